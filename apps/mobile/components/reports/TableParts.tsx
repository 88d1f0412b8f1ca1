import { UNKNOWN } from '@tallmo/domain/figures';
import { sumOf } from '@tallmo/domain/lists';
import type { Column, Line, Table } from '@tallmo/domain/reports/report';
import type { ComponentProps } from 'react';
import { View } from 'react-native';
import { DetailText, Text } from '@/components/kit/Text';
import { makeStyles, radius, size, space, useTheme } from '@/constants/theme';
import { dotted } from '@/helpers/format';
import { barColor } from '@/helpers/reports/colors';

/** This many columns fit any screen side by side. */
const FEW_COLUMNS = 4;
/** What one share of a column's width needs, in points, for its figures to stay on one line. */
const LEAST_SHARE = 13;

/** `room` is the report's width. Where the columns don't fit it, each line names its own figures. */
const fitsIn = (room: number, { columns }: Table) =>
  columns.length <= FEW_COLUMNS ||
  sumOf(columns, ({ width }) => width * LEAST_SHARE + space.xs) + 2 * space.lg <= room;

interface Props {
  table: Table;
  room: number;
}

type Look = Pick<ComponentProps<typeof Text>, 'variant' | 'tone'>;

function Cells({ columns, cells, ...look }: { columns: Column[]; cells: string[] } & Look) {
  const styles = useStyles();
  return (
    <View style={styles.cells}>
      {columns.map(({ label, width, words }, at) => (
        <View key={label} style={{ flex: width }}>
          <Text
            {...look}
            style={
              words
                ? columns[at - 1] && !columns[at - 1]?.words && styles.afterFigure
                : styles.figure
            }
          >
            {cells[at]}
          </Text>
        </View>
      ))}
    </View>
  );
}

function NamedCells({ columns, line }: { columns: Column[]; line: Line }) {
  const [name = '', lead = '', ...rest] = columns.map(({ label, unit }, at) => {
    const value = line.cells[at];
    const named = at !== 1 && !(at === 0 && line.isTotal);
    // No-break spaces keep a figure on one line with its label and unit.
    return (
      value && [named && label, value, value !== UNKNOWN && unit].filter(Boolean).join('\u00a0')
    );
  });
  return (
    <>
      <Cells columns={columns.slice(0, 2)} cells={[name, lead]} variant="strong" />
      <Text variant="value">{dotted(...rest)}</Text>
    </>
  );
}

export function TableHead({ table, room }: Props) {
  const { title, columns } = table;
  const headings = columns.map(({ label, unit }) => (unit ? `${label}\n${unit}` : label));
  const styles = useStyles();
  return (
    <View style={styles.above}>
      <View style={[styles.card, styles.head]}>
        <Text role="heading" aria-level={3} variant="heading">
          {title}
        </Text>
        {fitsIn(room, table) && (
          <Cells columns={columns} cells={headings} variant="caption" tone="muted" />
        )}
      </View>
    </View>
  );
}

export function TableLine({ table, room, line }: Props & { line: Line }) {
  const { columns, lines } = table;
  const styles = useStyles();
  const theme = useTheme();
  const { cells, bar, warning, remark, isTotal } = line;
  return (
    <View style={[styles.card, line === lines.at(-1) && styles.last]}>
      <View accessible style={styles.line}>
        {fitsIn(room, table) ? (
          <Cells columns={columns} cells={cells} variant={isTotal ? 'pill' : 'value'} />
        ) : (
          <NamedCells columns={columns} line={line} />
        )}
        {!!warning && (
          <Text variant="pill" tone="danger">
            {warning}
          </Text>
        )}
        {!!remark && <DetailText>{remark}</DetailText>}
        {bar && (
          <View
            style={[
              styles.bar,
              { width: `${bar.length * 100}%`, backgroundColor: barColor(bar, theme) },
            ]}
          />
        )}
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  above: { paddingTop: space.md, backgroundColor: colors.page },
  card: { backgroundColor: colors.card, paddingHorizontal: space.lg },
  head: {
    gap: space.sm,
    paddingTop: space.lg,
    paddingBottom: space.sm,
    borderTopLeftRadius: radius.card,
    borderTopRightRadius: radius.card,
  },
  last: {
    paddingBottom: space.xs,
    borderBottomLeftRadius: radius.card,
    borderBottomRightRadius: radius.card,
  },
  line: {
    gap: space.xs,
    paddingVertical: space.sm,
    borderTopWidth: size.line,
    borderColor: colors.divider,
  },
  cells: { flexDirection: 'row', gap: space.xs },
  figure: { textAlign: 'right', fontVariant: ['tabular-nums'] },
  afterFigure: { paddingLeft: space.md },
  bar: { height: size.bar, minWidth: size.border, borderRadius: radius.bar },
}));
