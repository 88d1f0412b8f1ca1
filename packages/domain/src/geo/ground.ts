import {
  Clipper64,
  ClipType,
  FillRule,
  getBounds,
  pointInPolygon,
  PointInPolygonResult,
  Rect64Utils,
} from 'clipper2-ts';
import type { Position } from 'geojson';
import { sumOf } from '../lists';
import { boundaryOfParts, polygonsOf, squeezeAt, type Boundary, type LonLat } from './geometry';
import {
  cut,
  keyOf,
  METRES_PER_STEP,
  sameSpot,
  signedArea,
  spotAt,
  wound,
  type Ring,
  type Spot,
} from './grid';

/** Ground as Clipper gives it: open rings, with outlines anticlockwise and holes clockwise. */
export type Ground = Spot[][];

/** With the non-zero rule, every loop of a ring that crosses itself is ground. */
function clip(operation: ClipType, subject: Ground, other: Ground): Ground {
  const clipper = new Clipper64();
  clipper.addSubject(subject);
  clipper.addClip(other);
  const result: Ground = [];
  // The library's shorthands would give an empty result, which reads as no ground.
  if (!clipper.execute(operation, FillRule.NonZero, result)) throw new Error('Clipping failed');
  return result;
}

export const union = (ground: Ground, other: Ground = []) => clip(ClipType.Union, ground, other);
export const common = (ground: Ground, other: Ground) => clip(ClipType.Intersection, ground, other);
export const without = (ground: Ground, other: Ground) =>
  ground.length > 0 && other.length > 0 ? clip(ClipType.Difference, ground, other) : ground;

const MOST_EDGES_ABREAST = 400;
const MOST_CROSSINGS = 5_000;

/**
 * Whether clipping would cost far more than the points do. Clipper's work grows with the pairs of
 * edges that share a latitude, and with their crossings.
 */
export function isTangled(rings: readonly Ring[]): boolean {
  const edges = rings
    .flatMap((ring) =>
      ring.map((from, index) => {
        const to = spotAt(ring, index + 1);
        return from.y < to.y ? { low: from, high: to } : { low: to, high: from };
      }),
    )
    .sort((a, b) => a.low.y - b.low.y);
  let abreast: typeof edges = [];
  let [pairs, crossings] = [0, 0];
  for (const edge of edges) {
    abreast = abreast.filter(({ high }) => high.y >= edge.low.y);
    pairs += abreast.length;
    for (const { low, high } of abreast) if (cut(low, high, edge.low, edge.high)) crossings += 1;
    if (pairs > MOST_EDGES_ABREAST * edges.length || crossings > MOST_CROSSINGS) return true;
    abreast.push(edge);
  }
  return false;
}

/** A ring that comes back to one of its corners is two rings to other programs. */
function loopsOf(ring: Ring): Spot[][] {
  const loops: Spot[][] = [];
  const open: Spot[] = [];
  const places = new Map<number, number>();
  for (const spot of ring) {
    const place = places.get(keyOf(spot)) ?? open.length;
    if (open[place] && sameSpot(open[place], spot)) loops.push(open.splice(place));
    places.set(keyOf(spot), open.push(spot) - 1);
  }
  return [...loops, open];
}

/** By the first corner that is not on the outline, since a hole may touch it. */
function liesWithin(hole: Ring, outline: Spot[]): boolean {
  for (const corner of hole) {
    const side = pointInPolygon(corner, outline);
    if (side !== PointInPolygonResult.IsOn) return side === PointInPolygonResult.IsInside;
  }
  return true;
}

/** Each outline with its holes, the largest first. */
export function partsOf(ground: Ground): Ground[] {
  const rings = ground
    .flatMap(loopsOf)
    .map((ring) => ({ ring, size: signedArea(ring), box: getBounds(ring), holes: [] as Ground }));
  const outlines = rings.filter(({ size }) => size > 0).sort((a, b) => a.size - b.size);
  for (const { ring, box } of rings.filter(({ size }) => size < 0)) {
    outlines
      .filter((outline) => Rect64Utils.containsRect(outline.box, box))
      .find((outline, i, { length }) => i === length - 1 || liesWithin(ring, outline.ring))
      ?.holes.push(ring);
  }
  return outlines.reverse().map(({ ring, holes }) => [ring, ...holes]);
}

/** The stored grid, counted from a point nearby, since Clipper is quick only with small numbers. */
export class Plane {
  private readonly x: number;
  private readonly y: number;
  /** How long a step eastwards is, in steps northwards. */
  readonly squeeze: number;

  constructor(near: Boundary) {
    const [lon = 0, lat = 0] = polygonsOf(near)[0]?.[0]?.[0] ?? [];
    this.x = Math.round(lon * 1e7);
    this.y = Math.round(lat * 1e7);
    this.squeeze = squeezeAt(lat);
  }

  spotsOf(points: readonly Position[]): Spot[] {
    const { x, y } = this;
    return (points as LonLat[]).map((point) => ({
      x: Math.round(point[0] * 1e7) - x,
      y: Math.round(point[1] * 1e7) - y,
    }));
  }

  pointsOf(spots: readonly Spot[]): LonLat[] {
    const { x, y } = this;
    return spots.map((spot) => [(spot.x + x) / 1e7, (spot.y + y) / 1e7]);
  }

  /** The boundary must be sound. */
  groundOf(boundary: Boundary): Ground {
    return polygonsOf(boundary).flatMap((rings) =>
      wound(rings.map((ring) => this.spotsOf(ring.slice(0, -1)))),
    );
  }

  boundaryOf(parts: Ground[]): Boundary {
    return boundaryOfParts(
      parts.map((rings) => rings.map((ring) => this.pointsOf([...ring, spotAt(ring, 0)]))),
    );
  }

  areaM2(ground: readonly Ring[]): number {
    return sumOf(ground, signedArea) * METRES_PER_STEP ** 2 * this.squeeze;
  }

  metres(from: Spot, to: Spot): number {
    return Math.hypot((to.x - from.x) * this.squeeze, to.y - from.y) * METRES_PER_STEP;
  }
}
