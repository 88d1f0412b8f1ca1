import { pictureKeysOf, type PhotoHolder } from '@tallmo/domain/notes/photos';
import type { Store } from '../store';

/** Which photos of a plan are in use. */
export interface PhotoUses {
  /** Named by a draft, or by a change that the server has not taken. */
  onDevice: Set<string>;
  /** Named by a note that the server has. */
  onServer: Set<string>;
  /** All the plan's notes are here, so a key that none of them names is in none. */
  complete: boolean;
}

/** The keys that a plan's pending work names. Cheap enough for every keystroke in a draft. */
export function pendingKeys({ queue }: Store, planId: string) {
  const keys = { unsent: [] as string[], applied: [] as string[] };
  for (const { ref, draft } of queue.forms()) {
    if (ref.planId === planId && ref.entity === 'note')
      keys.unsent.push(...pictureKeysOf(draft ?? {}));
  }
  for (const { state, changes } of queue.ofPlan(planId)) {
    for (const { ref, payload } of changes) {
      if (ref.entity === 'note')
        keys[state === 'applied' ? state : 'unsent'].push(...pictureKeysOf(payload));
    }
  }
  return keys;
}

export function readUses(store: Store, planId: string): Promise<PhotoUses> {
  return store.db.read(async (sql) => {
    const [row] = await sql.all<{ notes: string }>(
      `SELECT json_group_array(
         json_object('photoKeys', json->'photoKeys', 'sketchMapKey', json->'sketchMapKey')
       ) AS notes FROM (
         SELECT entity, plan_id, json FROM copies UNION ALL SELECT entity, plan_id, json FROM former
       ) WHERE entity = 'note' AND plan_id = ?`,
      [planId],
    );
    const notes = JSON.parse(row?.notes ?? '[]') as PhotoHolder[];
    const { unsent, applied } = pendingKeys(store, planId);
    return {
      onDevice: new Set(unsent),
      onServer: new Set([...applied, ...notes.flatMap(pictureKeysOf)]),
      complete: store.downloads.get(planId)?.complete ?? false,
    };
  });
}
