import { ReshapeError } from '@tallmo/domain/drawing/reshape';
import type { Boundary } from '@tallmo/domain/geo/geometry';
import { keyOf, type Values } from '@tallmo/domain/records/kinds';
import { isRedrawnSince, redoReshaping, regainGround } from '@tallmo/domain/reshaping/refit';
import type { Reader } from '../storage/rows';
import type { Store } from '../store';
import { PlanView, type PlanReader } from '../view/planView';
import { movesGround, standOf, stepsIn, valuesAfter, type Action, type Step } from './action';
import {
  concession,
  isHere,
  lostWith,
  readCases,
  reshapingOf,
  toldFallout,
  type Case,
  type Conflict,
  type Dispute,
  type Stake,
} from './conflicts';
import { concede, drawnAround, dropSteps, release, removeSteps, renew } from './dependencies';
import { compareSides } from './disputes';
import { falloutOf } from './fallout';
import { Revision } from './queue';
import { reviseByHand } from './reconcile';
import { draftAction, outlookOf, previousFor, type AnyEdit } from './save';
import { namesIn, pickValues } from './values';
import { toldChange } from './waiting';

/** All of my side of a record, none of it, or these of its fields. */
type Keep = 'mine' | 'theirs' | string[];

export interface Choice {
  conflict: Conflict;
  /** A list of fields is for the first dispute. A record that `records` does not name stays mine. */
  keep: Keep | { records: Record<string, Keep> } | { moveTo: string };
}

interface Settling {
  store: Store;
  sql: Reader;
  revision: Revision;
}

const planBefore = ({ store, sql, revision }: Settling, planId: string, place: number) =>
  PlanView.once(outlookOf(store, sql, revision, place), planId);

/** The changes after `place` were not made on what a record now becomes, so they are checked anew. */
function setLaterAdrift(revision: Revision, { action, change }: Step): void {
  for (const later of revision.unsettled(change.ref)) {
    if (later.action.place > action.place) revision.update(later.action, { adrift: true });
  }
}

/** Drops the changes that lost, with all that goes with them but the facts. Gives what else went. */
async function giveUp(revision: Revision, found: Case, lost: Step[], falling: Action[] = []) {
  const { dropped, facts } = await falloutOf(revision, lost, falling, found.readPlan);
  const disputed = new Set(found.stakes.map(({ ref }) => keyOf(ref)));
  for (const step of [...lost, ...dropped]) {
    if (disputed.has(keyOf(step.change.ref))) concede(revision, step, step.change.payload);
  }
  dropSteps(revision, [...lost, ...dropped]);
  for (const { patch, ...step } of facts) {
    revision.amend(step, { ...patch, id: revision.newId(), failure: undefined });
    revision.update(step.action, { label: undefined, recipe: undefined });
  }
  const orphans = lost.filter(({ change }) => !disputed.has(keyOf(change.ref)));
  return { dropped: [...orphans, ...dropped], facts };
}

/**
 * Puts my changes on the version that the dialog showed, less the values that `dropped` names. If
 * that version is old, they conflict anew. Returns the changes that have lost all their values.
 */
function insist(revision: Revision, { ref, steps }: Stake, dispute: Dispute, dropped: string[]) {
  const { entity } = ref;
  const { cancelled } = compareSides(ref, steps, dispute.theirs);
  const settles = steps.find(({ change }) => change.rival)?.change.id;
  const { deleted: _deleted, ...theirs } = dispute.theirs;
  let record: Values = theirs;
  const lost: Step[] = [];

  for (const step of steps) {
    const { change } = step;
    const names = namesIn(entity, change.payload);
    const kept = names.filter((name) => !dropped.includes(name) && !cancelled.includes(name));
    if (change.op === 'update' && kept.length === 0) {
      if (names.some((name) => dropped.includes(name))) lost.push(step);
      else removeSteps(revision, step.action, [step]);
      continue;
    }
    concede(revision, step, pickValues(entity, change.payload, dropped));
    const payload = pickValues(entity, change.payload, kept);
    const op = change.op === 'create' ? 'update' : change.op;
    const next = {
      id: change.rival || kept.length < names.length ? revision.newId() : change.id,
      op,
      payload,
      figures: payload.geometry ? change.figures : undefined,
      base: dispute.theirs.version,
      previous: previousFor({ op, ref, payload }, record, change.previous),
      seen: change.rival?.unseen && dispute.unseen ? dispute.unseen.cursor : change.seen,
      settles,
      rival: undefined,
      first: undefined,
    };
    revision.amend(step, next);
    record = valuesAfter({ ...change, ...next });
  }
  const last = steps.at(-1);
  if (last) setLaterAdrift(revision, last);
  return lost;
}

/** Brings back what they deleted, ahead of my work on it. */
async function restore(settling: Settling, found: Case, stakes: Stake[]) {
  const { store, sql, revision } = settling;
  const { planId } = found.head;
  const neededAt = ({ ref, orphans }: Stake) =>
    Math.min(...[...revision.unsettled(ref), ...orphans].map(({ action }) => action.place));
  // That work may begin before the card in conflict, and the ground is taken as it lies there.
  const beforePlace = Math.min(...stakes.map(neededAt));
  const stands = stakes.flatMap(({ ref: { entity, id }, theirs }) =>
    entity === 'stand' && theirs?.geometry ? { id, geometry: theirs.geometry as Boundary } : [],
  );
  const regained =
    stands.length > 0 ? regainGround(stands, await planBefore(settling, planId, beforePlace)) : [];
  const edits: AnyEdit[] = [...regained];
  for (const stake of stakes) {
    const { ref, orphans } = stake;
    for (const orphan of orphans) if (orphan.change.failure) renew(revision, orphan);
    const [first] = revision.unsettled(ref);
    const leads = first?.action.place === neededAt(stake) && first.change.op !== 'delete';
    if (leads && regained.length === 0) {
      // The stand must come before the work on it, also within their action.
      const { action, change } = first;
      const others = action.changes.filter((other) => other !== change);
      revision.update(action, { changes: [{ ...change, op: 'restore' }, ...others] });
    } else edits.push({ op: 'restore', ref, fields: {} });
  }
  for (const { action } of stakes.flatMap(({ orphans }) => orphans)) release(revision, action);
  for (const action of found.actions) release(revision, action);
  if (edits.length === 0) return;

  const action = await draftAction(store, sql, revision, planId, edits, { beforePlace });
  for (const change of action.changes.filter(({ op }) => op !== 'restore')) {
    setLaterAdrift(revision, { action: { ...found.head, place: beforePlace - 1 }, change });
  }
  if (action.changes.length > 0) revision.addBefore(beforePlace, [action]);
}

/** Takes my work from the stands that they deleted to another. Their figures are not its. */
async function moveWork({ revision }: Settling, found: Case, standId: string) {
  const number = (await found.readPlan()).get('stand', standId)?.number;
  const stakes = found.stakes.filter(({ orphans }) => orphans.length > 0);
  const lost = stakes.flatMap(({ steps }) => steps);
  for (const step of lost) concede(revision, step, step.change.payload);
  const moved = new Set<string>();
  for (const { ref: stand, orphans } of stakes) {
    for (const step of orphans) {
      const { ref, op, payload, previous } = step.change;
      const isThere = moved.has(ref.id);
      // What went with the stand needs no delete of its own.
      if (op === 'delete' && !isThere) lost.push(step);
      const home = standOf(step.change)?.id === stand.id && op !== 'delete' && { standId };
      const unapplied = 'appliedToStand' in payload && { appliedToStand: false };
      revision.amend(step, {
        id: revision.newId(),
        payload: { ...payload, ...home, ...unapplied },
        previous: isThere ? { ...previous, standId } : previous,
        standNumber: number,
        failure: undefined,
      });
      moved.add(ref.id);
    }
  }
  dropSteps(revision, lost);
  for (const { action } of [...lost, ...stakes.flatMap(({ orphans }) => orphans)])
    release(revision, action);
}

/** Replaces a reshaping's changes with those that it gives on their plan. */
async function redoOn({ store, sql, revision }: Settling, head: Action, edits: AnyEdit[]) {
  const place = { beforePlace: head.place };
  const { changes, adrift } = await draftAction(store, sql, revision, head.planId, edits, place);
  const former = new Map(head.changes.map((change) => [keyOf(change.ref), change]));
  for (const change of changes) {
    const old = former.get(keyOf(change.ref));
    change.fact ??= old?.fact;
    if (old?.rival) change.settles = old.id;
  }
  for (const change of [...head.changes, ...changes]) {
    setLaterAdrift(revision, { action: head, change });
    for (const form of revision.formsOf(change.ref)) revision.putForm({ ...form, adrift: true });
  }
  revision.update(head, { changes, adrift });
  release(revision, head);
}

/** Gives nothing if the action's own stands have been redrawn: the server finds that conflict. */
function fittedEdits(plan: PlanReader, action: Action, newId: () => string) {
  const { recipe, changes } = action;
  const ownIds = changes.flatMap((one) =>
    movesGround(one) && one.op !== 'create' ? one.ref.id : [],
  );
  if (!recipe || isRedrawnSince(plan, recipe, ownIds)) return undefined;
  try {
    return redoReshaping(plan, recipe, stepsIn(action).map(toldChange), newId);
  } catch (error) {
    if (error instanceof ReshapeError) return undefined;
    throw error;
  }
}

/** Fits each border that waited for the outlines around it, if those are settled. */
async function fitWaiting(settling: Settling) {
  const { revision } = settling;
  for (const { place, planId } of revision.all().filter(({ unfitted }) => unfitted)) {
    const action = revision.at(place) as Action;
    if (drawnAround(revision, action).length > 0) continue;
    const plan = await planBefore(settling, planId, place);
    const edits = fittedEdits(plan, action, () => revision.newId());
    revision.update(action, { unfitted: undefined });
    if (edits) await redoOn(settling, action, edits);
  }
}

async function settle(settling: Settling, found: Case | undefined, { conflict, keep }: Choice) {
  const { store, revision } = settling;
  const isCurrent =
    found?.changeId === conflict.changeId &&
    found.stakes.length === conflict.disputes.length &&
    conflict.epoch === store.marks.get('epoch') &&
    found.stakes.every(({ ref }) => revision.formsOf(ref).length === 0);
  if (!isCurrent) return;
  if (keep === 'theirs') {
    const { lost, falling } = concession(found, !!conflict.outlines);
    const fallout = await giveUp(revision, found, lost, falling);
    for (const action of [...falling, ...lost.map((step) => step.action)])
      release(revision, action);
    return fallout;
  }
  // These are made on the copies as they are now, so those must be what the dialog showed.
  const isAsShown = found.stakes.every(
    ({ theirs }, index) => theirs?.version === conflict.disputes[index]?.theirs.version,
  );
  if (conflict.outlines) {
    const edits = isAsShown ? (await reshapingOf(found))?.edits : undefined;
    return edits && redoOn(settling, found.head, edits);
  }
  if (!isAsShown && conflict.disputes.some(({ kind }) => kind === 'theyDeleted')) return;
  if (typeof keep === 'object' && 'moveTo' in keep) return moveWork(settling, found, keep.moveTo);

  const lost: Step[] = [];
  const restored: Stake[] = [];
  found.stakes.forEach((stake, index) => {
    const dispute = conflict.disputes[index] as Dispute;
    const chosen =
      typeof keep === 'object' && 'records' in keep
        ? keep.records[stake.ref.id]
        : index === 0 && keep;
    const atStake = [...dispute.contested, ...dispute.onlyMine];
    const dropped = Array.isArray(chosen) ? atStake.filter((name) => !chosen.includes(name)) : [];
    if (chosen === 'theirs' || (Array.isArray(chosen) && dropped.length === atStake.length)) {
      lost.push(...lostWith(stake));
      return;
    }
    lost.push(...insist(revision, stake, dispute, dropped));
    if (dispute.kind === 'theyDeleted') restored.push(stake);
  });
  // `insist` has replaced some of the actions that these steps name.
  const current = lost.map(({ action, change }) => ({
    action: revision.at(action.place) as Action,
    change,
  }));
  const fallout = current.length > 0 ? await giveUp(revision, found, current) : undefined;
  await restore(settling, found, restored);
  return fallout;
}

export const resolveConflicts = (store: Store, choices: Choice[]) =>
  reviseByHand(store, async (sql, revision) => {
    const seqs = choices.map(({ conflict }) => conflict.seq);
    const caseOf = await readCases(store, sql, revision, seqs);
    for (const choice of choices) {
      await settle({ store, sql, revision }, caseOf(choice.conflict.seq), choice);
    }
    await fitWaiting({ store, sql, revision });
  });

/** What a choice would drop besides my side of the disputes. It is tried on a revision that is not kept. */
export const previewChoice = (store: Store, choice: Choice) =>
  store.db.read(async (sql) => {
    const { seq } = choice.conflict;
    const revision = new Revision(store.queue);
    const caseOf = await readCases(store, sql, revision, [seq]);
    const fallout = await settle({ store, sql, revision }, caseOf(seq), choice);
    return toldFallout(fallout ?? { dropped: [], facts: [] });
  });

/** Redoes each reshaping whose conflict left the outlines alone. Call it with the plans pulled. */
export const redoReshapings = (store: Store) =>
  reviseByHand(store, async (sql, revision) => {
    const seqs = revision
      .all()
      .filter(
        ({ state, recipe, changes }) =>
          state === 'conflict' && (recipe || changes.some(movesGround)),
      )
      .map(({ seq }) => seq);
    const caseOf = await readCases(store, sql, revision, seqs);
    for (const seq of seqs) {
      const found = caseOf(seq);
      const reshaping = found?.stakes.every(isHere) && (await reshapingOf(found));
      if (found && reshaping && reshaping.edits && !reshaping.clashes) {
        await redoOn({ store, sql, revision }, found.head, reshaping.edits);
      }
    }
    await fitWaiting({ store, sql, revision });
  });
