import { useQuery } from '@tanstack/react-query';
import { isGranted } from '../engine/power/permissions.js';
import { dashboardLink } from '../services/bluetooth/dashboardLink.service';
import { useRide } from '../context/rideStore';

// Android cuts off an app that scans more than five times in 30 s.
const REFRESH_MS = 10_000;

/** Read again when the link finds Bluetooth off or on, or the rider is back from Bluetooth settings. */
export function useBondedDevices() {
  const enabled = useRide((state) => isGranted(state, 'nearby') && state.foreground);
  const problem = useRide((state) => state.link.problem);
  return useQuery({
    queryKey: ['bonded', problem === 'bluetoothOff'],
    queryFn: () => dashboardLink.listBonded(),
    refetchInterval: REFRESH_MS,
    enabled,
  });
}
