import { observable } from '@legendapp/state';
import { useValue } from '@legendapp/state/react';
import { useEffect, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { askAccess, onAccessChange, readAccess, type Access } from '@/services/location/permission';

/** Undefined until the system has answered. */
export const access$ = observable<Access | undefined>(undefined);

export const useAccess = () => useValue(access$);

function onAppState(listener: () => void) {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
}

export const inForeground = () => AppState.currentState !== 'background';
export const useInForeground = () => useSyncExternalStore(onAppState, inForeground);

async function refreshAccess() {
  const access = await readAccess();
  // A refusal stands although the system would let the app ask once more.
  if (access !== 'unasked' || access$.peek() !== 'denied') access$.set(access);
}

/** Keeps `access$` true to the system's settings. It never asks the user. */
export function useAccessFollowed(): void {
  const foreground = useInForeground();
  useEffect(() => {
    if (!foreground) return;
    void refreshAccess();
    return onAccessChange(refreshAccess);
  }, [foreground]);
}

/** For the moment when the user reaches for something that needs the position. */
export async function askForLocation(): Promise<boolean> {
  const granted = access$.peek() === 'granted' || (await askAccess());
  access$.set(granted ? 'granted' : 'denied');
  return granted;
}
