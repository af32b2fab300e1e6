import { expiryWallMs, hasExpired } from './expiry.js';

const holding = (hazards) => ({
  hazards,
  hazardExpiryWallMs: hazards.reduce((soonest, hazard) => Math.min(soonest, expiryWallMs(hazard)), Infinity),
});

const allBut = (hazards, id) => hazards.filter((hazard) => hazard.id !== id);

/** The list changes only once storage has taken the change, so the two never differ. */
export const hazards = {
  initial: (stored) => ({ ...holding(stored.hazards ?? []), hazardSave: null }),

  on: {
    hazardSubmitted(state, { hazard }, { emit }) {
      state.hazardSave = { hazard, status: 'saving' };
      emit({ type: 'saveHazard', hazard });
    },
    hazardSaved(state, { hazard }) {
      Object.assign(state, holding([hazard, ...allBut(state.hazards, hazard.id)]));
      state.hazardSave = { hazard, status: 'saved' };
    },
    hazardSaveFailed(state, { hazard }) {
      state.hazardSave = { hazard, status: 'failed' };
    },
    hazardDeleteRequested(_state, { id }, { emit }) {
      emit({ type: 'deleteHazard', id });
    },
    hazardDeleted(state, { id }) {
      Object.assign(state, holding(allBut(state.hazards, id)));
    },
    dataDeleted(state) {
      Object.assign(state, hazards.initial({}));
    },
  },

  settle(state, { wallMs }) {
    if (wallMs < state.hazardExpiryWallMs) return;
    Object.assign(state, holding(state.hazards.filter((hazard) => !hasExpired(hazard, wallMs))));
  },
};
