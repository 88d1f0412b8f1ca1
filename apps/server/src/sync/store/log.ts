import type { Entity, Values } from '@tallmo/domain/records/kinds';
import type {
  Authorship,
  Change,
  ChangeResult,
  FirstApplied,
  HistoryEntry,
} from '@tallmo/domain/sync/wire';
import { noteGrowth, prepared, type Queryable } from '../../db/pool';
import { mapGivingWay } from '../../giveWay';
import { keyLists, type StoredRecord } from './records';
import { isoTime } from './tables';

export type Rejection = Extract<ChangeResult, { status: 'rejected' }>;

export interface LoggedChange extends Pick<
  Change,
  'action' | 'kind' | 'details' | 'settles' | 'first' | 'relayed'
> {
  id: string;
  status: 'applied' | 'conflict';
  version: number;
  planId: string;
  seq: number;
  entity: Entity;
  entityId: string;
  op: HistoryEntry['op'];
  /** In milliseconds, by its author's clock, if that is to be believed. */
  madeAt?: number;
  baseVersion?: number;
  /** Left out of a creation: the record, and later `previous` values, hold the same. */
  values?: Values;
  previous?: Values;
}

export type LogEntry = LoggedChange | (Rejection & { planId?: string });

export type Remembered = Pick<LoggedChange, 'id' | 'status' | 'version' | 'entityId'> | Rejection;

export interface Sender {
  userId: string;
  /** Null for what the server does itself. */
  sessionId: string | null;
}

/** Each change's final result, or else its conflict. */
export async function readResults(db: Queryable, userId: string, changeIds: string[]) {
  const { rows } = await db.query<{ result: Remembered }>(
    prepared(`SELECT json_strip_nulls(row_to_json(found)) AS result
     FROM unnest((SELECT $2::uuid[])) k(id), LATERAL (
       SELECT id, status, version, entity_id AS "entityId", code, reason,
         CASE WHEN status = 'rejected' THEN new_values END AS "values", message
       FROM changes WHERE user_id = $1 AND id = k.id ORDER BY status = 'conflict' LIMIT 1
     ) found`),
    [userId, changeIds],
  );
  return new Map(rows.map(({ result }) => [result.id, result]));
}

export async function appendToLog(db: Queryable, sender: Sender, at: string, log: LogEntry[]) {
  if (log.length === 0) return;
  const entries = await mapGivingWay(log, (entry) => JSON.stringify(entry));
  await db.query(
    prepared(`INSERT INTO changes (user_id, session_id, received_at,
       id, status, plan_id, seq, entity, entity_id, op, version, base_version, new_values,
       old_values, made_at, action, kind, details, settles, first_applied, code, reason, message)
     SELECT $1, CASE WHEN relayed THEN NULL ELSE $2::uuid END, $3,
       id, status, "planId", seq, entity, "entityId", op, version, "baseVersion", "values",
       previous, to_timestamp("madeAt" / 1000), action, kind, details, settles, first, code, reason,
       message
     FROM json_to_recordset($4) AS sent(
       id uuid, status text, "planId" uuid, seq int8, entity text, "entityId" uuid, op text,
       version int, "baseVersion" int, "values" json, previous json, "madeAt" float8,
       action uuid, kind text, details json, settles uuid, first json, code int2, reason text,
       message text, relayed bool)`),
    [sender.userId, sender.sessionId, at, `[${entries.join()}]`],
  );
  await noteGrowth(db, 'changes', entries.length);
}

/** Of the change `c` and its user `u`. */
export const AUTHORSHIP = `u.id AS "userId", coalesce(u.display_name, u.email) AS "userName",
  ${isoTime('coalesce(c.made_at, c.received_at)')} AS "madeAt"`;

export interface Setter extends Authorship {
  receivedAt: Date;
  first: FirstApplied | null;
}

export type SetterOf = (field: string) => Setter | undefined;

/** For each record as it was at its `seq`: the last change that set a field, or `deleted`. */
export async function readSetters(db: Queryable, records: StoredRecord[]): Promise<SetterOf[]> {
  if (records.length === 0) return [];
  const { rows } = await db.query<Setter & { place: number; field: string }>(
    prepared(`SELECT k.place::int - 1 AS place, c.field, ${AUTHORSHIP},
       c.received_at AS "receivedAt", c.first_applied AS first
     FROM unnest($1::uuid[], $2::uuid[], $3::text[], $4::int8[])
       WITH ORDINALITY k(plan_id, id, entity, seq, place)
     CROSS JOIN LATERAL (
       SELECT DISTINCT ON (field) field, user_id, made_at, received_at, first_applied
       FROM changes, unnest(
         ARRAY(SELECT json_object_keys(new_values))
           || CASE op WHEN 'create' THEN '{*}' WHEN 'update' THEN '{}' ELSE '{deleted}' END::text[]
       ) field
       WHERE plan_id = k.plan_id AND entity_id = k.id AND seq <= k.seq
         AND entity = k.entity AND status = 'applied'
       ORDER BY field, seq DESC
     ) c
     LEFT JOIN users u ON u.id = c.user_id`),
    [...keyLists(records), records.map(({ entity }) => entity), records.map(({ seq }) => seq)],
  );
  const setters = new Map(rows.map((row) => [`${row.place} ${row.field}`, row]));
  return records.map(
    (_record, place) => (field) => setters.get(`${place} ${field}`) ?? setters.get(`${place} *`),
  );
}
