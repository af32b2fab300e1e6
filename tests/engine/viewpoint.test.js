import { ROAD_AHEAD_DP } from '../../constants/carView.js';
import { RAD_PER_DEG } from '../../engine/measures/geo.js';
import { pitchAt } from '../../engine/view/viewpoint.js';
import { fixesAlong, replay, simulate } from '../support/rides.js';

const MINUTE_MS = 60_000;

const viewsOf = async (ride) =>
  (await replay(ride)).lines.filter(({ view }) => view).map(({ at, view }) => ({ at, ...view }));

describe('how far the map sees', () => {
  const settledAt = async (kmh) =>
    (await viewsOf({ events: fixesAlong([[0, kmh, 30]]), viewEveryMs: 30_000 })).at(-1);

  test.each([
    [0, 480],
    [50, 636],
    [130, 1185],
  ])('at %d km/h it shows %d m of road, tilted by 55°', async (kmh, metres) => {
    const { lat, zoom, pitchDeg } = await settledAt(kmh);
    expect((ROAD_AHEAD_DP * 156_543 * Math.cos(lat * RAD_PER_DEG)) / 2 ** zoom / metres).toBeCloseTo(1, 1);
    expect(pitchDeg).toBe(55);
  });

  test('it tilts only as far as Google’s map does at that zoom', () => {
    expect([8, 10, 12, 14, 14.5, 18].map(pitchAt)).toEqual([30, 30, 37.5, 45, 52.5, 55]);
  });
});

// A replay starts at midnight UTC on 1 January 2027. The sun then sets on the equator at
// 91.3° W about 12 minutes later, and rises at 87.3° E about 10 minutes later.
describe('day and night', () => {
  async function lightChanges(lonAt) {
    const events = Array.from({ length: 150 }, (_, index) => ({
      at: index * 10_000,
      fix: { lat: 0, lon: lonAt(index), speedMps: null, headingDeg: null, accuracyM: 5 },
    }));
    const views = await viewsOf({ events, viewEveryMs: 5000 });
    return views
      .filter(({ light }, index) => light !== views[index - 1]?.light)
      .map(({ at, light }) => [light, Math.round(at / MINUTE_MS)]);
  }

  test('the map turns dark a few minutes after sunset, and light at sunrise', async () => {
    expect(await lightChanges(() => -91.3)).toEqual([
      ['day', 0],
      ['night', 15],
    ]);
    expect(await lightChanges(() => 87.3)).toEqual([
      ['night', 0],
      ['day', 10],
    ]);
  });

  test('it changes once, though the phone’s clock is set back a minute just after', async () => {
    const { until, play, state, time } = await simulate();
    await play([{ at: 0, fix: { lat: 0, lon: -91.3, speedMps: 0, headingDeg: 0, accuracyM: 5 } }]);
    while (state().light === 'day') await until(time.nowMs + 10_000);
    time.startWallMs -= MINUTE_MS;
    await until(time.nowMs + 1000);
    expect(state().light).toBe('night');
  });
});
