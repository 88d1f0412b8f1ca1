import type { Cut } from '@tallmo/domain/drawing/reshape';
import { lineOf } from '@tallmo/domain/field/trackLine';
import { boxesMeet, boxOf, type Box, type Shape } from '@tallmo/domain/geo/geometry';
import { closeWalk } from '@tallmo/domain/geo/rings';
import { t } from '@tallmo/domain/language';
import { newestFirst } from '@tallmo/domain/lists';
import { placeFigure } from '@tallmo/domain/notes/place';
import { choose } from '@/components/kit/dialog';
import { dotted } from '@/helpers/format';
import { track$ } from '@/stores/field/track';
import { planView$, recordRef } from '@/stores/plan';
import { replica } from '@/stores/replica';

const MOST_OF_A_KIND = 5;
/** A track's points are on disk, so only the latest are looked at. */
const TRACKS_READ = 50;
/** About 50 m: a walk along a border may lie wholly outside the stand. */
const MARGIN = 0.000_5;

/** The tracks and notes near a stand, the latest first. */
async function shapesNear([west, south, east, north]: Box, linesOnly: boolean) {
  const around: Box = [west - 2 * MARGIN, south - MARGIN, east + 2 * MARGIN, north + MARGIN];
  const fits = (shape: Shape | null): shape is Cut =>
    !!shape &&
    (shape.type === 'LineString'
      ? shape.coordinates.length > 1
      : shape.type !== 'Point' && !linesOnly) &&
    boxesMeet(boxOf(shape), around);

  const view = planView$.peek();
  const walked = lineOf(track$.peek()?.points ?? []);
  const tracks: { name: string; shape: Cut }[] = fits(walked)
    ? [{ name: t('Present track'), shape: walked }]
    : [];
  for (const { id, name, closedAreaHa } of newestFirst(view?.list('track') ?? []).slice(
    0,
    TRACKS_READ,
  )) {
    if (tracks.length === MOST_OF_A_KIND) break;
    const line = lineOf((await replica().readWhole(recordRef('track', id)))?.points ?? []);
    if (!fits(line)) continue;
    const area = closedAreaHa === null || linesOnly ? undefined : closeWalk(line.coordinates);
    tracks.push({ name: name || t('Track'), shape: area?.ok ? area.polygon : line });
  }
  const notes = newestFirst(view?.list('note') ?? []).flatMap(({ title, geometry }) =>
    fits(geometry) ? { name: title, shape: geometry } : [],
  );
  return [...tracks, ...notes.slice(0, MOST_OF_A_KIND)];
}

/** Asks for one of the tracks and notes near a stand. */
export async function chooseSavedShape(box: Box, { linesOnly = false } = {}): Promise<Cut | null> {
  const choices = (await shapesNear(box, linesOnly)).map(({ name, shape }) => ({
    value: shape,
    label: dotted(name, placeFigure(shape)),
    kind: 'secondary' as const,
  }));
  return choose(
    choices.length > 0
      ? { title: t('Use a track or a note'), choices }
      : {
          title: t('No track or note here'),
          message: t('Walk the line with Track on the map, then come back to use it.'),
          cancelLabel: 'OK',
          choices,
        },
  );
}
