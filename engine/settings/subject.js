export const settings = {
  initial: (stored) => ({ settings: stored.settings }),
  on: {
    settingsChanged(state, event) {
      state.settings = event.settings;
    },
    dataDeleted(state, event) {
      state.settings = event.settings;
    },
  },
};
