import { isFigure } from '@tallmo/domain/records/field';
import {
  PLAIN_FIELDS,
  PROMINENT_FIELDS,
  standKind,
  type PlainField,
} from '@tallmo/domain/records/stand';
import { useMemo } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { TextField } from '@/components/kit/TextField';
import type { RecordForm } from '@/stores/drafts';
import { useRecords } from '@/stores/plan';
import { FieldInput } from './FieldInput';
import type { Reading } from './readDraft';
import { SpeciesEditor } from './SpeciesEditor';
import type { StandDraft } from './standDraft';

const { fields } = standKind;

interface Props {
  form: RecordForm<'stand', StandDraft>;
  errors: Reading<'stand'>['errors'];
}

export function StandFormFields({ form: { draft, change, initial, ref }, errors }: Props) {
  const stands = useRecords('stand');
  const number = draft.number.trim();
  const isTaken = useMemo(
    () => stands.some((stand) => stand.number === number && stand.id !== ref.id),
    [stands, number, ref.id],
  );
  const bind = (field: Exclude<keyof StandDraft, 'species' | 'noTrees'>) => ({
    value: draft[field],
    error: errors[field],
    onChange: (value: string) => change({ [field]: value }),
  });
  const inputOf = (name: PlainField) => (
    <FieldInput key={name} field={fields[name]} {...bind(name)} />
  );
  const figures = PROMINENT_FIELDS.filter((name) => isFigure(fields[name]));
  const numberField = (
    <TextField
      {...bind('number')}
      label={fields.number.label}
      autoCorrect={false}
      hint={isTaken ? 'Another stand has this number too.' : undefined}
    />
  );

  return (
    <>
      {!initial && <Card>{numberField}</Card>}
      <SpeciesEditor
        species={draft.species}
        noTrees={draft.noTrees}
        error={errors.species}
        onChange={change}
      />
      <Card rows>{figures.map(inputOf)}</Card>
      <Card>
        <TextField
          {...bind('comment')}
          multiline
          label={fields.comment.label}
          placeholder={fields.comment.placeholder}
        />
      </Card>
      <Card rows>
        {PLAIN_FIELDS.filter((name) => !figures.includes(name)).map(inputOf)}
        {initial && <CardLine>{numberField}</CardLine>}
      </Card>
    </>
  );
}
