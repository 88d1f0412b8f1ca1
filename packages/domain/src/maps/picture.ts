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

/** A line that strays by this many units stays under its own stroke. */
const UNSEEN = 0.2;

/** Passes over the points that a line can do without, unseen. */
function forEachBend(xs: number[], ys: number[], visit: (x: number, y: number) => void): void {
  let [fromX, fromY, strayed] = [0, 0, 0];
  for (let at = 0; at < xs.length; at += 1) {
    const x = xs[at] as number;
    const y = ys[at] as number;
    if (at > 0 && at < xs.length - 1) {
      const across = (xs[at + 1] as number) - fromX;
      const down = (ys[at + 1] as number) - fromY;
      const squared = across * across + down * down;
      const along = (x - fromX) * across + (y - fromY) * down;
      strayed += Math.abs((x - fromX) * down - (y - fromY) * across) / Math.sqrt(squared);
      if (strayed <= UNSEEN && along >= 0 && along <= squared) continue;
    }
    visit((fromX = x), (fromY = y));
    strayed = 0;
  }
}

/** Words a number of steps as briefly as SVG allows after another number: " .4" or "-1.2". */
function lengthWriter(stepsAUnit: number) {
  // Hermes is slow to write out a fraction, and a picture has only some hundreds of them.
  const texts = new Map<number, string>();
  return (steps: number): string => {
    let text = texts.get(steps);
    if (text) return text;
    text = (steps < 0 ? '-' : ' ') + String(Math.abs(steps) / stepsAUnit).replace(/^0\./, '.');
    texts.set(steps, text);
    return text;
  };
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

  const writers: Record<number, ReturnType<typeof lengthWriter>> = {};

  // In relative moves, which are short, and so quick both to write and to read.
  function linePath(line: readonly LonLat[], steps: number): string {
    const written = (writers[steps] ??= lengthWriter(steps));
    let [path, command, lastX, lastY] = ['', 'M', 0, 0];
    forEachBend(line.map(xOf), line.map(yOf), (across, down) => {
      const x = Math.round(across * steps);
      const y = Math.round(down * steps);
      if (path && x === lastX && y === lastY) return;
      path += command + written(x - lastX) + written(y - lastY);
      command = command === 'M' ? 'l' : '';
      lastX = x;
      lastY = y;
    });
    return path && samePoint(line[0], line.at(-1)) ? `${path}Z` : path;
  }

  /** SVG path data for lines and rings, on a grid of this many steps to a unit. */
  const pathOf = (lines: readonly Position[][], steps = 1) =>
    lines.map((line) => linePath(line as LonLat[], steps)).join('');

  return { covered, place, pathOf };
}
