import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Providers } from '@/app/Providers';
import { DateField } from '@/components/kit/DateField';
import { choose, confirm } from '@/components/kit/dialog';
import { optionsOf, Select } from '@/components/kit/Select';
import { Stepper } from '@/components/kit/Stepper';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { Text } from '@/components/kit/Text';

const press = (name: string) => fireEvent.press(screen.getByRole('button', { name }));

test('questions cover the app, and are asked one at a time', async () => {
  render(<Text>The app</Text>, { wrapper: Providers });
  const answers: Promise<unknown>[] = [];
  act(() => {
    answers.push(confirm({ title: 'First?', confirmLabel: 'Yes' }));
    answers.push(choose({ title: 'Second?', choices: [{ value: 'line', label: 'As a line' }] }));
  });
  expect(screen.queryByText('The app')).toBeNull();
  expect(screen.queryByText('Second?')).toBeNull();
  press('Cancel');
  press('As a line');
  expect(await Promise.all(answers)).toEqual([false, 'line']);
  expect(screen.getByText('The app')).toBeVisible();
});

test('a stepper steps within its range, and hands on what is typed as it is', () => {
  const onChange = jest.fn();
  render(<Stepper label="Pine" unit="%" value={97} step={5} max={100} onChange={onChange} />);
  press('Increase Pine');
  press('Decrease Pine');
  for (const typed of ['060', '', '250'])
    fireEvent.changeText(screen.getByLabelText('Pine'), typed);
  expect(onChange.mock.calls.flat()).toEqual([100, 92, 60, 0, 250]);
});

test('the whole row of a switch turns it', () => {
  const onChange = jest.fn();
  render(<SwitchRow label="No trees" value={false} onChange={onChange} />);
  fireEvent.press(screen.getByRole('switch', { name: 'No trees', checked: false }));
  expect(onChange.mock.calls).toEqual([[true]]);
});

test('a date field gives the local day that was picked', () => {
  const onChange = jest.fn();
  render(<DateField label="Date" value="2027-01-05" onChange={onChange} />);
  expect(screen.getByText('5 Jan 2027')).toBeVisible();
  press('Date');
  fireEvent(
    screen.UNSAFE_getByType('DateTimePicker' as any),
    'valueChange',
    {},
    new Date(2027, 0, 3, 23, 30),
  );
  expect(onChange.mock.calls).toEqual([['2027-01-03']]);
});

test('a select shows its choice in words, and unfolds when pressed', () => {
  render(
    <Select
      label="Type"
      value="b"
      options={optionsOf({ a: 'Thinning', b: 'Planting' })}
      onChange={jest.fn()}
    />,
  );
  expect(screen.getByText('Planting')).toBeVisible();
  press('Type');
  expect(screen.getByRole('button', { name: 'Type' })).toBeExpanded();
});

test('an address may break at its joints, but text that can be copied is left as it is', () => {
  const address = 'anna.berg@example.com';
  render(<Text>{address}</Text>);
  expect(screen.getByText('anna\u200b.berg\u200b@example\u200b.com')).toBeVisible();
  render(<Text selectable>{address}</Text>);
  expect(screen.getByText(address)).toBeVisible();
});
