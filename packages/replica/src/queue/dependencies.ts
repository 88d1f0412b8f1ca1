import { groupBy } from '@tallmo/domain/lists';
import { keyOf, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import { dequal } from 'dequal';
import {
  bringsRecord,
  isStuck,
  isUnsettled,
  movesGround,
  planRefOf,
  reshapes,
  standOf,
  stepsIn,
  type Action,
  type Step,
} from './action';
import type { ActionList } from './actionList';
import type { Revision } from './queue';
import { isEmpty } from './values';

/** The waiting changes that must be applied first: its record's last, and those that make its home. */
export function buildsOn(list: ActionList, { action, change }: Step): Step[] {
  const bringing = (ref: RecordRef | undefined) =>
    ref ? list.unsettled(ref, action.place).filter((step) => bringsRecord(step.change)) : [];
  return list
    .unsettled(change.ref, action.place)
    .slice(-1)
    .concat(
      bringing(standOf(change)),
      bringing(change === action.changes[0] ? planRefOf(action.planId) : undefined),
    );
}

/** The waiting actions that drew the stands around a reshaping. */
export function drawnAround(list: ActionList, { planId, recipe, place }: Action): Action[] {
  return Object.keys(recipe?.seen ?? {})
    .flatMap((id) => list.unsettled({ planId, entity: 'stand', id }, place))
    .flatMap(({ action, change }) => (movesGround(change) ? action : []));
}

/** What an action waits for: a stuck card, a record's return, or the answer to an earlier change. */
export type Hindrance = number | 'record' | 'answer';

/** By place, what keeps each waiting action from being sent. A stuck one names its own card. */
export function hindrances(list: ActionList): Map<number, Hindrance> {
  const found = new Map<number, Hindrance>();
  for (const action of list.all().filter(isUnsettled)) {
    let hindrance: Hindrance | undefined = isStuck(action) ? action.seq : undefined;
    if (found.size > 0) {
      for (const step of stepsIn(action)) {
        for (const earlier of buildsOn(list, step)) hindrance ??= found.get(earlier.action.place);
      }
    }
    if (action.unfitted) {
      for (const earlier of drawnAround(list, action)) hindrance ??= found.get(earlier.place);
      hindrance ??= 'answer';
    }
    if (action.adrift) {
      const isNext = action.changes.every(({ ref }) => list.steps(ref, action.place).length === 0);
      hindrance ??= isNext ? 'record' : 'answer';
    }
    if (hindrance) found.set(action.place, hindrance);
  }
  return found;
}

/** The later actions that can't stand without these changes, or without each other. */
export function dependentsOf(list: ActionList, dropped: Step[]): Action[] {
  const droppedAt = groupBy(dropped, ({ action }) => action.place);
  const cards = new Set<number | undefined>();
  const unmade = new Set<string>();
  const undeleted = new Set<string>();
  /** The stands whose outline goes back, and whether it was drawn to fit others. */
  const redrawn = new Map<string, boolean>();
  const dependents: Action[] = [];

  const needsDropped = (action: Action) =>
    cards.has(action.undoes) ||
    unmade.has(keyOf(planRefOf(action.planId))) ||
    action.changes.some((change) => {
      const key = keyOf(change.ref);
      const stand = standOf(change);
      if (unmade.has(key) || (stand && unmade.has(keyOf(stand)))) return true;
      if (change.op === 'restore') return undeleted.has(key) && isEmpty(change.payload);
      return movesGround(change) && redrawn.has(key) && (redrawn.get(key) || reshapes(action));
    });

  // What the server has lost was there before all that waits.
  const isLost = ({ state }: Action) => Number(state === 'lost');
  for (const action of list.all().sort((a, b) => isLost(b) - isLost(a) || a.place - b.place)) {
    const depends = !droppedAt.has(action.place) && isUnsettled(action) && needsDropped(action);
    if (depends) dependents.push(action);
    const steps = depends ? stepsIn(action) : droppedAt.get(action.place);
    if (!steps) continue;
    cards.add(action.seq);
    const fitsOthers = reshapes(action);
    for (const { change } of steps) {
      const key = keyOf(change.ref);
      if (bringsRecord(change) && !undeleted.has(key)) unmade.add(key);
      else if (change.op === 'delete') undeleted.add(key);
      else if ('geometry' in change.payload) redrawn.set(key, redrawn.get(key) || fitsOthers);
    }
  }
  return dependents;
}

/** Takes a change's values out of what the record's later changes and its forms began with. */
function takeBack(revision: Revision, { action, change }: Step): void {
  const dropped: Values = { ...change.payload, ...change.figures };
  let fields = Object.keys(dropped);
  function without(record: Values): Values {
    const back = fields.filter(
      (field) => field in change.previous && dequal(record[field], dropped[field]),
    );
    return {
      ...record,
      ...Object.fromEntries(back.map((field) => [field, change.previous[field]])),
    };
  }
  for (const later of revision.unsettled(change.ref)) {
    if (later.action.place <= action.place) continue;
    const { previous, payload, figures } = later.change;
    // A note's photos are sent as what was added and removed, so the list they began with stays.
    const photos = previous.photoKeys && payload.photoKeys ? { photoKeys: previous.photoKeys } : {};
    const began: Values = { ...without(previous), ...photos };
    // The server may have the dropped value, so an edit that puts the old one back is still an edit.
    for (const field of action.unanswered ? fields : []) {
      if (field in payload && dequal(payload[field], began[field])) began[field] = previous[field];
    }
    revision.amend(later, { previous: began });
    fields = fields.filter((field) => !(field in { ...payload, ...figures }));
  }
  for (const form of revision.formsOf(change.ref)) {
    revision.putForm({
      ...form,
      initial: form.initial && without(form.initial),
      previous: without(form.previous),
      remakes: form.remakes || (change.op === 'create' && !change.rival),
    });
  }
}

/** Takes changes out of their actions, as if they had never been saved. */
export function dropSteps(revision: Revision, steps: Step[]): void {
  const newestFirst = [...groupBy(steps, ({ action }) => action.place)].sort(([a], [b]) => b - a);
  for (const [place, ofAction] of newestFirst) {
    const action = revision.at(place);
    if (!action) continue;
    if (isUnsettled(action)) for (const step of ofAction) takeBack(revision, step);
    removeSteps(revision, action, ofAction);
  }
}

export function removeSteps(revision: Revision, { place }: Action, steps: Step[]): void {
  const gone = new Set(steps.map(({ change }) => change.ref));
  const action = revision.at(place);
  if (action)
    revision.update(action, { changes: action.changes.filter(({ ref }) => !gone.has(ref)) });
}

/** A value that loses before it was judged has left no trace, so it is sent to the history. */
export function concede(revision: Revision, { action, change }: Step, payload: Values): void {
  if (change.rival || change.op === 'create' || isEmpty(payload)) return;
  const { planId, planName, createdAt } = action;
  const changes = [{ ...change, id: revision.newId(), payload, previous: {}, settles: undefined }];
  revision.add({ planId, planName, createdAt, changes, state: 'conceded' });
}

/** Lets a stuck action go again, if none of its changes is still disputed or refused. */
export function release(revision: Revision, { place }: Action): void {
  const action = revision.at(place);
  if (action && isStuck(action) && !action.changes.some(({ rival, failure }) => rival ?? failure)) {
    revision.update(action, { id: revision.newId(), state: 'queued', outdated: undefined });
  }
}

/** Forgets the server's verdict on a change. It remembers its own, so the change takes a new id. */
export function renew(revision: Revision, step: Step): void {
  if (step.change.rival ?? step.change.failure) {
    revision.amend(step, { id: revision.newId(), rival: undefined, failure: undefined });
  }
}

/** Lets a stuck action go again, to be judged afresh. */
export function resubmit(revision: Revision, action: Action): void {
  for (const step of stepsIn(action)) renew(revision, step);
  release(revision, action);
}

/** The changes after `place` were not made on what a record now becomes, so they are checked anew. */
export function setLaterAdrift(revision: Revision, { action, change }: Step): void {
  for (const later of revision.unsettled(change.ref)) {
    if (later.action.place > action.place) revision.update(later.action, { adrift: true });
  }
}
