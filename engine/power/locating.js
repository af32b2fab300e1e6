import { POSITION_KEPT_MS } from '../../constants/power.js';
import { FIX_LATE_MS } from '../../constants/ride.js';
import { locationMode } from './demands.js';
import { isGranted } from './permissions.js';

const REFRESH_GAP_MS = 500;
const LOCATION_RETRY_MS = 5000;

/** No tick comes while nothing runs, so the step that turns location back on may be the first to see the gap. */
function forgetOldPosition(state, isOff, { now, announce }) {
  const offAt = state.locationOffAt ?? now;
  if (!isGranted(state, 'location') || now - offAt >= POSITION_KEPT_MS)
    announce({ type: 'positionForgotten' });
  state.locationOffAt = isOff ? offAt : null;
}

function fetchLateFix(state, { now, emit }) {
  const isLate = now - (state.motion.fix?.at ?? -Infinity) >= FIX_LATE_MS;
  if (!isLate || now - state.refreshedAt < REFRESH_GAP_MS) return;
  state.refreshedAt = now;
  emit({ type: 'refreshLocation' });
}

/** Keeps fixes coming while they are wanted, and lets the position go when they are not. */
export const locating = {
  initial: () => ({
    locationFailedAt: null,
    locationAttempt: 0,
    locationOffAt: null,
    refreshedAt: -Infinity,
  }),

  on: {
    locationStarted(state) {
      state.locationFailedAt = null;
    },
    locationFailed(state, _event, { now }) {
      state.locationFailedAt = now;
    },
  },

  settle(state, context) {
    const mode = locationMode(state);
    forgetOldPosition(state, mode === 'off', context);
    if (mode !== 'off' && mode !== 'parked') fetchLateFix(state, context);

    if (state.locationFailedAt !== null && context.now - state.locationFailedAt >= LOCATION_RETRY_MS) {
      state.locationFailedAt = context.now;
      state.locationAttempt += 1;
    }
  },
};
