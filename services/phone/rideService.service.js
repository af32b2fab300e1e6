import pLimit from 'p-limit';
import { onNativeEvent, rideSupport } from '../../modules/ride-support';

// A start is answered only once Android has run the service, and a stop must not overtake it.
const enqueue = pLimit(1);
let held = null;

async function start(grounds, notice) {
  try {
    await rideSupport.startRideService(grounds, notice);
    held = grounds;
  } catch (refusal) {
    // A service that is refused a second time goes on as it was.
    if (held?.location !== grounds.location || held.bluetooth !== grounds.bluetooth) throw refusal;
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
