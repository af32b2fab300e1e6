import { createNanoEvents } from 'nanoevents';
import { ATT_HEADER_BYTES } from '../../constants/link.js';
import { Problem } from '../../engine/problem.js';
import { createDashboard } from './dashboard.js';

export const BIKE = { id: 'C4:7F:51:0A:2B:9E', name: 'Stand-in TFT', rssi: -58 };
export const HEADSET = { id: '5C:EB:68:31:77:D0', name: 'Helmet headset', rssi: null };

/** The fake DashboardLink: the real one's methods, in front of a stand-in dashboard. */
export function createStandInLink({ mtu = 185, now = Date.now } = {}) {
  const dashboard = createDashboard(now);
  const events = createNanoEvents();
  const pending = new Set();
  const world = { ignition: true, bluetooth: true, permitted: true, writes: 'work' };
  let isUp = false;

  function check() {
    if (!world.permitted) throw new Problem('permission');
    if (!world.bluetooth) throw new Problem('bluetoothOff');
  }

  const wait = (isForBike) => new Promise((resolve, reject) => pending.add({ resolve, reject, isForBike }));

  function close(code) {
    if (isUp) dashboard.linkDropped();
    isUp = false;
    for (const { reject } of pending) reject(new Problem(code));
    pending.clear();
  }

  function lose(code) {
    const wasUp = isUp;
    close(code);
    if (wasUp) events.emit('drop');
  }

  function setBluetooth(on) {
    if (on === world.bluetooth) return;
    world.bluetooth = on;
    events.emit('bluetooth', on);
    if (!on) lose('bluetoothOff');
  }

  const link = {
    async listBonded() {
      check();
      return [{ ...BIKE, rssi: world.ignition ? BIKE.rssi : null }, HEADSET];
    },
    async connect(id) {
      check();
      close('unreachable');
      if (id === HEADSET.id) throw new Problem('unsupported');
      if (id !== BIKE.id || !world.ignition) throw new Problem('unreachable');
      isUp = true;
      return { mtu };
    },
    async awaitReturn(id) {
      check();
      if (id !== BIKE.id || !world.ignition) await wait(id === BIKE.id);
    },
    async write(bytes) {
      check();
      if (!isUp || world.writes === 'fail' || bytes.length > mtu - ATT_HEADER_BYTES)
        throw new Problem('unreachable');
      if (world.writes === 'hang') await wait(false);
      dashboard.receive(bytes);
    },
    disconnect: async () => close('unreachable'),
    onDrop: (handler) => events.on('drop', handler),
    onBluetoothSwitched: (handler) => events.on('bluetooth', handler),
    openSettings: async () => setBluetooth(true),
  };

  return {
    link,
    dashboard,
    setIgnition(on) {
      world.ignition = on;
      if (!on && isUp) lose('unreachable');
      for (const waiting of pending) {
        if (on && waiting.isForBike && pending.delete(waiting)) waiting.resolve();
      }
    },
    setBluetooth,
    setPermitted(permitted) {
      world.permitted = permitted;
    },
    /** 'work', 'fail' or 'hang'. */
    setWrites(behaviour) {
      world.writes = behaviour;
    },
  };
}
