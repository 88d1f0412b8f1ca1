import { useValue } from '@legendapp/state/react';
import { overlapNote } from '@tallmo/domain/reshaping/overlaps';
import { watchOverlaps, type PlanOverlaps } from '@tallmo/replica';
import { useMemo } from 'react';
import { usePlanView, useRecords } from '../plan';
import { planState, type Store } from '../scope';

const found$ = planState<PlanOverlaps>({ overlaps: [], done: false });

export const overlapStore: Store = {
  plan: ({ replica, view, own }) =>
    own(watchOverlaps(view, replica.planShelf(view.planId), found$.set)),
};

/** The open plan's stands that count the same ground, and a sentence that names them. */
export function useOverlaps() {
  const found = useValue(found$.get);
  const view = usePlanView();
  const stands = useRecords('stand');
  return useMemo(() => {
    const overlaps = found.overlaps.filter(({ standIds }) =>
      standIds.every((id) => view?.get('stand', id)),
    );
    return { overlaps, done: found.done, note: overlapNote(overlaps, stands) };
  }, [found, view, stands]);
}
