import { bearingDeg, distanceM, RAD_PER_DEG, travelled, turnDeg } from '../measures/geo.js';
import { pointOfSpot, spotAfter, toGoM } from './roads.js';
import { riderSpot } from './sighting.js';
import { newWatch, raisedWatch, unwatched } from './watches.js';

// With no fix, the rider is taken to go on at the last speed: along a place's road if they were on it, else straight.

const RECKON_S = 90;
const OVERDUE_S = 30;
const LONGEST_BLIND_S = 300;

const speedOf = (fix) => (fix.moving && fix.headingDeg !== null ? fix.speedMps : 0);

export const reckonedM = (fix, seconds) => speedOf(fix) * Math.min(seconds, RECKON_S);

/** The rider after `metres`, who is never taken past the goal, and the whole way there. */
function reckonRider(goal, fix, metres, isKnownOnRoad) {
  const lastSpot = riderSpot(goal, fix, isKnownOnRoad);
  if (lastSpot) {
    const spot = spotAfter(lastSpot, metres);
    const headingDeg = bearingDeg(spot.leg.start, spot.leg.end);
    return {
      rider: { ...fix, ...pointOfSpot(goal, spot), headingDeg, steadyDeg: headingDeg, from: null },
      wayM: toGoM(lastSpot),
      spot,
    };
  }
  const wayM = distanceM(fix, goal);
  const aheadM = wayM * Math.cos(turnDeg(fix.headingDeg, bearingDeg(fix, goal)) * RAD_PER_DEG);
  const point = travelled(fix, fix.headingDeg, Math.max(0, Math.min(metres, aheadM)));
  return { rider: { ...fix, ...point, from: null }, wayM, spot: null };
}

function reckonWatch(watch, fix, seconds, rangeM) {
  if (watch.muted) return watch;
  const goal = watch.section ?? watch.place;
  const metres = reckonedM(fix, seconds);
  const { rider, wayM, spot } = reckonRider(goal, fix, metres, watch.live);
  const isOverdue = seconds >= Math.min(LONGEST_BLIND_S, wayM / speedOf(fix) + OVERDUE_S);
  if (isOverdue) return { ...watch, live: false };
  if (watch.live) return { ...watch, distanceM: distanceM(rider, goal), spot };
  return (metres > 0 && metres < wayM && raisedWatch(watch, rider, null, rangeM)) || watch;
}

/** The watches `seconds` after the last fix. `places` are those that the rider may have come near. */
export function watchesWithoutFix(watches, places, fix, seconds, rangeM) {
  const reckon = (watch) => reckonWatch(watch, fix, seconds, rangeM);
  const armed = unwatched(places, watches).map(newWatch);
  return [...watches.map(reckon), ...armed.map(reckon).filter(({ live }) => live)];
}
