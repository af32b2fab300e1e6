import { createNanoEvents } from 'nanoevents';
import { BleErrorCode, BleManager, State } from 'react-native-ble-plx';

import { Problem } from '../../engine/problem.js';
import { areGranted, needs } from '../phone/runtimePermissions';

const PROBLEM_CODES = {
  [BleErrorCode.BluetoothUnauthorized]: 'permission',
  [BleErrorCode.BluetoothPoweredOff]: 'bluetoothOff',
  [BleErrorCode.ServiceNotFound]: 'unsupported',
};

const events = createNanoEvents();
let manager = null;

function createManager() {
  const created = new BleManager();
  created.onStateChange((state) => events.emit('switched', state === State.PoweredOn));
  return created;
}

/** Tells whether Bluetooth is on, at each change from its first use onward. */
export const onBluetoothSwitched = (handler) => events.on('switched', handler);

/** The only way to ble-plx, so that nothing reaches it without the permission. */
export async function usableBluetooth() {
  if (!(await areGranted(needs.nearby()))) throw new Problem('permission');
  manager ??= createManager();
  if ((await manager.state()) !== State.PoweredOn) throw new Problem('bluetoothOff');
  return manager;
}

export const toProblem = (error) =>
  error instanceof Problem ? error : new Problem(PROBLEM_CODES[error.errorCode] ?? 'unreachable');
