import { SPECIES, SPECIES_LABELS, type SpeciesMix } from '@tallmo/domain/species';
import { View } from 'react-native';
import { makeStyles, radius, size, space, useTheme } from '@/constants/theme';
import { Swatch } from './Icon';
import { Stack } from './Stack';
import { Text } from './Text';

export interface Share {
  /** The legend's words, as "Pine 70 %". */
  label: string;
  amount: number;
  color: string;
}

interface Props {
  shares: readonly Share[];
  legend?: boolean;
  thin?: boolean;
}

export function ShareBar({ shares, legend = true, thin }: Props) {
  const styles = useStyles();
  const shown = shares.filter(({ amount }) => amount > 0);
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
      {legend && <ShareKey shares={shown} />}
    </Stack>
  );
}

export function ShareKey({ shares }: { shares: readonly Omit<Share, 'amount'>[] }) {
  return (
    <View style={useStyles().legend}>
      {shares.map(({ label, color }) => (
        <Stack key={label} row gap="xs">
          <Swatch color={color} />
          <Text variant="value">{label}</Text>
        </Stack>
      ))}
    </View>
  );
}

interface SpeciesBarProps {
  /** Null, for bare land, draws an empty bar. */
  mix: SpeciesMix | null;
  legend?: boolean;
  thin?: boolean;
}

export function SpeciesBar({ mix, ...props }: SpeciesBarProps) {
  const colors = useTheme().species;
  const shares = mix
    ? SPECIES.map((species) => ({
        label: `${SPECIES_LABELS[species]} ${mix[species]} %`,
        amount: mix[species],
        color: colors[species],
      }))
    : [];
  return <ShareBar {...props} shares={shares} />;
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
