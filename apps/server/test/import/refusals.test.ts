import { LIMITS } from '@tallmo/domain/limits';
import { execa } from 'execa';
import { zipSync } from 'fflate';
import { expect, test } from 'vitest';
import { square } from '../support/plans';
import {
  BOUNDARIES_ZIP,
  claiming,
  feature,
  FULL_ZIP,
  GEOJSON,
  geoJson,
  GEOPACKAGE,
  geoPackage,
  projected,
  read,
  REGISTER,
  rezipped,
  WORKBOOK,
  type TestFile,
} from './files';
import { shapefile } from './shapefile';

const cutOff = ([name, content]: TestFile): TestFile => [
  name,
  content.slice(0, content.length * 0.6),
];

test('a zip with no .prj gets a question, which --crs answers', async () => {
  const zip = rezipped(FULL_ZIP, (entries) => delete entries['avdelningar.prj']);
  expect((await read(zip)).errors).toEqual([
    { message: expect.stringContaining('has no .prj file'), settledBy: 'crs' },
  ]);
  expect((await read(zip, { crs: 'EPSG:3006' })).totals!.areaHa).toBeCloseTo(95.87);
  expect((await read(zip, { crs: 'EPSG:999999' })).error).toContain('"EPSG:999999" is not known');
});

test('coordinates are never placed by a guess', async () => {
  expect((await read(geoJson(projected()))).error).toContain('names no coordinate system');
  const swapped = { type: 'Polygon', coordinates: [[[6_723_000, 512_000]]] };
  const { error } = await read(geoJson([feature(swapped)]), { crs: '3006' });
  expect(error).toContain('has its axes swapped');
  const oldDatum = rezipped(FULL_ZIP, (entries) => {
    const text = String(Buffer.from(entries['avdelningar.prj']!));
    const bessel = 'DATUM["D_Local",SPHEROID["Bessel_1841",6377397.155,299.1528128]]';
    entries['avdelningar.prj'] = Buffer.from(text.replace(/DATUM.*?]]/, bessel));
  });
  expect((await read(oldDatum)).errors).toMatchObject([{ settledBy: 'crs' }]);
});

test.each([
  ['// From the consultant\n', '', '// From the consultant'],
  ['```json\n', '\n```\n', '```json'],
  ['var stands = ', ';', 'var stands = {'],
  ['', '\n// The end\n', '// The end'],
])('text around GeoJSON is named: %j … %j', async (before, after, named) => {
  const wrapped = Buffer.from(before + geoJson([feature(square())])[1] + after);
  const zipped: TestFile = ['plan.zip', zipSync({ 'plan.geojson': wrapped })];
  for (const file of [['plan.geojson', wrapped] as TestFile, zipped]) {
    expect((await read(file)).error).toContain(`plan.geojson has the text "${named}`);
  }
});

test('a file of points is refused', async () => {
  const points = [feature({ type: 'Point', coordinates: [15, 60] }, { number: 1 })];
  const zip = rezipped(await shapefile([feature(square(), { number: 1 })]), (entries) => {
    // The type of the file, and that of its one record.
    for (const at of [32, 108]) entries['avdelningar.shp']![at] = 1;
  });
  for (const file of [geoJson(points), await geoPackage({ points }, 4326), zip]) {
    expect((await read(file)).error).toContain('holds points, not polygons');
  }
});

test('a cut-off file is refused, in every format', async () => {
  const parts = ['avdelningar.shp', 'avdelningar.dbf'].map((name) =>
    rezipped(FULL_ZIP, (entries) => (entries[name] = entries[name]!.slice(0, -200))),
  );
  const wholes = [GEOJSON, FULL_ZIP, GEOPACKAGE];
  for (const file of [...wholes.map(cutOff), ...parts]) {
    expect((await read(file)).error).toContain('is cut off');
  }
  for (const register of [REGISTER, WORKBOOK].map(cutOff)) {
    expect((await read(BOUNDARIES_ZIP, { register })).error).toContain('is cut off');
  }
});

test('a file of another kind is told which kinds are read', async () => {
  for (const file of [REGISTER, WORKBOOK]) {
    expect((await read(file)).error).toContain('Use GeoJSON, a zipped shapefile, a GeoPackage');
  }
  expect((await read(GEOJSON, { register: FULL_ZIP })).error).toContain('as CSV or xlsx');
  expect((await read(geoJson([]))).error).toBe('plan.geojson holds no stands.');
});

test.each([
  [600e6, 'unpacks to 600 MB'],
  [1_000, 'unpacks to more than it claims'],
])('a zip or workbook that claims %i bytes is held to the limit', async (claimed, cause) => {
  const bomb = claiming(claimed, zipSync({ 'xl/workbook.xml': new Uint8Array(5e6) }));
  const wanted = `${cause}. An import can be at most 500 MB unpacked.`;
  expect((await read(['bomb.zip', bomb])).error).toContain(wanted);
  expect((await read(GEOJSON, { register: ['bomb.xlsx', bomb] })).error).toContain(wanted);
});

test('the other limits are named', async () => {
  const many = Array(LIMITS.planStands + 1).fill(feature(square()));
  expect((await read(geoJson(many))).error).toContain('A plan can have at most 100,000');
  const large = await read(['large.zip', Buffer.alloc(LIMITS.importBytes + 1)]);
  expect(large.error).toBe('An import can be at most 100 MB.');
});

test('a boundary of too many points is found before any stand is read, in every format', async () => {
  const ring = Array(LIMITS.geometryPoints + 1).fill([15, 60]);
  const stands = [
    feature(square(), { age: 'old' }),
    feature({ type: 'Polygon', coordinates: [ring] }, { age: '1' }),
  ];
  for (const file of [geoJson(stands), await geoPackage({ stands }), await shapefile(stands)]) {
    expect((await read(file)).error).toMatch(
      /^\S+, row 2: a boundary can have at most 50,000 points.$/,
    );
  }
});

test('a workbook with a stray value far down is refused before it fills the memory', async () => {
  const endingAt = (row: number) =>
    rezipped(WORKBOOK, (entries) => {
      const xml = String(Buffer.from(entries['xl/worksheets/sheet1.xml']!));
      const moved = xml.replace(/(?<= r="[A-Z]*)30"/g, `${row}"`);
      entries['xl/worksheets/sheet1.xml'] = Buffer.from(moved);
    });
  expect((await read(BOUNDARIES_ZIP, { register: endingAt(100_001) })).error).toBe('');
  for (const row of [100_002, 1_000_000]) {
    expect((await read(BOUNDARIES_ZIP, { register: endingAt(row) })).error).toContain('100,000');
  }
});

test.runIf(process.platform === 'linux')('readers keep within a limit on data', async () => {
  const memory = new URL('../../src/files/memory.ts', import.meta.url);
  const print = `import('${memory}').then((m) => console.log(\`\${m.JOBS_AT_ONCE} \${m.HEAP_MB}\`))`;
  const node = [process.execPath, '--import', 'tsx', '--eval', print];
  expect((await execa`prlimit --data=1537000000 ${node}`).stdout).toBe('1 400');
});
