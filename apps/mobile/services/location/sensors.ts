import type { Fix } from '@tallmo/domain/field/fix';
import * as Location from 'expo-location';

/** Ends a watch. */
export type Stop = () => void;

export const EVERY_SECOND = {
  accuracy: Location.Accuracy.Highest,
  timeInterval: 1_000,
  // Someone who stands still must get fixes too, or the last one would go stale.
  distanceInterval: 0,
  // Android's dialog is about network positioning, and declining it would end the watch.
  mayShowUserSettingsDialog: false,
};

export const fixOf = ({ coords, timestamp }: Location.LocationObject): Fix => ({
  point: [coords.longitude, coords.latitude],
  accM: coords.accuracy ?? -1,
  at: timestamp,
});

function stopperOf(starting: Promise<Location.LocationSubscription>, onFault?: () => void): Stop {
  const started = starting.catch(() => void onFault?.());
  return () => void started.then((subscription) => subscription?.remove());
}

export const watchFixes = (onFix: (fix: Fix) => void, onFault?: () => void): Stop =>
  stopperOf(
    Location.watchPositionAsync(EVERY_SECOND, (location) => onFix(fixOf(location)), onFault),
    onFault,
  );

/** Degrees clockwise from north. A device with no compass never calls back. */
export const watchHeading = (onHeading: (degrees: number) => void): Stop =>
  stopperOf(
    Location.watchHeadingAsync(({ trueHeading, magHeading }) =>
      onHeading(trueHeading >= 0 ? trueHeading : magHeading),
    ),
  );
