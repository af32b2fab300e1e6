import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { Icon } from '../../components/Icon';
import { Label } from '../../components/Label';
import { COLORS, SPACE, TYPE } from '../../constants/theme.js';
import { useRide } from '../../context/rideStore';
import { useInlineToast } from '../../context/toastStore';

function positionTrouble({ permissions, locationFailedAt, motion, signalLost }) {
  if (permissions.location !== 'granted') return 'car.denied';
  if (permissions.approximate) return 'car.approximate';
  if (locationFailedAt !== null) return 'ride.locationOff';
  if (!motion.fix) return 'ride.waiting';
  return signalLost ? 'ride.signalLost' : null;
}

/** With no map to cover yet, the reason takes its place. */
function NoPosition({ text, scale }) {
  return (
    <Card testID="car-notice" role="alert" style={[styles.large, styles.urgent]}>
      <Icon name="locate-outline" size={48 * scale} />
      <Label type="street" centred allowFontScaling={false} style={{ fontSize: 20 * scale }}>
        {text}
      </Label>
    </Card>
  );
}

/** One notice at most, since a driver has time for one: the position's, else a toast, else the map's. */
export function CarNotice({ mapTrouble, scale }) {
  const { t } = useTranslation();
  const trouble = useRide(positionTrouble);
  const hasFix = useRide((state) => state.motion.fix !== null);
  const toast = useInlineToast();
  if (trouble && !hasFix) return <NoPosition text={t(trouble)} scale={scale} />;
  const notice = [
    { text: trouble, icon: 'locate-outline', type: 'strong', isUrgent: true },
    { text: toast && `toast.${toast}`, icon: 'information-circle-outline', type: 'small', isUrgent: true },
    { text: mapTrouble, icon: 'cloud-offline-outline', type: 'small', isUrgent: false },
  ].find(({ text }) => text);
  if (!notice) return null;
  const { text, icon, type, isUrgent } = notice;
  return (
    <Card row testID="car-notice" role="alert" style={[styles.notice, isUrgent && styles.urgent]}>
      <Icon name={icon} size={20 * scale} color={isUrgent ? COLORS.accent : COLORS.muted} />
      <Label
        type={type}
        color={isUrgent ? COLORS.text : COLORS.muted}
        maxFontSizeMultiplier={1.2}
        style={{ fontSize: TYPE[type].fontSize * scale }}
      >
        {t(text)}
      </Label>
    </Card>
  );
}

const styles = StyleSheet.create({
  notice: {
    alignSelf: 'flex-start',
    maxWidth: '100%',
    paddingVertical: SPACE.tight,
    paddingHorizontal: SPACE.gap,
    gap: SPACE.tight,
  },
  large: { alignItems: 'center', gap: SPACE.tight },
  urgent: { borderWidth: 1, borderColor: COLORS.accent },
});
