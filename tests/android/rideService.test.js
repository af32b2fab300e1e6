import { android, EVERYTHING, LOCATION, NEARBY } from './fakes/phone';
import { kotlinRecord } from './kotlinRecord';
import { dataOf, launchApp, NOTHING, RIDING } from './launchApp';

const [BACKGROUND] = android('ACCESS_BACKGROUND_LOCATION');
const WITHOUT_BACKGROUND = EVERYTHING.filter((name) => name !== BACKGROUND);

let app, phone;

async function launch(options) {
  app = await launchApp(options);
  ({ phone } = app);
}

const toast = () => require('../../context/toastStore').useToast.getState().toast?.code;

async function speedAfterRiding() {
  await app.ride(7, 40);
  return app.rideState().speedKmh && Math.round(app.rideState().speedKmh);
}

test('locking the phone as a ride starts costs no fixes', async () => {
  await launch({ granted: WITHOUT_BACKGROUND });
  app.actions.startTrip();
  await phone.settle();
  await phone.setInFront(false);
  expect(await speedAfterRiding()).toBe(40);
});

test('a service that Android refuses is reported, and started when the app is opened', async () => {
  await launch();
  app.actions.startTrip();
  await phone.setInFront(false);
  expect(await speedAfterRiding()).toBeNull();
  expect([toast(), app.rideState().serviceRefusedAt]).toEqual(['serviceRefused', expect.any(Number)]);

  await phone.setInFront(true);
  await phone.pass(100);
  expect(app.rideState().serviceRefusedAt).toBeNull();
  await phone.setInFront(false);
  expect(await speedAfterRiding()).toBe(40);
});

test('refused location alone, it holds the link and says that it cannot warn', async () => {
  await launch({ granted: WITHOUT_BACKGROUND });
  phone.service.isExempt = true;
  app.actions.connectTo(app.bike);
  await phone.setInFront(false);
  expect(await speedAfterRiding()).toBeNull();
  expect(phone.service.notice).toMatchObject({
    title: 'Dashboard link running',
    body: 'No speed or warnings without location.',
  });
});

test('a refusal in front is tried again, and forgotten with the ride', async () => {
  await launch();
  phone.service.isRestricted = true;
  app.actions.startTrip();
  await phone.pass(1000);
  app.actions.stopTrip();
  expect(app.rideState().serviceRefusedAt).toBeNull();

  app.actions.startTrip();
  await phone.pass(1000);
  phone.service.isRestricted = false;
  await phone.pass(5000);
  expect([app.running(), app.rideState().serviceRefusedAt]).toEqual([RIDING, null]);
});

test('a service that Android 11 let in with no location gets it when the app is opened', async () => {
  await launch({ apiLevel: 30, granted: WITHOUT_BACKGROUND });
  app.actions.startTrip();
  await phone.setInFront(false);
  expect(await speedAfterRiding()).toBeNull();
  await phone.setInFront(true);
  await phone.setInFront(false);
  expect(await speedAfterRiding()).toBe(40);
});

test('a glance at the app, too short to ask Android again, is no refusal', async () => {
  await launch();
  await app.connectAndSetOff();
  phone.setInFront(true);
  await phone.setInFront(false);
  expect(await speedAfterRiding()).toBe(40);
  expect(app.rideState().serviceRefusedAt).toBeNull();
});

test('a stop that follows the start at once leaves no service behind', async () => {
  await launch();
  app.actions.startTrip();
  app.actions.stopTrip();
  await phone.setInFront(false);
  await phone.pass(1000);
  expect(app.running()).toEqual(NOTHING);
});

test('with location denied it holds the link and the wait, and gains location with the grant', async () => {
  await launch({ granted: NEARBY });
  await app.connectAndSetOff({ withTrip: false });
  expect(phone.service.notice.body).toBe('No speed or warnings without location.');
  phone.bluetooth.setInRange(app.bike.id, false);
  await phone.pass(5 * 60_000);
  expect(phone.service.notice.title).toBe('Waiting for your bike');
  phone.bluetooth.setInRange(app.bike.id, true);

  await phone.setInFront(true);
  await app.actions.askPermission('location');
  await phone.pass(100);
  await phone.setInFront(false);
  expect(await speedAfterRiding()).toBe(40);
});

test.each([
  ['location alone', LOCATION, true],
  ['neither location nor Bluetooth', [], false],
])('a trip with %s asks only for what Android allows', async (_, granted, service) => {
  await launch({ granted });
  app.actions.startTrip();
  await phone.pass(1000);
  expect([app.running().service, app.rideState().serviceRefusedAt]).toEqual([service, null]);
});

test('the notice says what is running, in the current language', async () => {
  await launch();
  const noticeAfter = async (action) => {
    action();
    await phone.pass(2000);
    return phone.service.notice;
  };
  expect(await noticeAfter(app.actions.startTrip)).toEqual({
    title: 'Trip running',
    body: 'Watching your speed and the cameras ahead.',
    stopLabel: 'Stop',
    channelName: 'Ride in progress',
  });
  expect((await noticeAfter(() => app.actions.connectTo(app.bike))).title).toBe(
    'Trip and dashboard link running',
  );
  expect((await noticeAfter(app.actions.stopTrip)).title).toBe('Dashboard link running');
  expect(await noticeAfter(() => app.actions.changeSettings({ language: 'de' }))).toMatchObject({
    title: 'Cockpit-Verbindung läuft',
    stopLabel: 'Beenden',
  });
});

test('the service is asked for in the records that Kotlin declares', async () => {
  await launch();
  const start = jest.spyOn(phone.service, 'start');
  await app.connectAndSetOff();
  expect(start.mock.calls).toEqual([[kotlinRecord('RideGrounds'), kotlinRecord('RideNotice')]]);
});

test("the notice's Stop ends the trip, the link and the wait", async () => {
  await launch();
  await app.connectAndSetOff();
  await app.ride(5, 40);
  phone.native.send('stopTapped');
  await phone.pass(10_000);
  expect([app.running(), phone.bluetooth.held()]).toEqual([NOTHING, []]);
  expect(await app.pastTrips()).toMatchObject([{ state: 'ended' }]);
});

describe('Background location', () => {
  beforeEach(() => launch({ granted: WITHOUT_BACKGROUND }));

  test('not asked: a ride keeps its fixes in the pocket, also after a fuel stop', async () => {
    await app.connectAndSetOff({ withTrip: false });
    phone.bluetooth.setInRange(app.bike.id, false);
    await phone.pass(5 * 60_000);
    phone.bluetooth.setInRange(app.bike.id, true);
    expect(await speedAfterRiding()).toBe(40);
  });

  test('denied: no location is used behind other apps, and turns go on', async () => {
    phone.prompts.riderAllows = () => false;
    await app.actions.askPermission('backgroundLocation');
    await app.connectAndSetOff();
    const { lastKnownCalls } = phone.gps;
    await app.navigate({ title: 'Turn right in 300 m onto Elm St' });
    await app.ride(90, 60);
    expect(app.running()).toEqual({ ...RIDING, fixEveryMs: Infinity });
    expect(phone.gps.lastKnownCalls).toBe(lastKnownCalls);
    expect([app.rideState().trip.record.distanceM, phone.audio.played]).toEqual([0, []]);
    expect(dataOf(app.takeFrames(), 'turn')).toMatchObject([{ maneuver: 'right' }]);
    expect(phone.service.notice.body).toBe('No speed or warnings without location.');

    await phone.setInFront(true);
    expect(await speedAfterRiding()).toBe(40);
  });

  test('granted during a ride: the location task joins the watcher', async () => {
    app.actions.startTrip();
    await app.actions.askPermission('backgroundLocation');
    await phone.settle();
    expect(phone.gps.task()).not.toBeNull();
  });
});

test('location switched off is told in the notice, and found again from the pocket', async () => {
  await launch();
  phone.gps.isSwitchedOn = false;
  await app.connectAndSetOff();
  expect(phone.service.notice.body).toBe('No speed or warnings without location.');
  phone.gps.isSwitchedOn = true;
  await phone.pass(5000);
  expect([app.rideState().locationFailedAt, phone.gps.task().wantsFixes]).toEqual([null, true]);
});
