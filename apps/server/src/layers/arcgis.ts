import type { LayerFeature } from '@tallmo/domain/authority/layer';
import type { Box } from '@tallmo/domain/geo/geometry';
import getStream from 'get-stream';
import { isEmpty, metadata, page, sublayers } from './arcgisReplies';
import type { Source } from './sources';

/** For all the pages of one answer together. */
export const MAX_ANSWER_MB = 25;
const PAGE_SIZE = 1_000;
const WHOLE_SERVICE = /\/(Map|Feature)Server$/i;
const USER_AGENT = 'Tallmo (forest management plans)';

const WHATEVER_MEETS_THE_BOX = {
  where: '1=1',
  geometryType: 'esriGeometryEnvelope',
  inSR: '4326',
  spatialRel: 'esriSpatialRelIntersects',
  outFields: '*',
  outSR: '4326',
  f: 'geojson',
};

function clientOf({ url, authorization }: Source, signal: AbortSignal) {
  let room = MAX_ANSWER_MB * 1e6;
  return async (path: string, query: Record<string, string>): Promise<unknown> => {
    const address = new URL(url);
    address.pathname += path;
    for (const [name, value] of Object.entries(query)) address.searchParams.set(name, value);
    const response = await fetch(address, {
      signal,
      redirect: 'error',
      headers: { 'User-Agent': USER_AGENT, ...(authorization && { Authorization: authorization }) },
    });
    if (response.status !== 200 || !response.body) {
      await response.body?.cancel();
      throw new Error(`It answered with status ${response.status}`);
    }
    const text = await getStream(response.body, { maxBuffer: room });
    room -= text.length;
    const body = JSON.parse(text) as { error?: unknown };
    // ArcGIS sends its errors with status 200.
    if (body.error) throw new Error(`It answered ${JSON.stringify(body.error)}`);
    return body;
  };
}

/** Every feature that meets the box. It rejects unless it is sure to have them all. */
export async function fetchFeatures(source: Source, box: Box, signal: AbortSignal) {
  const ask = clientOf(source, signal);
  const paths = WHOLE_SERVICE.test(source.url.pathname)
    ? sublayers.parse(await ask('', { f: 'json' })).map((id) => `/${id}`)
    : [''];
  return (await Promise.all(paths.map((path) => fetchPages(ask, path, box)))).flat();
}

async function fetchPages(ask: ReturnType<typeof clientOf>, path: string, box: Box) {
  const idField = metadata.parse(await ask(path, { f: 'json' }));
  const isIdField = (name: string) => name.toLowerCase() === idField?.toLowerCase();
  const features: LayerFeature[] = [];
  const seen = new Set<unknown>();

  for (let offset = 0, more = true; more;) {
    const reply = page.parse(
      await ask(`${path}/query`, {
        ...WHATEVER_MEETS_THE_BOX,
        geometry: box.join(),
        ...(idField && { orderByFields: idField }),
        resultOffset: String(offset),
        resultRecordCount: String(PAGE_SIZE),
      }),
    );
    const seenBefore = seen.size;
    for (const feature of reply.features) {
      const { id, geometry } = feature;
      const properties = feature.properties ?? {};
      const objectId = Object.entries(properties).find(([name]) => isIdField(name))?.[1] ?? id;
      // A service can repeat a feature on the next page. A shared id alone never drops a shape.
      const key = JSON.stringify([objectId ?? properties, geometry]);
      if (seen.has(key)) continue;
      seen.add(key);
      if (geometry && !isEmpty(geometry)) {
        features.push({ type: 'Feature', id: id ?? undefined, geometry, properties });
      }
    }
    offset += reply.features.length;
    more = Boolean(reply.exceededTransferLimit || reply.properties?.exceededTransferLimit);
    if (more && !idField) throw new Error('It names no object id to order its pages by');
    if (more && seen.size === seenBefore) throw new Error('It promised more, but gave nothing new');
  }
  return features;
}
