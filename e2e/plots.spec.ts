import type { Page } from '@playwright/test';
import { expectFigure, offset, standAt } from './steps/field';
import { test } from './steps/inForest';
import { tapMap } from './steps/map';
import { openStand } from './steps/plans';
import { button } from './steps/stand';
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

test('an empty plot counts as zero in the mean', async ({ forest }) => {
  const { page } = await forest.enter();
  await button(page, 'Sample plot').click();
  await tapMap(page, offset(forest.origin, 3_000, 0));
  await expect(page.getByText('A sample plot must lie inside a stand.')).toBeVisible();
  await tapMap(page, forest.origin);
  await button(await countTenSpruce(page), 'Save').click();
  await button(page, 'Sample plot').click();
  await tapMap(page, offset(forest.origin, 20, 0));
  await button(newPlot(page), 'Save').click();

  const stand = await openStand(page, '12');
  await expect(stand.getByText('15.7 m²/ha · 141 m³/ha · 0/100/0')).toBeVisible();
  await button(stand, 'Apply mean to stand').click();
  await button(page, 'Apply').click();
  await expectFigure(stand, 'Volume: 141 m³/ha');
});

test("a colleague's edit that arrives during the question is not overwritten", async ({
  forest,
  server,
  northLot,
}) => {
  const { page, goOnline } = await forest.enter(EDITOR);
  await goOnline();
  await button(page, 'Sample plot').click();
  await tapMap(page, forest.origin);
  await button(await countTenSpruce(page), 'Apply to stand').click();
  await expect(page.getByRole('alertdialog')).toBeVisible();

  const api = await server.api(OWNER);
  await api.editStand(northLot.id, '12', { number: '12a', volumeM3Ha: 90 });
  await expect(page.getByText('Stand 12a', { exact: true })).toBeAttached();
  await button(page, 'Apply').click();
  await forest.synced('samplePlot', 1);
  await expect(button(page, 'Keep mine')).toBeVisible();
  expect(await api.stand(northLot.id, '12a')).toMatchObject({ volumeM3Ha: 90 });
});
