import type { ExpressionSpecification } from '@maplibre/maplibre-gl-style-spec';
import type { FeatureCollection, Geometry } from 'geojson';

/** A map filter for these kinds of geometry, in one part or in several. */
export const isA = (...types: ('Point' | 'LineString' | 'Polygon')[]): ExpressionSpecification => [
  'match',
  ['geometry-type'],
  types.flatMap((type) => [type, `Multi${type}`]),
  true,
  false,
];

/** A map layer with a plain line. */
export const lineLayer = (color: string, width: number) => ({
  type: 'line' as const,
  layout: { 'line-join': 'round', 'line-cap': 'round' } as const,
  paint: { 'line-color': color, 'line-width': width },
});

/** Map data from whichever of the shapes there are. */
export const collectionOf = (...shapes: (Geometry | false | undefined)[]): FeatureCollection => ({
  type: 'FeatureCollection',
  features: shapes.flatMap((geometry) =>
    geometry ? { type: 'Feature', properties: {}, geometry } : [],
  ),
});
