import { OPERATION_TYPES, operationKind } from '@tallmo/domain/records/operation';
import { LAND_CLASS_LABELS } from '@tallmo/domain/records/stand';
import { expect, test, vi } from 'vitest';
import { square } from '../support/plans';
import { feature, GEOJSON, geoJson, read } from './files';

test('problems and the country are in the language of each import', async () => {
  const file = geoJson([feature(square(), { number: '7', ageYears: 'old' })]);
  const [swedish, english] = [await read(file, { language: 'sv' }), await read(file)];
  expect(swedish).toMatchObject({
    error: 'plan.geojson, rad 1 (avdelning 7), kolumn "ageYears": "old" är inget tal.',
    countryName: 'Sverige',
  });
  expect(english).toMatchObject({
    error: 'plan.geojson, row 1 (stand 7), column "ageYears": "old" is not a number.',
    countryName: 'Sweden',
  });
});

/** As the app loads it, after setting its language. */
async function exporterIn(language: 'en' | 'sv') {
  vi.resetModules();
  (await import('@tallmo/domain/language')).setLanguage(language);
  return (await import('@tallmo/domain/transfer/registerCsv')).registerCsv;
}

test.each([
  ['sv', 'semicolons', 'en', /Avdelningsnummer;Areal \(ha\);Ålder \(år\).*Gallring 2031, 32,5 %/s],
  ['sv', 'commas', 'sv', /Föreslagna åtgärder,/],
  ['en', 'commas', 'sv', /Number,Area \(ha\),Age \(years\)/],
] as const)(
  'a register in %s with %s imports back equal in %s',
  async (from, dialect, language, text) => {
    const { stands } = await read(GEOJSON, { measured: '2018' });
    for (const stand of stands) stand.otherColumns = { Avd: null, Anm: null };
    const { standId, ...blank } = operationKind.defaults;
    const harvest = { removalPercent: 32.5, volumeM3: 165.5 };
    Object.keys(LAND_CLASS_LABELS).forEach((landClass, place) => {
      const figures = { diameterCm: 21.5, basalAreaM2Ha: 24.5, stemsHa: 1_200, growthM3Ha: 6.4 };
      Object.assign(stands[place]!, figures, {
        landClass,
        lot: '2',
        otherColumns: { Avd: 'x', Anm: 'y' },
      });
    });
    OPERATION_TYPES.forEach((type, place) => {
      stands[place]!.operations = [
        { ...blank, type, status: 'proposed', plannedYear: 2031, ...harvest },
        { ...blank, type, status: 'done', doneDate: '2026-05-04' },
      ] as any;
    });
    const csv = (await exporterIn(from))(stands, (stand) => stand.operations, dialect);
    const boundaries = geoJson(stands.map(({ geometry, number }) => feature(geometry, { number })));
    const again = await read(boundaries, { register: ['r.csv', csv], language });
    expect(again.stands).toEqual(stands);
    expect(csv).toMatch(text);
  },
);
