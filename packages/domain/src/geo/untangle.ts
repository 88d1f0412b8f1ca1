import { sumOf } from '../lists';
import { squeezeAt } from './geometry';
import { cut, spotAt, turn, type Spot } from './grid';

/** Fixes scatter about this far round someone who stands still. */
const KNOT_M = 20;
/** How far a walk may run past its start, and at most what share of its length. */
const OVERSHOOT_M = 100;
const OVERSHOOT_SHARE = 0.2;
/** A loop larger than this share of the area is ground that was walked round on purpose. */
const SMALL_SHARE = 0.05;
/** Bounds the search, however densely the points lie. */
const MAX_LOOK = 400;
const METRES_PER_STEP = 0.011_14;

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
export function* smallRepairs(walk: readonly Spot[]): Generator<Spot[]> {
  const metres = rulerAt(spotAt(walk, 0));
  const { kept, largestKnot } = withoutKnots(walk, metres);
  for (const [ring, rest] of closings(kept, metres)) {
    if (Math.max(largestKnot, spreadOf(rest)) <= sizeOf(ring) * SMALL_SHARE) yield ring;
  }
}
