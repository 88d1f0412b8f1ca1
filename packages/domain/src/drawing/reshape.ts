import type { LineString } from 'geojson';
import { areaHa } from '../geo/geodesy';
import type { Boundary } from '../geo/geometry';
import { signedArea, spotKey, type Spot } from '../geo/grid';
import { covers, partsOf, Plane, union, without, type Ground } from '../geo/ground';
import { repairArea, soundBoundary, soundParts } from '../geo/repair';
import { boundaryFault, LEAST_AREA_M2 } from '../geo/validity';
import { t } from '../language';
import { greatest, groupBy } from '../lists';
import {
  cornersOf,
  cutAlong,
  isSliver,
  isThin,
  refuseTangles,
  ReshapeError,
  sizeOf,
  spotInside,
  withoutSlivers,
  type Patch,
} from './patches';
import { linesOf, weld } from './weld';

export { LEAST_HA, ReshapeError } from './patches';

/** What a stand is split by. */
export type Cut = LineString | Boundary;

const groundIn = (plane: Plane, boundary: Boundary) => plane.groundOf(repairArea(boundary));

/** Throws a ReshapeError if a stand can't have this boundary. */
export function checkedBoundary(boundary: Boundary | undefined): Boundary {
  if (!boundary) throw new ReshapeError(t('This would leave a stand with no area.'));
  const fault = boundaryFault(boundary);
  if (fault) throw new ReshapeError(fault.message);
  return boundary;
}

function piecesAlong(boundary: Boundary, line: LineString): Boundary[] {
  const plane = new Plane(boundary);
  const ground = groundIn(plane, boundary);
  const drawn = line.coordinates.length > 1 ? [plane.spotsOf(line.coordinates)] : [];
  const patches = withoutSlivers(cutAlong(ground, drawn, plane).patches, plane);

  const seams = patches.flatMap((patch) => patch.seams.map((seam) => ({ patch, seam })));
  const sides = groupBy(seams, ({ seam }) => seam.map(spotKey).sort().join());
  const parted = [...sides.values()].filter(([one, other]) => other && one?.patch !== other.patch);
  const pieces = new Map(parted.flat().map(({ patch }) => [patch, [...patch.ground]]));
  if (pieces.size === 0) {
    throw new ReshapeError(
      t('The line does not cut through the stand. Start and end it outside the boundary.'),
    );
  }
  // A part that the line did not cut goes with the piece that is nearest.
  for (const patch of patches.filter((each) => !pieces.has(each))) {
    const spot = spotInside(patch);
    const nearness = (corner: Spot) => -plane.metres(corner, spot);
    const nearest = greatest([...pieces], ([{ ground }]) =>
      nearness(greatest(ground[0] ?? [], nearness) as Spot),
    );
    nearest?.[1].push(...patch.ground);
  }
  return [...pieces.values()].map((piece) => checkedBoundary(soundBoundary(piece, plane)));
}

type Side = Patch & { inside: boolean };

function divide(boundary: Boundary, area: Boundary, isTooSmall?: (patch: Side) => boolean) {
  const plane = new Plane(boundary);
  const { patches, lines } = cutAlong(
    groundIn(plane, boundary),
    linesOf(groundIn(plane, area)),
    plane,
  );
  const sided = patches.map((patch) => ({ ...patch, inside: covers(lines, spotInside(patch)) }));
  const kept = withoutSlivers(sided, plane, isTooSmall);
  function side(inside: boolean) {
    const own = kept.filter((patch) => patch.inside === inside);
    const ground = own.flatMap((patch) => patch.ground);
    return own.length === kept.length ? repairArea(boundary) : soundBoundary(ground, plane);
  }
  return { inside: side(true), outside: side(false) };
}

/** The stand's ground inside an area, and the rest. Each may be in several parts. */
export function cutOut(boundary: Boundary, area: Boundary): [inside: Boundary, rest: Boundary] {
  const { inside, outside } = divide(boundary, area);
  if (!inside) throw new ReshapeError(t('The area does not reach into the stand.'));
  if (!outside)
    throw new ReshapeError(t('The area covers the whole stand, so nothing is cut off.'));
  return [inside, outside];
}

export const largestFirst = (boundaries: readonly Boundary[]) =>
  boundaries
    .map((boundary) => ({ boundary, areaHa: areaHa(boundary) }))
    .sort((a, b) => b.areaHa - a.areaHa);

/**
 * The pieces that a line or an area cuts a stand into, the largest first. Together they are the
 * stand, and none is a sliver. Throws a ReshapeError if nothing is cut off.
 */
export function splitBoundary(boundary: Boundary, by: Cut): Boundary[] {
  const pieces = by.type === 'LineString' ? piecesAlong(boundary, by) : cutOut(boundary, by);
  return largestFirst(pieces).map((piece) => piece.boundary);
}

/** A union less the sliver holes and the specks that it made. A small hole that was there stays. */
function tidied(united: Ground, from: Ground[], plane: Plane): Boundary {
  const oldHoles = cornersOf(from.flat().filter((ring) => signedArea(ring) < 0));
  function stays(ring: Spot[], index: number) {
    if (index === 0) return true;
    const isOld = ring.every((spot) => oldHoles.has(spotKey(spot)));
    return !(isOld ? isThin : isSliver)(sizeOf([ring], plane));
  }
  const parts = partsOf(united)
    .map((rings) => rings.filter(stays))
    .filter((rings, index) => index === 0 || sizeOf(rings, plane).areaM2 >= LEAST_AREA_M2);
  return checkedBoundary(soundParts(parts, plane));
}

/** One boundary for all their ground. Borders within half a metre of each other disappear. */
export function mergeBoundaries(boundaries: readonly Boundary[]): Boundary {
  if (!boundaries[0]) throw new ReshapeError(t('Choose the stands to merge.'));
  const plane = new Plane(boundaries[0]);
  const grounds = boundaries.map((boundary) => groundIn(plane, boundary));
  refuseTangles(grounds.flat());
  const united = grounds.reduce((sofar, ground) => {
    const { lines, border } = weld(linesOf(ground), linesOf(sofar), plane);
    return union(border, lines);
  });
  return tidied(united, grounds, plane);
}

/** Half the width that rounding can leave between two copies of a border. */
const HAIR_M = 0.01;

/** The ground of a boundary that none of the others has, but for hairlines. */
export function groundBeyond(
  boundary: Boundary,
  others: readonly Boundary[],
): Boundary | undefined {
  if (others.length === 0) return boundary;
  const plane = new Plane(boundary);
  const [own = [], ...held] = [boundary, ...others].map((each) => groundIn(plane, each));
  refuseTangles([...own, ...held.flat()]);
  const parts = partsOf(without(own, held.flat())).filter((rings) => {
    const { areaM2, perimeterM } = sizeOf(rings, plane);
    return areaM2 > Math.max(LEAST_AREA_M2, perimeterM * HAIR_M);
  });
  return soundBoundary(parts.flat(), plane);
}

/**
 * What a stand loses to an area that is laid over it, and what it has left. The area takes any
 * sliver that would remain.
 */
export function takeGround(from: Boundary, area: Boundary): { taken?: Boundary; left?: Boundary } {
  const isTooSmall = (patch: Side) =>
    patch.inside ? patch.areaM2 < LEAST_AREA_M2 : isSliver(patch);
  const { inside, outside } = divide(from, area, isTooSmall);
  return { taken: inside, left: outside };
}

/** The boundary, grown by any slivers that came with the ground that it took, and are nobody's. */
export function withTaken(
  boundary: Boundary,
  taken: readonly Boundary[],
  others: readonly Boundary[],
): Boundary {
  const beyond = taken.flatMap(
    (ground) => (groundBeyond(ground, [boundary, ...others]) && groundBeyond(ground, others)) ?? [],
  );
  if (beyond.length === 0) return boundary;
  const plane = new Plane(boundary);
  const grounds = [boundary, ...beyond].map((each) => groundIn(plane, each));
  return tidied(union(grounds.flat()), grounds, plane);
}
