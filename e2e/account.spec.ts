import type { Page } from '@playwright/test';
import { createPlan, openStand, planCard, tabOf } from './steps/plans';
import { button, field } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { expect, OWNER, test } from './support/test';

async function ask(page: Page, name: string) {
  await page.getByRole('button', { name: 'Settings' }).click();
  await page.getByRole('button', { name }).click();
  const question = page.getByRole('alertdialog');
  return { question, confirm: () => question.getByRole('button', { name }).click() };
}

test('an account is signed out of with unsent work, and then deleted', async ({
  server,
  device,
}) => {
  const phone = await device(OWNER);
  const { page } = phone;

  await test.step('signing out offline says what is unsent, and the next sign-in sends it', async () => {
    await phone.goOffline();
    await createPlan(page, 'North lot');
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

  await test.step('deleting the account names the plans that go with it', async () => {
    const { question, confirm } = await ask(page, 'Delete account');
    await expect(question).toContainText('Deleted for everyoneNorth lot');
    await confirm();
    await expect(page.getByText('Your account is deleted')).toBeVisible();
    await phone.signIn(OWNER);
    await expect(page.getByText('No plans yet')).toBeVisible();
  });
});

test("one browser tab at a time has the device's database", async ({ northLot, device }) => {
  const { context, page: first } = await device(OWNER, { at: tabOf(northLot) });
  const page = await context.newPage();

  await test.step('a second browser tab waits, and takes over when the first closes', async () => {
    await page.goto(tabOf(northLot));
    await expect(page.getByText('Tallmo is open in another tab')).toBeVisible();
    await first.close();
    await expect(page.getByRole('searchbox', { name: 'Search stands' })).toBeVisible();
  });

  await test.step('"Use here" moves Tallmo between tabs, with what was typed', async () => {
    await button(await openStand(page, '12'), 'Edit').click();
    await field(page, 'Age').fill('97');
    const other = await context.newPage();
    await other.goto('/');
    await button(other, 'Use here').click();
    await expect(field(other, 'Age')).toHaveValue('97');
    await expect(page.getByText('Tallmo is open in another tab')).toBeVisible();

    await other.reload();
    await field(other, 'Age').fill('98');
    await button(page, 'Use here').click();
    await expect(field(page, 'Age')).toHaveValue('98');
    await other.close();
  });

  await test.step('a database that cannot be opened says so', async () => {
    await page.addInitScript(() => {
      navigator.locks.request = () => Promise.reject(new Error('Storage is blocked'));
    });
    await page.reload();
    await expect(page.getByText('Your plans could not be opened')).toBeVisible();
    expect(await seriousFaults(page)).toEqual([]);
    await page.getByRole('button', { name: 'Sign out' }).click();
    await expect(page.getByRole('button', { name: 'Sign in' })).toBeVisible();
  });
});
