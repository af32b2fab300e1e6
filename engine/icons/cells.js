import { stepAlong } from './plane.js';

// An icon is ICON_SIZE strings of ICON_SIZE cells, each one of these three.
export const ICON_SIZE = 32;
export const FULL = '#';
export const FAINT = '+';
export const BLANK = '.';

// A mirror image that misses by one cell counts for this much.
const NEAR_MISS_WORTH = 0.7;

/** The cell that a point falls in, and blank off the icon. */
export const cellAt = (icon, x, y) => icon[Math.floor(y)]?.[Math.floor(x)] ?? BLANK;

/** The centres of all the cells that hold one kind of ink. */
export function cellsOf(icon, ink) {
  const cells = [];
  icon.forEach((row, y) => {
    for (let x = row.indexOf(ink); x >= 0; x = row.indexOf(ink, x + 1))
      cells.push({ x: x + 0.5, y: y + 0.5 });
  });
  return cells;
}

/** The share of `cells` whose mirror image across a line from `centre` is full ink. */
export function mirroredShare(icon, cells, centre, axisDeg) {
  const across = stepAlong(axisDeg + 90);
  const isFullBeside = ({ x, y }, px) => cellAt(icon, x - px * across.x, y - px * across.y) === FULL;
  let mirrored = 0;
  for (const cell of cells) {
    const px = 2 * ((cell.x - centre.x) * across.x + (cell.y - centre.y) * across.y);
    if (isFullBeside(cell, px)) mirrored += 1;
    else if (isFullBeside(cell, px - 1) || isFullBeside(cell, px + 1)) mirrored += NEAR_MISS_WORTH;
  }
  return mirrored / cells.length;
}
