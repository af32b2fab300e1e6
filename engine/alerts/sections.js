import { CAMERA_TO_ROAD_M } from '../../constants/records.js';
import { ALERT_PASS_M } from '../../constants/ride.js';
import { bearingDeg, distanceM, turnDeg } from '../measures/geo.js';
import { decodeRoad } from '../places/roadCode.js';
import { isBehind, isStanding } from './path.js';
import { riderSpot } from './sighting.js';

// Past its first camera, a watch goes on toward the section's end, which is a place with the section as its road.

const SETS_OFF_WITHIN_DEG = 80;
const FIXES_TO_LEAVE = 5;
// With only its ends known, the road between may wind this far away from the last.
const WINDING_M = 1000;

function sectionsOf({ sections }) {
  return (sections ?? []).map((code) => {
    const points = decodeRoad(code);
    const end = points.at(-1);
    const roads = points.length > 2 ? [code] : null;
    return { ...end, roads, setsOffDeg: bearingDeg(points[0], points[1]), spanM: distanceM(points[0], end) };
  });
}

const within = (watch, section, fix, spot) => ({
  ...watch,
  section,
  spot,
  live: true,
  onWay: true,
  isSure: true,
  distanceM: distanceM(fix, section),
  nearestM: Math.min(section === watch.section ? watch.nearestM : Infinity, distanceM(fix, section)),
  strayFixes: 0,
});

/** For a watch whose camera has just been passed. Null when no section starts there in the rider's direction. */
export function enterSection(watch, fix) {
  const section = sectionsOf(watch.place).find(
    (each) =>
      riderSpot(each, fix, true) || Math.abs(turnDeg(each.setsOffDeg, fix.headingDeg)) <= SETS_OFF_WITHIN_DEG,
  );
  return section ? within(watch, section, fix, riderSpot(section, fix, true)) : null;
}

/** The watch after this fix, or null when the rider has reached the section's end or left it. */
export function followSection(watch, fix) {
  const { section, place } = watch;
  const spot = riderSpot(section, fix, true);
  if (spot || isStanding(fix)) return within(watch, section, fix, spot ?? watch.spot);
  const metres = distanceM(fix, section);
  const nearestM = Math.min(watch.nearestM, metres);
  if (nearestM <= 2 * ALERT_PASS_M && isBehind(fix, section)) return null;
  if (!section.roads) return metres - nearestM <= WINDING_M ? within(watch, section, fix, null) : null;

  if (distanceM(fix, place) <= CAMERA_TO_ROAD_M) return within(watch, section, fix, null);
  const branch = sectionsOf(place).find((each) => riderSpot(each, fix, false));
  if (branch) return within(watch, branch, fix, riderSpot(branch, fix, false));
  const strayFixes = watch.strayFixes + 1;
  return strayFixes < FIXES_TO_LEAVE ? { ...watch, distanceM: metres, strayFixes } : null;
}
