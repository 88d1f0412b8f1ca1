import { expect, test } from 'vitest';
import { standKind } from '../src/records/stand';
import { sortStands } from '../src/register/columns';
import { filterStands, NO_FILTER, searchStands } from '../src/register/standQuery';

const numbersOf = (stands: readonly { number: string }[]) => stands.map(({ number }) => number);

const STANDS: any[] = [
  { number: '1', ageYears: null, comment: 'Ring 12 först' },
  { number: '2', ageYears: 40, comment: '' },
  { number: '2.12', ageYears: 0, comment: 'Blött i söder' },
  { number: '12', ageYears: 40, lot: '2', landClass: 'mire' },
].map((stand) => ({ ...standKind.defaults, ...stand }));
const NO_FACTS: any = { season: 2026, proposed: new Map(), unsent: new Map(), overlapped: null };

test('unknown values sort last in both directions, and ties keep number order', () => {
  const byAge = (descending: boolean) =>
    numbersOf(sortStands(STANDS, { by: 'ageYears', descending }, NO_FACTS));
  expect(byAge(false)).toEqual(['2.12', '2', '12', '1']);
  expect(byAge(true)).toEqual(['2', '12', '2.12', '1']);
});

test('numbers sort backwards, and leave the given list as it was', () => {
  const sorted = sortStands(STANDS, { by: 'number', descending: true }, NO_FACTS);
  expect(numbersOf(sorted)).toEqual(['12', '2.12', '2', '1']);
  expect(numbersOf(STANDS)).toEqual(['1', '2', '2.12', '12']);
});

test('ages sort as they are today', () => {
  const dated = STANDS.map((stand) =>
    stand.ageYears === 0 ? { ...stand, ageSeason: 1980 } : stand,
  );
  expect(sortStands(dated, { by: 'ageYears', descending: true }, NO_FACTS)[0].number).toBe('2.12');
});

test.each([
  ['12', ['12', '2.12']],
  [' Stand 12 ', ['12', '2.12']],
  ['2,12', ['2.12']],
  ['BLÖTT', ['2.12']],
  ['2:12', ['12']],
  ['mire', ['12']],
])('a search for "%s" finds %j', (typed, numbers) => {
  expect(numbersOf(searchStands(STANDS, typed))).toEqual(numbers);
});

test('a plan that is not checked never filters down to "nothing is protected"', () => {
  expect(filterStands(STANDS, { ...NO_FILTER, overlapped: true }, NO_FACTS)).toEqual(STANDS);
});
