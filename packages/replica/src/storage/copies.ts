import { groupBy } from '@tallmo/domain/lists';
import {
  ENTITIES,
  isPersonal,
  type Entity,
  type RecordRef,
  type Values,
} from '@tallmo/domain/records/kinds';
import type { FeedEntry } from '@tallmo/domain/sync/wire';
import type { Transaction } from './database';
import { readJoined, runOverRows, upsertRows, type Reader } from './rows';
import { readShapes, SHAPE_FIELD, unpackedShape, writeShapes, type PulledShape } from './shapes';

/** A record as the server last gave it, less its shape. */
export interface Copy extends Values {
  id: string;
  version: number;
  deleted?: true;
}

const parseJoined = (text: string | null = null) => JSON.parse(`[${text ?? ''}]`) as Copy[];

// Rows cross from SQLite to JavaScript slowly, and one long text quickly.
const ROWS_A_READ = 500;
const NO_BOUNDARY = '-';

interface Chunk {
  copies: string | null;
  boundaries: string | null;
  last: number;
  size: number;
}

async function readChunk(sql: Reader, planId: string, entity: Entity, afterSlot: number) {
  const [chunk] = await sql.all<Chunk>(
    `SELECT group_concat(json) AS copies, max(c.slot) AS last, count(*) AS size,
       group_concat(coalesce(shape, '${NO_BOUNDARY}'), char(10)) AS boundaries
     FROM (
       SELECT slot, json FROM copies WHERE entity = ? AND plan_id = ? AND slot > ?
       ORDER BY slot LIMIT ${ROWS_A_READ}
     ) c LEFT JOIN shapes s ON ${entity === 'stand'} AND s.slot = c.slot`,
    [entity, planId, afterSlot],
  );
  return chunk as Chunk;
}

/** All of a plan's copies of one kind and, of stands, their boundaries as GeoJSON text. */
export async function readAllCopies(sql: Reader, planId: string, entity: Entity) {
  const copies = new Map<string, Copy>();
  const boundaries = new Map<string, string>();
  let reading: Promise<Chunk> | undefined = readChunk(sql, planId, entity, 0);
  while (reading) {
    const chunk: Chunk = await reading;
    // SQLite's thread reads the next chunk while this one is parsed.
    reading = chunk.size === ROWS_A_READ ? readChunk(sql, planId, entity, chunk.last) : undefined;
    const texts = chunk.boundaries?.split('\n') ?? [];
    parseJoined(chunk.copies).forEach((copy, index) => {
      copies.set(copy.id, copy);
      if (texts[index] !== NO_BOUNDARY) boundaries.set(copy.id, texts[index] as string);
    });
  }
  return { entity, copies, boundaries };
}

export const readPlanCopies = (sql: Reader) =>
  readJoined<Copy>(sql, "copies WHERE entity = 'plan'");

async function readCopies(sql: Reader, planId: string, entity: Entity, ids: string[]) {
  const copies = await readJoined<Copy>(
    sql,
    `(SELECT c.json FROM json_each(?) wanted
      CROSS JOIN copies c ON c.id = wanted.value AND c.plan_id = ? AND c.entity = ?)`,
    [JSON.stringify(ids), planId, entity],
  );
  return new Map(copies.map((copy) => [copy.id, copy]));
}

/** Gives a function from each of these refs to its copy. Those in `shaped` come with their shapes. */
export async function readCopiesOf(sql: Reader, refs: RecordRef[], shaped: RecordRef[] = []) {
  const shapedIds = new Set(shaped.map(({ id }) => id));
  const plans = new Map<string, Partial<Record<Entity, Map<string, Copy>>>>();
  for (const [planId, ofPlan] of groupBy(refs, (ref) => ref.planId)) {
    for (const [entity, group] of groupBy(ofPlan, (ref) => ref.entity)) {
      const ids = [...new Set(group.map(({ id }) => id))];
      const field = SHAPE_FIELD[entity] ?? '';
      const wanted = field ? ids.filter((id) => shapedIds.has(id)) : [];
      const [copies, shapes] = await Promise.all([
        readCopies(sql, planId, entity, ids),
        readShapes(sql, planId, entity, wanted),
      ]);
      plans.set(planId, { ...plans.get(planId), [entity]: copies });
      for (const [id, text] of shapes) (copies.get(id) as Copy)[field] = JSON.parse(text);
    }
  }
  return ({ planId, entity, id }: RecordRef) => plans.get(planId)?.[entity]?.get(id);
}

const INTO_COPIES = 'copies (plan_id, entity, id, json)';

// A fault rolls the whole transaction back. OR FAIL spares SQLite a copy of each page that it changes.
const updateCopies = (table: string) =>
  `UPDATE OR FAIL copies SET json = column2 FROM (SELECT ? AS of_plan, ? AS kind), ${table}
   WHERE id = column1 AND plan_id = of_plan AND entity = kind`;

export interface Merged {
  entity: Entity;
  /** What came as text is parsed only if this is called. */
  copies(): Copy[];
  /** Those among them whose shape changed. */
  reshapedIds: string[];
}

/** One of the device's own changes, as its result tells it. It fits only the version before it. */
export type OwnEntry = FeedEntry & { isOwn?: true };

/** Lays pulled entries of one kind over the copies. A copy's version never falls. */
export async function mergeEntries(
  tx: Transaction,
  planId: string,
  entity: Entity,
  entries: OwnEntry[],
): Promise<Merged> {
  const ids = entries.map(({ id }) => id);
  const held = await readCopies(tx, planId, entity, ids);
  const shapeField = SHAPE_FIELD[entity];
  // What can be restored keeps its values, to show until the server confirms that.
  const restorable = !isPersonal(entity);
  const merged = new Map<string, Copy>();
  const texts: [id: string, json: string][] = [];
  const shapes: PulledShape[] = [];

  for (const { id, version, data, text, packed, isOwn } of entries) {
    const old = merged.get(id) ?? held.get(id);
    if (old && old.version > version) continue;
    if (isOwn && ((old?.version ?? 0) !== version - 1 || (old?.deleted && data))) continue;
    if (packed) shapes.push([id, ...packed]);
    if (text) {
      texts.push([id, `${text.slice(0, -1)},"id":"${id}","version":${version}}`]);
      continue;
    }
    if (!data) {
      merged.set(id, { ...(restorable && old), id, version, deleted: true });
      continue;
    }
    // Both objects were parsed for this merge alone, so neither needs copying.
    const copy = (old && !old.deleted ? Object.assign(old, data) : data) as Copy;
    copy.id = id;
    copy.version = version;
    if (shapeField && data[shapeField]) {
      shapes.push(unpackedShape(id, data[shapeField]));
      copy[shapeField] = undefined;
    }
    merged.set(id, copy);
  }

  const copies = [...merged.values()];
  const rowOf = (copy: Copy) => [copy.id, JSON.stringify(copy)];
  const changed = copies.filter(({ id }) => held.has(id));
  const added = copies.filter(({ id }) => !held.has(id));
  await runOverRows(tx, updateCopies, [planId, entity], changed.map(rowOf));
  await upsertRows(tx, INTO_COPIES, [planId, entity], added.map(rowOf).concat(texts));
  await writeShapes(tx, planId, entity, shapes);
  return {
    entity,
    copies: () => copies.concat(parseJoined(texts.map((row) => row[1]).join())),
    reshapedIds: shapes.map((shape) => shape[0]),
  };
}

export function writePlanCopies(tx: Transaction, plans: Copy[]): Promise<void> {
  const rows = plans.map((plan) => [plan.id, 'plan', plan.id, JSON.stringify(plan)]);
  return upsertRows(tx, INTO_COPIES, [], rows);
}

export const PLAN_ENTITIES = ENTITIES.filter((entity) => entity !== 'plan');
const CONTENTS = PLAN_ENTITIES.map((entity) => `'${entity}'`);
const IN_PLAN = `entity IN (${CONTENTS.join()}) AND plan_id = ?`;

/** Everything but the plan's own record. */
export const removePlanContents = (tx: Transaction, planId: string) =>
  tx.run(`DELETE FROM copies WHERE ${IN_PLAN}`, [planId]);

export const removePlanCopy = (tx: Transaction, planId: string) =>
  tx.run("DELETE FROM copies WHERE entity = 'plan' AND plan_id = ?", [planId]);

export async function hasOtherLot(sql: Reader, planId: string, lot: string): Promise<boolean> {
  const others = await sql.all(
    `SELECT 1 FROM copies
     WHERE entity = 'stand' AND plan_id = ? AND json->>'lot' <> ? AND json->>'deleted' IS NULL LIMIT 1`,
    [planId, lot],
  );
  return others.length > 0;
}

/** Roughly the space that a plan's records and its shelf take. */
export async function storedBytes(sql: Reader, planId: string, shelf: string): Promise<number> {
  const [row] = await sql.all<{ bytes: number }>(
    `SELECT total(octet_length(json)) + total(octet_length(shape))
       + (SELECT total(octet_length(json)) FROM shelves WHERE shelf = ?) AS bytes
     FROM copies LEFT JOIN shapes USING (slot) WHERE ${IN_PLAN}`,
    [shelf, planId],
  );
  return row?.bytes ?? 0;
}
