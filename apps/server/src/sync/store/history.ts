import { groupBy } from '@tallmo/domain/lists';
import {
  ENTITIES,
  kindOf,
  STAND_CHILDREN,
  type Entity,
  type Values,
} from '@tallmo/domain/records/kinds';
import type { HistoryEntry, HistoryReply } from '@tallmo/domain/sync/wire';
import { prepared, type Queryable } from '../../db/pool';
import { PAGE_BYTES } from '../pull/page';
import { AUTHORSHIP, type Sender } from './log';
import { keyLists } from './records';
import { isoTime, TABLES } from './tables';

/** What an entry takes besides its values. */
const ENTRY_BYTES = 600;
/** More than any text, and less than a boundary or a track of some size. */
const LARGE_VALUE_BYTES = 5_000;

/** "12", or "2:12" in a plan that has had several lots. */
const STAND_NAME = `CASE
  WHEN coalesce(lot, '') = '' THEN number
  WHEN (SELECT min(lot) < max(lot) FROM stands WHERE plan_id = $1 AND lot <> '')
  THEN lot || ':' || number ELSE number END`;

const NAMES: Partial<Record<Entity, string>> = {
  plan: 'name',
  stand: STAND_NAME,
  operation: 'type',
  note: 'CASE WHEN NOT deleted THEN title END',
  track: 'name',
};

const RECORD_OF_CHANGE = ENTITIES.map((entity) => {
  const { name, planColumn } = TABLES[entity];
  const { fields, conflictRule } = kindOf(entity);
  return `SELECT version, deleted, ${NAMES[entity] ?? 'NULL'} AS name,
      ${'standId' in fields ? 'stand_id' : 'NULL::uuid'} AS stand_id,
      deleted AND ${conflictRule === 'author'} AS withdrawn
    FROM ${name} WHERE c.entity = '${entity}' AND ${planColumn} = c.plan_id AND id = c.entity_id`;
}).join(' UNION ALL ');

const valuesIn = (column: string) => `coalesce(CASE
  WHEN r.withdrawn THEN NULL
  WHEN c.value_bytes > $3 THEN (
    SELECT json_object_agg(key, value) FROM json_each(${column}) WHERE octet_length(value::text) <= $3
  )
  ELSE ${column} END, '{}')`;

const ENTRIES = `
  SELECT c.seq::float8, c.id AS "changeId", c.entity, c.entity_id AS "entityId", c.op,
    c.status = 'applied' AS applied, c.version, ${AUTHORSHIP}, ${isoTime('c.received_at')} AS at,
    ${valuesIn('c.new_values')} AS "values", ${valuesIn('c.old_values')} AS previous,
    CASE WHEN NOT r.withdrawn THEN c.details END AS details,
    json_strip_nulls(json_build_object(
      'action', c.action, 'kind', c.kind, 'settles', c.settles, 'baseVersion', c.base_version,
      'record', json_build_object(
        'version', r.version, 'deleted', r.deleted, 'name', r.name, 'standId', r.stand_id,
        'standNumber', (SELECT ${STAND_NAME} FROM stands WHERE plan_id = $1 AND id = r.stand_id)
      )
    )) AS optional
  FROM unnest($2::int8[]) k(seq)
  CROSS JOIN LATERAL (
    SELECT * FROM changes WHERE plan_id = $1 AND seq = k.seq AND op IS NOT NULL LIMIT 1
  ) c
  CROSS JOIN LATERAL (${RECORD_OF_CHANGE} LIMIT 1) r
  LEFT JOIN users u ON u.id = c.user_id
  ORDER BY k.seq DESC`;

/** Newest first. `brief` leaves out large values. */
export async function readEntries(db: Queryable, planId: string, seqs: number[], brief = false) {
  const { rows } = await db.query<HistoryEntry & { optional: Partial<HistoryEntry> }>(
    prepared(ENTRIES),
    [planId, seqs, brief ? LARGE_VALUE_BYTES : null],
  );
  return rows.map(({ optional, details, ...entry }): HistoryEntry => ({
    ...entry,
    ...optional,
    details: details ?? undefined,
  }));
}

/** No pull gives a deleted record's values, and a device must know if they were the ones that it saw. */
async function tellTaken(db: Queryable, planId: string, entries: HistoryEntry[]) {
  const deletes = entries.filter(
    ({ applied, version, record }) => applied && record.deleted && version === record.version,
  );
  for (const [entity, ofKind] of groupBy(deletes, (entry) => entry.entity)) {
    if (kindOf(entity).conflictRule === 'author') continue;
    const { name, planColumn, dataJson } = TABLES[entity];
    const { rows } = await db.query<{ taken: Values }>(
      `SELECT (
         SELECT ${dataJson()}::jsonb - 'points' FROM ${name} r WHERE ${planColumn} = $1 AND id = k.id
       ) AS taken FROM unnest($2::uuid[]) WITH ORDINALITY k(id, place) ORDER BY place`,
      [planId, ofKind.map(({ entityId }) => entityId)],
    );
    ofKind.forEach((entry, place) => (entry.taken = rows[place]?.taken));
  }
}

/** The ids of the record `k`, and of the records of these kinds that are on it. */
const withChildren = (kinds: readonly Entity[]) =>
  [
    'SELECT k.id',
    ...kinds.map((kind) => `SELECT id FROM ${TABLES[kind].name} WHERE stand_id = k.id`),
  ].join(' UNION ');

const ofRecords = (ids: string) => `
  SELECT c.* FROM (SELECT $4::uuid AS id) k, LATERAL (${ids}) r, LATERAL (
    SELECT seq::float8, value_bytes AS bytes FROM changes c
    WHERE plan_id = $1 AND entity_id = r.id AND seq < $2 ORDER BY c.seq DESC LIMIT $3
  ) c ORDER BY seq DESC LIMIT $3`;

const NEWEST = {
  plan: `SELECT seq::float8, value_bytes AS bytes FROM changes c
    WHERE plan_id = $1 AND seq < $2 AND op IS NOT NULL ORDER BY c.seq DESC LIMIT (SELECT $3::int)`,
  record: ofRecords(withChildren([])),
  work: ofRecords(withChildren(['operation', 'samplePlot'])),
};

export interface HistoryRequest {
  planId: string;
  recordId?: string;
  with?: 'work' | 'taken';
  before?: number;
  limit?: number;
}

/** A page is measured first, so that no more than it is ever read. */
export async function readHistory(db: Queryable, request: HistoryRequest): Promise<HistoryReply> {
  const {
    planId,
    recordId,
    before = Number.MAX_SAFE_INTEGER,
    limit = recordId ? 50 : 200,
  } = request;
  const { rows } = await db.query<{ seq: number; bytes: number }>(
    NEWEST[!recordId ? 'plan' : request.with === 'work' ? 'work' : 'record'],
    [planId, before, limit + 1, ...(recordId ? [recordId] : [])],
  );
  let total = 0;
  const seqs = rows
    .slice(0, limit)
    .filter(({ bytes }, place) => (total += bytes + ENTRY_BYTES) <= PAGE_BYTES || place === 0)
    .map(({ seq }) => seq);
  const entries = await readEntries(db, planId, seqs);
  if (request.with === 'taken') await tellTaken(db, planId, entries);
  return { entries, more: seqs.length < rows.length };
}

const FROM_ELSEWHERE = `seq > k.seen AND status = 'applied'
  AND (session_id IS NULL OR (session_id <> $4 AND id <> ALL($5)))`;

/**
 * For each stand or plan, what has been done to it, on it or in it since the counter stood at
 * `seen`: how much, and the newest. The sender knows of its session's changes, and of `knownIds`.
 */
export async function findUnseen(
  db: Queryable,
  doomed: { planId: string; id: string; seen: number }[],
  { sessionId, knownIds, most }: Pick<Sender, 'sessionId'> & { knownIds: string[]; most: number },
) {
  if (doomed.length === 0) return [];
  const { rows } = await db.query<{ count: number; seqs: number[] | null }>(
    `SELECT work.* FROM unnest($1::uuid[], $2::uuid[], $3::int8[])
       WITH ORDINALITY k(plan_id, id, seen, place), LATERAL (
       SELECT count(*)::int, (array_agg(seq::float8 ORDER BY seq DESC))[:$6] AS seqs FROM (
         SELECT seq FROM changes
         WHERE k.id = k.plan_id AND plan_id = k.plan_id AND op IS NOT NULL AND ${FROM_ELSEWHERE}
         UNION ALL
         SELECT unnest(ARRAY(
           SELECT seq FROM changes WHERE plan_id = k.plan_id AND entity_id = r.id AND ${FROM_ELSEWHERE}
         )) FROM (${withChildren(STAND_CHILDREN)}) r WHERE k.id <> k.plan_id
       ) found
     ) work ORDER BY place`,
    [...keyLists(doomed), doomed.map(({ seen }) => seen), sessionId, knownIds, most],
  );
  return rows;
}
