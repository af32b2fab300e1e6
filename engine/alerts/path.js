import { bearingDeg, distanceM, offsetM, RAD_PER_DEG, turnDeg } from '../measures/geo.js';

// What can be told of a place from the rider's position and heading alone.

/**
 * @typedef {object} Corridor A strip ahead of the rider.
 * @property {number} baseM Its half width at the rider, to which `errors` times the fix's error is added.
 * @property {number} errors
 * @property {number} spreadDeg How it widens.
 * @property {number} aheadS Its length at the rider's speed, but at least `leastM`.
 * @property {number} leastM
 */
const DEAD_AHEAD = { baseM: 2, errors: 1, spreadDeg: 0, aheadS: 0, leastM: Infinity };
const NEAR_AHEAD = { baseM: 8, errors: 1, spreadDeg: 12, aheadS: 9, leastM: 40 };
const ROUGHLY_AHEAD = { baseM: 15, errors: 1, spreadDeg: 15, aheadS: 14, leastM: 150 };
const DOWN_THE_ROAD = { baseM: 15, errors: 1, spreadDeg: 1, aheadS: 0, leastM: Infinity };
const ABOUT_TO_REACH = { baseM: 7, errors: 2, spreadDeg: 0, aheadS: 4, leastM: 40 };
// Once a place is in a corridor it takes a clear turn to say otherwise, or noise would make red flicker.
const HOLD_WIDENING = 1.6;
const DRIFT_MPS = 4;
const STEADYING = { share: 0.25, turnDeg: 12 };

// An unknown speed is no reason to stay silent.
export const isStanding = (rider) => !rider.moving && rider.speedMps !== null;

/** With no measured speed, a position that wanders at a stop looks like a crawl in any direction. */
export const mayBeDrifting = ({ speedMeasured, speedMps }) =>
  !speedMeasured && speedMps !== null && speedMps < DRIFT_MPS;

export const isBehind = (rider, place) =>
  rider.headingDeg !== null && Math.abs(turnDeg(rider.headingDeg, bearingDeg(rider, place))) > 90;

export function isClosing(rider, place) {
  if (rider.headingDeg === null || isStanding(rider) || isBehind(rider, place)) return false;
  return !rider.from || distanceM(rider, place) < distanceM(rider.from, place);
}

/** The fix with `steadyDeg`, its heading averaged along a straight. Three degrees of noise are 25 m at 500 m. */
export function asRider(fix, previous) {
  const turnedDeg = turnDeg(previous?.steadyDeg ?? NaN, fix.headingDeg);
  const isStraight = Math.abs(turnedDeg) <= STEADYING.turnDeg;
  return {
    ...fix,
    steadyDeg: isStraight ? previous.steadyDeg + STEADYING.share * turnedDeg : fix.headingDeg,
  };
}

export const reachM = ({ aheadS, leastM }, rider) => Math.max(leastM, aheadS * (rider.speedMps ?? 0));

function isIn(corridor, rider, headingDeg, place, isWidened) {
  const { baseM, errors, spreadDeg } = corridor;
  if (headingDeg === null) return false;
  const widening = isWidened ? HOLD_WIDENING : 1;
  const { east, north } = offsetM(rider, place);
  const [sin, cos] = [Math.sin(headingDeg * RAD_PER_DEG), Math.cos(headingDeg * RAD_PER_DEG)];
  const aheadM = east * sin + north * cos;
  const asideM = Math.abs(east * cos - north * sin);
  if (aheadM < 0 || aheadM > widening * reachM(corridor, rider)) return false;
  return asideM <= widening * (baseM + errors * rider.accuracyM + aheadM * Math.tan(spreadDeg * RAD_PER_DEG));
}

export const isOnPath = (rider, place, wasSo) =>
  isIn(DEAD_AHEAD, rider, rider.steadyDeg, place, wasSo) ||
  isIn(NEAR_AHEAD, rider, rider.headingDeg, place, wasSo);

export const isNearPath = (rider, place, wasSo) =>
  isIn(DOWN_THE_ROAD, rider, rider.steadyDeg, place, wasSo) ||
  isIn(ROUGHLY_AHEAD, rider, rider.headingDeg, place, wasSo);

export const isAboutToReach = (rider, place, isWidened) =>
  isIn(ABOUT_TO_REACH, rider, rider.headingDeg, place, isWidened);
