import type { PhotoSize } from '@tallmo/domain/notes/photos';
import type { PhotoLook } from '@tallmo/replica';
import { useEffect, useState } from 'react';
import { files } from '@/services/files';
import { useInForeground } from '../field/locationAccess';
import { usePlanView } from '../plan';
import { useOffline } from '../sync';
import { inPhotoFolder, photos } from './photos';

export type ShownPhoto = { uri: string } | 'loading' | Exclude<PhotoLook, object>;

type Found = Exclude<ShownPhoto, object> | { uri: string; release(): void };

const opened = async (look: PhotoLook): Promise<Found> =>
  typeof look === 'string'
    ? look
    : ((await files.open(inPhotoFolder(look.path)).catch(() => null)) ?? 'unreachable');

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
    async function show(look: PhotoLook) {
      const next = await opened(look);
      if (!stopped) setLatest({ wanted, found: next });
      else if (typeof next === 'object') next.release();
      return inView && typeof next !== 'object';
    }
    const watching = photos().then(
      (album) => album.watch({ planId, key }, size, show),
      () => void show('unreachable'),
    );
    return () => {
      stopped = true;
      void watching.then((stop) => stop?.());
    };
    // A connection that returns ends the wait.
  }, [planId, key, size, wanted, isShown, offline, inView]);

  const held = latest?.found;
  useEffect(() => (typeof held === 'object' ? () => held.release() : undefined), [held]);

  return found;
}
