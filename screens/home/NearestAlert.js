import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { AlertPanel } from '../../components/AlertPanel';
import { Hint } from '../../components/Hint';
import { useAlertReadout } from '../../hooks/readouts';
import { useRide, useShownPermission } from '../../context/rideStore';
import { camerasOffReason, useCameraMeta } from '../../services/storage/cameras.service';
import { PermissionHint } from '../permissions/PermissionHint';

export function NearestAlert() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const canLocate = useShownPermission('location') === 'granted';
  const isLocated = useRide((state) => state.motion.fix !== null && !state.signalLost);
  const camerasOff = camerasOffReason(useCameraMeta());
  const alert = useAlertReadout();
  if (alert) return <AlertPanel alert={alert} />;
  if (!canLocate) return <PermissionHint name="location" />;
  if (camerasOff) {
    const open = () => navigation.navigate('Alerts');
    return (
      <Hint
        icon="camera-outline"
        text={t(`cameras.off.${camerasOff}`)}
        action={t('common.open')}
        onPress={open}
      />
    );
  }
  // With no position, "no alerts" would be a promise that the app cannot keep.
  if (!isLocated) return null;
  return <Hint icon="shield-checkmark-outline" role="status" text={t('home.noAlert')} />;
}
