// Fuel stops and parking, with the phone locked.
import { CAMERA, dataOf, launchApp, NOTHING, PARKED, RIDING, WAITING } from './launchApp';

const MINUTE_MS = 60_000;
const HOUR_MS = 60 * MINUTE_MS;

let app, phone;

beforeEach(async () => {
  app = await launchApp();
  ({ phone } = app);
});

const setIgnition = (isOn) => phone.bluetooth.setInRange(app.bike.id, isOn);

async function rideAndSwitchOff(options) {
  await app.connectAndSetOff(options);
  await app.ride(15, 45);
  const stoppedWallMs = Date.now();
  await app.ride(5, 0);
  setIgnition(false);
  return stoppedWallMs;
}

async function expectCameraWarnedOf() {
  app.takeFrames();
  await app.ride(60, 45);
  const [first] = dataOf(app.takeFrames(), 'alert').filter(({ id }) => id === CAMERA.id);
  expect(first.distanceM).toBeGreaterThan(470);
  expect(phone.audio.played.map(({ name }) => name)).toEqual(['alert']);
}

test('after a 12-minute fuel stop with no trip, a camera is warned of with no tap', async () => {
  await rideAndSwitchOff({ withTrip: false });
  await phone.pass(2 * MINUTE_MS);
  const { lastKnownCalls } = phone.gps;
  await phone.pass(10 * MINUTE_MS);
  expect(app.running()).toEqual(WAITING);
  expect(phone.gps.lastKnownCalls).toBe(lastKnownCalls);
  expect(phone.service.notice.title).toBe('Waiting for your bike');

  setIgnition(true);
  await expectCameraWarnedOf();
  expect(app.running()).toEqual(RIDING);
});

test('the wait for the bike ends after four hours, and nothing runs', async () => {
  await rideAndSwitchOff({ withTrip: false });
  await phone.pass(4 * HOUR_MS - MINUTE_MS);
  expect(app.running()).toEqual(WAITING);
  await phone.pass(2 * MINUTE_MS);
  expect([app.running(), phone.bluetooth.held()]).toEqual([NOTHING, []]);
});

describe('a trip left standing lets go after 15 minutes', () => {
  beforeEach(async () => {
    await rideAndSwitchOff();
    await app.ride(14 * 60, 0);
    expect(app.running()).toEqual(RIDING);
    await app.ride(2 * 60, 0);
    expect(app.running()).toEqual(PARKED);
  });

  test('and wakes within two fixes of moving', async () => {
    await app.ride(21, 45);
    expect(app.running()).toEqual(RIDING);
    await app.ride(10, 45);
    expect(phone.audio.played.map(({ name }) => name)).toEqual(['alert']);
  });

  test('and wakes when the bike returns', async () => {
    setIgnition(true);
    await phone.pass(100);
    expect(app.running()).toEqual(RIDING);
    await phone.pass(2000);
    await expectCameraWarnedOf();
  });

  test('and wakes when the app is opened', async () => {
    await phone.setInFront(true);
    expect(app.running()).toEqual(RIDING);
  });
});

test('a jam with no dashboard is not parking', async () => {
  app.actions.startTrip();
  await phone.pass(1000);
  await phone.setInFront(false);
  for (let stop = 0; stop < 4; stop += 1) {
    await app.ride(12, 6);
    await app.ride(6 * 60, 0);
    expect(app.running()).toEqual(RIDING);
  }
});

test('a forgotten trip ends at its last movement, and nothing runs', async () => {
  const stoppedWallMs = await rideAndSwitchOff();
  await phone.pass(4 * HOUR_MS + 10 * MINUTE_MS);
  expect(phone.service.notice.title).toBe('Trip parked');
  await phone.pass(10 * MINUTE_MS);
  expect([app.running(), phone.bluetooth.held()]).toEqual([NOTHING, []]);
  const [trip] = await app.pastTrips();
  expect(trip.state).toBe('ended');
  expect(Math.abs(Date.parse(trip.endedAt) - stoppedWallMs)).toBeLessThanOrEqual(2000);
});
