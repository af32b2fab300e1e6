import { bikeWait } from './bikeWait.js';
import { listener } from './listener.js';
import { locating } from './locating.js';
import { parking } from './parking.js';
import { rideService } from './rideService.js';

const access = {
  initial: ({ permissions, foreground = true }) => ({ permissions, foreground }),

  on: {
    permissionsChanged(state, { permissions }) {
      state.permissions = permissions;
    },
    foregroundChanged(state, { foreground }) {
      state.foreground = foreground;
    },
  },
};

/** What the phone allows, what keeps running, and what that needs of the phone, in that order. */
export const POWER_SUBJECTS = [access, bikeWait, parking, locating, rideService, listener];
