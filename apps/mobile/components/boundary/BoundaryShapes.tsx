import { useValue } from '@legendapp/state/react';
import { handlesOf, type Handle } from '@tallmo/domain/drawing/handles';
import { closed, encloses, type Corner, type Outline } from '@tallmo/domain/drawing/outline';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { memo, useMemo } from 'react';
import { MapHandle } from '@/components/map/MapHandle';
import { MapShapes } from '@/components/map/MapShapes';
import { mapSize } from '@/constants/map';
import { size, space, useTheme } from '@/constants/theme';
import { collectionOf, dotLayer, lineLayer, pointAt } from '@/helpers/mapLayers';
import type { MapLayer } from '@/helpers/mapStyle';
import { BOUNDARY_TOOL, cornersOnMap$, type CornersOnMap } from '@/stores/boundary/editing';
import { useViewport } from '@/stores/map/camera';
import { useActiveTool } from '@/stores/map/tools';
import { LineHandles } from './TappedLine';

/** The handles of the tool that is reshaping stands. */
export function BoundaryShapes() {
  const corners = useValue(cornersOnMap$.get);
  if (useActiveTool() !== BOUNDARY_TOOL) return null;
  return corners ? <CornerHandles editor={corners} /> : <LineHandles />;
}

/** What is no area yet: rings that are only begun, and an outline with a crossing. */
export function DrawnOutline({ outline, crossing }: { outline: Outline; crossing?: LonLat }) {
  const { colors } = useTheme();
  const color = crossing ? colors.danger : colors.accent;

  const data = useMemo(() => {
    const rings = outline.flat().filter((ring) => ring.length > 0 && (crossing || !encloses(ring)));
    return collectionOf(
      crossing && pointAt(crossing),
      ...rings.map((ring) => ({ type: 'LineString' as const, coordinates: closed(ring) })),
    );
  }, [outline, crossing]);

  const layers = useMemo(
    (): MapLayer[] => [
      lineLayer(colors.card, space.xs + size.border),
      lineLayer(color, size.border + size.line),
      dotLayer('transparent', mapSize.reach, color, size.border),
    ],
    [color, colors.card],
  );

  return <MapShapes id="boundary" level="tools" data={data} layers={layers} />;
}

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

function CornerHandles({ editor }: { editor: CornersOnMap }) {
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
