import NetInfo from '@react-native-community/netinfo';
import { AppState } from 'react-native';

// NetInfo would otherwise probe a Google address. Only our own server's answers count.
NetInfo.configure({ reachabilityShouldRun: () => false });

/** Calls back when the app returns to the front or the network comes back. Returns a function that stops. */
export function onWake(listener) {
  const appState = AppState.addEventListener('change', (state) => state === 'active' && listener());
  let wasConnected = true;
  const stopNetwork = NetInfo.addEventListener(({ isConnected }) => {
    if (isConnected && !wasConnected) listener();
    wasConnected = isConnected;
  });
  return () => {
    appState.remove();
    stopNetwork();
  };
}
