import QuickLRU from 'quick-lru';
import { distanceM, offsetM, RAD_PER_DEG, shifted } from '../measures/geo.js';
import { decodeRoad } from '../places/roadCode.js';

/*
 * A place's roads are kept as legs on a flat map around it: { east, north, towardEast, towardNorth, lengthM,
 * box, toGoM, start, end, next }. `toGoM` is the way from the leg's start to the place. A spot is { leg, alongM }.
 */

const COS_OF_A_TURN = Math.cos(50 * RAD_PER_DEG);
const REMEMBERED_PLACES = 200;
const legsByRoads = new QuickLRU({ maxSize: REMEMBERED_PLACES });

const nameOf = ({ lat, lon }) => `${lat} ${lon}`;

const boxOf = (a, b) => ({
  west: Math.min(a.east, b.east),
  east: Math.max(a.east, b.east),
  south: Math.min(a.north, b.north),
  north: Math.max(a.north, b.north),
});

function buildLegs(place) {
  const legs = [];
  const leaving = new Map();
  for (const road of place.roads) {
    const points = decodeRoad(road);
    let next = leaving.get(nameOf(points.at(-1))) ?? null;
    let to = offsetM(place, points.at(-1));
    for (let index = points.length - 2; index >= 0; index -= 1) {
      const { east, north } = offsetM(place, points[index]);
      const lengthM = Math.hypot(to.east - east, to.north - north);
      if (lengthM === 0) continue;
      const [towardEast, towardNorth] = [(to.east - east) / lengthM, (to.north - north) / lengthM];
      const isJoining = next !== null && index === points.length - 2;
      const turnsOff =
        isJoining && towardEast * next.towardEast + towardNorth * next.towardNorth < COS_OF_A_TURN;
      to = next = {
        east,
        north,
        towardEast,
        towardNorth,
        box: boxOf({ east, north }, to),
        isSideStreet: turnsOff || Boolean(next?.isSideStreet),
        lengthM,
        toGoM: lengthM + (next?.toGoM ?? 0),
        start: points[index],
        end: points[index + 1],
        next,
      };
      legs.push(next);
      leaving.set(nameOf(next.start), next);
    }
  }
  return legs;
}

// Records are read anew as the rider moves on, so a list's identity is not enough to know it again by.
const legsByList = new WeakMap();

function legsOf(place) {
  if (!legsByList.has(place.roads)) {
    const key = `${nameOf(place)} ${place.roads.join(' ')}`;
    if (!legsByRoads.has(key)) legsByRoads.set(key, buildLegs(place));
    legsByList.set(place.roads, legsByRoads.get(key));
  }
  return legsByList.get(place.roads);
}

/** The nearest spot of the place's roads that is `withinM` of the rider and runs `withinDeg` of their heading. */
export function spotOnRoads(place, rider, withinM, withinDeg) {
  if (rider.headingDeg === null) return null;
  const { east, north } = offsetM(place, rider);
  const headingEast = Math.sin(rider.headingDeg * RAD_PER_DEG);
  const headingNorth = Math.cos(rider.headingDeg * RAD_PER_DEG);
  const leastAgreement = Math.cos(withinDeg * RAD_PER_DEG);
  const legs = legsOf(place);
  let spot = null;
  let nearestSquare = withinM * withinM;
  const reach = {
    west: east - withinM,
    east: east + withinM,
    south: north - withinM,
    north: north + withinM,
  };
  // A plain loop: this runs over every leg at every fix, on an interpreter.
  for (let index = 0; index < legs.length; index += 1) {
    const leg = legs[index];
    const { box } = leg;
    if (box.west > reach.east || box.east < reach.west || box.south > reach.north || box.north < reach.south)
      continue;
    const fromEast = east - leg.east;
    const fromNorth = north - leg.north;
    const asideM = fromEast * leg.towardNorth - fromNorth * leg.towardEast;
    if (asideM * asideM > nearestSquare) continue;
    if (headingEast * leg.towardEast + headingNorth * leg.towardNorth < leastAgreement) continue;
    const aheadM = fromEast * leg.towardEast + fromNorth * leg.towardNorth;
    const alongM = Math.min(leg.lengthM, Math.max(0, aheadM));
    const square = asideM * asideM + (aheadM - alongM) ** 2;
    if (square > nearestSquare) continue;
    nearestSquare = square;
    spot = { leg, alongM };
  }
  return spot;
}

/** Whether the roads end on more than one road, as they do when the map cannot tell which is the watched one. */
export function isRoadInDoubt(place) {
  const ends = legsOf(place).filter(({ next }) => next === null);
  return ends.length > 2 || ends.some(({ end }) => nameOf(end) !== nameOf(ends[0].end));
}

/** How far the place stands from its own road. */
export const offRoadM = (place) => distanceM(place, legsOf(place)[0]?.end ?? place);

export const toGoM = ({ leg, alongM }) => leg.toGoM - alongM;

/** The spot `metres` further on, or the road's end. */
export function spotAfter(spot, metres) {
  let { leg, alongM } = spot;
  for (alongM += metres; alongM > leg.lengthM && leg.next; leg = leg.next) alongM -= leg.lengthM;
  return { leg, alongM: Math.min(alongM, leg.lengthM) };
}

export const pointOfSpot = (place, { leg, alongM }) =>
  shifted(place, leg.east + leg.towardEast * alongM, leg.north + leg.towardNorth * alongM);

/** The road from the start of the spot's leg to its end. It keeps its identity, so that a map redraws it seldom. */
export function roadFrom({ leg }) {
  if (!leg.road) {
    leg.road = [leg.start];
    for (let onward = leg; onward; onward = onward.next) leg.road.push(onward.end);
  }
  return leg.road;
}
