import {
  BOUNDARIES_ZIP,
  FULL_ZIP,
  GEOJSON,
  read,
  REGISTER,
  rezipped,
} from '../apps/server/test/import/files';
import { tapMap } from './steps/map';
import { closePlan, closeSheet, openStand, showTab, tabOf } from './steps/plans';
import { openReport } from './steps/reports';
import { answer, button, figure, fillIn, sheet } from './steps/stand';
import { leaveCoverage } from './steps/sync';
import { exportPlan, pickFile, startImport } from './steps/transfer';
import { seriousFaults } from './support/accessibility';
import { expect, OWNER, SMALL_PHONE, test, VIEWER } from './support/test';

const COMMENT_OF_12 = 'Gammal tall på åsen; spara hänsynsträd';

test('a viewer exports the plan offline, and a part of it for a contractor', async ({
  northLot,
  device,
}) => {
  const phone = await device(VIEWER, { viewport: SMALL_PHONE, at: tabOf(northLot) });
  const page = await leaveCoverage(phone);
  const exported = await exportPlan(page, 'GeoJSON');
  expect(exported[0]).toBe('North lot.geojson');
  const { stands } = await read(GEOJSON);
  expect((await read(exported)).stands).toEqual(stands);

  const [, csv] = await exportPlan(page, 'Swedish CSV');
  expect(String(csv)).toContain(
    `\r\n12;4,54;96;21,6;255;T22;70;20;10;0;0;S2;PG;"${COMMENT_OF_12}";Final`,
  );

  await phone.goOnline();
  expect((await read(await exportPlan(page, 'Everything'))).stands).toEqual(stands);

  await showTab(page, 'Stands');
  await page.getByRole('searchbox').fill('hänsynsträd');
  await showTab(page, 'Reports');
  await page.getByRole('switch', { name: 'Only the stands in the list' }).click();
  const report = await openReport(page, 'Stand register');
  await expect(report).toContainText('1 of 29 stands');
  await expect(report.getByRole('img', { name: 'The numbered stands' })).toContainText('100 m');
  await expect(report.getByText('Stand with an authority overlap')).toBeAttached();
  await closeSheet(page);
  expect((await read(await exportPlan(page, 'shapefile'))).stands).toMatchObject([
    { number: '12' },
  ]);
});

test("a new owner's files become plans", async ({ server, device }) => {
  const api = await server.api(OWNER);
  const planNamed = async (name: string) => (await api.plans()).find((plan) => plan.name === name)!;
  const phone = await device(OWNER, { viewport: SMALL_PHONE });
  const { page } = phone;

  await test.step('an import asks for what the files leave open, in a plan made offline', async () => {
    await phone.goOffline();
    const importing = await startImport(page, 'Lake ridge');
    await pickFile(
      page,
      'map',
      rezipped(BOUNDARIES_ZIP, (entries) => delete entries['granser.prj']),
    );
    await expect(importing.getByRole('alert')).toContainText('No connection');

    await phone.goOnline();
    await button(importing, 'Try again').click();
    await expect(importing.getByRole('alert')).toContainText('has no .prj file');
    await expect(button(importing, 'Import')).toBeDisabled();
    await importing.getByRole('radio', { name: 'SWEREF 99 TM' }).click();
    await expect(figure(page, 'Volume: –')).toBeVisible();

    const register = String(REGISTER[1]).replace('Volym m³sk/ha', 'Förråd');
    await pickFile(page, 'register', ['typo.csv', register.replace('10;20;60;10', '60;30;20;0')]);
    await expect(importing.getByRole('alert')).toContainText(/row 4.*Species must total 100 %/);
    await button(importing, 'Remove typo.csv').click();
    await pickFile(page, 'register', ['register.csv', register]);
    await button(importing, /^Förråd/).click();
    expect(await seriousFaults(page)).toEqual([]);
    await importing.getByRole('radio', { name: 'Volume', exact: true }).click();
    await expect(figure(page, 'Volume: 17,588 m³')).toBeVisible();
    await expect(importing).toContainText('Sweden');
    await importing.getByRole('radio', { name: 'On a known date' }).click();
    await importing.getByLabel('Date measured').fill('2018-06-01');
    await button(importing, 'Import 29 stands').click();
    await expect(importing).toBeHidden();

    const plan = await planNamed('Lake ridge');
    expect(await api.stand(plan.id, '12')).toMatchObject({
      volumeM3Ha: 255,
      ageSeason: 2017,
      otherColumns: null,
    });
    await closePlan(page);
  });

  await test.step('a zip is imported, and a newcomer is invited and revoked', async () => {
    const importing = await startImport(page, 'Home farm');
    await pickFile(page, 'map', FULL_ZIP);
    await expect(figure(page, 'Area: 95.87 ha')).toBeVisible();
    await expect(importing.getByRole('img', { name: 'Outlines of the stands' })).toBeVisible();
    await expect(button(importing, /^MEDELHOJD/)).toContainText('Height');
    expect(await seriousFaults(page)).toEqual([]);
    const plan = await planNamed('Home farm');
    expect(plan.standCount).toBe(0);

    await button(importing, 'Import 29 stands').click();
    await expect(importing).toBeHidden();
    await expect(page.getByRole('list', { name: /^Legend/ })).toContainText('Pine');
    await tapMap(page, (await api.stand(plan.id, '12')).labelPoint);
    await expect(sheet(page, 'Stand 12')).toContainText(COMMENT_OF_12);
    await closeSheet(page);

    await showTab(page, 'Settings');
    await button(page, /^Share plan/).click();
    await fillIn(page, { 'E-mail address': 'newcomer@example.com' });
    await button(page, 'Invite').click();
    await expect(button(page, /newcomer@example.com/)).toContainText('Pending');

    const guest = await device('newcomer@example.com', { at: tabOf(plan) });
    await expect(await openStand(guest.page, '12')).toContainText(COMMENT_OF_12);

    await button(page, /newcomer@example.com/).click();
    await answer(page, 'Revoke access');
    await answer(page, 'Revoke');
    await expect(guest.page.getByText('No plans yet')).toBeVisible();
    await guest.goOffline();
    await guest.page.reload();
    await expect(guest.page.getByText('No plans yet')).toBeVisible();
  });
});
