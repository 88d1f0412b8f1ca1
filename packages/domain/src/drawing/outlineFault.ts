import { booleanPointInPolygon } from '@turf/boolean-point-in-polygon';
import { dequal } from 'dequal';
import { TOO_MANY_POINTS, type LonLat } from '../geo/geometry';
import { cut, spotAt, toLonLat, toSpots } from '../geo/grid';
import { enclose } from '../geo/rings';
import { LIMITS } from '../limits';
import { sumOf } from '../lists';
import { boundaryOf, edgeMiddle, ringAt, ringsOf, type Outline, type RingPlace } from './outline';
import { kindOfRing } from './ringEdits';
import { isOnEdge } from './snapping';

export interface OutlineFault {
  message: string;
  crossing?: LonLat;
}

const CROSSINGS = {
  part: 'The outline crosses a hole or another part.',
  hole: 'The hole crosses the outline or another hole.',
};

const edgesOf = (points: LonLat[]) =>
  toSpots(points).map((from, index, ring) => ({ from, to: spotAt(ring, index + 1) }));

/** Where an edge that `before` did not have cuts through one of these rings. */
function newCut(points: LonLat[], before: LonLat[][], others: LonLat[][]): LonLat | undefined {
  const known = new Set(before.flatMap(edgesOf).map((edge) => JSON.stringify(edge)));
  const fresh = edgesOf(points).filter((edge) => !known.has(JSON.stringify(edge)));
  for (const other of others.flatMap(edgesOf)) {
    for (const { from, to } of fresh) {
      const at = cut(from, to, other.from, other.to);
      if (at) return toLonLat(at);
    }
  }
  return undefined;
}

/** Where a ring lies to an area that it does not cross. A place on their shared edge tells nothing. */
function sideOf(points: LonLat[], area: Outline): 'inside' | 'outside' | 'along' {
  const isClear = (point: LonLat) => !isOnEdge(area, point);
  const telling =
    points.find(isClear) ?? points.map((_, index) => edgeMiddle(points, index)).find(isClear);
  if (!telling) return 'along';
  return booleanPointInPolygon(telling, boundaryOf(area)) ? 'inside' : 'outside';
}

function misplacement(outline: Outline, { part, ring }: RingPlace): string | undefined {
  const points = ringAt(outline, { part, ring });
  if (ring === 0) {
    const isNested = outline.some(
      (rings, other) => other !== part && sideOf(points, [rings]) !== 'outside',
    );
    return isNested ? "One part of the stand can't lie inside another." : undefined;
  }
  const [outer = [], ...holes] = outline[part] ?? [];
  if (sideOf(points, [[outer]]) !== 'inside') return 'A hole must stay inside the outline.';
  const isNested = holes.some((hole) => hole !== points && sideOf(points, [[hole]]) !== 'outside');
  return isNested ? "One hole can't lie inside another." : undefined;
}

function misplacedRing(outline: Outline): OutlineFault | undefined {
  for (const ring of ringsOf(outline)) {
    const message = misplacement(outline, ring);
    if (message) return { message, crossing: ring.points[0] };
  }
  return undefined;
}

/**
 * Why an outline can't be saved. Only what differs from `original` is judged, since an import
 * lets a flawed ring through, and it should not hold up the repair of another.
 */
export function outlineFault(outline: Outline, original: Outline): OutlineFault | undefined {
  const rings = ringsOf(outline);
  if (sumOf(rings, ({ points }) => points.length + 1) > LIMITS.geometryPoints) {
    return { message: `A boundary ${TOO_MANY_POINTS}.` };
  }
  // Not by their places, which shift when a ring is removed.
  const before = original.flat();
  const changed = rings.filter(({ points }) => !before.some((held) => dequal(held, points)));
  for (const ring of changed) {
    const enclosed = enclose(ring.points);
    if (!enclosed.ok) {
      // The check may notice a loop at any of its corners. The user wants the crossing itself.
      const crossing = enclosed.crossing && newCut(ring.points, before, [ring.points]);
      return { message: enclosed.message, crossing: crossing ?? enclosed.crossing };
    }
    const others = rings.filter((other) => other !== ring).map(({ points }) => points);
    const crossing = others.length > 0 && newCut(ring.points, before, others);
    if (crossing) return { message: CROSSINGS[kindOfRing(ring)], crossing };
  }
  const isEdited = changed.length > 0 || rings.length !== before.length;
  const misplaced = isEdited ? misplacedRing(outline) : undefined;
  return misplaced && !misplacedRing(original) ? misplaced : undefined;
}
