import { shifted } from '../../engine/measures/geo.js';
import { randomSource } from '../../tools/bench/random.js';
import { onRoad, road } from '../support/alerts.js';
import { camera, fixesAlong, north, replay, shownIds } from '../support/rides.js';

const SEEDS = [1, 2, 3, 4, 5, 6];
const RIDES = {
  'a cruise': [[0, 50, 80]],
  'a long stop': [
    [0, 40, 40],
    [0, 0, 90],
    [0, 40, 50],
  ],
  'a crawl': [[0, 12, 280]],
};

function scattered(legs, seed, { scatterM, accuracyM, hasSpeed }) {
  const random = randomSource(seed);
  return fixesAlong(legs).map(({ at, fix }) => ({
    at,
    fix: {
      ...(hasSpeed && fix),
      ...shifted(fix, random.normal(scatterM), random.normal(scatterM)),
      accuracyM,
    },
  }));
}

describe.each(Object.entries(RIDES))('on %s', (_name, legs) => {
  test.each([
    { scatterM: 2, accuracyM: 5, hasSpeed: false },
    { scatterM: 25, accuracyM: 60, hasSpeed: true },
    { scatterM: 25, accuracyM: 60, hasSpeed: false },
  ])('fixes of %j warn once, early, and count the pass', async (receiver) => {
    for (const seed of SEEDS) {
      const log = await replay({
        cameras: [camera(north(700), { headingDeg: 0 })],
        events: scattered(legs, seed, receiver),
      });
      expect(log.frames('alert')[0].distanceM).toBeGreaterThan(400);
      expect([log.tones('alert').length, log.trips().at(-1).alertsPassed]).toEqual([1, 1]);
    }
  });

  test.each([true, false])(
    '2 m of scatter adds under 6%% to the distance (speed reported: %s)',
    async (hasSpeed) => {
      const trueM = legs.reduce((sum, [, kmh, seconds]) => sum + (kmh / 3.6) * seconds, 0);
      const log = await replay({ events: scattered(legs, 1, { scatterM: 2, accuracyM: 5, hasSpeed }) });
      expect(Math.abs(log.trips().at(-1).distanceM / trueM - 1)).toBeLessThan(0.06);
    },
  );
});

test('at a red light, drifting fixes with no speed read 0 within ten seconds', async () => {
  for (const seed of SEEDS) {
    const events = scattered(
      [
        [0, 50, 20],
        [0, 0, 60],
      ],
      seed,
      { scatterM: 1.5, accuracyM: 5, hasSpeed: false },
    );
    const speeds = (await replay({ events })).frames('speed').filter(({ at }) => at >= 30_000);
    expect(new Set(speeds.map(({ value }) => value))).toEqual(new Set([0]));
  }
});

describe('a position that wanders at a stop, with no speed reported', () => {
  /** Rides north to 400 m, stands for two minutes within about 12 m of there, and rides on. */
  function withWanderingStop(seed) {
    const random = randomSource(seed);
    let [eastM, northM] = [0, 0];
    const legs = [
      [0, 36, 40],
      [0, 0, 120],
      [0, 36, 10],
    ];
    return fixesAlong(legs).map(({ at, fix }) => {
      const phase = at / 4000 + seed;
      if (fix.speedMps === 0)
        [eastM, northM] = [
          eastM + 1.5 * Math.cos(phase),
          northM + 2.5 * Math.sin(phase) + random.normal(0.2),
        ];
      return { at, fix: { ...shifted(fix, eastM, northM), accuracyM: 5 } };
    });
  }
  const section = onRoad(100, 0, { type: 'average', sections: [road([100, 0], [2000, 0], [4000, 100])] });

  test.each([
    ['keeps an alert ahead up', camera(north(600)), ['cam']],
    ['keeps one with roads up', onRoad(600), ['cam']],
    ['keeps a section up', section, ['cam']],
    ['does not bring back one just passed', camera(north(340)), ['cam', 'clear']],
  ])('%s', async (_name, record, shown) => {
    for (const seed of SEEDS)
      expect(shownIds(await replay({ cameras: [record], events: withWanderingStop(seed) }))).toEqual(shown);
  });
});

test('a rider who crawls with no speed reported is warned', async () => {
  const events = scattered([[0, 10, 60]], 1, { scatterM: 0, accuracyM: 5, hasSpeed: false });
  const log = await replay({ cameras: [camera(north(600))], events });
  expect(log.tones('alert')).toEqual([expect.closeTo(36_500, -3.5)]);
});
