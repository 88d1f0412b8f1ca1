import type { Page } from '@playwright/test';
import { toPixel } from '@tallmo/domain/maps/viewport';
import { mapView, tapMap } from './steps/map';
import { middleOf } from './steps/northLotMap';
import { openPlan } from './steps/plans';
import { expect, OWNER, SMALL_PHONE, test } from './support/test';

const TOOLS = {
  en: ['Layers', 'GPS', 'Track', 'Measure', 'Plot', 'New stand', 'New note'],
  sv: ['Lager', 'GPS', 'Spår', 'Mät', 'Provyta', 'Ny avd.', 'Anteckna'],
};

/** The texts on the screen that are under 13 px or cut off, but for the maps' credits. */
const hardToRead = (page: Page) =>
  page.locator('[dir=auto]:visible').evaluateAll((texts) =>
    texts
      .filter(
        (text) =>
          parseFloat(getComputedStyle(text).fontSize) < 13 || text.scrollWidth > text.clientWidth,
      )
      .map(({ textContent }) => textContent)
      .filter((text) => !/©|^Invented terrain/.test(text!)),
  );

test("on a small phone the map's tools are named and legible, and an opened stand stays in sight", async ({
  northLot: _,
  device,
}) => {
  const { page } = await device(OWNER, { viewport: SMALL_PHONE });
  await openPlan(page);

  await tapMap(page, middleOf('18'));
  const sheet = page.getByRole('dialog', { name: 'Stand 18' });
  await sheet.waitFor();
  const view = await mapView(page);
  const standY = view.y + toPixel(view, middleOf('18'))[1];
  expect(standY).toBeGreaterThan(40);
  expect(standY).toBeLessThan((await sheet.boundingBox())!.y - 40);
  expect(await hardToRead(page)).toEqual([]);
  await page.keyboard.press('Escape');
  await expect.poll(() => mapView(page)).toEqual({ ...view, y: 0 });

  for (const [language, tools] of Object.entries(TOOLS)) {
    await page.evaluate((code) => localStorage.setItem('tallmo.language', code), language);
    if (language !== 'en') await page.reload();
    for (const name of tools) {
      const tool = page.getByText(name, { exact: true });
      await expect(tool).toBeInViewport({ ratio: 1 });
      const { y } = (await tool.boundingBox())!;
      expect(y < 60 || y > 0.6 * SMALL_PHONE.height, `${name} leaves the map free`).toBe(true);
    }
    expect(await hardToRead(page)).toEqual([]);
  }
});
