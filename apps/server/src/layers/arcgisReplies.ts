import type { Geometry } from 'geojson';
import * as z from 'zod';

const inDegrees = (value: unknown, depth: number): boolean =>
  Array.isArray(value) &&
  (depth > 0
    ? value.every((item) => inDegrees(item, depth - 1))
    : [180, 90].every(
        (max, axis) => typeof value[axis] === 'number' && Math.abs(value[axis]) <= max,
      ));

const DEPTHS = {
  Point: 0,
  MultiPoint: 1,
  LineString: 1,
  MultiLineString: 2,
  Polygon: 2,
  MultiPolygon: 3,
};

const isBlank = (value: unknown): boolean =>
  value == null || (Array.isArray(value) && value.every(isBlank));

export const isEmpty = (geometry: Geometry | null): boolean =>
  geometry?.type === 'GeometryCollection'
    ? geometry.geometries.every(isEmpty)
    : isBlank(geometry?.coordinates);

/** A shape in metres, or in Esri's own format, would overlap nothing and so pass for clear. */
export function isReadable(value: unknown): boolean {
  if (value === null) return true;
  const geometry = Object(value) as Geometry;
  if (geometry.type === 'GeometryCollection') return geometry.geometries.every(isReadable);
  return (
    Object.hasOwn(DEPTHS, geometry.type) &&
    (isEmpty(geometry) || inDegrees(geometry.coordinates, DEPTHS[geometry.type]))
  );
}

const more = { exceededTransferLimit: z.boolean().nullish() };

export const page = z.object({
  ...more,
  properties: z.object(more).nullish(),
  features: z.array(
    z.object({
      id: z.union([z.number(), z.string()]).nullish(),
      geometry: z.custom<Geometry | null>(isReadable, 'is not GeoJSON in degrees'),
      properties: z.record(z.string(), z.unknown()).nullish(),
    }),
  ),
});

/** Gives the name of the object id, which a map service lists among its fields. */
export const metadata = z
  .object({
    objectIdField: z.string().nullish(),
    fields: z.array(z.object({ name: z.string(), type: z.string().optional() })).nullish(),
  })
  .transform(
    ({ objectIdField, fields }) =>
      objectIdField || fields?.find(({ type }) => type === 'esriFieldTypeOID')?.name,
  );

/** Gives the numbers of a service's layers. A group only holds others, which are listed too. */
export const sublayers = z
  .object({
    layers: z.array(z.object({ id: z.int(), subLayerIds: z.array(z.int()).nullish() })),
  })
  .transform(({ layers }) =>
    layers.filter(({ subLayerIds }) => !subLayerIds?.length).map(({ id }) => id),
  )
  .refine((ids) => ids.length > 0, 'It lists no layers');
