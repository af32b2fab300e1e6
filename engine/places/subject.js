import {
  dueLoad,
  markedForReload,
  NOTHING_NEARBY,
  withHazards,
  withLoadAsked,
  withLoaded,
  withShortlist,
} from './nearby.js';

function refreshShortlist(state) {
  const { fix } = state.motion;
  if (fix)
    state.nearby = withShortlist(
      withHazards(state.nearby, state.hazards),
      fix,
      state.settings.alertDistanceM,
    );
}

export const places = {
  initial: () => ({ nearby: NOTHING_NEARBY }),

  on: {
    fixBelieved: refreshShortlist,
    camerasLoaded(state, { request, cameras }) {
      state.nearby = withLoaded(state.nearby, request, cameras);
      refreshShortlist(state);
    },
    camerasChanged(state) {
      state.nearby = markedForReload(state.nearby);
    },
    settingsChanged(state, _event, { before }) {
      if (state.settings.alertDistanceM !== before.settings.alertDistanceM)
        state.nearby = markedForReload(state.nearby);
    },
    dataDeleted(state) {
      state.nearby = markedForReload({ ...NOTHING_NEARBY, edition: state.nearby.edition });
    },
  },

  settle(state, { now, emit }) {
    refreshShortlist(state);
    const { fix } = state.motion;
    const request = fix && dueLoad(state.nearby, fix, state.settings.alertDistanceM, now, state.watches);
    if (!request) return;
    state.nearby = withLoadAsked(state.nearby, now);
    emit({ type: 'loadCameras', request });
  },
};
