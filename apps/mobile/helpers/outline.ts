import { extentOf, polygonsOf } from '@tallmo/domain/geo/geometry';
import { groupBy, sumOf } from '@tallmo/domain/lists';
import { pictureOf } from '@tallmo/domain/maps/picture';
import type { Stand } from '@tallmo/domain/records/stand';
import { mainSpecies, type Species } from '@tallmo/domain/species';
import type { PlanView } from '@tallmo/replica';

export const OUTLINE_SIDE = 120;

const FRAME = { width: OUTLINE_SIDE, height: OUTLINE_SIDE, margin: 10 };
/** Past this much boundary text, or this many stands, each stand is drawn as its box. */
const MAX_TEXT = 1_000_000;
const MAX_STANDS = 400;
/** Boxes snap to this grid, so that thousands of them collapse into a few hundred. */
const BOX_GRID = 4;

/** A plan's small picture: one SVG path for each main species, and one for bare land. */
export type Outline = [species: Species | null, path: string][];

export function drawOutline(view: Pick<PlanView, 'list' | 'boundary' | 'boundaryText'>): Outline {
  const stands = view.list('stand');
  if (stands.length === 0) return [];
  const picture = pictureOf(extentOf(stands), FRAME);
  const snap = (value: number) => Math.round(value / BOX_GRID) * BOX_GRID;

  function boxPath({ box: [west, south, east, north] }: Stand) {
    const [[left, top], [right, bottom]] = [
      picture.place([west, north]),
      picture.place([east, south]),
    ];
    const width = snap(right) - snap(left) || BOX_GRID;
    const height = snap(bottom) - snap(top) || BOX_GRID;
    return `M${snap(left)} ${snap(top)}h${width}v${height}h${-width}Z`;
  }

  function boundaryPath({ id }: Stand) {
    const boundary = view.boundary(id);
    return picture.pathOf(boundary ? polygonsOf(boundary).flat() : []);
  }

  const small =
    stands.length <= MAX_STANDS &&
    sumOf(stands, ({ id }) => view.boundaryText(id)?.length) <= MAX_TEXT;
  const pathOf = small ? boundaryPath : boxPath;
  const shapes = new Map(stands.map((stand) => [pathOf(stand), stand.species]));
  const bySpecies = groupBy([...shapes], ([, mix]) => mix && mainSpecies(mix));
  return [...bySpecies].map(([species, group]) => [species, group.map(([path]) => path).join('')]);
}
