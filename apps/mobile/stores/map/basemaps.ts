import type { Basemap } from '@tallmo/domain/maps/basemaps';
import type { Replica } from '@tallmo/replica';
import { dequal } from 'dequal';
import { fetchBasemaps } from '@/services/tiles';
import { snapshot } from '../snapshot';

/** The basemaps that the server had when it was last asked. Undefined until it has answered. */
export const basemaps$ = snapshot<readonly Basemap[] | undefined>(undefined);

const KEY = 'basemaps';
const shelfOf = (open: Replica) => open.shelf<Basemap[]>('map');

export const loadBasemaps = async (open: Replica) => basemaps$.set(await shelfOf(open).get(KEY));

export async function refreshBasemaps(open: Replica): Promise<Basemap[]> {
  const basemaps = await fetchBasemaps();
  if (!Array.isArray(basemaps)) throw new Error("The server can't be reached. Try again later.");
  if (!dequal(basemaps, basemaps$.peek())) {
    basemaps$.set(basemaps);
    await shelfOf(open).put(KEY, basemaps);
  }
  return basemaps;
}
