import { HEADING_HOLD_KMH, STANDSTILL_KMH } from '../../constants/ride.js';
import { KMH_PER_MPS } from '../../constants/units.js';
import { bearingDeg, distanceM } from '../measures/geo.js';
import { isSamePlace, LONGEST_STEP_S, stepS, stepSpeedMps } from './steps.js';

const SHORTEST_BASE_S = 1.8;
const LONGEST_BASE_S = 12;
const STEPS_TO_JUDGE_DRIFT = 4;
const STRAIGHT_SHARE = 0.9;
const CRAWL_SIGMAS = 2.5;
const ERROR_SIGMAS = 5;
const WIDEST_ERROR_M = 30;
// Seconds of base for each metre of scatter: to aim for, and before the speed is fit to show.
const BASE_S_PER_M = 5;
const FIRM_S_PER_M = 2.5;
// How far scatter can stretch or shrink a base.
const SLACK_SIGMAS = 4;
const LEAST_SLACK_M = 1.2;

const UNKNOWN = { speedMps: null, headingDeg: null, isFirm: false };
const STANDING = { speedMps: 0, headingDeg: null, isFirm: true };

const crawlS = (metres) => (metres * KMH_PER_MPS) / HEADING_HOLD_KMH;

// A fix so old that a crawl would have left its circle by now says nothing about the present.
function hasLeft(old, last, reading, scatterM) {
  const errorM = Math.max(
    old.accuracyM + reading.accuracyM,
    Math.min(ERROR_SIGMAS * scatterM, WIDEST_ERROR_M),
  );
  return distanceM(old, reading) >= errorM && stepS(old, last) <= crawlS(errorM);
}

/** Judged over the shortest base on which scatter cannot hide a crawl. */
function hasStayed(trail, reading, scatterM) {
  const base = trail.findLast((old) => stepS(old, reading) >= crawlS(CRAWL_SIGMAS * scatterM));
  return base !== undefined && stepSpeedMps(base, reading) * KMH_PER_MPS < STANDSTILL_KMH;
}

function keepsStraight(trail, reading) {
  const steps = trail.slice(-STEPS_TO_JUDGE_DRIFT);
  const pathM = steps.reduce((sum, from, index) => sum + distanceM(from, steps[index + 1] ?? reading), 0);
  return steps.length >= STEPS_TO_JUDGE_DRIFT - 1 && distanceM(steps[0], reading) >= pathM * STRAIGHT_SHARE;
}

/** The speed over a base long enough to even out scatter, moved as far as each shorter base proves it wrong. */
function evenedSpeedMps(trail, reading, scatterM) {
  const baseS = Math.min(LONGEST_BASE_S, Math.max(SHORTEST_BASE_S, BASE_S_PER_M * scatterM));
  const first = trail.findLastIndex((old, index) => index === 0 || stepS(old, reading) >= baseS);
  const slackM = Math.max(LEAST_SLACK_M, SLACK_SIGMAS * scatterM);
  return trail.slice(first).reduce(
    (speedMps, old) => {
      const [metres, seconds] = [distanceM(old, reading), stepS(old, reading)];
      return Math.min((metres + slackM) / seconds, Math.max((metres - slackM) / seconds, speedMps));
    },
    stepSpeedMps(trail[first], reading),
  );
}

/**
 * Speed and heading from positions, each null when it cannot be told. Riding keeps a straight line or leaves the
 * circle of error, and drift does neither; so the coarser the fixes, the further back this looks.
 */
export function courseFromPositions(trail, reading, scatterM) {
  const last = trail.at(-1);
  // One step alone may begin or end on an odd fix.
  if (trail.length < 2 || stepS(last, reading) > LONGEST_STEP_S) return UNKNOWN;
  if (isSamePlace(last, reading) || hasStayed(trail, reading, scatterM)) return STANDING;
  const isStraight = keepsStraight(trail, reading);
  const base = trail.findLast(
    (old, index) =>
      (index === 0 || stepS(old, reading) >= SHORTEST_BASE_S) &&
      (isStraight || hasLeft(old, last, reading, scatterM)),
  );
  if (!base) return trail.length < STEPS_TO_JUDGE_DRIFT ? UNKNOWN : STANDING;
  return {
    speedMps: evenedSpeedMps(trail, reading, scatterM),
    headingDeg: bearingDeg(base, reading),
    isFirm: stepS(trail[0], reading) >= Math.min(LONGEST_BASE_S, FIRM_S_PER_M * scatterM),
  };
}
