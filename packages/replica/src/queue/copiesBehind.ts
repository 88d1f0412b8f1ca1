import { groupBy } from '@tallmo/domain/lists';
import { readCopies, type Copy } from '../storage/copies';
import type { Reader } from '../storage/rows';
import { readShape, SHAPE_FIELD } from '../storage/shapes';
import type { Pending } from './pending';

/** The copy behind each piece of work, with its shape if a conflict disputes that. */
export async function readCopiesBehind(sql: Reader, work: Pending[]): Promise<Map<Pending, Copy>> {
  const found = new Map<Pending, Copy>();
  for (const group of groupBy(work, ({ ref }) => ref.planId + ref.entity).values()) {
    const { planId, entity } = (group[0] as Pending).ref;
    const shapeField = SHAPE_FIELD[entity] ?? '';
    const copies = await readCopies(
      sql,
      planId,
      entity,
      group.map(({ ref }) => ref.id),
    );
    for (const pending of group) {
      const copy = copies.get(pending.ref.id);
      if (!copy) continue;
      const last = pending.changes.at(-1);
      if (last?.state === 'conflict' && shapeField in last.payload) {
        copy[shapeField] = await readShape(sql, pending.ref);
      }
      found.set(pending, copy);
    }
  }
  return found;
}
