import { HEADING_HOLD_KMH, SPEED_ACCURACY_M } from '../../constants/ride.js';
import { KMH_PER_MPS } from '../../constants/units.js';
import { offsetM, RAD_PER_DEG, shifted, turnDeg } from '../measures/geo.js';
import { ACCEL_FADE_S, arcAfter, standingAt, TURN_FADE_S } from './arc.js';
import { advanceAxis, observe, startAxis } from './axisFilter.js';
import { clamp, onMap, relativeTo } from './vector.js';

const POSITION = { p: 1, v: 0, a: 0 };
const UNKNOWN_SPEED_SIGMA_MPS = 30;
const FIRST_ACCEL_SIGMA_MPS2 = 1;
const HARDEST_ACCEL_MPS2 = 9;
const TIGHTEST_TURN_M = 8;
const SWERVE_MPS = 3;

// At a crawl a fix carries an older heading, even if the receiver gave one.
const hasFreshHeading = (fix) => fix.headingMeasured && fix.speedMps * KMH_PER_MPS >= HEADING_HOLD_KMH;
const sidewaysMps2 = (arc) => arc.speedMps * arc.turnDegPerS * RAD_PER_DEG;
const positionSigmaM = (receiver, fix) =>
  receiver.scatterM + receiver.learntShare * fix.scatterM + Math.max(0, fix.accuracyM - SPEED_ACCURACY_M) / 2;

function corrected(arc, fix, along, across) {
  const shift = onMap(arc.headingDeg, along.p, across.p);
  const { lat, lon } = shifted(arc, shift.east, shift.north);
  const forwardMps = arc.speedMps + along.v;
  const turnedBack = fix.moving && Math.abs(turnDeg(arc.headingDeg, fix.headingDeg ?? arc.headingDeg)) > 90;
  const setOffAnew = fix.speedMps === null || Math.abs(across.v) > SWERVE_MPS;
  // Braking that overshoots zero is a stop, not a reversal.
  if (forwardMps <= 0 && !turnedBack && !setOffAnew) return standingAt({ lat, lon }, arc.headingDeg);

  const speedMps = Math.hypot(forwardMps, across.v);
  const headingDeg = arc.headingDeg + Math.atan2(across.v, forwardMps) / RAD_PER_DEG;
  const accel = relativeTo(
    headingDeg,
    onMap(arc.headingDeg, arc.accelMps2 + along.a, sidewaysMps2(arc) + across.a),
  );
  const hardestTurnMps2 = Math.min(HARDEST_ACCEL_MPS2, speedMps ** 2 / TIGHTEST_TURN_M);
  return {
    lat,
    lon,
    headingDeg,
    speedMps,
    accelMps2: clamp(accel.along, -HARDEST_ACCEL_MPS2, HARDEST_ACCEL_MPS2),
    turnDegPerS: clamp(accel.across, -hardestTurnMps2, hardestTurnMps2) / (speedMps || 1) / RAD_PER_DEG,
  };
}

/** How far the reported velocity is from what the arc had `lagS` ago. An axis with no report is null. */
function velocityMiss(arc, fix, lagS) {
  const speedMps = fix.moving ? fix.speedMps : 0;
  const headingKnown = hasFreshHeading(fix) || (fix.speedMeasured && !fix.moving);
  const reported = relativeTo(arc.headingDeg, onMap(fix.headingDeg ?? arc.headingDeg, speedMps));
  const forwardMps = headingKnown ? reported.along : Math.sign(reported.along) * speedMps;
  return {
    along: fix.speedMeasured ? forwardMps - arc.speedMps + lagS * arc.accelMps2 : null,
    across: headingKnown ? reported.across + lagS * sidewaysMps2(arc) : null,
  };
}

/** A tracker keeps one estimate of the arc, as if the fixes came from the given kind of receiver. */
export function startTracker(receiver, fix) {
  const known = fix.speedMeasured && (hasFreshHeading(fix) || !fix.moving);
  const speedSigmaMps = known ? receiver.speedSigmaMps : UNKNOWN_SPEED_SIGMA_MPS;
  const axis = startAxis(positionSigmaM(receiver, fix), speedSigmaMps, FIRST_ACCEL_SIGMA_MPS2);
  const speedMps = fix.moving && fix.headingDeg !== null ? fix.speedMps : 0;
  return { arc: { ...standingAt(fix, fix.headingDeg ?? 0), speedMps }, along: axis, across: axis, missM: 0 };
}

/** Takes a fix made `seconds` after the last. `missM` is how far from it the prediction was. */
export function advanceTracker(tracker, receiver, fix, seconds) {
  const arc = arcAfter(tracker.arc, seconds);
  const miss = relativeTo(arc.headingDeg, offsetM(arc, fix));
  const missMps = velocityMiss(arc, fix, receiver.lagS);
  const update = (axis, fadeS) => {
    const advanced = advanceAxis(tracker[axis], seconds, fadeS, receiver.walks[axis]);
    const placed = observe(advanced, POSITION, miss[axis], positionSigmaM(receiver, fix));
    if (missMps[axis] === null) return placed;
    return observe(placed, { p: 0, v: 1, a: -receiver.lagS }, missMps[axis], receiver.speedSigmaMps);
  };
  const along = update('along', ACCEL_FADE_S);
  const across = update('across', TURN_FADE_S);
  return {
    arc: corrected(arc, fix, along, across),
    along,
    across,
    missM: Math.hypot(miss.along, miss.across),
  };
}
