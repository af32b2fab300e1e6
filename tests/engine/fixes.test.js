import { NO_MOTION, speedKmhAt, takeFix } from '../../engine/position/fixes.js';
import { shifted, travelled } from '../../engine/measures/geo.js';

const START = { lat: 50, lon: 8 };
const east = (metres, rest) => ({ ...travelled(START, 90, metres), accuracyM: 5, ...rest });
const eachSecond = (readings) =>
  readings.reduce((motion, reading, index) => takeFix(motion, reading, index * 1000), NO_MOTION);

test('speed needs a fix of 25 m or better, and position one of 100 m', () => {
  expect(speedKmhAt(eachSecond([east(0, { speedMps: 10, accuracyM: 25 })]), 0)).toBe(36);
  const coarse = eachSecond([east(0, { speedMps: 10, accuracyM: null })]);
  expect(speedKmhAt(coarse, 0)).toBeNull();
  expect(coarse.fix.accuracyM).toBe(100);
  expect(eachSecond([east(0, { accuracyM: 101 })]).fix).toBeNull();
});

test('under 3 km/h is 0, and 5 s without a fix is unknown', () => {
  const motion = eachSecond([east(0, { speedMps: 0.8 })]);
  expect(speedKmhAt(motion, 4999)).toBe(0);
  expect(speedKmhAt(motion, 5000)).toBeNull();
});

test.each([20, 2])('missing speed and heading come from positions at %d m/s', (speedMps) => {
  const { fix } = eachSecond([0, 1, 2, 3].map((second) => east(second * speedMps)));
  expect(fix.speedMps).toBeCloseTo(speedMps, 2);
  expect(fix.headingDeg).toBeCloseTo(90, 1);
});

test('drift at a standstill is not speed', () => {
  const drift = [0, 1, 2, 3, 4, 5, 6, 7, 8].map((index) => ({
    ...shifted(START, 3 * Math.sin(index * 2.4), 3 * Math.cos(index * 1.7)),
    accuracyM: 5,
  }));
  const motion = eachSecond(drift);
  expect(speedKmhAt(motion, 8000)).toBe(0);
  expect(motion.trail.some((fix) => fix.moving)).toBe(false);
});

test('the heading holds below 5 km/h', () => {
  const motion = eachSecond([
    east(0, { speedMps: 5, headingDeg: 90 }),
    east(2, { speedMps: 1, headingDeg: 238 }),
  ]);
  expect(motion.fix.headingDeg).toBe(90);
});

test('a lone impossible fix is ignored, and three that agree are believed', () => {
  expect(eachSecond([east(0), east(5000), east(20), east(30)]).fix.speedMps).toBeCloseTo(10, 1);
  expect(eachSecond([east(0), east(5000), east(5020)]).fix.at).toBe(0);
  const moved = eachSecond([east(0), east(5000), east(5020), east(5040)]);
  expect(moved.fix).toMatchObject({ at: 3000, jumped: true, from: null });
});

test('an accuracy of 0 is unknown, and a position off the globe is ignored', () => {
  expect(eachSecond([east(0, { accuracyM: 0 })]).fix.accuracyM).toBe(100);
  expect(
    eachSecond([
      { lat: 91, lon: 8, accuracyM: 5 },
      { lat: 50, lon: NaN, accuracyM: 5 },
    ]).fix,
  ).toBeNull();
});

test('a reported speed of over 400 km/h is unknown, even in a first fix', () => {
  expect(speedKmhAt(eachSecond([east(0, { speedMps: 112 })]), 0)).toBeNull();
  expect(speedKmhAt(eachSecond([east(0, { speedMps: 110 })]), 0)).toBeCloseTo(396);
});

test('a first fix that reports 0 shows 0', () => {
  expect(speedKmhAt(eachSecond([east(0, { speedMps: 0 })]), 0)).toBe(0);
});

test('a repeated or older fix is ignored', () => {
  const motion = eachSecond([east(0), east(20)]);
  expect(takeFix(motion, east(25), 1000)).toBe(motion);
  expect(takeFix(motion, east(10), 500)).toBe(motion);
});

test('a negative speed or heading is unknown, and a heading of 360 is north', () => {
  expect(eachSecond([east(0, { speedMps: -1, headingDeg: -1 })]).fix).toMatchObject({
    speedMps: null,
    headingDeg: null,
  });
  expect(eachSecond([east(0, { speedMps: 10, headingDeg: 360 })]).fix.headingDeg).toBe(0);
});
