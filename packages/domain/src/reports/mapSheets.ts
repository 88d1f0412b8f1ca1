import { boxAround, extentOf, type Box } from '../geo/geometry';
import { fittingScale, pictureOf, type Picture } from '../maps/picture';
import type { Stand } from '../records/stand';

/** A sheet's measures, in the units of its drawing. */
export const SHEET = { width: 360, maxHeight: 330, margin: 8, numberSize: 6 };

const MOST_STANDS = 150;
/** About a metre a unit. Numbers that collide even then lie on top of each other. */
const LARGEST_SCALE = 100_000;

/** The part of a plan that fits one drawing with every number readable. */
export interface MapSheet extends Picture {
  stands: readonly Stand[];
  /** Of those stands. */
  box: Box;
  /** Units to a degree of latitude. */
  scale: number;
  height: number;
}

export function frame(stands: readonly Stand[]): MapSheet {
  const box = extentOf(stands);
  const scale = Math.min(fittingScale(box, { ...SHEET, height: SHEET.maxHeight }), LARGEST_SCALE);
  const height = Math.round((box[3] - box[1]) * scale + 2 * SHEET.margin);
  return { stands, box, scale, height, ...pictureOf(box, { ...SHEET, height }, scale) };
}

function numbersCollide({ stands, place }: MapSheet): boolean {
  const DIGIT_WIDTH = 0.6 * SHEET.numberSize;
  const labels = stands.map(({ labelPoint, number }) => {
    const [x, y] = place(labelPoint);
    return { x, y, reach: (number.length * DIGIT_WIDTH) / 2 };
  });
  return labels.some((a) =>
    labels.some(
      (b) =>
        a !== b &&
        Math.abs(a.y - b.y) < SHEET.numberSize &&
        Math.abs(a.x - b.x) < a.reach + b.reach,
    ),
  );
}

/** Cuts across the longer side, at a wide gap near the middle, so that lots stay together. */
function halve({ stands, place }: MapSheet): Stand[][] {
  const places = stands.map(({ labelPoint }) => place(labelPoint));
  const [left, top, right, bottom] = boxAround(places);
  const axis = bottom - top > right - left ? 1 : 0;
  const along = stands
    .map((stand, index) => ({ stand, at: places[index]?.[axis] ?? 0 }))
    .sort((a, b) => a.at - b.at);

  let best = { cut: along.length >> 1, worth: 0 };
  along.forEach(({ at }, cut) => {
    const worth = (at - (along[cut - 1]?.at ?? at)) * Math.min(cut, along.length - cut);
    if (worth > best.worth) best = { cut, worth };
  });
  const ordered = along.map(({ stand }) => stand);
  return [ordered.slice(0, best.cut), ordered.slice(best.cut)];
}

export function divideIntoSheets(stands: readonly Stand[]): MapSheet[] {
  if (stands.length === 0) return [];
  const sheet = frame(stands);
  const isCrowded =
    stands.length > MOST_STANDS || (sheet.scale < LARGEST_SCALE && numbersCollide(sheet));
  return isCrowded ? halve(sheet).flatMap(divideIntoSheets) : [sheet];
}
