import { useValue } from '@legendapp/state/react';
import { boundaryOf, closed, enclosedPart, encloses } from '@tallmo/domain/drawing/outline';
import type { Geometry } from 'geojson';
import { useMemo } from 'react';
import { MapShapes } from '@/components/map/MapShapes';
import type { MapLayer } from '@/components/map/mapStyle';
import { mapSize } from '@/constants/map';
import { size, space, useTheme } from '@/constants/theme';
import { collectionOf } from '@/helpers/collectionOf';
import { isA, lineLayer } from '@/helpers/mapLayers';
import { BOUNDARY_TOOL, editorOnMap$, type EditorOnMap } from '@/stores/boundary/editing';
import { useActiveTool } from '@/stores/map/tools';
import { CornerHandles } from './CornerHandles';

export function BoundaryShapes() {
  const editor = useValue(editorOnMap$.get);
  const active = useActiveTool() === BOUNDARY_TOOL;
  if (!editor || !active) return null;
  return (
    <>
      <DrawnOutline shown={editor.shown} crossing={editor.crossing} />
      <CornerHandles editor={editor} />
    </>
  );
}

function DrawnOutline({ shown, crossing }: Pick<EditorOnMap, 'shown' | 'crossing'>) {
  const { colors } = useTheme();
  const crosses = !!crossing;
  const color = crosses ? colors.danger : colors.accent;

  const data = useMemo(() => {
    const enclosed = enclosedPart(shown);
    const shapes: Geometry[] = crossing ? [{ type: 'Point', coordinates: crossing }] : [];
    if (enclosed.length > 0) shapes.push(boundaryOf(enclosed));
    for (const begun of shown.flat().filter((ring) => ring.length > 0 && !encloses(ring))) {
      shapes.push({ type: 'LineString', coordinates: closed(begun) });
    }
    return collectionOf(...shapes);
  }, [shown, crossing]);

  const layers = useMemo((): MapLayer[] => {
    return [
      {
        type: 'fill',
        filter: isA('Polygon'),
        paint: { 'fill-color': color, 'fill-opacity': crosses ? 0 : 0.2 },
      },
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
    ];
  }, [crosses, color, colors.card]);

  return <MapShapes id="boundary" level="tools" data={data} layers={layers} />;
}
