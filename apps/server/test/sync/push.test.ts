import { randomUUID } from 'node:crypto';
import { gzipSync } from 'node:zlib';
import { describe, expect, test } from 'vitest';
import { send } from '../support/everyRoute';
import { change, mix, pull, push, sharedPlan, square } from '../support/plans';
import { useServer } from '../support/useServer';

const server = useServer();

test('the server itself refuses a viewer and a mix of 60/30/20', async () => {
  const { editor, viewer, planId, standId, onServer } = await sharedPlan(server);
  const edit = (species) => change(planId, 'stand', standId, 1, { species });
  expect(await push(viewer, edit(mix(60, 30, 10)))).toMatchObject([
    { status: 'rejected', code: 403, message: "Viewers can't edit stands." },
  ]);
  expect(await push(editor, edit(mix(60, 30, 20)))).toMatchObject([
    { status: 'rejected', code: 422, message: 'Species must total 100 %' },
  ]);
  expect((await onServer(standId)).version).toBe(1);
});

test('changes apply in order, and a bad one stops no other', async () => {
  const { editor, planId, standId } = await sharedPlan(server);
  const edit = (base, payload) => change(planId, 'stand', standId, base, payload);
  const results = await push(
    editor,
    edit(1, { ageYears: 41 }),
    null,
    { ...edit(2, {}), entity: 'tree' },
    edit(2, { colour: 'green' }),
    edit(1, { ageYears: 42 }),
    edit(2, { ageYears: 43, areaHa: 99, version: 7 }),
  );
  expect(results).toMatchObject([
    { status: 'applied', version: 2 },
    { code: 422 },
    { code: 422 },
    { code: 422, message: 'Stand has no field "colour"' },
    { status: 'conflict', server: { version: 2, data: { ageYears: 41, geometry: square() } } },
    { status: 'applied', version: 3 },
  ]);
});

describe('a change that is sent again', () => {
  test('gets its first result, and changes nothing', async () => {
    const { editor, planId, standId, onServer } = await sharedPlan(server);
    const noteId = randomUUID();
    const changes = [
      change(planId, 'stand', standId, 1, { ageYears: 41 }),
      change(planId, 'note', noteId, 0, { title: 'First' }),
      change(planId, 'stand', standId, 2, { ageYears: -1 }),
    ];
    const first = await push(editor, ...changes);
    await push(editor, change(planId, 'note', noteId, 1, { title: 'Second' }));
    changes[2]!.payload = { ageYears: 5 };
    expect(await push(editor, ...changes)).toEqual(first);
    expect((await onServer(noteId)).data.title).toBe('Second');
    expect((await onServer(standId)).version).toBe(2);
  });

  test('applies once when its twins arrive at the same moment', async () => {
    const owner = await server.signUp();
    const planId = randomUUID();
    const create = change(planId, 'plan', planId, 0, { name: 'Twins' });
    const replies = await Promise.all([1, 2, 3, 4].map(() => push(owner, create, create)));
    expect(replies.flat()).toEqual(Array(8).fill({ id: create.id, status: 'applied', version: 1 }));
  });

  test("is a new change under someone else's name", async () => {
    const { owner, editor, planId, standId } = await sharedPlan(server);
    const edit = change(planId, 'stand', standId, 1, { ageYears: 41 });
    await push(owner, edit);
    expect(await push(editor, edit)).toMatchObject([{ status: 'conflict' }]);
  });
});

test('each change in a push keeps its own values, whatever their characters', async () => {
  const { editor, planId, onServer } = await sharedPlan(server);
  const notes = [
    { title: 'NULL', text: '', photoKeys: [], dueDate: null, geometry: null },
    { title: 'null', text: '{"a",\n\\b}\t🌲', photoKeys: ['NULL', '[a,"b"]'], geometry: square() },
    { title: '12', text: 'true', photoKeys: ['{\\}'], dueDate: '2027-05-01', plannedAction: true },
  ];
  for (const batch of [notes, notes.slice(1, 2)]) {
    const changes = batch.map((note) => change(planId, 'note', randomUUID(), 0, note));
    await push(editor, ...changes);
    for (const { entityId, payload } of changes) {
      expect((await onServer(entityId)).data).toMatchObject(payload);
    }
  }
});

test('a conflict shows the record as it was met, though the same push changes it later', async () => {
  const { editor, planId, standId } = await sharedPlan(server);
  const plotId = randomUUID();
  const edit = (base, payload) => change(planId, 'samplePlot', plotId, base, payload);
  await push(editor, edit(0, { standId, lat: 60, lon: 15, ageYears: 40 }));
  expect(await push(editor, edit(7, { ageYears: 50 }), edit(1, { ageYears: 60 }))).toMatchObject([
    { status: 'conflict', server: { version: 1, data: { ageYears: 40 } } },
    { status: 'applied', version: 2 },
  ]);
});

test('of many edits at once on one base, exactly one applies', async () => {
  const { editor, planId, standId } = await sharedPlan(server);
  const edits = Array.from({ length: 10 }, (_, age) =>
    change(planId, 'stand', standId, 1, { ageYears: age }),
  );
  const results = (await Promise.all(edits.map((edit) => push(editor, edit)))).flat();
  expect(results.filter((result) => result.status === 'applied')).toHaveLength(1);
});

test('a record or parent in another plan does not exist', async () => {
  const theirs = await sharedPlan(server);
  const { owner, planId } = await sharedPlan(server);
  const results = await push(
    owner,
    change(planId, 'stand', theirs.standId, 1, { ageYears: 1 }),
    change(planId, 'stand', theirs.standId, 1),
    change(planId, 'comment', randomUUID(), 0, { standId: theirs.standId, text: 'Hello' }),
    change(planId, 'plan', theirs.planId, 1, { name: 'Mine now' }),
    change(planId, 'stand', theirs.standId, 0, { number: '9', geometry: square() }),
  );
  expect(results.map((result) => result.code ?? result.version)).toEqual([410, 410, 410, 422, 1]);
  expect(await theirs.onServer(theirs.standId)).toMatchObject({
    version: 1,
    data: { number: '1' },
  });
});

test('a deleted plan still answers, in the order 403, 410, 422', async () => {
  const { owner, editor, viewer, planId, standId } = await sharedPlan(server);
  const earlier = change(planId, 'stand', standId, 1, { comment: 'A secret' });
  const applied = await push(editor, earlier);
  await push(owner, change(planId, 'plan', planId, 1));

  const late = () => change(planId, 'stand', standId, 2, { ageYears: -1 });
  expect(await push(editor, earlier)).toEqual(applied);
  expect(await push(editor, late())).toMatchObject([{ code: 410 }]);
  expect(await push(viewer, late())).toMatchObject([{ code: 403 }]);
  expect(await push(await server.signUp(), late())).toMatchObject([{ code: 403 }]);
  expect(await push(owner, change(planId, 'plan', planId, 0, { name: 'Back' }))).toMatchObject([
    { code: 410 },
  ]);
  expect((await pull(viewer)).changes).toEqual([
    { entity: 'plan', id: planId, version: 2, deleted: true },
  ]);
});

test('a note belongs to its author, but for the mark that it is in the plan', async () => {
  const { owner, viewer, planId, onServer } = await sharedPlan(server);
  const noteId = randomUUID();
  const send = async (user, payload?, base = 1) => {
    const [result] = await push(user, change(planId, 'note', noteId, base, payload));
    return result.code ?? result.status;
  };
  expect(await send(viewer, { title: 'Road', importedToPlan: true }, 0)).toBe(403);
  expect(await send(viewer, { title: 'Road', authorId: owner.id }, 0)).toBe('applied');
  expect(await send(owner, { title: 'Mine', importedToPlan: true })).toBe(403);
  expect(await send(owner)).toBe(403);
  expect(await send(owner, { importedToPlan: true })).toBe('applied');
  expect(await send(viewer, { importedToPlan: false })).toBe(403);
  expect(await send(viewer, { text: 'Soft after rain' })).toBe('applied');
  expect((await onServer(noteId)).data).toMatchObject({
    title: 'Road',
    text: 'Soft after rain',
    importedToPlan: true,
    authorId: viewer.id,
  });
  expect(await send(viewer, { deleted: true })).toBe('applied');
  expect(await send(viewer, { text: 'Back' }, 4)).toBe(410);
});

test('only a body that is no list, or is past a limit, is refused whole', async () => {
  const user = await server.signUp();
  const post = (body) => user.request('POST', '/sync/push', body);
  expect((await post({})).status).toBe(400);
  expect((await post([])).body.results).toEqual([]);
  expect((await post(Array(1_001).fill({}))).body.error.message).toContain('1,000 changes');
  const bomb = await fetch(`${server.url}/sync/push`, {
    method: 'POST',
    headers: {
      Authorization: `Bearer ${user.token}`,
      'Content-Type': 'application/json',
      'Content-Encoding': 'gzip',
    },
    body: gzipSync(`[${' '.repeat(21e6)}]`),
  });
  expect([bomb.status, (await bomb.json()).error.message]).toEqual([
    413,
    'A push can be at most 20 MB.',
  ]);
});

test('a boundary has a limit on its points, and a reply on its conflicts', async () => {
  const { editor, planId, standId } = await sharedPlan(server);
  const circle = (corners: number) => {
    const angles = Array.from({ length: corners }, (_, at) => (2 * Math.PI * at) / corners);
    const ring = [...angles, 0].map((angle) => [
      15 + Math.cos(angle) / 9,
      60 + Math.sin(angle) / 9,
    ]);
    return change(planId, 'stand', standId, 1, {
      geometry: { type: 'Polygon', coordinates: [ring] },
    });
  };
  expect(await push(editor, circle(50_000), circle(49_999))).toMatchObject([
    { code: 422, message: 'Boundary can have at most 50,000 points' },
    { status: 'applied' },
  ]);
  const stale = Array.from({ length: 1_000 }, () => change(planId, 'stand', standId, 1, {}));
  expect((await editor.request('POST', '/sync/push', stale)).status).toBe(413);
});

test('a push of megabytes arrives whole and in order, and counts for nothing if it is cut off', async () => {
  const { owner, planId } = await sharedPlan(server);
  const sketchPath = '"}],å\\'.repeat(30_000);
  const notes = [...'abcdefgh'].map((title) =>
    change(planId, 'note', randomUUID(), 0, { title, sketchPath }),
  );
  const post = (body: string) =>
    send(server.url, 'POST', { path: '/sync/push', raw: { body } }, owner);
  const stored = async () =>
    (await pull(owner, planId)).changes.filter(({ entity }) => entity === 'note');

  const json = `\ufeff${JSON.stringify(notes, null, 2)}\n`;
  expect((await post(json.slice(0, -3))).status).toBe(400);
  expect(await stored()).toEqual([]);
  await post(json);
  expect(await stored()).toMatchObject(notes.map(({ payload }) => ({ data: payload })));
});
