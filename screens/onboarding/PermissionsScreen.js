import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Label } from '../../components/Label';
import { Page } from '../../components/Page';
import { COLORS } from '../../constants/theme.js';
import { changeSettings } from '../../context/actions/settings';
import { PermissionChecklist } from '../permissions/PermissionChecklist';

export function PermissionsScreen() {
  const { t } = useTranslation();
  const footer = <Button title={t('common.continue')} onPress={() => changeSettings({ onboarded: true })} />;
  return (
    <Page title={t('permissions.title')} footer={footer}>
      <Label color={COLORS.muted}>{t('permissions.optional')}</Label>
      <PermissionChecklist />
    </Page>
  );
}
