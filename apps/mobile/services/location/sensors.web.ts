import { STALE_AFTER_MS, type Fix } from '@tallmo/domain/field/fix';
import type { Stop } from './sensors';

// expo-location's web watch drops errors, so the browser is asked directly. All listeners share
// one watch, since a second one hears nothing until the position changes.

const listeners = new Set<{ onFix: (fix: Fix) => void; onFault?: () => void }>();
let latest: Fix | undefined;
let watchId = 0;
let silence: ReturnType<typeof setTimeout> | undefined;

function unwatch() {
  clearTimeout(silence);
  navigator.geolocation.clearWatch(watchId);
}

/** A browser says nothing while the position stays the same. A new watch makes it look again. */
function awaitFix() {
  clearTimeout(silence);
  silence = setTimeout(watch, STALE_AFTER_MS / 3);
}

function watch() {
  unwatch();
  awaitFix();
  watchId = navigator.geolocation.watchPosition(
    ({ coords, timestamp }) => {
      latest = { point: [coords.longitude, coords.latitude], accM: coords.accuracy, at: timestamp };
      awaitFix();
      for (const { onFix } of listeners) onFix(latest);
    },
    () => listeners.forEach(({ onFault }) => onFault?.()),
    { enableHighAccuracy: true, maximumAge: 0 },
  );
}

export function watchFixes(onFix: (fix: Fix) => void, onFault?: () => void): Stop {
  const listener = { onFix, onFault };
  listeners.add(listener);
  if (listeners.size === 1) watch();
  else if (latest) onFix(latest);
  return () => {
    listeners.delete(listener);
    if (listeners.size > 0) return;
    unwatch();
    latest = undefined;
  };
}

export function watchHeading(onHeading: (degrees: number) => void): Stop {
  const listening = new AbortController();
  function turned(event: DeviceOrientationEvent & { webkitCompassHeading?: number }) {
    const { absolute, alpha, webkitCompassHeading } = event;
    const heading = webkitCompassHeading ?? (absolute && alpha !== null ? 360 - alpha : undefined);
    if (heading !== undefined) onHeading((heading + screen.orientation.angle) % 360);
  }
  for (const type of ['deviceorientationabsolute', 'deviceorientation'] as const) {
    addEventListener(type, turned, { signal: listening.signal });
  }
  return () => listening.abort();
}
