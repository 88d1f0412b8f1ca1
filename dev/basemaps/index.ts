import { randomUUID } from 'node:crypto';
import { mkdir, readFile, rename, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { BASEMAP_IDS, type BasemapId, type Tile } from '@tallmo/domain/maps/basemaps';
import { listen } from '@tallmo/server/http/listen';
import { filesUnder, fingerprint } from '../build/files';
import { inRoot } from '../paths';
import { drawTile } from './drawTiles';
import { ORIGIN } from './terrain';

const TILE_PATH = new RegExp(`^/(${BASEMAP_IDS.join('|')})/(\\d+)/(\\d+)/(\\d+)$`);
const MIN_ZOOM = 11;
const MAX_ZOOM = { topographic: 16, aerial: 17 };

/** Three by three tiles of the lowest zoom: some 30 km each way. */
function isDrawn({ z, x, y }: Tile) {
  const isNear = (position: number, middle: number) =>
    Math.abs((position >> (z - MIN_ZOOM)) - Math.floor(middle * 2 ** MIN_ZOOM)) <= 1;
  return z >= MIN_ZOOM && isNear(x, ORIGIN[0]) && isNear(y, ORIGIN[1]);
}

const CACHE = inRoot(
  'node_modules/.cache/basemaps',
  fingerprint(filesUnder(inRoot('dev/basemaps'))),
);

/** Drawing a whole download takes many seconds, so tiles are kept between runs. */
function drawOnce(id: BasemapId, tile: Tile): Promise<Buffer> {
  const file = join(CACHE, `${id}-${tile.z}-${tile.x}-${tile.y}`);
  return readFile(file).catch(async () => {
    const image = await drawTile[id](tile);
    const unfinished = join(CACHE, randomUUID());
    await mkdir(CACHE, { recursive: true });
    await writeFile(unfinished, image);
    await rename(unfinished, file);
    return image;
  });
}

/** A tile service with both basemaps for North lot's invented terrain. */
export async function startDemoBasemaps() {
  const { http, url, close } = await listen(0, '127.0.0.1');
  const service = {
    settings: Object.fromEntries(
      BASEMAP_IDS.flatMap((id) =>
        Object.entries({
          '': `${url}/${id}/{z}/{x}/{y}`,
          _ATTRIBUTION: 'Invented terrain',
          _MAX_ZOOM: String(MAX_ZOOM[id]),
          _OFFLINE: 'true',
        }).map(([suffix, value]) => [`BASEMAP_${id.toUpperCase()}${suffix}`, value]),
      ),
    ),
    /** The path of every tile that it has been asked for. */
    asked: [] as string[],
    /** Is awaited before each answer. If it rejects, the answer is a 500, and if it gives 'notFound' a 404. */
    beforeAnswer: async (_path: string): Promise<unknown> => undefined,
    async close() {
      http.closeAllConnections();
      await close();
    },
  };

  async function imageAt(path: string) {
    service.asked.push(path);
    if ((await service.beforeAnswer(path)) === 'notFound') return undefined;
    const [, id, z, x, y] = TILE_PATH.exec(path) ?? [];
    const tile = { z: Number(z), x: Number(x), y: Number(y) };
    return isDrawn(tile) ? drawOnce(id as BasemapId, tile) : undefined;
  }

  http.on('request', (request, response) => {
    imageAt(request.url ?? '').then(
      (image) => response.writeHead(image ? 200 : 404).end(image),
      () => response.writeHead(500).end(),
    );
  });
  return service;
}
