import { followFix, NO_VIEW } from './carView.js';
import { lightAfter } from './light.js';

export const view = {
  initial: () => ({ view: NO_VIEW, light: 'night' }),

  on: {
    fixBelieved(state, { fix }, { now }) {
      state.view = followFix(state.view, fix, now);
    },
    positionForgotten(state) {
      state.view = NO_VIEW;
    },
  },

  settle(state, { wallMs }) {
    const { fix } = state.motion;
    if (fix) state.light = lightAfter(state.light, fix, wallMs);
  },
};
