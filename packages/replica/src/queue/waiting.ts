import type { Boundary } from '@tallmo/domain/geo/geometry';
import { groupBy } from '@tallmo/domain/lists';
import { refusedWorkWords } from '@tallmo/domain/refusals';
import { regainGround } from '@tallmo/domain/reshaping/refit';
import type { Transaction } from '../storage/database';
import type { Store } from '../store';
import { isListed, letGo, removePlan } from '../sync/storePull';
import { PlanView } from '../view/planView';
import {
  isStuck,
  isWaiting,
  stepsIn,
  toldChange,
  type Action,
  type ActionLabel,
  type RecordChange,
  type Step,
} from './action';
import type { AnyEdit } from './buildAction';
import {
  concede,
  dependentsOf,
  dropSteps,
  hindrances,
  resubmit,
  type Hindrance,
} from './dependencies';
import { disputedBy } from './disputes';
import { outlookOf, readOverlaid, readWhole } from './overlay';
import type { Revision } from './queue';
import { reviseByHand } from './reconcile';
import { queueEdits } from './save';
import { namesIn, pickValues } from './values';

/** One Save that has not reached the server. As a `RecordChange`, it is its first. */
export interface WaitingChange extends RecordChange, Partial<ActionLabel> {
  seq: number;
  changes: RecordChange[];
  createdAt: string;
  /** `lost`: this device has seen it, and a restored server lacks it. */
  state: 'queued' | 'sending' | 'conflict' | 'failed' | 'lost';
  /** The stuck card that it builds on, or that a record has yet to come back after a restore. */
  waitsFor?: number | 'record';
  /** Why it failed, or why this user can't send what was lost. */
  reason?: string;
  /** Whether this user may send what was lost. */
  sendable?: boolean;
  /** It went out and got no answer, so the server may have it even if it is discarded. */
  mayHaveArrived: boolean;
}

// An action is replaced, never changed in place, so an unchanged card keeps its identity.
const cards = new WeakMap<Action, { parts: Action[]; card: WaitingChange }>();

function cardOf(parts: Action[], sending: boolean, hindrance?: Hindrance, settledWith?: number) {
  const first = parts[0] as Action;
  const held = settledWith === undefined ? (parts.find(isStuck) ?? first).state : 'queued';
  const state = (held === 'queued' && sending ? 'sending' : held) as WaitingChange['state'];
  const waitsFor =
    settledWith ?? (state === 'queued' && hindrance !== 'answer' ? hindrance : undefined);
  const known = cards.get(first);
  const isSame =
    known?.parts.length === parts.length && known.parts.every((part, at) => part === parts[at]);
  if (isSame && known.card.state === state && known.card.waitsFor === waitsFor) return known.card;

  const steps = parts.flatMap(stepsIn);
  const changes = isSame ? known.card.changes : steps.map(toldChange);
  const failures = state === 'conflict' ? [] : steps.flatMap(({ change }) => change.failure ?? []);
  const refusal = failures.find(({ reason }) => reason !== 'stand_deleted') ?? failures[0];
  const card: WaitingChange = {
    ...(changes[0] as RecordChange),
    ...first.label,
    seq: first.seq,
    changes,
    createdAt: first.createdAt,
    state,
    waitsFor,
    reason: refusal && refusedWorkWords(refusal),
    sendable: state === 'lost' ? !refusal : undefined,
    mayHaveArrived: parts.some((part) => part.unanswered),
  };
  cards.set(first, { parts, card });
  return card;
}

/** Of cards in conflict about the same records, the first one's dialog settles the others too. */
function settlers(actions: Action[]): Map<number, number> {
  const firstOf = new Map<string, number>();
  const settledWith = new Map<number, number>();
  const inConflict = actions.filter(({ state }) => state === 'conflict');
  for (const [seq, parts] of groupBy(inConflict, (action) => action.seq)) {
    const ids = parts.flatMap(stepsIn).flatMap(({ change }) => disputedBy(change)?.ref.id ?? []);
    const fresh = ids.filter((id) => !firstOf.has(id));
    const first = firstOf.get(ids[0] ?? '');
    if (fresh.length === 0 && first !== undefined) settledWith.set(seq, first);
    for (const id of fresh) firstOf.set(id, seq);
  }
  return settledWith;
}

export function listWaiting({ queue }: Store): WaitingChange[] {
  const hindered = hindrances(queue);
  const waiting = queue.all().filter(isWaiting);
  const settledWith = settlers(waiting);
  return Array.from(
    groupBy(waiting, ({ seq }) => seq),
    ([seq, parts]) =>
      cardOf(
        parts,
        parts.some(({ id }) => queue.sending.has(id)),
        parts.map(({ place }) => hindered.get(place)).find(Boolean),
        settledWith.get(seq),
      ),
  );
}

/** The cards that can't stand without this one, and that discarding it drops too. */
export function listDependents({ queue }: Store, seqs: number | number[]): WaitingChange[] {
  const dependents = dependentsOf(queue, queue.ofCards(seqs).flatMap(stepsIn));
  return Array.from(groupBy(dependents, ({ seq }) => seq).values(), (parts) =>
    cardOf(parts, false),
  );
}

export const discardCards = (store: Store, seqs: number | number[]) =>
  reviseByHand(store, async (tx, revision) => {
    const steps = revision.ofCards(seqs).flatMap(stepsIn);
    dropSteps(revision, steps.concat(dependentsOf(revision, steps).flatMap(stepsIn)));
    for (const { change } of steps) {
      const { entity, planId } = change.ref;
      if (entity !== 'plan' || change.op !== 'create' || isListed(store, planId)) continue;
      await removePlan(store, tx, planId);
      letGo(revision, planId);
    }
  });

/** Queues lost values as a new edit. One that the user has replaced since goes only to the history. */
async function sendLost(store: Store, tx: Transaction, revision: Revision, step: Step) {
  const { op, ref, payload } = step.change;
  const { entity, id, planId } = ref;
  const replaced = revision
    .steps(ref)
    .flatMap(({ change }) => (change.first ? [] : namesIn(entity, change.payload)));
  const standing = namesIn(entity, payload).filter((name) => !replaced.includes(name));
  const fields = pickValues(entity, payload, standing);
  revision.remove(step.action);
  concede(revision, step, pickValues(entity, payload, replaced));

  const edits: AnyEdit[] = [{ op, ref, fields }];
  if (op === 'restore' && entity === 'stand') {
    // It may have been merged into another.
    const outlook = outlookOf(store, tx, revision);
    const stand = (await readOverlaid(outlook, [ref], [ref]))(ref);
    const geometry = (fields.geometry ?? stand?.geometry) as Boundary | undefined;
    if (geometry)
      edits.push(...regainGround([{ id, geometry }], await PlanView.once(outlook, planId)));
  }
  await queueEdits(store, tx, revision, edits);
}

/** Sends again what failed, or what a restored server has lost. */
export const retryCards = (store: Store, seqs: number | number[]) =>
  reviseByHand(store, async (tx, revision) => {
    const actions = revision.ofCards(seqs);
    for (const action of actions) if (action.state === 'failed') resubmit(revision, action);

    const lost = actions.filter(({ state, changes }) => state === 'lost' && !changes[0]?.failure);
    // Waiting work may need a record that is made again, so that goes first.
    const remade = lost.filter(({ changes }) => changes[0]?.op === 'create');
    for (const action of remade) revision.remove(action);
    revision.addBefore(
      0,
      remade.map((action) => ({ ...action, state: 'queued', adrift: true })),
    );
    for (const step of lost.flatMap(stepsIn)) {
      const { op, ref } = step.change;
      if (op === 'create') continue;
      // One record that the user has deleted since must not keep the others from going.
      if (op !== 'restore' && lost.length > 1 && !(await readWhole(store, tx, ref))) continue;
      await sendLost(store, tx, revision, step);
    }
  });
