import { observable } from '@legendapp/state';
import { useValue } from '@legendapp/state/react';
import { useEffect, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { askAccess, onAccessChange, readAccess, type Access } from '@/services/location/permission';

/** Undefined until the system has answered. */
export const access$ = observable<Access | undefined>(undefined);

export const useAccess = () => useValue(access$);

/** Whether no position can come until the user changes a setting. */
export const useLocationOff = () => ['denied', 'switchedOff'].includes(useAccess() ?? '');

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
  if (access$.peek() !== 'granted') access$.set(await askAccess());
  return access$.peek() !== 'denied';
}
