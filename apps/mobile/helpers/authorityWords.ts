import type { Cautions } from '@tallmo/domain/authority/cautions';
import type { AuthorityLayer } from '@tallmo/domain/authority/layer';
import type { NewOverlap } from '@tallmo/domain/authority/news';
import { TOUCH_HA } from '@tallmo/domain/authority/overlap';
import {
  overlapWords,
  type LayerOverlap,
  type UncheckedLayer,
} from '@tallmo/domain/authority/protection';
import { LAYER_UNAVAILABLE } from '@tallmo/domain/maps/basemaps';
import { GOAL_CLASS_MEANINGS } from '@tallmo/domain/records/stand';
import type { LayerState } from '@tallmo/replica';
import { dotted, formatCount, formatDate } from './format';

/** "26 % of the stand · data from 5 Jan 2027" */
export function overlapDetail({ areaHa, asOf }: LayerOverlap, standHa: number): string {
  if (areaHa < TOUCH_HA) return `Data from ${formatDate(asOf)}`;
  const share = Math.min(100, Math.round((areaHa / standHa) * 100));
  return dotted(`${share || 'Under 1'} % of the stand`, `data from ${formatDate(asOf)}`);
}

export const layerNames = (layers: AuthorityLayer[]) => layers.map(({ name }) => name).join(', ');

export const attributions = (layers: AuthorityLayer[]) =>
  dotted(...new Set(layers.map(({ attribution }) => attribution)));

/** "Stand 5 is newly affected" or "3 stands are newly affected" */
export function newsWords(news: NewOverlap[]): string {
  const count = new Set(news.map(({ standId }) => standId)).size;
  const stands = count === 1 ? `Stand ${news[0]?.number} is` : `${formatCount(count, 'stand')} are`;
  return `${stands} newly affected`;
}

const WHY_UNCHECKED = {
  pending: 'The check is under way',
  abroad: "The authority's data does not cover this country",
  loading: "The authority's data is loading",
  slow: "The authority's data is slow to load",
  failed: "The authority's data could not be loaded",
  offline: LAYER_UNAVAILABLE,
  missing: "The authority's data is not on this device",
};

export function whyUnchecked({ layer, reason }: UncheckedLayer, states: LayerState[]): string {
  const gap = reason === 'missing' && states.find((state) => state.layer.id === layer.id)?.gap;
  return WHY_UNCHECKED[gap || reason];
}

export function cautionWords({ overlaps, setAside, unchecked }: Cautions): string {
  const covers = overlaps.map(
    (overlap) => `${overlapWords(overlap)} (data from ${formatDate(overlap.asOf)}).`,
  );
  const paragraphs = [
    covers.join('\n'),
    overlaps.length > 1
      ? 'Find out what is allowed in these areas before any work.'
      : overlaps[0]?.layer.meaning,
    setAside &&
      `The plan sets this stand aside: its goal class is ${setAside} (${GOAL_CLASS_MEANINGS[setAside].toLowerCase()}).`,
    unchecked &&
      "The stand is not checked against all of the authority's layers, so it may hold a protected area that is not shown.",
  ];
  return paragraphs.filter(Boolean).join('\n\n');
}
