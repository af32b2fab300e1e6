import { camera, fixesAlong, north, replay, simulate } from '../support/rides.js';

const HOUR_MS = 3_600_000;

test('acceptance 9: five minutes with no location pause the trip, and the next fix resumes it', async () => {
  const log = await replay({
    events: fixesAlong([
      [0, 72, 11],
      [0, 72, 400, 'ferry'],
      [0, 72, 6],
    ]),
  });
  expect(log.trips().map(({ at, state }) => [at, state])).toEqual([
    [0, 'active'],
    [311_000, 'paused'],
    [412_000, 'active'],
    [420_000, 'active'],
  ]);
  expect(log.trips().at(-1).distanceM).toBeCloseTo(300, 0);
});

test('coarse fixes keep a trip active but add no distance or top speed', async () => {
  const events = fixesAlong([[0, 150, 400]]).map(({ at, fix }) => ({ at, fix: { ...fix, accuracyM: 60 } }));
  expect((await replay({ events })).trips().slice(1)).toMatchObject([
    { state: 'active', distanceM: 0, maxSpeedKmh: 0 },
  ]);
});

test.each([0, null])('standing still with drift and a speed of %s adds no distance', async (speedMps) => {
  const events = Array.from({ length: 600 }, (_, second) => ({
    at: second * 1000,
    fix: { ...north(3 * Math.sin(second * 2.4), 3 * Math.cos(second * 1.1)), speedMps, accuracyM: 6 },
  }));
  expect((await replay({ events })).trips().at(-1)).toMatchObject({ distanceM: 0, maxSpeedKmh: 0 });
});

test('a wild fix changes neither distance nor top speed', async () => {
  const events = fixesAlong([[0, 72, 21]]);
  events[10].fix = { ...north(9000), speedMps: 90, headingDeg: 0, accuracyM: 5 };
  const { distanceM, maxSpeedKmh } = (await replay({ events })).trips().at(-1);
  expect([Math.round(distanceM), maxSpeedKmh]).toEqual([400, 72]);
});

test('a trip is saved as it runs and when it stops, and a failing disk does not stop the ride', async () => {
  const ride = await simulate({ cameras: [camera(north(800))] });
  const saves = [];
  ride.ports.storage.saveTrip = async (trip) => {
    saves.push(trip.state);
    throw new Error('disk full');
  };
  await ride.play(fixesAlong([[0, 72, 21]]));
  await ride.tell(22_000, { type: 'tripStopped' });
  expect(saves).toEqual(['active', 'active', 'active', 'active', 'ended']);
  expect(ride.notices[0].code).toBe('tripNotSaved');
  expect(ride.tones('alert')).toHaveLength(1);
});

describe.each([HOUR_MS, -HOUR_MS, 20_000, -20_000])('a clock that is %d ms out', (shiftMs) => {
  const events = fixesAlong([[0, 72, 40]]);
  const cameras = [camera(north(990))];

  test('disturbs no deadline when it jumps mid-ride', async () => {
    const ride = await simulate({ cameras });
    await ride.play([...events.slice(0, 10), { at: 10_000, bike: 'off' }]);
    ride.time.startWallMs += shiftMs;
    await ride.play(events.slice(10));
    expect(ride.links().at(-1)).toEqual([27_000, 'Disconnected']);
    expect(ride.tones('alert')).toEqual([25_000]);
    expect(ride.trips().map(({ state }) => state)).toEqual(['active']);
    expect(ride.state().trip.record.distanceM).toBeCloseTo(780, 0);
  });

  test('from the satellites’ time misses no camera', async () => {
    const ride = await simulate({ cameras });
    for (const { at, fix } of events) await ride.act(at, () => ride.phone.sendFix(fix, shiftMs));
    expect(ride.tones('alert')).toEqual([25_000]);
    expect(ride.state().speedKmh).toBe(72);
  });
});
