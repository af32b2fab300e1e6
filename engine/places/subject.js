import {
  dueLoad,
  markedForReload,
  NOTHING_NEARBY,
  withHazards,
  withLoadAsked,
  withLoaded,
} from './nearby.js';

export const places = {
  initial: ({ hazards = [] }) => ({ nearby: { ...NOTHING_NEARBY, hazards } }),

  on: {
    camerasLoaded(state, { request, cameras }) {
      state.nearby = withLoaded(state.nearby, request, cameras);
    },
    camerasChanged(state) {
      state.nearby = markedForReload(state.nearby);
    },
    hazardsChanged(state, { hazards }) {
      state.nearby = withHazards(state.nearby, hazards);
    },
    settingsChanged(state, _event, { before }) {
      if (state.settings.alertDistanceM !== before.settings.alertDistanceM)
        state.nearby = markedForReload(state.nearby);
    },
    dataDeleted(state) {
      state.nearby = NOTHING_NEARBY;
    },
  },

  settle(state, { now, emit }) {
    const { fix } = state.motion;
    const request = fix && dueLoad(state.nearby, fix, state.settings.alertDistanceM, now);
    if (!request) return;
    state.nearby = withLoadAsked(state.nearby, now);
    emit({ type: 'loadCameras', request });
  },
};
