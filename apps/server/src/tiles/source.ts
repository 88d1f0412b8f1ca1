import type { Tile } from '@tallmo/domain/maps/basemaps';

/** Where a basemap's tiles come from, and what holds of it unless settings say otherwise. */
export interface TileSource {
  minZoom: number;
  maxZoom: number;
  offline: boolean;
  /** Gives nothing where the source has no tile, and `doubtful` where it may only be failing. */
  read(tile: Tile, signal: AbortSignal): Promise<Buffer | 'doubtful' | undefined>;
}

const SIGNATURES = {
  'image/png': /^\x89PNG/,
  'image/jpeg': /^\xff\xd8\xff/,
  'image/webp': /^RIFF.{4}WEBP/s,
};

/** By content: one file can mix formats, and a WMS sends its errors with status 200. */
export function imageType(bytes: Buffer): string | undefined {
  const start = bytes.toString('latin1', 0, 12);
  return Object.entries(SIGNATURES).find(([, signature]) => signature.test(start))?.[0];
}
