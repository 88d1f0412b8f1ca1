import type { LineString } from 'geojson';
import { lengthM } from '../geo/geodesy';
import { roundPoint, type Boundary, type LonLat } from '../geo/geometry';
import { signedArea, spotAt, spotKey, type Spot } from '../geo/grid';
import { Plane, type Ground } from '../geo/ground';
import { soundBoundary } from '../geo/repair';
import { closeWalk } from '../geo/rings';
import { boundaryFault } from '../geo/validity';
import { t } from '../language';
import { greatest, sumOf } from '../lists';
import {
  addCorner,
  boundaryOf,
  closed,
  isSameRing,
  moveCorner,
  outlineOf,
  ringAt,
  ringsOf,
  withRing,
  type Corner,
  type Outline,
} from './outline';
import { cornersOf, cutAlong, edgesAmong, refuseTangles, ReshapeError } from './patches';
import { groundBeyond, mergeBoundaries, takeGround } from './reshape';
import { nearestOn } from './snapping';
import { knot, linesOf, SHARED_M, weld } from './weld';

/** By stand id. */
export type Outlines = Record<string, Outline>;

interface Grip {
  outline: Outline;
  corner: Corner;
}

const beside = ({ outline, corner }: Grip, step: number) => {
  const ring = ringAt(outline, corner);
  return ring[(corner.index + step + ring.length) % ring.length] as LonLat;
};

const gapM = (point: LonLat, ...stretch: LonLat[]) =>
  nearestOn([[stretch]], point, 'edges')?.distanceM ?? Infinity;

/** The outline's corner at that place, which is made if only its edge passes there. */
function gripAt(outline: Outline, point: LonLat): Grip | undefined {
  const onEdge = nearestOn(outline, point, 'edges');
  if (!onEdge || onEdge.distanceM > SHARED_M) return undefined;
  const { corner, distanceM } = nearestOn(outline, point, 'corners') ?? onEdge;
  return distanceM <= SHARED_M
    ? { outline, corner: { ...corner, index: corner.index - 1 } }
    : { outline: addCorner(outline, onEdge.corner, point), corner: onEdge.corner };
}

/** A shared edge must swing about one point in both stands: the nearest corner that either has. */
function withPivots(grip: Grip, ends: LonLat[], point: LonLat): Grip {
  let { outline, corner } = grip;
  for (const step of [1, -1]) {
    const end = beside(grip, step);
    const reach = gapM(point, end);
    const onArm = ends.filter((other) => {
      const distanceM = gapM(point, other);
      return distanceM < reach && gapM(other, point, end) <= Math.min(SHARED_M, distanceM / 2);
    });
    const pivot = greatest(onArm, (other) => -gapM(point, other));
    if (!pivot) continue;
    outline = addCorner(outline, { ...corner, index: corner.index + Math.max(0, step) }, pivot);
    if (step < 0) corner = { ...corner, index: corner.index + 1 };
  }
  return { outline, corner };
}

export interface SharedCorner {
  /** The neighbours that move with it. */
  sharedWith: string[];
  movedTo(point: LonLat): { outline: Outline; neighbours: Outlines };
}

const OWN = '';

/** Takes hold of a corner, and of every other ring that passes within half a metre of it. */
export function gripCorner(outline: Outline, corner: Corner, neighbours: Outlines): SharedCorner {
  const point = beside({ outline, corner }, 0);
  const all: Outlines = { [OWN]: outline, ...neighbours };
  const grips = Object.entries(all).flatMap(([id, held]) =>
    ringsOf(held).flatMap(({ points, ...place }) => {
      const grip =
        id === OWN && isSameRing(place, corner)
          ? { outline: [[points]], corner: { part: 0, ring: 0, index: corner.index } }
          : gripAt([[points]], point);
      return grip ? { ...grip, id, place } : [];
    }),
  );
  const pivoted = grips.map((grip) => {
    const rest = grips.filter((other) => other !== grip);
    const ends = rest.flatMap((other) => [beside(other, 1), beside(other, -1)]);
    return { ...grip, ...withPivots(grip, ends, point) };
  });
  return {
    sharedWith: [...new Set(grips.map(({ id }) => id))].filter((id) => id !== OWN),
    movedTo(to) {
      const moved: Outlines = {};
      for (const { id, place, ...grip } of pivoted) {
        const ring = moveCorner(grip.outline, grip.corner, to).flat(2);
        moved[id] = withRing(moved[id] ?? all[id] ?? [], place, ring);
      }
      const { [OWN]: own = outline, ...others } = moved;
      return { outline: own, neighbours: others };
    },
  };
}

/** A walk seldom starts or stops right on the border. */
const END_REACH_M = 30;
const OFF_BORDER = t("Start and end the line on the stand's border.");

/** The outline with the line in place of the stretch of border between the line's ends. */
export function replaceStretch(outline: Outline, { coordinates }: LineString): Outline {
  const drawn = coordinates.map(roundPoint);
  const place = drawn[1] && nearestOn(outline, drawn[0] as LonLat, 'edges')?.corner;
  if (!place) throw new ReshapeError(OFF_BORDER);
  const plane = new Plane(boundaryOf(outline));
  const [given, old] = [[plane.spotsOf(drawn)], [plane.spotsOf(closed(ringAt(outline, place)))]];
  refuseTangles(old, given);
  const { lines, border } = knot(given, old);
  const onBorder = cornersOf(border);
  let ring = plane.pointsOf(border.flat().slice(0, -1));

  /** An end that overshoots the border is cut off there. Any other is led straight to it. */
  function startedOnBorder(line: Spot[]): Spot[] {
    const points = plane.pointsOf(line);
    const nearest = nearestOn([[ring]], points[0] as LonLat, 'edges');
    const meets = line.findIndex((spot) => onBorder.has(spotKey(spot)));
    const stubM = meets < 0 ? Infinity : lengthM(points.slice(0, meets + 1));
    const isNear = nearest && nearest.distanceM <= Math.min(END_REACH_M, stubM / 2);
    const grip = isNear && meets !== 0 && gripAt([[ring]], nearest.point);
    if (!grip && meets < 0) throw new ReshapeError(OFF_BORDER);
    if (!grip) return line.slice(meets);
    ring = ringAt(grip.outline, grip.corner);
    return [...plane.spotsOf([beside(grip, 0)]), ...line];
  }
  const line = startedOnBorder(startedOnBorder(lines.flat()).reverse());

  const spots = plane.spotsOf(ring);
  const [start = 0, end = 0] = [0, -1].map((at) =>
    spots.map(spotKey).indexOf(spotKey(spotAt(line, at))),
  );
  if (start === end) throw new ReshapeError(OFF_BORDER);
  const onwards = (from: number, to: number) =>
    [...spots, ...spots].slice(from + 1, to > from ? to : to + spots.length);
  const ways = [onwards(end, start), onwards(start, end).reverse()].map((way) => [...line, ...way]);
  const enclosed = closeWalk(
    plane.pointsOf(greatest(ways, (way) => Math.abs(signedArea(way))) ?? []),
  );
  const redrawn = enclosed.ok && withRing(outline, place, outlineOf(enclosed.polygon).flat(2));
  if (!redrawn || boundaryFault(boundaryOf(redrawn))) {
    throw new ReshapeError(t('The line crosses itself or another stretch of the border.'));
  }
  return redrawn;
}

/** The ground's rings with the neighbour's corners in them, and which corners the two share. */
function borderWith(ground: Ground, neighbour: Ground, plane: Plane) {
  const { lines, border } = weld(linesOf(neighbour), linesOf(ground), plane);
  return { rings: border.map((line) => line.slice(0, -1)), shared: cornersOf(lines) };
}

/** Shares out ground that a stand has left, among the neighbours that lie along it. */
function shareOut(lost: Boundary, kept: Outline, neighbours: [string, Boundary][]) {
  const plane = new Plane(lost);
  const ground = plane.groundOf(lost);
  const beyond = neighbours.map(([id, boundary]) => ({ id, ground: plane.groundOf(boundary) }));
  // Where a neighbour's border ends, it is drawn on to the new outline.
  const dividers = beyond.flatMap((neighbour) => {
    const { rings, shared } = borderWith(ground, neighbour.ground, plane);
    const ends = rings.flatMap((ring) => {
      const isShared = (index: number) => shared.has(spotKey(spotAt(ring, index)));
      return ring.filter(
        (_, index) => isShared(index) && isShared(index - 1) !== isShared(index + 1),
      );
    });
    return plane.pointsOf(ends).flatMap((end) => {
      const nearest = nearestOn(kept, end, 'edges');
      return nearest && nearest.distanceM > SHARED_M ? [plane.spotsOf([end, nearest.point])] : [];
    });
  });
  return cutAlong(ground, dividers, plane).patches.flatMap((patch) => {
    const borders = beyond.map(({ id, ground: theirs }) => {
      const { rings, shared } = borderWith(patch.ground, theirs, plane);
      return { id, metres: sumOf(edgesAmong(rings, shared), (edge) => plane.metres(...edge)) };
    });
    const heir = greatest(borders, ({ metres }) => metres);
    const boundary = soundBoundary(patch.ground, plane);
    return heir && heir.metres > 0 && boundary ? { id: heir.id, boundary } : [];
  });
}

/**
 * The neighbours that change when a stretch of a stand's border is redrawn. They give the ground
 * that it gains, and get what it leaves along their borders. Both outlines must be sound.
 */
export function followBorder(before: Outline, after: Outline, neighbours: Outlines): Outlines {
  const [was, is] = [boundaryOf(before), boundaryOf(after)];
  const [gained, lost] = [groundBeyond(is, [was]), groundBeyond(was, [is])];
  const held = Object.entries(neighbours).map(([id, outline]): [string, Boundary] => [
    id,
    boundaryOf(outline),
  ]);
  const shares = lost ? shareOut(lost, after, held) : [];
  const followed: Outlines = {};
  for (const [id, boundary] of held) {
    // One that would lose all its ground is left for the question at Save.
    const left = (gained && takeGround(boundary, gained).left) ?? boundary;
    const given = shares.filter((share) => share.id === id).map((share) => share.boundary);
    const moved = given.length > 0 ? mergeBoundaries([...given, left]) : left;
    if (moved !== boundary) followed[id] = outlineOf(moved);
  }
  return followed;
}
