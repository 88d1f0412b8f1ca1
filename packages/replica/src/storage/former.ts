import { ENTITIES, type Entity, type RecordRef } from '@tallmo/domain/records/kinds';
import type { Copy } from './copies';
import type { Transaction } from './database';
import type { Reader } from './rows';
import { SHAPE_FIELD } from './shapes';

/** Keeps a plan's copies as they are, and marks each as unconfirmed by setting its version to 0. */
export async function keepFormer(tx: Transaction, planId: string): Promise<void> {
  await tx.run(
    `INSERT OR IGNORE INTO former
     SELECT plan_id, entity, id, json, shape FROM copies LEFT JOIN shapes USING (slot)
     WHERE plan_id = ? AND json->>'version' > 0`,
    [planId],
  );
  await tx.run(
    `UPDATE copies SET json = json_set(json, '$.version', 0) WHERE plan_id = ? AND entity <> 'plan'`,
    [planId],
  );
}

/** Gives a database that has no copies its former ones, as unconfirmed. */
export const showFormer = (tx: Transaction) =>
  tx.exec(`
    INSERT INTO copies (plan_id, entity, id, json)
    SELECT plan_id, entity, id, json_set(json, '$.version', 0) FROM former;
    INSERT INTO shapes
    SELECT slot, shape FROM copies JOIN former USING (plan_id, entity, id) WHERE shape NOT NULL`);

/** Also removes the copies that no pull has confirmed. */
export async function forgetFormer(tx: Transaction, planId: string): Promise<void> {
  await tx.run('DELETE FROM former WHERE plan_id = ?', [planId]);
  await tx.run(
    `DELETE FROM copies WHERE plan_id = ? AND entity <> 'plan' AND json->>'version' = 0`,
    [planId],
  );
}

/** A record before a restore from backup, and as the server has it now. Each has its shape. */
export interface Comparison {
  ref: RecordRef;
  was: Copy | undefined;
  now: Copy | undefined;
}

export const parentsFirst = (a: Comparison, b: Comparison) =>
  ENTITIES.indexOf(a.ref.entity) - ENTITIES.indexOf(b.ref.entity);

type Text = string | null;

function parsed(entity: Entity, json: Text, shape: Text): Copy | undefined {
  if (!json) return undefined;
  const copy = JSON.parse(json) as Copy;
  return shape ? { ...copy, [SHAPE_FIELD[entity] ?? '']: JSON.parse(shape) } : copy;
}

/** A plan's records, but for those that the server has confirmed just as they were. */
export async function compareWithFormer(sql: Reader, planId: string): Promise<Comparison[]> {
  const rows = await sql.all<
    { entity: Entity; id: string } & Record<'was' | 'wasShape' | 'now' | 'nowShape', Text>
  >(
    `SELECT entity, id, f.json AS was, f.shape AS wasShape, c.json AS now, s.shape AS nowShape
     FROM (
       SELECT plan_id, entity, id FROM former WHERE plan_id = ?
       UNION SELECT plan_id, entity, id FROM copies WHERE plan_id = ?
     )
     LEFT JOIN former f USING (plan_id, entity, id)
     LEFT JOIN copies c USING (plan_id, entity, id)
     LEFT JOIN shapes s USING (slot)
     WHERE json_extract(f.json, '$.version', '$.updatedAt', '$.deleted')
       IS NOT json_extract(c.json, '$.version', '$.updatedAt', '$.deleted')`,
    [planId, planId],
  );
  return rows.map(({ entity, id, ...row }) => {
    const now = parsed(entity, row.now, row.nowShape);
    return {
      ref: { planId, entity, id },
      was: parsed(entity, row.was, row.wasShape),
      now: now?.version ? now : undefined,
    };
  });
}
