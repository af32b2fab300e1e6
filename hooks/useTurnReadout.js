import { useTranslation } from 'react-i18next';
import { useShallow } from 'zustand/react/shallow';
import { useRide } from '../context/rideStore';
import { distanceText } from '../engine/measures/units.js';

export function useTurnReadout() {
  const { t } = useTranslation();
  const turn = useRide(
    useShallow(({ guidance: { turn: next }, settings }) => {
      if (!next) return null;
      const distance = next.distanceM === null ? '' : distanceText(next.distanceM, settings);
      return { maneuver: next.maneuver, distance, street: next.street };
    }),
  );
  if (!turn) return null;
  const words = t(`maneuver.${turn.maneuver ?? 'unknown'}`);
  return {
    ...turn,
    street: turn.street || (turn.distance ? '' : words),
    spoken: [words, turn.distance, turn.street].filter(Boolean).join(', '),
  };
}
