import { randomUUID } from 'node:crypto';
import sharp from 'sharp';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { deleteStrayPhotos } from '../src/photos/queries';
import { emptyBin } from '../src/plans/bin';
import { getPhoto, jpeg, picture, postPhoto } from './support/photos';
import { change, push, revoke, sharedPlan } from './support/plans';
import { startTestServer } from './support/server';

let server, green: Buffer, red: Buffer;
beforeAll(async () => {
  [server, green, red] = await Promise.all([startTestServer(), jpeg('green'), jpeg('red')]);
});
afterAll(() => server.close());

async function upload(user, bytes: Buffer, fields = {}) {
  const reply = await postPhoto(server.url, user.token, bytes, fields);
  const { key, error } = (await reply.json()) as any;
  return { status: reply.status, key, message: error?.message };
}
const get = (user, address: string) => getPhoto(server.url, user.token, `/photos/${address}`);
const copies = async (key: string) =>
  (await server.pool.query('SELECT FROM photo_files WHERE key = $1', [key])).rowCount;

async function writeNote(user, planId: string, fields) {
  const id = randomUUID();
  await push(user, change(planId, 'note', id, 0, { title: 'Windthrow', ...fields }));
  return {
    edit: (payload, by = user) => push(by, change(planId, 'note', id, 1, payload)),
    remove: () => push(user, change(planId, 'note', id, 1)),
  };
}

/** A viewer's note that names a photo. */
async function planWithNote({ sent = true } = {}) {
  const plan = await sharedPlan(server);
  const key = randomUUID();
  const note = await writeNote(plan.viewer, plan.planId, { photoKeys: [key] });
  if (sent) await upload(plan.viewer, green, { key, planId: plan.planId });
  return { ...plan, key, note };
}

describe('uploading', () => {
  test('a retry stores no second copy, also when both arrive at once', async () => {
    const { viewer, key } = await planWithNote({ sent: false });
    const replies = await Promise.all([1, 2, 3].map(() => upload(viewer, green, { key })));
    expect(replies).toMatchObject(Array(3).fill({ status: 200, key }));
    expect(await copies(key)).toBe(1);
  });

  test('a caller with no key gets the same one again, and another caller does not', async () => {
    const { owner, viewer, planId } = await sharedPlan(server);
    const { key } = await upload(viewer, green);
    expect((await upload(viewer, green)).key).toBe(key);
    expect((await upload(owner, green)).key).not.toBe(key);

    expect((await get(owner, key)).status).toBe(404);
    await writeNote(viewer, planId, { photoKeys: [key] });
    expect((await get(owner, key)).bytes).toEqual(green);
  });

  test('the content decides what a file is', async () => {
    const user = await server.signUp();
    const png = await upload(user, await picture().png().toBuffer());
    expect((await get(user, png.key)).type).toBe('image/png');

    const svg = Buffer.from('<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>');
    for (const bytes of [svg, await picture().webp().toBuffer(), Buffer.alloc(0)]) {
      expect(await upload(user, bytes)).toMatchObject({
        status: 415,
        message: 'A photo must be a JPEG or a PNG.',
      });
    }
    for (const length of [10, green.length / 2]) {
      expect((await upload(user, green.subarray(0, length))).status).toBe(422);
    }
  });

  test('a refusal names the limit', async () => {
    const user = await server.signUp();
    const padded = (bytes: number) => Buffer.concat([green], bytes);
    expect((await upload(user, padded(10_000_000))).status).toBe(200);
    expect(await upload(user, padded(10_000_001))).toMatchObject({
      status: 413,
      message: 'A photo can be at most 10 MB.',
    });
    const vast = await picture('white', 8_000, 7_000).png().toBuffer();
    expect(await upload(user, vast)).toMatchObject({
      status: 413,
      message: 'A photo can have at most 50 megapixels.',
    });
  });

  test('a malformed request is refused', async () => {
    const user = await server.signUp();
    expect((await upload(user, green, { key: '../photo' })).status).toBe(400);
    expect((await user.request('POST', '/photos', { photo: 'text' })).status).toBe(400);
    expect((await upload({ token: 'none' }, green)).status).toBe(401);
    expect((await get(user, 'no-key')).status).toBe(404);
  });

  test('nobody replaces a photo, or takes the key of one that is on its way', async () => {
    const { owner, viewer, key } = await planWithNote({ sent: false });
    expect((await upload(owner, red, { key })).status).toBe(409);
    expect((await upload(viewer, green, { key })).status).toBe(200);
    expect((await upload(owner, red, { key })).status).toBe(409);
    expect((await upload(viewer, red, { key })).status).toBe(409);
    expect((await get(owner, key)).bytes).toEqual(green);
  });

  test('an author is told which of their photos have not arrived', async () => {
    const { owner, viewer, planId, key } = await planWithNote({ sent: false });
    const awaited = async (user) => (await user.request('GET', '/photos/awaited')).body.photos;
    expect(await awaited(viewer)).toEqual([{ planId, key }]);
    expect(await awaited(owner)).toEqual([]);
    await upload(viewer, green, { key });
    expect(await awaited(viewer)).toEqual([]);
  });
});

describe('fetching', () => {
  test('a thumbnail is small and the right way up', async () => {
    const user = await server.signUp();
    const sideways = picture('green', 1_600, 1_200).withMetadata({ orientation: 6 });
    const { key } = await upload(user, await sideways.jpeg().toBuffer());
    const { bytes } = await get(user, `${key}/thumbnail`);
    expect(await sharp(bytes).metadata()).toMatchObject({ width: 300, height: 400 });
  });

  test('a non-member gets no photo, even by naming its key in a note of their own', async () => {
    const { editor, planId, key } = await planWithNote();
    const other = await sharedPlan(server);
    await writeNote(other.owner, other.planId, { photoKeys: [key] });
    for (const address of [key, `${key}/thumbnail`]) {
      expect((await get(editor, address)).status).toBe(200);
      expect((await get(other.owner, address)).status).toBe(404);
      expect((await get({ token: 'none' }, address)).status).toBe(401);
    }
    expect((await upload(other.owner, red, { planId })).status).toBe(403);
  });

  test('a revoked author neither fetches nor adds', async () => {
    const { owner, viewer, planId, key, note } = await planWithNote();
    const late = randomUUID();
    await note.edit({ photoKeys: [key, late] });
    await revoke(owner, planId, viewer);
    expect((await get(viewer, key)).status).toBe(404);
    expect((await upload(viewer, red, { key: late })).status).toBe(403);
    expect((await get(owner, key)).status).toBe(200);
  });
});

describe('deleting', () => {
  test('a photo goes when it leaves its note, and the rest go with the note', async () => {
    const { viewer, key, note } = await planWithNote();
    const [second, map] = [randomUUID(), randomUUID()];
    for (const early of [second, map]) await upload(viewer, red, { key: early });
    await note.edit({ photoKeys: [second], sketchMapKey: map });
    expect(await Promise.all([key, second, map].map(copies))).toEqual([0, 1, 1]);
    await note.remove();
    expect(await Promise.all([second, map].map(copies))).toEqual([0, 0]);
  });

  test('a photo that comes after its note was deleted is not kept', async () => {
    const { viewer, key, note } = await planWithNote({ sent: false });
    await note.remove();
    expect((await upload(viewer, green, { key })).status).toBe(410);
    expect(await copies(key)).toBe(0);
  });

  test('nor is one that races the deletion', async () => {
    const { viewer, planId } = await sharedPlan(server);
    for (let delay = 0; delay < 30; delay += 2) {
      const key = randomUUID();
      const note = await writeNote(viewer, planId, { photoKeys: [key] });
      const removal = new Promise((done) => setTimeout(done, delay)).then(note.remove);
      await Promise.all([upload(viewer, green, { key }), removal]);
      expect(await copies(key)).toBe(0);
    }
  });

  test('an erased plan takes its photos along, also those whose note never came', async () => {
    const { owner, planId, key } = await planWithNote();
    const early = await upload(owner, red, { planId });
    await push(owner, change(planId, 'plan', planId, 1));
    expect(await copies(key)).toBe(1);
    await server.pool.query(
      "UPDATE plans SET updated_at = now() - interval '31 days' WHERE id = $1",
      [planId],
    );
    await emptyBin(server.pool);
    expect(await Promise.all([key, early.key].map(copies))).toEqual([0, 0]);
  });

  test("naming someone else's key never deletes their photo, nor keeps it", async () => {
    const { editor, planId, key, note } = await planWithNote();
    await (await writeNote(editor, planId, { photoKeys: [key] })).remove();
    await (await writeNote(editor, planId, { photoKeys: [key] })).edit({ photoKeys: [] });
    expect(await copies(key)).toBe(1);

    await writeNote(editor, planId, { photoKeys: [key] });
    await note.remove();
    expect(await copies(key)).toBe(0);
  });

  test('a picture in two notes stays until the last, and can be sent anew', async () => {
    const { viewer, planId } = await sharedPlan(server);
    const { key } = await upload(viewer, green);
    const first = await writeNote(viewer, planId, { photoKeys: [key, key] });
    const second = await writeNote(viewer, planId, { photoKeys: [key] });
    await first.remove();
    expect(await copies(key)).toBe(1);
    await second.remove();
    expect(await copies(key)).toBe(0);
    expect(await upload(viewer, green)).toMatchObject({ status: 200, key });
  });

  test("a note keeps its photos after its author's account is deleted", async () => {
    const { owner, viewer, key, note } = await planWithNote();
    await server.pool.query('DELETE FROM users WHERE id = $1', [viewer.id]);
    await note.edit({ importedToPlan: true }, owner);
    await deleteStrayPhotos(server.pool);
    expect((await get(owner, key)).status).toBe(200);
  });

  test('housekeeping removes only old photos that no note holds', async () => {
    const { viewer, key } = await planWithNote();
    const old = await upload(viewer, red);
    await server.pool.query("UPDATE photos SET touched_at = now() - interval '91 days'");
    const recent = await upload(viewer, green);
    await deleteStrayPhotos(server.pool);
    expect(await Promise.all([key, old.key, recent.key].map(copies))).toEqual([1, 0, 1]);
  });
});
