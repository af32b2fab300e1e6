import { ALERT_HEADING_TOLERANCE_DEG } from '../../constants/ride.js';
import { turnDeg } from '../measures/geo.js';
import { isAboutToReach, isBehind, isClosing, isNearPath, isOnPath, reachM } from './path.js';
import { isRoadInDoubt, offRoadM, spotOnRoads, toGoM } from './roads.js';

// How far from a road a rider on it may seem to be: `baseM`, and so many times the fix's error.
// The less time is left, the less proof is asked for.
const FAR_OFF = { baseM: 5, errors: 1.5, withinDeg: 15 };
const SOON_THERE = { baseM: 10, errors: 2, withinDeg: 25 };
const KNOWN_ON_ROAD = { baseM: 15, errors: 3, withinDeg: 60 };
const SOON = { aheadS: 14, leastM: 200 };
const IMMINENT = { aheadS: 8, leastM: 0 };
// Across a valley a camera may be near, and yet minutes away by the road.
const WINDING = 1.25;
// With fixes further apart, waiting for a second one would cost too much of the warning.
const CONFIRMING_MS = 2500;
// Close to the camera, a road that runs beside the rider is theirs on a map that is out of place.
const MISPLACED_MAP = { baseM: 47, errors: 1.5, withinDeg: 35 };
const LAST_MOMENT = { aheadS: 3, leastM: 75 };
const ROADSIDE_M = 7;
const PAST_THE_END_M = 1;

const watchesRider = (place, rider) =>
  place.headingDeg === null ||
  Math.abs(turnDeg(place.headingDeg, rider.headingDeg)) <= ALERT_HEADING_TOLERANCE_DEG;

function spotWithin({ baseM, errors, withinDeg }, place, rider) {
  const spot = spotOnRoads(place, rider, baseM + errors * rider.accuracyM, withinDeg);
  return spot && !(toGoM(spot) < PAST_THE_END_M && isBehind(rider, place)) ? spot : null;
}

/** Where the rider is on the place's roads, going toward it, or null. `isKnownOnThem` allows more error. */
export const riderSpot = (place, rider, isKnownOnThem) =>
  place.roads ? spotWithin(isKnownOnThem ? KNOWN_ON_ROAD : SOON_THERE, place, rider) : null;

/** Whatever the roads say. A camera that stands well off its road hints at a poor map. */
function isReaching(place, rider, metres, wasSo) {
  const lastM = reachM(LAST_MOMENT, rider);
  if (metres > 2 * lastM || rider.headingDeg === null || !watchesRider(place, rider)) return false;
  if (isAboutToReach(rider, place, wasSo || offRoadM(place) > ROADSIDE_M)) return true;
  const beside = spotWithin(MISPLACED_MAP, place, rider);
  return beside !== null && toGoM(beside) <= lastM;
}

function sightByRoads({ place, live, onWay: wasOnWay }, rider, { previous, metres, rangeM }) {
  const spot = riderSpot(place, rider, live);
  const isWithin = (reach) => toGoM(spot) <= reachM(reach, rider);
  // Crossing one of the roads, or swinging past its mouth, lasts a single fix.
  const fixes = previous && rider.at - previous.at <= CONFIRMING_MS ? [rider, previous] : [rider];
  const isProven = () =>
    toGoM(spot) <= rangeM * WINDING &&
    fixes.every((fix) => spotWithin(isWithin(SOON) ? SOON_THERE : FAR_OFF, place, fix));
  const onWay = spot !== null && ((live && wasOnWay) || isProven());
  // From a side street the rider slows for the turn anyway, if they take it at all.
  const isSure = onWay && !spot.leg.isSideStreet && (isWithin(IMMINENT) || !isRoadInDoubt(place));
  return { spot, onWay, isSure, raises: onWay || isReaching(place, rider, metres, live) };
}

/** The spec's rule. Before the place is reached a bend may point the rider any way; after it, turning back is the other lane. */
function sightByRadius({ place, live, onWay, isSure: wasSure, wasRaised, counted }, rider) {
  const isSure = isOnPath(rider, place, live && wasSure);
  return {
    spot: null,
    onWay: isSure || isNearPath(rider, place, live && onWay),
    isSure,
    raises: isClosing(rider, place) && ((wasRaised && !counted) || watchesRider(place, rider)),
  };
}

/**
 * How a watched place, `metres` away, looks to the rider: whether it `raises` an alert, seems `onWay`, `isSure`
 * enough for red, and the rider's `spot` on its roads. `previous` is the rider at the fix before, if any.
 */
export const sight = (watch, rider, circumstances) =>
  watch.place.roads ? sightByRoads(watch, rider, circumstances) : sightByRadius(watch, rider);
