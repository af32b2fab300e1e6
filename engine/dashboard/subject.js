import { LINK } from '../../constants/link.js';
import { writeNextChunk } from '../link/link.js';
import { frameChunks } from './frames.js';
import { delivered, interrupted, NOTHING_SENT, schedule } from './scheduler.js';
import { wantedOnDashboard } from './wanted.js';

export const dashboard = {
  initial: () => ({ outbox: NOTHING_SENT }),

  on: {
    frameDelivered(state, _event, { emit }) {
      if (state.outbox.sending.shows.message?.isTest) emit({ type: 'notify', code: 'testDelivered' });
      state.outbox = delivered(state.outbox);
    },
    bikeForgotten(state) {
      state.outbox = { ...state.outbox, shown: NOTHING_SENT.shown, sending: null };
    },
    dataDeleted(state) {
      state.outbox = NOTHING_SENT;
    },
  },

  settle(state, { now, before, emit }) {
    if (state.link.status !== LINK.connected) {
      if (before.link.status === LINK.connected) state.outbox = interrupted(state.outbox);
      state.waitingMessage = null;
      return;
    }
    const wasSending = state.outbox.sending;
    state.outbox = schedule(state.outbox, wantedOnDashboard(state), now);
    const { sending, seq } = state.outbox;
    if (sending !== wasSending)
      state.link = writeNextChunk(state.link, frameChunks(sending, seq, state.link.mtu), now, emit);
  },
};
