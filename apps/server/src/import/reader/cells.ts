import { phrase, t } from '@tallmo/domain/language';
import { checkField, type Checked } from '@tallmo/domain/records/checkPayload';
import { standKind, type StandFields } from '@tallmo/domain/records/stand';
import { plainName, type ColumnField } from '@tallmo/domain/transfer/importFields';
import { isBlank } from '../table';
import { quoted } from '../problems';
import { inEveryLanguage } from './columnNames';

/** Why a cell can't be read. It is no Error, since a stack trace for each of a million is slow. */
export class BadValue {
  constructor(readonly reason: string) {}
}

/** `english` names the cell as {{value}}. */
export const badCell = (cell: unknown, english: string, values?: Record<string, string>) =>
  new BadValue(t(english, { value: quoted(cell), ...values }));

export function accepted<Value>(result: Checked<Value>, cell: unknown): Value {
  if (result.ok) return result.value;
  throw badCell(cell, phrase("{{value}} can't be used. {{fault}}"), { fault: result.message });
}

/** Undefined, where the cell can't be read. */
export function tolerated<Value>(
  work: () => Value,
  report?: (reason: string) => void,
): Value | undefined {
  try {
    return work();
  } catch (fault) {
    if (!(fault instanceof BadValue)) throw fault;
    report?.(fault.reason);
  }
}

export const standValue = <Field extends keyof StandFields>(field: Field, value: unknown) =>
  accepted(checkField('stand', field, value), value) as StandFields[Field];

export const isUnknown = (cell: unknown) =>
  isBlank(cell) ||
  (typeof cell === 'string' &&
    /^([-–—?]|#?n\/?a|nan|null|none|unknown|okänd|okänt|ej ?angett|ej ?angiven)$/i.test(
      cell.trim(),
    ));

export function textIn(cell: unknown): string | null {
  if (isBlank(cell)) return null;
  if (typeof cell === 'object') throw badCell(cell, phrase('{{value}} is not text'));
  return String(cell);
}

/** One of a field's choices, by its key, its label or another of its names. */
export function choiceIn(cell: unknown, field: ColumnField) {
  if (isUnknown(cell)) return null;
  const { choices = {}, valueNames = {} } = standKind.fields[field];
  const text = textIn(cell) ?? '';
  if (Object.hasOwn(choices, text)) return text;
  const named = (word = '') =>
    Object.keys(choices).find((key) =>
      [key, ...inEveryLanguage(choices[key] ?? key), ...(valueNames[key]?.split(' ') ?? [])]
        .map(plainName)
        .includes(plainName(word)),
    );
  // "PF_K", "Myr/kärr" and "NO - orörd" name a kind of their first word.
  return standValue(field, named(text) ?? named(text.split(/[_,/(:]| [-–] /, 1)[0]) ?? text);
}

/** A list or an object, which other programs store as JSON text. */
export function structureIn(cell: unknown): unknown {
  if (typeof cell !== 'string' || !/^\s*[[{]/.test(cell)) return cell;
  try {
    return JSON.parse(cell.slice(0, 1_000_000));
  } catch {
    throw badCell(cell, phrase('{{value}} is cut off or damaged'));
  }
}

export type DecimalMark = '.' | ',' | undefined;

export const WITH_EXPONENT = /^\d([.,]\d+e[-+]?|e[-+])\d\d?$/i;
const TWO_READINGS = /^[1-9]\d{0,2}([.,])\d{3}$/;

/** The mark that the cells use for decimals, if those that leave no doubt agree on one. */
export function decimalMarkOf(cells: Iterable<unknown>): DecimalMark {
  const marks = new Set<string | undefined>();
  for (const cell of cells) {
    if (typeof cell === 'string' && !TWO_READINGS.test(cell)) {
      marks.add(/^\d+([.,])\d+$/.exec(cell)?.[1]);
    }
  }
  marks.delete(undefined);
  return marks.size === 1 ? ([...marks][0] as DecimalMark) : undefined;
}

/** A number as people write it: "17,8", "1 234.5", "255 m³sk/ha". */
export function numberIn(cell: unknown, mark?: DecimalMark, units: string[] = []): number | null {
  if (typeof cell === 'number') return cell;
  if (isUnknown(cell)) return null;
  const text = typeof cell === 'string' && cell.length < 100 ? cell.normalize('NFKC').trim() : '';
  if (WITH_EXPONENT.test(text)) return Number(text.replace(',', '.'));
  const [, written = '', unit = ''] = /^([-+]?[\d.,\s']*)(.*)$/s.exec(text) ?? [];
  const digits = written.trim().replace(/(?<=\d)[\s'](?=\d{3}(\D|$))/g, '');

  if (unit === '' || units.includes(unit === '%' ? 'percent' : plainName(unit))) {
    const doubtful = TWO_READINGS.exec(digits)?.[1];
    if (doubtful && !mark) {
      const ways = { whole: digits.replace(doubtful, ''), decimal: `${digits}0` };
      throw badCell(
        cell,
        phrase('{{value}} can be read two ways. Write {{whole}} or {{decimal}}'),
        ways,
      );
    }
    if (doubtful && doubtful !== mark) return Number(digits.replace(doubtful, ''));
    if (/^[-+]?(\d+[.,]?\d*|[.,]\d+)$/.test(digits)) return Number(digits.replace(',', '.'));
    if (/^\d{1,3}(,\d{3}\.|\.\d{3},)\d+$/.test(digits)) {
      return Number(digits.replace(/[.,]/, '').replace(',', '.'));
    }
  }
  throw badCell(cell, phrase('{{value}} is not a number'));
}
