import { readFile } from 'node:fs/promises';
import { closeSheet, createPlan, planCard, tabOf } from './steps/plans';
import { answer, button, fillIn, sheet } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { EDITOR, expect, OWNER, test, VIEWER } from './support/test';

test("a firm's plans change hands, and everyone is told which go where", async ({
  server,
  northLot,
  device,
}) => {
  const api = await server.api(OWNER);
  const firm = await api.request('POST', '/organisations', { name: 'Dala Forest' });
  for (const email of [EDITOR, VIEWER]) {
    await api.request('POST', `/organisations/${firm.body.id}/members`, { email });
  }
  const { page } = await device(OWNER);
  const question = page.getByRole('alertdialog');
  const phone = await device(EDITOR);
  const employee = phone.page;

  await test.step('an employee makes a plan in the firm', async () => {
    await button(employee, 'Create plan').click();
    await fillIn(employee, { Name: 'Lake ridge' });
    await employee.getByLabel('Belongs to').selectOption('Dala Forest');
    await button(sheet(employee, 'New plan'), 'Create plan').click();
    await expect(planCard(page, 'Lake ridge')).toContainText('Belongs to Dala Forest');
    await expect(planCard(employee)).toContainText('Belongs to Owner');
  });

  await test.step('the admin lends a plan, and hands it to the employee', async () => {
    await page.goto(tabOf(northLot, 'Settings'));
    await button(page, /^Share plan/).click();
    await page.getByRole('radio', { name: 'Dala Forest' }).click();
    await answer(page, 'Lend it');
    await expect(button(page, new RegExp(VIEWER))).toContainText(
      /Editor.*edits as a member of Dala Forest/,
    );
    await page.getByLabel('Hand the plan to').selectOption(EDITOR);
    await button(page, 'Hand over').click();
    await answer(page, 'Hand over');
    const notice = employee.getByText('You are now the owner of North lot');
    await notice.waitFor();
    await expect(sheet(page, 'Share plan')).toBeHidden();
    await employee.reload();
    await expect(notice).toBeVisible();
    await button(employee, 'Got it').click();
    await expect(notice).toBeHidden();
  });

  await test.step('the admin removes the employee', async () => {
    await button(page, 'All plans').click();
    await button(page, 'Settings').click();
    await button(page, /^Organisations/).click();
    await button(page, /^Dala Forest/).click();
    await button(page, new RegExp(EDITOR)).click();
    await expect(question).toContainText('Passes to youLake ridgeLeaves with EditorNorth lot');
    await answer(page, 'Remove');
    await expect(employee.getByText('You no longer have Lake ridge')).toBeVisible();
    await fillIn(page, { 'Name of the organisation': 'Dala Wood' });
    await button(page, 'Rename').click();
    await sheet(page, 'Dala Wood').waitFor();
    expect(await seriousFaults(page)).toEqual([]);
    await button(page, 'Delete organisation').click();
    await expect(question).toContainText('Becomes your ownLake ridge');
    await answer(page, 'Cancel');
    await closeSheet(page);
    await sheet(page, 'Dala Wood').waitFor({ state: 'detached' });
    await closeSheet(page);
  });

  await test.step("the admin is told who would get the firm's plan, and signs out a device", async () => {
    await button(page, 'Delete account').click();
    await expect(question).toContainText('Passes to ViewerLake ridge');
    await answer(page, 'Cancel');
    await button(page, /^Devices/).click();
    await button(page, 'Sign out all other devices').click();
    await answer(page, 'Sign out');
    await expect.poll(async () => (await api.request('GET', '/account')).status).toBe(401);
  });

  await test.step('the former owner leaves the plan', async () => {
    await closeSheet(page);
    await page.goto(tabOf(northLot, 'Settings'));
    await button(page, 'Leave plan').click();
    await answer(page, 'Leave');
    await page.getByText('You have left the plan').waitFor();
    await expect(planCard(page)).toBeHidden();
    await expect(button(page, 'Got it')).toBeHidden();
  });

  await test.step("the employee's account is deleted from another device", async () => {
    await phone.goOffline();
    await createPlan(employee, 'Home farm');
    await (await server.api(EDITOR)).request('DELETE', '/account');
    await phone.goOnline();
    await expect(employee.getByText("1 change on this device can't be sent")).toBeVisible();
    const saved = employee.waitForEvent('download');
    await button(employee, 'Save as a file').click();
    expect(await readFile(await (await saved).path(), 'utf8')).toContain('Home farm');
    await button(employee, 'Remove from this device').click();
    await answer(employee, 'Erase');
    await expect(button(employee, 'Sign in')).toBeVisible();
  });
});
