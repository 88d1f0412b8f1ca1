import type { LegendListRef } from '@legendapp/list/react-native';
import {
  useCallback,
  useEffect,
  useEffectEvent,
  useId,
  useMemo,
  useRef,
  useState,
  type KeyboardEvent,
  type ReactNode,
} from 'react';
import { View } from 'react-native';
import { makeStyles, size, space, tint } from '@/constants/theme';
import { useBottomSpace, useTextScale } from './layout';
import { PlacedList } from './List';
import { Touchable } from './Touchable';

const STEPS: Record<string, number> = {
  ArrowUp: -1,
  ArrowDown: 1,
  PageUp: -10,
  PageDown: 10,
  Home: -Infinity,
  End: Infinity,
};

export interface TableProps<Item> {
  label: string;
  items: readonly Item[];
  /** The column headers. */
  head: ReactNode;
  /** A new one, or a new `onOpen`, draws the rows again. */
  cellsOf: (item: Item) => ReactNode;
  rowHeight?: number;
  scrollKey: string;
  /** The item whose detail is open. */
  openId: string | null;
  /** Given while a press on a row ticks it. */
  selectedIds?: ReadonlySet<string> | null;
  onOpen: (item: Item) => void;
  /** The room for columns, which shrinks as the system's text size grows. */
  onWidth: (width: number) => void;
}

/** Arrow keys move through the rows, Enter opens one, and an open detail follows the arrows. */
export function Table<Item extends { id: string }>(props: TableProps<Item>) {
  const { items, cellsOf, openId, selectedIds, onOpen } = props;
  const textScale = useTextScale();
  const rowHeight = Math.round((props.rowHeight ?? size.touch) * textScale);
  const styles = useStyles();
  const tableId = useId();
  const covered = useBottomSpace();
  const grid = useRef<View>(null);
  const list = useRef<LegendListRef>(null);
  const [focused, setFocused] = useState(false);
  const [currentId, setCurrentId] = useState(openId);
  if (openId && openId !== currentId) setCurrentId(openId);
  const current = useMemo(() => items.findIndex(({ id }) => id === currentId), [items, currentId]);

  const renderRow = useCallback(
    (item: Item, place: number) => {
      const selected = selectedIds?.has(item.id) ?? item.id === openId;
      return (
        <Touchable
          id={tableId + item.id}
          role="row"
          aria-rowindex={place + 2}
          aria-selected={selected}
          tabIndex={-1}
          onPress={() => {
            grid.current?.focus();
            onOpen(item);
          }}
          style={[
            styles.row,
            { height: rowHeight },
            place % 2 === 1 && styles.striped,
            selected && styles.selected,
            focused && item.id === currentId && styles.current,
          ]}
        >
          {cellsOf(item)}
        </Touchable>
      );
    },
    [cellsOf, currentId, focused, onOpen, openId, rowHeight, selectedIds, styles, tableId],
  );

  const revealCurrent = useEffectEvent(() => {
    if (current < 0 || !list.current) return;
    const { scroll, scrollLength } = list.current.getState();
    const top = current * rowHeight;
    const offset = Math.min(top, Math.max(scroll, top + rowHeight + covered - scrollLength));
    void list.current.scrollToOffset({ offset, animated: false });
  });
  useEffect(() => revealCurrent(), [currentId]);

  function onKeyDown(event: KeyboardEvent) {
    const step = event.key === 'Enter' ? 0 : STEPS[event.key];
    if (step === undefined) return;
    const item = items[Math.max(0, Math.min(items.length - 1, current + step))];
    if (!item) return;
    event.preventDefault();
    grid.current?.focus();
    if (step === 0 || openId) onOpen(item);
    else setCurrentId(item.id);
  }

  return (
    <View
      ref={grid}
      role="grid"
      aria-label={props.label}
      aria-multiselectable={!!selectedIds}
      aria-rowcount={items.length + 1}
      aria-activedescendant={focused && current >= 0 ? tableId + currentId : undefined}
      tabIndex={0}
      {...({ onKeyDown } as object)}
      onFocus={() => setFocused(true)}
      onBlur={() => setFocused(false)}
      onLayout={({ nativeEvent }) =>
        props.onWidth((nativeEvent.layout.width - space.page) / textScale)
      }
      style={[styles.table, current >= 0 && styles.rowShowsFocus]}
    >
      <View role="row" style={styles.head}>
        {props.head}
      </View>
      <PlacedList
        ref={list}
        role="rowgroup"
        tabIndex={0}
        items={items}
        scrollKey={props.scrollKey}
        estimatedItemSize={rowHeight}
        drawDistance={2 * rowHeight}
        getFixedItemSize={() => rowHeight}
        extraData={rowHeight}
        contentContainerStyle={{ paddingBottom: covered }}
        renderItem={renderRow}
      />
    </View>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  table: {
    flex: 1,
    borderTopWidth: size.line,
    borderTopColor: colors.divider,
    backgroundColor: colors.card,
  },
  head: {
    flexDirection: 'row',
    minHeight: size.touch,
    paddingHorizontal: space.sm + size.border,
    borderBottomWidth: size.line,
    borderBottomColor: colors.outline,
  },
  rowShowsFocus: { outlineStyle: 'solid', outlineWidth: 0 },
  row: {
    flexDirection: 'row',
    paddingHorizontal: space.sm,
    borderWidth: size.border,
    borderColor: 'transparent',
  },
  striped: { backgroundColor: tint(colors.text, 0.025) },
  selected: { backgroundColor: colors.accentSoft },
  current: { borderColor: colors.link },
}));
