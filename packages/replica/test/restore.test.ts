import { randomUUID } from 'node:crypto';
import { areaHa } from '@tallmo/domain/geo/geodesy';
import { packBoundary } from '@tallmo/domain/geo/packing';
import { boundaryFault } from '@tallmo/domain/geo/validity';
import { describe, expect, test } from 'vitest';
import {
  change,
  pull,
  push,
  revoke,
  share,
  sharedPlan,
  square,
} from '../../../apps/server/test/support/plans';
import { useServer } from '../../../apps/server/test/support/useServer';
import { area, box } from '../../domain/test/support/shapes';
import { backUp } from './support/backup';
import { noAnswer, startDevice, twoDevices } from './support/device';

const server = useServer();
const thinning = { type: 'thinning', status: 'done' };

async function syncAll(...devices) {
  for (const device of devices) expect(await device.sync()).toBe('synced');
}

test('a dump and restore that loses nothing costs nobody a dialog', async () => {
  const { mine, theirs, planId, standIds } = await twoDevices(server, 62);
  for (const [device, heightM] of [
    [mine, 13],
    [theirs, 14],
    [mine, 15],
    [theirs, 16],
  ]) {
    await device.sync();
    await device.edit(standIds[0], { heightM });
    await device.sync();
  }
  await mine.sync();
  await theirs.edit(standIds[61], { heightM: 30 });
  await theirs.sync();
  for (const id of standIds.slice(0, 60)) await mine.edit(id, { ageYears: 50 });
  await mine.remove(standIds[60]);
  const form = await mine.replica.openForm('edit', mine.ref(standIds[1]));

  await (
    await backUp(server)
  )();
  await syncAll(mine);
  await form.save({ heightM: 17 });
  await syncAll(mine, theirs);
  expect([mine.cards(), theirs.cards()]).toEqual([[], []]);
  expect(theirs.view.list('stand').filter(({ ageYears }) => ageYears === 50)).toHaveLength(60);
  expect([0, 1, 60, 61].map((index) => theirs.stand(standIds[index])?.heightM)).toEqual([
    16,
    17,
    undefined,
    30,
  ]);
  expect((await mine.past(planId, 'plan')).filter(({ applied }) => !applied)).toEqual([]);
});

test('a plan that was deleted and brought back since the backup is not deleted again', async () => {
  const { theirs: owners, planId, standId, onServer } = await twoDevices(server);
  const restore = await backUp(server);
  await owners.remove(planId, 'plan');
  await owners.sync();
  await owners.replica.restorePlan(planId);
  await owners.replica.download(planId);
  await owners.edit(standId, { ageYears: 88 });
  await owners.sync();
  await restore();
  await syncAll(owners);
  expect([owners.cards(), (await onServer(standId)).data.ageYears]).toEqual([[], 88]);
});

test('a change sent again never overwrites what was set since the restore', async () => {
  const { mine, theirs, standId } = await twoDevices(server);
  const restore = await backUp(server);
  await mine.edit(standId, { ageYears: 50 });
  await mine.sync();
  await restore();
  await theirs.sync();
  await theirs.edit(standId, { ageYears: 52 });
  await syncAll(theirs, mine);
  expect(mine.waiting()).toHaveLength(1);
  expect(await mine.conflict()).toMatchObject({ mine: { ageYears: 50 }, theirs: { ageYears: 52 } });
});

describe('what a colleague did after the backup', () => {
  async function lostWork() {
    const scene = await twoDevices(server);
    const { mine, theirs, standIds } = scene;
    const restore = await backUp(server);
    const standId = await theirs.create('stand', { number: '9', geometry: square(9) });
    await theirs.edit(standIds[0], { heightM: 20 });
    await theirs.remove(standIds[1]);
    await theirs.create('note', { title: 'Theirs' });
    await syncAll(theirs, mine);
    const operationId = await mine.create('operation', { standId, ...thinning });
    await mine.sync();
    await theirs.edit(standIds[0], { heightM: 21 });
    await theirs.replica.push();
    await restore();
    await syncAll(mine);
    await mine.restart();
    const lost = () => mine.waiting().filter(({ state }) => state === 'lost');
    return { ...scene, standId, operationId, lost };
  }

  test('stays in sight with both values, and my work on it waits', async () => {
    const { mine, lost } = await lostWork();
    expect(mine.waiting()[0]).toMatchObject({
      ref: { entity: 'operation' },
      state: 'queued',
      waitsFor: 'record',
    });
    const card = (action, entity = 'stand') =>
      lost().find((one) => one.action === action && one.ref.entity === entity);
    expect(lost()).toHaveLength(4);
    expect(card('create')).toMatchObject({
      values: { number: '9', geometry: square(9) },
      sendable: true,
    });
    expect(card('update')).toMatchObject({ values: { heightM: 20 }, previous: { heightM: 12 } });
    expect(card('delete')).toMatchObject({ standNumber: '2' });
    expect(card('create', 'note')).toMatchObject({ values: { title: 'Theirs' }, sendable: false });
  });

  test('goes from sight when their device sends it, also if they had changed it again', async () => {
    const { mine, theirs, standIds, operationId, onServer } = await lostWork();
    await syncAll(theirs, mine, theirs);
    expect([mine.cards(), theirs.cards()]).toEqual([[], []]);
    expect(mine.stand(standIds[0]).heightM).toBe(21);
    expect((await onServer(operationId)).data).toMatchObject(thinning);
  });

  test('can be sent by me, but for their note, and their device then doubles nothing', async () => {
    const { mine, theirs, standIds, standId, lost } = await lostWork();
    await mine.replica.retry(lost().map(({ seq }) => seq));
    await syncAll(mine);
    expect(mine.waiting()).toMatchObject([{ state: 'lost', ref: { entity: 'note' } }]);
    expect(mine.view.ofStand('operation', standId)).toMatchObject([{ version: 1 }]);
    await syncAll(theirs, mine);
    expect([mine.cards(), theirs.cards()]).toEqual([[], []]);
    expect([mine.view.list('stand').length, mine.stand(standIds[0]).heightM]).toEqual([3, 21]);
  });

  test('gives way to my waiting edit when I send it, and goes to the history', async () => {
    const { mine, standIds, lost, onServer } = await lostWork();
    await mine.edit(standIds[0], { heightM: 25 });
    await mine.replica.retry(lost().find(({ action }) => action === 'update').seq);
    await syncAll(mine);
    expect((await onServer(standIds[0])).data.heightM).toBe(25);
    expect((await mine.past(standIds[0]))[0].changes).toMatchObject([
      { values: { heightM: 20 }, lost: ['heightM'] },
    ]);
  });

  test('can be dropped, with the work that needs it', async () => {
    const { mine, lost } = await lostWork();
    const seqs = lost().map(({ seq }) => seq);
    expect(mine.replica.dependents(seqs)).toMatchObject([{ ref: { entity: 'operation' } }]);
    await mine.replica.discard(seqs);
    expect(mine.cards()).toEqual([]);
  });
});

describe.each(['before', 'after'])('a stand that is deleted %s my first sync', (when) => {
  /** The server loses a height of 20 that I have seen. Then the stand gets these edits, and is deleted. */
  async function deletedSince(...edits) {
    const scene = await twoDevices(server);
    const { mine, owner, planId, standId } = scene;
    const restore = await backUp(server);
    await push(owner, change(planId, 'stand', standId, 1, { heightM: 20 }));
    await syncAll(mine);
    await restore();
    if (when === 'after') await syncAll(mine);
    for (const [index, fields] of [...edits, undefined].entries())
      await push(owner, change(planId, 'stand', standId, 1 + index, fields));
    await syncAll(mine);
    return scene;
  }

  test('leaves its lost value in sight, and comes back with it', async () => {
    const { mine, standId, onServer } = await deletedSince();
    expect(mine.cards()).toEqual(['lost restore stand']);
    const [{ seq, values, previous }] = mine.waiting();
    expect([values, previous.heightM]).toEqual([{ heightM: 20 }, 12]);
    await mine.replica.retry(seq);
    await syncAll(mine);
    expect([mine.cards(), (await onServer(standId)).data.heightM]).toEqual([[], 20]);
  });

  test('leaves no card if the value had come back', async () => {
    const { mine } = await deletedSince({ heightM: 20 });
    expect(mine.cards()).toEqual([]);
  });
});

describe('a plan that the server lacks', () => {
  /** No device made the plan or its stands, as after an import. */
  async function lostPlan() {
    const users = await Promise.all([1, 2, 3].map(() => server.signUp()));
    const restore = await backUp(server);
    const scene = await twoDevices({ url: server.url, signUp: async () => users.pop() });
    const { mine: editors, theirs: owners, standId } = scene;
    await editors.edit(standId, { heightM: 20 });
    await editors.create('operation', { standId, ...thinning });
    await editors.create('note', { title: "The editor's" });
    await owners.create('note', { title: "The owner's" });
    await syncAll(editors, owners, editors);
    await owners.edit(standId, { siteIndex: 'T24' });
    await restore();
    return { ...scene, editors, owners };
  }

  test("is sent back whole by its owner's device, unshared", async () => {
    const { owners, owner, editor, planId, standId, onServer } = await lostPlan();
    await syncAll(owners);
    const kinds = (await pull(owner, planId)).changes.map(({ entity }) => entity);
    expect(kinds.sort()).toEqual(['note', 'operation', 'plan', 'stand', 'stand', 'stand']);
    expect((await onServer(standId)).data).toMatchObject({
      heightM: 20,
      siteIndex: 'T24',
      geometry: square(0),
    });
    expect(owners.waiting()).toMatchObject([{ state: 'lost', values: { title: "The editor's" } }]);
    expect((await pull(editor)).changes).toEqual([]);
  });

  test("is kept by an editor's device, which never makes it, until it is shared again", async () => {
    const { editors, owners, owner, editor, planId } = await lostPlan();
    await syncAll(editors);
    await editors.restart();
    expect(await editors.replica.removeDownload(planId)).toBe(false);
    expect((await server.pool.query('SELECT FROM plans WHERE id = $1', [planId])).rowCount).toBe(0);
    expect([editors.replica.plans().length, editors.view.list('stand').length]).toEqual([1, 3]);
    expect(editors.waiting().map(({ state }) => state)).toEqual([
      'queued',
      'queued',
      'queued',
      'lost',
    ]);

    await syncAll(owners);
    await share(owner, planId, editor, 'editor');
    await syncAll(editors, owners);
    expect([editors.cards(), owners.cards()]).toEqual([[], []]);
    expect([owners.view.list('note').length, owners.view.list('operation').length]).toEqual([2, 1]);
  });

  test("leaves an editor's device when they drop it", async () => {
    const { editors } = await lostPlan();
    await syncAll(editors);
    const { seq } = editors.waiting().at(-1);
    expect(editors.replica.dependents(seq)).toHaveLength(3);
    await editors.replica.discard(seq);
    expect([editors.replica.plans(), editors.cards()]).toEqual([[], []]);
  });
});

test('a plan that the backup has in its bin is not erased from the devices that worked on it since', async () => {
  const { mine, theirs: owners, owner, editor, planId, standId } = await twoDevices(server);
  await push(owner, change(planId, 'plan', planId, 1));
  const restore = await backUp(server);
  await owner.request('POST', `/plans/${planId}/restore`);
  await share(owner, planId, editor, 'editor');
  await push(owner, change(planId, 'stand', standId, 1, { ageYears: 77 }));
  await syncAll(mine, owners);
  await restore();
  await syncAll(mine, owners);
  expect([mine, owners].map((device) => device.stand(standId)?.ageYears)).toEqual([77, 77]);
  expect([mine.cards(), owners.cards()]).toEqual([['lost create plan'], ['lost create plan']]);

  await owners.replica.restorePlan(planId);
  expect(owners.cards()).toEqual(['lost update stand']);
  await owners.replica.retry(owners.waiting()[0].seq);
  await syncAll(owners);
  const { changes } = await pull(owner, planId);
  expect(changes.find(({ id }) => id === standId).data.ageYears).toBe(77);
});

describe.each(['in the backup', 'after the restore', 'before it is pulled again'])(
  'a plan that is revoked %s',
  (when) => {
    /** Only my device has the owner's height of 20, and my comment. */
    async function revoked() {
      const scene = await twoDevices(server);
      const { mine, owner, editor, planId, standId } = scene;
      if (when === 'in the backup') await revoke(owner, planId, editor);
      const restore = await backUp(server);
      await share(owner, planId, editor, 'editor');
      await push(owner, change(planId, 'stand', standId, 1, { heightM: 20 }));
      await mine.create('comment', { standId, text: 'Wet' });
      await syncAll(mine);
      await restore();
      if (when === 'before it is pulled again') {
        mine.wire = ({ path }, send) => (path.includes('plan=') ? noAnswer() : send());
        expect(await mine.sync()).toBe('offline');
      }
      if (when !== 'in the backup') await revoke(owner, planId, editor);
      await mine.restart();
      await syncAll(mine, mine);
      await mine.restart();
      return scene;
    }

    test('stays on the device, and its work goes back once it is shared again', async () => {
      const { mine, theirs, owner, editor, planId, standId } = await revoked();
      expect(mine.stand(standId).heightM).toBe(20);
      expect(mine.waiting()).toMatchObject([
        { values: { text: 'Wet' }, waitsFor: 'record' },
        { state: 'lost', reason: expect.stringContaining('no longer shared with you') },
      ]);
      await share(owner, planId, editor, 'editor');
      await syncAll(mine);
      expect(mine.cards()).toEqual(['lost update stand']);
      await mine.replica.retry(mine.waiting()[0].seq);
      await syncAll(mine, theirs);
      expect([theirs.stand(standId).heightM, theirs.view.list('comment').length]).toEqual([20, 1]);
    });

    test('leaves when its card is discarded', async () => {
      const { mine } = await revoked();
      await mine.replica.discard(mine.waiting().at(-1).seq);
      await syncAll(mine);
      expect([mine.replica.plans(), mine.cards(), mine.view.list('stand')]).toEqual([[], [], []]);
    });
  },
);

test('a plan that I have deleted myself leaves no card after a restore', async () => {
  const { theirs: owners, planId } = await twoDevices(server);
  await owners.remove(planId, 'plan');
  await owners.replica.push();
  const restore = await backUp(server);
  await restore();
  await syncAll(owners);
  expect([owners.replica.plans(), owners.cards()]).toEqual([[], []]);
});

test('stands that were imported into an older plan stay in sight, and can be sent back', async () => {
  const { theirs: owners, owner, planId } = await twoDevices(server, 0);
  const restore = await backUp(server);
  const stand = (index) =>
    change(planId, 'stand', randomUUID(), 0, { number: `${index}`, geometry: square(index) });
  await push(owner, stand(1), stand(2));
  await syncAll(owners);
  await restore();
  await syncAll(owners);
  await owners.replica.retry(owners.waiting().map(({ seq }) => seq));
  await syncAll(owners);
  expect([owners.cards(), (await pull(owner, planId)).changes.length]).toEqual([[], 3]);
});

describe('an unsound outline that an older version stored is repaired', () => {
  // A ring that crosses itself, and one part twice.
  const geometry = area('0,0 200,100 200,0 0,100', box(300, 0, 400, 100), box(300, 0, 400, 100));

  async function storeIn({ owner, planId, theirs: owners, onServer }) {
    const standId = randomUUID();
    await push(owner, change(planId, 'stand', standId, 0, { number: '1', geometry: square(0) }));
    await server.pool.query(
      'UPDATE stand_boundaries SET geometry = $2, packed = $3 WHERE stand_id = $1',
      [standId, JSON.stringify(geometry), JSON.stringify(packBoundary(geometry))],
    );
    await syncAll(owners);
    expect(boundaryFault(geometry)).toBeTruthy();
    expect(owners.view.boundary(standId)).toEqual(geometry);
    async function expectRepaired() {
      await syncAll(owners);
      expect(owners.cards()).toEqual([]);
      const sent = (await onServer(standId)).data.geometry;
      expect(boundaryFault(sent)).toBeFalsy();
      expect(areaHa(sent)).toBeCloseTo(2, 2);
      expect(owners.view.boundary(standId)).toEqual(sent);
    }
    return { owners, standId, expectRepaired };
  }

  test('when its whole plan is sent back', async () => {
    const users = await Promise.all([1, 2, 3].map(() => server.signUp()));
    const restore = await backUp(server);
    const scene = await twoDevices({ url: server.url, signUp: async () => users.pop() }, 0);
    const { expectRepaired } = await storeIn(scene);
    await restore();
    await expectRepaired();
  });

  test('when the stand alone is sent back', async () => {
    const scene = await twoDevices(server, 0);
    const restore = await backUp(server);
    const { owners, expectRepaired } = await storeIn(scene);
    await restore();
    await syncAll(owners);
    await owners.replica.retry(owners.waiting()[0].seq);
    await expectRepaired();
  });

  test('when an undo puts it back', async () => {
    const { owners, standId, expectRepaired } = await storeIn(await twoDevices(server, 0));
    const seq = await owners.edit(standId, { geometry: area(box(0, 0, 50, 50)) });
    await syncAll(owners);
    await owners.replica.undo(seq);
    await expectRepaired();
  });
});

test.each(['older', 'newer'])(
  'a note keeps its newest text when the %s device returns first',
  async (which) => {
    const { mine: older, editor, planId, onServer } = await twoDevices(server);
    const id = await older.create('note', { title: 'Road', text: 'First' });
    await older.sync();
    const restore = await backUp(server);
    await older.edit(id, { text: 'Second' }, 'note');
    await older.sync();
    const newer = await startDevice(server.url, editor, planId);
    await newer.edit(id, { text: 'Third' }, 'note');
    await newer.sync();
    await restore();
    await syncAll(...(which === 'older' ? [older, newer, older] : [newer, older, newer]));
    expect((await onServer(id)).data.text).toBe('Third');
    for (const device of [older, newer]) {
      expect([device.view.get('note', id).text, device.cards()]).toEqual(['Third', []]);
    }
  },
);

test('an account that was made after the backup finds its work when it signs in again', async () => {
  const restore = await backUp(server);
  const { owner, planId, standId } = await sharedPlan(server);
  const device = await startDevice(server.url, owner, planId);
  await device.create('note', { title: 'Sent' });
  await device.sync();
  await device.edit(standId, { heightM: 20 });
  await restore();
  expect(await device.sync()).toBe('signedOut');

  const again = await server.signUp(owner.email);
  expect(again.id).not.toBe(owner.id);
  Object.assign(device, { userId: again.id, token: again.token });
  await device.restart();
  await syncAll(device);
  expect([device.cards(), device.replica.plans()]).toMatchObject([[], [{ ownerId: again.id }]]);
  const records = (await pull(again, planId)).changes.map(({ data }) => data);
  expect(records).toHaveLength(5);
  expect(records).toContainEqual(expect.objectContaining({ heightM: 20 }));
  expect(records).toContainEqual(expect.objectContaining({ title: 'Sent', authorId: again.id }));
});
