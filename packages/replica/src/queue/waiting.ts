import type { RecordRef, Values } from '@tallmo/domain/records/kinds';
import type { Store } from '../store';
import { fieldsOf } from './overlay';
import {
  isUnanswered,
  isUnsettled,
  withChange,
  withoutChange,
  type LocalChange,
  type Pending,
} from './pending';
import { renewed } from './rules';

/** A change that has not reached the server, with what it takes to put it in words. */
export interface WaitingChange extends Pick<Pending, 'ref' | 'planName' | 'standNumber'> {
  seq: number;
  action: 'create' | 'update' | 'delete' | 'restore';
  /** The fields that it sets, with `areaHa` beside a boundary. */
  values: Values;
  /** The record as it was shown before. Empty for a new one, and after a restore from backup. */
  previous: Values;
  createdAt: string;
  state: 'queued' | 'sending' | 'conflict' | 'failed';
  /** Why it failed. */
  reason?: string;
  /** It went out and got no answer, so the server may have it even if it is discarded. */
  mayHaveArrived: boolean;
}

/** A form that was left with something typed. */
export interface KeptDraft extends Pick<Pending, 'planName' | 'standNumber'> {
  key: string;
  ref: RecordRef;
  draft: unknown;
}

// Pending work is replaced, never changed in place, so unchanged rows keep their identity.
const described = new WeakMap<Pending, WaitingChange[]>();

function describe(pending: Pending): WaitingChange[] {
  const { ref, planName, standNumber } = pending;
  const waiting: WaitingChange[] = [];
  let previous = pending.base.values;
  for (const change of pending.changes) {
    const { seq, state, createdAt, payload, figures } = change;
    if (state === 'applied') continue;
    waiting.push({
      seq,
      ref,
      planName,
      standNumber,
      action: actionOf(change),
      values: figures ? { ...payload, areaHa: figures.areaHa } : payload,
      previous,
      createdAt,
      state,
      reason: change.failure?.message,
      mayHaveArrived: isUnanswered(change),
    });
    previous = { ...previous, ...fieldsOf(pending, change) };
  }
  described.set(pending, waiting);
  return waiting;
}

function actionOf({ op, creates, restores }: LocalChange): WaitingChange['action'] {
  if (op === 'delete') return 'delete';
  return creates ? 'create' : restores ? 'restore' : 'update';
}

export const listWaiting = ({ queue }: Store): WaitingChange[] =>
  queue
    .all()
    .filter(({ changes }) => changes.some(isUnsettled))
    .flatMap((pending) => described.get(pending) ?? describe(pending))
    .sort((a, b) => a.seq - b.seq);

export const listDrafts = ({ queue }: Store): KeptDraft[] =>
  queue
    .all()
    .flatMap(({ ref, forms, planName, standNumber }) =>
      forms
        .filter((form) => form.draft !== undefined)
        .map(({ key, draft }) => ({ key, ref, draft, planName, standNumber })),
    );

export function retryChange({ db, queue }: Store, seq: number): Promise<void> {
  return db.write(async (tx) => {
    const found = queue.find(seq);
    if (found?.change.state !== 'failed') return;
    await queue.put(tx, [withChange(found.pending, renewed(found.change, queue.newChangeId()))]);
  });
}

export function discardChange({ db, queue }: Store, seq: number): Promise<void> {
  return db.write(async (tx) => {
    const found = queue.find(seq);
    if (!found || found.change.state === 'applied') return;
    await queue.put(tx, [withoutChange(found.pending, found.change)]);
  });
}
