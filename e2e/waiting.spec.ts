import { readFile } from 'node:fs/promises';
import type { Route } from '@playwright/test';
import { closeSheet, openPlan, openStand, showTab, tabOf } from './steps/plans';
import { expect, test } from './steps/rivals';
import { answer, button, editStand, field, figure, fillIn, saveForm } from './steps/stand';
import { banner, leaveCoverage, sendAll, showWaiting } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import type { Server } from './support/server';
import { EDITOR, OWNER } from './support/test';

const SPECIES_CHANGE = 'Stand 12: species 70/20/10 → 60/30/10';

const expireTokens = ({ pool }: Server, email: string) =>
  pool.query(
    `UPDATE sessions SET expires_at = now() - interval '1 day'
     WHERE user_id = (SELECT id FROM users WHERE email = $1)`,
    [email],
  );

test('waiting and refused changes are dealt with in one list', async ({
  server,
  northLot,
  device,
  rival,
}) => {
  const owner = await server.api(OWNER);
  const setRole = (role: string) =>
    owner.request('POST', `/plans/${northLot.id}/members`, { email: EDITOR, role });
  const phone = await device(EDITOR, { at: tabOf(northLot) });
  const page = await leaveCoverage(phone);

  await test.step('waiting changes are listed in words, saved to a file and discarded', async () => {
    await editStand(page, '12', { Pine: '60', Spruce: '30' });
    await button(await openStand(page, '3'), 'Add comment').click();
    await fillIn(page, { Comment: 'Blöt mark' });
    await saveForm(page);
    await closeSheet(page);
    await expect(banner(page)).toHaveText('Offline – 2 changes waiting');

    const list = await showWaiting(page);
    await expect(figure(page, SPECIES_CHANGE)).toContainText('Not sent yet');
    await expect(list).toContainText('Comment on stand 3: added, “Blöt mark”');
    expect(await seriousFaults(page)).toEqual([]);

    const download = page.waitForEvent('download');
    await button(list, 'Save to file').click();
    const saved = await readFile(await (await download).path(), 'utf8');
    expect(saved).toContain(SPECIES_CHANGE);
    expect(saved.match(/^\{.*/gm)!.map((line) => JSON.parse(line).values)).toMatchObject([
      { species: { pine: 60, spruce: 30, birch: 10, otherBroadleaf: 0, otherConifer: 0 } },
      { text: 'Blöt mark' },
    ]);

    for (const choice of ['Cancel', 'Discard']) {
      await button(figure(page, SPECIES_CHANGE), 'Discard').click();
      await answer(page, choice);
    }
    await closeSheet(page);
    await expect(banner(page)).toHaveText('Offline – 1 change waiting');
    await expect(await openStand(page, '12')).toContainText('Pine 70 %');
    await closeSheet(page);
    await sendAll(phone);
  });

  await test.step('refused changes show the reason, and go through on Retry', async () => {
    await leaveCoverage(phone);
    for (const number of ['3', '4', '12']) await editStand(page, number, { Age: '97' });
    await setRole('viewer');
    await phone.goOnline();
    await expect(banner(page)).toHaveText('3 changes failed');

    await button(await openStand(page, '12'), /^1 change here failed/).click();
    const change = figure(page, 'Stand 12: age 96 → 97 years');
    await expect(change).toContainText("Viewers can't edit stands.");
    await setRole('editor');
    await button(change, 'Retry').click();
    await rival.expectStand('12', { ageYears: 97 });
    await button(page, 'Retry or discard 2 failed changes').click();
    await answer(page, 'Retry all');
    await expect(page.getByText('Nothing is waiting')).toBeVisible();
    await rival.expectStand('4', { ageYears: 97 });
  });
});

test('the banner names trouble at the server, and stays away for a quick save', async ({
  northLot,
  device,
  rival,
}) => {
  const { page, context } = await device(OWNER);
  await page.clock.install();
  await page.goto(tabOf(northLot));
  await button(await openStand(page, '12'), 'Edit').click();
  await fillIn(page, { Age: '97' });
  const pushing = new Promise<Route>(
    (held) => void context.route('**/sync/push*', held, { times: 1 }),
  );
  await page.clock.pauseAt(Date.now() + 5_000);
  await saveForm(page);
  const push = await pushing;
  await expect(page.getByText(/change waiting|not sent yet/)).toHaveCount(0);

  await page.clock.resume();
  await closeSheet(page);
  await expect(banner(page)).toHaveText('1 change waiting');
  await context.route('**/sync/**', (route) => route.fulfill({ status: 503 }));
  await push.fulfill({ status: 503 });
  await expect(banner(page)).toHaveText('Server trouble – 1 change waiting');
  await context.unrouteAll();
  await button(await showWaiting(page), 'Sync now').click();
  await rival.expectStand('12', { ageYears: 97 });
});

test('an expired sign-in keeps the queue and the draft, for their owner alone', async ({
  server,
  phone,
  rival,
}) => {
  const { page } = phone;
  await editStand(page, '12', { Age: '97' });
  await button(await openStand(page, '3'), 'Edit').click();
  await fillIn(page, { Comment: 'Half a thought' });
  await expireTokens(server, OWNER);
  await phone.goOnline();
  await expect(page.getByText('your unsent changes are kept')).toBeVisible();

  await test.step('a second person neither sees nor sends them', async () => {
    await phone.signIn(EDITOR);
    await openPlan(page);
    await openStand(page, '12');
    await expect(figure(page, 'Age: 96 years')).toBeVisible();
    await closeSheet(page);
    await showTab(page, 'Settings');
    await button(page, /^Sync now/).click();
    await expect(page.getByText('Everything is synced')).toBeVisible();
    await expect(banner(page)).toBeHidden();
    await rival.expectStand('12', { version: 1 });
    await button(page, /^Sign out/).click();
    await answer(page, 'Sign out');
  });

  await phone.signIn(OWNER);
  await rival.expectStand('12', { ageYears: 97 });
  await expect(banner(page)).toHaveText('1 unsaved draft');
  await button(await showWaiting(page), 'Continue').click();
  await expect(field(page, 'Comment')).toHaveValue('Half a thought');
  await saveForm(page);
  await rival.expectStand('3', { comment: 'Half a thought' });
});
