// ble-plx's native half as BleModule.java behaves, so that the library's own JavaScript runs on top of it.
import { Buffer } from 'node:buffer';

export const SERVICE_UUID = '6e400001-b5a3-f393-e0a9-e50e24dcca9e';
export const CHARACTERISTIC_UUID = '6e400002-b5a3-f393-e0a9-e50e24dcca9e';

const DEFAULT_MTU = 23;
const WRITE_HEADER_BYTES = 3;
const ANDROID_CONNECT_TIMEOUT_MS = 30_000;
const ERROR_CODES = {
  cancelled: 2,
  connectionFailed: 200,
  disconnected: 201,
  notConnected: 205,
  mtuChangeFailed: 206,
  serviceNotFound: 302,
  writeFailed: 401,
};
const bleError = (name) => new Error(JSON.stringify({ errorCode: ERROR_CODES[name] }));

export function createBluetooth(system, emit) {
  const devices = new Map();
  // By address. As in the library, a failed connect leaves its entry behind.
  const attempts = new Map();
  let isOn = true;

  function finish(id, errorName) {
    const attempt = attempts.get(id);
    if (!attempt || attempt.isFinished) return;
    if (attempt.isConnected) attempts.delete(id);
    Object.assign(attempt, { isFinished: true, isConnected: false });
    attempt.rejectors.forEach((reject) => reject(bleError(errorName)));
    // The error is always null, and the event comes for failed and cancelled connects too.
    system.call(() => emit('DisconnectionEvent', [null, { id }]));
  }

  function establish(id) {
    const attempt = attempts.get(id);
    if (!attempt || attempt.isFinished || attempt.isConnected) return;
    attempt.isConnected = true;
    attempt.resolve({ id, mtu: DEFAULT_MTU });
  }

  function connectionTo(id) {
    if (!attempts.get(id)?.isConnected) throw bleError('notConnected');
    return attempts.get(id);
  }

  const hang = (connection) => new Promise((_, reject) => connection.rejectors.push(reject));

  function requirePermission(name) {
    if (system.apiLevel >= 31 && !system.granted.has(`android.permission.${name}`)) {
      throw new Error(`SecurityException: needs ${name}`);
    }
  }

  const methods = {
    createClient() {},
    state: () => (isOn ? 'PoweredOn' : 'PoweredOff'),
    isDeviceConnected: (id) => Boolean(attempts.get(id)?.isConnected),
    connectToDevice: (id, { autoConnect }) =>
      new Promise((resolve, reject) => {
        requirePermission('BLUETOOTH_CONNECT');
        finish(id, 'cancelled');
        const attempt = { resolve, rejectors: [reject], mtu: DEFAULT_MTU };
        const fail = () => attempts.get(id) === attempt && finish(id, 'connectionFailed');
        const device = devices.get(id);
        attempts.set(id, attempt);
        controls.connects += 1;
        if (!isOn) fail();
        else if (device?.isClassicOnly) system.after(ANDROID_CONNECT_TIMEOUT_MS, fail);
        else if (device?.isInRange) establish(id);
        else if (!autoConnect) fail();
      }),
    cancelDeviceConnection(id) {
      if (!attempts.has(id)) throw bleError('notConnected');
      finish(id, 'cancelled');
      attempts.delete(id);
      return { id };
    },
    discoverAllServicesAndCharacteristicsForDevice(id) {
      const connection = connectionTo(id);
      if (devices.get(id).isHung) return hang(connection);
      connection.services = devices.get(id).services;
      return { id };
    },
    servicesForDevice: (id) => Object.keys(connectionTo(id).services).map((uuid) => ({ uuid })),
    characteristicsForDevice(id, serviceUuid) {
      const characteristics = connectionTo(id).services?.[serviceUuid];
      if (!characteristics) throw bleError('serviceNotFound');
      return characteristics;
    },
    requestMTUForDevice(id, wanted) {
      const connection = connectionTo(id);
      const { mtu } = devices.get(id);
      if (mtu === null) throw bleError('mtuChangeFailed');
      connection.mtu = Math.min(wanted, mtu);
      return { id, mtu: connection.mtu };
    },
    readRSSIForDevice: (id) => connectionTo(id) && { id, rssi: devices.get(id).rssi },
    writeCharacteristicForDevice(id, serviceUuid, uuid, base64, withResponse) {
      const connection = connectionTo(id);
      const device = devices.get(id);
      const bytes = Uint8Array.from(Buffer.from(base64, 'base64'));
      const isKnown = connection.services?.[serviceUuid]?.some((offered) => offered.uuid === uuid);
      if (!isKnown) throw bleError('serviceNotFound');
      if (device.isHung || device.hangsOnWrites) return hang(connection);
      if (!withResponse || device.refusesWrites || bytes.length > connection.mtu - WRITE_HEADER_BYTES) {
        throw bleError('writeFailed');
      }
      device.chunks.push(bytes);
      return device.writeMs
        ? new Promise((resolve) => system.after(device.writeMs, () => resolve({ uuid })))
        : { uuid };
    },
    startDeviceScan() {
      requirePermission('BLUETOOTH_SCAN');
      controls.isScanning = true;
      for (const { id, rssi, isInRange, isClassicOnly } of devices.values()) {
        const isAdvertising = isInRange && !isClassicOnly && !attempts.get(id)?.isConnected;
        if (isAdvertising) system.call(() => emit('ScanEvent', [null, { id, rssi }]));
      }
    },
    stopDeviceScan() {
      controls.isScanning = false;
    },
  };

  const native = {
    ScanEvent: 'ScanEvent',
    StateChangeEvent: 'StateChangeEvent',
    DisconnectionEvent: 'DisconnectionEvent',
    addListener() {},
    removeListeners() {},
  };
  for (const [name, body] of Object.entries(methods)) {
    native[name] = (...args) => {
      controls.calls.push(name);
      return system.call(() => body(...args));
    };
  }

  const controls = {
    calls: [],
    connects: 0,
    isScanning: false,
    /** Addresses that the phone is connected to or waiting for. */
    held: () => [...attempts].filter(([, attempt]) => !attempt.isFinished).map(([id]) => id),

    /** `mtu` is the most that the device agrees to; null refuses the request. */
    add(details) {
      const device = {
        name: 'Dashboard',
        rssi: -60,
        mtu: null,
        isBonded: true,
        isClassicOnly: false,
        isInRange: true,
        services: { [SERVICE_UUID]: [{ uuid: CHARACTERISTIC_UUID, isWritableWithResponse: true }] },
        chunks: [],
        ...details,
      };
      devices.set(device.id, device);
      return device;
    },
    setInRange(id, isInRange) {
      devices.get(id).isInRange = isInRange;
      if (isInRange) establish(id);
      else if (attempts.get(id)?.isConnected) finish(id, 'disconnected');
    },
    /** Connections end like any others, and may do so before the adapter's state is told. */
    setOn(on) {
      if (on === isOn) return;
      isOn = on;
      if (!on) [...attempts.keys()].forEach((id) => finish(id, 'disconnected'));
      for (const state of ['Resetting', methods.state()]) system.call(() => emit('StateChangeEvent', state));
    },
    bondedDevices() {
      requirePermission('BLUETOOTH_CONNECT');
      return [...devices.values()]
        .filter(({ isBonded }) => isOn && isBonded)
        .map(({ id, name, isClassicOnly }) => ({ id, name, isClassicOnly }));
    },
  };

  return { native, controls };
}
