import { cellAt, cellsOf, FAINT, FULL, mirroredShare } from './cells.js';
import { boundsOf, centroidOf, distance, headingDeg, offsetRight, within } from './plane.js';

// More than this is a tinted ground.
const ROAD_CELLS = [4, 200];
const MIN_ONE_SIDE_SHARE = 0.85;
const MIN_RISE_PX = 3;
const MAX_RING_ONWARD_DEG = 150;
const MIN_RING_ONWARD_PX = 4;
const MAX_MIRRORED_SHARE = 0.55;

const touchesFullInk = (icon, { x, y }) =>
  [-1, 1].some((step) => cellAt(icon, x + step, y) === FULL || cellAt(icon, x, y + step) === FULL);

function nearestIndex(points, target) {
  let [nearest, least] = [0, Infinity];
  for (let index = 0; index < points.length; index++) {
    const squared = (points[index].x - target.x) ** 2 + (points[index].y - target.y) ** 2;
    if (squared < least) [nearest, least] = [index, squared];
  }
  return nearest;
}

/** The share of `cells` that lie on one side (1 right, -1 left) of a line. */
function shareBeside(cells, line, side) {
  const isBeside = (cell) => {
    const index = Math.min(nearestIndex(line, cell), line.length - 2);
    return offsetRight(cell, line[index], line[index + 1]) * side > 0;
  };
  return cells.filter(isBeside).length / cells.length;
}

/** The ring carries on level past the head's side, and falls away. A road that merges mirrors the shaft instead. */
function isRingOnward(icon, cells, line, side) {
  const neck = line[line.length - 1];
  const root = cells[nearestIndex(cells, neck)];
  const end = cells.reduce((furthest, cell) => ((cell.x - furthest.x) * side >= 0 ? cell : furthest));
  return (
    (end.x - neck.x) * side >= MIN_RING_ONWARD_PX &&
    end.y >= root.y &&
    Math.abs(headingDeg(root, centroidOf(cells))) <= MAX_RING_ONWARD_DEG &&
    mirroredShare(icon, cells, neck, 0) <= MAX_MIRRORED_SHARE
  );
}

/** A road that parts from the shaft gets further from it on its way up. */
function rises(cells, line) {
  const gaps = cells.map((cell) => distance(cell, line[nearestIndex(line, cell)]));
  const end = cells[gaps.indexOf(Math.max(...gaps))];
  return boundsOf(cells).bottom - end.y >= MIN_RISE_PX;
}

/**
 * What the faint ink is to a shaft that moves to one side (1 right, -1 left): a 'branch' that goes on up
 * the other side, the 'ring' of a roundabout that is being left, or null.
 */
export function faintRoadBeside(icon, line, side) {
  // Cells that hug the arrow may be its own soft edge.
  const cells = cellsOf(icon, FAINT).filter((cell) => !touchesFullInk(icon, cell));
  if (!within(cells.length, ROAD_CELLS)) return null;
  const share = shareBeside(cells, line, side);
  if (share >= MIN_ONE_SIDE_SHARE) return isRingOnward(icon, cells, line, side) ? 'ring' : null;
  return 1 - share >= MIN_ONE_SIDE_SHARE && rises(cells, line) ? 'branch' : null;
}
