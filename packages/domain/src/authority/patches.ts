import { joinBoxes, ringOfBox, widened, type Box, type LonLat } from '../geo/geometry';
import { Plane, union } from '../geo/ground';
import type { Steps } from '../steps';
import { MAX_MARGIN_M, type LayerReply } from './layer';

/*
 * A layer is fetched in patches: one box for each cell of a fixed grid that the plan reaches into.
 * So the land between distant lots is left alone, and a patch that fails spoils no other.
 */

// About 27 km each way at 61° N.
const CELL = [0.5, 0.25] as const;
// A "stand" that reaches into more cells has broken coordinates. It stays not checked.
const MAX_CELLS_OF_STAND = 24;
const MARGIN_M = 500;
// Boxes end on hundredths of a degree, so that a small change to a boundary asks for nothing new.
const SNAP = 100;

/** A box for each cell, by the cell's name. */
export type Cells = Record<string, Box>;

/** What a device holds of one layer in one cell. */
export interface Patch extends Pick<LayerReply, 'abroad' | 'covers'> {
  /** Every feature that reaches into this box is in the patch. */
  box: Box;
  /** When the authority gave it. */
  fetchedAt: string;
  /** When it was last known to be current, by this device's clock. */
  confirmedAt: number;
  /** Changes when its areas do. */
  revision: string;
  areaCount: number;
  /** Which load it is from, for a layer from files. */
  loadedAt?: string;
}

/** By layer id, then by cell. */
export type Patches = Record<string, Record<string, Patch>>;

export const holds = (outer: Box, inner: Box) =>
  outer[0] <= inner[0] && outer[1] <= inner[1] && outer[2] >= inner[2] && outer[3] >= inner[3];

/** The part of the box that lies in each cell. */
export function cutByGrid(box: Box): [cell: string, piece: Box][] {
  const { 0: west, 1: south, 2: east, 3: north } = box;
  const pieces: [string, Box][] = [];
  for (let x = Math.floor(west / CELL[0]); x * CELL[0] < east; x++) {
    for (let y = Math.floor(south / CELL[1]); y * CELL[1] < north; y++) {
      if (pieces.length === MAX_CELLS_OF_STAND) return [];
      const piece: Box = [
        Math.max(west, x * CELL[0]),
        Math.max(south, y * CELL[1]),
        Math.min(east, (x + 1) * CELL[0]),
        Math.min(north, (y + 1) * CELL[1]),
      ];
      pieces.push([`${x}_${y}`, piece]);
    }
  }
  return pieces;
}

/** Where a layer must be known for a stand to be checked, since some warn from outside it. */
export const piecesAround = (standBox: Box) => cutByGrid(widened(standBox, MAX_MARGIN_M));

function withMargin(box: Box): Box {
  const [west, south, east, north] = widened(box, MARGIN_M);
  return [
    Math.max(-180, Math.floor(west * SNAP) / SNAP),
    Math.max(-90, Math.floor(south * SNAP) / SNAP),
    Math.min(180, Math.ceil(east * SNAP) / SNAP),
    Math.min(90, Math.ceil(north * SNAP) / SNAP),
  ];
}

/** The boxes to fetch for a plan: its stands, and the land around them. */
export function* wantedCells(stands: Iterable<{ box: Box }>): Steps<Cells> {
  const cells: Cells = {};
  for (const { box } of stands) {
    for (const [cell, piece] of cutByGrid(withMargin(box))) {
      cells[cell] = joinBoxes(cells[cell] ?? piece, piece);
    }
    yield;
  }
  return cells;
}

const REFRESH_MS = 24 * 60 * 60_000;

export const lacks = (patch: Patch | undefined, wanted: Box) => !patch || !holds(patch.box, wanted);

/** Also if the device's clock has been set back, which would put off every refresh. */
export const isOld = ({ confirmedAt }: Patch, now: number) =>
  now - confirmedAt > REFRESH_MS || confirmedAt > now;

export const oldest = (dates: (string | undefined)[]) =>
  dates.reduce((found, date) => (date && (!found || date < found) ? date : found), undefined);

/** The polygons that a patch answers for. */
export const groundOf = ({ covers, box }: Patch) =>
  (covers?.coordinates as LonLat[][][] | undefined) ?? [[ringOfBox(box)]];

/** The lines where a plan's layers end. Boxes that adjoin have none between them. */
export function edgesOf(cells: Cells): LonLat[][] {
  const coordinates = Object.values(cells).map((box) => [ringOfBox(box)]);
  const plane = new Plane({ type: 'MultiPolygon', coordinates });
  const rings = union(plane.groundOf({ type: 'MultiPolygon', coordinates }));
  return rings.map((ring) => plane.pointsOf([...ring, ...ring.slice(0, 1)]));
}
