import { useValue } from '@legendapp/state/react';
import { seasonOf } from '@tallmo/domain/growth';
import { oncePer } from '@tallmo/domain/lists';
import type { Stand } from '@tallmo/domain/records/stand';
import { sortStands } from '@tallmo/domain/register/columns';
import {
  ALL_STANDS,
  filterStands,
  proposedByStand,
  searchStands,
  type StandQuery,
} from '@tallmo/domain/register/standQuery';
import { namerFor, someOf, sortByNumber } from '@tallmo/domain/standOrder';
import { useDeferredValue, useMemo, useRef } from 'react';
import { useProtectedStands } from './authority';
import { planView$, useRecords } from './plan';
import { planState } from './scope';
import { useUnsent } from './sync';

export const query$ = planState(ALL_STANDS);

/** The ids of the stands that are ticked. Null while the user is not selecting. */
export const selection$ = planState<ReadonlySet<string> | null>(null);

export const useSelection = () => useValue(selection$.get);

export function setSelected(stands: readonly Stand[], selected: boolean): void {
  const ids = new Set(selection$.peek());
  for (const { id } of stands) ids[selected ? 'add' : 'delete'](id);
  selection$.set(ids);
}

/** Also those that a later search hides. */
export function useSelectedStands(): Stand[] {
  const [ids, stands] = [useSelection(), useRecords('stand')];
  return useMemo(() => stands.filter(({ id }) => ids?.has(id)), [ids, stands]);
}

export const changeQuery = (change: Partial<StandQuery>) =>
  query$.set({ ...query$.peek(), ...change });

const lastOrders = new WeakMap<object, readonly Stand[]>();

/** An edit seldom changes a number, and checking the last order is far quicker than sorting. */
const inNumberOrder = oncePer((stands: readonly Stand[]) => {
  const view = planView$.peek();
  if (!view) return stands;
  const lastOrder = lastOrders.get(view) ?? [];
  const renewed = lastOrder.map(({ id }) => view.get('stand', id));
  const holds =
    renewed.length === stands.length &&
    renewed.every(
      (stand, place) =>
        stand?.number === lastOrder[place]?.number && stand?.lot === lastOrder[place]?.lot,
    );
  const order = holds ? (renewed as Stand[]) : sortByNumber(stands);
  lastOrders.set(view, order);
  return order;
});

/** A hidden tab keeps what it last showed, and catches up when it is shown. */
function useWhileShown<Value>(value: Value, onScreen: boolean): Value {
  const last = useRef(value);
  return onScreen ? (last.current = value) : last.current;
}

/** The open plan's stands as the user has sorted, filtered and searched them. */
export function useRegister(onScreen = true) {
  // Never deferred: a tap or Enter straight after typing would meet the rows of the last search.
  const query = useWhileShown(useValue(query$.get), onScreen);
  const { search, sort, filter } = query;
  // A save is confirmed first, and the list behind its form catches up after.
  const stands = useDeferredValue(useWhileShown(useRecords('stand'), onScreen));
  const operations = useDeferredValue(useWhileShown(useRecords('operation'), onScreen));
  const unsent = useDeferredValue(useWhileShown(useUnsent(), onScreen));
  const overlapped = useProtectedStands(stands);

  const proposed = proposedByStand(operations);
  const season = seasonOf();
  const nameOf = namerFor(stands);
  const sortFacts = useMemo(() => ({ proposed, season, nameOf }), [proposed, season, nameOf]);
  const facts = useMemo(
    () => ({ ...sortFacts, unsent, overlapped }),
    [sortFacts, unsent, overlapped],
  );
  const numbered = inNumberOrder(stands);
  const sorted = useMemo(() => sortStands(numbered, sort, sortFacts), [numbered, sort, sortFacts]);
  const filtered = useMemo(() => filterStands(sorted, filter, facts), [sorted, filter, facts]);
  const shown = useMemo(() => searchStands(filtered, search), [filtered, search]);
  return { query, facts, shown, all: stands };
}

const followsList$ = planState(false);

export const followList = (follows: boolean) => followsList$.set(follows);

/** The stands that reports and exports take: all, or if the user asks, those that the list shows. */
export function useChosenStands(onScreen = true) {
  const all = useWhileShown(useRecords('stand'), onScreen);
  const { shown, all: registered } = useRegister(onScreen);
  const total = registered.length;
  const isPart = useValue(followsList$.get) && shown.length > 0 && shown.length < total;
  const part = useMemo(() => isPart && someOf(all, shown), [isPart, all, shown]);
  return { stands: part || all, isPart, listed: shown.length, total };
}
