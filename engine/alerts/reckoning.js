import { ALERT_PASS_M } from '../../constants/ride.js';
import { bearingDeg, distanceM, RAD_PER_DEG, travelled, turnDeg } from '../measures/geo.js';
import { pointOfSpot, spotAfter, toGoM } from './roads.js';
import { sectionAhead } from './sections.js';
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

/** As `reckonRider`, but on from a camera into the section that starts there, which is then the `section`. */
function reckonOnward(watch, fix, metres) {
  const { place, section, live } = watch;
  const first = reckonRider(section ?? place, fix, metres, live);
  const hasPassed =
    live && metres >= first.wayM && (first.spot || distanceM(first.rider, place) <= ALERT_PASS_M);
  const onward = !section && hasPassed && sectionAhead(place, first.rider);
  if (!onward) return { ...first, section: null };
  const atStart = { ...fix, ...onward.start, headingDeg: onward.setsOffDeg };
  const second = reckonRider(onward, atStart, metres - first.wayM, true);
  return { ...second, wayM: first.wayM + second.wayM, section: onward };
}

function reckonWatch(watch, fix, seconds, rangeM) {
  if (watch.muted) return watch;
  const metres = reckonedM(fix, seconds);
  const { rider, wayM, spot, section } = reckonOnward(watch, fix, metres);
  const isOverdue = seconds >= Math.min(LONGEST_BLIND_S, wayM / speedOf(fix) + OVERDUE_S);
  if (isOverdue) return { ...watch, live: false };
  const goal = section ?? watch.section ?? watch.place;
  if (watch.live) return { ...watch, distanceM: distanceM(rider, goal), spot, reckonedSection: section };
  return (metres > 0 && metres < wayM && raisedWatch(watch, rider, null, rangeM)) || watch;
}

/** The watches `seconds` after the last fix. `places` are those that the rider may have come near. */
export function watchesWithoutFix(watches, places, fix, seconds, rangeM) {
  const reckon = (watch) => reckonWatch(watch, fix, seconds, rangeM);
  const armed = unwatched(places, watches).map(newWatch);
  return [...watches.map(reckon), ...armed.map(reckon).filter(({ live }) => live)];
}
