import { sumOf } from '../lists';
import type { Operation } from '../records/operation';
import { namerFor } from '../standOrder';
import { isDisturbing } from './cautions';
import { TOUCH_HA, type Overlap } from './overlap';
import { cutByGrid, lacks } from './patches';
import type { Stands, Survey } from './survey';

/** Something about a stand that the user has to be told. */
export interface NewsItem {
  standId: string;
  /** The stand's, so that the news can be told while its plan is closed. */
  number: string;
  layerId: string;
  /**
   * An area is no longer registered, or work has been proposed where one is. With neither, the
   * layer has come to cover the stand, or more of it.
   */
  kind?: 'withdrawn' | 'work';
}

function hasGrown(was: Overlap, now: Overlap, isReshaped: boolean): boolean {
  if (now.areaHa < TOUCH_HA) return now.areaIds.length > was.areaIds.length;
  const hasCause = isReshaped || now.areaIds.some((id) => !was.areaIds.includes(id));
  return hasCause && now.areaHa >= was.areaHa + TOUCH_HA;
}

/** Whether a layer covers just what it did of the plan, as when stands are only split. */
function coversTheSame(before: Survey, after: Survey, layerId: string): boolean {
  const [was = [], now = []] = [before, after].map(({ findings }) =>
    Object.values(findings).flatMap(({ overlaps }) => overlaps?.[layerId] ?? []),
  );
  const known = new Set(was.flatMap(({ areaIds }) => areaIds));
  const totalHa = (overlaps: Overlap[]) => sumOf(overlaps, ({ areaHa }) => areaHa);
  return (
    totalHa(now) < totalHa(was) + TOUCH_HA &&
    now.every(({ areaIds }) => areaIds.every((id) => known.has(id)))
  );
}

/**
 * What has changed between two surveys. Until the plan has once been checked in full, which
 * `isSettled` tells, a layer's first answer for a stand is no news: nobody was told otherwise.
 */
export function newsBetween(before: Survey, after: Survey, stands: Stands, isSettled: boolean) {
  const news: NewsItem[] = [];
  const sameCover: Record<string, boolean> = {};
  const nameOf = namerFor(stands.list('stand'));
  for (const stand of stands.list('stand')) {
    const { id: standId, box } = stand;
    const was = before.findings[standId];
    const now = after.findings[standId];
    if (!now?.withdrawn && (!now?.overlaps || (!was && !isSettled))) continue;
    const number = nameOf(stand);
    for (const layerId in now.withdrawn) {
      if (!was?.withdrawn?.[layerId]) news.push({ standId, number, layerId, kind: 'withdrawn' });
    }
    for (const layerId in now.overlaps) {
      const known = was?.withdrawn?.[layerId] ?? was?.overlaps?.[layerId];
      let isNew;
      if (known)
        isNew = hasGrown(known, now.overlaps[layerId] as Overlap, was?.shape !== now.shape);
      else if (!was)
        isNew = isSettled && !(sameCover[layerId] ??= coversTheSame(before, after, layerId));
      else {
        const held = before.patches[layerId] ?? {};
        isNew = isSettled || cutByGrid(box).every((piece) => !lacks(held[piece[0]], piece[1]));
      }
      if (isNew) news.push({ standId, number, layerId });
    }
  }
  return news;
}

/** The proposals to fell, thin or scarify in stands that a layer overlaps. */
export const workAtRisk = (operations: readonly Operation[], { findings }: Survey) =>
  operations.filter(
    ({ status, type, standId }) =>
      status === 'proposed' && isDisturbing(type) && findings[standId]?.overlaps,
  );

export const newsOfWork = (work: Operation[], { findings }: Survey, stands: Stands): NewsItem[] =>
  work.flatMap(({ standId }) =>
    Object.keys(findings[standId]?.overlaps ?? {}).map((layerId) => ({
      standId,
      number: namerFor(stands.list('stand'))(stands.get('stand', standId) ?? { number: '' }),
      layerId,
      kind: 'work',
    })),
  );

/** The latest item for each stand and layer, less any that the survey no longer bears out. */
export function standingNews(
  news: NewsItem[],
  { findings }: Survey,
  work: Operation[],
): NewsItem[] {
  const once = new Map(news.map((item) => [`${item.standId} ${item.layerId}`, item]));
  const worked = new Set(work.map(({ standId }) => standId));
  return [...once.values()].filter(
    ({ standId, layerId, kind }) =>
      findings[standId]?.[kind === 'withdrawn' ? kind : 'overlaps']?.[layerId] &&
      (kind !== 'work' || worked.has(standId)),
  );
}
