import { useTranslation } from 'react-i18next';
import { useShallow } from 'zustand/react/shallow';
import { SPEED_LABELS } from '../constants/units.js';
import { distanceText, shownSpeed, speedText } from '../engine/measures/units.js';
import { useRide } from '../context/rideStore';

// What Home and the car screen show, as flat text, so that a screen renders only when its text changes.

const DIAL_TOP = { kmh: 200, mph: 125 };
const BAR_STEPS = 100;

export function useSpeedReadout() {
  const { t } = useTranslation();
  return useRide(
    useShallow(({ speedKmh, alerts, settings }) => {
      const text = speedText(speedKmh, settings.units);
      const units = SPEED_LABELS[settings.units];
      return {
        text,
        units,
        share: shownSpeed(speedKmh ?? 0, settings.units) / DIAL_TOP[settings.units],
        overspeed: alerts.some((alert) => alert.overspeed),
        spoken: speedKmh === null ? t('ride.speedUnknown') : `${text} ${units}`,
      };
    }),
  );
}

export function useAlertReadout() {
  const { t } = useTranslation();
  const alert = useRide(
    useShallow(({ alerts: [nearest], speedKmh, settings }) => {
      if (!nearest) return null;
      const { kind, type, overspeed, distanceM, speedLimitKmh, shareLeft } = nearest;
      const limit = shownSpeed(speedLimitKmh, settings.units);
      const distance = distanceText(distanceM, settings);
      return {
        kind,
        type,
        overspeed,
        limit,
        distance,
        shareLeft: Math.round(shareLeft * BAR_STEPS) / BAR_STEPS,
        isMoving: speedKmh > 0,
      };
    }),
  );
  if (!alert) return null;
  const typeName = t(`type.${alert.type}`);
  const limit = alert.limit !== null && `${t('place.limit')} ${alert.limit}`;
  const warning = alert.overspeed && t('ride.slowDown');
  return {
    ...alert,
    name: warning || typeName,
    spoken: [warning, typeName, alert.distance, limit].filter(Boolean).join(', '),
  };
}
