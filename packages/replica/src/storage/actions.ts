import { withReceipt, type Action, type Receipt } from '../queue/action';
import type { Transaction } from './database';
import { readJoined, runOverRows, type Reader } from './rows';

const KEPT_DAYS = 90;
const SETTLED = 'SELECT place FROM receipts WHERE settled_at NOT NULL';

async function readActions(sql: Reader, where: string, parameters?: number[]) {
  const rows = await readJoined<[Action, Receipt | null]>(
    sql,
    `(SELECT '[' || a.json || ',' || coalesce(r.json, 'null') || ']' AS json
      FROM actions a LEFT JOIN receipts r USING (place) WHERE ${where})`,
    parameters,
  );
  return rows
    .map(([action, receipt]) => (receipt ? withReceipt(action, receipt) : action))
    .sort((a, b) => a.place - b.place);
}

export const readQueued = (sql: Reader) =>
  readActions(sql, `place IN (SELECT place FROM actions WHERE place NOT IN (${SETTLED}))`);

/** Every action under a card, applied or not. */
export const readCard = (sql: Reader, seq: number) => readActions(sql, 'seq = ?', [seq]);

/** Takes the applied actions out of storage, to be sent again. */
export async function takeSettled(tx: Transaction): Promise<Action[]> {
  const actions = await readActions(tx, 'settled_at NOT NULL');
  await tx.run(`DELETE FROM actions WHERE place IN (${SETTLED})`, []);
  return actions;
}

const replaceIn = (name: string) => (table: string) =>
  `INSERT OR REPLACE INTO ${name} SELECT * FROM ${table}`;

/** Stores them whole, which does away with their receipts. */
export const writeActions = (tx: Transaction, actions: Action[]) =>
  runOverRows(
    tx,
    replaceIn('actions'),
    [],
    actions.map((action) => [action.place, action.seq, JSON.stringify(action)]),
  );

const receiptOf = ({ applied, changes }: Action): Receipt =>
  applied ? { applied, versions: changes.map(({ version = 0 }) => version) } : {};

/** Stores how far these have come. Those that have `settled` are out of the queue. */
export const writeReceipts = (tx: Transaction, actions: Action[], { settled = false } = {}) =>
  runOverRows(
    tx,
    replaceIn('receipts'),
    [],
    actions.map((action) => [
      action.place,
      settled ? (action.applied?.at ?? '') : null,
      JSON.stringify(receiptOf(action)),
    ]),
  );

/** Also drops what settled long before the server's newest time: this clock may be wrong. */
export const dropActions = (tx: Transaction, places: number[]) =>
  tx.run(
    `DELETE FROM actions WHERE place IN (
       SELECT value FROM json_each(?) UNION ALL SELECT place FROM receipts
       WHERE settled_at < date((SELECT max(settled_at) FROM receipts), '-${KEPT_DAYS} days')
     )`,
    [JSON.stringify(places)],
  );
