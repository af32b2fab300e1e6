import { FULL } from './cells.js';
import { boundsOf } from './plane.js';

const MAX_DASH_OFFSET_PX = 1;
const MAX_GAP_PX = 4;

/** The icon with its dashed stem drawn through, or null unless the shapes stand in one column under the topmost. */
export function withDashesJoined(icon, shapes) {
  const column = [...shapes].sort((a, b) => a.top - b.top);
  const [top, ...dashes] = column;
  const isInLine = (dash, index) =>
    Math.abs(dash.centre.x - top.centre.x) <= MAX_DASH_OFFSET_PX &&
    dash.top - column[index].bottom <= MAX_GAP_PX &&
    dash.width < top.width;
  if (dashes.length === 0 || !dashes.every(isInLine)) return null;

  const { left, right, bottom } = boundsOf(dashes.flatMap((dash) => dash.points));
  const [from, to] = [Math.round(left), Math.round(right)];
  return icon.map((row, y) =>
    y >= top.centre.y && y < bottom ? row.slice(0, from) + FULL.repeat(to - from) + row.slice(to) : row,
  );
}
