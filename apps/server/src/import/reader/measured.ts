import { seasonOf, seasonOfYear } from '@tallmo/domain/growth';
import { phrase } from '@tallmo/domain/language';
import { badCell, isUnknown } from './cells';

const MONTHS = 'jan feb mar apr ma[jy] jun jul aug sep o[ck]t nov dec'.split(' ');
/** A spreadsheet counts days from here. */
const DAY_ZERO = [1899, 11, 30] as const;

const seasonOfMonth = (year: number, month: number) => seasonOf(new Date(year, month - 1, 15));

/** The seasons that a date can mean. 01/06/2018 is of one season, whichever is its month. */
function readings(text: string): number[] {
  if (/^[2-7]\d{4}$/.test(text)) {
    return [seasonOf(new Date(DAY_ZERO[0], DAY_ZERO[1], DAY_ZERO[2] + Number(text)))];
  }
  const date = text.replace(/[t ]\d\d?:\d\d.*$/, '').replace(/^(\d{4})(\d\d)(\d\d)$/, '$1-$2-$3');
  const numbers = date.match(/\d+/g) ?? [];
  const [year, ...more] = numbers.filter((digits) => /^(19|20)\d\d$/.test(digits)).map(Number);
  const rest = numbers.map(Number).filter((number) => number !== year);
  if (!year || more.length > 0 || rest.length > 2 || rest.some((n) => n < 1 || n > 31)) return [];

  const named = MONTHS.findIndex((month) => new RegExp(`(^|[^a-z])${month}`).test(date)) + 1;
  if (!named && /[a-z]/.test(date)) return [];
  if (!named && rest.length === 0) return [seasonOfYear(year)];
  const months = named ? [named] : Number(numbers[0]) === year ? rest.slice(0, 1) : rest;
  return [...new Set(months.filter((n) => n <= 12).map((month) => seasonOfMonth(year, month)))];
}

/** The growing season of a date or a year, as people write them. */
export function seasonIn(cell: unknown): number | null {
  if (isUnknown(cell) || cell === 0) return null;
  const [season, other] =
    typeof cell === 'object' ? [] : readings(`${cell}`.trim().toLowerCase().slice(0, 50));
  if (season === undefined)
    throw badCell(cell, phrase('{{value}} is not a date, such as 2018-06-01'));
  if (other !== undefined) {
    throw badCell(
      cell,
      phrase('{{value}} can be read two ways. Write the year first, as in 2018-06-01'),
    );
  }
  if (season > seasonOf()) throw badCell(cell, phrase('{{value}} is in the future'));
  return season;
}
