function restore(state) {
  state.overlayDismissed = false;
}

export const overlay = {
  initial: () => ({ overlayDismissed: false }),

  on: {
    overlayDismissed(state, { dismissed }) {
      state.overlayDismissed = dismissed;
    },
    tripStarted: restore,
    tripStopped: restore,
    dataDeleted: restore,
  },
};
