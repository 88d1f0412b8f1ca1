import type { LineString, MultiPolygon, Point, Polygon, Position } from 'geojson';

export type LonLat = [lon: number, lat: number];
export type Box = [west: number, south: number, east: number, north: number];
export type Segment = [from: LonLat, to: LonLat];
export type Boundary = Polygon | MultiPolygon;
export type Shape = Point | LineString | Boundary;

/** Seven decimals are about a centimetre. */
export const roundDegrees = (degrees: number) => Math.round(degrees * 1e7) / 1e7 + 0;

export const roundPoint = (point: Position): LonLat => [
  roundDegrees(point[0] as number),
  roundDegrees(point[1] as number),
];

export const samePoint = (a?: Position, b?: Position) => a?.[0] === b?.[0] && a?.[1] === b?.[1];

export const polygonsOf = (boundary: Boundary): Position[][][] =>
  boundary.type === 'Polygon' ? [boundary.coordinates] : boundary.coordinates;

export const boundaryOfParts = (parts: Position[][][]): Boundary =>
  parts.length > 1
    ? { type: 'MultiPolygon', coordinates: parts }
    : { type: 'Polygon', coordinates: parts[0] ?? [] };

/** A GeoJSON Feature around a geometry that is text already. */
export const featureText = (properties: object, geometryText = 'null') =>
  `{"type":"Feature","properties":${JSON.stringify(properties)},"geometry":${geometryText}}`;

export function pointsOf(shape: Shape): LonLat[] {
  if (shape.type === 'Point') return [shape.coordinates as LonLat];
  if (shape.type === 'LineString') return shape.coordinates as LonLat[];
  const rings = polygonsOf(shape).flat() as LonLat[][];
  return rings.length === 1 ? (rings[0] as LonLat[]) : rings.flat();
}

export function boxAround(points: readonly LonLat[]): Box {
  const box: Box = [Infinity, Infinity, -Infinity, -Infinity];
  for (const point of points) {
    if (point[0] < box[0]) box[0] = point[0];
    if (point[1] < box[1]) box[1] = point[1];
    if (point[0] > box[2]) box[2] = point[0];
    if (point[1] > box[3]) box[3] = point[1];
  }
  return box;
}

export const boxOf = (shape: Shape) => boxAround(pointsOf(shape));

export const joinBoxes = (a: Box, b: Box): Box => [
  Math.min(a[0], b[0]),
  Math.min(a[1], b[1]),
  Math.max(a[2], b[2]),
  Math.max(a[3], b[3]),
];

export const boxesMeet = (a: Box, b: Box) =>
  a[0] <= b[2] && b[0] <= a[2] && a[1] <= b[3] && b[1] <= a[3];

/** With this share of its size to each side. */
export function withSurroundings([west, south, east, north]: Box, share = 0.5): Box {
  const [across, up] = [(east - west) * share, (north - south) * share];
  return [west - across, south - up, east + across, north + up];
}

/** The box round one or more stands. */
export const extentOf = (stands: readonly { box: Box }[]): Box =>
  stands.map(({ box }) => box).reduce(joinBoxes);

export const middleOf = ([west, south, east, north]: Box): LonLat => [
  (west + east) / 2,
  (south + north) / 2,
];

/** On a plane, so both axes must be in the same unit. */
export function gapTo({ 0: from, 1: to }: Segment, point: LonLat): number {
  const dx = to[0] - from[0];
  const dy = to[1] - from[1];
  const x = point[0] - from[0];
  const y = point[1] - from[1];
  const along = Math.max(0, Math.min(1, (x * dx + y * dy) / (dx * dx + dy * dy) || 0));
  return Math.hypot(x - along * dx, y - along * dy);
}

/** How long a degree of longitude is at this latitude, in degrees of latitude. */
export const squeezeAt = (lat: number) => Math.cos((lat * Math.PI) / 180);

/** Of latitude, in Sweden. */
export const METRES_PER_DEGREE = 111_400;

export function widened(box: Box, metres: number): Box {
  const lat = metres / METRES_PER_DEGREE;
  const lon = lat / squeezeAt(box[3]);
  return [box[0] - lon, box[1] - lat, box[2] + lon, box[3] + lat];
}

export const ringOfBox = ([west, south, east, north]: Box): LonLat[] => [
  [west, south],
  [east, south],
  [east, north],
  [west, north],
  [west, south],
];
