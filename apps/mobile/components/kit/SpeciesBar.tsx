import { SPECIES, SPECIES_LABELS, type SpeciesMix } from '@tallmo/domain/species';
import { View } from 'react-native';
import { makeStyles, radius, size, space, useTheme } from '@/constants/theme';
import { Swatch } from './Icon';
import { Stack } from './Stack';
import { Text } from './Text';

interface Props {
  /** Null, for bare land, draws an empty bar. */
  mix: SpeciesMix | null;
  legend?: boolean;
  thin?: boolean;
}

export function SpeciesBar({ mix, legend = true, thin }: Props) {
  const styles = useStyles();
  const colors = useTheme().species;
  const shown = SPECIES.flatMap((species) => {
    const amount = mix?.[species] ?? 0;
    return amount > 0
      ? { label: `${SPECIES_LABELS[species]} ${amount} %`, amount, color: colors[species] }
      : [];
  });
  const words = shown.map(({ label }) => label).join(', ');
  return (
    <Stack gap="sm">
      <View
        accessible
        role="img"
        aria-label={words}
        aria-hidden={legend || !words}
        style={[styles.bar, thin && styles.thin]}
      >
        {shown.map(({ label, amount, color }) => (
          <View key={label} style={{ flexGrow: amount * 100, backgroundColor: color }} />
        ))}
      </View>
      {legend && <ColorKey items={shown} />}
    </Stack>
  );
}

export function ColorKey({ items }: { items: readonly { label: string; color: string }[] }) {
  return (
    <View style={useStyles().legend}>
      {items.map(({ label, color }) => (
        <Stack key={label} row gap="xs">
          <Swatch color={color} />
          <Text variant="value">{label}</Text>
        </Stack>
      ))}
    </View>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  bar: {
    flexDirection: 'row',
    gap: size.line,
    height: size.shareBar,
    borderRadius: radius.bar,
    overflow: 'hidden',
    backgroundColor: colors.field,
  },
  thin: { height: size.bar },
  legend: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md, rowGap: space.xs },
}));
