import { useValue } from '@legendapp/state/react';
import { extentOf, type Box, type LonLat } from '@tallmo/domain/geo/geometry';
import { isTooWide } from '@tallmo/domain/geo/validity';
import { t } from '@tallmo/domain/language';
import { withoutStrays } from '@tallmo/domain/maps/offlineArea';
import {
  metresPerPixel,
  viewOfBox,
  viewRevealing,
  type CameraView,
  type Padding,
  type Viewport,
} from '@tallmo/domain/maps/viewport';
import type { Stand } from '@tallmo/domain/records/stand';
import { Signal } from '@tallmo/replica';
import { CAMERA_MS, HOME_VIEW, mapZoom } from '@/constants/map';
import { space } from '@/constants/theme';
import type { Canvas } from '@/helpers/mapStyle';
import { snapshot } from '../snapshot';

/** What the map shows. It changes with every frame of a move. */
export const viewport$ = snapshot<Viewport>({ ...HOME_VIEW, width: 0, height: 0 });

/** How much of each edge of the map lies under its controls. */
export const covered$ = snapshot<Padding>({ top: 0, right: space.lg, bottom: 0, left: space.lg });

/** Sent when the map is moved by hand. */
export const userMoved = new Signal();

/** Sent when a move has ended, or the map has a new size. */
export const cameToRest = new Signal();

type Move = (from: Viewport) => Partial<CameraView>;

let canvas: Canvas | undefined;
let waitingMove: Move | undefined;

function move(to: Move, durationMs = CAMERA_MS) {
  waitingMove = canvas ? undefined : to;
  if (!canvas) return;
  const { center, zoom, bearing } = { ...viewport$.peek(), ...to(viewport$.peek()) };
  canvas.move({ center, zoom, bearing }, durationMs);
}

/** A move that was asked for before the map was ready is made now. */
export function attachCanvas(ready: Canvas | undefined): void {
  canvas = ready;
  if (ready && waitingMove) move(waitingMove, 0);
  waitingMove = undefined;
}

export const camera = {
  /** Shows the whole box, clear of the map's controls as they are when the map moves. */
  fitBox: (box: Box, { maxZoom = mapZoom.fit as number, padding = covered$.peek } = {}) =>
    move((from) => viewOfBox(from, box, padding(), maxZoom)),

  reveal: (box: Box) => move((from) => viewRevealing(from, box, covered$.peek())),

  /** Centres on a point, and comes closer only from far out. */
  moveTo: (center: LonLat) => move(({ zoom }) => ({ center, zoom: Math.max(zoom, mapZoom.place) })),

  zoomBy: (steps: number) => move(({ zoom }) => ({ zoom: zoom + steps })),
  faceNorth: () => move(() => ({ bearing: 0 })),

  metresPerPixel: () => metresPerPixel(viewport$.peek()),
};

/** What the map shows as the whole plan. */
export function planExtent(stands: readonly Stand[]): Box | undefined {
  const whole = stands[0] && extentOf(stands);
  const sound = whole && isTooWide(whole) ? withoutStrays(stands).sound : [];
  return sound[0] ? extentOf(sound) : whole;
}

/** Draws again with every frame of a move, so keep the component small. */
export const useViewport = () => useValue(viewport$.get);

/** The map as it is drawn now, without its controls. The size is in points. */
export async function snapshotMap(): Promise<{ uri: string; width: number; height: number }> {
  if (!canvas) throw new Error(t('The map is not drawn yet. Open the map, then try again.'));
  const { width, height } = viewport$.peek();
  return { uri: await canvas.snapshot(), width, height };
}
