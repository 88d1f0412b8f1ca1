import type { RegisteredArea } from '@tallmo/domain/authority/area';
import type { NewsItem } from '@tallmo/domain/authority/news';
import type { Cells, Patch, Patches } from '@tallmo/domain/authority/patches';
import type { Survey } from '@tallmo/domain/authority/survey';
import { t } from '@tallmo/domain/language';
import type { Replica } from '../replica';

/** The boxes that a plan needs. Its figures tell whether a closed plan has changed since. */
export interface Reach {
  cells: Cells;
  standCount: number;
  areaHa: number;
}

interface Shelved {
  reach: Reach;
  survey: Survey;
  news: NewsItem[];
  /** The ids of the proposals that are no news. Absent until the plan has been checked in full. */
  knownWork: string[];
  /** By layer id, the toggles that the user has set. */
  toggles: Record<string, boolean>;
  [patch: `patch/${string}`]: Patch;
  [areas: `areas/${string}`]: RegisteredArea[];
}

/** A layer's id and a cell. */
type Place = `${string}/${string}`;

const PREFIX = 'authority/';
// Turning thousands of areas into text at once would block the screen.
const CHUNK_AREAS = 250;

const areasKey = (place: Place, { revision }: Patch) => `areas/${place}/${revision}/`;

/** What a device keeps of the authority's layers for one plan. */
export function layerShelf(replica: Replica, planId: string, isGone: () => boolean) {
  const shelf = replica.planShelf<unknown>(planId);

  /** In one transaction. */
  async function put(values: Partial<Shelved>): Promise<void> {
    if (isGone()) throw new Error(t('This plan is no longer on the device.'));
    await shelf.putAll(Object.entries(values).map(([key, value]) => [PREFIX + key, value]));
  }

  return {
    put,
    get: <Key extends keyof Shelved>(key: Key) =>
      shelf.get(PREFIX + key) as Promise<Shelved[Key] | undefined>,

    async areas(place: Place, patch: Patch): Promise<RegisteredArea[]> {
      const chunks = await shelf.entries(PREFIX + areasKey(place, patch));
      const areas = chunks.flatMap(([, chunk]) => chunk as RegisteredArea[]);
      if (areas.length !== patch.areaCount) throw new Error(t('A stored layer is not whole.'));
      return areas;
    },

    /** The patch is written with its last areas, so a kill midway leaves the earlier one whole. */
    async putPatch(place: Place, patch: Patch, areas: RegisteredArea[]): Promise<void> {
      const key = areasKey(place, patch);
      let start = 0;
      for (; start + CHUNK_AREAS < areas.length; start += CHUNK_AREAS) {
        await put({ [key + start]: areas.slice(start, start + CHUNK_AREAS) } as object);
      }
      const rest = areas.length > 0 && { [key + start]: areas.slice(start) };
      await put({ ...rest, [`patch/${place}`]: patch } as object);
    },

    dropAreas: (place: Place, patch: Patch) => shelf.clear(PREFIX + areasKey(place, patch)),

    async patches(): Promise<Patches> {
      const patches: Patches = {};
      for (const [key, patch] of await shelf.entries(`${PREFIX}patch/`)) {
        const [layerId, cell] = key.split('/').slice(-2) as [string, string];
        (patches[layerId] ??= {})[cell] = patch as Patch;
      }
      return patches;
    },
  };
}
