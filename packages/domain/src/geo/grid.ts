import type { Position } from 'geojson';
import { polygonsOf, type Boundary, type LonLat } from './geometry';

/**
 * A position in whole steps of 10⁻⁷ degrees, as it is stored. Products of whole numbers are exact
 * for any ring under nine degrees across, so "on the line" needs no tolerance.
 */
export interface Spot {
  x: number;
  y: number;
}

export type Ring = readonly Spot[];

const STEPS = 1e7;
/** Northwards. A step eastwards is shorter by the latitude's squeeze. */
export const METRES_PER_STEP = 0.011_14;

export const toSpots = (points: readonly Position[]): Spot[] =>
  (points as LonLat[]).map((p) => ({ x: Math.round(p[0] * STEPS), y: Math.round(p[1] * STEPS) }));

export const toLonLat = ({ x, y }: Spot): LonLat => [x / STEPS, y / STEPS];

/** Counts on round the ring past either end. */
export const spotAt = (ring: readonly Spot[], index: number) =>
  ring[(index + ring.length) % ring.length] as Spot;

export const sameSpot = (a: Spot, b: Spot) => a.x === b.x && a.y === b.y;

/** Tells apart any spots that lie within 350 km of each other. */
export const spotKey = ({ x, y }: Spot) => (x % 2 ** 26) * 2 ** 26 + y;

/** Twice the triangle's area: positive when `c` lies left of the way from `a` to `b`. */
export const turn = (a: Spot, b: Spot, c: Spot) =>
  (b.x - a.x) * (c.y - a.y) - (b.y - a.y) * (c.x - a.x);

/** In square steps: positive when the ring runs anticlockwise. */
export function signedArea(ring: Ring): number {
  let twice = 0;
  for (let i = 2; i < ring.length; i++) {
    twice += turn(ring[0] as Spot, ring[i - 1] as Spot, ring[i] as Spot);
  }
  return twice / 2;
}

/** A part's rings, with its outline turned to run anticlockwise and its holes clockwise. */
export const wound = (rings: Spot[][]): Spot[][] =>
  rings.map((ring, index) => (signedArea(ring) > 0 === (index === 0) ? ring : [...ring].reverse()));

/** A boundary's text, wound as RFC 7946 asks. A shapefile's rings run the other way. */
export function woundForGeoJson(given: Boundary | string): string {
  const boundary = typeof given === 'string' ? (JSON.parse(given) as Boundary) : given;
  let text = typeof given === 'string' ? given : undefined;
  const parts = polygonsOf(boundary).map((rings) =>
    rings.map((ring, index) => {
      if (signedArea(toSpots(ring)) > 0 === (index === 0)) return ring;
      text = undefined;
      return [...ring].reverse();
    }),
  );
  const coordinates = boundary.type === 'Polygon' ? parts[0] : parts;
  return text ?? JSON.stringify({ ...boundary, coordinates });
}

/** Where the stretch a–b cuts through c–d. Stretches that only touch give nothing. */
export function cut(a: Spot, b: Spot, c: Spot, d: Spot): Spot | undefined {
  const before = turn(c, d, a);
  const after = turn(c, d, b);
  if (before * after >= 0 || turn(a, b, c) * turn(a, b, d) >= 0) return undefined;
  const share = before / (before - after);
  return { x: Math.round(a.x + (b.x - a.x) * share), y: Math.round(a.y + (b.y - a.y) * share) };
}
