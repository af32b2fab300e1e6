import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { Icon } from '../../components/Icon';
import { Label } from '../../components/Label';
import { MapNotice } from '../../components/map/MapNotice';
import { COLORS, SPACE, TYPE } from '../../constants/theme.js';
import { useRide, useShownPermission } from '../../context/rideStore';
import { useInlineToast } from '../../context/toastStore';
import { isListenerStuck } from '../../engine/power/listener.js';
import { isGranted } from '../../engine/power/permissions.js';
import { useGpsTrouble } from '../../hooks/useGpsTrouble';
import { camerasOffReason, useCameraMeta } from '../../services/storage/cameras.service';

// The layout keeps room for notices at this size, so they do not grow with the system font.
function Line({ text, ...rest }) {
  const { t } = useTranslation();
  return text ? <MapNotice text={t(text)} maxFontSizeMultiplier={1} {...rest} /> : null;
}

function turnsTrouble(state) {
  if (!isGranted(state, 'notifications')) return 'car.noAccess';
  return state.guidance.unreadable || isListenerStuck(state) ? 'car.turnsUnreadable' : null;
}

/** Stands in the turn card's place, as `NoCameras` does in the alert's, so that no other notice hides either. */
export function NoTurns({ scale }) {
  return <Line testID="car-no-turns" icon="navigate-outline" text={useRide(turnsTrouble)} scale={scale} />;
}

export function NoCameras({ scale }) {
  const reason = camerasOffReason(useCameraMeta());
  const text = reason && (reason === 'unreadable' ? 'car.camerasUnreadable' : 'car.noCameras');
  return <Line testID="car-no-cameras" icon="camera-outline" text={text} scale={scale} />;
}

/** With no map to cover yet, the reason can be large. */
function NoPosition({ text, scale }) {
  const { t } = useTranslation();
  return (
    <Card row testID="car-notice" role="alert" style={styles.large}>
      <Icon name="locate-outline" size={32 * scale} />
      <Label type="section" allowFontScaling={false} style={{ fontSize: TYPE.section.fontSize * scale }}>
        {t(text)}
      </Label>
    </Card>
  );
}

function usePositionTrouble() {
  const permission = useShownPermission('location');
  const gpsTrouble = useGpsTrouble();
  if (permission === 'granted') return gpsTrouble;
  return permission === 'approximate' ? 'car.approximate' : 'car.denied';
}

/** One of these at most, since a driver has time for one: the position's trouble, else a toast, else the map's. */
export function CarNotice({ mapTrouble, scale }) {
  const trouble = usePositionTrouble();
  const hasFix = useRide((state) => state.motion.fix !== null);
  const toast = useInlineToast();
  if (trouble && !hasFix) return <NoPosition text={trouble} scale={scale} />;
  const notice = [
    { text: trouble, icon: 'locate-outline', isUrgent: true },
    { text: toast && `toast.${toast}`, icon: 'information-circle-outline' },
    { text: mapTrouble, icon: 'cloud-offline-outline' },
  ].find(({ text }) => text);
  return <Line testID="car-notice" scale={scale} {...notice} />;
}

const styles = StyleSheet.create({
  large: { padding: SPACE.gap, borderWidth: 1, borderColor: COLORS.accent },
});
