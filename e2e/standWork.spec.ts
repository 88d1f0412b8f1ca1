import { tapMap } from './steps/map';
import { closeSheet, openStand, tabOf } from './steps/plans';
import { answer, button, countTaps, field, figure, fillIn, saveForm, sheet } from './steps/stand';
import { banner, leaveCoverage, takeOffline } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import type { Api } from './support/api';
import type { Device } from './support/device';
import { EDITOR, expect, OWNER, test } from './support/test';

async function operationsOn(api: Api, planId: string, number: string) {
  const { id } = await api.stand(planId, number);
  return (await api.records(planId, 'operation'))
    .filter(({ standId }) => standId === id)
    .sort((a, b) => a.type.localeCompare(b.type));
}

/** Work in a stand that is not checked against the authority's layers brings a question. */
async function leaveOnceChecked(phone: Device) {
  const stand = await openStand(phone.page, '12');
  await expect(stand).toContainText('Key habitat covers');
  await expect(stand).not.toContainText(/not checked|checking/i);
  await closeSheet(phone.page);
  return leaveCoverage(phone);
}

test("a stand's operations and comments are kept with no coverage", async ({
  server,
  northLot,
  device,
}) => {
  const api = await server.api(OWNER);
  const phone = await device(EDITOR, { at: tabOf(northLot) });
  const page = await leaveOnceChecked(phone);
  const stand = await openStand(page, '2');

  await test.step('operations are recorded, proposed, edited and deleted', async () => {
    await button(stand, 'Add operation done').click();
    await expect(button(page, 'Save')).toBeDisabled();
    await page.getByLabel('Type').selectOption('Planting');
    await fillIn(page, { Date: '2199-01-01', Comment: '2,000 seedlings' });
    await expect(page.getByText("Date can't be in the future")).toBeVisible();
    expect(await seriousFaults(page)).toEqual([]);
    await fillIn(page, { Date: '2025-05-04' });
    await saveForm(page);
    await expect(button(stand, /^Planting/)).toContainText('Not sent yet');
    await expect(button(stand, /^Planting/)).toContainText('4 May 2025');

    for (const type of ['Other', 'Thinning']) {
      await button(stand, 'Propose operation').click();
      await page.getByLabel('Type').selectOption(type);
      await saveForm(page);
    }
    await button(stand, /^Thinning/).click();
    await fillIn(page, { 'Planned year': '2031' });
    await saveForm(page);
    await button(stand, /^Other/).click();
    await button(page, 'Delete operation').click();
    await answer(page, 'Delete');
    await expect(button(stand, /^Other/)).toBeHidden();
    await expect(stand).toContainText('5 changes not sent yet');

    await phone.goOnline();
    await expect(stand).not.toContainText(/not sent yet/i);
    expect(await operationsOn(api, northLot.id, '2')).toMatchObject([
      { type: 'planting', status: 'done', doneDate: '2025-05-04', comment: '2,000 seedlings' },
      { type: 'thinning', status: 'proposed', doneDate: null, plannedYear: 2031 },
    ]);
  });

  await test.step('two people comment at once, and each can change only their own', async () => {
    await phone.goOffline();
    await button(stand, 'Add comment').click();
    await fillIn(page, { Comment: 'Moose damage <b>here</b>' });
    await saveForm(page);
    const { id: standId } = await api.stand(northLot.id, '2');
    const comment = { entity: 'comment', planId: northLot.id } as const;
    const { entityId } = await api.push({
      ...comment,
      payload: { standId, text: 'Track is soft' },
    });
    await phone.goOnline();
    await expect(stand).toContainText('Track is softOwner · today');
    await expect(stand).toContainText('Moose damage <b>here</b>You · today');
    await expect(button(stand, /^Track is soft/)).toHaveCount(0);
    await api.push({ ...comment, entityId, baseVersion: 1, op: 'delete' });
    await expect(stand).not.toContainText('Track is soft');

    const comments = () => api.records(northLot.id, comment.entity);
    await button(stand, /^Moose damage/).click();
    await fillIn(page, { Comment: 'Deer damage' });
    await saveForm(page);
    await expect.poll(comments).toMatchObject([{ text: 'Deer damage' }]);
    await button(stand, /^Deer damage/).click();
    await button(page, 'Delete comment').click();
    await answer(page, 'Delete');
    await expect.poll(comments).toEqual([]);
  });
});

test('recorded work changes the stand and its proposals, each time in one action', async ({
  server,
  northLot,
  device,
}) => {
  const phone = await device(OWNER, { at: tabOf(northLot) });
  const page = await leaveOnceChecked(phone);

  const thinned = await openStand(page, '5');
  const taps = await countTaps(page);
  await button(thinned, 'Add operation done').click();
  await page.getByLabel('Type').selectOption('Thinning');
  await page.getByRole('radio', { name: '30 %' }).click();
  await expect(field(page, 'Harvest')).toHaveValue('165');
  await expect(page.getByText('228 → 160 m³/ha')).toBeVisible();
  await saveForm(page);
  await expect(figure(page, 'Volume: 160 m³/ha')).toBeVisible();
  await expect(thinned).toContainText('1 change not sent yet');
  await expect(button(thinned, /^Thinning/)).toContainText('30 % · 165 m³');
  // The list of types takes two taps that the page does not see.
  expect((await taps()) + 2).toBeLessThanOrEqual(6);
  await closeSheet(page);

  const felled = await openStand(page, '12');
  await button(felled, 'Add operation done').click();
  await page.getByLabel('Type').selectOption('Final felling');
  await fillIn(page, { 'Planting, year': '204' });
  await expect(page.getByText("Can't save yet: check Propose follow-ups.")).toBeVisible();
  await fillIn(page, { 'Planting, year': '2040' });
  await page.getByRole('checkbox', { name: 'Soil scarification' }).click();
  expect(await seriousFaults(page)).toEqual([]);
  for (const choice of ['Cancel', 'Save anyway']) {
    await button(page, 'Save').click();
    await expect(page.getByRole('alertdialog')).toContainText(/Key habitat covers.*notified/s);
    await answer(page, choice);
  }
  await expect(figure(page, 'Development class: K1')).toBeVisible();
  await expect(felled).toContainText('1 change not sent yet');

  await phone.goOnline();
  const api = await server.api(OWNER);
  await expect
    .poll(() => api.stand(northLot.id, '12'))
    .toMatchObject({ species: null, ageYears: 0, heightM: 0, volumeM3Ha: 0, siteIndex: 'T22' });
  expect(await operationsOn(api, northLot.id, '12')).toMatchObject([
    { type: 'finalFelling', status: 'done', plannedYear: 2028, volumeM3: 1157 },
    { type: 'planting', status: 'proposed', plannedYear: 2040 },
    { type: 'preCommercialThinning', status: 'proposed' },
  ]);
});

test('half of a stand is felled, with its follow-ups, in at most 15 taps', async ({
  server,
  northLot,
  device,
}) => {
  const api = await server.api(OWNER);
  const { box, labelPoint } = await api.stand(northLot.id, '12');
  const phone = await device(OWNER);
  const page = await takeOffline(phone);
  const stand = await openStand(page, '12');
  const taps = await countTaps(page);
  await button(stand, 'Add operation done').click();
  await button(sheet(page, 'Add operation done'), /^Final felling/).click();
  await button(page, 'Only part of it').click();
  await expect(page.getByText('Tap a line across the stand')).toBeVisible();
  for (const lat of [box[1], box[3]]) await tapMap(page, [labelPoint[0], lat]);
  await button(page, 'Next').click();
  await page.getByRole('radio', { name: /^12\.1/ }).click();
  await button(page, 'Save').click();
  await answer(page, 'Save anyway');
  await expect(banner(page)).toHaveText('Offline – 1 change waiting');
  await expect(button(page, 'Next')).toBeHidden();
  expect(await taps()).toBeLessThanOrEqual(15);

  await phone.goOnline();
  await expect.poll(() => api.stand(northLot.id, '12.1')).toMatchObject({ volumeM3Ha: 0 });
  const { areaHa } = await api.stand(northLot.id, '12.1');
  expect(await operationsOn(api, northLot.id, '12.1')).toMatchObject([
    { type: 'finalFelling', status: 'done', volumeM3: Math.round(255 * areaHa) },
    { type: 'planting' },
    { type: 'preCommercialThinning' },
    { type: 'soilScarification' },
  ]);
  expect(await api.stand(northLot.id, '12')).toMatchObject({ volumeM3Ha: 255 });
  expect(await operationsOn(api, northLot.id, '12')).toMatchObject([{ status: 'proposed' }]);
});
