import * as z from 'zod';
import { grouped, t } from '../language';
import { LIMITS } from '../limits';
import { eachItem, rule } from '../values';
import {
  pointsOf,
  roundPoint,
  samePoint,
  type Boundary,
  type LonLat,
  type Shape,
} from './geometry';
import { areaFault, boundaryFault } from './validity';

const isPosition = (value: unknown): value is LonLat =>
  Array.isArray(value) &&
  typeof value[0] === 'number' &&
  typeof value[1] === 'number' &&
  Math.abs(value[0]) <= 180 &&
  Math.abs(value[1]) <= 90;

const IN_DEGREES = rule('must have longitudes and latitudes in degrees');

// One check a line, not one schema a point: an import holds millions of points.
const line = (minPoints: number, tooShort: () => string) =>
  z
    .custom<LonLat[]>((value) => Array.isArray(value) && value.every(isPosition), IN_DEGREES)
    .refine((points) => points.length >= minPoints, { error: tooShort, abort: true })
    .transform((points) => points.map(roundPoint));

const ring = line(4, () => t('needs at least three corners')).refine(
  (points) => samePoint(points[0], points.at(-1)),
  rule('must end where it starts'),
);
const NEEDS_OUTLINE = rule('needs an outline');
const oneOrMore = z.array(z.unknown(), NEEDS_OUTLINE).min(1, NEEDS_OUTLINE);
const rings = oneOrMore.transform(eachItem(ring));

const point = z.object({
  type: z.literal('Point'),
  coordinates: z.custom<LonLat>(isPosition, IN_DEGREES).transform(roundPoint),
});
const lineString = z.object({
  type: z.literal('LineString'),
  coordinates: line(2, () => t('needs at least two points')),
});
const polygon = z.object({ type: z.literal('Polygon'), coordinates: rings });
const multiPolygon = z.object({
  type: z.literal('MultiPolygon'),
  coordinates: oneOrMore.transform(eachItem(rings)),
});

export const pointLimitRule = () =>
  t('can have at most {{most}} points', { most: grouped(LIMITS.geometryPoints) });

/** A transform, since a refinement would also run on coordinates that have been refused. */
const judgedBy =
  (faultOf: typeof areaFault) =>
  <Value extends Shape>(value: Value, context: z.RefinementCtx) => {
    if (pointsOf(value).length > LIMITS.geometryPoints) context.addIssue(pointLimitRule());
    else if (value.type === 'Polygon' || value.type === 'MultiPolygon') {
      const fault = faultOf(value);
      if (fault) context.addIssue(t('is not valid. {{fault}}', { fault: fault.message }));
    }
    return value;
  };

export const boundary: z.ZodType<Boundary> = z
  .discriminatedUnion('type', [polygon, multiPolygon], rule('must be a polygon'))
  .transform(judgedBy(boundaryFault));

export const shape: z.ZodType<Shape> = z
  .discriminatedUnion(
    'type',
    [point, lineString, polygon, multiPolygon],
    rule('must be a point, a line or a polygon'),
  )
  .transform(judgedBy(areaFault));
