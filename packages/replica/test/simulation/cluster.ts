import { pino } from 'pino';
import { startServer } from '../../../../apps/server/src/server';
import { renewEpoch } from '../../../../apps/server/src/sync/epoch';
import { startTestServer } from '../../../../apps/server/test/support/server';

const TABLES = [
  'plans',
  'memberships',
  'past_access',
  'stands',
  'stand_boundaries',
  'operations',
  'notes',
  'changes',
];
const EMPTY_ALL = TABLES.toReversed()
  .map((table) => `DELETE FROM ${table};`)
  .join('');

export type Cluster = Awaited<ReturnType<typeof startCluster>>;

/** Two servers on one database, which holds one schedule's plan at a time. */
export async function startCluster() {
  const first = await startTestServer();
  // Thousands of invitations would spend most of the run in SMTP's greeting delay.
  first.context.mailer.send = async () => {};
  const startSecond = () => startServer(first.context.settings, pino({ level: 'error' }));
  let second = await startSecond();
  const { pool } = first;
  const { rows } = await pool.query(
    `SELECT table_name, string_agg(column_name, ',') FROM information_schema.columns
     WHERE table_schema = 'public' AND is_generated = 'NEVER' GROUP BY 1`,
  );
  const columns = Object.fromEntries(rows.map(Object.values));

  return {
    pool,
    users: await Promise.all([1, 2, 3].map(() => first.signUp())),
    urls: () => [first.url, second.url],
    clear: () => pool.query(`${EMPTY_ALL} DELETE FROM rate_limits`),
    async restartServer() {
      await second.close();
      second = await startSecond();
    },
    /** Like a disk snapshot. Gives the function that puts it back. */
    async backUp() {
      const everything = TABLES.map(
        (table) => `(SELECT json_agg(t)::text FROM ${table} t) AS ${table}`,
      );
      const [saved] = (await pool.query(`SELECT ${everything.join()}`)).rows;
      return async () => {
        await pool.query(EMPTY_ALL);
        for (const table of TABLES.filter((name) => saved[name])) {
          await pool.query(
            `INSERT INTO ${table} (${columns[table]})
             SELECT ${columns[table]} FROM json_populate_recordset(NULL::${table}, $1)`,
            [saved[table]],
          );
        }
        await renewEpoch(pool);
      };
    },
    async close() {
      await second.close();
      await first.close();
    },
  };
}
