import type { Page } from '@playwright/test';
import { expectFigure, offset, standAt } from './steps/field';
import { test } from './steps/inForest';
import { tapMap } from './steps/map';
import { closeSheet, openStand } from './steps/plans';
import { answer, button, countTaps, sheet } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { EDITOR, expect, OWNER } from './support/test';

const newPlot = (page: Page) => page.getByRole('dialog', { name: 'New sample plot' });

async function countTenSpruce(page: Page) {
  const form = newPlot(page);
  await button(form, 'Add spruce').click();
  await form.getByLabel('Count of spruce').fill('10');
  await form.getByLabel('Diameter of spruce').fill('20');
  await form.getByLabel('Mean height').fill('18');
  return form;
}

test('check 7: ten spruce give 31.4 m²/ha and 283 m³/ha, and applying gives spruce 100 %', async ({
  forest,
  server,
  northLot,
}) => {
  const { page, goOnline } = await forest.enter(EDITOR);
  await standAt(page, forest.origin);
  await button(page, /^You are in stand 12/).click();
  await button(page, 'New sample plot').click();
  const form = await countTenSpruce(page);
  await expect(form.getByRole('radio', { name: '5.64 m' })).toBeChecked();
  await expectFigure(form, 'Basal area: 31.4 m²/ha');
  await expectFigure(form, 'Volume: 283 m³/ha');
  expect(await seriousFaults(page)).toEqual([]);

  await button(form, 'Apply to stand').click();
  const question = page.getByRole('alertdialog', { name: 'Apply to stand 12?' });
  await expect(question).toContainText(/Pine 70 %.*Spruce 100 %.*255 → 283 m³\/ha/);
  await button(question, 'Apply').click();
  const stand = page.getByRole('dialog', { name: 'Stand 12' });
  await expect(stand.getByText('Spruce 100 %')).toBeVisible();
  await expect(button(stand, /^Plot 1 · today · applied/)).toBeVisible();

  await goOnline();
  const [lon, lat] = forest.origin;
  expect(await forest.synced('samplePlot', 1)).toMatchObject([{ lon, lat, appliedToStand: true }]);
  expect(await (await server.api(OWNER)).stand(northLot.id, '12')).toMatchObject({
    species: { pine: 0, spruce: 100 },
    volumeM3Ha: 283,
    ageYears: 96,
  });
});

test("a stand's plots are placed, corrected and applied", async ({ forest, server, northLot }) => {
  const api = await server.api(OWNER);
  const { page, goOnline } = await forest.enter(EDITOR);

  await test.step('an empty plot counts as zero in the mean, and a correction is applied again', async () => {
    await button(page, 'Sample plot').click();
    await tapMap(page, offset(forest.origin, 3_000, 0));
    await expect(page.getByText('A sample plot must lie inside a stand.')).toBeVisible();
    await tapMap(page, forest.origin);
    await button(await countTenSpruce(page), 'Save').click();
    await button(page, 'Sample plot').click();
    await tapMap(page, offset(forest.origin, 20, 0));
    await button(newPlot(page), 'Save').click();
    await answer(page, 'Save as empty');

    const stand = await openStand(page, '12');
    await expect(stand.getByText('15.7 m²/ha · 141 m³/ha · 0/100/0')).toBeVisible();
    await button(stand, 'Apply mean to stand').click();
    await button(page, 'Apply').click();
    await expectFigure(stand, 'Volume: 141 m³/ha');

    await button(stand, /^Plot 1/).click();
    await page.getByRole('radio', { name: 'Basal area' }).click();
    await button(page, 'Save').click();
    await expect(page.getByRole('alertdialog')).toContainText('Erase the tally of trees?');
    await answer(page, 'Cancel');
    await page.getByRole('radio', { name: 'Trees' }).click();
    await page.getByLabel('Mean height').fill('9');
    await button(page, 'Save').click();
    await answer(page, 'Apply');
    await expectFigure(stand, 'Volume: 71 m³/ha');
    await closeSheet(page);
  });

  await test.step('a plot goes to the stand that it lies in', async () => {
    await standAt(page, forest.origin);
    await button(await openStand(page, '14'), 'New sample plot').click();
    await button(page, 'Use my position').click();
    await answer(page, 'Add it to stand 12');
    await expect(newPlot(page)).toContainText('Stand 12');
  });

  await test.step("a colleague's edit that arrives during the question is not overwritten", async () => {
    await goOnline();
    await expect.poll(() => api.stand(northLot.id, '12')).toMatchObject({ volumeM3Ha: 71 });
    await button(await countTenSpruce(page), 'Apply to stand').click();
    await expect(page.getByRole('alertdialog')).toBeVisible();

    await api.editStand(northLot.id, '12', { number: '12a', volumeM3Ha: 90 });
    await expect(page.getByText('Stand 12a · plot 3')).toBeAttached();
    await button(page, 'Apply').click();
    await expect(button(page, 'Keep mine')).toBeVisible();
    expect(await api.stand(northLot.id, '12a')).toMatchObject({ volumeM3Ha: 90 });
    await button(page, 'Keep mine').click();
    await forest.synced('samplePlot', 3);
  });
});

test('five stands with four relascope points each take at most 100 taps', async ({
  forest,
  server,
  northLot,
}) => {
  const api = await server.api(OWNER);
  const { page, goOnline } = await forest.enter();
  const taps = await countTaps(page);
  for (const number of ['12', '14', '2', '3', '4']) {
    const { labelPoint } = await api.stand(northLot.id, number);
    await standAt(page, labelPoint);
    await button(page, new RegExp(`^You are in stand ${number} `)).click();
    await button(page, 'New sample plot').click();
    if (number === '12') await page.getByRole('radio', { name: 'Basal area' }).click();
    for (const point of [1, 2, 3, 4]) {
      await standAt(page, offset(labelPoint, point * 5, 0));
      const form = newPlot(page).filter({ hasText: `Stand ${number} · plot ${point}` });
      // The keypad opens on the stand's main species.
      await form.locator('input:focus').fill(String(10 + point));
      for (const [name, value] of Object.entries({ Birch: '8', 'Mean height': '20' })) {
        await form.getByRole('textbox', { name }).click();
        await page.keyboard.insertText(value);
      }
      await button(form, point < 4 ? 'Save and next' : 'Apply to stand').click();
    }
    await answer(page, 'Apply');
    await expectFigure(sheet(page, `Stand ${number}`), 'Volume: 205 m³/ha');
    await closeSheet(page);
  }
  expect(await taps()).toBeLessThanOrEqual(100);

  await goOnline();
  const plots = await forest.synced('samplePlot', 20);
  expect(plots.every((plot) => plot.appliedToStand)).toBe(true);
  expect(new Set(plots.map(({ lon }) => lon)).size).toBe(20);
  expect(await api.stand(northLot.id, '4')).toMatchObject({ basalAreaM2Ha: 20.5, stemsHa: null });
});
