import { Linking } from 'react-native';
import { createNanoEvents } from 'nanoevents';
import { Problem } from '../../engine/problem.js';
import { rideSupport } from '../../modules/ride-support';
import { createConnection } from './bleConnection';
import { onBluetoothSwitched, toProblem, usableBluetooth } from './bluetooth';
import { scanSignals } from './signalScan';

const events = createNanoEvents();
let current = null;
// Set once connect() has succeeded on the current connection.
let mtu = null;
// ble-plx cancels by address, so an old connection must be gone before a new one begins.
let closed = Promise.resolve();

function disconnect() {
  if (current) closed = Promise.all([closed, current.close()]).then(() => {});
  current = null;
  mtu = null;
  return closed;
}

function handleLoss() {
  const wasEstablished = mtu !== null;
  disconnect();
  if (wasEstablished) events.emit('drop');
}

/** Runs `work` on an open connection to the device, and leaves nothing open if that fails. */
async function withConnection(id, { autoConnect }, work) {
  const isReused = current?.id === id && current.isOpen();
  if (!isReused) {
    disconnect();
    current = createConnection(id, handleLoss);
  }
  const connection = current;
  try {
    if (!isReused) await connection.open({ autoConnect, after: closed });
    return await work(connection);
  } catch (problem) {
    if (current !== connection) throw problem;
    disconnect();
    // ble-plx reports Bluetooth going off as a plain disconnection. This throws the better reason.
    await usableBluetooth();
    throw problem;
  }
}

async function listBonded() {
  const manager = await usableBluetooth();
  const devices = await rideSupport.listBondedDevices();
  if (devices.length === 0) return [];

  // A connected device stops advertising. It is not waited for, since a fading link may never answer.
  const connected = new Map();
  if (current?.isOpen()) {
    const { id, readRssi } = current;
    readRssi().then(
      (rssi) => connected.set(id, rssi),
      () => {},
    );
  }
  const scanned = await scanSignals(manager);
  return devices.map(({ id, name }) => ({
    id,
    name: name || id,
    rssi: connected.get(id) ?? scanned.get(id) ?? null,
  }));
}

export const dashboardLink = {
  listBonded: () => listBonded().catch((error) => Promise.reject(toProblem(error))),

  connect: (id) =>
    withConnection(id, { autoConnect: false }, async (connection) => {
      const agreed = mtu ?? (await connection.prepare());
      if (current !== connection) throw new Problem('unreachable');
      mtu = agreed;
      return { mtu };
    }),

  /** Resolves when the device is in range, however long that takes. connect() then uses that connection. */
  awaitReturn: (id) => withConnection(id, { autoConnect: true }, () => {}),

  write: (bytes) => (mtu === null ? Promise.reject(new Problem('unreachable')) : current.write(bytes)),

  disconnect,

  onDrop: (handler) => events.on('drop', handler),

  onBluetoothSwitched,

  openSettings: () => Linking.sendIntent('android.settings.BLUETOOTH_SETTINGS'),
};
