import { t } from '@tallmo/domain/language';
import { PHOTO_SIZES } from '@tallmo/domain/notes/photos';
import { sumOf } from '@tallmo/domain/lists';
import type { MapDevice } from '../mapDevice';
import type { Photos } from '../photos/photos';
import { photoFile } from '../photos/ports';
import { Signal } from '../signal';
import { retryDelayMs } from '../timing';
import type { PartStatus } from './area';

const USUAL_BYTES = { full: 500_000, thumbnail: 30_000 };

export type AreaPhotos = ReturnType<typeof areaPhotos>;

/** The photos of the plans that have an offline area. */
export function areaPhotos(device: MapDevice, photos: Photos) {
  const { files, photoFolder } = device.ports;
  const changed = new Signal<string>();
  photos.on.plan((planId) => changed.send(planId));
  /** By plan. `awaited` are yet to be uploaded by their authors, and don't keep it from being ready. */
  const runs = new Map<string, { awaited: Set<string> }>();

  async function stock(planId: string) {
    const keys = await photos.keysOf(planId);
    const stored = await files.list(`${photoFolder}/${planId}`);
    const missing = keys
      .flatMap((key) => PHOTO_SIZES.map((size) => ({ key, size })))
      .filter(({ key, size }) => !stored.has(photoFile(key, size)));
    return { missing, storedBytes: sumOf([...stored], ([, bytes]) => bytes) };
  }

  /** A photo follows its note, and nothing announces it, so it is asked for until it is there. */
  async function fetchMissing(planId: string, onBytes?: (bytes: number) => void, round = 1) {
    const run = { awaited: runs.get(planId)?.awaited ?? new Set<string>() };
    runs.set(planId, run);
    const goesOn = () => runs.get(planId) === run;
    try {
      const absent = new Set<string>();
      // One at a time, so that the thumbnails on screen never wait behind a whole plan.
      for (const { key, size } of (await stock(planId)).missing) {
        if (!goesOn()) return;
        if (!absent.has(key) && !(await photos.find({ planId, key }, size))) absent.add(key);
        onBytes?.(USUAL_BYTES[size]);
      }
      const someCame = absent.size < run.awaited.size;
      run.awaited = absent;
      if (someCame) changed.send(planId);
    } catch (cause) {
      throw new Error(t('The photos could not be fetched. Try again later.'), { cause });
    } finally {
      const again = () => goesOn() && fetchMissing(planId, undefined, round + 1).catch(() => {});
      if (run.awaited.size > 0) device.after(retryDelayMs(round), again);
    }
  }

  return {
    /** Gives the id of a plan whose status may have changed by itself. */
    changed,
    async status(planId: string): Promise<PartStatus> {
      const { missing, storedBytes } = await stock(planId);
      const toFetch = missing.filter(({ key }) => !runs.get(planId)?.awaited.has(key));
      const missingBytes = sumOf(toFetch, ({ size }) => USUAL_BYTES[size]);
      return { ready: toFetch.length === 0, missingBytes, storedBytes };
    },
    download: fetchMissing,
    stop: (planId: string) => void runs.delete(planId),
    /** Never an unsent photo. The plan may be gone already. */
    remove: (planId: string) => (runs.delete(planId), photos.evict(planId)),
  };
}
