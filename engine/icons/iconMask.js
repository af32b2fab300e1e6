import { BLANK, FAINT, FULL, ICON_SIZE } from './cells.js';

const OPAQUE = 255;
// Map apps draw the roads not taken at half strength or less, and those must not count as the arrow.
const FULL_SHARE_OF_STRONGEST = 0.6;
const FAINT_SHARE_OF_STRONGEST = 0.15;
// Asking for more breaks thin strokes that straddle two cells.
const INKED_SHARE_OF_CELL = 0.5;
// A soft edge of full ink passes through the faint strengths too, but only faint ink stays level.
const MAX_LEVEL_STEP_SHARE_OF_STRONGEST = 0.08;
const LEVEL_SHARE_OF_CELL = 0.18;

// Plain loops: this runs over 16,000 pixels for every navigation update, on an interpreter.

function strongestOf(alphas) {
  let strongest = 0;
  for (let index = 0; index < alphas.length && strongest < OPAQUE; index += 1) {
    if (alphas[index] > strongest) strongest = alphas[index];
  }
  return strongest;
}

/** For each cell, how many of its pixels are `full`, `faint`, and both faint and `level` with their neighbours. */
function countPixels(alphas, strongest) {
  const sidePx = Math.sqrt(alphas.length);
  const cellPx = sidePx / ICON_SIZE;
  const leastFull = strongest * FULL_SHARE_OF_STRONGEST;
  const leastFaint = Math.ceil(strongest * FAINT_SHARE_OF_STRONGEST);
  const maxStep = strongest * MAX_LEVEL_STEP_SHARE_OF_STRONGEST;
  const [full, faint, level] = [0, 1, 2].map(() => new Uint16Array(ICON_SIZE ** 2));
  for (let y = 0, index = 0; y < sidePx; y += 1) {
    const firstCell = Math.floor(y / cellPx) * ICON_SIZE;
    for (let x = 0; x < sidePx; x += 1, index += 1) {
      if (alphas[index] < leastFaint) continue;
      const cell = firstCell + ((x / cellPx) | 0);
      if (alphas[index] >= leastFull) {
        full[cell] += 1;
        continue;
      }
      faint[cell] += 1;
      const across = alphas[index + 1] - alphas[index - 1];
      const down = alphas[index + sidePx] - alphas[index - sidePx];
      if (across * across + down * down <= maxStep * maxStep) level[cell] += 1;
    }
  }
  return { full, faint, level };
}

/** Scales a square of alpha values down to an icon's rows, or gives null when there is nothing to see. */
export function iconMask(alphas) {
  const strongest = alphas ? strongestOf(alphas) : 0;
  if (strongest === 0) return null;

  const { full, faint, level } = countPixels(alphas, strongest);
  const pxPerCell = alphas.length / ICON_SIZE ** 2;
  const [enoughInked, enoughLevel] = [pxPerCell * INKED_SHARE_OF_CELL, pxPerCell * LEVEL_SHARE_OF_CELL];
  return Array.from({ length: ICON_SIZE }, (_, y) => {
    let row = '';
    for (let cell = y * ICON_SIZE; row.length < ICON_SIZE; cell += 1) {
      if (full[cell] >= enoughInked) row += FULL;
      else row += level[cell] >= enoughLevel && full[cell] + faint[cell] >= enoughInked ? FAINT : BLANK;
    }
    return row;
  });
}
