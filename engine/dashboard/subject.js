import { LINK } from '../../constants/link.js';
import { frameChunks } from './frames.js';
import { afterDelivery, afterLinkLoss, NOTHING_SENT, schedule } from './scheduler.js';
import { wantedOnDashboard } from './wanted.js';

export const dashboard = {
  initial: () => ({ dashboard: NOTHING_SENT }),

  on: {
    frameDelivered(state, _event, { now, emit }) {
      if (state.dashboard.sending.shows.message?.isTest) emit({ type: 'notify', code: 'testDelivered' });
      state.dashboard = afterDelivery(state.dashboard, now);
    },
    dataDeleted(state) {
      state.dashboard = NOTHING_SENT;
    },
  },

  settle(state, { now, before, announce }) {
    if (state.link.status !== LINK.connected) {
      if (before.link.status === LINK.connected) state.dashboard = afterLinkLoss(state.dashboard);
      return;
    }
    const wasSending = state.dashboard.sending;
    state.dashboard = schedule(state.dashboard, wantedOnDashboard(state), now);
    const { sending, seq } = state.dashboard;
    if (sending === wasSending) return;
    announce({ type: 'frameChosen', chunks: frameChunks(sending, seq, state.link.mtu) });
    if (sending.shows.message) announce({ type: 'messageTaken' });
  },
};
