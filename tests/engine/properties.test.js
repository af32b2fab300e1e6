import * as fc from 'fast-check';
import { cameraRows, checkedBatches } from '../../engine/places/cameraFile.js';
import { travelled } from '../../engine/measures/geo.js';
import { Problem } from '../../engine/problem.js';
import { shownSpeed } from '../../engine/measures/units.js';
import { createFirstDashboard } from '../support/firstDashboard.js';
import { camera, MAPS, north, simulate, START, tightest } from '../support/rides.js';

const RUNS = { seed: 20270106, numRuns: Number(process.env.PROPERTY_RUNS ?? 150) };
const FEEDS = ['turns', 'distance', 'cameras', 'hazards', 'messages'];
const CAMERAS = [300, 380, 900, 1500].map((metres) => camera(north(metres, 10), { id: metres }));
const HAZARDS = [200, 700].map((metres) => ({ id: metres, type: 'debris', ...north(metres, -20) }));

const action = (name, ...values) => fc.tuple(fc.constant(name), ...values);
const title = fc.oneof(
  fc
    .tuple(
      fc.integer({ min: 1, max: 90 }),
      fc.constantFrom('Turn left onto Oak Rd', 'Turn right onto Große Straße', 'Make a U-turn'),
    )
    .map(([tens, words]) => `${tens * 10} m · ${words}`),
  fc.constantFrom('Turn left onto Oak Rd', 'Rerouting...'),
);
const anyAction = fc.oneof(
  {
    weight: 8,
    arbitrary: action(
      'fix',
      fc.integer({ min: 0, max: 45 }),
      fc.constantFrom(0, 0, 0, 20, 180),
      fc.constantFrom(5, 5, 60, 300),
    ),
  },
  { weight: 4, arbitrary: action('navigate', title) },
  { weight: 3, arbitrary: action('feed', fc.constantFrom(...FEEDS), fc.boolean()) },
  action('remove'),
  action('message', fc.string({ unit: 'grapheme', maxLength: 60 })),
  action('units', fc.constantFrom('kmh', 'mph')),
  action('ignition', fc.boolean()),
  action('bluetooth', fc.boolean()),
  action('writes', fc.constantFrom('work', 'work', 'fail', 'hang')),
);
const anyRide = fc.array(fc.tuple(fc.oneof(fc.nat(1200), fc.nat(300), fc.nat(9000)), anyAction), {
  maxLength: 90,
  size: 'max',
});

function performer({ phone, time, dispatch }) {
  let [position, fixedAt] = [START, 0];
  const change = (fields) => dispatch({ type: 'settingsChanged', change: fields });
  return {
    fix(speedMps, headingDeg, accuracyM) {
      position = travelled(position, headingDeg, (speedMps * (time.nowMs - fixedAt)) / 1000);
      fixedAt = time.nowMs;
      phone.sendFix({ ...position, speedMps, headingDeg, accuracyM });
    },
    navigate: (words) => phone.post({ app: MAPS, key: 'nav', title: words }),
    remove: () => phone.remove({ app: MAPS, key: 'nav' }),
    message: (text) =>
      phone.post({
        app: 'com.whatsapp',
        key: 'chat',
        title: 'Ana',
        text,
        when: time.startWallMs + time.nowMs,
      }),
    feed: (name, on) => change({ feeds: { [name]: on } }),
    units: (units) => change({ units }),
    ignition: phone.setIgnition,
    bluetooth: phone.setBluetooth,
    writes: phone.setWrites,
  };
}

/** Records each frame that breaks a feed switch. A feed that is off may clear what it showed, once a connection. */
function watchFeeds({ phone, state, links }) {
  const breaches = [];
  let [showing, linkChanges] = [{}, 0];
  phone.dashboard.onFrame(({ t, data }) => {
    if (links().length > linkChanges) [showing, linkChanges] = [{}, links().length];
    const { feeds } = state().settings;
    const feed = { turn: 'turns', dist: 'distance', msg: 'messages', alert: data.kind && `${data.kind}s` }[t];
    const isClear = data.clear || (t === 'dist' && data.distanceM === null);
    if (!isClear && feed && !feeds[feed]) breaches.push([t, data]);
    if (t === 'turn' && !isClear && !feeds.distance && data.distanceM !== null) breaches.push([t, data]);
    if (isClear && showing[t] === false) breaches.push([t, 'cleared twice']);
    showing[t] = !isClear;
    if (t === 'turn' && !isClear) showing.dist = true;
  });
  return breaches;
}

test('over any ride the rate limits and feed switches hold, and the dashboard ends up matching the phone', () =>
  fc.assert(
    fc.asyncProperty(anyRide, fc.constantFrom(23, 50, 185), async (steps, mtu) => {
      const ride = await simulate({
        settings: { feeds: { messages: true } },
        cameras: CAMERAS,
        hazards: HAZARDS,
        mtu,
      });
      const perform = performer(ride);
      const breaches = watchFeeds(ride);
      const firstDashboard = createFirstDashboard();
      ride.phone.dashboard.onFrame(firstDashboard.receive);
      let at = 0;
      for (const [waitMs, [name, ...values]] of steps)
        await ride.act((at += waitMs), () => perform[name](...values));
      await ride.act(at, () => [perform.writes('work'), perform.bluetooth(true), perform.ignition(true)]);
      await ride.until(at + 25_000);
      // It may be resting from a dashboard that took no data.
      if (ride.state().link.status !== 'Connected') await ride.until(at + 150_000);
      // With no fix an alert goes on counting down, and the dashboard is always a frame behind it.
      const stoppedAt = ride.time.nowMs;
      for (let second = 1; second <= 10; second++)
        await ride.act(stoppedAt + second * 1000, () => perform.fix(0, 0, 5));

      const frames = ride.lines.filter(({ frame }) => frame);
      expect(breaches).toEqual([]);
      expect(tightest(frames, 3)).toBeGreaterThanOrEqual(1000);
      expect(tightest(ride.frames('speed'), 2)).toBeGreaterThanOrEqual(1000);
      expect(frames.map(({ frame }) => frame.seq)).toEqual(frames.map((_, index) => index + 1));
      expect(Math.max(...frames.flatMap(({ writes }) => writes))).toBeLessThanOrEqual(Math.min(180, mtu - 3));

      const { settings, guidance, alerts, speedKmh } = ride.state();
      const { feeds, units } = settings;
      const { turn } = guidance;
      const screen = ride.phone.dashboard.screen();
      expect(screen.speed).toEqual({ value: shownSpeed(speedKmh, units), units });
      expect(screen.turn).toEqual(
        feeds.turns && turn ? { maneuver: turn.maneuver, street: turn.street } : null,
      );
      const alert = alerts.find(({ kind }) => feeds[`${kind}s`]);
      expect(screen.alert?.id).toBe(alert?.id);
      expect(alert ?? {}).toMatchObject(screen.alert ?? {});
      expect(screen.distanceM).toBe(feeds.distance && turn ? turn.distanceM : null);
      expect(firstDashboard.screen).toMatchObject({
        arrow: screen.turn?.maneuver ?? null,
        street: screen.turn?.street ?? '',
        distanceM: screen.distanceM,
        alert: alert ? { type: alert.type } : null,
        ...(!feeds.messages && { message: '' }),
      });
    }),
    RUNS,
  ));

test('any camera file gives clean records or a named problem', () => {
  const cell = fc.oneof(
    fc.jsonValue({ maxDepth: 1 }),
    fc.double({ min: -200, max: 400 }),
    fc.constantFrom('fixed', ' 50 ', '8,5', ''),
  );
  const row = fc.oneof(
    fc.jsonValue({ maxDepth: 2 }),
    fc
      .dictionary(
        fc.constantFrom('id', 'lat', 'LON', 'type', 'speedLimitKmh', 'headingDeg', '__proto__', 'toString'),
        cell,
        { maxKeys: 2 },
      )
      .map((fields) => ({ ...CAMERAS[0], ...fields })),
  );
  const file = fc.oneof(
    fc.string(),
    fc.json(),
    fc
      .tuple(fc.array(row), fc.nat(3))
      .map(([rows, cut]) => JSON.stringify(rows).slice(0, cut === 3 ? -5 : undefined)),
  );
  const isClean = ({ id, lat, lon, speedLimitKmh, headingDeg }) =>
    typeof id === 'string' &&
    Math.abs(lat) <= 90 &&
    Math.abs(lon) <= 180 &&
    [speedLimitKmh, headingDeg].every((value) => value === null || Number.isInteger(value));
  fc.assert(
    fc.property(file, (text) => {
      try {
        return [...checkedBatches(cameraRows(text))].every(({ cameras }) => cameras.every(isClean));
      } catch (error) {
        return error instanceof Problem;
      }
    }),
    { ...RUNS, numRuns: RUNS.numRuns * 20 },
  );
});
