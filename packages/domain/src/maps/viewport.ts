import { boxAround, squeezeAt, type Box, type LonLat } from '../geo/geometry';
import { EQUATOR_M, fromWorld, RADIANS, toWorld } from './mercator';

export type Pixel = [x: number, y: number];

/** The map is never tilted, so these three say what it shows. */
export interface CameraView {
  center: LonLat;
  zoom: number;
  /** The compass direction that is up, in degrees. */
  bearing: number;
}

export interface Viewport extends CameraView {
  width: number;
  height: number;
}

export type Padding = Record<'top' | 'right' | 'bottom' | 'left', number>;

export const NO_PADDING: Padding = { top: 0, right: 0, bottom: 0, left: 0 };

/** MapLibre's world is this many pixels wide at zoom 0. */
const WORLD_PIXELS = 512;

const worldSize = (zoom: number) => WORLD_PIXELS * 2 ** zoom;

function turn([x, y]: Pixel, degrees: number): Pixel {
  const [sin, cos] = [Math.sin(degrees * RADIANS), Math.cos(degrees * RADIANS)];
  return [x * cos - y * sin, x * sin + y * cos];
}

export function toPixel(view: Viewport, point: LonLat): Pixel {
  const [[x, y], [centerX, centerY]] = [toWorld(point), toWorld(view.center)];
  const [right, down] = turn([x - centerX, y - centerY], -view.bearing);
  const scale = worldSize(view.zoom);
  return [view.width / 2 + right * scale, view.height / 2 + down * scale];
}

export function fromPixel(view: Viewport, [x, y]: Pixel): LonLat {
  const [centerX, centerY] = toWorld(view.center);
  const [east, south] = turn([x - view.width / 2, y - view.height / 2], view.bearing);
  const scale = worldSize(view.zoom);
  return fromWorld([centerX + east / scale, centerY + south / scale]);
}

export const metresPerPixel = ({ center, zoom }: CameraView) =>
  (EQUATOR_M * squeezeAt(center[1])) / worldSize(zoom);

/** The centre that puts `point` at a pixel. */
export const centerPlacing = (view: Viewport, point: LonLat, [x, y]: Pixel): LonLat =>
  fromPixel({ ...view, center: point }, [view.width - x, view.height - y]);

export const boxInView = (view: Viewport): Box =>
  boxAround([0, view.width].flatMap((x) => [0, view.height].map((y) => fromPixel(view, [x, y]))));

function pixelBox(view: Viewport, [west, south, east, north]: Box) {
  const corners = [west, east].flatMap((lon) =>
    [south, north].map((lat) => toPixel(view, [lon, lat])),
  );
  const [xs, ys] = [corners.map(([x]) => x), corners.map(([, y]) => y)];
  return {
    left: Math.min(...xs),
    right: Math.max(...xs),
    top: Math.min(...ys),
    bottom: Math.max(...ys),
  };
}

export function showsBox(view: Viewport, box: Box, padding: Padding): boolean {
  const { left, right, top, bottom } = pixelBox(view, box);
  return (
    left >= padding.left &&
    top >= padding.top &&
    right <= view.width - padding.right &&
    bottom <= view.height - padding.bottom
  );
}

/** The closest view, at the same bearing, that has the whole box inside the padding. */
export function viewOfBox(view: Viewport, box: Box, padding: Padding, maxZoom: number): CameraView {
  const { left, right, top, bottom } = pixelBox(view, box);
  const width = Math.max(view.width - padding.left - padding.right, view.width / 8);
  const height = Math.max(view.height - padding.top - padding.bottom, view.height / 8);
  const enlargement = Math.min(width / (right - left), height / (bottom - top));
  const zoom = Math.min(maxZoom, view.zoom + Math.log2(enlargement));
  const middle = fromPixel(view, [(left + right) / 2, (top + bottom) / 2]);
  const place: Pixel = [padding.left + width / 2, padding.top + height / 2];
  return { center: centerPlacing({ ...view, zoom }, middle, place), zoom, bearing: view.bearing };
}

/** The view itself if it shows the box or looks into it, and otherwise one that comes no closer. */
export function viewRevealing(view: Viewport, box: Box, padding: Padding): CameraView {
  const fitted = viewOfBox(view, box, padding, view.zoom);
  const [lon, lat] = view.center;
  const isWithin = lon > box[0] && lat > box[1] && lon < box[2] && lat < box[3];
  return showsBox(view, box, padding) || (isWithin && fitted.zoom < view.zoom) ? view : fitted;
}

/** How far to slide the whole map up, for what it shows of the box to lie between two heights. */
export function liftShowing(view: Viewport, box: Box, fromY: number, toY: number): number {
  const { top, bottom } = pixelBox(view, box);
  const middle = (Math.max(top, 0) + Math.min(bottom, view.height)) / 2;
  return Math.round(Math.max(0, Math.min(middle - (fromY + toY) / 2, view.height - toY)));
}
