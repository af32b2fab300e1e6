import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button, IconButton } from '../../components/Button';
import { TextField } from '../../components/Field';
import { Label } from '../../components/Label';
import { MAX_ALLOWED_SENDERS } from '../../constants/settings.js';
import { COLORS, SIZE } from '../../constants/theme.js';
import { withSender } from '../../engine/messages/senders.js';

export function SenderList({ senders, onChange }) {
  const { t } = useTranslation();
  const [typed, setTyped] = useState('');
  const [wasRefused, setWasRefused] = useState(false);
  const { senders: longer, refusal } = withSender(senders, typed);

  function add() {
    setWasRefused(Boolean(refusal));
    if (refusal) return;
    setTyped('');
    onChange(longer);
  }

  function type(text) {
    setTyped(text);
    setWasRefused(false);
  }

  return (
    <>
      <Label type="small" color={COLORS.muted}>
        {t('senders.whole')} {senders.length === 0 && t('senders.none')}
      </Label>
      {senders.map((sender) => (
        <View key={sender} style={styles.sender}>
          <Label style={styles.name}>{sender}</Label>
          <IconButton
            icon="close"
            size={SIZE.touch}
            label={`${t('senders.remove')}: ${sender}`}
            onPress={() => onChange(senders.filter((other) => other !== sender))}
          />
        </View>
      ))}
      <TextField
        label={t('senders.name')}
        value={typed}
        onChangeText={type}
        onSubmitEditing={add}
        autoCapitalize="words"
        autoCorrect={false}
        error={wasRefused && refusal && t(`senders.error.${refusal}`, { most: MAX_ALLOWED_SENDERS })}
      />
      <Button title={t('senders.add')} look="outline" icon="add" onPress={add} />
    </>
  );
}

const styles = StyleSheet.create({
  sender: { flexDirection: 'row', alignItems: 'center' },
  name: { flex: 1 },
});
