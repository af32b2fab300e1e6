import { pointOfSpot, spotAfter, spotOnRoads } from '../../engine/alerts/roads.js';
import { withTonesDue } from '../../engine/alerts/tones.js';
import { newWatch } from '../../engine/alerts/watches.js';
import { encodeRoad } from '../../engine/places/roadCode.js';
import { distanceM, travelled } from '../../engine/measures/geo.js';
import { firstAlert, isEverRed, lastAlert, onRoad, road } from '../support/alerts.js';
import { camera, fixesAlong, north, replay, shownIds, simulate } from '../support/rides.js';

describe('a camera with roads', () => {
  test.each([500, 2000])(
    'warns a rider on its road at %d m, in red when speeding',
    async (alertDistanceM) => {
      const log = await replay({
        settings: { alertDistanceM },
        cameras: [onRoad(2495)],
        events: fixesAlong([[0, 60, 155]]),
      });
      expect(firstAlert(log)).toMatchObject({ distanceM: alertDistanceM - 5, overspeed: true });
      expect([log.tones('alert').length, lastAlert(log), log.trips().at(-1).alertsPassed]).toEqual([
        1,
        { at: 150_000, clear: true },
        1,
      ]);
    },
  );

  test.each([
    ['a parallel street', onRoad(800, 80)],
    ['the other carriageway', camera(north(800, -25), { roads: [road([3000, -25], [800, -25])] })],
    ['a street across its road', camera(north(500, 200), { roads: [road([500, -2000], [500, 200])] })],
    [
      'its own road, against the watched direction',
      camera(north(800), { headingDeg: 180, roads: [road([3000, 0], [800, 0])] }),
    ],
  ])('is silent for a rider on %s', async (_name, record) => {
    const log = await replay({ cameras: [record], events: fixesAlong([[0, 70, 60]]) });
    expect([log.frames('alert'), log.tones('alert')]).toEqual([[], []]);
  });

  test('one fix along its road, as in a swerve, raises nothing', async () => {
    const record = camera(north(100, 300), { roads: [road([100, -500], [100, 300])] });
    const events = fixesAlong([
      [0, 36, 10],
      [90, 36, 1],
      [0, 36, 10],
    ]);
    expect((await replay({ cameras: [record], events })).tones('alert')).toEqual([]);
  });

  test('ends soon after the rider turns off', async () => {
    const log = await replay({
      cameras: [onRoad(800)],
      events: fixesAlong([
        [0, 45, 40],
        [60, 45, 20],
      ]),
    });
    expect(lastAlert(log)).toEqual({ at: expect.closeTo(45_000, -3.5), clear: true });
  });

  test('stays up along a hairpin that leads away, whatever its heading', async () => {
    const hairpin = camera(north(100, 100), {
      headingDeg: 180,
      roads: [road([-900, 0], [300, 0], [300, 100], [100, 100])],
    });
    const log = await replay({
      cameras: [hairpin],
      events: fixesAlong([
        [0, 36, 30],
        [90, 36, 10],
        [180, 36, 25],
      ]),
    });
    expect([shownIds(log), firstAlert(log).at < 2000, lastAlert(log).at >= 60_000]).toEqual([
      ['cam', 'clear'],
      true,
      true,
    ]);
  });

  test('waits while the way by the road is much longer than the alert distance', async () => {
    const loop = camera(north(0, 200), { roads: [road([-900, 0], [1000, 0], [1000, 200], [0, 200])] });
    const log = await replay({
      cameras: [loop],
      events: fixesAlong([
        [0, 72, 50],
        [90, 72, 10],
        [180, 72, 50],
      ]),
    });
    expect(log.tones('alert')).toEqual([expect.closeTo(85_500, -3.5)]);
  });

  test.each([
    ['its roads are elsewhere', camera(north(800, 4), { roads: [road([790, -2000], [790, 4])] })],
    ['its road is drawn 40 m off', camera(north(800), { roads: [road([-1400, 40], [800, 40])] })],
    ['the whole map is 40 m off', onRoad(800, 40)],
  ])('warns at the last moment, but not in red, when %s', async (_name, record) => {
    const log = await replay({ cameras: [record], events: fixesAlong([[0, 72, 45]]) });
    expect([log.tones('alert').length, isEverRed(log)]).toEqual([1, false]);
    expect(40_000 - firstAlert(log).at).toBeGreaterThanOrEqual(2500);
    expect(40_000 - firstAlert(log).at).toBeLessThanOrEqual(6000);
  });

  test('a rider 18 m beside its road is warned when it is 14 s away', async () => {
    const log = await replay({ cameras: [onRoad(800, 18)], events: fixesAlong([[0, 72, 45]]) });
    expect(firstAlert(log).at).toBeCloseTo(26_500, -3.5);
  });

  test('warns on a side street, where speed makes no red', async () => {
    const roads = [road([300, -2000], [300, 0], [300, 60]), road([200, 0], [300, 0])];
    const log = await replay({
      cameras: [camera(north(300, 60), { roads })],
      events: fixesAlong([[0, 72, 25]]),
    });
    expect([log.tones('alert').length, isEverRed(log)]).toEqual([1, false]);
  });

  test('when its road is in doubt, red waits for the last 8 s', async () => {
    const roads = [road([-1400, 0], [800, 0]), road([805, 2000], [805, 5])];
    const log = await replay({
      cameras: [camera(north(800, 4), { roads })],
      events: fixesAlong([[0, 72, 45]]),
    });
    expect([log.tones('alert'), log.tones('overspeed')[0]]).toEqual([[16_000], expect.closeTo(32_500, -3.5)]);
  });
});

describe('without roads', () => {
  test.each(['cameras', 'hazards'])('%s off the path show, but never in red', async (list) => {
    const log = await replay({
      [list]: [camera(north(900, 120), { type: list === 'cameras' ? 'fixed' : 'police' })],
      events: fixesAlong([[0, 70, 60]]),
    });
    expect([log.tones('alert').length, isEverRed(log)]).toEqual([1, false]);
  });

  test('round a bend, red comes 6 s ahead or more, and holds', async () => {
    const events = fixesAlong(Array.from({ length: 40 }, (_, second) => [2 * second, 72, 1]));
    const log = await replay({
      cameras: [camera({ lat: events[34].fix.lat, lon: events[34].fix.lon })],
      events,
    });
    const frames = log.frames('alert').filter(({ id }) => id);
    expect(35_000 - log.tones('overspeed')[0]).toBeGreaterThanOrEqual(6000);
    expect(
      frames
        .slice(
          frames.findIndex(({ overspeed }) => overspeed),
          -1,
        )
        .every(({ overspeed }) => overspeed),
    ).toBe(true);
  });

  test('heading noise does not make red flicker', async () => {
    const events = fixesAlong([[0, 72, 28]]).map(({ at, fix }, index) => ({
      at,
      fix: { ...fix, headingDeg: [0, 2, 358][index % 3] },
    }));
    const log = await replay({ cameras: [camera(north(600))], events });
    expect(new Set(log.frames('alert').map(({ overspeed }) => overspeed))).toEqual(new Set([true]));
  });

  test('a camera with a heading shows again on a bend before it, where the rider points elsewhere', async () => {
    const events = fixesAlong([
      [0, 72, 10],
      [180, 72, 3],
      [60, 72, 5],
    ]);
    expect(shownIds(await replay({ cameras: [camera(north(500), { headingDeg: 0 })], events }))).toEqual([
      'cam',
      'clear',
      'cam',
    ]);
  });
});

describe('the alert shown', () => {
  test('is the one on the rider’s way, before a nearer one beside it', async () => {
    const cameras = [
      camera(north(300, 200), { id: 'side', speedLimitKmh: 30 }),
      camera(north(480), { id: 'mine', speedLimitKmh: 100 }),
    ];
    const log = await replay({ cameras, events: fixesAlong([[0, 90, 18]]) });
    expect([shownIds(log), isEverRed(log)]).toEqual([['mine'], false]);
  });

  test('is the one being sped at, before a nearer one', async () => {
    const cameras = [
      camera(north(300), { id: 'near', speedLimitKmh: 100 }),
      camera(north(480), { id: 'sped at' }),
    ];
    expect(shownIds(await replay({ cameras, events: fixesAlong([[0, 72, 10]]) }))).toEqual(['sped at']);
  });

  test('does not swap between twins', async () => {
    const cameras = [camera(north(700, -8), { id: 'a' }), camera(north(700, 8), { id: 'b' })];
    const events = fixesAlong([[0, 50, 48]]).map(({ at, fix }, index) => ({
      at,
      fix: { ...fix, lon: fix.lon + (index % 2 ? 5e-5 : -5e-5) },
    }));
    expect(shownIds(await replay({ cameras, events }))).toHaveLength(1);
  });
});

describe('with no fix', () => {
  test('a camera in a tunnel is raised, counts down, and ends 30 s after it should have been passed', async () => {
    const log = await replay({
      cameras: [camera(north(1400))],
      events: fixesAlong([[0, 72, 10]]),
      untilMs: 200_000,
    });
    expect(log.tones('alert')).toEqual([expect.closeTo(45_500, -3.2)]);
    expect(log.frames('alert').find(({ at }) => at >= 60_000).distanceM).toBeCloseTo(195, -1.7);
    expect([lastAlert(log), isEverRed(log)]).toEqual([
      { at: expect.closeTo(100_500, -3.2), clear: true },
      false,
    ]);
  });

  test('the rider is taken along the camera’s road', async () => {
    const bent = camera(north(400, 1000), { roads: [road([-500, 0], [400, 0], [400, 1000])] });
    const log = await replay({ cameras: [bent], events: fixesAlong([[0, 72, 10]]), untilMs: 80_000 });
    expect([log.tones('alert'), lastAlert(log).distanceM]).toEqual([[expect.closeTo(45_500, -3.2)], 0]);
  });

  test.each([
    [2400, 1],
    [2600, 0],
  ])('the rider goes on for 90 s only: a camera at %d m sounds %d times', async (northM, tones) => {
    const log = await replay({
      cameras: [camera(north(northM))],
      events: fixesAlong([[0, 72, 10]]),
      untilMs: 200_000,
    });
    expect(log.tones('alert')).toHaveLength(tones);
  });

  test('no alert outlives five minutes', async () => {
    const log = await replay({
      cameras: [camera(north(400))],
      events: fixesAlong([
        [0, 18, 10],
        [0, 0, 5],
      ]),
      untilMs: 400_000,
    });
    expect(lastAlert(log)).toEqual({ at: expect.closeTo(315_500, -3.2), clear: true });
  });

  test('an alert does not go on from far away when fixes return', async () => {
    const later = fixesAlong([[270, 80, 20]], north(600, 1500)).map(({ at, fix }) => ({
      at: at + 40_000,
      fix,
    }));
    const log = await replay({
      cameras: [camera(north(600))],
      events: [...fixesAlong([[0, 45, 12]]), ...later],
    });
    expect([lastAlert(log), isEverRed(log)]).toEqual([
      { at: expect.closeTo(41_000, -3.2), clear: true },
      false,
    ]);
  });

  test('a camera raised in a tunnel does not sound again after it', async () => {
    const log = await replay({
      cameras: [onRoad(1400)],
      events: fixesAlong([
        [0, 72, 10],
        [0, 72, 50, 'tunnel'],
        [0, 72, 15],
      ]),
    });
    expect([log.tones('alert').length, shownIds(log), log.trips().at(-1).alertsPassed]).toEqual([
      1,
      ['cam', 'clear'],
      1,
    ]);
  });
});

describe('of alerts raised together', () => {
  test.each([
    [20, 0],
    [0, 20],
  ])('the nearer is shown, though by less than it takes to swap (%d and %d m on)', async (aM, bM) => {
    const cameras = [camera(north(400 + aM), { id: 'a' }), camera(north(400 + bM), { id: 'b' })];
    const log = await replay({ cameras, events: fixesAlong([[0, 45, 5]]) });
    expect(shownIds(log)).toEqual([aM < bM ? 'a' : 'b']);
  });
});

test('an alert beside the path is not on the way until it comes well within it', async () => {
  const ride = await simulate({ cameras: [camera(north(480, 38))] });
  await ride.play(fixesAlong([[0, 36, 5]]));
  expect(ride.state().alerts).toMatchObject([{ onWay: false }]);
});

test('a rider whose heading is not known is on no road', async () => {
  const ride = await simulate({ cameras: [onRoad(400)] });
  await ride.play([{ at: 1000, fix: { ...north(0), speedMps: 10, headingDeg: null, accuracyM: 5 } }]);
  expect(ride.state().alerts).toEqual([]);
});

test.each([
  ['still up', true, 60_000, false],
  ['just ended', false, 9000, false],
  ['long ended', false, 11_000, true],
])('beside an alert that is %s, a neighbour’s tone is shared or due', (_name, live, now, toneDue) => {
  const sounded = { ...newWatch(north(0)), live, wasRaised: true, soundedAt: 0 };
  expect(withTonesDue([sounded, { ...newWatch(north(100)), live: true }], now)[1]).toMatchObject({ toneDue });
});

test.each([
  [100, [100, 0]],
  [350, [300, 50]],
  [900, [300, 200]],
])('reckoning %d m along a road with a corner comes to %j', (metres, point) => {
  const record = camera(north(300, 200), { roads: [road([-100, 0], [300, 0], [300, 200])] });
  const spot = spotOnRoads(record, { ...north(0), headingDeg: 0 }, 10, 10);
  expect(distanceM(pointOfSpot(record, spotAfter(spot, metres)), north(...point))).toBeLessThan(2);
});

test.each([
  [30, false],
  [70, true],
])(
  'a road that joins at %d° is a side street (%s), whichever way the camera’s road runs',
  (joinDeg, isSideStreet) => {
    const toward = (deg, metres) => travelled(north(0), deg, metres);
    for (const roadDeg of [10, 100, 215, 300]) {
      const headingDeg = roadDeg + joinDeg;
      const record = camera(toward(roadDeg, 200), {
        roads: [
          encodeRoad([toward(roadDeg, -500), north(0), toward(roadDeg, 200)]),
          encodeRoad([toward(headingDeg, -400), north(0)]),
        ],
      });
      const rider = { ...toward(headingDeg, -200), headingDeg };
      expect(spotOnRoads(record, rider, 10, 10).leg.isSideStreet).toBe(isSideStreet);
    }
  },
);
