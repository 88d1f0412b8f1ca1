import {
  ENTITIES,
  kindOf,
  type Entity,
  type RecordRef,
  type Values,
} from '@tallmo/domain/records/kinds';
import type { FeedEntry } from '@tallmo/domain/sync/wire';
import type { Transaction } from './database';
import { upsertRows, type Reader } from './rows';
import { readShape, SHAPE_FIELD, unpackedShape, writeShapes, type PulledShape } from './shapes';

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

export async function readPlanCopies(sql: Reader): Promise<Copy[]> {
  const [row] = await sql.all<{ text: string | null }>(
    "SELECT group_concat(json) AS text FROM copies WHERE entity = 'plan'",
    [],
  );
  return parseJoined(row?.text);
}

export async function readCopies(sql: Reader, planId: string, entity: Entity, ids: string[]) {
  const [row] = await sql.all<{ text: string | null }>(
    `SELECT group_concat(c.json) AS text FROM json_each(?) wanted
     CROSS JOIN copies c ON c.id = wanted.value AND c.plan_id = ? AND c.entity = ?`,
    [JSON.stringify(ids), planId, entity],
  );
  return new Map(parseJoined(row?.text).map((copy) => [copy.id, copy]));
}

export const readCopy = async (sql: Reader, { planId, entity, id }: RecordRef) =>
  (await readCopies(sql, planId, entity, [id])).get(id);

/** The copy with its shape. */
export async function readWholeCopy(sql: Reader, ref: RecordRef): Promise<Copy | undefined> {
  const copy = await readCopy(sql, ref);
  const field = SHAPE_FIELD[ref.entity];
  if (!copy || !field) return copy;
  return { ...copy, [field]: await readShape(sql, ref) };
}

const INTO_COPIES = 'copies (plan_id, entity, id, json)';

export interface Merged {
  entity: Entity;
  /** What came as text is parsed only if this is called. */
  copies(): Copy[];
  /** Those among them whose shape changed. */
  reshapedIds: string[];
}

/** Lays pulled entries of one kind over the copies. A copy's version never falls. */
export async function mergeEntries(
  tx: Transaction,
  planId: string,
  entity: Entity,
  entries: FeedEntry[],
): Promise<Merged> {
  const held = await readCopies(
    tx,
    planId,
    entity,
    entries.map((entry) => entry.id),
  );
  const shapeField = SHAPE_FIELD[entity];
  // What can be restored keeps its values, to show until the server confirms that.
  const restorable = kindOf(entity).conflictRule === 'ask';
  const copies: Copy[] = [];
  const texts: [id: string, json: string][] = [];
  const shapes: PulledShape[] = [];

  for (const { id, version, data, text, packed } of entries) {
    const old = held.get(id);
    if (old && old.version > version) continue;
    if (packed) shapes.push([id, ...packed]);
    if (text) {
      texts.push([id, `${text.slice(0, -1)},"id":"${id}","version":${version}}`]);
      continue;
    }
    if (!data) {
      copies.push({ ...(restorable && old), id, version, deleted: true });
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
    copies.push(copy);
  }

  const rows = copies.map((copy) => [copy.id, JSON.stringify(copy)]).concat(texts);
  await upsertRows(tx, INTO_COPIES, [planId, entity], rows);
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

const CONTENTS = ENTITIES.filter((entity) => entity !== 'plan').map((entity) => `'${entity}'`);
const IN_PLAN = `entity IN (${CONTENTS.join()}) AND plan_id = ?`;

/** Everything but the plan's own record. */
export const removePlanContents = (tx: Transaction, planId: string) =>
  tx.run(`DELETE FROM copies WHERE ${IN_PLAN}`, [planId]);

export const removePlanCopy = (tx: Transaction, planId: string) =>
  tx.run("DELETE FROM copies WHERE entity = 'plan' AND plan_id = ?", [planId]);

/** Marks a plan's contents as unconfirmed, until a fresh pull gives each its version again. */
export const zeroVersions = (tx: Transaction, planId: string) =>
  tx.run(`UPDATE copies SET json = json_set(json, '$.version', 0) WHERE ${IN_PLAN}`, [planId]);

export const removeUnconfirmed = (tx: Transaction, planId: string) =>
  tx.run(`DELETE FROM copies WHERE ${IN_PLAN} AND json->>'version' = 0`, [planId]);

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
