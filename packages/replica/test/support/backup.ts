import type { Pool } from 'pg';
import { renewEpoch } from '../../../../apps/server/src/sync/epoch';

/** Copies every table, like a disk snapshot. Gives the function that puts them back. */
export async function backUp({ pool }: { pool: Pool }) {
  const schema = `backup_${crypto.randomUUID().slice(0, 8)}`;
  const { rows } = await pool.query(
    `SELECT table_name AS name, string_agg(quote_ident(column_name), ',') AS columns
     FROM information_schema.columns JOIN information_schema.tables USING (table_schema, table_name)
     WHERE table_schema = 'public' AND table_type = 'BASE TABLE' AND is_generated = 'NEVER' GROUP BY 1`,
  );
  const forEach = (statement: (table: any) => string) => rows.map(statement).join(';');
  await pool.query(
    `CREATE SCHEMA ${schema};` +
      forEach(
        ({ name, columns }) => `CREATE TABLE ${schema}.${name} AS SELECT ${columns} FROM ${name}`,
      ),
  );
  return async () => {
    await pool.query(
      'SET LOCAL session_replication_role = replica;' +
        forEach(
          ({ name, columns }) =>
            `DELETE FROM ${name}; INSERT INTO ${name} (${columns}) OVERRIDING SYSTEM VALUE TABLE ${schema}.${name}`,
        ),
    );
    await renewEpoch(pool);
  };
}
