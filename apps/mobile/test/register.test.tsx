import { standKind } from '@tallmo/domain/records/stand';
import { sortStands } from '@tallmo/domain/register/columns';
import { filterStands, NO_FILTER, searchStands } from '@tallmo/domain/register/standQuery';
import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { press, renderPlan, type } from './support/app';
import { updateStand } from './support/edits';
import { standId } from './support/northLot';

const listed = () =>
  screen.getAllByText(/^Stand \d/).map(({ props }) => props.children.split(' ')[1]);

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

test('an edited stand is marked, can be filtered for, and moves when it is renumbered', async () => {
  await renderPlan('Stands');
  expect(listed().slice(8, 11)).toEqual(['9', '10', '11']);
  await type('Search stands', '28');
  expect(listed()).toEqual(['28', '28.1']);
  await press('Clear search');

  await act(() => updateStand(standId('12'), { number: '1.5' }));
  expect(listed().slice(0, 3)).toEqual(['1', '1.5', '2']);
  await press('Sort and filter');
  await press('Unsent edits', 'switch');
  await press('Show 1 stand');
  expect(listed()).toEqual(['1.5']);
  expect(screen.getByText('Unsent edits')).toBeVisible();
  expect(screen.getByText('1 of 29 stands · 4.54 ha')).toBeVisible();
});

test('a wide tablet gets the table', async () => {
  const window = Dimensions.get('window');
  await renderPlan('Stands');
  act(() => Dimensions.set({ window: { ...window, width: 1280 } }));
  await press('Number', 'columnheader');
  expect(within(screen.getAllByRole('row')[0]!).getByText('28.1')).toBeVisible();
  act(() => Dimensions.set({ window }));
});

test('with large text, the table leaves out a column rather than cut it', async () => {
  const window = Dimensions.get('window');
  await renderPlan('Stands');
  function showsSpeciesAt(fontScale: number) {
    act(() => Dimensions.set({ window: { ...window, width: 1280, fontScale } }));
    const nativeEvent = { layout: { width: 405 } };
    fireEvent(screen.getByLabelText('Stand register'), 'layout', { nativeEvent });
    return screen.queryByRole('columnheader', { name: 'Main species' }) !== null;
  }
  expect([1, 1.3].map(showsSpeciesAt)).toEqual([true, false]);
  act(() => Dimensions.set({ window }));
});
