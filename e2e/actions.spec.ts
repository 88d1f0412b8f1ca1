import type { Page } from '@playwright/test';
import { backUp } from '../packages/replica/test/support/backup';
import { closeSheet, openPlan, openStand, showTab, tabOf } from './steps/plans';
import { expect, test } from './steps/rivals';
import {
  answer,
  button,
  closeSheets,
  editStand,
  figure,
  fillIn,
  saveForm,
  sheet,
} from './steps/stand';
import { banner, leaveCoverage, showWaiting } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { EDITOR, OWNER } from './support/test';

async function addComment(page: Page, number: string, text: string) {
  await button(await openStand(page, number), 'Add comment').click();
  await fillIn(page, { Comment: text });
  await saveForm(page);
}

/** Overwrites a part of some stands' rows, in the browser's own files. */
async function damageStands(page: Page) {
  await page.goto('/manifest.json');
  const damage = async () => {
    const folder = await (await navigator.storage.getDirectory()).getDirectoryHandle('expo-sqlite');
    for await (const handle of folder.values() as AsyncIterable<FileSystemFileHandle>) {
      const bytes = new Uint8Array(await (await handle.getFile()).arrayBuffer());
      const text = new TextDecoder('latin1').decode(bytes);
      for (const { index } of text.matchAll(/"number":"2\d"/g)) bytes.fill(1, index, index + 10);
      const file = await handle.createWritable();
      await file.write(bytes);
      await file.close();
    }
  };
  // The app's worker takes a moment to let go of them.
  await expect(() => page.evaluate(damage)).toPass();
  await page.goto('/');
}

test('unsent work outlives conflicts, a restored server and a damaged database', async ({
  server,
  northLot,
  device,
  rival,
}) => {
  const {
    id,
    version,
    labelPoint: [lon, lat],
  } = await rival.stand('3');
  const trees = [{ species: 'spruce', count: 10, dbhCm: 20 }];
  await rival.create('samplePlot', { standId: id, lon, lat, trees, meanHeightM: 18 });
  const phone = await device(OWNER, { at: tabOf(northLot) });
  const { page } = phone;

  await test.step('an applied plot is one card and one conflict, and the plot outlives it', async () => {
    await leaveCoverage(phone);
    await button(await openStand(page, '3'), /^Plot 1/).click();
    await page.getByLabel('Mean height').fill('19');
    await button(page, 'Apply to stand').click();
    await answer(page, 'Apply');
    await expect(button(page, /^Plot 1.*applied/)).toBeVisible();
    await closeSheet(page);
    await expect(banner(page)).toHaveText('Offline – 1 change waiting');
    await showWaiting(page);
    await expect(figure(page, 'Applied 1 sample plot to stand 3')).toContainText(
      'height 14.1 → 19 m',
    );

    // The height is set by the editor on 5 January, and someone else syncs last.
    await (
      await server.api(EDITOR)
    ).push({
      entity: 'stand',
      planId: northLot.id,
      entityId: id,
      baseVersion: version,
      payload: { heightM: 16 },
      createdAt: '2027-01-05T11:12:00.000Z',
    });
    await (await server.api(OWNER)).editStand(northLot.id, '3', { comment: 'Wet' });
    await phone.goOnline();
    const dialog = sheet(page, 'Stand 3 was changed twice');
    await expect(dialog).toContainText('Applied 1 sample plot to stand 3');
    await expect(
      dialog.getByRole('radio', { name: 'Theirs: 16 m · Editor · 5 Jan 2027' }),
    ).toBeVisible();
    expect(await seriousFaults(page)).toEqual([]);
    await button(dialog, 'Keep theirs').click();
    await expect(page.getByText('Nothing is waiting')).toBeVisible();
    await expect
      .poll(() => rival.records('samplePlot'))
      .toMatchObject([{ meanHeightM: 19, appliedToStand: false }]);

    await closeSheet(page);
    await button(await openStand(page, '3'), /^History/).click();
    await expect(figure(page, 'Height 19 m')).toContainText('Lost a conflict');
    await closeSheets(page, 'History', 'Stand 3');
  });

  await test.step('a discard lists what goes with it, and work on a merged stand moves', async () => {
    await leaveCoverage(phone);
    await addComment(page, '4', 'Windfall');
    await button(page, /^Windfall/).click();
    await fillIn(page, { Comment: 'Much windfall' });
    await saveForm(page);
    await closeSheet(page);
    await addComment(page, '5', 'Eagle nest');
    await closeSheet(page);
    await showWaiting(page);
    await button(figure(page, 'Comment on stand 4: added, “Windfall”'), 'Discard').click();
    await expect(page.getByRole('alertdialog', { name: 'Discard 2 changes?' })).toContainText(
      'goes tooComment on stand 4: “Windfall” → “Much windfall”',
    );
    await answer(page, 'Discard all');
    await closeSheet(page);
    await expect(banner(page)).toHaveText('Offline – 1 change waiting');

    const gone = await rival.stand('5');
    await rival.change('stand', gone);
    const heir = await rival.create('stand', { number: '30', geometry: gone.geometry });
    await phone.goOnline();
    const dialog = sheet(page, 'Stand 5 was changed and deleted');
    await expect(dialog).toContainText(/Editor deleted this stand.*Eagle nest/);
    await button(dialog, 'Move my work to stand 30').click();
    await expect
      .poll(() => rival.records('comment'))
      .toMatchObject([{ text: 'Eagle nest', standId: heir.entityId }]);
  });

  await test.step('what a restored server lacks is shown with both values, and can be sent', async () => {
    const restore = await backUp(server);
    await rival.edit('6', { heightM: 16 });
    await openStand(page, '6');
    await expect(figure(page, 'Height: 16 m')).toBeVisible();
    await closeSheet(page);
    await restore();
    await server.stop();
    await server.start();
    await showTab(page, 'Settings');
    await button(page, /^Sync now/).click();

    await expect(banner(page)).toHaveText('1 change missing on the server');
    const list = await showWaiting(page);
    await expect(list).toContainText('On the serverheight 10.9 mOn this deviceheight 16 m');
    await button(list, 'Send').click();
    await rival.expectStand('6', { heightM: 16 });
    await expect(list).toContainText('Nothing is waiting');
    await closeSheet(page);
  });

  await test.step('a damaged database is repaired, and keeps its unsent work', async () => {
    await leaveCoverage(phone);
    await editStand(page, '8', { Height: '16' });
    await damageStands(page);
    await expect(page.getByText('The data on this device is damaged')).toBeVisible();
    await button(page, 'Repair').click();
    await expect(banner(page)).toHaveText('Offline – 1 change waiting');
    await phone.goOnline();
    await rival.expectStand('8', { heightM: 16 });
    await openPlan(page);
    await openStand(page, '21');
  });
});
