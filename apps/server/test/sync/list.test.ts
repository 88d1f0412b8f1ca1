import { randomUUID } from 'node:crypto';
import { expect, onTestFinished, test } from 'vitest';
import { change, push, revoke, share, sharedPlan, square } from '../support/plans';
import { startTestServer } from '../support/server';
import { useServer } from '../support/useServer';

const server = useServer();

/** Gives the function that asks what has changed since it was last called. */
async function following(user, query = '&list=changes') {
  let since = '';
  async function next() {
    const { body } = await user.request('GET', `/sync/pull?since=${since}${query}`);
    since = body.cursor;
    return body;
  }
  await next();
  return next;
}

async function firm(on, planCount: number) {
  const [admin, member] = [await on.signUp(), await on.signUp()];
  const orgId = (await admin.request('POST', '/organisations', { name: 'Firm' })).body.id;
  const members = `/organisations/${orgId}/members`;
  await admin.request('POST', members, { email: member.email });
  const planIds = Array.from({ length: planCount }, () => randomUUID());
  await push(admin, ...planIds.map((id) => change(id, 'plan', id, 0, { name: 'Lot', orgId })));
  const planId = planIds[0]!;
  const draw = () =>
    push(admin, change(planId, 'stand', randomUUID(), 0, { number: '1', geometry: square() }));
  return { admin, member, members, planId, draw };
}

test('a device that asks for changes gets one plan, and any other the whole list', async () => {
  const { member, planId, draw } = await firm(server, 5);
  const [changes, whole] = [await following(member), await following(member, '')];
  await draw();
  expect(await changes()).toMatchObject({
    partial: true,
    changes: [{ id: planId, data: { standCount: 1, role: 'editor' } }],
  });
  const list = await whole();
  expect([list.partial, list.changes.length]).toEqual([undefined, 5]);
  expect([(await changes()).changes, (await whole()).changes]).toEqual([[], []]);
});

test('sharing changes the list, and an edit of a stand’s figures does not', async () => {
  const { owner, viewer, planId, standId } = await sharedPlan(server);
  const next = await following(viewer);
  const steps: [() => Promise<unknown>, object[]][] = [
    [() => push(owner, change(planId, 'stand', standId, 1, { ageYears: 9 })), []],
    [() => revoke(owner, planId, viewer), [{ deleted: true }]],
    [() => share(owner, planId, viewer, 'editor'), [{ data: { role: 'editor' } }]],
    [
      () => push(owner, change(planId, 'plan', planId, 1, { name: 'N' })),
      [{ data: { name: 'N' } }],
    ],
    [() => push(owner, change(planId, 'plan', planId, 2)), [{ deleted: true }]],
  ];
  for (const [step, changes] of steps) {
    await step();
    expect((await next()).changes).toMatchObject(changes);
  }
});

test('a plan or a member that leaves an organisation changes the list', async () => {
  const { admin, member, members, planId } = await firm(server, 2);
  const next = await following(member);
  await push(admin, change(planId, 'plan', planId, 1, { orgId: null }));
  expect((await next()).changes).toMatchObject([{ id: planId, deleted: true }]);
  await admin.request('DELETE', `${members}/${member.email}`);
  expect((await next()).changes).toMatchObject([{ deleted: true }, { deleted: true }]);
});

test('a slow transaction is not left behind the cursor', async () => {
  const [slow, quick] = [await sharedPlan(server), await sharedPlan(server)];
  const next = await following(slow.viewer);
  const db = await server.pool.connect();
  onTestFinished(() => db.release());
  await db.query(`BEGIN; UPDATE plans SET name = 'Late' WHERE id = '${slow.planId}'`);
  await share(quick.owner, quick.planId, slow.viewer, 'viewer');
  expect((await next()).changes).toMatchObject([{ id: quick.planId }]);
  await db.query('COMMIT');
  expect((await next()).changes).toMatchObject([{ data: { name: 'Late' } }]);
});

test('a cursor that is not this list’s gives the whole list', async () => {
  const { owner, viewer } = await sharedPlan(server);
  const cursorOf = async (user) => (await user.request('GET', '/sync/pull')).body.cursor;
  const own = await cursorOf(owner);
  const unsound = ['9-3', '0-0', '3-9-20', '3-9-7-5', '99999999999-99999999999'];
  const cursors = unsound.map((snapshot) => own.replace(/[^.]+$/, snapshot));
  for (const since of ['47DEQpj8HBSa-_TImW-5JC', await cursorOf(viewer), ...cursors]) {
    const { body } = await owner.request('GET', `/sync/pull?list=changes&since=${since}`);
    expect([body.partial, body.changes.length]).toEqual([undefined, 1]);
  }
});

test('an unchanged list, and a change to it, read few rows of a list of 1,000', async () => {
  const alone = await startTestServer({ DATABASE_POOL_SIZE: '1' });
  onTestFinished(alone.close);
  const { member, draw } = await firm(alone, 1_000);
  await alone.pool.query('VACUUM ANALYZE');
  const next = await following(member);
  async function rowsRead() {
    await alone.pool.query('SELECT pg_stat_force_next_flush()');
    const { rows } = await alone.pool.query(
      'SELECT sum(seq_tup_read + idx_tup_fetch) AS read FROM pg_stat_user_tables',
    );
    return Number(rows[0].read);
  }
  for (const changed of [0, 1]) {
    const before = await rowsRead();
    expect((await next()).changes).toHaveLength(changed);
    expect((await rowsRead()) - before).toBeLessThan(50);
    await draw();
  }
});
