import type { BasemapId } from '@tallmo/domain/maps/basemaps';
import type { BasemapExtract } from '@tallmo/domain/maps/offlineArea';
import type { TileCover } from '@tallmo/domain/maps/tileCover';
import type { Replica } from '@tallmo/replica';
import { replica } from '../replica';
import { snapshot } from '../snapshot';

export interface StoredBasemap extends BasemapExtract {
  /** The share of its tiles that are here, from 0 to 1. */
  progress: number;
  bytes: number;
  done: boolean;
}

/** A plan that the user wants on this device, and how far its maps have come. */
export interface OfflineArea {
  userId: string;
  planId: string;
  cover: TileCover;
  basemaps: StoredBasemap[];
  paused: boolean;
  standsOutside: number;
  /** The `footprintOf` the plan when those were counted. */
  footprint: string;
}

/** By plan id. Undefined until the account's areas have been read. */
export const areas$ = snapshot<ReadonlyMap<string, OfflineArea> | undefined>(undefined);

export const areaOf = (planId: string) => areas$.peek()?.get(planId);

// The account's shelf outlives a plan, so the files of a lost plan are still found and removed.
const shelfOf = (open: Replica) => open.shelf<OfflineArea>('offlineAreas');

export const loadAreas = async (open: Replica) =>
  areas$.set(new Map(await shelfOf(open).entries()));

export async function saveArea(area: OfflineArea): Promise<void> {
  areas$.set(new Map(areas$.peek()).set(area.planId, area));
  await shelfOf(replica()).put(area.planId, area);
}

export async function changeArea(planId: string, change: Partial<OfflineArea>): Promise<void> {
  const area = areaOf(planId);
  if (area) await saveArea({ ...area, ...change });
}

export async function forgetArea(planId: string): Promise<void> {
  await shelfOf(replica()).remove(planId);
  areas$.set(new Map([...(areas$.peek() ?? [])].filter(([id]) => id !== planId)));
}

export const tilesFolder = (userId: string) => `${userId}/tiles`;

/** A tile's file, or with fewer parts a folder. */
export const tilePath = (
  { userId, planId }: Pick<OfflineArea, 'userId' | 'planId'>,
  ...parts: [basemap?: BasemapId, z?: number | '{z}', y?: number | '{y}', x?: string]
) => [tilesFolder(userId), planId, ...parts].join('/');
