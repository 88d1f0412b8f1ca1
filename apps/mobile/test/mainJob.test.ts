import { fork, type ChildProcess } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { areaHa } from '@tallmo/domain/geo/geodesy';
import { openReplica, type Replica } from '@tallmo/replica';
import { File, Paths } from 'expo-file-system';
import { deleteDatabase, openDatabase } from '@/services/database';
import { http, signRequests } from '@/services/httpClient';
import { pickFile, requestImport } from '@/services/importFiles';
import { planMembers } from '@/stores/sharing';
import { transportFor } from '@/services/transport';
import { network, slowTo } from './support/network';

// The phone's own transport, over Android's network, against the real server.

jest.unmock('@/services/transport');
// DocumentPickerModule.kt 82–132 gives the address of a copy in the cache.
let mockPicked: File;
jest.mock('expo-document-picker', () => ({
  getDocumentAsync: async () => ({ assets: [mockPicked] }),
}));

const { SAMPLES_DIR } = process.env;
const NORTH_LOT = join(__dirname, '../../../dev/data/north-lot/stands.geojson');
const PLAN = SAMPLES_DIR ? join(SAMPLES_DIR, 'finland-282.geojson') : NORTH_LOT;

let server: ChildProcess;
let users: any[];
let replicas: Replica[];

beforeAll(async () => {
  server = fork(join(__dirname, 'support/realServer.mts'), { execArgv: ['--import', 'tsx'] });
  const [started] = await once(server, 'message');
  network.port = Number(new URL(started.url).port);
  users = started.users;
});

afterAll(async () => {
  server.disconnect();
  await once(server, 'exit');
});

afterEach(async () => {
  for (const replica of replicas) await replica.close();
  for (const { id } of users) await deleteDatabase(id);
});

const openPhone = async ({ id, token }: any) =>
  openReplica({
    userId: id,
    sql: await openDatabase(id),
    transport: transportFor(token),
    newId: randomUUID,
  });

/** The owner imports the file from their phone and shares the plan, and both phones download it. */
async function planOnTwoPhones(file: string) {
  const [owner, editor] = users;
  const [theirs, mine] = (replicas = [await openPhone(owner), await openPhone(editor)]);
  const planId = randomUUID();
  const ref = (entity: any, id: string = randomUUID()) => ({ planId, entity, id });
  await theirs.save([{ op: 'create', ref: ref('plan', planId), fields: { name: 'Estate' } }]);
  await theirs.syncNow();

  signRequests({ token: owner.token, onRefused: async () => {} });
  mockPicked = new File(Paths.cache, basename(file));
  mockPicked.write(readFileSync(file, 'utf8'));
  await requestImport(planId, { files: { boundaries: await pickFile() }, options: {} }, () => {});
  await planMembers(planId).add({ email: editor.email, role: 'editor' });
  for (const phone of replicas) {
    await phone.syncNow();
    expect(await phone.download(planId)).toBe('synced');
  }
  return { planId, ref, mine, theirs, view: await mine.openPlan(planId) };
}

async function heldByServer(planId: string) {
  const entries = new Map<string, any>();
  for (let since, more = true; more;) {
    const { data }: any = await http.get('/sync/pull', { params: { plan: planId, since } });
    for (const entry of data.changes) entries.set(entry.id, entry);
    ({ cursor: since, more } = data);
  }
  return entries;
}

/** With a GPS's noise in its last digits, so that it compresses no better than a real one. */
const walk = (count: number) =>
  Array.from({ length: count }, (_, i) => ({
    lon: Number((25 + i / 1e5 + Math.sin(i * i) / 1e4).toFixed(7)),
    lat: Number((62 + Math.cos(i * i) / 1e4).toFixed(7)),
    t: new Date(Date.UTC(2026, 5, 1) + i * 1_000 + ((i * i) % 997)).toISOString(),
    accM: 3 + ((i * i) % 89) / 10,
  }));

test(`${basename(PLAN)} is edited offline, and after a conflict equals the server`, async () => {
  const { planId, ref, mine, theirs, view } = await planOnTwoPhones(PLAN);
  expect(view.list('stand')).toHaveLength(JSON.parse(readFileSync(PLAN, 'utf8')).features.length);
  const { id, areaHa: areaBefore } = view
    .list('stand')
    .find((stand) => view.boundary(stand.id)!.type === 'Polygon')!;
  const stand = ref('stand', id);
  const geometry: any = structuredClone(view.boundary(id));
  const [west] = geometry.coordinates[0][0];
  for (const corner of geometry.coordinates.flat()) {
    corner[0] = Number((west + (corner[0] - west) * 1.5).toFixed(7));
  }

  network.hasCoverage = false;
  const track = ref('track');
  await mine.save([{ op: 'update', ref: stand, fields: { geometry, ageYears: 171 } }]);
  await mine.save([{ op: 'create', ref: track, fields: { name: 'Rågång', points: walk(600) } }]);
  expect(await mine.syncNow()).toBe('offline');
  expect(mine.waiting()).toHaveLength(2);

  network.hasCoverage = true;
  await theirs.save([{ op: 'update', ref: stand, fields: { ageYears: 172, heightM: 33.5 } }]);
  await theirs.syncNow();
  await mine.syncNow();
  expect(mine.waiting()).toMatchObject([{ state: 'conflict' }]);
  await mine.resolve([{ conflict: await mine.readConflict(mine.waiting()[0]!.seq), keep: 'mine' }]);
  expect(await mine.syncNow()).toBe('synced');
  expect(mine.waiting()).toEqual([]);
  await theirs.syncNow();

  const held = await heldByServer(planId);
  expect(held.get(id).data).toMatchObject({ ageYears: 171, heightM: 33.5 });
  expect(areaHa(held.get(id).data.geometry)).toBeCloseTo(areaBefore * 1.5, 2);
  expect(held.get(track.id).data.points).toEqual(walk(600));
  held.delete(planId);
  for (const { entity, id, version, data } of held.values()) {
    for (const phone of replicas) {
      expect(await phone.readWhole(ref(entity, id))).toMatchObject({ ...data, version });
    }
  }
});

test('a track of 49,999 points goes up and comes down at 100 kbit/s, and a later edit follows', async () => {
  const { ref, mine, theirs, view } = await planOnTwoPhones(NORTH_LOT);
  const [track, stand] = [ref('track'), ref('stand', view.list('stand')[0]!.id)];
  await theirs.save([{ op: 'create', ref: track, fields: { points: walk(49_999) } }]);
  await theirs.save([{ op: 'update', ref: stand, fields: { ageYears: 171 } }]);

  slowTo(100);
  for (const phone of [theirs, mine]) {
    const began = Date.now();
    expect(await phone.syncNow()).toBe('synced');
    expect(Date.now() - began).toBeGreaterThan(45_000);
  }
  expect(((await mine.readWhole(track)) as any).points).toHaveLength(49_999);
  expect(view.get('stand', stand.id)!.ageYears).toBe(171);
});
