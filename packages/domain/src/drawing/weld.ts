import { getBoundsPaths } from 'clipper2-ts';
import Flatbush from 'flatbush';
import { cut, METRES_PER_STEP, sameSpot, spotAt, turn, type Spot } from '../geo/grid';
import type { Ground, Plane } from '../geo/ground';

/** Real neighbours don't quite meet. Borders this close are one border. */
export const SHARED_M = 0.5;
/** Lines that stay close for less than this only cross or touch. */
const LEAST_RUN_M = 3 * SHARED_M;
/** Rounding leaves a point this far from the edge that it was put on. */
const ROUNDING_M = 0.03;

/** A line is closed if it ends where it starts. */
export type Line = Spot[];

export const linesOf = (ground: Ground): Line[] => ground.map((ring) => [...ring, spotAt(ring, 0)]);

interface Edge {
  from: Spot;
  to: Spot;
  /** Corners that it is to be led through. */
  stops: Spot[];
}

/** Edges that follow each other lie together, so they can share a place in the index. */
const EDGES_A_BOX = 8;

/** The edges of some lines that come within `reach` steps of some others, found by place. */
class Edges {
  readonly all: Edge[] = [];
  private readonly byLine: (Edge | undefined)[][];
  private readonly index: Flatbush | undefined;

  constructor(
    private readonly lines: Line[],
    around: Line[],
    private readonly reach: number,
  ) {
    const { left, right, top: low, bottom: high } = getBoundsPaths(around);
    const sidesOf = ({ x, y }: Spot) =>
      (x < left - reach ? 1 : x > right + reach ? 2 : 0) |
      (y < low - reach ? 4 : y > high + reach ? 8 : 0);
    this.byLine = lines.map((line) =>
      line.map((from, index) => {
        const to = line[index + 1];
        if (!to || sidesOf(from) & sidesOf(to)) return undefined;
        return this.all[this.all.push({ from, to, stops: [] }) - 1];
      }),
    );
    if (this.all.length === 0) return;
    this.index = new Flatbush(Math.ceil(this.all.length / EDGES_A_BOX), EDGES_A_BOX);
    for (let first = 0; first < this.all.length; first += EDGES_A_BOX) {
      const run = this.all.slice(first, first + EDGES_A_BOX);
      const box = getBoundsPaths(run.map(({ from, to }) => [from, to]));
      this.index.add(box.left, box.top, box.right, box.bottom);
    }
    this.index.finish();
  }

  of(firstLines: number): Edge[] {
    return this.byLine.slice(0, firstLines).flatMap((edges) => edges.filter((edge) => !!edge));
  }

  near(a: Spot, b: Spot): Edge[] {
    const { index, reach, all } = this;
    const west = Math.min(a.x, b.x) - reach;
    const east = Math.max(a.x, b.x) + reach;
    const south = Math.min(a.y, b.y) - reach;
    const north = Math.max(a.y, b.y) + reach;
    if (!index || west > index.maxX || east < index.minX) return [];
    if (south > index.maxY || north < index.minY) return [];
    const near: Edge[] = [];
    const aside = reach * Math.hypot(b.x - a.x, b.y - a.y);
    for (const box of index.search(west, south, east, north)) {
      const end = Math.min(all.length, (box + 1) * EDGES_A_BOX);
      for (let i = box * EDGES_A_BOX; i < end; i++) {
        const { from, to } = all[i] as Edge;
        if ((from.x < west && to.x < west) || (from.x > east && to.x > east)) continue;
        if ((from.y < south && to.y < south) || (from.y > north && to.y > north)) continue;
        const one = turn(a, b, from);
        const other = turn(a, b, to);
        if ((one > aside && other > aside) || (one < -aside && other < -aside)) continue;
        near.push(all[i] as Edge);
      }
    }
    return near;
  }

  withStops(): Line[] {
    return this.lines.map((line, which) => {
      const led: Line = [];
      line.forEach((spot, index) => {
        extend(led, spot);
        const edge = this.byLine[which]?.[index];
        if (!edge?.stops.length) return;
        edge.stops.sort((a, b) => along(edge, a) - along(edge, b));
        for (const stop of edge.stops) extend(led, stop);
      });
      return led;
    });
  }
}

function extend(line: Line, spot: Spot) {
  const last = line[line.length - 1];
  if (!last || !sameSpot(last, spot)) line.push(spot);
}

/** How far along the edge the spot lies: 0 at its start, and 1 at its end. */
function along({ from, to }: Omit<Edge, 'stops'>, spot: Spot, squeeze = 1): number {
  const dx = (to.x - from.x) * squeeze;
  const dy = to.y - from.y;
  return ((spot.x - from.x) * squeeze * dx + (spot.y - from.y) * dy) / (dx * dx + dy * dy) || 0;
}

const between = (from: Spot, to: Spot, share: number): Spot => ({
  x: Math.round(from.x + (to.x - from.x) * share),
  y: Math.round(from.y + (to.y - from.y) * share),
});

/** A place on a border, and the edge that lacks a corner there. */
interface Mate {
  spot: Spot;
  edge?: Edge;
}

/** The nearest corner that counts as the same place, or else the nearest such place on an edge. */
function mateOf(spot: Spot, edges: Edge[], plane: Plane): Mate | undefined {
  let mate: Mate | undefined;
  let least = SHARED_M;
  function offer(place: Spot, edge?: Edge) {
    const gap = plane.metres(spot, place);
    if (gap > least) return;
    least = gap;
    mate = { spot: place, edge };
  }
  for (const { from, to } of edges) {
    offer(from);
    offer(to);
  }
  if (mate) return mate;
  for (const edge of edges) {
    const share = along(edge, spot, plane.squeeze);
    if (share > 0 && share < 1) offer(between(edge.from, edge.to, share), edge);
  }
  return mate;
}

/** A corner of a line, or the place where the line passes a corner of the border. */
interface Station {
  at: Spot;
  isCorner: boolean;
  mate: Mate | undefined;
  /** The stretch along the border that the way on from here belongs to. */
  run?: { metres: number };
}

function stationsOf(line: Line, border: Edges, plane: Plane): Station[] {
  const stations: Station[] = [];
  line.forEach((from, index) => {
    const to = line[index + 1] ?? from;
    const near = border.near(from, to);
    const mate = near.length > 0 ? mateOf(from, near, plane) : undefined;
    stations.push({ at: from, isCorner: true, mate });
    if (near.length === 0) return;
    const passed: (Station & { share: number })[] = [];
    for (const { from: spot } of near) {
      const share = along({ from, to }, spot, plane.squeeze);
      if (share <= 0 || share >= 1) continue;
      const at = between(from, to, share);
      if (plane.metres(at, spot) > SHARED_M) continue;
      passed.push({ at, isCorner: false, mate: { spot }, share });
    }
    for (const station of passed.sort((a, b) => a.share - b.share)) stations.push(station);
  });

  stations.forEach((station, index) => {
    const next = stations[index + 1];
    if (!station.mate || !next?.mate) return;
    const middle = between(station.at, next.at, 0.5);
    const isStep = plane.metres(station.at, next.at) < 2 * SHARED_M;
    if (!isStep && !mateOf(middle, border.near(middle, middle), plane)) return;
    station.run = stations[index - 1]?.run ?? { metres: 0 };
    station.run.metres += plane.metres(station.at, next.at);
  });
  return stations;
}

function welded(line: Line, border: Edges, plane: Plane): Line {
  const stations = stationsOf(line, border, plane);
  const isClosed = sameSpot(spotAt(line, 0), spotAt(line, -1));
  const [first, last] = [stations[0]?.run, stations.at(-2)?.run];
  if (isClosed && first && last && first !== last) first.metres = last.metres += first.metres;
  const follows = (run: Station['run']) => !!run && run.metres >= LEAST_RUN_M;

  const led: Line = [];
  stations.forEach(({ at, isCorner, mate, run }, index) => {
    // A loose end that all but reaches the border is led on to it.
    const comes = index > 0 ? follows(stations[index - 1]?.run) : !isClosed || follows(last);
    const goes = index < stations.length - 1 ? follows(run) : !isClosed || follows(first);
    if (!mate || !(comes || goes)) return isCorner && extend(led, at);
    // The line steps over to the border and back, so that the rest of it stays where it was.
    const steps = plane.metres(at, mate.spot) > ROUNDING_M;
    if (steps && !comes && !(isClosed && index === 0)) extend(led, at);
    extend(led, mate.spot);
    mate.edge?.stops.push(mate.spot);
    if (steps && !goes && !(isClosed && index === stations.length - 1)) extend(led, at);
  });
  return led;
}

/**
 * Lays lines onto a border wherever they run within half a metre of it, so that nothing thin is
 * left between them. Both come back with the same corners there. The border keeps its shape.
 */
export function weld(lines: Line[], border: Line[], plane: Plane) {
  const edges = new Edges(border, lines, SHARED_M / METRES_PER_STEP / plane.squeeze);
  return { lines: lines.map((line) => welded(line, edges, plane)), border: edges.withStops() };
}

/** A corner this many steps from an edge is on it. */
const TOUCH_STEPS = 0.75;
/** A crossing is rounded to the grid, which bends its edges and can make another. */
const KNOT_PASSES = 5;

function stopsAt(edge: Edge, spot: Spot): boolean {
  const { from, to } = edge;
  if (sameSpot(spot, from) || sameSpot(spot, to)) return false;
  const length = Math.hypot(to.x - from.x, to.y - from.y);
  if (Math.abs(turn(from, to, spot)) > TOUCH_STEPS * length) return false;
  const share = along(edge, spot);
  return share > 0 && share < 1 && edge.stops.push(spot) > 0;
}

/** Gives lines a common corner wherever they meet the border, themselves or each other. */
export function knot(lines: Line[], border: Line[], passes = KNOT_PASSES): ReturnType<typeof weld> {
  const edges = new Edges([...lines, ...border], border, 1);
  for (const edge of edges.of(lines.length)) {
    for (const other of edges.near(edge.from, edge.to)) {
      const touches =
        Number(stopsAt(edge, other.from)) +
        Number(stopsAt(edge, other.to)) +
        Number(stopsAt(other, edge.from)) +
        Number(stopsAt(other, edge.to));
      const at = touches === 0 && cut(edge.from, edge.to, other.from, other.to);
      if (at) for (const { stops } of [edge, other]) stops.push(at);
    }
  }
  if (edges.all.every(({ stops }) => stops.length === 0)) return { lines, border };
  const all = edges.withStops();
  const knotted = { lines: all.slice(0, lines.length), border: all.slice(lines.length) };
  return passes > 1 ? knot(knotted.lines, knotted.border, passes - 1) : knotted;
}
