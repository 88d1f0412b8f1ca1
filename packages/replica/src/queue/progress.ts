import type { Transaction } from '../storage/database';
import type { Reader } from '../storage/rows';
import { clearShelf, putOnShelf, readShelf } from '../storage/shelf';
import { isUnanswered, type Pending } from './pending';
import { markApplied } from './rules';

/** How far changes have come since their rows were written. It spares a push rewriting each row. */
interface Progress {
  unanswered: string[];
  applied: [id: string, version: number, at: string][];
}

const SHELF = 'queue';

/** Replaces what was stored, so `work` must be all that there is. */
export function writeProgress(tx: Transaction, work: Pending[]): Promise<void> {
  const progress: Progress = { unanswered: [], applied: [] };
  work.forEach(({ changes }) =>
    changes.forEach((change) => {
      const { id, state, version = 0, appliedAt = '' } = change;
      if (state === 'applied') progress.applied.push([id, version, appliedAt]);
      else if (isUnanswered(change)) progress.unanswered.push(id);
    }),
  );
  return putOnShelf(tx, SHELF, Object.entries(progress));
}

/** For when the server may have lost what it applied. */
export const forgetAnswers = (tx: Transaction) => clearShelf(tx, SHELF, 'applied');

/** Gives the function that brings a stored row up to date. */
export async function readProgress(sql: Reader) {
  const progress: Partial<Progress> = Object.fromEntries(await readShelf(sql, SHELF));
  const unanswered = new Set(progress.unanswered);
  const answers = new Map(progress.applied?.map(([id, version, at]) => [id, { version, at }]));
  return (stored: Pending): Pending => {
    let pending = stored;
    for (const change of stored.changes) {
      const answer = change.state === 'applied' ? undefined : answers.get(change.id);
      if (change.state === 'sending') change.state = 'queued';
      if (answer || unanswered.has(change.id)) change.sent = true;
      if (answer) pending = markApplied(pending, change, answer.version, answer.at);
    }
    return pending;
  };
}
