import { recordOf } from '@tallmo/domain/lists';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { space } from '@/constants/theme';

interface Props extends ViewProps {
  gap?: keyof typeof space;
  /** Side by side and centred on one line, rather than one under another. */
  row?: boolean;
  wrap?: boolean;
  /** Takes the room that its siblings leave. */
  grow?: boolean;
}

export function Stack({ gap = 'md', row, wrap, grow, style, ...props }: Props) {
  return (
    <View
      {...props}
      style={[gaps[gap], row && styles.row, wrap && styles.wrap, grow && styles.grow, style]}
    />
  );
}

const gaps = StyleSheet.create(
  recordOf(Object.keys(space) as (keyof typeof space)[], (gap) => ({
    rowGap: space[gap],
    columnGap: space[gap],
  })),
);

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  wrap: { flexWrap: 'wrap' },
  grow: { flex: 1 },
});
