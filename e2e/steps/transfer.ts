import { readFile } from 'node:fs/promises';
import type { Page } from '@playwright/test';
import type { TestFile } from '../../apps/server/test/import/files';
import { createPlan, openPlan, showTab } from './plans';
import { button, sheet } from './stand';

/** From the plan list to the import sheet of a new plan. */
export async function startImport(page: Page, planName: string) {
  await createPlan(page, planName);
  await openPlan(page, planName);
  await button(page, 'Import').click();
  return sheet(page, 'Import stands');
}

export async function chooserFor(page: Page, role: 'map' | 'register') {
  const chooser = page.waitForEvent('filechooser');
  await button(page, new RegExp(`stand ${role}`)).click();
  return chooser;
}

export async function pickFile(page: Page, role: 'map' | 'register', [name, content]: TestFile) {
  const file = { name, mimeType: 'application/octet-stream', buffer: Buffer.from(content) };
  await (await chooserFor(page, role)).setFiles(file);
}

/** From any tab. Gives the file that the browser saves. */
export async function exportPlan(page: Page, format: string): Promise<[string, Buffer]> {
  await showTab(page, 'Settings');
  await button(page, /^Export plan/).click();
  await page.getByRole('radio', { name: format }).click();
  const saved = page.waitForEvent('download');
  await button(page, 'Export').click();
  const download = await saved;
  return [download.suggestedFilename(), await readFile(await download.path())];
}
