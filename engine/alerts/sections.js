import { CAMERA_TO_ROAD_M } from '../../constants/records.js';
import { ALERT_PASS_M } from '../../constants/ride.js';
import { bearingDeg, distanceM, turnDeg } from '../measures/geo.js';
import { decodeRoad } from '../places/roadCode.js';
import { isBehind, isStanding, mayBeDrifting } from './path.js';
import { spotOnRoads } from './roads.js';
import { riderSpot } from './sighting.js';

// Past its first camera, a watch goes on toward the section's end, which is a place with the section as its road.

const SETS_OFF_WITHIN_DEG = 80;
const FIXES_TO_LEAVE = 5;
// With only its ends known, the road between may wind this far away from the last.
const WINDING_M = 1000;
// Fixes further apart than this may have the section's end between them.
const AT_THE_END_M = 2 * ALERT_PASS_M;
const ANY_DIRECTION_DEG = 180;

function sectionOf(code) {
  const points = decodeRoad(code);
  const [start, end] = [points[0], points.at(-1)];
  const roads = points.length > 2 ? [code] : null;
  return { ...end, roads, start, setsOffDeg: bearingDeg(start, points[1]), spanM: distanceM(start, end) };
}

const sectionsByList = new WeakMap();

function sectionsOf({ sections }) {
  if (!sections) return [];
  if (!sectionsByList.has(sections)) sectionsByList.set(sections, sections.map(sectionOf));
  return sectionsByList.get(sections);
}

const within = (watch, section, fix, spot) => ({
  ...watch,
  section,
  wasInSection: true,
  wasRaised: true,
  spot,
  live: true,
  onWay: true,
  isSure: true,
  distanceM: distanceM(fix, section),
  nearestM: Math.min(section === watch.section ? watch.nearestM : Infinity, distanceM(fix, section)),
  strayFixes: 0,
});

const isAfterGap = (fix) => !fix.from || distanceM(fix.from, fix) > AT_THE_END_M;

const hasReachedEnd = (section, fix, nearestM) =>
  isBehind(fix, section) &&
  (nearestM <= AT_THE_END_M || (isAfterGap(fix) && distanceM(section.start, fix) > section.spanM));

/** The section that a rider at the place sets off along, if any. */
export const sectionAhead = (place, rider) =>
  sectionsOf(place).find(
    (each) =>
      riderSpot(each, rider, true) ||
      Math.abs(turnDeg(each.setsOffDeg, rider.headingDeg)) <= SETS_OFF_WITHIN_DEG,
  );

/**
 * The watch in the section that the rider is riding, or null. Past its camera they may turn up anywhere along it,
 * as after a tunnel or a service area. `reckoned` is the section that they were taken to be in, if any.
 */
export function enterSection(watch, fix, hasJustPassed, reckoned) {
  const { place } = watch;
  const section =
    (hasJustPassed && sectionAhead(place, fix)) ||
    sectionsOf(place).find((each) => (each.roads ? riderSpot(each, fix, false) : each === reckoned));
  if (!section || hasReachedEnd(section, fix, Infinity)) return null;
  return within(watch, section, fix, riderSpot(section, fix, true));
}

export const isNearSection = (place, fix) =>
  sectionsOf(place).some((each) => each.roads && spotOnRoads(each, fix, WINDING_M, ANY_DIRECTION_DEG));

/** The watch after this fix, or null when the rider has reached the section's end or left it. */
export function followSection(watch, fix) {
  const { section, place } = watch;
  const spot = riderSpot(section, fix, true);
  if (spot || isStanding(fix) || mayBeDrifting(fix)) return within(watch, section, fix, spot ?? watch.spot);
  const metres = distanceM(fix, section);
  const nearestM = Math.min(watch.nearestM, metres);
  if (hasReachedEnd(section, fix, nearestM)) return null;
  if (!section.roads) return metres - nearestM <= WINDING_M ? within(watch, section, fix, null) : null;

  if (distanceM(fix, place) <= CAMERA_TO_ROAD_M) return within(watch, section, fix, null);
  const branch = sectionsOf(place).find((each) => riderSpot(each, fix, false));
  if (branch) return within(watch, branch, fix, riderSpot(branch, fix, false));
  const strayFixes = watch.strayFixes + 1;
  return strayFixes < FIXES_TO_LEAVE ? { ...watch, distanceM: metres, strayFixes } : null;
}
