import { TRIP_SAVE_MS } from '../../constants/ride.js';

// An ended trip is kept as `{record, retryAt, hasFailed}` until storage has it. `retryAt` is Infinity during a try.

const NOTICE = 'tripNotStored';

export function storeTrip(record, emit) {
  emit({ type: 'storeEndedTrip', trip: record });
  return { record, retryAt: Infinity, hasFailed: false };
}

export const unstoredAfterFailure = (unstored, id, now, emit) =>
  unstored.map((trip) => {
    if (trip.record.id !== id) return trip;
    if (!trip.hasFailed) emit({ type: 'notify', code: NOTICE });
    return { ...trip, retryAt: now + TRIP_SAVE_MS, hasFailed: true };
  });

/** Drops the trips for which `isDone` holds, and takes the notice back with the last of them. */
export function unstoredWithout(unstored, isDone, emit) {
  const left = unstored.filter((trip) => !isDone(trip.record));
  if (left.length === 0 && unstored.some((trip) => trip.hasFailed))
    emit({ type: 'withdrawNotice', code: NOTICE });
  return left;
}

export function retryDueTrips(unstored, now, emit) {
  const isDue = (trip) => now >= trip.retryAt;
  if (!unstored.some(isDue)) return unstored;
  return unstored.map((trip) => (isDue(trip) ? { ...storeTrip(trip.record, emit), hasFailed: true } : trip));
}
