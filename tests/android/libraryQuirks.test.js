// Each fake here misbehaves as the library's Android source does.
import { QueryClientProvider } from '@tanstack/react-query';
import { act, renderHook } from '@testing-library/react-native';

import { useScreenKeptOn } from '../../hooks/useScreenKeptOn';
import { useIsOffline } from '../../services/network/network.service';
import { queryClient } from '../../services/storage/queries.service';

// ExpoKeepAwakeManager.kt: its tags outlive the Activity, and it sets the flag only when it has none.
const mockScreen = { tags: new Set(), isKeptOn: false };
jest.mock('expo-keep-awake', () => ({
  async activateKeepAwakeAsync(tag) {
    if (mockScreen.tags.size === 0) mockScreen.isKeptOn = true;
    mockScreen.tags.add(tag);
  },
  async deactivateKeepAwake(tag) {
    if (mockScreen.tags.size === 1 && mockScreen.tags.has(tag)) mockScreen.isKeptOn = false;
    mockScreen.tags.delete(tag);
  },
}));

// NetworkModule.kt reads the state while the lost network is still the active one, so no event tells of the loss.
const mockNetwork = { isUp: true, reads: 0 };
jest.mock('expo-network', () => ({
  async getNetworkStateAsync() {
    mockNetwork.reads += 1;
    return { isConnected: mockNetwork.isUp, isInternetReachable: mockNetwork.isUp };
  },
}));

jest.mock('../../modules/ride-support', () => ({ rideSupport: { hasMapKey: jest.fn() } }));
jest.mock('expo-constants', () => ({ expoConfig: { extra: {} } }));

const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

beforeEach(() => jest.useFakeTimers());

test('the screen is kept on again after a swipe from recents, and let go on leaving', async () => {
  renderHook(useScreenKeptOn);
  await pass(0);
  expect(mockScreen.isKeptOn).toBe(true);

  // The window goes with its flag, and the tag could not be released without an Activity.
  mockScreen.isKeptOn = false;
  const { unmount } = renderHook(useScreenKeptOn);
  await pass(0);
  expect(mockScreen.isKeptOn).toBe(true);
  unmount();
  await pass(0);
  expect(mockScreen.isKeptOn).toBe(false);
});

test('airplane mode is noticed with no event, and polling ends with the map', async () => {
  const wrapper = ({ children }) => (
    <QueryClientProvider client={queryClient}>{children}</QueryClientProvider>
  );
  const { result, unmount } = renderHook(useIsOffline, { wrapper });
  const seen = [];
  for (const isUp of [true, false, true]) {
    mockNetwork.isUp = isUp;
    await pass(2100);
    seen.push(result.current);
  }
  expect(seen).toEqual([false, true, false]);

  unmount();
  const { reads } = mockNetwork;
  await pass(10_000);
  expect(mockNetwork.reads).toBe(reads);
});

test.each([
  [false, null],
  [true, 'google'],
])('a manifest whose map key is there: %s gives the map source %s', (hasKey, mapSource) => {
  jest.isolateModules(() => {
    require('../../modules/ride-support').rideSupport.hasMapKey.mockReturnValue(hasKey);
    expect(require('../../services/config.service').config.mapSource).toBe(mapSource);
  });
});
