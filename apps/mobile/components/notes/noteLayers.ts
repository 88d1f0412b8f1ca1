import { isA, lineLayer } from '@/helpers/mapLayers';
import type { MapLayer } from '@/helpers/mapStyle';

/** Areas, lines and points, with a rim that sets them off from any ground. */
export function noteLayers(color: string, rim: string): MapLayer[] {
  const line = (paint: string, width: number): MapLayer => ({
    ...lineLayer(paint, width),
    filter: ['!', isA('Point')],
  });
  return [
    { type: 'fill', filter: isA('Polygon'), paint: { 'fill-color': color, 'fill-opacity': 0.14 } },
    line(rim, 5),
    line(color, 2.5),
    {
      type: 'circle',
      filter: isA('Point'),
      paint: {
        'circle-color': color,
        'circle-radius': ['interpolate', ['linear'], ['zoom'], 10, 2, 14, 7],
        'circle-stroke-color': rim,
        'circle-stroke-width': 2,
      },
    },
  ];
}
