import type { Box } from '../geo/geometry';
import { isTooWide } from '../geo/validity';
import { sumOf } from '../lists';
import { namerFor } from '../standOrder';
import type { Basemap } from './basemaps';
import { coverAround, coverAt, holdsBox, tileCount, type TileCover } from './tileCover';

export const OFFLINE_MARGIN_M = 500;
export const OFFLINE_BYTES = 500_000_000;

/** From a county on one tile to about 15 cm a pixel. */
const OFFLINE_ZOOMS = { min: 8, max: 19 };

/** A tile here is about 300 m wide: fine enough to tell that a stand has left the area. */
const CHECK_ZOOM = 16;

export interface BasemapExtract extends Basemap {
  /** Below `maxZoom` when the limit allows no more. */
  topZoom: number;
  estimatedBytes: number;
}

/** The basemaps that may be stored, each with the zooms that are worth storing. */
export const storableBasemaps = (basemaps: readonly Basemap[]): Basemap[] =>
  basemaps
    .filter(({ offline }) => offline)
    .map((basemap) => {
      const maxZoom = Math.min(basemap.maxZoom, OFFLINE_ZOOMS.max);
      const minZoom = Math.min(maxZoom, Math.max(basemap.minZoom, OFFLINE_ZOOMS.min));
      return { ...basemap, minZoom, maxZoom };
    });

/** Around each stand, not over the plan's whole box: an estate's lots can lie far apart. */
export const offlineCover = (standBoxes: readonly Box[], basemaps: readonly Basemap[]) =>
  coverAround(
    standBoxes,
    OFFLINE_MARGIN_M,
    Math.max(CHECK_ZOOM, ...basemaps.map(({ maxZoom }) => maxZoom)),
  );

export const zoomLevels = (cover: TileCover, minZoom: number, topZoom: number) =>
  Array.from({ length: topZoom - minZoom + 1 }, (_, step) => coverAt(cover, minZoom + step));

export const totalEstimate = (extracts: readonly BasemapExtract[]) =>
  sumOf(extracts, ({ estimatedBytes }) => estimatedBytes);

/** Lowers the top zoom of whichever basemap is largest, until they fit the limit together. */
export function fitExtracts(
  cover: TileCover,
  basemaps: readonly (Basemap & { tileBytes: number })[],
): BasemapExtract[] {
  const sized = (basemap: (typeof basemaps)[number], topZoom: number) => {
    const tiles = sumOf(zoomLevels(cover, basemap.minZoom, topZoom), tileCount);
    return { ...basemap, topZoom, estimatedBytes: Math.round(tiles * basemap.tileBytes) };
  };
  let extracts = basemaps.map((basemap) => sized(basemap, basemap.maxZoom));
  while (totalEstimate(extracts) > OFFLINE_BYTES) {
    const largest = extracts.reduce((a, b) => (b.estimatedBytes > a.estimatedBytes ? b : a));
    extracts = extracts.map((one) => (one === largest ? sized(one, one.topZoom - 1) : one));
  }
  return extracts;
}

/** The stands with under half the margin left, so that a nudged boundary asks for no download. */
export function countOutside(cover: TileCover, standBoxes: readonly Box[]): number {
  const holds = holdsBox(coverAt(cover, CHECK_ZOOM));
  return standBoxes.filter((box) => !holds(box, OFFLINE_MARGIN_M / 2)).length;
}

/** A stand with a stray corner spans half the globe. It is named, and given no maps. */
export function withoutStrays<Stand extends { number: string; box: Box }>(
  stands: readonly Stand[],
) {
  const strays = new Set(stands.filter(({ box }) => isTooWide(box)));
  return {
    sound: stands.filter((stand) => !strays.has(stand)),
    strays: Array.from(strays, namerFor(stands)),
  };
}

/** With four times the tiles that the stands need, a cover costs its maps a whole zoom. */
export const isOversized = (cover: TileCover, standBoxes: readonly Box[]) =>
  tileCount(coverAt(cover, CHECK_ZOOM)) > 4 * tileCount(offlineCover(standBoxes, []));
