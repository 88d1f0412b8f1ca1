import {
  boundaryOfParts,
  roundDegrees,
  type Boundary,
  type LonLat,
} from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { sumOf } from '@tallmo/domain/lists';
import { STAND_KEY } from '@tallmo/domain/transfer/importFields';
import { tooManyPoints, type Layer, type Row } from '../table';
import { damaged, Refusal } from '../problems';
import { DEGREES, type CoordinateSystem } from './crs';
import { countryAt } from './plausibility';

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

/** Whether degrees lie where the system is used. */
function areaCheck({ area: [west, south, east, north] = [-180, -90, 180, 90] }: CoordinateSystem) {
  const [left, right] = [
    Math.max(west - AREA_MARGIN.lon, -180),
    Math.min(east + AREA_MARGIN.lon, 180),
  ];
  const [low, high] = [
    Math.max(south - AREA_MARGIN.lat, -90),
    Math.min(north + AREA_MARGIN.lat, 90),
  ];
  return ([lon, lat]: LonLat) => lon >= left && lon <= right && lat >= low && lat <= high;
}

/** Asks, where the first corner lies in a likelier place with its two numbers swapped. */
export function checkAxes(layer: Layer, rows: Row[], system: CoordinateSystem = DEGREES) {
  const corners = rows.slice(0, 5).map(({ line }) => JSON.stringify(layer.shapeOf(line)) ?? '');
  const [, x, y] = /"coordinates":\[+"?([-\d.]+)"?,"?([-\d.]+)/.exec(corners.join()) ?? [];
  if (!x || !y) return;
  const [written, swapped] = system.toDegrees([
    [+x, +y],
    [+y, +x],
  ]) as [LonLat, LonLat];
  const isInArea = areaCheck(system);
  const here = isInArea(written) ? countryAt(written) : undefined;
  const there = isInArea(swapped) ? countryAt(swapped) : undefined;
  if (!there || (here && (here.inEurope || !there.inEurope))) return;
  const { file } = layer;
  const asWritten = here
    ? t('As it is written, {{file}} lies in {{country}}.', { file, country: here.name })
    : isInArea(written)
      ? t('As it is written, {{file}} lies at sea.', { file })
      : t('As it is written, {{file}} lies outside {{system}}.', { file, system: system.name });
  const question = t(
    'If it has its axes swapped, with the latitude first, it lies in {{country}}. Which is right?',
    { country: there.name },
  );
  throw new Refusal(`${asWritten} ${question}`, 'axes');
}

/** Gives a row's positions in degrees. `system` is undefined where neither the file nor the user has named one. */
export function positionReader(
  layer: Layer,
  system: CoordinateSystem | undefined,
  swapped = false,
) {
  const { name, toDegrees } = system ?? DEGREES;
  const isInArea = areaCheck(system ?? DEGREES);
  const [eastAt, northAt] = swapped ? [1, 0] : [0, 1];

  function misplaced([x, y]: LonLat, line: number) {
    const where = { file: layer.file, position: `${+x.toFixed(2)}, ${+y.toFixed(2)}`, line };
    const fault = system
      ? t(
          'In {{file}}, the position {{position}} in row {{line}} lies outside the coordinate system {{system}}, or has its axes swapped.',
          { ...where, system: name },
        )
      : /\.shp$/i.test(layer.file)
        ? t(
            '{{file}} has no .prj file to name its coordinate system, and the position {{position}} in row {{line}} is not in degrees.',
            where,
          )
        : t(
            '{{file}} names no coordinate system, and the position {{position}} in row {{line}} is not in degrees.',
            where,
          );
    return new Refusal(`${fault} ${t('Which system is it in?')}`, 'crs');
  }

  return (positions: unknown[], line: number): LonLat[] => {
    const given = positions.map((written): LonLat => {
      if (!Array.isArray(written)) throw new TypeError();
      return [coordinateIn(written[eastAt]), coordinateIn(written[northAt])];
    });
    return toDegrees(given).map(([lon, lat], index): LonLat => {
      if (!isInArea([lon, lat])) throw misplaced(given[index] as LonLat, line);
      return [roundDegrees(lon), roundDegrees(lat)];
    });
  };
}

export function boundaryReader(layer: Layer, inDegrees: ReturnType<typeof positionReader>) {
  function ringOf(positions: LonLat[], line: number): LonLat[] {
    const ring = inDegrees(positions, line);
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
    // An export gives all its stands one type, as other programs ask.
    if (type === 'Polygon' || layer.columns.includes(STAND_KEY)) return boundaryOfParts(parts);
    return { type: 'MultiPolygon', coordinates: parts };
  }

  return (row: Row) => {
    try {
      return read(row);
    } catch (error) {
      if (error instanceof Refusal) throw error;
      throw damaged(
        layer.file,
        t("the boundary in row {{line}} can't be read", { line: row.line }),
      );
    }
  };
}
