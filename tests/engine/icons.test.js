import { isDeepStrictEqual } from 'node:util';
import * as fc from 'fast-check';

import { readIcon } from '../../engine/icons/readIcon.js';
import { readSharedJson } from '../../tools/sharedData.js';
import { ARROW_KINDS, drawArrow, drawSetOff, mirroredSign } from '../support/icons/arrows.js';
import {
  ahead,
  arc,
  box,
  disc,
  iconFrom,
  iconOfCells,
  mirrored,
  paint,
  stroke,
} from '../support/icons/canvas.js';
import { DESTINATION_KINDS, drawDestination, drawOther, OTHER_KINDS } from '../support/icons/pictures.js';
import { testWithShared } from '../support/withShared.js';

const SAMPLES = 'notifications/icons.json';
const FAINT_SAMPLES = 'notifications/faint-icons.json';
const SEEDS = Array.from({ length: 40 }, (_, index) => 5000 + index);
const ANSWERS = [
  null,
  'left',
  'right',
  'slight_left',
  'slight_right',
  'uturn',
  'straight',
  'roundabout',
  'arrive',
];

const maneuverIn = (icon) => readIcon(icon)?.maneuver ?? null;

/** A sign that lacks only its exit is neither read nor misread. */
function score(drawings) {
  const results = drawings.map((drawing) => ({ ...drawing, read: readIcon(drawing.icon) }));
  const isRead = ({ read, sign, possible }) =>
    isDeepStrictEqual(read, sign) || (Boolean(possible) && isDeepStrictEqual(read, possible));
  const isUnsure = ({ read, sign }) => read === null || isDeepStrictEqual(read, { ...sign, exitDeg: null });
  return {
    misread: results.filter((result) => !isRead(result) && !isUnsure(result)),
    share: results.filter(isRead).length / results.length,
  };
}

const lines = (width, ...paths) => paths.flatMap((path) => stroke(path, width));
const readInk = (ink) => maneuverIn(paint({ ink }));

const UP_SHAFT = box(-1.5, 6, 1.5, 24);
const UP_HEAD = [
  [-6, 7],
  [0, 0],
  [6, 7],
];

testWithShared(SAMPLES, 'every sample icon gets its label', () => {
  const samples = readSharedJson(SAMPLES);
  expect(samples.map(({ id, icon }) => [id, maneuverIn(icon)])).toEqual(
    samples.map((sample) => [sample.id, sample.expect]),
  );
});

testWithShared(FAINT_SAMPLES, 'every sample with faint ink gets its label and its exit', () => {
  const samples = readSharedJson(FAINT_SAMPLES);
  expect(samples.map(({ id, icon }) => [id, readIcon(icon)])).toEqual(
    samples.map((sample) => [sample.id, { exitDeg: null, isSetOff: false, ...sample.expect }]),
  );
});

describe('drawn styles', () => {
  test.each(ARROW_KINDS)('most of kind "%s" are read, and none is misread', (kind) => {
    const { misread, share } = score(SEEDS.map((seed) => drawArrow(kind, seed)));
    expect(misread).toEqual([]);
    // The other road often runs into a thick head.
    expect(share).toBeGreaterThanOrEqual(['fork', 'keep as an S'].includes(kind) ? 0.7 : 0.8);
  });

  test.each([
    ['keep as an S', 'shuts in a round pocket', [4, 25, 26, 47, 48, 124, 153, 170, 171, 181, 1475, 2367]],
    ['keep', 'shuts in a round pocket', [342, 346]],
    ['merge', 'is a pixel off its mirror image', [69, 100, 203, 2423]],
    ['leaving a roundabout', 'is all but straight', [3731, 3806]],
  ])('kind "%s" is not misread when it %s', (kind, _, seeds) => {
    expect(score(seeds.map((seed) => drawArrow(kind, seed))).misread).toEqual([]);
  });

  test('a dashed stem is the set-off arrow', () => {
    const { misread, share } = score(SEEDS.map(drawSetOff));
    expect(misread).toEqual([]);
    expect(share).toBeGreaterThanOrEqual(0.9);
  });

  test.each(DESTINATION_KINDS)('a %s is the destination', (kind) => {
    const { misread, share } = score(SEEDS.map((seed) => drawDestination(kind, seed)));
    expect(misread).toEqual([]);
    expect(share).toBeGreaterThanOrEqual(0.9);
  });

  test.each(OTHER_KINDS)('kind "%s" is never read', (kind) => {
    expect(score(SEEDS.map((seed) => drawOther(kind, seed))).misread).toEqual([]);
  });

  test('a mirrored arrow gives the other side, or at worst no answer', () => {
    const drawings = ARROW_KINDS.flatMap((kind) => SEEDS.slice(0, 12).map((seed) => drawArrow(kind, seed)));
    const pairs = drawings.map(({ icon }) => [mirroredSign(readIcon(icon)), readIcon(mirrored(icon))]);
    const differing = pairs.filter(([expected, read]) => !isDeepStrictEqual(expected, read));
    const clash = ([a, b]) =>
      a && b && (a.maneuver !== b.maneuver || (a.exitDeg !== null && b.exitDeg !== null));
    expect(differing.filter(clash)).toEqual([]);
    expect(differing.length).toBeLessThan(pairs.length * 0.05);
  });

  test('an arrow that starts at the top is not read', () => {
    // A ring is a roundabout whichever way up it is.
    const kinds = ARROW_KINDS.filter((kind) => !kind.startsWith('roundabout'));
    const drawings = kinds.flatMap((kind) => SEEDS.slice(0, 10).map((seed) => drawArrow(kind, seed)));
    expect(drawings.map(({ icon }) => readIcon([...icon].reverse())).filter(Boolean)).toEqual([]);
  });
});

describe('shapes that could mean two things', () => {
  test.each([
    [
      'a second head',
      [
        box(0, 15, 9, 18),
        [
          [8, 11],
          [15, 16.5],
          [8, 22],
        ],
      ],
    ],
    [
      'a road that joins from below',
      lines(3, [
        [0, 13],
        [9, 22],
      ]),
    ],
    ['a loose piece beside it', lines(2, arc([4, 15], 7, 20, 160))],
  ])('an upright arrow is not read once it has %s', (_, extra) => {
    expect(readInk([UP_SHAFT, UP_HEAD])).toBe('straight');
    expect(readInk([UP_SHAFT, UP_HEAD, ...extra])).toBeNull();
  });

  test('a square step is neither a keep nor a turn', () => {
    expect(
      readInk([
        ...lines(3, [
          [13, 24],
          [13, 16],
          [0, 16],
          [0, 6],
        ]),
        UP_HEAD,
      ]),
    ).toBeNull();
  });

  test('a ring with four roads is a roundabout when empty or numbered, but not with a dot', () => {
    const roads = [
      box(-2.5, -16, 2.5, -9),
      box(-2.5, 9, 2.5, 16),
      box(-16, -2.5, -9, 2.5),
      box(9, -2.5, 16, 2.5),
    ];
    const ring = [...lines(5, arc([0, 0], 10, 0, 375)), ...roads];
    expect(
      readInk([
        ...ring,
        ...lines(2, [
          [-3, -4],
          [2, -4],
          [-1, 5],
        ]),
      ]),
    ).toBe('roundabout');
    expect(readInk(ring)).toBe('roundabout');
    expect(readInk([...ring, disc([0, 0], 4)])).toBeNull();
  });

  test.each([
    ['a thin ring', 2.5, 11.5],
    ['long arms', 4, 8],
  ])('an empty crosshair with %s is no roundabout', (_, width, radius) => {
    const arms = [0, 90, 180, 270].map((deg) => [ahead([0, 0], deg, radius), ahead([0, 0], deg, 16)]);
    expect(readInk(lines(width, arc([0, 0], radius, 0, 375), ...arms))).toBeNull();
  });

  test('a road that narrows toward its head is read only as an exit', () => {
    const tapered = (bendDeg, radius) => {
      const line = arc([radius, 0], radius, -90, bendDeg - 90);
      const widthAt = (index) => 8 - (4 * index) / (line.length - 2);
      const road = line
        .slice(1)
        .flatMap((to, index) => stroke([line[index], to], widthAt(index), { roundEnds: index > 0 }));
      const neck = line.at(-1);
      const head = [ahead(neck, bendDeg - 90, 6.5), ahead(neck, bendDeg, 9), ahead(neck, bendDeg + 90, 6.5)];
      return paint({ ink: [...road, head] });
    };
    expect(maneuverIn(tapered(55, 26))).toBe('slight_right');
    expect(maneuverIn(mirrored(tapered(55, 26)))).toBe('slight_left');
    expect(maneuverIn(tapered(90, 17))).toBeNull();
  });

  test('a flag may be in three pieces only when it is chequered', () => {
    const ink = [box(0, 0, 3, 30), box(5, 0, 20, 16), box(22, 0, 28, 16)];
    expect(maneuverIn(paint({ ink, cut: [box(8, 3, 12, 7), box(13, 9, 17, 13)] }))).toBe('arrive');
    expect(readInk(ink)).toBeNull();
  });

  test('a U-turn whose head touches its stem is not a ring', () => {
    const shaft = lines(4, [[0, 20], ...arc([5.5, 0], 5.5, -90, 90), [11, 8]]);
    expect(
      readInk([
        ...shaft,
        [
          [1, 7],
          [21, 7],
          [11, 17],
        ],
      ]),
    ).toBe('uturn');
  });
});

describe('any input', () => {
  const arrow = paint({ ink: [UP_SHAFT, UP_HEAD] });

  test.each([
    ['undefined', undefined],
    ['null', null],
    ['one string', arrow.join('')],
    ['a missing row', arrow.slice(1)],
    ['a short row', [arrow[0].slice(1), ...arrow.slice(1)]],
    ['other characters', arrow.map((row) => row.replace('.', ' '))],
    ['rows that are not strings', arrow.map((row) => [row])],
    ['a sparse array', new Array(32)],
    ['an empty mask', iconFrom(() => false)],
    ['a full mask', iconFrom(() => true)],
  ])('%s gives null', (_, icon) => {
    expect(readIcon(icon)).toBeNull();
  });

  test('garbage gives null', () => {
    fc.assert(
      fc.property(fc.anything(), (value) => {
        expect(readIcon(value)).toBeNull();
      }),
      { seed: 1, numRuns: 200 },
    );
  });

  test('blots of both inks give a known answer', () => {
    const blot = fc.tuple(fc.nat(31), fc.nat(31), fc.integer({ min: 1, max: 12 }), fc.constantFrom(...'#+.'));
    fc.assert(
      fc.property(fc.array(blot, { maxLength: 10 }), (blots) => {
        const cellAt = (x, y) =>
          blots.find(([left, top, radius]) => Math.hypot(x - left, y - top) <= radius)?.[3] ?? '.';
        expect(ANSWERS).toContain(maneuverIn(iconOfCells(cellAt)));
      }),
      { seed: 1, numRuns: 150 },
    );
  });

  test('an arrow with patches flipped gives a known answer, and never the opposite side', () => {
    const FLIPPED = { '#': '.', '+': '.', '.': '#' };
    const place = fc.nat(31);
    const size = fc.integer({ min: 1, max: 4 });
    const patches = fc.array(fc.tuple(place, place, size, size), { maxLength: 6 });
    fc.assert(
      fc.property(fc.constantFrom(...ARROW_KINDS), fc.nat(99_999), patches, (kind, seed, flips) => {
        const { icon, sign } = drawArrow(kind, seed);
        const isFlipped = (x, y) =>
          flips.some(
            ([left, top, width, height]) => x >= left && x < left + width && y >= top && y < top + height,
          );
        const read = maneuverIn(iconOfCells((x, y) => (isFlipped(x, y) ? FLIPPED[icon[y][x]] : icon[y][x])));
        expect(ANSWERS).toContain(read);
        expect(`${sign?.maneuver} ${read}`).not.toMatch(/left.*right|right.*left/);
      }),
      { seed: 1, numRuns: 150 },
    );
  });
});
