import { CAMERA_TO_ROAD_M } from '../../../constants/records.js';
import { bearingDeg, distanceM, nearestOnPath, travelled } from '../../../engine/measures/geo.js';
import { encodeRoad } from '../../../engine/places/roadCode.js';
import { fastestRoute, isSameEdge } from './network.js';
import { simplified } from './simplify.js';

// Over a shorter line a device's place at the roadside skews the bearing; over a longer one the road may bend.
const TRUSTED_LINE_M = { min: 30, max: 400 };
const DETOUR_ALLOWANCE_M = 500;
const CENTRES_APART_M = 2000;
// The file's points are rounded, and the app drops roads that end too far from their camera.
const FURTHEST_ROUTE_M = CAMERA_TO_ROAD_M - 10;
const SAME_SPOT_M = 0.05;

/** Points along the straight line of a course, around which its road is looked for. */
export function centresAlong({ from, to }) {
  const count = Math.ceil(distanceM(from, to) / CENTRES_APART_M);
  return Array.from({ length: count }, (_, step) =>
    travelled(from, bearingDeg(from, to), step * CENTRES_APART_M),
  );
}

function edgesBetween(network, { from, to, wayIds }, start, end) {
  if (start < 0 || end < 0) return null;
  const reachM = 2 * distanceM(from, to) + DETOUR_ALLOWANCE_M;
  return (
    fastestRoute(network, start, end, ({ way }) => wayIds.includes(way.id)) ??
    fastestRoute(network, start, end, (edge) => distanceM(from, network.pointOf(edge.to)) <= reachM)
  );
}

/**
 * What a course tells of its site: the traffic's `headingDeg` there, the `route` as edges, and the `road` beside
 * the site as a Candidate. Each is null, or empty, when it cannot be told.
 */
export function watchedTraffic(network, site) {
  const { from, to } = site.course;
  const route = edgesBetween(network, site.course, network.nodeOf(from.id), network.nodeOf(to.id));
  if (!route) {
    const lengthM = distanceM(from, to);
    const isTrusted = lengthM >= TRUSTED_LINE_M.min && lengthM <= TRUSTED_LINE_M.max;
    return { headingDeg: isTrusted ? bearingDeg(from, to) : null, route: [], road: null };
  }
  const feet = route.map((edge) => nearestOnPath(site, network.pointOf(edge.from), network.pointOf(edge.to)));
  const leastM = feet.reduce((least, { awayM }) => Math.min(least, awayM), Infinity);
  // At a node, the edge that arrives is the one that leads there.
  const nearest = feet.findIndex(({ awayM }) => awayM <= leastM + SAME_SPOT_M);
  const [edge, foot] = [route[nearest], feet[nearest].point];
  const isAlongside =
    leastM <= FURTHEST_ROUTE_M && [from, to].every((end) => distanceM(end, foot) > SAME_SPOT_M);
  return { headingDeg: edge.headingDeg, route, road: isAlongside ? { edge, foot } : null };
}

const lengthOf = (points) =>
  points.slice(1).reduce((sum, point, index) => sum + distanceM(points[index], point), 0);

/** An end that is no node of a road, such as a device on its pole, stands for the roads that `roadsAt` gives. */
function sectionPoints(network, course, roadsAt) {
  const gates = (end, side) => {
    const node = network.nodeOf(end.id);
    return node < 0
      ? roadsAt(end).map(({ edge, foot }) => ({ node: edge[side], foot, edge }))
      : [{ node, foot: end }];
  };
  const routes = gates(course.from, 'to').flatMap((start) =>
    gates(course.to, 'from').flatMap((end) => {
      if (start.edge && end.edge && isSameEdge(start.edge, end.edge)) return [[start.foot, end.foot]];
      const edges = edgesBetween(network, course, start.node, end.node);
      const nodes = edges && [start.node, ...edges.map((edge) => edge.to)];
      return nodes ? [[start.foot, ...nodes.map(network.pointOf), end.foot]] : [];
    }),
  );
  return routes.sort((a, b) => lengthOf(a) - lengthOf(b))[0];
}

/** A section of only two points would say that its road is not known, so a straight one gets a third. */
export function encodeSection(network, course, roadsAt) {
  const points = sectionPoints(network, course, roadsAt);
  if (!points) return encodeRoad([course.from, course.to]);
  const [first, second, ...rest] = simplified(points);
  const halfway = travelled(first, bearingDeg(first, second), distanceM(first, second) / 2);
  return encodeRoad([first, ...(rest.length > 0 ? [] : [halfway]), second, ...rest]);
}
