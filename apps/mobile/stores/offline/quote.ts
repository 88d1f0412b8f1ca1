import type { Basemap } from '@tallmo/domain/maps/basemaps';
import { fitExtracts, offlineCover, storableBasemaps } from '@tallmo/domain/maps/offlineArea';
import { coverAt, sampleTiles, type TileCover } from '@tallmo/domain/maps/tileCover';
import { sumOf } from '@tallmo/domain/lists';
import { ReplicaError } from '@tallmo/replica';
import { SYNC_TROUBLE } from '@/constants/syncTrouble';
import { files } from '@/services/files';
import { fetchTile } from '@/services/tiles';
import { refreshBasemaps } from '../map/basemaps';
import { plans$, type PlanEntry } from '../plans';
import { replica } from '../replica';
import type { OfflineArea } from './areas';
import { checkParts } from './parts';
import { footprintOf, readStands } from './standsOutside';
import { RESERVE_BYTES } from './storeTiles';

const SAMPLES_A_ZOOM = 3;

export const planOf = (planId: string) => plans$.peek().find(({ id }) => id === planId);

export async function withRecords(planId: string): Promise<PlanEntry> {
  const outcome = planOf(planId)?.records === 'here' ? 'synced' : await replica().download(planId);
  const plan = planOf(planId);
  if (plan?.records === 'here') return plan;
  const code = outcome === 'storageFull' ? outcome : 'unreachable';
  throw new ReplicaError(code, SYNC_TROUBLE[outcome] ?? 'The plan could not be downloaded.');
}

/** From a few of the plan's own tiles. Three in four of all tiles are of the top zoom. */
async function meanTileBytes({ id, maxZoom }: Basemap, cover: TileCover) {
  async function meanAt(zoom: number) {
    const tiles = sampleTiles(coverAt(cover, Math.max(0, zoom)), SAMPLES_A_ZOOM);
    const images = await Promise.all(tiles.map((tile) => fetchTile(id, tile)));
    return sumOf(images, (image) => image.length / images.length);
  }
  const [top, next] = await Promise.all([meanAt(maxZoom), meanAt(maxZoom - 1)]);
  return 0.75 * top + 0.25 * next;
}

/** What a download would hold. The stands say where the area lies, so they are fetched first. */
export async function quoteDownload(planId: string): Promise<{ area: OfflineArea; room: number }> {
  const open = replica();
  const basemaps = storableBasemaps(await refreshBasemaps(open));
  const plan = await withRecords(planId);
  const cover = offlineCover(
    (await readStands(planId)).map(({ box }) => box),
    basemaps,
  );
  const weighed = await Promise.all(
    basemaps.map(async (map) => ({ ...map, tileBytes: await meanTileBytes(map, cover) })),
  );
  await checkParts(plan);
  return {
    room: Math.max(0, (await files.freeBytes()) - RESERVE_BYTES),
    area: {
      userId: open.userId,
      planId,
      cover,
      basemaps: fitExtracts(cover, weighed).map((map) => ({
        ...map,
        progress: 0,
        bytes: 0,
        done: false,
      })),
      paused: false,
      standsOutside: 0,
      footprint: footprintOf(plan),
    },
  };
}
