// What the rider is told when the link fails: the app's own wiring over ble-plx, with JavaScript timers frozen.
import { Buffer } from 'node:buffer';
import { TEXTS } from '../../locales/index.js';
import { launchApp, WAITING } from './launchApp';

const OTHER = 'C0:00:00:00:00:02';

let app, phone, bike, connectTo, link, toast, toasts;

beforeEach(async () => {
  app = await launchApp();
  ({ phone, bike } = app);
  ({ connectTo } = app.actions);
  const { useToast } = require('../../context/toastStore');
  link = () => app.rideState().link;
  toast = () => useToast.getState().toast?.code ?? null;
  toasts = [];
  useToast.subscribe(() => toast() && toasts.push(TEXTS.en.toast[toast()]));
  await app.connectAndSetOff();
});

test.each(['refusesWrites', 'hangsOnWrites'])(
  'a module that %s is left in Disconnected with one toast, until it works again',
  async (fault) => {
    bike[fault] = true;
    await phone.pass(40_000);
    const { connects } = phone.bluetooth;
    await phone.pass(260_000);
    expect(phone.bluetooth.connects - connects).toBe(3);
    expect([link().status, phone.bluetooth.held()]).toEqual(['Disconnected', []]);
    expect(toasts).toEqual(['The dashboard connects but takes no data.']);

    bike[fault] = false;
    await phone.pass(120_000);
    expect([link().status, toast()]).toEqual(['Connected', null]);
  },
);

test('"cannot be reached" is gone when the rider looks again after the bike is back', async () => {
  phone.bluetooth.setInRange(bike.id, false);
  await phone.pass(30_000);
  expect(toast()).toBe('linkLost');
  phone.bluetooth.setInRange(bike.id, true);
  await phone.pass(1000);
  expect([link().status, toast()]).toEqual(['Connected', null]);
});

test('the bike’s return leaves a later toast about something else', async () => {
  phone.bluetooth.setInRange(bike.id, false);
  await phone.pass(30_000);
  require('../../context/toastStore').showToast('tripNotSaved');
  phone.bluetooth.setInRange(bike.id, true);
  await phone.pass(1000);
  expect([link().status, toast()]).toEqual(['Connected', 'tripNotSaved']);
});

test('Bluetooth switched off is not blamed on the bike, nor mentioned once it is on', async () => {
  phone.bluetooth.setOn(false);
  await phone.settle();
  expect(link()).toMatchObject({ status: 'Disconnected', problem: 'bluetoothOff' });
  phone.bluetooth.setInRange(bike.id, false);
  await phone.pass(60_000);
  expect(toasts).toEqual(['Bluetooth is off, so the dashboard cannot connect.']);

  phone.bluetooth.setOn(true);
  await phone.settle();
  expect([toast(), link().problem, phone.bluetooth.held()]).toEqual([null, null, [bike.id]]);
});

test.each([
  ['is Classic only', { isClassicOnly: true }, 'unsupported', 0],
  ['lacks the service', { services: {} }, 'unsupported', 0],
  ['never answers', { isHung: true }, 'unreachable', 15_000],
  ['takes no writes', { refusesWrites: true }, 'takesNoData', 1000],
])('a device that %s costs the bike its link only for the try', async (_name, details, problem, tryMs) => {
  connectTo(phone.bluetooth.add({ id: OTHER, ...details }));
  await phone.pass(tryMs + 250);
  expect(link()).toMatchObject({
    status: 'Connected',
    problem: null,
    bike: { id: bike.id },
    failedTry: { id: OTHER, problem },
  });
  expect([phone.bluetooth.held(), toasts]).toEqual([[bike.id], []]);
});

test('a device that failed and then works becomes the saved bike', async () => {
  const other = phone.bluetooth.add({ id: OTHER, isInRange: false });
  connectTo(other);
  await phone.pass(2000);
  phone.bluetooth.setInRange(OTHER, true);
  connectTo(other);
  await phone.pass(2000);
  expect(link()).toMatchObject({ status: 'Connected', bike: { id: OTHER }, failedTry: null });
});

test('after a reconnect in mph, the units come before the limit', async () => {
  require('../../context/engine').tellEngine({ type: 'settingsChanged', change: { units: 'mph' } });
  await app.ride(35, 60);
  phone.bluetooth.setInRange(bike.id, false);
  await app.ride(1, 60);
  app.takeFrames();
  phone.bluetooth.setInRange(bike.id, true);
  await app.ride(3, 60);
  const [first, second] = app.takeFrames();
  expect([first.data, second.data]).toMatchObject([{ units: 'mph' }, { speedLimitKmh: 50 }]);
});

test('with no trip and the phone locked, the bike is taken back when Bluetooth is', async () => {
  app.actions.stopTrip();
  phone.bluetooth.setOn(false);
  await phone.pass(120_000);
  expect(app.running()).toEqual(WAITING);
  phone.bluetooth.setOn(true);
  await phone.settle();
  expect(link().status).toBe('Connected');
});

test('at 300 ms a chunk of 20 bytes, beside a camera, an old arrow is gone in 4 s and speed goes on', async () => {
  const received = () => Buffer.concat(bike.chunks).toString();
  await app.navigate({ title: '900 m · Turn left onto Oak Rd' });
  await app.ride(32, 60);
  bike.writeMs = 300;
  for (const street of ['Ash Rd', 'Elm Rd', 'Fir Rd']) {
    bike.chunks.length = 0;
    await app.ride(3, 50);
    await app.navigate({ title: `300 m · Turn right onto ${street}` });
    await app.ride(4, 60);
    expect(received()).toContain(`"street":"${street}"}}\n`);
    expect(received()).toContain('"units"');
    expect(received()).toContain('"overspeed"');
  }
});
