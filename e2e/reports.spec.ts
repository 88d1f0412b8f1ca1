import { writeFileSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import type { Page } from '@playwright/test';
import { extractText, getDocumentProxy } from 'unpdf';
import { generateStands, storePlan } from '../dev/generatedPlan';
import { closeSheet, openStand, tabOf } from './steps/plans';
import { exportPdf, openReport } from './steps/reports';
import { editStand, figure } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { expect, OWNER, test, VIEWER } from './support/test';

/** The text of each page, after checking that it is A4 and that no page ran over. */
async function exportedPages(page: Page, name: string): Promise<string[]> {
  const bytes = await exportPdf(page);
  writeFileSync(test.info().outputPath(`${name}.pdf`), bytes);
  const pdf = await getDocumentProxy(new Uint8Array(bytes));
  expect((await pdf.getPage(1)).view.map(Math.round)).toEqual([0, 0, 595, 842]);
  const { text } = await extractText(pdf);
  text.forEach((words, index) => expect(words).toContain(`Page ${index + 1} of ${text.length}`));
  return text;
}

test('check 12: the stand register opens offline, and exports to PDF', async ({
  northLot,
  device,
}) => {
  const phone = await device(OWNER, { at: tabOf(northLot) });
  const { page } = phone;
  await (await openStand(page, '12')).getByText('Key habitat covers').waitFor();
  await closeSheet(page);
  await phone.goOffline();
  await editStand(page, '1', { Comment: '<script>alert(1)</script> =1+1' });

  const report = await openReport(page, 'Stand register');
  await expect(figure(page, 'Area: 95.87 ha')).toBeVisible();
  await expect(figure(page, 'Volume: 17,588 m³')).toBeVisible();
  await expect(report.getByText('Includes 1 unsent change.')).toBeVisible();
  expect(await seriousFaults(page)).toEqual([]);

  const text = (await exportedPages(page, 'register')).join('\n');
  for (const words of [
    'North lot · Falun',
    '17,588 m³',
    'Includes 1 unsent change.',
    'Key habitat covers 1.16 ha',
    '© Skogsstyrelsen',
    'Gammal tall på åsen',
    '<script>alert(1)</script> =1+1',
  ]) {
    expect(text).toContain(words);
  }
});

test("a viewer reads the summaries, which follow a colleague's edit", async ({
  server,
  northLot,
  device,
}) => {
  const { page } = await device(VIEWER, { at: tabOf(northLot, 'Reports') });
  await openReport(page, 'Operation summary');
  expect((await exportedPages(page, 'operations'))[0]).toMatch(/2027 Final felling [\d.]+ [\d,]+/);
  await closeSheet(page);

  await openReport(page, 'Area summary');
  expect(await seriousFaults(page)).toEqual([]);
  expect((await exportedPages(page, 'areas')).join()).toContain('PG 84.07');
  await (await server.api(OWNER)).editStand(northLot.id, '7', { volumeM3Ha: 200 });
  await expect(figure(page, 'Volume: 18,167 m³')).toBeVisible();
});

const { SAMPLES_DIR } = process.env;
const LONG_PLANS = {
  'generated stands': async () => generateStands(300),
  ...(SAMPLES_DIR && {
    'real stands': async () =>
      JSON.parse(await readFile(join(SAMPLES_DIR, 'finland-282.geojson'), 'utf8')).features,
  }),
};

for (const [name, read] of Object.entries(LONG_PLANS)) {
  test(`a long register of ${name} has its headings on every page`, async ({ server, device }) => {
    const stands = await read();
    await storePlan(server.pool, OWNER, 'Long plan', stands);
    const [plan] = await (await server.api(OWNER)).plans();
    const { page } = await device(OWNER, { at: tabOf(plan!, 'Reports') });
    await openReport(page, 'Stand register');
    const pages = await exportedPages(page, 'register');

    const linesOn = (text: string) => text.match(/Not checked \d+$/gm)?.length ?? 0;
    expect(linesOn(pages.join('\n'))).toBe(stands.length);
    for (const text of pages.filter(linesOn)) expect(text).toContain('Goal Authority Map');
  });
}
