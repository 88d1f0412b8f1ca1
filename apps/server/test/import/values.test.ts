import { registerCsv } from '@tallmo/domain/transfer/registerCsv';
import { standProperties } from '@tallmo/domain/transfer/standProperties';
import { boundaryFault } from '@tallmo/domain/geo/validity';
import { describe, expect, test } from 'vitest';
import { mix, square } from '../support/plans';
import { feature, GEOJSON, geoJson, read, type Options } from './files';

/** A square for each set of properties. */
const squares = (...rows: object[]) =>
  geoJson(rows.map((properties, index) => feature(square(index), properties)));

const withRegister = (csv: string, options?: Options) =>
  read(squares({ Avd: 1 }, { Avd: 2 }), { register: ['r.csv', `${csv}\n`], ...options });

const shares = (...rows: unknown[][]) =>
  read(squares(...rows.map(([Tall, Gran, Björk], i) => ({ number: i + 1, Tall, Gran, Björk }))));

describe('species', () => {
  test.each([[[60, 30, 10]], [[6, 3, 1]], [[0.6, 0.3, 0.1]], [['60 %', '30%', '10']]])(
    'are read from %j',
    async (row) => {
      const { stands, warning } = await shares(row, [0, 0, 0], [null, '', '-']);
      expect(stands.map(({ species }) => species)).toEqual([mix(60, 30, 10), null, null]);
      expect(warning).toBe('');
    },
  );

  test.each([[[33, 33, 33]], [[33.3, 33.3, 33.3]], [[0.33, 0.33, 0.33]], [[3, 3, 3]]])(
    'that miss by rounding are adjusted: %j',
    async (row) => {
      const { stands, warning } = await shares(row);
      expect(stands[0]!.species).toEqual(mix(34, 33, 33));
      expect(warning).toContain('adjusted to total 100 %');
    },
  );

  test.each([[[60, 30, 20]], [[6, 3, 2]], [[0.6, 0.3, 0.2]]])('%j is refused', async (row) => {
    const { error } = await shares(row);
    expect(error).toContain(`row 1 (stand 1), columns "Tall", "Gran", "Björk": ${row.join('/')}`);
    expect(error).toContain('Species must total 100 %');
  });

  test('keep one scale in a file', async () =>
    expect((await shares([70, 30, 0], [10, 0, 0], [50, 50, 0])).error).toMatch(
      /row 2.*up to 10\./,
    ));

  test('are no single tree name', async () =>
    expect((await read(squares({ Species: 'Spruce' }))).stands).toMatchObject([
      { species: null, otherColumns: { Species: 'Spruce' } },
    ]));
});

describe('values', () => {
  test('are read as people write them', async () => {
    const { stands } = await withRegister(
      'AVD. NR;ålder (år);Medelhöjd, m;Virkesförråd m³sk/ha;målklass\n01;44,6 år;1,5;1 234,5;pf\n2,0;–;;1.200;',
    );
    expect(stands).toMatchObject([
      { number: '1', ageYears: 45, heightM: 1.5, volumeM3Ha: 1234.5, goalClass: 'PF' },
      { number: '2', ageYears: null, heightM: null, volumeM3Ha: 1200, goalClass: null },
    ]);
  });

  test.each([
    ['Ålder', 'gammal', '"gammal" is not a number'],
    ['Ålder', '40-60', '"40-60" is not a number'],
    ['Medelhöjd', '178 dm', '"178 dm" is not a number'],
    ['Medelhöjd', '178', 'Height must be a number from 0 to 120'],
    ['Volym', '1.234', '"1.234" can be read two ways'],
    ['Målklass', 'XY', 'Goal class must be one of'],
  ])('%s %j is named by row and column', async (column, value, reason) => {
    const { error } = await withRegister(`Title\n\nAvd;${column}\n1;\n2;${value}`);
    expect(error).toContain(`r.csv, row 5 (stand 2), column "${column}": `);
    expect(error).toContain(reason);
  });

  test('operations come from words, on one row or several', async () => {
    const { stands } = await withRegister(
      'Avd;Åtgärd;År\n1;Röjning;2028\n1;Dikesrensning;2030\n2;"Markberedning 2029; plantering 2030";',
    );
    expect(stands.flatMap(({ operations }) => operations)).toMatchObject([
      { type: 'preCommercialThinning', status: 'proposed', plannedYear: 2028, comment: '' },
      { type: 'other', plannedYear: 2030, comment: 'Dikesrensning' },
      { type: 'soilScarification', plannedYear: 2029 },
      { type: 'planting', plannedYear: 2030 },
    ]);
  });
});

describe('columns', () => {
  test('in another unit, or of no field, are kept as they are', async () => {
    const others = { 'Volym (m3sk)': 900, 'Höjd (dm)': 178, Ägare: 'Gården', År: 2020 };
    expect((await read(squares(others))).stands).toMatchObject([
      { number: '1', volumeM3Ha: null, heightM: null, otherColumns: others },
    ]);
  });

  test('can be matched by hand, in either file', async () => {
    const { stands } = await read(squares({ KUVIO: 7, Ålder: 'old' }), {
      register: ['r.csv', 'Tunnus,Ikä\n7,81\n'],
      map: [
        { field: 'number', column: 'kuvio' },
        { field: 'number', column: 'Tunnus' },
        { field: 'ageYears', column: null, file: 'boundaries' },
        { field: 'ageYears', column: 'Ikä', file: 'register' },
      ],
    });
    expect(stands).toMatchObject([{ number: '7', ageYears: 81, otherColumns: { Ålder: 'old' } }]);
  });

  test.each([
    ['Avd;Ålder;ÅLDER\n1;5;6', 'two columns for Age: "Ålder" and "ÅLDER"'],
    ['Tunnus;Ålder\n1;5', 'Which column of r.csv is the stand number?'],
    ['Avd;Ålder\n1;5\n1;6', 'rows 2 and 3 are both stand 1, but differ in Age'],
    ['Avd,Höjd\n1,17,8', 'row 2 has 3 values, but there are 2 columns'],
    ['Avd;Ålder\n8;5', 'No stand number in r.csv is also in plan.geojson'],
  ])('%j is not guessed at', async (csv, message) =>
    expect((await withRegister(csv)).error).toContain(message),
  );
});

describe('stands', () => {
  test('and rows with no partner are listed', async () => {
    const { warning } = await withRegister('Avd;Ålder\n1;5\nSumma;many');
    expect(warning).toContain('with no boundary, which are left out (1): Summa (row 3).');
    expect(warning).toContain('Stands with no row in r.csv (1): 2.');
  });

  test('that share a number are all imported, and joined by their lots', async () => {
    const { stands, warning } = await read(squares({ Skifte: 1, Avd: 4 }, { Skifte: 2, Avd: 4 }), {
      register: ['r.csv', 'Skifte;Avd;Ålder\n2;4;90\n1;4;10\n'],
    });
    expect(stands).toMatchObject([
      { ageYears: 10, lot: '1' },
      { ageYears: 90, lot: '2' },
    ]);
    expect(warning).not.toContain('share');
    expect((await read(squares({ Avd: 4 }, { Avd: 4 }))).warning).toContain(
      'Numbers that several stands share (1): 4.',
    );
  });

  test('with a bad ring are imported with a warning', async () => {
    const [a, b, c, d] = square().coordinates[0]!;
    const rings = [
      [a, c, b, d, a],
      [a, b],
      [a, b, c],
    ];
    const shapes = [...rings.map((ring) => ({ type: 'Polygon', coordinates: [ring] })), null];
    const { stands, warning } = await read(geoJson(shapes.map((shape) => feature(shape))));
    expect(stands.map(({ geometry }) => !boundaryFault(geometry))).toEqual([true, true, true]);
    expect(warning).toMatch(/is repaired.*: 1\.\n.*no area.* \(1\): 2\.\n.*no shape.*: row 4\./);
  });
});

describe('an export', () => {
  const THINNED = {
    type: 'thinning',
    status: 'done',
    plannedYear: null,
    doneDate: '2026-05-04',
    removalPercent: 32.5,
    volumeM3: 165,
    comment: '',
  } as const;

  test('as GeoJSON imports back equal', async () => {
    const { stands } = await read(GEOJSON);
    stands[0]!.otherColumns = { Tall: 'x', ALDER: 3, Number: ' 7 ', comment: null, Blöt: true };
    stands[1]!.otherColumns = { Åtgärd: 'Gallring', År: 2031, Skifte: 2, SKIFTE: 3, areaHa: 9 };
    stands[1]!.comment = ' Two\nlines ';
    stands[2]!.operations = [{ ...THINNED, type: 'other', comment: 'Dike' }];
    const features = stands.map((s) => feature(s.geometry, standProperties(s, s.operations)));
    const again = await read(geoJson(features));
    expect(again.error).toBe('');
    expect(again.stands).toEqual(stands);
  });

  test.each(['semicolons', 'commas'] as const)('as CSV with %s is a register', async (dialect) => {
    const { stands } = await read(GEOJSON);
    Object.assign(stands[0]!, { comment: '=1+1; "wet"', operations: [THINNED] });
    const csv = registerCsv(stands, (stand) => stand.operations, dialect);
    const boundaries = geoJson(stands.map(({ geometry, number }) => feature(geometry, { number })));
    const again = await read(boundaries, { register: ['r.csv', csv] });
    expect(again.stands).toMatchObject(stands.map(({ otherColumns, ...stand }) => stand));
  });
});

test("Python's NaN is an unknown value, but stays a word in text", async () => {
  const [name, json] = squares({ heightM: '@', comment: 'Say "NaN", NaN' });
  const { stands } = await read([name, String(json).replace('"@"', 'NaN')]);
  expect(stands).toMatchObject([{ heightM: null, comment: 'Say "NaN", NaN' }]);
});

test('coordinates may be written as text', async () => {
  const [name, json] = squares({});
  const { stands } = await read([name, String(json).replace(/[\d.]+/g, '"$&"')]);
  expect(stands).toMatchObject([{ geometry: square() }]);
});
