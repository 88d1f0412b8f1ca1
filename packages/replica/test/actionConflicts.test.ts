import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { change, push, share, square } from '../../../apps/server/test/support/plans';
import { useTwoDevices } from './support/device';

const setUp = useTwoDevices();
const done = { type: 'thinning', status: 'done' };

async function theyEdit(theirs, id: string, fields, entity?: string) {
  await theirs.edit(id, fields, entity);
  await theirs.sync();
}

/** Each value in a record's history but those it began with, oldest first. */
async function story(device, id: string) {
  const changes = (await device.past(id)).reverse().flatMap((action) => action.changes);
  return changes
    .filter(({ op }) => op !== 'create')
    .flatMap(({ fields, values, lost }) =>
      fields.map((f) => `${values[f]}${lost.includes(f) ? ' lost' : ''}`),
    );
}

test.each(['alone', "beside a form's"])(
  'an edit of a held record, saved %s, overwrites nothing that arrived meanwhile',
  async (way) => {
    const { mine, theirs, planId, standId, onServer } = await setUp();
    const { replica } = mine;
    const held = await replica.hold({ planId, entity: 'stand', id: standId });
    await theyEdit(theirs, standId, { heightM: 13 });
    await mine.sync();
    expect(mine.stand(standId).heightM).toBe(13);
    const edits = [{ op: 'update', ref: held.ref, fields: { heightM: 20 } }];
    if (way === 'alone') await replica.save(edits);
    else {
      const form = await replica.openForm('new', { planId, entity: 'operation', id: randomUUID() });
      await form.save({ ...done, standId }, edits);
    }
    await held.discard();
    await mine.sync();
    expect((await onServer(standId)).data.heightM).toBe(13);
    await mine.choose('mine');
    expect((await onServer(standId)).data.heightM).toBe(20);
  },
);

describe("a record's waiting edits", () => {
  test('raise no dialog if they cancel each other', async () => {
    const { mine, theirs, standId } = await setUp();
    for (const heightM of [15, 12]) await mine.edit(standId, { heightM });
    await theyEdit(theirs, standId, { heightM: 13 });
    await mine.sync();
    expect([mine.cards(), mine.stand(standId).heightM]).toEqual([[], 13]);
  });

  test('raise none for an age that is changed back, though saving it gave it a season', async () => {
    const { mine, theirs, server, standId } = await setUp();
    await server.pool.query('UPDATE stands SET age_season = NULL WHERE id = $1', [standId]);
    await mine.replica.removeDownload(mine.view.planId);
    await mine.replica.download(mine.view.planId);
    for (const ageYears of [70, 40]) await mine.edit(standId, { ageYears });
    await theyEdit(theirs, standId, { ageYears: 41 });
    await mine.sync();
    expect([mine.cards(), mine.stand(standId).ageYears]).toEqual([[], 41]);
  });

  test('keep a value that I put back after their change to it had arrived', async () => {
    const { mine, theirs, planId, standId, onServer } = await setUp();
    await mine.edit(standId, { siteIndex: 'T24' });
    await theyEdit(theirs, standId, { heightM: 13 });
    await mine.replica.download(planId);
    await mine.edit(standId, { heightM: 12 });
    await mine.sync();
    await mine.choose('mine');
    expect((await onServer(standId)).data).toMatchObject({ siteIndex: 'T24', heightM: 12 });
  });

  test("raise none if the colleague's cancel each other", async () => {
    const { mine, theirs, standId, onServer } = await setUp();
    await mine.edit(standId, { heightM: 20 });
    for (const heightM of [15, 12]) await theyEdit(theirs, standId, { heightM });
    await mine.sync();
    expect([mine.cards(), (await onServer(standId)).data.heightM]).toEqual([[], 20]);
    expect(await story(mine, standId)).toEqual(['15', '12', '20']);
  });

  test.each([
    ['mine', { ageYears: 51, heightM: 13, siteIndex: 'T24' }, ['52 lost', '13', '50', '51', 'T24']],
    [
      'theirs',
      { ageYears: 52, heightM: 13, siteIndex: null },
      ['52', '13', '50 lost', '51 lost', '15 lost', '12 lost', 'T24 lost'],
    ],
    [
      ['siteIndex'],
      { ageYears: 52, heightM: 13, siteIndex: 'T24' },
      ['52', '13', '50 lost', 'T24', '51 lost', '15 lost'],
    ],
  ])('meet in one dialog, where I keep %j', async (keep, expected, told) => {
    const { mine, theirs, standId, onServer } = await setUp();
    await mine.edit(standId, { ageYears: 50 });
    await mine.edit(standId, { ageYears: 51, heightM: 15 });
    await mine.edit(standId, { heightM: 12, siteIndex: 'T24' });
    await theyEdit(theirs, standId, { ageYears: 52, heightM: 13 });
    await mine.sync();
    expect(mine.waiting().map(({ state }) => state)).toEqual(['conflict', 'queued', 'queued']);
    expect(await mine.conflict()).toMatchObject({
      mine: { ageYears: 51 },
      contested: ['ageYears'],
      onlyMine: ['siteIndex'],
      onlyTheirs: ['heightM'],
    });
    await mine.choose(keep);
    expect(mine.cards()).toEqual([]);
    expect((await onServer(standId)).data).toMatchObject(expected);
    expect(await story(mine, standId)).toEqual(told);
  });
});

describe('an action of several changes', () => {
  async function applyPlot() {
    const scene = await setUp();
    const { mine, theirs, standId } = scene;
    const plot = mine.ref(randomUUID(), 'samplePlot');
    await mine.replica.save(
      [
        { op: 'create', ref: plot, fields: { standId, lat: 60, lon: 15, appliedToStand: true } },
        { op: 'update', ref: mine.ref(standId), fields: { volumeM3Ha: 283 } },
        {
          op: 'create',
          ref: mine.ref(randomUUID(), 'operation'),
          fields: { standId, type: 'thinning', status: 'proposed' },
        },
      ],
      { kind: 'applyPlots' },
    );
    await theyEdit(theirs, standId, { volumeM3Ha: 200 });
    await mine.sync();
    return { ...scene, plot };
  }

  test('has one dialog, which names it and says what goes with it', async () => {
    const { mine } = await applyPlot();
    expect(await mine.conflict()).toMatchObject({
      label: { kind: 'applyPlots' },
      disputes: [{ contested: ['volumeM3Ha'] }],
      goesWith: [{ ref: { entity: 'operation' } }],
      facts: [{ ref: { entity: 'samplePlot' } }],
    });
  });

  test.each([
    ['mine', 283, true, 1],
    ['theirs', 200, false, 0],
  ])('keeps its plot when I keep %s', async (keep, volumeM3Ha, appliedToStand, operations) => {
    const { mine, standId, plot, onServer } = await applyPlot();
    await mine.choose(keep);
    expect((await onServer(plot.id)).data).toMatchObject({ appliedToStand });
    expect((await onServer(standId)).data).toMatchObject({ volumeM3Ha });
    expect([mine.cards(), mine.view.list('operation').length]).toEqual([[], operations]);
  });

  test('tells first what a choice of fields would drop, and only that', async () => {
    const { mine, standId } = await applyPlot();
    await mine.edit(standId, { heightM: 20 });
    const conflict = await mine.conflict();
    const goesWith = async (keep) =>
      (await mine.replica.previewChoice({ conflict, keep })).goesWith;
    expect(await goesWith(['volumeM3Ha'])).toEqual([]);
    expect(await goesWith(['heightM'])).toMatchObject([{ ref: { entity: 'operation' } }]);
    expect(await mine.conflict()).toEqual(conflict);
    await mine.choose(['heightM']);
    expect([mine.cards(), mine.view.list('operation')]).toEqual([[], []]);
    expect(mine.stand(standId)).toMatchObject({ heightM: 20, volumeM3Ha: 200 });
  });

  test('that loses does not mark an earlier plot as applied', async () => {
    const { mine, theirs, standId, onServer } = await setUp();
    const plotId = await mine.create('samplePlot', { standId, lat: 60, lon: 15 });
    await mine.replica.save([
      { op: 'update', ref: mine.ref(standId), fields: { volumeM3Ha: 283 } },
      { op: 'update', ref: mine.ref(plotId, 'samplePlot'), fields: { appliedToStand: true } },
    ]);
    await theyEdit(theirs, standId, { volumeM3Ha: 200 });
    await mine.sync();
    await mine.choose('theirs');
    expect(await onServer(plotId)).toMatchObject({ version: 1, data: { appliedToStand: false } });
  });

  test('over many stands can give way on one, and keep the others', async () => {
    const { mine, theirs, standIds } = await setUp();
    await mine.replica.save(
      standIds.map((id) => ({ op: 'update', ref: mine.ref(id), fields: { heightM: 1 } })),
    );
    for (const id of standIds.slice(1)) await theyEdit(theirs, id, { heightM: 2 });
    await mine.sync();
    expect((await mine.conflict()).disputes).toHaveLength(2);
    await mine.choose({ records: { [standIds[1]]: 'theirs' } });
    await theirs.sync();
    expect(standIds.map((id) => theirs.stand(id).heightM)).toEqual([1, 2, 1]);
  });

  test('that loses takes with it a later bulk edit of the stand that it made', async () => {
    const { mine, theirs, standIds } = await setUp();
    const [disputed, other, made] = [standIds[0], standIds[1], randomUUID()].map((id) =>
      mine.ref(id),
    );
    await mine.replica.save([
      { op: 'update', ref: disputed, fields: { heightM: 2 } },
      { op: 'create', ref: made, fields: { number: '9', geometry: square(9) } },
    ]);
    await mine.replica.save(
      [disputed, made, other].map((ref) => ({ op: 'update', ref, fields: { heightM: 1 } })),
    );
    await theyEdit(theirs, disputed.id, { heightM: 3 });
    await mine.sync();
    await mine.choose('theirs');
    expect(mine.cards()).toEqual([]);
    expect([disputed, made, other].map(({ id }) => mine.stand(id)?.heightM)).toEqual([
      3,
      undefined,
      1,
    ]);
  });

  test('that redrew the same outline is all or nothing, and work done on its piece stays', async () => {
    const { mine, theirs, standId } = await setUp();
    const piece = mine.ref(randomUUID());
    await mine.replica.save([
      { op: 'update', ref: mine.ref(standId), fields: { geometry: square(0, 0.0005) } },
      { op: 'create', ref: piece, fields: { number: '1.1', geometry: square(0.05, 0.0005) } },
    ]);
    await mine.create('operation', { standId: piece.id, ...done });
    await theyEdit(theirs, standId, { geometry: square(0, 0.002) });
    await mine.sync();
    const { outlines } = await mine.conflict();
    expect([outlines.mine.length, outlines.theirs.length]).toEqual([2, 1]);
    await mine.choose('theirs');
    await theirs.sync();
    expect([mine.cards(), theirs.view.list('stand').length]).toEqual([[], 3]);
    expect(theirs.view.list('operation')).toMatchObject([{ standId, ...done }]);
  });
});

describe('I deleted what they have worked on', () => {
  describe.each(['stand', 'plan'])('a %s', (entity) => {
    test.each([
      ['mine', 0],
      ['theirs', 1],
    ])('lists their work, and I keep %s', async (keep, left) => {
      // The owner's device deletes here.
      const { mine: theirs, theirs: mine, editor, planId, standId } = await setUp();
      await mine.remove(entity === 'plan' ? planId : standId, entity);
      await theirs.create('operation', { standId, ...done });
      await theirs.sync();
      await mine.sync();
      expect(await mine.conflict()).toMatchObject({
        kind: 'iDeleted',
        unseen: { count: 1, entries: [{ entity: 'operation', userId: editor.id }] },
      });
      await mine.choose(keep);
      await theirs.sync();
      expect(mine.cards()).toEqual([]);
      await expect.poll(() => theirs.view.list('operation')).toHaveLength(left);
    });
  });

  test('but my own earlier work on it raises no dialog', async () => {
    const { mine, standId, onServer } = await setUp();
    await mine.create('operation', { standId, ...done });
    await mine.remove(standId);
    await mine.sync();
    expect([mine.cards(), (await onServer(standId)).deleted]).toEqual([[], true]);
  });

  test('and one dialog covers my edit and my delete', async () => {
    const { mine, theirs, standId, onServer } = await setUp();
    await mine.edit(standId, { ageYears: 90 });
    await mine.remove(standId);
    await theyEdit(theirs, standId, { heightM: 20 });
    await mine.sync();
    await mine.choose('mine');
    expect([mine.cards(), (await onServer(standId)).deleted]).toEqual([[], true]);
  });

  test('and keeping it leaves my earlier edit of it to be chosen', async () => {
    const { mine, theirs, standId } = await setUp();
    await mine.edit(standId, { ageYears: 90 });
    await mine.remove(standId);
    await theyEdit(theirs, standId, { heightM: 20 });
    await mine.sync();
    expect((await mine.conflict()).kind).toBe('iDeleted');
    await mine.choose('theirs');
    expect(await mine.conflict()).toMatchObject({ kind: 'bothEdited', onlyMine: ['ageYears'] });
  });
});

describe('I recorded work on a stand that they merged away', () => {
  async function orphaned() {
    const scene = await setUp();
    const { mine, theirs, standIds } = scene;
    const [gone, heir] = standIds;
    const proposal = await mine.create('operation', {
      standId: gone,
      type: 'planting',
      status: 'proposed',
    });
    await mine.sync();
    await theirs.sync();
    await theirs.replica.save([
      { op: 'update', ref: mine.ref(heir), fields: { geometry: square(0, 0.011) } },
      { op: 'delete', ref: mine.ref(gone) },
    ]);
    await theirs.sync();
    await mine.create('operation', { standId: gone, ...done });
    await mine.edit(proposal, { status: 'done' }, 'operation');
    await mine.sync();
    return { ...scene, gone, heir };
  }
  const workOn = (device, standId) =>
    device.view
      .ofStand('operation', standId)
      .map(({ type, status }) => `${type} ${status}`)
      .sort();

  test.each(['restore it', 'move the work'])('and can %s', async (way) => {
    const { mine, theirs, gone, heir } = await orphaned();
    expect(mine.cards()).toEqual(['conflict create operation', 'queued update operation']);
    expect(await mine.conflict()).toMatchObject({
      kind: 'theyDeleted',
      ref: { id: gone },
      standNumber: '1',
      heir: { id: heir, number: '2' },
      orphans: [{ action: 'create' }, { action: 'update' }],
    });
    await mine.choose(way === 'restore it' ? 'mine' : { moveTo: heir });
    await theirs.sync();
    expect([mine.cards(), !!theirs.stand(gone)]).toEqual([[], way === 'restore it']);
    expect(workOn(theirs, way === 'restore it' ? gone : heir)).toEqual([
      'planting done',
      'thinning done',
    ]);
  });

  test('and it goes by itself if they bring the stand back', async () => {
    const { mine, theirs, planId, gone } = await orphaned();
    const [merge] = await theirs.past(planId, 'plan');
    await theirs.replica.undo({ planId, action: merge });
    await theirs.sync();
    await mine.sync();
    await theirs.sync();
    expect([mine.cards(), workOn(theirs, gone)]).toEqual([[], ['planting done', 'thinning done']]);
  });
});

test('each disputed value shows who set it and when they did, also after a later edit', async () => {
  const { mine, server, owner, planId, standId } = await setUp();
  const third = await server.signUp();
  await share(owner, planId, third, 'editor');
  const monday = new Date(Date.now() - 3 * 86_400_000).toISOString();
  await push(owner, {
    ...change(planId, 'stand', standId, 1, { ageYears: 52 }),
    createdAt: monday,
  });
  await mine.edit(standId, { ageYears: 50, heightM: 15 });
  await mine.sync();
  await push(third, change(planId, 'stand', standId, 2, { heightM: 16 }));
  await mine.sync();
  expect((await mine.conflict()).setBy).toMatchObject({
    ageYears: { userId: owner.id, madeAt: monday },
    heightM: { userId: third.id },
  });
});

describe('the history', () => {
  test("has the loser's date and comment when two people mark one thinning done", async () => {
    const { mine, theirs, standId } = await setUp();
    const id = await theirs.create('operation', { standId, type: 'thinning', status: 'proposed' });
    await theirs.sync();
    await mine.sync();
    await mine.edit(id, { status: 'done', doneDate: '2026-11-02', comment: 'Mine' }, 'operation');
    await theyEdit(theirs, id, { status: 'done', doneDate: '2026-11-03' }, 'operation');
    await mine.sync();
    await mine.choose('theirs');
    expect(await story(theirs, standId)).toEqual([
      'done',
      '2026-11-03',
      '2026-11-02 lost',
      'Mine lost',
    ]);
  });

  test('does not change when I keep theirs, and then use my value again', async () => {
    const { mine, theirs, standId } = await setUp();
    await mine.edit(standId, { ageYears: 50 });
    await theyEdit(theirs, standId, { ageYears: 52 });
    await mine.sync();
    await mine.choose('theirs');
    await mine.edit(standId, { ageYears: 50 });
    await mine.sync();
    expect(await story(mine, standId)).toEqual(['52', '50 lost', '50']);
  });
});
