import type { Fix } from '@tallmo/domain/field/fix';
import { t } from '@tallmo/domain/language';
import * as Location from 'expo-location';
import { defineTask } from 'expo-task-manager';
import { PermissionsAndroid, Platform } from 'react-native';
import { themes } from '@/constants/theme';
import { EVERY_SECOND, fixOf } from './sensors';

const TASK = 'tallmo-track';
const ANDROID_13 = 33;
/** With the screen off. Each batch costs a commit and one of Android's rationed jobs. */
const BATCH_MS = 30_000;

export const RECORDS_IN_BACKGROUND: boolean = true;

/** Call as the bundle loads: the system may start the app only to run this. */
export function onTrackFixes(take: (fixes: Fix[]) => Promise<void>): void {
  // A call with an error has no data. The silence that follows shows as a gap.
  defineTask<{ locations: Location.LocationObject[] } | null>(TASK, ({ data }) =>
    take(data?.locations.map(fixOf) ?? []),
  );
}

/** Newer Androids hide the track's notification without it, but record all the same. */
export async function askToNotify(): Promise<void> {
  if (Platform.OS !== 'android' || Platform.Version < ANDROID_13) return;
  await PermissionsAndroid.request(PermissionsAndroid.PERMISSIONS.POST_NOTIFICATIONS);
}

/** The app must be on screen. Starting again brings back a notification that a kill took. */
export async function startTrackUpdates(): Promise<void> {
  // With Location off, Android would end the updates that it has, and silently start none.
  if (!(await Location.hasServicesEnabledAsync())) return;
  await Location.startLocationUpdatesAsync(TASK, {
    ...EVERY_SECOND,
    deferredUpdatesInterval: BATCH_MS,
    activityType: Location.ActivityType.Fitness,
    // iOS would pause at a rest, and not start again by itself.
    pausesUpdatesAutomatically: false,
    showsBackgroundLocationIndicator: true,
    foregroundService: {
      notificationTitle: t('Recording a track'),
      notificationBody: t('Open Tallmo to pause or stop it.'),
      notificationColor: themes.light.colors.accent,
    },
  });
}

export async function stopTrackUpdates(): Promise<void> {
  if (await Location.hasStartedLocationUpdatesAsync(TASK)) {
    await Location.stopLocationUpdatesAsync(TASK);
  }
}
