import type { Boundary } from '@tallmo/domain/geo/geometry';
import { packBoundary } from '@tallmo/domain/geo/packing';
import { groupBy } from '@tallmo/domain/lists';
import { ENTITIES, type Entity, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import type { Queryable } from '../../db/pool';
import { sentRows, type SentColumn } from '../../db/sentRows';
import { dataColumns, dataJson, TABLES, type FieldChoice } from './tables';

export interface StoredRecord extends RecordRef {
  version: number;
  deleted: boolean;
  seq: number;
  wholeSeq: number;
  /** It has no row yet. */
  isNew?: boolean;
  /** The fields that were read, or all of a new record's. Never a stand's boundary. */
  data: Values;
}

export interface StoredBoundary {
  planId: string;
  id: string;
  geometry: Boundary;
}

type Key = Pick<RecordRef, 'planId' | 'id'>;

const KEY_COLUMNS: SentColumn<Key>[] = [
  ['plan_id', 'uuid', (key) => key.planId],
  ['id', 'uuid', (key) => key.id],
];

/** The row that `select` finds for each key `k`, if any, with that key's index as its `place`. */
async function lookUp<Row>(db: Queryable, keys: Key[], select: string) {
  if (keys.length === 0) return [];
  const { rows, parameters } = sentRows(keys, [...KEY_COLUMNS, ['place', 'int', (_key, at) => at]]);
  // LIMIT keeps each look-up on the primary key. One JSON value is quicker to take in than many rows.
  const result = await db.query<{ found: (Row & { place: number })[] | null }>(
    `SELECT json_agg(found) AS found
     FROM (SELECT k.place, one.* FROM ${rows} k, LATERAL (${select} LIMIT 1) one) found`,
    parameters,
  );
  return result.rows[0]?.found ?? [];
}

export async function readRecords(db: Queryable, refs: RecordRef[], only?: FieldChoice) {
  const records: StoredRecord[] = [];
  for (const [entity, keys] of groupBy(refs, (ref) => ref.entity)) {
    const { name, planColumn } = TABLES[entity];
    const found = await lookUp<Omit<StoredRecord, keyof RecordRef>>(
      db,
      keys,
      `SELECT r.version, r.deleted, r.seq, r.whole_seq AS "wholeSeq",
         ${dataJson(entity, only)} AS data
       FROM ${name} r WHERE r.${planColumn} = k.plan_id AND r.id = k.id`,
    );
    for (const { place, version, deleted, seq, wholeSeq, data } of found) {
      const { planId, id } = keys[place] as Key;
      records.push({ planId, entity, id, version, deleted, seq, wholeSeq, data });
    }
  }
  return records;
}

export async function readBoundaries(db: Queryable, stands: Key[]): Promise<StoredBoundary[]> {
  const found = await lookUp<{ geometry: Boundary }>(
    db,
    stands,
    'SELECT geometry FROM stand_boundaries WHERE plan_id = k.plan_id AND stand_id = k.id',
  );
  return found.map(({ place, geometry }) => {
    const { planId, id } = stands[place] as Key;
    return { planId, id, geometry };
  });
}

const STATE_COLUMNS: SentColumn<StoredRecord>[] = [
  ['version', 'int', (record) => record.version],
  ['deleted', 'bool', (record) => record.deleted],
  ['seq', 'int8', (record) => record.seq],
  ['whole_seq', 'int8', (record) => record.wholeSeq],
];

/** The records as rows `d`, and the value that each of the table's columns takes from one. */
function sentRecords(entity: Entity, records: StoredRecord[], only?: FieldChoice) {
  const { fields, assignments } = dataColumns(entity, only);
  const columns = [...KEY_COLUMNS, ...STATE_COLUMNS];
  for (const [field, type] of fields) columns.push([field, type, (record) => record.data[field]]);
  const values = new Map(assignments);
  for (const [column] of STATE_COLUMNS) values.set(column, `d.${column}`);
  return { ...sentRows(records, columns), values };
}

function insertRecords(db: Queryable, entity: Entity, records: StoredRecord[]) {
  const { name, planColumn } = TABLES[entity];
  const { rows, parameters, values } = sentRecords(entity, records);
  values.set(planColumn, 'd.plan_id').set('id', 'd.id');
  return db.query(
    `INSERT INTO ${name} (${[...values.keys()].join()})
     SELECT ${[...values.values()].join()} FROM ${rows} d`,
    parameters,
  );
}

function updateRecords(db: Queryable, entity: Entity, records: StoredRecord[], only: FieldChoice) {
  const { name, planColumn } = TABLES[entity];
  const { rows, parameters, values } = sentRecords(entity, records, only);
  return db.query(
    `UPDATE ${name} r SET (${[...values.keys()].join()}) = (${[...values.values()].join()})
     FROM ${rows} d WHERE r.${planColumn} = d.plan_id AND r.id = d.id`,
    parameters,
  );
}

/** Parents first. Of a record that has a row, only the `changedFields` are written. */
export async function writeRecords(
  db: Queryable,
  records: Iterable<StoredRecord>,
  changedFields: FieldChoice,
): Promise<void> {
  const byEntity = groupBy(records, (record) => record.entity);
  for (const entity of ENTITIES) {
    for (const [isNew, group] of groupBy(byEntity.get(entity) ?? [], (record) => record.isNew)) {
      if (isNew) await insertRecords(db, entity, group);
      else await updateRecords(db, entity, group, changedFields);
    }
  }
}

export async function writeBoundaries(db: Queryable, boundaries: StoredBoundary[]): Promise<void> {
  if (boundaries.length === 0) return;
  const written = boundaries.map(({ planId, id, geometry }) => {
    const json = JSON.stringify(geometry);
    return { planId, id, json, packed: packBoundary(geometry, json) };
  });
  const { rows, parameters } = sentRows(written, [
    ...KEY_COLUMNS,
    ['geometry', 'json', (boundary) => boundary.json],
    ['packed', 'text', (boundary) => boundary.packed],
  ]);
  await db.query(
    `INSERT INTO stand_boundaries (plan_id, stand_id, geometry, packed)
     SELECT plan_id, id, geometry, packed FROM ${rows} d
     ON CONFLICT (plan_id, stand_id) DO UPDATE
     SET geometry = excluded.geometry, packed = excluded.packed`,
    parameters,
  );
}
