import { useTranslation } from 'react-i18next';
import { Hint } from '../../components/Hint';
import { askPermission } from '../../context/actions/permissions';
import { useShownPermission } from '../../context/rideStore';

export const PERMISSION_ICONS = {
  location: 'location-outline',
  backgroundLocation: 'moon-outline',
  nearby: 'bluetooth',
  notifications: 'notifications-outline',
  overlay: 'layers-outline',
};

/** The one line that stands for a feature whose permission is missing. Nothing when it is granted. */
export function PermissionHint({ name, text }) {
  const { t } = useTranslation();
  const status = useShownPermission(name);
  if (status === 'granted') return null;
  return (
    <Hint
      testID={`hint-${name}`}
      icon={PERMISSION_ICONS[name]}
      text={
        text ?? t(status === 'approximate' ? 'permissions.location.approximate' : `permissions.${name}.hint`)
      }
      action={t('permissions.grant')}
      onPress={() => askPermission(name)}
    />
  );
}
