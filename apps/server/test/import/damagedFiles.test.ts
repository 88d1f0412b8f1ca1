import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { layerReply } from '@tallmo/domain/authority/layer';
import { partsOf } from '@tallmo/domain/authority/parts';
import { zipSync } from 'fflate';
import Database from 'libsql';
import seedrandom from 'seedrandom';
import { afterAll, afterEach, expect, test } from 'vitest';
import { seedNorthLot } from '../../../../dev/demoPlan';
import { inRoot } from '../../../../dev/paths';
import { OWNER } from '../../../../dev/testLogins';
import { loadLayer } from '../../src/layers/load';
import { readSources } from '../../src/layers/sources';
import { readSettings } from '../../src/settings';
import { openBasemaps } from '../../src/tiles/basemaps';
import { longestHold } from '../support/holds';
import { jpeg, picture, postPhoto } from '../support/photos';
import { storedData } from '../support/storedData';
import { launchWatchedServer } from '../support/watchedServer';
import { emptyPlan } from './emptyPlan';
import {
  BOUNDARIES_ZIP,
  FEATURES,
  FULL_ZIP,
  geoJson,
  geoPackage,
  northLotPath,
  projected,
  REGISTER,
  rezipped,
  WORKBOOK,
  type Options,
  type TestFile,
} from './files';
import { gml, kml } from './xmlFiles';

const server = await launchWatchedServer();
afterEach(server.expectUnharmed);
afterAll(server.close);

const RUNS = Number(process.env.DAMAGED_IMPORTS ?? 300);
const random = seedrandom(process.env.DAMAGED_IMPORTS_SEED ?? 'damage');
const upTo = (limit: number) => Math.floor(random() * limit);
const pick = <Item>(items: Item[]) => items[upTo(items.length)]!;

function damage(content: string | Uint8Array): Buffer {
  let bytes = Buffer.from(content);
  for (let times = 1 + upTo(3); times > 0; times--) {
    // Headers and directories lie near the ends, where a change does the most harm.
    const near = Math.floor(bytes.length * random() ** 3);
    const at = random() < 0.8 ? near : bytes.length - near;
    const end = Math.min(bytes.length, at + 1 + upTo(pick([1, 4, 64])));
    const middle = pick([
      Buffer.from(bytes.subarray(at, end).map(() => upTo(256))),
      Buffer.alloc(end - at, pick([0, 0x7f, 0xff])),
      Buffer.alloc(end - at, pick([...'9-.,;"\n[]{}e'])),
      Buffer.concat([bytes.subarray(at, end), bytes.subarray(at, end)]),
      Buffer.alloc(0),
    ]);
    const rest = random() < 0.1 ? [] : [bytes.subarray(end)];
    bytes = Buffer.concat([bytes.subarray(0, at), middle, ...rest]);
  }
  return bytes;
}

const outside = ([name, content]: TestFile): TestFile => [name, damage(content)];

const inside = (zip: TestFile) =>
  rezipped(zip, (entries) => {
    const name = pick(Object.keys(entries));
    entries[name] = damage(entries[name]!);
  });

const ODD_JSON = ['null', 'true', '-1', '0', '1e999', '1e30', '""', '"\\u0000"', '"\\ud800"', '"["']
  .concat(['[]', '[[]]', '[null]', '{}', '{"__proto__":1}', '{"toString":1}', '{"length":1e9}'])
  .concat(`"${'x'.repeat(3_000)}"`, '['.repeat(50_000) + ']'.repeat(50_000));

/** Valid JSON with a value of the wrong kind somewhere in it. */
function misshapen(): TestFile {
  const [name, json] = geoJson(FEATURES.slice(5, 8), { crs: { properties: { name: 'CRS84' } } });
  const root = JSON.parse(String(json).replaceAll('"number"', '"lot":1,"more":2,"number"'));
  let [holder, key] = [root, pick(['features', 'features', 'features', 'crs'])];
  while (
    typeof holder[key] === 'object' &&
    Object.keys(holder[key] ?? {}).length &&
    random() < 0.9
  ) {
    holder = holder[key];
    key = pick(Object.keys(holder));
  }
  holder[key] = '@';
  return [name, JSON.stringify(root).replace('"@"', pick(ODD_JSON))];
}

const SOME = FEATURES.slice(5, 8);
const zipped = ([name, content]: TestFile): TestFile => [
  'files.zip',
  zipSync({ [name]: Buffer.from(content) }),
];
const ofNorthLot = (name: string): TestFile => [name, readFileSync(northLotPath(name))];

function saved([name, content]: TestFile): string {
  writeFileSync(join(server.settings.DATA_DIR, name), content);
  return join(server.settings.DATA_DIR, name);
}

/** Sound XML with an odd value in the place of one text. */
function misworded([name, xml]: TestFile): TestFile {
  const { 0: text, index } = pick([...String(xml).matchAll(/(?<=>|srsName=")[^<>"\n]+/g)]);
  const odd = pick([
    '',
    ' ',
    '-1',
    '1e999',
    '0,0 0,0 0,0',
    '15,60',
    'NaN NaN',
    '&#0;',
    'x'.repeat(3_000),
  ]);
  return [name, `${xml.slice(0, index)}${odd}${xml.slice(index + text.length)}`];
}

async function exported(): Promise<TestFile> {
  const [{ id }, { token }] = [await seedNorthLot(server), await server.api(OWNER)];
  const headers = { Authorization: `Bearer ${token}` };
  const reply = await fetch(`${server.url}/plans/${id}/export`, { method: 'POST', headers });
  return ['export.zip', Buffer.from(await reply.arrayBuffer())];
}

const [GPKG, EXPORT] = [await geoPackage({ stands: projected(SOME) }), await exported()];

/** By a module that reads them. */
const IMPORTS: Record<string, (() => [TestFile, Options?])[]> = {
  'csv.ts': [() => [BOUNDARIES_ZIP, { register: outside(REGISTER) }]],
  'gdalLayers.ts': [() => [inside(EXPORT)], () => [pick([outside, misworded])(gml(SOME))]],
  'geojson.ts': [() => [outside(geoJson(SOME))], () => [misshapen()]],
  'kml.ts': [() => [pick([outside, misworded])(kml(SOME))]],
  'layers.ts': [() => [inside(zipped(pick([kml, gml, geoJson])(SOME)))]],
  'survey.ts': [() => [inside(FULL_ZIP)], () => [outside(GPKG)]],
  'workbook.ts': [() => [BOUNDARIES_ZIP, { register: pick([inside, outside])(WORKBOOK) }]],
  'zip.ts': [() => [outside(FULL_ZIP)]],
};

/** At a size that was asked for, it also says how long the server was held. */
function testMany(
  share: number,
  title: string,
  prepare: () => Promise<(run: number) => Promise<boolean>>,
) {
  const runs = Math.round(RUNS * share);
  test(`${runs} damaged ${title}`, { timeout: 0 }, async () => {
    const isTaken = await prepare();
    let taken = 0;
    const ms = await longestHold(server, async () => {
      for (let run = 0; run < runs; run++) taken += Number(await isTaken(run));
    });
    // A changed digit or letter leaves a valid file.
    expect(taken).toBeLessThan(runs * 0.6);
    if (process.env.DAMAGED_IMPORTS)
      console.log(`${taken} were taken. The server was held for at most ${ms} ms.`);
  });
}

test('each format has its damaged files', () => {
  expect(Object.keys(IMPORTS)).toEqual(readdirSync(inRoot('apps/server/src/import/formats')));
});

testMany(1, 'files are imported whole or refused', async () => {
  const cases = Object.values(IMPORTS).flat();
  // Emptied after each import, so that reading all of it after each refusal stays quick.
  async function startAfresh() {
    await server.pool.query('TRUNCATE users, changes CASCADE');
    return { ...(await emptyPlan(server)), before: await storedData(server.pool) };
  }
  let plan = await startAfresh();

  return async (run) => {
    const { status, body } = await plan.importFile(...cases[run % cases.length]!());
    const outcome = `run ${run}: ${JSON.stringify(body)}`;
    expect.soft([200, 422], outcome).toContain(status);
    if (status === 200) {
      const { rowCount } = await server.pool.query('SELECT FROM stand_boundaries');
      expect(rowCount, outcome).toBe(body.totals.stands);
      plan = await startAfresh();
    } else expect(await storedData(server.pool), outcome).toEqual(plan.before);
    return status === 200;
  };
});

testMany(0.2, 'layer files give a layer that a device can read, or leave the last', async () => {
  const user = await server.signUp();
  const answer = () => user.request('GET', '/layers/ancient-remains?bbox=15,60.5,15.5,61');
  const load = (file: TestFile, covers = 'SE') =>
    loadLayer(server.pool, server.settings, 'ancient-remains', [saved(file)], { covers });
  const [remains, reserves] = ['layer-remains.gpkg', 'layer-nature-reserves.zip'].map(ofNorthLot);
  const loads = [
    () => load(outside(remains!)),
    () => load(pick([inside, outside])(reserves!)),
    () => load(outside(ofNorthLot('surroundings.geojson'))),
    () => load(misshapen()),
    () => load(pick([outside, misworded])(pick([kml, gml])(SOME))),
    () => load(remains!, saved(pick([misshapen(), outside(ofNorthLot('surroundings.geojson'))]))),
  ];
  await load(remains!);

  return async (run) => {
    const before = (await answer()).body;
    const fault = await loads[run % loads.length]!().then(
      () => '',
      ({ message }) => message,
    );
    const { body } = await answer();
    for (const { geometry } of layerReply.parse(body).features) {
      expect(JSON.stringify(partsOf(geometry)), `run ${run}`).not.toContain('null');
    }
    if (!fault) return true;
    expect.soft(fault, `run ${run}`).toMatch(/\.(gpkg|zip|shp|geojson|[kg]ml)\b|--crs/);
    expect(body).toEqual(before);
    return false;
  };
});

testMany(0.2, 'photos are stored or refused', async () => {
  const { token } = await server.signUp();
  const photos = [await jpeg(), await picture().png().toBuffer()];
  return async (run) => {
    const { status } = await postPhoto(server.url, token, damage(pick(photos)));
    expect.soft([200, 413, 415, 422], `run ${run}`).toContain(status);
    return status === 200;
  };
});

testMany(0.2, 'files that settings name are opened, or refused by that name', async () => {
  const db = new Database(saved(['sound.mbtiles', '']));
  db.exec(
    'PRAGMA page_size = 512; CREATE TABLE tiles (zoom_level, tile_column, tile_row, tile_data)',
  );
  db.prepare('INSERT INTO tiles VALUES (0, 0, 0, ?)').run([
    await picture('green', 1, 1).png().toBuffer(),
  ]);
  db.close();
  const tiles = readFileSync(join(server.settings.DATA_DIR, 'sound.mbtiles'));
  const settings = readSettings(server.settings);
  const layers = JSON.stringify({ layers: [readSources(settings).entries.get('natura-2000')] });

  return async (run) => {
    const path = saved([`file-${run}`, damage(run % 2 ? layers : tiles)]);
    try {
      if (run % 2) return !!readSources({ ...settings, AUTHORITY_LAYERS: path });
      const { source } = openBasemaps({ ...settings, BASEMAP_TOPOGRAPHIC: path })[0]!;
      // The route answers a failing source with a refusal of its own.
      return await source
        .read({ z: 0, x: 0, y: 0 }, AbortSignal.abort())
        .then(Boolean, () => false);
    } catch (error) {
      expect
        .soft(String(error), `run ${run}`)
        .toMatch(/AUTHORITY_LAYERS|BASEMAP_TOPOGRAPHIC\w* must/);
      return false;
    }
  };
});
