import { LINK, MAX_WAITING_MESSAGES } from '../../constants/link.js';
import { isGranted } from '../power/permissions.js';
import { isAllowed } from './filter.js';
import { receiveMessage } from './receiveMessage.js';

const NOT_LISTENING = { listeningSince: null, seen: [], waiting: [] };

/** The oldest gives way. */
const withWaiting = (messenger, message) => ({
  ...messenger,
  waiting: [...messenger.waiting, message].slice(-MAX_WAITING_MESSAGES),
});

const mayWait = (message, state) =>
  state.link.status === LINK.connected &&
  (message.isTest || isGranted(state, 'notifications')) &&
  isAllowed(message, state.settings);

export const messages = {
  initial: () => ({ messenger: NOT_LISTENING }),

  on: {
    notificationPosted(state, { notification }, { now, wallMs }) {
      const { listeningSince } = state.messenger;
      if (listeningSince === null) return;
      // Counted back on the steady clock, since the calendar may have been set in between.
      const listeningSinceWallMs = wallMs - (now - listeningSince);
      const { seen, message } = receiveMessage(state.messenger.seen, notification, listeningSinceWallMs);
      if (seen !== state.messenger.seen) state.messenger = { ...state.messenger, seen };
      if (message && mayWait(message, state))
        state.messenger = withWaiting(state.messenger, {
          ...message,
          receivedAt: new Date(wallMs).toISOString(),
        });
    },
    testMessageRequested(state, { sender, summary }) {
      state.messenger = withWaiting(state.messenger, { sender, summary, isTest: true });
    },
    messageTaken(state) {
      state.messenger = { ...state.messenger, waiting: state.messenger.waiting.slice(1) };
    },
    dataDeleted(state) {
      state.messenger = NOT_LISTENING;
    },
  },

  settle(state, { now }) {
    const { messenger } = state;
    const isListening = state.settings.feeds.messages && isGranted(state, 'notifications');
    const listeningSince = isListening ? (messenger.listeningSince ?? now) : null;
    const waiting = messenger.waiting.filter((message) => mayWait(message, state));
    if (listeningSince !== messenger.listeningSince || waiting.length < messenger.waiting.length)
      state.messenger = { ...messenger, listeningSince, waiting };
  },
};
