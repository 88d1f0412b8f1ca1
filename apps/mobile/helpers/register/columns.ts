import { formatNumber, UNKNOWN } from '@tallmo/domain/figures';
import { recordOf } from '@tallmo/domain/lists';
import { proposalWords } from '@tallmo/domain/proposals';
import { isFigure } from '@tallmo/domain/records/field';
import {
  PLAIN_FIELDS,
  PROMINENT_FIELDS,
  standKind,
  type PlainField,
  type Stand,
} from '@tallmo/domain/records/stand';
import { mainSpecies, SPECIES } from '@tallmo/domain/species';
import { mixWords, SPECIES_CLASS_LABELS } from '@tallmo/domain/standClasses';
import { cellWords } from '@tallmo/domain/wording/fields';
import type { StandFacts } from './standQuery';

type Proposals = Pick<StandFacts, 'proposed'>;

export interface Column {
  label: string;
  /** A shorter label, for the table's head. */
  head?: string;
  unit?: string;
  numeric?: boolean;
  text: (stand: Stand, facts: Proposals) => string;
  /** What it sorts by. Null is unknown. */
  rank: (stand: Stand, facts: Proposals, place: number) => number | string | null;
}

function columnOf(name: PlainField): Column {
  const described = standKind.fields[name];
  const { label, shortLabel, unit } = described;
  return {
    label,
    head: shortLabel,
    unit,
    numeric: isFigure(described),
    text: (stand) => cellWords(described, stand[name]),
    rank: (stand) => (stand[name] === '' ? null : stand[name]),
  };
}

export function speciesText(stand: Stand): string {
  const { species } = stand;
  if (!species) return mixWords(stand);
  const main = mainSpecies(species);
  return `${SPECIES_CLASS_LABELS[main]} ${species[main]} %`;
}

export function nextOperationText({ id }: Stand, { proposed }: Proposals): string | undefined {
  const next = proposed.get(id)?.[0];
  return next && proposalWords(next);
}

const columns = {
  number: {
    label: 'Number',
    head: 'Stand',
    text: ({ number }) => number,
    rank: (_stand, _facts, place) => place,
  },
  area: {
    label: 'Area',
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
    label: 'Main species',
    head: 'Species',
    text: speciesText,
    rank({ species }) {
      if (!species) return null;
      const main = mainSpecies(species);
      return SPECIES.indexOf(main) * 100 - species[main];
    },
  },
  ...recordOf(PLAIN_FIELDS, columnOf),
  operation: {
    label: 'Proposed operation',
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
export function sortStands(
  stands: readonly Stand[],
  { by, descending }: StandSort,
  facts: Proposals,
) {
  if (by === 'number' && !descending) return stands;
  const known: { stand: Stand; rank: number | string }[] = [];
  const unknown: Stand[] = [];
  stands.forEach((stand, place) => {
    const rank = COLUMNS[by].rank(stand, facts, place);
    if (rank === null) unknown.push(stand);
    else known.push({ stand, rank });
  });
  const after = descending ? -1 : 1;
  known.sort((a, b) => (a.rank > b.rank ? after : a.rank < b.rank ? -after : 0));
  return known.map(({ stand }) => stand).concat(unknown);
}
