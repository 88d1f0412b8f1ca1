import polylabel from 'polylabel';
import { greatest, sumOf } from '../lists';
import { areaHa } from './geodesy';
import {
  boxOf,
  middleOf,
  polygonsOf,
  squeezeAt,
  type Boundary,
  type Box,
  type LonLat,
} from './geometry';

/** Worked out once, when a boundary changes, so that opening a plan touches no vertex. */
export interface BoundaryFigures {
  areaHa: number;
  /** A point well inside the stand. */
  labelPoint: LonLat;
  /** Rounded outwards, by at most about ten metres. */
  box: Box;
}

export const BOUNDARY_FIGURES: readonly (keyof BoundaryFigures)[] = ['areaHa', 'labelPoint', 'box'];

const roundTo = (value: number, scale: number, round = Math.round) =>
  round(value * scale) / scale + 0;

/** Polylabel measures to every corner from every place that it tries, so both are bounded. */
const MOST_CORNERS = 500;
const STEPS = { across: 20, along: 100 };

/** The place that is farthest from the edges, roughly. It can miss a thin or intricate shape. */
function roughPole(rings: LonLat[][]): LonLat {
  const box = boxOf({ type: 'Polygon', coordinates: rings });
  const squeeze = squeezeAt(box[1]);
  const stride = Math.ceil(sumOf(rings, ({ length }) => length) / MOST_CORNERS);
  const flat = rings
    .filter(({ length }, index) => index === 0 || length > 3 * stride)
    .map((ring) =>
      ring.filter((_, index) => index % stride === 0).map((p): LonLat => [p[0] * squeeze, p[1]]),
    );
  const sides = [(box[2] - box[0]) * squeeze, box[3] - box[1]];
  const precision = Math.max(
    Math.min(...sides) / STEPS.across,
    Math.max(...sides) / STEPS.along,
    1e-6,
  );
  const pole = polylabel(flat, precision);
  const [lon, lat] = pole.distance > 0 ? [pole[0] / squeeze, pole[1]] : middleOf(box);
  const scale = pole.distance > 1e-4 ? 1e5 : 1e7;
  return [roundTo(lon, scale), roundTo(lat, scale)];
}

/** The point if it is inside, or else the middle of the widest ground at its latitude. */
function movedInside(rings: LonLat[][], [lon, lat]: LonLat): LonLat {
  const passes: number[] = [];
  for (const ring of rings) {
    for (let i = 1; i < ring.length; i++) {
      const from = ring[i - 1] as LonLat;
      const to = ring[i] as LonLat;
      if (from[1] > lat === to[1] > lat) continue;
      passes.push(from[0] + ((to[0] - from[0]) * (lat - from[1])) / (to[1] - from[1]));
    }
  }
  passes.sort((a, b) => a - b);
  let widest = { middle: lon, width: 0 };
  for (let i = 1; i < passes.length; i += 2) {
    const [west, east] = [passes[i - 1], passes[i]] as [number, number];
    if (west < lon && lon < east) return [lon, lat];
    if (east - west > widest.width) widest = { middle: (west + east) / 2, width: east - west };
  }
  return [roundTo(widest.middle, 1e7), lat];
}

/** In the largest part. It takes several times as long as the other figures. */
export function labelPointOf(boundary: Boundary): LonLat {
  const parts = polygonsOf(boundary) as LonLat[][][];
  const hectaresOf = (coordinates: LonLat[][]) => areaHa({ type: 'Polygon', coordinates });
  const rings = (parts.length > 1 ? greatest(parts, hectaresOf) : parts[0]) as LonLat[][];
  return movedInside(rings, roughPole(rings));
}

export const areaAndBox = (boundary: Boundary) => ({
  areaHa: roundTo(areaHa(boundary), 1e4),
  box: boxOf(boundary).map((edge, i) => roundTo(edge, 1e4, i < 2 ? Math.floor : Math.ceil)) as Box,
});

export const boundaryFigures = (boundary: Boundary): BoundaryFigures => ({
  ...areaAndBox(boundary),
  labelPoint: labelPointOf(boundary),
});
