import type { Polygon, Position } from 'geojson';
import { sumOf } from '../lists';
import { ringAreaHa } from './geodesy';
import { squeezeAt, type LonLat } from './geometry';
import { cut, METRES_PER_STEP, sameSpot, spotAt, toLonLat, toSpots, turn, type Spot } from './grid';
import { areaFault } from './validity';

export type Enclosure =
  | { ok: true; polygon: Polygon; areaHa: number; repaired: boolean }
  | { ok: false; message: string; crossing?: LonLat };

export const TOO_FEW_POINTS = 'An area needs at least 3 points.';

/** The area inside points that someone has placed, exactly as they stand, or why there is none. */
export function enclose(points: readonly Position[]): Enclosure {
  const corners = toSpots(points).filter((spot, i, all) => !sameSpot(spot, spotAt(all, i + 1)));
  if (corners.length < 3) return { ok: false, message: TOO_FEW_POINTS };
  const ring = [...corners, spotAt(corners, 0)].map(toLonLat);
  const polygon: Polygon = { type: 'Polygon', coordinates: [ring] };
  const fault = areaFault(polygon);
  if (fault) return { ok: false, message: fault.message, crossing: fault.at };
  return { ok: true, polygon, areaHa: ringAreaHa(points), repaired: false };
}

/** Fixes scatter about this far round someone who stands still. */
const KNOT_M = 20;
/** How far a walk may run past its start, and at most what share of its length. */
const OVERSHOOT_M = 100;
const OVERSHOOT_SHARE = 0.2;
/** A loop larger than this share of the area is ground that was walked round on purpose. */
const SMALL_SHARE = 0.05;
/** Bounds the search, however densely the points lie. */
const MAX_LOOK = 400;

type Ruler = (a: Spot, b: Spot) => number;

/** Flat, which is enough to tell near from far. */
function rulerAt({ y }: Spot): Ruler {
  const squeeze = squeezeAt(y * 1e-7);
  return (a, b) => Math.hypot((a.x - b.x) * squeeze, a.y - b.y) * METRES_PER_STEP;
}

const fanOf = (loop: Spot[]) =>
  loop.slice(1).map((spot, i) => turn(spotAt(loop, 0), spotAt(loop, i), spot));

const sizeOf = (ring: Spot[]) => Math.abs(sumOf(fanOf(ring), (triangle) => triangle));
/** Never less than the ground that a loop covers, even if its parts cancel. */
const spreadOf = (loop: Spot[]) => sumOf(fanOf(loop), Math.abs);

function withoutKnots(walk: readonly Spot[], metres: Ruler) {
  const kept: Spot[] = [];
  let largestKnot = 0;
  for (const spot of walk) {
    const reach = Math.max(0, kept.length - MAX_LOOK);
    for (let i = kept.length - 3; i >= reach; i -= 1) {
      const last = spotAt(kept, -1);
      if (metres(spotAt(kept, i + 1), last) > KNOT_M) break;
      const at = cut(last, spot, spotAt(kept, i), spotAt(kept, i + 1));
      if (!at) continue;
      const knot = kept.splice(i + 1, Infinity, at);
      largestKnot = Math.max(largestKnot, spreadOf([at, ...knot]));
    }
    kept.push(spot);
  }
  return { kept, largestKnot };
}

/** The ways to close a walk that ran past its start: each is a ring, and what it leaves out. */
function* closings(walk: Spot[], metres: Ruler): Generator<[ring: Spot[], rest: Spot[]]> {
  yield [walk, []];

  let length = 0;
  const along = walk.map((spot, i) => (length += metres(walk[i - 1] ?? spot, spot)));
  const reach = Math.min(OVERSHOOT_M, length * OVERSHOOT_SHARE);
  const head = along.flatMap((gone, i) => (gone <= reach ? i : [])).slice(0, MAX_LOOK);
  const tail = along.flatMap((gone, i) => (length - gone <= reach ? i : [])).slice(-MAX_LOOK);

  let crossing: { i: number; j: number; at: Spot } | undefined;
  let nearest = { i: 0, j: 0, gap: Infinity };
  for (const i of head) {
    for (const j of tail) {
      const at =
        j - i > 2 &&
        cut(spotAt(walk, i), spotAt(walk, i + 1), spotAt(walk, j - 1), spotAt(walk, j));
      if (at && (!crossing || j - i < crossing.j - crossing.i)) crossing = { i, j, at };
      const gap = metres(spotAt(walk, i), spotAt(walk, j));
      if (gap < nearest.gap && j - i < walk.length - 1) nearest = { i, j, gap };
    }
  }
  if (crossing) {
    const { i, j, at } = crossing;
    yield [
      [at, ...walk.slice(i + 1, j)],
      [at, ...walk.slice(j), ...walk.slice(0, i + 1)],
    ];
  }
  const { i, j } = nearest;
  if (i < j) yield [walk.slice(i, j + 1), [...walk.slice(j), ...walk.slice(0, i + 1)]];
}

/** Rings that differ from the walk only by small loops. They may still cross themselves. */
function* smallRepairs(walk: readonly Spot[]): Generator<Spot[]> {
  const metres = rulerAt(spotAt(walk, 0));
  const { kept, largestKnot } = withoutKnots(walk, metres);
  for (const [ring, rest] of closings(kept, metres)) {
    if (Math.max(largestKnot, spreadOf(rest)) <= sizeOf(ring) * SMALL_SHARE) yield ring;
  }
}

/**
 * The area inside a recorded walk. The small loops that come of running past the start, or of
 * standing still, are left out. Any other crossing is refused.
 */
export function closeWalk(points: readonly Position[]): Enclosure {
  const asWalked = enclose(points);
  if (asWalked.ok || !asWalked.crossing) return asWalked;
  for (const ring of smallRepairs(toSpots(points))) {
    const closed = enclose(ring.map(toLonLat));
    if (closed.ok) return { ...closed, repaired: true };
  }
  return asWalked;
}
