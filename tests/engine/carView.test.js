import { NO_MOTION, takeFix } from '../../engine/position/fixes.js';
import { distanceM, offsetM, travelled, turnDeg } from '../../engine/measures/geo.js';
import { relativeTo } from '../../engine/view/vector.js';
import { followFix, NO_VIEW, viewAt } from '../../engine/view/carView.js';
import { drive } from '../../tools/bench/marker/drive.js';
import { frames, worstStepShare } from '../../tools/bench/marker/measures.js';
import {
  record,
  road,
  roundaboutRoad,
  steadyRoad,
  townRoad,
  withSlips,
} from '../../tools/bench/marker/rides.js';

const PHONE = { driftM: 2, scatterM: 0.5, jitterMs: 200, seed: 7 };
const SCATTERED = { scatterM: 1.5, jitterMs: 200, seed: 8 };
const RECEIVERS = [1000, 2000].flatMap((everyMs) => [true, false].map((reports) => ({ everyMs, reports })));

const most = (steps, valueOf) => steps.reduce((top, step) => Math.max(top, valueOf(step)), -Infinity);
const turnDegPerS = ({ before, after, seconds }) =>
  Math.abs(turnDeg(before.bearingDeg, after.bearingDeg)) / seconds;
const markerMps = ({ before, after, seconds }) => distanceM(before, after) / seconds;
const changed = (events, when, change) =>
  events.map((event) => (when(event.at) ? { ...event, fix: { ...event.fix, ...change(event.fix) } } : event));
const stopFrom = (speedMps, seconds) =>
  road([{ seconds: 20.3 }, { seconds, toMps: 0 }, { seconds: 90 }], { speedMps });

test('there is no view before the first fix, which is drawn where it is', () => {
  expect(viewAt(NO_VIEW, 0)).toBeNull();
  const { fix } = takeFix(NO_MOTION, { lat: 50, lon: 8, accuracyM: 5 }, 1000);
  expect(viewAt(followFix(NO_VIEW, fix, 1000), 1000)).toEqual({
    lat: 50,
    lon: 8,
    bearingDeg: 0,
    zoom: expect.any(Number),
    pitchDeg: expect.any(Number),
    stale: false,
    resting: true,
  });
});

test('a repeated fix changes nothing, and a new one leaves the old state as it was', () => {
  const [first, second] = record(steadyRoad(20));
  const motion = takeFix(NO_MOTION, first.fix, first.at);
  const view = followFix(NO_VIEW, motion.fix, 0);
  const copy = structuredClone(view);
  expect(followFix(view, motion.fix, 400)).toBe(view);
  viewAt(view, 9000);
  followFix(view, takeFix(motion, second.fix, second.at).fix, second.at);
  expect(view).toEqual(copy);
});

describe('marker', () => {
  describe.each(RECEIVERS)(
    'with a fix every $everyMs ms, speed and heading reported: $reports',
    (receiver) => {
      test.each([
        [8, PHONE],
        [14, SCATTERED],
        [30, { ...SCATTERED, scatterM: 3 }],
        [20, { clockErrorMs: 150 }],
        [14, { ...PHONE, lateMs: 700 }],
      ])('each step at %d m/s is within half of the true step, given %j', (speedMps, noise) => {
        const viewOf = drive(record(steadyRoad(speedMps), { ...receiver, ...noise }));
        expect(worstStepShare(frames(viewOf, 6000, 119_000), speedMps)).toBeLessThan(0.5);
      });

      test('keeps to a bend between fixes', () => {
        const bend = road([{ seconds: 60, turnDeg: 360 }], { speedMps: 20 });
        const steps = frames(drive(record(bend, receiver)), 20_000, 60_000);
        expect(most(steps, ({ at, after }) => distanceM(after, bend.at(at)))).toBeLessThan(2.5);
      });

      test.each([
        [14, 7],
        [20, 8],
      ])('does not slide back when braking from %d m/s in %d s', (speedMps, seconds) => {
        const path = stopFrom(speedMps, seconds);
        const viewOf = drive(record(path, receiver));
        const { headingDeg } = path.at(0);
        const backM = frames(viewOf, 15_000, 40_000)
          .map(({ before, after }) => Math.max(0, -relativeTo(headingDeg, offsetM(before, after)).along))
          .reduce((a, b) => a + b);
        expect(backM).toBeLessThan(0.1);
        expect(distanceM(viewOf(40_000), path.at(40_000))).toBeLessThan(10);
      });

      test('comes back to the rider after an emergency stop that it overshot', () => {
        const path = stopFrom(25, 2.5);
        expect(distanceM(drive(record(path, receiver))(32_000), path.at(32_000))).toBeLessThan(10);
      });

      test('rests through drift at a stop, with bearing and zoom held', () => {
        const viewOf = drive(record(stopFrom(14, 6), { ...receiver, ...PHONE }));
        const stopped = viewOf(35_000);
        expect(stopped.resting).toBe(true);
        expect(Math.abs(turnDeg(40, stopped.bearingDeg))).toBeLessThan(20);
        for (const { after } of frames(viewOf, 35_000, 110_000)) expect(after).toEqual(stopped);
      });

      test('never jumps, and the camera stays within its rates, on a hard ride', () => {
        const path = roundaboutRoad();
        const steps = frames(drive(record(path, { ...receiver, ...PHONE })), 6000, path.endMs);
        expect(most(steps, markerMps)).toBeLessThan(50);
        expect(most(steps, turnDegPerS)).toBeLessThan(100);
        expect(
          most(steps, ({ before, after, seconds }) => Math.abs(after.zoom - before.zoom) / seconds),
        ).toBeLessThan(0.2);
      });
    },
  );

  test.each([
    ['late by up to 1.5 s', record(steadyRoad(25), { lateMs: 1500 })],
    [
      'in pairs',
      record(steadyRoad(25)).map((event) => ({ ...event, arrivesAt: 2000 * Math.ceil(event.at / 2000) })),
    ],
    ['ten times a second', record(steadyRoad(25), { everyMs: 100 })],
    [
      'across the date line',
      record(road([{ seconds: 120 }], { speedMps: 25, start: { lat: 48, lon: 179.99 } })),
    ],
  ])('keeps an even pace when fixes come %s', (_, events) => {
    const viewOf = drive(events);
    expect(worstStepShare(frames(viewOf, 3000, 110_000), 25)).toBeLessThan(0.05);
    expect(distanceM(viewOf(100_000), events.find(({ at }) => at === 100_000).fix)).toBeLessThan(0.5);
  });

  test('is predicted for 3 s from when the fix was made, and is stale after 5 s', () => {
    const path = steadyRoad(20, 30);
    const viewOf = drive(record(path).map((event) => ({ ...event, arrivesAt: event.at + 800 })));
    expect(viewOf(32_900).resting).toBe(false);
    expect(distanceM(viewOf(33_000), path.at(30_000))).toBeCloseTo(60, 0);
    expect(distanceM(viewOf(33_000), viewOf(34_000))).toBeLessThan(0.001);
    expect(viewOf(34_999)).toEqual({ ...viewOf(34_000), stale: false, resting: true });
    expect(viewOf(35_000)).toEqual({ ...viewOf(34_000), stale: true, resting: true });
  });

  test('is predicted for the usual gap plus 2 s, which one missed fix does not lengthen', () => {
    const path = steadyRoad(20, 40);
    const viewOf = drive(record(path, { everyMs: 5000 }).filter(({ at }) => at !== 35_000));
    expect(distanceM(viewOf(50_000), path.at(40_000))).toBeCloseTo(140, 0);
  });

  test.each([6, 20])('keeps its pace after a repeated and a skipped position at %d m/s', (speedMps) => {
    const events = withSlips(record(steadyRoad(speedMps, 59), { reports: false }), 20);
    const viewOf = drive(events);
    for (const { at, fix } of [...events.slice(26, 40), ...events.slice(43)])
      expect(distanceM(viewOf(at), fix)).toBeLessThan(0.5);
  });

  test('sets off with the second position, whichever way the rider goes', () => {
    const path = road([{ seconds: 5 }], { speedMps: 10, headingDeg: 180 });
    expect(distanceM(drive(record(path, { reports: false }))(2000), path.at(2000))).toBeLessThan(3);
  });

  test('glides back onto the rider within 3 s of a tunnel', () => {
    const path = steadyRoad(20);
    const viewOf = drive(record(path).filter(({ at }) => at <= 30_000 || at >= 45_000));
    expect(distanceM(viewOf(45_000), viewOf(45_020))).toBeLessThan(1);
    expect(viewOf(45_020).stale).toBe(false);
    expect(distanceM(viewOf(48_000), path.at(48_000))).toBeLessThan(1);
  });

  test('snaps to a jump once it is believed', () => {
    const events = changed(
      record(steadyRoad(5)),
      (at) => at >= 30_000,
      (fix) => travelled(fix, 130, 450),
    );
    const viewOf = drive(events);
    expect(distanceM(viewOf(32_000), events[32].fix)).toBeGreaterThan(400);
    expect(distanceM(viewOf(32_001), events[32].fix)).toBeLessThan(0.1);
  });

  test('is hardly moved by one coarse fix', () => {
    const path = steadyRoad(15);
    const events = changed(
      record(path),
      (at) => at === 30_000,
      (fix) => ({ ...travelled(fix, 130, 60), accuracyM: 80 }),
    );
    const steps = frames(drive(events), 29_000, 40_000);
    expect(most(steps, ({ at, after }) => distanceM(after, path.at(at)))).toBeLessThan(2);
  });

  test('follows a crawl that is too slow to count as moving', () => {
    const path = steadyRoad(0.6);
    const steps = frames(drive(record(path)), 1000, path.endMs);
    expect(most(steps, ({ at, after }) => distanceM(after, path.at(at)))).toBeLessThan(15);
  });

  test('nothing changes between fixes once it is resting', () => {
    const path = townRoad();
    const events = record(path, { ...PHONE, jitterMs: 0, everyMs: 5000 });
    const rests = frames(drive(events), 50, path.endMs).filter(
      ({ at, before }) => before.resting && at % 5000 !== 50,
    );
    expect(rests.length).toBeGreaterThan(1000);
    for (const { before, after } of rests) expect(after).toEqual({ ...before, stale: after.stale });
  });
});

describe('bearing', () => {
  test.each([
    [340, 40],
    [20, -40],
  ])('turns the short way from %d° by %d°', (headingDeg, bendDeg) => {
    const path = road([{ seconds: 10 }, { seconds: 8, turnDeg: bendDeg }, { seconds: 10 }], {
      speedMps: 15,
      headingDeg,
    });
    const steps = frames(drive(record(path)), 1000, path.endMs);
    expect(
      most(steps, ({ at, after }) => Math.abs(turnDeg(after.bearingDeg, path.at(at).headingDeg))),
    ).toBeLessThan(7);
    expect(steps.every(({ after }) => after.bearingDeg >= 0 && after.bearingDeg < 360)).toBe(true);
  });

  test.each([true, false])(
    'comes round when the rider leaves the way they came (reported: %s)',
    (reports) => {
      const path = road(
        [
          { seconds: 10 },
          { seconds: 5, toMps: 0 },
          { seconds: 10, turnDeg: 175 },
          { seconds: 5, toMps: 10 },
          { seconds: 10 },
        ],
        { speedMps: 10 },
      );
      const viewOf = drive(record(path, { reports }));
      expect(viewOf(25_000).bearingDeg).toBeCloseTo(40, 0);
      expect(Math.abs(turnDeg(215, viewOf(32_000).bearingDeg))).toBeLessThan(5);
      expect(most(frames(viewOf, 5000, path.endMs), turnDegPerS)).toBeLessThan(70);
    },
  );
});

describe('zoom', () => {
  test('holds under 7 km/h, though it has not yet come in', () => {
    const viewOf = drive(
      record(road([{ seconds: 10 }, { seconds: 4, toMps: 1.8 }, { seconds: 30 }], { speedMps: 30 })),
    );
    expect(viewOf(44_000).zoom).toBe(viewOf(14_001).zoom);
    expect(viewOf(44_000).zoom - viewOf(10_000).zoom).toBeLessThan(1);
  });
});
