import { cameraLookup } from '../../demo/standIn/cameraStore.js';
import { camera, fixesAlong, north, replay, shownIds, simulate } from '../support/rides.js';

const EVENTS = fixesAlong([[0, 72, 70]]);
const stored = (position, rest) => camera(position, { headingDeg: null, ...rest });

/** Rides toward a camera at 600 m, whose file is replaced by `cameras` while its alert is up. */
async function rideThroughUpdate(cameras) {
  const ride = await simulate({ cameras: [stored(north(600))] });
  await ride.play(EVENTS.slice(0, 10));
  const lookUp = cameraLookup(cameras);
  ride.ports.storage.camerasInCells = async (cells) => lookUp(cells);
  await ride.tell(10_100, { type: 'camerasChanged' });
  const atOnce = ride.state().alerts;
  await ride.play(EVENTS.slice(10));
  return { ride, atOnce };
}

test.each([
  ['removes', [], [], 1],
  ['turns round', [stored(north(600), { headingDeg: 180 })], [], 1],
  ['lowers the limit of', [stored(north(600), { speedLimitKmh: 30 })], [{ id: 'cam', speedLimitKmh: 30 }], 1],
  ['renumbers', [stored(north(600), { id: 'new' })], [{ id: 'new' }], 1],
  ['gives to another camera the id of', [stored(north(1300))], [], 2],
  [
    'adds a second to',
    [stored(north(600)), stored(north(400), { id: 'new' })],
    [{ id: 'new' }, { id: 'cam' }],
    2,
  ],
])('an update that %s a live alert takes effect at once', async (_name, cameras, alerts, tones) => {
  const { ride, atOnce } = await rideThroughUpdate(cameras);
  expect(atOnce).toMatchObject(alerts);
  expect(ride.tones('alert')).toHaveLength(tones);
});

test('a read that was asked for before an update does not undo it', async () => {
  const ride = await simulate();
  let answerLate;
  ride.ports.storage.camerasInCells = () => new Promise((resolve) => (answerLate = resolve));
  await ride.play(EVENTS.slice(0, 1));
  ride.ports.storage.camerasInCells = async () => [stored(north(600))];
  await ride.tell(1100, { type: 'camerasChanged' });
  await ride.act(1200, () => answerLate([]));
  await ride.play(EVENTS.slice(1));
  expect(ride.tones('alert')).toHaveLength(1);
});

test('a longer alert distance takes in a camera at once', async () => {
  const ride = await simulate({ cameras: [camera(north(1900))] });
  await ride.play(EVENTS.slice(0, 3));
  await ride.tell(3100, { type: 'settingsChanged', change: { alertDistanceM: 2000 } });
  expect(ride.tones('alert')).toEqual([3100]);
});

test('a hazard that expires while it is up ends then', async () => {
  const hazards = [{ id: 'h', type: 'police', ...north(480), expiresAt: '2027-01-01T00:00:10Z' }];
  expect((await replay({ hazards, events: EVENTS })).frames('alert').at(-1)).toEqual({
    at: expect.closeTo(10_250, -3),
    clear: true,
  });
});

test('an edit to a live hazard shows at once, with no second tone', async () => {
  const hazard = {
    id: 'h',
    type: 'police',
    ...north(480),
    speedLimitKmh: null,
    headingDeg: null,
    expiresAt: null,
  };
  const ride = await simulate({ hazards: [hazard] });
  await ride.play(EVENTS.slice(0, 5));
  await ride.tell(5100, { type: 'hazardSaved', hazard: { ...hazard, type: 'roadworks', speedLimitKmh: 30 } });
  expect(ride.state().alerts).toMatchObject([{ type: 'roadworks', overspeed: true }]);
  await ride.play(EVENTS.slice(5));
  expect(ride.tones('alert')).toHaveLength(1);
});

test('a new trip re-arms everything', async () => {
  const ride = await simulate({ cameras: [camera(north(300))] });
  const events = fixesAlong([
    [0, 36, 40],
    [0, 0, 5],
    [180, 36, 20],
  ]);
  await ride.play(events.slice(0, 42));
  await ride.tell(42_100, { type: 'tripStopped' });
  await ride.tell(42_200, { type: 'tripStarted', id: 'second' });
  await ride.play(events.slice(42));
  expect([ride.tones('alert').length, ride.state().trip.record.alertsPassed]).toEqual([2, 1]);
});

test('tones that fall due together are played a second apart', async () => {
  const cameras = [-300, 0, 300].map((eastM) =>
    camera(north(300, eastM), { id: eastM, speedLimitKmh: null }),
  );
  const log = await replay({ cameras, events: EVENTS.slice(0, 8) });
  expect([log.tones('alert'), shownIds(log)]).toEqual([[1000, 2000, 3000], ['0']]);
});

test.each([0, 90, 180, 270])(
  'a camera beyond the first read is loaded in time, heading %d',
  async (headingDeg) => {
    const events = fixesAlong([[headingDeg, 144, 760]]);
    const { lat, lon } = events[750].fix;
    const log = await replay({ cameras: [camera({ lat, lon })], events });
    expect(log.frames('alert')[0].distanceM).toBeGreaterThan(450);
  },
);
