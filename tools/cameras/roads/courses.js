import { bearingDeg, distanceM, nearestOnPath, travelled } from '../../../engine/measures/geo.js';
import { encodeRoad } from '../../../engine/places/roadCode.js';
import { fastestRoute } from './network.js';
import { simplified } from './simplify.js';

// Over a shorter line a device's place at the roadside skews the bearing; over a longer one the road may bend.
const TRUSTED_LINE_M = { min: 15, max: 1500 };
const DETOUR_ALLOWANCE_M = 500;
const CENTRES_APART_M = 2000;

/** Points along the straight line of a course, around which its road is looked for. */
export function centresAlong({ from, to }) {
  const count = Math.ceil(distanceM(from, to) / CENTRES_APART_M);
  return Array.from({ length: count }, (_, step) =>
    travelled(from, bearingDeg(from, to), step * CENTRES_APART_M),
  );
}

/** The road that a relation's traffic takes from `from` to `to`, as points, or null when it is not in the data. */
export function routeOf(network, { from, to, wayIds }) {
  const [start, end] = [network.nodeOf(from.id), network.nodeOf(to.id)];
  if (start < 0 || end < 0) return null;
  const reachM = 2 * distanceM(from, to) + DETOUR_ALLOWANCE_M;
  const edges =
    fastestRoute(network, start, end, ({ way }) => wayIds.includes(way.id)) ??
    fastestRoute(network, start, end, (edge) => distanceM(from, network.pointOf(edge.to)) <= reachM);
  return edges && [start, ...edges.map((edge) => edge.to)].map(network.pointOf);
}

/** The direction of the watched traffic as it passes the site, or null when that cannot be told. */
export function courseHeading(site, route) {
  const { from, to } = site.course;
  if (!route) {
    const lengthM = distanceM(from, to);
    return lengthM >= TRUSTED_LINE_M.min && lengthM <= TRUSTED_LINE_M.max ? bearingDeg(from, to) : null;
  }
  const awayMs = route.slice(1).map((point, index) => nearestOnPath(site, route[index], point).awayM);
  const nearest = awayMs.indexOf(Math.min(...awayMs));
  return bearingDeg(route[nearest], route[nearest + 1]);
}

/** A section of only two points would say that its road is not known, so a straight one gets a third. */
export function encodeSection({ from, to }, route) {
  if (!route) return encodeRoad([from, to]);
  const [first, second, ...rest] = simplified(route);
  const halfway = travelled(first, bearingDeg(first, second), distanceM(first, second) / 2);
  return encodeRoad([first, ...(rest.length > 0 ? [] : [halfway]), second, ...rest]);
}
