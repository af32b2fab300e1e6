import { useQuery } from '@tanstack/react-query';
import { getNetworkStateAsync } from 'expo-network';

const POLL_MS = 2000;

/** Polls, because on Android expo-network's event for a lost network can still say that it is connected. */
export function useIsOffline() {
  const { data } = useQuery({
    queryKey: ['network'],
    queryFn: getNetworkStateAsync,
    refetchInterval: POLL_MS,
  });
  return data?.isConnected === false || data?.isInternetReachable === false;
}
