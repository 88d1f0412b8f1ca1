import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { mainSpecies } from '@tallmo/domain/species';
import { useDeferredValue, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Swatch } from '@/components/kit/Icon';
import { Table } from '@/components/kit/Table';
import { Text } from '@/components/kit/Text';
import { useTheme } from '@/constants/theme';
import { COLUMNS, type StandSort } from '@/helpers/register/columns';
import type { StandFacts } from '@/helpers/register/standQuery';
import { useRecords } from '@/stores/plan';
import { Tick } from './Selection';
import { badgesOf, StandBadges } from './StandBadges';
import { TableHead } from './TableHead';
import { cellStyle, columnsFitting } from './tableLayout';

interface Props {
  stands: readonly Stand[];
  facts: StandFacts;
  scrollKey: string;
  sort: StandSort;
  onSort: (sort: StandSort) => void;
  openId: string | null;
  selectedIds: ReadonlySet<string> | null;
  onOpen: (stand: Stand) => void;
}

export function RegisterTable({ stands, facts, sort, onSort, ...table }: Props) {
  const { species } = useTheme();
  const [width, setWidth] = useState(0);
  const all = useDeferredValue(useRecords('stand'));
  const columns = useMemo(() => columnsFitting(width, all), [width, all]);

  const cellsOf = (stand: Stand) =>
    columns.map((key) => (
      <View key={key} role={key === 'number' ? 'rowheader' : 'cell'} style={cellStyle(key)}>
        {key === 'number' && table.selectedIds && <Tick on={table.selectedIds.has(stand.id)} />}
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
    ));

  return (
    <Table
      {...table}
      label={t('Stand register')}
      items={stands}
      head={<TableHead columns={columns} sort={sort} onSort={onSort} />}
      cellsOf={cellsOf}
      extraData={useMemo(() => [facts, columns, species], [facts, columns, species])}
      onWidth={setWidth}
    />
  );
}

const styles = StyleSheet.create({ text: { flexShrink: 1, fontVariant: ['tabular-nums'] } });
