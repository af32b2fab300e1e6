import { useRide } from '../context/rideStore';
import { shownPermission } from '../engine/power/permissions.js';

function gpsTrouble(state) {
  const { fix } = state.motion;
  if (shownPermission(state, 'location') !== 'granted') return null;
  if (state.locationFailedAt !== null) return 'ride.locationOff';
  if (!fix) return 'ride.waiting';
  if (state.signalLost) return 'ride.signalLost';
  return state.speedKmh === null && !fix.precise ? 'ride.coarse' : null;
}

/** The key of the text that says why there is no position or speed. Null too when a permission is the reason. */
export const useGpsTrouble = () => useRide(gpsTrouble);
