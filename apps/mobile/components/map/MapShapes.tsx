import type { GeoJSON } from 'geojson';
import { useMemo } from 'react';
import { SHAPE_TILING } from '@/constants/map';
import type { Drawing } from '@/helpers/mapStyle';
import { useDrawing } from '@/stores/map/drawings';

interface Props extends Omit<Drawing, 'source'> {
  /** An object or, if it can be large, its text. It is sent to the map again whenever it is another value. */
  data: GeoJSON | string;
}

/** Draws GeoJSON on the map with style-spec layers. */
export function MapShapes({ id, level, data, layers, images, attribution, onPress }: Props) {
  const source = useMemo(() => ({ type: 'geojson' as const, data, ...SHAPE_TILING }), [data]);
  useDrawing(
    useMemo(
      () => ({ id, level, source, layers, images, attribution, onPress }),
      [id, level, source, layers, images, attribution, onPress],
    ),
  );
  return null;
}
