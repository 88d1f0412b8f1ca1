import { TOUCH_HA } from './overlap';
import { cutByGrid, lacks } from './patches';
import type { Stands, Survey } from './survey';

/** A layer has come to cover a stand, or more of it. */
export interface NewOverlap {
  standId: string;
  /** The stand's, so that the news can be told while its plan is closed. */
  number: string;
  layerId: string;
}

/** What a layer shows when first fetched for a stand is no news: nobody was told otherwise. */
export function newOverlaps(before: Survey, after: Survey, stands: Stands): NewOverlap[] {
  const news: NewOverlap[] = [];
  for (const { id: standId, number, box } of stands.list('stand')) {
    const [was, is] = [before.findings[standId], after.findings[standId]];
    if (!was || !is?.overlaps) continue;
    for (const [layerId, { areaHa, areaIds }] of Object.entries(is.overlaps)) {
      const known = was.overlaps?.[layerId];
      const isNew = known
        ? areaHa >= known.areaHa + TOUCH_HA && areaIds.some((id) => !known.areaIds.includes(id))
        : cutByGrid(box).some(([cell, piece]) => !lacks(before.patches[layerId]?.[cell], piece));
      if (isNew) news.push({ standId, number, layerId });
    }
  }
  return news;
}

/** Unread news and fresh news together, less any that the survey no longer bears out. */
export function standingNews(news: NewOverlap[], { findings }: Survey): NewOverlap[] {
  const once = new Map(news.map((item) => [`${item.standId} ${item.layerId}`, item]));
  return [...once.values()].filter(
    ({ standId, layerId }) => findings[standId]?.overlaps?.[layerId],
  );
}
