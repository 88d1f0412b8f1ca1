import { groupBy } from '@tallmo/domain/lists';
import { isPersonal, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import { readCopiesOf, type Copy } from '../storage/copies';
import type { Transaction } from '../storage/database';
import type { Reader } from '../storage/rows';
import { setsShape } from '../storage/shapes';
import type { Store } from '../store';
import {
  bringsRecord,
  reshapes,
  standOf,
  stepsIn,
  valuesAfter,
  withFigures,
  type Action,
  type LocalChange,
  type Step,
} from './action';
import { release, removeSteps, renew } from './dependencies';
import { compareSides, disputedBy, stepsInDispute } from './disputes';
import { factIn } from './fallout';
import type { Revision } from './queue';
import { differingValues, isEmpty, namesIn, pickValues, withoutShape } from './values';

/*
 * How the queue follows the copies. Simpler versions of these rules lose or overwrite edits, so
 * change one only with the simulation green. docs/sync.md gives the reasons.
 */

type CopyOf = (ref: RecordRef) => Copy | undefined;

/** Moves the base that a record's waiting changes and forms share. `values` are the record's there. */
export function moveBase(
  revision: Revision,
  { ref, base }: LocalChange,
  to: number,
  values?: () => Values,
) {
  for (const step of revision.unsettled(ref)) {
    if (step.change.base === base && !step.action.adrift) revision.amend(step, { base: to });
  }
  for (const form of revision.formsOf(ref)) {
    if (form.base !== base || form.adrift) continue;
    const previous = values ? withoutShape(ref.entity, values()) : form.previous;
    revision.putForm({ ...form, base: to, previous });
  }
}

/**
 * Whether the copy holds what a change was based on, whatever its version. One that was applied
 * before a restore has met all that came before it, so only the values that it sets count.
 */
function isBasedOn({ ref, op, payload, previous, first }: LocalChange, copy: Copy): boolean {
  if (copy.deleted || isEmpty(previous) || op === 'restore') return false;
  const names = first && op === 'update' ? namesIn(ref.entity, payload) : undefined;
  return differingValues(ref.entity, previous, copy, names).length === 0;
}

/** The first of a record's changes, if the copy is just as they would leave it. */
function madeByThemToo(steps: Step[], copy: Copy): Step[] {
  const payload: Values = {};
  let count = 0;
  for (const [index, { change }] of steps.entries()) {
    if (change.op === 'delete') break;
    Object.assign(payload, change.payload);
    if (isBasedOn({ ...change, op: 'update', payload, previous: valuesAfter(change) }, copy))
      count = index + 1;
  }
  return steps.slice(0, count);
}

/** All that a delete's cursor had not seen is in the version that its author was shown. */
function hasSeenItAll({ ref, base, rival }: LocalChange): boolean {
  const own = rival?.unseen?.entries.filter(({ entityId }) => entityId === ref.id);
  return !!own && own.length === rival?.unseen?.count && rival.version === base;
}

/** Settles the parts of a conflict that leave nothing to choose. */
function reviewConflict(revision: Revision, action: Action, copyOf: CopyOf): void {
  // Dropping only the edit that they made too would double what the action adds beside it.
  const mayShrink =
    !reshapes(action) &&
    action.changes.every((change) => change.op !== 'create' || change.rival || factIn(change));
  const needless: Step[] = [];
  let outdated = false;

  for (const step of stepsIn(action)) {
    const { change } = step;
    const disputed = disputedBy(change);
    const copy = disputed && copyOf(disputed.ref);
    if (!copy || copy.version < disputed.version) continue;
    if (!change.rival) {
      if (!copy.deleted) renew(revision, step);
    } else if (hasSeenItAll(change)) {
      revision.amend(step, { rival: undefined, seen: change.rival.unseen?.cursor });
    } else if (!change.rival.unseen && copy.version !== change.base && isBasedOn(change, copy)) {
      moveBase(revision, change, copy.version);
      revision.amend(step, { rival: undefined });
    } else {
      const steps = stepsInDispute(revision, change.ref, action);
      const { deletes, contested, onlyMine } = compareSides(change.ref, steps, copy);
      const wantsRecord = steps.some((one) => bringsRecord(one.change)) && change.op !== 'delete';
      const asksNothing = deletes
        ? copy.deleted
        : contested.length + onlyMine.length === 0 && !(copy.deleted && wantsRecord);
      const done =
        !mayShrink && !change.first ? [] : asksNothing ? steps : madeByThemToo(steps, copy);
      if (done.length > 0 && !asksNothing) moveBase(revision, change, copy.version);
      needless.push(...done);
      outdated ||= done.length === 0 && copy.version > disputed.version;
    }
  }
  for (const steps of groupBy(needless, (step) => step.action.place).values()) {
    removeSteps(revision, (steps[0] as Step).action, steps);
  }
  if (outdated && !action.outdated) revision.update(action, { outdated });
  release(revision, action);
}

/** A delete that was refused because the record is gone has what it wanted. */
function reviewFailure(revision: Revision, action: Action, copyOf: CopyOf): void {
  const done = stepsIn(action).filter(({ change: { op, ref, failure } }) => {
    const copy = copyOf(ref);
    return op === 'delete' && failure && copy?.deleted && copy.version > 0;
  });
  if (done.length === 0 || reshapes(action)) return;
  removeSteps(revision, action, done);
  release(revision, action);
}

/** Lets go of what has come back, and shows the rest beside what the server has now. */
function reviewLoss(revision: Revision, action: Action, copyOf: CopyOf): void {
  const step = stepsIn(action)[0] as Step;
  const { ref, op, payload, previous } = step.change;
  const copy = copyOf(ref);
  if (
    !copy?.version ||
    (copy.version === previous.version && copy.updatedAt === previous.updatedAt)
  )
    return;
  const names = namesIn(ref.entity, payload);
  // Only the history can tell what a record held when it was deleted.
  const lacking = copy.deleted ? names : differingValues(ref.entity, payload, copy, names);
  const isGoneForGood = copy.deleted && isPersonal(ref.entity);
  if (op === 'delete' ? copy.deleted : isGoneForGood || lacking.length === 0)
    return revision.remove(action);
  revision.amend(step, {
    op: copy.deleted ? 'restore' : op === 'delete' ? op : 'update',
    ...withFigures(ref.entity, pickValues(ref.entity, payload, lacking)),
    previous: copy,
  });
  revision.update(action, { outdated: true });
}

/** Gives an action its bases, once its records are here and no earlier change to them waits. */
function anchor(revision: Revision, action: Action, copyOf: CopyOf): void {
  const steps = stepsIn(action);
  const willExist = (ref: RecordRef | undefined) =>
    !ref ||
    copyOf(ref)?.version ||
    revision.steps(ref, action.place + 1).some(({ change }) => change.op === 'create');
  const isReady = steps.every(
    ({ change }) =>
      revision.steps(change.ref, action.place).length === 0 &&
      willExist(change.ref) &&
      willExist(standOf(change)),
  );
  if (!isReady) return;
  for (const step of steps) {
    const { change } = step;
    const copy = copyOf(change.ref);
    const fits =
      copy &&
      change.op !== 'create' &&
      (isPersonal(change.ref.entity) ||
        (change.op === 'restore' ? copy.deleted : isBasedOn(change, copy)));
    // On base 0, the server gives its remembered result or else a conflict.
    revision.amend(step, { base: fits ? copy.version : 0 });
  }
  revision.update(action, { adrift: undefined });
}

/**
 * Brings a plan's actions in line with its copies. Bases are found only if the copies are `whole`.
 * Given the ids that are `touched`, it leaves alone the conflicts that have none of them.
 */
export async function reconcile(
  sql: Reader,
  revision: Revision,
  planId: string,
  whole: boolean,
  touched?: ReadonlySet<unknown>,
) {
  const isTouched = (change: LocalChange) =>
    !touched || touched.has(change.ref.id) || touched.has(disputedBy(change)?.ref.id);
  const actions = revision
    .ofPlan(planId)
    .filter(({ state, adrift }) => (state === 'queued' ? adrift && whole : state !== 'conceded'))
    .filter(({ state, changes }) => state !== 'conflict' || changes.some(isTouched));
  const refs: RecordRef[] = [];
  const shaped: RecordRef[] = [];
  for (const { state, changes } of actions) {
    for (const change of changes) {
      const { ref } = change;
      refs.push(ref);
      if (state === 'applied') continue;
      const stand = disputedBy(change)?.ref ?? standOf(change);
      if (stand) refs.push(stand);
      const ofRecord = [change, ...revision.unsettled(ref).map((step) => step.change)];
      if (ofRecord.some(({ payload }) => setsShape(ref.entity, payload))) shaped.push(ref);
    }
  }
  const copyOf = await readCopiesOf(sql, refs, shaped);
  const hasCaughtUp = ({ ref, version = 0 }: LocalChange) => (copyOf(ref)?.version ?? 0) >= version;

  for (const { place } of actions) {
    const action = revision.at(place);
    if (action?.state === 'applied' && action.changes.every(hasCaughtUp)) revision.settle(action);
    else if (action?.state === 'conflict') reviewConflict(revision, action, copyOf);
    else if (action?.state === 'failed') reviewFailure(revision, action, copyOf);
    else if (action?.state === 'lost') reviewLoss(revision, action, copyOf);
    else if (action?.state === 'queued') anchor(revision, action, copyOf);
  }
}

/** As `reconcile`, for a plan as it is stored. `ended` says that a pull has just reached its end. */
export function followCopies(
  store: Store,
  sql: Reader,
  revision: Revision,
  planId: string,
  ended = false,
  touched?: ReadonlySet<unknown>,
) {
  const download = store.downloads.get(planId);
  const isWhole = !!download && (download.complete || ended) && !download.unconfirmed;
  return reconcile(sql, revision, planId, isWhole, touched);
}

/** A change that the user makes to the queue. It may settle a conflict, or free what waited. */
export const reviseByHand = <Result>(
  store: Store,
  work: (tx: Transaction, revision: Revision) => Promise<Result>,
) =>
  store.revise(async (tx, revision) => {
    const result = await work(tx, revision);
    if (revision.actions.size === 0) return result;
    const stuck = revision.all().filter(({ state, adrift }) => state === 'conflict' || adrift);
    for (const planId of new Set(stuck.map((action) => action.planId))) {
      await followCopies(store, tx, revision, planId);
    }
    return result;
  });
