import { mkdtemp, readdir, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import type { LayerReply } from '@tallmo/domain/authority/layer';
import iconv from 'iconv-lite';
import { expect, onTestFinished, test } from 'vitest';
import { startDemoAuthority } from '../../../dev/authority';
import { NORTH_LOT_FEATURES } from '../../../dev/authority/northLot';
import { openCopies } from '../src/layers/copies';
import { readSources } from '../src/layers/sources';
import { startTestServer } from './support/server';

const NORTH_LOT = 'bbox=15.2,60.62,15.26,60.66';

const RESERVES = {
  id: 'reserves',
  name: 'Nature reserves',
  singular: 'Nature reserve',
  meaning: "The reserve's own rules say what may be done.",
  attribution: '© Example Agency',
  pattern: 'grid',
};

async function newFolder() {
  const folder = await mkdtemp(join(tmpdir(), 'tallmo-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  return folder;
}

async function layersFile(content: object, encoding = 'utf-8', addBOM = false) {
  const path = join(await newFolder(), 'layers.json');
  await writeFile(path, iconv.encode(JSON.stringify(content), encoding, { addBOM }));
  return path;
}

async function newAuthority() {
  const authority = await startDemoAuthority();
  onTestFinished(authority.close);
  return authority;
}

async function serve(settings: Record<string, string>) {
  const server = await startTestServer(settings);
  onTestFinished(server.close);
  const user = await server.signUp();
  return (path: string) => user.request('GET', `/layers${path}`);
}

test("the demo's authority answers around North lot, and fails elsewhere", async () => {
  const get = await serve((await newAuthority()).settings);
  expect((await get(`/key-habitats?${NORTH_LOT}`)).body.features).toHaveLength(2);
  expect((await get('/key-habitats?bbox=14,57,14.1,57.1')).status).toBe(502);
});

test('callers share a query, and its copy outlives the server', async () => {
  const authority = await newAuthority();
  const settings = { ...authority.settings, DATA_DIR: await newFolder() };
  const path = `/key-habitats?${NORTH_LOT}`;
  let queries = 0;
  authority.fault = ({ box }) => void (box && queries++);
  const get = await serve(settings);
  await Promise.all([get(path), get(path)]);
  const { body } = await get(path);
  expect(queries).toBe(1);

  authority.fault = () => 'unavailable';
  const getLater = await serve({ ...settings, AUTHORITY_CACHE_SECONDS: '0' });
  expect((await getLater(path)).body).toEqual({ ...body, stale: true });
});

test('an answer past the limit is refused by name', async () => {
  const authority = await newAuthority();
  const heavy = {
    ...NORTH_LOT_FEATURES['key-habitats']![0]!,
    properties: { text: 'x'.repeat(9e6) },
  };
  authority.load({ 'key-habitats': [heavy, heavy, heavy] });
  authority.pageSize = 1;
  const { status, body } = await (await serve(authority.settings))(`/key-habitats?${NORTH_LOT}`);
  expect([status, body.error.message]).toEqual([502, expect.stringContaining('25 MB')]);
});

test("an operator adds another service's layer, which gets none of the first one's password", async () => {
  const [swedish, other] = [await newAuthority(), await newAuthority()];
  other.features.set('Reserves', NORTH_LOT_FEATURES['swamp-forests']!);
  other.fault = ({ headers }) => (headers.authorization ? 'unavailable' : undefined);
  const get = await serve({
    AUTHORITY_URL: swedish.url.replace('//', '//forester:secret@'),
    AUTHORITY_LAYERS: await layersFile({
      omissions: 'Nor are water sources.',
      layers: [{ ...RESERVES, url: `${other.url}/Reserves/MapServer/0`, country: 'se' }],
    }),
  });
  const { layers, omissions } = (await get('')).body;
  expect([layers.length, omissions]).toEqual([
    9,
    'Not among them: Nature reserves, Natura 2000 sites, Ancient remains. Nor are water sources.',
  ]);
  expect(layers[8]).toEqual({ ...RESERVES, warns: true, dateLabel: 'Date', fields: {} });
  expect((await get(`/reserves?${NORTH_LOT}`)).body.features).toHaveLength(1);
});

test('a layers file can leave out the Swedish layers, and its faults are named', async () => {
  const read = async (content: object) =>
    readSources({
      AUTHORITY_URL: 'http://127.0.0.1/rest',
      AUTHORITY_LAYERS: await layersFile(content),
    } as any);
  const { sources } = await read({
    swedishLayers: false,
    layers: [{ ...RESERVES, url: 'Reserves/MapServer/2' }],
  });
  expect([...sources.values()].map(({ url }) => url.href)).toEqual([
    'http://127.0.0.1/rest/Reserves/MapServer/2',
  ]);
  await expect(read({ layers: [{ ...RESERVES, url: 'ftp://host/0' }] })).rejects.toThrow(
    /AUTHORITY_LAYERS[^]*layers\[0\]\.url/,
  );
});

test('the copies stay within their bound, earlier files included, and the least used go', async () => {
  const folder = await newFolder();
  const reply: LayerReply = {
    type: 'FeatureCollection',
    fetchedAt: new Date().toISOString(),
    features: [],
  };
  const roomForTwo = 10_000;
  await openCopies(folder, roomForTwo).write('first', reply);
  const copies = openCopies(folder, roomForTwo);
  await copies.write('second', reply);
  await copies.read('first');
  await copies.write('third', reply);
  await expect.poll(() => readdir(folder)).toHaveLength(2);
  expect(await Promise.all(['first', 'second', 'third'].map(copies.read))).toEqual([
    reply,
    undefined,
    reply,
  ]);
});

test.each(['utf-8', 'utf-16le', 'windows-1252'])(
  'reads a layers file that Notepad saved as %s',
  async (encoding) => {
    const omissions = 'Fornlämningar – se Fornsök.';
    const { catalogueWith } = readSources({
      AUTHORITY_URL: 'http://127.0.0.1/rest',
      AUTHORITY_LAYERS: await layersFile({ omissions, swedishLayers: false }, encoding, true),
    } as any);
    expect(catalogueWith(new Map()).omissions).toBe(omissions);
  },
);
