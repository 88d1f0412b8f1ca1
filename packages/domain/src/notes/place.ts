import { formatArea, formatLength, formatPosition } from '../figures';
import { boundaryFigures } from '../geo/boundaryFigures';
import { areaHa, lengthM } from '../geo/geodesy';
import {
  pointsOf,
  polygonsOf,
  squeezeAt,
  type Boundary,
  type LonLat,
  type Shape,
} from '../geo/geometry';
import { enclose } from '../geo/rings';
import { t } from '../language';
import type { Checked } from '../records/checkPayload';

export const PLACE_LABELS = {
  point: t('Point'),
  line: t('Line'),
  area: t('Area', { context: 'shape' }),
} as const;
export type PlaceKind = keyof typeof PLACE_LABELS;

export const isArea = (shape: Shape | null): shape is Boundary =>
  shape?.type === 'Polygon' || shape?.type === 'MultiPolygon';

export function placeKindOf(shape: Shape): PlaceKind {
  if (isArea(shape)) return 'area';
  return shape.type === 'Point' ? 'point' : 'line';
}

/** A point's position, a line's length or an area's size. */
export function placeFigure(shape: Shape): string {
  if (isArea(shape)) return formatArea(areaHa(shape));
  if (shape.type === 'LineString') return formatLength(lengthM(shape.coordinates));
  return formatPosition(shape.coordinates as LonLat, 5);
}

/** The shape that tapped points make, or what it lacks. */
export function shapeFrom(kind: PlaceKind, points: readonly LonLat[]): Checked<Shape> {
  if (kind === 'area') {
    const enclosure = enclose(points);
    return enclosure.ok ? { ok: true, value: enclosure.polygon } : enclosure;
  }
  const last = points.at(-1);
  if (!last) return { ok: false, message: t('Tap the map where it is.') };
  if (kind === 'point') return { ok: true, value: { type: 'Point', coordinates: last } };
  if (points.length < 2) return { ok: false, message: t('A line needs at least 2 points.') };
  return { ok: true, value: { type: 'LineString', coordinates: [...points] } };
}

/** The points to tap for a shape. Of an area in parts or with holes, its first outline. */
export const cornersOf = (shape: Shape): LonLat[] =>
  isArea(shape) ? ((polygonsOf(shape)[0]?.[0] ?? []).slice(0, -1) as LonLat[]) : pointsOf(shape);

/** A point inside an area, or in the middle of a line. */
export function anchorOf(shape: Shape): LonLat {
  if (isArea(shape)) return boundaryFigures(shape).labelPoint;
  const points = pointsOf(shape);
  const middle = (points.length - 1) / 2;
  const [a, b] = [points[Math.floor(middle)], points[Math.ceil(middle)]] as [LonLat, LonLat];
  return [(a[0] + b[0]) / 2, (a[1] + b[1]) / 2];
}

/** The stands whose middles are nearest to a point, nearest first. */
export function nearestStands<Item extends { labelPoint: LonLat }>(
  [lon, lat]: LonLat,
  stands: readonly Item[],
): Item[] {
  const squeeze = squeezeAt(lat);
  const gapTo = ([x, y]: LonLat) => Math.hypot((x - lon) * squeeze, y - lat);
  return stands
    .map((stand) => ({ stand, gap: gapTo(stand.labelPoint) }))
    .sort((a, b) => a.gap - b.gap)
    .map(({ stand }) => stand);
}
