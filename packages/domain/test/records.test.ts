import { expect, test } from 'vitest';
import { checkPayload, completeRecord } from '../src/records/checkPayload';
import { sortByNumber } from '../src/standOrder';

const polygon = (...ring: unknown[]) => ({ geometry: { type: 'Polygon', coordinates: [ring] } });

test.each([
  [{ species: { pine: 60, spruce: 30, birch: 20 } }, 'Species must total 100 %'],
  [{ species: { pine: 60.5, spruce: 39.5 } }, 'Species must total 100 %'],
  [{ species: { pine: 110, spruce: -10 } }, 'Species must total 100 %'],
  [{ ageYears: -1 }, 'Age must be a whole number from 0 to 1000'],
  [{ heightM: '12' }, 'Height must be a number from 0 to 120'],
  [{ number: '  ' }, 'Number is required'],
  [{ comment: 'a\0b' }, "Comment has a character that can't be stored"],
  [{ comment: '\ud83c' }, "Comment has a character that can't be stored"],
  [{ constructor: 1 }, 'Stand has no field "constructor"'],
  [polygon([0, 0], [1, 1], [0, 0]), 'Boundary needs at least three corners'],
  [polygon([0, 0], [1, 1], [1, 0], [2, 2]), 'Boundary must end where it starts'],
  [polygon([512000, 6723000]), 'Boundary must have longitudes and latitudes in degrees'],
  [polygon(null), 'Boundary must have longitudes and latitudes in degrees'],
  [{ geometry: { type: 'Polygon' } }, 'Boundary needs an outline'],
  [{ geometry: { type: 'Point', coordinates: [1, 1] } }, 'Boundary must be a polygon'],
])('a stand refuses %j', (payload, message) => {
  expect(checkPayload('stand', payload)).toMatchObject({ ok: false, message });
});

test('fields that the server sets are ignored', () => {
  expect(checkPayload('stand', { areaHa: 9, version: 7, comment: 'Gran 🌲' })).toEqual({
    ok: true,
    value: { comment: 'Gran 🌲' },
  });
});

test('a new record names its missing field', () => {
  expect(completeRecord('stand', { number: '1' })).toMatchObject({
    ok: false,
    message: 'Boundary is required',
  });
});

test('stand numbers sort naturally', () => {
  const numbers = ['2', '12', '13.2', '13.10', '39:1', '39:12', 'a1', 'B1'];
  const shuffled = numbers.toReversed().map((number) => ({ number }));
  expect(sortByNumber(shuffled).map((stand) => stand.number)).toEqual(numbers);
});
