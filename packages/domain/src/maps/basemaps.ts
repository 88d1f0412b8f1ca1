import * as z from 'zod';
import { t } from '../language';

export const BASEMAP_IDS = ['topographic', 'aerial'] as const;
export type BasemapId = (typeof BASEMAP_IDS)[number];

/** Plain needs no tiles. */
export type BasemapChoice = BasemapId | 'plain';

export const BASEMAP_LABELS: Record<BasemapChoice, string> = {
  topographic: t('Topographic'),
  aerial: t('Aerial'),
  plain: t('Plain'),
};

export const BASEMAP_WORDS = {
  topographic: {
    title: t('Topographic map'),
    inList: t('topographic map'),
    failing: t('The source of the topographic map is failing'),
    notSent: t('The server could not send the topographic map. Tallmo keeps trying.'),
    unfinished: t(
      'The source of the topographic map gave no picture of some stands. Tallmo keeps trying.',
    ),
    lessDetail: t('Less detail in the topographic map'),
  },
  aerial: {
    title: t('Aerial map'),
    inList: t('aerial map'),
    failing: t('The source of the aerial map is failing'),
    notSent: t('The server could not send the aerial map. Tallmo keeps trying.'),
    unfinished: t(
      'The source of the aerial map gave no picture of some stands. Tallmo keeps trying.',
    ),
    lessDetail: t('Less detail in the aerial map'),
  },
};

const basemap = z.object({
  id: z.enum(BASEMAP_IDS),
  attribution: z.string(),
  minZoom: z.number(),
  maxZoom: z.number(),
  /** Whether its licence allows a copy on the device. */
  offline: z.boolean(),
});

export type Basemap = z.output<typeof basemap>;

/** The reply to `GET /tiles`: each basemap that has a source. */
export const basemapList = z.object({ basemaps: z.array(basemap) });

/** Rows count from the north. */
export interface Tile {
  z: number;
  x: number;
  y: number;
}

export const TILE_PIXELS = 256;
export const MAX_TILE_ZOOM = 22;

export const LAYER_UNAVAILABLE = t('Layer unavailable offline');

/** Marks a 204 for which the source said 404. That can mean "no map here", or a passing fault. */
export const DOUBTFUL_HEADER = 'tile-doubtful';
