// The local module as RideSupportModule.kt defines it. A project test keeps the names in step.
export const EVENTS = [
  'tick',
  'notificationPosted',
  'notificationRemoved',
  'listenerBindingChanged',
  'overlayTapped',
  'overlayLongPressed',
  'stopTapped',
];

export const BLANK_NOTIFICATION = {
  app: '',
  key: '',
  title: null,
  text: null,
  subText: null,
  bigText: null,
  shortText: null,
  when: 0,
  isGroup: null,
  isOwnReply: null,
  isSummary: false,
  isOngoing: false,
  category: null,
  iconAlpha: null,
};

const ICON_SIDE_PX = 128;

/** What Kotlin sends for an icon whose alpha at each pixel is `alphaAt(x, y)`. */
export const drawIcon = (alphaAt) =>
  Array.from({ length: ICON_SIDE_PX ** 2 }, (_, index) =>
    alphaAt(index % ICON_SIDE_PX, Math.floor(index / ICON_SIDE_PX)),
  );

export function createRideSupport(system, bluetooth) {
  const listeners = new Set();
  const shade = new Map();
  let filter = null;
  let isBound = system?.granted.has('notificationAccess');
  let cancelTick = null;

  function checkDeclared(event) {
    if (!EVENTS.includes(event)) throw new Error(`Unsupported event: ${event}.`);
  }

  function send(event, body = {}) {
    checkDeclared(event);
    system.call(() => [...listeners].forEach((entry) => entry.event === event && entry.listener(body)));
  }

  function tickAfter(intervalMs) {
    cancelTick = system.after(intervalMs, () => {
      tickAfter(intervalMs);
      send('tick');
    });
  }

  function stopTicking() {
    cancelTick?.();
    cancelTick = null;
    controls.holdsWakeLock = false;
  }

  const isWatched = (app) => isBound && filter?.packages.includes(app);

  function relay(fields) {
    if (!isWatched(fields.app)) return;
    const withIcon = filter.navigationPackages.includes(fields.app);
    send('notificationPosted', { ...fields, iconAlpha: withIcon ? fields.iconAlpha : null });
  }

  const replayNavigation = () =>
    [...shade.values()].filter(({ app }) => filter?.navigationPackages.includes(app)).forEach(relay);

  function setBound(next) {
    if (next === isBound) return;
    isBound = next;
    if (filter) send('listenerBindingChanged', { isBound });
    replayNavigation();
  }

  const asyncFunctions = {
    sleep: (durationMs) => new Promise((resolve) => system.after(durationMs, resolve)),
    startTicking(intervalMs, keepAwake) {
      stopTicking();
      controls.holdsWakeLock = keepAwake;
      tickAfter(intervalMs);
    },
    stopTicking,
    startRideService: (...request) => system.rideService.start(...request),
    showRideNotice: (notice) => system.rideService.showNotice(notice),
    stopRideService: () => system.rideService.stop(),
    hasNotificationAccess: () => system.granted.has('notificationAccess'),
    watchNotifications(packages, navigationPackages) {
      filter = { packages, navigationPackages };
      send('listenerBindingChanged', { isBound });
    },
    replayNavigation,
    rebindListener() {
      controls.rebinds += 1;
      if (controls.obeysRebind) setBound(system.granted.has('notificationAccess'));
    },
    listBondedDevices: () => bluetooth.bondedDevices(),
    canDrawOverlays: () => system.granted.has('overlay'),
    showOverlay(model) {
      if (!system.granted.has('overlay')) throw new Error('BadTokenException: permission denied');
      controls.bubble = model;
    },
    hideOverlay() {
      controls.bubble = null;
    },
  };

  const native = {
    elapsedMs: () => system.elapsedMs,
    hasMapKey: () => false,
    addListener(event, listener) {
      checkDeclared(event);
      const entry = { event, listener };
      listeners.add(entry);
      return { remove: () => listeners.delete(entry) };
    },
  };
  for (const [name, body] of Object.entries(asyncFunctions)) {
    native[name] = (...args) => system.call(() => body(...args));
  }

  const controls = {
    holdsWakeLock: false,
    bubble: null,
    rebinds: 0,
    obeysRebind: true,
    isTicking: () => cancelTick !== null,
    watchedPackages: () => filter?.packages ?? [],
    send,
    post(fields) {
      shade.set(fields.key, { ...BLANK_NOTIFICATION, ...fields });
      relay(shade.get(fields.key));
    },
    remove(key) {
      const { app } = shade.get(key);
      shade.delete(key);
      if (isWatched(app)) send('notificationRemoved', { app, key });
    },
    grantNotificationAccess() {
      system.granted.add('notificationAccess');
      setBound(true);
    },
    revokeNotificationAccess() {
      system.granted.delete('notificationAccess');
      setBound(false);
    },
    /** Access stays granted, as on some phones after a kill or an update. */
    unbindListener: () => setBound(false),
  };

  return { native, controls };
}
