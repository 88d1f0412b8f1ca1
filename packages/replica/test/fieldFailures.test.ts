import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { issueToken } from '../../../apps/server/src/auth/sessions';
import { change, push, share, sharedPlan } from '../../../apps/server/test/support/plans';
import { noAnswer, startDevice, useTwoDevices } from './support/device';

const setUp = useTwoDevices();

test('a push whose reply is lost is applied once', async () => {
  const { mine, theirs, standId, onServer } = await setUp();
  await mine.edit(standId, { ageYears: 50 });
  await mine.create('operation', { standId, type: 'thinning', status: 'done' });
  mine.wire = (_request, send) => send().then(noAnswer);
  expect(await mine.sync()).toBe('offline');
  mine.wire = undefined;
  await mine.sync();
  await theirs.sync();
  expect(mine.waiting()).toEqual([]);
  expect((await onServer(standId)).version).toBe(2);
  expect(theirs.view.list('operation')).toHaveLength(1);
});

test('one invalid change of 50 fails alone, and shows its values', async () => {
  const { mine, theirs, standIds } = await setUp(50);
  for (const [index, id] of standIds.entries()) await mine.edit(id, { ageYears: 100 + index });
  // As from an app whose rules are looser than the server's.
  mine.wire = (request, send) => {
    request.body &&= request.body.replace('"ageYears":117', '"ageYears":-1');
    return send();
  };
  await mine.sync();
  await theirs.sync();
  expect(theirs.view.list('stand').filter((stand) => stand.ageYears >= 100)).toHaveLength(49);
  expect(mine.waiting()).toMatchObject([
    {
      state: 'failed',
      standNumber: '18',
      values: { ageYears: 117 },
      reason: 'Age must be a whole number from 0 to 1000',
    },
  ]);
});

describe('the app is killed', () => {
  const STATEMENTS_IN_SAVE_PUSH_AND_PULL = 20;
  const moments = Array.from({ length: STATEMENTS_IN_SAVE_PUSH_AND_PULL }, (_, index) => index);

  test.each(moments)('after %i writes', async (writes) => {
    const { mine, theirs, standIds, onServer } = await setUp();
    await theirs.edit(standIds[1], { ageYears: 60 });
    await theirs.sync();

    let left = writes;
    mine.disk = () => {
      if (left-- <= 0) throw new Error('Killed');
    };
    const saved = await mine.edit(standIds[0], { ageYears: 50 }).then(
      () => true,
      () => false,
    );
    await mine.sync();
    await mine.restart();

    const expected = saved ? { ageYears: 50, version: 2 } : { ageYears: 40, version: 1 };
    expect(mine.stand(standIds[0]).ageYears).toBe(expected.ageYears);
    expect(await mine.sync()).toBe('synced');
    expect(mine.waiting()).toEqual([]);
    expect(mine.stand(standIds[0])).toMatchObject(expected);
    expect(mine.stand(standIds[1]).ageYears).toBe(60);
    expect((await onServer(standIds[0])).version).toBe(expected.version);
  });
});

test('the queue outlives an expired token', async () => {
  const { mine, server, editor, standId, onServer } = await setUp();
  await mine.edit(standId, { ageYears: 50 });
  await server.pool.query('UPDATE sessions SET expires_at = now() WHERE user_id = $1', [editor.id]);
  expect(await mine.sync()).toBe('signedOut');
  mine.token = await issueToken(server.pool, editor.id);
  await mine.restart();
  await mine.sync();
  expect((await onServer(standId)).data.ageYears).toBe(50);
});

test('a pull during an open form leaves the draft, and saving leads to a conflict', async () => {
  const { mine, theirs, standId } = await setUp();
  const typed = await mine.replica.openForm('edit', mine.ref(standId));
  await typed.keepDraft({ age: '5' });
  await theirs.edit(standId, { ageYears: 52 });
  await theirs.sync();
  await mine.sync();
  await mine.restart();

  const form = await mine.replica.openForm('edit', mine.ref(standId));
  expect(form.resumedDraft).toEqual({ age: '5' });
  await form.save({ ageYears: 50, heightM: 12 });
  await mine.sync();
  expect(await mine.conflict()).toMatchObject({ contested: ['ageYears'], onlyMine: [] });
  expect(mine.replica.drafts()).toEqual([]);
});

test('someone who has long been syncing gets all of an old plan', async () => {
  const { mine, server, editor, standId } = await setUp();
  const old = await sharedPlan(server, 7);
  await mine.edit(standId, { ageYears: 50 });
  await mine.sync();
  await share(old.owner, old.planId, editor, 'viewer');
  await mine.sync();
  await mine.replica.download(old.planId);
  expect((await mine.replica.openPlan(old.planId)).list('stand')).toHaveLength(7);
});

test('a deleted record stays deleted when its echo arrives', async () => {
  const { mine, onServer } = await setUp();
  const noteId = await mine.create('note', { title: 'Windthrow' });
  await mine.replica.push();
  await mine.remove(noteId, 'note');
  await mine.replica.download(mine.view.planId);
  expect(mine.view.list('note')).toEqual([]);
  await mine.sync();
  expect(mine.view.list('note')).toEqual([]);
  expect((await onServer(noteId)).deleted).toBe(true);
});

test('with the storage full, Save says so and the form can save later', async () => {
  const { mine, standId } = await setUp();
  const form = await mine.replica.openForm('note', mine.ref(standId, 'note'));
  const note = { title: 'Road', sketchPath: 'M0 0'.repeat(40_000) };
  await mine.sql.exec('PRAGMA max_page_count = 1');
  await expect(form.save(note)).rejects.toThrow('The storage is full');
  expect(mine.waiting()).toEqual([]);
  await mine.sql.exec('PRAGMA max_page_count = 100000');
  await form.save(note);
  await form.save(note);
  expect(mine.waiting()).toHaveLength(1);
});

test('a connection that carries nothing holds up neither opening nor saving', async () => {
  const { mine, standId } = await setUp();
  mine.wire = () => new Promise(() => {});
  mine.replica.start();
  await mine.edit(standId, { ageYears: 50 });
  expect((await mine.replica.openPlan(mine.view.planId)).get('stand', standId).ageYears).toBe(50);
  mine.wire = undefined;
  mine.replica.connectionChanged();
  await expect.poll(() => mine.waiting(), { timeout: 20_000 }).toEqual([]);
});

test("a colleague's edit arrives by the waiting poll, and changes nothing else", async () => {
  const { server, viewer, theirs, planId, standIds } = await setUp();
  const watcher = await startDevice(server.url, viewer, planId);
  const untouched = watcher.stand(standIds[1]);
  const news: unknown[] = [];
  watcher.view.changed.listen((change) => news.push(change));
  const polling = new Promise<void>((resolve) => {
    watcher.wire = (request, send) => {
      if (request.path.includes('wait=')) resolve();
      return send();
    };
  });
  watcher.replica.watch(planId);
  watcher.replica.start();
  theirs.replica.start();
  await polling;
  await theirs.edit(standIds[0], { ageYears: 52 });
  await expect.poll(() => watcher.stand(standIds[0]).ageYears, { timeout: 20_000 }).toBe(52);
  expect(news).toEqual([{ ids: { stand: [standIds[0]] }, reshaped: [], more: false }]);
  expect(watcher.stand(standIds[1])).toBe(untouched);
});

test('a poll and a round that meet many pages fetch the later ones once', async () => {
  const { mine, owner, planId, standId } = await setUp();
  const asked: string[] = [];
  let release!: () => void;
  const held = new Promise<void>((resolve) => (release = resolve));
  let pagesFetched = 0;
  mine.wire = async ({ path }, send) => {
    asked.push(path);
    if (path.includes('wait=')) await held;
    const reply = await send();
    if (reply.body.includes('thinning')) pagesFetched += 1;
    return reply;
  };
  mine.replica.watch(planId);
  mine.replica.start();
  await expect.poll(() => asked.join()).toContain('wait=');

  const proposal = { standId, type: 'thinning', status: 'proposed' };
  const newOperation = () => change(planId, 'operation', randomUUID(), 0, proposal);
  for (let page = 0; page < 4; page++)
    await push(owner, ...Array.from({ length: 900 }, newOperation));
  release();
  await mine.sync();
  expect(mine.view.list('operation')).toHaveLength(3_600);
  // Both ask for the first of the four, and the round may have asked ahead for the second.
  expect(pagesFetched).toBeLessThanOrEqual(6);
});
