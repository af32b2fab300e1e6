// expo-location and expo-task-manager, as LocationModule.kt and LocationTaskConsumer.kt behave.
// Behind another app, Android gives fixes only while a foreground service with location runs.
import { distanceM } from '../../../engine/measures/geo.js';

export function createGps(system) {
  const executors = new Map();
  const watchers = new Set();
  let task = null;
  let undelivered = [];
  let lastKnown = null;

  function requirePermission() {
    if (!system.granted.has('android.permission.ACCESS_COARSE_LOCATION')) {
      throw new Error('Not authorized to use location services');
    }
  }

  function offer(watcher, place, position) {
    const { options, last, callback } = watcher;
    const isFiltered =
      last &&
      (system.elapsedMs - last.atMs < options.timeInterval ||
        distanceM(last.place, place) < options.distanceInterval);
    if (isFiltered) return;
    watcher.last = { place, atMs: system.elapsedMs };
    system.call(() => callback(position));
  }

  const asyncFunctions = {
    hasServicesEnabledAsync: () => controls.isSwitchedOn,
    getLastKnownPositionAsync() {
      requirePermission();
      controls.lastKnownCalls += 1;
      return lastKnown;
    },
    watchPositionAsync(options, callback) {
      requirePermission();
      const watcher = { options, callback };
      watchers.add(watcher);
      return { remove: () => watchers.delete(watcher) };
    },
    hasStartedLocationUpdatesAsync: (name) => task?.name === name,
    startLocationUpdatesAsync(name, options) {
      requirePermission();
      if (options.foregroundService) throw new Error("expo-location's own service is not faked");
      if (!system.granted.has('android.permission.ACCESS_BACKGROUND_LOCATION')) {
        throw new Error('Not authorized to use background location services');
      }
      // With location switched off the task is registered, but never asks for fixes.
      task = { name, options, wantsFixes: controls.isSwitchedOn };
    },
    stopLocationUpdatesAsync(name) {
      if (task?.name !== name) throw new Error(`Task '${name}' not found`);
      task = null;
      undelivered = [];
    },
  };

  const location = { Accuracy: { High: 4, BestForNavigation: 6 } };
  for (const [name, body] of Object.entries(asyncFunctions)) {
    location[name] = (...args) => system.call(() => body(...args));
  }

  const controls = {
    isSwitchedOn: true,
    jobs: 0,
    /** Whether fixes reach nothing but the last known position. */
    isStalled: false,
    lastKnownCalls: 0,
    task: () => task,
    watchers: () => [...watchers],
    reviveTask(name) {
      task = { name, options: { timeInterval: 0 }, wantsFixes: true };
    },

    /** What is not given arrives as 0, as it does from android.location.Location. */
    fix({ lat, lon, speedMps = 0, headingDeg = 0, accuracyM = 0 }) {
      if (!system.isInFront && !system.rideService.hasLocation) return;
      const position = {
        coords: { latitude: lat, longitude: lon, speed: speedMps, heading: headingDeg, accuracy: accuracyM },
        timestamp: Date.now(),
      };
      const isTaskDue = task?.wantsFixes && !(system.elapsedMs < task.nextFixMs);
      if (isTaskDue) task.nextFixMs = system.elapsedMs + task.options.timeInterval;
      // A stalled watcher asks for nothing, so only the task's rate keeps the last known position fresh.
      if (isTaskDue || !controls.isStalled) lastKnown = position;
      if (controls.isStalled) return;
      watchers.forEach((watcher) => offer(watcher, { lat, lon }, position));
      if (!isTaskDue) return;

      undelivered.unshift(position);
      const gatheredMs = position.timestamp - undelivered.at(-1).timestamp;
      if (!system.isInFront && gatheredMs < task.options.deferredUpdatesInterval) return;
      const [execute, locations] = [executors.get(task.name), undelivered];
      undelivered = [];
      controls.jobs += 1;
      system.call(() => execute({ data: { locations }, error: null }));
    },
  };

  return { location, taskManager: { defineTask: (name, execute) => executors.set(name, execute) }, controls };
}
