import { booleanPointInPolygon } from '@turf/boolean-point-in-polygon';
import type { LonLat } from '../geo/geometry';
import { addCorner, boundaryOf, type Outline, type RingPlace } from './outline';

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
