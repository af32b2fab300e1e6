import { travelled } from '../../engine/measures/geo.js';
import { camera, fixesAlong, gaps, north, replay, shownIds, simulate } from '../support/rides.js';

const passed = (log) => log.trips().at(-1).alertsPassed;

test('acceptance 6: one tone at 500 m, and the overspeed tone repeats', async () => {
  const log = await replay({ cameras: [camera(north(995))], events: fixesAlong([[0, 60, 70]]) });
  expect(log.tones('alert')).toEqual([30_000]);
  expect(log.frames('alert')[0]).toMatchObject({
    id: 'cam',
    kind: 'camera',
    type: 'fixed',
    distanceM: 495,
    speedLimitKmh: 50,
    overspeed: true,
  });
  expect(gaps(log.tones('overspeed'))).toEqual(Array(9).fill(3000));
  expect(log.frames('alert').at(-1)).toEqual({ at: 60_000, clear: true });
  expect(passed(log)).toBe(1);
});

test.each([
  [0, 1],
  [45, 1],
  [315, 1],
  [46, 0],
  [180, 0],
  [null, 1],
])(
  'a camera that watches heading %s sounds %d time(s) for a rider going north',
  async (headingDeg, tones) => {
    const log = await replay({
      cameras: [camera(north(600), { headingDeg })],
      events: fixesAlong([[0, 50, 60]]),
    });
    expect(log.tones('alert')).toHaveLength(tones);
    expect(passed(log)).toBe(tones);
  },
);

test('a camera behind stays quiet, and one far off the nose does not', async () => {
  const cameras = [camera(north(-50), { id: 'behind' }), camera(north(120, 400), { id: 'aside' })];
  const log = await replay({ cameras, events: fixesAlong([[0, 50, 30]]) });
  expect(shownIds(log)).toEqual(['aside', 'clear']);
  expect(passed(log)).toBe(0);
});

test('turning back shows the alert again, but it sounds again only after 1 km', async () => {
  const outAndBack = (seconds) =>
    replay({
      cameras: [camera(north(610))],
      events: fixesAlong([
        [0, 72, seconds],
        [180, 72, seconds],
      ]),
    });
  const near = await outAndBack(70);
  expect(shownIds(near)).toEqual(['cam', 'clear', 'cam', 'clear']);
  expect([near.tones('alert').length, passed(near)]).toEqual([1, 1]);
  const far = await outAndBack(85);
  expect([far.tones('alert').length, passed(far)]).toEqual([2, 2]);
});

test('a camera for the other direction does not show again after a U-turn', async () => {
  const events = fixesAlong([
    [0, 72, 50],
    [180, 72, 50],
  ]);
  expect(shownIds(await replay({ cameras: [camera(north(610), { headingDeg: 0 })], events }))).toEqual([
    'cam',
    'clear',
  ]);
});

test('an alert distance over 1 km does not sound twice for one pass', async () => {
  const ride = { settings: { alertDistanceM: 2000 }, cameras: [camera(north(2500))] };
  const log = await replay({
    ...ride,
    events: fixesAlong([
      [0, 72, 200],
      [180, 72, 60],
    ]),
  });
  expect(log.tones('alert')).toHaveLength(1);
  expect(log.frames('alert')[0].distanceM).toBeGreaterThan(1975);
});

test('an alert stays up through a stop and a tunnel, and a pass between fixes counts', async () => {
  const events = fixesAlong([
    [0, 72, 15],
    [0, 0, 120],
    [0, 72, 25, 'tunnel'],
    [0, 72, 3],
  ]);
  const log = await replay({ cameras: [camera(north(600))], events });
  expect(shownIds(log)).toEqual(['cam', 'clear']);
  expect(log.frames('alert').at(-1).at).toBeGreaterThanOrEqual(161_000);
  expect(passed(log)).toBe(1);
});

test('the nearest alert shows, and neighbours share a tone', async () => {
  const cameras = [600, 700, 1000].map((metres) => camera(north(metres), { id: `at ${metres}` }));
  const log = await replay({ cameras, events: fixesAlong([[0, 50, 80]]) });
  expect(shownIds(log)).toEqual(['at 600', 'at 700', 'at 1000', 'clear']);
  expect([log.tones('alert').length, passed(log)]).toEqual([2, 3]);
});

test.each([
  [{}, 50, 52.5, false],
  [{}, 50, 52.6, true],
  [{ overspeedMarginPct: 0 }, 50, 50, false],
  [{ overspeedMarginPct: 0, units: 'mph' }, 48, 48.2, false],
  [{ overspeedMarginPct: 0, units: 'mph' }, 48, 48.4, true],
  [{}, null, 200, false],
])('with %j, limit %s at %d km/h is overspeed: %s', async (settings, speedLimitKmh, kmh, overspeed) => {
  const log = await replay({
    settings,
    cameras: [camera(north(480), { speedLimitKmh })],
    events: fixesAlong([[0, kmh, 5]]),
  });
  expect(log.frames('alert')[0].overspeed).toBe(overspeed);
  expect(log.tones('overspeed').length > 0).toBe(overspeed);
});

test('a nearer alert with no limit does not silence the overspeed tone', async () => {
  const cameras = [camera(north(400), { id: 'unsigned', speedLimitKmh: null }), camera(north(420))];
  expect(
    (await replay({ cameras, events: fixesAlong([[0, 70, 10]]) })).tones('overspeed').length,
  ).toBeGreaterThan(2);
});

test('slowing down ends the overspeed tone, and sound off plays none', async () => {
  const ride = {
    cameras: [camera(north(490))],
    events: fixesAlong([
      [0, 70, 6],
      [0, 40, 15],
    ]),
  };
  expect((await replay(ride)).tones('overspeed')).toEqual([2000, 5000]);
  expect((await replay({ ...ride, settings: { soundOn: false } })).lines.filter(({ tone }) => tone)).toEqual(
    [],
  );
});

test('fixes with no speed, heading or accuracy still warn', async () => {
  const events = fixesAlong([[0, 72, 50]]).map(({ at, fix: { lat, lon } }) => ({ at, fix: { lat, lon } }));
  const log = await replay({ cameras: [camera(north(800))], events });
  expect(log.frames('alert')[0]).toMatchObject({ distanceM: expect.closeTo(490, -2), overspeed: false });
  expect(passed(log)).toBe(1);
});

test.each([
  ['the date line', { lat: -16.8, lon: 179.99 }],
  ['the far north', { lat: 78.2, lon: 15.6 }],
  ['the equator at Greenwich', { lat: 0, lon: -0.05 }],
])('cameras are found all along a fast ride across %s', async (_name, from) => {
  const events = fixesAlong([[90, 250, 300]], from);
  const cameras = events
    .filter((_, index) => index % 20 === 15)
    .map(({ at, fix }) => camera(travelled(fix, 0, 5), { id: at }));
  const log = await replay({ cameras, events });
  expect([log.tones('alert').length, passed(log)]).toEqual([cameras.length, cameras.length]);
});

test('with the camera feed off the phone still warns, and the dashboard shows the hazard behind it', async () => {
  const ride = { settings: { feeds: { cameras: false } }, cameras: [camera(north(200))] };
  const log = await replay({
    ...ride,
    hazards: [{ id: 'h', type: 'debris', ...north(450) }],
    events: fixesAlong([[0, 50, 5]]),
  });
  expect(shownIds(log)).toEqual(['h']);
  expect(log.tones('alert')).toEqual([1000, 2000]);
});

test('an expired hazard is silent', async () => {
  const hazards = [{ id: 'h', type: 'police', ...north(300), expiresAt: '2020-01-01T00:00:00Z' }];
  expect((await replay({ hazards, events: fixesAlong([[0, 50, 30]]) })).tones('alert')).toEqual([]);
});

test('a hazard is quiet as it is reported, warns on the way back, and ends when deleted', async () => {
  const ride = await simulate();
  const events = fixesAlong([
    [0, 36, 40],
    [180, 36, 10],
  ]);
  await ride.play(events.slice(0, 5));
  const hazard = { id: 'h', type: 'debris', ...north(70), speedLimitKmh: null, headingDeg: null };
  await ride.tell(5000, { type: 'hazardSaved', hazard });
  await ride.play(events.slice(5));
  expect(ride.tones('alert')).toEqual([41_000]);
  await ride.tell(51_000, { type: 'hazardDeleted', id: 'h' });
  await ride.until(52_000);
  expect(shownIds(ride)).toEqual(['h', 'clear']);
});

test('a fix that comes late raises no alert', async () => {
  const ride = await simulate({ cameras: [camera(north(300))] });
  await ride.act(60_000, () =>
    ride.phone.sendFix({ ...north(0), speedMps: 20, headingDeg: 0, accuracyM: 5 }, 30_000),
  );
  await ride.until(62_000);
  expect(ride.state().motion.fix.at).toBe(30_000);
  expect(ride.tones('alert')).toEqual([]);
});

test('a camera read that fails is tried again', async () => {
  const ride = await simulate({ cameras: [camera(north(700))] });
  const { camerasInCells } = ride.ports.storage;
  ride.ports.storage.camerasInCells = () => Promise.reject(new Error('busy'));
  const events = fixesAlong([[0, 72, 20]]);
  await ride.play(events.slice(0, 2));
  ride.ports.storage.camerasInCells = camerasInCells;
  await ride.play(events.slice(2));
  expect(ride.notices.map(({ code }) => code)).toEqual(['camerasUnreadable']);
  expect(ride.tones('alert')).toHaveLength(1);
});

test('a rider who turns back at a crawl, with no speed reported, sees a camera not yet passed again', async () => {
  const events = fixesAlong([
    [0, 12, 20],
    [180, 12, 20],
    [0, 12, 20],
  ]).map(({ at, fix }) => ({ at, fix: { ...fix, speedMps: null, headingDeg: null } }));
  expect(shownIds(await replay({ cameras: [camera(north(300))], events }))).toEqual(['cam', 'clear', 'cam']);
});
