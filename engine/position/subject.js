import { locationMode } from '../power/demands.js';
import { NO_FIX_CLOCK, syncFixClock } from './fixClock.js';
import { isSignalLost, isUsable, NO_MOTION, speedKmhAt, takeFix } from './fixes.js';

const UNLOCATED = { motion: NO_MOTION, fixClock: NO_FIX_CLOCK, speedKmh: null, signalLost: false };

export const position = {
  initial: () => UNLOCATED,

  on: {
    readingsArrived(state, event, { now, wallMs, announce }) {
      const readings = event.readings.filter(isUsable).sort((a, b) => a.stampMs - b.stampMs);
      if (readings.length === 0 || locationMode(state) === 'off') return;
      state.fixClock = syncFixClock(state.fixClock, readings.at(-1).stampMs, now, wallMs);
      for (const reading of readings) {
        const last = state.motion.fix;
        state.motion = takeFix(state.motion, reading, reading.stampMs + state.fixClock.offsetMs);
        if (state.motion.fix !== last) announce({ type: 'fixBelieved', fix: state.motion.fix });
      }
    },
    positionForgotten: (state) => Object.assign(state, UNLOCATED),
    dataDeleted: (_state, _event, { announce }) => announce({ type: 'positionForgotten' }),
  },

  settle(state, { now }) {
    state.signalLost = isSignalLost(state.motion, now);
    state.speedKmh = speedKmhAt(state.motion, now);
  },
};
