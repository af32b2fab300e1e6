// The engine's tests run on the stand-in link, which is worth something only while it acts like the real one.
import { follow, NEARBY, startPhone } from './fakes/phone';

function standInRig(phone, mtu) {
  const { BIKE, createStandInLink, HEADSET } = require('../../demo/standIn/link.js');
  const { dashboard, ...controls } = createStandInLink({ mtu });
  const receive = jest.spyOn(dashboard, 'receive');
  return { ...controls, BIKE, HEADSET, chunks: () => receive.mock.calls.map(([bytes]) => bytes) };
}

function realRig(phone, mtu) {
  const BIKE = phone.bluetooth.add({ id: 'C0:00:00:00:00:01', name: 'TFT', mtu });
  const HEADSET = phone.bluetooth.add({ id: 'C0:00:00:00:00:02', name: 'Headset', services: {} });
  return {
    link: require('../../services/bluetooth/dashboardLink.service').dashboardLink,
    BIKE,
    HEADSET,
    chunks: () => BIKE.chunks,
    setIgnition: (on) => phone.bluetooth.setInRange(BIKE.id, on),
    setBluetooth: phone.bluetooth.setOn,
    setPermitted: (on) => NEARBY.forEach((name) => phone.system.granted[on ? 'add' : 'delete'](name)),
    setWrites: (how) => Object.assign(BIKE, { refusesWrites: how === 'fail', isHung: how === 'hang' }),
  };
}

const rejected = (code) => ({ state: 'rejected', code });
const resolved = (value) => ({ state: 'resolved', value });
const PENDING = { state: 'pending' };
const CHUNK = Uint8Array.of(0x00, 0x7b, 0xc3, 0xff);

describe.each([
  ['the real link', realRig],
  ['the stand-in link', standInRig],
])('%s', (_, createRig) => {
  let phone, rig, link, id, onDrop;

  function start(mtu) {
    phone = startPhone();
    rig = createRig(phone, mtu);
    ({ link } = rig);
    ({ id } = rig.BIKE);
    onDrop = jest.fn();
    link.onDrop(onDrop);
  }

  async function outcomeOf(promise) {
    const outcome = follow(promise);
    await phone.pass(2000);
    return outcome;
  }

  beforeEach(() => start(185));

  test('has exactly the methods that the engine knows', () => {
    expect(Object.keys(link).sort()).toEqual([
      'awaitReturn',
      'connect',
      'disconnect',
      'listBonded',
      'onBluetoothSwitched',
      'onDrop',
      'openSettings',
      'write',
    ]);
  });

  test('lists a bonded bike with a signal only while it is on', async () => {
    const { name, rssi } = rig.BIKE;
    expect((await outcomeOf(link.listBonded())).value).toContainEqual({ id, name, rssi });
    rig.setIgnition(false);
    expect((await outcomeOf(link.listBonded())).value).toContainEqual({ id, name, rssi: null });
  });

  test.each([23, 185])('with an MTU of %i takes three bytes fewer, and no more', async (mtu) => {
    start(mtu);
    expect(await link.connect(id)).toEqual({ mtu });
    expect(await outcomeOf(link.write(new Uint8Array(mtu - 3)))).toEqual(resolved());
    expect(await outcomeOf(link.write(new Uint8Array(mtu - 2)))).toEqual(rejected('unreachable'));
  });

  test('delivers the bytes unchanged, and only while connected', async () => {
    expect(await outcomeOf(link.write(CHUNK))).toEqual(rejected('unreachable'));
    await link.connect(id);
    await link.write(CHUNK);
    await link.disconnect();
    expect(await outcomeOf(link.write(CHUNK))).toEqual(rejected('unreachable'));
    expect(rig.chunks()).toEqual([CHUNK]);
    expect(onDrop).not.toHaveBeenCalled();
  });

  test('a failed connect says why, and is no drop', async () => {
    expect(await outcomeOf(link.connect(rig.HEADSET.id))).toEqual(rejected('unsupported'));
    rig.setIgnition(false);
    expect(await outcomeOf(link.connect(id))).toEqual(rejected('unreachable'));
    expect(onDrop).not.toHaveBeenCalled();
  });

  test.each([
    ['setBluetooth', 'bluetoothOff'],
    ['setPermitted', 'permission'],
  ])('after %s(false) every request rejects with %s, until it is back', async (control, code) => {
    rig[control](false);
    for (const request of [link.listBonded, link.connect, link.awaitReturn]) {
      expect(await outcomeOf(request(id))).toEqual(rejected(code));
    }
    expect(await outcomeOf(link.disconnect())).toEqual(resolved());
    rig[control](true);
    expect(await link.connect(id)).toEqual({ mtu: 185 });
  });

  test.each(['setIgnition', 'setBluetooth'])('%s(false) drops the link once', async (control) => {
    const removed = jest.fn();
    link.onDrop(removed)();
    await link.connect(id);
    rig[control](false);
    rig[control](false);
    await phone.settle();
    expect((await outcomeOf(link.write(CHUNK))).state).toBe('rejected');
    expect(onDrop).toHaveBeenCalledTimes(1);
    expect(removed).not.toHaveBeenCalled();
  });

  test('tells when Bluetooth goes off and on', async () => {
    const onSwitched = jest.fn();
    link.onBluetoothSwitched(onSwitched);
    await link.connect(id);
    for (const on of [false, true]) {
      rig.setBluetooth(on);
      await phone.settle();
      expect(onSwitched).toHaveBeenLastCalledWith(on);
    }
  });

  test('a refused write rejects without a drop', async () => {
    await link.connect(id);
    rig.setWrites('fail');
    expect(await outcomeOf(link.write(CHUNK))).toEqual(rejected('unreachable'));
    expect(onDrop).not.toHaveBeenCalled();
  });

  test('a write hangs until disconnect rejects it', async () => {
    await link.connect(id);
    rig.setWrites('hang');
    const write = await outcomeOf(link.write(CHUNK));
    expect(write).toEqual(PENDING);
    await outcomeOf(link.disconnect());
    expect(write).toEqual(rejected('unreachable'));
    expect(onDrop).not.toHaveBeenCalled();
  });

  describe('waiting for the bike', () => {
    let wait;
    beforeEach(async () => {
      rig.setIgnition(false);
      wait = await outcomeOf(link.awaitReturn(id));
    });

    test('has no timeout, and ends when the bike is back', async () => {
      await phone.pass(3_600_000);
      expect(wait).toEqual(PENDING);
      rig.setIgnition(true);
      await phone.settle();
      expect(wait).toEqual(resolved());
      expect(await outcomeOf(link.write(CHUNK))).toEqual(rejected('unreachable'));
      expect(await link.connect(id)).toEqual({ mtu: 185 });
    });

    test.each(['disconnect', 'connect'])('is cancelled by %s', async (method) => {
      await outcomeOf(link[method](id));
      expect(wait).toEqual(rejected('unreachable'));
      expect(onDrop).not.toHaveBeenCalled();
    });

    test('ends when Bluetooth is switched off', async () => {
      rig.setBluetooth(false);
      await phone.settle();
      expect(wait).toEqual(rejected('bluetoothOff'));
      expect(onDrop).not.toHaveBeenCalled();
    });
  });
});
