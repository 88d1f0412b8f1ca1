import type { Page } from '@playwright/test';
import { closePlan, planCard } from './steps/plans';
import { startPlanOffline } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { expect, OWNER, test } from './support/test';

async function ask(page: Page, name: string) {
  await page.getByRole('button', { name: 'Settings' }).click();
  await page.getByRole('button', { name }).click();
  const question = page.getByRole('alertdialog');
  return { question, confirm: () => question.getByRole('button', { name }).click() };
}

test('signing out offline says what is unsent, and the next sign-in sends it', async ({
  server,
  device,
}) => {
  const phone = await device(OWNER);
  const page = await startPlanOffline(phone, 'North lot');
  await closePlan(page);
  const { question, confirm } = await ask(page, 'Sign out');
  await expect(question).toContainText('1 change has not been sent');
  await confirm();
  await expect(page.getByText('Connect once to sign in')).toBeVisible();
  expect(await seriousFaults(page)).toEqual([]);

  await phone.goOnline();
  await phone.signIn(OWNER);
  await expect(planCard(page)).toBeVisible();
  await expect.poll((await server.api(OWNER)).plans).toMatchObject([{ name: 'North lot' }]);
});

test('deleting the account names the plans that go with it', async ({ northLot: _, device }) => {
  const phone = await device(OWNER);
  await planCard(phone.page).waitFor();
  const { question, confirm } = await ask(phone.page, 'Delete account');
  await expect(question).toContainText('Deleted for everyoneNorth lot');
  await confirm();
  await expect(phone.page.getByText('Your account is deleted')).toBeVisible();
  await phone.signIn(OWNER);
  await expect(phone.page.getByText('No plans yet')).toBeVisible();
});

test('a second browser tab waits, and takes over when the first closes', async ({
  northLot: _,
  device,
}) => {
  const { context, page: first } = await device(OWNER);
  const second = await context.newPage();
  await second.goto('/');
  await expect(second.getByText('Tallmo is open in another tab')).toBeVisible();
  await first.close();
  await expect(planCard(second)).toBeVisible();
});

test('a database that cannot be opened says so', async ({ device }) => {
  const { page } = await device(OWNER);
  await page.addInitScript(() => {
    navigator.locks.request = () => Promise.reject(new Error('Storage is blocked'));
  });
  await page.reload();
  await expect(page.getByText('Your plans could not be opened')).toBeVisible();
  expect(await seriousFaults(page)).toEqual([]);
  await page.getByRole('button', { name: 'Sign out' }).click();
  await expect(page.getByRole('button', { name: 'Sign in' })).toBeVisible();
});
