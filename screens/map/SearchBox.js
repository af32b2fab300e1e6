import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { TextField } from '../../components/Field';
import { Label } from '../../components/Label';
import { Row } from '../../components/Rows';
import { COLORS, SPACE } from '../../constants/theme.js';
import { addressSearch } from '../../context/actions/hazards';

const MOST_RESULTS = 4;

export function SearchBox({ onChoose }) {
  const { t } = useTranslation();
  const [text, setText] = useState('');
  const { data } = useQuery({
    queryKey: ['addresses', text],
    queryFn: () => addressSearch.search(text),
    placeholderData: keepPreviousData,
  });
  const results = text.trim() ? data : null;

  function choose(result) {
    setText('');
    Keyboard.dismiss();
    onChoose(result);
  }

  return (
    <Card style={styles.card}>
      <TextField
        label={t('map.search')}
        placeholder={t('map.searchHelp')}
        inputMode="search"
        value={text}
        onChangeText={setText}
      />
      {results?.slice(0, MOST_RESULTS).map((result) => (
        <Row key={result.id} icon="location-outline" label={result.label} onPress={() => choose(result)} />
      ))}
      {results?.length === 0 && (
        <Label color={COLORS.muted} role="status" style={styles.none}>
          {t('map.noResults')}
        </Label>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACE.gap, gap: 0 },
  none: { marginTop: SPACE.gap },
});
