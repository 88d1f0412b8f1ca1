import { PHOTO_SIZES } from '@tallmo/domain/notes/photos';
import { sumOf } from '@tallmo/domain/lists';
import type { Layers } from '../layers/layers';
import type { MapDevice } from '../mapDevice';
import type { Photos } from '../photos/photos';
import { photoFile } from '../photos/ports';
import { Signal } from '../signal';
import { retryDelayMs } from '../sync/backoff';

export interface PartStatus {
  /** Whether all that the plan needs of this part is on the device. */
  ready: boolean;
  /** About how much is left to fetch. */
  missingBytes: number;
  /** What its files take. Whatever lies on the plan's shelf is counted with the records. */
  storedBytes: number;
}

/** Something besides maps that a plan needs without coverage. It is asked once the records are here. */
interface Part {
  /** Gives the id of a plan whose status may have changed by itself. */
  changed: Signal<string>;
  /** Reads only what is on the device. */
  status(planId: string): Promise<PartStatus>;
  /** Fetches what is missing, and nothing twice. Rejects unless it got it all. */
  download(planId: string, onBytes: (bytes: number) => void): Promise<void>;
  /** Gives up a download that is under way. */
  stop(planId: string): void;
  /** Removes what can be fetched again, and never unsent work. The plan may be gone already. */
  remove?(planId: string): Promise<void>;
}

export const PART_NAMES = ['authority', 'photos'] as const;
export type PartName = (typeof PART_NAMES)[number];
export type Parts = Record<PartName, Part>;
export type PartStatuses = Record<PartName, PartStatus>;

export const sumOfParts = (
  statuses: PartStatuses | undefined,
  of: 'missingBytes' | 'storedBytes',
) => sumOf(Object.values(statuses ?? {}), (status) => status[of]);

// Sizes are not known until things are here. A patch's is that of some twenty areas.
const USUAL_BYTES = { patch: 30_000, full: 500_000, thumbnail: 30_000 };

export function layersPart(layers: Layers): Part {
  /** The id of a layer, once for each patch of it that the plan lacks. */
  const lacking = (planId: string) =>
    layers.catalogue.layers.flatMap(({ id }) =>
      layers
        .of(planId)
        .fetcher.cellsToFetch(id, 'missing')
        .map(() => id),
    );
  return {
    changed: layers.holdingsChanged,
    async status(planId) {
      await layers.of(planId).measureIfChanged();
      const missing = lacking(planId).length;
      return { ready: missing === 0, missingBytes: missing * USUAL_BYTES.patch, storedBytes: 0 };
    },
    async download(planId, onBytes) {
      const plan = layers.of(planId);
      await plan.update('now', () => onBytes(USUAL_BYTES.patch));
      const [layerId] = lacking(planId);
      if (layerId)
        throw new Error(plan.fetcher.attempts[layerId]?.failure ?? 'A layer is missing.');
    },
    stop: (planId) => layers.of(planId).fetcher.stop(),
  };
}

export function photosPart(device: MapDevice, photos: Photos): Part {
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
      throw new Error('The photos could not be fetched. Try again later.', { cause });
    } finally {
      const again = () => goesOn() && fetchMissing(planId, undefined, round + 1).catch(() => {});
      if (run.awaited.size > 0) device.after(retryDelayMs(round), again);
    }
  }

  return {
    changed,
    async status(planId) {
      const { missing, storedBytes } = await stock(planId);
      const toFetch = missing.filter(({ key }) => !runs.get(planId)?.awaited.has(key));
      const missingBytes = sumOf(toFetch, ({ size }) => USUAL_BYTES[size]);
      return { ready: toFetch.length === 0, missingBytes, storedBytes };
    },
    download: fetchMissing,
    stop: (planId) => void runs.delete(planId),
    remove: (planId) => (runs.delete(planId), photos.evict(planId)),
  };
}
