import { expect, onTestFinished, test, vi } from 'vitest';
import {
  formatArea,
  formatDate,
  formatLength,
  formatQuantity,
  parseTypedNumber,
} from '../src/figures';
import { field } from '../src/records/field';
import { standKind } from '../src/records/stand';
import { cellWords } from '../src/wording/fields';

test.each([
  ['1,5', 1.5],
  ['1.5', 1.5],
  [' 18 ', 18],
  [',5', 0.5],
  ['0,125', 0.125],
  ['1 250', 1250],
  ['', null],
])('a typed %j is %j', (typed, value) => {
  expect(parseTypedNumber(typed)).toEqual({ ok: true, value });
});

test.each(['1 5', '1,5,0', '12 m', '1e3', '0x10', '1,250'])('a typed %j is refused', (typed) => {
  expect(parseTypedNumber(typed).ok).toBe(false);
});

test('a date stays the same when the device is carried to another time zone', () => {
  onTestFinished(() => void vi.unstubAllEnvs());
  ['Europe/Stockholm', 'Europe/Helsinki', 'Pacific/Auckland'].forEach((zone, index) => {
    vi.stubEnv('TZ', zone);
    expect(formatDate(`2031-03-1${index}`)).toBe(`1${index} Mar 2031`);
  });
  expect(formatDate('2031-03-20T12:30:00Z')).toBe('21 Mar 2031');
  expect(formatDate('soon')).toBe('–');
});

test('figures read as the plan shows them', () => {
  expect([1366.741, 0.999, null].map(formatArea)).toEqual(['1,366.74 ha', '1.00 ha', '–']);
  expect([999.4, 999.6, 12_345].map(formatLength)).toEqual(['999 m', '1.00 km', '12.35 km']);
  expect([0, 1, 100].map((age) => formatQuantity(age, 'years'))).toEqual([
    '0 years',
    '1 year',
    '100 years',
  ]);
});

test('a table keeps a decimal, unless the description says otherwise', () => {
  const { volumeM3Ha } = standKind.fields;
  const cells = [field.decimal('Slope', 0, 100), volumeM3Ha].map((one) => cellWords(one, 7.6));
  expect(cells).toEqual(['7.6', '8']);
});
