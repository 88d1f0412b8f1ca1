import type { Fix } from '@tallmo/domain/field/fix';
import { watchFixes, type Stop } from './sensors';

export const RECORDS_IN_BACKGROUND = false;

let take: ((fixes: Fix[]) => Promise<void>) | undefined;
let stopWatch: Stop | undefined;
let screenOn: WakeLockSentinel | undefined;

export const onTrackFixes = (listener: typeof take) => void (take = listener);

export const askToNotify = async () => {};

export async function startTrackUpdates(): Promise<void> {
  await stopTrackUpdates();
  stopWatch = watchFixes((fix) => void take?.([fix]));
  // A hidden page gets no positions. A browser that saves battery may refuse to stay lit.
  screenOn = await navigator.wakeLock?.request().catch(() => undefined);
}

export async function stopTrackUpdates(): Promise<void> {
  stopWatch?.();
  stopWatch = undefined;
  await screenOn?.release();
}
