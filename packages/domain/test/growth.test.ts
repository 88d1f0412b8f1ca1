import { expect, test } from 'vitest';
import { measuredIn, projected, seasonOf, withSeasons } from '../src/growth';
import { mixWords } from '../src/standClasses';
import { namerFor, sortByNumber } from '../src/standOrder';
import { measuredWords } from '../src/wording/fields';

const stand = {
  ageYears: 96,
  ageSeason: 2017,
  volumeM3Ha: 255,
  volumeSeason: 2017,
  growthM3Ha: 4.3,
};

test('a season counts from 1 September', () => {
  const days = ['2018-06-01', '2026-08-31', '2026-09-01', '2027-01-09'];
  expect(days.map((day) => seasonOf(day))).toEqual([2017, 2025, 2026, 2026]);
});

test('figures move on by whole seasons, once', () => {
  const today = projected(stand, 2026);
  expect(today).toMatchObject({ ageYears: 105, volumeM3Ha: 293.7 });
  expect(projected(today, 2026)).toBe(today);
  expect(measuredWords(stand, today)).toBe('Measured 2017/18: 96 years, 255 m³/ha');
});

test('a figure stays as measured with no season, with no growth, and before it was measured', () => {
  const undated = { ...stand, ...measuredIn(stand, null) };
  expect(projected(undated, 2026)).toBe(undated);
  expect(projected(stand, 2015)).toBe(stand);
  expect(projected({ ...stand, growthM3Ha: null }, 2026)).toMatchObject({
    ageYears: 105,
    volumeM3Ha: 255,
    volumeSeason: 2017,
  });
});

test('a figure set alone gets the season, and a named one stands, null included', () => {
  expect(withSeasons({ ageYears: 5 }, 2026)).toEqual({ ageYears: 5, ageSeason: 2026 });
  expect(withSeasons({ volumeM3Ha: null }, 2026)).toEqual({ volumeM3Ha: null, volumeSeason: null });
  expect(withSeasons({ ageYears: 5, ageSeason: null }, 2026).ageSeason).toBeNull();
});

test('stands are named and sorted by lot only where there are several', () => {
  const names = (stands) => sortByNumber(stands).map(namerFor(stands));
  const lot = (lot, ...numbers) => numbers.map((number) => ({ lot, number }));
  expect(names([...lot('2', '1', '12'), ...lot('1', '10', '2')])).toEqual([
    '1:2',
    '1:10',
    '2:1',
    '2:12',
  ]);
  expect(names([...lot('1', '10', '2'), ...lot(null, '3')])).toEqual(['2', '3', '10']);
});

test('no mix means no trees only with no volume or on bare land', () => {
  const stands = [{ volumeM3Ha: 271 }, { volumeM3Ha: null }, { volumeM3Ha: 0 }, { devClass: 'K2' }];
  expect(stands.map(mixWords)).toEqual(['–', '–', 'No trees', 'No trees']);
});
