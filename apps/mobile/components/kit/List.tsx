import { LegendList, type LegendListProps, type LegendListRef } from '@legendapp/list/react-native';
import {
  createContext,
  useCallback,
  useContext,
  useEffect,
  useMemo,
  useRef,
  type ReactNode,
  type RefObject,
} from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { space } from '@/constants/theme';
import { BodyPadding } from './layout';

type Props<Item> = LegendListProps<Item> & {
  /** Shown in place of a list with no items. */
  empty?: ReactNode;
  gap?: keyof typeof space | 'none';
  /** When this changes, as with a new search, the list returns to its top. */
  scrollKey?: string;
  ref?: RefObject<LegendListRef | null>;
};

/**
 * A list of any length, as the body of a `Page` or `Sheet` with `scroll={false}`. Rows are
 * recycled, and drawn again only when their item or `extraData` changes.
 */
export function List<Item>({ empty, gap = 'md', scrollKey, ref, ...props }: Props<Item>) {
  const ownRef = useRef<LegendListRef>(null);
  const list = ref ?? ownRef;
  useEffect(() => {
    if (list.current?.getState().scroll)
      void list.current.scrollToOffset({ offset: 0, animated: false });
  }, [list, scrollKey]);

  const padding = useContext(BodyPadding);
  const content = useMemo(
    () => ({ ...padding, gap: gap === 'none' ? 0 : space[gap] }),
    [padding, gap],
  );
  if (empty && props.data?.length === 0) {
    return (
      <ScrollView
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[styles.empty, padding]}
      >
        {empty}
      </ScrollView>
    );
  }
  return (
    <LegendList
      ref={list}
      recycleItems
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      style={styles.list}
      contentContainerStyle={content}
      {...props}
    />
  );
}

type PlacedProps<Item> = Omit<Props<string>, 'data' | 'renderItem' | 'children'> & {
  items: readonly Item[];
  /** Each new function draws the rows again, so give one from `useCallback`. */
  renderItem(item: Item, place: number): ReactNode;
};

const RowAt = createContext((_place: number): ReactNode => null);
const PlacedRow = ({ place }: { place: number }) => useContext(RowAt)(place);

/**
 * For a whole plan's rows. New `data` or `extraData` makes a list work out where every row lies,
 * so this one knows only their places, which a sort or an edit leaves alone.
 */
export function PlacedList<Item>({ items, renderItem, ...props }: PlacedProps<Item>) {
  const { length } = items;
  const places = useMemo(() => Array.from({ length }, (_none, place) => String(place)), [length]);
  const rowAt = useCallback(
    (place: number) => items[place] && renderItem(items[place], place),
    [items, renderItem],
  );
  return (
    <RowAt value={rowAt}>
      <List
        {...props}
        data={places}
        keyExtractor={String}
        renderItem={({ index }) => <PlacedRow place={index} />}
      />
    </RowAt>
  );
}

const styles = StyleSheet.create({ list: { flex: 1, minHeight: 0 }, empty: { flexGrow: 1 } });
