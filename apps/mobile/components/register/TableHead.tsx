import { faArrowDown } from '@fortawesome/free-solid-svg-icons/faArrowDown';
import { faArrowUp } from '@fortawesome/free-solid-svg-icons/faArrowUp';
import { Icon } from '@/components/kit/Icon';
import { Text } from '@/components/kit/Text';
import { Touchable } from '@/components/kit/Touchable';
import { COLUMNS, type ColumnKey, type StandSort } from '@/helpers/register/columns';
import { cellStyle } from './tableLayout';

interface Props {
  columns: ColumnKey[];
  sort: StandSort;
  onSort: (sort: StandSort) => void;
}

const RIGHT = { textAlign: 'right' } as const;

export function TableHead({ columns, sort, onSort }: Props) {
  const direction = sort.descending ? 'descending' : 'ascending';
  return (
    <>
      {columns.map((by) => {
        const { label, head = label, unit } = COLUMNS[by];
        const sorted = by === sort.by;
        return (
          <Touchable
            key={by}
            role="columnheader"
            aria-label={label}
            aria-sort={sorted ? direction : undefined}
            onPress={() => onSort({ by, descending: sorted && !sort.descending })}
            style={cellStyle(by)}
          >
            <Text
              variant="caption"
              tone={sorted ? 'text' : 'muted'}
              numberOfLines={2}
              style={COLUMNS[by].numeric && RIGHT}
            >
              {unit ? `${head}\n${unit}` : head}
            </Text>
            {sorted && (
              <Icon icon={sort.descending ? faArrowDown : faArrowUp} size="xs" tone="link" />
            )}
          </Touchable>
        );
      })}
    </>
  );
}
