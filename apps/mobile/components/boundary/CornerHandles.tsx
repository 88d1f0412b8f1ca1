import { handlesOf, type Handle } from '@tallmo/domain/drawing/handles';
import type { Corner } from '@tallmo/domain/drawing/outline';
import { memo, useMemo } from 'react';
import { MapHandle } from '@/components/map/MapHandle';
import { cornersOnMap$, type CornersOnMap } from '@/stores/boundary/editing';
import { useViewport } from '@/stores/map/camera';

function labelOf({ part, ring, index, adds }: Corner & { adds?: boolean }): string {
  const where = (ring > 0 ? ` of hole ${ring}` : '') + (part > 0 ? ` in part ${part + 1}` : '');
  return (adds ? `Add a corner after corner ${index}` : `Corner ${index + 1}`) + where;
}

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
    const label = labelOf(handle);
    return (
      <CornerHandle
        key={label}
        handle={dragged && labelOf(dragged) === label ? dragged : handle}
        selected={!!selected && labelOf(selected) === label}
      />
    );
  });
}
