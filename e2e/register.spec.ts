import type { Page } from '@playwright/test';
import { generateStands, storePlan } from '../dev/generatedPlan';
import { closeSheet, openPlan, showTab, tabOf } from './steps/plans';
import { seriousFaults } from './support/accessibility';
import { DESKTOP, expect, OWNER, test } from './support/test';

/** Types, and taps the top card or presses Enter before the page has had a moment to itself. */
const searchAndAtOnce = (page: Page, text: string, press: 'tap' | 'Enter') =>
  page.getByRole('searchbox').evaluate(
    async (box: HTMLInputElement, [text, press]) => {
      box.focus();
      box.select();
      document.execCommand('insertText', false, text);
      for (let turn = 0; turn < 10; turn++) await Promise.resolve();
      const { x, bottom } = box.getBoundingClientRect();
      if (press === 'tap')
        document
          .elementFromPoint(x, bottom + 50)!
          .closest('button')!
          .click();
      else box.dispatchEvent(new KeyboardEvent('keydown', { key: 'Enter', bubbles: true }));
    },
    [text, press],
  );

test('on a phone, stands are searched, filtered and sorted', async ({
  server,
  northLot,
  device,
}) => {
  const stands = await (await server.api(OWNER)).records(northLot.id, 'stand');
  const { page } = await device(OWNER, { at: tabOf(northLot) });
  await expect(page.getByRole('heading', { name: 'Stands' })).toBeVisible();
  expect(await seriousFaults(page)).toEqual([]);

  const cards = page.getByRole('button').getByText(/^Stand \d/);
  for (const press of ['tap', 'Enter'] as const) {
    const number = press === 'tap' ? '17' : '2';
    await searchAndAtOnce(page, number, press);
    await expect(page.getByRole('dialog')).toHaveAccessibleName(`Stand ${number}`);
    await closeSheet(page);
  }
  await page.getByRole('searchbox').fill('28,1');
  await expect(cards).toHaveText(['Stand 28.1']);
  await page.getByRole('searchbox').fill('99');
  await page.getByRole('button', { name: 'Show all stands' }).click();

  const setAside = stands
    .filter(({ goalClass }) => ['NO', 'NS'].includes(goalClass))
    .sort((a, b) => b.areaHa - a.areaHa);
  await page.getByRole('button', { name: 'Sort and filter' }).click();
  await page.getByLabel('Sort by').selectOption('Area');
  await page.getByRole('switch', { name: 'Highest first' }).press('Space');
  for (const name of ['NO', 'NS']) await page.getByRole('checkbox', { name, exact: true }).click();
  expect(await seriousFaults(page)).toEqual([]);
  await page.getByRole('button', { name: `Show ${setAside.length} stands` }).click();
  await expect(cards).toHaveText(setAside.map(({ number }) => `Stand ${number}`));
});

test('the planner has register, map and detail side by side, and works by keyboard', async ({
  server,
  device,
}) => {
  await storePlan(server.pool, OWNER, 'Estate', generateStands(500, { vertices: 8 }));
  const { page } = await device(OWNER, { viewport: DESKTOP });
  await openPlan(page, 'Estate');
  const register = page.getByRole('grid');
  const detail = (number: number) =>
    page.getByRole('dialog', { name: `Stand ${number}`, exact: true });

  await register.focus();
  for (const key of ['ArrowDown', 'ArrowDown', 'Enter']) await page.keyboard.press(key);
  await expect(detail(2)).toBeVisible();
  await expect(async () => {
    const [left, middle, right] = await Promise.all(
      [register, page.locator('canvas'), detail(2)].map((part) => part.boundingBox()),
    );
    expect(middle!.x).toBeGreaterThanOrEqual(left!.x + left!.width);
    expect(right!.x).toBeGreaterThanOrEqual(middle!.x + middle!.width);
  }).toPass();
  expect(await seriousFaults(page)).toEqual([]);

  await page.keyboard.press('End');
  await expect(detail(500)).toBeVisible();
  await expect(register.getByRole('row', { selected: true })).toBeInViewport();
  expect(await register.getByRole('row').count()).toBeLessThan(100);
  await page.keyboard.press('Escape');
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(register).toBeFocused();

  await page.keyboard.press('Tab');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('columnheader', { name: 'Number' })).toHaveAttribute(
    'aria-sort',
    'descending',
  );
  await expect(register.locator('[aria-rowindex="2"]').getByRole('rowheader')).toHaveText('500');
  await page.getByRole('columnheader', { name: 'Number' }).click();
  await expect(register.locator('[aria-rowindex="2"]').getByRole('rowheader')).toHaveText('1');
  await expect(page.getByRole('dialog')).toHaveCount(0);

  await test.step('opening a stand asks before it replaces a half-filled form', async () => {
    await showTab(page, 'Settings');
    await page.getByRole('button', { name: 'Rename' }).click();
    await page.getByRole('textbox', { name: 'Name' }).fill('Half typ');
    await showTab(page, 'Stands');
    await page.getByRole('rowheader').getByText('3', { exact: true }).click();
    await page.getByRole('button', { name: 'Discard' }).click();
    await expect(page.getByRole('dialog', { name: 'Stand 3' })).toBeVisible();
  });
});
