import { formatNumber, UNKNOWN } from '../figures';
import { ageIn, volumeIn } from '../growth';
import { t } from '../language';
import { groupBy, recordOf } from '../lists';
import { isOverdue, proposalWords } from '../proposals';
import { isFigure } from '../records/field';
import {
  isForest,
  LAND_CLASS_LABELS,
  PLAIN_FIELDS,
  PROMINENT_FIELDS,
  standKind,
  type PlainField,
  type Stand,
} from '../records/stand';
import { mainSpecies, SPECIES } from '../species';
import { mixWords, SPECIES_CLASS_LABELS } from '../standClasses';
import { cellWords } from '../wording/fields';
import type { StandFacts } from './standQuery';

type Facts = Pick<StandFacts, 'proposed' | 'season' | 'nameOf'>;

export interface Column {
  label: string;
  /** A shorter label, for the table's head. */
  head?: string;
  unit?: string;
  numeric?: boolean;
  text: (stand: Stand, facts: Facts) => string;
  /** What it sorts by, if not the stand's name. Null is unknown. */
  rank?: (stand: Stand, facts: Facts) => number | string | null;
}

const PROJECTED: Partial<Record<PlainField, typeof ageIn>> = {
  ageYears: ageIn,
  volumeM3Ha: volumeIn,
};

function columnOf(name: PlainField): Column {
  const described = standKind.fields[name];
  const { label, shortLabel, unit } = described;
  const valueIn = PROJECTED[name] ?? ((stand: Stand) => stand[name]);
  return {
    label,
    head: shortLabel,
    unit,
    numeric: isFigure(described),
    text: (stand, { season }) => cellWords(described, valueIn(stand, season)),
    rank: (stand, { season }) => (stand[name] === '' ? null : valueIn(stand, season)),
  };
}

export function speciesText(stand: Stand): string {
  const { species } = stand;
  if (!isForest(stand)) return LAND_CLASS_LABELS[stand.landClass];
  if (!species) return mixWords(stand);
  const main = mainSpecies(species);
  return `${SPECIES_CLASS_LABELS[main]} ${species[main]} %`;
}

export function nextOperationText({ id }: Stand, { proposed }: Facts): string | undefined {
  const next = proposed.get(id)?.[0];
  return (
    next &&
    (isOverdue(next)
      ? t('{{proposal}}, overdue', { proposal: proposalWords(next) })
      : proposalWords(next))
  );
}

const columns = {
  number: {
    label: t('Number'),
    head: t('Stand'),
    text: (stand, { nameOf }) => nameOf(stand),
  },
  area: {
    label: t('Area'),
    unit: 'ha',
    numeric: true,
    text: ({ areaHa }) => formatNumber(areaHa, 2),
    rank: ({ areaHa }) => areaHa,
  },
  ...recordOf(
    PROMINENT_FIELDS.filter((name) => isFigure(standKind.fields[name])),
    columnOf,
  ),
  species: {
    label: t('Main species'),
    head: t('Species'),
    text: speciesText,
    rank({ species }) {
      if (!species) return null;
      const main = mainSpecies(species);
      return SPECIES.indexOf(main) * 100 - species[main];
    },
  },
  ...recordOf(PLAIN_FIELDS, columnOf),
  operation: {
    label: t('Proposed operation'),
    text: (stand, facts) => nextOperationText(stand, facts) ?? UNKNOWN,
    rank({ id }, { proposed }) {
      const next = proposed.get(id)?.[0];
      return next ? `${next.plannedYear ?? 'undated'} ${next.type}` : null;
    },
  },
} satisfies Record<string, Column>;

export type ColumnKey = keyof typeof columns;

export const COLUMNS: Record<ColumnKey, Column> = columns;
export const COLUMN_KEYS = Object.keys(COLUMNS) as ColumnKey[];

export interface StandSort {
  by: ColumnKey;
  descending: boolean;
}

/** Takes the stands in number order, which ties keep. Unknown values go last either way. */
export function sortStands(stands: readonly Stand[], { by, descending }: StandSort, facts: Facts) {
  const { rank } = COLUMNS[by];
  if (!rank) return descending ? [...stands].reverse() : stands;
  // Most columns have few values, so sorting those is far less work than sorting the stands.
  const ties = groupBy(stands, (stand) => rank(stand, facts));
  const after = descending ? -1 : 1;
  const ranks = [...ties.keys()].filter((value) => value !== null);
  ranks.sort((a, b) => (a > b ? after : -after));
  const sorted: Stand[] = [];
  for (const value of [...ranks, null]) ties.get(value)?.forEach((stand) => sorted.push(stand));
  return sorted;
}
