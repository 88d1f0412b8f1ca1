import type { Locator, Page } from '@playwright/test';
import { closeSheet, openStand } from './plans';

export const button = (within: Page | Locator, name: string | RegExp) =>
  within.getByRole('button', { name, exact: true });

export const sheet = (page: Page, name: string | RegExp) =>
  page.getByRole('dialog', { name, exact: true });

/** Closes the sheets with these names, from the top one down. */
export async function closeSheets(page: Page, ...names: string[]) {
  for (const name of names) await button(sheet(page, name), 'Close').click();
}

/** Answers the pop-up question that is on screen. */
export const answer = (page: Page, name: string) =>
  button(page.getByRole('alertdialog'), name).click();

/** A typed field of the open form. */
export const field = (page: Page, name: string) => page.getByRole('textbox', { name, exact: true });

/** A figure of the open stand, as "Age: 96 years". */
export const figure = (page: Page, name: string) =>
  page.getByRole('dialog').getByRole('group', { name, exact: true });

export async function fillIn(page: Page, values: Record<string, string>) {
  for (const [label, value] of Object.entries(values)) await field(page, label).fill(value);
}

export async function saveForm(within: Page | Locator) {
  await button(within, 'Save').click();
  await button(within, 'Save').waitFor({ state: 'detached' });
}

/** From any tab, and back to the Stands tab. `values` are by the form's labels. */
export async function editStand(page: Page, number: string, values: Record<string, string>) {
  await button(await openStand(page, number), 'Edit').click();
  await fillIn(page, values);
  await saveForm(page);
  await closeSheet(page);
}

/** Starts to count the user's taps, and gives the function that reads the count. */
export async function countTaps(page: Page) {
  const counter = await page.evaluateHandle(() => {
    const count = { taps: 0 };
    addEventListener('pointerdown', () => (count.taps += 1), true);
    return count;
  });
  return () => counter.evaluate(({ taps }) => taps);
}
