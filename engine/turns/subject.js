import { isGranted } from '../power/permissions.js';
import {
  guidanceAfterFix,
  guidanceAfterUnbinding,
  guidanceAfterPost,
  guidanceAfterRemoval,
  NO_GUIDANCE,
  withoutGuidance,
} from './guidance.js';
import { NAVIGATION_PACKAGES } from './readTurn.js';

const momentOf = ({ motion }, { now, wallMs }) => ({
  now,
  wallMs,
  headingDeg: motion.fix?.headingDeg ?? null,
});

export const turns = {
  initial: () => ({ guidance: NO_GUIDANCE }),

  on: {
    notificationPosted(state, { notification }, context) {
      if (isGranted(state, 'notifications') && NAVIGATION_PACKAGES.includes(notification.app))
        state.guidance = guidanceAfterPost(state.guidance, notification, momentOf(state, context));
    },
    notificationRemoved(state, { notification }, context) {
      state.guidance = guidanceAfterRemoval(state.guidance, notification, momentOf(state, context));
    },
    listenerBindingChanged(state, { isBound }) {
      if (!isBound) state.guidance = guidanceAfterUnbinding(state.guidance);
    },
    fixBelieved(state, { fix }, context) {
      state.guidance = guidanceAfterFix(state.guidance, fix, momentOf(state, context));
    },
    permissionsChanged(state) {
      if (!isGranted(state, 'notifications')) state.guidance = withoutGuidance(state.guidance);
    },
    dataDeleted(state) {
      state.guidance = withoutGuidance(state.guidance);
    },
  },
};
