import { wrap } from 'comlink';
import type { AddProtocolAction, Map as WebMap } from 'maplibre-gl';
import { SHAPE_TILING } from '@/constants/map';
import type { Tiler } from '@/services/tiler.web.worker';

/*
 * MapLibre's own GeoJSON source copies every vertex between its worker and the page, even when it
 * is given an address. So GeoJSON text goes to a worker of ours, and reaches the map as tiles.
 */
const tiler = wrap<Tiler>(
  new Worker(new URL('../../services/tiler.web.worker', window.location.href)),
);

export const tiledSource = (id: string) => ({
  type: 'vector' as const,
  tiles: [`shapes://${encodeURIComponent(id)}/{z}/{x}/{y}`],
  maxzoom: SHAPE_TILING.maxzoom,
});

export const readShapes: AddProtocolAction = async ({ url }) => {
  const [id = '', z, x, y] = url.split('/').slice(2);
  return { data: await tiler.tile(decodeURIComponent(id), Number(z), Number(x), Number(y)) };
};

/** Keeps the tiles of one map in line with the texts of its sources. */
export function tiledSources(map: WebMap) {
  const texts = new Map<string, string>();
  const outdated = new Set<string>();

  // A tile would keep the earlier shapes if it were refreshed while it loads, or while a change of
  // its layers waits for the next frame.
  function refresh() {
    for (const id of outdated) {
      if (!map.isSourceLoaded(id)) continue;
      outdated.delete(id);
      map.refreshTiles(id);
    }
  }

  function follow(wanted: ReadonlyMap<string, string>) {
    for (const id of texts.keys()) {
      if (wanted.has(id)) continue;
      texts.delete(id);
      outdated.delete(id);
      void tiler.drop(id);
    }
    for (const [id, text] of wanted) {
      if (text === texts.get(id)) continue;
      if (texts.has(id)) outdated.add(id);
      texts.set(id, text);
      void tiler.load(id, text, SHAPE_TILING);
    }
  }

  map.on('render', refresh);
  map.on('remove', () => follow(new Map()));
  return follow;
}
