import { keyOf, type RecordRef } from '@tallmo/domain/records/kinds';
import { Signal } from '../signal';
import type { Transaction } from '../storage/database';
import { upsertRows, type Reader } from '../storage/rows';
import type { FormState, LocalChange, Pending } from './pending';
import { readProgress, writeProgress } from './progress';

const hasDraft = (form: FormState) => form.draft !== undefined;
const isDurable = (pending: Pending | undefined) =>
  pending !== undefined && (pending.changes.length > 0 || pending.forms.some(hasDraft));

// A record's ref passes through a push many times, and each new key is joined and hashed afresh.
const keys = new WeakMap<RecordRef, string>();

function keyFor(ref: RecordRef): string {
  let key = keys.get(ref);
  if (!key) keys.set(ref, (key = keyOf(ref)));
  return key;
}

/** Every record's pending work, held in memory and written through to the database. */
export class Queue {
  /** Pending work has changed. It names the records that may now look different. */
  readonly changed = new Signal<RecordRef[]>();
  private idsIssued = 0;

  private constructor(
    private readonly byKey: Map<string, Pending>,
    private lastSeq: number,
    private readonly idStem: string,
  ) {}

  static async load(sql: Reader, randomId: string): Promise<Queue> {
    const [[row], withProgress] = await Promise.all([
      sql.all<{ text: string | null; seq: number | null }>(
        'SELECT group_concat(json) AS text, (SELECT max(seq) FROM applied) AS seq FROM pending',
        [],
      ),
      readProgress(sql),
    ]);
    const byKey = new Map<string, Pending>();
    let lastSeq = row?.seq ?? 0;
    for (const stored of JSON.parse(`[${row?.text ?? ''}]`) as Pending[]) {
      for (const { seq } of stored.changes) lastSeq = Math.max(lastSeq, seq);
      const forms = stored.forms.filter(hasDraft);
      byKey.set(keyFor(stored.ref), withProgress({ ...stored, forms }));
    }
    return new Queue(byKey, lastSeq, randomId.slice(0, -8));
  }

  get(ref: RecordRef): Pending | undefined {
    return this.byKey.get(keyFor(ref));
  }

  all(): Pending[] {
    return [...this.byKey.values()];
  }

  ofPlan(planId: string): Pending[] {
    return this.all().filter(({ ref }) => ref.planId === planId);
  }

  find(seq: number): { pending: Pending; change: LocalChange } | undefined {
    for (const pending of this.byKey.values()) {
      const change = pending.changes.find((held) => held.seq === seq);
      if (change) return { pending, change };
    }
    return undefined;
  }

  nextSeq(): number {
    return ++this.lastSeq;
  }

  /** Ids share a stem that is random at each start. That halves a compressed push. */
  readonly newChangeId = (): string =>
    this.idStem + (++this.idsIssued).toString(16).padStart(8, '0');

  async put(tx: Transaction, updated: Pending[]): Promise<void> {
    const rows: string[][] = [];
    const dropped: string[] = [];
    for (const pending of updated) {
      const key = keyFor(pending.ref);
      if (isDurable(pending)) rows.push([key, JSON.stringify(pending)]);
      else if (isDurable(this.byKey.get(key))) dropped.push(key);
    }
    await upsertRows(tx, 'pending', [], rows);
    if (dropped.length > 0) {
      await tx.run('DELETE FROM pending WHERE key IN (SELECT value FROM json_each(?))', [
        JSON.stringify(dropped),
      ]);
    }
    if (updated.length > 0)
      this.adoptAfterCommit(
        tx,
        updated,
        updated.map(({ ref }) => ref),
      );
  }

  /** For work that differs only in that a change was sent, or applied. */
  async putProgress(tx: Transaction, updated: Pending[], redrawn: RecordRef[] = []): Promise<void> {
    if (updated.length === 0) return;
    await writeProgress(tx, this.all().concat(updated));
    this.adoptAfterCommit(tx, updated, redrawn);
  }

  private adoptAfterCommit(tx: Transaction, updated: Pending[], redrawn: RecordRef[]): void {
    tx.afterCommit(() => {
      for (const pending of updated) {
        const key = keyFor(pending.ref);
        if (pending.changes.length + pending.forms.length > 0) this.byKey.set(key, pending);
        else this.byKey.delete(key);
      }
      this.changed.send(redrawn);
    });
  }
}
