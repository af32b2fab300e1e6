import {
  FIX_STALE_MS,
  FIXES_TO_BELIEVE_JUMP,
  HEADING_HOLD_KMH,
  IMPOSSIBLE_KMH,
  SPEED_ACCURACY_M,
  STANDSTILL_KMH,
  USABLE_ACCURACY_M,
} from '../../constants/ride.js';
import { KMH_PER_MPS } from '../../constants/units.js';
import { bearingDeg, compassDeg, distanceM } from '../measures/geo.js';

const TRAIL_MS = 45_000;
const TRAIL_FIXES = 50;
const LONGEST_STEP_MS = 15_000;
const SHORTEST_BASE_MS = 1800;
const STEPS_TO_JUDGE_DRIFT = 4;
const STRAIGHT_SHARE = 0.9;

/**
 * `fix` is the newest believed fix, with missing speed and heading filled in where positions allow. Beside the
 * reading it has `precise`, `moving`, `speedMeasured`, `headingMeasured`, `jumped` (the rider did not ride here
 * from the fix before) and `from` (`{lat, lon, at}` of the fix they did ride here from, or null).
 */
export const NO_MOTION = { fix: null, speedFix: null, trail: [], doubted: [] };

const stepSpeedMps = (from, to) => (distanceM(from, to) * 1000) / (to.at - from.at);
const isReachable = (from, to) => to.at > from.at && stepSpeedMps(from, to) * KMH_PER_MPS <= IMPOSSIBLE_KMH;
const isKnown = (value) => Number.isFinite(value) && value >= 0;

// A fix so old that a crawl would have left its circle by now says nothing about the present.
function hasLeft(old, last, fix) {
  const errorM = old.accuracyM + fix.accuracyM;
  const crawlMs = (1000 * errorM * KMH_PER_MPS) / HEADING_HOLD_KMH;
  return distanceM(old, fix) >= errorM && last.at - old.at <= crawlMs;
}

function keepsStraight(trail, fix) {
  const steps = trail.slice(-STEPS_TO_JUDGE_DRIFT);
  const pathM = steps.reduce((sum, from, index) => sum + distanceM(from, steps[index + 1] ?? fix), 0);
  return steps.length >= STEPS_TO_JUDGE_DRIFT - 1 && distanceM(steps[0], fix) >= pathM * STRAIGHT_SHARE;
}

/**
 * Speed and heading from positions, each null when it cannot be told. Riding keeps a straight line or leaves the
 * circle of error, and drift does neither; so the coarser the fixes, the further back this looks.
 */
function courseFromPositions(trail, fix) {
  const last = trail.at(-1);
  if (!last || fix.at - last.at > LONGEST_STEP_MS) return { speedMps: null, headingDeg: null };
  if (stepSpeedMps(last, fix) * KMH_PER_MPS < STANDSTILL_KMH) return { speedMps: 0, headingDeg: null };
  const isStraight = keepsStraight(trail, fix);
  const base = trail.findLast(
    (old, index) =>
      (index === 0 || fix.at - old.at >= SHORTEST_BASE_MS) && (isStraight || hasLeft(old, last, fix)),
  );
  if (base) return { speedMps: stepSpeedMps(base, fix), headingDeg: bearingDeg(base, fix) };
  return { speedMps: trail.length < STEPS_TO_JUDGE_DRIFT ? null : 0, headingDeg: null };
}

function believe(motion, reading, trail, jumped) {
  const precise = reading.accuracyM <= SPEED_ACCURACY_M;
  const speedMeasured = isKnown(reading.speedMps) && reading.speedMps * KMH_PER_MPS <= IMPOSSIBLE_KMH;
  const headingMeasured = isKnown(reading.headingDeg);
  const derived =
    speedMeasured && headingMeasured
      ? null
      : courseFromPositions(
          precise ? trail.filter((old) => old.accuracyM <= SPEED_ACCURACY_M) : trail,
          reading,
        );
  const speedMps = speedMeasured ? reading.speedMps : derived.speedMps;
  const heading = headingMeasured ? compassDeg(reading.headingDeg) : derived.headingDeg;
  const holdsHeading = heading === null || (speedMps !== null && speedMps * KMH_PER_MPS < HEADING_HOLD_KMH);
  const previous = jumped ? null : motion.fix;
  const fix = {
    ...reading,
    speedMps,
    headingDeg: holdsHeading ? (previous?.headingDeg ?? null) : heading,
    precise,
    moving: speedMps !== null && speedMps * KMH_PER_MPS >= STANDSTILL_KMH,
    speedMeasured,
    headingMeasured,
    jumped,
    from: previous && { lat: previous.lat, lon: previous.lon, at: previous.at },
  };
  return {
    fix,
    speedFix: precise && speedMps !== null ? fix : motion.speedFix,
    trail: [...trail.filter((old) => fix.at - old.at < TRAIL_MS).slice(-TRAIL_FIXES), fix],
    doubted: [],
  };
}

/** Takes a reading made at engine time `at`. `fix` keeps its identity when the reading is not believed. */
export function takeFix(motion, { lat, lon, speedMps, headingDeg, accuracyM }, at) {
  const reading = { lat, lon, at, speedMps, headingDeg, accuracyM: accuracyM ?? USABLE_ACCURACY_M };
  const usable = Math.abs(lat) <= 90 && Math.abs(lon) <= 180 && reading.accuracyM <= USABLE_ACCURACY_M;
  if (!usable || (motion.fix && at <= motion.fix.at)) return motion;
  if (!motion.fix || isReachable(motion.fix, reading)) return believe(motion, reading, motion.trail, false);

  const lastDoubted = motion.doubted.at(-1);
  if (lastDoubted && at <= lastDoubted.at) return motion;
  const agreeing = lastDoubted && isReachable(lastDoubted, reading) ? motion.doubted : [];
  if (agreeing.length + 1 >= FIXES_TO_BELIEVE_JUMP) return believe(motion, reading, agreeing, true);
  return { ...motion, doubted: [...agreeing, reading] };
}

/** The speed to show, or null for "--". */
export function speedKmhAt({ speedFix }, now) {
  if (!speedFix || now - speedFix.at >= FIX_STALE_MS) return null;
  return speedFix.moving ? speedFix.speedMps * KMH_PER_MPS : 0;
}
