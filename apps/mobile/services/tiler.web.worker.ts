import { GeoJSONVT, toVectorTile } from '@maplibre/geojson-vt';
import { fromVectorTileJs } from '@maplibre/vt-pbf';
import { expose, transfer } from 'comlink';

const EXTENT = 8192;
const UNITS_A_PIXEL = EXTENT / 512;

interface Tiling {
  maxzoom: number;
  /** Both in pixels, as in a style. */
  buffer: number;
  tolerance: number;
}

const indexes = new Map<string, GeoJSONVT>();

/** Cuts GeoJSON text into vector tiles. A tile's one layer is named after its source. */
const tiler = {
  load(sourceId: string, text: string, { maxzoom, buffer, tolerance }: Tiling) {
    indexes.delete(sourceId);
    const index = new GeoJSONVT(JSON.parse(text), {
      extent: EXTENT,
      maxZoom: maxzoom,
      buffer: buffer * UNITS_A_PIXEL,
      tolerance: tolerance * UNITS_A_PIXEL,
    });
    indexes.set(sourceId, index);
  },

  drop: (sourceId: string) => void indexes.delete(sourceId),

  tile(sourceId: string, z: number, x: number, y: number): ArrayBuffer {
    const tile = indexes.get(sourceId)?.getTile(z, x, y);
    if (!tile) return new ArrayBuffer(0);
    const bytes = fromVectorTileJs(toVectorTile({ [sourceId]: tile }, { extent: EXTENT }));
    const { buffer } = bytes.slice();
    return transfer(buffer, [buffer]);
  },
};

export type Tiler = typeof tiler;

expose(tiler);
