import { DOUBTFUL_HEADER, MAX_TILE_ZOOM, type Tile } from '@tallmo/domain/maps/basemaps';
import { Router, type Response } from 'express';
import * as z from 'zod';
import { requireUser } from '../auth/requireUser';
import type { Context } from '../context';
import { parseRequest, refuse } from '../http/errors';
import { openBasemaps } from './basemaps';
import { imageType, type TileSource } from './source';

const TIMEOUT_MS = 15_000;
const CACHED_A_DAY = 'private, max-age=86400';
const NO_SUCH_TILE = 'There is no tile with these numbers.';

const digits = z
  .string()
  .regex(/^\d{1,8}$/, NO_SUCH_TILE)
  .transform(Number);

const tileSchema = z
  .object({ z: digits, x: digits, y: digits })
  .refine(({ z, x, y }) => z <= MAX_TILE_ZOOM && Math.max(x, y) < 2 ** z, NO_SUCH_TILE);

async function readImage(source: TileSource, tile: Tile, response: Response) {
  const reading = new AbortController();
  const overdue = setTimeout(() => reading.abort(new Error('it did not answer')), TIMEOUT_MS);
  const stop = () => reading.abort();
  response.once('close', stop);
  try {
    const bytes = await source.read(tile, reading.signal);
    if (!bytes || bytes === 'doubtful') return bytes;
    const type = imageType(bytes);
    if (!type) throw new Error('it sent something else than an image');
    return { bytes, type };
  } finally {
    clearTimeout(overdue);
    response.off('close', stop);
  }
}

export function tileRoutes(context: Context): Router {
  const served = openBasemaps(context.settings);
  const router = Router().use('/tiles', requireUser(context));

  router.get('/tiles', (_request, response) => {
    response.json({ basemaps: served.map(({ basemap }) => basemap) });
  });

  router.get('/tiles/:id/:z/:x/:y', async (request, response) => {
    const found = served.find(({ basemap }) => basemap.id === request.params.id);
    if (!found) throw refuse('no_such_basemap');
    const { basemap, source } = found;
    const tile = parseRequest(tileSchema, request.params);
    const toKeep = 'offline' in request.query;
    if (toKeep && !basemap.offline) {
      throw refuse('basemap_online_only', { basemap: basemap.id });
    }
    if (tile.z > basemap.maxZoom) return void response.status(204).end();
    // A pause or a pan gives up many tiles, some while their session is still being looked up.
    if (response.closed) return;

    const image = await readImage(source, tile, response).catch(({ message: reason }: Error) => {
      // Only the message is logged, since a cause can quote the address with its key.
      if (!response.closed) context.log.warn({ basemap: basemap.id, reason }, 'tile source failed');
      throw refuse('basemap_failing', { basemap: basemap.id });
    });
    if (image === 'doubtful') return void response.set(DOUBTFUL_HEADER, 'true').status(204).end();
    // A tile that the device keeps as a file need not fill its HTTP cache too.
    if (!toKeep) response.set('Cache-Control', CACHED_A_DAY);
    if (image) response.type(image.type).end(image.bytes);
    else response.status(204).end();
  });

  return router;
}
