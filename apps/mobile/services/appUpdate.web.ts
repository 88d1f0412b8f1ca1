import { observable } from '@legendapp/state';
import { Workbox } from 'workbox-window';

const CHECK_MS = 60 * 60_000;

/** True once a newer version is stored whole, and waits for `applyUpdate` or the next start. */
export const updateReady$ = observable(false);

let workbox: Workbox | undefined;

/** Stores the app for use with no network, and looks for newer versions. Call once, at start. */
export function startAppUpdates(): void {
  // Only an exported build has a worker, and only HTTPS or localhost may run one.
  if (__DEV__ || !('serviceWorker' in navigator)) return;

  workbox = new Workbox('/sw.js');
  // On a slow device even the first version waits a moment, but it replaces nothing.
  workbox.addEventListener('waiting', () => updateReady$.set(!!navigator.serviceWorker.controller));
  // Other tabs restart too, since the files of their version are gone.
  workbox.addEventListener('controlling', () => updateReady$.peek() && location.reload());
  // Both fail with no network, which only means that there is no update yet.
  const registration = workbox.register().catch(() => undefined);
  const check = () => void registration.then((stored) => stored?.update()).catch(() => {});
  // The worker misses a page that was loading as it started, and one after a forced reload.
  void navigator.serviceWorker.ready.then(({ active }) => {
    if (!navigator.serviceWorker.controller) active?.postMessage('claim');
  });
  setInterval(check, CHECK_MS);
  addEventListener('online', check);
  addEventListener('focus', check);
}

/** Restarts on the new version. Drafts and the queue are in the database, which it leaves alone. */
export function applyUpdate(): void {
  workbox?.messageSkipWaiting();
}
