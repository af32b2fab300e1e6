import { distanceM, offsetM, shifted, turnDeg } from '../measures/geo.js';
import { arcAfter } from './arc.js';
import { RECEIVERS } from './receivers.js';
import { advanceTracker, startTracker } from './tracker.js';

const DOUBT_KEPT_PER_FIX = 0.987;
const HARMLESS_MISS_M = 0.5;
const PACE_MEMORY_S = 2;
const FIRST_USUAL_MISS_M = 1.5;
const NEW_MISS_SHARE = 0.12;
const SURPRISE_FACTOR = 3;
const DOUBT_KEPT_ON_SURPRISE = 0.75;
const SURPRISE_WEIGHT = 5;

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
 * far its speed is from `paceMps`, that of the last few seconds. `usualMissM` is how far predictions have been off.
 */
export function startCourse(fix) {
  const trackers = RECEIVERS.map((receiver) => startTracker(receiver, fix));
  const { arc } = trackers[0];
  return {
    trackers,
    doubts: RECEIVERS.map(({ firstDoubt }) => firstDoubt),
    arc,
    paceMps: arc.speedMps,
    speedChangeMps: 0,
    usualMissM: FIRST_USUAL_MISS_M,
  };
}

function reweighed(course, trackers, missM) {
  // What suited steady cruising says little once the rider brakes or swerves.
  const surprised = missM > SURPRISE_FACTOR * Math.max(HARMLESS_MISS_M, course.usualMissM);
  const [kept, weight] = surprised ? [DOUBT_KEPT_ON_SURPRISE, SURPRISE_WEIGHT] : [DOUBT_KEPT_PER_FIX, 1];
  return course.doubts.map((doubt, i) => doubt * kept + weight * doubtFrom(trackers[i], RECEIVERS[i]));
}

export function advanceCourse(course, fix, seconds) {
  const trackers = course.trackers.map((tracker, i) => advanceTracker(tracker, RECEIVERS[i], fix, seconds));
  const missM = distanceM(arcAfter(course.arc, seconds), fix);
  // Drift at a standstill says little about how the receiver behaves on the move.
  const doubts = fix.moving ? reweighed(course, trackers, missM) : course.doubts;
  const arc = consensus(trackers, doubts);
  const changeMps = arc.speedMps - course.paceMps;
  const paceMps = arc.speedMps - changeMps * Math.exp(-seconds / PACE_MEMORY_S);
  const usualMissM = course.usualMissM + NEW_MISS_SHARE * (missM - course.usualMissM);
  return { trackers, doubts, arc, paceMps, speedChangeMps: Math.abs(changeMps), usualMissM };
}
