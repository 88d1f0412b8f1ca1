import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { followSession } from '@/app/scopes';
import { navigationRef, showPlans } from '@/components/kit/navigation';
import { MapView } from '@/components/map/MapView';
import { shapeTool$ } from '@/stores/boundary/editing';
import { drawings$ } from '@/stores/map/drawings';
import { planView$ } from '@/stores/plan';
import { replica } from '@/stores/replica';
import { expireSession } from '@/stores/session';
import {
  actThrough,
  navigate,
  press,
  renderPlan,
  renderSheet,
  restartApp,
  sync,
  type,
} from './support/app';
import { feedEntry, PLAN_ID, standId, USERS } from './support/northLot';
import { server } from './support/server';

test('a plan that opens while the last one slides away has the only map, and keeps its stands', async () => {
  await renderPlan('Map');
  const first = planView$.peek();
  await actThrough(() => {
    showPlans();
    navigationRef.navigate('Plan', { planId: PLAN_ID });
  });
  const hasStands = () => drawings$.peek().some(({ id }) => id === 'stands');
  await waitFor(() => expect([first, undefined].includes(planView$.peek())).toBe(false));
  const map = await waitFor(() => screen.UNSAFE_getAllByType(MapView).at(-1)!);
  const nativeEvent = { layout: { width: 390, height: 844 } };
  await actThrough(() => fireEvent(map.children[0] as any, 'layout', { nativeEvent }));
  await waitFor(() => expect(hasStands()).toBe(true));
  expect(screen.UNSAFE_getAllByType(MapView).length).toBe(1);
  await act(() => new Promise((slid) => setTimeout(slid, 1_000)));
  expect(hasStands()).toBe(true);
});

test('a question ends with the account that was asked', async () => {
  await renderPlan('Settings');
  await press('Delete plan');
  await screen.findByText('Delete North lot?');
  await actThrough(async () => {
    await expireSession();
    await followSession();
  });
  expect(screen.queryByText('Delete North lot?')).toBeNull();
});

test('a form can be discarded on a device that stores nothing more', async () => {
  await renderSheet('Comment', { standId: standId('12') });
  await type('Comment', 'Wet');
  const held = await replica().hold({ planId: PLAN_ID, entity: 'stand', id: standId('13') });
  jest.spyOn(Object.getPrototypeOf(held), 'discard').mockRejectedValueOnce(new Error('Full'));
  await press('Close');
  await press('Discard');
  expect(screen.queryByLabelText('Comment')).toBeNull();
});

test('what is typed about a note can be saved after its author has deleted it', async () => {
  const note = feedEntry('note', { title: 'Windthrow', authorId: USERS.viewer.id });
  await renderSheet('NoteAsComment', { noteId: note.id }, { records: [note] });
  await type('Comment', 'Clear it before June');
  await press(/^Stand 1\b/, 'radio');
  server.feed.push({ entity: 'note', id: note.id, version: 2, deleted: true } as any);
  await sync();
  expect(planView$.peek()!.get('note', note.id)).toBeUndefined();
  await press('Save');
  await screen.findByText('Saved');
  expect(replica().waiting()).toMatchObject([
    { changes: [{ values: { text: 'Clear it before June' } }] },
  ]);
});

test('a typed volume is back when No trees is turned off again', async () => {
  await renderSheet('EditStand', { standId: standId('12') });
  await type('Volume', '310');
  await press('No trees', 'switch');
  expect(screen.getByLabelText('Volume')).toHaveDisplayValue('0');
  await press('No trees', 'switch');
  expect(screen.getByLabelText('Volume')).toHaveDisplayValue('310');
});

test('what was typed of a felling comes back with its half-drawn cut', async () => {
  await renderSheet('Operation', { standId: standId('12'), status: 'done' });
  await press(/^Final felling/);
  await type('Comment', 'West of the ditch');
  await press('Only part of it');
  await press('Area', 'radio');
  await restartApp();
  await navigate('Plan', { planId: PLAN_ID, screen: 'Map' });
  await screen.findByRole('button', { name: 'Next' });
  expect(shapeTool$.peek()?.params).toMatchObject({ felling: { comment: 'West of the ditch' } });
});
