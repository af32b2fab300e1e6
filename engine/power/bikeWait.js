import { LINK } from '../../constants/link.js';
import { BIKE_WAIT_MS } from '../../constants/power.js';

function renewWait(state, now) {
  state.bikeAwaitedUntil = now + BIKE_WAIT_MS;
}

function liftStop(state) {
  state.stoppedByRider = false;
}

/** How long the link waits for the bike with no trip and the app behind, and the rider's Stop, which ends all. */
export const bikeWait = {
  initial: () => ({ bikeAwaitedUntil: null, stoppedByRider: false }),

  on: {
    // Being connected is not enough: a module that takes no writes would renew the wait for ever.
    frameDelivered: (state, _event, { now }) => renewWait(state, now),
    stopRequested(state, _event, { announce }) {
      state.bikeAwaitedUntil = null;
      state.stoppedByRider = true;
      announce({ type: 'tripStopped' });
    },
    tripStarted: liftStop,
    deviceChosen: liftStop,
    foregroundChanged: (state, { foreground }) => foreground && liftStop(state),
  },

  settle(state, { now }) {
    if (state.foreground && state.link.status !== LINK.disconnected) renewWait(state, now);
    else if (now >= state.bikeAwaitedUntil) state.bikeAwaitedUntil = null;
  },
};
