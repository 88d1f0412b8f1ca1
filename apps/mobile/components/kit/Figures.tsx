import { StyleSheet, View } from 'react-native';
import { space } from '@/constants/theme';
import { useLargeText } from './layout';
import { Text } from './Text';

interface Props {
  figures: readonly { label: string; value: string }[];
}

/** Cells of label over value. Put them in a `Card` or a `FloatingPanel`. */
export function Figures({ figures }: Props) {
  const columns = useLargeText() && figures.length > 3 ? 2 : Math.min(figures.length, 3);
  return (
    <View style={styles.grid}>
      {figures.map(({ label, value }) => (
        <View
          key={label}
          accessible
          role="group"
          aria-label={`${label}: ${value}`}
          style={[styles.cell, { width: `${Math.floor(100 / columns)}%` }]}
        >
          <Text variant="value" tone="muted" centered>
            {label}
          </Text>
          <Text variant="heading" centered>
            {value}
          </Text>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', rowGap: space.md },
  cell: { justifyContent: 'flex-end', gap: space.xxs },
});
