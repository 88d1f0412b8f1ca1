import type { Basemap, BasemapId } from '@tallmo/domain/maps/basemaps';
import {
  countOutside,
  fitExtracts,
  isOversized,
  offlineCover,
  withoutStrays,
} from '@tallmo/domain/maps/offlineArea';
import type { Stand } from '@tallmo/domain/records/stand';
import { Requests, type MapDevice, type MapPorts } from '../mapDevice';
import type { PlanEntry } from '../view/planList';
import { footprintOf, type OfflineArea } from './area';
import { keepOnly, RESERVE_BYTES, weigh } from './tiles';

/* Which tiles an area is to hold. offlineAreas.ts sees that it gets them. */

export interface Quote {
  area: OfflineArea;
  /** The bytes that maps may still take on this device. */
  room: number;
  failing: BasemapId[];
}

export async function quoteArea(
  { ports, replica }: MapDevice,
  plan: PlanEntry,
  stands: readonly Stand[],
  basemaps: Basemap[],
): Promise<Quote> {
  const requests = new Requests(ports);
  const { sound, strays } = withoutStrays(stands);
  const cover = offlineCover(
    sound.map(({ box }) => box),
    basemaps,
  );
  const weighed = await Promise.all(basemaps.map((map) => weigh(requests, map, cover)));
  const extracts = fitExtracts(
    cover,
    weighed.map(({ basemap }) => basemap),
  );
  return {
    room: Math.max(0, (await ports.files.freeBytes()) - RESERVE_BYTES),
    failing: weighed.flatMap(({ basemap, fails }) => (fails ? basemap.id : [])),
    area: {
      userId: replica.storageId,
      planId: plan.id,
      cover,
      basemaps: extracts.map((map) => ({ ...map, progress: 0, bytes: 0, done: false })),
      paused: false,
      strays,
      standsOutside: 0,
      footprint: footprintOf(plan),
    },
  };
}

/** A quoted area that starts from the last one's tiles. Those that neither needs are removed. */
export async function grownFrom(
  files: MapPorts['files'],
  last: OfflineArea,
  quoted: OfflineArea,
): Promise<OfflineArea> {
  // Tiles of another source, or of one that may no longer be copied, can't stay.
  const hasSameSource = ({ id, attribution }: Basemap) =>
    [quoted, last].every(({ basemaps }) =>
      basemaps.some((map) => map.id === id && map.attribution === attribution),
    );
  const { cover, basemaps } = last.earlier ?? last;
  const earlier = { cover, basemaps: basemaps.filter((map) => map.done && hasSameSource(map)) };
  const reused = { cover: quoted.cover, basemaps: quoted.basemaps.filter(hasSameSource) };
  const stored = await keepOnly(files, last, [earlier, reused]);
  return {
    ...quoted,
    earlier: earlier.basemaps[0] && earlier,
    basemaps: quoted.basemaps.map((map) => {
      const bytes = stored[map.id] ?? 0;
      return { ...map, bytes, progress: bytes / Math.max(bytes + 1, map.estimatedBytes) };
    }),
  };
}

/** The stands that an area does not serve. */
export function leftOutOf({ cover, basemaps }: OfflineArea, stands: readonly Stand[]) {
  const { sound, strays } = withoutStrays(stands);
  const boxes = sound.map(({ box }) => box);
  if (basemaps.length === 0) return { strays, standsOutside: 0 };
  // An area that was laid out round a stray corner has no stand's maps in their true detail.
  const isSpoilt = basemaps.some((map) => map.topZoom < map.maxZoom) && isOversized(cover, boxes);
  return { strays, standsOutside: isSpoilt ? boxes.length : countOutside(cover, boxes) };
}
