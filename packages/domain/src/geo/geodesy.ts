import geographiclib from 'geographiclib-geodesic';
import type { Position } from 'geojson';
import { polygonsOf, type Boundary, type LonLat } from './geometry';

// Turf measures on a sphere, which shows a true hectare as 0.99 ha in most of Sweden.
const { WGS84 } = geographiclib.Geodesic;

const M2_PER_HA = 10_000;

function measure(points: readonly Position[], open: boolean) {
  const outline = WGS84.Polygon(open);
  for (const point of points as LonLat[]) outline.AddPoint(point[1], point[0]);
  return outline.Compute(false, true);
}

const RADIANS = Math.PI / 180;
const ECCENTRICITY_SQUARED = WGS84.f * (2 - WGS84.f);
/** Within this reach of a ring's first point, the Earth's bulge adds under 0.1 m² to its area. */
const FLAT_REACH_M = 1_200;

/** The area that a small ring spans in space: twenty times quicker than a geodesic for each edge. */
function smallAreaM2(ring: readonly Position[]): number | undefined {
  // In metres from the Earth's centre, and then from the first point.
  let origin: { x: number; y: number; z: number } | undefined;
  const last = { x: 0, y: 0, z: 0 };
  const twice = { x: 0, y: 0, z: 0 };
  for (let i = 0; i < ring.length; i++) {
    const point = ring[i] as LonLat;
    const sine = Math.sin(point[1] * RADIANS);
    const normal = WGS84.a / Math.sqrt(1 - ECCENTRICITY_SQUARED * sine * sine);
    const fromAxis = normal * Math.cos(point[1] * RADIANS);
    let x = fromAxis * Math.cos(point[0] * RADIANS);
    let y = fromAxis * Math.sin(point[0] * RADIANS);
    let z = normal * (1 - ECCENTRICITY_SQUARED) * sine;
    origin ??= { x, y, z };
    x -= origin.x;
    y -= origin.y;
    z -= origin.z;
    if (x * x + y * y + z * z > FLAT_REACH_M * FLAT_REACH_M) return undefined;
    twice.x += last.y * z - last.z * y;
    twice.y += last.z * x - last.x * z;
    twice.z += last.x * y - last.y * x;
    last.x = x;
    last.y = y;
    last.z = z;
  }
  return Math.hypot(twice.x, twice.y, twice.z) / 2;
}

/** The ring may be open or closed, and may run either way. It must not cross itself. */
export const ringAreaHa = (ring: readonly Position[]): number =>
  (smallAreaM2(ring) ?? Math.abs(measure(ring, false).area ?? 0)) / M2_PER_HA;

export function areaHa(boundary: Boundary): number {
  let total = 0;
  for (const [outline = [], ...holes] of polygonsOf(boundary)) {
    const holesHa = holes.reduce((sum, hole) => sum + ringAreaHa(hole), 0);
    total += Math.max(0, ringAreaHa(outline) - holesHa);
  }
  return total;
}

/** On the ellipsoid, at a latitude. */
export function hectaresPerSquareDegree(lat: number): number {
  const bulge = 1 - ECCENTRICITY_SQUARED * Math.sin(lat * RADIANS) ** 2;
  const atEquator = (WGS84.a * RADIANS) ** 2 * (1 - ECCENTRICITY_SQUARED);
  return (atEquator * Math.cos(lat * RADIANS)) / bulge ** 2 / M2_PER_HA;
}

export const lengthM = (line: readonly Position[]): number => measure(line, true).perimeter;

/** The bearing is in degrees clockwise from true north. */
export function course(from: LonLat, to: LonLat): { distanceM: number; bearing: number } {
  const { s12 = 0, azi1 = 0 } = WGS84.Inverse(from[1], from[0], to[1], to[0]);
  return { distanceM: s12, bearing: (azi1 + 360) % 360 };
}
