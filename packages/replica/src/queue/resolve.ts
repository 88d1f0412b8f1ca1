import type { Boundary } from '@tallmo/domain/geo/geometry';
import { keyOf, type Values } from '@tallmo/domain/records/kinds';
import { regainGround } from '@tallmo/domain/reshaping/refit';
import type { Store } from '../store';
import { standOf, valuesAfter, type Action, type Step } from './action';
import { buildAction, previousFor, type AnyEdit } from './buildAction';
import { concession, lostWith, readCases, refitOf, type Case, type Stake } from './cases';
import { toldFallout, type Conflict, type Dispute } from './conflicts';
import { concede, dropSteps, release, removeSteps, renew, setLaterAdrift } from './dependencies';
import { compareSides } from './disputes';
import { falloutOf } from './fallout';
import { Revision } from './queue';
import { reviseByHand } from './reconcile';
import { fitWaiting, planBefore, redoOn, type Settling } from './redo';
import { namesIn, pickValues } from './values';

/** All of my side of a record, none of it, or these of its fields. */
type Keep = 'mine' | 'theirs' | string[];

export interface Choice {
  conflict: Conflict;
  /** A list of fields is for the first dispute. A record that `records` does not name stays mine. */
  keep: Keep | { records: Record<string, Keep> } | { moveTo: string };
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

  const action = await buildAction(store, sql, revision, planId, edits, { beforePlace });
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

async function settle(settling: Settling, found: Case | undefined, { conflict, keep }: Choice) {
  const { store, revision } = settling;
  const isCurrent =
    found?.changeId === conflict.changeId &&
    found.stakes.length === conflict.disputes.length &&
    conflict.epoch === store.syncState.get('epoch') &&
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
    const edits = isAsShown ? (await refitOf(found))?.edits : undefined;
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

const NO_FALLOUT = { dropped: [], facts: [] };

/** What a choice would drop besides my side of the disputes. It is tried on a revision that is not kept. */
export const previewChoice = (store: Store, choice: Choice) =>
  store.db.read(async (sql) => {
    const { seq } = choice.conflict;
    if (choice.keep === 'mine') return toldFallout(NO_FALLOUT);
    const revision = new Revision(store.queue);
    const caseOf = await readCases(store, sql, revision, [seq]);
    const fallout = await settle({ store, sql, revision }, caseOf(seq), choice);
    return toldFallout(fallout ?? NO_FALLOUT);
  });
