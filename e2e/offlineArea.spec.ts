import type { Page } from '@playwright/test';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { generateStands, storePlan } from '../dev/generatedPlan';
import { chooseLayers, colorsAround, moveMap, shareOf } from './steps/map';
import { BARE_GROUND, expectBasemap, LAKE, squareAt } from './steps/northLotMap';
import { areaReady, areaSheet, downloadArea, openArea, startDownload } from './steps/offline';
import { closeSheet, openPlan, planCard } from './steps/plans';
import { seriousFaults } from './support/accessibility';
import type { Server } from './support/server';
import { EDITOR, expect, OWNER, test } from './support/test';

const FAR_EAST: LonLat = [15.29, 60.64];

const storedFiles = (page: Page) =>
  page.evaluate(async () => {
    const result = <Value>(request: IDBRequest<Value>) =>
      new Promise<Value>((resolve) => (request.onsuccess = () => resolve(request.result)));
    const db = await result(indexedDB.open('tallmo-files'));
    return result(db.transaction('contents').objectStore('contents').count());
  });

/** Lets this many more tiles through, and holds the rest until `release`. */
function holdTilesAfter({ maps: { basemaps } }: Server, count: number) {
  let release!: () => void;
  const released = new Promise<void>((resolve) => (release = resolve));
  const [passed, held]: [string[], string[]] = [[], []];
  basemaps.beforeAnswer = async (path) =>
    passed.length < count ? passed.push(path) : held.push(path) && released;
  return { passed, release, reached: () => expect.poll(() => held.length).toBeGreaterThan(2) };
}

test.beforeEach(({ northLot: _ }) => {});

test('a download shows its size, pauses, and outlives a kill without fetching again', async ({
  server,
  device,
}) => {
  const phone = await device(OWNER);
  const sheet = await openArea(phone.page);
  const quoted = await sheet.getByRole('button', { name: /^Download about .* MB/ }).innerText();
  expect(server.maps.basemaps.asked.length).toBeLessThanOrEqual(12);
  expect(await seriousFaults(phone.page)).toEqual([]);

  const first = holdTilesAfter(server, 30);
  await startDownload(phone.page);
  await first.reached();
  await expect(sheet.getByText(/Downloading maps · .* of .* MB/)).toBeVisible();
  await expect.poll(() => storedFiles(phone.page)).toBe(30);
  await sheet.getByRole('button', { name: 'Pause' }).click();
  await expect(sheet.getByText(/Paused · .* of .* MB/)).toBeVisible();
  first.release();

  const second = holdTilesAfter(server, 120);
  await sheet.locator('[aria-busy=false]').getByText('Resume').click();
  await expect.poll(() => storedFiles(phone.page)).toBe(150);
  await phone.close();
  second.release();

  const third = holdTilesAfter(server, Infinity);
  const page = await phone.open();
  await areaReady(page);
  const fetched = [...first.passed, ...second.passed, ...third.passed];
  expect(new Set(fetched).size).toBe(fetched.length);
  expect(await storedFiles(page)).toBe(fetched.length);

  await closeSheet(page);
  await page.getByRole('button', { name: 'Settings' }).click();
  const row = await page.getByRole('button', { name: /North lot Ready for offline/ }).innerText();
  const [estimate, stored] = [quoted, row].map((text) => Number(/([\d.]+) MB/.exec(text)![1]));
  expect(Math.abs(estimate! / stored! - 1)).toBeLessThan(0.3);
});

test('cancelling removes what was stored', async ({ server, device }) => {
  const { page } = await device(OWNER);
  const tiles = holdTilesAfter(server, 40);
  const sheet = await openArea(page);
  await startDownload(page);
  await tiles.reached();
  await sheet.getByRole('button', { name: 'Cancel' }).click();
  await page.getByRole('button', { name: 'Cancel download' }).click();
  await expect(planCard(page)).toContainText('Download for offline use');
  expect(await storedFiles(page)).toBe(0);
});

test('a failing source and a lost link are named, and the download then goes on', async ({
  server,
  device,
}) => {
  const phone = await device(OWNER);
  const sheet = await openArea(phone.page);
  await sheet.getByRole('button', { name: /^Download about/ }).waitFor();
  server.maps.basemaps.beforeAnswer = async (path) =>
    path.startsWith('/aerial') && Promise.reject(new Error('Down'));
  await startDownload(phone.page);
  await expect(sheet).toContainText(/Missing: aerial map\s*The server could not send the aerial/);

  await phone.goOffline();
  server.maps.basemaps.beforeAnswer = async () => {};
  await sheet.getByRole('button', { name: 'Try again' }).click();
  await expect(sheet).toContainText(/Missing: aerial map\s*No connection/);
  await phone.goOnline();
  await areaReady(phone.page);
});

test('a full disk stops the download, and harms nothing', async ({ server, device }) => {
  const { page, context } = await device(OWNER);
  const sheet = await openArea(page);
  await sheet.getByRole('button', { name: /^Download about/ }).waitFor();
  const browser = await context.newCDPSession(page);
  const origin = server.url;
  const { usage } = await browser.send('Storage.getUsageAndQuota', { origin });
  await browser.send('Storage.overrideQuotaForOrigin', { origin, quotaSize: usage + 1_000_000 });
  await startDownload(page);
  await expect(sheet).toContainText('The storage is full. Free some space and try again.');

  await browser.send('Storage.overrideQuotaForOrigin', { origin });
  await sheet.getByRole('button', { name: 'Try again' }).click();
  await areaReady(page);
  await closeSheet(page);
  await server.stop();
  await openPlan(page);
  await expectBasemap(page, 'topographic');
});

test('stored tiles draw without the network, and online the map goes on past them', async ({
  server,
  device,
}) => {
  const { page } = await device(OWNER);
  await downloadArea(page);
  const tiles = holdTilesAfter(server, 0);
  await openPlan(page);
  await page.getByRole('img', { name: 'Scale' }).waitFor();
  await chooseLayers(page, 'Aerial');
  await moveMap(page, LAKE, 19);
  await expectBasemap(page, 'aerial');

  tiles.release();
  const later = holdTilesAfter(server, Infinity);
  await moveMap(page, FAR_EAST, 16);
  await expect.poll(() => later.passed.join()).toContain('/aerial/17/');
  expect(shareOf(await colorsAround(page, FAR_EAST), BARE_GROUND)).toBe(0);
});

test('a new stand outside the area gets only its own maps, also while the authority fails', async ({
  server,
  northLot,
  device,
}) => {
  const { page } = await device(OWNER);
  await downloadArea(page);
  const before = await storedFiles(page);
  const payload = { number: '30', geometry: squareAt(FAR_EAST) };
  await (await server.api(EDITOR)).push({ entity: 'stand', planId: northLot.id, payload });
  await page.getByRole('button', { name: 'Settings' }).click();
  await page.getByRole('button', { name: 'Sync now' }).click();
  await page.getByRole('button', { name: /Missing: .*maps around 1 stand/ }).click();

  await areaSheet(page)
    .getByRole('button', { name: /^Download/ })
    .waitFor();
  const added = holdTilesAfter(server, Infinity);
  await startDownload(page);
  // The demo authority fails outside North lot.
  await areaSheet(page)
    .getByText('Missing: authority layers', { exact: true })
    .waitFor({ timeout: 120_000 });
  expect(added.passed.length).toBeGreaterThan(50);
  expect(await storedFiles(page)).toBe(before + added.passed.length);

  server.maps.authority.load({});
  await page.reload();
  await areaReady(page);
});

test('tiles leave with a lost plan, and with a signed-out account', async ({
  server,
  northLot,
  device,
}) => {
  const { page } = await device(OWNER);
  await downloadArea(page);
  await page.getByRole('button', { name: 'Settings' }).click();
  await page.getByRole('button', { name: 'Sign out' }).click();
  await page.getByRole('alertdialog').getByRole('button', { name: 'Sign out' }).click();
  await expect.poll(() => storedFiles(page)).toBe(0);

  const editor = await device(EDITOR);
  await downloadArea(editor.page);
  const owner = await server.api(OWNER);
  const [{ id, version }] = (await owner.plans()) as [any];
  await owner.push({
    entity: 'plan',
    op: 'delete',
    planId: northLot.id,
    entityId: id,
    baseVersion: version,
  });
  await expect.poll(() => storedFiles(editor.page)).toBe(0);
});

test.describe('with a very sharp aerial map', () => {
  test.use({ settings: { BASEMAP_AERIAL_MAX_ZOOM: '19' } });

  test('a large plan gets a lower top zoom, and is told so', async ({ server, device }) => {
    const stands = generateStands(400).map((stand, index) => ({
      ...stand,
      geometry: squareAt([15.11 + (index % 20) * 0.012, 60.58 + Math.floor(index / 20) * 0.006]),
    }));
    await storePlan(server.pool, OWNER, 'Common', stands as any);
    const sheet = await openArea((await device(OWNER)).page, 'Common');
    await expect(sheet).toContainText(/To stay within 500 MB it stops at zoom 1[78] of 19/);
    await expect(sheet.getByRole('button', { name: /^Download about [1-4]\d\d MB/ })).toBeVisible();
  });
});
