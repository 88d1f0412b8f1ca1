import { EndType, inflatePaths, JoinType } from 'clipper2-ts';
import { polygonsOf, type Boundary, type Shape } from './geometry';
import { METRES_PER_STEP, spotKey } from './grid';
import { common, isTangled, partsOf, Plane, union, without, type Ground } from './ground';
import { areaFault, LEAST_AREA_M2 } from './validity';

/** Rounding a crossing to the grid can make a new one, which another pass takes out. */
const PASSES = 3;

/** What someone who drew these rings meant by them. */
function meantGround(parts: Ground[]): Ground {
  const filled = (rings: Ground) => rings.flatMap((ring) => union([ring]));
  const mended = parts.map(([outline = [], ...holes]) => {
    const [whole, gaps] = [filled([outline]), filled(holes)];
    const kept = without(whole, gaps);
    // A hole that reaches over the edge is a bay. One that lies beside or round it is astray.
    const inBays = new Set(kept.length > 0 ? common(gaps, whole).flat().map(spotKey) : []);
    const astray = partsOf(without(gaps, whole)).filter(
      (rings) => !rings.flat().some((spot) => inBays.has(spotKey(spot))),
    );
    return { kept, astray: astray.flat() };
  });
  const kept = union(mended.flatMap((part) => part.kept));
  const astray = mended.flatMap((part) => part.astray);
  // A stray hole belongs to the part that it lies in. In the open, it is a part itself.
  return union(without(kept, astray), without(astray, kept));
}

/** The parts as a boundary that passes the rule, or nothing if they have no area. */
export function soundParts(parts: Ground[], plane: Plane): Boundary | undefined {
  for (let pass = 0; pass < PASSES && plane.areaM2(parts.flat()) >= LEAST_AREA_M2; pass++) {
    const boundary = plane.boundaryOf(parts);
    if (!areaFault(boundary)) return boundary;
    parts = partsOf(union(parts.flat()));
  }
  return undefined;
}

export const soundBoundary = (ground: Ground, plane: Plane) => soundParts(partsOf(ground), plane);

/**
 * The same ground with a true area: each loop of a crossed outline counts, and nothing counts
 * twice. A mere line becomes a strip about a metre wide, so that its record is not lost. A sound
 * area comes back as it is, and so does one that is too tangled to repair. Size is not repaired.
 */
export function repairArea(area: Boundary): Boundary {
  if (!areaFault(area)) return area;
  const plane = new Plane(area);
  const parts = polygonsOf(area).map((rings) => rings.map((ring) => plane.spotsOf(ring)));
  const rings = parts.flat();
  if (isTangled(rings)) return area;
  const halfWidth = 0.55 / METRES_PER_STEP / Math.sqrt(Math.max(plane.squeeze, 0.01));
  return (
    soundBoundary(meantGround(parts), plane) ??
    soundBoundary(meantGround(rings.map((ring) => [ring])), plane) ??
    soundBoundary(inflatePaths(rings, halfWidth, JoinType.Square, EndType.Square), plane) ??
    area
  );
}

/** A stand's or a note's values, fit to send again even if the stored area is unsound. */
export function withRepairedArea<Values extends { geometry?: unknown }>(values: Values): Values {
  const shape = values.geometry as Shape | null | undefined;
  if (shape?.type !== 'Polygon' && shape?.type !== 'MultiPolygon') return values;
  const geometry = repairArea(shape);
  return geometry === shape ? values : { ...values, geometry };
}
