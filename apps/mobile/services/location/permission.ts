import * as Location from 'expo-location';
import { Linking } from 'react-native';
import type { Stop } from './sensors';

export type Access = 'unasked' | 'granted' | 'denied';

const accessOf = ({ granted, canAskAgain }: Location.PermissionResponse): Access =>
  granted ? 'granted' : canAskAgain ? 'unasked' : 'denied';

export const readAccess = async () => accessOf(await Location.getForegroundPermissionsAsync());

export const askAccess = async () => (await Location.requestForegroundPermissionsAsync()).granted;

/** A phone's permissions change in Settings, so they are read again when the app returns. */
export const onAccessChange =
  (_listener: () => void): Stop =>
  () => {};

/** Undefined where the settings can't be opened for the user. */
export const openSystemSettings: (() => Promise<void>) | undefined = () => Linking.openSettings();

/** "All the time" lets the system restart a killed app for a track. A running one needs no more. */
export const mayAskAllTheTime = async () =>
  accessOf(await Location.getBackgroundPermissionsAsync()) === 'unasked';

export const askAllTheTime = async () => void (await Location.requestBackgroundPermissionsAsync());
