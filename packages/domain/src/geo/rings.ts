import type { Polygon, Position } from 'geojson';
import { t } from '../language';
import { lengthM, ringAreaHa } from './geodesy';
import type { LonLat } from './geometry';
import { cut, sameSpot, signedArea, spotAt, toLonLat, toSpots, type Ring, type Spot } from './grid';
import { isTangled, partsOf, Plane, union } from './ground';
import { areaFault } from './validity';

export type Enclosure =
  | { ok: true; polygon: Polygon; areaHa: number; repaired: boolean }
  | { ok: false; message: string; crossing?: LonLat };

export const TOO_FEW_POINTS = t('An area needs at least 3 points.');

/** The area inside points that someone has placed, exactly as they stand, or why there is none. */
export function enclose(points: readonly Position[]): Enclosure {
  const corners = toSpots(points).filter((spot, i, all) => !sameSpot(spot, spotAt(all, i + 1)));
  if (corners.length < 3) return { ok: false, message: TOO_FEW_POINTS };
  const ring = [...corners, spotAt(corners, 0)].map(toLonLat);
  const polygon: Polygon = { type: 'Polygon', coordinates: [ring] };
  const fault = areaFault(polygon);
  if (fault) return { ok: false, message: fault.message, crossing: fault.at };
  return { ok: true, polygon, areaHa: ringAreaHa(points), repaired: false };
}

/** Fixes scatter about this far round someone who stands still. */
const KNOT_M = 20;
/** Bounds the search for a knot, however densely the points lie. */
const MAX_LOOK = 400;
/** A loop larger than this share of the area is ground that was walked round on purpose. */
const SMALL_SHARE = 0.05;
/** Unless it is narrower than this, as is a way out and back. */
const NARROW_M = 5;

function smallBeside(whole: Ring) {
  const limit = Math.abs(signedArea(whole)) * SMALL_SHARE;
  return (loop: Ring) => Math.abs(signedArea(loop)) <= limit;
}

/** Leaves Clipper few crossings, and keeps the scatter from counting as ground. */
function withoutKnots(walk: Ring, plane: Plane): Spot[] {
  const isSmall = smallBeside(walk);
  const kept: Spot[] = [];
  for (const spot of walk) {
    const reach = Math.max(0, kept.length - MAX_LOOK);
    for (let i = kept.length - 3; i >= reach; i -= 1) {
      const last = spotAt(kept, -1);
      if (plane.metres(spotAt(kept, i + 1), last) > KNOT_M) break;
      const at = cut(last, spot, spotAt(kept, i), spotAt(kept, i + 1));
      if (at && isSmall([at, ...kept.slice(i + 1)])) kept.splice(i + 1, Infinity, at);
    }
    kept.push(spot);
  }
  return kept;
}

/**
 * The area inside a recorded walk. The loops that come of standing still, running past the start or
 * turning back are left out. Any other crossing is refused.
 */
export function closeWalk(points: readonly Position[]): Enclosure {
  const asWalked = enclose(points);
  if (asWalked.ok || !asWalked.crossing) return asWalked;
  const plane = new Plane({ type: 'Polygon', coordinates: [points.slice(0, 1)] });
  const walk = [withoutKnots(plane.spotsOf(points), plane)];
  const [outline, ...loops] = isTangled(walk) ? [] : partsOf(union(walk)).flat();
  const isNarrow = (ring: Ring) =>
    2 * Math.abs(plane.areaM2([ring])) <
    NARROW_M * lengthM(plane.pointsOf([...ring, spotAt(ring, 0)]));
  if (!outline || isNarrow(outline)) return asWalked;
  const isSmall = smallBeside(outline);
  if (!loops.every((loop) => isSmall(loop) || isNarrow(loop))) return asWalked;
  const closed = enclose(plane.pointsOf(outline));
  return closed.ok ? { ...closed, repaired: true } : asWalked;
}
