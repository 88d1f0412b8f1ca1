import type { RecordRef, Values } from '@tallmo/domain/records/kinds';
import type { DeletedStand } from '@tallmo/domain/refusals';
import { dequal } from 'dequal';
import type { Copy } from '../storage/copies';
import { reshapes, type Action, type LocalChange, type Step } from './action';
import type { ActionList } from './actionList';
import { differingValues, isEmpty, namesIn, sameValue, valueNames } from './values';

/** The record that a change's conflict is about, and the version in which the server had it. */
export function disputedBy({ ref, rival, failure }: LocalChange) {
  if (failure?.reason !== 'stand_deleted') return rival && { ref, version: rival.version };
  const { standId, version } = failure.values as DeletedStand;
  return { ref: { planId: ref.planId, entity: 'stand', id: standId } as RecordRef, version };
}

/** The waiting changes of a record that one dialog settles. A later reshaping is redone by itself. */
export function stepsInDispute(list: ActionList, ref: RecordRef, { seq }: Action): Step[] {
  const steps = list.unsettled(ref);
  const end = steps.findIndex(({ action }) => action.seq !== seq && reshapes(action));
  return end < 0 ? steps : steps.slice(0, end);
}

/** Sets the net result of my changes to a record beside their copy of it. */
export function compareSides({ entity }: RecordRef, steps: Step[], theirs: Copy) {
  const earlier: Values = steps[0]?.change.previous ?? theirs;
  const mine: Values = {};
  const began: Values = {};
  for (const { change } of steps) Object.assign(mine, change.payload, change.figures);
  for (const { change } of [...steps].reverse()) Object.assign(began, change.previous);

  const named = namesIn(entity, mine);
  const set = valueNames(entity).filter((name) => named.includes(name));
  const isKnown = !isEmpty(earlier);
  const differing = isKnown ? differingValues(entity, mine, began, set) : set;
  // Saving a figure dates it, so one that went away and came back differs only in that.
  const isAsItBegan = (name: string) =>
    !differing.includes(name) || dequal(mine[name], began[name]);
  // If I never changed it myself, I am putting back what they changed.
  const wentAway = (name: string) =>
    steps.some(
      ({ change: { payload } }) => name in payload && !sameValue(entity, name, payload, mine),
    );
  const changed = set.filter((name) => !(isKnown && isAsItBegan(name) && wentAway(name)));
  // A deleted copy has the values that this device last saw, which the server may never have had.
  const news = theirs.deleted ? changed : differingValues(entity, mine, theirs, changed);
  const theyChanged = isKnown ? differingValues(entity, began, theirs) : news;
  const { labelPoint: _point, box: _box, ...shown } = mine;
  return {
    earlier,
    mine: shown as Values,
    deletes: steps.at(-1)?.change.op === 'delete',
    /** Changed, and changed back. */
    cancelled: set.filter((name) => !changed.includes(name)),
    theyChanged: steps.length > 0 ? theyChanged : [],
    contested: news.filter((name) => theyChanged.includes(name)),
    onlyMine: news.filter((name) => !theyChanged.includes(name)),
    onlyTheirs: steps.length > 0 ? theyChanged.filter((name) => !changed.includes(name)) : [],
  };
}
