import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { action, change, push, sharedPlan, square } from '../support/plans';
import { useServer } from '../support/useServer';

const server = useServer();

async function pagesOf(user, path: string, query = '') {
  const pages: any[] = [];
  do {
    const before = pages.at(-1)?.entries.at(-1).seq ?? 1e9;
    pages.push((await user.request('GET', `${path}?before=${before}&${query}`)).body);
  } while (pages.at(-1).more);
  return pages;
}

const entriesOf = async (user, path: string, query?) =>
  (await pagesOf(user, path, query)).flatMap(({ entries }) => entries);

test("a plan's history tells its actions, newest first, and names deleted stands", async () => {
  const { editor, viewer, planId, standId, standIds } = await sharedPlan(server);
  const createdAt = new Date(Date.now() - 86_400_000).toISOString();
  const label = { kind: 'merge', details: { numbers: ['1', '2'], note: null } };
  const merge = action(
    { ...change(planId, 'stand', standId, 1, { geometry: square(0, 0.002) }), ...label, createdAt },
    change(planId, 'stand', standIds[1], 1),
  );
  await push(editor, ...merge);
  const shared = { ...label, action: merge[0].action, userId: editor.id };
  expect(await entriesOf(viewer, `/plans/${planId}/history`, 'limit=4')).toMatchObject([
    {
      ...shared,
      op: 'delete',
      entityId: standIds[1],
      record: { name: '2', deleted: true, version: 2 },
    },
    { ...shared, op: 'update', madeAt: createdAt, previous: { geometry: square() } },
    ...['3', '2', '1', 'North lot'].map((name) => ({ op: 'create', record: { name } })),
  ]);
});

test("a stand's history can include its work, with the values that lost", async () => {
  const { owner, editor, planId, standId, standIds } = await sharedPlan(server);
  const id = randomUUID();
  const proposal = { type: 'thinning', status: 'proposed' };
  const done = (base, doneDate) =>
    change(planId, 'operation', id, base, { status: 'done', doneDate });
  await push(
    owner,
    change(planId, 'operation', id, 0, { ...proposal, standId }),
    change(planId, 'operation', randomUUID(), 0, { ...proposal, standId: standIds[1] }),
    done(1, '2026-11-01'),
  );
  const mine = done(1, '2026-11-02');
  await push(
    editor,
    mine,
    { ...done(2, '2026-11-03'), lost: true },
    { ...done(2, '2026-11-02'), settles: mine.id },
  );

  const path = `/plans/${planId}/history/${standId}`;
  expect(await entriesOf(owner, path)).toMatchObject([{ entity: 'stand' }]);
  expect(await entriesOf(owner, path, 'with=work&limit=2')).toMatchObject([
    { applied: true, settles: mine.id, record: { name: 'thinning', standId, standNumber: '1' } },
    { applied: false, values: { doneDate: '2026-11-03' } },
    { applied: false, values: { doneDate: '2026-11-02' }, baseVersion: 1, version: 2 },
    { applied: true, values: { doneDate: '2026-11-01' } },
    { entity: 'operation', op: 'create' },
    { entity: 'stand', op: 'create' },
  ]);
});

test("a deleted note's or comment's text is in no history", async () => {
  const { owner, editor, planId, standId } = await sharedPlan(server);
  for (const [entity, made] of [
    ['note', { title: 'Secret' }],
    ['comment', { standId, text: 'Secret' }],
  ]) {
    const id = randomUUID();
    const edit = {
      ...change(planId, entity, id, 1, { text: 'Secret too' }),
      details: { title: 'Secret' },
    };
    await push(editor, change(planId, entity, id, 0, made), edit);
    const told = async () =>
      JSON.stringify(
        await Promise.all(
          ['', `/${id}`].map((end) => entriesOf(owner, `/plans/${planId}/history${end}`)),
        ),
      );
    expect(await told()).toContain('Secret');
    await push(editor, change(planId, entity, id, 2));
    expect(await told()).not.toContain('Secret');
  }
  const [{ unseen }] = await push(owner, { ...change(planId, 'plan', planId, 1), seen: '' });
  expect([unseen.count, JSON.stringify(unseen).includes('Secret')]).toEqual([6, false]);
});

test('a page of history ends at about 1 MB, and holds at least one entry', async () => {
  const { owner, editor, planId, standId } = await sharedPlan(server);
  const sizes = [8_000, 8_001, 8_002, 8_003, 49_999];
  for (const [place, corners] of sizes.entries()) {
    const angles = Array.from({ length: corners }, (_, at) => (2 * Math.PI * at) / corners);
    const ring = [...angles, 0].map((angle) => [
      15 + Math.cos(angle) / 9,
      60 + Math.sin(angle) / 9,
    ]);
    await push(
      editor,
      change(planId, 'stand', standId, place + 1, {
        geometry: { type: 'Polygon', coordinates: [ring] },
      }),
    );
  }
  for (const end of ['', `/${standId}`]) {
    const [largest, ...rest] = await pagesOf(editor, `/plans/${planId}/history${end}`);
    expect(largest.entries).toHaveLength(1);
    expect(rest.map((page) => JSON.stringify(page).length < 1e6)).toEqual([true, true]);
    expect(
      rest.flatMap(({ entries }) => entries).filter(({ values }) => values.geometry),
    ).toHaveLength(4);
  }
  const [{ unseen }] = await push(owner, { ...change(planId, 'plan', planId, 1), seen: '' });
  expect(unseen.entries.map(({ values }) => Object.keys(values).join())).toEqual(
    sizes.map(() => 'areaHa'),
  );
});

test('a stand is named with its lot, once the plan has several', async () => {
  const { owner, planId, standIds } = await sharedPlan(server);
  const newest = async () =>
    (await owner.request('GET', `/plans/${planId}/history`)).body.entries[0].record;
  await push(owner, change(planId, 'stand', standIds[0], 1, { lot: '7' }));
  expect((await newest()).name).toBe('1');
  await push(owner, change(planId, 'stand', standIds[1], 1, { lot: '8' }));
  await push(owner, change(planId, 'stand', standIds[1], 2));
  expect((await newest()).name).toBe('8:2');
});
