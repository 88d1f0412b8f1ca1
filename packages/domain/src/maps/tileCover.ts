import { squeezeAt, type Box, type LonLat } from '../geo/geometry';
import type { Tile } from './basemaps';
import { EQUATOR_M, toWorld } from './mercator';

/** Neighbouring tiles of one row, both ends included. */
type Run = [fromX: number, toX: number];

/** A set of tiles at one zoom. It grows with an area's outline, not with its surface. */
export interface TileCover {
  zoom: number;
  rows: [y: number, runs: Run[]][];
}

function addRun(rows: Map<number, Run[]>, y: number, [from, to]: Run) {
  const apart: Run[] = [];
  for (const run of rows.get(y) ?? []) {
    if (run[0] <= from && to <= run[1]) return;
    if (run[1] < from - 1 || run[0] > to + 1) apart.push(run);
    else [from, to] = [Math.min(from, run[0]), Math.max(to, run[1])];
  }
  rows.set(y, [...apart, [from, to]]);
}

/** A box and a distance around it, both measured in tiles. */
function inTiles([west, south, east, north]: Box, marginM: number, zoom: number) {
  const scale = 2 ** zoom;
  const [[left, top], [right, bottom]] = [toWorld([west, north]), toWorld([east, south])];
  return {
    left: left * scale,
    top: top * scale,
    right: right * scale,
    bottom: bottom * scale,
    margin: (marginM * scale) / (EQUATOR_M * squeezeAt((south + north) / 2)),
    tileAt: (position: number) => Math.max(0, Math.min(scale - 1, Math.floor(position))),
  };
}

/** The tiles that come within `marginM` of any of the boxes. */
export function coverAround(boxes: readonly Box[], marginM: number, zoom: number): TileCover {
  const rows = new Map<number, Run[]>();
  for (const box of boxes) {
    const { left, top, right, bottom, margin, tileAt } = inTiles(box, marginM, zoom);
    for (let y = tileAt(top - margin); y <= tileAt(bottom + margin); y++) {
      const gap = Math.min(margin, Math.max(0, top - (y + 1), y - bottom));
      const reach = Math.sqrt(margin ** 2 - gap ** 2);
      addRun(rows, y, [tileAt(left - reach), tileAt(right + reach)]);
    }
  }
  return { zoom, rows: [...rows] };
}

/** The same ground at a zoom no higher than the cover's own. */
export function coverAt(cover: TileCover, zoom: number): TileCover {
  const steps = cover.zoom - zoom;
  const rows = new Map<number, Run[]>();
  for (const [y, runs] of cover.rows) {
    for (const [from, to] of runs) addRun(rows, y >> steps, [from >> steps, to >> steps]);
  }
  return { zoom, rows: [...rows] };
}

export const tileCount = ({ rows }: TileCover) =>
  rows.flatMap(([, runs]) => runs).reduce((count, [from, to]) => count + to - from + 1, 0);

export const columnsOf = (runs: readonly Run[]) =>
  runs.flatMap(([from, to]) => Array.from({ length: to - from + 1 }, (_, step) => from + step));

/** Up to `count` tiles, along a diagonal of the cover. */
export function sampleTiles({ zoom, rows }: TileCover, count: number): Tile[] {
  const length = Math.min(count, rows.length);
  return Array.from({ length }, (_, index) => {
    const pick = <Item>(items: Item[]) =>
      items[Math.floor(((index + 0.5) / length) * items.length)] as Item;
    const [y, runs] = pick(rows);
    return { z: zoom, x: pick(columnsOf(runs)), y };
  });
}

/** Gives a test of whether the cover holds all of a box, and `marginM` to each side of it. */
export function holdsBox(cover: TileCover) {
  const rows = new Map(cover.rows);
  return (box: Box, marginM = 0): boolean => {
    const { left, top, right, bottom, margin, tileAt } = inTiles(box, marginM, cover.zoom);
    const [first, last] = [tileAt(left - margin), tileAt(right + margin)];
    for (let y = tileAt(top - margin); y <= tileAt(bottom + margin); y++) {
      if (!rows.get(y)?.some(([from, to]) => from <= first && last <= to)) return false;
    }
    return true;
  };
}

export function tileUnder(point: LonLat, z: number): Tile {
  const [x, y] = toWorld(point);
  return { z, x: Math.floor(x * 2 ** z), y: Math.floor(y * 2 ** z) };
}
