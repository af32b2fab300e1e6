import { serviceGrounds } from './demands.js';

const SERVICE_RETRY_MS = 5000;

/** Asks again for the foreground service when Android has refused it. */
export const rideService = {
  initial: () => ({ serviceRefusedAt: null, serviceAttempt: 0 }),

  on: {
    serviceStarted(state) {
      state.serviceRefusedAt = null;
    },
    serviceRefused(state, _event, { now, emit }) {
      if (state.serviceRefusedAt === null) emit({ type: 'notify', code: 'serviceRefused' });
      state.serviceRefusedAt = now;
    },
    // A service that Android let in from behind may have got no location, and asking from the front mends that.
    foregroundChanged(state, { foreground }) {
      if (foreground) state.serviceAttempt += 1;
    },
  },

  settle(state, { now }) {
    if (state.serviceRefusedAt === null) return;
    if (!serviceGrounds(state)) {
      state.serviceRefusedAt = null;
    } else if (now - state.serviceRefusedAt >= SERVICE_RETRY_MS) {
      state.serviceRefusedAt = now;
      state.serviceAttempt += 1;
    }
  },
};
