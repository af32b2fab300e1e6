import { createAudio } from './audio';
import { CHARACTERISTIC_UUID, createBluetooth, SERVICE_UUID } from './bluetooth';
import { createGps } from './gps';
import { createPrompts } from './prompts';
import { createRideSupport } from './rideSupport';
import { createSystem } from './system';

export const android = (...names) => names.map((name) => `android.permission.${name}`);
export const LOCATION = android('ACCESS_COARSE_LOCATION', 'ACCESS_FINE_LOCATION');
export const NEARBY = android('BLUETOOTH_CONNECT', 'BLUETOOTH_SCAN');
export const EVERYTHING = [
  ...LOCATION,
  ...NEARBY,
  ...android('ACCESS_BACKGROUND_LOCATION', 'POST_NOTIFICATIONS'),
  'notificationAccess',
  'overlay',
];

function replaceLibraries({ rideSupport, gps, audio }) {
  jest.doMock('expo', () => ({ requireNativeModule: (name) => ({ RideSupport: rideSupport.native })[name] }));
  jest.doMock('expo-location', () => gps.location);
  jest.doMock('expo-task-manager', () => gps.taskManager);
  jest.doMock('expo-av', () => audio.library);
  jest.doMock('../../../assets/tones/alert.wav', () => 'alert');
  jest.doMock('../../../assets/tones/overspeed.wav', () => 'overspeed');
  jest.doMock('expo-constants', () => ({
    expoConfig: {
      extra: { dashboardServiceUuid: SERVICE_UUID, dashboardCharacteristicUuid: CHARACTERISTIC_UUID },
    },
  }));
  jest.doMock('@react-native-async-storage/async-storage', () =>
    require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
  );
}

/** A fresh phone with frozen JavaScript timers. Require the code under test after calling this. */
export function startPhone({ apiLevel = 35, granted = EVERYTHING } = {}) {
  jest.resetModules();
  jest.useFakeTimers({ now: new Date('2026-05-16T09:00:00Z'), doNotFake: ['nextTick', 'queueMicrotask'] });
  const {
    AppState,
    DeviceEventEmitter,
    Linking,
    NativeModules,
    PermissionsAndroid,
    Platform,
  } = require('react-native');

  const system = createSystem({ apiLevel, granted });
  const bluetooth = createBluetooth(system, (event, body) => DeviceEventEmitter.emit(event, body));
  const rideSupport = createRideSupport(system, bluetooth.controls);
  const gps = createGps(system);
  const audio = createAudio(system);
  const prompts = createPrompts(system);
  const openedSettings = [];
  const appStateListeners = new Set();

  replaceLibraries({ rideSupport, gps, audio });
  NativeModules.BlePlx = bluetooth.native;
  Object.defineProperty(Platform, 'Version', { value: apiLevel });
  PermissionsAndroid.check = prompts.check;
  PermissionsAndroid.requestMultiple = prompts.requestMultiple;
  Linking.openSettings = async () => openedSettings.push('app');
  Linking.sendIntent = async (action) => openedSettings.push(action);
  AppState.currentState = 'active';
  AppState.addEventListener = (event, listener) => {
    if (event === 'change') appStateListeners.add(listener);
    return { remove: () => appStateListeners.delete(listener) };
  };

  return {
    system,
    pass: system.pass,
    settle: system.settle,
    bluetooth: bluetooth.controls,
    native: rideSupport.controls,
    service: system.rideService,
    gps: gps.controls,
    audio: audio.controls,
    prompts: prompts.controls,
    openedSettings,
    setInFront(isInFront) {
      system.isInFront = isInFront;
      AppState.currentState = isInFront ? 'active' : 'background';
      appStateListeners.forEach((listener) => listener(AppState.currentState));
      return system.settle();
    },
  };
}

/** Follows a promise that may stay pending, or reject before the test is ready to look. */
export function follow(promise) {
  const outcome = { state: 'pending' };
  promise.then(
    (value) => Object.assign(outcome, { state: 'resolved', value }),
    (error) => Object.assign(outcome, { state: 'rejected', code: error.code }),
  );
  return outcome;
}
