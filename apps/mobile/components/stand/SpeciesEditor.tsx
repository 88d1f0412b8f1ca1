import { withNoTrees, type StandDraft } from '@tallmo/domain/forms/standDraft';
import { t } from '@tallmo/domain/language';
import { mixTotal, SPECIES, SPECIES_LABELS, type SpeciesMix } from '@tallmo/domain/species';
import { withRemainder } from '@tallmo/domain/standEdits';
import { memo } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { Chip } from '@/components/kit/Chip';
import { FieldError } from '@/components/kit/Field';
import { Swatch } from '@/components/kit/Icon';
import { Stack } from '@/components/kit/Stack';
import { Stepper } from '@/components/kit/Stepper';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { DetailText, Text } from '@/components/kit/Text';
import type { RecordForm } from '@/components/kit/useRecordForm';
import { useTheme } from '@/constants/theme';

const STEP = 5;

const isShare = (share: number) => Number.isInteger(share) && share >= 0 && share <= 100;

interface Props extends Pick<StandDraft, 'species' | 'noTrees'> {
  error?: string;
  change: RecordForm<'stand', StandDraft>['change'];
}

// A key that is pressed in another field does not draw it again.
export const SpeciesEditor = memo(function SpeciesEditor(props: Props) {
  const { species: mix, noTrees, error, change } = props;
  const colors = useTheme().species;
  const total = (
    <Text variant="pill" tone={error ? 'danger' : 'muted'}>
      {mixTotal(mix)} %
    </Text>
  );
  return (
    <Card rows title={t('Species')} aside={!noTrees && total}>
      <SwitchRow
        label={t('No trees')}
        value={noTrees}
        onChange={(on) => change((draft) => withNoTrees(draft, on))}
      />
      {!noTrees &&
        SPECIES.map((species) => (
          <Stepper
            key={species}
            label={SPECIES_LABELS[species]}
            leading={<Swatch color={colors[species]} />}
            unit="%"
            step={STEP}
            max={100}
            value={mix[species]}
            error={isShare(mix[species]) ? undefined : t('Use a whole number from 0 to 100')}
            onChange={(share) => change({ species: { ...mix, [species]: share } })}
          />
        ))}
      {!!error && (
        <CardLine>
          <FieldError message={error} />
          <Remainder mix={mix} onChange={(species) => change({ species })} />
        </CardLine>
      )}
    </Card>
  );
});

/** One tap that brings the mix to 100 %. */
function Remainder({ mix, onChange }: { mix: SpeciesMix; onChange(mix: SpeciesMix): void }) {
  const missing = 100 - mixTotal(mix);
  const offer =
    missing > 0
      ? t('Give {{share}} % to', { share: missing })
      : t('Take {{share}} % from', { share: -missing });
  const chips = SPECIES.flatMap((species) => {
    const whole = withRemainder(mix, species);
    const label = SPECIES_LABELS[species];
    if (!whole) return [];
    return (
      <Chip
        key={species}
        label={label}
        aria-label={`${offer} ${label}`}
        onPress={() => onChange(whole)}
      />
    );
  });
  if (chips.length === 0 || !Object.values(mix).every(isShare)) return null;
  return (
    <>
      <DetailText>{offer}</DetailText>
      <Stack row wrap gap="sm">
        {chips}
      </Stack>
    </>
  );
}
