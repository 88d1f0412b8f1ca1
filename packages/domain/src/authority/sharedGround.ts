import { hectaresPerSquareDegree } from '../geo/geodesy';
import { joinBoxes } from '../geo/geometry';
import { findCrossings, ringsOf, type Crossing, type Ring, type Surface } from './crossedRings';

/*
 * Only the size of the shared ground is wanted, so no shape is built, which is most of what a
 * clipping library spends its time on. Each ring is walked once, counting how often every ring
 * winds round the ground beside it. Each stretch between two crossings then adds its share of an
 * area (Green's theorem) to whatever lies on its left, and takes it from what lies on its right.
 */

function turnsLeft({ xs, ys }: Ring, corner: number): boolean {
  const before = (corner || xs.length - 1) - 1;
  const x = xs[before] as number;
  const y = ys[before] as number;
  return (
    ((xs[corner] as number) - x) * ((ys[corner + 1] as number) - y) >
    ((ys[corner] as number) - y) * ((xs[corner + 1] as number) - x)
  );
}

const isWound = ({ winding }: Ring) => winding !== 0;

const isGround = ({ winding, holes }: Ring) =>
  winding !== 0 && !!holes && (holes.length === 0 || !holes.some(isWound));

/** A place on a ring. On a second lap, its edges are counted on. */
type Place = Pick<Crossing, 'edge' | 'along'>;

/** A stretch's share of an area, where a square degree is `scale + slope * y` hectares. */
function shareOf({ xs, ys }: Ring, from: Place, to: Place, scale: number, slope: number): number {
  const count = xs.length - 1;
  let x = valueAt(xs, from);
  let y = valueAt(ys, from);
  let hectares = 0;
  for (let edge = from.edge, last = to.edge; edge <= last; edge++) {
    const corner = (edge + 1) % count;
    const toX = edge < last ? (xs[corner] as number) : valueAt(xs, to);
    const toY = edge < last ? (ys[corner] as number) : valueAt(ys, to);
    const rise = toY - y;
    hectares +=
      rise *
      (((x + toX) / 2) * (scale + (slope * (y + toY)) / 2) + (slope * (toX - x) * rise) / 12);
    x = toX;
    y = toY;
  }
  return hectares;
}

function valueAt(values: number[], { edge, along }: Place): number {
  const corner = edge % (values.length - 1);
  const start = values[corner] as number;
  return start + ((values[corner + 1] as number) - start) * along;
}

/** The hectares of a stand that lie under each area, and under any area of each layer. */
export function sharedGround(stand: Surface, areas: (Surface & { layerId: string })[]) {
  const rings = ringsOf(
    [stand].concat(areas),
    stand.box,
    areas.map(({ box }) => box).reduce(joinBoxes),
  );
  findCrossings(rings);

  // A square degree shrinks towards the pole, and across one stand it does so evenly.
  const { 1: south, 3: north } = stand.box;
  const scale = hectaresPerSquareDegree(south);
  const slope = (hectaresPerSquareDegree(north) - scale) / (north - south);
  const shared = { layerHa: {} as Record<string, number>, eachHa: areas.map(() => 0) };
  const layerIds = areas.map(({ layerId }) => layerId);
  /** The rings that this walk has met. No other winds round it. */
  let met: Ring[] = [];

  function isOn(surface: number): boolean {
    for (let i = 0; i < met.length; i++) {
      const ring = met[i] as Ring;
      if (ring.surface === surface && isGround(ring)) return true;
    }
    return false;
  }

  /** Most stretches border no shared ground, and are never measured. */
  function addStretch(ring: Ring, from: Place, to: Place) {
    const { surface } = ring;
    let inStand = surface === 0;
    /** The other areas, which lie on both sides of it. */
    const under: number[] = [];
    for (let i = 1; i < met.length; i++) {
      const other = met[i] as Ring;
      if (other.winding === 0 || other.surface === surface || !isGround(other)) continue;
      if (other.surface === 0) inStand = true;
      else if (!under.includes(other.surface - 1)) under.push(other.surface - 1);
    }
    if (!inStand || (surface === 0 && under.length === 0)) return;
    const onRight = isOn(surface);
    ring.winding += 1;
    const onLeft = isOn(surface);
    ring.winding -= 1;
    if (onLeft === onRight) return;

    const hectares = shareOf(ring, from, to, scale, slope) * (onLeft ? 1 : -1);
    if (surface > 0) under.push(surface - 1);
    // A stand's outline borders every area here, and an area's only itself.
    for (let i = surface === 0 ? 0 : under.length - 1; i < under.length; i++) {
      const area = under[i] as number;
      const layerId = layerIds[area] as string;
      (shared.eachHa[area] as number) += hectares;
      let firstOfLayer = 0;
      while (layerIds[under[firstOfLayer] as number] !== layerId) firstOfLayer++;
      if (firstOfLayer === i) shared.layerHa[layerId] = (shared.layerHa[layerId] ?? 0) + hectares;
    }
  }

  function pass({ ring, step }: Crossing) {
    if (!met.includes(ring)) met.push(ring);
    ring.winding += step;
  }

  function walk(ring: Ring) {
    const { crossings, westernmost } = ring;
    const count = ring.xs.length - 1;
    met = [ring];
    ring.approach.forEach(pass);
    // The windings are those on the right. After a right turn out here, the ring's own inside is.
    ring.winding = turnsLeft(ring, westernmost) ? 0 : -1;
    crossings.forEach((crossing) => {
      if (crossing.edge < westernmost) crossing.edge += count;
    });
    crossings.sort((a, b) => a.edge - b.edge || a.along - b.along);
    let from: Place = { edge: westernmost, along: 0 };
    for (let i = 0; i < crossings.length; i++) {
      const crossing = crossings[i] as Crossing;
      addStretch(ring, from, crossing);
      pass(crossing);
      from = crossing;
    }
    addStretch(ring, from, { edge: westernmost + count, along: 0 });
    met.forEach((other) => (other.winding = 0));
  }

  rings.forEach(walk);
  return shared;
}
