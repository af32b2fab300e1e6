import { useTranslation } from 'react-i18next';
import { useShallow } from 'zustand/react/shallow';
import { useRide } from '../context/rideStore';
import { turnDistanceText } from '../engine/measures/units.js';

export function useTurnReadout() {
  const { t } = useTranslation();
  const turn = useRide(
    useShallow(({ guidance: { turn: next }, settings }) => {
      if (!next) return null;
      const distance = turnDistanceText(next, settings);
      return {
        maneuver: next.maneuver,
        exit: next.exit,
        exitDeg: next.exitDeg,
        distance,
        street: next.street,
      };
    }),
  );
  if (!turn) return null;
  const move = t(`maneuver.${turn.maneuver ?? 'unknown'}`);
  const exit = turn.exit && t('turn.exit', { exit: turn.exit });
  return {
    ...turn,
    street: turn.street || (turn.distance ? '' : (exit ?? move)),
    spoken: [move, exit, turn.distance, turn.street].filter(Boolean).join(', '),
  };
}
