import type { Boundary } from '@tallmo/domain/geo/geometry';
import type { BoundaryTexts } from '@tallmo/domain/geo/packing';
import { LIMITS } from '@tallmo/domain/limits';
import { groupBy } from '@tallmo/domain/lists';
import { ENTITIES, type Entity, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import { noteGrowth, prepared, type Queryable } from '../../db/pool';
import { refuse } from '../../http/errors';
import { TABLES } from './tables';

export interface StoredRecord extends RecordRef {
  version: number;
  deleted: boolean;
  seq: number;
  /** Its `seq` when it was made or restored, if that was after it was read. */
  wholeSeq?: number;
  /** Never a stand's boundary. */
  data: Values;
  /** It has no row yet. */
  isNew?: boolean;
  /** What has been set of `data` since it was read. A new record has none. */
  written?: Values;
}

type Key = Pick<RecordRef, 'planId' | 'id'>;

export const keyLists = (keys: Key[]) => [keys.map((key) => key.planId), keys.map((key) => key.id)];

/**
 * The JSON `value` of the row `r` that each key `k` finds, or null. Whatever the statistics say of
 * a plan that was just imported, LIMIT keeps each look-up on the primary key.
 */
async function lookUp<Value>(
  db: Queryable,
  keys: Key[],
  { row, value, bytes }: Record<'row' | 'value' | 'bytes', string>,
  fields?: string[],
) {
  if (keys.length === 0) return [];
  const { rows } = await db.query<{ found: (Value | null)[]; fits: boolean }>(
    prepared(`SELECT json_agg(CASE WHEN fits AND found THEN ${value} END) AS found, bool_and(fits) AS fits
     FROM (
       SELECT r.*, sum(${bytes}) OVER (ORDER BY place ROWS UNBOUNDED PRECEDING) <= $3 AS fits
       FROM unnest((SELECT $1::uuid[]), (SELECT $2::uuid[])) WITH ORDINALITY k(plan_id, id, place)
         LEFT JOIN LATERAL (SELECT *, true AS found FROM ${row} LIMIT 1) r ON true
       ORDER BY place
     ) r`),
    [...keyLists(keys), LIMITS.pushBytes, ...(fields ? [fields] : [])],
  );
  // A few bytes can name a record of megabytes.
  if (!rows[0]?.fits) throw refuse('records_too_large', { mb: LIMITS.pushBytes / 1e6 });
  return rows[0].found;
}

const SOME_OF_STAND = TABLES.stand.someData((field) => `(SELECT '${field}' = ANY($4))`);

/** Given `standFields`, a stand's data has only those. */
export async function readRecords(db: Queryable, refs: RecordRef[], standFields?: string[]) {
  const records: StoredRecord[] = [];
  for (const [entity, keys] of groupBy(refs, (ref) => ref.entity)) {
    const { name, planColumn, dataJson, textBytes } = TABLES[entity];
    const fields = entity === 'stand' ? standFields : undefined;
    const data = fields ? `${SOME_OF_STAND}::json` : dataJson();
    const query = {
      row: `${name} WHERE ${planColumn} = k.plan_id AND id = k.id`,
      value: `json_build_array(version, deleted, seq, ${data})`,
      bytes: textBytes,
    };
    const found = await lookUp<[number, boolean, number, Values]>(db, keys, query, fields);
    keys.forEach(({ planId, id }, place) => {
      if (!found[place]) return;
      const [version, deleted, seq, data] = found[place];
      records.push({ planId, entity, id, version, deleted, seq, data });
    });
  }
  return records;
}

export const readBoundaries = (db: Queryable, stands: Key[]) =>
  lookUp<Boundary>(db, stands, {
    row: 'stand_boundaries WHERE plan_id = k.plan_id AND stand_id = k.id',
    value: 'geometry',
    bytes: 'pg_column_size(geometry)',
  });

const columnsOf = (entity: Entity) =>
  ['version', 'deleted', 'seq', 'whole_seq'].concat(TABLES[entity].columns);

function rowOf(record: StoredRecord) {
  const { entity, planId, id, version, deleted, seq, wholeSeq, isNew, data, written } = record;
  const row = { plan_id: planId, id, version, deleted, seq, whole_seq: wholeSeq };
  return TABLES[entity].fill(row, written ?? data, isNew);
}

type Stamp = [at: string, userId: string];

function insertRecords(db: Queryable, entity: Entity, rows: Values[], stamp: Stamp) {
  const { name } = TABLES[entity];
  const columns = `${entity === 'plan' ? 'id' : 'plan_id, id'}, ${columnsOf(entity).join()}`;
  return db.query(
    prepared(`INSERT INTO ${name} (updated_at, updated_by, ${columns})
     SELECT $1, $2, ${columns} FROM json_populate_recordset(NULL::${name}, $3)`),
    [...stamp, JSON.stringify(rows)],
  );
}

/** A column that a row does not name keeps its value. */
function updateRecords(db: Queryable, entity: Entity, rows: Values[], stamp: Stamp) {
  const { name, planColumn } = TABLES[entity];
  const settings = columnsOf(entity).map(
    (column) =>
      `${column} = CASE WHEN cleared ? '${column}' THEN NULL ELSE coalesce(k.${column}, r.${column}) END`,
  );
  const cleared: string[] = [];
  rows.forEach((row, place) => {
    if (!Object.values(row).includes(null)) return;
    cleared[place] = JSON.stringify(Object.keys(row).filter((column) => row[column] === null));
  });
  // If the planner could count the rows, it would read the whole table to find a tenth of it.
  return db.query(
    prepared(`UPDATE ${name} r SET updated_at = $1, updated_by = $2, ${settings.join()}
     FROM unnest((SELECT $3::jsonb[]), ARRAY(SELECT json_populate_recordset(NULL::${name}, $4))) k(cleared)
     WHERE r.${planColumn} = k.${planColumn} AND r.id = k.id`),
    [...stamp, cleared, JSON.stringify(rows)],
  );
}

/** Parents first. */
export async function writeRecords(db: Queryable, records: StoredRecord[], stamp: Stamp) {
  const byEntity = groupBy(records, (record) => record.entity);
  for (const entity of ENTITIES) {
    for (const [isNew, group] of groupBy(byEntity.get(entity) ?? [], (record) => record.isNew)) {
      await (isNew ? insertRecords : updateRecords)(db, entity, group.map(rowOf), stamp);
      if (isNew) await noteGrowth(db, TABLES[entity].name, group.length);
    }
  }
}

export async function writeBoundaries(db: Queryable, stands: (Key & BoundaryTexts)[]) {
  if (stands.length === 0) return;
  // As lines, which neither side need escape.
  const lines = (form: keyof BoundaryTexts) => stands.map((stand) => stand[form]).join('\n');
  await db.query(
    prepared(`INSERT INTO stand_boundaries (plan_id, stand_id, geometry, packed)
     SELECT plan, stand, geometry::json, packed
     FROM unnest($1::uuid[], $2::uuid[], string_to_array($3, chr(10)), string_to_array($4, chr(10)))
       AS sent(plan, stand, geometry, packed)
     ON CONFLICT (plan_id, stand_id) DO UPDATE
     SET geometry = excluded.geometry, packed = excluded.packed`),
    [...keyLists(stands), lines('json'), lines('packed')],
  );
  await noteGrowth(db, 'stand_boundaries', stands.length);
}
