import { formatMix } from '@tallmo/domain/figures';
import { SPECIES, SPECIES_LABELS, type SpeciesMix } from '@tallmo/domain/species';
import { fieldLabel, quotedWords, valueWords } from '@tallmo/domain/wording/fields';
import type { Conflict } from '@tallmo/replica';
import { View } from 'react-native';
import { RadioMark } from '@/components/kit/RadioRows';
import { ShareKey } from '@/components/kit/ShareBar';
import { SpeciesBar } from '@/components/kit/SpeciesBar';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { Touchable } from '@/components/kit/Touchable';
import { makeStyles, radius, size, space, useTheme } from '@/constants/theme';
import { dotted } from '@/helpers/format';
import { BothShapes } from './BothShapes';

export type Side = 'mine' | 'theirs';

const SIDES = [
  { side: 'mine', label: 'Mine' },
  { side: 'theirs', label: 'Theirs' },
] as const;

/** Longer values are set as prose, one under the other. */
const FIGURE_LENGTH = 16;

interface Props {
  conflict: Conflict;
  field: string;
  chosen: Side;
  onChoose(side: Side): void;
}

/** A field that both changed: what it was, and a choice of the two new values. */
export function FieldChoice({ conflict, field, chosen, onChoose }: Props) {
  const styles = useStyles();
  const { earlier, ref } = conflict;
  const name = fieldLabel(ref.entity, field);
  const words = (side: Side) => valueWords(ref.entity, field, conflict[side]);
  const isProse = SIDES.some(({ side }) => words(side).length > FIGURE_LENGTH);
  const wasKnown = (field === 'geometry' ? 'areaHa' : field) in earlier;

  return (
    <Stack gap="sm" role="radiogroup" aria-label={name}>
      <Text variant="value" tone="muted">
        {dotted(name, wasKnown && `was ${quotedWords(ref.entity, field, earlier)}`)}
      </Text>
      {(field === 'geometry' || field === 'points') && <BothShapes conflict={conflict} />}
      <View style={[styles.sides, !isProse && styles.abreast]}>
        {SIDES.map(({ side, label }) => (
          <Touchable
            key={side}
            role="radio"
            aria-label={`${label}: ${words(side)}`}
            aria-checked={side === chosen}
            onPress={() => onChoose(side)}
            style={[styles.side, !isProse && styles.half, side === chosen && styles.chosen]}
          >
            <Stack row gap="sm">
              <RadioMark checked={side === chosen} />
              <Text variant="value" tone="muted">
                {label}
              </Text>
            </Stack>
            {field === 'species' && (
              <SpeciesBar legend={false} mix={conflict[side].species as SpeciesMix | null} />
            )}
            <Text variant={isProse ? 'body' : 'heading'}>{words(side)}</Text>
          </Touchable>
        ))}
      </View>
      {field === 'species' && <SpeciesOrder conflict={conflict} />}
    </Stack>
  );
}

/** Names the figures of a mix such as 30/60/10, from left to right. */
function SpeciesOrder({ conflict }: { conflict: Conflict }) {
  const colors = useTheme().species;
  const figures = [conflict.earlier, conflict.mine, conflict.theirs].map(
    ({ species }) => formatMix(species as SpeciesMix | null).split('/').length,
  );
  const named = SPECIES.slice(0, Math.max(...figures));
  return (
    <ShareKey shares={named.map((one) => ({ label: SPECIES_LABELS[one], color: colors[one] }))} />
  );
}

const useStyles = makeStyles(({ colors }) => ({
  sides: { gap: space.sm },
  abreast: { flexDirection: 'row' },
  half: { flex: 1 },
  side: {
    gap: space.sm,
    padding: space.sm + space.xxs,
    borderRadius: radius.control,
    borderWidth: size.border,
    borderColor: colors.outline,
  },
  chosen: { borderColor: colors.accent, backgroundColor: colors.accentSoft },
}));
