import { PERMISSIONS } from '../../constants/settings.js';

export const everyPermission = (status) => ({
  ...Object.fromEntries(PERMISSIONS.map((name) => [name, status])),
  approximate: false,
});

export const isGranted = (state, name) => state.permissions[name] === 'granted';

/** A permission's status as the rider is told it, in which a coarse location is 'approximate'. */
export const shownPermission = ({ permissions }, name) =>
  name === 'location' && permissions.approximate ? 'approximate' : permissions[name];

// Not yet asked is no refusal: a ride begun on screen keeps its fixes through the foreground service.
export const mayLocateBehind = (state) => state.permissions.backgroundLocation !== 'denied';
