import { extentOf, polygonsOf } from '@tallmo/domain/geo/geometry';
import { groupBy, sumOf } from '@tallmo/domain/lists';
import { pictureOf } from '@tallmo/domain/maps/picture';
import type { Stand } from '@tallmo/domain/records/stand';
import { mainSpecies, type Species } from '@tallmo/domain/species';
import type { PlanEntry, PlanView } from '@tallmo/replica';
import { useEffect, useState } from 'react';
import { plans$ } from './plans';
import { replica } from './replica';
import type { Store } from './scope';

export const THUMBNAIL_FRAME = { width: 120, height: 120, margin: 10 };
/** Past this much boundary text, or this many stands, each stand is drawn as its box. */
const MAX_TEXT = 1_000_000;
const MAX_STANDS = 400;
/** Boxes snap to this grid, so that thousands of them collapse into a few hundred. */
const BOX_GRID = 4;

/** A plan's small picture: one SVG path for each main species, and one for bare land. */
export type Thumbnail = [species: Species | null, path: string][];

function drawThumbnail(view: Pick<PlanView, 'list' | 'boundary' | 'boundaryText'>): Thumbnail {
  const stands = view.list('stand');
  if (stands.length === 0) return [];
  const picture = pictureOf(extentOf(stands), THUMBNAIL_FRAME);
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

const KEY = 'outline';

/** A larger plan is not read just for its picture. It gets one when it has been opened. */
const WORTH_READING = 1_000;

// A card does without its picture if it can't be read or stored.
const ignore = () => undefined;

/** Draws a plan's small picture and stores it, so that later starts read none of its stands. */
function keepThumbnail(view: PlanView): Thumbnail | undefined {
  if (!plans$.peek().some(({ id, records }) => id === view.planId && records === 'here')) return;
  const thumbnail = drawThumbnail(view);
  replica().planShelf(view.planId).put(KEY, thumbnail).catch(ignore);
  return thumbnail;
}

export const thumbnailStore: Store = { plan: ({ view, own }) => own(() => keepThumbnail(view)) };

async function readThumbnail(planId: string, standCount: number) {
  const kept = await replica().planShelf<Thumbnail>(planId).get(KEY);
  if (kept?.length || standCount === 0 || standCount > WORTH_READING) return kept;
  const view = await replica().openPlan(planId);
  view.close();
  return keepThumbnail(view);
}

/** Read again each time that the plan list comes into view. */
export function useThumbnail({ id, records, standCount }: PlanEntry, inView: boolean) {
  const [read, setRead] = useState<{ id: string; thumbnail: Thumbnail | undefined }>();
  const here = records === 'here';
  useEffect(() => {
    if (!here || !inView) return;
    let wanted = true;
    readThumbnail(id, standCount).then((thumbnail) => wanted && setRead({ id, thumbnail }), ignore);
    return () => void (wanted = false);
  }, [id, here, standCount, inView]);
  return here && read?.id === id ? read.thumbnail : undefined;
}
