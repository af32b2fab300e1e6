import { DarkTheme, NavigationContainer } from '@react-navigation/native';
import { QueryClientProvider } from '@tanstack/react-query';
import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { COLORS } from './constants/theme.js';
import { loadTexts } from './context/language';
import { useRide } from './context/rideStore';
import { TEXTS } from './locales/index.js';
import { rootNavigation, openHome } from './screens/navigation/rootNavigation';
import { RootStack } from './screens/navigation/RootStack';
import { Toast } from './screens/navigation/Toast';
import { overlay } from './services/phone/overlay.service';
import { queryClient } from './services/storage/queries.service';

loadTexts(TEXTS);

const THEME = {
  ...DarkTheme,
  // The navigator's own font list for the browser has no match on Linux.
  fonts: { ...DarkTheme.fonts, regular: { fontWeight: '400' }, medium: { fontWeight: '500' } },
  colors: {
    ...DarkTheme.colors,
    primary: COLORS.accent,
    background: COLORS.ground,
    card: COLORS.bar,
    border: COLORS.pill,
  },
};

export function App() {
  const hasStarted = useRide((state) => state !== null);
  useEffect(() => overlay.onOpen(openHome), []);
  return (
    <GestureHandlerRootView style={styles.root}>
      <StatusBar style="light" />
      <SafeAreaProvider>
        {hasStarted && (
          <QueryClientProvider client={queryClient}>
            <NavigationContainer ref={rootNavigation} theme={THEME} documentTitle={{ enabled: false }}>
              <RootStack />
            </NavigationContainer>
            <Toast />
          </QueryClientProvider>
        )}
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({ root: { flex: 1, overflow: 'hidden', backgroundColor: COLORS.ground } });
