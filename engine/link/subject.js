import { LINK } from '../../constants/link.js';
import { mayWatchForBike } from '../power/demands.js';
import { isGranted } from '../power/permissions.js';
import { afterBluetoothOn, handleFailure } from './failures.js';
import {
  acceptConnection,
  acceptDelivery,
  closeLink,
  dial,
  NO_LINK,
  startSearch,
  writeNextChunk,
} from './link.js';
import { searchForReturnedBike, watchForBike } from './watch.js';

/** For the answer to a request, which may have been abandoned since. */
const ifCurrent = (handle) => (state, event, context) => {
  if (event.attempt === state.link.attempt) handle(state, event, context);
};

function forgetBike(state, _event, { emit }) {
  emit({ type: 'saveBike', bike: null });
  state.link = { ...closeLink(state.link, emit), bike: null };
}

/** A notice is shown once, and lasts no longer than its cause. */
function replaceNotice(old, code, emit) {
  if (code === old) return;
  if (old) emit({ type: 'withdrawNotice', code: old });
  if (code) emit({ type: 'notify', code });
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
      state.link = searchForReturnedBike(state.link, now, emit);
    }),
    linkOpened: ifCurrent((state, { mtu }) => {
      state.link = acceptConnection(state.link, mtu);
    }),
    linkFailed: ifCurrent((state, { code }, { now, emit }) => {
      state.link = handleFailure(state.link, code, now, emit);
    }),
    linkDropped(state, _event, { now, emit }) {
      if (state.link.status === LINK.connected)
        state.link = handleFailure(state.link, 'unreachable', now, emit);
    },
    bluetoothSwitched(state, { isOn }, { now, emit }) {
      state.link = isOn ? afterBluetoothOn(state.link) : handleFailure(state.link, 'bluetoothOff', now, emit);
    },
    frameChosen(state, { chunks }, { now, emit }) {
      state.link = writeNextChunk(state.link, chunks, now, emit);
    },
    chunkWritten: ifCurrent((state, _event, { now, wallMs, emit, announce }) => {
      if (state.link.chunks.length > 0) {
        state.link = writeNextChunk(state.link, state.link.chunks, now, emit);
        return;
      }
      state.link = acceptDelivery(state.link, wallMs, emit);
      announce({ type: 'frameDelivered' });
    }),
    stopRequested(state, _event, { emit }) {
      state.link = closeLink(state.link, emit);
    },
    bikeForgotten: forgetBike,
    dataDeleted: forgetBike,
  },

  settle(state, { now, before, emit }) {
    if (now >= state.link.deadline) state.link = handleFailure(state.link, 'unreachable', now, emit);
    if (now >= state.link.retryAt) state.link = dial(state.link, now, emit);
    state.link = watchForBike(state.link, mayWatchForBike(state), now, emit);
    replaceNotice(before.link.notice, state.link.notice, emit);
  },
};
