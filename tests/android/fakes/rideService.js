// RideService.kt under Android's rules for foreground services.
const ANDROID_12 = 31;
const ANDROID_14 = 34;
const START_COMMAND_MS = 20;

export function createRideService(system) {
  const has = (name) => system.granted.has(`android.permission.${name}`);

  function enterForeground(wasInFront, { location, bluetooth }, notice) {
    if (service.isRestricted || (system.apiLevel >= ANDROID_12 && !wasInFront && !service.isExempt)) {
      throw new Error('ForegroundServiceStartNotAllowedException');
    }
    const mayLocate = has('ACCESS_COARSE_LOCATION') && (wasInFront || has('ACCESS_BACKGROUND_LOCATION'));
    const lacksGrant = (location && !mayLocate) || (bluetooth && !has('BLUETOOTH_CONNECT'));
    if (system.apiLevel >= ANDROID_14 && (lacksGrant || !(location || bluetooth))) {
      throw new Error('SecurityException: Starting FGS with a type that it has no permission for');
    }
    // Android 11 lets it in from behind, but without what the rider allowed only "while using the app".
    service.hasLocation = location && mayLocate;
    service.notice = notice;
  }

  const service = {
    /** Null while the service does not run. */
    notice: null,
    hasLocation: false,
    /** The app's battery use is Restricted, or Unrestricted, which lets it start from behind. */
    isRestricted: false,
    isExempt: false,

    async start(...request) {
      // Android judges by where the app was at startService, not by where it is at onStartCommand.
      const wasInFront = system.isInFront;
      await new Promise((resolve) => system.after(START_COMMAND_MS, resolve));
      enterForeground(wasInFront, ...request);
    },
    showNotice(notice) {
      service.notice &&= notice;
    },
    stop() {
      Object.assign(service, { notice: null, hasLocation: false });
    },
  };
  return service;
}
