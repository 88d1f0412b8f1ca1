import booleanPointInPolygon from '@turf/boolean-point-in-polygon';
import type { Geometry, Position } from 'geojson';
import { roundPoint, samePoint, type LonLat } from '../geo/geometry';

/** Any geometry, in the three forms that can be drawn and tested. */
export interface Parts {
  polygons: LonLat[][][];
  lines: LonLat[][];
  points: LonLat[];
}

const rounded = (points: Position[]) => points.map(roundPoint);

const closed = (ring: LonLat[]) =>
  samePoint(ring[0], ring.at(-1)) ? ring : [...ring, ...ring.slice(0, 1)];

function addLine(parts: Parts, line: LonLat[]) {
  if (line.some((point) => !samePoint(point, line[0]))) parts.lines.push(line);
  else if (line[0]) parts.points.push(line[0]);
}

// In square degrees: less than any three corners that are a centimetre apart can enclose.
const NO_AREA = 5e-15;

/** All its corners lie on one straight line. */
function isCollapsed(ring: LonLat[]): boolean {
  const [x, y] = ring[0] ?? [0, 0];
  return ring.every((a, index) => {
    const b = ring[index + 1] ?? a;
    return Math.abs((a[0] - x) * (b[1] - y) - (a[1] - y) * (b[0] - x)) < NO_AREA;
  });
}

/** By the first corner that is not on the outline, since a true hole may touch it. */
function liesWithin(ring: LonLat[], outline: LonLat[]): boolean {
  const polygon = { type: 'Polygon' as const, coordinates: [outline] };
  for (const corner of ring) {
    if (booleanPointInPolygon(corner, polygon, { ignoreBoundary: true })) return true;
    if (!booleanPointInPolygon(corner, polygon)) return false;
  }
  return false;
}

function addPolygon(parts: Parts, rings: Position[][]) {
  let polygon: [outline: LonLat[], ...holes: LonLat[][]] | undefined;
  for (const ring of rings.map(rounded).map(closed)) {
    if (isCollapsed(ring)) addLine(parts, ring);
    else if (polygon && liesWithin(ring, polygon[0])) polygon.push(ring);
    // A "hole" outside its outline is one more outline. Taken as a hole, it would vanish.
    else parts.polygons.push((polygon = [ring]));
  }
}

/** Loses nothing of an invalid geometry: an open ring is closed, and a collapsed one is a line. */
export function partsOf(
  geometry: Geometry,
  parts: Parts = { polygons: [], lines: [], points: [] },
): Parts {
  switch (geometry.type) {
    case 'Point':
      addLine(parts, rounded([geometry.coordinates]));
      break;
    case 'MultiPoint':
      for (const point of geometry.coordinates) addLine(parts, rounded([point]));
      break;
    case 'LineString':
      addLine(parts, rounded(geometry.coordinates));
      break;
    case 'MultiLineString':
      for (const line of geometry.coordinates) addLine(parts, rounded(line));
      break;
    case 'Polygon':
      addPolygon(parts, geometry.coordinates);
      break;
    case 'MultiPolygon':
      for (const rings of geometry.coordinates) addPolygon(parts, rings);
      break;
    case 'GeometryCollection':
      for (const member of geometry.geometries) partsOf(member, parts);
  }
  return parts;
}
