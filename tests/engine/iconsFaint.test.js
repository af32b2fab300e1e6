import { islandOf } from '../../engine/icons/island.js';
import { readIcon } from '../../engine/icons/readIcon.js';
import { mirroredSign } from '../support/icons/arrows.js';
import { ahead, arc, box, disc, headingOf, mirrored, paint, stroke } from '../support/icons/canvas.js';

const WIDTH = 3.4;
const CENTRE = [0, 0];
const RADIUS = 5.5;
const RING = arc(CENTRE, RADIUS, 0, 375);

const road = (line) => stroke(line, WIDTH, { roundEnds: true });
const sign = (maneuver, exitDeg = null) => ({ maneuver, exitDeg, isSetOff: false });
const exitIn = (drawing) => readIcon(paint(drawing))?.exitDeg ?? null;

/** A line with a large open head at its end, as Google Maps draws one. */
function arrow(line) {
  const [from, tip] = line.slice(-2);
  const [left, right] = [135, -135].map((deg) => ahead(tip, headingOf(from, tip) + deg, 8));
  return [...road(line), ...road([left, tip, right])];
}

/** Checks a drawing and its mirror image, which is how the other side of the road draws it. */
function expectBothWays(drawing, expected) {
  const icon = paint(drawing);
  expect([readIcon(icon), readIcon(mirrored(icon))]).toEqual([expected, mirroredSign(expected)]);
}

describe('an island', () => {
  const ringOpenBy = (deg) => paint({ ink: stroke(arc(CENTRE, 9, 45 + deg / 2, 405 - deg / 2), WIDTH) });

  test('is found in a ring with a small gap, but not with a wide one', () => {
    expect(islandOf(ringOpenBy(20)).radius).toBeCloseTo(9 - WIDTH / 2, 0);
    expect(islandOf(ringOpenBy(60))).toBeNull();
  });

  test('is not a hole off the middle of a blot', () => {
    expect(islandOf(paint({ ink: [disc(CENTRE, 13)], cut: [disc([5, 0], 4)] }))).toBeNull();
  });
});

describe('a roundabout', () => {
  const leftAt = (deg) => [[0, 11], ...arc(CENTRE, RADIUS, 180, 360 + deg), ahead(CENTRE, deg, 16.5)];

  test.each([-135, -90, -45, 0, 45, 90, 135])(
    'with the rest of its ring faint gives the exit at %i°',
    (deg) => {
      expectBothWays({ ink: arrow(leftAt(deg)), faint: road(RING) }, sign('roundabout', deg));
    },
  );

  test('gives its exit across a gap between faint and full ink', () => {
    const faint = stroke(arc(CENTRE, RADIUS, 28, 152), WIDTH);
    expectBothWays({ ink: arrow(leftAt(0)), faint }, sign('roundabout', 0));
  });

  test('gives no exit that lies between two steps', () => {
    expectBothWays({ ink: arrow(leftAt(22)), faint: road(RING) }, sign('roundabout'));
  });

  test('gives no exit when a second road leaves it in full ink', () => {
    const ink = [...arrow(leftAt(0)), ...road([ahead(CENTRE, -90, RADIUS), ahead(CENTRE, -90, 13)])];
    expect(exitIn({ ink, faint: road(RING) })).toBeNull();
  });

  test('gives no exit when its head points another way than it lies', () => {
    const neck = ahead(CENTRE, 0, 11);
    const head = [-90, 30, 150].map((deg) => ahead([0, -13.5], deg, 6.5));
    expect(exitIn({ ink: [...road([...leftAt(0).slice(0, -1), neck]), head], faint: road(RING) })).toBeNull();
  });

  test('in full ink alone gives no exit, since it may stand for any roundabout', () => {
    expectBothWays({ ink: [...arrow(leftAt(90)), ...road(RING)] }, sign('roundabout'));
    expectBothWays({ ink: arrow(leftAt(90)) }, sign('roundabout'));
  });

  test('gives its last exit, where no faint ink is left to see', () => {
    const ink = [...arrow([...leftAt(135), ahead(CENTRE, 135, 22)]), ...road(RING)];
    expectBothWays({ ink }, sign('roundabout', 135));
  });

  test('is not a grid, whose squares are nearly round', () => {
    const bars = [0, 8, 16, 24].flatMap((at) => [box(at, 0, at + 2.7, 26.7), box(0, at, 26.7, at + 2.7)]);
    expectBothWays({ ink: bars }, null);
  });

  test('needs a stem, and a head on its exit', () => {
    const arcAndExit = [...arc(CENTRE, RADIUS, 180, 360), [0, -16.5]];
    expect(exitIn({ ink: arrow(arcAndExit), faint: road(RING) })).toBeNull();
    expectBothWays({ ink: road(leftAt(0)), faint: road(RING) }, null);
  });

  test('is never read as the turn that its full ink alone would be', () => {
    const ink = arrow([
      [0, 14],
      [0, RADIUS],
      [19, RADIUS],
    ]);
    expectBothWays({ ink }, sign('right'));
    expectBothWays({ ink, faint: road(RING) }, null);
  });

  describe('taken all the way round', () => {
    const [stem, ring] = [[-2.6, 17], arc(CENTRE, RADIUS, 208, 512)];
    const line = [stem, ...ring, [2.6, 16.5]];

    test('is left at 180°', () => {
      expectBothWays({ ink: arrow(line) }, sign('roundabout', 180));
    });

    test('is left at 180° when its stem fades under the head', () => {
      expectBothWays({ ink: arrow(line.slice(1)), faint: road([stem, ring[0]]) }, sign('roundabout', 180));
    });

    test('is left at 180° when its exit hides its stem', () => {
      expectBothWays(
        {
          ink: [
            ...road(RING),
            ...arrow([
              [0, RADIUS],
              [0, 19],
            ]),
          ],
        },
        sign('roundabout', 180),
      );
    });

    test('has no other road', () => {
      expect(
        exitIn({
          ink: [
            ...arrow(line),
            ...road([
              [0, -RADIUS],
              [0, -10],
            ]),
          ],
        }),
      ).toBeNull();
    });

    test('pinches in below its island', () => {
      const legs = road([[-RADIUS, 17], ...arc(CENTRE, RADIUS, -90, 90)]);
      const ink = [
        ...legs,
        ...road(RING),
        ...arrow([
          [RADIUS, 0],
          [RADIUS, 17],
        ]),
      ];
      expect(exitIn({ ink })).toBeNull();
    });

    test('needs a head', () => {
      expectBothWays({ ink: road(line) }, null);
      expectBothWays({ ink: [...road(line), disc([2.6, 14.5], 2.5)] }, null);
    });
  });
});

describe('an S that ends upright, to the right of its foot', () => {
  const line = [...arc(CENTRE, 10.5, -90, -45), [-4.5, -10.5], [-3.5, -13], [-3.5, -22]];
  const ink = arrow(line);

  test('gets no arrow when bare', () => {
    expectBothWays({ ink }, null);
  });

  test('leaves a roundabout when a faint ring carries on', () => {
    expectBothWays({ ink, faint: road(arc(CENTRE, 10.5, -45, 60)) }, sign('roundabout'));
  });

  test('keeps right when a faint road goes up its left', () => {
    expectBothWays({ ink, faint: road([line[0], [-14, -8], [-15, -15]]) }, sign('slight_right'));
  });

  test.each([
    ['merges with it', line.map(([x, y]) => [-7 - x, y])],
    ['runs straight up to its head', [line.at(-2), [-3.5, 1]]],
    [
      'climbs away to its right',
      [
        [-3.5, -7],
        [9, -16],
      ],
    ],
    [
      'is a stub on its right',
      [
        [-4, -7],
        [-1.8, -7],
      ],
    ],
    ['falls away to its left', [line[2], [-19, -3]]],
  ])('gets no arrow when a faint road %s', (_, other) => {
    expectBothWays({ ink, faint: road(other) }, null);
  });
});

test('a slight bend is not read when a faint ring carries on inside it', () => {
  const ink = arrow([CENTRE, [0, -10], [11, -21]]);
  expectBothWays({ ink }, sign('slight_right'));
  expectBothWays({ ink, faint: road(arc([6, 2], 11, -30, 70)) }, null);
});

test('a speck of faint ink is no road', () => {
  const ink = arrow([...arc(CENTRE, 10.5, -90, -45), [-4.5, -10.5], [-3.5, -13], [-3.5, -22]]);
  expectBothWays({ ink, faint: [box(1, -9, 4, -8)] }, null);
});

describe('a bend off a faint main road', () => {
  const faint = road([CENTRE, [0, -25]]);
  const bentBy = (deg) => {
    const bend = arc([7, -6], 7, -90, deg - 90);
    return arrow([CENTRE, ...bend, ahead(bend.at(-1), deg, 13)]);
  };

  test.each([
    [45, sign('slight_right'), sign('slight_right')],
    [68, sign('slight_right'), null],
    [78, null, sign('right')],
    [90, sign('right'), sign('right')],
  ])('of %i° is %j, and without that road %j', (deg, beside, alone) => {
    expectBothWays({ ink: bentBy(deg), faint }, beside);
    expectBothWays({ ink: bentBy(deg) }, alone);
  });
});

describe('a stem with gaps', () => {
  const gaps = [box(-3, -4.5, 3, -3), box(-3, -8.5, 3, -7)];
  const straight = arrow([CENTRE, [0, -22]]);

  test('is the set-off arrow', () => {
    expectBothWays({ ink: straight }, sign('straight'));
    expectBothWays({ ink: straight, cut: gaps }, { ...sign('straight'), isSetOff: true });
  });

  test('is not read when a dash is out of line', () => {
    expectBothWays(
      {
        ink: [
          ...arrow([
            [0, -8],
            [0, -22],
          ]),
          box(-3, -5, 1, -2),
          box(-1, 0, 5, 3),
        ],
      },
      null,
    );
  });

  test('is not read under a head that points aside, or far below one', () => {
    expectBothWays({ ink: arrow([CENTRE, [0, -14], [8, -22]]), cut: gaps }, null);
    expectBothWays({ ink: straight, cut: [box(-3, -9, 3, -3)] }, null);
  });
});
