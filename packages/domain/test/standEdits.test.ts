import { expect, test } from 'vitest';
import { mixOf } from '../src/species';
import { nextStandNumber, tidyCode, withRemainder } from '../src/standEdits';

test.each([
  [[], '1'],
  [['2', '28.1', '9'], '29'],
  [['39:1', 'Myren', '9'.repeat(30)], '40'],
])('after the stands %j comes %s', (numbers, next) => {
  expect(nextStandNumber(numbers.map((number) => ({ number })))).toBe(next);
});

test('the remainder goes only to a species that can take it', () => {
  const mix = { ...mixOf(() => 0), pine: 60, spruce: 45, birch: 5 };
  expect(withRemainder(mix, 'pine')).toEqual({ ...mix, pine: 50 });
  expect(withRemainder(mix, 'birch')).toBeNull();
});

test("Swedish codes are tidied, and other countries' are left alone", () => {
  expect([' t 24 ', 's2', '02', 'CWHvm1', ' '].map(tidyCode)).toEqual([
    'T24',
    'S2',
    '02',
    'CWHvm1',
    null,
  ]);
});
