import { expect, test } from 'vitest';
import { fellingRules, lowestAge } from '../src/fellingRules';
import { harvestOf, showsWork, standAfter } from '../src/operations';
import { standKind } from '../src/records/stand';

const standWith = (fields): any => ({
  ...standKind.defaults,
  areaHa: 2,
  labelPoint: [15.2, 60.6],
  species: { pine: 40, spruce: 10, birch: 50 },
  ageYears: 33,
  volumeM3Ha: 200,
  siteIndex: 'T24',
  ...fields,
});
const thinning = { type: 'thinning', removalPercent: 30 } as const;
const felling = { type: 'finalFelling', removalPercent: null } as const;

test('a thinning takes its share of the volume as it was then, and dates what is left', () => {
  const stand = standWith({ volumeSeason: 2017, growthM3Ha: 5, basalAreaM2Ha: 25 });
  expect(harvestOf(stand, thinning, 2023)).toBeCloseTo(138);
  expect(standAfter(stand, thinning, 2023)).toEqual({
    volumeM3Ha: 161,
    volumeSeason: 2023,
    basalAreaM2Ha: 17.5,
  });
  expect([2016, 2017].map((season) => showsWork(stand, season))).toEqual([true, false]);
  expect(standAfter(stand, thinning, 2014)).toMatchObject({ volumeM3Ha: 140, volumeSeason: 2017 });
});

test('nothing is made up where the removal or the volume is unknown', () => {
  for (const [stand, work] of [
    [standWith({ volumeM3Ha: null }), thinning],
    [standWith({}), { ...thinning, removalPercent: null }],
  ]) {
    expect([harvestOf(stand, work, 2026), standAfter(stand, work, 2026)]).toEqual([null, {}]);
  }
});

test('a final felling leaves bare land that does not grow, in a Swedish class only if it had one', () => {
  const stand = standWith({ devClass: 'S2', growthM3Ha: 4, stemsHa: 500 });
  expect(harvestOf(stand, felling, 2026)).toBe(400);
  expect(standAfter(stand, felling, 2026)).toMatchObject({
    species: null,
    ageYears: 0,
    ageSeason: 2026,
    volumeM3Ha: 0,
    devClass: 'K1',
    growthM3Ha: null,
    stemsHa: null,
  });
  expect(standAfter(standWith({ devClass: '04' }), felling, 2026).devClass).toBeNull();
});

test.each([
  ['T24', 'Dalarna', 65],
  ['T24', 'Dalarnas län', 65],
  ['T24', 'Norrbotten', 70],
  ['T24', null, 70],
  ['T22', 'Skåne', 70],
  ['G38', 'Skåne', 45],
  ['G36', 'Jämtland', 65],
  ['T10', 'Västerbotten', 100],
  [null, 'Skåne', null],
])('the lowest age of %s in %s is %s', (siteIndex, county, age) => {
  expect(lowestAge(siteIndex, county)).toBe(age);
});

test('the rules hold for Swedish stands, by the age in the season of the felling', () => {
  const rules = (fields, season = 2026, unchecked: any[] = []) =>
    fellingRules(standWith(fields), season, 'Dalarna', { unchecked } as any);
  expect(rules({})).toMatchObject({ notify: true, tooYoung: { ageYears: 33, lowestAge: 65 } });
  expect(rules({ ageSeason: 2026 }, 2058)).toEqual({ notify: true });
  expect(rules({ areaHa: 0.49, species: { pine: 45, spruce: 0 } })).toEqual({ notify: false });
  expect(rules({ siteIndex: null }).ageUnchecked).toBe(true);
  expect(rules({}, 2026, [{ reason: 'abroad' }])).toEqual({});
  expect(rules({ labelPoint: [25.1, 61.2] })).toEqual({});
});
