import { boundaryOf } from '@tallmo/domain/drawing/outline';
import { dequal } from 'dequal';
import { useEffect } from 'react';
import { useLatest } from '@/components/kit/hooks';
import { toast } from '@/components/kit/toast';
import { BOUNDARY_ROUTE, stopBoundary, type BoundaryTarget } from '@/stores/boundary/editing';
import { useRecordForm } from '@/stores/drafts';
import { usePlanView } from '@/stores/plan';
import { BoundaryPanel } from './BoundaryPanel';
import { firstOutline } from './useOutlineEditor';

export function BoundaryEditor({ standId }: BoundaryTarget) {
  const view = usePlanView();
  const form = useRecordForm(
    { entity: 'stand', id: standId, route: { name: BOUNDARY_ROUTE, params: { standId } } },
    (stand) => ({ outline: firstOutline(stand) }),
  );

  const gone = form === 'gone';
  useEffect(() => {
    if (!gone) return;
    stopBoundary();
    toast('This stand has been deleted.', 'danger');
  }, [gone]);

  // A new drawing waits under the stand's form, so that closing the form loses nothing.
  const drawing = useLatest(typeof form === 'string' || standId ? undefined : form);
  useEffect(
    () =>
      view?.changed.listen(({ reshaped }) => {
        const open = drawing.current;
        if (!open) return;
        const drawn = boundaryOf(open.draft.outline);
        const madeHere = reshaped.filter((id) => view.get('stand', id)?.version === 0);
        if (madeHere.some((id) => dequal(view.boundary(id), drawn))) {
          open.discard().then(stopBoundary, stopBoundary);
        }
      }),
    [view, drawing],
  );

  return typeof form === 'string' ? null : <BoundaryPanel form={form} />;
}
