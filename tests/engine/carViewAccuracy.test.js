import { turnDeg } from '../../engine/measures/geo.js';
import { straightLine } from '../../tools/bench/marker/baselines.js';
import { drive } from '../../tools/bench/marker/drive.js';
import { frames, markerErrorM } from '../../tools/bench/marker/measures.js';
import { passRoad, record, roundaboutRoad, townRoad } from '../../tools/bench/marker/rides.js';
import { readSharedTrace } from '../../tools/sharedData.js';
import { testWithShared } from '../support/withShared.js';

const MT_ROSE = 'rides/mt-rose-mountain-car-2s.csv';
const SF_TOWN = 'rides/sf-town-car-1hz.csv';
const SF_ARTERIAL = 'rides/sf-arterial-car-1hz.csv';
const HAMM = 'rides/hamm-town-car-5s.csv';

test.each([
  ['town', townRoad],
  ['pass', passRoad],
  ['roundabout', roundaboutRoad],
])('on a synthetic %s ride the marker is well ahead of a straight line', (_, roadOf) => {
  const events = record(roadOf(), { driftM: 1.5, scatterM: 0.2, jitterMs: 100, seed: 9 });
  expect(markerErrorM(events, drive(events))).toBeLessThan(0.65 * markerErrorM(events, straightLine(events)));
});

for (const [file, limitM] of [
  [MT_ROSE, 2],
  [SF_TOWN, 1.3],
  [SF_ARTERIAL, 0.32],
  // The 3 s limit leaves about 2 s of each step unpredicted.
  [HAMM, 26],
]) {
  testWithShared(file, `marker error on ${file} is at most ${limitM} m`, () => {
    const events = readSharedTrace(file);
    expect(markerErrorM(events, drive(events))).toBeLessThanOrEqual(limitM);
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
