import { turnDeg } from '../measures/geo.js';
import { PINHOLE_AREA } from './outlines.js';
import { boundsOf, distance, headingDeg, offsetRight, uprightOf, within } from './plane.js';

// A head is the stretch of outline between two armpits: the concave corners where barbs meet the shaft.
const CORNER_REACH_PX = 2;
const MIN_ARMPIT_DEG = 32;
const MAX_ARMPITS = 16;
const MAX_NECK_PX = 14;
const HEAD_OUTLINE_PX = [11, 80];
const MIN_BARB_PX = 0.7;
const MIN_OUTLINE_OVER_NECK = 2.4;
const MAX_DENTS_IN_HEAD = 2;
const LENGTH_OVER_SPAN = [0.3, 1.5];
// Lopsidedness is how far a head is from its own mirror image, as a share of its span.
const MAX_LOPSIDED = 0.1;
const MAX_LOPSIDED_PX = 0.9;
// Halfway to its tip a triangle has half its span, and a disc 0.87 of it.
const HALFWAY_WIDTH_OVER_SPAN = [0.3, 0.8];
const FLANK_BOW_PX = 0.7;
const FLANK_BOW_OVER_SPAN = 0.08;

/** The indexes of an outline's concave corners. */
export function armpitsOf(points) {
  const count = points.length;
  const headings = points.map((point, index) => headingDeg(point, points[(index + CORNER_REACH_PX) % count]));
  const dents = headings.map((heading, index) =>
    turnDeg(heading, headings[(index + count - CORNER_REACH_PX) % count]),
  );
  const armpits = [];
  dents.forEach((dent, index) => {
    if (
      dent >= MIN_ARMPIT_DEG &&
      dent >= dents[(index + 1) % count] &&
      dent > dents[(index + count - 1) % count]
    ) {
      armpits.push(index);
    }
  });
  return armpits;
}

/** A mirrored edge pairs its points off from both ends, and each pair lies square across the axis. */
function axisOf(edge) {
  const across = { x: 0, y: 0 };
  const centre = { x: 0, y: 0 };
  const pairs = edge.length >> 1;
  for (let index = 0; index < pairs; index++) {
    const left = edge[index];
    const right = edge[edge.length - 1 - index];
    const weight = distance(left, right);
    across.x += (right.x - left.x) * weight;
    across.y += (right.y - left.y) * weight;
    centre.x += (right.x + left.x) / 2 / pairs;
    centre.y += (right.y + left.y) / 2 / pairs;
  }
  const size = Math.hypot(across.x, across.y) || 1;
  return { centre, forward: { x: across.y / size, y: -across.x / size } };
}

function isStraight(points, from, to, tolerance) {
  for (let index = from + 1; index < to; index++) {
    if (Math.abs(offsetRight(points[index], points[from], points[to])) > tolerance) return false;
  }
  return true;
}

/** Measures the edge between two armpits as a head, or gives null if it is not a mirrored, barbed point. */
function headAlong(edge) {
  const axis = axisOf(edge);
  const points = uprightOf(edge, axis);
  const last = points.length - 1;
  let [left, tip, right, mismatch] = [0, 0, last, 0];
  for (let index = 0; index <= last; index++) {
    const { x, y } = points[index];
    if (x < points[left].x) left = index;
    if (x > points[right].x) right = index;
    if (y > points[tip].y) tip = index;
    mismatch += (x + points[last - index].x) ** 2 + (y - points[last - index].y) ** 2;
  }
  const span = points[right].x - points[left].x;
  const length = points[tip].y - (points[left].y + points[right].y) / 2;
  const lopsided = Math.sqrt(mismatch / points.length) / 2 / span;
  const barb = Math.min(points[0].x - points[left].x, points[right].x - points[last].x);
  if (
    barb < MIN_BARB_PX ||
    lopsided > Math.min(MAX_LOPSIDED, MAX_LOPSIDED_PX / span) ||
    !within(length / span, LENGTH_OVER_SPAN)
  )
    return null;

  const front = boundsOf(points.filter(({ y }) => y >= points[tip].y - length / 2));
  const bow = FLANK_BOW_PX + span * FLANK_BOW_OVER_SPAN;
  const isPointed =
    within(front.width / span, HALFWAY_WIDTH_OVER_SPAN) &&
    isStraight(points, left, tip, bow) &&
    isStraight(points, tip, right, bow);
  if (!isPointed) return null;
  return { headingDeg: headingDeg({ x: 0, y: 0 }, axis.forward), centre: axis.centre, span, lopsided };
}

/** Every arrowhead on an outline. A head's `body` is the rest of the outline, from its right armpit to its left. */
export function headsOf({ points }, holes) {
  const armpits = armpitsOf(points);
  if (armpits.length > MAX_ARMPITS) return [];
  const count = points.length;
  const twiceRound = points.concat(points);
  const candidates = [];
  armpits.forEach((from, order) => {
    for (let skip = 1; skip < armpits.length && skip <= MAX_DENTS_IN_HEAD + 1; skip++) {
      const to = armpits[(order + skip) % armpits.length];
      const reach = (to - from + count) % count;
      const neck = distance(points[from], points[to]);
      if (!within(reach, HEAD_OUTLINE_PX) || neck > MAX_NECK_PX || reach < neck * MIN_OUTLINE_OVER_NECK)
        continue;
      const head = headAlong(twiceRound.slice(from, from + reach + 1));
      const isHollow =
        head &&
        holes.some((hole) => hole.area > PINHOLE_AREA && distance(hole.centre, head.centre) < head.span / 4);
      if (head && !isHollow) candidates.push({ ...head, from, to, reach });
    }
  });
  // One head can be found from several pairs of armpits; its best mirror image stands for it.
  const heads = [];
  const startsIn = (a, b) => (a.from - b.from + count) % count < b.reach - CORNER_REACH_PX;
  for (const head of candidates.sort((a, b) => a.lopsided - b.lopsided)) {
    if (!heads.some((other) => startsIn(head, other) || startsIn(other, head))) heads.push(head);
  }
  return heads.map((head) => ({
    ...head,
    body: twiceRound.slice(head.to, head.to + count - head.reach + 1),
  }));
}
