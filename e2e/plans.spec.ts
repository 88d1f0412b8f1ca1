import { storePlan } from '../dev/generatedPlan';
import { untilWritten } from './steps/disk';
import {
  closePlan,
  closeSheet,
  createPlan,
  openPlan,
  planCard,
  showTab,
  tabOf,
} from './steps/plans';
import { seriousFaults } from './support/accessibility';
import { expect, OWNER, SMALL_PHONE, test, VIEWER } from './support/test';

test('check 1: a new account creates a plan, as its owner and with an empty map', async ({
  server,
  device,
}) => {
  const { page } = await device(OWNER);
  await expect(page.getByText('No plans yet')).toBeVisible();
  await expect(page.getByText('Shared plans will appear here')).toBeVisible();
  expect(await seriousFaults(page)).toEqual([]);

  await createPlan(page, 'North lot', 'Falun');
  await expect(planCard(page)).toContainText('Owner · Falun');
  const api = await server.api(OWNER);
  await expect.poll(api.plans).toMatchObject([{ name: 'North lot', role: 'owner', standCount: 0 }]);

  await openPlan(page);
  await expect(page.locator('canvas')).toBeVisible();
  await showTab(page, 'Stands');
  await expect(page.getByText('No stands yet').filter({ visible: true })).toBeVisible();
});

test('a plan is opened, renamed and deleted', async ({ server, northLot, device }) => {
  const phone = await device(OWNER, { viewport: SMALL_PHONE, colorScheme: 'dark' });
  let { page } = phone;

  await test.step('opened offline for the first time, it opens by itself once there is coverage', async () => {
    await planCard(page).waitFor();
    await phone.goOffline();
    await planCard(page).getByRole('button').first().click();
    await expect(page.getByText('This plan is not on this device yet')).toBeVisible();
    await phone.goOnline();
    await showTab(page, 'Settings');
  });

  await test.step('a killed app reopens offline on its half-filled form, and asks before dropping it', async () => {
    await page.getByRole('button', { name: 'Rename' }).click();
    await untilWritten(page, () => page.getByRole('textbox', { name: 'Name' }).fill('Half typ'));
    expect(await seriousFaults(page)).toEqual([]);
    await phone.goOffline();

    page = await phone.reopen();
    const name = page.getByRole('textbox', { name: 'Name' });
    await expect(name).toHaveValue('Half typ');
    await page.keyboard.press('Escape');
    await page.getByRole('button', { name: 'Keep editing' }).click();
    await expect(name).toHaveValue('Half typ');
    await closeSheet(page);
    await page.getByRole('button', { name: 'Discard' }).click();
    await expect(page.getByRole('tab', { name: 'Settings', selected: true })).toBeVisible();
    expect(await seriousFaults(page)).toEqual([]);
  });

  await test.step('its card shows the stands', async () => {
    await closePlan(page);
    // Pine, spruce, birch and bare land.
    await expect(planCard(page).locator('svg').first().locator('path')).toHaveCount(4);
  });

  await test.step('it is renamed and deleted, and closes on a member who has it open', async () => {
    await phone.goOnline();
    const viewer = (await device(VIEWER)).page;
    await expect(planCard(viewer)).toContainText('29 stands · 95.87 ha');
    await expect(viewer.getByRole('button', { name: 'Rename or delete' })).toHaveCount(0);
    await viewer.goto(tabOf(northLot));
    await viewer.getByRole('searchbox').waitFor();

    await page.getByRole('button', { name: 'Rename or delete' }).click();
    await page.getByRole('textbox', { name: 'Name' }).fill('Norrskiftet');
    await page.keyboard.press('Enter');
    const api = await server.api(OWNER);
    await expect.poll(api.plans).toMatchObject([{ id: northLot.id, name: 'Norrskiftet' }]);

    await page.getByRole('button', { name: 'Rename or delete' }).click();
    await page.getByRole('button', { name: 'Delete plan' }).click();
    const question = page.getByRole('alertdialog', { name: 'Delete Norrskiftet?' });
    await expect(question).toBeFocused();
    expect(await seriousFaults(page)).toEqual([]);
    await question.getByRole('button', { name: 'Delete plan' }).click();
    await expect(viewer.getByText('This plan was deleted')).toBeVisible();
    await expect(viewer.getByText('No plans yet')).toBeVisible();
    await expect(page.getByText('No plans yet')).toBeVisible();
  });
});

test('one of 300 plans opens from the whole list', async ({ server, device }) => {
  for (let lot = 1; lot <= 300; lot++) await storePlan(server.pool, OWNER, `Lot ${lot}`, []);
  const { page } = await device(OWNER);
  for (const name of ['Lot 3', 'Lot 1']) {
    await openPlan(page, name);
    await closePlan(page);
  }
  expect(await page.getByRole('group', { name: /^Lot / }).count()).toBeLessThan(30);
});
