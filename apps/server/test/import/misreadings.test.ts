import { readFileSync } from 'node:fs';
import { lengthM } from '@tallmo/domain/geo/geodesy';
import { polygonsOf } from '@tallmo/domain/geo/geometry';
import { mixOf } from '@tallmo/domain/species';
import { zipSync } from 'fflate';
import iconv from 'iconv-lite';
import { describe, expect, test } from 'vitest';
import { inRoot } from '../../../../dev/paths';
import { square } from '../support/plans';
import {
  feature,
  FEATURES,
  GEOJSON,
  geoJson,
  geoPackage,
  northLotPath,
  projected,
  read,
  rezipped,
  type Options,
  type TestFile,
} from './files';
import { shapefile } from './shapefile';
import * as xml from './xmlFiles';

const fault = (name: string): TestFile => [
  name,
  readFileSync(inRoot(`dev/data/import-faults/${name}`)),
];
const CASES = Object.entries<any>(JSON.parse(String(fault('expected.json')[1])));
const { stands: NORTH_LOT } = await read(GEOJSON);

/** Stands 1, 2 and 3, of 1, 2 and 3 ha. */
const withRegister = (csv: string, options?: Options) =>
  read(fault('boundaries.geojson'), { register: ['r.csv', `${csv}\n`], ...options });

const missBy = ({ geometry }: any, corner: any) =>
  Math.min(
    ...polygonsOf(geometry)
      .flat(2)
      .map((each) => lengthM([each, corner])),
  );

test.each(CASES)(
  '%s is read rightly',
  async (name, { file, register, stands, firstStandHasCorner }) => {
    const axes = name === 'latitude-first' ? 'swapped' : undefined;
    const result = await read(fault(file), { register: register && fault(register), axes });
    expect(result.error).toBe('');
    const comparable = result.stands.map((stand) => ({
      ...stand,
      operations: stand.operations.map(({ type, plannedYear }) => [type, plannedYear]),
      ringsPerPart: polygonsOf(stand.geometry).map((rings) => rings.length),
    }));
    expect(comparable).toMatchObject(
      stands.map(({ areaHa, species, ...rest }) => ({
        ...rest,
        ...(areaHa && { areaHa: expect.closeTo(areaHa, 2) }),
        ...(species && { species: mixOf((each) => species[each] ?? 0) }),
      })),
    );
    if (firstStandHasCorner) expect(missBy(result.stands[0], firstStandHasCorner)).toBeLessThan(2);
  },
);

describe('the place', () => {
  const FIRST = FEATURES.slice(0, 1);
  test.each([
    [32633, '+proj=utm +zone=33 +datum=WGS84'],
    [25832, '+proj=utm +zone=32 +ellps=GRS80'],
    [3013, '+proj=tmerc +lon_0=15.75 +x_0=150000 +ellps=GRS80'],
    [5845, '+proj=utm +zone=33 +ellps=GRS80'],
    [3857, 'EPSG:3857'],
    [4619, 'WGS84'],
  ])('is right in EPSG:%i, named by the file or by the user', async (code, definition) => {
    const stands = projected(FIRST, definition);
    for (const result of [
      await read(await geoPackage({ stands }, code)),
      await read(geoJson(stands), { crs: `${code}` }),
    ]) {
      expect(result).toMatchObject({ error: '', country: 'SE' });
      expect(missBy(result.stands[0], FIRST[0].geometry.coordinates[0][0])).toBeLessThan(0.05);
    }
  });

  test('is asked about where the axes look swapped, and either answer holds', async () => {
    const file = fault('latitude-first.geojson');
    expect((await read(file)).errors).toEqual([
      {
        message: expect.stringMatching(/lies at sea.*latitude first.*in Sweden/),
        settledBy: 'axes',
      },
    ]);
    expect(await read(file, { axes: 'as-written' })).toMatchObject({ error: '', country: null });
  });

  test('of a stand far from the others is named', async () => {
    const ring = square().coordinates[0]!.map(([lon, lat]) => [lon, lat! + 3]);
    const far = feature({ type: 'Polygon', coordinates: [ring] }, { number: '99' });
    expect((await read(geoJson([...FEATURES, far]))).warning).toBe(
      'Stands that lie far from all the others (1): 99.',
    );
  });
});

test.each([
  ['ANSI 1257', 'cp1257', 'Eglė ąžuolas'],
  ['865', 'cp865', 'Blöt æng'],
  ['OEM 850', 'cp850', 'Blöt ås'],
  ['88591', 'cp1252', 'Blött – ”spara”'],
  ['65001', 'utf8', 'Blöt ås'],
  [undefined, 'utf8', 'Blöt ås'],
])(
  'a shapefile with the code page %s in %s keeps its letters',
  async (codePage, encoding, text) => {
    const ANM = iconv.encode(text, encoding).toString('latin1');
    const zip = rezipped(
      await shapefile([feature(projected()[0]!.geometry, { ANM })]),
      (entries) => {
        if (codePage) entries['avdelningar.cpg'] = Buffer.from(codePage);
        else delete entries['avdelningar.cpg'];
      },
    );
    expect(await read(zip)).toMatchObject({ error: '', stands: [{ comment: text }] });
  },
);

describe('North lot stand 12', () => {
  const { number, ageYears, comment, areaHa } = NORTH_LOT[11]!;
  const wanted = {
    error: '',
    stands: [{ number, ageYears, comment, areaHa: expect.closeTo(areaHa, 3) }],
  };

  test('is read from KML and KMZ, with its columns', async () => {
    const kml = `<?xml version="1.0"?><kml xmlns="http://www.opengis.net/kml/2.2"><Folder><Placemark>
      <name>12</name><Style><LineStyle><color>ff0000ff</color></LineStyle></Style><ExtendedData>
      <Data name="Ålder"><value>${ageYears}</value></Data><Data name="Anm"><value>${comment}</value></Data>
      </ExtendedData><Polygon><outerBoundaryIs><LinearRing><coordinates>
      ${FEATURES[11].geometry.coordinates[0].join(' ')}
      </coordinates></LinearRing></outerBoundaryIs></Polygon></Placemark></Folder></kml>`;
    const plain = await read(['plan.kml', kml]);
    expect(plain).toMatchObject(wanted);
    expect(plain.stands[0]!.otherColumns).toBeNull();
    const links = '<kml><NetworkLink><Link><href>layers/a.kml</href></Link></NetworkLink></kml>';
    const kmz = zipSync({ 'doc.kml': Buffer.from(links), 'layers/a.kml': Buffer.from(kml) });
    expect(await read(['plan.kmz', kmz])).toMatchObject(wanted);
    expect((await read(['plan.kml', kml.slice(0, -40)])).error).toContain('is cut off');
  });

  test('is read from GML, whose northing comes first', async () => {
    const ring = (projected()[11]!.geometry as any).coordinates[0].flatMap((at) => at.toReversed());
    const gml = `<?xml version="1.0" encoding="utf-8"?>
      <gml:FeatureCollection xmlns:gml="http://www.opengis.net/gml" xmlns:s="urn:skog"><gml:featureMember>
      <s:avd><gml:boundedBy><gml:Envelope><gml:lowerCorner>6723121 512050</gml:lowerCorner>
      <gml:upperCorner>6724322 513259</gml:upperCorner></gml:Envelope></gml:boundedBy>
      <s:form><gml:Polygon srsName="urn:ogc:def:crs:EPSG::3006"><gml:exterior><gml:LinearRing>
      <gml:posList>${ring.join(' ')}</gml:posList></gml:LinearRing></gml:exterior></gml:Polygon></s:form>
      <s:avdnr>12</s:avdnr><s:alder>${ageYears}</s:alder><s:anm>${comment}</s:anm></s:avd>
      </gml:featureMember></gml:FeatureCollection>`;
    const plain = await read(['plan.gml', gml]);
    expect(plain).toMatchObject(wanted);
    expect(plain.stands[0]!.otherColumns).toBeNull();
    expect((await read(['plan.gml', gml.slice(0, -40)])).error).toContain('is cut off');
  });
});

describe('KML as programs and people write it', () => {
  const [name, plain] = xml.kml([feature(square(), { Avd: '7', Ålder: 40 })]) as [string, string];
  const columns = /<ExtendedData>.*<\/ExtendedData>/s;
  const table = `<html><body style="${'margin:0;'.repeat(300)}"><table><tr><td>Avd</td><td>7</td></tr>
    <tr bgcolor="#D4E4F3"> <td>&Aring;lder</td> <td>40</td> </tr><tr><td>Volym</td><td>&lt;Null&gt;</td></tr></table>`;
  const typed = `<ExtendedData><SchemaData><SimpleData name="Avd">7</SimpleData>
    <SimpleData name="Ålder">40,0</SimpleData><SimpleData name="Volym"/></SchemaData></ExtendedData>`;
  const schema =
    '<Schema><SimpleField name="Ålder" type="float"/><SimpleField name="Volym" type="int"/></Schema>';

  test.each(
    Object.entries({
      'a space after one comma': plain.replace('15.001,60 ', '15.001, 60 '),
      'a prefix on each tag': plain.replace(/<\/?/g, '$&kml:').replace('xmlns', 'xmlns:kml'),
      'a comment at its end': `${plain}<!-- Saved by hand -->`,
      "ArcGIS's table": plain.replace(columns, `<description><![CDATA[${table}]]></description>`),
      'numbers that are empty or have a comma': plain
        .replace(columns, typed)
        .replace('<Folder>', `${schema}$&`),
    }),
  )('with %s', async (_, text) => {
    expect(await read([name, text])).toMatchObject({
      error: '',
      stands: [
        { number: '7', ageYears: 40, volumeM3Ha: null, geometry: square(), otherColumns: null },
      ],
    });
  });

  test('with a corner that is no number, it is refused', async () => {
    const { error } = await read([name, plain.replace('15.001,60 ', '15.OO1,60 ')]);
    expect(error).toContain("the boundary in row 1 can't be read");
  });
});

test('a GeoPackage may hold a background picture beside its stands', async () => {
  const picture = `CREATE TABLE photo (id INTEGER PRIMARY KEY, zoom_level, tile_column, tile_row, tile_data);
    INSERT INTO gpkg_contents VALUES ('photo', 'tiles', '', '', 0, 0, 256, 256, 3006);
    CREATE TABLE gpkg_tile_matrix_set (table_name, srs_id, min_x, min_y, max_x, max_y);
    INSERT INTO gpkg_tile_matrix_set VALUES ('photo', 3006, 0, 0, 256, 256);
    CREATE TABLE gpkg_tile_matrix (table_name, zoom_level, matrix_width, matrix_height,
      tile_width, tile_height, pixel_x_size, pixel_y_size);
    INSERT INTO gpkg_tile_matrix VALUES ('photo', 0, 1, 1, 256, 256, 1, 1);`;
  const { totals } = await read(await geoPackage({ stands: projected() }, 3006, picture));
  expect(totals!.areaHa).toBeCloseTo(95.87);
  expect((await read(await geoPackage({}, 3006, picture))).error).toContain('holds no boundaries');
});

test('GML keeps stand numbers that look like figures', async () => {
  const numbers = ['01', '1.1', '1.10'];
  const { stands } = await read(
    xml.gml(numbers.map((number, at) => feature(square(at), { number }))),
  );
  expect(stands.map(({ number }) => number)).toEqual(numbers);
});

test("an export's thousands of photos don't keep its stands out", async () => {
  const photos = Array.from({ length: 2_001 }, (_, at) => [`photos/${at}.jpg`, Buffer.alloc(1)]);
  const zip = zipSync({ ...Object.fromEntries(photos), [GEOJSON[0]]: GEOJSON[1] }, { level: 0 });
  expect((await read(['plan.zip', zip])).stands).toEqual(NORTH_LOT);
});

test("a table can't give a stand more operations than a cell can", async () => {
  const stands = [feature(square(), { number: '1' })];
  const work = Array(1_001).fill(feature(null, { number: '1', operations: 'Gallring' }));
  expect((await read(await geoPackage({ stands, work }, 4326))).error).toContain('at most 1');
});

test('a file that names another file is not followed', async () => {
  const vrt = `<OGRVRTDataSource><OGRVRTLayer name="stands">
    <SrcDataSource>${northLotPath('stands.geojson')}</SrcDataSource></OGRVRTLayer></OGRVRTDataSource>`;
  expect(await read(['plan.gml', vrt])).toMatchObject({ stands: [], errors: [{}] });
});

test('a goal class may have its meaning beside it', async () => {
  const { stands } = await withRegister('Avd;Målklass\n1;NO - orörd\n2;PG: produktion\n3;K (PF)');
  expect(stands.map(({ goalClass }) => goalClass)).toEqual(['NO', 'PG', 'K']);
});

test('a table that is left out, and a plan with no species, are named', async () => {
  const stands = [feature(projected()[0]!.geometry, { avd: 1 })];
  const { warning } = await read(
    await geoPackage({ stands, trad: [feature(null, { avd: 1, dbh: 20 })] }),
  );
  expect(warning).toContain('Tables with no shapes, which are left out (1): trad.');
  expect(warning).toContain('No stand has a species mix');
});

describe('the volume', () => {
  const volumes = ({ stands }) => stands.map(({ volumeM3Ha }) => Math.round(volumeM3Ha));

  test('of a column in m³sk/avd is divided by the area', async () => {
    const result = await withRegister('Avd;Virkesförråd m³sk/avd\n1;100\n2;400\n3;450');
    expect(volumes(result)).toEqual([100, 200, 150]);
  });

  test.each(['Volym;Förråd', 'Volym;Volym'])(
    'of %s is the one that the other is the area times',
    async (names) => {
      const result = await withRegister(`Avd;${names}\n1;100;100\n2;400;200\n3;450;150`);
      expect(volumes(result)).toEqual([100, 200, 150]);
      expect(result.warning).toContain('"Volym" is the volume of the whole stand');
    },
  );

  test("that can't be per hectare is divided by the area, and one that may not be is named", async () => {
    const total = await withRegister('Avd;Volym\n1;400\n2;900\n3;1200');
    expect(volumes(total)).toEqual([400, 450, 400]);
    expect(total.warning).toContain("can't be per hectare");
    const DOUBTFUL = 'Avd;Volym\n1;150\n2;300\n3;450';
    expect((await withRegister(DOUBTFUL)).warning).toContain('may not be per hectare');
    const map = [{ field: 'totalVolumeM3', column: 'Volym' } as const];
    expect(volumes(await withRegister(DOUBTFUL, { map }))).toEqual([150, 150, 150]);
    expect((await withRegister('Avd;m3sk/ha\n1;1500')).warning).toContain(
      'hardly be per hectare (1): 1.',
    );
  });
});

describe('species', () => {
  test('that are named keep their columns, and are not counted twice', async () => {
    for (const broadleaf of [10, 40]) {
      const { stands } = await withRegister(`Avd;Gran;Löv;Ek\n1;60;${broadleaf};30`);
      expect(stands[0]).toMatchObject({
        species: { otherBroadleaf: 40 },
        otherColumns: { Ek: '30' },
      });
    }
  });

  test.each([[['Haapa+Leppä']], [['Haapa', 'Leppä']]])('sum the columns %j', async (columns) => {
    const map = columns.map((column) => ({ field: 'otherBroadleaf' as const, column }));
    const { stands } = await withRegister('Avd;Gran;Haapa;Leppä\n1;70;20;10', { map });
    expect(stands[0]).toMatchObject({
      species: { otherBroadleaf: 30 },
      otherColumns: { Haapa: '20' },
    });
  });

  test("G is a basal area only in Heureka's register", async () =>
    expect((await withRegister('Avd;T;G;L\n1;3;6;1')).stands[0]!.basalAreaM2Ha).toBeNull());
});

test.each([
  'Åtgärd 1;År 1;Uttag 1 %;Åtgärd 2;År 2\n1;Gallring;2028;30;Plantering;2030',
  'Åtgärd;År;Uttag %;Åtgärd;År\n1;Gallring;2028;30;Plantering;2030',
  'Åtgärd;År;Uttag %\n1;Gallring;2028;30\n;Plantering;2030;',
  'Åtgärd;År;Uttag %\n1;Gallring och plantering 2030;2028;30',
  'Åtgärd\n1;Gallring 2028, 30 %, Plantering 2030',
])('two operations are read from %j', async (csv) =>
  expect((await withRegister(`Avd;${csv}`)).stands[0]!.operations).toMatchObject([
    { type: 'thinning', plannedYear: 2028, removalPercent: 30 },
    { type: 'planting', plannedYear: 2030, removalPercent: null },
  ]),
);

describe('the date measured', () => {
  const dated = (date: string) => withRegister(`Avd;Ålder;Inventeringsdatum\n1;40;${date}`);

  test('is read as people write it', async () => {
    const SEASONS = {
      2017: ['2018-06-01', '2018', '20180601', '1.6.2018', '01/06/2018', '1 juni 2018', '43252'],
      2018: ['2018-09-01', '2018/9', '15.10.2018', 'Oct 3, 2018', '2018-12-24 10:30'],
    };
    for (const [season, dates] of Object.entries(SEASONS)) {
      for (const date of dates) {
        expect((await dated(date)).stands[0], date).toMatchObject({
          ageSeason: +season,
          volumeSeason: null,
        });
      }
    }
    expect((await dated('03/10/2018')).error).toContain('can be read two ways');
    expect((await dated('2099-01-01')).error).toContain('is in the future');
  });

  test('is asked for where the files give none', async () => {
    expect((await dated('2018')).undated).toBe(false);
    for (const [measured, ageSeason] of [
      [undefined, null],
      ['unknown', null],
      ['2018-06-01', 2017],
    ] as const) {
      const { undated, stands } = await read(GEOJSON, { measured });
      expect([undated, stands[0]!.ageSeason]).toEqual([true, ageSeason]);
    }
    expect((await read(GEOJSON, { measured: 'then' })).errors).toMatchObject([
      { settledBy: 'measured' },
    ]);
  });
});

test('the plan of 2018 imports with no mapping', async () => {
  const [file, register] = ['two-lots.zip', 'register-2018.csv'].map((name): TestFile => [
    name,
    readFileSync(northLotPath(name)),
  ]);
  const { stands, error, warning } = await read(file!, { register });
  expect(error + warning).toBe('');
  expect(stands.filter(({ landClass }) => landClass !== 'forest')).toHaveLength(3);
  expect(stands.find(({ lot, number }) => lot === '1' && number === '6')).toMatchObject({
    species: { pine: 55, otherConifer: 30 },
    diameterCm: 14,
    basalAreaM2Ha: 13,
    stemsHa: 840,
    growthM3Ha: 5.9,
    ageSeason: 2017,
    volumeSeason: 2017,
    operations: [{ type: 'thinning', plannedYear: 2024, removalPercent: 30 }],
  });
});
