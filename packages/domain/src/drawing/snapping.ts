import {
  boxesMeet,
  METRES_PER_DEGREE,
  squeezeAt,
  widened,
  type Box,
  type LonLat,
} from '../geo/geometry';
import { ringsOf, type Corner, type Outline } from './outline';

export function reaches(point: LonLat, reachM: number): (box: Box) => boolean {
  const reach = widened([...point, ...point], reachM);
  return (box) => boxesMeet(box, reach);
}

interface Nearest {
  point: LonLat;
  distanceM: number;
  /** Where a corner at that point would go. */
  corner: Corner;
}

/** The nearest of an outline's corners, or the nearest place on its edges. */
export function nearestOn(outline: Outline, to: LonLat, among: 'corners' | 'edges') {
  const squeeze = squeezeAt(to[1]);
  let best: Nearest | undefined;
  for (const { part, ring, points } of ringsOf(outline)) {
    for (let index = 0; index < points.length; index++) {
      const a = points[index] as LonLat;
      const b = among === 'edges' ? (points[(index + 1) % points.length] as LonLat) : a;
      const x = (to[0] - a[0]) * squeeze;
      const y = to[1] - a[1];
      const dx = (b[0] - a[0]) * squeeze;
      const dy = b[1] - a[1];
      const along = Math.min(1, Math.max(0, (x * dx + y * dy) / (dx * dx + dy * dy) || 0));
      const distanceM = Math.hypot(x - along * dx, y - along * dy) * METRES_PER_DEGREE;
      if (best && best.distanceM <= distanceM) continue;
      const point: LonLat = [a[0] + along * (b[0] - a[0]), a[1] + along * dy];
      best = { point, distanceM, corner: { part, ring, index: index + 1 } };
    }
  }
  return best;
}

/** Rounding leaves a snapped point up to a centimetre from its edge. */
const ON_EDGE_M = 0.02;

export const isOnEdge = (outline: Outline, point: LonLat) =>
  (nearestOn(outline, point, 'edges')?.distanceM ?? Infinity) <= ON_EDGE_M;

/** A neighbour's corner within reach, or else a place on its edge, so that no sliver is left. */
export function snap(point: LonLat, neighbours: Outline[], reachM: number): LonLat {
  for (const among of ['corners', 'edges'] as const) {
    const nearest = nearestOn(neighbours.flat(), point, among);
    if (nearest && nearest.distanceM <= reachM) return nearest.point;
  }
  return point;
}
