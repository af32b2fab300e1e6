import { ahead, arc, boundsOf, box, headingOf, mirrored, paint, stroke } from './canvas.js';
import { diceFor } from './dice.js';

const FOOT = [0, 0];

function styleFrom({ between, oneOf }) {
  const size = between(21, 31);
  const width = between(1.5, size / 5);
  const head = oneOf('open', 'solid', 'notched');
  const halfSpan = Math.max(3.5, width / 2 + between(2.2, 4.8));
  const halfAngleDeg = head === 'open' ? between(36, 50) : between(27, 48);
  return {
    size,
    width,
    head,
    halfSpan,
    headLength: halfSpan / Math.tan((halfAngleDeg * Math.PI) / 180),
    notch: between(0.15, 0.35),
    join: oneOf('round', 'round', 'mitre', 'bevel'),
    roundEnds: oneOf(true, false),
    place: [between(0, 1), between(0, 1)],
    cover: oneOf(0.4, 0.5, 0.5, 0.6),
  };
}

/** The stroke along `line`, and a head whose barbs are level with the line's end. */
function arrowAlong(line, style) {
  const { width, head, halfSpan, headLength, notch } = style;
  const base = line.at(-1);
  const heading = headingOf(line.at(-2), base);
  const tip = ahead(base, heading, headLength);
  const [left, right] = [-90, 90].map((side) => ahead(base, heading + side, halfSpan));
  if (head === 'open') {
    const shaft = stroke([base, ahead(tip, heading, -width / 2)], width);
    return [
      ...stroke(line, width, style),
      ...shaft,
      ...stroke([left, tip, right], Math.min(width, 4), style),
    ];
  }
  const crotch = ahead(base, heading, head === 'notched' ? headLength * notch : 0);
  return [
    ...stroke(line, width, style),
    ...stroke([base, ahead(crotch, heading, 0.2)], width),
    [left, tip, right, crotch],
  ];
}

/** A line from the foot: each leg turns by some degrees round a radius, then runs straight. */
function route(stem, ...legs) {
  const line = [FOOT, ahead(FOOT, 0, stem)];
  let heading = 0;
  for (const [turnDeg, radius, length] of legs) {
    const inward = heading + Math.sign(turnDeg) * 90;
    const centre = ahead(line.at(-1), inward, radius);
    if (radius) line.push(...arc(centre, radius, inward + 180, inward + 180 + turnDeg).slice(1));
    heading += turnDeg;
    line.push(ahead(line.at(-1), heading, length));
  }
  return line;
}

function roundabout({ between, oneOf }, { width }, hasRing) {
  const radius = Math.max(between(4, 7.5), width * 1.15);
  const travelDeg = oneOf(90, 135, 180, 225, 270, 315) + oneOf(0, between(-10, 10));
  const centre = [0, -width / 2 - between(2, 7) - radius];
  const exit = ahead(centre, 180 + travelDeg, radius + width / 2 + between(2, 6));
  return {
    line: [FOOT, ...arc(centre, radius, 180, 180 + travelDeg), exit],
    others: hasRing ? [arc(centre, radius, 0, 375)] : [],
    // With no faint ring the exit need not be read, but this is the only one that may be.
    possibleExitDeg: Math.round(travelDeg / 45) * 45 - 180,
  };
}

function sCurve({ between, oneOf }, stem = between(3, 8)) {
  const [turnDeg, radius] = [between(35, 60), oneOf(0, between(2, 6))];
  return route(stem, [turnDeg, radius, between(6, 11) - radius * 0.7], [-turnDeg, radius, between(2, 8)]);
}

/** The way round is clockwise, so that a mirror image gives traffic on the other side of the road. */
function faintRoundabout({ between, oneOf }, { width }) {
  const radius = Math.max(between(4.5, 7.5), width * 1.3);
  const exitDeg = oneOf(-135, -90, -45, 0, 45, 90, 135);
  const centre = [0, -width / 2 - between(3, 8) - radius];
  const exit = ahead(centre, exitDeg, radius + width / 2 + between(2, 7));
  return {
    line: [FOOT, ...arc(centre, radius, 180, 360 + exitDeg), exit],
    faint: [arc(centre, radius, 0, 375)],
    exitDeg,
  };
}

function allTheWayRound({ between }, { width, headLength }) {
  const radius = Math.max(between(5, 7), width * 1.5);
  const apart = width / 2 + between(0.6, 1.2);
  const legDeg = (Math.asin(apart / radius) * 180) / Math.PI;
  const drop = radius + width / 2 + between(3, 6);
  const ring = arc([0, 0], radius, 180 + legDeg, 540 - legDeg);
  return {
    line: [[-apart, drop + headLength * between(0.6, 1.1)], ...ring, [apart, drop]],
    faint: [arc([0, 0], radius, 0, 375)],
    exitDeg: 180,
  };
}

/** Part of a large ring, left by a road that goes straight up. The rest of the ring falls away to the right. */
function leaving({ between }) {
  const [radius, bend, partDeg] = [between(8, 13), between(1, 5), between(-52, -28)];
  const ring = arc([0, 0], radius, between(-100, -72), partDeg);
  const bendCentre = ahead([0, 0], partDeg, radius + bend);
  const out = arc(bendCentre, bend, partDeg + 180, 90).slice(1);
  return {
    line: [...ring, ...out, ahead(out.at(-1), 0, between(3, 7))],
    faint: [arc([0, 0], radius, partDeg, between(35, 90))],
  };
}

function merge({ between }) {
  const line = sCurve({ between, oneOf: (_, rounded) => rounded }, between(2, 5));
  const [axis] = line.at(-1);
  return { line, faint: [line.map(([x, y]) => [2 * axis - x, y])] };
}

// Each kind is drawn to the right, in units of about a pixel.
const KINDS = {
  straight: ['straight', () => ({ line: route(18) })],
  turn: [
    'right',
    ({ between, oneOf }) => ({ line: route(between(8, 18), [90, oneOf(0, between(1, 8)), between(6, 14)]) }),
  ],
  slight: [
    'slight_right',
    ({ between, oneOf }) => ({
      line: route(between(6, 13), [between(33, 55), oneOf(0, between(2, 12)), between(6, 13)]),
    }),
  ],
  sharp: [
    'right',
    ({ between, oneOf }) => ({
      line: route(between(19, 25), [between(120, 142), oneOf(0, between(1, 3)), between(12, 17)]),
    }),
  ],
  'bare S': [null, (dice) => ({ line: sCurve(dice) })],
  fork: [
    'slight_right',
    ({ between }) => {
      const [stem, turnDeg] = [between(8, 12), between(35, 50)];
      return {
        line: route(stem, [turnDeg, 0, between(10, 14)]),
        others: [route(stem, [between(-45, -20), 0, between(7, 12)])],
      };
    },
  ],
  uturn: [
    'uturn',
    ({ between, oneOf }, { width, halfSpan }) => {
      const gap = halfSpan + width + between(2, 7);
      const radius = oneOf(gap / 2.01, gap / 2.01, gap / 4);
      return { line: route(between(14, 20), [90, radius, gap - 2 * radius], [90, radius, between(3, 9)]) };
    },
  ],
  'roundabout arc': ['roundabout', (dice, style) => roundabout(dice, style, false)],
  'roundabout ring': ['roundabout', (dice, style) => roundabout(dice, style, true)],
  'roundabout with a faint ring': ['roundabout', faintRoundabout],
  'roundabout all the way round': ['roundabout', allTheWayRound],
  'leaving a roundabout': ['roundabout', leaving],
  keep: [
    'slight_right',
    ({ between, oneOf }) => {
      const [stem, radius] = [between(7, 12), oneOf(0, between(2, 10))];
      return {
        line: route(stem, [between(33, 52), radius, between(8, 13)]),
        faint: [route(stem, [between(-50, -25), radius, between(7, 13)])],
      };
    },
  ],
  'keep as an S': [
    'slight_right',
    (dice) => {
      const line = sCurve(dice, dice.between(5, 8));
      return { line, faint: [line.map(([x, y]) => [-x, y])] };
    },
  ],
  'motorway exit': [
    'slight_right',
    ({ between }) => ({
      line: route(between(3, 10), [between(35, 60), between(3, 14), between(6, 11)]),
      faint: [route(between(20, 27))],
    }),
  ],
  merge: [null, merge],
};

export const ARROW_KINDS = Object.keys(KINDS);

const otherSide = (maneuver) =>
  maneuver.replace(/left|right/, (side) => (side === 'left' ? 'right' : 'left'));

/** The sign that a mirror image shows. */
export const mirroredSign = (sign) =>
  sign && {
    ...sign,
    maneuver: otherSide(sign.maneuver),
    exitDeg: sign.exitDeg && sign.exitDeg !== 180 ? -sign.exitDeg : sign.exitDeg,
  };

/** Scales the lines, but not the pen or the head, until the drawing has the style's size. */
function fitted({ line, others = [], faint = [] }, style) {
  let scale = 1;
  let drawing;
  for (let round = 0; round < 4; round++) {
    const scaled = (points) => points.map(([x, y]) => [x * scale, y * scale]);
    const strokes = (lines) => lines.flatMap((each) => stroke(scaled(each), style.width, style));
    drawing = { ink: [...arrowAlong(scaled(line), style), ...strokes(others)], faint: strokes(faint) };
    const { width, height } = boundsOf([...drawing.ink, ...drawing.faint]);
    scale *= style.size / Math.max(width, height);
  }
  return drawing;
}

/** One arrow of a kind and its `sign`, in the style and to the side that the seed picks. */
export function drawArrow(kind, seed) {
  const dice = diceFor(seed);
  const style = styleFrom(dice);
  const [maneuver, linesOf] = KINDS[kind];
  const lines = linesOf(dice, style);
  const icon = paint(fitted(lines, style), style);
  const sign = maneuver && { maneuver, exitDeg: lines.exitDeg ?? null, isSetOff: false };
  const possible = lines.possibleExitDeg === undefined ? null : { ...sign, exitDeg: lines.possibleExitDeg };
  return dice.oneOf(true, false)
    ? { icon, sign, possible }
    : { icon: mirrored(icon), sign: mirroredSign(sign), possible: mirroredSign(possible) };
}

/** A straight arrow with gaps cut across its stem. */
export function drawSetOff(seed) {
  const dice = diceFor(seed);
  const style = { ...styleFrom(dice), cover: 0.6, halfSpan: 6, headLength: dice.between(6, 8) };
  const stem = dice.between(29, 31) - style.headLength - style.width;
  const [gap, dash] = [dice.between(1.3, 2.5), dice.between(2.2, 4.5)];
  const cut = [];
  for (let top = -dash - gap; top > style.width - stem; top -= dash + gap)
    cut.push(box(-4, top, 4, top + gap));
  return {
    icon: paint({ ink: arrowAlong(route(stem), style), cut }, style),
    sign: { maneuver: 'straight', exitDeg: null, isSetOff: true },
  };
}
