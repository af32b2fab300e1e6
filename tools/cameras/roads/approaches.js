import TinyQueue from 'tinyqueue';
import { ALERT_DISTANCE_M } from '../../../constants/settings.js';
import { distanceM } from '../../../engine/measures/geo.js';
import { encodeRoad } from '../../../engine/places/roadCode.js';
import { MINOR_RANK } from '../osm/ways.js';
import { isSameEdge } from './network.js';
import { simplified } from './simplify.js';
import { leadsOn } from './wayOn.js';

// Past the largest alert distance, so that a rider is known to be on the road on reaching it.
export const REACH_M = ALERT_DISTANCE_M.max + 150;
const LONGEST_ROAD_M = 2 * REACH_M;
const MOST_CHARS = 6000;

// At the limit. A rider who turns in further away, and has to speed up again, still gets 10 s of warning.
const SIDE_STREET_S = 8.3;
const DRIVEWAY_M = 100;
// A through road that stops dead this near, at its limit, was cut off by the export.
const CUT_OFF = { withinS: 20, leastRank: 4 };

const startsAtCamera = (network, { edge, foot }) => distanceM(network.pointOf(edge.from), foot) <= 0.01;

/** The tree of nodes upstream of the candidates: each has its `point`, the branch `onward`, and its `feeders`. */
function traceUpstream(network, camera, candidates, route) {
  // The roads that simply lead there claim their nodes before any side street does.
  const queue = new TinyQueue([], (a, b) => a.isSide - b.isSide || a.seconds - b.seconds);
  const branches = [];
  const reached = new Set();

  function reachBack(onward, edge, isSide) {
    const start = network.pointOf(edge.from);
    const lengthM = distanceM(start, onward.point);
    const secondsPerM = edge.seconds / edge.lengthM || 0;
    const isMinor = edge.way.rank === MINOR_RANK && !onward.isMinor;
    const leftM = Math.min(
      LONGEST_ROAD_M - onward.metres,
      isSide ? (SIDE_STREET_S - onward.seconds) / secondsPerM : Infinity,
      isMinor ? DRIVEWAY_M - onward.metres : Infinity,
    );
    if (leftM <= 0) return;
    const share = Math.min(1, leftM / lengthM);
    const between = (key) => onward.point[key] + share * (start[key] - onward.point[key]);
    queue.push({
      point: { lat: between('lat'), lon: between('lon') },
      edge,
      onward,
      feeders: [],
      exit: edge.way.isRoundabout ? onward.exit : edge,
      isSide,
      isCut: share < 1,
      isMinor: onward.isMinor,
      metres: onward.metres + share * lengthM,
      seconds: onward.seconds + share * lengthM * secondsPerM,
    });
  }

  for (const { edge, foot } of candidates) {
    // Where the camera is at a node, the edge that arrives there says it all.
    if (!startsAtCamera(network, { edge, foot }))
      reachBack(
        { point: foot, metres: 0, seconds: 0, exit: null, isMinor: edge.way.rank === MINOR_RANK },
        edge,
        false,
      );
  }
  while (queue.length > 0) {
    const branch = queue.pop();
    const { edge, onward, isCut } = branch;
    if (!isCut && onward.feeders && reached.has(edge.from)) continue;
    onward.feeders?.push(branch);
    branches.push(branch);
    if (isCut) continue;
    reached.add(edge.from);
    if (distanceM(camera, branch.point) >= REACH_M) continue;
    for (const feeder of network.edgesIn(edge.from)) {
      if (feeder.from === edge.to) continue;
      const isWatched = route.some((each) => isSameEdge(each, feeder));
      const isSide = !isWatched && !leadsOn(network, feeder, edge, branch.exit);
      // Few leave a greater road for a lesser one, and all the others on it would be warned for nothing.
      if (!isSide || feeder.way.rank >= edge.way.rank) reachBack(branch, feeder, branch.isSide || isSide);
    }
  }
  return branches;
}

function isCutOff(network, candidates, branches) {
  const comesFromNowhere = ({ edge }) =>
    edge.way.rank <= CUT_OFF.leastRank && network.stretchesAt(edge.from).length === 1;
  const near = branches.filter(
    ({ isSide, isCut, seconds }) => !isSide && !isCut && seconds < CUT_OFF.withinS,
  );
  return [...near, ...candidates.filter((each) => startsAtCamera(network, each))].some(comesFromNowhere);
}

/**
 * The `roads` of a camera record: each runs from a loose end or a fork to the next fork, or to the camera. Traffic
 * is known to take the edges of `route`. With a piece missing there are none, since they would delay the warning.
 */
export function approachRoads(network, camera, candidates, route) {
  const branches = traceUpstream(network, camera, candidates, route);
  if (isCutOff(network, candidates, branches)) return [];
  const roads = [];
  let chars = 0;
  for (const last of branches) {
    if (last.onward.feeders?.length === 1) continue;
    const points = [last.onward.point, last.point];
    for (let branch = last; branch.feeders.length === 1; [branch] = branch.feeders)
      points.push(branch.feeders[0].point);
    const road = encodeRoad(simplified(points.reverse()));
    chars += road.length;
    if (chars > MOST_CHARS) break;
    roads.push(road);
  }
  return roads;
}
