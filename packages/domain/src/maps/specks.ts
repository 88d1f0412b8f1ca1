/**
 * A large plan's boundaries are tens of megabytes, and no view shows more than a part of their
 * detail. So a stand that is far out of view, or only a few pixels across, is drawn as a speck.
 */
import {
  boxesMeet,
  joinBoxes,
  METRES_PER_DEGREE,
  squeezeAt,
  widened,
  withSurroundings,
  type Box,
} from '../geo/geometry';
import type { Stand } from '../records/stand';
import { boxInView, metresPerPixel, type Viewport } from './viewport';

type Figures = Pick<Stand, 'box' | 'areaHa'>;

/** A plan of up to this many stands is always drawn in full. */
export const MOST_WITHOUT_SPECKS = 5_000;
/** From this zoom on, stands have outlines, and no speck is shown. */
export const OUTLINE_ZOOM = 11;

const AROUND_VIEW_M = 3_000;

function standsOut(view: Viewport, within: Box, pixels: number) {
  const high = view.zoom < OUTLINE_ZOOM ? (pixels * metresPerPixel(view)) / METRES_PER_DEGREE : 0;
  const wide = high / squeezeAt(view.center[1]);
  return ({ box }: Figures) =>
    (box[2] - box[0] >= wide || box[3] - box[1] >= high) && boxesMeet(box, within);
}

/** Whether a speck would be seen to be one in this view. */
export const needsBoundary = (view: Viewport) => standsOut(view, boxInView(view), 6);

/** The same with a margin, so that a small move needs nothing more. */
export function getsBoundary(view: Viewport) {
  const box = boxInView(view);
  return standsOut(view, joinBoxes(withSurroundings(box), widened(box, AROUND_VIEW_M)), 4);
}

// A whole number is several times quicker to write out than a fraction.
const toTheMetre = (degrees: number) => `${Math.round(degrees * 1e5)}e-5`;

/** It has the stand's true area, and the form of its box. */
function rectangleOf({ box, areaHa }: Figures): string {
  const across = box[2] - box[0];
  const up = box[3] - box[1];
  const boxHa = (across * squeezeAt(box[1]) * up * METRES_PER_DEGREE ** 2) / 10_000;
  const inset = areaHa < boxHa ? (1 - Math.sqrt(areaHa / boxHa)) / 2 : 0;
  const west = toTheMetre(box[0] + across * inset);
  const south = toTheMetre(box[1] + up * inset);
  const east = toTheMetre(box[2] - across * inset);
  const north = toTheMetre(box[3] - up * inset);
  return `[[[${west},${south}],[${east},${south}],[${east},${north}],[${west},${north}],[${west},${south}]]]`;
}

export const specksText = (stands: readonly Figures[]) =>
  `{"type":"MultiPolygon","coordinates":[${stands.map(rectangleOf).join()}]}`;
