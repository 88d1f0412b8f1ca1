import * as Location from 'expo-location';
import { Linking, Platform } from 'react-native';
import type { Stop } from './sensors';

/** `switchedOff`: granted, but the phone's Location is off for every app. */
export type Access = 'unasked' | 'granted' | 'denied' | 'switchedOff';

const LOOK_AGAIN_MS = 1_000;

const accessOf = ({ granted, canAskAgain }: Location.PermissionResponse): Access =>
  granted ? 'granted' : canAskAgain ? 'unasked' : 'denied';

export async function readAccess(): Promise<Access> {
  const access = accessOf(await Location.getForegroundPermissionsAsync());
  return access !== 'granted' || (await Location.hasServicesEnabledAsync())
    ? access
    : 'switchedOff';
}

export const askAccess = async (): Promise<Access> =>
  (await Location.requestForegroundPermissionsAsync()).granted ? readAccess() : 'denied';

/** Location is switched in a panel over the app, and nothing tells the app of it. */
export function onAccessChange(listener: () => void): Stop {
  const timer = setInterval(listener, LOOK_AGAIN_MS);
  return () => clearInterval(timer);
}

/** Undefined where the settings can't be opened for the user. iOS opens only the app's own. */
export const openSystemSettings: ((access?: Access) => Promise<void>) | undefined = (access) =>
  access === 'switchedOff' && Platform.OS === 'android'
    ? Linking.sendIntent('android.settings.LOCATION_SOURCE_SETTINGS')
    : Linking.openSettings();

/** "All the time" lets the system restart a killed app for a track. A running one needs no more. */
export const mayAskAllTheTime = async () =>
  accessOf(await Location.getBackgroundPermissionsAsync()) === 'unasked';

export const askAllTheTime = async () => void (await Location.requestBackgroundPermissionsAsync());
