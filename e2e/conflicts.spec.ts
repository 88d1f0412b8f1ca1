import type { Page } from '@playwright/test';
import { closeSheet, openStand, tabOf } from './steps/plans';
import {
  answer,
  button,
  closeSheets,
  editStand,
  field,
  figure,
  fillIn,
  saveForm,
  sheet,
} from './steps/stand';
import { banner, leaveCoverage, sendAll, showWaiting } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { expect, test } from './steps/rivals';
import { EDITOR, OWNER } from './support/test';

const conflictOf = (page: Page, number: string) => sheet(page, `Stand ${number} was changed twice`);

test('check 8: the second of two offline editors sees both values, and chooses', async ({
  northLot,
  phone,
  device,
  rival,
}) => {
  const { page } = phone;
  const first = await device(EDITOR, { at: tabOf(northLot) });
  await editStand(await leaveCoverage(first), '3', { Pine: '10', Spruce: '85', Birch: '5' });
  await editStand(page, '3', { Pine: '30', Spruce: '60' });
  await sendAll(first);
  await phone.goOnline();

  const dialog = conflictOf(page, '3');
  await expect(dialog).toContainText('Editor also changed this stand.');
  await expect(dialog).toContainText('Species · was 20/70/10');
  await expect(dialog.getByRole('radio', { name: 'Mine: 30/60/10' })).toBeVisible();
  await expect(
    dialog.getByRole('radio', { name: 'Theirs: 10/85/5 · Editor · today at' }),
  ).toBeVisible();
  expect(await seriousFaults(page)).toEqual([]);
  await button(dialog, 'Keep mine').click();

  await rival.expectStand('3', { version: 3, species: { pine: 30, spruce: 60, birch: 10 } });
  await expect(await openStand(first.page, '3')).toContainText('Pine 30 %');
});

test("each way to settle a stand's conflict keeps what it says", async ({ phone, rival }) => {
  const { page } = phone;

  await test.step('each field is chosen alone, and the history gives the losers back', async () => {
    await editStand(page, '3', { Age: '50', Volume: '140', Height: '15,5' });
    await rival.edit('3', { ageYears: 52, volumeM3Ha: 128 });
    await phone.goOnline();
    await page.getByRole('radio', { name: 'Theirs: 52 years' }).click();
    await expect(button(page, 'Keep mine')).toBeHidden();
    await button(page, 'Save choices').click();
    await rival.expectStand('3', { ageYears: 52, volumeM3Ha: 140, heightM: 15.5 });

    await button(await openStand(page, '3'), /^History/).click();
    await expect(figure(page, 'Age 50 years')).toContainText('Lost a conflict');
    await expect(figure(page, 'Volume 117 → 128 m³/ha')).toContainText('Lost a conflict');
    await expect(page.getByText('Lost a conflict')).toHaveCount(2);
    await button(figure(page, 'Age 50 years'), 'Use again').click();
    await expect(page.getByRole('alertdialog')).toContainText('Age 52 → 50 years');
    await answer(page, 'Use this value');
    await rival.expectStand('3', { ageYears: 50, volumeM3Ha: 140 });
    await closeSheets(page, 'History', 'Stand 3');
  });

  await test.step('with other fields changed, Keep mine keeps their changes too', async () => {
    await leaveCoverage(phone);
    await editStand(page, '6', { Height: '15.5' });
    await rival.edit('6', { ageYears: 50 });
    await phone.goOnline();
    const dialog = conflictOf(page, '6');
    await expect(dialog).toContainText(
      /Height 10.9 → 15.5 mMineAge 33 → 50 yearsEditor.*Theirs, kept/,
    );
    await expect(dialog).toContainText('Their changes stay too');
    await button(dialog, 'Keep mine').click();
    await rival.expectStand('6', { heightM: 15.5, ageYears: 50 });
  });

  await test.step('many conflicts come as a list, with one choice for all', async () => {
    await leaveCoverage(phone);
    for (const number of ['2', '4', '5']) {
      await editStand(page, number, { Age: '60' });
      await rival.edit(number, { ageYears: 70 });
    }
    await phone.goOnline();
    const list = sheet(page, 'Conflicts');
    await expect(
      list.getByText(/Mine: age 60 years\s+Theirs \(Editor\): age 70 years/),
    ).toHaveCount(3);
    expect(await seriousFaults(page)).toEqual([]);
    await button(list, /^Stand 4/).click();
    await button(page, 'Keep theirs').click();
    await expect(button(list, /^Stand/)).toHaveCount(2);
    await button(list, 'Keep all mine').click();
    await answer(page, 'Keep mine');
    await expect(list).toBeHidden();
    await rival.expectStand('2', { ageYears: 60 });
    await rival.expectStand('4', { ageYears: 70 });
    await rival.expectStand('5', { ageYears: 60 });
  });

  await test.step('a closed conflict waits in the banner, and Keep theirs drops mine', async () => {
    await leaveCoverage(phone);
    await editStand(page, '8', { Age: '49', Height: '15.5' });
    await rival.edit('8', { ageYears: 50 });
    await phone.goOnline();
    await button(conflictOf(page, '8'), 'Close').click();
    const stand = await openStand(page, '8');
    expect(await seriousFaults(page)).toEqual([]);

    await page.reload();
    await expect(stand).toContainText('Settle the conflict');
    await closeSheet(page);
    await expect(banner(page)).toHaveText('1 conflict to settle');
    await button(await showWaiting(page), 'Settle').click();
    await button(page, 'Keep theirs').click();
    await expect(page.getByText('Nothing is waiting')).toBeVisible();
    await button(sheet(page, 'Waiting changes'), 'Close').click();
    await openStand(page, '8');
    await expect(figure(page, 'Age: 50 years')).toBeVisible();
    await expect(figure(page, 'Height: 14.5 m')).toBeVisible();
    await rival.expectStand('8', { version: 2 });
  });
});

test('edits that arrive meanwhile update an open dialog, and leave an open form alone', async ({
  server,
  northLot,
  phone,
  rival,
}) => {
  const { page } = phone;

  await test.step('a third edit shows in the open dialog', async () => {
    await editStand(page, '3', { Age: '50' });
    await rival.edit('3', { ageYears: 52 });
    await phone.goOnline();
    await expect(page.getByRole('radio', { name: 'Theirs: 52 years' })).toBeVisible();
    await rival.edit('3', { ageYears: 54 });
    await expect(page.getByRole('radio', { name: 'Theirs: 54 years · Editor' })).toBeVisible();
    await expect(conflictOf(page, '3')).toContainText('Changed again just now');
  });

  await test.step('a choice made on an older one conflicts again', async () => {
    await phone.goOffline();
    await button(page, 'Keep mine').click();
    await expect(banner(page)).toHaveText('Offline – 1 change waiting');
    await rival.edit('3', { ageYears: 56 });
    await phone.goOnline();
    await expect(page.getByRole('radio', { name: 'Theirs: 56 years' })).toBeVisible();
    await rival.expectStand('3', { ageYears: 56 });
    await button(page, 'Keep theirs').click();
    await expect(banner(page)).toBeHidden();
  });

  await test.step('a conflict waits until the open form is left', async () => {
    await leaveCoverage(phone);
    await editStand(page, '6', { Age: '50' });
    await rival.edit('6', { ageYears: 52 });
    await button(await openStand(page, '4'), 'Edit').click();
    await phone.goOnline();
    await expect(page.getByText('1 conflict to settle').first()).toBeAttached();
    await field(page, 'Comment').pressSequentially('Typed in peace', { delay: 100 });
    await saveForm(page);
    await expect(conflictOf(page, '6')).toBeVisible();
    await rival.expectStand('4', { comment: 'Typed in peace' });
    await button(page, 'Keep theirs').click();
    await closeSheets(page, 'Stand 4');
  });

  await test.step('a pull leaves an open form alone, and saving it leads to the dialog', async () => {
    const myDesk = await server.api(OWNER);
    await button(await openStand(page, '8'), 'Edit').click();
    await fillIn(page, { Age: '50' });
    await myDesk.editStand(northLot.id, '8', { ageYears: 52, number: '8a' });
    await expect(sheet(page, 'Edit stand 8a')).toBeVisible();
    await expect(field(page, 'Age')).toHaveValue('50');
    await saveForm(page);
    await expect(sheet(page, /changed twice/)).toContainText(
      'You also changed this stand on another device',
    );
    await expect(page.getByRole('radio', { name: 'Theirs: 52 years' })).toBeVisible();
  });
});
