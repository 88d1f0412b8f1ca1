import type { Page } from '@playwright/test';
import { createPlan, planCard } from './steps/plans';
import { answer, button } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { expect, OWNER, SMALL_PHONE, test } from './support/test';

async function expectNoFaultInEitherLook(page: Page) {
  for (const colorScheme of ['light', 'dark'] as const) {
    await page.emulateMedia({ colorScheme });
    expect(await seriousFaults(page), colorScheme).toEqual([]);
  }
}

test('a newcomer signs in despite slips', async ({ server, device }) => {
  const { page } = await device(undefined, { viewport: SMALL_PHONE });
  const enter = async (label: string, text: string) => {
    await page.getByLabel(label).fill(text);
    await page.keyboard.press('Enter');
  };
  await page.getByRole('button', { name: 'Sign in' }).click();

  await enter('E-mail address', 'owner@example');
  await expect(page.getByRole('alert')).toHaveText('Enter a valid e-mail address');
  await expect(page.getByLabel('E-mail address')).toHaveValue('owner@example');
  await expectNoFaultInEitherLook(page);
  await enter('E-mail address', OWNER);

  await expect(page.getByText(OWNER)).toBeVisible();
  await page.reload();
  expect(server.mail.messages).toHaveLength(1);
  await enter('Code', 'abcdef');
  await expect(page.getByRole('alert')).toHaveText('Wrong code. Tries left: 4.');
  await expectNoFaultInEitherLook(page);
  await enter('Code', server.mail.codeFor(OWNER));

  await enter('Your name', 'Owner');
  await expect(page.getByText('No plans yet')).toBeVisible();
  expect(page.url()).toBe(`${server.url}/`);
});

test('a session ends with no coverage', async ({ server, device }) => {
  const phone = await device(OWNER);

  await test.step('an expired token leads to sign-in, and the queue is then sent', async () => {
    await phone.goOffline();
    await createPlan(phone.page, 'Lake ridge');
    await server.pool.query('UPDATE sessions SET expires_at = now()');
    await phone.goOnline();
    await expect(phone.page.getByText('Your sign-in has expired')).toBeVisible();

    await phone.signIn(OWNER);
    await expect(planCard(phone.page, 'Lake ridge')).toBeVisible();
    await expect
      .poll(async () => (await server.pool.query('SELECT name FROM plans')).rows)
      .toEqual([{ name: 'Lake ridge' }]);
  });

  await test.step('a sign-out with no network revokes the token later', async () => {
    await phone.goOffline();
    await button(phone.page, 'Settings').click();
    await button(phone.page, 'Sign out').click();
    await answer(phone.page, 'Sign out');
    await expect(button(phone.page, 'Sign in')).toBeVisible();
    await phone.page.reload();
    await expect(phone.page.getByText('Connect once to sign in')).toBeVisible();
    const sessions = async () =>
      (await server.pool.query('SELECT FROM sessions WHERE expires_at > now()')).rowCount;
    expect(await sessions()).toBe(1);

    await phone.goOnline();
    await expect.poll(sessions).toBe(0);
  });
});
