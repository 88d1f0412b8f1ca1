import { randomUUID } from 'node:crypto';
import seedrandom from 'seedrandom';
import { describe, expect, test } from 'vitest';
import { ReshapeError } from '../src/drawing/reshape';
import { boxesMeet, pointsOf } from '../src/geo/geometry';
import { seasonOf } from '../src/growth';
import { mergeQuestions } from '../src/reshaping/merge';
import { MOST_OVERLAPS, overlapNote } from '../src/reshaping/overlaps';
import { fitUndo, redoReshaping, regainGround } from '../src/reshaping/refit';
import { Rework } from '../src/reshaping/rework';
import type { Recipe } from '../src/reshaping/tools';
import { estates, NORTH_LOT, northLotFile } from './support/estates';
import { MemoryPlan } from './support/memoryPlan';
import { area, box, line, place } from './support/shapes';

const strip = (west: number, east: number) => area(box(west, 0, east, 100));
const across = (east: number) => line(`${east},-9 ${east},109`);

/** Stands of 2, 1 and 1 ha, from west to east. */
const row = (...fields: object[]) =>
  MemoryPlan.of(
    [strip(0, 200), strip(200, 300), strip(300, 400)].map((geometry, index) => ({
      geometry,
      properties: { number: String(12 + index), ...fields[index] },
    })),
  );

const hectares = (plan: MemoryPlan) =>
  Object.fromEntries(
    plan.list('stand').map(({ number, areaHa }) => [number, Number(areaHa.toFixed(2))]),
  );
const plotAt = (east: number) => ({ lon: place(east, 50)[0], lat: place(east, 50)[1] });
const proposed = (type: string, plannedYear = 2030) => ({ type, status: 'proposed', plannedYear });
const THINNED = { type: 'thinning', status: 'done', doneDate: '2020-03-01', volumeM3: 100 };

const splitAt = (east: number, standId = '12'): Recipe => ({
  tool: 'split',
  standId,
  by: across(east),
});
const merging = (...standIds: string[]): Recipe => ({ tool: 'merge', standIds });
const borderAt = (east: number): Recipe => ({
  tool: 'border',
  standId: '12',
  boundaries: { 12: strip(0, east), 13: strip(east, 300) },
});
const drawing = (number: string, geometry: any): Recipe => ({
  tool: 'newStand',
  standId: number,
  fields: { number, geometry },
});

test.each<any>(northLotFile('reshape.json'))('North lot keeps its 95.87 ha: $case', (example) => {
  const plan = MemoryPlan.of(NORTH_LOT);
  const { split, by, merge, draw, piecesHa = [example.areaHa], takesHa = {} } = example;
  const { stands, takings } = plan.reshape(
    split ? { tool: 'split', standId: split, by } : merge ? merging(...merge) : drawing('30', draw),
  );
  const near = (ha: any) => expect.closeTo(ha, 3);
  expect(stands.slice(0, piecesHa.length).map(({ areaHa }) => areaHa)).toEqual(piecesHa.map(near));
  expect(takings.map(({ from, areaHa }) => [from, areaHa])).toEqual(
    Object.entries(takesHa).map(([from, ha]) => [from, near(ha)]),
  );
  expect([plan.areaHa().toFixed(2), plan.tiling().overlaps]).toEqual(['95.87', []]);
});

describe('a split', () => {
  test('copies figures and operations, divides the harvest, and leaves plots where they lie', () => {
    const figures = { ageYears: 60, ageSeason: 2017, volumeM3Ha: 200, volumeSeason: null };
    const plan = row({ ...figures, operations: [THINNED, proposed('finalFelling')] });
    const [west, east] = [20, 150].map((at) =>
      plan.add('samplePlot', { standId: '12', ...plotAt(at) }),
    );
    plan.add('comment', { standId: '12', text: 'Wet' });
    const { edits, label } = plan.reshape(splitAt(50));

    const piece = plan.numbered('12.1');
    expect(hectares(plan)).toMatchObject({ 12: 1.5, 12.1: 0.5 });
    expect(edits.find(({ ref }) => ref.id === piece.id)).toMatchObject({ fields: figures });
    expect(plan.ofStand('operation', piece.id)).toMatchObject([
      { volumeM3: 25 },
      proposed('finalFelling'),
    ]);
    expect(plan.ofStand('operation', '12')).toMatchObject([{ volumeM3: 75 }, { volumeM3: null }]);
    expect([west, east].map((id) => plan.get('samplePlot', id!).standId)).toEqual([piece.id, '12']);
    expect(plan.list('comment')).toMatchObject([{ standId: '12' }]);
    expect(label.details).toEqual({ stand: '12', others: ['12.1'], count: 1 });
  });

  test('gives the next numbers that are free in the lot', () => {
    const plan = row(
      { number: '12.1', lot: '1' },
      { number: '12.2', lot: '1' },
      { number: '12.3', lot: '2' },
    );
    const { stands } = plan.reshape({
      tool: 'split',
      standId: '12.1',
      by: line('20,-9 20,109 70,109 70,-9'),
    });
    expect(stands.map(({ name }) => name)).toEqual(['1:12.1', '1:12.3', '1:12.4']);
  });

  test.each([50, 150])('proposes no cutting on a piece that is set aside (%i m)', (east) => {
    const operations = [THINNED, proposed('finalFelling'), proposed('other')];
    const plan = row({ goalClass: 'PG', operations });
    const { stands } = plan.reshape({
      tool: 'split',
      standId: '12',
      by: strip(-9, east),
      goalClass: 'NO',
    });
    const types = stands.map(({ id, goalClass }) => [
      goalClass,
      plan.ofStand('operation', id).map(({ type }) => type),
    ]);
    expect(Object.fromEntries(types)).toEqual({
      PG: ['thinning', 'finalFelling', 'other'],
      NO: ['thinning', 'other'],
    });
  });
});

describe('a merge', () => {
  const season = seasonOf();

  test("takes means of today's figures by area, and species by volume", () => {
    const plan = row(
      {
        ageYears: 30,
        ageSeason: season - 10,
        volumeM3Ha: 50,
        volumeSeason: season - 10,
        growthM3Ha: 5,
        species: { pine: 100 },
        siteIndex: 'T22',
        heightM: 12,
      },
      {
        ageYears: 70,
        volumeM3Ha: 400,
        volumeSeason: season,
        growthM3Ha: 8,
        species: { spruce: 100 },
        siteIndex: 'T28',
      },
    );
    plan.reshape(merging('13', '12'));
    expect(plan.numbers()).toEqual(['12', '14']);
    expect(plan.numbered('12')).toMatchObject({
      ageYears: 50,
      volumeM3Ha: expect.closeTo(200, 1),
      volumeSeason: season,
      growthM3Ha: 6,
      species: { pine: 33, spruce: 67 },
      siteIndex: 'T24',
      heightM: null,
    });
  });

  test.each([
    [{ volumeM3Ha: 0 }, expect.objectContaining({ pine: 100 })],
    [{ volumeM3Ha: 90 }, null],
  ])('tells bare land from an unknown mix (%j)', (other, species) => {
    const plan = row({ volumeM3Ha: 90, species: { pine: 100 } }, other);
    expect(plan.reshape(merging('12', '13')).stands[0]!.species).toEqual(species);
  });

  test.each([
    ['K1', 0, 'S1', 300, 'S1'],
    ['K2', 0, null, 300, null],
    ['K1', 0, 'K2', 0, 'K1'],
    ['K1', 0, null, 0, 'K1'],
    ['G1', 150, 'S1', 300, 'G1'],
  ])('class %s at %i m³/ha and a smaller %s at %i give %s', (own, held, other, added, devClass) => {
    const plan = row({ devClass: own, volumeM3Ha: held }, { devClass: other, volumeM3Ha: added });
    expect(plan.reshape(merging('13', '12')).stands).toMatchObject([{ number: '12', devClass }]);
  });

  test('asks about what differs, joins equal operations, and moves all the work', () => {
    const plan = row(
      { goalClass: 'PG', comment: 'Wet', operations: [THINNED, proposed('planting')] },
      {
        goalClass: 'NS',
        comment: 'Steep',
        operations: [THINNED, proposed('planting'), proposed('thinning'), proposed('other')],
      },
    );
    plan.add('comment', { standId: '13', text: 'Gate' });
    plan.add('samplePlot', { standId: '13', ...plotAt(250) });
    const { choices, proposals } = mergeQuestions(new Rework(plan), ['12', '13']);
    expect(choices).toEqual([{ field: 'goalClass', values: ['PG', 'NS'] }]);
    expect(proposals).toMatchObject([{ proposal: { type: 'thinning' }, stands: ['13'] }, {}]);

    plan.reshape({
      ...merging('12', '13'),
      chosen: { goalClass: 'NS' },
      dropped: [proposals[0]!.key],
    } as Recipe);
    expect(plan.numbered('12')).toMatchObject({ goalClass: 'NS', comment: 'Wet\nSteep' });
    expect(['operation', 'comment', 'samplePlot'].flatMap(plan.list)).toMatchObject(
      [{ volumeM3: 200 }, { type: 'planting' }, { type: 'other' }, { text: 'Gate' }, {}].map(
        (work) => ({ ...work, standId: '12' }),
      ),
    );
  });

  test('keeps the volume to harvest, and tells other operations apart by their comments', () => {
    const other = (comment: string) => ({ ...proposed('other'), comment });
    const plan = row(
      { volumeM3Ha: 200, operations: [proposed('finalFelling'), other('Ditch')] },
      { operations: [{ ...proposed('finalFelling'), volumeM3: 370 }, other('Fence')] },
    );
    plan.reshape(merging('12', '13'));
    expect(plan.list('operation')).toMatchObject([
      { volumeM3: expect.closeTo(770, -1) },
      { comment: 'Ditch' },
      { comment: 'Fence' },
    ]);
  });

  test('loses no description that is too long to join', () => {
    const plan = row({ comment: 'a'.repeat(1_500) }, { comment: 'b'.repeat(1_500) });
    plan.reshape(merging('12', '13'));
    expect(plan.ofStand('comment', '12')).toMatchObject([{ text: 'b'.repeat(1_500) }]);
  });
});

test('a stand takes its ground from those under it, and the work of one that it covers', () => {
  const plan = row({}, { operations: [THINNED] });
  const plot = plan.add('samplePlot', { standId: '14', ...plotAt(310) });
  const { takings } = plan.reshape({
    tool: 'border',
    standId: '12',
    boundaries: { 12: strip(0, 320) },
  });
  expect(takings).toMatchObject([
    { from: '13', whole: true },
    { from: '14', whole: false },
  ]);
  expect(hectares(plan)).toEqual({ 12: 3.2, 14: 0.8 });
  expect([plan.list('operation')[0].standId, plan.get('samplePlot', plot).standId]).toEqual([
    '12',
    '12',
  ]);
});

describe('after a conflict', () => {
  function keepMine(mine: Recipe, theirs: (plan: MemoryPlan) => unknown) {
    const plan = row({ operations: [THINNED] });
    const { label, changes } = plan.copy().reshape(mine);
    theirs(plan);
    const recipe = JSON.parse(JSON.stringify(label.recipe));
    plan.save(redoReshaping(plan, recipe, changes, randomUUID));
    return { plan, changes };
  }

  test('a split is redone on their figures, under the same ids', () => {
    const { plan, changes } = keepMine(splitAt(50), (theirs) => theirs.edit('12', { heightM: 21 }));
    expect(['12', '12.1'].map((number) => plan.numbered(number).heightM)).toEqual([21, 21]);
    expect(changes.filter(({ ref }) => !plan.get(ref.entity, ref.id))).toEqual([]);
  });

  test.each<[string, Recipe, Recipe, object]>([
    ['my split replaces theirs', splitAt(50), splitAt(120), { 12: 1.5, 12.1: 0.5, 13: 1 }],
    ['my split keeps their border', splitAt(50), borderAt(220), { 12: 1.7, 12.1: 0.5, 13: 0.8 }],
    ['my split keeps their merge', splitAt(50), merging('12', '13'), { 12: 2.5, 12.1: 0.5 }],
    ['my merge takes their pieces', merging('12', '13'), splitAt(50), { 12: 3 }],
    ['my border replaces theirs', borderAt(180), borderAt(220), { 12: 1.8, 13: 1.2 }],
    [
      'my border takes ground back',
      borderAt(180),
      drawing('15', strip(280, 300)),
      { 12: 1.8, 13: 1.2 },
    ],
    [
      'my stand takes from theirs',
      drawing('15', strip(150, 250)),
      drawing('16', strip(100, 200)),
      { 12: 1, 13: 0.5, 15: 1, 16: 0.5 },
    ],
  ])('%s', (_, mine, theirs, expected) => {
    const { plan } = keepMine(mine, (other) => other.reshape(theirs));
    expect(hectares(plan)).toEqual({ ...expected, 14: 1 });
    expect(plan.list('operation').reduce((sum, { volumeM3 }) => sum + volumeM3, 0)).toBe(100);
  });

  test('my border leaves no gap where they have enlarged the neighbour', () => {
    const { plan } = keepMine(borderAt(180), (theirs) =>
      theirs.reshape({ tool: 'border', standId: '13', boundaries: { 13: strip(200, 350) } }),
    );
    expect(hectares(plan)).toEqual({ 12: 1.8, 13: 1.7, 14: 0.5 });
  });

  test.each<[Recipe, (plan: MemoryPlan) => unknown, string]>([
    [splitAt(190), (plan) => plan.reshape(borderAt(150)), 'does not cut through'],
    [splitAt(250, '13'), (plan) => plan.reshape(merging('12', '13')), 'deleted or merged'],
    [
      merging('12', '13'),
      (plan) => plan.edit('13', { goalClass: 'NO' }),
      'now differ in goal class',
    ],
  ])('what no longer fits says why (%#)', (mine, theirs, words) => {
    expect(() => keepMine(mine, theirs)).toThrow(words);
  });

  test('a restored stand gets its ground back', () => {
    const plan = row();
    plan.reshape(merging('12', '13'));
    plan.save(regainGround([{ id: '13', geometry: strip(200, 300) }], plan));
    expect(hectares(plan)).toEqual({ 12: 2, 13: 1, 14: 1 });
  });
});

test('the undo of a split takes back later pieces, and keeps later ground and work', () => {
  const plan = row();
  const { changes, stands } = plan.reshape(splitAt(120));
  const piece = stands[1]!.id;
  plan.reshape({ tool: 'border', standId: piece, boundaries: { [piece]: strip(120, 230) } });
  plan.reshape(splitAt(140, piece));
  plan.add('comment', { standId: piece, text: 'Gate' });
  const inverse = changes.map(({ ref, action, previous: { geometry } }) =>
    action === 'create' ? { op: 'delete', ref } : { op: 'update', ref, fields: { geometry } },
  );
  plan.save(fitUndo(inverse as any, changes, plan));
  expect(hectares(plan)).toEqual({ 12: 2.3, 13: 0.7, 14: 1 });
  expect(plan.ofStand('comment', '12')).toHaveLength(1);
});

describe('overlaps', () => {
  test('count from 0.005 ha and half a metre, are named, and go when they are repaired', () => {
    const plan = row();
    plan.edit('13', { geometry: strip(180, 300.45) });
    const found = plan.tiling();
    expect(overlapNote(found.overlaps, plan.list('stand'))).toBe(
      'Stands 12 and 13 overlap, so 0.20 ha is counted twice.',
    );
    plan.edit('12', { heightM: 20 });
    expect(plan.tiling(found)).toBe(found);
    plan.reshape({ tool: 'overlap', standId: '13', otherId: '12' });
    expect([hectares(plan), plan.tiling(found).overlaps]).toEqual([
      { 12: 1.8, 13: 1.2, 14: 1 },
      [],
    ]);
  });

  test('of a pile of stands are not all worked out', () => {
    const pile = Array(500).fill({ geometry: strip(0, 100), properties: { number: '1' } });
    expect(MemoryPlan.of(pile).tiling().overlaps).toHaveLength(MOST_OVERLAPS);
  });
});

test.each(Object.entries(await estates()))(
  '%s keeps its area and volume through a run of splits and merges',
  (name, stands) => {
    const random = seedrandom(name);
    const pick = <Item>(items: Item[]) => items[Math.floor(random() * items.length)]!;
    const plan = MemoryPlan.of(
      stands.map(({ geometry }, index) => ({
        geometry,
        properties: { number: String(index), volumeM3Ha: Math.round(random() * 400) },
      })),
    );
    const before = { areaHa: plan.areaHa(), volumeM3: plan.volumeM3(), tiling: plan.tiling() };
    let done = 0;
    for (let step = 0; step < 80; step++) {
      const { id, geometry, box } = pick(plan.list('stand').slice(-40));
      const other = pick(plan.list('stand').filter((stand) => boxesMeet(stand.box, box)));
      const by = { type: 'LineString', coordinates: [0, 1, 2].map(() => pick(pointsOf(geometry))) };
      try {
        plan.reshape(
          step % 2 || other.id === id
            ? ({ tool: 'split', standId: id, by } as Recipe)
            : merging(id, other.id),
        );
        done += 1;
      } catch (error) {
        if (!(error instanceof ReshapeError)) throw error;
      }
    }
    expect(done).toBeGreaterThan(50);
    expect(plan.areaHa()).toBeCloseTo(before.areaHa, 2);
    expect(plan.volumeM3() / before.volumeM3).toBeCloseTo(1, 4);
    expect(plan.tiling(before.tiling).overlaps).toEqual([]);
  },
);
