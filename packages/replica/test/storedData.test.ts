import { randomUUID } from 'node:crypto';
import { copyFileSync, mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { outlineOf } from '@tallmo/domain/drawing/outline';
import { tellHistory } from '@tallmo/domain/history';
import { execa } from 'execa';
import { describe, expect, onTestFinished, test } from 'vitest';
import { createTestDatabase } from '../../../apps/server/test/support/database';
import { getPhoto } from '../../../apps/server/test/support/photos';
import { pull, square } from '../../../apps/server/test/support/plans';
import { startTestServer } from '../../../apps/server/test/support/server';
import { openSqlite } from '../../../dev/device/sqlite';
import { httpTransport } from '../../../dev/device/transport';
import { postgresProgram } from '../../../dev/programs';
import { openReplica } from '../src/replica';
import { deviceContents, serverContents } from './stored/contents';
import { noAnswer } from './support/device';

const STORED = join(import.meta.dirname, 'stored');
const RELEASES = readdirSync(STORED).filter((name) => /^\d/.test(name));

async function serverFrom(dump: string) {
  const database = await createTestDatabase();
  await execa(postgresProgram('psql'), ['-v', 'ON_ERROR_STOP=1', '-f', dump, database.url]);
  const server = await startTestServer({ DATABASE_URL: database.url });
  onTestFinished(() => server.close().then(database.drop));
  return server;
}

function copyOf(database: string) {
  const folder = mkdtempSync(join(tmpdir(), 'tallmo-device-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  copyFileSync(database, join(folder, 'device.db'));
  return join(folder, 'device.db');
}

const unanswered = () => ({ reply: noAnswer(), abort() {} });
const openOffline = (sql) =>
  openReplica({ userId: '', sql, transport: unanswered, newId: randomUUID });

test.each(RELEASES)('what release %s stored opens whole, and syncs on', async (release) => {
  const stored = (name: string) => join(STORED, release, name);
  const { scene, ...expected } = JSON.parse(readFileSync(stored('contents.json'), 'utf8'));

  const server = await serverFrom(stored('server.sql'));
  const [owner, editor] = [await server.signUp(scene.owner), await server.signUp(scene.editor)];
  expect(await serverContents(owner, scene)).toMatchObject(expected.server);
  expect((await getPhoto(server.url, editor.token, `/photos/${scene.key}`)).type).toBe(
    'image/jpeg',
  );

  const file = join(server.context.settings.DATA_DIR, 'device.db');
  copyFileSync(stored('device.db'), file);
  const sql = openSqlite(file);
  const transport = httpTransport(server.url, editor.token);
  const replica = await openReplica({ userId: editor.id, sql, transport, newId: randomUUID });
  expect(await deviceContents(replica, scene.planId)).toMatchObject(expected.device);

  expect(await replica.syncNow()).toBe('synced');
  const stuck = expected.device.waiting.filter(({ state }) => state !== 'queued');
  expect(replica.waiting()).toMatchObject(stuck.map(({ state, ref }) => ({ state, ref })));
  const records = (await pull(owner, scene.planId)).changes.map((entry) => entry.data);
  expect(records).toContainEqual(expect.objectContaining({ title: 'Never sent' }));
  expect(records).toContainEqual(expect.objectContaining({ heightM: 1.5 }));
  await replica.close();
  sql.close();
});

test('an upgrade that finds the disk full says so, and loses nothing', async () => {
  const stored = (name: string) => join(STORED, '0.1.0', name);
  const { device } = JSON.parse(readFileSync(stored('contents.json'), 'utf8'));
  const file = copyOf(stored('device.db'));

  async function waitingWithRoomFor(pages: number) {
    const sql = openSqlite(file);
    try {
      await sql.exec(`PRAGMA max_page_count = ${pages}`);
      return (await openOffline(sql)).waiting();
    } finally {
      sql.close();
    }
  }
  await expect(waitingWithRoomFor(1)).rejects.toThrow('The storage is full');
  expect(await waitingWithRoomFor(100_000)).toMatchObject(device.waiting);
});

test("a stand that 0.2.0 left drawn and half filled in is saved under its drawing's id", async () => {
  const sql = openSqlite(copyOf(join(STORED, '0.2.0', 'device.db')));
  const [planId, geometry] = [randomUUID(), square()];
  const forms = [
    { route: { name: 'Boundary', params: {} }, draft: { outline: outlineOf(geometry) } },
    { route: { name: 'NewStand', params: { geometry: square(1) } }, draft: { number: '76' } },
    { route: { name: 'NewStand', params: { geometry } }, draft: { number: '77' } },
  ].map(({ route, draft }) => ({ id: randomUUID(), key: JSON.stringify(route), draft }));
  for (const { id, ...form } of forms) {
    const ref = { planId, entity: 'stand', id };
    const row = { ref, planName: '', base: { version: 0, values: {} }, changes: [], forms: [form] };
    await sql.run('INSERT INTO pending VALUES (?, ?)', [id, JSON.stringify(row)]);
  }
  const drafts = (await openOffline(sql)).drafts().filter(({ ref }) => ref.planId === planId);
  expect(drafts).toMatchObject(
    [2, 1, 2].map((index, place) => ({ draft: forms[place].draft, ref: { id: forms[index].id } })),
  );
  sql.close();
});

describe.each(RELEASES)('a device of %s that was cut off while syncing', (release) => {
  test.each(['the same server', 'a restored dump'])(
    'upgrades offline, and doubles nothing on %s',
    async (where) => {
      const stored = (name: string) => join(STORED, release, 'unanswered', name);
      const { planId, standIds, ...emails } = JSON.parse(
        readFileSync(stored('scene.json'), 'utf8'),
      );
      const server = await serverFrom(stored('server.sql'));
      const editor = await server.signUp(emails.editor);
      const file = join(server.context.settings.DATA_DIR, 'device.db');
      copyFileSync(stored('device.db'), file);
      const sql = openSqlite(file);
      if (where === 'the same server') {
        const [{ epoch }] = (await server.pool.query('SELECT sync_epoch() AS epoch')).rows;
        await sql.run("UPDATE shelves SET json = ? WHERE key = 'epoch'", [JSON.stringify(epoch)]);
      }
      const open = (transport) =>
        openReplica({ userId: editor.id, sql, transport, newId: randomUUID });
      const ref = { planId, entity: 'stand', id: standIds[0] } as const;

      const offline = await open(unanswered);
      expect(
        offline.waiting().map((card) => (card.mayHaveArrived ? 'unanswered' : card.state)),
      ).toEqual(['conflict', ...Array(3).fill('unanswered'), ...Array(4).fill('queued')]);
      expect(await offline.readWhole({ ...ref, id: standIds[1] })).toMatchObject({
        ageYears: 60,
        heightM: 21,
      });
      expect(tellHistory((await offline.history(ref).kept())!.entries)).toHaveLength(3);
      const conflict: any = await offline.readConflict(offline.waiting()[0]!.seq);
      await offline.resolve([{ conflict, keep: 'mine' }]);
      await offline.close();

      const online = await open(httpTransport(server.url, editor.token));
      expect([await online.syncNow(), online.waiting()]).toEqual(['synced', []]);
      const { changes } = await pull(editor, planId);
      const onServer = (id: string) => changes.find((entry) => entry.id === id);
      expect(standIds.map(onServer)).toMatchObject([
        { version: 3, data: { ageYears: 50 } },
        { version: 4, data: { ageYears: 60, heightM: 21 } },
        { version: 1 },
        { version: 2, deleted: true },
      ]);
      const others = changes.filter(({ id }) => !standIds.includes(id));
      expect(others.map(({ entity, version }) => `${entity} ${version}`).sort()).toEqual([
        'comment 1',
        'operation 1',
        'operation 1',
        'plan 1',
        'stand 1',
      ]);
      await online.close();
      sql.close();
    },
  );
});
