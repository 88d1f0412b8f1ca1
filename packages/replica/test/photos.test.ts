import { randomUUID } from 'node:crypto';
import { renameSync } from 'node:fs';
import { describe, expect, test } from 'vitest';
import { renewEpoch } from '../../../apps/server/src/sync/epoch';
import { change, push, revoke, share } from '../../../apps/server/test/support/plans';
import { noAnswer, startDevice, useTwoDevices } from './support/device';
import { startPhotos } from './support/photos';

const twoDevices = useTwoDevices();
const PATIENT = { timeout: 15_000 };

async function twoAlbums() {
  const plan = await twoDevices();
  const my = await startPhotos(plan.server.url, plan.mine, plan.planId);
  const their = await startPhotos(plan.server.url, plan.theirs, plan.planId);
  return { ...plan, my, their };
}

/** The server has the note, and its photo has got no answer. */
async function stuckPhoto() {
  const plan = await twoAlbums();
  plan.my.wire = noAnswer;
  const note = await plan.my.writeNote();
  await plan.my.sync();
  return { ...plan, ...note };
}

describe('sending', () => {
  test("the note syncs but its photo doesn't: it is kept, and goes by itself later", async () => {
    const { my, their, theirs, key, noteId } = await stuckPhoto();
    await their.sync();
    expect(theirs.view.get('note', noteId).photoKeys).toEqual([key]);
    expect(await their.find(key)).toBeNull();
    expect([my.states(), my.stored()]).toEqual([['queued'], [key]]);

    my.wire = undefined;
    await expect.poll(my.states, PATIENT).toEqual([]);
    expect(await their.find(key, 'thumbnail')).toContain(key);
  });

  test('someone who waits for a photo gets it once it has been sent', async () => {
    const { my, their, theirs, key } = await stuckPhoto();
    await their.sync();
    const looks: any[] = [];
    const stop = their.photos.watch({ planId: theirs.view.planId, key }, 'full', async (look) => {
      looks.push(look);
      my.wire = undefined;
      await my.photos.sendNow();
      return typeof look === 'string';
    });
    await expect
      .poll(() => looks, PATIENT)
      .toEqual(['awaited', { path: expect.stringContaining(key) }]);
    stop();
  });

  test("an update moves the app's folder: a waiting photo is still sent", async () => {
    const { my, their, key } = await stuckPhoto();
    await my.restart(() => {
      renameSync(my.folder, `${my.folder}-moved`);
      Object.assign(my, { folder: `${my.folder}-moved`, wire: undefined });
    });
    expect(my.states()).toEqual([]);
    expect(await their.find(key)).toContain(key);
  });

  test.each([
    ['a lost reply', (_photo, send) => send().then(noAnswer)],
    ["a hotel's login page", async () => ({ status: 200, body: '<html>Welcome</html>' })],
    ["a proxy's refusal", async () => ({ status: 413, body: '<html>Too large</html>' })],
    ['an expired sign-in', async () => ({ status: 401, body: { error: { message: 'Sign in' } } })],
  ])('%s keeps it queued', async (_name, wire) => {
    const { my } = await stuckPhoto();
    my.wire = wire;
    await my.sync();
    expect(my.states()).toEqual(['queued']);
    my.wire = undefined;
    await my.sync();
    expect(my.states()).toEqual([]);
  });

  test('tries back off, however much else is saved meanwhile', async () => {
    const { my, mine, noteId } = await stuckPhoto();
    for (let failure = 0; failure < 5; failure += 1) await my.photos.sendNow();
    let tries = 0;
    my.wire = () => ((tries += 1), noAnswer());
    for (const text of ['One', 'Two', 'Three']) {
      await mine.edit(noteId, { text }, 'note');
      await mine.sync();
    }
    expect(tries).toBe(0);
  });

  test('a photo that the server chokes on holds back neither photos nor stands', async () => {
    const { my, mine, key, standId, onServer } = await stuckPhoto();
    my.wire = async (photo, send) => (photo.key === key ? { status: 500, body: {} } : send());
    await my.writeNote();
    await mine.edit(standId, { ageYears: 41 });
    await my.sync();
    expect(my.photos.unsent()).toMatchObject([{ key }]);
    expect((await onServer(standId)).data.ageYears).toBe(41);
  });

  test('a restored server gets back the photos that it lost, with or without their notes', async () => {
    const { server, my, mine, their } = await twoAlbums();
    const [kept, lost] = [await my.writeNote(), await my.writeNote()];
    await my.sync();
    await server.pool.query('DELETE FROM notes WHERE id = $1', [lost.noteId]);
    await server.pool.query('DELETE FROM changes WHERE entity_id = $1', [lost.noteId]);
    await server.pool.query('DELETE FROM photos WHERE key = $1', [lost.key]);
    await server.pool.query('DELETE FROM photo_files WHERE key = $1', [kept.key]);
    await renewEpoch(server.pool);

    await mine.sync();
    await mine.sync();
    for (const { key } of [kept, lost])
      await expect.poll(() => their.find(key), PATIENT).toBeTruthy();
  });
});

describe('files', () => {
  test('go with their note, on every device', async () => {
    const { my, mine, their } = await twoAlbums();
    const { key, noteId } = await my.writeNote();
    await my.sync();
    await their.sync();
    await Promise.all([1, 2, 3, 4, 5].map(() => their.find(key)));
    expect([their.stored(), their.downloads]).toEqual([[key], 1]);

    await mine.remove(noteId, 'note');
    await my.sync();
    await their.sync();
    expect([my.stored(), their.stored()]).toEqual([[], []]);
  });

  test('an unsent one goes when its author deletes the note', async () => {
    const { my, mine, noteId } = await stuckPhoto();
    await mine.remove(noteId, 'note');
    await my.sync();
    expect([my.states(), my.stored()]).toEqual([[], []]);
  });

  test('a draft holds its photo through a restart, unsent, until it is discarded', async () => {
    const { my, mine } = await twoAlbums();
    const openForm = () => mine.replica.openForm('new note', mine.ref(randomUUID(), 'note'));
    const [key] = [await my.take(), await my.take()];
    await (await openForm()).keepDraft({ title: '', photoKeys: [key] });
    await my.sync();
    expect(my.stored()).toHaveLength(2);

    await my.restart();
    await my.sync();
    expect([my.states(), my.stored()]).toEqual([['held'], [key]]);

    await (await openForm()).discard();
    await expect.poll(my.stored).toEqual([]);
  });

  test('go with a download, but for an unsent one, which is still sent', async () => {
    const { my, mine, their, planId, key } = await stuckPhoto();
    const { key: theirKey } = await their.writeNote();
    await their.sync();
    await my.sync();
    await my.find(theirKey);

    await mine.replica.removeDownload(planId);
    await my.photos.sendNow();
    expect(my.stored()).toEqual([key]);
    await my.photos.evict(planId);
    await my.restart(() => (my.wire = undefined));
    expect(await their.find(key)).toContain(key);
    await expect.poll(my.stored).toEqual([]);
  });

  test('are not given up to free space while a restored server may lack them', async () => {
    const { server, my, their, theirs, planId } = await twoAlbums();
    const { key, noteId } = await my.writeNote();
    await my.sync();
    await their.sync();
    await their.find(key);
    await server.pool.query('DELETE FROM notes WHERE id = $1', [noteId]);
    await renewEpoch(server.pool);

    theirs.wire = ({ path }, send) => (path.includes('plan=') ? noAnswer() : send());
    await their.sync();
    await their.photos.evict(planId);
    theirs.wire = undefined;
    await their.sync();
    await their.photos.evict(planId);
    expect([theirs.cards(), their.stored()]).toEqual([['lost create note'], [key]]);
  });

  test('go with a deleted plan, but for an unsent one, which waits to be discarded', async () => {
    const { my, their, owner, planId, key } = await stuckPhoto();
    await their.writeNote();
    await their.sync();
    await push(owner, change(planId, 'plan', planId, 1));
    my.wire = undefined;
    await their.sync();
    await my.sync();
    expect([their.stored(), my.stored(), my.states()]).toEqual([[], [key], ['refused']]);

    await my.photos.discard({ planId, key });
    await expect.poll(my.stored).toEqual([]);
  });

  test('one that was refused goes after a new invitation', async () => {
    const { my, their, owner, editor, planId, key } = await stuckPhoto();
    await revoke(owner, planId, editor);
    my.wire = undefined;
    await my.sync();
    expect(my.photos.unsent()).toMatchObject([{ reason: "You don't have access to this plan." }]);

    await share(owner, planId, editor, 'viewer');
    await my.photos.retry({ planId, key });
    await my.sync();
    expect(await their.find(key)).toContain(key);
  });

  test('a key that is no UUID is never fetched', async () => {
    const { my } = await twoAlbums();
    expect([await my.find('../../device'), my.downloads]).toEqual([null, 0]);
  });
});

test('photos added to one note from two devices, one offline, both stay', async () => {
  const { server, editor, planId, mine, my, theirs, their } = await twoAlbums();
  const { key, noteId } = await my.writeNote();
  await my.sync();
  const tablet = await startDevice(server.url, editor, planId);
  const onTablet = await startPhotos(server.url, tablet, planId);

  const [offline, online] = [await my.take(), await onTablet.take()];
  await mine.edit(noteId, { photoKeys: [key, offline] }, 'note');
  await tablet.edit(noteId, { photoKeys: [key, online] }, 'note');
  for (const album of [onTablet, my, their]) await album.sync();
  for (const device of [mine, theirs]) {
    expect(device.view.get('note', noteId).photoKeys.toSorted()).toEqual(
      [key, offline, online].sort(),
    );
  }
  for (const photo of [offline, online]) expect(await their.find(photo)).toContain(photo);
});
