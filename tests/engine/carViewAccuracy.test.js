import { turnDeg } from '../../engine/measures/geo.js';
import { straightLine } from '../../tools/bench/marker/baselines.js';
import { drive } from '../../tools/bench/marker/drive.js';
import { frames, markerErrorM } from '../../tools/bench/marker/measures.js';
import {
  passRoad,
  randomRoad,
  record,
  roundaboutRoad,
  townRoad,
  withSlips,
} from '../../tools/bench/marker/rides.js';
import { readSharedTrace } from '../../tools/sharedData.js';
import { testWithShared } from '../support/withShared.js';

const MT_ROSE = 'rides/mt-rose-mountain-car-2s.csv';
const SF_TOWN = 'rides/sf-town-car-1hz.csv';
const SF_ARTERIAL = 'rides/sf-arterial-car-1hz.csv';
const HAMM = 'rides/hamm-town-car-5s.csv';

const shareOfStraightLine = (events) =>
  markerErrorM(events, drive(events)) / markerErrorM(events, straightLine(events));

test.each([
  ['town', townRoad],
  ['pass', passRoad],
  ['roundabout', roundaboutRoad],
])('on a synthetic %s ride the marker is well ahead of a straight line', (_, roadOf) => {
  const events = record(roadOf(), { driftM: 1.5, scatterM: 0.2, jitterMs: 100, seed: 9 });
  expect(shareOfStraightLine(events)).toBeLessThan(0.65);
});

test.each([
  ['each second', {}, 0.55],
  ['every 5 s', { everyMs: 5000 }, 0.65],
  ['with a trailing speed', { reportLagMs: 500 }, 0.65],
  ['that scatter', { scatterM: 3 }, 0.55],
])('on a random motorcycle ride with fixes %s it is well ahead too', (_, receiver, share) => {
  const path = randomRoad(11, { topMps: 33, hardestMps2: 6 });
  expect(shareOfStraightLine(record(path, { driftM: 1, seed: 12, ...receiver }))).toBeLessThan(share);
});

test('with positions only, and now and then one repeated or skipped, it is ahead of a straight line', () => {
  const events = record(randomRoad(13, { topMps: 33, hardestMps2: 6 }), { reports: false, scatterM: 0.05 });
  expect(shareOfStraightLine(withSlips(events, 40))).toBeLessThan(1);
});

for (const [file, share] of [
  [MT_ROSE, 0.45],
  [SF_TOWN, 1],
  [SF_ARTERIAL, 0.45],
  [HAMM, 0.65],
]) {
  testWithShared(file, `marker error on ${file} is at most ${share} of a straight line's`, () => {
    expect(shareOfStraightLine(readSharedTrace(file))).toBeLessThanOrEqual(share);
  });
}

testWithShared(MT_ROSE, 'the measure gives the published figure for a straight line', () => {
  const events = readSharedTrace(MT_ROSE);
  expect(markerErrorM(events, straightLine(events))).toBeCloseTo(3.98, 2);
});

testWithShared(MT_ROSE, 'the view holds through the stop where the reported bearing jumps 148°', () => {
  const viewOf = drive(readSharedTrace(MT_ROSE));
  const { bearingDeg } = viewOf(988_001);
  for (const { after } of frames(viewOf, 991_000, 1_038_000))
    expect(after).toMatchObject({ bearingDeg, resting: true });
});

testWithShared(SF_ARTERIAL, 'the map stays facing north along the 0/360 seam', () => {
  const events = readSharedTrace(SF_ARTERIAL);
  const steps = frames(drive(events), 1000, events.at(-1).at);
  expect(Math.max(...steps.map(({ after }) => Math.abs(turnDeg(0, after.bearingDeg))))).toBeLessThan(6);
});
