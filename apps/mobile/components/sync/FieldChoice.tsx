import { formatMix } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { SPECIES, SPECIES_LABELS, type SpeciesMix } from '@tallmo/domain/species';
import { fieldLabel, quotedWords, valueWords } from '@tallmo/domain/wording/fields';
import type { Dispute } from '@tallmo/replica';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useLargeText } from '@/components/kit/layout';
import { RadioMark } from '@/components/kit/RadioRows';
import { ColorKey, SpeciesBar } from '@/components/kit/SpeciesBar';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { Touchable } from '@/components/kit/Touchable';
import { makeStyles, radius, size, space, useTheme } from '@/constants/theme';
import { dotted } from '@/helpers/format';
import { BothShapes } from './BothShapes';
import { bylinesOf } from './conflictWords';

export type Side = 'mine' | 'theirs';

const SIDES = [
  { side: 'mine', label: t('Mine') },
  { side: 'theirs', label: t('Theirs') },
] as const;

/** Longer values are set as prose, one under the other. */
const FIGURE_LENGTH = 16;

export interface Choosing {
  chosen: Side;
  onChoose(side: Side): void;
}

interface SideProps extends Choosing {
  words: Record<Side, string>;
  bylines?: Partial<Record<Side, string>>;
  picture?(side: Side): ReactNode;
}

/** Mine beside theirs, to pick one. */
export function SideChoice({ words, bylines, picture, chosen, onChoose }: SideProps) {
  const styles = useStyles();
  const isProse = SIDES.some(({ side }) => words[side].length > FIGURE_LENGTH);
  const abreast = !useLargeText() && !isProse;
  return (
    <View style={[styles.sides, abreast && styles.abreast]}>
      {SIDES.map(({ side, label }) => (
        <Touchable
          key={side}
          role="radio"
          aria-label={dotted(`${label}: ${words[side]}`, bylines?.[side])}
          aria-checked={side === chosen}
          onPress={() => onChoose(side)}
          style={[styles.side, abreast && styles.half, side === chosen && styles.chosen]}
        >
          <Stack row gap="sm">
            <RadioMark checked={side === chosen} />
            <DetailText>{label}</DetailText>
          </Stack>
          {picture?.(side)}
          <Text variant={isProse ? 'body' : 'heading'}>{words[side]}</Text>
          {!!bylines?.[side] && (
            <DetailText>{abreast ? bylines[side].replace(' · ', '\n') : bylines[side]}</DetailText>
          )}
        </Touchable>
      ))}
    </View>
  );
}

/** A field that both changed: what it was, and a choice of the two new values. */
export function FieldChoice({
  dispute,
  field,
  ...choosing
}: Choosing & { dispute: Dispute; field: string }) {
  const { earlier, mine, theirs, ref } = dispute;
  const name = fieldLabel(ref.entity, field);
  const wasKnown = (field === 'geometry' ? 'areaHa' : field) in earlier;

  return (
    <Stack gap="sm" role="radiogroup" aria-label={name}>
      <DetailText>
        {dotted(
          name,
          wasKnown && t('was {{value}}', { value: quotedWords(ref.entity, field, earlier) }),
        )}
      </DetailText>
      {(field === 'geometry' || field === 'points') && <BothShapes dispute={dispute} />}
      <SideChoice
        {...choosing}
        words={{
          mine: valueWords(ref.entity, field, mine),
          theirs: valueWords(ref.entity, field, theirs),
        }}
        bylines={bylinesOf(dispute, field)}
        picture={(side) =>
          field === 'species' && (
            <SpeciesBar legend={false} mix={dispute[side].species as SpeciesMix | null} />
          )
        }
      />
      {field === 'species' && <SpeciesOrder dispute={dispute} />}
    </Stack>
  );
}

/** Names the figures of a mix such as 30/60/10, from left to right. */
function SpeciesOrder({ dispute }: { dispute: Dispute }) {
  const colors = useTheme().species;
  const figures = [dispute.earlier, dispute.mine, dispute.theirs].map(
    ({ species }) => formatMix(species as SpeciesMix | null).split('/').length,
  );
  const named = SPECIES.slice(0, Math.max(...figures));
  return (
    <ColorKey items={named.map((one) => ({ label: SPECIES_LABELS[one], color: colors[one] }))} />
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
