import { turnDeg } from '../measures/geo.js';
import { headingDeg, within } from './plane.js';

const HEADING_REACH_PX = 3;
const UPRIGHT_DEG = 14;
const FIRST_BEND_DEG = 20;
const MAX_FOOT_SLANT_DEG = 65;

const MAX_STRAIGHT_SHIFT_PX = 1.2;
const MAX_STRAIGHT_SWELL_PX = 1.2;

const MAX_STEM_SLANT_DEG = 16;
const MAX_WOBBLE_DEG = 17;
// A bend must end in one of these by both the head and the last of the shaft. The gaps are doubt.
const BENDS = [
  { kind: 'slight', head: [24, 64], shaft: [24, 62], minStemPx: 1 },
  { kind: 'turn', head: [74, 101], shaft: [62, 110], minStemPx: 2 },
  // Only its long stem tells a sharp turn from a roundabout's sharpest exit.
  { kind: 'turn', head: [101, 152], shaft: [80, 150], minStemPx: 7 },
  { kind: 'uturn', head: [164, 200], shaft: [152, 200], minStemPx: 4 },
  // Between slight and a turn: it is read only beside a faint road.
  { kind: 'wide', head: [40, 82], shaft: [40, 76], minStemPx: 0 },
];
const HALFWAY_DEG = [30, 68];
const MAX_HALFWAY_WOBBLE_DEG = 2;
const KINK_DEG_PER_PX = 9;
const DWELL_DEG_PER_PX = 3;

const S_FOOT_DEG = [-14, 60];
const S_SLANT_DEG = [22, 80];
const S_END_DEG = [-12, 28];
const MIN_S_SHIFT_PX = 2;

const ENTRY_DEG = [35, 100];
const EXIT_DEG = [-200, 112];
const MIN_ARC_DEG = 22;
// The further round the exit is, the longer the arc that leads to it must be.
const ARC_PER_EXIT_DEG = 0.42;
const NO_ARC_EXIT_DEG = 130;
const MIN_EXIT_KINK_DEG = 22;
const LONG_ARC_DEG = 80;
const MIN_SHAFT_KINK_DEG = 10;
const MAX_HIDDEN_KINK_DEG = 35;
const MAX_KINK_DEG_PER_PX = 36;
const MAX_THROUGH_SHIFT_PX = 2.5;

/** The heading at each pixel of a line, counted on past 180 so that a loop stays one sweep. */
function headingsAlong(line) {
  let heading = 0;
  return line
    .slice(HEADING_REACH_PX)
    .map((point, index) => (heading += turnDeg(heading, headingDeg(line[index], point))));
}

/** The largest fall in a run of headings, with the headings that it fell from and to. */
function backswingOf(headings) {
  let swing = { size: 0, from: 0, to: 0 };
  let highest = -Infinity;
  for (const heading of headings) {
    highest = Math.max(highest, heading);
    if (highest - heading > swing.size) swing = { size: highest - heading, from: highest, to: heading };
  }
  return swing;
}

/** A roundabout's first exit, drawn small or thick, looks like a turn that pauses halfway round. */
function dwellsHalfway({ headings, rates }) {
  let sharpest = 0;
  return rates.some((rate, index) => {
    sharpest = Math.max(sharpest, rate);
    const pauses =
      rate < -MAX_HALFWAY_WOBBLE_DEG || (sharpest >= KINK_DEG_PER_PX && rate <= DWELL_DEG_PER_PX);
    return pauses && within(headings[index + 1], HALFWAY_DEG);
  });
}

/** A stem and then one bend, always the same way. */
function bendOf(course) {
  const { headings, rates, end, exit, swing } = course;
  if (Math.abs(headings[0]) > MAX_STEM_SLANT_DEG || swing.size > MAX_WOBBLE_DEG) return null;
  const bend = BENDS.find(({ head, shaft }) => within(exit, head) && within(end, shaft));
  if (!bend || headings.findIndex((heading) => heading > FIRST_BEND_DEG) < bend.minStemPx) return null;
  // A shaft that is still swinging at the neck may have hidden a second bend under the head.
  const isDoubtful = ['slight', 'wide'].includes(bend.kind)
    ? Math.abs(rates[rates.length - 1]) >= KINK_DEG_PER_PX
    : dwellsHalfway(course);
  return isDoubtful ? null : bend.kind;
}

/** An S that ends upright, to one side of its foot. */
const isS = ({ headings, end, exit, shift }) =>
  Math.abs(exit) <= UPRIGHT_DEG &&
  within(headings[0], S_FOOT_DEG) &&
  within(end, S_END_DEG) &&
  within(Math.max(...headings), S_SLANT_DEG) &&
  Math.min(...headings) >= -UPRIGHT_DEG &&
  shift >= MIN_S_SHIFT_PX;

/** A kink one way, an arc the other way, and a kink back out. */
const isRoundabout = ({ rates, end, exit, swing, shift }) =>
  rates.every((rate) => Math.abs(rate) <= MAX_KINK_DEG_PER_PX) &&
  within(swing.from, ENTRY_DEG) &&
  within(exit, EXIT_DEG) &&
  swing.size >= Math.max(MIN_ARC_DEG, (NO_ARC_EXIT_DEG - exit) * ARC_PER_EXIT_DEG) &&
  exit - swing.to >= MIN_EXIT_KINK_DEG &&
  // A short arc could be an S with a crooked head, so its shaft must show the way out too.
  (swing.size >= LONG_ARC_DEG ||
    (end - swing.to >= MIN_SHAFT_KINK_DEG && exit - end <= MAX_HIDDEN_KINK_DEG)) &&
  (Math.abs(exit) > FIRST_BEND_DEG || shift <= MAX_THROUGH_SHIFT_PX);

/**
 * The course of a shaft whose head points along `headDeg`, or null when unsure. Its `kind` is 'straight', 's',
 * 'roundabout' or one of BENDS, which turns by `bendDeg`. `side` is that of the first bend: 1 right, -1 left.
 */
export function courseOf({ line, swell }, headDeg) {
  const drawn = headingsAlong(line);
  if (Math.abs(drawn[0]) > MAX_FOOT_SLANT_DEG) return null;
  const shift = line[line.length - 1].x - line[0].x;
  const firstBend = drawn.find((heading) => Math.abs(heading) > FIRST_BEND_DEG);
  if (firstBend === undefined) {
    const isUpright = [...drawn, headDeg].every((heading) => Math.abs(heading) <= UPRIGHT_DEG);
    return isUpright && Math.abs(shift) <= MAX_STRAIGHT_SHIFT_PX && swell <= MAX_STRAIGHT_SWELL_PX
      ? { kind: 'straight' }
      : null;
  }

  // From here on the first bend is to the right, so that both sides share one set of rules.
  const side = Math.sign(firstBend);
  const headings = drawn.map((heading) => heading * side);
  const end = headings[headings.length - 1];
  const exit = end + turnDeg(end, headDeg * side);
  const rates = headings.slice(1).map((heading, index) => heading - headings[index]);
  const course = { headings, rates, end, exit, shift: shift * side, swing: backswingOf(headings) };
  if (isRoundabout(course)) return { kind: 'roundabout' };
  const kind = isS(course) ? 's' : bendOf(course);
  return kind && { kind, side, bendDeg: (exit + end) / 2 };
}
