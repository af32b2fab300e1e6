import Flatbush from 'flatbush';
import { METRES_PER_DEG, nearestOnPath, RAD_PER_DEG, turnDeg } from '../../../engine/measures/geo.js';
import { lowestLimit } from '../osm/limits.js';
import { MINOR_RANK } from '../osm/ways.js';

/**
 * @typedef {object} Candidate A direction of a road that a camera may be watching.
 * @property {import('./network.js').Edge} edge
 * @property {{lat: number, lon: number}} foot The point of the edge that is beside the camera.
 * @property {number} awayM
 * @property {boolean} passes False for a stretch that only leads to a nearer one.
 */

// Also how far a map may be out of place before a camera is taken for another road's.
const FURTHEST_ROAD_M = 55;
// The further a camera stands from the nearest road, the less that road stands out from the next.
const DOUBT = { baseM: 3, perM: 1.5 };
const SAME_DIRECTION_DEG = 25;
const ONCOMING_DEG = 135;
const SAME_SPOT_M = 0.01;

/** A function that gives, for any of `sites`, every stretch of road that comes close to it, nearest first. */
export function roadsBeside(network, sites) {
  const index = new Flatbush(sites.length);
  for (const { lat, lon } of sites) {
    const latSpan = FURTHEST_ROAD_M / METRES_PER_DEG;
    const lonSpan = latSpan / Math.cos(lat * RAD_PER_DEG);
    index.add(lon - lonSpan, lat - latSpan, lon + lonSpan, lat + latSpan);
  }
  index.finish();

  const endsOf = (stretch) => network.nodesOfStretch(stretch).map(network.pointOf);
  const found = sites.map(() => []);
  for (let stretch = 0; stretch < network.stretchCount; stretch += 1) {
    const [a, b] = endsOf(stretch);
    const box = [
      Math.min(a.lon, b.lon),
      Math.min(a.lat, b.lat),
      Math.max(a.lon, b.lon),
      Math.max(a.lat, b.lat),
    ];
    for (const hit of index.search(...box)) {
      const { point, awayM, share } = nearestOnPath(sites[hit], a, b);
      if (awayM > FURTHEST_ROAD_M) continue;
      const node = network.nodesOfStretch(stretch)[share];
      const isNearer = (other) => nearestOnPath(sites[hit], ...endsOf(other)).awayM < awayM - SAME_SPOT_M;
      const passes = node === undefined || !network.stretchesAt(node).some(isNearer);
      found[hit].push(
        ...network.edgesOfStretch(stretch).map((edge) => ({ edge, foot: point, awayM, passes })),
      );
    }
  }
  const byId = new Map(sites.map(({ id }, hit) => [id, found[hit].sort((a, b) => a.awayM - b.awayM)]));
  return ({ id }) => byId.get(id);
}

const isStreet = ({ edge }) => edge.way.rank < MINOR_RANK;

const isAtNode = (network, site) => {
  const node = network.nodeOf(site.id);
  return ({ edge }) => edge.from === node || edge.to === node;
};

/** Those that the camera may be watching. A driveway that happens to be nearest does not hide the street. */
export function likelyRoads(network, site, near) {
  const beside = near.filter(({ passes }) => passes);
  const carrying = beside.filter(isAtNode(network, site));
  if (carrying.length > 0) return carrying;
  const nearest = beside.find(isStreet) ?? beside[0];
  return beside.filter((candidate) =>
    isStreet(candidate) === isStreet(nearest)
      ? candidate.awayM <= DOUBT.baseM + DOUBT.perM * nearest.awayM
      : candidate.awayM < nearest.awayM - DOUBT.baseM,
  );
}

/** A wrong heading hides a camera, so there is one only when no street near it runs any other way. */
export function oneWayHeading(network, site, near, likely) {
  const headingDeg = likely[0]?.edge.headingDeg ?? null;
  const rivals = near.some(isAtNode(network, site)) ? likely : [...likely, ...near.filter(isStreet)];
  const agrees = ({ edge, passes }) =>
    Math.abs(turnDeg(headingDeg, edge.headingDeg)) <= (passes ? SAME_DIRECTION_DEG : ONCOMING_DEG);
  return rivals.every(agrees) ? headingDeg : null;
}

/** At a junction, a camera is there for the greater road. */
export function roadLimitKmh(likely) {
  const rank = Math.min(...likely.map(({ edge }) => edge.way.rank));
  return lowestLimit(likely.filter(({ edge }) => edge.way.rank === rank).map(({ edge }) => edge.limitKmh));
}
