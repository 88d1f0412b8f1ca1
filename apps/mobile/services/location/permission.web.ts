import type { Access } from './permission';
import type { Stop } from './sensors';

/** Enough to raise the browser's question. The fix itself is left to the watch. */
const ASK = { maximumAge: Infinity, timeout: 1_000 };

const status = () => navigator.permissions.query({ name: 'geolocation' });

export async function readAccess(): Promise<Access> {
  const { state } = await status();
  return state === 'prompt' ? 'unasked' : state;
}

export const askAccess = () =>
  new Promise<Access>((resolve) =>
    navigator.geolocation.getCurrentPosition(
      () => resolve('granted'),
      (error) => resolve(error.code === error.PERMISSION_DENIED ? 'denied' : 'granted'),
      ASK,
    ),
  );

export function onAccessChange(listener: () => void): Stop {
  const listening = new AbortController();
  void status().then((held) => {
    held.addEventListener('change', listener, { signal: listening.signal });
    // It may have changed while the browser was being asked.
    listener();
  });
  return () => listening.abort();
}

export const openSystemSettings = undefined;

export const mayAskAllTheTime = async () => false;

export const askAllTheTime = async () => {};
