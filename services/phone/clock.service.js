import { RESTING_TICK_MS } from '../../constants/power.js';
import { TICK_MS } from '../../constants/ride.js';
import { onNativeEvent, rideSupport } from '../../modules/ride-support';

export const clock = {
  // Unlike performance.now(), this keeps counting while the phone sleeps.
  now: () => rideSupport.elapsedMs(),
  wallNow: () => Date.now(),
  onTick: (handler) => onNativeEvent('tick', () => handler()),

  /**
   * @param {'off' | 'resting' | 'on' | 'awake'} mode Only 'awake' keeps the processor running with the screen off.
   * In the others, ticks come while something else does.
   */
  setTicking(mode) {
    if (mode === 'off') return rideSupport.stopTicking();
    return rideSupport.startTicking(mode === 'resting' ? RESTING_TICK_MS : TICK_MS, mode === 'awake');
  },
};
