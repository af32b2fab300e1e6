import { everyPermission, shownPermission } from '../../engine/power/permissions.js';
import { camera, fixesAlong, navigation, north, replay, simulate, START } from '../support/rides.js';

const MINUTE_MS = 60_000;
const HOUR_MS = 60 * MINUTE_MS;
const BEHIND = { at: 500, app: 'behind' };
const BIKE_OFF = { at: 61_000, bike: 'off' };
const SET_OFF = [0, 36, 60];

const standing = (minutes) => [0, 0, minutes * 60];
const withoutFixes = (minutes) => [0, 0, minutes * 60, true];
const inOrder = (...events) => events.flat().sort((a, b) => a.at - b.at);

/** Each `power` line as [minute, gnss, awake]. */
const powerOf = ({ lines }) =>
  lines
    .filter(({ power }) => power)
    .map(({ at, power }) => [Math.round(at / MINUTE_MS), power.gnss, power.awake]);

const FULL_FROM_START = [0, 'full', true];
const PARKED_AT_16 = [16, 'low', false];

describe('with no trip', () => {
  test('a ride starts in front with the bike connected, and prints no trip', async () => {
    const log = await replay({ trip: false, events: [] });
    expect(log.links().at(-1)).toEqual([0, 'Connected']);
    expect([powerOf(log), log.trips()]).toEqual([[FULL_FROM_START], []]);
  });

  test('after a 12-minute fuel stop, a camera is warned of with no tap', async () => {
    const log = await replay({
      trip: false,
      cameras: [camera(north(1500))],
      events: [
        BEHIND,
        BIKE_OFF,
        { at: 13 * MINUTE_MS, bike: 'on' },
        ...fixesAlong([SET_OFF, standing(12), SET_OFF]),
      ],
    });
    expect(powerOf(log)).toEqual([FULL_FROM_START, [1, 'off', false], [13, 'full', true]]);
    expect(log.tones('alert')).toHaveLength(1);
    expect(log.frames('alert').find(({ id }) => id).distanceM).toBeGreaterThan(480);
  });

  test.each([
    [4 * HOUR_MS, 'Connected'],
    [4 * HOUR_MS + 2 * MINUTE_MS, 'Disconnected'],
  ])('a bike that left after a minute and is back at %i ms is %s', async (at, status) => {
    const log = await replay({ trip: false, events: [BEHIND, BIKE_OFF, { at, bike: 'on' }] });
    expect(log.links().at(-1)[1]).toBe(status);
  });

  test('the four hours run from the end of a long ride', async () => {
    const ride = await simulate({ trip: false });
    await ride.play([BEHIND, { at: 10 * MINUTE_MS, bike: 'off' }]);
    expect(ride.state().bikeAwaitedUntil).toBeGreaterThan(4 * HOUR_MS + 9 * MINUTE_MS);
  });

  test('a module that takes no writes does not renew them', async () => {
    const ride = await simulate({ trip: false });
    await ride.play([BEHIND]);
    ride.phone.setWrites('fail');
    await ride.until(10 * MINUTE_MS);
    expect(ride.state().bikeAwaitedUntil).toBeLessThan(4 * HOUR_MS + MINUTE_MS);
  });

  test('after Stop, a look at the app starts no wait, and a failed Connect does', async () => {
    const ride = await simulate({ trip: false });
    await ride.act(1000, ride.phone.tapStop);
    await ride.play([BIKE_OFF, { at: 62_000, app: 'behind' }, { at: 63_000, app: 'front' }]);
    expect([ride.state().link.watching, ride.phone.status().notice]).toEqual([true, null]);

    await ride.tell(64_000, { type: 'deviceChosen', device: ride.state().link.bike });
    await ride.play([
      { at: 65_000, app: 'behind' },
      { at: 10 * MINUTE_MS, bike: 'on' },
    ]);
    expect(ride.state().link.status).toBe('Connected');
  });
});

describe('parking', () => {
  const left = (legs, ...more) =>
    replay({ events: [BEHIND, BIKE_OFF, ...more, ...fixesAlong([SET_OFF, ...legs])] });

  test('a trip lets go after 15 minutes, and wakes on moving', async () => {
    const log = await left([standing(19), SET_OFF]);
    expect(powerOf(log)).toEqual([FULL_FROM_START, PARKED_AT_16, [20, 'full', true]]);
    expect(log.lines.findLast(({ power }) => power).at).toBeLessThan(20 * MINUTE_MS + 5000);
  });

  test.each([
    ['the bike', { bike: 'on' }],
    ['the app', { app: 'front' }],
  ])('%s wakes it at once', async (_, event) => {
    const log = await left([standing(20)], { at: 18 * MINUTE_MS, ...event });
    expect(powerOf(log)).toHaveLength(3);
    expect(log.lines.findLast(({ power }) => power)).toEqual({
      at: 18 * MINUTE_MS,
      power: { gnss: 'full', awake: true },
    });
  });

  test('after a look at the app, the 15 minutes start again', async () => {
    const log = await left(
      [standing(35)],
      { at: 18 * MINUTE_MS, app: 'front' },
      { at: 19 * MINUTE_MS, app: 'behind' },
    );
    expect(powerOf(log).at(-1)).toEqual([34, 'low', false]);
  });

  test('indoors, with no fix, it parks too', async () => {
    expect(powerOf(await left([withoutFixes(19), standing(1)]))).toEqual([FULL_FROM_START, PARKED_AT_16]);
  });

  test('fixes that wander, and a lone one far off, neither delay it nor wake it', async () => {
    const wandering = Array.from({ length: 1800 }, (_, second) => ({
      at: 61_000 + second * 1000,
      fix: {
        ...north(
          600 + (second % 200 === 199 ? 100 : 30 * Math.sin(second / 40)),
          20 * Math.cos(second / 70) - 20,
        ),
        speedMps: 0,
        headingDeg: null,
        accuracyM: 8,
      },
    }));
    expect(powerOf(await left([], ...wandering))).toEqual([FULL_FROM_START, PARKED_AT_16]);
  });

  test.each([
    ['standing with the link up', [BEHIND], [standing(25)]],
    ['standing with the app in front', [BIKE_OFF], [standing(25)]],
    [
      'a jam that moves 15 m in ten minutes',
      [BEHIND, BIKE_OFF],
      Array(3)
        .fill([standing(10), [0, 6, 9]])
        .flat(),
    ],
    ['a jam that creeps below walking pace', [BEHIND, BIKE_OFF], [[0, 0.5, 25 * 60]]],
  ])('%s is not parking', async (_, events, legs) => {
    const log = await replay({ events: [...events, ...fixesAlong([SET_OFF, ...legs])] });
    expect(powerOf(log)).toEqual([FULL_FROM_START]);
  });

  test('a forgotten trip ends after four hours parked, at its last movement', async () => {
    const log = await left([standing(20)], { at: 5 * HOUR_MS, bike: 'on' });
    expect(powerOf(log)).toEqual([FULL_FROM_START, PARKED_AT_16, [256, 'off', false]]);
    const [ended, last] = log.trips().slice(-2);
    expect(ended).toMatchObject({ state: 'ended', endedAt: last.endedAt });
    expect(Date.parse(ended.endedAt) - Date.parse(ended.startedAt)).toBe(60_000);
    expect(log.links().at(-1)[1]).toBe('Disconnected');
  });

  test('a trip that never moved ends where it began', async () => {
    const log = await replay({ events: [BEHIND, BIKE_OFF], untilMs: 5 * HOUR_MS });
    const { startedAt, endedAt } = log.trips().at(-1);
    expect(endedAt).toBe(startedAt);
  });

  test('coarse fixes may wander as far as their error', async () => {
    const wandering = Array.from({ length: 200 }, (_, step) => ({
      at: 70_000 + step * 10_000,
      fix: { ...north(600 + 110 * Math.sin(step / 20)), speedMps: 0, headingDeg: null, accuracyM: 90 },
    }));
    expect(powerOf(await left([], ...wandering))).toEqual([FULL_FROM_START, PARKED_AT_16]);
  });

  test('a new trip gets its own 15 minutes', async () => {
    const ride = await simulate({ trip: false });
    await ride.play([BEHIND, BIKE_OFF]);
    await ride.tell(20 * MINUTE_MS, { type: 'tripStarted', id: 'late' });
    await ride.until(36 * MINUTE_MS);
    expect(powerOf(ride).at(-1)).toEqual([35, 'low', false]);
  });

  test('parked, it asks for no late fix', async () => {
    const ride = await simulate();
    await ride.play([BEHIND, BIKE_OFF]);
    await ride.until(17 * MINUTE_MS);
    const refresh = jest.spyOn(ride.ports.location, 'refresh');
    await ride.until(18 * MINUTE_MS);
    expect(refresh).not.toHaveBeenCalled();
  });
});

test.each([
  ['opens the app', (ride) => [false, true].forEach(ride.phone.setForeground)],
  ['starts a trip', (ride) => ride.dispatch({ type: 'tripStarted', id: 'next' })],
  ['picks the bike', (ride) => ride.dispatch({ type: 'deviceChosen', device: ride.state().link.bike })],
])("after the notice's Stop the bike is not waited for until the rider %s", async (_, resume) => {
  const ride = await simulate();
  await ride.act(5000, ride.phone.tapStop);
  await ride.until(60_000);
  expect([ride.state().trip, ride.state().link.status, ride.phone.status().notice]).toEqual([
    null,
    'Disconnected',
    null,
  ]);

  await ride.act(61_000, () => resume(ride));
  await ride.play([
    { at: 70_000, bike: 'off' },
    { at: 200_000, bike: 'on' },
  ]);
  expect(ride.state().link.status).toBe('Connected');
});

describe('a switch to another app with nothing running', () => {
  async function leaveAfterAlert() {
    const ride = await simulate({ trip: false, cameras: [camera(north(600))] });
    await ride.tell(0, { type: 'bikeForgotten' });
    await ride.play(inOrder(fixesAlong([[0, 36, 20]], START), { at: 20_500, app: 'behind' }));
    return ride;
  }

  test('of three seconds keeps the alert and the heading, and sounds no second tone', async () => {
    const ride = await leaveAfterAlert();
    expect(ride.phone.status().location).toBe('off');
    await ride.play([{ at: 23_500, app: 'front' }]);
    expect(ride.state()).toMatchObject({ alerts: [{ id: 'cam' }], motion: { fix: { headingDeg: 0 } } });
    await ride.play(fixesAlong([[0, 36, 30]]).slice(23));
    expect(ride.tones('alert')).toHaveLength(1);
  });

  test('of a minute leaves no position and no alert', async () => {
    const ride = await leaveAfterAlert();
    await ride.play([{ at: 80_000, app: 'front' }]);
    expect(ride.state()).toMatchObject({ alerts: [], stand: null, motion: { fix: null } });
  });

  test('in which location is revoked leaves none either', async () => {
    const ride = await leaveAfterAlert();
    const permissions = { ...ride.state().permissions, location: 'denied' };
    await ride.tell(22_000, { type: 'permissionsChanged', permissions });
    expect(ride.state()).toMatchObject({ alerts: [], motion: { fix: null } });
  });
});

test('switching Messages on does not bring back a turn that was passed', async () => {
  const ride = await simulate();
  await ride.play([navigation(500, 'Turn right in 100 m onto Elm St'), ...fixesAlong([SET_OFF])]);
  await ride.setFeeds(61_000, { messages: true });
  await ride.until(65_000);
  expect(ride.frames('turn')).toMatchObject([{ maneuver: 'right' }, { clear: true }]);
});

test('location that fails to start is tried again every 5 s, until it works', async () => {
  const ride = await simulate({ trip: false });
  const tries = [];
  ride.ports.location.setMode = () => {
    tries.push(ride.time.nowMs);
    // The second try hangs, and the third works.
    return tries.length === 1 ? new Promise(() => {}) : Promise.resolve();
  };
  await ride.tell(1000, { type: 'locationFailed' });
  await ride.until(30_000);
  expect(tries).toEqual([6000, 11_000]);
});

test('a parked trip raises no alert by reckoning', async () => {
  const ride = await simulate();
  await ride.play(inOrder(BEHIND, fixesAlong([SET_OFF, standing(1)]), BIKE_OFF));
  await ride.until(17 * MINUTE_MS);
  const hazard = {
    id: 'h',
    type: 'police',
    ...north(1600),
    speedLimitKmh: null,
    headingDeg: null,
    expiresAt: null,
  };
  await ride.tell(17 * MINUTE_MS, { type: 'hazardSaved', hazard });
  // One fix with a speed does not prove a move.
  const fix = { ...north(610), speedMps: 10, headingDeg: 0, accuracyM: 5 };
  await ride.play([{ at: 18 * MINUTE_MS, fix }]);
  await ride.until(20 * MINUTE_MS);
  expect([ride.state().parked, ride.tones('alert')]).toEqual([true, []]);
});

test('a coarse grant shows as approximate on the location row alone', () => {
  const state = { permissions: { ...everyPermission('granted'), approximate: true } };
  expect(['location', 'notifications'].map((name) => shownPermission(state, name))).toEqual([
    'approximate',
    'granted',
  ]);
});
