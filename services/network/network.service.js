import { useNetworkState } from 'expo-network';

export function useIsOffline() {
  const { isConnected, isInternetReachable } = useNetworkState();
  return isConnected === false || isInternetReachable === false;
}
