import { fromByteArray } from 'base64-js';
import Constants from 'expo-constants';

import { MIN_MTU } from '../../constants/link.js';
import { Problem } from '../../engine/problem.js';
import { rideSupport } from '../../modules/ride-support';
import { toProblem, usableBluetooth } from './bluetooth';

const { dashboardServiceUuid, dashboardCharacteristicUuid } = Constants.expoConfig.extra;
// Room for the largest chunk and its three-byte header.
const WANTED_MTU = 185;
// ble-plx makes up to two native calls before it connects, and a cancel that lands among them is lost.
const MOST_CANCELS = 3;

/** One try at one device, from opening to closing. `onLost` is called if it ends without close(). */
export function createConnection(id, onLost) {
  const rejectors = new Set();
  let manager = null;
  let disconnection = null;
  let isConnecting = false;
  let isClosed = false;

  function untilClosed(call) {
    if (isClosed) return Promise.reject(new Problem('unreachable'));
    return new Promise((resolve, reject) => {
      rejectors.add(reject);
      call()
        .then(resolve, (error) => reject(toProblem(error)))
        .finally(() => rejectors.delete(reject));
    });
  }

  function connectToDevice(autoConnect) {
    isConnecting = true;
    return manager.connectToDevice(id, { autoConnect }).finally(() => {
      isConnecting = false;
    });
  }

  async function requestMtu() {
    const device = await manager.requestMTUForDevice(id, WANTED_MTU).catch(() => null);
    return device?.mtu ?? MIN_MTU;
  }

  return {
    id,
    isOpen: () => disconnection !== null,

    async open({ autoConnect, after }) {
      manager = await untilClosed(() => after.then(usableBluetooth));
      // ble-plx speaks Bluetooth LE only, and to it a Classic device looks like one that is out of range.
      const bonded = await untilClosed(() => rideSupport.listBondedDevices());
      if (bonded.find((device) => device.id === id)?.isClassicOnly) throw new Problem('unsupported');
      await untilClosed(() => connectToDevice(autoConnect));
      // Not sooner, because a failed or cancelled connect raises the same event.
      await untilClosed(async () => {
        disconnection = manager.onDeviceDisconnected(id, () => onLost());
      });
    },

    /** Checks that the device is a dashboard, and resolves to the MTU. */
    async prepare() {
      await untilClosed(() => manager.discoverAllServicesAndCharacteristicsForDevice(id));
      const offered = await untilClosed(() => manager.characteristicsForDevice(id, dashboardServiceUuid));
      const target = offered.find(({ uuid }) => uuid.toLowerCase() === dashboardCharacteristicUuid);
      if (!target?.isWritableWithResponse) throw new Problem('unsupported');
      return untilClosed(requestMtu);
    },

    async write(bytes) {
      await untilClosed(() =>
        manager.writeCharacteristicWithResponseForDevice(
          id,
          dashboardServiceUuid,
          dashboardCharacteristicUuid,
          fromByteArray(bytes),
        ),
      );
    },

    readRssi: async () => (await untilClosed(() => manager.readRSSIForDevice(id))).rssi,

    async close() {
      isClosed = true;
      disconnection?.remove();
      disconnection = null;
      rejectors.forEach((reject) => reject(new Problem('unreachable')));
      for (let cancels = 0; manager && cancels < MOST_CANCELS; cancels += 1) {
        // It rejects when there is nothing to cancel.
        await manager.cancelDeviceConnection(id).catch(() => {});
        if (!isConnecting) break;
      }
    },
  };
}
