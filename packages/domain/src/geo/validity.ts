import { grouped, t } from '../language';
import { LIMITS } from '../limits';
import { sumOf } from '../lists';
import { crossingIn } from './crossings';
import { boxOf, polygonsOf, squeezeAt, type Boundary, type Box, type LonLat } from './geometry';
import {
  METRES_PER_STEP,
  signedArea,
  toLonLat,
  toSpots,
  wound,
  type Ring,
  type Spot,
} from './grid';

const MESSAGES = {
  too_many_points: () =>
    t('A boundary can have at most {{most}} points.', { most: grouped(LIMITS.geometryPoints) }),
  too_wide: () => t('A stand can span at most {{most}} km.', { most: LIMITS.standSpanKm }),
  no_area: () => t('The points lie on one line, so they enclose no area.'),
  crosses_itself: () => t('The outline crosses itself, so it has no true area.'),
  hole_crosses: () => t('A hole crosses the outline or another hole.'),
  hole_outside: () => t('A hole must stay inside the outline, and outside other holes.'),
  parts_overlap: () => t("One part can't lie on another."),
};

export interface AreaFault {
  reason: keyof typeof MESSAGES;
  /** A whole sentence. */
  message: string;
  /** Where to mark it on a map. */
  at?: LonLat;
}

const fault = (reason: AreaFault['reason'], spot?: Spot): AreaFault => ({
  reason,
  message: MESSAGES[reason](),
  at: spot && toLonLat(spot),
});

export const LEAST_AREA_M2 = 1;

const areaM2 = (ring: Ring) =>
  signedArea(ring) * METRES_PER_STEP ** 2 * squeezeAt((ring[0]?.y ?? 0) * 1e-7);

function partFault(rings: Ring[]): AreaFault | undefined {
  for (const ring of rings) {
    const crossing = crossingIn([ring]);
    if (crossing) return fault('crosses_itself', crossing.at);
    if (signedArea(ring) === 0) return fault('no_area');
  }
  if (rings.length === 1) return undefined;
  const crossing = crossingIn(rings);
  if (crossing) return fault(crossing.edges ? 'hole_crosses' : 'hole_outside', crossing.at);
  return sumOf(rings, signedArea) > 0 ? undefined : fault('hole_outside', rings[1]?.[0]);
}

/** Rounding gives a straight line up to this much width. */
const LINE_WIDTH_STEPS = 1.5;

function isLine(ring: Ring): boolean {
  let length = 0;
  for (let i = 1; i < ring.length; i++) {
    const from = ring[i - 1] as Spot;
    const to = ring[i] as Spot;
    length += Math.abs(to.x - from.x) + Math.abs(to.y - from.y);
  }
  return Math.abs(signedArea(ring)) <= (LINE_WIDTH_STEPS * length) / 2;
}

/** A boundary is asked about at each step from a tool to the queue, and is never changed in place. */
const knownSound = new WeakSet<Boundary>();

/**
 * Why a polygon has no true area. In a sound one, each square metre is counted once or not at
 * all. Rings may run either way, and may touch. It takes n log n for n points.
 */
export function areaFault(area: Boundary): AreaFault | undefined {
  if (knownSound.has(area)) return undefined;
  const parts = polygonsOf(area).map((rings) => wound(rings.map(toSpots)));
  for (const rings of parts) {
    const found = partFault(rings);
    if (found) return found;
  }
  const rings = parts.flat();
  const crossing = parts.length > 1 && crossingIn(rings);
  if (crossing) return fault('parts_overlap', crossing.at);
  if (sumOf(rings, areaM2) < LEAST_AREA_M2 || rings.every(isLine)) return fault('no_area');
  knownSound.add(area);
  return undefined;
}

/** For a stand, from west to east or from south to north. */
export function isTooWide({ 0: west, 1: south, 2: east, 3: north }: Box): boolean {
  const degrees = Math.max((east - west) * squeezeAt((south + north) / 2), north - south);
  return degrees * METRES_PER_STEP * 1e4 > LIMITS.standSpanKm;
}

/** Why a stand can't have this boundary. The server, the editor and the import all ask here. */
export function boundaryFault(boundary: Boundary): AreaFault | undefined {
  const points = sumOf(polygonsOf(boundary).flat(), ({ length }) => length);
  if (points > LIMITS.geometryPoints) return fault('too_many_points');
  if (isTooWide(boxOf(boundary))) return fault('too_wide');
  return areaFault(boundary);
}
