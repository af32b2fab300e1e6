import { LINK } from '../../constants/link.js';
import { MESSENGER_PACKAGES } from '../messages/receiveMessage.js';
import { isGranted } from './permissions.js';
import { NAVIGATION_PACKAGES } from '../turns/readTurn.js';

// What the engine needs from the phone in a given state. The overlay shows only during a trip.

const NO_PACKAGES = [];
const ALL_PACKAGES = [...NAVIGATION_PACKAGES, ...MESSENGER_PACKAGES];

const isRiding = (state) => state.trip !== null || state.link.status !== LINK.disconnected;

export function locationMode(state) {
  if (!isGranted(state, 'location')) return 'off';
  if (isRiding(state)) return 'background';
  return state.foreground ? 'foreground' : 'off';
}

export function tickMode(state) {
  if (isRiding(state)) return 'awake';
  return state.foreground ? 'on' : 'off';
}

export function listenedPackages(state) {
  if (!isGranted(state, 'notifications')) return NO_PACKAGES;
  return state.settings.feeds.messages ? ALL_PACKAGES : NAVIGATION_PACKAGES;
}

// Android lets the location service start only from the front, so outside a trip a link may not begin behind.
export const mayWatchForBike = (state) =>
  isGranted(state, 'nearby') && (state.trip !== null || state.foreground);
