import { keepApplied } from '../queue/applied';
import { readCopiesBehind } from '../queue/copiesBehind';
import type { Pending } from '../queue/pending';
import { meetCopy } from '../queue/rules';
import type { Transaction } from '../storage/database';
import type { Store } from '../store';

const hasAnswer = ({ changes }: Pending) =>
  changes.some(({ state }) => state !== 'queued' && state !== 'sending');

/** Stores this pending work, less the changes that the copies have made needless. */
export async function reconcile({ queue }: Store, tx: Transaction, work: Pending[]): Promise<void> {
  const copies = await readCopiesBehind(tx, work.filter(hasAnswer));
  const releases = work.map((pending) => {
    const copy = copies.get(pending);
    return copy ? meetCopy(pending, copy) : { next: pending, confirmed: [] };
  });
  await keepApplied(tx, releases);
  const updated = releases.map(({ next }) => next).filter((next) => next !== queue.get(next.ref));
  await queue.put(tx, updated);
}
