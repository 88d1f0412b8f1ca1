import { formatVolume, isoDay } from '@tallmo/domain/figures';
import type { Consequences, HeldProposal } from '@tallmo/domain/forms/consequences';
import { figureIn, seasonIn, type OperationDraft } from '@tallmo/domain/forms/operationDraft';
import { numberText, type Reading } from '@tallmo/domain/forms/readDraft';
import { t } from '@tallmo/domain/language';
import { harvestOf, isHarvest } from '@tallmo/domain/operations';
import { OPERATION_LABELS, operationKind } from '@tallmo/domain/records/operation';
import type { Stand } from '@tallmo/domain/records/stand';
import { Card, CardLine } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/Chip';
import { DateField } from '@/components/kit/DateField';
import { Field } from '@/components/kit/Field';
import { Row } from '@/components/kit/Row';
import { optionsOf, Select } from '@/components/kit/Select';
import { TextField } from '@/components/kit/TextField';
import { ConsequenceCards } from './ConsequenceCards';
import { FieldInput } from './FieldInput';

const { fields } = operationKind;
const TYPES = optionsOf(OPERATION_LABELS);
const NO_TYPE = { value: '', label: t('Choose a type') } as const;
const STATUSES = optionsOf(fields.status.choices as Record<OperationDraft['status'], string>);

const REMOVALS = ['25', '30', '35'].map((value) => ({ value, label: `${value} %` }));

interface Props {
  form: { draft: OperationDraft; dirty: boolean; change(patch: Partial<OperationDraft>): void };
  errors: Reading<'operation'>['errors'];
  /** The fields that the sheet has settled already. */
  without?: ('type' | 'status')[];
  /** Gives a proposal its cubic metres. */
  stand?: Stand;
  /** Work of a type that is proposed starts with that proposal's removal. */
  proposed?: readonly HeldProposal[];
  consequences?: Consequences;
}

export function OperationFormFields({
  form: { draft, change, dirty },
  errors,
  without,
  stand,
  proposed,
  consequences,
}: Props) {
  const { type } = draft;
  const isDone = draft.status === 'done';
  const removalPercent = figureIn('removalPercent', draft.removalPercent);
  const expectedM3 =
    stand && type && !isDone ? harvestOf(stand, { type, removalPercent }, seasonIn(draft)) : null;
  const setRemoval = (text: string) => change({ removalPercent: text });

  function setType(chosen: OperationDraft['type']) {
    const proposal = isDone ? proposed?.find((other) => other.type === chosen) : undefined;
    change({
      type: chosen,
      removalPercent: numberText(proposal?.removalPercent),
      volumeM3: null,
      answers: {},
    });
  }

  return (
    <>
      <Card>
        {!without?.includes('type') && (
          <Select
            label={fields.type.label}
            options={type ? TYPES : [NO_TYPE, ...TYPES]}
            value={type}
            error={dirty ? errors.type : null}
            onChange={setType}
          />
        )}
        {!without?.includes('status') && (
          <Field label={fields.status.label}>
            <ChoiceChips
              label={fields.status.label}
              options={STATUSES}
              value={draft.status}
              onChange={(status) => change({ status })}
            />
          </Field>
        )}
        {isDone ? (
          <DateField
            label={fields.doneDate.label}
            max={isoDay()}
            value={draft.doneDate}
            error={errors.doneDate}
            onChange={(doneDate) => change({ doneDate })}
          />
        ) : (
          <TextField
            label={fields.plannedYear.label}
            inputMode="numeric"
            placeholder={t('Not decided')}
            value={draft.plannedYear}
            error={errors.plannedYear}
            onChange={(plannedYear) => change({ plannedYear })}
          />
        )}
      </Card>
      {isHarvest(type) && (type === 'thinning' || isDone || expectedM3 !== null) && (
        <Card rows>
          {type === 'thinning' && (
            <>
              <FieldInput
                field={fields.removalPercent}
                value={draft.removalPercent}
                error={errors.removalPercent}
                onChange={setRemoval}
              />
              <CardLine>
                <ChoiceChips
                  label={t('Usual shares')}
                  options={REMOVALS}
                  value={draft.removalPercent}
                  onChange={setRemoval}
                />
              </CardLine>
            </>
          )}
          {isDone && (
            <FieldInput
              field={fields.volumeM3}
              hint={
                !consequences && stand ? t('A correction leaves the stand as it is') : undefined
              }
              value={draft.volumeM3 ?? numberText(consequences?.harvestM3)}
              error={errors.volumeM3}
              onChange={(volumeM3) => change({ volumeM3 })}
            />
          )}
          {expectedM3 !== null && (
            <Row label={t('Expected harvest')} value={formatVolume(expectedM3)} />
          )}
        </Card>
      )}
      {consequences && <ConsequenceCards {...consequences} draft={draft} onChange={change} />}
      <Card>
        <TextField
          multiline
          label={fields.comment.label}
          value={draft.comment}
          error={errors.comment}
          onChange={(comment) => change({ comment })}
        />
      </Card>
    </>
  );
}
