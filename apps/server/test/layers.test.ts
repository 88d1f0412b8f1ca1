import { readdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { SWEDISH_CATALOGUE } from '@tallmo/domain/authority/swedishLayers';
import { afterAll, beforeEach, describe, expect, test } from 'vitest';
import { startDemoAuthority } from '../../../dev/authority';
import type { Fault, Question } from '../../../dev/authority/service';
import { generateStands } from '../../../dev/generatedPlan';
import { clientFor, startTestServer } from './support/server';

const FEATURES = generateStands(7, { vertices: 4 });

const authority = await startDemoAuthority();
const server = await startTestServer({
  AUTHORITY_URL: authority.url.replace('//', '//forester:p%40ss@'),
  AUTHORITY_CACHE_SECONDS: '0',
  AUTHORITY_TIMEOUT_SECONDS: '3',
});
const user = await server.signUp();
afterAll(() => Promise.all([authority.close(), server.close()]));

let boxes = 0;
/** A box around the features, for which the server has no copy yet. */
const newBox = () => `14.1,61,14.3,61.2${++boxes}1`;
const get = (box = newBox(), id = 'key-habitats') =>
  user.request('GET', `/layers/${id}?bbox=${box}`);

function listenIn() {
  const asked: Question[] = [];
  authority.fault = (question) => void asked.push(question);
  return asked;
}

const replying =
  (body: unknown): Fault =>
  (response) =>
    response.end(typeof body === 'string' ? body : JSON.stringify(body));

beforeEach(() => {
  authority.load({ 'key-habitats': FEATURES });
  Object.assign(authority, { pageSize: 3, moreFlag: 'top' });
});

test("lists the agency's layers without their addresses, and answers for each", async () => {
  expect((await user.request('GET', '/layers')).body).toEqual(SWEDISH_CATALOGUE);
  for (const { id } of SWEDISH_CATALOGUE.layers) {
    expect((await get(newBox(), id)).body).toEqual({
      type: 'FeatureCollection',
      fetchedAt: expect.stringMatching(/^\d{4}-.*Z$/),
      features:
        id === 'key-habitats' ? FEATURES.map((feature) => expect.objectContaining(feature)) : [],
    });
  }
});

test('takes the sublayers of a service from its own list, and all of them or none', async () => {
  const remains = [
    { type: 'Point', coordinates: [14.2, 61.1] },
    {
      type: 'LineString',
      coordinates: [
        [14.2, 61.1],
        [14.21, 61.1],
      ],
    },
    FEATURES[0]!.geometry,
  ].map((geometry): any => ({ type: 'Feature', geometry, properties: {} }));
  authority.load({ 'forest-history': remains });
  expect((await get(newBox(), 'forest-history')).body.features).toMatchObject(remains);

  let queries = 0;
  authority.fault = ({ box }) => (box && ++queries === 3 ? 'unavailable' : undefined);
  expect((await get(newBox(), 'forest-history')).status).toBe(502);
  authority.fault = () => replying({ layers: [] });
  expect((await get(newBox(), 'forest-history')).status).toBe(502);
});

test('is for signed-in users', async () => {
  for (const path of ['/layers', `/layers/key-habitats?bbox=${newBox()}`]) {
    expect((await clientFor(server.url)('GET', path)).status).toBe(401);
  }
});

test.each(['top', 'properties'] as const)(
  'reads on past short pages, flagged in %s',
  async (moreFlag) => {
    authority.moreFlag = moreFlag;
    const asked = listenIn();
    const box = newBox();
    expect((await get(box)).body.features).toMatchObject(FEATURES);
    expect(asked.slice(1).map(({ offset }) => offset)).toEqual([0, 3, 6]);
    expect(Object.fromEntries(asked[1]!.query)).toEqual({
      where: '1=1',
      geometry: box,
      geometryType: 'esriGeometryEnvelope',
      inSR: '4326',
      spatialRel: 'esriSpatialRelIntersects',
      outFields: '*',
      outSR: '4326',
      f: 'geojson',
      orderByFields: 'OBJECTID',
      resultOffset: '0',
      resultRecordCount: '1000',
    });
    for (const { headers } of asked) {
      expect(headers.authorization).toBe(`Basic ${btoa('forester:p@ss')}`);
      expect(headers['user-agent']).toMatch(/^Tallmo/);
    }
  },
);

test('skips empty geometries, counts them in the offset, and keeps an invalid one', async () => {
  const open = { type: 'Polygon', coordinates: [FEATURES[0]!.geometry.coordinates[0]!.slice(1)] };
  const geometries = [
    null,
    { type: 'MultiPolygon', coordinates: [] },
    { type: 'Polygon', coordinates: [[]] },
    open,
  ];
  authority.load({
    'key-habitats': geometries.map((geometry): any => ({ type: 'Feature', geometry })),
  });
  expect((await get()).body.features).toMatchObject([{ geometry: open }]);
});

const inMetres = { type: 'Point', coordinates: [512_000, 6_722_000] };
const firstPage = FEATURES.slice(0, 3).map((feature, index) => ({ ...feature, id: index + 1 }));

describe.each<[string, (question: Question) => Fault | false, number]>([
  ['an error sent as 200', ({ box }) => box && 'errorAs200', 502],
  ['an error in the metadata', ({ box }) => !box && 'errorAs200', 502],
  ['an error sent as 200 on page two', ({ offset }) => offset > 0 && 'errorAs200', 502],
  ['a 503 on page two', ({ offset }) => offset > 0 && 'unavailable', 502],
  ['a page that is cut short', ({ offset }) => offset > 0 && 'cutShort', 502],
  ['a hang', () => 'hang', 504],
  [
    'a hang within page two',
    ({ offset }) => offset > 0 && ((response) => response.write('{')),
    504,
  ],
  ['a web page', ({ box }) => box && replying('<h1>Maintenance</h1>'), 502],
  ['an answer with no list of features', ({ box }) => box && replying({}), 502],
  [
    'coordinates in metres',
    ({ box }) => box && replying({ features: [{ geometry: inMetres }] }),
    502,
  ],
  [
    "Esri's own format",
    ({ box }) => box && replying({ features: [{ geometry: { rings: [] } }] }),
    502,
  ],
  [
    'an empty page that promises more',
    ({ box }) => box && replying({ features: [], exceededTransferLimit: true }),
    502,
  ],
  [
    'the same page for ever',
    ({ box }) => box && replying({ features: firstPage, exceededTransferLimit: true }),
    502,
  ],
])('%s', (_name, fault, status) => {
  test(`gives the last good copy with its date, or else ${status}`, async () => {
    const box = newBox();
    const good = await get(box);
    authority.fault = (question) => fault(question) || undefined;
    const [withCopy, without] = await Promise.all([get(box), get()]);
    expect(withCopy.body).toEqual({ ...good.body, stale: true });
    expect(withCopy.body.features).toHaveLength(FEATURES.length);
    expect(without.status).toBe(status);
    expect(Object.keys(without.body)).toEqual(['error']);
  });
});

test('a damaged copy is no copy', async () => {
  const box = newBox();
  await get(box);
  const folder = join(server.context.settings.DATA_DIR, 'layers');
  for (const name of await readdir(folder)) await writeFile(join(folder, name), '{"features":[]}');
  authority.fault = () => 'unavailable';
  expect((await get(box)).status).toBe(502);
});

test('follows no redirect', async () => {
  const asked: string[] = [];
  authority.fault = ({ service }) => {
    asked.push(service);
    return (response) =>
      response.writeHead(302, { Location: `${authority.url}/Other/MapServer/0` }).end();
  };
  expect((await get()).status).toBe(502);
  expect(asked).toEqual(['Nyckelbiotop']);
});

test('refuses a bad box or an unknown layer without asking the authority', async () => {
  const asked = listenIn();
  const malformed = [
    '',
    '14,61,15',
    '14,61,15,NaN',
    '15,61,14,62',
    '14,90,15,91',
    '14,61,15,62&bbox=1',
  ];
  for (const box of malformed) expect((await get(box)).status, box).toBe(400);
  expect((await get('14,61,15.01,61.5')).body.error.message).toMatch(/at most 1 degree/);
  for (const id of ['Nyckelbiotop', 'constructor', '..%2FOther']) {
    expect((await get(newBox(), id)).status, id).toBe(404);
  }
  expect(asked).toEqual([]);
  expect((await get('15.1,60.1,16.1,61.1&where=0=1')).status).toBe(200);
  expect(asked[1]!.query.get('where')).toBe('1=1');
});

test("marks an answer from outside the authority's country", async () => {
  const places = {
    Finland: '23,62,23.1,62.1',
    Norway: '11.5,60.8,11.6,60.9',
    Gotland: '18.4,57.4,18.5,57.5',
  };
  const replies = await Promise.all(Object.values(places).map((box) => get(box)));
  expect(replies.map(({ body }) => body.abroad)).toEqual([true, true, undefined]);
});
