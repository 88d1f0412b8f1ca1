import { faArrowDown } from '@fortawesome/free-solid-svg-icons/faArrowDown';
import { faArrowUp } from '@fortawesome/free-solid-svg-icons/faArrowUp';
import { t } from '@tallmo/domain/language';
import { FOLDED_FIELDS, standKind, type Stand } from '@tallmo/domain/records/stand';
import {
  COLUMN_KEYS,
  COLUMNS,
  type ColumnKey,
  type StandSort,
} from '@tallmo/domain/register/columns';
import type { StandFacts } from '@tallmo/domain/register/standQuery';
import { mainSpecies } from '@tallmo/domain/species';
import { useCallback, useMemo, useState } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { Icon, Swatch } from '@/components/kit/Icon';
import { Table, type TableProps } from '@/components/kit/Table';
import { Text } from '@/components/kit/Text';
import { Touchable } from '@/components/kit/Touchable';
import { space, useTheme } from '@/constants/theme';
import { changeQuery } from '@/stores/register';
import { Tick } from './Selection';
import { badgesOf, StandBadges } from './StandBadges';

interface Props extends Omit<TableProps<Stand>, 'label' | 'head' | 'cellsOf' | 'onWidth'> {
  /** The whole plan's, which decide the columns. */
  all: readonly Stand[];
  facts: StandFacts;
  sort: StandSort;
}

export function RegisterTable({ all, facts, sort, ...table }: Props) {
  const { species } = useTheme();
  const [width, setWidth] = useState(0);
  const columns = useMemo(() => columnsFitting(width, all), [width, all]);

  const { selectedIds } = table;
  const cellsOf = useCallback(
    (stand: Stand) =>
      columns.map((key) => (
        <View
          key={key}
          role={key === 'number' ? 'rowheader' : 'cell'}
          style={cellStyle(key, columns)}
        >
          {key === 'number' && selectedIds && <Tick on={selectedIds.has(stand.id)} />}
          {key === 'species' && stand.species && (
            <Swatch color={species[mainSpecies(stand.species)]} />
          )}
          <Text
            variant={key === 'number' ? 'strong' : 'value'}
            numberOfLines={key === 'species' ? 2 : 1}
            style={styles.text}
          >
            {COLUMNS[key].text(stand, facts)}
          </Text>
          {key === 'number' && <StandBadges compact badges={badgesOf(stand.id, facts)} />}
        </View>
      )),
    [columns, facts, selectedIds, species],
  );

  return (
    <Table
      {...table}
      label={t('Stand register')}
      head={<ColumnHeads columns={columns} sort={sort} />}
      cellsOf={cellsOf}
      onWidth={setWidth}
    />
  );
}

const RIGHT = { textAlign: 'right' } as const;

function ColumnHeads({ columns, sort }: { columns: ColumnKey[]; sort: StandSort }) {
  const direction = sort.descending ? 'descending' : 'ascending';
  return columns.map((by) => {
    const { label, head = label, unit } = COLUMNS[by];
    const sorted = by === sort.by;
    return (
      <Touchable
        key={by}
        role="columnheader"
        aria-label={label}
        aria-sort={sorted ? direction : undefined}
        onPress={() => changeQuery({ sort: { by, descending: sorted && !sort.descending } })}
        style={cellStyle(by, columns)}
      >
        <Text
          variant="caption"
          tone={sorted ? 'text' : 'muted'}
          numberOfLines={2}
          style={COLUMNS[by].numeric && RIGHT}
        >
          {unit ? `${head}\n${unit}` : head}
        </Text>
        {sorted && <Icon icon={sort.descending ? faArrowDown : faArrowUp} size="xs" tone="link" />}
      </Touchable>
    );
  });
}

/** Each column's least width, in the order that a growing table takes them in. */
const WIDTHS: Partial<Record<ColumnKey, number>> = {
  number: 84,
  area: 58,
  ageYears: 50,
  volumeM3Ha: 70,
  species: 120,
  goalClass: 60,
  siteIndex: 58,
  devClass: 66,
  operation: 220,
  heightM: 66,
  landClass: 140,
};
const widthOf = (key: ColumnKey) => WIDTHS[key] ?? 90;
const BY_NEED = [...new Set([...(Object.keys(WIDTHS) as ColumnKey[]), ...COLUMN_KEYS])];

/** Leaves out the folded fields that none of these stands uses, and the lot, which is in the name. */
function columnsFitting(width: number, stands: readonly Stand[]): ColumnKey[] {
  const unused: ColumnKey[] = FOLDED_FIELDS.filter(
    (name) => name === 'lot' || stands.every((stand) => stand[name] === standKind.defaults[name]),
  );
  let needed = 0;
  const fitting = BY_NEED.filter(
    (key) => !unused.includes(key) && (needed += widthOf(key)) <= width,
  );
  return COLUMN_KEYS.filter((key) => key === 'number' || fitting.includes(key));
}

function followsFigure(key: ColumnKey, columns: ColumnKey[]) {
  const before = columns[columns.indexOf(key) - 1];
  return !COLUMNS[key].numeric && before && COLUMNS[before].numeric;
}

const cellStyle = (key: ColumnKey, columns: ColumnKey[]): ViewStyle => ({
  flexBasis: widthOf(key),
  flexGrow: widthOf(key),
  flexShrink: 1,
  flexDirection: COLUMNS[key].numeric ? 'row-reverse' : 'row',
  alignItems: 'center',
  gap: space.xs,
  paddingHorizontal: space.xs + space.xxs,
  // Parts a column of words from the figures that end just before it.
  marginLeft: followsFigure(key, columns) ? '2%' : 0,
});

const styles = StyleSheet.create({ text: { flexShrink: 1, fontVariant: ['tabular-nums'] } });
