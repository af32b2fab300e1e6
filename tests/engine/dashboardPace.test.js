// The scheduler alone, so that alerts and turns can come faster than any road would bring them.
import * as fc from 'fast-check';
import { TICK_MS } from '../../constants/ride.js';
import { frameChunks } from '../../engine/dashboard/frames.js';
import { afterDelivery, NOTHING_SENT, schedule } from '../../engine/dashboard/scheduler.js';
import { gaps, tightest } from '../support/rides.js';

const RUNS = { seed: 20270106, numRuns: Number(process.env.PROPERTY_RUNS ?? 150) };
const INSTANT = { mtu: 185, chunkMs: 0 };
const SLOW = { mtu: 23, chunkMs: 300 };
const CAMERA = { id: 0, kind: 'camera', type: 'fixed', distanceM: 500, speedLimitKmh: 50, overspeed: false };
const TURN = { serial: 0, maneuver: 'left', street: 'Oak Rd' };

/** Each gives its area a value that it has not had, so each needs a frame. */
const CHANGES = {
  newAlert: (count) => ['alert', { alert: { ...CAMERA, id: count } }],
  alertNearer: (count, { alert }) => ['alert', { alert: { ...CAMERA, ...alert, distanceM: count } }],
  newTurn: (count) => ['turn', { turn: { ...TURN, serial: count } }],
  turnNearer: (count) => ['turn', { distanceM: count }],
  speed: (count) => ['speed', { speed: { value: count, units: 'kmh' } }],
  message: () => ['message', { nextMessage: { sender: 'Ana', summary: 'Fuel stop in ten minutes?' } }],
  alertEnded: () => ['alert', { alert: null }],
};

/** Plays `[at, change]` pairs. Gives each frame as `{area, t, at, deliveredAt, neededAt}`, and the changes never sent. */
function play(changes, { mtu, chunkMs }) {
  const frames = [];
  const neededAt = {};
  const pending = [...changes];
  const endAt = changes.at(-1)[0] + 20_000;
  let wanted = { turn: null, distanceM: null, alert: null, nextMessage: null, allowsMessage: () => true };
  let [dashboard, tickAt, deliveredAt] = [NOTHING_SENT, 0, Infinity];
  Object.assign(wanted, CHANGES.speed(0)[1]);

  while (tickAt <= endAt) {
    const now = Math.min(tickAt, deliveredAt, pending[0]?.[0] ?? Infinity);
    if (now === deliveredAt) [dashboard, deliveredAt] = [afterDelivery(dashboard, now), Infinity];
    else if (now === pending[0]?.[0]) {
      const [area, fields] = CHANGES[pending.shift()[1]](changes.length - pending.length, wanted);
      const heldUntil = (frames.findLast(({ t }) => t === 'msg')?.deliveredAt ?? -Infinity) + 4000;
      wanted = { ...wanted, ...fields };
      neededAt[area] ??= area === 'message' ? Math.max(now, heldUntil) : now;
    } else tickAt += TICK_MS;

    const wasSending = dashboard.sending;
    dashboard = schedule(dashboard, wanted, now);
    if (dashboard.sending === wasSending) continue;
    const { area, t } = dashboard.sending;
    deliveredAt = now + frameChunks(dashboard.sending, dashboard.seq, mtu).length * chunkMs;
    frames.push({ area, t, at: now, deliveredAt, neededAt: neededAt[area] ?? now });
    delete neededAt[area];
    if (t === 'msg') wanted = { ...wanted, nextMessage: null };
  }
  return { frames, unsent: Object.keys(neededAt) };
}

const anyChanges = fc
  .tuple(fc.subarray(Object.keys(CHANGES).slice(0, -1), { minLength: 1 }), fc.constantFrom(60, 250, 900))
  .chain(([names, mostApartMs]) =>
    fc.array(fc.tuple(fc.nat(mostApartMs), fc.constantFrom(...names)), {
      minLength: 1,
      maxLength: 400,
      size: 'max',
    }),
  )
  .map((steps) => {
    let at = 0;
    return steps.map(([waitMs, name]) => [(at += waitMs), name]);
  });

const timesOf = (frames, type) => frames.filter(({ t }) => t === type).map(({ at }) => at);
const longestWait = (frames) => Math.max(...frames.map(({ at, neededAt }) => at - neededAt));

function forAnyChanges(anyLink, check) {
  fc.assert(
    fc.property(anyChanges, anyLink, (changes, link) => {
      const { frames, unsent } = play(changes, link);
      expect(unsent).toEqual([]);
      check(frames);
    }),
    RUNS,
  );
}

test('on any link no second holds more than two frames, as they start or as they end', () =>
  forAnyChanges(fc.record({ mtu: fc.constantFrom(23, 50, 185), chunkMs: fc.nat(300) }), (frames) => {
    const ends = frames.map(({ deliveredAt }) => ({ at: deliveredAt }));
    expect(tightest(frames, 2)).toBeGreaterThanOrEqual(500);
    expect(tightest(ends, 3)).toBeGreaterThanOrEqual(1000);
    expect(Math.min(...gaps(timesOf(frames, 'speed')))).toBeGreaterThanOrEqual(1000);
  }));

test('with frames written within 200 ms no area waits over 3 s, and speed is never silent for over 5 s', () =>
  forAnyChanges(fc.record({ mtu: fc.constant(185), chunkMs: fc.nat(200) }), (frames) => {
    expect(longestWait(frames)).toBeLessThanOrEqual(3000);
    expect(Math.max(...gaps(timesOf(frames, 'speed')))).toBeLessThanOrEqual(5000);
  }));

test('on a slow link no area waits for more than five frames', () =>
  forAnyChanges(fc.constant(SLOW), (frames) => {
    const framesBefore = ({ neededAt, at }) => frames.filter((other) => other.at > neededAt && other.at < at);
    expect(Math.max(...frames.map((frame) => framesBefore(frame).length))).toBeLessThanOrEqual(5);
  }));

const everySecond = (names, seconds) =>
  Array.from({ length: seconds }, (_, second) => names.map((name) => [1000 * second, name])).flat();

test('on a slow link a flood of new alerts and turns still leaves speed every third frame', () => {
  const { frames } = play(everySecond(['newAlert', 'newTurn', 'speed'], 60), SLOW);
  const places = frames.flatMap(({ t }, place) => (t === 'speed' ? place : []));
  expect(Math.max(...gaps(places))).toBe(3);
});

test.each([
  ['a fast', INSTANT, 750],
  ['a slow', SLOW, 2400],
])('on %s link with the other areas busy, news is the very next frame', (_name, link, longestFrameMs) => {
  const busy = everySecond(['alertNearer', 'turnNearer', 'speed'], 30);
  for (const [news, area] of [
    ['newAlert', 'alert'],
    ['newTurn', 'turn'],
  ]) {
    for (let newsAt = 10_011; newsAt < 20_000; newsAt += 170) {
      const changes = [...busy, [newsAt, news]].sort(([a], [b]) => a - b);
      const next = play(changes, link).frames.find(({ at }) => at >= newsAt);
      expect([newsAt, next.area, next.at - newsAt <= longestFrameMs]).toEqual([newsAt, area, true]);
    }
  }
});

test.each([
  [
    ['message', 'newTurn', 'newAlert'],
    ['alert', 'turn', 'msg'],
  ],
  [
    ['message', 'alertEnded', 'newTurn'],
    ['turn', 'alert', 'msg'],
  ],
  [
    ['message', 'turnNearer', 'alertNearer'],
    ['msg', 'dist', 'alert'],
  ],
])('waiting in the order %j, they go as %j', (names, types) => {
  const changes = [[500, 'newAlert'], ...names.map((name, index) => [600 + index, name])];
  const { frames } = play(changes, INSTANT);
  expect(frames.slice(2, 5).map(({ t }) => t)).toEqual(types);
});

test('a speed that is not yet due for its repeat holds no news back', () => {
  const changes = [
    [2500, 'turnNearer'],
    [2600, 'message'],
    [2700, 'newAlert'],
  ];
  expect(play(changes, INSTANT).frames[2]).toMatchObject({ t: 'alert', at: 3000 });
});

test('the time that a write takes is allowed for in letting news go first', () => {
  const waits = [];
  for (let everyMs = 60; everyMs < 700; everyMs += 7) {
    const names = ['newAlert', 'newTurn', 'message', 'speed'];
    const changes = Array.from({ length: 120 }, (_, index) => [index * everyMs, names[index % 4]]);
    waits.push(longestWait(play(changes, { mtu: 185, chunkMs: 200 }).frames));
  }
  expect(Math.max(...waits)).toBeLessThanOrEqual(3000);
});

test('a frame’s time on the link is counted from its start', () => {
  const wanted = { turn: null, distanceM: null, alert: null, speed: { value: 0, units: 'kmh' } };
  expect(afterDelivery(schedule(NOTHING_SENT, wanted, 5000), 5200).lastWriteMs).toBe(200);
});
