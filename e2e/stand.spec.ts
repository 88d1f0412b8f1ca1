import { untilWritten } from './steps/disk';
import { closeSheet, openStand, tabOf } from './steps/plans';
import { answer, button, closeSheets, field, figure, fillIn, saveForm, sheet } from './steps/stand';
import { banner, leaveCoverage } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { EDITOR, expect, OWNER, test, VIEWER } from './support/test';

test('check 2: a stand edited offline waits, outlasts a reload and reaches the server', async ({
  server,
  northLot,
  device,
}) => {
  const phone = await device(OWNER, { at: tabOf(northLot) });
  const page = await leaveCoverage(phone);
  await button(await openStand(page, '12'), 'Edit').click();
  await fillIn(page, { Pine: '60', Spruce: '30', Birch: '10' });
  await saveForm(page);
  await expect(page.getByRole('status').getByText('Saved')).toBeVisible();
  await expect(sheet(page, 'Stand 12')).toContainText('1 change not sent yet');
  expect(await seriousFaults(page)).toEqual([]);

  await page.reload();
  await expect(sheet(page, 'Stand 12')).toContainText('Pine 60 %Spruce 30 %Birch 10 %');
  await closeSheet(page);
  await expect(banner(page)).toHaveText('Offline – 1 change waiting');
  const api = await server.api(OWNER);
  expect((await api.stand(northLot.id, '12')).species.pine).toBe(70);

  await phone.goOnline();
  await expect(banner(page)).toBeHidden({ timeout: 60_000 });
  expect(await api.stand(northLot.id, '12')).toMatchObject({
    version: 2,
    species: { pine: 60, spruce: 30, birch: 10, otherBroadleaf: 0, otherConifer: 0 },
  });
});

test('check 3: species of 60/30/20 disable Save, and one tap mends them', async ({
  northLot,
  device,
}) => {
  const { page } = await device(EDITOR, { at: tabOf(northLot) });
  await button(await openStand(page, '12'), 'Edit').click();
  await fillIn(page, { Pine: '60', Spruce: '30', Birch: '20' });
  await expect(page.getByText('Species must total 100 %')).toBeVisible();
  await expect(button(page, 'Save')).toBeDisabled();
  expect(await seriousFaults(page)).toEqual([]);

  await button(page, 'Take 10 % from Birch').click();
  await expect(field(page, 'Birch')).toHaveValue('10');
  await button(page, 'Decrease Pine').click();
  await expect(button(page, 'Save')).toBeDisabled();
  await button(page, 'Give 5 % to Other conifer').click();
  await saveForm(page);
  await expect(sheet(page, 'Stand 12')).toContainText(
    'Pine 55 %Spruce 30 %Birch 10 %Other conifer 5 %',
  );
});

test('a viewer reads the whole stand, and has no way to change it', async ({
  northLot,
  device,
}) => {
  const { page } = await device(VIEWER, { at: tabOf(northLot) });
  const stand = await openStand(page, '12');
  for (const shown of [
    'Area: 4.54 ha',
    'Age: 96 years',
    'Height: 21.6 m',
    'Volume: 255 m³/ha',
    'Site index: T22',
    'Development class: S2',
    'Goal class: PG',
  ]) {
    await expect(figure(page, shown)).toBeVisible();
  }
  await expect(stand).toContainText('Gammal tall på åsen; spara hänsynsträd');
  await expect(stand).toContainText('Final felling1,157 m³Proposed 2028');
  await expect(button(stand, /Edit|Add|Propose|Final felling|Delete|sample plot/)).toHaveCount(0);
  expect(await seriousFaults(page)).toEqual([]);
});

test("a stand's form sends what was typed, and loses none of it", async ({
  server,
  northLot,
  device,
}) => {
  const api = await server.api(EDITOR);
  const awkward = { volumeM3Ha: 254.666666, siteIndex: '', devClass: 's2', comment: ' Tall ' };
  const { entityId } = await api.editStand(northLot.id, '3', awkward);
  const phone = await device(OWNER, { at: tabOf(northLot) });
  let { page } = phone;

  await test.step('1,5 is a height of 1.5 m, and the fields left alone are not sent', async () => {
    await button(await openStand(page, '3'), 'Edit').click();
    await fillIn(page, { Height: '150', Age: '9,5' });
    await expect(page.getByRole('dialog').getByRole('alert')).toHaveText([
      'Age must be a whole number from 0 to 1000',
      'Height must be a number from 0 to 120',
    ]);
    await fillIn(page, { Height: '1,5', Age: '48' });
    await saveForm(page);
    await expect(figure(page, 'Height: 1.5 m')).toBeVisible();

    await expect.poll(async () => (await api.stand(northLot.id, '3')).version).toBe(3);
    const history = await api.request('GET', `/plans/${northLot.id}/history/${entityId}`);
    expect(history.body.entries[0].values).toEqual({ heightM: 1.5 });
    await closeSheet(page);
  });

  await test.step("a colleague's edit appears in the open detail and in the list", async () => {
    await openStand(page, '14');
    await api.editStand(northLot.id, '14', { ageYears: 97, siteIndex: 'T31' });
    await expect(figure(page, 'Site index: T31')).toBeVisible();
    await closeSheet(page);
    await expect(button(page, /^Stand 14/)).toContainText('97 years');
    await api.editStand(northLot.id, '14', { ageYears: 98 });
    await expect(button(page, /^Stand 14/)).toContainText('98 years');
  });

  await test.step('a half-filled form outlives the app, and closing it asks first', async () => {
    await leaveCoverage(phone);
    await button(await openStand(page, '12'), 'Edit').click();
    await untilWritten(page, () =>
      fillIn(page, { Pine: '55', Height: '22,', Comment: 'Windfall by the' }),
    );
    expect(await seriousFaults(page)).toEqual([]);

    page = await phone.reopen();
    await expect(field(page, 'Pine')).toHaveValue('55');
    await expect(field(page, 'Height')).toHaveValue('22,');
    await closeSheet(page);
    await answer(page, 'Keep editing');
    await expect(field(page, 'Comment')).toHaveValue('Windfall by the');

    await closeSheet(page);
    await answer(page, 'Discard');
    await button(sheet(page, 'Stand 12'), 'Edit').click();
    await expect(field(page, 'Pine')).toHaveValue('70');
    await closeSheet(page);
    await closeSheets(page, 'Stand 12');
  });

  await test.step('with the storage full, Save says so and the form keeps its values', async () => {
    const browser = await phone.context.newCDPSession(page);
    await browser.send('Storage.overrideQuotaForOrigin', { origin: server.url, quotaSize: 1 });
    // An open database keeps the room that it was granted earlier.
    await page.reload();
    await button(await openStand(page, '12'), 'Edit').click();
    await fillIn(page, { Age: '97', 'Site index': 't 24' });
    await button(page, 'Save').click();
    await expect(page.getByText('Not saved. The storage is full.')).toBeVisible();
    await expect(field(page, 'Age')).toHaveValue('97');

    await browser.send('Storage.overrideQuotaForOrigin', { origin: server.url });
    await saveForm(page);
    await expect(figure(page, 'Age: 97 years')).toBeVisible();
    await expect(figure(page, 'Site index: T24')).toBeVisible();
    // SQLite's worker also reports each refused write as uncaught.
    for (const error of phone.errors.splice(0)) expect(error).toContain('QuotaExceededError');
  });
});
