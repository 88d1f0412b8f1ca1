import { closeSync, openSync, writeSync } from 'node:fs';
import { expect, test } from 'vitest';
import { renewEpoch } from '../../../apps/server/src/sync/epoch';
import { revoke, square } from '../../../apps/server/test/support/plans';
import { openSqlite } from '../../../dev/device/sqlite';
import { rescue } from '../src/storage/rescue';
import { noAnswer, useTwoDevices } from './support/device';

const setUp = useTwoDevices();
const PAGE_BYTES = 16_384;

/** Closes the device, and overwrites the page that the query names. */
async function damage(device, query: string) {
  const [{ page }] = await device.sql.all(query, []);
  await device.sql.exec('PRAGMA wal_checkpoint(TRUNCATE)');
  await device.close();
  const file = openSync(device.file, 'r+');
  writeSync(file, Buffer.alloc(PAGE_BYTES, 0xab), 0, PAGE_BYTES, (page - 1) * PAGE_BYTES);
  closeSync(file);
  await expect(device.open()).rejects.toMatchObject({ code: 'damaged' });
}

async function repair(device) {
  device.file += '-rescued';
  const fresh = openSqlite(device.file);
  const isWhole = await rescue(device.sql, fresh);
  for (const sql of [device.sql, fresh]) sql.close();
  device.wire = undefined;
  await device.open();
  return isWhole;
}

test('with its copies damaged, a device keeps its work and downloads its plans again', async () => {
  const { mine, standIds, onServer } = await setUp();
  await mine.create('comment', { standId: standIds[0], text: 'Unanswered' });
  mine.wire = (_request, send) => send().then(noAnswer);
  await mine.sync();
  await mine.edit(standIds[0], { ageYears: 50 });
  await (await mine.replica.openForm('edit', mine.ref(standIds[1]))).keepDraft({ age: '6' });
  await damage(mine, "SELECT rootpage AS page FROM sqlite_schema WHERE name = 'copies'");

  expect(await repair(mine)).toBe(true);
  expect([mine.waiting().length, mine.replica.drafts().length]).toEqual([2, 1]);
  expect(await mine.sync()).toBe('synced');
  expect([mine.cards(), mine.view.list('stand').length]).toEqual([[], 3]);
  expect(mine.view.list('comment')).toMatchObject([{ version: 1 }]);
  expect((await onServer(standIds[0])).data.ageYears).toBe(50);
});

test('a first download that the damage cut short starts again', async () => {
  const { mine, planId } = await setUp();
  await mine.replica.removeDownload(planId);
  let pages = 0;
  mine.wire = (request, send) => {
    request.path = `${request.path.replace(/&limit=\d+/, '')}&limit=2`;
    return ++pages === 1 ? send() : noAnswer();
  };
  await mine.replica.download(planId);
  await damage(mine, "SELECT rootpage AS page FROM sqlite_schema WHERE name = 'copies'");

  await repair(mine);
  expect(await mine.sync()).toBe('synced');
  expect(mine.view.list('stand')).toHaveLength(3);
});

test('with a page of its queue damaged, it keeps the rest, and says that some is lost', async () => {
  const { mine } = await setUp();
  for (let count = 0; count < 40; count += 1) {
    await mine.create('note', { title: `Note ${count}`, text: 'x'.repeat(2_000) });
  }
  await damage(
    mine,
    "SELECT pageno AS page FROM dbstat WHERE name = 'actions' AND pagetype = 'leaf' LIMIT 1 OFFSET 2",
  );
  expect(await repair(mine)).toBe(false);
  const titles = mine.waiting().map(({ values }) => values.title);
  expect([titles[0], titles.at(-1)]).toEqual(['Note 0', 'Note 39']);
  expect(titles.length).toBeGreaterThan(30);
});

test('a plan that a restored server lacks is rescued too, since no download can bring it', async () => {
  const { server, mine, owner, editor, planId, standId } = await setUp();
  await revoke(owner, planId, editor);
  await renewEpoch(server.pool);
  await mine.sync();
  await damage(mine, "SELECT rootpage AS page FROM sqlite_schema WHERE name = 'copies'");

  expect(await repair(mine)).toBe(true);
  expect(await mine.sync()).toBe('synced');
  expect([mine.replica.plans(), mine.cards()]).toMatchObject([
    [{ records: 'here' }],
    ['lost create plan'],
  ]);
  expect(mine.view.boundary(standId)).toEqual(square(0));
});

test('with nothing left to read, it starts afresh', async () => {
  const { mine } = await setUp();
  await damage(mine, 'SELECT 1 AS page');
  expect(await repair(mine)).toBe(false);
  await mine.sync();
  expect(mine.replica.plans()).toHaveLength(1);
});
