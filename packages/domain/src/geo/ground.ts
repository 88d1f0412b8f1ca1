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
import {
  boundaryOfParts,
  polygonsOf,
  squeezeAt,
  type Boundary,
  type Box,
  type LonLat,
} from './geometry';
import {
  cut,
  METRES_PER_STEP,
  sameSpot,
  signedArea,
  spotAt,
  spotKey,
  turn,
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

export type Stretch = [from: Spot, to: Spot];

interface Way {
  from: Spot;
  to: Spot;
  taken: boolean;
}

/** How far clockwise `next` leaves from the way back. Turning back is a full circle. */
function swing({ from, to }: Way, next: Way): number {
  const back = Math.atan2(from.y - to.y, from.x - to.x);
  const angle = back - Math.atan2(next.to.y - to.y, next.to.x - to.x);
  return angle > 0 ? angle : angle + 2 * Math.PI;
}

/** Walks round each patch, always turning left. Rings join where they share edges. */
function walkedRound(ground: Ground, cuts: readonly Stretch[]): Spot[][] {
  const ways: Way[] = [];
  const leaving = new Map<number, Way[]>();
  function add(from: Spot, to: Spot) {
    const way = { from, to, taken: false };
    ways.push(way);
    if (!leaving.get(spotKey(from))?.push(way)) leaving.set(spotKey(from), [way]);
  }
  for (const ring of ground) {
    ring.forEach((from, index) => {
      const to = spotAt(ring, index + 1);
      const back = leaving.get(spotKey(to))?.find((way) => !way.taken && sameSpot(way.to, from));
      if (back) back.taken = true;
      else if (!sameSpot(from, to)) add(from, to);
    });
  }
  for (const [from, to] of cuts) {
    add(from, to);
    add(to, from);
  }

  function after(way: Way, first: Way): Way | undefined {
    const options = leaving.get(spotKey(way.to)) ?? [];
    if (options.length === 1) return options[0];
    return options
      .filter((next) => !next.taken || next === first)
      .sort((a, b) => swing(way, a) - swing(way, b))[0];
  }
  const rings: Spot[][] = [];
  for (const first of ways) {
    if (first.taken) continue;
    const ring: Spot[] = [];
    for (let way: Way | undefined = first; way && !way.taken; way = after(way, first)) {
      way.taken = true;
      ring.push(way.from);
    }
    rings.push(ring);
  }
  return rings;
}

/** A ring that comes back to one of its corners is two rings to other programs. */
function loopsOf(ring: Ring): Spot[][] {
  const loops: Spot[][] = [];
  const open: Spot[] = [];
  const places = new Map<number, number>();
  for (const spot of ring) {
    const place = places.get(spotKey(spot)) ?? open.length;
    if (open[place] && sameSpot(open[place], spot)) loops.push(open.splice(place));
    places.set(spotKey(spot), open.push(spot) - 1);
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

/**
 * Each outline with its holes, the largest first. Cuts divide the ground further: they lie inside
 * it, and meet its rings and each other only at corners.
 */
export function partsOf(ground: Ground, cuts: readonly Stretch[] = []): Ground[] {
  const rings = walkedRound(ground, cuts)
    .flatMap(loopsOf)
    .map((ring) => ({ ring, size: signedArea(ring), box: getBounds(ring), holes: [] as Ground }));
  const outlines = rings.filter(({ size }) => size > 0).sort((a, b) => a.size - b.size);
  for (const { ring, box, size } of rings.filter((hole) => hole.size < 0)) {
    outlines
      .filter((outline) => outline.size > -size && Rect64Utils.containsRect(outline.box, box))
      .find((outline, i, { length }) => i === length - 1 || liesWithin(ring, outline.ring))
      ?.holes.push(ring);
  }
  return outlines.reverse().map(({ ring, holes }) => [ring, ...holes]);
}

/** The spot need not be on the grid. One that is on an edge may count either way. */
export function covers(ground: readonly Ring[], spot: Spot): boolean {
  let winding = 0;
  for (const ring of ground) {
    let from = spotAt(ring, -1);
    for (const to of ring) {
      if (from.y > spot.y !== to.y > spot.y) winding += Math.sign(turn(from, to, spot));
      from = to;
    }
  }
  return winding > 0;
}

/** Drops the corners that change nothing inside the box, so that a vast shape costs little. */
export function trimmed(points: Position[], box: Box): LonLat[] {
  const { 0: west, 1: south, 2: east, 3: north } = box;
  const kept: LonLat[] = [];
  let count = 0;
  // The sides of the box that the last kept corner lies beyond, and the one before it too.
  let beyondLast = 0;
  let beyondBoth = 0;
  for (let i = 0; i < points.length; i++) {
    const point = points[i] as LonLat;
    const { 0: x, 1: y } = point;
    const beyond = (x < west ? 1 : x > east ? 2 : 0) | (y < south ? 4 : y > north ? 8 : 0);
    beyondBoth &= beyond;
    if (beyondBoth) count -= 1;
    else beyondBoth = beyondLast & beyond;
    kept[count++] = point;
    beyondLast = beyond;
  }
  return kept;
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

  /** The boundary must be sound. Given a box, the ground is true only inside it. */
  groundOf(boundary: Boundary, within?: Box): Ground {
    const corners = (ring: Position[]) => (within ? trimmed(ring, within) : ring).slice(0, -1);
    return polygonsOf(boundary).flatMap((rings) =>
      wound(rings.map((ring) => this.spotsOf(corners(ring)))),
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
