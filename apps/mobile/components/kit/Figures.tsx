import { StyleSheet, View } from 'react-native';
import { space } from '@/constants/theme';
import { useLargeText } from './layout';
import { DetailText, Text } from './Text';

interface Props {
  figures: readonly { label: string; value: string; detail?: string }[];
}

/** The unit is set smaller, so that "267 m³sk/ha" fits a third of a small phone. */
function Value({ text }: { text: string }) {
  const [, amount = text, unit] = /^([\d.,\u00a0]+ )(\D+)$/.exec(text) ?? [];
  return (
    <Text variant="heading" centered>
      {amount}
      {!!unit && <Text variant="pill">{unit}</Text>}
    </Text>
  );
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
          <DetailText centered>{label}</DetailText>
          <Value text={value} />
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
