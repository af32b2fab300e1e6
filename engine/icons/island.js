import { BLANK, cellAt, cellsOf, FAINT } from './cells.js';
import { distance, mean, median, stepAlong } from './plane.js';

// The island is the blank disc inside a roundabout's ring. It is found by rays, since a ring may have gaps.
const RAYS = Array.from({ length: 24 }, (_, index) => stepAlong(index * 15 + 7.5));
const [UP, DOWN] = [0, 180].map(stepAlong);
const RAY_STEP_PX = 0.5;
const MIN_RAYS_ON_RIM = 19;
const MAX_RAYS_THROUGH_GAPS = 3;
const MIN_RAYS_ON_OUTER_RIM = 11;
const OUTER_RIM_TOLERANCE_PX = 1;
const MIN_FAINT_SHARE_ON_RING = 0.85;
const MIN_RADIUS_PX = 1.6;
const MAX_RADIUS_PX = 11;
const MAX_RING_WIDTH_PX = 8;
const RIM_TOLERANCE_PX = 0.55;
const RIM_TOLERANCE_OVER_RADIUS = 0.08;
const GUESS_TOLERANCE_PX = 1.5;
// These two bound the time of a read.
const MAX_GUESSES = 6;
const CENTRING_ROUNDS = 2;

const ENCLOSED_RUN = new RegExp(
  `[#+](\\.{${Math.ceil(2 * MIN_RADIUS_PX)},${2 * MAX_RADIUS_PX}})(?=[#+])`,
  'g',
);

/** Where a ray from `centre` first meets ink, or first leaves it, between two distances. Infinity if it does not. */
function edgeAlong(icon, centre, ray, { fromPx = 0, toPx, leavesInk = false }) {
  for (let px = fromPx; px <= toPx; px += RAY_STEP_PX) {
    const samplePx = px + RAY_STEP_PX / 2;
    const cell = cellAt(icon, centre.x + ray.x * samplePx, centre.y + ray.y * samplePx);
    if ((cell === BLANK) === leavesInk) return px;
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
      const span = { toPx: radius + GUESS_TOLERANCE_PX };
      const room = Math.min(edgeAlong(icon, centre, UP, span), edgeAlong(icon, centre, DOWN, span));
      if (Math.abs(room - radius) <= GUESS_TOLERANCE_PX)
        guesses.push({ centre, radius: Math.min(room, radius) });
    }
  });
  const distinct = [];
  for (const guess of guesses.sort((a, b) => b.radius - a.radius)) {
    if (distinct.length === MAX_GUESSES) break;
    if (distinct.every(({ centre }) => distance(centre, guess.centre) > 1)) distinct.push(guess);
  }
  return distinct;
}

/** The rays from a centre that meet ink at about one `radius`, each with the `px` at which it does. */
function rimAround(icon, { centre, radius: guessedRadius }, slackPx) {
  const span = { toPx: guessedRadius + 2 * GUESS_TOLERANCE_PX };
  const hits = RAYS.map((ray) => ({ ray, px: edgeAlong(icon, centre, ray, span) }));
  // The median alone is a whole number of steps, which would put the rim's true middle to one side.
  const middlePx = median(hits.map(({ px }) => px));
  const radius = mean(hits.map(({ px }) => px).filter((px) => Math.abs(px - middlePx) <= 1));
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
    const { radius, hits } = rimAround(icon, { ...guess, centre }, GUESS_TOLERANCE_PX / (round + 1));
    if (hits.length < MIN_RAYS_ON_RIM) return null;
    for (const { ray, px } of hits) {
      centre.x += (2 * (px - radius) * ray.x) / hits.length;
      centre.y += (2 * (px - radius) * ray.y) / hits.length;
    }
  }
  const { radius, hits } = rimAround(icon, { ...guess, centre }, 0);
  if (hits.length < MIN_RAYS_ON_RIM || radius < MIN_RADIUS_PX) return null;

  // Roads make the ring look wider wherever they meet it, so its width is taken from the narrower rays.
  const widths = hits
    .map(
      ({ ray, px }) =>
        edgeAlong(icon, centre, ray, { fromPx: px, toPx: px + MAX_RING_WIDTH_PX, leavesInk: true }) - radius,
    )
    .sort((a, b) => a - b);
  const narrowWidth = widths[Math.floor(widths.length / 4)];
  const onOuterRim = widths.filter((width) => Math.abs(width - narrowWidth) <= OUTER_RIM_TOLERANCE_PX);
  if (onOuterRim.length < MIN_RAYS_ON_OUTER_RIM) return null;
  const ringWidth = median(onOuterRim);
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
