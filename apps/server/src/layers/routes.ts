import { join } from 'node:path';
import { iso1A2Codes } from '@rapideditor/country-coder';
import { MAX_BOX_DEGREES } from '@tallmo/domain/authority/layer';
import { roundDegrees, type Box } from '@tallmo/domain/geo/geometry';
import { Router } from 'express';
import * as z from 'zod';
import { requireUser } from '../auth/requireUser';
import type { Context } from '../context';
import { mapGivingWay } from '../giveWay';
import { parseRequest, refuse } from '../http/errors';
import { openCopies } from './copies';
import { layerLoads, loadedAnswer } from './loaded';
import { layerProxy } from './proxy';
import { readSources } from './sources';

const COPIES_BYTES = 500e6;

const MALFORMED = 'bbox must be west,south,east,north in degrees.';

const bbox = z
  .string(MALFORMED)
  .regex(/^(\s*-?\d+(\.\d+)?\s*,){3}\s*-?\d+(\.\d+)?\s*$/, MALFORMED)
  .transform((list) => list.split(',').map(Number) as Box)
  .refine(
    ([west, south, east, north]) =>
      -180 <= west && west < east && east <= 180 && -90 <= south && south < north && north <= 90,
    MALFORMED,
  )
  .refine(
    ([west, south, east, north]) =>
      roundDegrees(Math.max(east - west, north - south)) <= MAX_BOX_DEGREES,
    `bbox can be at most ${MAX_BOX_DEGREES} degree a side.`,
  );

/** A caller gives only an id from the list and four numbers, so it can steer no request. */
export function layerRoutes(context: Context): Router {
  const { entries, sources, catalogueWith } = readSources(context.settings);
  const copies = openCopies(join(context.settings.DATA_DIR, 'layers'), COPIES_BYTES);
  const proxies = new Map(
    Array.from(sources, ([id, source]) => [id, layerProxy(context, copies, id, source)]),
  );
  const router = Router();
  router.use('/layers', requireUser(context));

  router.get('/layers', async (_request, response) => {
    response.json(catalogueWith(await layerLoads(context.pool)));
  });

  router.get('/layers/:id', async (request, response) => {
    const layer = entries.get(request.params.id);
    if (!layer) throw refuse('no_such_layer');
    const box = parseRequest(bbox, request.query.bbox);
    const abroad = layer.country && !iso1A2Codes(box).includes(layer.country);
    const proxied = await proxies.get(layer.id)?.(box);
    const { features, ...head } = proxied
      ? { ...proxied, features: await mapGivingWay(proxied.features, (one) => JSON.stringify(one)) }
      : await loadedAnswer(context.pool, layer.id, box);
    const opening = JSON.stringify({ ...head, ...(abroad && { abroad }) }).slice(0, -1);
    response.type('json').end(`${opening},"features":[${features.join()}]}`);
  });

  return router;
}
