import { Linking, PermissionsAndroid } from 'react-native';

import { rideSupport } from '../../modules/ride-support';
import { keepAnswer, lastAnswer } from './lastAnswers';
import { areGranted, needs } from './runtimePermissions';

const { GRANTED, NEVER_ASK_AGAIN } = PermissionsAndroid.RESULTS;

const hasLocation = () => areGranted(needs.anyLocation());
const isApproximate = async () => (await hasLocation()) && !(await areGranted(needs.preciseLocation()));

/** The first of `androidNames` decides the answer; the others are asked along with it. */
async function prompt(name, androidNames) {
  if (androidNames.length === 0) return;
  const previous = await lastAnswer(name);
  const answer = (await PermissionsAndroid.requestMultiple(androidNames))[androidNames[0]];
  await keepAnswer(name, answer);
  // The first such answer is the rider's own refusal. From the second on, Android showed no prompt.
  if (answer === NEVER_ASK_AGAIN && previous === NEVER_ASK_AGAIN) await Linking.openSettings();
}

async function openSpecialAccess(name, action) {
  await Linking.sendIntent(action);
  await keepAnswer(name, 'settings');
}

const promptForLocation = () =>
  prompt('location', [...needs.anyLocation(), ...needs.preciseLocation(), ...needs.serviceNotice()]);

const KINDS = {
  location: {
    isGranted: hasLocation,
    ask: async () => ((await isApproximate()) ? Linking.openSettings() : promptForLocation()),
  },
  backgroundLocation: {
    isGranted: () => areGranted([...needs.anyLocation(), ...needs.backgroundLocation()]),
    async ask() {
      // Android ignores this request until location itself is granted.
      if (!(await hasLocation())) await promptForLocation();
      if (await hasLocation()) await prompt('backgroundLocation', needs.backgroundLocation());
    },
  },
  nearby: {
    isGranted: () => areGranted(needs.nearby()),
    ask: () => prompt('nearby', [...needs.nearby(), ...needs.serviceNotice()]),
  },
  notifications: {
    isGranted: () => rideSupport.hasNotificationAccess(),
    ask: () => openSpecialAccess('notifications', 'android.settings.ACTION_NOTIFICATION_LISTENER_SETTINGS'),
  },
  overlay: {
    isGranted: () => rideSupport.canDrawOverlays(),
    ask: () => openSpecialAccess('overlay', 'android.settings.action.MANAGE_OVERLAY_PERMISSION'),
  },
};

async function statusOf(name) {
  if (!(await KINDS[name].isGranted())) return (await lastAnswer(name)) ? 'denied' : 'notAsked';
  // It may have been given in system settings, and taking it back there is a refusal too.
  await keepAnswer(name, GRANTED);
  return 'granted';
}

export const permissions = {
  async read() {
    const statuses = await Promise.all(Object.keys(KINDS).map(async (name) => [name, await statusOf(name)]));
    return { ...Object.fromEntries(statuses), approximate: await isApproximate() };
  },

  /** Resolves when the prompt is answered, or as soon as system settings have opened. */
  request: (name) => KINDS[name].ask(),
};
