import { describe, expect, test } from 'vitest';
import { renewEpoch } from '../../../apps/server/src/sync/epoch';
import { revoke, share } from '../../../apps/server/test/support/plans';
import { noAnswer, refusal, useTwoDevices } from './support/device';

const setUp = useTwoDevices();
const hotelPage = (status: number) => async () => ({
  status,
  body: '<html>Log in to Wi-Fi</html>',
});
const sizeOf = (request) => JSON.parse(request.body ?? '[]').length;

test.each([
  ['no answer', noAnswer],
  ['a 500', refusal(500)],
  ['a 409', refusal(409)],
  ['a 429', refusal(429)],
  ["a hotel's login page", hotelPage(200)],
  ["a hotel's 403", hotelPage(403)],
  ["a hotel's 401", hotelPage(401)],
])('%s keeps a change queued', async (_name, wire) => {
  const { mine, standId, onServer } = await setUp();
  await mine.edit(standId, { ageYears: 50 });
  mine.wire = wire;
  expect(['offline', 'serverTrouble']).toContain(await mine.sync());
  expect(mine.waiting()).toMatchObject([{ state: 'queued' }]);
  mine.wire = undefined;
  await mine.sync();
  expect((await onServer(standId)).data.ageYears).toBe(50);
});

test('an edit follows on those whose answer was lost', async () => {
  const { mine, standId, onServer } = await setUp();
  await mine.edit(standId, { ageYears: 50 });
  await mine.edit(standId, { heightM: 13 });
  mine.wire = (_request, send) => send().then(noAnswer);
  await mine.sync();
  await mine.edit(standId, { ageYears: 51 });
  expect(mine.waiting()).toMatchObject([
    { values: { ageYears: 50 }, previous: { ageYears: 40 } },
    { values: { heightM: 13 }, mayHaveArrived: true },
    { values: { ageYears: 51 }, previous: { ageYears: 50 } },
  ]);
  await mine.restart();
  await mine.sync();
  expect(await onServer(standId)).toMatchObject({
    version: 4,
    data: { ageYears: 51, heightM: 13 },
  });
});

test('on a weak link, batches and pages shrink until they get through', async () => {
  const { mine, theirs, standIds } = await setUp(20);
  for (const id of standIds) await mine.edit(id, { ageYears: 50 });
  mine.wire = (request, send) => (sizeOf(request) > 3 ? noAnswer() : send());
  theirs.wire = (_request, send) =>
    send().then((reply) => (reply.body.length > 1_500 ? noAnswer() : reply));
  for (const device of [mine, theirs]) {
    await expect.poll(device.sync, { interval: 1, timeout: 30_000 }).toBe('synced');
  }
  expect(theirs.view.list('stand').map((stand) => stand.ageYears)).toEqual(Array(20).fill(50));
});

test('a 403 for a whole push fails all of it, and Retry and Discard both work', async () => {
  const { mine, standIds, onServer } = await setUp(2);
  for (const id of standIds) await mine.edit(id, { ageYears: 50 });
  mine.wire = refusal(403);
  await mine.sync();
  const failed = { state: 'failed', reason: "Your role doesn't allow this change." };
  expect(mine.waiting()).toMatchObject([failed, failed]);
  expect(mine.replica.plans()).toMatchObject([{ records: 'here' }]);

  mine.wire = undefined;
  const [first, second] = mine.waiting();
  await mine.replica.retry(first.seq);
  await mine.replica.discard(second.seq);
  await mine.sync();
  expect(standIds.map((id) => mine.stand(id).ageYears)).toEqual([50, 40]);
  expect((await onServer(standIds[0])).version).toBe(2);
});

test('another 4xx halves the batch until a lone change fails', async () => {
  const { mine, standIds } = await setUp(9);
  for (const [index, id] of standIds.entries()) await mine.edit(id, { comment: `Text ${index}` });
  mine.wire = (request, send) => (request.body?.includes('Text 6') ? refusal(413)() : send());
  expect(await mine.sync()).toBe('synced');
  expect(mine.waiting()).toMatchObject([{ state: 'failed', values: { comment: 'Text 6' } }]);
});

test('a cursor that the server can not read leads to a fresh pull', async () => {
  const { mine, theirs, standId } = await setUp();
  await theirs.edit(standId, { ageYears: 52 });
  await theirs.sync();
  mine.wire = (request, send) => {
    request.path = request.path.replace(/(plan=.*since=)[^&]+/, '$1damaged');
    return send();
  };
  expect(await mine.sync()).toBe('synced');
  await expect.poll(() => mine.stand(standId)).toMatchObject({ ageYears: 52, version: 2 });
});

describe('losing a plan', () => {
  test('removes its data, and keeps unsent changes and conflicts in sight', async () => {
    const { mine, theirs, owner, editor, planId, standIds, onServer } = await setUp();
    await theirs.edit(standIds[0], { ageYears: 52 });
    await theirs.sync();
    await mine.edit(standIds[0], { ageYears: 50 });
    await mine.sync();
    await mine.edit(standIds[1], { ageYears: 60 });
    await mine.replica.planShelf(planId).put('view', 1);
    await revoke(owner, planId, editor);
    await mine.sync();
    await mine.sync();

    expect([mine.replica.plans(), mine.view.list('stand')]).toEqual([[], []]);
    expect(await mine.replica.storedBytes(planId)).toBe(0);
    expect(mine.waiting()).toMatchObject([
      { state: 'failed', planName: 'North lot', standNumber: '1', values: { ageYears: 50 } },
      { state: 'failed', planName: 'North lot', standNumber: '2', values: { ageYears: 60 } },
    ]);
    expect(mine.waiting()[0].reason).toBe('Your access to this plan has ended.');

    await share(owner, planId, editor, 'editor');
    await mine.replica.retry(mine.waiting()[1].seq);
    await mine.sync();
    expect((await onServer(standIds[1])).data.ageYears).toBe(60);
  });

  test('takes along a change that was applied, though its answer comes later', async () => {
    const { mine, owner, editor, planId } = await setUp();
    await mine.create('note', { title: 'Windthrow' });
    mine.wire = (_request, send) => send().then(noAnswer);
    await mine.sync();
    await revoke(owner, planId, editor);
    mine.wire = (request, send) => (request.method === 'POST' ? refusal(503)() : send());
    await mine.sync();
    expect(mine.replica.plans()).toEqual([]);
    mine.wire = undefined;
    await mine.sync();
    expect([mine.waiting(), mine.view.list('note')]).toEqual([[], []]);
  });

  test('is not what removing a download does: its unsent work still arrives', async () => {
    const { mine, planId, standId, onServer } = await setUp();
    await mine.edit(standId, { ageYears: 50 });
    await mine.replica.removeDownload(planId);
    await mine.sync();
    expect((await onServer(standId)).data.ageYears).toBe(50);
    expect(mine.replica.plans()).toMatchObject([{ records: 'absent' }]);
  });
});

describe('an applied change that no pull has brought back', () => {
  async function pushedTwice() {
    const world = await setUp();
    for (const ageYears of [50, 60]) {
      await world.mine.edit(world.standId, { ageYears });
      await world.mine.replica.push();
    }
    return world;
  }

  test('is still applied after a restart, and is the base of the next', async () => {
    const { mine, standId, onServer } = await pushedTwice();
    await mine.restart();
    expect(mine.waiting()).toEqual([]);
    expect(mine.stand(standId)).toMatchObject({ ageYears: 60, version: 3 });
    await mine.edit(standId, { ageYears: 70 });
    await mine.replica.push();
    expect(await onServer(standId)).toMatchObject({ version: 4, data: { ageYears: 70 } });
  });

  test('waits to go again after a restore, even across a restart', async () => {
    const { mine, server } = await pushedTwice();
    await renewEpoch(server.pool);
    mine.wire = (request, send) => (request.method === 'POST' ? noAnswer() : send());
    await mine.sync();
    await mine.restart();
    expect(mine.waiting()).toMatchObject([{ state: 'queued' }, { state: 'queued' }]);
  });
});

test('a pull that overtakes the answer to a push shows what came after it', async () => {
  const { mine, theirs, planId, standId } = await setUp();
  await mine.edit(standId, { ageYears: 50 });
  mine.wire = async (_request, send) => {
    mine.wire = undefined;
    const answer = await send();
    await theirs.sync();
    await theirs.edit(standId, { ageYears: 60 });
    await theirs.sync();
    await mine.replica.download(planId);
    return answer;
  };
  await mine.replica.push();
  expect(mine.stand(standId).ageYears).toBe(60);
});

test('data from a newer app is refused, untouched', async () => {
  const { mine, standId } = await setUp();
  await mine.edit(standId, { ageYears: 50 });
  const [{ user_version: version }] = await mine.sql.all('PRAGMA user_version', []);
  await mine.sql.exec('PRAGMA user_version = 999');
  await expect(mine.restart()).rejects.toThrow('Update the app');
  await mine.sql.exec(`PRAGMA user_version = ${version}`);
  await mine.restart();
  expect(mine.waiting()).toHaveLength(1);
});
