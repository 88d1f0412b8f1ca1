import { roundDegrees, type Boundary, type LonLat } from '@tallmo/domain/geo/geometry';
import { LIMITS } from '@tallmo/domain/limits';
import { sumOf } from '@tallmo/domain/lists';
import { tooManyPoints, type Layer, type Row } from '../table';
import { damaged, Refusal } from '../problems';
import { DEGREES, type CoordinateSystem } from './crs';

/** National systems are used well beyond the zones that they are registered for. */
const AREA_MARGIN = { lon: 15, lat: 5 };

interface Shape {
  type?: unknown;
  coordinates?: unknown[];
  geometries?: Shape[];
}

function polygonsIn(shape: Shape | null | undefined): unknown[] {
  if (shape?.type === 'Polygon') return [shape.coordinates];
  if (shape?.type === 'MultiPolygon') return shape.coordinates ?? [];
  return shape?.geometries?.flatMap(polygonsIn) ?? [];
}

function pointsIn(part: unknown): number {
  if (!Array.isArray(part)) {
    const { coordinates, geometries } = Object(part) as Shape;
    return coordinates || geometries ? pointsIn(coordinates ?? geometries) : 0;
  }
  return typeof part[0]?.[0] === 'number' ? part.length : sumOf(part, pointsIn);
}

export function limitPoints(file: string, line: number, shape: unknown) {
  if (pointsIn(shape) > LIMITS.geometryPoints) throw tooManyPoints(file, line);
}

function coordinateIn(written: unknown): number {
  if (Number.isFinite(written)) return written as number;
  if (typeof written === 'string' && /^-?\d+(\.\d+)?$/.test(written)) return +written;
  throw new TypeError();
}

/** What a row holds in place of a boundary. */
export type NoBoundary = 'points' | 'lines' | 'no shape';

/** `system` is undefined where neither the file nor the user has named one. */
export function boundaryReader(layer: Layer, system: CoordinateSystem | undefined) {
  const {
    name,
    toDegrees,
    area: [west, south, east, north] = [-180, -90, 180, 90],
  } = system ?? DEGREES;
  const [left, right] = [
    Math.max(west - AREA_MARGIN.lon, -180),
    Math.min(east + AREA_MARGIN.lon, 180),
  ];
  const [low, high] = [
    Math.max(south - AREA_MARGIN.lat, -90),
    Math.min(north + AREA_MARGIN.lat, 90),
  ];

  function misplaced([x, y]: LonLat, line: number) {
    const position = `the position ${+x.toFixed(2)}, ${+y.toFixed(2)} in row ${line}`;
    const lack = /\.shp$/i.test(layer.file) ? 'has no .prj file to name its' : 'names no';
    const fault = system
      ? `In ${layer.file}, ${position} lies outside the coordinate system ${name}, or has its axes swapped`
      : `${layer.file} ${lack} coordinate system, and ${position} is not in degrees`;
    return new Refusal(`${fault}. Which system is it in?`, 'crs');
  }

  function ringOf(positions: LonLat[], line: number): LonLat[] {
    const given = positions.map((written): LonLat => {
      if (!Array.isArray(written)) throw new TypeError();
      return [coordinateIn(written[0]), coordinateIn(written[1])];
    });
    const ring = toDegrees(given).map(([lon, lat], index): LonLat => {
      const inArea = lon >= left && lon <= right && lat >= low && lat <= high;
      if (!inArea) throw misplaced(given[index] as LonLat, line);
      return [roundDegrees(lon), roundDegrees(lat)];
    });
    const [first, last] = [ring[0], ring.at(-1)] as [LonLat, LonLat];
    if (first[0] !== last[0] || first[1] !== last[1]) ring.push(first);
    while (ring.length < 4) ring.push(first);
    return ring;
  }

  function read(row: Row): Boundary | NoBoundary {
    const shape = layer.shapeOf(row.line) as Shape | null | undefined;
    const parts = (polygonsIn(shape) as LonLat[][][])
      .map((rings) => rings.filter((ring) => ring.length !== 0).map((r) => ringOf(r, row.line)))
      .filter((rings) => rings.length > 0);
    limitPoints(layer.file, row.line, parts);

    const type = String(shape?.type);
    if (!parts[0])
      return /Point$/.test(type) ? 'points' : /String$/.test(type) ? 'lines' : 'no shape';
    if (type === 'Polygon') return { type, coordinates: parts[0] };
    return { type: 'MultiPolygon', coordinates: parts };
  }

  return (row: Row) => {
    try {
      return read(row);
    } catch (error) {
      if (error instanceof Refusal) throw error;
      throw damaged(layer.file, `the boundary in row ${row.line} can't be read`);
    }
  };
}
