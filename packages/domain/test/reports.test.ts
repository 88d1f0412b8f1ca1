import { readFileSync } from 'node:fs';
import { beforeAll, expect, test, vi } from 'vitest';
import { generateStands } from '../../../dev/generatedPlan';
import { boundaryFigures } from '../src/geo/boundaryFigures';
import { operationKind } from '../src/records/operation';
import { standKind } from '../src/records/stand';
import { areaSummary } from '../src/reports/areaSummary';
import { divideIntoSheets } from '../src/reports/mapSheets';
import { operationSummary } from '../src/reports/operationSummary';
import { standRegister } from '../src/reports/standRegister';

beforeAll(() => {
  vi.setSystemTime('2027-01-09');
  return () => vi.useRealTimers();
});

const sample = (name: string) =>
  JSON.parse(readFileSync(new URL(`../../../dev/data/north-lot/${name}`, import.meta.url), 'utf8'));

const standsOf = (features) =>
  features.map(({ properties, geometry }) => ({
    ...standKind.defaults,
    id: properties.number,
    ...properties,
    ...boundaryFigures(geometry),
  }));

const sourceOf = (stands, operations: any[] = []) => ({
  stands,
  operations,
  protections: new Map(),
  layerCaveat: '',
});
const figuresOf = (report) =>
  Object.fromEntries(report.figures.map(({ label, value }) => [label, value]));
const cellsOf = (report, title: string) =>
  report.tables.find((table) => table.title === title).lines.map((line) => line.cells);

const northLot = standsOf(sample('stands.geojson').features);

test.each([standRegister, areaSummary])('North lot totals 95.87 ha and 17,588 m³ (%#)', (build) => {
  const report = build(sourceOf(northLot));
  expect(figuresOf(report)).toMatchObject({ Area: '95.87 ha', Volume: '17,588 m³' });
  for (const { lines } of report.tables) {
    expect(lines.at(-1)!.cells).toEqual(expect.arrayContaining(['95.87', '17,588']));
  }
});

test("North lot's goal classes have their expected areas", () => {
  const lines = cellsOf(areaSummary(sourceOf(northLot)), 'Area by goal class').slice(0, -1);
  const expected = Object.entries<number>(sample('expected.json').areaHaByGoalClass);
  expect(Object.fromEntries(lines)).toEqual(
    Object.fromEntries(expected.map(([goal, ha]) => [goal, ha.toFixed(2)])),
  );
});

test('means go by area, species by volume, and unknown values are counted apart', () => {
  const stand = (areaHa, ageYears, volumeM3Ha, species) => ({
    ...northLot[0],
    areaHa,
    ageYears,
    volumeM3Ha,
    species,
  });
  const report = areaSummary(
    sourceOf([
      stand(1, 100, 300, { pine: 100 }),
      stand(4, 50, 25, { spruce: 100 }),
      stand(5, null, null, { birch: 100 }),
    ]),
  );
  expect(figuresOf(report)).toMatchObject({ 'Mean age': '60 years', 'Mean volume': '80 m³/ha' });
  expect(report.notes[0]).toContain('The age of 1 stand (5.00 ha) is unknown');
  expect(cellsOf(report, 'Area by age class')).toContainEqual(['Unknown', '5.00', '–', '50 %']);
  expect(cellsOf(report, 'Volume by species').slice(0, -1)).toEqual([
    ['Pine', '1.00', '300', '75 %'],
    ['Spruce', '4.00', '100', '25 %'],
    ['Birch', '5.00', '–', '–'],
  ]);
});

test('operations are summed by year and type, each stand once', () => {
  const thinning = (standId, more) => ({
    ...operationKind.defaults,
    standId,
    type: 'thinning',
    status: 'proposed',
    plannedYear: 2028,
    ...more,
  });
  const report = operationSummary(
    sourceOf(northLot, [
      thinning('3', { plannedYear: null }),
      thinning('1', {}),
      thinning('1', {}),
      thinning('2', { removalPercent: 30 }),
      thinning('4', { status: 'done', doneDate: '2026-12-31', volumeM3: 120 }),
    ]),
  );
  expect(cellsOf(report, 'Proposed')).toEqual([
    ['2028', 'Thinning', '5.02', '152'],
    ['No year', 'Thinning', '2.70', '–'],
    ['Total', '', '7.72', '152'],
  ]);
  expect(cellsOf(report, 'Done')[0]).toEqual(['2026', 'Thinning', '2.15', '120']);
});

const dated = {
  ...northLot[0],
  areaHa: 2,
  ageYears: 60,
  ageSeason: 2017,
  volumeM3Ha: 200,
  volumeSeason: 2017,
  growthM3Ha: 5,
};
const twoLots = [
  { ...dated, id: 'a', lot: '2', goalClass: 'NO' },
  { ...dated, id: 'b', lot: '1', areaHa: 6, growthM3Ha: null },
  { ...dated, id: 'c', lot: '1', number: '2', landClass: 'mire', volumeM3Ha: 10 },
];

test("reports give today's figures of the productive forest, with the measured ones at hand", () => {
  const summary = areaSummary(sourceOf(twoLots));
  expect(figuresOf(summary)).toMatchObject({
    Area: '10.00 ha',
    'Productive forest': '8.00 ha',
    Volume: '1,690 m³',
    'Mean age': '69 years',
    'Yearly growth': '10 m³',
    'Set aside': '25.0 %',
  });
  expect(summary.notes[0]).toContain('As measured, the volume was 1,600 m³, or 200 m³/ha');
  const register = standRegister(sourceOf(twoLots));
  expect(cellsOf(register, 'Stands').map(([name]) => name)).toEqual(['1:1', '2:1', 'Total']);
  expect(cellsOf(register, 'Other land')[0][0]).toBe('1:2');
  expect(register.tables[0].lines[1].remark).toContain('Measured 2017/18: 60 years, 200 m³/ha');
});

test("a proposal takes its year's volume, and overdue work and protected ground are named", () => {
  const proposal = (standId, type, plannedYear, removalPercent) => ({
    ...operationKind.defaults,
    status: 'proposed',
    standId,
    type,
    plannedYear,
    removalPercent,
  });
  const source = sourceOf(twoLots, [
    proposal('a', 'finalFelling', 2030, null),
    proposal('b', 'thinning', 2026, 25),
  ]);
  source.protections.set('a', {
    overlaps: [{ layer: { singular: 'Key habitat' } }],
    withdrawn: [],
    unchecked: [],
  });
  const report = operationSummary(source);
  expect(cellsOf(report, 'Harvest by year')).toEqual([
    ['2026', '300', '–'],
    ['2030', '520', '–'],
    ['Total', '820', '–'],
  ]);
  expect(report.tables[2].lines.map((line) => line.warning)).toEqual([
    'Overdue',
    'Key habitat: 2:1 · Goal class NO: 2:1',
    undefined,
  ]);
});

test('a stand that nothing has checked is never shown as clear', () => {
  expect(cellsOf(standRegister(sourceOf(northLot)), 'Stands')[0].at(-1)).toBe('Not checked');
});

test('the register says Overlap only of what lies in the stand', () => {
  const habitat = { singular: 'Key habitat' };
  const remain = { singular: 'Ancient remain', marginM: 20 };
  const touching = { layer: habitat, areaHa: 0 };
  const wordFor = (...overlaps: object[]) => {
    const source = sourceOf([northLot[0]]);
    const protection = { state: 'overlaps', overlaps, withdrawn: [], clear: [], unchecked: [] };
    source.protections.set(northLot[0].id, protection);
    return cellsOf(standRegister(source), 'Stands')[0].at(-1);
  };
  expect(wordFor(touching, { layer: remain, areaHa: 0, distanceM: 12 })).toBe('Nearby');
  expect(wordFor(touching, { layer: remain, areaHa: 0 })).toBe('Overlap');
  expect(wordFor({ layer: habitat, areaHa: 1.16 })).toBe('Overlap');
});

test('each stand is on exactly one map sheet, even where many lie on one spot', () => {
  expect(divideIntoSheets(northLot)).toHaveLength(1);
  const stacked = Array.from({ length: 400 }, (_, id) => ({ ...northLot[0], id }));
  for (const stands of [standsOf(generateStands(600, { vertices: 4 })), stacked]) {
    const drawn = divideIntoSheets(stands).flatMap((sheet) => sheet.stands);
    expect([drawn.length, new Set(drawn).size]).toEqual([stands.length, stands.length]);
  }
});

test('a register of some stands tells of their protection alone', () => {
  const source = sourceOf(northLot.slice(0, 2));
  const overlap = { layer: { singular: 'Key habitat' }, areaHa: 1, asOf: '2027-01-05' };
  source.protections.set('12', { overlaps: [overlap], withdrawn: [], unchecked: [{}] });
  const { tables, notes } = standRegister(source);
  expect(tables.map(({ title }) => title)).toEqual(['Stands']);
  expect(notes.join()).not.toContain('authority');
});
