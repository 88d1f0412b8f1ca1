import { LegendList, type LegendListProps, type LegendListRef } from '@legendapp/list/react-native';
import { useContext, useEffect, useMemo, useRef, type ReactNode, type RefObject } from 'react';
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

const styles = StyleSheet.create({ list: { flex: 1, minHeight: 0 }, empty: { flexGrow: 1 } });
