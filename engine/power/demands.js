import { LINK } from '../../constants/link.js';
import { MESSENGER_PACKAGES } from '../messages/receiveMessage.js';
import { isGranted, mayLocateBehind } from './permissions.js';
import { NAVIGATION_PACKAGES } from '../turns/readTurn.js';

// What the engine needs from the phone in a given state. The overlay shows only during a trip.

const NO_PACKAGES = [];
const ALL_PACKAGES = [...NAVIGATION_PACKAGES, ...MESSENGER_PACKAGES];

const hasLink = (state) => state.link.status !== LINK.disconnected;
const isWaitingForBike = (state) => state.bikeAwaitedUntil !== null && state.link.watching;

/** What goes on when the app leaves the screen, or null when nothing does. */
export function rideActivity(state) {
  if (hasLink(state)) return state.trip ? 'tripAndLink' : 'link';
  if (state.trip) return state.parked ? 'parked' : 'trip';
  return isWaitingForBike(state) ? 'waiting' : null;
}

const isResting = (activity) => activity === 'parked' || activity === 'waiting';
const isRiding = (activity) => activity !== null && !isResting(activity);

export function locationMode(state) {
  if (!isGranted(state, 'location')) return 'off';
  const activity = mayLocateBehind(state) ? rideActivity(state) : null;
  if (isRiding(activity)) return 'background';
  if (state.foreground) return 'foreground';
  return activity === 'parked' ? 'parked' : 'off';
}

export function tickMode(state) {
  const activity = rideActivity(state);
  if (isRiding(activity)) return 'awake';
  if (state.foreground) return 'on';
  return activity ? 'resting' : 'off';
}

/**
 * The grounds on which the foreground service runs, or null when it does not. Android gives a service location
 * only if it asked while the app was in front, so it keeps that ground through a wait, which uses none.
 */
export function serviceGrounds(state) {
  const [location, bluetooth] = [isGranted(state, 'location'), isGranted(state, 'nearby')];
  return rideActivity(state) && (location || bluetooth) ? { location, bluetooth } : null;
}

/** Names the texts of the service's notice. */
export function serviceNotice(state) {
  const activity = rideActivity(state);
  const hasFailed = state.locationFailedAt !== null || state.serviceRefusedAt !== null;
  const isLocating = isGranted(state, 'location') && mayLocateBehind(state) && !hasFailed;
  const ridingDetail = isLocating ? 'warning' : 'notWarning';
  return {
    activity,
    detail: isResting(activity) ? activity : ridingDetail,
    language: state.settings.language,
  };
}

export function listenedPackages(state) {
  if (!isGranted(state, 'notifications')) return NO_PACKAGES;
  return state.settings.feeds.messages ? ALL_PACKAGES : NAVIGATION_PACKAGES;
}

export const mayWatchForBike = (state) =>
  isGranted(state, 'nearby') &&
  !state.stoppedByRider &&
  (state.trip !== null || state.foreground || state.bikeAwaitedUntil !== null);
