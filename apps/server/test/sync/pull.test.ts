import { randomUUID } from 'node:crypto';
import { pino } from 'pino';
import { describe, expect, test, vi } from 'vitest';
import { startServer } from '../../src/server';
import { renewEpoch } from '../../src/sync/epoch';
import { change, pull, push, revoke, share, sharedPlan, square } from '../support/plans';
import { clientFor } from '../support/server';
import { useServer } from '../support/useServer';

const server = useServer();

test('a pull holds only the fields that changed, and the names of those who changed them', async () => {
  const { editor, viewer, planId, standId } = await sharedPlan(server);
  const { cursor } = await pull(viewer, planId);
  await push(editor, change(planId, 'stand', standId, 1, { ageYears: 50, heightM: null }));
  const { body } = await viewer.request('GET', `/sync/pull?plan=${planId}&since=${cursor}`);
  const data = {
    ageYears: 50,
    ageSeason: expect.any(Number),
    heightM: null,
    updatedAt: expect.any(String),
    updatedBy: editor.id,
  };
  expect(body.changes).toEqual([{ entity: 'stand', id: standId, version: 2, data }]);
  expect(body.members).toEqual([{ id: editor.id, displayName: editor.email }]);
});

test('a record that changes between two pages still brings all that changed in the run', async () => {
  const { editor, planId, standIds } = await sharedPlan(server);
  const { cursor } = await pull(editor, planId);
  await push(editor, ...standIds.map((id) => change(planId, 'stand', id, 1, { ageYears: 50 })));
  const first = await editor.request('GET', `/sync/pull?plan=${planId}&since=${cursor}&limit=1`);
  expect(first.body).toMatchObject({ more: true, changes: [{ id: standIds[0] }] });
  await push(editor, change(planId, 'stand', standIds[1], 2, { heightM: 20 }));
  const rest = await pull(editor, planId, first.body.cursor);
  expect(rest.changes.at(-1).data).toMatchObject({ ageYears: 50, heightM: 20 });
});

test.each(['gzip', 'identity'])('pages that were read ahead arrive as %s', async (encoding) => {
  const { editor, planId } = await sharedPlan(server);
  const pages: any[] = [];
  do {
    const path = `/sync/pull?plan=${planId}&limit=1&since=${pages.at(-1)?.body.cursor ?? ''}`;
    pages.push(await editor.request('GET', path, undefined, { 'Accept-Encoding': encoding }));
  } while (pages.at(-1).body.more);
  const { changes } = await pull(editor, planId);
  expect(new Set(pages.flatMap(({ body }) => body.changes))).toEqual(new Set(changes));
  expect(pages.at(-1).headers.get('Content-Encoding') ?? 'identity').toBe(encoding);
});

test("a whole stand's data travels as text when asked for, with every character", async () => {
  const { editor, planId, standId } = await sharedPlan(server);
  const comment = 'Blött "i" söder \\ö\n🌲';
  await push(editor, change(planId, 'stand', standId, 1, { comment }));
  async function pulledWith(query: string) {
    const { body } = await editor.request('GET', `/sync/pull?plan=${planId}&${query}`);
    return body.changes.find((entry) => entry.id === standId);
  }
  const { text, ...entry } = await pulledWith('geometry=packed&stands=text');
  expect({ ...entry, data: JSON.parse(text) }).toEqual(await pulledWith('geometry=packed'));
  expect(JSON.parse(text).comment).toBe(comment);
});

test('a restored stand travels whole, and a new extent keeps the plan at its version', async () => {
  const { editor, planId, standId } = await sharedPlan(server);
  await push(editor, change(planId, 'stand', standId, 1));
  const { cursor } = await pull(editor, planId);
  await push(editor, change(planId, 'stand', standId, 2, { ageYears: 50 }));
  expect((await pull(editor, planId, cursor)).changes).toMatchObject([
    { entity: 'plan', version: 1, data: { name: 'North lot', extent: [15, 60, 15.021, 60.001] } },
    { entity: 'stand', version: 3, data: { number: '1', ageYears: 50, geometry: square() } },
  ]);
});

test('no change commits behind a cursor that has passed it', async () => {
  const { editor, planId } = await sharedPlan(server);
  let { cursor } = await pull(editor, planId);
  const noteIds = Array.from({ length: 60 }, () => randomUUID());
  let writing = true;
  const writes = noteIds.map((id) => push(editor, change(planId, 'note', id, 0, { title: 'N' })));
  void Promise.all(writes).then(() => (writing = false));

  const seen: string[] = [];
  for (let again = true; again;) {
    again = writing;
    const page = await pull(editor, planId, cursor);
    cursor = page.cursor;
    seen.push(...page.changes.map((entry) => entry.id));
  }
  expect(seen.sort()).toEqual(noteIds.sort());
});

test("the account's list is whole, empty when unchanged, and names what was unshared", async () => {
  const { owner, viewer, planId } = await sharedPlan(server);
  const list = await pull(viewer);
  expect(list.changes).toMatchObject([{ id: planId, data: { role: 'viewer', standCount: 3 } }]);
  expect(await pull(viewer, undefined, list.cursor)).toEqual({ cursor: list.cursor, changes: [] });
  await revoke(owner, planId, viewer);
  expect((await pull(viewer, undefined, list.cursor)).changes).toMatchObject([{ deleted: true }]);
  await share(owner, planId, viewer, 'editor');
  expect((await pull(viewer)).changes).toMatchObject([{ data: { role: 'editor' } }]);
});

test("an unreadable cursor, or another plan's, gets 400", async () => {
  const { owner, planId } = await sharedPlan(server);
  const other = await sharedPlan(server);
  for (const since of ['nonsense', (await pull(other.owner, other.planId)).cursor]) {
    const reply = await owner.request('GET', `/sync/pull?plan=${planId}&since=${since}`);
    expect(reply).toMatchObject({ status: 400, body: { error: { code: 'bad_cursor' } } });
  }
});

test('a request from another epoch gets 410 with the new one, and applies nothing', async () => {
  const { editor, planId, standId, onServer } = await sharedPlan(server);
  const epochNow = async () =>
    (await editor.request('GET', '/sync/pull')).headers.get('Sync-Epoch');
  const old = await epochNow();
  await renewEpoch(server.pool);
  const edit = change(planId, 'stand', standId, 1, { ageYears: 50 });
  const reply = await editor.request('POST', '/sync/push', [edit], { 'Sync-Epoch': old });
  expect([reply.status, reply.headers.get('Sync-Epoch')]).toEqual([410, await epochNow()]);
  expect((await onServer(standId)).version).toBe(1);
});

describe('a waiting poll', () => {
  // Shorter than the wait, so a poll that nothing wakes fails its test.
  const WOKEN = { timeout: 20_000 };
  const another = () => startServer(server.context.settings, pino({ level: 'silent' }));

  async function waitingPoll({ url, context }, user, planId?: string) {
    const { cursor } = await pull(user, planId);
    const watch = vi.spyOn(context.signals, 'watch').mockClear();
    const query = new URLSearchParams({
      since: cursor,
      wait: '25',
      ...(planId && { plan: planId }),
    });
    const answer = clientFor(url, user.token)('GET', `/sync/pull?${query}`);
    const { pool } = context;
    const holdsNoConnection = () =>
      watch.mock.calls.length > 0 && pool.idleCount === pool.totalCount;
    await expect.poll(holdsNoConnection, WOKEN).toBe(true);
    return { answer };
  }

  test.each(['this server', 'another server'])('is woken by a push to %s', WOKEN, async (where) => {
    const { editor, viewer, planId, standId } = await sharedPlan(server);
    const second = await another();
    const { answer } = await waitingPoll(where === 'this server' ? server : second, viewer, planId);
    await push(editor, change(planId, 'stand', standId, 1, { ageYears: 50 }));
    expect((await answer).body.changes).toMatchObject([{ data: { ageYears: 50 } }]);
    await second.close();
  });

  test('on the list is woken by an invitation', WOKEN, async () => {
    const { owner, planId } = await sharedPlan(server);
    const guest = await server.signUp();
    const { answer } = await waitingPoll(server, guest);
    await share(owner, planId, guest, 'viewer');
    expect((await answer).body.changes).toMatchObject([{ id: planId }]);
  });

  test('checks membership again before it answers', WOKEN, async () => {
    const { owner, viewer, planId } = await sharedPlan(server);
    const { answer } = await waitingPoll(server, viewer, planId);
    await revoke(owner, planId, viewer);
    expect((await answer).status).toBe(403);
  });

  test('is answered when its server shuts down', WOKEN, async () => {
    const { viewer, planId } = await sharedPlan(server);
    const second = await another();
    const { answer } = await waitingPoll(second, viewer, planId);
    await second.close();
    expect(await answer).toMatchObject({ status: 200, body: { changes: [] } });
  });
});
