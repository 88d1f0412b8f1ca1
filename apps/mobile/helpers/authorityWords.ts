import type { Cautions } from '@tallmo/domain/authority/cautions';
import type { AuthorityLayer, Catalogue } from '@tallmo/domain/authority/layer';
import type { NewsItem } from '@tallmo/domain/authority/news';
import { TOUCH_HA } from '@tallmo/domain/authority/overlap';
import { oldest } from '@tallmo/domain/authority/patches';
import {
  overlapWords,
  withdrawalWords,
  type LayerOverlap,
  type Protection,
  type UncheckedLayer,
} from '@tallmo/domain/authority/protection';
import { formatDate, formatNumber } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { LAYER_UNAVAILABLE } from '@tallmo/domain/maps/basemaps';
import { GOAL_CLASS_MEANINGS } from '@tallmo/domain/records/stand';
import { sortByNumber } from '@tallmo/domain/standOrder';
import type { LayerState } from '@tallmo/replica';
import { dotted } from './format';

/** "26 % of the stand · data from 5 Jan 2027" */
export function overlapDetail({ areaHa, asOf }: LayerOverlap, standHa: number): string {
  const date = formatDate(asOf);
  if (areaHa < TOUCH_HA) return t('Data from {{date}}', { date });
  const share = Math.min(100, Math.round((areaHa / standHa) * 100));
  return share
    ? t('{{share}} % of the stand · data from {{date}}', { share, date })
    : t('Under 1 % of the stand · data from {{date}}', { date });
}

export const layerNames = (layers: AuthorityLayer[]) => layers.map(({ name }) => name).join(', ');

export const attributions = (layers: AuthorityLayer[]) =>
  dotted(...new Set(layers.map(({ attribution }) => attribution)));

/** What the layers leave out, and whose they are. */
export const catalogueCaveat = ({ layers, omissions }: Catalogue) =>
  `${omissions} ${attributions(layers)}`.trim();

export const clearWords = ({ clearAsOf }: Protection) =>
  t('Nothing registered in these layers as of {{date}}', { date: formatDate(clearAsOf) });

const NEWS_WORDS = {
  affected: {
    one: (number: string) => t('Stand {{number}} is newly affected', { number }),
    few: (numbers: string) => t('Stands {{numbers}} are newly affected', { numbers }),
    many: (count: string) => t('{{count}} stands are newly affected', { count }),
  },
  withdrawn: {
    one: (number: string) => t('An area in stand {{number}} is no longer registered', { number }),
    few: (numbers: string) =>
      t('Areas in stands {{numbers}} are no longer registered', { numbers }),
    many: (count: string) => t('Areas in {{count}} stands are no longer registered', { count }),
  },
  work: {
    one: (number: string) =>
      t('Work is proposed on registered ground in stand {{number}}', { number }),
    few: (numbers: string) =>
      t('Work is proposed on registered ground in stands {{numbers}}', { numbers }),
    many: (count: string) =>
      t('Work is proposed on registered ground in {{count}} stands', { count }),
  },
};
const MOST_NAMED = 3;

export function newsWords(news: NewsItem[]): string {
  const stands = [...new Map(news.map((item) => [item.standId, item])).values()];
  const kind = news.every((item) => item.kind === news[0]?.kind) ? news[0]?.kind : undefined;
  const words = NEWS_WORDS[kind ?? 'affected'];
  if (stands.length > MOST_NAMED) return words.many(formatNumber(stands.length));
  const numbers = sortByNumber(stands).map(({ number }) => number);
  return words[stands.length === 1 ? 'one' : 'few'](numbers.join(', '));
}

export const WITHDRAWAL_MEANING = t(
  "The authority's latest answer leaves out an area that was here. That can be a fault in its data, so ask before any work.",
);

/** Goes under a stand's warnings, of which the first `shown` are spelled out. */
export function warningDetail({ overlaps, withdrawn }: Protection, standHa: number, shown: number) {
  const count = overlaps.length + withdrawn.length;
  if (!overlaps[0]) return WITHDRAWAL_MEANING;
  if (count === 1) return overlapDetail(overlaps[0], standHa);
  const date = formatDate(oldest(overlaps.map(({ asOf }) => asOf)));
  return count > shown
    ? t('And {{count}} more · data from {{date}}', { count: count - shown, date })
    : t('Data from {{date}}', { date });
}

const WHY_UNCHECKED = {
  pending: t('The check is under way'),
  abroad: t("The authority's data does not cover this country"),
  uncovered: t("The server's data for this layer does not cover the whole stand"),
  loading: t("The authority's data is loading"),
  slow: t("The authority's data is slow to load"),
  failed: t("The authority's data could not be loaded"),
  offline: LAYER_UNAVAILABLE,
  missing: t("The authority's data is not on this device"),
};

export function whyUnchecked({ layer, reason }: UncheckedLayer, states: LayerState[]): string {
  const gap = reason === 'missing' && states.find((state) => state.layer.id === layer.id)?.gap;
  return WHY_UNCHECKED[gap || reason];
}

export function cautionWords({ overlaps, withdrawn, setAside, unchecked }: Cautions): string {
  const covers = overlaps.map((overlap) =>
    t('{{warning}} (data from {{date}}).', {
      warning: overlapWords(overlap),
      date: formatDate(overlap.asOf),
    }),
  );
  const paragraphs = [
    covers.join('\n'),
    overlaps.length > 1
      ? t('Find out what is allowed in these areas before any work.')
      : overlaps[0]?.layer.meaning,
    withdrawn[0] &&
      [...withdrawn.map((item) => `${withdrawalWords(item)}.`), WITHDRAWAL_MEANING].join('\n'),
    setAside &&
      t('The plan sets this stand aside: its goal class is {{code}} ({{meaning}}).', {
        code: setAside,
        meaning: GOAL_CLASS_MEANINGS[setAside].toLowerCase(),
      }),
    unchecked &&
      t(
        "The stand is not checked against all of the authority's layers, so it may hold a protected area that is not shown.",
      ),
  ];
  return paragraphs.filter(Boolean).join('\n\n');
}
