import { Shelf } from '@tallmo/replica';
import { act, screen, waitFor, within } from '@testing-library/react-native';
import { followSession } from '@/app/scopes';
import { drafts$ } from '@/stores/drafts';
import { forgetPlace } from '@/stores/place';
import { replica } from '@/stores/replica';
import { expireSession, setSession } from '@/stores/session';
import { press, renderApp, renderPlan, renderSheet, startApp, sync, type } from './support/app';
import { PLAN_ID, USERS } from './support/northLot';
import { server } from './support/server';

test('with no session, sign-in says to connect when the server is out of reach', async () => {
  await startApp();
  await screen.findByRole('button', { name: 'Sign in' });
  expect(screen.queryByText('Connect once to sign in')).toBeNull();
  await press('Sign in');
  expect(await screen.findByText('Connect once to sign in')).toBeVisible();
});

test('a new plan needs a name, and is listed with its maker as owner', async () => {
  await renderApp({ role: 'viewer' });
  expect(screen.getByText('Viewer · Falun')).toBeVisible();
  expect(screen.getByText('29 stands · 95.87 ha')).toBeVisible();
  expect(screen.queryByLabelText('Rename or delete North lot')).toBeNull();

  await press('Create plan');
  await type('Municipality', 'Leksand');
  await press('Create plan');
  expect(await screen.findByText('Name is required')).toBeVisible();
  await type('Name', '  Lake ridge ');
  await press('Create plan');
  expect(
    within(await screen.findByLabelText('Lake ridge')).getByText('Owner · Leksand'),
  ).toBeVisible();
});

test('a new plan that was left half typed is resumed', async () => {
  await renderApp();
  await press('Create plan');
  await type('Name', 'Lake ridge');
  await waitFor(() => expect(drafts$.peek()).toHaveLength(1));
  screen.unmount();

  await startApp();
  expect(await screen.findByDisplayValue('Lake ridge')).toBeVisible();
});

test('a plan that is not on the device says so offline, and opens once it can be fetched', async () => {
  await renderApp({ downloaded: false });
  server.offline = true;
  await press(/^North lot/);
  expect(await screen.findByText('This plan is not on this device yet')).toBeVisible();
  server.offline = false;
  await press('Try again');
  expect(await screen.findByRole('tab', { name: 'Map' })).toBeSelected();
});

test('a plan that is removed while open closes with a message, even under a form', async () => {
  await renderSheet('PlanForm', { planId: PLAN_ID });
  await type('Name', 'South lot');
  server.plans = [{ entity: 'plan', id: PLAN_ID, version: 2, deleted: true }];
  await sync();
  expect(await screen.findByText('No plans yet')).toBeVisible();
  expect(screen.getByText(/no longer shared with you/)).toBeVisible();
});

test('a plan that is kept after a restore says on its card that it is no longer shared', async () => {
  await renderApp({ role: 'editor' });
  server.epoch = 'restored';
  server.plans = [{ entity: 'plan', id: PLAN_ID, version: 2, deleted: true }];
  await sync();
  const card = within(screen.getByLabelText('North lot'));
  expect(await card.findByText(/no longer shared with you/)).toBeVisible();
});

test('the app reopens where it was, unless that plan has gone meanwhile', async () => {
  await renderPlan('Settings');
  screen.unmount();
  await startApp();
  expect(await screen.findByRole('tab', { name: 'Settings' })).toBeSelected();

  screen.unmount();
  server.plans = [{ entity: 'plan', id: PLAN_ID, version: 2, deleted: true }];
  await sync();
  await startApp();
  await press('Create plan');
  expect(await screen.findByText('New plan')).toBeVisible();
});

test('a sheet stays closed although the app was killed before the database heard of it', async () => {
  await renderSheet('Credits', undefined);
  const put = jest.spyOn(Shelf.prototype, 'put').mockReturnValue(new Promise(() => {}));
  await press('Close');
  screen.unmount();
  put.mockRestore();
  await startApp();
  expect(await screen.findByRole('tab', { name: 'Settings' })).toBeSelected();
  expect(screen.queryByRole('button', { name: 'Close' })).toBeNull();
  await forgetPlace();
});

test('Sync now tells how it went', async () => {
  await renderPlan('Settings');
  await press(/Sync now/);
  expect(await screen.findByText('Everything is synced')).toBeVisible();
  server.offline = true;
  await press(/Sync now/);
  expect(await screen.findByRole('button', { name: /No connection/ })).toBeVisible();
});

test('signing out counts the unsent work and asks', async () => {
  await renderSheet('PlanForm', { planId: PLAN_ID });
  await type('Name', 'South lot');
  await press('Save');
  await press('Sign out');
  expect(await screen.findByText(/^1 change has not been sent/)).toBeVisible();
  await press('Sign out');
  expect(await screen.findByRole('button', { name: 'Sign in' })).toBeVisible();
});

test('the credits are there with no plan open', async () => {
  await renderApp();
  await press('Settings');
  await press(/Credits/);
  expect(await screen.findByText(/© Skogsstyrelsen/)).toBeVisible();
});

test('an account that a restored server has lost finds its unsent work under its new id', async () => {
  await renderApp();
  const ref = { planId: PLAN_ID, entity: 'plan', id: PLAN_ID } as const;
  await act(async () => {
    await replica().save([{ op: 'update', ref, fields: { name: 'Unsent name' } }]);
    await expireSession();
    await followSession();
    setSession({ token: 'again', user: { ...USERS.owner, id: 'made-anew' } });
    await followSession();
  });
  expect(replica()).toMatchObject({ userId: 'made-anew', storageId: USERS.owner.id });
  expect(replica().waiting()).toMatchObject([{ values: { name: 'Unsent name' } }]);
});
