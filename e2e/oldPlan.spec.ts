import { seasonOf } from '@tallmo/domain/growth';
import { importPlanFile } from '@tallmo/server/import/importPlanFile';
import { northLotPath } from '../apps/server/test/import/files';
import { chooseLayers } from './steps/map';
import { closeSheet, openPlan, openStand } from './steps/plans';
import { answer, button, field, figure, fillIn, saveForm } from './steps/stand';
import { banner, sendAll } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { expect, OWNER, test } from './support/test';

test('a plan from 2018 shows its figures as of today, and many stands change at once', async ({
  server,
  device,
}) => {
  const { planId } = await importPlanFile(server.pool, northLotPath('two-lots.zip'), {
    owner: OWNER,
    name: 'Two lots',
    register: northLotPath('register-2018.csv'),
  });
  const api = await server.api(OWNER);
  const phone = await device(OWNER);
  const { page } = phone;
  await openPlan(page, 'Two lots');
  await chooseLayers(page, 'Goal class');
  await expect(page.getByRole('list', { name: 'Legend: Goal class' })).toContainText(
    /PG – Production.*Not forest/,
  );
  await phone.goOffline();

  const seasons = seasonOf() - 2017;
  const stand = await openStand(page, '1:12');
  const volume = figure(page, `Volume: ${Math.round(255 + 4.3 * seasons)} m³/ha`);
  await expect(figure(page, `Age: ${96 + seasons} years`)).toBeVisible();
  await expect(volume).toBeVisible();
  await expect(stand).toContainText('Projected.Measured 2017/18: 96 years, 255 m³/ha');
  await button(stand, 'Edit').click();
  await expect(field(page, 'Age')).toHaveValue(String(96 + seasons));
  await button(page, /^More fields/).click();
  await fillIn(page, { Age: '90', Stems: '400' });
  expect(await seriousFaults(page)).toEqual([]);
  await saveForm(page);
  await expect(figure(page, 'Age: 90 years')).toBeVisible();
  await expect(volume).toBeVisible();
  await button(stand, /^More about the stand/).click();
  await expect(stand).toContainText('Stems400 per ha');
  await closeSheet(page);

  await page.getByRole('searchbox').fill('2:');
  async function changeLotTwo(task: string) {
    await button(page, 'Select stands').click();
    await button(page, 'Select all').click();
    await page.getByRole('checkbox', { name: /^Stand 2:1 / }).click();
    await button(page, 'Change').click();
    await page.getByRole('radio', { name: task }).click();
  }
  await changeLotTwo('Propose operation');
  await page.getByLabel('Type').selectOption('Final felling');
  await button(page, /^Propose for \d+ stands/).click();
  await expect(page.getByRole('alertdialog')).toContainText('May be too young to fell: 2:');
  await answer(page, 'Cancel');
  await page.getByRole('radio', { name: 'Set a field' }).click();
  await page.getByRole('combobox', { name: 'Field' }).selectOption('Goal class');
  await page.getByRole('combobox', { name: 'Goal class' }).selectOption('NO');
  await button(page, /^Set it in \d+ stands/).click();
  await expect(banner(page)).toHaveText('Offline – 2 changes waiting');
  await button(page, 'Undo').click();
  // If a retry has just tried to send the change, it may have arrived, and its undo is one more.
  await expect(banner(page)).toHaveText(/^Offline – (1 change|3 changes) waiting$/);

  await changeLotTwo('Date measured');
  await fillIn(page, { 'Date measured': '2020-10-01' });
  expect(await seriousFaults(page)).toEqual([]);
  await button(page, /^Set it in \d+ stands/).click();
  await expect(banner(page)).toHaveText(/^Offline – [24] changes waiting$/);
  await sendAll(phone);
  const onServer = async (lot: string, number: string) =>
    (await api.records(planId, 'stand')).find((each) => each.lot === lot && each.number === number);
  await expect.poll(() => onServer('2', '3')).toMatchObject({ ageSeason: 2020, goalClass: 'PG' });
  expect(await onServer('2', '1')).toMatchObject({ ageSeason: 2017 });
  expect(await onServer('1', '12')).toMatchObject({
    ageYears: 90,
    ageSeason: seasonOf(),
    volumeM3Ha: 255,
    volumeSeason: 2017,
  });
});
