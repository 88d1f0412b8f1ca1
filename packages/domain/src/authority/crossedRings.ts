import type { Box, LonLat } from '../geo/geometry';
import { trimmed } from '../geo/ground';

/* Finds where the rings of a stand and of the areas over it cross, for sharedGround.ts to measure. */

export interface Surface {
  box: Box;
  /** Closed rings that may run either way. Every loop of one that crosses itself is ground. */
  polygons: LonLat[][][];
}

/** Edge `i` runs from corner `i` to the next. */
interface Path {
  xs: number[];
  ys: number[];
  crossings: Crossing[];
}

export interface Crossing {
  edge: number;
  along: number;
  /** The ring that is crossed, and what that does to its winding. */
  ring: Ring;
  step: number;
}

/** Its first corner is repeated at its end. */
export interface Ring extends Path {
  /** The number of its surface, where 0 is the stand. */
  surface: number;
  /** Absent for the stand. */
  layerId: string | undefined;
  /** Absent if it is a hole itself. */
  holes: Ring[] | undefined;
  westernmost: number;
  /** What is crossed on the way to that corner from outside every ring. */
  approach: Crossing[];
  winding: number;
}

/** Edges in a row that all lead north, or all south. So none of them crosses another. */
interface Run {
  path: Path;
  /** Absent for an approach. */
  ring: Ring | undefined;
  layerId: string | undefined;
  /** The corners at its southern and northern ends, and the step from one towards the other. */
  bottom: number;
  top: number;
  up: number;
  west: number;
  east: number;
  south: number;
}

// Each corner is moved its own way by up to a micrometre. Edges then cross or miss, and never touch.
const NUDGE_DEGREES = 1e-11 / 2 ** 31;
const nudges: number[] = [];
let lastNudge = 0;

/** Every stand gets the same series, so it is worked out once. */
function nudgesUpTo(count: number): number[] {
  while (nudges.length < count) {
    lastNudge = (Math.imul(lastNudge, 1_664_525) + 1_013_904_223) | 0;
    nudges.push(lastNudge * NUDGE_DEGREES);
  }
  return nudges;
}

export function ringsOf(
  surfaces: (Surface & { layerId?: string })[],
  standBox: Box,
  areasBox: Box,
): Ring[] {
  const rings: Ring[] = [];
  let nudged = 0;

  function addRing(points: LonLat[], surface: number, holes?: Ring[]) {
    const corners = trimmed(points, surface === 0 ? areasBox : standBox);
    const count = corners.length - 1;
    if (count < 3) return undefined;
    const { 0: west, 1: south } = standBox;
    let next = nudged;
    const series = nudgesUpTo((nudged += 2 * count));
    const xs = new Array<number>(count + 1);
    const ys = new Array<number>(count + 1);
    let westernmost = 0;
    let leastX = Infinity;
    for (let i = 0; i < count; i++) {
      const corner = corners[i + 1] as LonLat;
      const x = (xs[i] = corner[0] - west + (series[next++] as number));
      ys[i] = corner[1] - south + (series[next++] as number);
      if (x < leastX) {
        leastX = x;
        westernmost = i;
      }
    }
    xs[count] = xs[0] as number;
    ys[count] = ys[0] as number;
    const layerId = surfaces[surface]?.layerId;
    const ring = {
      xs,
      ys,
      crossings: [],
      surface,
      layerId,
      holes,
      westernmost,
      approach: [],
      winding: 0,
    };
    rings.push(ring);
    return ring;
  }

  surfaces.forEach(({ polygons }, surface) =>
    polygons.forEach((polygon) => {
      const holes: Ring[] = [];
      if (!addRing(polygon[0] ?? [], surface, holes)) return;
      for (let i = 1; i < polygon.length; i++) {
        const hole = addRing(polygon[i] as LonLat[], surface);
        if (hole) holes.push(hole);
      }
    }),
  );
  return rings;
}

function addRuns(runs: Run[], ring: Ring) {
  const { xs, ys, westernmost, layerId } = ring;
  const last = xs.length - 1;
  for (let end = 0; end < last;) {
    const start = end;
    let y = ys[start] as number;
    let west = xs[start] as number;
    let east = west;
    const rises = (ys[start + 1] as number) > y;
    while (end < last) {
      const nextY = ys[end + 1] as number;
      if (nextY > y !== rises) break;
      y = nextY;
      const x = xs[++end] as number;
      if (x < west) west = x;
      else if (x > east) east = x;
    }
    const bottom = rises ? start : end;
    const top = rises ? end : start;
    const south = ys[bottom] as number;
    runs.push({ path: ring, ring, layerId, bottom, top, up: rises ? 1 : -1, west, east, south });
  }
  const east = xs[westernmost] as number;
  const south = ys[westernmost] as number;
  const path = { xs: [-360, east], ys: [south, south], crossings: ring.approach };
  runs.push({ path, ring: undefined, layerId, bottom: 0, top: 1, up: 1, west: -360, east, south });
}

function noteCrossing({ path }: Run, edge: number, { ring }: Run, before: number, after: number) {
  const along = before / (before - after);
  if (ring) path.crossings.push({ edge, along, ring, step: after > 0 ? 1 : -1 });
}

function crossEdges(a: Run, edgeA: number, b: Run, edgeB: number) {
  const { xs: xsA, ys: ysA } = a.path;
  const { xs: xsB, ys: ysB } = b.path;
  const ax0 = xsA[edgeA] as number;
  const ay0 = ysA[edgeA] as number;
  const ax1 = xsA[edgeA + 1] as number;
  const ay1 = ysA[edgeA + 1] as number;
  const bx0 = xsB[edgeB] as number;
  const by0 = ysB[edgeB] as number;
  const bx1 = xsB[edgeB + 1] as number;
  const by1 = ysB[edgeB + 1] as number;
  // Each is positive when that end lies to the left of the other edge.
  const b0 = (ax1 - ax0) * (by0 - ay0) - (ay1 - ay0) * (bx0 - ax0);
  const b1 = (ax1 - ax0) * (by1 - ay0) - (ay1 - ay0) * (bx1 - ax0);
  if (b0 * b1 >= 0) return;
  const a0 = (bx1 - bx0) * (ay0 - by0) - (by1 - by0) * (ax0 - bx0);
  const a1 = (bx1 - bx0) * (ay1 - by0) - (by1 - by0) * (ax1 - bx0);
  if (a0 * a1 >= 0) return;
  noteCrossing(a, edgeA, b, a0, a1);
  noteCrossing(b, edgeB, a, b0, b1);
}

/** Climbs two runs side by side, of which `a` starts further south. */
function crossRuns(a: Run, b: Run) {
  const { xs: xsA, ys: ysA } = a.path;
  const { xs: xsB, ys: ysB } = b.path;
  const { up: upA, top: topA } = a;
  const { up: upB, top: topB, south } = b;
  let i = a.bottom;
  let j = b.bottom;
  while ((ysA[i + upA] as number) <= south) i += upA;
  while (i !== topA && j !== topB) {
    const a0 = xsA[i] as number;
    const a1 = xsA[i + upA] as number;
    const b0 = xsB[j] as number;
    const b1 = xsB[j + upB] as number;
    const liesApart = a0 < b0 ? a0 <= b1 && a1 <= b0 && a1 <= b1 : a0 >= b1 && a1 >= b0 && a1 >= b1;
    if (!liesApart) crossEdges(a, upA > 0 ? i : i - 1, b, upB > 0 ? j : j - 1);
    if ((ysA[i + upA] as number) < (ysB[j + upB] as number)) i += upA;
    else j += upB;
  }
}

export function findCrossings(rings: Ring[]) {
  const runs: Run[] = [];
  rings.forEach((ring) => addRuns(runs, ring));
  runs.sort((a, b) => a.south - b.south);
  const { length } = runs;
  for (let i = 0; i < length; i++) {
    const a = runs[i] as Run;
    const { west, east, layerId } = a;
    const north = a.path.ys[a.top] as number;
    for (let j = i + 1; j < length; j++) {
      const b = runs[j] as Run;
      if (b.south >= north) break;
      if (b.west >= east || b.east <= west) continue;
      // Areas of different layers have no bearing on each other.
      if (layerId === undefined || (b.layerId ?? layerId) === layerId) crossRuns(a, b);
    }
  }
}
