import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import iconv from 'iconv-lite';
import Papa from 'papaparse';
import { describe, expect, test } from 'vitest';
import {
  BOUNDARIES_ZIP,
  FEATURES,
  FULL_ZIP,
  GEOJSON,
  geoJson,
  GEOPACKAGE,
  geoPackage,
  northLotPath,
  projected,
  read,
  REGISTER,
  REGISTER_ROWS,
  rezipped,
  workbook,
  type TestFile,
} from './files';

const { stands: NORTH_LOT } = await read(GEOJSON);
const WITHOUT_OPERATIONS = NORTH_LOT.map((stand) => ({ ...stand, operations: [] }));

/** A shapefile winds its rings the other way, and a projection rounds the last centimetre. */
const comparable = (stands: typeof NORTH_LOT) =>
  stands.map(({ geometry, labelPoint, box, areaHa, ...fields }) => ({
    ...fields,
    shape: [geometry.type, geometry.coordinates.length],
    areaHa: expect.closeTo(areaHa, 3),
    box: box.map((edge) => expect.closeTo(edge, 3)),
  }));

function expectSame(result: Awaited<ReturnType<typeof read>>, wanted: typeof NORTH_LOT) {
  expect(result.error + result.warning).toBe('');
  const shaped = result.stands.map((stand) => ({
    ...stand,
    shape: [stand.geometry.type, stand.geometry.coordinates.length],
  }));
  expect(shaped).toMatchObject(comparable(wanted));
}

function expectAreas(stands: typeof NORTH_LOT, expectedPath: string) {
  const expected = JSON.parse(readFileSync(expectedPath, 'utf8'));
  expect(stands).toHaveLength(expected.stands);
  for (const { number, areaHa } of stands) {
    expect(Math.abs(areaHa - expected.areaHaByStand[number])).toBeLessThan(0.002);
  }
}

describe('North lot', () => {
  test('as GeoJSON has the true areas, its text and its operations', () => {
    expectAreas(NORTH_LOT, northLotPath('expected.json'));
    expect(NORTH_LOT[11]).toMatchObject({
      number: '12',
      comment: 'Gammal tall på åsen; spara hänsynsträd',
      otherColumns: null,
      operations: [{ type: 'finalFelling', status: 'proposed', plannedYear: 2028 }],
    });
  });

  test.each(['utf-8', 'utf-16le', 'utf-16be', 'windows-1252'])(
    'is the same as GeoJSON in %s, over many megabytes',
    async (encoding) => {
      const spread = String(GEOJSON[1]).replaceAll('[', `${' '.repeat(2_000)}[`);
      const bytes = iconv.encode(spread, encoding, { addBOM: true });
      expect((await read(['plan.geojson', bytes])).stands).toEqual(NORTH_LOT);
    },
  );

  test('is the same as a zipped shapefile', async () =>
    expectSame(await read(FULL_ZIP), WITHOUT_OPERATIONS));

  test('is the same in a folder, in capitals, with no .cpg and with what a Mac adds', async () => {
    const zip = rezipped(FULL_ZIP, (entries) => {
      for (const [name, bytes] of Object.entries(entries)) {
        Reflect.deleteProperty(entries, name);
        if (!name.endsWith('.cpg')) entries[`Skog/${name.toUpperCase()}`] = bytes;
        entries[`__MACOSX/Skog/._${name}`] = new Uint8Array(8);
      }
    });
    expectSame(await read(zip), WITHOUT_OPERATIONS);
  });

  test('is the same as boundaries and a register', async () =>
    expectSame(await read(BOUNDARIES_ZIP, { register: REGISTER }), WITHOUT_OPERATIONS));

  test('is the same as a GeoPackage', async () => expectSame(await read(GEOPACKAGE), NORTH_LOT));

  test.each(['urn:ogc:def:crs:EPSG::3006', 'urn:ogc:def:crs:EPSG:6.6:3006', 'epsg:3006'])(
    'is the same with the crs member %s',
    async (name) => {
      const crs = { type: 'name', properties: { name } };
      expectSame(await read(geoJson(projected(), { crs })), NORTH_LOT);
    },
  );

  test("lands within a metre from RT 90, by the mapping authority's direct projection", async () => {
    const direct =
      '+proj=tmerc +lon_0=15.80628452944445 +k=1.00000561024 +x_0=1500064.274 +y_0=-667.711';
    const { stands } = await read(geoJson(projected(FEATURES, `${direct} +ellps=GRS80`)), {
      crs: '3021',
    });
    const corner = (stand: any): number[] => stand.geometry.coordinates[0][0];
    expect(corner(stands[0])).toEqual(corner(NORTH_LOT[0]).map((d) => expect.closeTo(d, 5)));
  });

  test('is asked for by name among several layers', async () => {
    const file = await geoPackage({ estate: projected().slice(0, 1), stands: projected() });
    expect(await read(file)).toMatchObject({
      layers: ['estate', 'stands'],
      errors: [{ settledBy: 'layer' }],
    });
    expectSame(await read(file, { layer: 'Stands' }), NORTH_LOT);
  });
});

describe('the register', () => {
  const COMMENT = 'Blött – ”spara” 5 €';
  const rows = REGISTER_ROWS.with(1, REGISTER_ROWS[1]!.with(-1, COMMENT));
  const wanted = WITHOUT_OPERATIONS.with(0, { ...WITHOUT_OPERATIONS[0]!, comment: COMMENT });
  const [header, ...body] = rows as [string[], ...string[][]];
  const untidy = [
    ['Avdelningar, Norra skiftet'],
    [''],
    header.map((name) => ` ${name.toUpperCase()} `),
    ...body.flatMap((row) => [row, row.map(() => '')]),
  ];
  const expectRead = async (register: TestFile) =>
    expectSame(await read(BOUNDARIES_ZIP, { register }), wanted);

  for (const encoding of ['utf-8', 'utf-16le', 'utf-16be', 'windows-1252']) {
    test.each([',', ';', '\t'])(`reads the same as ${encoding} with %j`, async (delimiter) => {
      for (const grid of [rows, untidy]) {
        const addBOM = encoding.startsWith('utf-16');
        await expectRead([
          'r.csv',
          iconv.encode(Papa.unparse(grid, { delimiter }), encoding, { addBOM }),
        ]);
      }
    });
  }

  test('reads the same as xlsx, wherever on the sheet it starts', async () => {
    await expectRead(await workbook(rows));
    await expectRead(await workbook(untidy.map((row) => ['', ...row])));
  });
});

const { SAMPLES_DIR } = process.env;
if (SAMPLES_DIR) {
  const sample = (name: string): TestFile => [name, readFileSync(join(SAMPLES_DIR, name))];

  test('the Finnish inventory has its true areas', async () => {
    const { stands, warning } = await read(sample('finland-282.geojson'));
    expectAreas(stands, join(SAMPLES_DIR, 'finland-282.expected.json'));
    expect(stands.filter(({ species }) => !species)).toHaveLength(18);
    expect(warning).toBe('');
  });

  test('the Canadian shapefile has its stands, parts and area', async () => {
    const { stands, totals } = await read(sample('canada-190.zip'));
    expect(totals).toMatchObject({ stands: 190, areaHa: expect.closeTo(1366.74, 1) });
    expect(stands.filter(({ geometry }) => geometry.type === 'MultiPolygon')).toHaveLength(7);
  });

  test('the Evo register joins its 22 stands, and its other rows are listed', async () => {
    const register = sample('evo-register.csv');
    const { totals, warning } = await read(sample('evo-22.zip'), { register });
    expect(totals).toMatchObject({ stands: 22, areaHa: expect.closeTo(42.56, 1) });
    expect(warning).toContain('with no boundary, which are left out (22): 351 (row 5)');
  });
}
