import { convert } from '../../tools/cameras/convert.js';
import { overpassSource } from '../../tools/cameras/osm/source.js';
import { readSharedJson, readSharedTrace } from '../../tools/sharedData.js';
import { camera, replay } from '../support/rides.js';
import { testWithShared } from '../support/withShared.js';

const HAMM = 'rides/hamm-town-car-5s.csv';
const MT_ROSE = 'rides/mt-rose-mountain-car-2s.csv';

testWithShared(HAMM, 'all four camera passes in Hamm are warned of and counted', async () => {
  const { cameras } = await convert(overpassSource(readSharedJson('rides/osm-speed-cameras-2018.json')));
  const log = await replay({ cameras, events: readSharedTrace(HAMM) });
  const shownBefore = (seconds) =>
    log
      .frames('alert')
      .filter(({ at }) => at > (seconds - 40) * 1000 && at < (seconds + 5) * 1000)
      .map(({ id }) => id);
  expect(shownBefore(406)).toContain('1794474910');
  expect(shownBefore(883)).toContain('1794474910');
  // The last two stand 16 m apart, so the nearer one's alert warns of both.
  expect(shownBefore(1130)).toContain('5184112517');
  expect(log.trips().at(-1).alertsPassed).toBe(4);
});

/** Places one camera at a time along the road, and gives how many seconds early each one showed. */
async function leadsOnMtRose(headingAt) {
  const trace = readSharedTrace(MT_ROSE);
  const leadsS = [];
  for (let index = 30; index < trace.length - 5; index += 7) {
    const { at, fix } = trace[index];
    if (fix.speedMps < 3) continue;
    const stretch = trace.slice(Math.max(0, index - 60), index + 5);
    const events = stretch.map((event) => ({ ...event, at: event.at - stretch[0].at }));
    const log = await replay({
      cameras: [camera({ lat: fix.lat, lon: fix.lon }, { headingDeg: headingAt(fix) })],
      events,
    });
    leadsS.push((at - stretch[0].at - log.frames('alert')[0].at) / 1000);
    expect([log.tones('alert').length, log.trips().at(-1).alertsPassed]).toEqual([1, 1]);
  }
  expect(leadsS).toHaveLength(106);
  return leadsS;
}

testWithShared(MT_ROSE, 'cameras along Mt Rose all show at least 10 s early', async () => {
  expect(Math.min(...(await leadsOnMtRose(() => null)))).toBeGreaterThanOrEqual(10);
});

testWithShared(
  MT_ROSE,
  'cameras with a heading show once the bend before them lines the rider up',
  async () => {
    const leadsS = await leadsOnMtRose((fix) => fix.headingDeg);
    expect(Math.min(...leadsS)).toBeGreaterThan(0);
    expect(leadsS.filter((seconds) => seconds < 10).length).toBeLessThanOrEqual(13);
  },
);
