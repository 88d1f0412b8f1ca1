import { observable } from '@legendapp/state';
import { useValue } from '@legendapp/state/react';
import { standAt } from '@tallmo/domain/field/wayfinding';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import type { Entity, RecordRef, Records, StandChild } from '@tallmo/domain/records/kinds';
import { mayWrite } from '@tallmo/domain/roles';
import { namerFor, type Namer } from '@tallmo/domain/standOrder';
import { onWholePulls, type Form, type PlanEntity, type PlanView } from '@tallmo/replica';
import { plans$ } from './plans';
import { replica } from './replica';
import { planScope$, type Store } from './scope';

/** The open plan's records. `view.changed` tells exactly which of them change. */
export const planView$ = { get: () => planScope$.get()?.view, peek: () => planScope$.peek()?.view };

const revision$ = observable(0);

/** They stay during a long pull or push, or each screen would sort and sum them for every page. */
const shownLists = new WeakMap<PlanView, Partial<Record<PlanEntity, unknown>>>();

function shownList<E extends PlanEntity>(view: PlanView, entity: E) {
  const lists = shownLists.get(view) ?? {};
  shownLists.set(view, lists);
  return (lists[entity] ??= view.list(entity)) as readonly Records[E][];
}

/** Keeps a poll waiting for the open plan's changes. */
export const planStore: Store = {
  plan({ replica, view, own }) {
    replica.watch(view.planId);
    own(
      onWholePulls(view, () => {
        shownLists.delete(view);
        revision$.set(revision$.peek() + 1);
      }),
      () => replica.watch(undefined),
    );
  },
};

/** Draws again only when what `select` returns is another object. */
export function useFromPlan<Value>(select: (view: PlanView) => Value): Value | undefined {
  return useValue(() => {
    revision$.get();
    const view = planView$.get();
    return view && select(view);
  });
}

const NONE: readonly never[] = [];

export const usePlanView = () => useValue(planView$.get);

export const useRecords = <E extends PlanEntity>(entity: E): readonly Records[E][] =>
  useFromPlan((view) => shownList(view, entity)) ?? NONE;

export const useRecord = <E extends PlanEntity>(entity: E, id: string | undefined) =>
  useFromPlan((view) => (id === undefined ? undefined : view.get(entity, id)));

export const useStandRecords = <E extends StandChild>(
  entity: E,
  standId: string,
): readonly Records[E][] => useFromPlan((view) => view.ofStand(entity, standId)) ?? NONE;

/** "12", or "2:12" where the open plan has several lots. */
export const standName: Namer = (stand) => namerFor(planView$.peek()?.list('stand') ?? NONE)(stand);

export const standTitle: Namer = (stand) => t('Stand {{stand}}', { stand: standName(stand) });

export const standById = (id = '') => planView$.peek()?.get('stand', id);

export function standOfPlanAt(point: LonLat) {
  const view = planView$.peek();
  return view && standAt(point, view.list('stand'), (id) => view.boundary(id));
}

export function openEntry() {
  const planId = planView$.get()?.planId;
  return plans$.get().find((plan) => plan.id === planId);
}

/** Undefined while no plan is open, as when its screens are on their way out. */
export const usePlan = () => useValue(openEntry);

export const useMayWrite = (entity: Entity) =>
  useValue(() => {
    const role = openEntry()?.role;
    return role !== undefined && mayWrite(role, entity);
  });

/** For work that can't go on once the plan has closed. */
export function openView(): PlanView {
  const view = planView$.peek();
  if (!view) throw new Error(t('This plan is no longer open.'));
  return view;
}

/** A record of the open plan. Without an id, a new one. */
export function recordRef<E extends Entity>(entity: E, id = replica().newId()): RecordRef<E> {
  return { planId: openView().planId, entity, id };
}

/** Holds a record as it is shown now while a question is asked. An edit that arrives meanwhile conflicts. */
export async function whileHeld<E extends Entity, Result>(
  ref: RecordRef<E>,
  work: (held: Form<E>) => Promise<Result>,
): Promise<Result> {
  const held = await replica().hold(ref);
  return work(held).finally(() => held.discard());
}

/** Gives the deletion's card, if it is `confirmed`. */
export const deleteRecord = (entity: PlanEntity, id: string, confirmed: () => Promise<boolean>) =>
  whileHeld(recordRef(entity, id), async (held) =>
    (await confirmed()) ? held.deleteRecord() : undefined,
  );

/** Also true of a plan whose stands have not reached this device yet. */
export function useHasStands(): boolean {
  const plan = usePlan();
  const anyHere = useFromPlan((view) => view.list('stand').length > 0);
  return !!anyHere || (!!plan && plan.records !== 'here' && plan.standCount > 0);
}
