import { asShown } from '@tallmo/domain/growth';
import { t } from '@tallmo/domain/language';
import type { Stand, StandFields } from '@tallmo/domain/records/stand';
import { mixWords } from '@tallmo/domain/standClasses';
import {
  fieldLabel,
  transitionWords,
  valueWords,
  wordedFields,
} from '@tallmo/domain/wording/fields';
import { StyleSheet } from 'react-native';
import { SpeciesBar } from '@/components/kit/SpeciesBar';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';

interface Props {
  stand: Stand;
  update: Partial<StandFields>;
}

/** A stand's figures before and after an update, as of the update's own season. */
export function StandChanges({ stand, update }: Props) {
  const undated = { ageSeason: null, volumeSeason: null };
  const before = { ...asShown(stand, update.volumeSeason ?? undefined), ...undated };
  const after = { ...before, ...update, ...undated };
  const changed = wordedFields('stand', update).filter(
    (field) => valueWords('stand', field, before) !== valueWords('stand', field, after),
  );
  const hasNewMix = !!update.species && changed.includes('species');
  const lines = changed.filter((field) => field !== 'species' || !hasNewMix);
  return (
    <Stack gap="sm">
      {changed.length === 0 && (
        <Text tone="muted">{t('The stand has these figures already.')}</Text>
      )}
      {hasNewMix &&
        [
          { label: t('Species now'), side: before },
          { label: t('New species'), side: after },
        ].map(({ label, side }) => (
          <Stack key={label} gap="xs">
            <DetailText>{label}</DetailText>
            {side.species ? (
              <SpeciesBar thin mix={side.species} />
            ) : (
              <Text variant="label">{mixWords(side)}</Text>
            )}
          </Stack>
        ))}
      {lines.map((field) => (
        <Stack key={field} row wrap gap="xs" style={styles.change}>
          <DetailText>{fieldLabel('stand', field)}</DetailText>
          <Text variant="label">{transitionWords('stand', field, before, after)}</Text>
        </Stack>
      ))}
    </Stack>
  );
}

const styles = StyleSheet.create({ change: { justifyContent: 'space-between' } });
