import { ScanMode } from 'react-native-ble-plx';

import { rideSupport } from '../../modules/ride-support';
import { areGranted, needs } from '../phone/runtimePermissions';

const SCAN_MS = 1500;

let runningScan = null;

async function scan(manager) {
  const signals = new Map();
  if (!(await areGranted(needs.scan()))) return signals;
  // A scan that Android refuses or throttles only leaves the signals unknown.
  await manager.startDeviceScan(null, { scanMode: ScanMode.LowLatency }, (_error, device) => {
    if (device) signals.set(device.id, device.rssi);
  });
  await rideSupport.sleep(SCAN_MS);
  await manager.stopDeviceScan();
  return signals;
}

/** Signal strength by address. Callers share a scan, since ble-plx cannot stop one that another replaced. */
export function scanSignals(manager) {
  runningScan ??= scan(manager).finally(() => {
    runningScan = null;
  });
  return runningScan;
}
