import type { Position } from 'geojson';
import { middleOf, samePoint, squeezeAt, type Box, type LonLat } from '../geo/geometry';

/** In the units of a drawing. */
interface Frame {
  width: number;
  height: number;
  margin: number;
}

/** About two centimetres a unit, for a box that has no size. */
const CLOSEST_SCALE = 5_000_000;

/** The most units to a degree of latitude at which the box stays inside the frame's margin. */
export function fittingScale(box: Box, { width, height, margin }: Frame): number {
  const [west, south, east, north] = box;
  const across = (east - west) * squeezeAt(middleOf(box)[1]);
  return Math.min(
    (width - 2 * margin) / across,
    (height - 2 * margin) / (north - south),
    CLOSEST_SCALE,
  );
}

export type Picture = ReturnType<typeof pictureOf>;

/** A still map with north up, and the box in its middle. */
export function pictureOf(box: Box, frame: Frame, scale = fittingScale(box, frame)) {
  const [lon, lat] = middleOf(box);
  const lonScale = scale * squeezeAt(lat);
  const [halfLon, halfLat] = [frame.width / 2 / lonScale, frame.height / 2 / scale];
  const covered: Box = [lon - halfLon, lat - halfLat, lon + halfLon, lat + halfLat];

  const xOf = (point: LonLat) => frame.width / 2 + (point[0] - lon) * lonScale;
  const yOf = (point: LonLat) => frame.height / 2 - (point[1] - lat) * scale;
  const place = (point: LonLat): [x: number, y: number] => [xOf(point), yOf(point)];

  // Hermes is slow to write out a fraction, and a picture has only some hundreds of them.
  const fractions = new Map<number, string>();
  function written(fraction: number): string {
    let text = fractions.get(fraction);
    if (!text) fractions.set(fraction, (text = String(fraction)));
    return text;
  }

  // In relative moves, which are short, and so quick both to write and to read.
  function linePath(line: readonly Position[], steps: number): string {
    let [path, lastX, lastY] = ['', 0, 0];
    for (const point of line as LonLat[]) {
      const x = Math.round(xOf(point) * steps);
      const y = Math.round(yOf(point) * steps);
      if (path && x === lastX && y === lastY) continue;
      path += `${path ? 'l' : 'M'}${written((x - lastX) / steps)} ${written((y - lastY) / steps)}`;
      lastX = x;
      lastY = y;
    }
    return path && samePoint(line[0], line.at(-1)) ? `${path}Z` : path;
  }

  /** SVG path data for lines and rings, on a grid of this many steps to a unit. */
  const pathOf = (lines: readonly Position[][], steps = 1) =>
    lines.map((line) => linePath(line, steps)).join('');

  return { covered, place, pathOf };
}
