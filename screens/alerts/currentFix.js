import { useEffect, useState } from 'react';
import { useRide } from '../../context/rideStore';
import { clock } from '../../services/phone/clock.service';

// A position older than this may be a long way back down the road.
const CURRENT_FOR_MS = 15_000;

export function currentFix({ motion: { fix } } = useRide.getState()) {
  return fix && clock.now() - fix.at <= CURRENT_FOR_MS ? fix : null;
}

/** The current fix, else the first that comes, held while the rider goes on. The function takes a new one. */
export function useHeldFix() {
  const [held, setHeld] = useState(currentFix);
  useEffect(() => (held ? undefined : useRide.subscribe((state) => setHeld(currentFix(state)))), [held]);
  return [held, () => setHeld(currentFix())];
}
