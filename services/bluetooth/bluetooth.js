import { BleErrorCode, BleManager, State } from 'react-native-ble-plx';

import { Problem } from '../../engine/problem.js';
import { areGranted, needs } from '../phone/runtimePermissions';

const PROBLEM_CODES = {
  [BleErrorCode.BluetoothUnauthorized]: 'permission',
  [BleErrorCode.BluetoothPoweredOff]: 'bluetoothOff',
  [BleErrorCode.ServiceNotFound]: 'unsupported',
};

let manager = null;

/** The only way to ble-plx, so that nothing reaches it without the permission. */
export async function usableBluetooth() {
  if (!(await areGranted(needs.nearby()))) throw new Problem('permission');
  manager ??= new BleManager();
  if ((await manager.state()) !== State.PoweredOn) throw new Problem('bluetoothOff');
  return manager;
}

export const toProblem = (error) =>
  error instanceof Problem ? error : new Problem(PROBLEM_CODES[error.errorCode] ?? 'unreachable');
