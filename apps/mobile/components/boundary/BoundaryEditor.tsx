import { outlineOf } from '@tallmo/domain/drawing/outline';
import { useEffect } from 'react';
import { useLatest } from '@/components/kit/hooks';
import type { BoundaryTarget } from '@/stores/boundary/editing';
import { useRecordForm } from '@/stores/drafts';
import { useRecord } from '@/stores/plan';
import { BoundaryPanel } from './BoundaryPanel';
import { useToolEnding } from './DrawingPanel';
import { firstDrawing } from './useOutlineEditor';

export function BoundaryEditor({ standId, given }: BoundaryTarget) {
  const form = useRecordForm(
    { entity: 'stand', id: standId, route: { name: 'Boundary', params: { standId } } },
    firstDrawing,
  );
  const open = typeof form === 'string' ? undefined : form;
  // A new drawing waits under the stand's form, so that closing the form loses nothing. The stand
  // gets the drawing's id, which tells that it has been saved, also after a restart.
  const isSaved = !!useRecord('stand', open?.ref.id) && !standId;
  useToolEnding(form, isSaved);

  const change = useLatest(open?.change);
  const isOpen = !!open;
  useEffect(() => {
    if (given) change.current?.({ outline: outlineOf(given), neighbours: {}, drawnOn: null });
  }, [change, isOpen, given]);

  return open && !isSaved ? <BoundaryPanel form={open} /> : null;
}
