import type { Entity, Values } from '@tallmo/domain/records/kinds';
import type { HistoryEntry, HistoryReply } from '@tallmo/domain/sync/wire';
import type { Queryable } from '../../db/pool';
import { isoTime } from './tables';

interface Rejection {
  id: string;
  status: 'rejected';
  code: 403 | 410 | 422;
  message: string;
}

export type LoggedResult =
  | { id: string; status: 'applied'; version: number }
  | { id: string; status: 'conflict' }
  | Rejection;

export interface LoggedChange {
  id: string;
  status: 'applied' | 'conflict';
  version: number;
  planId: string;
  seq: number;
  entity: Entity;
  entityId: string;
  op: HistoryEntry['op'];
  /** Left out of a creation: the record, and later `previous` values, hold the same. */
  values?: Values;
  previous?: Values;
}

export type LogEntry = LoggedChange | Rejection;

/** Each change's final result, or else its conflict. */
export async function readResults(db: Queryable, userId: string, changeIds: string[]) {
  const { rows } = await db.query<{ result: LoggedResult }>(
    `SELECT json_strip_nulls(row_to_json(found)) AS result
     FROM unnest($2::uuid[]) k(id), LATERAL (
       SELECT id, status, version, code, message FROM changes
       WHERE user_id = $1 AND id = k.id ORDER BY status = 'conflict' LIMIT 1
     ) found`,
    [userId, changeIds],
  );
  return new Map(rows.map(({ result }) => [result.id, result]));
}

export async function appendToLog(db: Queryable, userId: string, at: string, log: LogEntry[]) {
  if (log.length === 0) return;
  await db.query(
    `INSERT INTO changes (user_id, received_at, id, status, plan_id, seq, entity, entity_id, op,
       version, new_values, old_values, code, message)
     SELECT $1, $2, * FROM json_to_recordset($3) AS sent(id uuid, status text, "planId" uuid,
       seq int8, entity text, "entityId" uuid, op text, version int, "values" json, previous json,
       code int2, message text)`,
    [userId, at, JSON.stringify(log)],
  );
}

const HISTORY_PAGE = 50;

export async function readHistory(
  db: Queryable,
  planId: string,
  entityId: string,
  before = Number.MAX_SAFE_INTEGER,
): Promise<HistoryReply> {
  const { rows } = await db.query<HistoryEntry>(
    `SELECT c.seq::float8, c.id AS "changeId", c.op, c.status = 'applied' AS applied, c.version,
       coalesce(c.new_values, '{}') AS "values", coalesce(c.old_values, '{}') AS previous,
       u.id AS "userId", coalesce(u.display_name, u.email) AS "userName",
       ${isoTime('c.received_at')} AS at
     FROM changes c LEFT JOIN users u ON u.id = c.user_id
     WHERE c.plan_id = $1 AND c.entity_id = $2 AND c.seq < $3
     ORDER BY c.seq DESC LIMIT $4`,
    [planId, entityId, before, HISTORY_PAGE + 1],
  );
  return { entries: rows.slice(0, HISTORY_PAGE), more: rows.length > HISTORY_PAGE };
}
