import type { LonLat } from '../geo/geometry';
import { boxInView, toPixel, type Pixel, type Viewport } from '../maps/viewport';
import {
  edgeMiddle,
  encloses,
  isSameRing,
  ringsOf,
  type Corner,
  type Outline,
  type RingPlace,
} from './outline';

export interface Handle extends Corner {
  point: LonLat;
  /** It is the middle of an edge, and makes a new corner at its index. */
  adds: boolean;
}

const MAX_HANDLES = 80;
const LEAST_SPACING = 24;

interface Candidate {
  handle: Handle;
  pixel: Pixel;
  /** Of those that crowd each other, the heaviest is shown. */
  weight: number;
}

/** How much a corner shapes the outline: the area of the triangle that it makes. */
const bend = (a: LonLat, b: LonLat, c: LonLat) =>
  Math.abs((b[0] - a[0]) * (c[1] - a[1]) - (b[1] - a[1]) * (c[0] - a[0]));

function spacedOut(candidates: Candidate[], spacing: number): Handle[] {
  const kept: Candidate[] = [];
  for (const candidate of candidates) {
    const [x, y] = candidate.pixel;
    const crowds = ({ pixel }: Candidate) =>
      Math.abs(pixel[0] - x) < spacing && Math.abs(pixel[1] - y) < spacing;
    if (!kept.some(crowds)) kept.push(candidate);
  }
  return kept.length > MAX_HANDLES
    ? spacedOut(kept, spacing * 1.5)
    : kept.map(({ handle }) => handle);
}

/**
 * The corners and edge middles in view that a finger can tell apart. Zooming in shows more.
 * The selected corner comes first, and then those of the ring that is being drawn.
 */
export function handlesOf(
  outline: Outline,
  viewport: Viewport,
  selected?: Corner,
  growing?: RingPlace,
): Handle[] {
  const [west, south, east, north] = boxInView(viewport);
  const inView = (p: LonLat) => p[0] >= west && p[0] <= east && p[1] >= south && p[1] <= north;

  const candidates: Candidate[] = [];
  const offer = (handle: Handle, weight: number) =>
    inView(handle.point) &&
    candidates.push({ handle, weight, pixel: toPixel(viewport, handle.point) });

  for (const { part, ring, points } of ringsOf(outline)) {
    const chosen = isSameRing({ part, ring }, selected) ? selected?.index : undefined;
    const lead = Number(isSameRing({ part, ring }, growing));
    points.forEach((point, index) => {
      const next = points[(index + 1) % points.length] as LonLat;
      const weight =
        index === chosen ? Infinity : lead + bend(points.at(index - 1) as LonLat, point, next);
      offer({ part, ring, index, point, adds: false }, weight);
      if (!encloses(points)) return;
      offer({ part, ring, index: index + 1, point: edgeMiddle(points, index), adds: true }, -1);
    });
  }
  return spacedOut(
    candidates.sort((a, b) => b.weight - a.weight),
    LEAST_SPACING,
  );
}
