import * as z from 'zod';
import { grouped, t } from './language';

/** Worded when it is broken, since the server changes language from one job to the next. */
export const rule = (...message: Parameters<typeof t>) => ({ error: () => t(...message) });

// PostgreSQL stores neither a NUL nor half of a surrogate pair.
const STORABLE = /^[^\0\ud800-\udfff]*$/u;

export const text = (maxLength: number) =>
  z
    .string(rule('must be text'))
    .max(maxLength, {
      error: () => t('can be at most {{most}} characters', { most: grouped(maxLength) }),
      abort: true,
    })
    .regex(STORABLE, rule("has a character that can't be stored"));

export const requiredText = (maxLength: number) =>
  text(maxLength).trim().min(1, rule('is required'));

export function decimal(min: number, max: number) {
  const error = rule('must be a number from {{min}} to {{max}}', { min, max });
  return z.number(error).min(min, error).max(max, error);
}

export function whole(min: number, max: number) {
  const error = rule('must be a whole number from {{min}} to {{max}}', { min, max });
  return z.int(error).min(min, error).max(max, error);
}

export const oneOf = <const Values extends readonly string[]>(values: Values) =>
  z.enum(values, rule('must be one of {{values}}', { values: values.join(', ') }));

/** Checks items up to the first fault. Zod would word one for each, which for a million takes seconds. */
export const eachItem =
  <Item extends z.ZodType>(item: Item) =>
  (given: unknown[], context: z.RefinementCtx) => {
    const checked: z.output<Item>[] = [];
    for (const value of given) {
      const { data, error } = item.safeParse(value);
      if (error) {
        const [{ message, path }] = error.issues as [z.core.$ZodIssue];
        context.addIssue({ code: 'custom', message, path: [checked.length, ...path] });
        return z.NEVER;
      }
      checked.push(data);
    }
    return checked;
  };

export const list = <Item extends z.ZodType>(item: Item, most = Infinity, tooMany?: () => string) =>
  z
    .array(z.unknown(), rule('must be a list'))
    .max(most, { error: tooMany })
    .transform(eachItem(item));

/** An object with these fields alone. Zod's own message would quote every other, whatever it holds. */
export const fieldsOf = <Shape extends z.ZodRawShape>(shape: Shape) =>
  z.strictObject(shape, rule('can hold only {{names}}', { names: Object.keys(shape).join(', ') }));

export const id = z.guid(rule('must be a UUID')).toLowerCase();

export const day = z.iso
  .date(rule('must be a date'))
  .regex(/^(19|20|21)/, rule('must be between the years 1900 and 2199'));

export const instant = z.iso.datetime({ offset: true, ...rule('must be a date and time') });

export const email = z
  .string(rule('Enter an e-mail address'))
  .trim()
  .toLowerCase()
  .pipe(
    z.email(rule('Enter a valid e-mail address')).max(254, rule('That e-mail address is too long')),
  );
