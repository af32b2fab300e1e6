import { isGranted } from '../power/permissions.js';
import { MESSENGER_PACKAGES, NO_MESSAGES, receiveMessage } from './receiveMessage.js';

const initial = () => ({ seenMessages: NO_MESSAGES, waitingMessage: null });

export const messages = {
  initial,

  on: {
    notificationPosted(state, { notification }, { wallMs }) {
      if (!isGranted(state, 'notifications') || !MESSENGER_PACKAGES.includes(notification.app)) return;
      const { memory, message } = receiveMessage(state.seenMessages, notification, state.settings);
      state.seenMessages = memory;
      if (message) state.waitingMessage = { ...message, receivedAt: new Date(wallMs).toISOString() };
    },
    testMessageRequested(state, { sender, summary }) {
      state.waitingMessage = { sender, summary, isTest: true };
    },
    settingsChanged(state) {
      // A message that waits was let through by the old filter.
      if (!state.waitingMessage?.isTest) state.waitingMessage = null;
    },
    dataDeleted: (state) => Object.assign(state, initial()),
  },
};
