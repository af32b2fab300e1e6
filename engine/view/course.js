import { distanceM, offsetM, shifted, turnDeg } from '../measures/geo.js';
import { arcAfter } from './arc.js';
import { RECEIVERS } from './receivers.js';
import { advanceTracker, startTracker } from './tracker.js';
import { clamp, relativeTo } from './vector.js';

const DOUBT_KEPT_PER_FIX = 0.98;
const HARMLESS_MISS_M = 1.4;
const PACE_MEMORY_S = 1.4;
const CRUISE_MEMORY_S = 20;
const SURGE_LOST_PER_FIX = 0.35;
const LARGEST_SURGE_MPS = 3;
const SURGE_MPS_PER_M = 8;
const FIRST_USUAL_MISS_M = 1.5;
const NEW_MISS_SHARE = 0.12;
const OUT_OF_STEP_SHARE = 0.3;
const SLIP_MADE_UP_S = 1;

/** A near-perfect prediction shows that positions do not scatter, so it earns a scattered receiver no credit. */
const doubtFrom = ({ missM }, { scatterM }) =>
  Math.log(HARMLESS_MISS_M + Math.max(missM, Math.min(scatterM, HARMLESS_MISS_M)));

/** The trackers' arcs as one, each weighed by how well it has predicted of late. */
function consensus(trackers, doubts) {
  const least = Math.min(...doubts);
  const lead = trackers[doubts.indexOf(least)].arc;
  const weights = doubts.map((doubt) => Math.exp(least - doubt));
  const total = weights.reduce((a, b) => a + b);
  const mean = (partOf) => trackers.reduce((sum, { arc }, i) => sum + weights[i] * partOf(arc), 0) / total;
  return {
    ...shifted(
      lead,
      mean((arc) => offsetM(lead, arc).east),
      mean((arc) => offsetM(lead, arc).north),
    ),
    headingDeg: lead.headingDeg + mean((arc) => turnDeg(lead.headingDeg, arc.headingDeg)),
    speedMps: mean((arc) => arc.speedMps),
    accelMps2: mean((arc) => arc.accelMps2),
    turnDegPerS: mean((arc) => arc.turnDegPerS),
  };
}

/**
 * A course holds the best estimate of the rider's `arc` at the time of the newest fix. `speedChangeMps` is how
 * far its speed is from `paceMps`, that of the last few seconds, and `cruiseMps` is that of longer.
 * `usualMissM` is how far predictions have been off.
 */
export function startCourse(fix) {
  const trackers = RECEIVERS.map((receiver) => startTracker(receiver, fix));
  const { arc } = trackers[0];
  return {
    at: fix.at,
    rivals: [],
    trackers,
    doubts: RECEIVERS.map(({ firstDoubt }) => firstDoubt),
    arc,
    cruiseMps: arc.speedMps,
    paceMps: arc.speedMps,
    speedChangeMps: 0,
    usualMissM: FIRST_USUAL_MISS_M,
  };
}

const arcAt = (course, fix) => arcAfter(course.arc, (fix.at - course.at) / 1000);

/** A mean that forgets over `memoryS`, after `seconds` at `value`. */
const faded = (mean, value, seconds, memoryS) => value + (mean - value) * Math.exp(-seconds / memoryS);

/** Where scattered positions alone give the speed, a surge over the cruising speed seldom lasts. */
function eased(arc, fix, cruiseMps, seconds) {
  if (fix.speedMeasured) return arc;
  const surgeMps = clamp(
    arc.speedMps - cruiseMps,
    0,
    Math.min(LARGEST_SURGE_MPS, SURGE_MPS_PER_M * fix.scatterM),
  );
  return { ...arc, accelMps2: arc.accelMps2 - (SURGE_LOST_PER_FIX * surgeMps) / Math.max(1, seconds) };
}

function advanced(course, fix) {
  const seconds = (fix.at - course.at) / 1000;
  const trackers = course.trackers.map((tracker, i) => advanceTracker(tracker, RECEIVERS[i], fix, seconds));
  const missM = distanceM(arcAt(course, fix), fix);
  // Drift at a standstill says little about how the receiver behaves on the move.
  const doubts = fix.moving
    ? course.doubts.map((doubt, i) => doubt * DOUBT_KEPT_PER_FIX + doubtFrom(trackers[i], RECEIVERS[i]))
    : course.doubts;
  const arc = consensus(trackers, doubts);
  const cruiseMps = faded(course.cruiseMps, arc.speedMps, seconds, CRUISE_MEMORY_S);
  return {
    at: fix.at,
    rivals: [],
    trackers,
    doubts,
    arc: eased(arc, fix, cruiseMps, seconds),
    cruiseMps,
    paceMps: faded(course.paceMps, arc.speedMps, seconds, PACE_MEMORY_S),
    speedChangeMps: Math.abs(arc.speedMps - course.paceMps),
    usualMissM: course.usualMissM + NEW_MISS_SHARE * (missM - course.usualMissM),
  };
}

/** The whole course moves by the slip and keeps its pace. The marker may make up the way at once. */
function afterSlip(course, fix, { east, north }) {
  const moved = (arc) => ({ ...arc, ...shifted(arc, east, north) });
  const trackers = course.trackers.map((tracker) => ({ ...tracker, arc: moved(tracker.arc) }));
  const next = advanced({ ...course, trackers, arc: moved(course.arc) }, fix);
  return { ...next, doubts: course.doubts, speedChangeMps: Math.hypot(east, north) / SLIP_MADE_UP_S };
}

/** A logger that repeats or skips a position puts it one whole step out, along the way. */
function isOutOfStep(course, fix) {
  const { along, across } = relativeTo(course.arc.headingDeg, offsetM(arcAt(course, fix), fix));
  const stepM = distanceM(course.arc, arcAt(course, fix));
  return Math.hypot(Math.abs(along) - stepM, across) < OUT_OF_STEP_SHARE * stepM;
}

/** A doubtful fix may be a real change, a slip or a stray. The likeliest leads, and the next fix picks among them. */
export function advanceCourse(last, fix) {
  const missM = (course) => distanceM(arcAt(course, fix), fix);
  const course = last.rivals.reduce((best, rival) => (missM(rival) < missM(best) ? rival : best), last);
  if (fix.slip) return afterSlip(course, fix, fix.slip);
  const changed = advanced(course, fix);
  if (!fix.doubtful || fix.speedMeasured) return changed;
  const moved = afterSlip(course, fix, offsetM(arcAt(course, fix), fix));
  return { ...(isOutOfStep(course, fix) ? moved : changed), rivals: [course, moved, changed] };
}
