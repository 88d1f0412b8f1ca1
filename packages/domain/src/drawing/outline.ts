import { booleanPointInPolygon } from '@turf/boolean-point-in-polygon';
import {
  boundaryOfParts,
  polygonsOf,
  roundPoint,
  type Boundary,
  type LonLat,
} from '../geo/geometry';

/** A boundary while it is drawn: parts, then rings, then corners. No ring repeats its first. */
export type Outline = LonLat[][][];

/** A part's first ring is its outer edge, and the others are its holes. */
export interface RingPlace {
  part: number;
  ring: number;
}

export interface Corner extends RingPlace {
  index: number;
}

export const EMPTY_OUTLINE: Outline = [[[]]];
export const LEAST_CORNERS = 3;

export const outlineOf = (boundary: Boundary): Outline =>
  polygonsOf(boundary).map((rings) => rings.map((ring) => ring.slice(0, -1) as LonLat[]));

export const closed = (ring: LonLat[]) => [...ring, ...ring.slice(0, 1)];

export const boundaryOf = (outline: Outline): Boundary =>
  boundaryOfParts(outline.map((rings) => rings.map(closed)));

export const ringsOf = (outline: Outline) =>
  outline.flatMap((rings, part) => rings.map((points, ring) => ({ part, ring, points })));

export const ringAt = (outline: Outline, { part, ring }: RingPlace) => outline[part]?.[ring] ?? [];

export const isSameRing = (one: RingPlace, other?: RingPlace) =>
  one.part === other?.part && one.ring === other.ring;

export function edgeMiddle(points: LonLat[], index: number): LonLat {
  const [from, to] = [points[index], points[(index + 1) % points.length]] as [LonLat, LonLat];
  return [(from[0] + to[0]) / 2, (from[1] + to[1]) / 2];
}

export const encloses = (points: LonLat[] = []) => points.length >= LEAST_CORNERS;

/** Without the rings that are only begun. */
export const enclosedPart = (outline: Outline): Outline =>
  outline.filter(([outer]) => encloses(outer)).map((rings) => rings.filter(encloses));

/** Rings that are not touched keep their identity. */
export const withRing = (outline: Outline, at: RingPlace, points: LonLat[]): Outline =>
  outline.map((rings, part) =>
    rings.map((held, ring) => (part === at.part && ring === at.ring ? points : held)),
  );

function splice(outline: Outline, at: Corner, removed: number, ...added: LonLat[]): Outline {
  const points = [...ringAt(outline, at)];
  points.splice(at.index, removed, ...added.map(roundPoint));
  return withRing(outline, at, points);
}

export const addCorner = (outline: Outline, at: Corner, to: LonLat) => splice(outline, at, 0, to);
export const moveCorner = (outline: Outline, at: Corner, to: LonLat) => splice(outline, at, 1, to);
export const removeCorner = (outline: Outline, at: Corner) => splice(outline, at, 1);

export type RingKind = 'hole' | 'part';

export const kindOfRing = ({ ring }: RingPlace): RingKind => (ring > 0 ? 'hole' : 'part');

/** Begins a hole in the stand, or a part beside it. Undefined if the point is on the wrong side. */
export function beginRing(outline: Outline, kind: RingKind, point: LonLat) {
  const holder = outline.findIndex((rings) => booleanPointInPolygon(point, boundaryOf([rings])));
  const rings = outline[holder];
  if (kind !== (rings ? 'hole' : 'part')) return undefined;
  const place = rings ? { part: holder, ring: rings.length } : { part: outline.length, ring: 0 };
  const widened = [...outline];
  widened[place.part] = [...(rings ?? []), []];
  return { outline: addCorner(widened, { ...place, index: 0 }, point), place };
}

/** A stand keeps at least one part. */
export const mayRemoveRing = (outline: Outline, { ring }: RingPlace) =>
  ring > 0 || outline.length > 1;

/** A part takes its holes with it. */
export function removeRing(outline: Outline, at: RingPlace): Outline {
  if (at.ring === 0) return outline.filter((_, part) => part !== at.part);
  return outline.map((rings, part) =>
    part === at.part ? rings.filter((_, ring) => ring !== at.ring) : rings,
  );
}
