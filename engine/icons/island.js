import { BLANK, cellAt, cellsOf, FAINT } from './cells.js';
import { distance, median, stepAlong } from './plane.js';

// The island is the blank disc inside a roundabout's ring. It is found by rays, since a ring may have gaps.
const RAYS = Array.from({ length: 24 }, (_, index) => stepAlong(index * 15 + 7.5));
const RAY_STEP_PX = 0.5;
const MIN_RAYS_ON_RIM = 19;
const MAX_RAYS_THROUGH_GAPS = 3;
const MIN_RAYS_ON_OUTER_RIM = 9;
const OUTER_RIM_TOLERANCE_PX = 0.75;
const MIN_FAINT_SHARE_ON_RING = 0.85;
const MIN_RADIUS_PX = 2;
const MAX_RADIUS_PX = 11;
const RIM_TOLERANCE_PX = 0.55;
const RIM_TOLERANCE_OVER_RADIUS = 0.08;
const GUESS_TOLERANCE_PX = 1.5;
// These two bound the time of a read.
const MAX_GUESSES = 6;
const CENTRING_ROUNDS = 2;

const ENCLOSED_RUN = new RegExp(`[#+](\\.{${2 * MIN_RADIUS_PX},${2 * MAX_RADIUS_PX}})(?=[#+])`, 'g');

/** How far a ray from `centre` gets, starting `fromPx` out, while it stays on ink or stays off it. */
function reach(icon, centre, ray, fromPx, isOnInk) {
  let px = fromPx + RAY_STEP_PX / 2;
  for (; px < fromPx + MAX_RADIUS_PX + GUESS_TOLERANCE_PX; px += RAY_STEP_PX) {
    const cell = cellAt(icon, centre.x + ray.x * px, centre.y + ray.y * px);
    if (cell === undefined) return isOnInk ? px : Infinity;
    if ((cell !== BLANK) !== isOnInk) return px - RAY_STEP_PX / 2;
  }
  return Infinity;
}

/** The middles of blank runs that have about as much room above or below as beside them, widest first. */
function guessesIn(icon) {
  const guesses = [];
  icon.forEach((row, y) => {
    for (const { index, 1: run } of row.matchAll(ENCLOSED_RUN)) {
      const radius = run.length / 2;
      const centre = { x: index + 1 + radius, y: y + 0.5 };
      const room = Math.min(...[-1, 1].map((way) => reach(icon, centre, { x: 0, y: way }, 0, false)));
      if (Math.abs(room - radius) <= GUESS_TOLERANCE_PX)
        guesses.push({ centre, radius: Math.min(room, radius) });
    }
  });
  guesses.sort((a, b) => b.radius - a.radius);
  const isRepeat = (guess, index) =>
    guesses.slice(0, index).some(({ centre }) => distance(centre, guess.centre) <= 1);
  return guesses.filter((guess, index) => !isRepeat(guess, index)).slice(0, MAX_GUESSES);
}

/** The rays from a centre that meet ink at about one `radius`, each with the `px` at which it does. */
function rimAround(icon, centre, slackPx) {
  const hits = RAYS.map((ray) => ({ ray, px: reach(icon, centre, ray, 0, false) }));
  const radius = median(hits.map(({ px }) => px));
  const tolerance = RIM_TOLERANCE_PX + radius * RIM_TOLERANCE_OVER_RADIUS + slackPx;
  return { radius, hits: hits.filter(({ px }) => Math.abs(px - radius) <= tolerance) };
}

/** A pocket between a barb and a faint road can be round too, but that road runs on past it. */
function holdsFaintInk(icon, centre, outerRadius) {
  const cells = cellsOf(icon, FAINT);
  const onRing = cells.filter((cell) => distance(cell, centre) <= outerRadius + OUTER_RIM_TOLERANCE_PX);
  return onRing.length >= cells.length * MIN_FAINT_SHARE_ON_RING;
}

function islandNear(icon, guess) {
  const centre = { ...guess.centre };
  for (let round = 0; round < CENTRING_ROUNDS; round++) {
    const { radius, hits } = rimAround(icon, centre, GUESS_TOLERANCE_PX / (round + 1));
    if (hits.length < MIN_RAYS_ON_RIM) return null;
    for (const { ray, px } of hits) {
      centre.x += (2 * (px - radius) * ray.x) / hits.length;
      centre.y += (2 * (px - radius) * ray.y) / hits.length;
    }
  }
  const { radius, hits } = rimAround(icon, centre, 0);
  if (hits.length < MIN_RAYS_ON_RIM || radius < MIN_RADIUS_PX) return null;

  // Roads make the ring look wider wherever they meet it, so its width is taken from the narrower rays.
  const widths = hits.map(({ ray, px }) => reach(icon, centre, ray, px, true) - radius).sort((a, b) => a - b);
  const ringWidth = widths[Math.floor(widths.length / 4)];
  const onOuterRim = widths.filter((width) => Math.abs(width - ringWidth) <= OUTER_RIM_TOLERANCE_PX);
  if (onOuterRim.length < MIN_RAYS_ON_OUTER_RIM) return null;
  const middle = radius + ringWidth / 2;
  const ring = RAYS.map(({ x, y }) => cellAt(icon, centre.x + x * middle, centre.y + y * middle));
  if (ring.filter((cell) => cell === BLANK).length > MAX_RAYS_THROUGH_GAPS) return null;
  const isRingFaint = ring.includes(FAINT) && holdsFaintInk(icon, centre, radius + ringWidth);
  return { centre, radius, ringWidth, isRingFaint };
}

/** The largest island as `{centre, radius, ringWidth, isRingFaint}`, or null. `isRingFaint` holds if any of it is. */
export function islandOf(icon) {
  for (const guess of guessesIn(icon)) {
    const island = islandNear(icon, guess);
    if (island) return island;
  }
  return null;
}
