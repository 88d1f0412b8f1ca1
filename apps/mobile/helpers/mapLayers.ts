import type { ExpressionSpecification } from '@maplibre/maplibre-gl-style-spec';
import type { Feature, FeatureCollection, Geometry, Point, Position } from 'geojson';
import type { MapLayer } from './mapStyle';

type Color = string | ExpressionSpecification;

/** A map filter for these kinds of geometry, in one part or in several. */
export const isA = (...types: ('Point' | 'LineString' | 'Polygon')[]): ExpressionSpecification => [
  'match',
  ['geometry-type'],
  types.flatMap((type) => [type, `Multi${type}`]),
  true,
  false,
];

export const lineLayer = (color: Color, width: number, filter?: ExpressionSpecification) => ({
  type: 'line' as const,
  ...(filter && { filter }),
  layout: { 'line-join': 'round', 'line-cap': 'round' } as const,
  paint: { 'line-color': color, 'line-width': width },
});

export const fillLayer = (color: Color, opacity: number): MapLayer => ({
  type: 'fill',
  filter: isA('Polygon'),
  paint: { 'fill-color': color, 'fill-opacity': opacity },
});

export const dotLayer = (
  color: string,
  radius: number | ExpressionSpecification,
  rim: string,
  rimWidth: number,
): MapLayer => ({
  type: 'circle',
  filter: isA('Point'),
  paint: {
    'circle-color': color,
    'circle-radius': radius,
    'circle-stroke-color': rim,
    'circle-stroke-width': rimWidth,
  },
});

export const byZoom = (...stops: number[]) =>
  ['interpolate', ['linear'], ['zoom'], ...stops] as ExpressionSpecification;

export const pointAt = (coordinates: Position): Point => ({ type: 'Point', coordinates });

export const featureOf = (geometry: Geometry, properties: object = {}): Feature => ({
  type: 'Feature',
  properties,
  geometry,
});

export const collected = (features: Feature[]): FeatureCollection => ({
  type: 'FeatureCollection',
  features,
});

/** Map data from whichever of the shapes there are. */
export const collectionOf = (...shapes: (Geometry | false | null | undefined)[]) =>
  collected(shapes.flatMap((shape) => (shape ? featureOf(shape) : [])));
