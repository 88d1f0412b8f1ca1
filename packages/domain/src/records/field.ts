import * as z from 'zod';
import { day, decimal, id, oneOf, requiredText, rule, text, whole } from '../values';

/** A `code` is a short text such as T24. `json` and `mix` need screens and words of their own. */
export type FieldType =
  | 'whole'
  | 'decimal'
  | 'code'
  | 'choice'
  | 'season'
  | 'text'
  | 'texts'
  | 'flag'
  | 'day'
  | 'id'
  | 'mix'
  | 'json';

interface Details {
  unit?: string;
  /** How many a table shows. */
  decimals?: number;
  /** Words for each value of a choice. */
  choices?: Readonly<Record<string, string>>;
  /** What each code stands for. */
  meanings?: Readonly<Record<string, string>>;
  /** In place of the label, at the head of a narrow column. */
  shortLabel?: string;
  /** Shown in an empty box. */
  placeholder?: string;
  /** It is on the stand's first screen, and has a column in the report. The others fold away. */
  prominent?: boolean;
  /** What imported files call it, as `plainName`s, from the surest to the least sure. */
  columnNames?: string;
  /** The same, for each value of a choice. */
  valueNames?: Readonly<Record<string, string>>;
  /** The field that it makes one value with. They are sent, disputed and undone together. */
  partOf?: string;
}

/** All that is known about one field. The server's table, the screens and the files read this. */
export interface Field<Value = unknown, Type extends FieldType = FieldType> extends Details {
  type: Type;
  label: string;
  /** Each error reads on from the label. */
  schema: z.ZodType<Value>;
  /** A new record must name every field that has none. */
  default?: Value;
}

const of = <Value, Type extends FieldType>(
  type: Type,
  label: string,
  schema: z.ZodType<Value>,
  details?: Details & { default?: NoInfer<Value> },
): Field<Value, Type> => ({ type, label, schema, ...details });

export const field = {
  of,
  whole: (label: string, min: number, max: number) => of('whole', label, whole(min, max)),
  decimal: (label: string, min: number, max: number, details?: Details & { default?: number }) =>
    of('decimal', label, decimal(min, max), { decimals: 1, ...details }),
  code: (label: string) => of('code', label, text(40).trim()),
  choice: <Value extends string>(
    label: string,
    choices: Record<Value, string>,
    details?: Details & { default?: NoInfer<Value> },
  ) =>
    of<Value, 'choice'>('choice', label, oneOf(Object.keys(choices) as Value[]), {
      choices,
      ...details,
    }),
  text: (label: string, maxLength: number, details?: Details) =>
    of('text', label, text(maxLength), { default: '', ...details }),
  trimmedText: (label: string, maxLength: number) =>
    of('text', label, text(maxLength).trim(), { default: '' }),
  requiredText: (label: string, maxLength: number, details?: Details) =>
    of('text', label, requiredText(maxLength), details),
  flag: (label: string) =>
    of('flag', label, z.boolean(rule('must be true or false')), { default: false }),
  season: (label: string, partOf: string) => of('season', label, whole(1899, 2199), { partOf }),
  day: (label: string) => of('day', label, day),
  id: (label: string) => of('id', label, id),
};

/** It may be null, for unknown or none, and starts so. */
export const optional = <Value, Type extends FieldType>(
  described: Field<Value, Type>,
  details?: Details,
): Field<Value | null, Type> => ({
  ...described,
  ...details,
  schema: described.schema.nullable(),
  default: null,
});

export const isFigure = ({ type }: Field) => type === 'whole' || type === 'decimal';
