import type { Page } from '@playwright/test';
import { mapView, moveMap } from './steps/map';
import { openPlan, planCard, showTab, tabOf } from './steps/plans';
import { openReport } from './steps/reports';
import { answer, button, field, figure, sheet } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { DESKTOP, expect, OWNER, test } from './support/test';

const expectTab = (page: Page, name: string) =>
  expect(page.getByRole('tab', { name, selected: true })).toBeVisible();

test('Back, reload and a bookmark keep the place, the sort and the filter, offline too', async ({
  server,
  northLot,
  device,
}) => {
  const stands = await (await server.api(OWNER)).records(northLot.id, 'stand');
  const listed = stands.filter(({ goalClass }) => goalClass === 'PG');
  const largest = listed.sort((a, b) => b.areaHa - a.areaHa)[0]!;
  const desk = await device(OWNER, { viewport: DESKTOP });
  let { page } = desk;
  const detail = () => sheet(page, `Stand ${largest.number}`);
  const topRow = () => page.getByRole('grid').locator('[aria-rowindex="2"]').getByRole('rowheader');
  const expectRegister = async () => {
    await expect(page.getByRole('grid')).toHaveAttribute('aria-rowcount', `${listed.length + 1}`);
    await expect(topRow()).toHaveText(largest.number);
  };

  await openPlan(page);
  await moveMap(page, largest.labelPoint, 13);
  await showTab(page, 'Stands');
  await button(page, 'Sort and filter').click();
  await page.getByLabel('Sort by').selectOption('Area');
  await page.getByRole('switch', { name: 'Highest first' }).click();
  await page.getByRole('checkbox', { name: 'PG', exact: true }).click();
  await page.goBack();
  await expect(page.getByRole('dialog')).toBeHidden();
  await expectTab(page, 'Stands');
  await topRow().click();
  await expect(page).toHaveTitle(`Stand ${largest.number} · North lot · Tallmo`);
  const bookmark = page.url();
  expect(bookmark).toContain(`/plan/${northLot.id}/stands/${largest.id}?sort=-area&goalClasses=PG`);

  await page.reload();
  await expect(detail()).toBeVisible();
  await page.goBack();
  await expect(detail()).toBeHidden();
  await expectRegister();
  await page.goBack();
  await expectTab(page, 'Map');
  expect((await mapView(page)).zoom).toBe(13);
  await page.goBack();
  await expect(planCard(page)).toBeVisible();
  expect(page.url()).toBe(`${server.url}/`);
  await page.goForward();
  await expectRegister();
  await page.goForward();
  await expectTab(page, 'Stands');
  await page.goForward();

  await button(detail(), 'Edit').click();
  await field(page, 'Age').fill('7');
  await page.goBack();
  await answer(page, 'Discard');
  await expect(detail()).toBeVisible();
  await showTab(page, 'Notes');

  await desk.close();
  await server.stop();
  page = await desk.launch();
  await page.goto(bookmark);
  await expect(detail()).toBeVisible();
  await expectTab(page, 'Stands');
  await expectRegister();
  await page.goto('/plan/no-such-plan/map');
  await expect(planCard(page)).toBeVisible();
});

test('a planner follows a link to a stand, and works down the register', async ({
  server,
  northLot,
  device,
}) => {
  const api = await server.api(OWNER);
  const desk = await device(undefined, { viewport: DESKTOP });
  const { page } = desk;

  await test.step('a link to a stand opens after the sign-in, and Back never ends at a dead end', async () => {
    const { id } = await api.stand(northLot.id, '12');
    await page.goto(`/plan/${northLot.id}/stands/${id}`);
    await desk.signIn(OWNER, sheet(page, 'Stand 12'));
    await page.goBack();
    await expect(page.getByRole('tablist')).toBeVisible();
  });

  await test.step('ages are edited down the register by keyboard, and reported as a table', async () => {
    await page.goto(tabOf(northLot));
    await page.getByRole('grid').focus();
    await page.keyboard.press('Enter');
    for (const number of [1, 2]) {
      await expect(sheet(page, `Stand ${number}`)).toBeVisible();
      await page.keyboard.press('e');
      await expect(field(page, 'Age')).toBeFocused();
      await page.keyboard.type(`7${number}\n`);
      await expect(figure(page, `Age: 7${number} years`)).toBeVisible();
      await expect(page.getByRole('row', { selected: true })).toContainText(`7${number}`);
      await page.keyboard.press('ArrowDown');
    }

    // The next form starts in the field that was changed last time. A wrong value is not saved.
    await page.keyboard.press('e');
    await expect(field(page, 'Age')).toBeFocused();
    await page.keyboard.press('Tab');
    await page.keyboard.type('x\n');
    await expect(field(page, 'Height')).toBeFocused();
    expect(await seriousFaults(page)).toEqual([]);
    await page.keyboard.press('Backspace');
    await page.keyboard.type('21\n');
    await expect(sheet(page, 'Stand 3')).toBeVisible();
    for (const key of ['ArrowDown', 'e']) await page.keyboard.press(key);
    await expect(field(page, 'Height')).toBeFocused();
    await page.keyboard.type('9');
    await page.getByRole('row').nth(1).click();
    await expect(page.getByRole('alertdialog')).toBeFocused();
    await answer(page, 'Discard');
    await expect
      .poll(() => Promise.all(['1', '2', '3'].map((number) => api.stand(northLot.id, number))))
      .toMatchObject([{ ageYears: 71 }, { ageYears: 72 }, { heightM: 21 }]);

    const report = await openReport(page, 'Stand register');
    await report.hover();
    await page.mouse.wheel(0, 1_100);
    const rightEdge = async (text: string | RegExp) => {
      const { x, width } = (await report.getByText(text, { exact: true }).first().boundingBox())!;
      return Math.round(x + width);
    };
    expect(await rightEdge('72')).toBe(await rightEdge(/^Age\s+years$/));
  });
});
