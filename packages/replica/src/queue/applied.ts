import { groupBy } from '@tallmo/domain/lists';
import { keyOf } from '@tallmo/domain/records/kinds';
import type { Transaction } from '../storage/database';
import { upsertRows } from '../storage/rows';
import type { LocalChange, Pending } from './pending';

const KEPT_DAYS = 90;

interface AppliedChange extends Pick<Pending, 'ref' | 'planName' | 'standNumber'> {
  change: LocalChange;
}

export interface Release {
  next: Pending;
  confirmed: LocalChange[];
}

/** Keeps what has left the queue for good, in case the server loses it. */
export async function keepApplied(tx: Transaction, releases: Release[]): Promise<void> {
  const rows = releases.flatMap(({ next: { ref, planName, standNumber }, confirmed }) =>
    confirmed.map((change) => {
      const applied: AppliedChange = { ref, planName, standNumber, change };
      return [change.seq, change.appliedAt ?? change.rival?.at ?? '', JSON.stringify(applied)];
    }),
  );
  if (rows.length === 0) return;
  await upsertRows(tx, 'applied', [], rows);
  // Counted from the server's newest time, so that a wrong clock here discards nothing.
  await tx.run(
    `DELETE FROM applied
     WHERE applied_at < date((SELECT max(applied_at) FROM applied), '-${KEPT_DAYS} days')`,
    [],
  );
}

/** Empties the store, and gives what it held as each record's pending work. */
export async function takeApplied(tx: Transaction): Promise<Pending[]> {
  const rows = await tx.all<{ json: string }>('SELECT json FROM applied ORDER BY seq', []);
  await tx.run('DELETE FROM applied', []);
  const applied = rows.map((row) => JSON.parse(row.json) as AppliedChange);
  return Array.from(groupBy(applied, ({ ref }) => keyOf(ref)).values(), (ofRecord) => {
    const { change: _last, ...record } = ofRecord.at(-1) as AppliedChange;
    const changes = ofRecord.map(({ change }) => change);
    return { ...record, base: { version: 0, values: {} }, changes, forms: [] };
  });
}
