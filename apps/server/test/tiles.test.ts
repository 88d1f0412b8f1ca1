import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import type { IncomingMessage, ServerResponse } from 'node:http';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import Database from 'libsql';
import sharp from 'sharp';
import { afterAll, describe, expect, onTestFinished, test } from 'vitest';
import { listen } from '../src/http/listen';
import { readSettings } from '../src/settings';
import { openBasemaps } from '../src/tiles/basemaps';
import { startTestServer } from './support/server';

const HALF_WORLD = 20037508.342789244;

const folder = mkdtempSync(join(tmpdir(), 'tallmo kartor å-'));
afterAll(() => rmSync(folder, { recursive: true }));

const square = (background: string) =>
  sharp({ create: { width: 256, height: 256, channels: 3, background } });
const [png, jpeg] = await Promise.all([
  square('green').png().toBuffer(),
  square('blue').jpeg().toBuffer(),
]);

function tileFile(name: string, table: string, tiles: unknown[][], setUp = '') {
  const path = join(folder, name);
  const db = new Database(path);
  db.exec(`CREATE TABLE ${table} (zoom_level INTEGER, tile_column INTEGER, tile_row INTEGER,
             tile_data BLOB); ${setUp}`);
  for (const tile of tiles) db.prepare(`INSERT INTO ${table} VALUES (?, ?, ?, ?)`).run(tile);
  db.close();
  return path;
}

/** It covers only the world's north-east quarter, so its level 2 is zoom 3. */
const geoPackage = (name: string, epsg = 3857, more = '') =>
  tileFile(
    name,
    'topowebb',
    [[2, 0, 2, jpeg]],
    `CREATE TABLE gpkg_spatial_ref_sys (srs_id, organization_coordsys_id);
     INSERT INTO gpkg_spatial_ref_sys VALUES (9, ${epsg});
     CREATE TABLE gpkg_tile_matrix_set (table_name, srs_id, min_x, max_y);
     INSERT INTO gpkg_tile_matrix_set VALUES ('topowebb', 9, 0, ${HALF_WORLD}) ${more};
     CREATE TABLE gpkg_tile_matrix (table_name, zoom_level, tile_width, pixel_x_size);
     INSERT INTO gpkg_tile_matrix VALUES ('topowebb', 0, 256, ${HALF_WORLD / 256}),
       ('topowebb', 2, 256, ${HALF_WORLD / 1024});`,
  );

const aerial = (source: string, more = {}) => ({
  BASEMAP_AERIAL: source,
  BASEMAP_AERIAL_ATTRIBUTION: '© Survey',
  ...more,
});

async function serve(env: Record<string, string>) {
  const server = await startTestServer(env);
  onTestFinished(server.close);
  const { token } = await server.signUp();
  return async (path: string, headers: object = { Authorization: `Bearer ${token}` }) => {
    const reply = await fetch(`${server.url}/tiles${path}`, { headers: { ...headers } });
    const bytes = Buffer.from(await reply.arrayBuffer());
    const [type, cache, doubtful] = ['Content-Type', 'Cache-Control', 'Tile-Doubtful'].map((name) =>
      reply.headers.get(name),
    );
    return {
      status: reply.status,
      type,
      cache,
      doubtful,
      bytes,
      json: () => JSON.parse(String(bytes)),
    };
  };
}

async function upstream(answer = (response: ServerResponse): unknown => response.end(png)) {
  const { http, url, close } = await listen(0, '127.0.0.1');
  const asked: IncomingMessage[] = [];
  http.on('request', (request, response) => void (asked.push(request), answer(response)));
  onTestFinished(() => (http.closeAllConnections(), close()));
  return { url, asked };
}

describe('tile files', () => {
  test('an MBTiles file counts its rows from the south', async () => {
    const tiles = [
      [2, 2, 2, jpeg],
      [3, 4, 5, png],
    ];
    const get = await serve(aerial(tileFile('a.mbtiles', 'tiles', tiles)));
    expect((await get('')).json().basemaps).toEqual([
      { id: 'aerial', attribution: '© Survey', minZoom: 2, maxZoom: 3, offline: true },
    ]);
    expect(await get('/aerial/3/4/2')).toMatchObject({
      type: 'image/png',
      bytes: png,
      cache: 'private, max-age=86400',
    });
    expect(await get('/aerial/2/2/1?offline')).toMatchObject({ bytes: jpeg, cache: 'no-store' });
    expect((await get('/aerial/3/4/5')).status).toBe(204);
  });

  test('a GeoPackage is read by its own corner and levels', async () => {
    const path = geoPackage('a.gpkg', 3857, ", ('other', 9, 0, 0)");
    const get = await serve(aerial(`${path}#topowebb`));
    expect((await get('')).json().basemaps).toMatchObject([{ minZoom: 1, maxZoom: 3 }]);
    expect(await get('/aerial/3/4/2')).toMatchObject({ type: 'image/jpeg', bytes: jpeg });
    expect((await get('/aerial/2/0/2')).status).toBe(204);
  });
});

describe('tile services', () => {
  test('an XYZ service gets the key, and the device never does', async () => {
    const { url, asked } = await upstream();
    const address = `${url.replace('//', '//user:se%40cret@')}/{z}/{y}/{x}/{-y}.png?key=secret`;
    const get = await serve(aerial(address, { BASEMAP_AERIAL_MAX_ZOOM: '5' }));
    expect((await get('/aerial/3/4/2?key=mine')).bytes).toEqual(png);
    expect((await get('/aerial/6/4/2')).status).toBe(204);
    expect(asked.map((request) => request.url)).toEqual(['/3/2/4/5.png?key=secret']);
    expect(asked[0]!.headers.authorization).toBe(`Basic ${btoa('user:se@cret')}`);
    expect(String((await get('')).bytes)).not.toMatch(/cret|127/);
  });

  test.each([
    ['', 'SRS'],
    ['&version=1.3.0&request=GetCapabilities', 'CRS'],
  ])('a WMS%s is asked for the box of the tile', async (more, system) => {
    const { url, asked } = await upstream();
    const get = await serve(aerial(`${url}/wms?layers=orto${more}`));
    expect((await get('/aerial/1/1/0')).bytes).toEqual(png);
    const query = new URL(asked[0]!.url!, url).searchParams;
    expect(Object.fromEntries(query)).toMatchObject({
      layers: 'orto',
      REQUEST: 'GetMap',
      [system]: 'EPSG:3857',
      BBOX: `0,0,${HALF_WORLD},${HALF_WORLD}`,
      WIDTH: '256',
    });
    expect(query.has('request')).toBe(false);
  });

  test.each<[string, number, (response: ServerResponse) => unknown]>([
    ['no tile', 204, (response) => response.writeHead(404).end()],
    ['a refusal', 502, (response) => response.writeHead(401).end('bad key secret')],
    ['an error sent as 200', 502, (response) => response.end('<Exception>secret</Exception>')],
    ['a dropped link', 502, (response) => response.destroy()],
    ['a huge body', 502, (response) => response.end(Buffer.concat([png], 6_000_000))],
  ])('%s becomes %i', async (_, status, answer) => {
    const get = await serve(aerial(`${(await upstream(answer)).url}/{z}/{x}/{y}?key=secret`));
    const reply = await get('/aerial/3/4/2');
    expect(reply.status).toBe(status);
    expect(String(reply.bytes)).not.toContain('secret');
  });

  test("a source's 404 is marked as doubtful and is not cached, unlike its 204", async () => {
    let status = 404;
    const get = await serve(
      aerial(`${(await upstream((response) => response.writeHead(status).end())).url}/{z}/{x}/{y}`),
    );
    const marks = async () => {
      const { doubtful, cache } = await get('/aerial/3/4/2');
      return [doubtful, /max-age/.test(cache ?? '')];
    };
    expect(await marks()).toEqual(['true', false]);
    status = 204;
    expect(await marks()).toEqual([null, true]);
  });

  test('a request that is refused never reaches the service', async () => {
    const { url, asked } = await upstream();
    const get = await serve(aerial(`${url}/{z}/{x}/{y}`));
    expect((await get('', {})).status).toBe(401);
    expect((await get('/aerial/3/4/2', {})).status).toBe(401);
    expect((await get('/aerial/3/4/2?offline')).status).toBe(403);
    expect((await get('/topographic/3/4/2')).status).toBe(404);
    for (const tile of ['3/8/2', '3/-1/2', '23/0/0', '3/4/2.5', '3/4/a%2Fb']) {
      expect((await get(`/aerial/${tile}`)).status).toBe(400);
    }
    expect(asked).toEqual([]);
  });
});

describe('settings', () => {
  const open = (env: object) =>
    openBasemaps(
      readSettings({ DATABASE_URL: 'postgres://127.0.0.1', SMTP_URL: 'smtp://127.0.0.1', ...env }),
    );
  const service = 'http://127.0.0.1/{z}/{x}/{y}';
  writeFileSync(join(folder, 'text.mbtiles'), 'Not a database, only some words.');

  test('there is no basemap unless one is named', () => expect(open({})).toEqual([]));

  test.each([
    ['AERIAL must name an MBTiles', aerial(join(folder, 'absent.mbtiles'))],
    ['AERIAL must name an MBTiles', aerial(join(folder, 'text.mbtiles'))],
    ['AERIAL must hold PNG', aerial(tileFile('v.mbtiles', 'tiles', [[0, 0, 0, Buffer.of(31)]]))],
    ['EPSG:3857', aerial(geoPackage('sweref.gpkg', 3006))],
    ['(topowebb, other)', aerial(geoPackage('two.gpkg', 3857, ", ('other', 9, 0, 0)"))],
    ['AERIAL must be an address with {z}', aerial('http://127.0.0.1/tiles')],
    ['AERIAL_ATTRIBUTION must credit', { BASEMAP_AERIAL: service }],
    ['AERIAL_MAX_ZOOM must be a whole', aerial(service, { BASEMAP_AERIAL_MAX_ZOOM: '30' })],
    ['AERIAL_OFFLINE must be true', aerial(service, { BASEMAP_AERIAL_OFFLINE: 'maybe' })],
  ])('a fault is named: %s', (message, env) => expect(() => open(env)).toThrow(message));
});
