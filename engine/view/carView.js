import { FIX_STALE_MS, HEADING_HOLD_KMH } from '../../constants/ride.js';
import { KMH_PER_MPS } from '../../constants/units.js';
import { distanceM } from '../measures/geo.js';
import { median } from '../measures/median.js';
import { arcAfter, secondsToStop, standingAt } from './arc.js';
import { viewpointAt, viewpointRates, planViewpoint, startViewpoint } from './viewpoint.js';
import { advanceCourse, startCourse } from './course.js';
import { MARKER_ON_ARC, markerPlace, markerVelocity, planMarker, SLACK_M } from './marker.js';

const FIRST_GAP_S = 1;
const GAPS_KEPT = 5;
// How long a prediction outlasts the receiver's usual gap.
const GRACE_S = 2;
const COURSE_FORGOTTEN_S = 12;
const QUIET_MISS_M = 3;
const SCATTER_SPEED_MPS = 2.5;
const SHORTEST_BLEND_S = 0.7;

/** `course` is what the fixes say about the ride, and `plan` is how the screen moves from the newest one on. */
export const NO_VIEW = { fix: null, gapsS: [], course: null, plan: null };

const elapsedS = (plan, now) => Math.max(0, now - plan.since) / 1000;

function arcAhead({ arc, predictS }, seconds) {
  if (seconds < predictS) return arcAfter(arc, seconds);
  const end = arcAfter(arc, predictS);
  return standingAt(end, end.headingDeg);
}

/** What is drawn at `now`, with the rates that the next plan must start from. */
function drawnAt(plan, now) {
  const seconds = elapsedS(plan, now);
  const ahead = arcAhead(plan, seconds);
  return {
    ...markerPlace(plan, ahead, seconds),
    velocity: markerVelocity(plan, ahead, seconds),
    ...viewpointAt(plan, ahead, seconds),
    ...viewpointRates(plan, ahead, seconds),
  };
}

/** The speed that the viewpoint can rely on. Scatter alone looks like slow riding in every direction. */
function sureSpeedKmh(course, fix) {
  const speedMps = Math.min(fix.speedMps ?? 0, course.arc.speedMps);
  const scatterMps = fix.speedMeasured
    ? 0
    : SCATTER_SPEED_MPS * Math.min(1, course.usualMissM / QUIET_MISS_M);
  return (speedMps - scatterMps) * KMH_PER_MPS;
}

/** One doubtful fix neither starts nor stops the marker. */
function isRolling(view, fix, arc) {
  if (!view.plan) return fix.moving;
  // A second position gives no speed yet, but the marker should not wait for a third.
  if (fix.speedMps === null) return fix.from !== null && distanceM(fix.from, fix) > fix.accuracyM;
  const brisk = arc.speedMps * KMH_PER_MPS >= HEADING_HOLD_KMH;
  if (view.plan.rolling) return fix.moving || (brisk && !fix.speedMeasured);
  const trusted = fix.speedMeasured || view.course.usualMissM < QUIET_MISS_M;
  return fix.moving && ((brisk && trusted) || view.fix.moving);
}

/** The arc from `now` on, with the time for which it may be followed and the time left for corrections. */
function predict(arc, fix, longestS, now) {
  const ageS = Math.max(0, now - fix.at) / 1000;
  const limitS = arc.speedMps > 0 ? Math.min(longestS, secondsToStop(arc)) : 0;
  return {
    arc: arcAhead({ arc, predictS: limitS }, ageS),
    predictS: Math.max(0, limitS - ageS),
    settleS: longestS - ageS,
  };
}

function nextPlan(view, fix, course, gapS, now) {
  const rolling = isRolling(view, fix, course.arc);
  const onlyDrift =
    view.plan &&
    !(rolling || view.plan.rolling || fix.jumped) &&
    distanceM(view.plan.arc, course.arc) < Math.max(SLACK_M, fix.accuracyM);
  if (onlyDrift) return view.plan;

  const drawn = view.plan && drawnAt(view.plan, now);
  const arc = rolling ? course.arc : standingAt(course.arc, drawn?.bearingDeg ?? course.arc.headingDeg);
  const aim = {
    ...predict(arc, fix, gapS + GRACE_S, now),
    // A correction should be in before the next fix.
    blendS: Math.max(gapS, SHORTEST_BLEND_S),
    speedKmh: rolling ? sureSpeedKmh(course, fix) : 0,
    speedChangeMps: course.speedChangeMps,
  };
  return {
    since: now,
    rolling,
    arc: aim.arc,
    predictS: aim.predictS,
    marker: drawn && !fix.jumped ? planMarker(drawn, aim) : MARKER_ON_ARC,
    viewpoint: drawn ? planViewpoint(drawn, aim) : startViewpoint(aim),
  };
}

/** Takes a believed fix (see fixes.js) that arrives at `now`. */
export function followFix(view, fix, now) {
  if (view.fix && fix.at <= view.fix.at) return view;
  const stepS = view.fix ? (fix.at - view.fix.at) / 1000 : Infinity;
  const afresh = !view.fix || fix.jumped || stepS > COURSE_FORGOTTEN_S;
  const course = afresh ? startCourse(fix) : advanceCourse(view.course, fix);
  const gapsS = afresh ? view.gapsS : [...view.gapsS.slice(1 - GAPS_KEPT), stepS];
  return { fix, gapsS, course, plan: nextPlan(view, fix, course, median(gapsS) ?? FIRST_GAP_S, now) };
}

/**
 * The marker and viewpoint at `now`, or null before the first fix. `resting` means that only `stale` can change
 * until the next fix.
 */
export function viewAt({ fix, plan }, now) {
  if (!plan) return null;
  const { marker, viewpoint } = plan;
  const seconds = elapsedS(plan, now);
  const ahead = arcAhead(plan, seconds);
  const { lat, lon } = markerPlace(plan, ahead, seconds);
  const busyS = Math.max(
    plan.predictS,
    marker.along.seconds,
    marker.across.seconds,
    viewpoint.bearing.seconds,
    viewpoint.zoom.seconds,
  );
  return {
    lat,
    lon,
    ...viewpointAt(plan, ahead, seconds),
    stale: now - fix.at >= FIX_STALE_MS,
    resting: seconds >= busyS,
  };
}
