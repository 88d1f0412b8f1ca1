import { t } from '@tallmo/domain/language';
import { isFigure, type Field } from '@tallmo/domain/records/field';
import { tidyCode } from '@tallmo/domain/standEdits';
import { CardLine } from '@/components/kit/Card';
import { NumberField } from '@/components/kit/NumberField';
import { optionsOf, Select } from '@/components/kit/Select';
import { TextField } from '@/components/kit/TextField';

interface Props {
  field: Field;
  value: string;
  error?: string;
  hint?: string;
  onChange(text: string): void;
}

const optionsFor = ({ choices = {}, meanings, default: initial }: Field) => [
  ...(initial === null ? [{ value: '', label: t('Not set') }] : []),
  ...optionsOf(choices).map(({ value, label }) => ({
    value,
    label: meanings ? `${label} – ${meanings[value]}` : label,
  })),
];

/** The control that a plain field's description asks for, as a line of a `<Card rows>`. */
export function FieldInput({ field, ...input }: Props) {
  const { type, label, unit, placeholder } = field;
  if (isFigure(field))
    return <NumberField {...input} label={label} unit={unit} whole={type === 'whole'} />;
  return (
    <CardLine>
      {type === 'choice' ? (
        <Select {...input} label={label} options={optionsFor(field)} />
      ) : (
        <TextField
          {...input}
          label={label}
          placeholder={placeholder}
          hint={field.meanings?.[tidyCode(input.value) ?? '']}
          autoCapitalize="characters"
          autoCorrect={false}
        />
      )}
    </CardLine>
  );
}
