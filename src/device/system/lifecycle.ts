import { addNetworkStateListener } from 'expo-network';
import { AppState, Platform } from 'react-native';

export const isForeground = (): boolean => AppState.currentState !== 'background';

export function onForegroundChange(listener: (foreground: boolean) => void): void {
  AppState.addEventListener('change', (state) => {
    if (state !== 'inactive') listener(state === 'active');
  });
}

/** Android's quick settings can switch location without the app ever leaving the foreground. */
export function onShadeClosed(listener: () => void): void {
  if (Platform.OS === 'android') AppState.addEventListener('focus', listener);
}

export function onNetworkReturn(listener: () => void): void {
  addNetworkStateListener(({ isConnected }) => {
    if (isConnected) listener();
  });
}
