import { hectaresPerSquareDegree } from '../geo/geodesy';
import { joinBoxes, type Box, type LonLat } from '../geo/geometry';
import { trimmed } from '../geo/ground';

/*
 * Only the size of the shared ground is wanted, so no shape is built, which is most of what a
 * clipping library spends its time on. Each ring is walked once, counting how often every ring
 * winds round the ground beside it. Each stretch between two crossings then adds its share of an
 * area (Green's theorem) to whatever lies on its left, and takes it from what lies on its right.
 */

export interface Surface {
  box: Box;
  /** Closed rings that may run either way. Every loop of one that crosses itself is ground. */
  polygons: LonLat[][][];
}

interface Ring {
  /** The number of its surface, where 0 is the stand. */
  surface: number;
  /** Absent if it is a hole itself. */
  holes: Ring[] | undefined;
  /** From its westernmost corner on. */
  edges: Edge[];
  /** The way to that corner from outside every ring. */
  approach: Edge;
  winding: number;
}

interface Edge {
  x0: number;
  y0: number;
  x1: number;
  y1: number;
  west: number;
  east: number;
  south: number;
  north: number;
  ring: Ring | undefined;
  crossings: { along: number; ring: Ring; step: number }[] | undefined;
}

const edgeOf = (x0: number, y0: number, x1: number, y1: number, ring?: Ring): Edge => ({
  x0,
  y0,
  x1,
  y1,
  west: x0 < x1 ? x0 : x1,
  east: x0 < x1 ? x1 : x0,
  south: y0 < y1 ? y0 : y1,
  north: y0 < y1 ? y1 : y0,
  ring,
  crossings: undefined,
});

// Each corner is moved its own way by up to a micrometre. Edges then cross or miss, and never touch.
const NUDGE_DEGREES = 1e-11 / 2 ** 31;
const nextNudge = (last: number) => (Math.imul(last, 1_664_525) + 1_013_904_223) | 0;

function ringsOf(surfaces: Surface[], standBox: Box, areasBox: Box): Ring[] {
  const { 0: west, 1: south } = standBox;
  const rings: Ring[] = [];
  let nudge = 0;

  function addRing(points: LonLat[], surface: number, holes?: Ring[]) {
    const corners = trimmed(points, surface === 0 ? areasBox : standBox);
    if (corners.length < 4) return undefined;
    const edges: Edge[] = [];
    const ring = { surface, holes, edges, winding: 0 } as Ring;
    let x0 = 0;
    let y0 = 0;
    for (let i = 1; i < corners.length; i++) {
      const corner = corners[i] as LonLat;
      const x = corner[0] - west + (nudge = nextNudge(nudge)) * NUDGE_DEGREES;
      const y = corner[1] - south + (nudge = nextNudge(nudge)) * NUDGE_DEGREES;
      if (i > 1) edges.push(edgeOf(x0, y0, x, y, ring));
      x0 = x;
      y0 = y;
    }
    let first = edges[0] as Edge;
    edges.push(edgeOf(x0, y0, first.x0, first.y0, ring));
    for (let i = 1; i < edges.length; i++) {
      if ((edges[i] as Edge).x0 < first.x0) first = edges[i] as Edge;
    }
    ring.edges = edges.splice(edges.indexOf(first)).concat(edges);
    ring.approach = edgeOf(-360, first.y0, first.x0, first.y0);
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

/** Positive when the point lies to the left of the edge. */
const sideOf = ({ x0, y0, x1, y1 }: Edge, x: number, y: number) =>
  (x1 - x0) * (y - y0) - (y1 - y0) * (x - x0);

function noteCrossing(edge: Edge, { ring }: Edge, sideBefore: number, sideAfter: number) {
  const along = sideBefore / (sideBefore - sideAfter);
  if (ring) (edge.crossings ??= []).push({ along, ring, step: sideAfter > 0 ? 1 : -1 });
}

function findCrossings(edges: Edge[]) {
  edges.sort((a, b) => a.south - b.south);
  for (let i = 0; i < edges.length; i++) {
    const a = edges[i] as Edge;
    const { west, east, north } = a;
    for (let j = i + 1, b; (b = edges[j]) && b.south < north; j++) {
      if (b.west >= east || b.east <= west) continue;
      const b0 = sideOf(a, b.x0, b.y0);
      const b1 = sideOf(a, b.x1, b.y1);
      if (b0 * b1 >= 0) continue;
      const a0 = sideOf(b, a.x0, a.y0);
      const a1 = sideOf(b, a.x1, a.y1);
      if (a0 * a1 >= 0) continue;
      noteCrossing(a, b, a0, a1);
      noteCrossing(b, a, b0, b1);
    }
  }
}

const isWound = ({ winding }: Ring) => winding !== 0;

/** The hectares of a stand that lie under each area, and under any area of each layer. */
export function sharedGround(stand: Surface, areas: (Surface & { layerId: string })[]) {
  const rings = ringsOf(
    [stand].concat(areas),
    stand.box,
    areas.map(({ box }) => box).reduce(joinBoxes),
  );
  findCrossings(rings.map(({ approach }) => approach).concat(...rings.map(({ edges }) => edges)));

  // A square degree shrinks towards the pole, and across one stand it does so evenly.
  const { 1: south, 3: north } = stand.box;
  const scale = hectaresPerSquareDegree(south);
  const slope = (hectaresPerSquareDegree(north) - scale) / (north - south);
  const shared = { layerHa: {} as Record<string, number>, eachHa: areas.map(() => 0) };
  /** The rings that this walk has met. No other winds round it. */
  let met: Ring[] = [];

  function credit(hectares: number) {
    const under: number[] = [];
    let inStand = false;
    for (let i = 0; i < met.length; i++) {
      const { surface, holes, winding } = met[i] as Ring;
      if (winding === 0 || !holes || holes.some(isWound)) continue;
      if (surface === 0) inStand = true;
      else if (!under.includes(surface - 1)) under.push(surface - 1);
    }
    if (!inStand) return;
    const layerIds: string[] = [];
    for (let i = 0; i < under.length; i++) {
      const area = under[i] as number;
      const { layerId } = areas[area] as { layerId: string };
      (shared.eachHa[area] as number) += hectares;
      if (layerIds.includes(layerId)) continue;
      layerIds.push(layerId);
      shared.layerHa[layerId] = (shared.layerHa[layerId] ?? 0) + hectares;
    }
  }

  function pass({ ring, step }: { ring: Ring; step: number }) {
    if (!met.includes(ring)) met.push(ring);
    ring.winding += step;
  }

  function walk(ring: Ring) {
    const { edges, approach } = ring;
    const first = edges[0] as Edge;
    met = [ring];
    approach.crossings?.forEach(pass);
    // The windings are those on the right. After a right turn out here, the ring's own inside is.
    ring.winding = sideOf(edges.at(-1) as Edge, first.x1, first.y1) > 0 ? 0 : -1;
    let { x0: x, y0: y } = first;
    let hectares = 0;

    function goTo(toX: number, toY: number) {
      const rise = toY - y;
      hectares +=
        rise *
        (((x + toX) / 2) * (scale + (slope * (y + toY)) / 2) + (slope * (toX - x) * rise) / 12);
      x = toX;
      y = toY;
    }
    function endStretch() {
      credit(-hectares);
      ring.winding += 1;
      credit(hectares);
      ring.winding -= 1;
      hectares = 0;
    }

    for (let i = 0; i < edges.length; i++) {
      const { x0, y0, x1, y1, crossings } = edges[i] as Edge;
      if (crossings) {
        for (const crossing of crossings.sort((a, b) => a.along - b.along)) {
          goTo(x0 + (x1 - x0) * crossing.along, y0 + (y1 - y0) * crossing.along);
          endStretch();
          pass(crossing);
        }
      }
      goTo(x1, y1);
    }
    endStretch();
    met.forEach((other) => (other.winding = 0));
  }

  rings.forEach(walk);
  return shared;
}
