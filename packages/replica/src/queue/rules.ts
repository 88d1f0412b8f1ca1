import type { ChangeResult } from '@tallmo/domain/sync/wire';
import { dequal } from 'dequal';
import type { Copy } from '../storage/copies';
import { fieldsOf } from './overlay';
import {
  holdsBase,
  isStuck,
  withChange,
  withoutChange,
  type LocalChange,
  type Pending,
} from './pending';

/*
 * How a record's queue moves. Simpler versions of these rules lose or overwrite edits, so change
 * one only with the simulation green. docs/sync.md gives the reasons.
 */

/** The change, ready to go as one that the server has never seen. */
export function renewed(change: LocalChange, id: string): LocalChange {
  const { version, rival, failure, ...content } = change;
  return { ...content, id, state: 'queued', sent: false };
}

/** One change for both, or none if they make and delete a record that nobody else has seen. */
function fold(earlier: LocalChange | undefined, later: LocalChange): LocalChange | undefined {
  if (!earlier) return later;
  // A delete keeps its own place in the queue, behind any work on the record's children.
  if (later.op === 'delete') return earlier.creates && !earlier.predatesRestore ? undefined : later;
  return {
    ...later,
    seq: earlier.seq,
    payload: { ...earlier.payload, ...later.payload },
    figures: later.figures ?? earlier.figures,
    createdAt: earlier.creates ? earlier.createdAt : later.createdAt,
    creates: earlier.creates,
    predatesRestore: earlier.predatesRestore,
    restores: earlier.restores ?? later.restores,
  };
}

/** Folds into the last change if the server has not got that one, and otherwise waits behind it. */
export function addEdit(pending: Pending, edit: LocalChange): Pending {
  const last = pending.changes.at(-1);
  if (!last || (last.sent && !isStuck(last))) {
    return { ...pending, changes: [...pending.changes, edit] };
  }
  const folded = fold(last, edit);
  return { ...pending, changes: [...pending.changes.slice(0, -1), ...(folded ? [folded] : [])] };
}

export type Outcome = Exclude<ChangeResult, { status: 'rejected' }> | Failure;
interface Failure {
  status: 'rejected';
  code: number;
  message: string;
}

function stuckBy(
  change: LocalChange,
  outcome: Exclude<Outcome, { status: 'applied' }>,
): LocalChange {
  if (outcome.status === 'held') return { ...change, state: 'queued' };
  if (outcome.status === 'rejected') {
    const { code, message } = outcome;
    return { ...change, state: 'failed', failure: { code, message } };
  }
  const { version, data } = outcome.server;
  const rival = { userId: data.updatedBy as string | null, at: data.updatedAt as string };
  return { ...change, state: 'conflict', version, rival, creates: undefined, restores: undefined };
}

/** The change made this version, which becomes the base of whatever follows it. */
export function markApplied(
  pending: Pending,
  change: LocalChange,
  version: number,
  at: string,
): Pending {
  // A spread that gains fields gives each object a shape of its own, which slows every later read.
  const answer = { state: 'applied', version, appliedAt: at } as const;
  const next = withChange(pending, Object.assign({}, change, answer));
  const values = holdsBase(next) ? { ...pending.base.values, ...fieldsOf(pending, change) } : {};
  return { ...next, base: { version, values } };
}

/** Takes in the server's answer to a change. `at` is the server's time. */
export function settle(
  pending: Pending,
  change: LocalChange,
  outcome: Outcome,
  { at, newChangeId }: { at: string; newChangeId(): string },
): Pending {
  if (outcome.status === 'applied') return markApplied(pending, change, outcome.version, at);
  const stuck = stuckBy(change, outcome);
  const position = pending.changes.findIndex((held) => held.seq === change.seq);
  const behind = pending.changes.slice(position + 1);
  if (behind.length === 0) return withChange(pending, stuck);
  const folded = behind.reduce<LocalChange | undefined>(fold, stuck);
  const again = folded ? [renewed(folded, newChangeId())] : [];
  return { ...pending, changes: [...pending.changes.slice(0, position), ...again] };
}

const hasReached = (copy: Copy, change: LocalChange) =>
  copy.version >= (change.version ?? Infinity);

/** Whether the copy already holds all that the change asks for. The copy must have its shape. */
function asksNothingNew(change: LocalChange, copy: Copy): boolean {
  if (change.op === 'delete' || copy.deleted) return change.op === 'delete' && !!copy.deleted;
  return Object.entries(change.payload).every(([field, value]) => dequal(value, copy[field]));
}

/** Lets go of the changes that the copy has made needless. The base stays where it is. */
export function meetCopy(pending: Pending, copy: Copy) {
  const confirmed: LocalChange[] = [];
  let next = pending;
  for (const change of pending.changes) {
    const needless =
      change.state === 'applied'
        ? hasReached(copy, change)
        : change.state === 'conflict'
          ? hasReached(copy, change) && asksNothingNew(change, copy)
          : change.state === 'failed' && change.op === 'delete' && copy.deleted && copy.version > 0;
    if (!needless) continue;
    if (change.state !== 'failed') confirmed.push(change);
    next = withoutChange(next, change);
  }
  return { next, confirmed };
}

/** After the server was restored from a backup, `earlier` applied changes go first once more. */
export function restart(pending: Pending, earlier: LocalChange[]): Pending {
  const changes = [...earlier, ...pending.changes].map((change) =>
    change.state === 'failed'
      ? change
      : {
          ...renewed(change, change.id),
          sent: change.sent,
          predatesRestore: change.predatesRestore || change.sent,
        },
  );
  return { ...pending, base: { ...pending.base, version: 0 }, changes };
}

/** With the plan gone, a conflict goes on to the server, whose refusal keeps it in sight. */
export function losePlan(pending: Pending) {
  const confirmed = pending.changes.filter((change) => change.state === 'applied');
  const changes = pending.changes
    .filter((change) => change.state !== 'applied')
    .map((change) =>
      change.state === 'conflict' ? { ...renewed(change, change.id), sent: true } : change,
    );
  return { next: { ...pending, changes }, confirmed };
}
