import { travelled } from '../../engine/measures/geo.js';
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

describe('a pause', () => {
  const MINUTE_MS = 60_000;
  async function rideWithSaves() {
    const ride = await simulate();
    const saves = [];
    ride.ports.storage.saveTrip = async (trip) => saves.push({ ...trip, savedMs: ride.time.nowMs });
    // Hours pass in one tick.
    const skipTo = (at) => {
      ride.time.nextTickAt = at;
      return ride.until(at + 1);
    };
    await ride.play(fixesAlong([[10, 72, 10]]));
    await skipTo(310_000);
    return { ...ride, saves, skipTo };
  }

  test('is left out from the last location on, whether the trip is stopped or the app is killed', async () => {
    const ride = await rideWithSaves();
    await ride.skipTo(3 * HOUR_MS);
    await ride.tell(3 * HOUR_MS + 1, { type: 'tripStopped' });
    expect(ride.saves.slice(-2).map(({ state, savedMs, pausedMs }) => [state, savedMs - pausedMs])).toEqual([
      ['paused', 10_000],
      ['ended', 10_000],
    ]);
  });

  test('is saved as over with the next fix', async () => {
    const ride = await rideWithSaves();
    await ride.play([{ at: 6 * MINUTE_MS, fix: { ...north(300), accuracyM: 5 } }]);
    expect(ride.saves.at(-1)).toMatchObject({ state: 'active', savedMs: 6 * MINUTE_MS, pausedMs: 350_000 });
    await ride.tell(6 * MINUTE_MS + 4000, { type: 'tripStopped' });
    expect(ride.saves.at(-1).pausedMs).toBe(350_000);
  });

  test.each([
    [8000, 0],
    [70_000, 60_000],
  ])('counts only up to the end of a trip that is ended as of %d ms', async (endedMs, pausedMs) => {
    const ride = await rideWithSaves();
    const endedWallMs = ride.time.startWallMs + endedMs;
    await ride.tell(311_000, { type: 'tripStopped', endedWallMs });
    expect(ride.saves.at(-1)).toMatchObject({ endedAt: new Date(endedWallMs).toISOString(), pausedMs });
  });
});

describe('when the save at Stop fails', () => {
  async function stopOnFullDisk() {
    const ride = await simulate();
    const disk = { isFull: true, tries: [], trips: [] };
    await ride.play(fixesAlong([[10, 72, 3]]));
    ride.ports.storage.saveTrip = async (trip) => {
      if (trip.state !== 'ended') return;
      disk.tries.push(ride.time.nowMs);
      if (disk.isFull) throw new Error('disk full');
      disk.trips.push(trip);
    };
    await ride.tell(4000, { type: 'tripStopped' });
    return { ride, disk };
  }

  test('the rider is told once, and it is tried again until the whole trip is stored', async () => {
    const { ride, disk } = await stopOnFullDisk();
    await ride.until(10_000);
    disk.isFull = false;
    await ride.until(30_000);
    expect(disk.tries).toEqual([4000, 9000, 14_000]);
    expect(disk.trips).toMatchObject([{ endedAt: '2027-01-01T00:00:04.000Z', maxSpeedKmh: 72 }]);
    expect(ride.notices).toEqual([
      { at: 4000, code: 'tripNotStored' },
      { at: 14_000, withdrawn: 'tripNotStored' },
    ]);
  });

  test('the next trip does not push it out', async () => {
    const { ride, disk } = await stopOnFullDisk();
    disk.isFull = false;
    await ride.tell(5000, { type: 'tripStarted', id: 'next' });
    await ride.tell(6000, { type: 'tripStopped' });
    await ride.until(20_000);
    expect(disk.trips.map(({ id }) => id === 'next')).toEqual([true, false]);
  });

  test('each of two trips is tried every 5 s', async () => {
    const { ride, disk } = await stopOnFullDisk();
    await ride.tell(5000, { type: 'tripStarted', id: 'next' });
    await ride.tell(6000, { type: 'tripStopped' });
    await ride.until(12_000);
    expect(disk.tries).toEqual([4000, 6000, 9000, 11_000]);
  });

  test('Delete all data ends the tries', async () => {
    const { ride, disk } = await stopOnFullDisk();
    await ride.tell(5000, { type: 'dataDeleted', settings: ride.state().settings });
    await ride.until(20_000);
    expect(disk.tries).toEqual([4000]);
  });
});

test('a jump adds no distance, and the ride goes on from it', async () => {
  const events = fixesAlong([[0, 72, 21]]).map(({ at, fix }) => ({
    at,
    fix: at > 10_000 ? { ...fix, ...travelled(fix, 90, 5000) } : fix,
  }));
  // The steps into the three fixes that prove the jump are not seen.
  expect((await replay({ events })).trips().at(-1).distanceM).toBeCloseTo(340, 0);
});

test('a batch of fixes is taken in the order of its stamps', async () => {
  const ride = await simulate();
  const readings = fixesAlong([[10, 72, 6]]).map(({ at, fix }) => ({
    ...fix,
    stampMs: ride.time.startWallMs + at,
  }));
  await ride.tell(6000, { type: 'readingsArrived', readings: readings.reverse() });
  expect(ride.state().trip.record.distanceM).toBeCloseTo(100, 0);
  expect(ride.state().motion.fix.at).toBe(6000);
});

test('fixes from before the start are no part of the trip, and a second start changes nothing', async () => {
  const ride = await simulate({ trip: false });
  await ride.tell(4000, { type: 'tripStarted', id: 'first' });
  const readings = fixesAlong([[10, 72, 6]]).map(({ at, fix }) => ({
    ...fix,
    stampMs: ride.time.startWallMs + at,
  }));
  await ride.tell(6000, { type: 'readingsArrived', readings });
  await ride.tell(6000, { type: 'tripStarted', id: 'second' });
  expect(ride.state().trip.record).toMatchObject({ id: 'first', distanceM: expect.closeTo(40, 0) });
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

test('a last known position that is fetched again and again does not pass for a new one', async () => {
  const ride = await simulate();
  const [{ fix }] = fixesAlong([[0, 72, 1]]);
  for (let at = 1000; at <= 10_000; at += 500) await ride.act(at, () => ride.phone.sendFix(fix, at - 1000));
  expect(ride.state()).toMatchObject({ speedKmh: null, signalLost: true, motion: { fix: { at: 1000 } } });
});

test('a trip that starts just as positions shift is measured from there', async () => {
  const events = [...fixesAlong([[0, 72, 10]]), ...fixesAlong([[0, 72, 20]], north(0, 50)).slice(10)];
  const ride = await simulate({ trip: false });
  await ride.play(events.slice(0, 11));
  await ride.tell(11_500, { type: 'tripStarted', id: 'late' });
  await ride.play(events.slice(11));
  expect(ride.state().trip.record.distanceM).toBeCloseTo(160, 0);
});
