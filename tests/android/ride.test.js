import { ALERT_GLYPHS, MANEUVER_GLYPHS } from '../../constants/glyphs.js';
import { NEARBY } from './fakes/phone';
import { drawIcon } from './fakes/rideSupport';
import { kotlinRecord } from './kotlinRecord';
import { CAMERA, dataOf, launchApp, NAVIGATION, RIDING, WAITING } from './launchApp';

let app, phone, bike, actions, rideState, connectAndSetOff, ride, navigate, takeFrames, running;

async function launch(options) {
  app = await launchApp(options);
  ({ phone, bike, actions, rideState, connectAndSetOff, ride, navigate, takeFrames, running } = app);
}

test('a whole ride in the pocket, with a camera and a fuel stop', async () => {
  await launch();
  expect(running()).toEqual({ ...RIDING, service: false, wakeLock: false });

  await connectAndSetOff();
  expect(running()).toEqual(RIDING);

  // A turn, over a link that never got past the default MTU.
  await navigate({ title: '300\u00a0m · Turn right onto Elm St' });
  await ride(5, 60);
  await navigate({ title: '200\u00a0m · Turn right onto Elm St' });
  await ride(5, 60);
  expect(Math.max(...bike.chunks.map(({ length }) => length))).toBe(20);
  const settingOff = takeFrames();
  expect(dataOf(settingOff, 'turn')).toEqual([{ maneuver: 'right', distanceM: 300, street: 'Elm St' }]);
  expect(dataOf(settingOff, 'dist')).toEqual([{ distanceM: 200 }]);
  expect(dataOf(settingOff, 'speed').at(-1)).toEqual({ value: 60, units: 'kmh' });
  phone.native.remove(NAVIGATION.key);

  // The camera, while Android holds fixes back for half a minute.
  phone.gps.isStalled = true;
  await ride(30, 60);
  phone.gps.isStalled = false;
  await ride(30, 60);
  const pastCamera = takeFrames();
  const alerts = dataOf(pastCamera, 'alert');
  expect(dataOf(pastCamera, 'turn')).toEqual([{ clear: true }]);
  expect(alerts[0]).toMatchObject({ id: CAMERA.id, kind: 'camera', speedLimitKmh: 50, overspeed: true });
  expect(alerts[0].distanceM).toBeGreaterThan(460);
  expect(alerts[0].distanceM).toBeLessThanOrEqual(500);
  expect(alerts.at(-1)).toEqual({ clear: true });
  expect(new Set(dataOf(pastCamera, 'speed').map(({ value }) => value))).toEqual(new Set([60]));

  const [first, ...repeats] = phone.audio.played;
  expect(first.name).toBe('alert');
  expect(new Set(repeats.map(({ name }) => name))).toEqual(new Set(['overspeed']));
  expect(new Set(repeats.slice(1).map(({ atMs }, index) => atMs - repeats[index].atMs))).toEqual(
    new Set([3000]),
  );
  expect(repeats.length).toBeGreaterThanOrEqual(9);
  expect(phone.audio.music()).toBe('playing');

  // Fuel: the ignition goes off, and the rider is indoors with no fix for six minutes.
  await ride(10, 0);
  const beforeStop = takeFrames();
  expect(dataOf(beforeStop, 'speed').at(-1).value).toBe(0);
  const connectsBeforeStop = phone.bluetooth.connects;
  phone.bluetooth.setInRange(bike.id, false);
  await phone.pass(1000);
  expect(rideState().link.status).toBe('Error');
  await phone.pass(6 * 60_000);
  expect(rideState().link.status).toBe('Disconnected');
  expect(rideState().trip.record.state).toBe('paused');
  expect(running()).toEqual(RIDING);

  // The bike comes back and gets the present state, with the phone still in the pocket.
  await navigate({ title: '900\u00a0m · Turn left onto Mill Rd' });
  await navigate({ title: '800\u00a0m · Turn left onto Mill Rd' });
  phone.bluetooth.setInRange(bike.id, true);
  await ride(20, 45);
  const afterStop = takeFrames();
  expect(rideState().link.status).toBe('Connected');
  expect(rideState().trip.record.state).toBe('active');
  const retriesAndOneWait = 4;
  expect(phone.bluetooth.connects - connectsBeforeStop).toBe(retriesAndOneWait);
  expect(dataOf(afterStop, 'turn')).toEqual([{ maneuver: 'left', distanceM: 800, street: 'Mill Rd' }]);
  expect(dataOf(afterStop, 'alert')).toEqual([]);
  expect(dataOf(afterStop, 'speed').at(-1).value).toBe(45);
  const sequence = [...settingOff, ...pastCamera, ...beforeStop, ...afterStop].map(({ seq }) => seq);
  expect(sequence).toEqual(sequence.map((_, index) => sequence[0] + index));

  // Home: the link alone keeps everything running, and after it only the wait is left.
  await phone.setInFront(true);
  actions.stopTrip();
  await phone.setInFront(false);
  await phone.pass(2000);
  expect(running()).toEqual(RIDING);
  phone.bluetooth.setInRange(bike.id, false);
  await phone.pass(30_000);
  expect(running()).toEqual(WAITING);

  const [trip] = await app.pastTrips();
  expect(trip).toMatchObject({ state: 'ended', alertsPassed: 1 });
  expect(trip.maxSpeedKmh).toBeCloseTo(60, 0);
  expect(Math.abs(trip.distanceM - app.riddenM())).toBeLessThan(50);
});

test('turns are relayed with location denied, until notification access is revoked', async () => {
  await launch({ granted: [...NEARBY, 'notificationAccess'] });
  await connectAndSetOff();
  await navigate({ title: 'Turn right in 300 m onto Elm St' });
  await phone.pass(2000);
  expect(dataOf(takeFrames(), 'turn')).toEqual([{ maneuver: 'right', distanceM: 300, street: 'Elm St' }]);
  expect(running()).toEqual({ ...RIDING, fixEveryMs: Infinity });

  phone.native.revokeNotificationAccess();
  await phone.pass(2000);
  expect(dataOf(takeFrames(), 'turn')).toEqual([{ clear: true }]);
});

test("a turn that is only in the icon's alpha reaches the dashboard", async () => {
  const isStem = (x, y) => x >= 22 && x <= 25 && y >= 11 && y <= 28;
  const isArm = (x, y) => x >= 11 && x <= 25 && y >= 9 && y <= 12;
  const isHead = (x, y) => x <= 11 && Math.abs(y - 10.5) <= x - 3.5;
  const iconAlpha = drawIcon((x, y) =>
    [isStem, isArm, isHead].some((covers) => covers(Math.floor(x / 4), Math.floor(y / 4))) ? 230 : 0,
  );
  await launch();
  await connectAndSetOff();
  await navigate({ app: 'app.organicmaps', title: '250 m', text: 'Mill Rd', iconAlpha });
  await phone.pass(2000);
  expect(dataOf(takeFrames(), 'turn')).toEqual([{ maneuver: 'left', distanceM: 250, street: 'Mill Rd' }]);
});

test('in a pocket the screens are left alone, and they catch up on return', async () => {
  await launch();
  await connectAndSetOff();
  const { useRide } = require('../../context/rideStore');
  const whenPocketed = useRide.getState();
  await ride(5, 45);
  expect(useRide.getState()).toBe(whenPocketed);
  await phone.setInFront(true);
  expect(useRide.getState().speedKmh).toBe(45);
});

test('with no fixes from the watcher or the task, a whole ride is still warned', async () => {
  await launch();
  await connectAndSetOff();
  phone.gps.isStalled = true;
  await ride(80, 50);
  expect(dataOf(takeFrames(), 'alert')[0].distanceM).toBeGreaterThan(450);
  expect(rideState().trip.record.alertsPassed).toBe(1);
});

test('a write that hangs is given up on the tick, and the link recovers', async () => {
  await launch();
  await connectAndSetOff();
  bike.isHung = true;
  await ride(4, 30);
  expect(rideState().link.status).toBe('Error');
  bike.isHung = false;
  await ride(5, 30);
  expect(dataOf(takeFrames(), 'speed').at(-1).value).toBe(30);
});

test('Bluetooth switched off and on during a trip reconnects from the pocket', async () => {
  await launch();
  await connectAndSetOff();
  phone.bluetooth.setOn(false);
  await ride(30, 30);
  expect(rideState().link).toMatchObject({ status: 'Disconnected', problem: 'bluetoothOff' });
  phone.bluetooth.setOn(true);
  await ride(10, 30);
  expect(rideState().link.status).toBe('Connected');
});

test('acceptance 10: behind another app the bubble shows speed and turn', async () => {
  await launch();
  actions.startTrip();
  await ride(3, 60);
  expect(phone.native.bubble).toBeNull();

  await phone.setInFront(false);
  await navigate({ title: 'Turn right in 300 m onto Elm St' });
  await ride(2, 48);
  expect(phone.native.bubble).toMatchObject({
    speed: '48',
    units: 'km/h',
    arrowPath: MANEUVER_GLYPHS.right,
    distance: expect.stringMatching(/^300\sm$/),
    alertPath: '',
  });

  await ride(35, 48);
  expect(phone.native.bubble.alertPath).toBe(ALERT_GLYPHS.camera);
  await navigate({ title: 'In 300 m, at the roundabout, take the 2nd exit onto Mill Rd' });
  expect(phone.native.bubble).toEqual(kotlinRecord('OverlayModel'));

  phone.native.send('overlayLongPressed');
  await ride(3, 48);
  expect(phone.native.bubble).toBeNull();
});

test('the app launches when AsyncStorage cannot be read', async () => {
  await launch({
    granted: NEARBY,
    prepare: () =>
      require('@react-native-async-storage/async-storage').getItem.mockRejectedValue(
        new Error('disk I/O error'),
      ),
  });
  expect(rideState().permissions).toMatchObject({ nearby: 'granted', location: 'denied' });
});
