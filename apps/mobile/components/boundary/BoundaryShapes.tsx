import { useValue } from '@legendapp/state/react';
import { boundaryOf, closed, enclosedPart, encloses } from '@tallmo/domain/drawing/outline';
import type { Geometry } from 'geojson';
import { useMemo } from 'react';
import { MapShapes } from '@/components/map/MapShapes';
import { mapSize } from '@/constants/map';
import { size, space, useTheme } from '@/constants/theme';
import { collectionOf, isA, lineLayer } from '@/helpers/mapLayers';
import type { MapLayer } from '@/helpers/mapStyle';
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
  const color = crossing ? colors.danger : colors.accent;

  const data = useMemo(() => {
    const enclosed = enclosedPart(shown);
    const shapes: Geometry[] = crossing ? [{ type: 'Point', coordinates: crossing }] : [];
    if (enclosed.length > 0 && !crossing) shapes.push(boundaryOf(enclosed));
    // The map drops a polygon whose loops cancel, so one that crosses itself is drawn as lines.
    const lines = shown.flat().filter((ring) => ring.length > 0 && (crossing || !encloses(ring)));
    for (const ring of lines) shapes.push({ type: 'LineString', coordinates: closed(ring) });
    return collectionOf(...shapes);
  }, [shown, crossing]);

  const layers = useMemo((): MapLayer[] => {
    return [
      {
        type: 'fill',
        filter: isA('Polygon'),
        paint: { 'fill-color': color, 'fill-opacity': 0.2 },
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
  }, [color, colors.card]);

  return <MapShapes id="boundary" level="tools" data={data} layers={layers} />;
}
