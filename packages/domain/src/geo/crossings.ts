import { cut, sameSpot, spotAt, turn, type Ring, type Spot } from './grid';

/*
 * A line sweeps from west to east and holds the edges that it meets, from south to north. Only
 * neighbours on it can cut each other (Shamos and Hoey). It also counts how often the ring winds
 * round the ground between them. In an honest ring that is never, or once and always the same way,
 * which tells a crossing through a shared corner or edge from a touch.
 */

interface Edge {
  from: Spot;
  to: Spot;
  /** Passes eastwards less passes westwards: edges that lie on each other are held as one. */
  passes: number;
  isJoined: boolean;
  windingAbove: number;
}

/** Positive when the spot lies above the edge. */
const sideOf = (edge: Edge, spot: Spot) => turn(edge.from, edge.to, spot);

const meets = (edge: Edge | undefined, spot: Spot) => edge && sideOf(edge, spot) === 0;

const BLOCK = 128;

function countBelow(spot: Spot, count: number, edgeAt: (index: number) => Edge | undefined) {
  let low = 0;
  for (let high = count; low < high;) {
    const middle = (low + high) >> 1;
    if (sideOf(edgeAt(middle) as Edge, spot) > 0) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** Edges from south to north, in blocks, so that a change moves few of them. */
class SweepLine {
  private readonly blocks: Edge[][] = [[]];

  /**
   * Most corners only hand one edge over to the next. This does so in place, and gives false if
   * the corner needs more: it meets another edge, or the new edge cuts one.
   */
  leadOn(from: Spot, spot: Spot, to: Spot): boolean {
    const edges = this.blocks[0] as Edge[];
    let index = 0;
    while (index < edges.length && edges[index]?.to !== spot) index += 1;
    const edge = edges[index];
    if (this.blocks.length > 1 || edge?.from !== from || edge.isJoined) return false;
    const below = index > 0 ? edges[index - 1] : undefined;
    const above = edges[index + 1];
    const staysAbove =
      !below || (turn(below.from, below.to, spot) > 0 && !cut(spot, to, below.from, below.to));
    const staysBelow =
      !above || (turn(above.from, above.to, spot) < 0 && !cut(spot, to, above.from, above.to));
    if (!staysAbove || !staysBelow) return false;
    edge.from = spot;
    edge.to = to;
    return true;
  }

  /** The edges that meet the spot, their neighbours, and a way to put others in their place. */
  at(spot: Spot) {
    const { blocks } = this;
    const place = countBelow(spot, blocks.length - 1, (i) => blocks[i]?.at(-1));
    const block = blocks[place] as Edge[];
    while (place + 1 < blocks.length && meets(block.at(-1), spot)) {
      block.push(...blocks.splice(place + 1, 1).flat());
    }
    const low = countBelow(spot, block.length, (i) => block[i]);
    let high = low;
    while (meets(block[high], spot)) high += 1;
    return {
      met: block.slice(low, high),
      below: low > 0 ? block[low - 1] : place > 0 ? blocks[place - 1]?.at(-1) : undefined,
      above: block[high],
      replace(edges: Edge[]) {
        block.splice(low, high - low, ...edges);
        while (block.length > 2 * BLOCK) blocks.splice(place + 1, 0, block.splice(-BLOCK));
        if (block.length === 0 && place > 0) blocks.pop();
      },
    };
  }
}

export interface Crossing {
  at: Spot;
  /** Absent when no edge cuts another: rings cross at a corner, or one lies on the wrong side. */
  edges?: [Edge, Edge];
}

const sweepOrder = (a: Spot, b: Spot) => a.x - b.x || a.y - b.y;

function crossingOf(a: Edge | undefined, b: Edge | undefined): Crossing | undefined {
  const at = a && b && cut(a.from, a.to, b.from, b.to);
  return at && { at, edges: [a, b] };
}

/** Orders the edges that leave one spot, and joins those that leave it the same way. */
function fanOut(edges: Edge[]): Edge[] {
  if (edges.length < 2) return edges;
  const fan: Edge[] = [];
  for (const edge of edges.sort((a, b) => -sideOf(a, b.to))) {
    const last = fan.at(-1);
    if (last && sideOf(last, edge.to) === 0) {
      last.passes += edge.passes;
      last.isJoined = true;
      if (sweepOrder(edge.to, last.to) > 0) last.to = edge.to;
    } else fan.push(edge);
  }
  return fan;
}

function sweep(rings: readonly Ring[]): Crossing | undefined {
  const corners: (Spot & { ring: Ring; index: number })[] = [];
  for (const ring of rings) ring.forEach(({ x, y }, index) => corners.push({ x, y, ring, index }));
  corners.sort(sweepOrder);
  const line = new SweepLine();
  let inside = rings.length > 1 ? 1 : 0;
  let miswound: Crossing | undefined;
  let next = 0;

  for (let corner = corners[0]; corner;) {
    const spot = corner.ring[corner.index] as Spot;
    const before = spotAt(corner.ring, corner.index - 1);
    const after = spotAt(corner.ring, corner.index + 1);
    const comes = sweepOrder(before, spot);
    const following: (typeof corners)[number] | undefined = corners[next + 1];
    const isAlone =
      comes * sweepOrder(after, spot) < 0 && !(following && sameSpot(following, spot));
    if (
      isAlone &&
      (comes < 0 ? line.leadOn(before, spot, after) : line.leadOn(after, spot, before))
    ) {
      corner = corners[++next];
      continue;
    }

    const { met, below, above, replace } = line.at(spot);
    const leaving = met.filter((edge) => !sameSpot(edge.to, spot));
    if (leaving.length > 1) return { at: spot };
    const [through] = leaving;

    for (; corner && sameSpot(corner, spot); corner = corners[++next]) {
      for (let passes = -1; passes <= 1; passes += 2) {
        const to = spotAt(corner.ring, corner.index + passes);
        const order = sweepOrder(to, spot);
        if (order > 0) leaving.push({ from: spot, to, passes, isJoined: false, windingAbove: 0 });
        else if (order < 0 && through && sideOf(through, to) === 0) through.passes += passes;
      }
    }

    const fan = fanOut(leaving);
    let winding = below?.windingAbove ?? 0;
    for (const edge of fan) {
      winding += edge.passes;
      edge.windingAbove = winding;
      inside ||= Math.sign(winding);
      // The sweep goes on, since the cut that causes this is the better place to show.
      if (winding !== 0 && winding !== inside) miswound ??= { at: spot };
    }
    const crossing = crossingOf(below, fan[0] ?? above) ?? crossingOf(fan.at(-1), above);
    if (crossing) return crossing;
    replace(fan);
  }
  return miswound;
}

/** Rounding to the grid can push a corner this many steps through an edge that it touched. */
const GRAZE_STEPS = 1.5;
const MAX_GRAZES = 8;

/** The rings with an edge led through an end of `other` that only grazes it, if one does. */
function bend(rings: readonly Ring[], { from, to }: Edge, other: Edge): Ring[] | undefined {
  const length = Math.hypot(to.x - from.x, to.y - from.y);
  const corner = [other.from, other.to].find(
    (end) =>
      Math.abs(turn(from, to, end)) <= GRAZE_STEPS * length &&
      (end.x - from.x) * (end.x - to.x) + (end.y - from.y) * (end.y - to.y) < 0,
  );
  if (!corner) return undefined;
  const isEdge = (a: Spot, b: Spot) => sameSpot(a, from) && sameSpot(b, to);
  return rings.map((ring) =>
    ring.flatMap((spot, index) => {
      const next = spotAt(ring, index + 1);
      return isEdge(spot, next) || isEdge(next, spot) ? [spot, corner] : spot;
    }),
  );
}

/**
 * A place where rings, open or closed, pass through themselves or each other. Repeated points,
 * spikes and touches are no crossings. A figure of eight is one, also through a shared corner or
 * edge. One ring may run either way. Of several, outlines run anticlockwise and holes clockwise.
 */
export function crossingIn(rings: readonly Ring[], grazesLeft = MAX_GRAZES): Crossing | undefined {
  const crossing = sweep(rings);
  if (!crossing?.edges || grazesLeft === 0) return crossing;
  const [a, b] = crossing.edges;
  const bent = bend(rings, a, b) ?? bend(rings, b, a);
  return bent ? crossingIn(bent, grazesLeft - 1) : crossing;
}
