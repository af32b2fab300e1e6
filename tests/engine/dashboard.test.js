import { createDashboard } from '../../demo/standIn/dashboard.js';
import { frameChunks } from '../../engine/dashboard/frames.js';
import { NOTHING_SENT } from '../../engine/dashboard/scheduler.js';
import { neededUpdates } from '../../engine/dashboard/updates.js';
import { createFirstDashboard } from '../support/firstDashboard.js';
import {
  camera,
  fixesAlong,
  gaps,
  MAPS,
  navigation,
  north,
  replay,
  simulate,
  tightest,
} from '../support/rides.js';

const SPEC_SENTENCE = 'Turn right in 300 m onto Elm St';

test('acceptance 3: a notification becomes a turn frame', async () => {
  const log = await replay({ events: [navigation(1000, SPEC_SENTENCE)] });
  expect(log.lines.find(({ frame }) => frame?.t === 'turn').frame).toEqual({
    t: 'turn',
    v: 1,
    seq: 2,
    data: { maneuver: 'right', distanceM: 300, street: 'Elm St' },
  });
});

test('acceptance 4: with the turns feed off no turn frame is sent', async () => {
  const log = await replay({
    settings: { feeds: { turns: false } },
    events: [navigation(1000, SPEC_SENTENCE)],
  });
  expect(log.frames('turn')).toEqual([]);
});

test('with turns off and distance on, the distance comes at once and goes with its turn', async () => {
  const events = [navigation(1000, SPEC_SENTENCE), { at: 2000, removed: { app: MAPS, key: 'nav' } }];
  expect((await replay({ settings: { feeds: { turns: false } }, events })).frames('dist')).toEqual([
    { at: 1000, distanceM: 300 },
    { at: 2000, distanceM: null },
  ]);
});

test('switching turns off leaves the distance, which the clear took with it', async () => {
  const ride = await simulate();
  await ride.play([navigation(1000, SPEC_SENTENCE)]);
  await ride.setFeeds(2000, { turns: false });
  await ride.until(3000);
  expect(ride.phone.dashboard.screen()).toMatchObject({ turn: null, distanceM: 300 });
});

test.each([
  [{ exit: null, exitDeg: null }, {}],
  [{ exit: '12B', exitDeg: null }, { exit: '12B' }],
  [{ exit: null, exitDeg: 0 }, { exitDeg: 0 }],
])('a turn with %j adds %j to its frame', (exit, added) => {
  const turn = { maneuver: 'roundabout', street: '' };
  const wanted = { turn: { ...turn, ...exit, serial: 1 }, distanceM: 90, speed: {} };
  const { data } = neededUpdates(wanted, NOTHING_SENT, 0).find(({ t }) => t === 'turn');
  expect(data).toStrictEqual({ ...turn, distanceM: 90, ...added });
});

test.each([
  [{}, 'hazard'],
  [{ hazards: false }, 'camera'],
  [{ cameras: false }, 'hazard'],
])('with feeds %j the alert frame is the %s’s, with its limit in km/h', async (feeds, kind) => {
  const log = await replay({
    settings: { units: 'mph', feeds },
    cameras: [camera(north(450))],
    hazards: [{ id: 'works', type: 'roadworks', speedLimitKmh: 50, ...north(210) }],
    events: fixesAlong([[0, 36, 3]]),
  });
  const fields = { camera: ['cam', 'fixed', 420], hazard: ['works', 'roadworks', 180] };
  const [id, type, distanceM] = fields[kind];
  expect(log.frames('alert').at(-1)).toEqual({
    at: expect.any(Number),
    id,
    kind,
    type,
    distanceM,
    speedLimitKmh: 50,
    overspeed: false,
  });
});

test('a dashboard written for 0.1.0 shows a ride rightly', async () => {
  const ride = await simulate({ settings: { feeds: { messages: true } }, cameras: [camera(north(400))] });
  const { screen, receive } = createFirstDashboard();
  ride.phone.dashboard.onFrame(receive);
  await ride.play([
    ...fixesAlong([[0, 40, 3]]),
    navigation(3000, '200 m · At the roundabout, take the 3rd exit onto Oak Rd'),
    { at: 3000, notification: { app: 'com.whatsapp', title: 'Ana', text: 'Hello' } },
  ]);
  await ride.until(6000);
  expect(screen).toEqual({
    arrow: 'roundabout',
    street: 'Oak Rd',
    distanceM: 200,
    alert: { type: 'fixed', speedLimitKmh: 50 },
    speed: '40 kmh',
    message: 'Ana Hello',
  });
  await ride.setFeeds(6000, { messages: false });
  await ride.until(7500);
  expect(screen.message).toBe('');
});

test('the stand-in dashboard drops its picture and a partial line with the link', () => {
  const dashboard = createDashboard(() => 0);
  const chunksOf = (distanceM) => frameChunks({ t: 'dist', data: { distanceM } }, 1, 23);
  [...chunksOf(300), chunksOf(200)[0]].forEach(dashboard.receive);
  dashboard.linkDropped();
  expect(dashboard.screen().distanceM).toBeNull();
  chunksOf(100).forEach(dashboard.receive);
  expect(dashboard.screen().distanceM).toBe(100);
});

test('the same turn counts down in dist frames, unless that feed is off', async () => {
  const events = [300, 200, 200].map((metres, index) =>
    navigation(1000 + index * 2000, `${metres} m · Turn left onto Oak Rd`),
  );
  const log = await replay({ events });
  expect([log.frames('turn').length, log.frames('dist')]).toEqual([1, [{ at: 3000, distanceM: 200 }]]);
  const off = await replay({ settings: { feeds: { distance: false } }, events });
  expect([off.frames('turn'), off.frames('dist')]).toEqual([
    [{ at: 1000, maneuver: 'left', distanceM: null, street: 'Oak Rd' }],
    [],
  ]);
});

test('switching a feed off clears what it showed, once', async () => {
  const ride = await simulate({ cameras: [camera(north(400))] });
  await ride.play([...fixesAlong([[0, 40, 2]]), navigation(2000, SPEC_SENTENCE)]);
  await ride.setFeeds(4000, { distance: false });
  await ride.setFeeds(6000, { turns: false, cameras: false });
  await ride.until(20_000);
  expect(
    ride.lines
      .filter(({ at, frame }) => at >= 4000 && frame && frame.t !== 'speed')
      .map(({ frame }) => [frame.t, frame.data]),
  ).toEqual([
    ['dist', { distanceM: null }],
    ['turn', { clear: true }],
    ['alert', { clear: true }],
  ]);
});

test.each([0, 10, 260, 499, 730])(
  'with everything updating, news is written within 750 ms (offset %d ms)',
  async (offset) => {
    const fixes = fixesAlong(Array.from({ length: 60 }, (_, second) => [0, 60 + (second % 7), 1])).map(
      (event) => ({ ...event, at: event.at + offset }),
    );
    const streets = ['Oak Rd', 'Ash Rd', 'Elm Rd', 'Fir Rd'];
    const turns = Array.from({ length: 60 }, (_, second) =>
      navigation(
        1011 + second * 1000,
        `${900 - (second % 15) * 20} m · Turn left onto ${streets[Math.floor(second / 15)]}`,
      ),
    );
    const hazards = [{ id: 'near', type: 'debris', ...north(300) }];
    const log = await replay({ hazards, cameras: [camera(north(900))], events: [...fixes, ...turns] });

    expect(
      log
        .frames('turn')
        .slice(1)
        .map(({ at }, index) => at - turns[(index + 1) * 15].at <= 750),
    ).toEqual([true, true, true]);
    const firstOf = (id) => log.frames('alert').find((alert) => alert.id === id).at;
    expect(firstOf('cam') - log.tones('alert')[1]).toBeLessThanOrEqual(750);
    const frames = log.lines.filter(({ frame }) => frame);
    expect(tightest(frames, 3)).toBeGreaterThanOrEqual(1000);
    expect(tightest(log.frames('speed'), 2)).toBeGreaterThanOrEqual(1000);
    expect(
      Math.max(
        ...gaps(
          log
            .frames('speed')
            .filter(({ at }) => at < 60_000)
            .map(({ at }) => at),
        ),
      ),
    ).toBeLessThanOrEqual(4000);
    expect(frames.map(({ frame }) => frame.seq)).toEqual(frames.map((_, index) => index + 1));
  },
);

test('a steady speed is repeated within 5 s, in the rider’s units, and goes unknown after 5 s', async () => {
  const log = await replay({
    settings: { units: 'mph' },
    untilMs: 40_000,
    events: fixesAlong([[0, 96.56, 30]]),
  });
  const speeds = log.frames('speed');
  expect(speeds[1]).toEqual({ at: 1000, value: 60, units: 'mph' });
  expect(Math.max(...gaps(speeds.map(({ at }) => at)))).toBeLessThanOrEqual(5000);
  expect(speeds.slice(1).find(({ value }) => value === null).at).toBeGreaterThanOrEqual(35_000);
  expect(speeds.at(-1).value).toBeNull();
});

test.each([
  [23, 20],
  [517, 180],
])('non-ASCII text survives an MTU of %d', async (mtu, size) => {
  const sender = 'Zoë Müller-Peñarrosa 🏍️ 李小龍';
  const summary = '🏔️ «Größe» "naïve" \\ 東京へようこそ、ご安全にどうぞ、また会いましょう';
  const events = [
    { at: 1000, notification: { app: 'com.whatsapp', key: 'a', title: sender, text: summary } },
  ];
  const log = await replay({ mtu, settings: { feeds: { messages: true } }, events });
  const { frame, writes } = log.lines.find((line) => line.frame?.t === 'msg');
  expect(frame.data.sender).toBe(sender);
  expect(summary.startsWith(frame.data.summary) && frame.data.summary.length > 35).toBe(true);
  expect(new Set(writes.slice(0, -1))).toEqual(new Set([size]));
});

test('a hazard with the id of the camera before it is a new alert', () => {
  const alert = { id: '7', kind: 'hazard' };
  const dashboard = {
    ...NOTHING_SENT,
    shown: { ...NOTHING_SENT.shown, alert: { ...alert, kind: 'camera' } },
  };
  expect(neededUpdates({ alert, speed: {} }, dashboard, 0)[0]).toMatchObject({ t: 'alert', news: 'alert' });
});

test('an idle tick leaves the state of the link, the dashboard and the messages as it was', async () => {
  const ride = await simulate({ settings: { feeds: { messages: true } } });
  await ride.until(1000);
  const before = ride.state();
  await ride.until(2000);
  for (const field of ['link', 'dashboard', 'messenger']) expect(ride.state()[field]).toBe(before[field]);
});
