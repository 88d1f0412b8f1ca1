import {
  PHOTO_KEY,
  photoAddress,
  type PhotoRef,
  type PhotoSize,
} from '@tallmo/domain/notes/photos';
import pLimit from 'p-limit';
import type { Clock } from '../ports';
import { retryDelayMs } from '../timing';
import { photoPath, type PhotoPorts } from './ports';

// A browser allows six requests to a host, and sync needs two of them.
const AT_ONCE = 3;

// No signal tells of an upload, so a server that answers "not yet" is asked at a steady pace.
const AWAITED_MS = 2_500;

/** `awaited`: its author has not uploaded it yet. `unreachable`: the server gave no answer. */
export type PhotoLook = { path: string } | 'awaited' | 'unreachable';

/** Brings other people's photos to the device, each once however many ask for it. */
export function photoDownloader({ files, download }: PhotoPorts, clock: Clock) {
  const turns = pLimit(AT_ONCE);
  const underWay = new Map<string, Promise<boolean>>();

  function fetchOnce(address: string, path: string): Promise<boolean> {
    const fetching =
      underWay.get(path) ??
      files
        .exists(path)
        .then((isHere) => isHere || download(address, path))
        .finally(() => underWay.delete(path));
    underWay.set(path, fetching);
    return fetching;
  }

  /**
   * The file's path, or null if the server does not have it yet. Rejects without a connection.
   * `isWanted` is asked when its turn comes, so that rows which have scrolled past cost nothing.
   */
  async function find(photo: PhotoRef, size: PhotoSize, isWanted = () => true) {
    if (!PHOTO_KEY.test(photo.key)) return null;
    const path = photoPath(photo, size);
    const isHere =
      (await files.exists(path)) ||
      (await turns(() => isWanted() && fetchOnce(photoAddress(photo.key, size), path)));
    return isHere ? path : null;
  }

  /** Looks for a photo again and again, for as long as `goOn` wants. Gives a function to stop. */
  function watch(photo: PhotoRef, size: PhotoSize, goOn: (look: PhotoLook) => Promise<boolean>) {
    let stopped = false;
    let cancel = () => {};
    async function look(failures: number) {
      const found = await find(photo, size, () => !stopped).then(
        (path): PhotoLook => (path ? { path } : 'awaited'),
        (): PhotoLook => 'unreachable',
      );
      if (stopped || !(await goOn(found)) || stopped) return;
      const failed = found === 'unreachable' ? failures + 1 : 0;
      cancel = clock.after(failed ? retryDelayMs(failed) : AWAITED_MS, () => void look(failed));
    }
    void look(0);
    return () => {
      stopped = true;
      cancel();
    };
  }

  return { find, watch };
}
