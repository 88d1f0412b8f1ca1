import { booleanPointInPolygon } from '@turf/boolean-point-in-polygon';
import { nearestPointOnLine } from '@turf/nearest-point-on-line';
import { course } from '../geo/geodesy';
import { polygonsOf, type Boundary, type LonLat } from '../geo/geometry';
import { t } from '../language';
import type { Stand } from '../records/stand';
import { isWeak, type Fix } from './fix';

/** The stand that holds the point. Where stands overlap, the smallest. */
export function standAt<Held extends Pick<Stand, 'id' | 'box' | 'areaHa'>>(
  point: LonLat,
  stands: readonly Held[],
  boundaryOf: (standId: string) => Boundary | undefined,
): Held | undefined {
  const [lon, lat] = point;
  return stands
    .filter(({ box }) => box[0] <= lon && lon <= box[2] && box[1] <= lat && lat <= box[3])
    .sort((a, b) => a.areaHa - b.areaHa)
    .find(({ id }) => {
      const boundary = boundaryOf(id);
      return boundary && booleanPointInPolygon(point, boundary);
    });
}

export interface Way {
  /** The nearest place on the boundary. */
  to: LonLat;
  distanceM: number;
  bearing: number;
}

/** A weak fix inside the boundary proves no arrival, and has no way to show. */
export function wayTo(boundary: Boundary, fix: Fix): Way | 'arrived' | undefined {
  const from = fix.point;
  if (booleanPointInPolygon(from, boundary)) return isWeak(fix) ? undefined : 'arrived';
  const edges = { type: 'MultiLineString' as const, coordinates: polygonsOf(boundary).flat() };
  const to = nearestPointOnLine(edges, from).geometry.coordinates as LonLat;
  return { to, ...course(from, to) };
}

const COMPASS_POINTS = [t('N'), t('NE'), t('E'), t('SE'), t('S'), t('SW'), t('W'), t('NW')];

/** "NE 47°" */
export const formatBearing = (bearing: number) =>
  `${COMPASS_POINTS[Math.round(bearing / 45) % 8]} ${Math.round(bearing) % 360}°`;
