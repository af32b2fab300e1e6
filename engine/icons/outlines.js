import { cellsOf, FULL, ICON_SIZE } from './cells.js';
import { boundsOf, evenlySpaced, smoothed } from './plane.js';

export const PINHOLE_AREA = 2;

// A blank border spares every bounds check.
const STRIDE = ICON_SIZE + 2;
// The busiest sign, a chequered flag, has fewer pixel edges than this. It also bounds the time of a read.
const MAX_EDGES = 520;
const SPECK_AREA = 2;

// East, south, west, north. Ink is kept on the right hand.
const STEP_X = [1, 0, -1, 0];
const STEP_Y = [0, 1, 0, -1];
const STEP = [1, STRIDE, -1, -STRIDE];

function inkOf(icon) {
  const ink = new Uint8Array(STRIDE * STRIDE);
  for (const { x, y } of cellsOf(icon, FULL)) ink[Math.ceil(y) * STRIDE + Math.ceil(x)] = 1;
  return ink;
}

/** Walks the pixel edges from the top of `start` until back there. Pixels that touch at a corner are joined. */
function trace(ink, start, topsSeen) {
  const edges = [];
  let area = 0;
  let cell = start;
  let way = 0;
  do {
    const left = (way + 3) % 4;
    const x = (cell % STRIDE) - 0.5 + STEP_X[left] / 2;
    const y = Math.floor(cell / STRIDE) - 0.5 + STEP_Y[left] / 2;
    edges.push({ x, y });
    area += x * STEP_Y[way];
    if (way === 0) topsSeen[cell] = 1;
    if (ink[cell + STEP[way] + STEP[left]]) {
      cell += STEP[way] + STEP[left];
      way = left;
    } else if (ink[cell + STEP[way]]) cell += STEP[way];
    else way = (way + 1) % 4;
  } while (cell !== start || way !== 0);
  return { edges, area };
}

const outlineOf = ({ edges, area }) => ({
  ...boundsOf(edges),
  area: Math.abs(area),
  points: evenlySpaced(smoothed([...edges, edges[0]])),
});

/**
 * The outlines of an icon's `shapes` of full ink (clockwise) and of their `holes`, largest first. Specks of ink are left out.
 * Null when the picture is too busy to be a sign.
 */
export function outlinesOf(icon) {
  const ink = inkOf(icon);
  const topsSeen = new Uint8Array(ink.length);
  const loops = [];
  let edgeCount = 0;
  for (let cell = ink.indexOf(1); cell >= 0; cell = ink.indexOf(1, cell + 1)) {
    if (ink[cell - STRIDE] || topsSeen[cell]) continue;
    const loop = trace(ink, cell, topsSeen);
    edgeCount += loop.edges.length;
    if (edgeCount > MAX_EDGES) return null;
    loops.push(loop);
  }
  loops.sort((a, b) => Math.abs(b.area) - Math.abs(a.area));
  return {
    shapes: loops.filter(({ area }) => area > SPECK_AREA).map(outlineOf),
    holes: loops.filter(({ area }) => area < 0).map(outlineOf),
  };
}

export const encloses = (outer, inner) =>
  outer.left < inner.left &&
  outer.right > inner.right &&
  outer.top < inner.top &&
  outer.bottom > inner.bottom;
