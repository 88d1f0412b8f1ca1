import polylabel from 'polylabel';
import { boxesMeet, polygonsOf, ringOfBox, type Boundary, type LonLat } from '../geo/geometry';
import { wound } from '../geo/grid';
import { common, partsOf } from '../geo/ground';
import type { Stand } from '../records/stand';
import { boxInView, fromPixel, toPixel, type Padding, type Pixel, type Viewport } from './viewport';

/** A number needs this many pixels of its stand on every side. */
const ROOM = 14;
/** A number that may show between the controls gets no twin nearer than this. */
const APART = 140;

/** A second place for the number of each stand that is in view while its own number is not. */
export function numbersInView(
  stands: readonly Stand[],
  boundaryOf: (standId: string) => Boundary | undefined,
  view: Viewport,
  padding: Padding,
): { stand: Stand; point: LonLat }[] {
  const { left, top } = padding;
  const [right, bottom] = [view.width - padding.right, view.height - padding.bottom];
  const spotOf = ([x, y]: Pixel) => ({ x: Math.round(x), y: Math.round(y) });
  const clear = ringOfBox([left, top, right, bottom]).slice(0, -1).map(spotOf);
  const inView = boxInView(view);

  return stands
    .filter(({ box }) => boxesMeet(box, inView))
    .flatMap((stand) => {
      const [x, y] = toPixel(view, stand.labelPoint);
      const boundary = (x < left || x > right || y < top || y > bottom) && boundaryOf(stand.id);
      if (!boundary) return [];
      const ground = (polygonsOf(boundary) as LonLat[][][]).flatMap((rings) =>
        wound(rings.map((ring) => ring.map((point) => spotOf(toPixel(view, point))))),
      );
      const [largest] = partsOf(common(ground, [clear]));
      const pole =
        largest &&
        polylabel(
          largest.map((ring) => ring.map((spot) => [spot.x, spot.y])),
          ROOM / 2,
        );
      if (!pole || pole.distance < ROOM) return [];
      const isOnScreen = x > 0 && x < view.width && y > 0 && y < view.height;
      if (isOnScreen && Math.hypot(pole[0] - x, pole[1] - y) < APART) return [];
      return { stand, point: fromPixel(view, [pole[0], pole[1]]) };
    });
}
