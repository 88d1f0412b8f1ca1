import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { press, renderPlan, type } from './support/app';
import { updateStand } from './support/edits';
import { standId } from './support/northLot';

const listed = () =>
  screen.getAllByText(/^Stand \d/).map(({ props }) => props.children.split(' ')[1]);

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

test('the list and the reports catch up with what was saved while their tabs were hidden', async () => {
  await renderPlan('Stands');
  await press('Reports', 'tab');
  expect(await screen.findByLabelText('Volume: 17,588 m³')).toBeVisible();
  await press('Settings', 'tab');
  await act(() => updateStand(standId('12'), { number: '1.5', volumeM3Ha: 0 }));
  await press('Stands', 'tab');
  expect(listed().slice(0, 3)).toEqual(['1', '1.5', '2']);
  expect(screen.getByText('Unsent edits')).toBeVisible();
  await press('Reports', 'tab');
  expect(screen.getByLabelText(/^Volume: 16,\d+ m³$/)).toBeVisible();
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
