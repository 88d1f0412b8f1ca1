import { useValue } from '@legendapp/state/react';
import { closed, encloses, type Outline } from '@tallmo/domain/drawing/outline';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { useMemo } from 'react';
import { MapShapes } from '@/components/map/MapShapes';
import { mapSize } from '@/constants/map';
import { size, space, useTheme } from '@/constants/theme';
import { collectionOf, isA, lineLayer } from '@/helpers/mapLayers';
import type { MapLayer } from '@/helpers/mapStyle';
import { BOUNDARY_TOOL, cornersOnMap$ } from '@/stores/boundary/editing';
import { useActiveTool } from '@/stores/map/tools';
import { CornerHandles } from './CornerHandles';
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
      crossing && { type: 'Point', coordinates: crossing },
      ...rings.map((ring) => ({ type: 'LineString' as const, coordinates: closed(ring) })),
    );
  }, [outline, crossing]);

  const layers = useMemo(
    (): MapLayer[] => [
      lineLayer(colors.card, space.xs + size.border),
      lineLayer(color, size.border + size.line),
      {
        type: 'circle',
        filter: isA('Point'),
        paint: {
          'circle-radius': mapSize.reach,
          'circle-opacity': 0,
          'circle-stroke-color': color,
          'circle-stroke-width': size.border,
        },
      },
    ],
    [color, colors.card],
  );

  return <MapShapes id="boundary" level="tools" data={data} layers={layers} />;
}
