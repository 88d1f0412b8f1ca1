import { closeSheet, openPlan, openStand, showTab, tabOf } from './steps/plans';
import { expect, test } from './steps/rivals';
import { answer, button, editStand, figure, fillIn, saveForm, sheet } from './steps/stand';
import { leaveCoverage } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { EDITOR, OWNER, VIEWER } from './support/test';

test('a viewer reads the history, which needs coverage the first time', async ({
  northLot,
  device,
  rival,
}) => {
  await rival.edit('3', { ageYears: 50 });
  const phone = await device(VIEWER, { at: tabOf(northLot) });
  const page = await leaveCoverage(phone);
  await button(await openStand(page, '3'), /^History/).click();
  await expect(page.getByText('The history needs a connection')).toBeVisible();
  await phone.goOnline();
  await expect(figure(page, 'Age 48 → 50 years')).toBeVisible();
  await expect(button(page, 'Use again')).toHaveCount(0);
});

test('the owner brings back a deleted stand in three taps, and a deleted plan', async ({
  northLot,
  device,
  rival,
}) => {
  const { id } = await rival.stand('3');
  const operations = async () =>
    (await rival.records('operation')).filter(({ standId }) => standId === id);
  const editor = (await device(EDITOR, { at: tabOf(northLot) })).page;
  await button(await openStand(editor, '3'), 'Delete stand').click();
  await answer(editor, 'Delete');
  await expect.poll(() => rival.stand('3')).toBeUndefined();
  await rival.edit('4', { heightM: 20 });

  const { page } = await device(OWNER, { at: tabOf(northLot) });
  await showTab(page, 'Settings');
  await button(page, /^History/).click();
  await expect(sheet(page, 'History')).toContainText(/TodayEditor.*Deleted stand 3/);
  expect(await seriousFaults(page)).toEqual([]);
  await button(figure(page, 'Deleted stand 3'), 'Restore').click();

  await rival.expectStand('3', { id });
  expect(await operations()).toMatchObject([{ type: 'thinning', plannedYear: 2027 }]);
  await expect(figure(page, 'Restored stand 3')).toBeVisible();
  await expect(button(page, 'Restore')).toBeHidden();
  await expect(await openStand(editor, '3')).toContainText(/Thinning.*2027/);

  await closeSheet(page);
  await button(page, 'Delete plan').click();
  await answer(page, 'Delete plan');
  await expect(editor.getByText('No plans yet')).toBeVisible();
  const deleted = page.getByRole('group', { name: 'North lot, deleted' });
  await expect(deleted).toContainText('Kept until');
  await button(deleted, 'Restore').click();
  await expect(deleted).toBeHidden();
  await openPlan(page);
  await expect(await openStand(page, '3')).toContainText(/Thinning.*2027/);
  await closeSheet(page);
  await openStand(page, '4');
  await expect(figure(page, 'Height: 20 m')).toBeVisible();
});

test("an edit is taken back from the toast, the plan's history or the stand's", async ({
  northLot,
  device,
  rival,
}) => {
  const phone = await device(OWNER, { at: tabOf(northLot) });
  const { page } = phone;

  await test.step('an undo works from the toast, and shows what has changed since', async () => {
    await button(await openStand(page, '6'), 'Edit').click();
    await fillIn(page, { Height: '19' });
    await saveForm(page);
    await button(page.getByRole('status'), 'Undo').click();
    await expect(figure(page, 'Height: 10.9 m')).toBeVisible();
    await closeSheet(page);

    await editStand(page, '6', { Height: '15' });
    await rival.expectStand('6', { heightM: 15 });
    await rival.edit('6', { heightM: 16 });
    await showTab(page, 'Settings');
    await button(page, /^History/).click();
    const edit = (words: string) => figure(page, 'Edited stand 6').filter({ hasText: words });
    await expect(button(edit('height 15 → 16 m'), 'Undo')).toBeVisible();
    await phone.goOffline();
    await button(edit('height 10.9 → 15 m'), 'Undo').click();
    await expect(page.getByRole('alertdialog')).toContainText(
      'Changed sinceStand 6: height 15 → 16 mAfter the undoStand 6: height 16 → 10.9 m',
    );
    await answer(page, 'Undo anyway');
    await expect(figure(page, 'Undid a change to stand 6').first()).toContainText('Not sent yet');
    await phone.goOnline();
    await rival.expectStand('6', { heightM: 10.9 });
    await expect(page.getByText('Not sent yet')).toHaveCount(0);
    await closeSheet(page);
  });

  await test.step('the history comes in pages, is kept once seen, and has unsent changes on top', async () => {
    await leaveCoverage(phone);
    const stand = await rival.stand('3');
    for (let version = 1; version <= 52; version++) {
      await rival.change('stand', { ...stand, version }, { volumeM3Ha: 200 + version });
    }
    await phone.goOnline();
    const history = sheet(page, 'History');
    const scrollTo = (text: string, pixels: number) =>
      expect(async () => {
        await history.hover();
        await page.mouse.wheel(0, pixels);
        await expect(history.getByText(text)).toBeInViewport({ timeout: 500 });
      }).toPass();

    await button(await openStand(page, '3'), /^History.*53 versions/).click();
    await expect(history.getByText('Editor · today').first()).toBeVisible();
    await expect(button(figure(page, 'Volume 251 → 252 m³/ha'), /Use/)).toHaveCount(0);
    expect(await seriousFaults(page)).toEqual([]);
    await scrollTo('Show older changes', 3_000);
    await button(page, 'Show older changes').click();
    await scrollTo('Imported stand 3', 3_000);

    await phone.goOffline();
    await page.reload();
    await expect(history).toContainText('The rest of the history needs a connection.');
    await scrollTo('Imported stand 3', 3_000);
    await button(figure(page, 'Volume 117 m³/ha'), 'Use again').click();
    await answer(page, 'Use this value');
    await scrollTo('Not sent yet', -3_000);
    await expect(figure(page, 'Volume 252 → 117 m³/ha')).toBeInViewport();
    await phone.goOnline();
    await rival.expectStand('3', { volumeM3Ha: 117 });
    await expect(history).not.toContainText(/Not sent yet|needs a connection/);
    await expect(figure(page, 'Volume 252 → 117 m³/ha')).toBeVisible();
  });
});
