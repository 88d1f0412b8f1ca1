import NetInfo from '@react-native-community/netinfo';
import type { Replica } from '@tallmo/replica';
import { AppState, Platform } from 'react-native';

/** Call once, at start. */
export function setUpNetInfo(): void {
  // Left alone, it pings a third party to test the link. Sync's own requests do that.
  NetInfo.configure({ reachabilityShouldRun: () => false });
  if (Platform.OS !== 'web') return;
  // In Chromium it hears only of the link's quality, and can miss its return.
  for (const event of ['online', 'offline']) globalThis.addEventListener(event, NetInfo.refresh);
}

/** Tells the replica when the connection changes or the app returns. Gives a function to stop. */
export function followDevice(replica: Replica): () => void {
  let connection: string | undefined;
  let wasReachable: boolean | null = null;
  const stopNetInfo = NetInfo.addEventListener(({ type, isConnected, isInternetReachable }) => {
    const before = connection;
    connection = `${type} ${isConnected}`;
    // Out of coverage Android only suspends its connection, and all else stays as it was.
    const isBack = wasReachable === false && isInternetReachable;
    wasReachable = isInternetReachable;
    if (isBack || (before !== undefined && before !== connection)) replica.connectionChanged();
  });
  const appState = AppState.addEventListener('change', (state) => {
    if (state !== 'inactive') replica.setForeground(state === 'active');
  });
  if (AppState.currentState === 'background') replica.setForeground(false);
  return () => {
    stopNetInfo();
    appState.remove();
  };
}
