import { StyleSheet, View } from 'react-native';
import { space } from '@/constants/theme';
import { useLargeText } from './layout';
import { Text } from './Text';

interface Props {
  figures: readonly { label: string; value: string; detail?: string }[];
}

/** Cells of label over value. Put them in a `Card` or a `FloatingPanel`. */
export function Figures({ figures }: Props) {
  const columns = useLargeText() && figures.length > 3 ? 2 : Math.min(figures.length, 3);
  const detailed = figures.some(({ detail }) => detail);
  return (
    <View style={styles.grid}>
      {figures.map(({ label, value, detail }) => (
        <View
          key={label}
          accessible
          role="group"
          aria-label={`${label}: ${value}`}
          accessibilityHint={detail}
          style={[
            styles.cell,
            detailed && styles.fromTop,
            { width: `${Math.floor(100 / columns)}%` },
          ]}
        >
          <Text variant="value" tone="muted" centered>
            {label}
          </Text>
          <Text variant="heading" centered>
            {value}
          </Text>
          {!!detail && (
            <Text variant="caption" tone="muted" centered>
              {detail}
            </Text>
          )}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', rowGap: space.md },
  cell: { justifyContent: 'flex-end', gap: space.xxs },
  fromTop: { justifyContent: 'flex-start' },
});
