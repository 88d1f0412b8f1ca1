import type { IncomingHttpHeaders, ServerResponse } from 'node:http';
import { boxOf, type Box, type Shape } from '@tallmo/domain/geo/geometry';
import { listen } from '@tallmo/server/http/listen';
import type { Feature } from 'geojson';

export interface Question {
  /** As in `GeodataportalVisa<service>`. */
  service: string;
  /** Absent when the layer's metadata is asked for. */
  box?: Box;
  offset: number;
  query: URLSearchParams;
  headers: IncomingHttpHeaders;
}

const sendJson = (response: ServerResponse, body: unknown) =>
  response.setHeader('Content-Type', 'application/json').end(JSON.stringify(body));

const FAULTS = {
  errorAs200: (response: ServerResponse) =>
    sendJson(response, { error: { code: 500, message: 'Error performing query operation' } }),
  unavailable: (response: ServerResponse) => response.writeHead(503).end('Service Unavailable'),
  cutShort: (response: ServerResponse) =>
    response.write('{"type":"FeatureCollection","features":[', () => response.destroy()),
  hang: () => {},
};

/** A known fault, or any other reply. Undefined lets the question be answered. */
export type Fault = keyof typeof FAULTS | ((response: ServerResponse) => unknown) | undefined;

const LAYER_PATH = /\/(?:GeodataportalVisa)?(\w+)\/MapServer(?:\/(\d+)(\/query)?)?$/;
const ID_FIELD = 'OBJECTID';

/** A sublayer holds one kind of geometry. The numbers are not those that a client would guess. */
const SUBLAYERS = { 1: /Point/, 2: /Line/, 5: /Polygon/ };
const SUBLAYER_IDS = Object.keys(SUBLAYERS).map(Number);
const LAYER_LIST = [
  { id: 0, subLayerIds: SUBLAYER_IDS },
  ...SUBLAYER_IDS.map((id) => ({ id, subLayerIds: null })),
];

function meets({ geometry }: Feature, [west, south, east, north]: Box): boolean {
  if (!/^(Point|LineString|(Multi)?Polygon)$/.test(geometry?.type)) return true;
  const box = boxOf(geometry as Shape);
  // An empty geometry is nowhere, and is served everywhere, for its reader to skip.
  if (box[0] === Infinity) return true;
  return box[0] <= east && box[2] >= west && box[1] <= north && box[3] >= south;
}

/** An ArcGIS map service on loopback. Change its fields at any time. */
export async function startArcGisService() {
  const { http, url, close } = await listen(0, '127.0.0.1');
  const service = {
    url: `${url}/arcgis/rest/services/Geodataportal`,
    /** By service name. Any other name is an error. */
    features: new Map<string, Feature[]>(),
    /** The services whose features are spread over sublayers. The others have only layer 0. */
    layered: new Set<string>(),
    pageSize: 1_000,
    /** Where `exceededTransferLimit` stands. Both occur. */
    moreFlag: 'top' as 'top' | 'properties',
    fault: (_question: Question): Fault | Promise<Fault> => undefined,
    async close() {
      const closed = close();
      http.closeAllConnections();
      await closed;
    },
  };

  function featuresOf(name: string, sublayer = '') {
    const kinds: Record<string, RegExp> = service.layered.has(name) ? SUBLAYERS : { 0: /./ };
    const kind = kinds[sublayer];
    return kind && service.features.get(name)?.filter(({ geometry }) => kind.test(geometry?.type));
  }

  function pageOf(features: Feature[], box: Box, { offset, query }: Question) {
    const found = features
      .map((feature, index) => ({ id: index + 1, ...feature }))
      .filter((feature) => meets(feature, box));
    const end = offset + Math.min(service.pageSize, Number(query.get('resultRecordCount')));
    const more = end < found.length ? { exceededTransferLimit: true } : undefined;
    return {
      type: 'FeatureCollection',
      features: found.slice(offset, end),
      ...(service.moreFlag === 'top' ? more : { properties: more }),
    };
  }

  http.on('request', async (request, response) => {
    const { pathname, searchParams: query } = new URL(request.url ?? '', url);
    const [, name = '', sublayer, isQuery] = LAYER_PATH.exec(pathname) ?? [];
    const box = isQuery ? (query.get('geometry')?.split(',').map(Number) as Box) : undefined;
    const offset = Number(query.get('resultOffset'));
    const question = { service: name, box, offset, query, headers: request.headers };

    const fault = await service.fault(question);
    const features = featuresOf(name, sublayer);
    if (fault) (typeof fault === 'string' ? FAULTS[fault] : fault)(response);
    else if (!sublayer && service.layered.has(name)) sendJson(response, { layers: LAYER_LIST });
    else if (!features) FAULTS.errorAs200(response);
    else if (box) sendJson(response, pageOf(features, box, question));
    else sendJson(response, { fields: [{ name: ID_FIELD, type: 'esriFieldTypeOID' }] });
  });

  return service;
}
