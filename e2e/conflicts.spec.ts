import { closeSheet, openPlan, openStand } from './steps/plans';
import { answer, button, editStand, field, figure, fillIn, saveForm, sheet } from './steps/stand';
import { banner, showWaiting, takeOffline } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { expect, test } from './steps/rivals';
import { EDITOR } from './support/test';

const TWICE = 'Stand 3 was changed twice';

test('check 8: the second of two offline editors sees both values, and chooses', async ({
  phone,
  device,
  rival,
}) => {
  const { page } = phone;
  const first = await device(EDITOR);
  await editStand(await takeOffline(first), '3', { Pine: '10', Spruce: '85', Birch: '5' });
  await editStand(page, '3', { Pine: '30', Spruce: '60' });
  await first.goOnline();
  await expect(banner(first.page)).toBeHidden();
  await phone.goOnline();

  const dialog = sheet(page, TWICE);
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

test('each field is chosen alone, and the history gives the losers back', async ({
  phone,
  rival,
}) => {
  const { page } = phone;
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
});

test('with other fields changed, Keep mine keeps their changes too', async ({ phone, rival }) => {
  await editStand(phone.page, '3', { Height: '15.5' });
  await rival.edit('3', { ageYears: 50 });
  await phone.goOnline();
  const dialog = sheet(phone.page, TWICE);
  await expect(dialog).toContainText(
    /Height 14.1 → 15.5 mMineAge 48 → 50 yearsEditor.*Theirs, kept/,
  );
  await expect(dialog).toContainText('Their changes stay too');
  await button(dialog, 'Keep mine').click();
  await rival.expectStand('3', { heightM: 15.5, ageYears: 50 });
});

test('a closed conflict waits in the banner, and Keep theirs drops mine', async ({
  phone,
  rival,
}) => {
  const { page } = phone;
  await editStand(page, '3', { Age: '49', Height: '15.5' });
  await rival.edit('3', { ageYears: 50 });
  await phone.goOnline();
  await button(sheet(page, TWICE), 'Close').click();
  const stand = await openStand(page, '3');
  expect(await seriousFaults(page)).toEqual([]);

  await page.reload();
  await expect(stand).toContainText('Settle the conflict');
  await closeSheet(page);
  await expect(banner(page)).toHaveText('1 conflict to settle');
  await button(await showWaiting(page), 'Settle').click();
  await button(page, 'Keep theirs').click();
  await expect(page.getByText('Nothing is waiting')).toBeVisible();
  await button(sheet(page, 'Waiting changes'), 'Close').click();
  await openStand(page, '3');
  await expect(figure(page, 'Age: 50 years')).toBeVisible();
  await expect(figure(page, 'Height: 14.1 m')).toBeVisible();
  await rival.expectStand('3', { version: 2 });
});

test('the same edit made twice needs no dialog', async ({ phone, rival }) => {
  await editStand(phone.page, '3', { Age: '50' });
  await rival.edit('3', { ageYears: 50, heightM: 15 });
  await phone.goOnline();
  await expect(banner(phone.page)).toBeHidden();
  await expect(await openStand(phone.page, '3')).not.toContainText('conflict');
  await expect(figure(phone.page, 'Height: 15 m')).toBeVisible();
  await rival.expectStand('3', { version: 2 });
});

test('a third edit shows in the open dialog', async ({ phone, rival }) => {
  const { page } = phone;
  await editStand(page, '3', { Age: '50' });
  await rival.edit('3', { ageYears: 52 });
  await phone.goOnline();
  await expect(page.getByRole('radio', { name: 'Theirs: 52 years' })).toBeVisible();
  await rival.edit('3', { ageYears: 54 });
  await expect(page.getByRole('radio', { name: 'Theirs: 54 years · Editor' })).toBeVisible();
  await expect(sheet(page, TWICE)).toContainText('Changed again just now');

  await test.step('and a choice made on an older one conflicts again', async () => {
    await phone.goOffline();
    await button(page, 'Keep mine').click();
    await expect(banner(page)).toHaveText('Offline – 1 change waiting');
    await rival.edit('3', { ageYears: 56 });
    await phone.goOnline();
    await expect(page.getByRole('radio', { name: 'Theirs: 56 years' })).toBeVisible();
    await rival.expectStand('3', { ageYears: 56 });
  });
});

test('many conflicts come as a list, with one choice for all', async ({ phone, rival }) => {
  const { page } = phone;
  for (const number of ['3', '4', '5']) {
    await editStand(page, number, { Age: '60' });
    await rival.edit(number, { ageYears: 70 });
  }
  await phone.goOnline();
  const list = sheet(page, 'Conflicts');
  await expect(list.getByText(/Mine: age 60 years\s+Theirs \(Editor\): age 70 years/)).toHaveCount(
    3,
  );
  expect(await seriousFaults(page)).toEqual([]);
  await button(list, /^Stand 4/).click();
  await button(page, 'Keep theirs').click();
  await expect(button(list, /^Stand/)).toHaveCount(2);
  await button(list, 'Keep all mine').click();
  await answer(page, 'Keep mine');
  await expect(list).toBeHidden();
  await rival.expectStand('3', { ageYears: 60 });
  await rival.expectStand('4', { ageYears: 70 });
  await rival.expectStand('5', { ageYears: 60 });
});

test('a conflict waits until the open form is left', async ({ phone, rival }) => {
  const { page } = phone;
  await editStand(page, '3', { Age: '50' });
  await rival.edit('3', { ageYears: 52 });
  await button(await openStand(page, '4'), 'Edit').click();
  await phone.goOnline();
  await expect(page.getByText('1 conflict to settle').first()).toBeAttached();
  await field(page, 'Comment').pressSequentially('Typed in peace', { delay: 100 });
  await saveForm(page);
  await expect(sheet(page, TWICE)).toBeVisible();
  await rival.expectStand('4', { comment: 'Typed in peace' });
});

test('a pull leaves an open form alone, and saving it leads to the dialog', async ({
  device,
  rival,
}) => {
  const { page } = await device(EDITOR);
  await openPlan(page);
  await button(await openStand(page, '3'), 'Edit').click();
  await fillIn(page, { Age: '50' });
  await rival.edit('3', { ageYears: 52, number: '3a' });
  await expect(sheet(page, 'Edit stand 3a')).toBeVisible();
  await expect(field(page, 'Age')).toHaveValue('50');
  await saveForm(page);
  await expect(sheet(page, /changed twice/)).toContainText(
    'You also changed this stand on another device',
  );
  await expect(page.getByRole('radio', { name: 'Theirs: 52 years' })).toBeVisible();
});
