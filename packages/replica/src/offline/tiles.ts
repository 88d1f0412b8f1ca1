import type { Basemap, BasemapId, Tile } from '@tallmo/domain/maps/basemaps';
import { OFFLINE_BYTES, zoomLevels } from '@tallmo/domain/maps/offlineArea';
import {
  columnsOf,
  coverAt,
  sampleTiles,
  tileCount,
  type TileCover,
} from '@tallmo/domain/maps/tileCover';
import { sumOf } from '@tallmo/domain/lists';
import { ReplicaError, STORAGE_FULL } from '../errors';
import type { MapPorts, Requests } from '../mapDevice';
import { tilePath, type OfflineArea, type StoredBasemap } from './area';

const SAMPLES_A_ZOOM = 3;

/** More than the link carries at once, so that it stays busy while tiles are written. */
const AT_ONCE = 12;

/** Maps never take the last of the storage: edits and photos need it more. */
export const RESERVE_BYTES = 50_000_000;
const BYTES_BETWEEN_CHECKS = RESERVE_BYTES / 10;

/** Marks a place where the basemap has no tile, so that it is not asked for again. */
const BLANK = '.blank';

export const storageFull = () => new ReplicaError('storageFull', STORAGE_FULL);
export const isFull = (error: unknown) =>
  error instanceof ReplicaError && error.code === 'storageFull';

/** A tile to keep. It has no bytes where the basemap has nothing to show. */
async function fetchTile(requests: Requests, id: BasemapId, { z, x, y }: Tile) {
  const { status, headers, bytes } = await requests.bytes(`/tiles/${id}/${z}/${x}/${y}?offline`);
  if (status === 204) return new Uint8Array();
  if (status !== 200) throw new Error(`The server could not send the ${id} map. Try again later.`);
  if (String(headers['content-type']).startsWith('image/')) return bytes;
  throw new Error('This network sends pages of its own. Sign in to it, or use another.');
}

/** From a few of the plan's own tiles. Three in four of all tiles are of the top zoom. */
export async function meanTileBytes(
  requests: Requests,
  { id, maxZoom }: Basemap,
  cover: TileCover,
) {
  async function meanAt(zoom: number) {
    const tiles = sampleTiles(coverAt(cover, Math.max(0, zoom)), SAMPLES_A_ZOOM);
    const images = await Promise.all(tiles.map((tile) => fetchTile(requests, id, tile)));
    return sumOf(images, (image) => image.length / images.length);
  }
  const [top, next] = await Promise.all([meanAt(maxZoom), meanAt(maxZoom - 1)]);
  return 0.75 * top + 0.25 * next;
}

interface Job {
  area: OfflineArea;
  /** Is kept up to date as tiles arrive. */
  basemap: StoredBasemap;
  requests: Requests;
  files: MapPorts['files'];
  onProgress(): void;
}

/** Fetches the tiles that are not stored yet, from the lowest zoom up. */
export async function storeTiles({ area, basemap, requests, files, onProgress }: Job) {
  const { id } = basemap;
  const levels = zoomLevels(area.cover, basemap.minZoom, basemap.topZoom);
  const total = sumOf(levels, (level) => tileCount(level));
  const allowance = area.basemaps
    .filter((other) => other.id !== id)
    .reduce(
      (left, other) => left - (other.done ? other.bytes : other.estimatedBytes),
      OFFLINE_BYTES,
    );
  let [tiles, bytes, checkAt] = [0, 0, 0];
  let refused = false;

  function count(size: number) {
    tiles += 1;
    bytes += size;
    basemap.progress = Math.max(basemap.progress, tiles / total);
    basemap.bytes = Math.max(basemap.bytes, bytes);
    onProgress();
  }

  async function checkRoom() {
    if (bytes < checkAt) return;
    checkAt = bytes + BYTES_BETWEEN_CHECKS;
    if ((await files.freeBytes()) < RESERVE_BYTES) throw storageFull();
  }

  // The files themselves say what is here. One row is listed at a time, to keep memory flat.
  async function* missingTiles({ zoom: z, rows }: TileCover) {
    for (const [y, runs] of rows) {
      const stored = await files.list(tilePath(area, id, z, y));
      for (const x of columnsOf(runs)) {
        if (requests.stopped || bytes > allowance) return;
        const size = stored.get(`${x}`) ?? stored.get(x + BLANK);
        if (size === undefined) {
          await checkRoom();
          yield { z, x, y };
        } else count(size);
      }
    }
  }

  async function work(queue: ReturnType<typeof missingTiles>) {
    for await (const tile of queue) {
      const image = await fetchTile(requests, id, tile);
      const name = tile.x + (image.length > 0 ? '' : BLANK);
      await files.write(tilePath(area, id, tile.z, tile.y, name), image).catch(() => {
        refused = true;
        throw storageFull();
      });
      count(image.length);
    }
  }

  for (const level of levels) {
    const below = { bytes, progress: tiles / total };
    const queue = missingTiles(level);
    // A worker that fails closes the queue, and with that the others end too.
    const ends = await Promise.allSettled(Array.from({ length: AT_ONCE }, () => work(queue)));
    const overLimit = bytes > allowance;
    if (refused || overLimit) {
      await files.remove(tilePath(area, id, level.zoom));
      Object.assign(basemap, below);
    }
    for (const end of ends) if (end.status === 'rejected') throw end.reason;
    if (requests.stopped) return;
    if (overLimit) {
      basemap.topZoom = level.zoom - 1;
      break;
    }
  }
  Object.assign(basemap, { done: true, progress: 1 });
}
