import { isGranted } from '../power/permissions.js';
import {
  guidanceAfterFix,
  guidanceAfterPost,
  guidanceAfterRemoval,
  NO_GUIDANCE,
  withoutGuidance,
} from './guidance.js';
import { NAVIGATION_PACKAGES } from './readTurn.js';

export const turns = {
  initial: () => ({ guidance: NO_GUIDANCE }),

  on: {
    notificationPosted(state, { notification }, { now, wallMs }) {
      if (isGranted(state, 'notifications') && NAVIGATION_PACKAGES.includes(notification.app))
        state.guidance = guidanceAfterPost(state.guidance, notification, now, wallMs);
    },
    notificationRemoved(state, { notification }) {
      state.guidance = guidanceAfterRemoval(state.guidance, notification);
    },
    fixBelieved(state, { fix }) {
      state.guidance = guidanceAfterFix(state.guidance, fix);
    },
    permissionsChanged(state) {
      if (!isGranted(state, 'notifications')) state.guidance = withoutGuidance(state.guidance);
    },
    dataDeleted(state) {
      state.guidance = NO_GUIDANCE;
    },
  },
};
