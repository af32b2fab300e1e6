// The app's own wiring, engine, storage and Android services on a fake phone, with JavaScript timers frozen.
import { Buffer } from 'node:buffer';

import { travelled } from '../../engine/measures/geo.js';
import { startPhone } from './fakes/phone';

jest.mock('expo-sqlite', () => require('../support/sqliteStandIn'));
jest.mock('expo-crypto', () => ({ randomUUID: require('node:crypto').randomUUID }));
jest.mock('expo-localization', () => ({ getLocales: () => [{ languageCode: 'en', regionCode: 'IE' }] }));

const START = { lat: 53.3, lon: -7.5 };
const NORTH_DEG = 0;
const CAMERA_AT_M = 1000;

export const CAMERA = {
  id: 'n62-north',
  ...travelled(START, NORTH_DEG, CAMERA_AT_M),
  type: 'fixed',
  speedLimitKmh: 50,
  headingDeg: NORTH_DEG,
  dbVersion: '1',
};
export const NAVIGATION = {
  app: 'com.google.android.apps.maps',
  key: 'nav',
  isOngoing: true,
  category: 'navigation',
};

export const dataOf = (frames, type) => frames.filter(({ t }) => t === type).map(({ data }) => data);

/** Launches the app with a camera 1 km to the north. `prepare(phone)` runs before it boots. */
export async function launchApp({ prepare, ...phoneOptions } = {}) {
  const phone = startPhone(phoneOptions);
  const bike = phone.bluetooth.add({ id: 'C0:00:00:00:00:01', name: 'TFT' });
  require('../../context/language').loadTexts(require('../../locales/index.js').TEXTS);
  await require('../../services/storage/cameraImport.service').importCameras(JSON.stringify([CAMERA]), {
    downloadedAt: new Date().toISOString(),
    signal: { aborted: false },
    onProgress() {},
  });
  prepare?.(phone);
  const { bootApp, engineState } = require('../../context/engine');
  await bootApp();
  const actions = {
    ...require('../../context/actions/link'),
    ...require('../../context/actions/permissions'),
    ...require('../../context/actions/settings'),
    ...require('../../context/actions/trips'),
  };
  await phone.pass(1000);
  let riddenM = 0;

  return {
    phone,
    bike,
    actions,
    rideState: engineState,
    riddenM: () => riddenM,
    pastTrips: () => require('../../services/storage/trips.service').pastTrips(10),

    async connectAndSetOff({ withTrip = true } = {}) {
      actions.connectTo(bike);
      if (withTrip) actions.startTrip();
      await phone.pass(2000);
      await phone.setInFront(false);
    },

    /** Due north, which Android reports exactly as it does an unknown heading. */
    async ride(seconds, speedKmh) {
      for (let second = 0; second < seconds; second += 1) {
        riddenM += speedKmh / 3.6;
        phone.gps.fix({ ...travelled(START, NORTH_DEG, riddenM), speedMps: speedKmh / 3.6, accuracyM: 5 });
        await phone.pass(1000);
      }
    },

    async navigate(fields) {
      phone.native.post({ ...NAVIGATION, ...fields });
      await phone.settle();
    },

    /** The whole frames that the dashboard has received since the last call. */
    takeFrames() {
      const lines = Buffer.concat(bike.chunks.splice(0)).toString('utf8').split('\n');
      expect(lines.pop()).toBe('');
      return lines.map((line) => JSON.parse(line));
    },

    /** What costs battery. `fixEveryMs` is the quickest rate that the receiver is asked for. */
    running() {
      const requests = [phone.gps.task() ?? [], phone.gps.watchers()].flat();
      return {
        service: phone.service.notice !== null,
        wakeLock: phone.native.holdsWakeLock,
        tick: phone.native.isTicking(),
        fixEveryMs: Math.min(...requests.map(({ options }) => options.timeInterval)),
      };
    },
  };
}

export const RIDING = { service: true, wakeLock: true, tick: true, fixEveryMs: 1000 };
export const PARKED = { service: true, wakeLock: false, tick: true, fixEveryMs: 10_000 };
export const WAITING = { service: true, wakeLock: false, tick: true, fixEveryMs: Infinity };
export const NOTHING = { service: false, wakeLock: false, tick: false, fixEveryMs: Infinity };
