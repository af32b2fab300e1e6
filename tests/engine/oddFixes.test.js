import { travelled } from '../../engine/measures/geo.js';
import { NO_MOTION, speedKmhAt, takeFix } from '../../engine/position/fixes.js';
import { record, road, steadyRoad } from '../../tools/bench/marker/rides.js';
import { camera, fixesAlong, north, replay, simulate } from '../support/rides.js';

const placeOf = ({ fix: { lat, lon } }) => ({ lat, lon });
const changed = (events, when, change) =>
  events.map((event, index) =>
    when(index) ? { ...event, fix: { ...event.fix, ...change(event.fix, index) } } : event,
  );
const once = (change) => (events, odd) => changed(events, (index) => index === odd, change);
const everyFix = (events, fields) =>
  changed(
    events,
    () => true,
    () => fields,
  );
const motionAfter = (events) => events.reduce((motion, { at, fix }) => takeFix(motion, fix, at), NO_MOTION);

function shownSpeeds(events) {
  let motion = NO_MOTION;
  return events.map(({ at, fix }) => {
    motion = takeFix(motion, fix, at);
    return speedKmhAt(motion, at);
  });
}

const RECEIVERS = {
  'reports speeds': {},
  'gives positions only': { speedMps: null, headingDeg: null },
  'reports all speeds as 0': { speedMps: 0, headingDeg: 0 },
};
const ODDITIES = {
  'a jump of 35 m aside': once((fix) => travelled(fix, 130, 35)),
  'a jump of 35 m ahead': once((fix) => travelled(fix, 40, 35)),
  'a jump of 300 m': once((fix) => travelled(fix, 220, 300)),
  'a lasting shift': (events, odd) =>
    changed(
      events,
      (index) => index >= odd,
      (fix) => travelled(fix, 130, 50),
    ),
  'a repeated position': (events, odd) => once(() => placeOf(events[odd - 1]))(events, odd),
  'a repeat that all later positions trail': (events, odd) =>
    changed(
      events,
      (index) => index >= odd,
      (_, index) => placeOf(events[index - 1]),
    ),
  'a skipped position': (events, odd) =>
    changed(
      events.slice(0, -1),
      (index) => index >= odd,
      (_, index) => placeOf(events[index + 1]),
    ),
  'a speed that no bike could reach': once(() => ({ speedMps: 100 })),
  'a speed of 0': once(() => ({ speedMps: 0 })),
};

describe.each(Object.entries(RECEIVERS))('from a receiver that %s', (_receiver, fields) => {
  test.each(Object.entries(ODDITIES))('%s changes no shown speed', (_name, spoil) => {
    for (const everyMs of [200, 1000, 2000]) {
      for (const speedMps of [0, 5, 14, 33]) {
        const events = everyFix(record(steadyRoad(speedMps, everyMs * 0.04), { everyMs }), fields);
        for (const kmh of shownSpeeds(spoil(events, 20)).slice(20))
          expect(kmh).toBeCloseTo(speedMps * 3.6, 0);
      }
    }
  });

  test.each(Object.entries(ODDITIES))('%s changes no tone, top speed or distance', async (_name, spoil) => {
    const path = steadyRoad(13, 60);
    const log = await replay({
      cameras: [camera(placeOf({ fix: path.at(55_000) }))],
      events: spoil(everyFix(record(path), fields), 30),
    });
    expect([log.tones('alert').length, log.tones('overspeed')]).toEqual([1, []]);
    const { maxSpeedKmh, distanceM } = log.trips().at(-1);
    expect(maxSpeedKmh).toBeCloseTo(46.8, 0);
    expect(Math.abs(distanceM - 780)).toBeLessThan(28);
  });

  test.each([0, 0.5])('hard braking and throttle show at once, begun %d s after a fix', (lateS) => {
    const path = road(
      [
        { seconds: 10 + lateS },
        { seconds: 3, toMps: 0 },
        { seconds: 7 },
        { seconds: 3.5, toMps: 28 },
        { seconds: 5 },
      ],
      { speedMps: 28 },
    );
    const lagMs = 'speedMps' in fields ? 2000 : 0;
    shownSpeeds(everyFix(record(path), fields)).forEach((kmh, second) => {
      if (second < 3) return;
      const truths = [0, lagMs].map((agoMs) => path.at(second * 1000 - agoMs).speedMps * 3.6);
      expect(kmh).toBeGreaterThan(Math.min(...truths) - 3);
      expect(kmh).toBeLessThan(Math.max(...truths) + 3);
    });
  });
});

test.each([0, 1, 2, 3])('a speed spike in fix %d of a ride is not its top speed', async (odd) => {
  const events = once(() => ({ speedMps: 70 }))(fixesAlong([[10, 45, 20]]), odd);
  expect((await replay({ events })).trips().at(-1).maxSpeedKmh).toBe(45);
  expect(shownSpeeds(events).slice(1)).toEqual(Array(19).fill(45));
});

test.each([1000, 5000])('a speed within reach that positions belie waits, at a fix each %d ms', (everyMs) => {
  const events = once(() => ({ speedMps: 20 }))(record(steadyRoad(10), { everyMs }), 10);
  expect(new Set(shownSpeeds(events))).toEqual(new Set([36]));
});

test('a jump that comes with a speed to match changes nothing', () => {
  const spoil = once((fix) => ({ ...travelled(fix, 40, 30), speedMps: 40 }));
  expect(new Set(shownSpeeds(spoil(record(steadyRoad(10)), 10)))).toEqual(new Set([36]));
});

test('a sudden speed is believed once a second fix has it too', () => {
  const legs = [
    [10, 36, 5],
    [10, 144, 2],
  ];
  expect(shownSpeeds(fixesAlong(legs)).slice(4)).toEqual([36, 36, 144]);
});

test('one odd fix from a slow receiver does not blank the speed', async () => {
  const ride = await simulate();
  await ride.play(ODDITIES['a jump of 300 m'](record(steadyRoad(10), { everyMs: 4000 }), 5).slice(0, 6));
  await ride.until(23_900);
  expect(ride.state()).toMatchObject({ speedKmh: 36, signalLost: false });
});

describe('a reported 0', () => {
  const stop = fixesAlong([
    [10, 20, 10],
    [10, 0, 20],
  ]);

  test('means standing while positions wander off', () => {
    const events = changed(
      stop,
      (index) => index >= 15 && index < 22,
      (fix, index) => travelled(fix, 90, 2 * (index - 14)),
    );
    expect(shownSpeeds(events).slice(11)).toEqual(Array(19).fill(0));
  });

  test('gives way to positions when the receiver stops reporting on the move', () => {
    const events = changed(
      fixesAlong([[10, 36, 30]]),
      (index) => index >= 10,
      () => ({ speedMps: 0 }),
    );
    for (const kmh of shownSpeeds(events)) expect(kmh).toBeCloseTo(36, 0);
  });

  test('gives way to positions once the rider has left the spot', () => {
    const events = changed(
      stop,
      (index) => index >= 15,
      (fix, index) => travelled(fix, 90, 5 * (index - 14)),
    );
    expect(shownSpeeds(events).at(-8)).toBeCloseTo(18, 0);
  });

  test.each([
    [0, 0],
    [90, 90],
  ])('as a heading is north only if positions agree (riding at %d°)', (headingDeg, expected) => {
    const { fix } = motionAfter(everyFix(fixesAlong([[headingDeg, 50, 5]]), { headingDeg: 0 }));
    expect(fix.headingDeg).toBeCloseTo(expected, 1);
    expect(fix.headingMeasured).toBe(expected === 0);
  });
});

describe('a position that freezes for 30 s', () => {
  function frozen(kmh, fields) {
    const events = fixesAlong([[10, kmh, 71]]);
    return changed(
      events,
      (index) => index >= 20 && index < 50,
      () => ({ ...placeOf(events[19]), ...fields }),
    );
  }

  test.each([
    [40, { speedMps: null, accuracyM: 40 }],
    [40, { speedMps: 0, accuracyM: 12 }],
    [40, {}],
    [80, { speedMps: null }],
  ])('at %d km/h with %j is no fix', async (kmh, fields) => {
    const ride = await simulate();
    const events = frozen(kmh, fields);
    await ride.play(events.slice(0, 50));
    expect(ride.state()).toMatchObject({ speedKmh: null, signalLost: true, motion: { fix: { at: 20_000 } } });
    await ride.play(events.slice(50, 51));
    expect(ride.state().speedKmh).toBeCloseTo(kmh);
  });

  test.each([0, null])('with the same accuracy and a speed of %s is a stop', (speedMps) => {
    expect(shownSpeeds(frozen(40, { speedMps })).slice(21, 50)).toEqual(Array(29).fill(0));
  });

  test.each([
    [80, { speedMps: null, accuracyM: 40 }],
    [80, { speedMps: 0 }],
    [12, { speedMps: null }],
  ])('at %d km/h with %j costs the trip no distance', async (kmh, fields) => {
    const { distanceM, maxSpeedKmh } = (await replay({ events: frozen(kmh, fields) })).trips().at(-1);
    expect(distanceM).toBeCloseTo((70 * kmh) / 3.6, 0);
    expect(maxSpeedKmh).toBeCloseTo(kmh, 0);
  });
});

test.each([1.5, 2.5])('positions that scatter by %d m raise no false overspeed', (scatterM) => {
  for (const seed of [1, 2, 3, 4, 5, 6]) {
    const speeds = shownSpeeds(record(steadyRoad(12.5), { scatterM, reports: false, seed }));
    expect(Math.max(...speeds)).toBeLessThan(52.5);
    expect(Math.min(...speeds.slice(15))).toBeGreaterThan(37);
  }
});

test('fixes too coarse to use do not set the fix clock', async () => {
  const ride = await simulate({ cameras: [camera(north(700))] });
  await ride.act(500, () => ride.phone.sendFix({ ...north(0), accuracyM: 900 }, -60_000));
  await ride.play(fixesAlong([[0, 72, 1]]));
  expect(ride.state().speedKmh).toBe(72);
});

describe('with positions only', () => {
  const positionsAlong = (legs) => everyFix(fixesAlong(legs), RECEIVERS['gives positions only']);

  test('the trail starts afresh after a tunnel', () => {
    const { trail } = motionAfter(
      positionsAlong([
        [0, 72, 10],
        [0, 36, 20, 'tunnel'],
        [0, 36, 2],
      ]),
    );
    expect(trail.map(({ at }) => at)).toEqual([31_000, 32_000]);
  });

  test('a repeat that all later positions trail is not passed on as a slip', () => {
    const events = ODDITIES['a repeat that all later positions trail'](positionsAlong([[0, 72, 22]]), 20);
    expect(motionAfter(events).fix).toMatchObject({
      at: 22_000,
      slip: null,
      speedMps: expect.closeTo(20, 0),
    });
  });
});
