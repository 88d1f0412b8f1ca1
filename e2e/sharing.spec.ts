import { createServer } from 'node:net';
import type { Page } from '@playwright/test';
import { closeSheet, openStand, planCard, showTab, tabOf } from './steps/plans';
import { answer, button, fillIn, sheet } from './steps/stand';
import { startPlanOffline } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { expect, OWNER, test } from './support/test';

const NEWCOMER = 'newcomer@example.com';

async function openSetting(page: Page, name: 'Share plan' | 'Organisations') {
  await showTab(page, 'Settings');
  await button(page, new RegExp(`^${name}`)).click();
  return sheet(page, name);
}

test('a plan is shared with a newcomer, and then through an organisation', async ({
  server,
  northLot,
  device,
}) => {
  const at = tabOf(northLot, 'Settings');
  const { page } = await device(OWNER, { at });
  const share = await openSetting(page, 'Share plan');
  const member = button(share, /newcomer@example.com/);

  await test.step('a reload asks before it drops a typed address', async () => {
    await fillIn(page, { 'E-mail address': 'new' });
    const asked: string[] = [];
    page.once('dialog', (question) => (asked.push(question.type()), question.accept()));
    await page.reload();
    expect(asked).toEqual(['beforeunload']);
  });

  await test.step('the owner invites a newcomer', async () => {
    await fillIn(page, { 'E-mail address': 'newcomer' });
    await button(share, 'Invite').click();
    await expect(share.getByRole('alert')).toHaveText('Enter a valid e-mail address');
    await fillIn(page, { 'E-mail address': ' Newcomer@Example.com ' });
    await button(share, 'Invite').click();
    await expect(member).toContainText('Pending until they sign inViewer');
    expect(server.mail.messages).toContainEqual(
      expect.objectContaining({ to: NEWCOMER, text: expect.stringContaining('North lot') }),
    );
    expect(await seriousFaults(page)).toEqual([]);
  });

  const guest = (await device(NEWCOMER, { at })).page;

  await test.step('the owner changes their role, and revokes them', async () => {
    await expect(button(guest, /^Organisations|^Share plan/)).toHaveText([/Organisations/]);
    const stand = await openStand(guest, '12');
    await expect(button(stand, 'Edit')).toBeHidden();

    await member.click();
    await answer(page, 'Make editor');
    await expect(member).toContainText('Newcomernewcomer@example.comEditor');
    await expect(button(stand, 'Edit')).toBeVisible();

    await member.click();
    await answer(page, 'Revoke access');
    await answer(page, 'Revoke');
    await expect(member).toBeHidden();
    await expect(guest.getByText('No plans yet')).toBeVisible();
    await closeSheet(page);
  });

  await test.step("an organisation's members edit its plans until they, or the plan, leave it", async () => {
    await expect(await openSetting(page, 'Organisations')).toContainText('No organisations yet');
    await fillIn(page, { 'Name of a new organisation': 'Dala Forest' });
    await button(page, 'Create organisation').click();
    for (const address of [NEWCOMER, 'mistake@example.com']) {
      await fillIn(page, { 'E-mail address': address });
      await button(page, 'Add member').click();
      await button(page, new RegExp(address)).waitFor();
    }
    await button(page, /^mistake/).click();
    await answer(page, 'Remove');
    await expect(button(page, /^mistake/)).toBeHidden();
    expect(await seriousFaults(page)).toEqual([]);

    const movePlan = async (verb: string) => {
      await page.getByRole('switch', { name: 'North lot' }).click();
      await answer(page, verb);
    };
    await movePlan('Lend it');
    await expect(planCard(guest)).toContainText('Editor');
    await movePlan('Take it out');
    await expect(planCard(guest)).toBeHidden();
    await movePlan('Lend it');
    await planCard(guest).waitFor();

    await button(guest, 'Settings').click();
    await button(guest, /^Organisations/).click();
    await button(guest, 'Dala Forest 2 members · 1 plan').click();
    await expect(button(guest, /Add member|Leave organisation/)).toHaveText(['Leave organisation']);
    await button(guest, 'Leave organisation').click();
    await answer(guest, 'Leave');
    await expect(sheet(guest, 'Organisations')).toContainText('No organisations yet');
    await closeSheet(guest);
    await button(guest, 'Back').click();
    await expect(guest.getByText('No plans yet')).toBeVisible();
  });
});

test('sharing says when the mail could not be sent, and when there is no coverage', async ({
  server,
  device,
}) => {
  const phone = await device(OWNER);
  const page = await startPlanOffline(phone, 'Home farm');
  await expect(await openSetting(page, 'Organisations')).toContainText('needs a connection');
  await closeSheet(page);
  const share = await openSetting(page, 'Share plan');
  await expect(share).toContainText('This plan is only on this device');

  server.expectError(/mail not sent/);
  await server.mail.close();
  const refusing = createServer((socket) => socket.end('421 Not now\r\n'));
  refusing.listen(Number(new URL(server.mail.url).port), '127.0.0.1').unref();
  await phone.goOnline();
  await fillIn(page, { 'E-mail address': NEWCOMER });
  await button(share, 'Invite').click();
  await expect(share).toContainText('The e-mail could not be sent');
  await expect(share).toContainText('Pending');
  refusing.close();

  await phone.goOffline();
  await expect(share).toContainText('Sharing needs a connection');
});
