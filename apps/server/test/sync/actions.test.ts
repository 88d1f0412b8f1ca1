import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { renewEpoch } from '../../src/sync/epoch';
import { action, change, outcomes, pull, push, revoke, sharedPlan, square } from '../support/plans';
import { storedData } from '../support/storedData';
import { useServer } from '../support/useServer';

const server = useServer();

async function scene() {
  const plan = await sharedPlan(server);
  const { planId, standId } = plan;
  return {
    ...plan,
    edit: (base, payload?, more = {}) => ({
      ...change(planId, 'stand', standId, base, payload),
      ...more,
    }),
    make: (entity, payload, more = {}) => ({
      ...change(planId, entity, randomUUID(), 0, payload),
      ...more,
    }),
  };
}

const thinning = (standId: string) => ({ standId, type: 'thinning', status: 'done' });
const piece = { number: '1.1', geometry: square(7) };
const daysAgo = (days: number) => new Date(Date.now() - days * 86_400_000).toISOString();

describe('an action', () => {
  test('that meets a conflict applies nothing, and can be sent again under its ids', async () => {
    const { owner, editor, planId, edit, make } = await scene();
    await push(owner, edit(1, { ageYears: 50 }));
    const { cursor } = await pull(owner, planId);
    const [made, cut] = action(make('stand', piece), edit(1, { geometry: square(0, 0.0005) }));
    const results = await push(editor, made, cut, make('operation', thinning(made.entityId)));
    expect(outcomes(results)).toEqual(['held', 'conflict', 'stand_missing']);
    expect(results[0]).toEqual({ id: made.id, status: 'held' });
    expect((await pull(owner, planId, cursor)).changes).toEqual([]);
    expect((await pull(owner)).changes[0].data.standCount).toBe(3);

    const again = await push(editor, made, { ...cut, baseVersion: 2 });
    expect(again).toMatchObject([{ version: 1 }, { version: 3 }]);
  });

  test('that is taken back leaves no trace on what the same push made or changed', async () => {
    const { owner, planId, standId, edit, make, onServer } = await scene();
    const made = make('stand', { ...piece, ageYears: 5 });
    const failing = action(
      change(planId, 'stand', made.entityId, 1, { ageYears: 6, heightM: 2, geometry: square(8) }),
      edit(2, { ageYears: 60, heightM: 20 }),
      make('stand', { ...piece, ageYears: -1 }),
    );
    const results = await push(owner, made, edit(1, { ageYears: 50 }), ...failing);
    expect(outcomes(results)).toEqual(['applied', 'applied', 'held', 'held', 'invalid_field']);
    expect(await onServer(made.entityId)).toMatchObject({
      version: 1,
      data: { ageYears: 5, heightM: null, geometry: piece.geometry },
    });
    expect(await onServer(standId)).toMatchObject({
      version: 2,
      data: { ageYears: 50, heightM: 12 },
    });
  });

  test('of one change needs no id of its own', async () => {
    const { owner, planId, edit } = await scene();
    const changes = [edit(1, { ageYears: 50 }), edit(1, { ageYears: 60 })];
    const { body } = await owner.request('POST', '/sync/push?lone=action', changes);
    expect(body.results).toMatchObject([
      { status: 'applied' },
      { status: 'conflict', setBy: { ageYears: { userName: owner.email } } },
    ]);
    const history = await owner.request('GET', `/plans/${planId}/history?limit=2`);
    expect(history.body.entries.reverse()).toMatchObject(changes.map(({ id }) => ({ action: id })));
  });

  test('with a rejected change stores only that rejection, which stands', async () => {
    const { editor, edit, make } = await scene();
    const bad = make('stand', { ...piece, ageYears: -1 });
    const changes = action(
      edit(1, { ageYears: 41 }),
      bad,
      make('operation', thinning(bad.entityId)),
    );
    const before = await storedData(server.pool);
    const results = await push(editor, ...changes);
    expect(outcomes(results)).toEqual(['held', 'invalid_field', 'held']);
    expect(results[1]).toMatchObject({ code: 422, values: { entity: 'stand', field: 'ageYears' } });
    changes[1].payload = piece;
    expect(await push(editor, ...changes)).toEqual(results);
    expect(await storedData(server.pool)).toEqual(before);
  });

  test('shows none of its own values in its conflict, or to the changes after it', async () => {
    const { editor, edit } = await scene();
    const changes = action(edit(1, { ageYears: 41 }), edit(9, { heightM: 20 }));
    expect(await push(editor, ...changes, edit(1, { comment: 'Wet' }))).toMatchObject([
      { status: 'held' },
      { server: { version: 1, data: { ageYears: 40 } } },
      { status: 'applied', version: 2 },
    ]);
  });

  test('that makes a plan and fails leaves no plan', async () => {
    const owner = await server.signUp();
    const id = randomUUID();
    const changes = action(change(id, 'plan', id, 0, { name: 'New' }), { id: randomUUID() });
    expect(outcomes(await push(owner, ...changes))).toEqual(['held', 'malformed_change']);
    expect((await pull(owner)).changes).toEqual([]);
  });

  test('is refused if its changes lie apart, or in two plans', async () => {
    const { editor, edit, make } = await scene();
    const note = () => make('note', { title: 'Road' });
    const [first, last] = action(edit(1, { ageYears: 41 }), note());
    const apart = await push(editor, first, note(), last);
    expect(outcomes(apart)).toEqual(['scattered_action', 'applied', 'scattered_action']);
    const inTwo = await push(editor, ...action(note(), { ...note(), planId: randomUUID() }));
    expect(outcomes(inTwo)).toEqual(['scattered_action', 'scattered_action']);
  });

  test('is applied though its label cannot be kept', async () => {
    const { editor, make } = await scene();
    const labels = [
      { kind: 7 },
      { details: { a: '\0' } },
      { details: { '\ud800': 1 } },
      { details: { a: 'x'.repeat(2_000) } },
    ];
    const results = await push(
      editor,
      ...labels.map((label) => make('note', { title: 'N' }, label)),
    );
    expect(outcomes(results)).toEqual(labels.map(() => 'applied'));
  });
});

describe('a change that builds on another', () => {
  function chain(edit, ages: number[]) {
    const edits = ages.map((ageYears) => edit(1, { ageYears }));
    return edits.map((one, place) => ({
      ...one,
      after: edits.slice(place - 1, place).map(({ id }) => id),
    }));
  }

  test('takes its base from it, in the same push or a later one', async () => {
    const { editor, edit } = await scene();
    const edits = chain(edit, [41, 42, 43, 44]);
    const results = [
      ...(await push(editor, ...edits.slice(0, 3))),
      ...(await push(editor, edits[3])),
    ];
    expect(results.map(({ version }) => version)).toEqual([2, 3, 4, 5]);
  });

  test("is held when that one conflicts, though its base is the colleague's version", async () => {
    const { owner, editor, edit, make, onServer, standId } = await scene();
    await push(owner, edit(1, { ageYears: 99 }));
    const [first, second] = chain(edit, [41, 42]);
    const onUnmade = make('operation', thinning(randomUUID()), { after: [second.id] });
    const results = await push(editor, first, { ...second, baseVersion: 2 }, onUnmade);
    expect(outcomes(results)).toEqual(['conflict', 'held', 'held']);
    expect((await onServer(standId)).data.ageYears).toBe(99);
  });

  test('conflicts with what a colleague did between the two', async () => {
    const { owner, editor, edit } = await scene();
    const [first, second] = chain(edit, [41, 42]);
    await push(editor, first);
    await push(owner, edit(2, { ageYears: 99 }));
    expect(outcomes(await push(editor, first, second))).toEqual(['applied', 'conflict']);
  });
});

test('a conflict names who set each field, and when they did', async () => {
  const { owner, editor, edit } = await scene();
  const [monday, friday] = [daysAgo(6), daysAgo(2)];
  await push(editor, edit(1, { ageYears: 50 }, { createdAt: friday }));
  await push(owner, edit(2, { heightM: 20 }, { createdAt: monday }), edit(1, { ageYears: 1 }));
  await push(editor, edit(3));
  const [{ setBy }] = await push(
    owner,
    ...action(edit(1, { ageYears: 60 })),
    edit(4, { ageYears: 2 }),
  );
  expect(setBy).toMatchObject({
    ageYears: { userId: editor.id, userName: editor.email, madeAt: friday },
    heightM: { userId: owner.id, madeAt: monday },
    species: { userId: owner.id },
    deleted: { userId: editor.id },
  });
});

describe('a delete that says what it has seen', () => {
  test.each([
    ['operation', thinning],
    ['comment', (standId) => ({ standId, text: 'Wet' })],
    ['samplePlot', (standId) => ({ standId, lat: 60, lon: 15 })],
  ])("lists a colleague's %s on the stand, and can be insisted on", async (entity, on) => {
    const { owner, editor, planId, standIds, edit, make } = await scene();
    const { cursor: seen } = await pull(owner, planId);
    await push(editor, ...standIds.map((id) => make(entity, on(id))));
    const [{ server: stand, unseen }] = await push(owner, edit(1, undefined, { seen }));
    expect(stand).toMatchObject({ version: 1, data: { geometry: square() } });
    expect(unseen).toMatchObject({ count: 1, entries: [{ entity, userId: editor.id }] });
    expect(outcomes(await push(owner, edit(1, undefined, { seen: unseen.cursor })))).toEqual([
      'applied',
    ]);
  });

  test("minds its author's other device and what it relayed, but not its own work", async () => {
    const { owner, editor, planId, standIds, make } = await scene();
    const { cursor: seen } = await pull(owner, planId);
    await push(owner, make('operation', thinning(standIds[0]!)));
    await push(await server.signUp(owner.email), make('operation', thinning(standIds[1]!)));
    await push(editor, make('note', { title: 'Road' }));
    await push(owner, make('operation', thinning(standIds[2]!), { relayed: true }));
    const deletes = standIds.map((id) => ({ ...change(planId, 'stand', id, 1), seen }));
    expect(outcomes(await push(owner, ...deletes))).toEqual(['applied', 'conflict', 'conflict']);
  });

  test('of a plan minds anything in it, and has seen nothing by an empty or outdated cursor', async () => {
    const { owner, viewer, planId, make } = await scene();
    const remove = async (seen) =>
      outcomes(await push(owner, { ...change(planId, 'plan', planId, 1), seen }));
    const early = await pull(owner, planId);
    await push(viewer, make('note', { title: 'Road' }));
    const late = await pull(owner, planId);
    expect([await remove(early.cursor), await remove('')]).toEqual([['conflict'], ['conflict']]);
    await renewEpoch(server.pool);
    expect(await remove(late.cursor)).toEqual(['conflict']);
    expect(await remove((await pull(owner, planId)).cursor)).toEqual(['applied']);
  });
});

test("work on a deleted stand names it, and an editor can move it, anyone's comment too", async () => {
  const { owner, editor, viewer, planId, standId, standIds, edit, make } = await scene();
  const made = [make('operation', thinning(standId)), make('comment', { standId, text: 'Wet' })];
  await push(owner, ...made, edit(1));
  const [operation, comment] = made.map(
    ({ entity, entityId }) =>
      (payload) =>
        change(planId, entity, entityId, 1, payload),
  );
  expect(await push(editor, operation({ comment: 'Done' }))).toMatchObject([
    { code: 410, reason: 'stand_deleted', values: { standId, number: '1', version: 2 } },
  ]);
  const move = { standId: standIds[1] };
  expect(outcomes(await push(viewer, comment(move)))).toEqual(['viewer_edits']);
  const results = await push(
    editor,
    comment({ ...move, text: 'Dry' }),
    comment(move),
    operation(move),
  );
  expect(outcomes(results)).toEqual(['not_the_author', 'applied', 'applied']);
});

describe('a note on two devices', () => {
  async function noted(payload) {
    const { editor, planId, make, onServer } = await scene();
    const made = make('note', { title: 'Road', ...payload });
    await push(editor, made);
    return {
      send: (fields, more) =>
        push(editor, { ...change(planId, 'note', made.entityId, 1, fields), ...more }),
      held: async () => (await onServer(made.entityId)).data,
    };
  }

  test('keeps the photos that each added, and refuses what would not fit', async () => {
    const was = { photoKeys: ['a', 'b'] };
    const { send, held } = await noted(was);
    await send({ photoKeys: ['a', 'c'] }, { was });
    await send({ photoKeys: ['a', 'b', 'd'] }, { was });
    expect(outcomes(await send({ photoKeys: [...'abefghijkl'] }, { was }))).toEqual([
      'too_many_photos',
    ]);
    expect((await held()).photoKeys.sort()).toEqual(['a', 'c', 'd']);
  });

  test.each([[[3, 4]], [[4, 3]]])(
    'keeps its newest text when versions %j return in turn',
    async (versions) => {
      const { send, held } = await noted({});
      const at = new Date().toISOString();
      const lost = { 3: { text: 'Older', title: 'Ditch' }, 4: { text: 'Newer' } };
      for (const version of versions)
        await send(lost[version], { first: { epoch: 'a', version, at } });
      expect(await held()).toMatchObject({ text: 'Newer', title: 'Ditch' });

      await send({ text: 'After the restore' }, {});
      await send({ text: 'Before it' }, { first: { epoch: 'a', version: 9, at } });
      expect((await held()).text).toBe('After the restore');
    },
  );
});

describe("a push's news", () => {
  const pushFrom = async (user, planId, since, changes) =>
    (await user.request('POST', `/sync/push?plan=${planId}&since=${since}`, changes)).body;

  test('and its results together equal a pull, with no echo', async () => {
    const { owner, editor, planId, standIds, edit, make } = await scene();
    await push(editor, change(planId, 'stand', standIds[2], 1));
    const before = await pull(editor, planId);
    await push(owner, change(planId, 'stand', standIds[1], 1, { ageYears: 77 }));
    const changes = [
      edit(1, { siteIndex: ' T24 ', ageYears: 41 }),
      edit(2, { geometry: square(9) }),
      make('stand', piece),
      make('note', { title: 'Road' }, { createdAt: 'never' }),
      change(planId, 'stand', standIds[2], 2, {}),
    ];
    const { results, at, news } = await pushFrom(editor, planId, before.cursor, changes);
    expect(news.changes.map(({ id }) => id)).toEqual([planId, standIds[1], standIds[2]]);

    const told = changes.map(({ entityId: id, payload }, place) => ({
      id,
      data: { ...payload, ...results[place].set, updatedAt: at, updatedBy: editor.id },
    }));
    const copiesOf = (entries) =>
      entries.reduce((all, { id, data }) => ({ ...all, [id]: { ...all[id], ...data } }), {});
    const whole = await pull(editor, planId);
    expect(copiesOf([...before.changes, ...told, ...news.changes])).toEqual(
      copiesOf(whole.changes),
    );
    expect(news.cursor).toBe(whole.cursor);
  });

  test('is empty when nobody else has worked, and has a record that another changed too', async () => {
    const { owner, editor, planId, make } = await scene();
    const note = make('note', { title: 'Road' });
    const { news } = await pushFrom(editor, planId, (await pull(editor, planId)).cursor, [note]);
    expect(news).toEqual({ cursor: (await pull(editor, planId)).cursor, more: false, changes: [] });

    await push(owner, change(planId, 'note', note.entityId, 1, { importedToPlan: true }));
    const next = await pushFrom(editor, planId, news.cursor, [
      change(planId, 'note', note.entityId, 1, { text: 'Soft' }),
    ]);
    expect(next.news.changes).toMatchObject([
      { version: 3, data: { importedToPlan: true, text: 'Soft' } },
    ]);
  });

  test('is left out for a bad cursor, and for someone who is no member', async () => {
    const { owner, editor, planId, edit } = await scene();
    const changes = [edit(1, { ageYears: 41 })];
    const withoutNews = {
      results: [expect.objectContaining({ version: 2 })],
      at: expect.any(String),
    };
    expect(await pushFrom(editor, planId, 'nonsense', changes)).toEqual(withoutNews);
    await revoke(owner, planId, editor);
    expect(await pushFrom(editor, planId, '', changes)).toEqual(withoutNews);
  });
});

test('a long push logs each change once, and none of an action that was taken back', async () => {
  const { owner, planId, standId, edit, make } = await scene();
  const comment = () => make('comment', { standId, text: 'Wet' });
  const comments = (count: number) => Array.from({ length: count }, comment);
  const [before, after] = [comments(390), comments(230)];
  const failing = action(...comments(20), edit(9, { ageYears: 1 }));
  const [{ counter }] = (
    await server.pool.query('SELECT counter::int FROM plans WHERE id = $1', [planId])
  ).rows;
  await push(owner, ...before, ...failing, ...after);

  const { rows } = await server.pool.query(
    'SELECT id, seq::int FROM changes WHERE plan_id = $1 AND seq > $2 ORDER BY seq',
    [planId, counter],
  );
  const logged = [...before, failing.at(-1), ...after];
  expect(rows).toEqual(logged.map(({ id }, place) => ({ id, seq: counter + place + 1 })));
});
