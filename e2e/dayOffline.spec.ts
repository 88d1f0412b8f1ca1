import { isHatched } from './steps/authority';
import { chooseLayers } from './steps/map';
import { expectBasemap, expectNumber, middleOf } from './steps/northLotMap';
import { downloadArea } from './steps/offline';
import { closeSheet, openPlan, openStand, planCard } from './steps/plans';
import { answer, button, editStand } from './steps/stand';
import { banner } from './steps/sync';
import { expect, OWNER, test } from './support/test';

test('a day offline: the maps and warnings are there, and twenty edits arrive later', async ({
  server,
  northLot,
  device,
}) => {
  test.slow();
  const phone = await device(OWNER);
  await downloadArea(phone.page);
  await server.stop();

  const page = await phone.reopen();
  await expect(planCard(page)).toContainText('Ready for offline');
  await openPlan(page);
  await expectNumber(page, middleOf('13'));
  await expect.poll(() => isHatched(page)).toBe(true);
  await expectBasemap(page, 'topographic');
  await chooseLayers(page, 'Aerial');
  await expectBasemap(page, 'aerial');
  await expect(page.getByText('Invented terrain · © Skogsstyrelsen')).toBeVisible();
  await expect(page.getByText('Layer unavailable offline')).toBeHidden();

  const stand = await openStand(page, '12');
  await expect(stand).toContainText('Key habitat covers 1.16 ha');
  await button(stand, 'Propose operation').click();
  await page.getByLabel('Type').selectOption('Thinning');
  await button(page, 'Save').click();
  await expect(page.getByRole('alertdialog')).toContainText('Key habitat');
  await answer(page, 'Save anyway');
  await stand.waitFor();
  await closeSheet(page);

  const ages = Object.fromEntries(Array.from({ length: 20 }, (_, at) => [at + 1, 201 + at]));
  for (const [number, age] of Object.entries(ages))
    await editStand(page, number, { Age: `${age}` });
  await expect(banner(page)).toHaveText('Offline – 21 changes waiting');

  await phone.reopen();
  await server.start();
  const api = await server.api(OWNER);
  const agesOnServer = async () => {
    const stands = await api.records(northLot.id, 'stand');
    return Object.fromEntries(stands.map(({ number, ageYears }) => [number, ageYears]));
  };
  await expect.poll(agesOnServer, { timeout: 60_000 }).toMatchObject(ages);
});
