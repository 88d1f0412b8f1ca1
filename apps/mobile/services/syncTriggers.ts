import NetInfo from '@react-native-community/netinfo';
import type { Replica } from '@tallmo/replica';
import { AppState } from 'react-native';

// Left alone, NetInfo pings a third party to test the link. Sync's own requests do that.
NetInfo.configure({ reachabilityShouldRun: () => false });

/** Tells the replica when the connection changes or the app returns. Gives a function to stop. */
export function followDevice(replica: Replica): () => void {
  let connection: string | undefined;
  const stopNetInfo = NetInfo.addEventListener(({ type, isConnected }) => {
    const before = connection;
    connection = `${type} ${isConnected}`;
    if (before !== undefined && before !== connection) replica.connectionChanged();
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
