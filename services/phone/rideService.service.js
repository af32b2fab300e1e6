import pLimit from 'p-limit';
import { onNativeEvent, rideSupport } from '../../modules/ride-support';

// A start is answered only once Android has run the service, and a stop must not overtake it.
const enqueue = pLimit(1);
let held = null;

async function hold(grounds, notice) {
  await rideSupport.startRideService(grounds, notice);
  held = grounds;
}

async function start(grounds, notice) {
  try {
    await hold(grounds, notice);
  } catch (refusal) {
    // A service that is refused a second time goes on as it was.
    if (held?.location === grounds.location && held.bluetooth === grounds.bluetooth) return;
    // Android is stricter about location, and the link is worth holding without it.
    if (!held && grounds.location && grounds.bluetooth) await hold({ ...grounds, location: false }, notice);
    throw refusal;
  }
}

function stop() {
  held = null;
  return rideSupport.stopRideService();
}

/** The foreground service, which keeps the process, its fixes and its link alive behind other apps. */
export const rideService = {
  /** Rejects when Android refuses, as it does when the app has just left the screen. */
  start: (grounds, notice) => enqueue(start, grounds, notice),
  /** Unlike a start, this is allowed from behind. */
  showNotice: (notice) => enqueue(() => rideSupport.showRideNotice(notice)),
  stop: () => enqueue(stop),
  onStopTapped: (handler) => onNativeEvent('stopTapped', () => handler()),
};
