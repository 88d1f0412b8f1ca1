import type { Basemap, BasemapId } from '@tallmo/domain/maps/basemaps';
import {
  storableBasemaps,
  totalEstimate,
  type BasemapExtract,
} from '@tallmo/domain/maps/offlineArea';
import type { TileCover } from '@tallmo/domain/maps/tileCover';
import type { Stand } from '@tallmo/domain/records/stand';
import { sumOf } from '@tallmo/domain/lists';
import type { LayerState } from '../layers/fetcher';
import { NO_CONNECTION } from '../mapDevice';
import type { PlanEntry } from '../view/planList';

export interface StoredBasemap extends BasemapExtract {
  /** The share of its tiles that are here, from 0 to 1. */
  progress: number;
  bytes: number;
  done: boolean;
  /** When to ask again for the tiles that the source did not give. Null if it gave them all. */
  recheckAt?: number | null;
}

export const isRecheckDue = ({ recheckAt = 0 }: StoredBasemap, now: number) =>
  recheckAt !== null && recheckAt <= now;

export const storedBytes = (basemaps: readonly StoredBasemap[]) =>
  sumOf(basemaps, ({ bytes }) => bytes);

export interface Extracts {
  cover: TileCover;
  basemaps: StoredBasemap[];
}

/** A plan that the user wants on this device, and how far its maps have come. */
export interface OfflineArea extends Extracts {
  userId: string;
  planId: string;
  /** While the area grows: what it was before, which a cancel goes back to. */
  earlier?: Extracts;
  paused: boolean;
  /** The numbers of the stands that are left out, for a corner far from the rest. */
  strays?: string[];
  standsOutside: number;
  /** The `footprintOf` the plan when those were counted. */
  footprint: string;
}

export const tilesFolder = (userId: string) => `${userId}/tiles`;

/** A tile's file, or with fewer parts a folder. */
export const tilePath = (
  { userId, planId }: Pick<OfflineArea, 'userId' | 'planId'>,
  ...parts: [basemap?: BasemapId, z?: number | '{z}', y?: number | '{y}', x?: string]
) => [tilesFolder(userId), planId, ...parts].join('/');

/** Changes when stands come, go or move, and is known without reading any of them. */
export const footprintOf = ({ standCount, areaHa, extent }: PlanEntry) =>
  JSON.stringify([standCount, areaHa, extent]);

/** The plan list can tell of a change before the stands themselves have been pulled. */
export function matchesList(stands: readonly Stand[], { standCount, areaHa, extent }: PlanEntry) {
  const reaches = (edge: number, side: number) =>
    stands.some(({ box }) => Math.abs((box[side] as number) - edge) < 0.001);
  return (
    stands.length === standCount &&
    Math.abs(areaHa - sumOf(stands, (stand) => stand.areaHa)) < 0.05 &&
    (extent ?? []).every(reaches)
  );
}

export interface Progress {
  doneBytes: number;
  totalBytes: number;
}

/** In terms of the estimate, so that the bar ends exactly when the tiles do. */
export const mapProgress = (basemaps: readonly StoredBasemap[]): Progress => ({
  doneBytes: sumOf(basemaps, (map) => map.progress * map.estimatedBytes),
  totalBytes: totalEstimate(basemaps),
});

/** Of something besides maps that a plan needs without coverage. */
export interface PartStatus {
  ready: boolean;
  /** About how much is left to fetch. */
  missingBytes: number;
  /** What its files take. Whatever lies on the plan's shelf is counted with the records. */
  storedBytes: number;
}

const PART_NAMES = ['authority', 'photos'] as const;
type PartName = (typeof PART_NAMES)[number];
export type PartStatuses = Record<PartName, PartStatus>;

export const sumOfParts = (
  statuses: PartStatuses | undefined,
  of: 'missingBytes' | 'storedBytes',
) => sumOf(Object.values(statuses ?? {}), (status) => status[of]);

export type Running = Progress & { part: 'maps' | 'photos' };
type Missing = 'stands' | BasemapId | PartName;

/** All that is known of a plan's offline area. */
export interface AreaStatus {
  area?: OfflineArea;
  parts?: PartStatuses;
  running?: Running;
  /** Why it has stopped by itself. */
  trouble?: Error;
}

export type OfflineState =
  | { kind: 'unknown' | 'none' | 'queued' | 'ready' }
  | ({ kind: 'downloading' } & Running)
  /** All is here but the authority's layers, which are on their way. */
  | { kind: 'awaitingLayers'; isSlow: boolean }
  | ({ kind: 'paused' } & Progress)
  /** `outgrown`: the plan or the server's basemaps have outgrown the area, so it needs a new quote. */
  | { kind: 'stuck' | 'outgrown'; missing: Missing[]; standsOutside: number; reason?: string };

export function stateOf(
  plan: PlanEntry,
  { area, parts, running, trouble }: AreaStatus,
  lackingLayers: LayerState[],
  served: readonly Basemap[] = [],
): OfflineState {
  if (!area) return { kind: 'none' };
  const { basemaps, standsOutside } = area;
  if (area.paused) return { kind: 'paused', ...mapProgress(basemaps) };

  const unfinished = basemaps.filter(({ done }) => !done);
  const unquoted = storableBasemaps(served).filter(({ id }) =>
    basemaps.every((map) => map.id !== id),
  );
  const missing: Missing[] = [
    ...(plan.records === 'here' ? [] : (['stands'] as const)),
    ...[...unfinished, ...unquoted].map(({ id }) => id),
    ...PART_NAMES.filter((name) => parts && !parts[name].ready),
  ];
  const layersFailure =
    lackingLayers[0]?.gap === 'offline'
      ? NO_CONNECTION
      : lackingLayers.find(({ failure }) => failure)?.failure;
  const lack = { missing, standsOutside, reason: trouble?.message ?? layersFailure };
  // A part that keeps failing, or is being tried again, must not stand in the way of new maps.
  const mapsAtRest = trouble || unfinished.length === 0;
  if (unquoted.length + standsOutside > 0 && mapsAtRest) return { kind: 'outgrown', ...lack };
  if (running) return { kind: 'downloading', ...running };
  if (missing.join() === 'authority') {
    const isSlow = lackingLayers.some(({ gap }) => gap === 'slow');
    return layersFailure ? { kind: 'stuck', ...lack } : { kind: 'awaitingLayers', isSlow };
  }
  if (missing.length > 0) return trouble ? { kind: 'stuck', ...lack } : { kind: 'queued' };
  return { kind: parts ? 'ready' : 'unknown' };
}
