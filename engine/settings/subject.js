export const settings = {
  initial: (stored) => ({ settings: stored.settings }),
  on: {
    /** The change holds for this run even when it cannot be stored. */
    settingsChanged(state, { change }, { emit }) {
      const { feeds } = state.settings;
      state.settings = {
        ...state.settings,
        ...change,
        feeds: change.feeds ? { ...feeds, ...change.feeds } : feeds,
      };
      emit({ type: 'saveSettings', settings: state.settings });
    },
    dataDeleted(state, event) {
      state.settings = event.settings;
    },
  },
};
