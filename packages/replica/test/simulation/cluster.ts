import { pino } from 'pino';
import { startServer } from '../../../../apps/server/src/server';
import { renewEpoch } from '../../../../apps/server/src/sync/epoch';
import { TABLES as RECORDS } from '../../../../apps/server/src/sync/store/tables';
import { startTestServer } from '../../../../apps/server/test/support/server';

const TABLES = [
  ...Object.values(RECORDS).map(({ name }) => name),
  ...['stand_boundaries', 'memberships', 'past_access', 'photos', 'note_photos', 'changes'],
];
// As when a dump is restored, no trigger runs and no foreign key is checked.
const EMPTY_ALL = `SET LOCAL session_replication_role = replica;
  ${TABLES.map((table) => `DELETE FROM ${table};`).join('')}`;

const EVERY_RECORD = Object.entries(RECORDS)
  .map(
    ([entity, { name, dataJson }]) =>
      `SELECT '${entity}' AS entity, id, version, deleted, ${dataJson()} AS data FROM ${name} r`,
  )
  .join(' UNION ALL ');

export type Cluster = Awaited<ReturnType<typeof startCluster>>;

/** Two servers on one database, which holds one schedule's plan at a time. */
export async function startCluster() {
  const first = await startTestServer();
  // Thousands of invitations would spend most of the run in SMTP's greeting delay.
  first.context.mailer.send = async () => {};
  const startSecond = () => startServer(first.context.settings, pino({ level: 'error' }));
  let second = await startSecond();
  const { pool } = first;
  const rowsOf = async (name: string, text: string) => (await pool.query({ name, text })).rows;
  const written = await rowsOf(
    'columns',
    `SELECT table_name, string_agg(column_name, ',') FROM information_schema.columns
     WHERE table_schema = 'public' AND is_generated = 'NEVER' GROUP BY 1`,
  );
  const columns = Object.fromEntries(written.map(Object.values));
  const users = await Promise.all([1, 2, 3].map(() => first.signUp()));
  let cleared = 0;

  return {
    pool,
    users,
    /** The same users, signed in on their other devices. */
    usersAgain: await Promise.all(users.map(({ email }) => first.signUp(email))),
    urls: () => [first.url, second.url],
    records: () => rowsOf('records', EVERY_RECORD),
    log: () => rowsOf('log', 'SELECT * FROM changes WHERE seq > 0 ORDER BY seq'),
    epoch: async () => (await rowsOf('epoch', 'SELECT sync_epoch()'))[0].sync_epoch,
    async clear() {
      await pool.query(`${EMPTY_ALL} DELETE FROM rate_limits`);
      if (++cleared % 50 === 0) await pool.query(`VACUUM ${TABLES}`);
    },
    async restartServer() {
      await second.close();
      second = await startSecond();
    },
    /** Like a disk snapshot. Gives the function that puts it back. */
    async backUp() {
      const everything = TABLES.map(
        (table) => `(SELECT quote_literal(json_agg(t)) FROM ${table} t) AS ${table}`,
      );
      const [saved] = await rowsOf('backup', `SELECT ${everything.join()}`);
      const inserts = TABLES.filter((table) => saved[table]).map(
        (table) => `INSERT INTO ${table} (${columns[table]})
          SELECT ${columns[table]} FROM json_populate_recordset(NULL::${table}, ${saved[table]});`,
      );
      return async () => {
        await pool.query(EMPTY_ALL + inserts.join(''));
        await renewEpoch(pool);
      };
    },
    async close() {
      await second.close();
      await first.close();
    },
  };
}
