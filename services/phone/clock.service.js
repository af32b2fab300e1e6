import { TICK_MS } from '../../constants/ride.js';
import { onNativeEvent, rideSupport } from '../../modules/ride-support';

export const clock = {
  // Unlike performance.now(), this keeps counting while the phone sleeps.
  now: () => rideSupport.elapsedMs(),
  wallNow: () => Date.now(),
  onTick: (handler) => onNativeEvent('tick', () => handler()),

  /** @param {'off' | 'on' | 'awake'} mode 'awake' also keeps the processor running with the screen off. */
  setTicking: (mode) =>
    mode === 'off' ? rideSupport.stopTicking() : rideSupport.startTicking(TICK_MS, mode === 'awake'),
};
