import { PermissionsAndroid, Platform } from 'react-native';

const { PERMISSIONS } = PermissionsAndroid;
const ANDROID_10 = 29;
const ANDROID_12 = 31;
const ANDROID_13 = 33;

const since = (apiLevel, ...names) => (Platform.Version >= apiLevel ? names : []);

/** What this version of Android wants granted for each ability. An empty list means that it comes free. */
export const needs = {
  anyLocation: () => [PERMISSIONS.ACCESS_COARSE_LOCATION],
  preciseLocation: () => [PERMISSIONS.ACCESS_FINE_LOCATION],
  backgroundLocation: () => since(ANDROID_10, PERMISSIONS.ACCESS_BACKGROUND_LOCATION),
  serviceNotice: () => since(ANDROID_13, PERMISSIONS.POST_NOTIFICATIONS),
  nearby: () => since(ANDROID_12, PERMISSIONS.BLUETOOTH_CONNECT, PERMISSIONS.BLUETOOTH_SCAN),
  scan: () => [
    Platform.Version >= ANDROID_12 ? PERMISSIONS.BLUETOOTH_SCAN : PERMISSIONS.ACCESS_FINE_LOCATION,
  ],
};

export async function areGranted(names) {
  const answers = await Promise.all(names.map((name) => PermissionsAndroid.check(name)));
  return answers.every(Boolean);
}
