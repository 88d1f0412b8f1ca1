import { expect, test } from 'vitest';
import { pull } from '../../../apps/server/test/support/plans';
import { useTwoDevices } from './support/device';

const setUp = useTwoDevices();

test('each stand of a large plan opens with its own boundary, among some that have none', async () => {
  const { mine, theirs, owner, planId, standIds } = await setUp(999);
  // The feed is in the order of the last change, so this puts a deleted stand before a live one.
  await theirs.remove(standIds[0]);
  await theirs.edit(standIds[1], { ageYears: 50 });
  await theirs.sync();
  await mine.replica.removeDownload(planId);
  await mine.replica.download(planId);
  await mine.restart();
  const stands = (await pull(owner, planId)).changes.filter(({ entity }) => entity === 'stand');
  expect(stands).toHaveLength(standIds.length);
  expect(stands.map(({ id }) => mine.view.boundary(id))).toEqual(
    stands.map(({ data }) => data?.geometry),
  );
});

test('a removed download leaves no boundary on the device', async () => {
  const { mine, planId } = await setUp();
  expect(await mine.replica.storedBytes(planId)).toBeGreaterThan(0);
  await mine.replica.removeDownload(planId);
  expect(await mine.sql.all('SELECT * FROM shapes', [])).toEqual([]);
  expect(await mine.replica.storedBytes(planId)).toBe(0);
});

test('after an upgrade, copies have the new fields, and a kind that was skipped arrives', async () => {
  const { mine, theirs, standId } = await setUp();
  await theirs.create('comment', { standId, text: 'Wet in spring' });
  await theirs.sync();
  // As an app that knows neither comments nor a stand's volume.
  mine.wire = async (_request, send) => {
    const reply = await send();
    return { ...reply, body: reply.body.replace(/"entity" ?: ?"comment"/, '"entity":"unknown"') };
  };
  await mine.sync();
  expect(mine.view.list('comment')).toEqual([]);
  await mine.sql.exec(`
    UPDATE copies SET json = json_remove(json, '$.volumeM3Ha');
    UPDATE shelves SET json = '"older"' WHERE shelf = 'marks' AND key IN ('kinds', 'fields')`);

  await mine.restart();
  expect(mine.stand(standId)).toMatchObject({ volumeM3Ha: null, ageYears: 40 });
  await mine.sync();
  expect(mine.view.list('comment')).toMatchObject([{ text: 'Wet in spring' }]);
});
