import { randomBytes, randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { emptyPlan } from './import/emptyPlan';
import { GEOJSON } from './import/files';
import { jpeg, postPhoto } from './support/photos';
import { change, outcomes, pull, push, sharedPlan } from './support/plans';
import { useServer } from './support/useServer';

const server = useServer(async () => ({
  settings: {
    ACCOUNT_PLANS: '2',
    ACCOUNT_STANDS: '20',
    ACCOUNT_ORGANISATIONS: '2',
    ACCOUNT_PHOTO_MB: '2',
    ACCOUNT_LOOSE_PHOTO_MB: '1',
    ACCOUNT_DAILY_PUSH_MB: '1',
    ACCOUNT_REJECTIONS: '5',
  },
  close: async () => {},
}));

const times = <Item>(length: number, make: () => Item) => Array.from({ length }, make);
const newPlan = (id = randomUUID()) => change(id, 'plan', id, 0, { name: 'Lot' });

/** Sends a photo of 0.4 MB. */
async function upload({ token }, key: string = randomUUID()) {
  const bytes = Buffer.concat([await jpeg(), randomBytes(400_000)]);
  const reply: any = await (await postPhoto(server.url, token, bytes, { key })).json();
  return reply.error?.reason ?? 'stored';
}

test('photos that no note holds have little room, also when they come at once', async () => {
  const user = await server.signUp();
  const results = await Promise.all(times(4, () => upload(user)));
  expect(results.sort()).toEqual([...times(2, () => 'account_loose_photos'), 'stored', 'stored']);
});

test('photos in notes have more room, which deleting a note frees', async () => {
  const { owner, planId } = await sharedPlan(server);
  const [noteId, last, ...photoKeys] = times(6, () => randomUUID());
  const note = (id, photoKeys) => change(planId, 'note', id, 0, { title: 'Windfall', photoKeys });
  await push(owner, note(noteId, photoKeys), note(randomUUID(), [last]));
  for (const key of photoKeys) expect(await upload(owner, key)).toBe('stored');
  expect(await upload(owner, last)).toBe('account_photos');
  await push(owner, change(planId, 'note', noteId, 1));
  expect(await upload(owner, last)).toBe('stored');
});

test('only the newest rejected changes are kept, and every applied one', async () => {
  const user = await server.signUp();
  const strays = (count) => times(count, () => change(randomUUID(), 'stand', randomUUID(), 1));
  const [applied, newest] = [newPlan(), strays(5)];
  await push(user, applied, ...strays(20));
  expect(outcomes(await push(user, ...newest))).toEqual(times(5, () => 'not_a_member'));
  const { rows } = await server.pool.query('SELECT id FROM changes WHERE user_id = $1', [user.id]);
  const idsOf = (changes) => changes.map(({ id }) => id).sort();
  expect(idsOf(rows)).toEqual(idsOf([applied, ...newest]));
});

test('a plan past the limit is refused', async () => {
  const user = await server.signUp();
  await push(user, newPlan(), newPlan());
  expect(await user.request('POST', '/sync/push', [newPlan()])).toMatchObject({
    status: 413,
    body: { error: { reason: 'account_plans', values: { most: 2 } } },
  });
  expect((await pull(user)).changes).toHaveLength(2);
});

test('imports stop at the limit on stands', async () => {
  const { importFile } = await emptyPlan(server);
  expect((await importFile(GEOJSON)).status).toBe(200);
  expect((await importFile(GEOJSON)).body.error.reason).toBe('account_stands');
});

test('an organisation past the limit is refused', async () => {
  const { request } = await server.signUp();
  const replies = await Promise.all(
    times(3, () => request('POST', '/organisations', { name: 'A' })),
  );
  expect(replies.map(({ status }) => status).sort()).toEqual([201, 201, 413]);
});

test('past a day’s pushes an account is asked to wait, and others are not', async () => {
  const { owner, editor } = await sharedPlan(server);
  const send = async (user) => (await user.request('POST', '/sync/push', ['x'.repeat(6e5)])).status;
  expect([await send(owner), await send(owner), await send(editor)]).toEqual([200, 429, 200]);
});
