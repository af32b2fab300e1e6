import { PARK_AFTER_MS, PARKED_TRIP_END_MS } from '../../constants/power.js';
import { distanceM } from '../measures/geo.js';

// How far a phone at rest seems to wander, beyond the error that its fixes own up to.
const DRIFT_M = 50;
const FIXES_TO_PROVE_MOVE = 2;

/** Counts the fixes in a row that say the rider has left `spot`, where they last moved. */
function countAway({ spot, awayFixes }, fix) {
  const isUnderWay = fix.moving && awayFixes >= FIXES_TO_PROVE_MOVE;
  const doubtM = spot.accuracyM + fix.accuracyM + (fix.moving ? 0 : DRIFT_M);
  return isUnderWay || distanceM(spot, fix) > doubtM ? awayFixes + 1 : 0;
}

/** `stirredAt` is the last sign of a ride: a move, a frame that the dashboard took, or the app in front. */
export const parking = {
  initial: () => ({ parked: false, stirredAt: -Infinity, movedWallMs: null, stand: null }),

  on: {
    tripStarted(state, _event, { now, wallMs }) {
      state.stirredAt = now;
      state.movedWallMs = wallMs;
    },
    fixBelieved(state, { fix }, { now, wallMs }) {
      const { spot = fix } = state.stand ?? {};
      const awayFixes = state.stand ? countAway(state.stand, fix) : 0;
      const hasMoved = awayFixes >= FIXES_TO_PROVE_MOVE;
      state.stand = { spot: hasMoved ? fix : spot, awayFixes };
      if (!hasMoved) return;
      state.stirredAt = now;
      state.movedWallMs = wallMs;
    },
    frameDelivered(state, _event, { now }) {
      state.stirredAt = now;
    },
    positionForgotten(state) {
      state.stand = null;
    },
  },

  settle(state, { now, announce }) {
    if (state.foreground) state.stirredAt = now;
    const parkedMs = now - state.stirredAt - PARK_AFTER_MS;
    if (state.trip && parkedMs >= PARKED_TRIP_END_MS)
      announce({ type: 'tripStopped', endedWallMs: state.movedWallMs });
    state.parked = state.trip !== null && parkedMs >= 0;
  },
};
