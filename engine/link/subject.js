import { LINK } from '../../constants/link.js';
import { mayWatchForBike } from '../power/demands.js';
import { isGranted } from '../power/permissions.js';
import {
  acceptConnection,
  forgetBike,
  frameWritten,
  handleFailure,
  meetDeadlines,
  NO_LINK,
  startSearch,
  writeNextChunk,
} from './link.js';

/** For the answer to a request, which may have been abandoned since. */
const ifCurrent = (handle) => (state, event, context) => {
  if (event.attempt === state.link.attempt) handle(state, event, context);
};

function forget(state, _event, { emit }) {
  state.link = forgetBike(state.link, emit);
}

export const link = {
  initial: ({ bike = null }) => ({ link: { ...NO_LINK, bike } }),

  on: {
    deviceChosen(state, { device }, { now, emit }) {
      state.link = startSearch(state.link, device, now, emit);
    },
    tripStarted(state, _event, { now, emit }) {
      const { bike, status } = state.link;
      if (bike && status === LINK.disconnected && isGranted(state, 'nearby'))
        state.link = startSearch(state.link, bike, now, emit);
    },
    bikeReturned: ifCurrent((state, _event, { now, emit }) => {
      state.link = startSearch(state.link, state.link.bike, now, emit);
    }),
    linkOpened: ifCurrent((state, { mtu }, { wallMs, emit }) => {
      state.link = acceptConnection(state.link, mtu, wallMs, emit);
    }),
    linkFailed: ifCurrent((state, { code }, { now, emit }) => {
      state.link = handleFailure(state.link, code, now, emit);
    }),
    linkDropped(state, _event, { now, emit }) {
      if (state.link.status === LINK.connected)
        state.link = handleFailure(state.link, 'unreachable', now, emit);
    },
    chunkWritten: ifCurrent((state, _event, { now, emit, announce }) => {
      if (state.link.chunks.length > 0) {
        state.link = writeNextChunk(state.link, state.link.chunks, now, emit);
        return;
      }
      state.link = frameWritten(state.link);
      announce({ type: 'frameDelivered' });
    }),
    bikeForgotten: forget,
    dataDeleted: forget,
  },

  settle(state, { now, emit }) {
    state.link = meetDeadlines(state.link, mayWatchForBike(state), now, emit);
  },
};
