import {
  PHOTO_SIZES,
  PICTURE_FIELDS,
  pictureKeysOf,
  type PhotoHolder,
} from '@tallmo/domain/notes/photos';
import type { Store } from '../store';
import type { Outbox } from './outbox';
import { keyOfFile, photoPath, type PhotoPorts } from './ports';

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

const PICTURES = PICTURE_FIELDS.map((field) => `'${field}', json->'${field}'`).join();

/** Which photos of a plan are in use. */
export function readUses(store: Store, planId: string) {
  return store.db.read(async (sql) => {
    const [row] = await sql.all<{ notes: string }>(
      `SELECT json_group_array(json_object(${PICTURES})) AS notes FROM (
         SELECT entity, plan_id, json FROM copies UNION ALL SELECT entity, plan_id, json FROM former
       ) WHERE entity = 'note' AND plan_id = ?`,
      [planId],
    );
    const notes = JSON.parse(row?.notes ?? '[]') as PhotoHolder[];
    const { unsent, applied } = pendingKeys(store, planId);
    return {
      /** Named by a draft, or by a change that the server has not taken. */
      onDevice: new Set(unsent),
      /** Named by a note that the server has. */
      onServer: new Set([...applied, ...notes.flatMap(pictureKeysOf)]),
      /** All the plan's notes are here, so a key that none of them names is in none. */
      complete: store.downloads.get(planId)?.complete ?? false,
    };
  });
}

/** Keeps each plan's photos in line with its notes. */
export class Tidier {
  /** Keys that are on their way into a draft. */
  readonly fresh = new Set<string>();
  /** By plan, the keys that may have files. A folder is listed only once. */
  private readonly kept = new Map<string, string[]>();

  constructor(
    private readonly store: Store,
    private readonly outbox: Outbox,
    private readonly files: PhotoPorts['files'],
  ) {}

  /** Queues the photos whose note has reached the server, and removes those that nothing names. */
  async tidy(planId: string): Promise<void> {
    const { outbox } = this;
    // Taken before the uses are read, so that a photo which is added meanwhile is not judged.
    const known = this.kept.get(planId) ?? (await this.storedKeys(planId));
    const unsent = outbox.all().filter((photo) => photo.planId === planId);
    const fresh = [...this.fresh];
    const { onDevice, onServer, complete } = await readUses(this.store, planId);
    const inUse = new Set([...fresh, ...onDevice, ...onServer]);

    for (const photo of unsent) {
      const isHeld = photo.state === 'held';
      if (isHeld && onServer.has(photo.key)) await outbox.put(photo, 'queued');
      // Without the plan's notes, there is no telling that a note has let go of it.
      else if (!inUse.has(photo.key) && (isHeld || complete)) await outbox.remove(photo);
    }

    const unsentKeys = unsent.map(({ key }) => key);
    await this.removeUnused(planId, [...known, ...unsentKeys], inUse);
    this.kept.set(planId, [...inUse, ...unsentKeys]);
  }

  /** Removes all that the server can give again. */
  async evict(planId: string): Promise<void> {
    const { store } = this;
    const stored = await this.storedKeys(planId);
    // A restored server may have lost any of them, and has lost those of notes that wait to go back.
    if (store.downloads.get(planId)?.unconfirmed) return;
    await this.removeUnused(planId, stored, new Set(pendingKeys(store, planId).unsent));
  }

  /** Never one that is unsent. */
  private async removeUnused(planId: string, keys: string[], inUse: Set<string>): Promise<void> {
    for (const key of new Set(keys)) {
      if (inUse.has(key) || this.outbox.get(key) || this.fresh.has(key)) continue;
      for (const size of PHOTO_SIZES) await this.files.remove(photoPath({ planId, key }, size));
    }
  }

  private async storedKeys(planId: string): Promise<string[]> {
    return (await this.files.list(planId)).map(keyOfFile);
  }
}
