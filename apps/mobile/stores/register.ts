import { useValue } from '@legendapp/state/react';
import { seasonOf } from '@tallmo/domain/growth';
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
function inNumberOrder(stands: readonly Stand[]) {
  const view = planView$.peek();
  if (!view) return stands;
  const lastOrder = lastOrders.get(view) ?? [];
  const renewed = lastOrder.map(({ id }) => view?.get('stand', id));
  const holds =
    renewed.length === stands.length &&
    renewed.every(
      (stand, place) =>
        stand?.number === lastOrder[place]?.number && stand?.lot === lastOrder[place]?.lot,
    );
  const order = holds ? (renewed as Stand[]) : sortByNumber(stands);
  lastOrders.set(view, order);
  return order;
}

/** The open plan's stands as the user has sorted, filtered and searched them. */
export function useRegister(onScreen = true) {
  // A wide window has a register in two tabs. The hidden one keeps its last query.
  const lastQuery = useRef(query$.peek());
  const query = useValue(() => (onScreen ? (lastQuery.current = query$.get()) : lastQuery.current));
  // Never deferred: a tap or Enter straight after typing would meet the rows of the last search.
  const { search, sort, filter } = query;
  // A save is confirmed first, and the list behind its form catches up after.
  const stands = useDeferredValue(useRecords('stand'));
  const operations = useDeferredValue(useRecords('operation'));
  const unsent = useDeferredValue(useUnsent());
  const overlapped = useProtectedStands();

  const proposed = useMemo(() => proposedByStand(operations), [operations]);
  const season = seasonOf();
  const nameOf = namerFor(stands);
  const sortFacts = useMemo(() => ({ proposed, season, nameOf }), [proposed, season, nameOf]);
  const facts = useMemo(
    () => ({ ...sortFacts, unsent, overlapped }),
    [sortFacts, unsent, overlapped],
  );
  const numbered = useMemo(() => inNumberOrder(stands), [stands]);
  const sorted = useMemo(() => sortStands(numbered, sort, sortFacts), [numbered, sort, sortFacts]);
  const filtered = useMemo(() => filterStands(sorted, filter, facts), [sorted, filter, facts]);
  const shown = useMemo(() => searchStands(filtered, search), [filtered, search]);
  return { query, facts, shown, total: stands.length };
}

const followsList$ = planState(false);

export const followList = (follows: boolean) => followsList$.set(follows);

/** The stands that reports and exports take: all, or if the user asks, those that the list shows. */
export function useChosenStands() {
  const all = useRecords('stand');
  const { shown, total } = useRegister();
  const isPart = useValue(followsList$.get) && shown.length > 0 && shown.length < total;
  const part = useMemo(() => isPart && someOf(all, shown), [isPart, all, shown]);
  return { stands: part || all, isPart, listed: shown.length, total };
}
