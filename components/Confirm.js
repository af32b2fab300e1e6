import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { Modal, ScrollView, StyleSheet } from 'react-native';
import { COLORS, SPACE } from '../constants/theme.js';
import { Button } from './Button';
import { Card } from './Card';
import { Icon } from './Icon';
import { Label } from './Label';

/** Asks before something is lost for good. */
export function Confirm({ title, text, action, onConfirm, onCancel }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  // A tab stays mounted when it is left, and its dialog would stay over the next.
  useEffect(() => navigation.addListener('blur', onCancel), [navigation, onCancel]);
  return (
    <Modal transparent statusBarTranslucent navigationBarTranslucent onRequestClose={onCancel}>
      <ScrollView style={styles.dim} contentContainerStyle={styles.centre}>
        <Card style={styles.card}>
          <Icon name="alert-circle-outline" size={44} />
          <Label type="section" role="heading" centred>
            {title}
          </Label>
          <Label color={COLORS.muted} centred>
            {text}
          </Label>
          <Button title={action} look="danger" onPress={onConfirm} style={styles.button} />
          <Button title={t('common.cancel')} look="quiet" onPress={onCancel} style={styles.button} />
        </Card>
      </ScrollView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  dim: { backgroundColor: COLORS.dim },
  centre: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', padding: SPACE.screen },
  card: { width: '100%', maxWidth: 360, alignItems: 'center', padding: SPACE.screen },
  button: { alignSelf: 'stretch' },
});
