import type { Consequences } from '@tallmo/domain/forms/consequences';
import type { OperationDraft } from '@tallmo/domain/forms/operationDraft';
import { t } from '@tallmo/domain/language';
import { proposalWords } from '@tallmo/domain/proposals';
import { OPERATION_LABELS } from '@tallmo/domain/records/operation';
import { StyleSheet } from 'react-native';
import { Card, CardLine } from '@/components/kit/Card';
import { Chip } from '@/components/kit/Chip';
import { FieldError } from '@/components/kit/Field';
import { Input } from '@/components/kit/Input';
import { useTextScale } from '@/components/kit/layout';
import { Stack } from '@/components/kit/Stack';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { font } from '@/constants/fonts';
import { size, space } from '@/constants/theme';
import { StandChanges } from './StandChanges';

interface Props extends Consequences {
  draft: OperationDraft;
  onChange(patch: Partial<OperationDraft>): void;
}

/** All that Save will do besides recording the work, each with its own yes or no. */
export function ConsequenceCards({
  draft,
  onChange,
  stand,
  update,
  proposal,
  outdated,
  followUps,
  ...chosen
}: Props) {
  const yearWidth = (size.stepperValue + space.sm) * useTextScale();
  const answer = (offer: keyof OperationDraft['answers']) => (yes: boolean) =>
    onChange({ answers: { ...draft.answers, [offer]: yes } });
  return (
    <>
      {update && (
        <Card rows>
          <SwitchRow
            label={t('Update the stand')}
            value={chosen.updates}
            onChange={answer('update')}
          />
          {chosen.updates && (
            <CardLine>
              <StandChanges stand={stand} update={update} />
            </CardLine>
          )}
        </Card>
      )}
      {(proposal || outdated.length > 0) && (
        <Card rows>
          {proposal && (
            <SwitchRow
              label={t('Close the proposal')}
              detail={proposalWords(proposal)}
              value={chosen.closes}
              onChange={answer('close')}
            />
          )}
          {outdated.length > 0 && (
            <SwitchRow
              label={t('Remove outdated proposals')}
              detail={outdated.map(proposalWords).join(', ')}
              value={chosen.dropsOutdated}
              onChange={answer('outdated')}
            />
          )}
        </Card>
      )}
      {followUps.length > 0 && (
        <Card rows title={t('Propose follow-ups')}>
          {followUps.map(({ type, text, wanted, error }) => (
            <CardLine key={type}>
              <Stack row wrap gap="sm" style={styles.followUp}>
                <Chip
                  label={OPERATION_LABELS[type]}
                  selected={wanted}
                  onPress={() => answer(type)(!wanted)}
                />
                {wanted && (
                  <Input
                    selectTextOnFocus
                    aria-label={t('{{operation}}, year', { operation: OPERATION_LABELS[type] })}
                    inputMode="numeric"
                    placeholder={t('Year')}
                    invalid={!!error}
                    value={text}
                    onChangeText={(year) => onChange({ years: { ...draft.years, [type]: year } })}
                    boxStyle={{ width: yearWidth }}
                    style={styles.year}
                  />
                )}
              </Stack>
              <FieldError message={error} />
            </CardLine>
          ))}
        </Card>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  followUp: { justifyContent: 'space-between' },
  year: { ...font.bold, textAlign: 'center' },
});
