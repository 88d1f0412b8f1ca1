import { handlesOf, type Handle } from '@tallmo/domain/drawing/handles';
import type { Corner } from '@tallmo/domain/drawing/outline';
import { t } from '@tallmo/domain/language';
import { memo, useMemo } from 'react';
import { MapHandle } from '@/components/map/MapHandle';
import { cornersOnMap$, type CornersOnMap } from '@/stores/boundary/editing';
import { useViewport } from '@/stores/map/camera';

function labelOf({ part, ring, index, adds }: Corner & { adds?: boolean }): string {
  return [
    adds
      ? t('Add a corner after corner {{number}}', { number: index })
      : t('Corner {{number}}', { number: index + 1 }),
    ring > 0 && t('of hole {{number}}', { number: ring }),
    part > 0 && t('in part {{number}}', { number: part + 1 }),
  ]
    .filter(Boolean)
    .join(' ');
}

const keyOf = ({ part, ring, index, adds }: Corner & { adds?: boolean }) =>
  [part, ring, index, !!adds].join();

// It calls the editor through the store, so that a drag draws no handle but its own again.
const CornerHandle = memo(function CornerHandle(props: { handle: Handle; selected: boolean }) {
  const { handle, selected } = props;
  return (
    <MapHandle
      point={handle.point}
      label={labelOf(handle)}
      minor={handle.adds}
      selected={selected}
      onDrag={(point) => cornersOnMap$.peek()?.drag({ ...handle, point })}
      onDrop={(point) => cornersOnMap$.peek()?.drop({ ...handle, point })}
      onPress={() => cornersOnMap$.peek()?.press(handle)}
    />
  );
});

export function CornerHandles({ editor }: { editor: CornersOnMap }) {
  const { outline, selected, growing, dragged } = editor;
  const viewport = useViewport();
  const handles = useMemo(
    () => handlesOf(outline, viewport, selected, growing),
    [outline, viewport, selected, growing],
  );
  return handles.map((handle) => {
    const key = keyOf(handle);
    return (
      <CornerHandle
        key={key}
        handle={dragged && keyOf(dragged) === key ? dragged : handle}
        selected={!!selected && keyOf(selected) === key}
      />
    );
  });
}
