import { FIX_STALE_MS } from '../../constants/ride.js';
import { locationMode } from '../power/demands.js';
import { NO_FIX_CLOCK, syncFixClock } from './fixClock.js';
import { NO_MOTION, speedKmhAt, takeFix } from './fixes.js';

const UNLOCATED = { motion: NO_MOTION, fixClock: NO_FIX_CLOCK, speedKmh: null, signalLost: false };

export const position = {
  initial: () => UNLOCATED,

  on: {
    readingsArrived(state, event, { now, wallMs, announce }) {
      if (event.readings.length === 0 || locationMode(state) === 'off') return;
      const readings = [...event.readings].sort((a, b) => a.stampMs - b.stampMs);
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
    const { fix } = state.motion;
    state.signalLost = fix !== null && now - fix.at >= FIX_STALE_MS;
    state.speedKmh = speedKmhAt(state.motion, now);
  },
};
