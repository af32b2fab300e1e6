import TinyQueue from 'tinyqueue';
import { KMH_PER_MPS } from '../../../constants/units.js';
import { bearingDeg, distanceM } from '../../../engine/measures/geo.js';
import { indexIn } from '../osm/nearWays.js';

/**
 * @typedef {object} Edge A stretch between two nodes, in one direction of travel.
 * @property {number} from A node's index.
 * @property {number} to
 * @property {import('../osm/ways.js').Way} way
 * @property {?number} limitKmh
 * @property {number} lengthM
 * @property {number} seconds The time that it takes at the limit.
 * @property {number} headingDeg
 */

const NONE = -1;

export const isSameEdge = (a, b) => a.from === b.from && a.to === b.to;

/** Roads as a graph, from what `waysAround` gives. It is kept in typed arrays, and makes each Edge when asked. */
export function createNetwork({ ways, ids, lats, lons }) {
  const capacity = ways.reduce((sum, { refs }) => sum + refs.length, 0);
  // Stretch N has its ends at 2N and 2N + 1. The ends that meet at a node are chained.
  const [nodeOfEnd, nextEnd] = [new Int32Array(2 * capacity), new Int32Array(2 * capacity)];
  const wayOfStretch = new Int32Array(capacity);
  const firstEnd = new Int32Array(ids.length).fill(NONE);
  let endCount = 0;

  function addEnd(node) {
    [nodeOfEnd[endCount], nextEnd[endCount]] = [node, firstEnd[node]];
    firstEnd[node] = endCount++;
  }

  ways.forEach(({ refs }, wayIndex) => {
    const nodes = refs.map((ref) => indexIn(ids, ref));
    for (let index = 1; index < nodes.length; index += 1) {
      const [from, to] = [nodes[index - 1], nodes[index]];
      // An extract cut at a border lacks the nodes beyond it.
      if (from === to || Number.isNaN(lats[from] + lats[to])) continue;
      wayOfStretch[endCount / 2] = wayIndex;
      addEnd(from);
      addEnd(to);
    }
  });

  const pointOf = (node) => ({ lat: lats[node], lon: lons[node] });

  /** The edge that leaves by this end, or null against a one-way road. */
  function edgeFrom(end) {
    const way = ways[wayOfStretch[end >> 1]];
    const direction = end % 2 === 0 ? way.forward : way.backward;
    if (!direction) return null;
    const [from, to] = [nodeOfEnd[end], nodeOfEnd[end ^ 1]];
    const [start, finish] = [pointOf(from), pointOf(to)];
    const { limitKmh } = direction;
    const lengthM = distanceM(start, finish);
    const seconds = (lengthM * KMH_PER_MPS) / (limitKmh ?? way.usualKmh);
    return { from, to, way, limitKmh, lengthM, seconds, headingDeg: bearingDeg(start, finish) };
  }

  function endsAt(node) {
    const ends = [];
    for (let end = firstEnd[node]; end !== NONE; end = nextEnd[end]) ends.push(end);
    return ends;
  }

  const edgesOf = (ends) => ends.map(edgeFrom).filter(Boolean);

  return {
    nodeCount: ids.length,
    stretchCount: endCount / 2,
    pointOf,
    /** The index of an OpenStreetMap node, or -1 when it is on no road. */
    nodeOf: (id) => indexIn(ids, id),
    nodesOfStretch: (stretch) => [nodeOfEnd[2 * stretch], nodeOfEnd[2 * stretch + 1]],
    stretchesAt: (node) => endsAt(node).map((end) => end >> 1),
    edgesOfStretch: (stretch) => edgesOf([2 * stretch, 2 * stretch + 1]),
    edgesOut: (node) => edgesOf(endsAt(node)),
    edgesIn: (node) => edgesOf(endsAt(node).map((end) => end ^ 1)),
  };
}

/** The edges of the fastest way between two nodes by those that `mayUse`, or null when there is none. */
export function fastestRoute(network, from, to, mayUse = () => true) {
  const reached = new Set();
  const queue = new TinyQueue([{ node: from, seconds: 0 }], (a, b) => a.seconds - b.seconds);
  while (queue.length > 0) {
    const step = queue.pop();
    if (step.node === to) {
      const edges = [];
      for (let back = step; back.edge; back = back.before) edges.push(back.edge);
      return edges.reverse();
    }
    if (reached.has(step.node)) continue;
    reached.add(step.node);
    for (const edge of network.edgesOut(step.node)) {
      if (!reached.has(edge.to) && mayUse(edge))
        queue.push({ node: edge.to, seconds: step.seconds + edge.seconds, edge, before: step });
    }
  }
  return null;
}
