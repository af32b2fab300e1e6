import { followFix, NO_VIEW } from './carView.js';

export const view = {
  initial: () => ({ view: NO_VIEW }),

  on: {
    fixBelieved(state, { fix }, { now }) {
      state.view = followFix(state.view, fix, now);
    },
    positionForgotten(state) {
      state.view = NO_VIEW;
    },
  },
};
