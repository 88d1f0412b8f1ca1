import type { Locator } from '@playwright/test';
import { holdDisk, untilWritten } from './steps/disk';
import { closeSheet, openStand, tabOf } from './steps/plans';
import { answer, button, closeSheets, field, figure, fillIn } from './steps/stand';
import { leaveCoverage, showWaiting } from './steps/sync';
import { expect, OWNER, PHONE, SMALL_PHONE, test } from './support/test';

async function overlap(one: Locator, other: Locator) {
  const [a, b] = await Promise.all([one.boundingBox(), other.boundingBox()]);
  return (
    a &&
    b &&
    a.x < b.x + b.width &&
    b.x < a.x + a.width &&
    a.y < b.y + b.height &&
    b.y < a.y + a.height
  );
}

test('a sheet closes when it should, and no toast covers its header', async ({
  northLot,
  device,
}) => {
  const page = await leaveCoverage(await device(OWNER, { at: tabOf(northLot), hasTouch: true }));

  await test.step('Close during a slow save asks nothing, and the save goes through', async () => {
    await button(await openStand(page, '12'), 'Edit').click();
    await fillIn(page, { Age: '97' });
    const release = await holdDisk(page);
    await button(page, 'Save').click();
    await closeSheet(page);
    await release();
    await expect(page.getByText('Saved', { exact: true })).toBeVisible();
    await expect(page.getByRole('alertdialog')).toBeHidden();
    await expect(figure(page, 'Age: 97 years')).toBeVisible();
    await closeSheet(page);
  });

  await test.step('a tap on the blur closes only what is on top', async () => {
    const tapBlur = () => page.touchscreen.tap(PHONE.width / 2, 12);
    const stand = await openStand(page, '3');
    await button(stand, 'Edit').tap();
    await fillIn(page, { Age: '97' });
    await tapBlur();
    await expect(page.getByRole('alertdialog', { name: 'Discard changes?' })).toBeVisible();
    await tapBlur();
    await button(page, 'Save').tap();
    await expect(figure(page, 'Age: 97 years')).toBeVisible();
    await tapBlur();
    await expect(page.getByRole('dialog')).toBeHidden();
  });

  await test.step('a sheet that was closed just before a reload stays closed', async () => {
    const stand = await openStand(page, '12');
    await expect(button(stand, /^History/)).toBeVisible();
    await page.reload();
    await expect(stand).toBeVisible();

    await holdDisk(page);
    await closeSheet(page);
    await page.reload();
    await expect(page.getByRole('tab', { name: 'Stands', selected: true })).toBeVisible();
    await expect(stand).toBeHidden();
  });

  await test.step('a restored form hears Escape, and asks, from the moment it is drawn', async () => {
    await button(await openStand(page, '12'), 'Edit').click();
    await field(page, 'Age').waitFor();
    await untilWritten(page, () => fillIn(page, { Age: '98' }));
    const pressAtOnce = await page.addInitScript(() => {
      new MutationObserver((_, watcher) => {
        if (!document.querySelector('[role=dialog] input')) return;
        watcher.disconnect();
        document.activeElement!.dispatchEvent(new KeyboardEvent('keydown', { key: 'Escape' }));
      }).observe(document, { subtree: true, childList: true });
    });
    await page.reload();
    await pressAtOnce.dispose();
    await answer(page, 'Keep editing');
  });

  await test.step('a digit that is typed at once is not replaced by the next', async () => {
    await field(page, 'Age').evaluate(async (age: HTMLElement) => {
      age.focus();
      document.execCommand('insertText', false, '7');
      await new Promise((resolve) => setTimeout(resolve));
    });
    await page.keyboard.type('1');
    await expect(field(page, 'Age')).toHaveValue('71');
  });

  await test.step('Keep editing returns to the field', async () => {
    await field(page, 'Age').press('Escape');
    await answer(page, 'Keep editing');
    await expect(field(page, 'Age')).toBeFocused();
    await closeSheet(page);
    await answer(page, 'Discard');
    await closeSheets(page, 'Stand 12');
  });

  for (const viewport of [
    { ...SMALL_PHONE, height: 420 },
    { width: 900, height: 700 },
  ]) {
    await test.step(`at ${viewport.width} wide, a toast leaves a sheet's header free`, async () => {
      await page.setViewportSize(viewport);
      const sheet = await showWaiting(page);
      await button(sheet, 'Sync now').click();
      const toast = page.getByRole('status').getByText(/.{20}/);
      const header = [button(sheet, 'Close'), sheet.getByRole('heading', { level: 2 }).first()];
      // All in one look, as the toast soon goes.
      await expect
        .poll(() => Promise.all(header.map((part) => overlap(toast, part))))
        .toEqual([false, false]);
      await closeSheet(page);
    });
  }
});

test('a press on Close counts, though the sheet rises from under it', async ({ device }) => {
  const { page } = await device(OWNER, { reducedMotion: 'no-preference' });
  const pause = await page.addStyleTag({
    content: '* { animation-play-state: paused !important }',
  });
  await button(page, 'Create plan').click();
  await button(page, 'Close').hover();
  await page.mouse.down();
  await pause.evaluate((style: Element) => {
    style.remove();
    return Promise.all(document.getAnimations().map(({ finished }) => finished));
  });
  await page.mouse.up();
  await expect(page.getByRole('dialog')).toBeHidden();

  await test.step('it also counts if what was pressed is replaced, as a spinner is', async () => {
    await button(page, 'Create plan').click();
    await button(page, 'Close').hover();
    await page.mouse.down();
    await button(page, 'Close')
      .locator('svg')
      .evaluate((icon) => icon.replaceWith(icon.cloneNode(true)));
    await page.mouse.up();
    await expect(page.getByRole('dialog')).toBeHidden();
  });
});
