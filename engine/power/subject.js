import { FIX_LATE_MS } from '../../constants/ride.js';
import { locationMode } from './demands.js';

const REFRESH_GAP_MS = 500;
const LOCATION_RETRY_MS = 5000;

export const power = {
  initial: ({ permissions, foreground = true }) => ({
    permissions,
    foreground,
    locationFailedAt: null,
    locationAttempt: 0,
    refreshedAt: -Infinity,
  }),

  on: {
    permissionsChanged(state, { permissions }) {
      state.permissions = permissions;
    },
    foregroundChanged(state, { foreground }) {
      state.foreground = foreground;
    },
    locationStarted(state) {
      state.locationFailedAt = null;
    },
    locationFailed(state, _event, { now }) {
      state.locationFailedAt = now;
    },
  },

  settle(state, { now, emit, announce }) {
    if (locationMode(state) === 'off') {
      state.locationFailedAt = null;
      announce({ type: 'positionForgotten' });
      return;
    }
    if (
      now - (state.motion.fix?.at ?? -Infinity) >= FIX_LATE_MS &&
      now - state.refreshedAt >= REFRESH_GAP_MS
    ) {
      state.refreshedAt = now;
      emit({ type: 'refreshLocation' });
    }
    if (
      state.foreground &&
      state.locationFailedAt !== null &&
      now - state.locationFailedAt >= LOCATION_RETRY_MS
    ) {
      state.locationFailedAt = now;
      state.locationAttempt += 1;
    }
  },
};
