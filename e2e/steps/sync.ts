import { expect, type Page } from '@playwright/test';
import type { Device } from '../support/device';
import { createPlan, openPlan } from './plans';
import { sheet } from './stand';

const BANNER =
  /^(Offline$|Server trouble|Storage full)|\d (changes? (waiting|failed|missing on the server)|conflicts? to settle|unsaved drafts?)$/;

export const banner = (page: Page) => page.getByRole('main').getByRole('button', { name: BANNER });

export async function showWaiting(page: Page) {
  await banner(page).click();
  const list = sheet(page, 'Waiting changes');
  await list.waitFor();
  return list;
}

/** From the plan list: downloads and opens the plan, and then leaves coverage. */
export async function takeOffline(device: Device, planName?: string): Promise<Page> {
  await openPlan(device.page, planName);
  return leaveCoverage(device);
}

/** From any tab, with no sheet open. */
export async function leaveCoverage(device: Device): Promise<Page> {
  await device.goOffline();
  await banner(device.page).waitFor();
  return device.page;
}

/** Until all is sent. The banner is seen first, since a sheet that has yet to close hides it too. */
export async function sendAll({ page, goOnline }: Device): Promise<void> {
  await expect(banner(page)).toContainText('waiting');
  await goOnline();
  await expect(banner(page)).toBeHidden();
}

/** From the plan list: leaves coverage, and then makes and opens a plan that the server lacks. */
export async function startPlanOffline(device: Device, name: string): Promise<Page> {
  await device.goOffline();
  await createPlan(device.page, name);
  await openPlan(device.page, name);
  return device.page;
}
