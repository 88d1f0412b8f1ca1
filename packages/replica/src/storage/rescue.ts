import type { Sql, SqlValue } from '../ports';
import { showFormer } from './former';
import { migrate } from './migrations';
import { runOverRows } from './rows';

/** What no server can give again, in this format and in the one before actions. */
const OWN_TABLES = {
  2: ['pending', 'applied'],
  newest: ['actions', 'receipts', 'drafts', 'former'],
};
const ROWS_A_READ = 200;
/** How many rows on to look for the end of a damaged stretch. */
const FURTHEST_LEAP = 2 ** 20;

type Row = Record<string, SqlValue> & { at: number; json: string };

/** The rows that can still be read and are still JSON, and whether that is all of them. */
async function readable(sql: Sql, table: string, where = 'true') {
  const read = (after: number, limit: number) =>
    sql
      .all<Row & { sound: number }>(
        `SELECT rowid AS at, json_valid(json) AS sound, * FROM ${table} NOT INDEXED
         WHERE rowid > ? AND ${where} ORDER BY rowid LIMIT ?`,
        [after, limit],
      )
      .catch(() => undefined);
  const rows: SqlValue[][] = [];
  let isWhole = true;
  for (let after = 0, misses = 0; 2 ** (misses / 50) < FURTHEST_LEAP;) {
    const found = (await read(after, ROWS_A_READ)) ?? (await read(after, 1));
    if (found?.length === 0) break;
    isWhole &&= !!found?.every(({ sound }) => sound);
    for (const { at: _at, sound, ...row } of found ?? []) if (sound) rows.push(Object.values(row));
    misses = found ? 0 : misses + 1;
    after = found?.at(-1)?.at ?? after + Math.floor(2 ** (misses / 50));
  }
  return { rows, isWhole };
}

/**
 * Copies what can be read of a damaged database's unsent work into an empty one, where its plans
 * download again. Gives whether all of that work could be read.
 */
export async function rescue(damaged: Sql, fresh: Sql): Promise<boolean> {
  const [stored] = await damaged
    .all<{ user_version: number }>('PRAGMA user_version', [])
    .catch(() => []);
  const isOld = stored?.user_version === 1 || stored?.user_version === 2;
  const db = await migrate(fresh, isOld ? 2 : undefined);
  return db.write(async (tx) => {
    async function copy(table: string, where?: string) {
      const { rows, isWhole } = await readable(damaged, table, where);
      await runOverRows(
        tx,
        (values) => `INSERT OR IGNORE INTO ${table} SELECT * FROM ${values}`,
        [],
        rows,
      );
      return isWhole;
    }
    let isWhole = await copy('shelves', "shelf NOT LIKE 'plan/%'");
    for (const table of OWN_TABLES[isOld ? 2 : 'newest']) isWhole = (await copy(table)) && isWhole;
    if (!isOld) await showFormer(tx);
    await tx.exec(`
      DELETE FROM shelves WHERE shelf = 'marks' AND key = 'listCursor';
      UPDATE shelves SET json = json_set(json_remove(json, '$.cursor'), '$.standsPulled', 0,
        '$.complete', json(iif(key IN (SELECT plan_id FROM copies), json->'complete', 'false')))
      WHERE shelf = 'downloads' AND coalesce(json->>'cursor', json->>'syncedAt') NOT NULL`);
    return isWhole;
  });
}
