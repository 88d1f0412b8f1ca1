import { PHOTO_SIZES } from '@tallmo/domain/notes/photos';
import { sumOf } from '@tallmo/domain/lists';
import { photoFile, retryDelayMs } from '@tallmo/replica';
import { files } from '@/services/files';
import type { OfflinePart } from '../offline/offlinePart';
import { accountScope$ } from '../scope';
import { inPhotoFolder, photos, planPhotosChanged } from './photos';

const USUAL_BYTES = { full: 500_000, thumbnail: 30_000 };

/** By plan, the photos that their authors have yet to upload. They don't keep it from being ready. */
const awaited = new Map<string, { keys: Set<string>; timer: ReturnType<typeof setTimeout> }>();

function stopAwaiting(planId: string) {
  clearTimeout(awaited.get(planId)?.timer);
  awaited.delete(planId);
}

const stopAwaitingAll = () => [...awaited.keys()].forEach(stopAwaiting);

async function survey(planId: string) {
  const keys = await (await photos()).keysOf(planId);
  const stored = await files.list(inPhotoFolder(planId));
  const missing = keys
    .flatMap((key) => PHOTO_SIZES.map((size) => ({ key, size })))
    .filter(({ key, size }) => !stored.has(photoFile(key, size)));
  return { missing, storedBytes: sumOf([...stored], ([, bytes]) => bytes) };
}

/** Gives the keys of those that the server does not have. */
async function fetchMissing(
  planId: string,
  goesOn: () => boolean,
  onBytes?: (bytes: number) => void,
) {
  const { find } = await photos();
  const absent = new Set<string>();
  // One at a time, so that the thumbnails on screen never wait behind a whole plan.
  for (const { key, size } of (await survey(planId)).missing) {
    if (!goesOn()) throw new Error('The download was stopped.');
    if (!absent.has(key) && !(await find({ planId, key }, size))) absent.add(key);
    onBytes?.(USUAL_BYTES[size]);
  }
  return absent;
}

/** A photo follows its note, and nothing announces it, so it is asked for until it is there. */
function awaitPhotos(planId: string, keys: Set<string>, round = 1) {
  stopAwaiting(planId);
  if (keys.size === 0) return;
  const goesOn = () => awaited.get(planId)?.timer === timer;
  const timer = setTimeout(async () => {
    const left = await fetchMissing(planId, goesOn).catch(() => keys);
    if (!goesOn()) return;
    awaitPhotos(planId, left, round + 1);
    if (left.size < keys.size) planPhotosChanged.send(planId);
  }, retryDelayMs(round));
  awaited.set(planId, { keys, timer });
  accountScope$.peek()?.own(stopAwaitingAll);
}

export const offlinePart: OfflinePart = {
  label: 'photos',

  async status(plan) {
    const { missing, storedBytes } = await survey(plan.id);
    const toFetch = missing.filter(({ key }) => !awaited.get(plan.id)?.keys.has(key));
    const missingBytes = sumOf(toFetch, ({ size }) => USUAL_BYTES[size]);
    return { ready: toFetch.length === 0, missingBytes, storedBytes };
  },

  async download({ id }, { signal, onBytes }) {
    awaitPhotos(id, await fetchMissing(id, () => !signal.aborted, onBytes));
  },

  async remove(planId) {
    stopAwaiting(planId);
    await (await photos()).evict(planId);
  },

  onChange: (listener) => planPhotosChanged.listen(listener),
};
