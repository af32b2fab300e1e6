import { createNanoEvents } from 'nanoevents';

/** The local PushChannel: it registers with nobody, and its only messages are the ones that code emits. */
export function createLocalPushChannel() {
  const events = createNanoEvents();
  return {
    register: async () => null,
    onMessage: (handler) => events.on('message', handler),
    emitTestMessage: (message) => events.emit('message', message),
  };
}

export const pushChannel = createLocalPushChannel();
