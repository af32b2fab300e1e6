import { endedRecord, newTrip, pauseOrSaveTrip, tripAfterFix, tripAfterPasses } from './trip.js';
import { retryDueTrips, storeTrip, unstoredAfterFailure, unstoredWithout } from './unstored.js';

export const trips = {
  initial: () => ({ trip: null, unstoredTrips: [] }),

  on: {
    tripStarted(state, { id }, { now, wallMs }) {
      state.trip ??= newTrip(id, now, wallMs);
    },
    tripStopped(state, event, { now, wallMs, emit }) {
      if (!state.trip) return;
      const endedWallMs = event.endedWallMs ?? wallMs;
      const record = endedRecord(state.trip, now - (wallMs - endedWallMs), endedWallMs);
      state.unstoredTrips = [...state.unstoredTrips, storeTrip(record, emit)];
      state.trip = null;
    },
    tripStored(state, { id }, { emit }) {
      state.unstoredTrips = unstoredWithout(state.unstoredTrips, (record) => record.id === id, emit);
    },
    tripStoreFailed(state, { id }, { now, emit }) {
      state.unstoredTrips = unstoredAfterFailure(state.unstoredTrips, id, now, emit);
    },
    fixBelieved(state, { fix }) {
      state.trip &&= tripAfterFix(state.trip, fix);
    },
    placesPassed(state, { count }) {
      state.trip &&= tripAfterPasses(state.trip, count);
    },
    dataDeleted(state, _event, { emit }) {
      state.unstoredTrips = unstoredWithout(state.unstoredTrips, () => true, emit);
      state.trip = null;
    },
  },

  settle(state, { now, emit }) {
    state.trip &&= pauseOrSaveTrip(state.trip, now, emit);
    state.unstoredTrips = retryDueTrips(state.unstoredTrips, now, emit);
  },
};
