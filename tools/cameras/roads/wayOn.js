import { bearingDeg, turnDeg } from '../../../engine/measures/geo.js';
import { isSameEdge } from './network.js';

// How unlikely a way on is, in units of a right-angle turn.
const RIGHT_ANGLE_DEG = 90;
const COST = { rankDown: 0.7, rankUp: -0.25, ontoLink: 0.4, otherName: 0.4 };
// Both arms of an even fork lead on, but at a T neither does: a corner must be clearly the likeliest.
const LEAD = { atFork: 0.05, roundCorner: 0.6 };
const FORK_DEG = 60;
const MOST_RING_NODES = 200;

const sharesName = (a, b) => (a.ref !== null && a.ref === b.ref) || (a.name !== null && a.name === b.name);

const bendDeg = (edge, onward) => Math.abs(turnDeg(edge.headingDeg, onward.headingDeg));

const turnCost = (edge, onward) =>
  bendDeg(edge, onward) / RIGHT_ANGLE_DEG +
  (onward.way.rank > edge.way.rank ? COST.rankDown : COST.rankUp) *
    Math.abs(onward.way.rank - edge.way.rank) +
  (onward.way.isLink && !edge.way.isLink ? COST.ontoLink : 0) +
  (sharesName(edge.way, onward.way) ? 0 : COST.otherName);

function isLikeliest(edge, onward, others) {
  // A through road stays one however sharply it turns past a lesser street.
  if (sharesName(edge.way, onward.way) && others.every(({ way }) => way.rank > onward.way.rank)) return true;
  const lead = Math.min(...others.map((other) => turnCost(edge, other))) - turnCost(edge, onward);
  return lead >= (bendDeg(edge, onward) <= FORK_DEG ? -LEAD.atFork : LEAD.roundCorner);
}

function ringFrom(network, node) {
  const nodes = new Set([node]);
  for (const each of nodes) {
    for (const { way, to } of network.edgesOut(each))
      if (way.isRoundabout && nodes.size < MOST_RING_NODES) nodes.add(to);
  }
  return [...nodes];
}

/** A roundabout is one junction, whose arms point at its centre however they flare. */
function leadsAcross(network, entry, exit) {
  const ring = ringFrom(network, entry.to);
  const mean = (key) => ring.reduce((sum, node) => sum + network.pointOf(node)[key], 0) / ring.length;
  const centre = { lat: mean('lat'), lon: mean('lon') };
  const outward = (edge) => ({ ...edge, headingDeg: bearingDeg(centre, network.pointOf(edge.to)) });
  const others = ring
    .flatMap(network.edgesOut)
    .filter((edge) => !edge.way.isRoundabout && !isSameEdge(edge, exit) && edge.to !== entry.from);
  const inward = { ...entry, headingDeg: bearingDeg(network.pointOf(entry.from), centre) };
  return isLikeliest(inward, outward(exit), others.map(outward));
}

/**
 * Whether a rider on `edge` who just follows the road goes on by `onward`. If that is part of a roundabout, `exit`
 * is the edge by which it is left, or null when the camera stands in it.
 */
export function leadsOn(network, edge, onward, exit) {
  if (edge.way.isRoundabout) return true;
  if (onward.way.isRoundabout) return exit === null || leadsAcross(network, edge, exit);
  const others = network
    .edgesOut(edge.to)
    .filter((other) => other.to !== edge.from && !isSameEdge(other, onward));
  return isLikeliest(edge, onward, others);
}
