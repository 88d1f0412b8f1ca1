import { randomUUID } from 'node:crypto';
import { LIMITS } from '@tallmo/domain/limits';
import { reshape } from '@tallmo/domain/reshaping/tools';
import { sortByNumber } from '@tallmo/domain/standOrder';
import { expect, onTestFinished, test, vi } from 'vitest';
import { area, box, line } from '../../domain/test/support/shapes';
import { watchOverlaps } from '../src/view/watchOverlaps';
import { useTwoDevices } from './support/device';

const twoDevices = useTwoDevices();
const strip = (west: number, east: number) => area(box(west, 0, east, 100));

/** Stand 12 of 2 ha, and east of it 13 of 1 ha. */
async function setUp() {
  const scene = await twoDevices(0);
  const { mine, theirs } = scene;
  const standId = await mine.create('stand', {
    number: '12',
    geometry: strip(0, 200),
    heightM: 10,
  });
  const besideId = await mine.create('stand', {
    number: '13',
    geometry: strip(200, 300),
    heightM: 10,
  });
  await mine.sync();
  await theirs.sync();
  const splitAt = (east: number) => ({
    tool: 'split',
    standId,
    by: line(`${east},-9 ${east},109`),
  });
  return {
    ...scene,
    standId,
    besideId,
    splitAt,
    merging: { tool: 'merge', standIds: [standId, besideId] },
  };
}

function save({ replica, view }, recipe) {
  const { edits, label } = reshape(view, recipe, randomUUID);
  return replica.save(edits, label);
}

const borders = (boundaries) => ({
  tool: 'border',
  standId: Object.keys(boundaries)[0],
  boundaries,
});

const sync = async (...devices) => {
  for (const device of devices) await device.sync();
};
const stands = ({ view }) => sortByNumber<any>(view.list('stand'));
const hectares = (device) =>
  stands(device)
    .map(({ number, areaHa }) => `${number}: ${areaHa.toFixed(2)}`)
    .join(', ');

test.each([
  ['mine', '12: 1.50, 12.1: 0.50, 13: 1.00'],
  ['theirs', '12: 1.20, 12.1: 0.80, 13: 1.00'],
])('two devices split one stand in different ways, and I keep %s', async (keep, expected) => {
  const { mine, theirs, splitAt } = await setUp();
  await save(mine, splitAt(50));
  await save(theirs, splitAt(120));
  await theirs.create('comment', { standId: stands(theirs)[1].id, text: 'Wet' });
  await sync(theirs, mine);
  await mine.restart();
  expect((await mine.conflict()).outlines).toMatchObject({ unfit: undefined });

  await mine.choose(keep);
  await theirs.sync();
  expect([mine.waiting(), hectares(mine), hectares(theirs)]).toEqual([[], expected, expected]);
  expect(theirs.view.list('comment')).toMatchObject([{ text: 'Wet' }]);
});

test('my split is redone on their figures and operations, with no dialog', async () => {
  const { mine, theirs, splitAt, standId } = await setUp();
  await save(mine, splitAt(50));
  await mine.create('comment', { standId: stands(mine)[1].id, text: 'Wet' });
  await theirs.edit(standId, { heightM: 21 });
  await theirs.create('operation', { standId, type: 'thinning', status: 'proposed' });
  await sync(theirs, mine, theirs);
  expect(mine.waiting()).toEqual([]);
  expect(stands(theirs)).toMatchObject([{ heightM: 21 }, { heightM: 21 }, {}]);
  expect(theirs.view.list('operation')).toHaveLength(2);
  expect(theirs.view.ofStand('comment', stands(theirs)[1].id)).toHaveLength(1);
});

test('my merge takes along the work that they have put on a stand meanwhile', async () => {
  const { mine, theirs, merging, standId, besideId } = await setUp();
  await save(mine, merging);
  await theirs.create('comment', { standId: besideId, text: 'Gate' });
  await sync(theirs, mine, theirs);
  expect([mine.waiting(), hectares(theirs)]).toEqual([[], '12: 3.00']);
  expect(theirs.view.ofStand('comment', standId)).toMatchObject([{ text: 'Gate' }]);
});

test('a split that no longer fits says so, and keeps my line', async () => {
  const { mine, theirs, splitAt, standId, besideId } = await setUp();
  await save(mine, splitAt(180));
  await save(theirs, {
    tool: 'border',
    standId,
    boundaries: { [standId]: strip(0, 150), [besideId]: strip(150, 300) },
  });
  await sync(theirs, mine);
  expect((await mine.conflict()).outlines).toMatchObject({
    unfit: expect.stringContaining('does not cut through'),
    recipe: { by: splitAt(180).by },
  });
});

test.each([
  ['mine', '12: 1.50, 13: 1.80, 14: 0.70'],
  ['theirs', '12: 2.00, 13: 1.30, 14: 0.70'],
])(
  'a border beside an outline in conflict waits, and fits if I keep %s',
  async (keep, expected) => {
    const { mine, theirs, standId, besideId } = await setUp();
    const lastId = await mine.create('stand', { number: '14', geometry: strip(300, 400) });
    await sync(mine, theirs);
    const first = await save(
      mine,
      borders({ [standId]: strip(0, 150), [besideId]: strip(150, 300) }),
    );
    await save(theirs, borders({ [besideId]: strip(200, 350), [lastId]: strip(350, 400) }));
    await sync(theirs, mine);
    // My 13 hides theirs, so its ground from 300 to 350 looks free.
    await save(mine, borders({ [lastId]: strip(330, 400) }));
    await mine.restart();
    await sync(mine, theirs);
    expect(mine.waiting()).toMatchObject([{ state: 'conflict' }, { waitsFor: first }]);
    expect(hectares(theirs)).toBe('12: 2.00, 13: 1.50, 14: 0.50');

    await mine.choose(keep);
    await theirs.sync();
    expect([mine.waiting(), hectares(mine), hectares(theirs)]).toEqual([[], expected, expected]);
  },
);

test('a merged stand is restored ahead of a new stand of mine that waits on its ground', async () => {
  const { mine, theirs, merging, standId, besideId } = await setUp();
  await mine.edit(standId, { heightM: 20 });
  const fields = { number: '14', geometry: strip(180, 220) };
  await save(mine, { tool: 'newStand', standId: randomUUID(), fields });
  await mine.create('comment', { standId: besideId, text: 'Gate' });
  await save(theirs, merging);
  await sync(theirs, mine);

  const comment = mine.waiting().at(-1);
  await mine.replica.resolve([{ conflict: await mine.conflict(), keep: 'mine' }]);
  const conflict = await mine.replica.readConflict(comment.seq);
  expect(conflict.kind).toBe('theyDeleted');
  await mine.replica.resolve([{ conflict, keep: 'mine' }]);
  await mine.sync();
  await mine.choose('mine');
  await theirs.sync();
  expect([mine.waiting(), hectares(theirs)]).toEqual([[], '12: 1.80, 13: 0.80, 14: 0.40']);
  expect(theirs.view.ofStand('comment', besideId)).toHaveLength(1);
});

test('two stands that are restored at once both take their ground back', async () => {
  const { mine, theirs, standId, besideId } = await setUp();
  const lastId = await mine.create('stand', { number: '14', geometry: strip(300, 400) });
  await sync(mine, theirs);
  await mine.replica.save(
    [besideId, lastId].map((id) => ({ op: 'update', ref: mine.ref(id), fields: { heightM: 20 } })),
  );
  await save(theirs, { tool: 'merge', standIds: [standId, besideId, lastId] });
  await sync(theirs, mine);
  await mine.choose('mine');
  await theirs.sync();
  expect([mine.waiting(), hectares(theirs)]).toEqual([[], '12: 2.00, 13: 1.00, 14: 1.00']);
});

test('a merge that has synced is undone offline', async () => {
  const { mine, theirs, merging, besideId } = await setUp();
  await theirs.create('comment', { standId: besideId, text: 'Gate' });
  await sync(theirs, mine);
  const seq = await save(mine, merging);
  await mine.sync();
  await mine.replica.undo(seq);
  expect(hectares(mine)).toBe('12: 2.00, 13: 1.00');
  await sync(mine, theirs);
  expect([mine.waiting(), hectares(theirs)]).toEqual([[], '12: 2.00, 13: 1.00']);
  expect(theirs.view.ofStand('comment', besideId)).toHaveLength(1);
});

/** More than one push can hold. */
const manyComments = (device, standId: string) =>
  Array.from({ length: LIMITS.pushChanges + 1 }, () => ({
    op: 'create',
    ref: device.ref(randomUUID(), 'comment'),
    fields: { standId, text: 'Wet' },
  }));

test('a reshaping that one push cannot hold is refused, and so is such an undo', async () => {
  const { mine, splitAt, standId } = await setUp();
  const split = await save(mine, splitAt(150));
  await mine.sync();
  const pieceId = stands(mine)[1].id;
  await mine.replica.save(manyComments(mine, pieceId));

  const refusal = 'too much to redraw at once. It can change at most 1,000 records';
  await expect(save(mine, { tool: 'merge', standIds: [standId, pieceId] })).rejects.toThrow(
    refusal,
  );
  expect((await mine.replica.previewUndo(split)).impossible).toContain(refusal);
  await expect(mine.replica.undo(split)).rejects.toThrow(refusal);
  expect([mine.cards(), hectares(mine)]).toEqual([
    ['queued create comment'],
    '12: 1.50, 12.1: 0.50, 13: 1.00',
  ]);
});

test('stands that two people draw offline on the same new ground are listed until repaired', async () => {
  const { mine, theirs, planId } = await setUp();
  const told = vi.fn();
  onTestFinished(watchOverlaps(mine.view, mine.replica.planShelf(planId), told));
  const found = () => told.mock.lastCall?.[0];
  const [standId, otherId] = [randomUUID(), randomUUID()];
  await save(mine, {
    tool: 'newStand',
    standId,
    fields: { number: '14', geometry: strip(300, 400) },
  });
  await save(theirs, {
    tool: 'newStand',
    standId: otherId,
    fields: { number: '15', geometry: strip(350, 450) },
  });
  await sync(theirs, mine);
  const listed = { done: true, overlaps: [{ areaHa: expect.closeTo(0.5, 2) }] };
  await expect.poll(found, { timeout: 10_000 }).toMatchObject(listed);

  const seq = await save(mine, { tool: 'overlap', standId, otherId });
  await expect.poll(found, { timeout: 10_000 }).toEqual({ done: true, overlaps: [] });
  await mine.sync();
  await mine.replica.undo(seq);
  await expect.poll(found, { timeout: 10_000 }).toMatchObject(listed);
});
