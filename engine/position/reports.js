import { bearingDeg, distanceM, turnDeg } from '../measures/geo.js';
import { stepS, stepSpeedMps } from './steps.js';

// Whether to believe the speed and heading that a receiver reports. Android gives 0 for either when it has none.

const HARDEST_MPS2 = 12;
const SPEED_NOISE_MPS = 1;
// In one second; it grows with the root of the time.
const SUDDEN_MPS = 4;
// An even change of speed shows in the step by half.
const BORNE_OUT_SHARE = 0.25;
const TREND_SHARE = 0.3;
const RIDING_ON_MPS = 3;
const RIDING_ON_SHARE = 0.8;
const STANDING_ACCURACIES = 4;
const NORTH_WITHIN_DEG = 10;

/** A speed that no bike could reach from the last, or a sudden one that the positions do not bear out. */
export function isOddSpeed(last, reading) {
  if (reading.speedMps === null) return false;
  const seconds = stepS(last, reading);
  const paceMps = stepSpeedMps(last, reading);
  const lastMps = last.speedMps ?? paceMps;
  const changeMps = reading.speedMps - lastMps;
  if (Math.abs(changeMps) <= SUDDEN_MPS * Math.sqrt(seconds)) return false;
  const isBorneOut = (paceMps - lastMps) / changeMps >= BORNE_OUT_SHARE;
  // Nothing vouches for a first fix, which may have been the odd one.
  if (!last.from) return !isBorneOut;
  if (Math.abs(changeMps) > HARDEST_MPS2 * seconds + SPEED_NOISE_MPS) return true;
  return !isBorneOut && (last.accelMps2 * seconds) / changeMps < TREND_SHARE;
}

/** Whether positions show that a reported 0 is no standstill: the rider keeps their pace, or has left the spot. */
export function ridesThroughZero(last, trail, reading) {
  const keepsPace =
    last.speedMps >= RIDING_ON_MPS && stepSpeedMps(last, reading) >= RIDING_ON_SHARE * last.speedMps;
  const firstZero = trail[trail.findLastIndex(({ reportedMps }) => reportedMps !== 0) + 1] ?? reading;
  const errorM = STANDING_ACCURACIES * Math.max(firstZero.accuracyM, reading.accuracyM);
  return keepsPace || distanceM(firstZero, reading) > errorM;
}

/** Whether a reported heading of 0 is north, given the heading that positions show. */
export const isNorth = (last, reading, derivedDeg) =>
  derivedDeg === null ||
  [derivedDeg, bearingDeg(last, reading)].some((deg) => Math.abs(turnDeg(0, deg)) <= NORTH_WITHIN_DEG);
