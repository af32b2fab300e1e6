import { STANDSTILL_KMH } from '../../constants/ride.js';
import { KMH_PER_MPS } from '../../constants/units.js';
import { isSamePlace, stepS, stepSpeedMps } from './steps.js';

// A receiver repeats its position at a stop, by a slip, and in a tunnel, where it has none to give.

// From this speed a bike stops between two fixes. A speed from positions is half a step old, so it may be higher.
const STOPPABLE_MPS = 4;
const STOPPABLE_MPS_PER_STEP_S = 6;
const UNSTOPPABLE_KMH = 65;
const WORSE_ACCURACY_FACTOR = 1.25;
const RODE_ON_FACTOR = 1.5;

const couldHaveStopped = (fix) =>
  fix.speedMps <= (fix.speedMeasured ? STOPPABLE_MPS : STOPPABLE_MPS_PER_STEP_S * stepS(fix.from, fix));

const wasStopping = (fix, reading) => -fix.accelMps2 * stepS(fix, reading) >= fix.speedMps / 2;

/** Whether the reading leaves a rider who was under way exactly where they were. */
export const haltsDead = (fix, reading) =>
  fix.moving &&
  fix.from !== null &&
  !isSamePlace(fix.from, fix) &&
  isSamePlace(fix, reading) &&
  !(couldHaveStopped(fix) && (reading.speedMps === 0 || wasStopping(fix, reading)));

/** Whether a dead halt that lasts is the receiver's and not the rider's. */
export function isFrozen(fix, reading) {
  if (!fix.speedFirm || couldHaveStopped(fix)) return false;
  if (reading.accuracyM > WORSE_ACCURACY_FACTOR * fix.accuracyM) return true;
  return reading.speedMps === null
    ? fix.speedMps * KMH_PER_MPS > UNSTOPPABLE_KMH
    : reading.speedMps * KMH_PER_MPS >= STANDSTILL_KMH;
}

/** Whether two readings far from a dead halt show that the rider never stopped there. */
export const rodeOn = (halt, before, reading) =>
  stepSpeedMps(halt, reading) <= RODE_ON_FACTOR * halt.speedMps &&
  stepSpeedMps(before, reading) >= halt.speedMps / (2 * RODE_ON_FACTOR);
