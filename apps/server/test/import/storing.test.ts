import { expect, test } from 'vitest';
import { generateStands, storePlan } from '../../../../dev/generatedPlan';
import { openPool } from '../../src/db/pool';
import { useServer } from '../support/useServer';

const server = useServer();

test('a large import after small ones does not scan the stands for each row', async () => {
  const connection = openPool(server.context.settings.DATABASE_URL, 1);
  const store = (count: number) =>
    storePlan(connection, 'owner@example.com', 'Estate', generateStands(count, { vertices: 4 }));
  await store(10);
  await connection.query('VACUUM ANALYZE');
  await store(10);
  await store(1_000);

  await connection.query('SELECT pg_stat_force_next_flush()');
  const { rows } = await connection.query(
    "SELECT n_tup_ins::int, seq_tup_read::int FROM pg_stat_user_tables WHERE relname = 'stands'",
  );
  await connection.end();
  expect(rows[0].n_tup_ins).toBe(1_020);
  expect(rows[0].seq_tup_read).toBeLessThan(10_000);
});
