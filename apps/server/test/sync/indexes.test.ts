import { expect, test } from 'vitest';
import { generateStands, storePlan } from '../../../../dev/generatedPlan';
import { action, change, pull, push } from '../support/plans';
import { startTestServer } from '../support/server';

const STANDS = 3_000;

// The statistics know nothing of a plan that was just imported, and plans made for small tables
// stay with their connection.
test.each([
  ['no plan', []],
  ['one small plan', [10]],
  ['many plans', Array(12).fill(100)],
])('with statistics from %s, work grows with the rows that it needs', async (_name, sizes) => {
  const server = await startTestServer({ DATABASE_POOL_SIZE: '1' });
  const { pool } = server;
  const owner = await server.signUp();
  const store = (count: number) =>
    storePlan(pool, owner.email, 'Estate', generateStands(count, { vertices: 4 }));
  async function rowsRead() {
    await pool.query('SELECT pg_stat_force_next_flush()');
    const { rows } = await pool.query(
      `SELECT (SELECT sum(seq_tup_read) FROM pg_stat_user_tables WHERE relname <> 'plans')
         + (SELECT sum(idx_tup_read) FROM pg_stat_user_indexes) AS read`,
    );
    return Number(rows[0].read);
  }
  async function within<Result>(rows: number, work: () => Promise<Result>) {
    const before = await rowsRead();
    const result = await work();
    expect((await rowsRead()) - before).toBeLessThan(rows);
    return result;
  }

  for (const size of sizes) await store(size);
  await pool.query('VACUUM ANALYZE');
  for (let again = 0; again < 6; again++) await pull(owner, await store(2));

  const planId = await within(30 * STANDS, () => store(STANDS));
  const get = async (path: string) => (await owner.request('GET', path)).body;
  await within(STANDS, () => get(`/sync/pull?plan=${planId}&limit=100`));
  const { cursor, changes } = await within(30 * STANDS, () => pull(owner, planId));
  const stands = changes.filter(({ entity }) => entity === 'stand').slice(0, 3);
  const edits = stands.map(({ id }) => change(planId, 'stand', id, 1, { ageYears: 9 }));
  await within(STANDS, () => push(owner, ...edits));
  await within(STANDS, () => pull(owner, planId, cursor));
  await within(STANDS, () => get(`/plans/${planId}/history?limit=50`));
  await within(STANDS, () => get(`/plans/${planId}/history/${stands[0].id}?with=work`));
  const deletes = stands.map(({ id }) => ({ ...change(planId, 'stand', id, 2), seen: '' }));
  await within(STANDS, () => push(owner, ...action(...deletes)));
  await server.close();
});
