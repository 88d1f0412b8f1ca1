import { openPlan, openStand } from './steps/plans';
import { answer, button, field, figure, fillIn, saveForm, sheet } from './steps/stand';
import { takeOffline } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { EDITOR, expect, OWNER, test } from './support/test';

test('operations are recorded, proposed, edited and deleted with no coverage', async ({
  server,
  northLot,
  device,
}) => {
  const phone = await device(EDITOR);
  const page = await takeOffline(phone);
  const stand = await openStand(page, '2');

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
  // A change that a retry has tried to send no longer folds with the next, so the count varies.
  await expect(stand).toContainText(/[2-5] changes not sent yet/);

  await phone.goOnline();
  await expect(stand).not.toContainText(/not sent yet/i);
  const api = await server.api(OWNER);
  const { id } = await api.stand(northLot.id, '2');
  const stored = (await api.records(northLot.id, 'operation'))
    .filter(({ standId }) => standId === id)
    .sort((a, b) => a.type.localeCompare(b.type));
  expect(stored).toMatchObject([
    { type: 'planting', status: 'done', doneDate: '2025-05-04', comment: '2,000 seedlings' },
    { type: 'thinning', status: 'proposed', doneDate: null, plannedYear: 2031 },
  ]);
});

test('a final felling marked done warns first, and then offers the edit for bare land', async ({
  server,
  northLot,
  device,
}) => {
  const { page } = await device(OWNER);
  await openPlan(page);
  const stand = await openStand(page, '12');
  await expect(stand).toContainText('Key habitat covers');
  await button(stand, 'Add operation done').click();
  await button(sheet(page, 'Add operation done'), /^Final felling/).click();
  for (const choice of ['Cancel', 'Save anyway']) {
    await button(sheet(page, 'Mark as done'), 'Save').click();
    await answer(page, choice);
  }
  await answer(page, 'Update the stand');
  await expect(page.getByRole('switch', { name: 'No trees' })).toBeChecked();
  await expect(field(page, 'Volume')).toHaveValue('0');
  await saveForm(page);
  await expect(figure(page, 'Development class: K1')).toBeVisible();
  await expect(stand).toContainText('Completed operationsFinal felling');

  const api = await server.api(OWNER);
  await expect
    .poll(() => api.stand(northLot.id, '12'))
    .toMatchObject({ species: null, ageYears: 0, heightM: 0, volumeM3Ha: 0, siteIndex: 'T22' });
  const done = (await api.records(northLot.id, 'operation')).filter((o) => o.status === 'done');
  expect(done).toMatchObject([
    { type: 'finalFelling', plannedYear: 2028, doneDate: expect.any(String) },
  ]);
});

test('two people comment at once, and each can change only their own', async ({
  northLot: _,
  device,
}) => {
  const [owner, editor] = [await device(OWNER), await device(EDITOR)];
  for (const [phone, text] of [
    [owner, 'Track is soft after rain'],
    [editor, 'Moose damage <b>here</b>'],
  ] as const) {
    const page = await takeOffline(phone);
    await button(await openStand(page, '12'), 'Add comment').click();
    await fillIn(page, { Comment: text });
    await saveForm(page);
  }
  await Promise.all([owner.goOnline(), editor.goOnline()]);

  const seenByEditor = sheet(editor.page, 'Stand 12');
  await expect(seenByEditor).toContainText('Track is soft after rainOwner · today');
  await expect(seenByEditor).toContainText('Moose damage <b>here</b>You · today');
  await expect(button(seenByEditor, /^Track is soft/)).toHaveCount(0);

  await button(owner.page, /^Track is soft/).click();
  await fillIn(owner.page, { Comment: 'Track is dry' });
  await saveForm(owner.page);
  await expect(seenByEditor).toContainText('Track is dry');
  await button(owner.page, /^Track is dry/).click();
  await button(owner.page, 'Delete comment').click();
  await answer(owner.page, 'Delete');
  await expect(seenByEditor).not.toContainText('Track is');
});
