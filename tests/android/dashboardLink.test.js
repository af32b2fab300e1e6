// What is particular to ble-plx. The behaviour shared with the stand-in is in linkContract.test.js.
import { CHARACTERISTIC_UUID, SERVICE_UUID } from './fakes/bluetooth';
import { follow, LOCATION, startPhone } from './fakes/phone';
import { nextTurn } from './fakes/system';

const BIKE = 'C0:00:00:00:00:01';
const OTHER = 'C0:00:00:00:00:02';

let phone, link, bike, onDrop;
function start(options) {
  phone = startPhone(options);
  link = require('../../services/bluetooth/dashboardLink.service').dashboardLink;
  bike = phone.bluetooth.add({ id: BIKE, name: 'TFT', rssi: -48 });
  onDrop = jest.fn();
  link.onDrop(onDrop);
}

async function listBonded() {
  const listing = link.listBonded();
  await phone.pass(2000);
  return listing;
}

describe('the bonded list', () => {
  test('has a signal for what is in range, leaves strangers out and stops its scan', async () => {
    start();
    phone.bluetooth.add({ id: OTHER, name: null, isInRange: false });
    phone.bluetooth.add({ id: 'C0:00:00:00:00:03', isBonded: false });
    expect(await listBonded()).toEqual([
      { id: BIKE, name: 'TFT', rssi: -48 },
      { id: OTHER, name: OTHER, rssi: null },
    ]);
    expect(phone.bluetooth.isScanning).toBe(false);
  });

  test('has the signal of the connected bike, which no longer advertises', async () => {
    start();
    await link.connect(BIKE);
    expect(await listBonded()).toMatchObject([{ rssi: -48 }]);
  });

  test('asked twice at once, scans once', async () => {
    start();
    const first = link.listBonded();
    expect(await listBonded()).toEqual(await first);
    expect(phone.bluetooth.calls.filter((name) => name === 'startDeviceScan')).toHaveLength(1);
  });

  test.each([
    [[], null],
    [LOCATION, -48],
  ])('on Android 11 scans only with location (%j)', async (granted, rssi) => {
    start({ apiLevel: 30, granted });
    expect(await listBonded()).toMatchObject([{ id: BIKE, rssi }]);
  });
});

test('without the permission everything rejects and ble-plx is never called', async () => {
  start({ granted: [] });
  await expect(link.listBonded()).rejects.toMatchObject({ code: 'permission' });
  await expect(link.connect(BIKE)).rejects.toMatchObject({ code: 'permission' });
  await expect(link.awaitReturn(BIKE)).rejects.toMatchObject({ code: 'permission' });
  await link.disconnect();
  expect(phone.bluetooth.calls).toEqual([]);
});

test('a refused MTU request leaves the default of 23', async () => {
  start();
  expect(await link.connect(BIKE)).toEqual({ mtu: 23 });
});

test.each([
  ['no such service', {}],
  ['no such characteristic', { [SERVICE_UUID]: [] }],
  ['no write with response', { [SERVICE_UUID]: [{ uuid: CHARACTERISTIC_UUID }] }],
])('a device with %s is unsupported, and is let go', async (_, services) => {
  start();
  bike.services = services;
  await expect(link.connect(BIKE)).rejects.toMatchObject({ code: 'unsupported' });
  await phone.settle();
  expect(phone.bluetooth.held()).toEqual([]);
  expect(onDrop).not.toHaveBeenCalled();
});

test('a Classic-only device is unsupported, with no attempt to connect', async () => {
  start();
  bike.isClassicOnly = true;
  const connecting = follow(link.connect(BIKE));
  await phone.settle();
  expect(connecting).toEqual({ state: 'rejected', code: 'unsupported' });
  expect(phone.bluetooth.connects).toBe(0);
});

test('connect reuses what awaitReturn or an earlier connect opened', async () => {
  start();
  await link.awaitReturn(BIKE);
  await link.connect(BIKE);
  await link.connect(BIKE);
  expect(phone.bluetooth.connects).toBe(1);
});

test('a bike that returns and leaves before connect is no drop', async () => {
  start();
  await link.awaitReturn(BIKE);
  phone.bluetooth.setInRange(BIKE, false);
  await expect(link.connect(BIKE)).rejects.toMatchObject({ code: 'unreachable' });
  expect(onDrop).not.toHaveBeenCalled();
});

test('connecting to another device lets the first go, with no drop', async () => {
  start();
  const other = phone.bluetooth.add({ id: OTHER });
  await link.connect(BIKE);
  await link.connect(OTHER);
  await link.write(Uint8Array.of(1));
  expect([bike.chunks.length, other.chunks.length]).toEqual([0, 1]);
  expect(phone.bluetooth.held()).toEqual([OTHER]);
  expect(onDrop).not.toHaveBeenCalled();
});

test("the old connection's disconnect event does not end the new one", async () => {
  start();
  await link.connect(BIKE);
  link.disconnect();
  await link.connect(BIKE);
  await phone.settle();
  expect(phone.bluetooth.held()).toEqual([BIKE]);
  expect(onDrop).not.toHaveBeenCalled();
});

test('disconnect frees a connect that hangs in discovery', async () => {
  start();
  bike.isHung = true;
  const connecting = follow(link.connect(BIKE));
  await phone.settle();
  await link.disconnect();
  expect(connecting).toEqual({ state: 'rejected', code: 'unreachable' });
  expect(phone.bluetooth.held()).toEqual([]);
});

describe.each([
  ['connect', true],
  ['awaitReturn', false],
])('%s', (method, isInRange) => {
  test.each([0, 1, 2, 3, 4, 5, 6, 7, 8, 9, 10])(
    'cancelled after %i turns leaves nothing held',
    async (turns) => {
      start();
      phone.bluetooth.setInRange(BIKE, false);
      await link.connect(BIKE).catch(() => {});
      await phone.settle();
      phone.bluetooth.setInRange(BIKE, isInRange);

      const outcome = follow(link[method](BIKE));
      for (let turn = 0; turn < turns; turn += 1) await nextTurn();
      await link.disconnect();
      await phone.settle();
      expect(outcome.state).not.toBe('pending');
      expect(phone.bluetooth.held()).toEqual([]);
      expect(onDrop).not.toHaveBeenCalled();
    },
  );
});

test.each([0, 1, 2, 3, 4, 5, 6])('a connect that replaces a wait after %i turns survives', async (turns) => {
  start();
  follow(link.awaitReturn(BIKE));
  for (let turn = 0; turn < turns; turn += 1) await nextTurn();
  await link.connect(BIKE);
  await phone.settle();
  expect(phone.bluetooth.held()).toEqual([BIKE]);
  expect(onDrop).not.toHaveBeenCalled();
});

test('opens Bluetooth settings', async () => {
  start();
  await link.openSettings();
  expect(phone.openedSettings).toEqual(['android.settings.BLUETOOTH_SETTINGS']);
});
