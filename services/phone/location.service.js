import * as Location from 'expo-location';
import * as TaskManager from 'expo-task-manager';
import pLimit from 'p-limit';
import { createNanoEvents } from 'nanoevents';
import { PARKED_FIX_M, PARKED_FIX_MS } from '../../constants/power.js';
import { Problem } from '../../engine/problem.js';
import { areGranted, needs } from './runtimePermissions';

const TASK = 'ride-fixes';
const EVERY_SECOND = {
  accuracy: Location.Accuracy.BestForNavigation,
  timeInterval: 1000,
  // Any distance filter would blank the speed at a red light.
  distanceInterval: 0,
};
// Still GNSS: out of town, a position from masts is too coarse to tell that the rider has moved off.
const WHEN_MOVED = {
  accuracy: Location.Accuracy.High,
  timeInterval: PARKED_FIX_MS,
  distanceInterval: PARKED_FIX_M,
};
const WATCHES = { off: null, foreground: EVERY_SECOND, background: EVERY_SECOND, parked: WHEN_MOVED };
// The task keeps the receiver at one fix a second whatever becomes of the watcher. Each of its deliveries
// costs a scheduled job, which Android rations and expo-task-manager never frees, so it delivers in batches
// and fresh fixes come from the watcher or from refresh().
const TASK_BATCH_MS = 60_000;

const events = createNanoEvents();
const enqueue = pLimit(1);
let wanted = { mode: 'off' };
let watcher = null;
let isRefreshing = false;

// Android reports what it does not know as exactly 0. A speed of 0 may also be true, which the engine judges.
const toReading = ({ coords, timestamp }) => ({
  lat: coords.latitude,
  lon: coords.longitude,
  speedMps: coords.speed,
  headingDeg: coords.heading || null,
  accuracyM: coords.accuracy || null,
  stampMs: timestamp,
});

const deliver = (positions) => events.emit('readings', positions.map(toReading));

async function watch(options) {
  if (watcher?.options === options) return;
  watcher?.subscription.remove();
  watcher = null;
  if (!options) return;
  const subscription = await Location.watchPositionAsync(
    // Google's dialog would appear over a working GPS, and refusing it would fail the watch.
    { ...options, mayShowUserSettingsDialog: false },
    (position) => deliver([position]),
  );
  watcher = { options, subscription };
}

async function startTask() {
  // expo-location runs a task only with this permission or with a foreground service of its own.
  if (!(await areGranted(needs.backgroundLocation()))) return;
  await Location.startLocationUpdatesAsync(TASK, { ...EVERY_SECOND, deferredUpdatesInterval: TASK_BATCH_MS });
}

async function stopTask() {
  if (await Location.hasStartedLocationUpdatesAsync(TASK)) await Location.stopLocationUpdatesAsync(TASK);
}

async function apply(mode) {
  await watch(WATCHES[mode]);
  if (mode !== 'background') await stopTask();
  // A task started with location switched off would never ask for fixes.
  if (mode !== 'off' && !(await Location.hasServicesEnabledAsync())) throw new Problem('locationOff');
  if (mode === 'background') await startTask();
}

function setMode(mode) {
  const request = { mode };
  wanted = request;
  return enqueue(() => (wanted === request ? apply(mode) : undefined));
}

TaskManager.defineTask(TASK, async ({ data }) => {
  if (wanted.mode === 'background') {
    if (data?.locations) deliver(data.locations);
  } else {
    // Android revives the task after the process has died, with no screen and no ride to stop it.
    await enqueue(() => wanted.mode !== 'background' && stopTask()).catch(() => {});
  }
});

export const location = {
  onReadings: (handler) => events.on('readings', handler),

  /** 'off', 'foreground', 'background' or 'parked'. Rejects when fixes could not be started. */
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
