import * as Location from 'expo-location';
import * as TaskManager from 'expo-task-manager';
import pLimit from 'p-limit';
import { createNanoEvents } from 'nanoevents';
import { Problem } from '../../engine/problem.js';
import { rideSupport } from '../../modules/ride-support';

const TASK = 'ride-fixes';
const EVERY_SECOND = {
  accuracy: Location.Accuracy.BestForNavigation,
  timeInterval: 1000,
  // Any distance filter would blank the speed at a red light.
  distanceInterval: 0,
};
// The task holds the foreground service and keeps the receiver at one fix a second. Each of its deliveries
// costs a scheduled job, which Android rations and expo-task-manager never frees, so it delivers in batches
// and fresh fixes come from the watcher or from refresh().
const TASK_BATCH_MS = 60_000;
// expo-location binds its service after it answers. A stop that comes before that leaves the service running.
const SERVICE_BINDING_MS = 1000;

const events = createNanoEvents();
const enqueue = pLimit(1);
let wanted = { mode: 'off' };
let watcher = null;
let serviceNotice = null;
let serviceBound = Promise.resolve();
let isRefreshing = false;

// Android reports what it does not know as exactly 0. A speed of 0 may also be true, which the engine judges.
const toFix = ({ coords, timestamp }) => ({
  lat: coords.latitude,
  lon: coords.longitude,
  speedMps: coords.speed,
  headingDeg: coords.heading || null,
  accuracyM: coords.accuracy || null,
  stampMs: timestamp,
});

const deliver = (positions) => events.emit('fixes', positions.map(toFix));

async function startWatcher() {
  watcher ??= await Location.watchPositionAsync(
    // Google's dialog would appear over a working GPS, and refusing it would fail the watch.
    { ...EVERY_SECOND, mayShowUserSettingsDialog: false },
    (position) => deliver([position]),
  );
}

function stopWatcher() {
  watcher?.remove();
  watcher = null;
}

async function startService(notice) {
  // Starting again throws when the app is behind, even while the service runs.
  if (serviceNotice?.title === notice.title && serviceNotice?.body === notice.body) return;
  await Location.startLocationUpdatesAsync(TASK, {
    ...EVERY_SECOND,
    deferredUpdatesInterval: TASK_BATCH_MS,
    foregroundService: {
      notificationTitle: notice.title,
      notificationBody: notice.body,
      killServiceOnDestroy: false,
    },
  });
  serviceNotice = notice;
  serviceBound = rideSupport.sleep(SERVICE_BINDING_MS);
}

async function stopService() {
  serviceNotice = null;
  if (!(await Location.hasStartedLocationUpdatesAsync(TASK))) return;
  await serviceBound;
  await Location.stopLocationUpdatesAsync(TASK);
}

async function apply({ mode, notice }) {
  if (mode === 'background') await startService(notice);
  else await stopService();

  if (mode === 'off') stopWatcher();
  else await startWatcher();

  if (mode !== 'off' && !(await Location.hasServicesEnabledAsync())) {
    // A task started with location switched off never asks for fixes, so the next call must start it anew.
    serviceNotice = null;
    throw new Problem('locationOff');
  }
}

function setMode(mode, notice) {
  const request = { mode, notice };
  wanted = request;
  return enqueue(() => (wanted === request ? apply(request) : undefined));
}

TaskManager.defineTask(TASK, async ({ data }) => {
  if (wanted.mode === 'background') {
    if (data?.locations) deliver(data.locations);
  } else {
    // Android revives the task after the process has died, with no screen and no ride to stop it.
    await enqueue(() => wanted.mode !== 'background' && stopService()).catch(() => {});
  }
});

export const location = {
  onFixes: (handler) => events.on('fixes', handler),

  /** 'off', 'foreground' or 'background'. Rejects when fixes could not be started. */
  setMode,

  /** Fetches the newest fix directly, for when the watcher's is late. */
  async refresh() {
    if (isRefreshing) return;
    isRefreshing = true;
    const position = await Location.getLastKnownPositionAsync().catch(() => null);
    isRefreshing = false;
    if (position) deliver([position]);
  },
};
