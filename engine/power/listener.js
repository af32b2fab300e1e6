import { isGranted } from './permissions.js';

// Android binds a listener by itself within a second or two of a launch or a grant.
const OWN_BINDING_MS = 3000;
const REBINDING_MS = 7000;
const REBIND_AGAIN_MS = 60_000;

const BOUND = { status: 'bound', dueAt: Infinity };

/** Notification access is granted, yet Android relays nothing, and asking it to has not helped. */
export const isListenerStuck = (state) => state.listener.status === 'stuck';

/** Some phones leave a granted notification listener unbound after a kill or an update. */
export const listener = {
  initial: () => ({ listener: BOUND }),

  on: {
    listenerBindingChanged(state, { isBound }, { now }) {
      if (isBound) state.listener = BOUND;
      else if (state.listener === BOUND) state.listener = { status: 'unbound', dueAt: now + OWN_BINDING_MS };
    },
  },

  settle(state, { now, emit }) {
    if (!isGranted(state, 'notifications')) state.listener = BOUND;
    const { status, dueAt } = state.listener;
    if (now < dueAt) return;
    if (status !== 'rebinding') emit({ type: 'rebindListener' });
    state.listener =
      status === 'unbound'
        ? { status: 'rebinding', dueAt: now + REBINDING_MS }
        : { status: 'stuck', dueAt: now + REBIND_AGAIN_MS };
  },
};
