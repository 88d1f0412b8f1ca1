import { dequal } from 'dequal';
import { isoDay, parseTypedNumber, typedNumber } from '../figures';
import { t } from '../language';
import { checkField, type Checked } from '../records/checkPayload';
import { isFigure, type Field } from '../records/field';
import type { Entity, Fields, Values } from '../records/kinds';
import { tidyCode } from '../standEdits';
import { day } from '../values';

/** What a form's controls hold, by field, each parsed but not yet held to the record's rules. */
export type Typed<E extends Entity> = { [Field in keyof Fields<E>]?: Checked<unknown> };

export interface Reading<E extends Entity> {
  fields: Partial<Fields<E>>;
  errors: { [Field in keyof Fields<E>]?: string };
}

/** A form asks for a season by this date. */
export const DATE_MEASURED = t('Date measured');

export const asIs = (value: unknown): Checked<unknown> => ({ ok: true, value });

/** A number as a field first shows it. The full value stays unless the user types another. */
export const numberText = (value: number | null | undefined) =>
  typedNumber(value && Number(value.toFixed(2)));

/** A plain field's value as its control holds it. */
export const textOf = (value: number | string | null | undefined) =>
  typeof value === 'string' ? value : numberText(value);

export const parseText = (described: Field, text: string) =>
  isFigure(described) ? parseTypedNumber(text) : asIs(tidyCode(text));

export function pastDay(typed: string | null): Checked<unknown> {
  if (!typed) return { ok: false, message: t('Date is required') };
  if (typed > isoDay()) return { ok: false, message: t("Date can't be in the future") };
  return day.safeParse(typed).success
    ? asIs(typed)
    : { ok: false, message: t("Date can't be before 1900") };
}

/** Checks the fields that differ from `untouched`. The others are never sent. */
export function readDraft<E extends Entity>(entity: E, typed: Typed<E>, untouched?: Typed<E>) {
  const fields: Values = {};
  const errors: Record<string, string> = {};
  for (const [field, parsed] of Object.entries(typed as Record<string, Checked<unknown>>)) {
    if (dequal(parsed, (untouched as Values | undefined)?.[field])) continue;
    const checked = parsed.ok ? checkField(entity, field, parsed.value) : parsed;
    if (checked.ok) fields[field] = checked.value;
    else errors[field] = checked.message;
  }
  return { fields, errors } as Reading<E>;
}
