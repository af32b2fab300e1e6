import { FULL } from './cells.js';

const MAX_PAST_RING_PX = 1.5;
const MIN_PINCH_PX = 1.2;
const MIN_WAIST_ROWS = 2;
const WAIST_TOLERANCE_PX = 0.5;
const MIN_BARB_PX = 2;
const MIN_FLANK_STEPS = 2;

/** How far full ink reaches to one side (1 right, -1 left) of `x`, in each of the rows. */
const reachesOf = (rows, x, side) =>
  rows.map((row) => (side > 0 ? row.lastIndexOf(FULL) + 1 - x : x - row.indexOf(FULL)));

/** Down from the ring: a straight waist, a barb, and a flank that slopes back in. */
function isSideOfHead(reaches) {
  const barb = Math.max(...reaches);
  const barbRow = reaches.indexOf(barb);
  const leg = reaches.slice(0, barbRow);
  const waist = Math.min(...leg);
  const flank = reaches.slice(barbRow);
  return (
    leg.filter((reach) => reach <= waist + WAIST_TOLERANCE_PX).length >= MIN_WAIST_ROWS &&
    barb - waist >= MIN_BARB_PX &&
    flank.filter((reach, row) => reach < flank[row - 1]).length >= MIN_FLANK_STEPS
  );
}

/**
 * True when a ring pinches in below its island and ends in a head that points down. That head lies
 * over the stem, so one side of it is enough. A U-turn's legs stay as wide as its bend.
 */
export function isAllTheWayRound(icon, { centre, radius, ringWidth }) {
  const outerRadius = radius + ringWidth;
  const inked = (rows) => rows.filter((row) => row.includes(FULL));
  const ring = inked(icon.slice(0, Math.round(centre.y + radius)));
  const below = inked(icon.slice(Math.round(centre.y + radius)));
  const [left, right] = [-1, 1].map((side) => reachesOf(below, centre.x, side));
  const waistRow = left.findIndex((reach, row) => Math.max(reach, right[row]) <= outerRadius - MIN_PINCH_PX);
  const isBare =
    icon.findIndex((row) => row.includes(FULL)) >= centre.y - outerRadius - MAX_PAST_RING_PX &&
    [-1, 1].every((side) => Math.max(...reachesOf(ring, centre.x, side)) <= outerRadius + MAX_PAST_RING_PX);
  return isBare && waistRow >= 0 && [left, right].some((reaches) => isSideOfHead(reaches.slice(waistRow)));
}
