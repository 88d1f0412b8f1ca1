import { useValue } from '@legendapp/state/react';
import { someOf } from '@tallmo/domain/standOrder';
import { useMemo } from 'react';
import { useRecords } from './plan';
import { useRegister } from './register';
import { planState } from './scope';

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
