import { ahead, arc, box, disc, iconFrom, paint, stroke } from './canvas.js';
import { diceFor } from './dice.js';

const times = (count, make) => Array.from({ length: Math.round(count) }, (_, index) => make(index));

function pin({ between, oneOf }, height = between(20, 29)) {
  const radius = height * between(0.3, 0.39);
  const tangentDeg = 180 - (Math.acos(radius / (height - radius)) * 180) / Math.PI;
  const edge = [[0, height - radius], ...arc([0, 0], radius, -tangentDeg, tangentDeg), [0, height - radius]];
  const outlined = {
    ink: [
      ...stroke(edge, between(1.5, radius / 2.5), { roundEnds: true }),
      disc([0, 0], radius * between(0.2, 0.35)),
    ],
  };
  return oneOf(outlined, { ink: [edge], cut: [disc([0, 0], radius * between(0.3, 0.5))] });
}

const DESTINATIONS = {
  pin,
  'pin beside a road': (dice) => {
    const { ink, cut } = pin(dice, dice.between(16, 22));
    const x = dice.oneOf(-14, 14);
    return {
      ink: [
        ...ink,
        ...stroke(
          [
            [x, -6],
            [x, 20],
          ],
          dice.between(2, 4),
        ),
      ],
      cut,
    };
  },
  flag: ({ between, oneOf }) => {
    const [pole, width, height] = [between(1.5, 3.5), between(16, 24), between(22, 29)];
    const [cellWidth, cellHeight] = [(width - pole) / 4, (height * between(0.45, 0.62)) / 3];
    const squares = times(6, (index) => {
      const row = Math.floor(index / 2);
      const left = pole + ((index % 2) * 2 + ((row + 1) % 2)) * cellWidth;
      return box(left, row * cellHeight, left + cellWidth, (row + 1) * cellHeight);
    });
    return { ink: [box(0, 0, pole, height), box(0, 0, width, cellHeight * 3)], cut: oneOf([], squares) };
  },
};

export const DESTINATION_KINDS = Object.keys(DESTINATIONS);

export function drawDestination(kind, seed) {
  const dice = diceFor(seed);
  const icon = paint(DESTINATIONS[kind](dice), { place: [dice.between(0, 1), dice.between(0, 1)] });
  return { icon, sign: { maneuver: 'arrive', exitDeg: null, isSetOff: false } };
}

const OTHERS = {
  photo: ({ between, oneOf }) => {
    const [half, tall] = [between(8, 16), between(8, 16)];
    return paint({ ink: [oneOf(disc([0, 0], half), box(-half, -tall, half, tall))] });
  },
  portrait: ({ between }) =>
    paint({ ink: [disc([0, 0], between(4, 8)), arc([0, between(14, 20)], between(8, 13), -90, 90)] }),
  ring: ({ between, oneOf }) => {
    const ring = stroke(arc([0, 0], between(7, 13), 0, oneOf(375, 375, between(200, 330))), between(2, 5));
    return paint({ ink: [...ring, ...oneOf([], [disc([0, 0], between(2, 4))])] });
  },
  star: ({ between, oneOf }) => {
    const [corners, inner, tilt] = [oneOf(6, 8, 10, 12), between(4, 9), oneOf(0, between(0, 90))];
    return paint({
      ink: [times(corners, (index) => ahead([0, 0], tilt + (360 * index) / corners, index % 2 ? inner : 15))],
    });
  },
  blob: ({ between }) =>
    paint({ ink: times(between(2, 7), () => disc([between(0, 16), between(0, 16)], between(3, 8))) }),
  'line with no head': ({ between }) => {
    const bend = [0, -between(8, 16)];
    return paint({
      ink: stroke([[0, 0], bend, ahead(bend, between(-150, 150), between(8, 14))], between(2, 6)),
    });
  },
  noise: ({ between }) => {
    const density = between(0.05, 0.95);
    return iconFrom(() => between(0, 1) < density);
  },
};

export const OTHER_KINDS = Object.keys(OTHERS);

export const drawOther = (kind, seed) => ({ icon: OTHERS[kind](diceFor(seed)), sign: null });
