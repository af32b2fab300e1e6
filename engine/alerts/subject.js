import { FIX_STALE_MS } from '../../constants/ride.js';
import { withShortlist } from '../places/nearby.js';
import { advancePasses, passesAfterHazards } from './passes.js';
import { liveAlerts, nextTone, NO_TONES } from './warnings.js';

function checkPlaces(state, _event, { now, wallMs, announce }) {
  const { fix } = state.motion;
  if (!fix) return;
  const rangeM = state.settings.alertDistanceM;
  state.nearby = withShortlist(state.nearby, fix, rangeM);
  const mayRaise = now - fix.at < FIX_STALE_MS;
  const { passes, passed, sound } = advancePasses(state.passes, state.nearby.shortlist, fix, {
    rangeM,
    mayRaise,
    now,
    wallMs,
  });
  state.passes = passes;
  state.isNewAlert ||= sound;
  if (passed > 0) announce({ type: 'placesPassed', count: passed });
}

export const alerts = {
  initial: () => ({ passes: [], alerts: [], isNewAlert: false, tones: NO_TONES }),

  on: {
    fixBelieved: checkPlaces,
    camerasLoaded: checkPlaces,
    hazardsChanged(state, { hazards }, { before }) {
      state.passes = passesAfterHazards(state.passes, before.nearby.hazards, hazards, state.motion.fix);
    },
    positionForgotten(state) {
      state.passes = [];
    },
  },

  settle(state, { now, emit }) {
    const { settings } = state;
    state.alerts = liveAlerts(state.passes, state.speedKmh, settings);
    const tone = nextTone(state.tones, state.alerts, state.isNewAlert, now);
    state.isNewAlert = false;
    if (!tone) return;
    state.tones = { ...state.tones, [`${tone}At`]: now };
    if (settings.soundOn) emit({ type: 'playTone', tone, volume: settings.volume });
  },
};
