import { OPERATION_LABELS, operationKind } from '@tallmo/domain/records/operation';
import { Card } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/ChoiceChips';
import { DateField } from '@/components/kit/DateField';
import { Field } from '@/components/kit/Field';
import { optionsOf, Select } from '@/components/kit/Select';
import { TextField } from '@/components/kit/TextField';
import { isoDay } from '@/helpers/format';
import type { RecordForm } from '@/stores/drafts';
import type { OperationDraft } from './operationDraft';
import type { Reading } from './readDraft';

const { fields } = operationKind;
const TYPES = optionsOf(OPERATION_LABELS);
const NO_TYPE = { value: '', label: 'Choose a type' } as const;
const STATUSES = optionsOf(fields.status.choices as Record<OperationDraft['status'], string>);

interface Props {
  form: RecordForm<'operation', OperationDraft>;
  errors: Reading<'operation'>['errors'];
}

export function OperationFormFields({ form: { draft, change, dirty }, errors }: Props) {
  return (
    <Card>
      <Select
        label={fields.type.label}
        options={draft.type ? TYPES : [NO_TYPE, ...TYPES]}
        value={draft.type}
        error={dirty ? errors.type : null}
        onChange={(type) => change({ type })}
      />
      <Field label={fields.status.label}>
        <ChoiceChips
          label={fields.status.label}
          options={STATUSES}
          value={draft.status}
          onChange={(status) => change({ status })}
        />
      </Field>
      {draft.status === 'done' ? (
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
          placeholder="Not decided"
          value={draft.plannedYear}
          error={errors.plannedYear}
          onChange={(plannedYear) => change({ plannedYear })}
        />
      )}
      <TextField
        multiline
        label={fields.comment.label}
        value={draft.comment}
        error={errors.comment}
        onChange={(comment) => change({ comment })}
      />
    </Card>
  );
}
