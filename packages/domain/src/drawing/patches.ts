import { spotAt, spotKey, type Spot } from '../geo/grid';
import { covers, isTangled, partsOf, type Ground, type Plane, type Stretch } from '../geo/ground';
import { t } from '../language';
import { greatest, sumOf } from '../lists';
import { knot, linesOf, SHARED_M, weld, type Line } from './weld';

/** Why a tool can't do what was asked. The message is fit to show. */
export class ReshapeError extends Error {}

/** Less than this reads as 0.00 ha. */
export const LEAST_HA = 0.005;

export interface Size {
  areaM2: number;
  perimeterM: number;
}

export const sizeOf = (ground: Ground, plane: Plane): Size => ({
  areaM2: Math.abs(plane.areaM2(ground)),
  perimeterM: sumOf(ground, (ring) =>
    ring.reduce((sum, spot, index) => sum + plane.metres(spot, spotAt(ring, index + 1)), 0),
  ),
});

export const isThin = ({ areaM2, perimeterM }: Size) => (2 * areaM2) / perimeterM < SHARED_M;
export const isSliver = (size: Size) => size.areaM2 < LEAST_HA * 10_000 || isThin(size);

/** Connected ground that no line passes through. */
export interface Patch extends Size {
  ground: Ground;
  /** Its edges that lie on the lines. */
  seams: Stretch[];
}

const nameOf = (from: Spot, to: Spot) => `${from.x} ${from.y} ${to.x} ${to.y}`;

export function cornersOf(lines: Line[]): Set<number> {
  const corners = new Set<number>();
  for (const line of lines) for (const spot of line) corners.add(spotKey(spot));
  return corners;
}

/** The ground's edges that have both ends among these corners. */
export function edgesAmong(ground: Ground, corners: Set<number>): Stretch[] {
  const edges: Stretch[] = [];
  for (const ring of ground) {
    ring.forEach((from, index) => {
      if (!corners.has(spotKey(from))) return;
      const to = spotAt(ring, index + 1);
      if (corners.has(spotKey(to))) edges.push([from, to]);
    });
  }
  return edges;
}

/** The stretches of knotted lines that lie inside the border, each once. */
function cutsInside(lines: Line[], border: Line[]): Stretch[] {
  const onBorder = cornersOf(border);
  const known = new Set(edgesAmong(border, cornersOf(lines)).map((edge) => nameOf(...edge)));
  const cuts: Stretch[] = [];
  for (const line of lines) {
    let inside: boolean | undefined;
    line.slice(1).forEach((to, index) => {
      const from = line[index] as Spot;
      if (onBorder.has(spotKey(from))) inside = undefined;
      if (known.has(nameOf(from, to)) || known.has(nameOf(to, from))) return;
      known.add(nameOf(from, to));
      inside ??= covers(border, { x: (from.x + to.x) / 2, y: (from.y + to.y) / 2 });
      if (inside) cuts.push([from, to]);
    });
  }
  return cuts;
}

/** Lines of fewer points are quick however they lie, and so are sound rings of fewer. */
const FEW_POINTS = { lines: 100, rings: 5_000 };

export function refuseTangles(rings: Ground, lines: Line[] = []): void {
  const count = (paths: Line[]) => sumOf(paths, ({ length }) => length);
  const isLarge = count(lines) > FEW_POINTS.lines || count(rings) > FEW_POINTS.rings;
  if (isLarge && isTangled([...rings, ...lines])) {
    throw new ReshapeError(t('This shape doubles back too many times to be worked with.'));
  }
}

/** Cuts the ground along the lines. They come back as they were laid onto its border. */
export function cutAlong(ground: Ground, drawn: Line[], plane: Plane) {
  refuseTangles(ground, drawn);
  const laid = weld(drawn, linesOf(ground), plane);
  const { lines, border } = knot(laid.lines, laid.border);
  const onLines = cornersOf(lines);
  const patches = partsOf(border, cutsInside(lines, border)).map((part): Patch => ({
    ground: part,
    seams: edgesAmong(part, onLines),
    ...sizeOf(part, plane),
  }));
  return { patches, lines };
}

/** A place just inside the patch's longest outer edge. */
export function spotInside({ ground: [outline = []] }: Patch): Spot {
  const lengthFrom = (from: Spot, index: number) => {
    const to = spotAt(outline, index + 1);
    return Math.abs(to.x - from.x) + Math.abs(to.y - from.y);
  };
  const from = greatest(outline, lengthFrom) as Spot;
  const index = outline.indexOf(from);
  const to = spotAt(outline, index + 1);
  const aside = 0.01 / lengthFrom(from, index);
  return {
    x: (from.x + to.x) / 2 - (to.y - from.y) * aside,
    y: (from.y + to.y) / 2 + (to.x - from.x) * aside,
  };
}

/** Joins each patch that is too small to the one that it shares the longest seam with. */
export function withoutSlivers<Held extends Patch>(
  patches: Held[],
  plane: Plane,
  isTooSmall: (patch: Held) => boolean = isSliver,
): Held[] {
  const owners = new Map<string, Held>();
  const own = (owner: Held, seams: Stretch[]) =>
    seams.forEach((seam) => owners.set(nameOf(...seam), owner));
  for (const patch of patches) own(patch, patch.seams);

  const smallestFirst = [...patches].sort((a, b) => a.areaM2 - b.areaM2);
  return smallestFirst.filter((patch) => {
    if (!isTooSmall(patch)) return true;
    const sharedM = new Map<Held, number>();
    for (const [from, to] of patch.seams) {
      const other = owners.get(nameOf(to, from));
      if (!other || other === patch) continue;
      sharedM.set(other, (sharedM.get(other) ?? 0) + plane.metres(from, to));
    }
    const [host, seamM = 0] = greatest([...sharedM], ([, metres]) => metres) ?? [];
    if (!host) return true;
    host.ground.push(...patch.ground);
    for (const seam of patch.seams) host.seams.push(seam);
    host.areaM2 += patch.areaM2;
    host.perimeterM += patch.perimeterM - 2 * seamM;
    own(host, patch.seams);
    return false;
  });
}
