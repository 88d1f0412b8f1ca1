import type { PhotoSize } from '@tallmo/domain/notes/photos';
import { nextLookMs } from '@tallmo/replica';
import { useEffect, useState } from 'react';
import { files } from '@/services/files';
import { useInForeground } from '../field/locationAccess';
import { usePlanView } from '../plan';
import { useOffline } from '../sync';
import { inPhotoFolder, photos } from './photos';

/** `awaited`: its author has not uploaded it yet. `unreachable`: the server gave no answer. */
export type ShownPhoto = { uri: string } | 'loading' | 'awaited' | 'unreachable';

type Found = Exclude<ShownPhoto, object> | { uri: string; release(): void };

async function look(planId: string, key: string, size: PhotoSize, isWanted: () => boolean) {
  const path = await (await photos()).find({ planId, key }, size, isWanted);
  return (path && (await files.open(inPhotoFolder(path)))) || 'awaited';
}

/** A picture of the open plan. One that is not on the device is asked for while it is in view. */
export function usePhoto(key: string, size: PhotoSize, screenShown: boolean): ShownPhoto {
  const planId = usePlanView()?.planId;
  const offline = useOffline();
  const inView = useInForeground() && screenShown;
  const wanted = `${key} ${size}`;
  const [latest, setLatest] = useState<{ wanted: string; found: Found }>();
  const found = latest?.wanted === wanted ? latest.found : 'loading';
  const isShown = typeof found === 'object';

  useEffect(() => {
    if (!planId || isShown) return;
    let stopped = false;
    let timer: ReturnType<typeof setTimeout>;
    const attempt = async (failures: number) => {
      const next = await look(planId, key, size, () => !stopped).catch(
        () => 'unreachable' as const,
      );
      if (stopped) return typeof next === 'object' ? next.release() : undefined;
      setLatest({ wanted, found: next });
      if (typeof next === 'object' || !inView) return;
      const failed = next === 'unreachable' ? failures + 1 : 0;
      timer = setTimeout(attempt, nextLookMs(failed), failed);
    };
    void attempt(0);
    return () => {
      stopped = true;
      clearTimeout(timer);
    };
    // A connection that returns ends the wait.
  }, [planId, key, size, wanted, isShown, offline, inView]);

  const held = latest?.found;
  useEffect(() => (typeof held === 'object' ? () => held.release() : undefined), [held]);

  return found;
}
