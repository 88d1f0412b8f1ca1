import type { Pool } from 'pg';

/** A digest of every table, less the refusals and tries that the server counts. */
export async function storedData(pool: Pool): Promise<Record<string, string>> {
  const { rows } = await pool.query(
    `SELECT tablename, query_to_xml(format(
       'SELECT count(*), sum(hashtextextended(t::text, 0)) FROM %I t WHERE %s', tablename,
       CASE tablename WHEN 'changes' THEN 'status <> ''rejected''' ELSE 'true' END
     ), true, true, '')::text AS digest
     FROM pg_tables WHERE schemaname = 'public' AND tablename <> 'rate_limits'`,
  );
  return Object.fromEntries(rows.map(({ tablename, digest }) => [tablename, digest]));
}
