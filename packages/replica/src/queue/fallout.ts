import { standAt } from '@tallmo/domain/field/wayfinding';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { groupBy } from '@tallmo/domain/lists';
import type { Values } from '@tallmo/domain/records/kinds';
import type { PlanReader } from '../view/planView';
import {
  bringsRecord,
  reshapes,
  standOf,
  stepsIn,
  valuesAfter,
  type Action,
  type LocalChange,
  type Step,
} from './action';
import type { ActionList } from './actionList';
import { dependentsOf } from './dependencies';
import { isEmpty, pickValues, valueNames } from './values';

/** What a change tells of the forest, whoever is right about the stand: a plot taken, or work done. */
export function factIn({ ref, op, payload, fact }: LocalChange): Values | undefined {
  const isFact = fact ?? (ref.entity === 'samplePlot' || payload.status === 'done');
  if (!isFact || op === 'delete') return undefined;
  const { appliedToStand: _applied, standId: _moved, ...told } = payload;
  const unapplied = 'appliedToStand' in payload && { appliedToStand: false };
  if (op !== 'create' && isEmpty(told)) return undefined;
  return { ...(op === 'create' ? payload : told), ...unapplied, ...(fact !== true && fact) };
}

export const groundOwner = (plan: PlanReader, point: unknown) =>
  point ? standAt(point as LonLat, plan.list('stand'), (id) => plan.boundary(id)) : undefined;

/** A change that makes its record anew, with these values. */
function remade(change: LocalChange, values: Values): Partial<LocalChange> {
  const { entity } = change.ref;
  const payload = pickValues(entity, { ...valuesAfter(change), ...values }, valueNames(entity));
  return { op: 'create', payload, previous: {}, base: 0 };
}

export interface Fallout {
  /** The changes that go with those that lost. */
  dropped: Step[];
  /** Those that stay as facts, and how. */
  facts: (Step & { patch: Partial<LocalChange> })[];
}

/** What follows when these changes lose a conflict, and the actions in `falling` do as a whole. */
export async function falloutOf(
  list: ActionList,
  lost: Step[],
  falling: Action[],
  readPlan: () => Promise<PlanReader>,
): Promise<Fallout> {
  const fallout: Fallout = { dropped: [], facts: [] };
  const judged = new Set(lost.map(({ change }) => change.id));
  /** The records that will not be made, by id. */
  const unmade = new Map<string | undefined, LocalChange>();
  const forget = ({ change }: Step) => bringsRecord(change) && unmade.set(change.ref.id, change);
  lost.forEach(forget);

  async function rescued(change: LocalChange, isReshaping: boolean) {
    const isComment = change.ref.entity === 'comment' && change.op === 'create';
    // What a split copies or a merge moves was known before.
    const isNews = !isReshaping || change.fact;
    const payload = isNews ? (isComment ? change.payload : factIn(change)) : undefined;
    if (!payload) return undefined;
    const home = unmade.get(standOf({ ...change, payload })?.id);
    const { lon, lat } = { ...change.previous, ...payload };
    const point = lon === undefined ? home?.figures?.labelPoint : [lon, lat];
    const heir = home && groundOwner(await readPlan(), point);
    if (home && !heir) return undefined;
    const kept = heir ? { ...payload, standId: heir.id } : payload;
    return unmade.delete(change.ref.id) ? remade(change, kept) : { payload: kept };
  }

  async function fell(action: Action, goes: (change: LocalChange) => boolean) {
    const isReshaping = reshapes(action);
    for (const step of stepsIn(action)) {
      if (judged.has(step.change.id) || !goes(step.change)) continue;
      judged.add(step.change.id);
      const patch = await rescued(step.change, isReshaping);
      if (patch) fallout.facts.push({ ...step, patch });
      else fallout.dropped.push(step);
      if (!patch) forget(step);
    }
  }

  const lostAt = groupBy(lost, ({ action }) => action);
  for (const action of new Set([...falling, ...lostAt.keys()])) {
    const lostRecords = new Set(lostAt.get(action)?.map(({ change }) => change.ref.id));
    // A reshaping stands without a move of some operation, but not without one of its stands.
    const losesStand = lostAt.get(action)?.some(({ change }) => change.ref.entity === 'stand');
    const falls = falling.includes(action) || (losesStand && reshapes(action));
    await fell(action, (change) => falls || lostRecords.has(standOf(change)?.id ?? ''));
  }
  // What is left of an action that lost a part may still need a record that will not be made.
  const needsUnmade = (change: LocalChange) =>
    [change.ref.id, standOf(change)?.id].some((id) => unmade.get(id)?.op === 'create');
  for (let before = -1; before < judged.size;) {
    before = judged.size;
    for (const action of lostAt.keys()) await fell(action, needsUnmade);
    for (const action of dependentsOf(list, [...lost, ...fallout.dropped])) {
      await fell(action, () => true);
    }
  }
  return fallout;
}
