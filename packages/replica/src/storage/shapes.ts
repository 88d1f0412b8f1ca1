import type { PackedBoundary } from '@tallmo/domain/geo/packing';
import type { Entity, Values } from '@tallmo/domain/records/kinds';
import type { Transaction } from './database';
import { runOverRows, type Reader } from './rows';

/** The field that is stored apart, as text, and parsed only when someone needs its points. */
export const SHAPE_FIELD: Partial<Record<Entity, string>> = { stand: 'geometry', track: 'points' };

export const setsShape = (entity: Entity, values: Values) => (SHAPE_FIELD[entity] ?? '') in values;

export type PulledShape = [id: string, ...PackedBoundary];

export const unpackedShape = (id: string, shape: unknown): PulledShape => [
  id,
  JSON.stringify(shape),
  ' ',
  ';',
];

/** Each shape's copy must be stored already. */
export const writeShapes = (
  tx: Transaction,
  planId: string,
  entity: Entity,
  shapes: PulledShape[],
) =>
  runOverRows(
    tx,
    (table) =>
      `INSERT OR REPLACE INTO shapes
       SELECT (SELECT slot FROM copies WHERE id = column1 AND plan_id = ? AND entity = ?),
         replace(replace(column2, ' ', column3), ';', column4)
       FROM ${table}`,
    [planId, entity],
    shapes,
  );

/** Those of these records' shapes that are stored, as JSON text by id. */
export async function readShapes(sql: Reader, planId: string, entity: Entity, ids: string[]) {
  const texts = new Map<string, string>();
  if (ids.length === 0) return texts;
  const rows = await sql.all<{ id: string; shape: string }>(
    `SELECT c.id, shape FROM json_each(?) wanted
     CROSS JOIN copies c ON c.id = wanted.value AND c.plan_id = ? AND c.entity = ?
     CROSS JOIN shapes USING (slot)`,
    [JSON.stringify(ids), planId, entity],
  );
  for (const { id, shape } of rows) texts.set(id, shape);
  return texts;
}
