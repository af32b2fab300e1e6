import { TRIP_PAUSE_MS, TRIP_SAVE_MS } from '../../constants/ride.js';
import { KMH_PER_MPS } from '../../constants/units.js';
import { distanceM, shifted } from '../measures/geo.js';
import { pausedMsBy, withPauseEnded, withPauseFrom } from './pauses.js';

const CHORD_ACCURACIES = 2;

export const newTrip = (id, now, wallMs) => ({
  record: {
    id,
    startedAt: new Date(wallMs).toISOString(),
    endedAt: null,
    distanceM: 0,
    maxSpeedKmh: 0,
    alertsPassed: 0,
    pausedMs: 0,
    state: 'active',
  },
  locatedAt: now,
  savedAt: -Infinity,
  anchor: null,
  pauses: [],
});

const changed = (trip, fields) => ({ ...trip, record: { ...trip.record, ...fields } });

/** Measures in chords longer than a fix's error, since every wobble of a slow ride would add to its length. */
function measured({ record, anchor: last }, fix) {
  const anchor = last && fix.slip ? { ...last, ...shifted(last, fix.slip.east, fix.slip.north) } : last;
  if (!fix.precise || fix.doubtful) return { distanceM: record.distanceM, anchor };
  const here = (tripM) => ({ distanceM: tripM, anchor: { lat: fix.lat, lon: fix.lon, tripM } });
  if (!anchor) return here(record.distanceM);
  if (!fix.moving) return { distanceM: record.distanceM, anchor };
  const chordM = distanceM(anchor, fix);
  const tripM = Math.max(record.distanceM, anchor.tripM + chordM);
  return chordM >= CHORD_ACCURACIES * fix.accuracyM ? here(tripM) : { distanceM: tripM, anchor };
}

export function tripAfterFix(trip, fix) {
  if (fix.at < trip.locatedAt) return trip;
  const resumed = trip.record.state === 'paused';
  // The way across a pause or a jump was not seen, and may have been a ferry.
  const { anchor, ...length } = measured(resumed || fix.jumped ? { ...trip, anchor: null } : trip, fix);
  // Nothing vouches for the speed of a first fix.
  const speedKmh = fix.precise && fix.speedFirm && fix.moving && fix.from ? fix.speedMps * KMH_PER_MPS : 0;
  return {
    ...changed(trip, {
      ...length,
      state: 'active',
      maxSpeedKmh: Math.max(trip.record.maxSpeedKmh, speedKmh),
    }),
    locatedAt: fix.at,
    anchor,
    ...(resumed && { savedAt: -Infinity, pauses: withPauseEnded(trip.pauses, fix.at) }),
  };
}

export const tripAfterPasses = (trip, count) =>
  changed(trip, { alertsPassed: trip.record.alertsPassed + count });

/** Pauses and saves when either is due. */
export function pauseOrSaveTrip(trip, now, emit) {
  if (trip.record.state === 'paused') return trip;
  const pausing = now - trip.locatedAt >= TRIP_PAUSE_MS;
  if (!pausing && now - trip.savedAt < TRIP_SAVE_MS) return trip;
  const pauses = pausing ? withPauseFrom(trip.pauses, trip.locatedAt) : trip.pauses;
  const state = pausing ? 'paused' : 'active';
  const saved = { ...changed(trip, { state, pausedMs: pausedMsBy(pauses, now) }), savedAt: now, pauses };
  emit({ type: 'saveTrip', trip: saved.record });
  return saved;
}

/** `at` and `wallMs` are the trip's end by the two clocks. */
export const endedRecord = (trip, at, wallMs) => ({
  ...trip.record,
  pausedMs: pausedMsBy(trip.pauses, at),
  state: 'ended',
  endedAt: new Date(wallMs).toISOString(),
});
