import { randomUUID } from 'node:crypto';
import { copyFileSync, mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { execa } from 'execa';
import { expect, onTestFinished, test } from 'vitest';
import { createTestDatabase } from '../../../apps/server/test/support/database';
import { getPhoto } from '../../../apps/server/test/support/photos';
import { pull } from '../../../apps/server/test/support/plans';
import { startTestServer } from '../../../apps/server/test/support/server';
import { openSqlite } from '../../../dev/device/sqlite';
import { httpTransport } from '../../../dev/device/transport';
import { postgresProgram } from '../../../dev/programs';
import { openReplica } from '../src/replica';
import { deviceContents, serverContents } from './stored/contents';
import { noAnswer } from './support/device';

const STORED = join(import.meta.dirname, 'stored');
const RELEASES = readdirSync(STORED).filter((name) => /^\d/.test(name));

test.each(RELEASES)('what release %s stored opens whole, and syncs on', async (release) => {
  const stored = (name: string) => join(STORED, release, name);
  const { scene, ...expected } = JSON.parse(readFileSync(stored('contents.json'), 'utf8'));

  const database = await createTestDatabase();
  await execa(postgresProgram('psql'), [
    '-v',
    'ON_ERROR_STOP=1',
    '-f',
    stored('server.sql'),
    database.url,
  ]);
  const server = await startTestServer({ DATABASE_URL: database.url });
  onTestFinished(() => server.close().then(database.drop));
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
  expect(replica.waiting().map((change) => change.state)).toEqual(['conflict', 'failed']);
  const records = (await pull(owner, scene.planId)).changes.map((entry) => entry.data);
  expect(records).toContainEqual(expect.objectContaining({ title: 'Never sent' }));
  expect(records).toContainEqual(expect.objectContaining({ heightM: 1.5 }));
  await replica.close();
  sql.close();
});

test('an upgrade that finds the disk full says so, and loses nothing', async () => {
  const stored = (name: string) => join(STORED, '0.1.0', name);
  const { device } = JSON.parse(readFileSync(stored('contents.json'), 'utf8'));
  const folder = mkdtempSync(join(tmpdir(), 'tallmo-device-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  copyFileSync(stored('device.db'), join(folder, 'device.db'));

  async function waitingWithRoomFor(pages: number) {
    const sql = openSqlite(join(folder, 'device.db'));
    try {
      await sql.exec(`PRAGMA max_page_count = ${pages}`);
      const transport = () => ({ reply: noAnswer(), abort() {} });
      return (await openReplica({ userId: '', sql, transport, newId: randomUUID })).waiting();
    } finally {
      sql.close();
    }
  }
  await expect(waitingWithRoomFor(1)).rejects.toThrow('The storage is full');
  expect(await waitingWithRoomFor(100_000)).toMatchObject(device.waiting);
});
