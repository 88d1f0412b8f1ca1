import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { groupBy, sumOf } from '@tallmo/domain/lists';
import {
  BASEMAP_WORDS,
  DOUBTFUL_HEADER,
  type Basemap,
  type BasemapId,
  type Tile,
} from '@tallmo/domain/maps/basemaps';
import { OFFLINE_BYTES, zoomLevels } from '@tallmo/domain/maps/offlineArea';
import {
  columnsOf,
  coverAt,
  sampleTiles,
  tileCount,
  tileUnder,
  type TileCover,
} from '@tallmo/domain/maps/tileCover';
import { isUnreachable, storageFull } from '../errors';
import type { MapPorts, Requests } from '../mapDevice';
import type { Clock } from '../ports';
import { tilePath, type Extracts, type OfflineArea, type StoredBasemap } from './area';

/** More than the link carries at once, so that it stays busy while tiles are written. */
const AT_ONCE = 12;
const SAMPLES = 3;
/** A service's real top zoom is looked for this far below the one that its settings give. */
const ZOOMS_TO_TRY = 3;
const USUAL_TILE_BYTES = 20_000;
const RECHECK_MS = 24 * 60 * 60_000;

/** Maps never take the last of the storage: edits and photos need it more. */
export const RESERVE_BYTES = 50_000_000;
const BYTES_BETWEEN_CHECKS = RESERVE_BYTES / 10;

/** A tile to keep. It has no bytes where the basemap has nothing, and is undefined where that is doubtful. */
async function fetchTile(requests: Requests, id: BasemapId, { z, x, y }: Tile) {
  const { status, headers, bytes } = await requests.bytes(`/tiles/${id}/${z}/${x}/${y}?offline`);
  if (status === 204) return headers[DOUBTFUL_HEADER] ? undefined : new Uint8Array();
  if (status !== 200) throw new Error(BASEMAP_WORDS[id].notSent);
  if (String(headers['content-type']).startsWith('image/')) return bytes;
  throw new Error(t('This network sends pages of its own. Sign in to it, or use another.'));
}

/** Finds a basemap's mean tile size from a few of the plan's own tiles. One that fails gets a guess. */
export async function weigh(requests: Requests, basemap: Basemap, cover: TileCover) {
  async function meanAt(zoom: number) {
    const tiles = sampleTiles(coverAt(cover, Math.max(0, zoom)), SAMPLES);
    const images = await Promise.all(tiles.map((tile) => fetchTile(requests, basemap.id, tile)));
    if (tiles[0] && !images.some(Boolean)) return undefined;
    return sumOf(images, (image) => image && image.length / images.length);
  }
  try {
    const zooms = Math.min(ZOOMS_TO_TRY, basemap.maxZoom - basemap.minZoom) + 1;
    const down = Array.from({ length: zooms + 1 }, (_, step) => basemap.maxZoom - step);
    const means = await Promise.all(down.slice(0, 2).map(meanAt));
    if (means[0] === undefined) means.push(...(await Promise.all(down.slice(2).map(meanAt))));
    for (let step = 0; step < zooms; step++) {
      const [top, next = 0] = means.slice(step);
      const maxZoom = basemap.maxZoom - step;
      // Three in four of all tiles are of the top zoom.
      if (top !== undefined)
        return { basemap: { ...basemap, maxZoom, tileBytes: 0.75 * top + 0.25 * next } };
    }
  } catch (error) {
    if (isUnreachable(error)) throw error;
  }
  return { basemap: { ...basemap, tileBytes: USUAL_TILE_BYTES }, fails: true };
}

/** Each row of a basemap's tiles, at every zoom. */
const rowsOf = ({ cover, basemaps }: Extracts, id: BasemapId) =>
  basemaps
    .filter((map) => map.id === id)
    .flatMap(({ minZoom, topZoom }) => zoomLevels(cover, minZoom, topZoom))
    .flatMap(({ zoom, rows }) => rows.map(([y, runs]) => ({ folder: `${id}/${zoom}/${y}`, runs })));

/** Removes the area's tiles that none of `kept` holds. Gives the bytes that stay of each basemap. */
export async function keepOnly(files: MapPorts['files'], area: OfflineArea, kept: Extracts[]) {
  const stored: Partial<Record<BasemapId, number>> = {};
  for (const { id } of area.basemaps) {
    const wanted = groupBy(
      kept.flatMap((extracts) => rowsOf(extracts, id)),
      ({ folder }) => folder,
    );
    const rows = [area, area.earlier ?? area].flatMap((extracts) => rowsOf(extracts, id));
    for (const folder of new Set(rows.map((row) => row.folder))) {
      const path = `${tilePath(area)}/${folder}`;
      const columns = new Set(wanted.get(folder)?.flatMap(({ runs }) => columnsOf(runs)));
      if (columns.size === 0) await files.remove(path);
      for (const [name, size] of await files.list(path)) {
        if (columns.has(Number(name))) stored[id] = (stored[id] ?? 0) + size;
        else await files.remove(`${path}/${name}`);
      }
    }
  }
  return stored;
}

export interface TileJob {
  area: OfflineArea;
  /** A point in each stand. A map is whole only with a tile under each of them. */
  spots: LonLat[];
  requests: Requests;
  files: MapPorts['files'];
  clock: Clock;
}

/** Fetches the tiles that are not stored yet, from the lowest zoom up, and keeps `basemap` up to date. */
export async function storeTiles(job: TileJob, basemap: StoredBasemap, onProgress: () => void) {
  const { area, spots, requests, files } = job;
  const { id } = basemap;
  const levels = zoomLevels(area.cover, basemap.minZoom, basemap.topZoom);
  const total = sumOf(levels, (level) => tileCount(level));
  const others = area.basemaps.filter((other) => other.id !== id);
  const allowance =
    OFFLINE_BYTES - sumOf(others, (other) => (other.done ? other.bytes : other.estimatedBytes));
  const doubtful = new Set<string>();
  const keyOf = ({ z, x, y }: Tile) => `${z}/${x}/${y}`;
  let [tiles, bytes, checkAt] = [0, 0, 0];
  let [refused, lacksStands] = [false, false];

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
        const size = stored.get(`${x}`);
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
      if (!image) doubtful.add(keyOf(tile));
      else if (image.length > 0) {
        await files.write(tilePath(area, id, tile.z, tile.y, `${tile.x}`), image).catch(() => {
          refused = true;
          throw storageFull();
        });
        basemap.bytes += image.length;
      }
      count(image?.length ?? 0);
    }
  }

  function unfinished() {
    basemap.done = false;
    return new Error(BASEMAP_WORDS[id].unfinished);
  }

  // A source that has nothing here is not asked for every tile at each try.
  if (basemap.bytes === 0 && spots[0]) {
    const step = Math.ceil(spots.length / SAMPLES);
    const probes = spots
      .filter((_, index) => index % step === 0)
      .map((spot) => fetchTile(requests, id, tileUnder(spot, basemap.topZoom)));
    if (!(await Promise.all(probes)).some(Boolean)) throw unfinished();
  }

  for (const level of levels) {
    const progress = tiles / total;
    const queue = missingTiles(level);
    // A worker that fails closes the queue, and with that the others end too.
    const ends = await Promise.allSettled(Array.from({ length: AT_ONCE }, () => work(queue)));
    const overLimit = bytes > allowance;
    if (overLimit || (refused && !basemap.done)) {
      const below = { cover: area.cover, basemaps: [{ ...basemap, topZoom: level.zoom - 1 }] };
      const stored = await keepOnly(files, { ...area, basemaps: [basemap] }, [
        below,
        area.earlier ?? below,
      ]);
      Object.assign(basemap, { progress, bytes: stored[id] ?? 0 });
    }
    for (const end of ends) if (end.status === 'rejected') throw end.reason;
    if (requests.stopped) return;
    if (overLimit) {
      basemap.topZoom = level.zoom - 1;
      break;
    }
    // Many services start at a higher zoom, and say 404 below it.
    lacksStands ||=
      bytes > 0 && spots.some((spot) => doubtful.has(keyOf(tileUnder(spot, level.zoom))));
  }
  if (lacksStands || (bytes === 0 && doubtful.size > 0)) throw unfinished();
  const recheckAt = doubtful.size > 0 ? job.clock.now() + RECHECK_MS : null;
  Object.assign(basemap, { done: true, progress: 1, recheckAt });
}
