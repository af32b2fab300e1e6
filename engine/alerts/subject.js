import { FIX_STALE_MS } from '../../constants/ride.js';
import { distanceM } from '../measures/geo.js';
import { asPlace, placesWithin } from '../places/nearby.js';
import { locationMode } from '../power/demands.js';
import { asRider } from './path.js';
import { reckonedM, watchesWithoutFix } from './reckoning.js';
import { watchesOfRecords } from './records.js';
import { alertsInOrder } from './shown.js';
import { nextTone, NO_TONES, withTonePlayed, withTonesDue } from './tones.js';
import { BEING_REPORTED_M, newWatch, watchesAfterFix } from './watches.js';

const RECKON_EVERY_MS = 1000;

const NOTHING_WATCHED = { watches: [], lastFixes: [null, null], reckonedAt: -Infinity };

function checkPlaces(state, _event, { now, announce }) {
  const [previous, fix] = state.lastFixes;
  if (!fix) return;
  const isFresh = now - fix.at < FIX_STALE_MS;
  const circumstances = { previous, rangeM: state.settings.alertDistanceM, mayRaise: isFresh };
  const { watches, passed } = watchesAfterFix(state.watches, state.nearby.shortlist, fix, circumstances);
  state.watches = withTonesDue(watches, now);
  if (passed > 0) announce({ type: 'placesPassed', count: passed });
}

/** Outside a fix, only while the last one still tells where the rider is; after that, reckoning does it. */
function recheckPlaces(state, event, context) {
  state.reckonedAt = -Infinity;
  if (context.now - state.lastFixes[1]?.at < FIX_STALE_MS) checkPlaces(state, event, context);
}

function reckon(state, now) {
  const [, fix] = state.lastFixes;
  if (!state.signalLost || now - state.reckonedAt < RECKON_EVERY_MS) return;
  state.reckonedAt = now;
  const seconds = (now - fix.at) / 1000;
  const rangeM = state.settings.alertDistanceM;
  // A receiver that was switched off is not in a tunnel.
  const isListening = locationMode(state) !== 'off' && !state.parked;
  const places = isListening ? placesWithin(state.nearby, fix, rangeM + reckonedM(fix, seconds)) : [];
  state.watches = withTonesDue(watchesWithoutFix(state.watches, places, fix, seconds, rangeM), now);
}

export const alerts = {
  initial: () => ({ ...NOTHING_WATCHED, alerts: [], tones: NO_TONES }),

  on: {
    fixBelieved(state, event, context) {
      state.lastFixes = [state.lastFixes[1], asRider(event.fix, state.lastFixes[1])];
      checkPlaces(state, event, context);
    },
    camerasLoaded(state, event, context) {
      if (state.nearby.cameras !== event.cameras) return;
      state.watches = watchesOfRecords(state.watches, 'camera', event.cameras);
      recheckPlaces(state, event, context);
    },
    hazardSaved(state, { hazard }, { before }) {
      const { fix } = state.motion;
      const isNew = !before.hazards.some(({ id }) => id === hazard.id);
      // The rider needs no warning of what they are reporting.
      if (isNew && fix && distanceM(fix, hazard) <= BEING_REPORTED_M)
        state.watches = [...state.watches, { ...newWatch(asPlace(hazard, 'hazard')), muted: true }];
    },
    tripStarted(state, event, context) {
      if (context.before.trip) return;
      state.watches = state.watches.filter(({ muted, section }) => muted || section);
      recheckPlaces(state, event, context);
    },
    positionForgotten(state) {
      if (state.lastFixes[1]) Object.assign(state, NOTHING_WATCHED);
    },
  },

  settle(state, { now, before, emit }) {
    const { settings } = state;
    if (state.hazards !== before.hazards)
      state.watches = watchesOfRecords(state.watches, 'hazard', state.hazards);
    reckon(state, now);
    state.alerts = alertsInOrder(state.watches, state.alerts, state.speedKmh, settings);
    const tone = nextTone(state.tones, state.watches, state.alerts, now);
    if (!tone) return;
    if (tone === 'alert') state.watches = withTonePlayed(state.watches);
    state.tones = { ...state.tones, [`${tone}At`]: now };
    if (settings.soundOn) emit({ type: 'playTone', tone, volume: settings.volume });
  },
};
