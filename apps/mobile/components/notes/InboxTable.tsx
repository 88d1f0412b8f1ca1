import { formatDate, UNKNOWN } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { sumOf } from '@tallmo/domain/lists';
import type { Note } from '@tallmo/domain/records/note';
import { useCallback, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useTextScale } from '@/components/kit/layout';
import { useOpenNoteId } from '@/components/kit/navigation';
import { Stack } from '@/components/kit/Stack';
import { Table } from '@/components/kit/Table';
import { DetailText, Text } from '@/components/kit/Text';
import { size, space } from '@/constants/theme';
import { standName } from '@/stores/plan';
import { useNameOf } from '@/stores/sync';
import { NotePicture } from './NotePicture';
import { NoteTags } from './NoteTags';
import { useStandUnder } from './PlaceRow';

/** Each column's least width. The first takes what is left over. */
const WIDTHS = { note: 204, stand: 88, author: 140, date: 104, status: 264 };
type Column = keyof typeof WIDTHS;

const HEADS: Record<Column, string> = {
  note: t('Note'),
  stand: t('Stand'),
  author: t('Author'),
  date: t('Date'),
  status: t('Status'),
};

const ALL = Object.keys(WIDTHS) as Column[];
const LAYOUTS: Column[][] = [ALL, ['note', 'status']];

const widthOf = (columns: Column[]) => sumOf(columns, (column) => WIDTHS[column]);

const columnsFitting = (width: number): Column[] =>
  LAYOUTS.find((columns) => widthOf(columns) <= width) ?? ['note'];

interface Props {
  notes: readonly Note[];
  scrollKey: string;
  onOpen(note: Note): void;
}

export function InboxTable({ notes, ...table }: Props) {
  const [columns, setColumns] = useState(ALL);
  return (
    <Table
      {...table}
      label={t('Inbox of notes')}
      items={notes}
      rowHeight={size.thumbnail}
      openId={useOpenNoteId()}
      onWidth={(width) => setColumns(columnsFitting(width))}
      cellsOf={useCallback(
        (note: Note) => (
          <NoteCells note={note} columns={columns} />
        ),
        [columns],
      )}
      head={columns.map((column) => (
        <Cell key={column} role="columnheader" column={column}>
          <Text variant="caption" tone="muted">
            {HEADS[column]}
          </Text>
        </Cell>
      ))}
    />
  );
}

function NoteCells({ note, columns }: { note: Note; columns: Column[] }) {
  const value = (text: string) => (
    <Text variant="value" numberOfLines={2}>
      {text}
    </Text>
  );
  const stand = useStandUnder(note.geometry);
  const contents: Record<Column, ReactNode> = {
    note: (
      <Stack row>
        <NotePicture note={note} side={size.button} />
        <Stack grow gap="xxs">
          <Text variant="strong" numberOfLines={note.text ? 1 : 2}>
            {note.title}
          </Text>
          {!!note.text && <DetailText numberOfLines={1}>{note.text}</DetailText>}
        </Stack>
      </Stack>
    ),
    stand: value(stand ? standName(stand) : UNKNOWN),
    author: value(useNameOf()(note.authorId)),
    date: value(formatDate(note.createdAt)),
    status: <NoteTags note={note} />,
  };
  return columns.map((column) => (
    <Cell key={column} role={column === 'note' ? 'rowheader' : 'cell'} column={column}>
      {contents[column]}
    </Cell>
  ));
}

interface CellProps {
  column: Column;
  role: 'columnheader' | 'rowheader' | 'cell';
  children: ReactNode;
}

function Cell({ column, ...props }: CellProps) {
  const width = WIDTHS[column] * useTextScale();
  const room = { width, flexGrow: Number(column === 'note') };
  return <View {...props} style={[styles.cell, room]} />;
}

const styles = StyleSheet.create({
  cell: { justifyContent: 'center', paddingHorizontal: space.sm },
});
