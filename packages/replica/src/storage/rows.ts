import type { Sql, SqlValue } from '../ports';
import type { Transaction } from './database';

export type Reader = Pick<Sql, 'all'>;

/** The `json` of these rows. Rows cross from SQLite to JavaScript slowly, and one long text quickly. */
export async function readJoined<Row>(sql: Reader, rows: string, parameters: SqlValue[] = []) {
  const [row] = await sql.all<{ text: string | null }>(
    `SELECT '[' || group_concat(json) || ']' AS text FROM ${rows}`,
    parameters,
  );
  return JSON.parse(row?.text ?? '[]') as Row[];
}

// Each statement costs a trip to SQLite's thread, so it carries many rows.
const ROWS_A_STATEMENT = 1_000;

/** Runs a statement over the rows, which it is given as a table. Its own parameters come first. */
export async function runOverRows(
  tx: Transaction,
  statement: (table: string) => string,
  parameters: SqlValue[],
  rows: SqlValue[][],
): Promise<void> {
  const row = `(${rows[0]?.map(() => '?').join()})`;
  for (let start = 0; start < rows.length; start += ROWS_A_STATEMENT) {
    const chunk = rows.slice(start, start + ROWS_A_STATEMENT);
    const table = `(VALUES ${Array(chunk.length).fill(row).join()})`;
    await tx.run(statement(table), parameters.concat(...chunk));
  }
}

/** Adds rows, or updates the `json` of those that are there. `shared` are their first columns. */
export const upsertRows = (tx: Transaction, into: string, shared: SqlValue[], rows: SqlValue[][]) =>
  runOverRows(
    tx,
    (table) =>
      `INSERT INTO ${into} SELECT ${'?, '.repeat(shared.length)} * FROM ${table}
       WHERE true ON CONFLICT DO UPDATE SET json = excluded.json`,
    shared,
    rows,
  );
