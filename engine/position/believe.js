import { HEADING_HOLD_KMH, SPEED_ACCURACY_M, STANDSTILL_KMH } from '../../constants/ride.js';
import { KMH_PER_MPS } from '../../constants/units.js';
import { courseFromPositions } from './fromPositions.js';
import { isNorth, ridesThroughZero } from './reports.js';
import { LONGEST_STEP_S, stepS } from './steps.js';

const isPrecise = ({ accuracyM }) => accuracyM <= SPEED_ACCURACY_M;

function speedOf(last, trail, reading, derived, doubtful) {
  const isBelied = reading.speedMps === 0 && last && !doubtful && ridesThroughZero(last, trail, reading);
  if (reading.speedMps !== null && !isBelied)
    return { speedMps: reading.speedMps, isFirm: true, measured: true };
  if ((doubtful || reading.hasOddSpeed) && last && stepS(last, reading) <= LONGEST_STEP_S)
    return { speedMps: last.speedMps, isFirm: last.speedFirm };
  // With no positions to go by, a 0 is taken at its word.
  return !last && reading.reportedMps === 0 ? { speedMps: 0, isFirm: true } : derived;
}

/** Makes a fix of a reading. `last` is the fix that the rider came from, or null, and `trail` the way to it. */
export function believe(reading, { last, trail, scatterM, doubtful = false, jumped = false, slip = null }) {
  const precise = isPrecise(reading);
  const derived = courseFromPositions(precise ? trail.filter(isPrecise) : trail, reading, scatterM);
  const { speedMps, isFirm, measured = false } = speedOf(last, trail, reading, derived, doubtful);
  const headingMeasured =
    reading.headingDeg === 0
      ? measured && isNorth(trail.at(-1), reading, derived.headingDeg)
      : reading.headingDeg !== null;
  const headingDeg = headingMeasured ? reading.headingDeg : derived.headingDeg;
  const holdsHeading =
    headingDeg === null || (speedMps !== null && speedMps * KMH_PER_MPS < HEADING_HOLD_KMH);
  return {
    lat: reading.lat,
    lon: reading.lon,
    at: reading.at,
    accuracyM: reading.accuracyM,
    scatterM,
    reportedMps: reading.reportedMps,
    speedMps,
    accelMps2: last?.speedFirm && isFirm ? (speedMps - last.speedMps) / stepS(last, reading) : 0,
    headingDeg: holdsHeading ? (last?.headingDeg ?? null) : headingDeg,
    precise,
    moving: speedMps !== null && speedMps * KMH_PER_MPS >= STANDSTILL_KMH,
    speedFirm: isFirm,
    speedMeasured: measured,
    headingMeasured,
    doubtful,
    jumped,
    slip,
    from: last && { lat: last.lat, lon: last.lon, at: last.at },
  };
}
