import { observable, observe } from '@legendapp/state';
import { useValue } from '@legendapp/state/react';
import type { WaitingChange } from '@tallmo/replica';
import { useMemo } from 'react';
import { syncStatus$, useWaiting, waiting$ } from './sync';

/** A save with coverage is gone well within this. */
const QUICK_SEND_MS = 1_500;

export const isOnItsWay = ({ state }: WaitingChange) => state === 'queued' || state === 'sending';

const lingering$ = observable(false);
let timer: ReturnType<typeof setTimeout> | undefined;

observe(() => {
  if (waiting$.get().some(isOnItsWay)) {
    timer ??= setTimeout(() => lingering$.set(true), QUICK_SEND_MS);
    return;
  }
  clearTimeout(timer);
  timer = undefined;
  lingering$.set(false);
});

const isSlow = () => lingering$.get() || syncStatus$.get().outcome !== 'synced';

/** The waiting changes worth a mark. One that goes straight through would only flicker. */
export function useHeldUp(): readonly WaitingChange[] {
  const waiting = useWaiting();
  const slow = useValue(isSlow);
  return useMemo(
    () => (slow ? waiting : waiting.filter((change) => !isOnItsWay(change))),
    [waiting, slow],
  );
}
