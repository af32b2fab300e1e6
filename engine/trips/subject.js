import { endedRecord, newTrip, pauseOrSaveTrip, tripAfterFix, tripAfterPasses } from './trip.js';

export const trips = {
  initial: () => ({ trip: null }),

  on: {
    tripStarted(state, { id }, { now, wallMs }) {
      state.trip ??= newTrip(id, now, wallMs);
    },
    tripStopped(state, { endedWallMs }, { wallMs, emit }) {
      if (state.trip) emit({ type: 'saveTrip', trip: endedRecord(state.trip, endedWallMs ?? wallMs) });
      state.trip = null;
    },
    fixBelieved(state, { fix }) {
      state.trip &&= tripAfterFix(state.trip, fix);
    },
    placesPassed(state, { count }) {
      state.trip &&= tripAfterPasses(state.trip, count);
    },
    dataDeleted(state) {
      state.trip = null;
    },
  },

  settle(state, { now, emit }) {
    state.trip &&= pauseOrSaveTrip(state.trip, now, emit);
  },
};
