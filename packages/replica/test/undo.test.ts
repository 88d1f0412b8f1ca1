import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { square } from '../../../apps/server/test/support/plans';
import { noAnswer, useTwoDevices } from './support/device';

const setUp = useTwoDevices();
const thinning = { type: 'thinning', status: 'done' };

test('undo takes back an action that never left', async () => {
  const { mine, standId } = await setUp();
  await mine.replica.undo(await mine.edit(standId, { ageYears: 50 }));
  expect([mine.cards(), mine.stand(standId).ageYears]).toEqual([[], 40]);
});

test.each([
  ['that is applied', undefined],
  ['whose answer was lost', (_request, send) => send().then(noAnswer)],
])('the undo of an action %s is a new action, made offline', async (_name, wire) => {
  const { mine, standId, onServer } = await setUp();
  const before = (await onServer(standId)).data;
  const operation = mine.ref(randomUUID(), 'operation');
  const seq = await mine.replica.save(
    [
      { op: 'create', ref: operation, fields: { standId, ...thinning } },
      {
        op: 'update',
        ref: mine.ref(standId),
        fields: { volumeM3Ha: 160, geometry: square(0, 0.002) },
      },
    ],
    { kind: 'recordOperation' },
  );
  mine.wire = wire;
  await mine.sync();
  await mine.restart();
  mine.wire = noAnswer;
  await mine.replica.undo(seq);
  expect(mine.waiting().at(-1)).toMatchObject({
    kind: 'undo',
    details: { of: { kind: 'recordOperation' } },
  });
  expect([mine.view.list('operation'), mine.view.boundary(standId)]).toEqual([[], square(0)]);

  mine.wire = undefined;
  await mine.sync();
  const { updatedAt, updatedBy, ...values } = before;
  expect(await onServer(standId)).toMatchObject({ version: 3, data: values });
  expect((await onServer(operation.id)).deleted).toBe(true);
});

test('an undo first shows what has been done since, and leaves the rest alone', async () => {
  const { mine, theirs, standId } = await setUp();
  const made = mine.ref(randomUUID());
  const seq = await mine.replica.save([
    { op: 'update', ref: mine.ref(standId), fields: { heightM: 15, siteIndex: 'T24' } },
    { op: 'create', ref: made, fields: { number: '9', geometry: square(9) } },
  ]);
  await mine.sync();
  expect((await mine.replica.previewUndo(seq)).changedSince).toEqual([]);
  await theirs.sync();
  await theirs.edit(standId, { heightM: 16, comment: 'Theirs' });
  await theirs.create('operation', { standId: made.id, ...thinning });
  await theirs.sync();
  await mine.sync();
  expect((await mine.replica.previewUndo(seq)).changedSince).toMatchObject([
    { values: { heightM: 16 }, previous: { heightM: 15 } },
    { ref: { entity: 'operation' }, standNumber: '9' },
  ]);
  await mine.replica.undo(seq);
  await mine.sync();
  expect(mine.cards()).toEqual([]);
  expect(mine.stand(standId)).toMatchObject({ heightM: 12, siteIndex: null, comment: 'Theirs' });
  expect((await mine.replica.previewUndo(seq)).impossible).toBe('There is nothing left to undo.');
});

test.each(['before', 'after'])(
  "the plan's history brings back a deleted stand offline, on a device that downloaded %s",
  async (when) => {
    const { mine, theirs, editor, planId, standId } = await setUp();
    await mine.create('operation', { standId, ...thinning });
    await mine.remove(standId);
    await mine.sync();
    if (when === 'after') await theirs.replica.removeDownload(planId);
    await theirs.replica.download(planId);
    await theirs.past(planId, 'plan');

    await theirs.restart();
    theirs.wire = noAnswer;
    const [deletion] = await theirs.past(planId, 'plan', 'kept');
    expect(deletion).toMatchObject({
      userId: editor.id,
      changes: [{ op: 'delete', record: { name: '1' } }],
    });
    await theirs.replica.undo({ planId, action: deletion });
    expect(theirs.waiting()).toMatchObject([{ action: 'restore', standNumber: '1' }]);
    theirs.wire = undefined;
    await theirs.sync();
    expect(theirs.stand(standId)).toMatchObject({ number: '1', ageYears: 40, version: 3 });
    expect([theirs.view.boundary(standId), theirs.view.list('operation').length]).toEqual([
      square(0),
      1,
    ]);
  },
);

test("a deleted note can't be brought back, and its text leaves the kept history", async () => {
  const { mine, planId } = await setUp();
  const id = await mine.create('note', { title: 'Road' });
  await mine.edit(id, { text: 'Private' }, 'note');
  await mine.sync();
  expect(JSON.stringify(await mine.past(planId, 'plan'))).toContain('Private');
  const seq = await mine.remove(id, 'note');
  await mine.sync();
  expect(JSON.stringify(await mine.past(planId, 'plan'))).not.toContain('Private');
  await expect(mine.replica.undo(seq)).rejects.toThrow('deleted for good');
});

test('the owner restores a deleted plan', async () => {
  const { theirs: owners, planId } = await setUp();
  await owners.remove(planId, 'plan');
  await owners.sync();
  expect(owners.replica.plans()).toEqual([]);
  expect(await owners.replica.deletedPlans()).toMatchObject([{ id: planId, name: 'North lot' }]);
  await owners.replica.restorePlan(planId);
  await owners.replica.download(planId);
  expect([owners.replica.plans().length, owners.view.list('stand').length]).toEqual([1, 3]);
});

test('the undo of a new stand names an edit that is newer than the kept history', async () => {
  const { mine, theirs, planId } = await setUp();
  const id = await mine.create('stand', { number: '9', geometry: square(9) });
  await mine.sync();
  const [action] = await mine.past(planId, 'plan');
  await theirs.sync();
  await theirs.edit(id, { heightM: 16 });
  await theirs.sync();
  await mine.sync();
  const { changedSince } = await mine.replica.previewUndo({ planId, action });
  expect(changedSince).toMatchObject([{ values: { heightM: 16 } }]);
});

test('a bulk edit is undone for the stands that are left', async () => {
  const { mine, standIds } = await setUp();
  const seq = await mine.replica.save(
    standIds.map((id) => ({ op: 'update', ref: mine.ref(id), fields: { heightM: 1 } })),
  );
  await mine.remove(standIds[0]);
  await mine.sync();
  await mine.replica.undo(seq);
  expect(mine.view.list('stand').map(({ heightM }) => heightM)).toEqual([12, 12]);
});
