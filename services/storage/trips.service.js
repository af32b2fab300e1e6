import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { execute, put, selectAll } from './database.service';
import { refreshQueries } from './queries.service';

export async function saveTrip(trip, savedAt) {
  await put('trips', { ...trip, savedAt });
  if (trip.state === 'ended') refreshQueries('trips');
}

/** A trip found open at launch was cut off by the app's end. */
export const endOpenTrips = () =>
  execute("UPDATE trips SET state = 'ended', endedAt = savedAt WHERE endedAt IS NULL");

export async function deleteTrip(id) {
  await execute('DELETE FROM trips WHERE id = ?', [id]);
  await refreshQueries('trips');
}

export const pastTrips = (limit) =>
  selectAll(
    `SELECT id, startedAt, endedAt, distanceM, maxSpeedKmh, alertsPassed, pausedMs, state FROM trips
     WHERE endedAt IS NOT NULL ORDER BY startedAt DESC LIMIT ?`,
    [limit],
  );

export const usePastTrips = (limit) =>
  useQuery({
    queryKey: ['trips', limit],
    queryFn: () => pastTrips(limit),
    placeholderData: keepPreviousData,
  });
