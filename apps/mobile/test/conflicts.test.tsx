import { boundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import { seasonOf } from '@tallmo/domain/growth';
import type { FeedEntry } from '@tallmo/domain/sync/wire';
import { act, screen, waitFor } from '@testing-library/react-native';
import { bannerWords } from '@/components/sync/syncWords';
import { replica } from '@/stores/replica';
import { navigate, press, renderPlan, sync } from './support/app';
import { feedEntry, PLAN_ID, RECORDS, standId, USERS } from './support/northLot';
import { server } from './support/server';

const stand = (number: string) => RECORDS.find(({ id }) => id === standId(number))!;

/** I change the record, or with null delete it, and the editor's change gets there first. */
async function collide(record: FeedEntry, mine: object | null, theirs: object) {
  await renderPlan('Settings', { records: RECORDS.includes(record) ? [] : [record] });
  const { entity, id } = record;
  const data = { ...record.data, ...theirs, updatedBy: USERS.editor.id };
  const edit = {
    op: mine ? 'update' : 'delete',
    ref: { planId: PLAN_ID, entity, id },
    fields: mine,
  };
  await act(() => replica().save([edit as any]));
  server.feed.push({ entity, id, version: 2, data });
  server.judge = (change) => ({ id: change.id, status: 'conflict', server: { version: 2, data } });
  await sync();
  server.judge = undefined;
}

async function settle(button: string) {
  await press(button);
  await waitFor(() => expect(screen.queryByRole('button', { name: button })).not.toBeOnTheScreen());
  return replica().waiting();
}

test('two boundaries are drawn, with their areas', async () => {
  const [mine, theirs] = ['12', '4'].map((number) => stand(number).data!.geometry as any);
  await collide(
    stand('3'),
    { geometry: mine, ageYears: 49 },
    { geometry: theirs, ...boundaryFigures(theirs) },
  );
  expect(await screen.findByLabelText('Map of mine and theirs')).toBeVisible();
  expect(screen.getByRole('radio', { name: /^Mine: 4.54 ha/ })).toBeChecked();
  await press('Theirs: 2.15 ha', 'radio');
  expect((await settle('Save choices'))[0]?.values).toEqual({
    ageYears: 49,
    ageSeason: seasonOf(),
  });
});

test('what I deleted and they edited can be kept', async () => {
  await collide(stand('3'), null, { ageYears: 50 });
  expect(await screen.findByText('Age 48 → 50 years')).toBeVisible();
  expect(await settle('Keep the stand')).toEqual([]);
});

test('a sample plot conflicts as a stand does', async () => {
  const trees = (count: number) => ({ trees: [{ species: 'spruce', count, dbhCm: 20 }] });
  const plot = feedEntry('samplePlot', { standId: standId('3'), lat: 60, lon: 15, ...trees(10) });
  await collide(plot, trees(11), trees(12));
  expect(await screen.findByText('Sample plot in stand 3 was changed twice')).toBeVisible();
  expect(screen.getByRole('radio', { name: 'Theirs: 12 spruce at 20 cm' })).toBeVisible();
  expect(await settle('Keep mine')).toMatchObject([{ values: trees(11) }]);
});

test('a track conflicts as a stand does, and waits in the banner once closed', async () => {
  const points = [0, 1].map((n) => ({ lat: 60 + n, lon: 15, t: '2027-01-05T09:12:00Z', accM: 5 }));
  await collide(feedEntry('track', { name: 'Ditch', points }), { name: 'Road' }, { name: 'Path' });
  expect(await screen.findByText('Track “Ditch” was changed twice')).toBeVisible();
  await press('Close');
  await press('1 conflict to settle');
  expect(await screen.findByText('Track “Road”: name “Ditch” → “Road”')).toBeVisible();
  await navigate('Conflicts', undefined);
  expect(await screen.findByText(/Theirs \(Editor\): name “Path”/)).toBeVisible();
});

test('one stand of a bulk edit can be given up without the rest', async () => {
  await renderPlan('Settings');
  const refs = ['3', '4', '12'].map(
    (number) => ({ planId: PLAN_ID, entity: 'stand', id: standId(number) }) as const,
  );
  const edits = refs.map((ref) => ({ op: 'update', ref, fields: { heightM: 30 } }) as const);
  await act(() => replica().save(edits, { kind: 'bulk' }));
  const { id } = stand('3');
  const data = { ...stand('3').data, heightM: 20, updatedBy: USERS.editor.id };
  server.feed.push({ entity: 'stand', id, version: 2, data });
  server.judge = (change) =>
    change.entityId === id
      ? { id: change.id, status: 'conflict', server: { version: 2, data } }
      : { id: change.id, status: 'held' };
  await sync();
  server.judge = undefined;

  expect(await screen.findByText('Edited 3 stands')).toBeVisible();
  await press('Keep theirs');
  expect(await screen.findByText(/^Stand 12: height .* → 30 m/)).toBeVisible();
  await press('Cancel');
  await press('Theirs: 20 m', 'radio');
  const [card] = await settle('Save choices');
  expect(card!.changes.map(({ standNumber }) => standNumber)).toEqual(['4', '12']);
});

test.each([
  ['synced', {}, ''],
  ['offline', {}, 'Offline'],
  ['offline', { waiting: 1_000, drafts: 1 }, 'Offline – 1,000 changes waiting'],
  ['synced', { conflicts: 2, failed: 1 }, '2 conflicts to settle, 1 change failed'],
  ['storageFull', { waiting: 1 }, 'Storage full – 1 change waiting'],
] as const)('when %s with %j, the banner reads "%s"', (outcome, tally, words) => {
  const none = { conflicts: 0, failed: 0, lost: 0, waiting: 0, drafts: 0 };
  expect(bannerWords(outcome, { ...none, ...tally })).toBe(words);
});
