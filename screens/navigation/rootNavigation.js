import { createNavigationContainerRef } from '@react-navigation/native';
import { useSyncExternalStore } from 'react';

export const rootNavigation = createNavigationContainerRef();

const onMove = (listener) => rootNavigation.addListener('state', listener);
const isOnHome = () => rootNavigation.isReady() && rootNavigation.getCurrentRoute().name === 'Home';

/** For what is drawn outside the navigators. */
export const useIsOnHome = () => useSyncExternalStore(onMove, isOnHome);

/** For events from outside the screens, such as a tap on the overlay. */
export function openHome() {
  if (rootNavigation.isReady())
    rootNavigation.navigate('Main', { screen: 'Tabs', params: { screen: 'Home' } }, { pop: true });
}
