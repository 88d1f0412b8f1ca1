import { formatQuantity, isoDay, parseTypedNumber } from '@tallmo/domain/figures';
import { DATE_MEASURED, type Reading } from '@tallmo/domain/forms/readDraft';
import { standDraftOf, type StandDraft } from '@tallmo/domain/forms/standDraft';
import { asShown, DATED_FIGURES, projected } from '@tallmo/domain/growth';
import { t } from '@tallmo/domain/language';
import { isFigure } from '@tallmo/domain/records/field';
import {
  FOLDED_FIELDS,
  PROMINENT_FIELDS,
  standKind,
  type PlainField,
  type Stand,
} from '@tallmo/domain/records/stand';
import { tidyCode } from '@tallmo/domain/standEdits';
import { valueWords } from '@tallmo/domain/wording/fields';
import { memo, useMemo } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { DateField } from '@/components/kit/DateField';
import { Fold } from '@/components/kit/Fold';
import { TextField } from '@/components/kit/TextField';
import type { RecordForm } from '@/components/kit/useRecordForm';
import { dotted } from '@/helpers/format';
import { useRecords } from '@/stores/plan';
import { FieldInput } from './FieldInput';
import { SpeciesEditor } from './SpeciesEditor';

const { fields } = standKind;

const storedWords = (stand: Stand) =>
  t('Of the stored age, {{age}}, and volume, {{volume}}.', {
    age: valueWords('stand', 'ageYears', stand),
    volume: valueWords('stand', 'volumeM3Ha', stand),
  });

/** Says which figures are projected, and what a new growth does to the volume. */
function growthHints(stand: Stand, draft: StandDraft, untouched: StandDraft) {
  const hints: Partial<Record<PlainField, string>> = {};
  const today = projected(stand, draft.season);
  for (const name of DATED_FIGURES) {
    if (today[name] !== stand[name] && draft[name] === untouched[name]) {
      hints[name] = t('Projected from {{measured}}', { measured: formatQuantity(stand[name]) });
    }
  }
  const growth = parseTypedNumber(draft.growthM3Ha);
  if (!growth.ok || draft.growthM3Ha === untouched.growthM3Ha) return hints;
  if (draft.volumeM3Ha !== untouched.volumeM3Ha || draft.measuredOn) return hints;
  const { volumeM3Ha } = asShown({ ...stand, growthM3Ha: growth.value });
  hints.growthM3Ha =
    stand.volumeSeason === null
      ? t('Needs the date measured')
      : t('Gives {{volume}} today', { volume: formatQuantity(volumeM3Ha, fields.volumeM3Ha.unit) });
  return hints;
}

interface Props {
  form: RecordForm<'stand', StandDraft>;
  errors: Reading<'stand'>['errors'];
}

/** Apart from the other fields, so that only this one follows the plan's stands. */
function StandNumberField({ form: { draft, change, ref }, errors }: Props) {
  const stands = useRecords('stand');
  const number = draft.number.trim();
  const lot = tidyCode(draft.lot);
  const isTaken = useMemo(
    () =>
      stands.some((stand) => stand.number === number && stand.lot === lot && stand.id !== ref.id),
    [stands, number, lot, ref.id],
  );
  return (
    <TextField
      label={fields.number.label}
      autoCorrect={false}
      value={draft.number}
      error={errors.number}
      hint={isTaken ? t('Another stand has this number too.') : undefined}
      onChange={(typed) => change({ number: typed })}
    />
  );
}

interface StandFieldProps {
  name: PlainField;
  value: string;
  error?: string;
  hint?: string;
  change: Props['form']['change'];
}

// A key that is pressed draws its own field again, and not the whole form.
const StandField = memo(function StandField({ name, change, ...input }: StandFieldProps) {
  return (
    <FieldInput {...input} field={fields[name]} onChange={(text) => change({ [name]: text })} />
  );
});

export function StandFormFields({ form, errors }: Props) {
  const { draft, change, initial } = form;
  const untouched = standDraftOf(initial, draft.season);
  const hints = initial ? growthHints(initial, draft, untouched) : {};
  const inputOf = (name: PlainField) => (
    <StandField
      key={name}
      name={name}
      value={draft[name]}
      error={errors[name]}
      hint={hints[name]}
      change={change}
    />
  );
  const figures = PROMINENT_FIELDS.filter((name) => isFigure(fields[name]));
  const numberField = <StandNumberField form={form} errors={errors} />;

  return (
    <>
      {!initial && <Card>{numberField}</Card>}
      <SpeciesEditor
        species={draft.species}
        noTrees={draft.noTrees}
        error={errors.species}
        change={change}
      />
      <Card rows>{figures.map(inputOf)}</Card>
      <Card>
        <TextField
          value={draft.comment}
          error={errors.comment}
          onChange={(comment) => change({ comment })}
          multiline
          label={fields.comment.label}
          placeholder={fields.comment.placeholder}
        />
      </Card>
      <Card rows>
        {PROMINENT_FIELDS.filter((name) => !figures.includes(name)).map(inputOf)}
        {initial && <CardLine>{numberField}</CardLine>}
      </Card>
      <Fold
        label={t('More fields')}
        summary={dotted(DATE_MEASURED, ...FOLDED_FIELDS.map((name) => fields[name].label))}
        needed={!!errors.ageSeason || FOLDED_FIELDS.some((name) => errors[name])}
      >
        <CardLine>
          <DateField
            optional
            label={DATE_MEASURED}
            hint={
              initial && DATED_FIGURES.every((name) => draft[name] === untouched[name])
                ? storedWords(initial)
                : t('Of the age or volume that you type. Left empty, it is today.')
            }
            max={isoDay()}
            value={draft.measuredOn}
            error={errors.ageSeason}
            onChange={(measuredOn) => change({ measuredOn })}
          />
        </CardLine>
        {FOLDED_FIELDS.map(inputOf)}
      </Fold>
    </>
  );
}
