import { cellAt, cellsOf, FULL, mirroredShare } from './cells.js';
import { boundsOf, centroidOf, distance, headingDeg, stepAlong, uprightOf } from './plane.js';

// An exit's head often runs into the ring or the stem and has no outline of its own, so it is read from cells.
const RING_MARGIN_PX = 0.65;
const STEM_MARGIN_PX = 0.9;
const MIN_STEM_PX = 1;
const MIN_EXIT_CELLS = 10;
const TIP_DEPTH_PX = 1.5;
const NUDGES_DEG = [0, -3, 3];
const MIN_MIRRORED_SHARE = 0.82;
const NECK_STEPS_PX = [0.5, 1, 1.5, 2, 2.5, 3, 4];
const NECK_MARGIN_PX = 1.3;
const MIN_BARB_PX = 0.6;
const MAX_TIP_OVER_SPAN = 0.6;

const STEP_DEG = 45;
const MAX_OFF_STEP_DEG = 14;

/** Somewhere just outside the ring, the road is clear on both sides. */
function hasNeck(icon, { centre, radius, ringWidth }, axisDeg) {
  const [along, across] = [stepAlong(axisDeg), stepAlong(axisDeg + 90)];
  const isFullAt = (outPx, sidePx) =>
    cellAt(
      icon,
      centre.x + along.x * outPx + across.x * sidePx,
      centre.y + along.y * outPx + across.y * sidePx,
    ) === FULL;
  const clearPx = ringWidth / 2 + NECK_MARGIN_PX;
  return NECK_STEPS_PX.map((px) => radius + ringWidth + px).some(
    (outPx) => isFullAt(outPx, 0) && !isFullAt(outPx, -clearPx) && !isFullAt(outPx, clearPx),
  );
}

/** Narrow at the tip, and wider than its road on both sides behind it. */
function isBarbed(cells, tip, axisDeg, roadWidth) {
  const upright = uprightOf(cells, { centre: tip, forward: stepAlong(axisDeg) });
  const { left, right, width } = boundsOf(upright);
  const front = boundsOf(upright.filter(({ y }) => y >= 0));
  return Math.min(-left, right) >= roadWidth / 2 + MIN_BARB_PX && front.width <= width * MAX_TIP_OVER_SPAN;
}

/**
 * The way that an arrow points out from an island, in steps of 45°. Null unless the full ink outside the ring is
 * a stem below it and that one arrow.
 */
export function radialExitDeg(icon, island) {
  const { centre, radius, ringWidth } = island;
  const outside = cellsOf(icon, FULL).filter(
    (cell) => distance(cell, centre) > radius + ringWidth + RING_MARGIN_PX,
  );
  const isStem = ({ x, y }) => y > centre.y && Math.abs(x - centre.x) <= ringWidth / 2 + STEM_MARGIN_PX;
  const arrow = outside.filter((cell) => !isStem(cell));
  if (arrow.length < MIN_EXIT_CELLS || outside.length - arrow.length < ringWidth * MIN_STEM_PX) return null;

  const reaches = arrow.map((cell) => distance(cell, centre));
  const furthest = Math.max(...reaches);
  const tip = centroidOf(arrow.filter((_, index) => reaches[index] >= furthest - TIP_DEPTH_PX));
  const tipDeg = headingDeg(centre, tip);
  // Adding 0 turns -0 into 0.
  const exitDeg = Math.round(tipDeg / STEP_DEG) * STEP_DEG + 0;
  const isSure =
    Math.abs(exitDeg) < 180 &&
    Math.abs(tipDeg - exitDeg) <= MAX_OFF_STEP_DEG &&
    hasNeck(icon, island, tipDeg) &&
    isBarbed(arrow, tip, tipDeg, ringWidth) &&
    NUDGES_DEG.some((nudge) => mirroredShare(icon, arrow, centre, tipDeg + nudge) >= MIN_MIRRORED_SHARE);
  return isSure ? exitDeg : null;
}
