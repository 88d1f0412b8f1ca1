import { z } from 'zod';
import { grouped } from './language';

// PostgreSQL stores neither a NUL nor half of a surrogate pair.
const STORABLE = /^[^\0\ud800-\udfff]*$/u;

export const text = (maxLength: number) =>
  z
    .string('must be text')
    .max(maxLength, { error: `can be at most ${grouped(maxLength)} characters`, abort: true })
    .regex(STORABLE, "has a character that can't be stored");

export const requiredText = (maxLength: number) => text(maxLength).trim().min(1, 'is required');

export function decimal(min: number, max: number) {
  const error = `must be a number from ${min} to ${max}`;
  return z.number(error).min(min, error).max(max, error);
}

export function whole(min: number, max: number) {
  const error = `must be a whole number from ${min} to ${max}`;
  return z.int(error).min(min, error).max(max, error);
}

export const oneOf = <const Values extends readonly string[]>(values: Values) =>
  z.enum(values, `must be one of ${values.join(', ')}`);

export const id = z.guid('must be a UUID').toLowerCase();

export const day = z.iso
  .date('must be a date')
  .regex(/^(19|20|21)/, 'must be between the years 1900 and 2199');

export const instant = z.iso.datetime({ offset: true, error: 'must be a date and time' });

export const email = z
  .string('Enter an e-mail address')
  .trim()
  .toLowerCase()
  .pipe(z.email('Enter a valid e-mail address').max(254, 'That e-mail address is too long'));

export { grouped };
