import { randomUUID } from 'node:crypto';
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { unzipSync } from 'fflate';
import Database from 'libsql';
import { afterAll, expect, test } from 'vitest';
import { runTallmo } from '../../../e2e/support/serverProcess';
import { emptyPlan } from './import/emptyPlan';
import { northLotPath, read, type TestFile } from './import/files';
import { jpeg, postPhoto } from './support/photos';
import { change, outcomes, pull, push, square } from './support/plans';
import { startTestServer } from './support/server';

const server = await startTestServer();
afterAll(server.close);
const { DATA_DIR, DATABASE_URL } = server.context.settings;

const [file, register] = ['two-lots.zip', 'register-2018.csv'].map((name): TestFile => [
  name,
  readFileSync(northLotPath(name)),
]);
const { owner, planId, importFile } = await emptyPlan(server);
await importFile(file!, { register });
const { stands: imported } = await read(file!, { register });

const stored = (await pull(owner, planId)).changes.filter(({ entity }) => entity === 'stand');
const idOf = (number: string) =>
  stored.find(({ data }) => data.lot === '1' && data.number === number).id;
const make = (entity: string, values: object) => change(planId, entity, randomUUID(), 0, values);

const EDIT = {
  comment: 'Blöt svacka längs ån; =1+1',
  otherColumns: {
    Ägare: 'Gården',
    ägare: 3,
    Väg: true,
    'Lutning "%"': 2.5,
    Tom: null,
    Tall: 'x',
    fid: 9,
  },
};
const DONE = {
  type: 'thinning',
  status: 'done',
  plannedYear: null,
  doneDate: '2026-05-04',
  removalPercent: 30,
  volumeM3: 165.5,
  comment: '',
} as const;
const PHOTO = await jpeg();
const { key } = (await (await postPhoto(server.url, owner.token, PHOTO, { planId })).json()) as any;
const standId = idOf('2');
const points = [0, 1, 2].map((step) => ({
  lat: 60.64,
  lon: 15.22 + step / 1e3,
  t: '2027-01-05T10:00:00.000Z',
  accM: 4,
}));
const results = await push(
  owner,
  change(planId, 'stand', standId, 1, EDIT),
  // It has a proposed thinning, which goes with it.
  change(planId, 'stand', idOf('3'), 1),
  make('operation', { standId, ...DONE }),
  make('comment', { standId, text: 'Vindfällen i öst' }),
  make('samplePlot', {
    standId,
    lat: 60.644,
    lon: 15.223,
    trees: [{ species: 'pine', count: 4, dbhCm: 20 }],
  }),
  make('track', { name: 'Rågång', points }),
  make('note', {
    title: 'Älgtorn',
    geometry: square(),
    photoKeys: [key],
    sketchPath: 'red 10,20 15,28',
  }),
);
expect(new Set(outcomes(results))).toEqual(new Set(['applied']));
const WANTED = imported.flatMap((stand) => {
  if (stand.lot !== '1' || !['2', '3'].includes(stand.number)) return stand;
  return stand.number === '2' ? { ...stand, ...EDIT, operations: [DONE] } : [];
});

async function exported(body: object) {
  const headers = { Authorization: `Bearer ${owner.token}`, 'Content-Type': 'application/json' };
  const reply = await fetch(`${server.url}/plans/${planId}/export`, {
    method: 'POST',
    headers,
    body: JSON.stringify(body),
  });
  return new Uint8Array(await reply.arrayBuffer());
}

test('the whole plan holds every kind of record and its photos, and imports back equal', async () => {
  const zip = await exported({});
  const again = await read(['plan.zip', zip]);
  expect(again.error).toBe('');
  expect(again.stands).toEqual(WANTED);

  const entries = unzipSync(zip);
  writeFileSync(join(DATA_DIR, 'plan.gpkg'), entries['plan.gpkg']!);
  const db = new Database(join(DATA_DIR, 'plan.gpkg'));
  const rowsOf = (table: string) => db.prepare(`SELECT * FROM ${table}`).all() as any[];
  expect(rowsOf('comments')).toMatchObject([
    { lot: '1', number: '2', text: 'Vindfällen i öst', author: owner.displayName },
  ]);
  expect(rowsOf('plots')).toMatchObject([
    { number: '2', trees: expect.stringContaining('"dbhCm":20') },
  ]);
  expect(rowsOf('tracks').map((track) => JSON.parse(track.points))).toEqual([points]);
  const [note] = rowsOf('notes');
  expect(Buffer.from(entries[note.photos]!)).toEqual(PHOTO);
  expect(String(Buffer.from(entries[note.sketch]!))).toContain('stroke="red"');
});

test('a shapefile of chosen stands is in SWEREF 99 TM, and keeps their fields', async () => {
  const zip = await exported({ format: 'shapefile', standIds: [idOf('6'), standId] });
  const { stands, crsName } = await read(['stands.zip', zip]);
  expect(crsName).toBe('SWEREF99 TM (EPSG:3006)');
  expect(stands).toMatchObject(
    WANTED.filter(({ lot, number }) => lot === '1' && ['2', '6'].includes(number)).map(
      ({ geometry, otherColumns, labelPoint, ...fields }) => ({ ...fields, otherColumns: null }),
    ),
  );
  const all = await exported({ format: 'shapefile' });
  expect((await read(['stands.zip', all])).stands).toHaveLength(WANTED.length);
  const none = await owner.request('POST', `/plans/${planId}/export`, {
    format: 'shapefile',
    standIds: [],
  });
  expect(none).toMatchObject({ status: 422, body: { error: { reason: 'nothing_to_export' } } });
});

test('tallmo export finds a plan by its name', async () => {
  const path = join(DATA_DIR, 'out.zip');
  const exportOf = (plan: string) => runTallmo({ DATABASE_URL }, 'export', plan, path);
  expect((await exportOf('Nothing')).stderr).toContain('No plan has');
  expect(await exportOf('empty')).toMatchObject({ exitCode: 0 });
  expect(Object.keys(unzipSync(readFileSync(path)))).toContain('plan.gpkg');
});
