import { expect, test } from 'vitest';
import { emptyBin } from '../../src/plans/bin';
import { furnishedPlan } from '../support/everyRoute';
import { change, outcomes, pull, push, share } from '../support/plans';
import { useServer } from '../support/useServer';

const server = useServer();

async function deletedPlan(daysAgo = 0) {
  const plan = await furnishedPlan(server);
  const { owner, planId, orgId, key } = plan;
  await push(owner, change(planId, 'plan', planId, 1, { orgId }));
  const before = await pull(owner, planId);
  await push(owner, change(planId, 'plan', planId, 2));
  await server.pool.query(
    'UPDATE plans SET updated_at = updated_at - make_interval(days => $2) WHERE id = $1',
    [planId, daysAgo],
  );
  const statusOf = async ({ token }, path: string, method = 'GET') =>
    (await fetch(server.url + path, { method, headers: { Authorization: `Bearer ${token}` } }))
      .status;
  async function rowsLeft() {
    const { rowCount } = await server.pool.query(
      `SELECT FROM plans WHERE id = $1 AND name <> '' UNION ALL SELECT FROM stands WHERE plan_id = $1
       UNION ALL SELECT FROM changes WHERE plan_id = $1 AND value_bytes > 0
       UNION ALL SELECT FROM photo_files WHERE key = $2`,
      [planId, key],
    );
    return rowCount;
  }
  return {
    ...plan,
    before,
    rowsLeft,
    restore: (user) => statusOf(user, `/plans/${planId}/restore`, 'POST'),
    reads: (user) =>
      Promise.all(
        [`/sync/pull?plan=${planId}`, `/plans/${planId}/history`, `/photos/${key}`].map((path) =>
          statusOf(user, path),
        ),
      ),
  };
}

const binOf = async (user) => (await user.request('GET', '/plans/deleted')).body.plans;

test('nobody reads a deleted plan, and its owner brings it back whole, unshared', async () => {
  const { owner, editor, planId, standId, before, restore, reads } = await deletedPlan(29);
  await emptyBin(server.pool);
  expect([await binOf(owner), await binOf(editor)]).toMatchObject([
    [{ id: planId, name: 'North lot' }],
    [],
  ]);
  for (const user of [owner, editor]) expect(await reads(user)).toEqual([403, 403, 404]);
  expect([await restore(editor), await restore(owner), await restore(owner)]).toEqual([
    403, 200, 200,
  ]);

  expect([await reads(owner), await reads(editor)]).toEqual([
    [200, 200, 200],
    [403, 403, 404],
  ]);
  expect((await pull(owner, planId)).changes.slice(1)).toEqual(before.changes.slice(1));
  expect((await pull(owner)).changes).toMatchObject([
    { version: 4, data: { role: 'owner', standCount: 4 } },
  ]);
  expect(await binOf(owner)).toEqual([]);

  const edit = async () =>
    outcomes(await push(editor, change(planId, 'stand', standId, 1, { ageYears: 1 })));
  expect(await edit()).toEqual(['not_a_member']);
  await share(owner, planId, editor, 'editor');
  expect(await edit()).toEqual(['applied']);
});

test('after 30 days a deleted plan is erased', async () => {
  const { owner, restore, rowsLeft } = await deletedPlan(30);
  expect([await binOf(owner), await restore(owner)]).toEqual([[], 410]);
  await emptyBin(server.pool);
  expect([await rowsLeft(), await restore(owner)]).toEqual([0, 410]);
});

test("a deleted plan is erased with its owner's account", async () => {
  const { owner, editor, rowsLeft } = await deletedPlan();
  await owner.request('DELETE', '/account');
  expect([await rowsLeft(), await binOf(editor)]).toEqual([0, []]);
});
