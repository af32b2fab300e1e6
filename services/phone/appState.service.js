import { AppState } from 'react-native';

export const appState = {
  isForeground: () => AppState.currentState === 'active',
  onForeground(handler) {
    const subscription = AppState.addEventListener('change', (status) => handler(status === 'active'));
    return () => subscription.remove();
  },
};
