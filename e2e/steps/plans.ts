import type { Page } from '@playwright/test';

type Tab = 'Map' | 'Stands' | 'Notes' | 'Reports' | 'Settings';

export const planCard = (page: Page, name = 'North lot') =>
  page.getByRole('group', { name, exact: true });

export const showTab = (page: Page, name: Tab) => page.getByRole('tab', { name }).click();

/** A tab's address. A device that starts there is spared the drawing of the plan's map. */
export const tabOf = (plan: { id: string }, tab: Tab = 'Stands') =>
  `/plan/${plan.id}/${tab.toLowerCase()}`;

/** From the plan list to the plan's map. */
export async function openPlan(page: Page, name?: string) {
  await planCard(page, name).getByRole('button').first().click();
  await page.getByRole('tab', { name: 'Map', selected: true }).waitFor();
}

/** From any tab to the plan list. */
export async function closePlan(page: Page) {
  await showTab(page, 'Settings');
  await page.getByRole('button', { name: 'All plans' }).click();
}

/** Starts and ends at the plan list. */
export async function createPlan(page: Page, name: string, municipality = '') {
  await page.getByRole('button', { name: 'Create plan' }).click();
  const form = page.getByRole('dialog', { name: 'New plan' });
  await form.getByLabel('Name').fill(name);
  await form.getByLabel('Municipality').fill(municipality);
  await form.getByRole('button', { name: 'Create plan' }).click();
  await form.waitFor({ state: 'detached' });
}

/** From any tab, through the Stands tab's search. Gives the stand's sheet. */
export async function openStand(page: Page, number: string) {
  await showTab(page, 'Stands');
  await page.getByRole('searchbox', { name: 'Search stands' }).fill(number);
  const card = page.getByRole('button').getByText(`Stand ${number}`, { exact: true });
  const row = page.getByRole('rowheader').getByText(number, { exact: true });
  const sheet = page.getByRole('dialog', { name: `Stand ${number}`, exact: true });
  await card.or(row).first().click();
  await sheet.waitFor();
  return sheet;
}

export const closeSheet = (page: Page) =>
  page.getByRole('dialog').getByRole('button', { name: 'Close', exact: true }).click();
