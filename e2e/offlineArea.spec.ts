import { randomUUID } from 'node:crypto';
import type { Page } from '@playwright/test';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { BASEMAP_IDS } from '@tallmo/domain/maps/basemaps';
import { jpeg, postPhoto } from '../apps/server/test/support/photos';
import { chooseLayers, colorsAround, moveMap, shareOf } from './steps/map';
import { BARE_GROUND, expectBasemap, LAKE } from './steps/northLotMap';
import { openNote, pictureDrawn } from './steps/notes';
import { areaReady, openArea, startDownload } from './steps/offline';
import { closeSheet, openPlan } from './steps/plans';
import { button } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import type { Server } from './support/server';
import { expect, OWNER, test, VIEWER } from './support/test';

const FAR_EAST: LonLat = [15.29, 60.64];

/** A basemap's first requests only try its source. */
const PROBES = 3;

/** The demo's basemaps start at zoom 11. */
const isDrawn = (path: string) => Number(path.split('/')[2]) >= 11;

const toStore = (asked: string[]) =>
  BASEMAP_IDS.flatMap((id) =>
    asked.filter((path) => path.startsWith(`/${id}/`)).slice(PROBES),
  ).filter(isDrawn);

/** By their paths at the source. */
const storedTiles = (page: Page) =>
  page.evaluate(async () => {
    const result = <Value>(request: IDBRequest<Value>) =>
      new Promise<Value>((resolve) => (request.onsuccess = () => resolve(request.result)));
    const db = await result(indexedDB.open('tallmo-files'));
    const keys = await result(db.transaction('contents').objectStore('contents').getAllKeys());
    return keys.map((key) => {
      const [basemap, z, y, x] = String(key).split('/').slice(-4);
      return `/${basemap}/${z}/${x}/${y}`;
    });
  });

const expectStored = (page: Page, paths: string[]) =>
  expect.poll(async () => (await storedTiles(page)).sort()).toEqual(paths.toSorted());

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

test('a download shows its size, pauses, outlives a kill, and leaves with the account', async ({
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
  const atPause = toStore(first.passed);
  await expectStored(phone.page, atPause);
  await sheet.getByRole('button', { name: 'Pause' }).click();
  await expect(sheet.getByText(/Paused · .* of .* MB/)).toBeVisible();
  first.release();

  const second = holdTilesAfter(server, 120);
  await sheet.locator('[aria-busy=false]').getByText('Resume').click();
  await second.reached();
  // A request that Pause cut off can still reach the source, and its tile is then asked for again.
  const atKill = [...new Set(toStore([...first.passed, ...second.passed]))];
  await expectStored(phone.page, atKill);
  expect(
    second.passed.filter((path) => atPause.includes(path)),
    'fetched twice',
  ).toEqual([]);
  await phone.close();
  second.release();

  const third = holdTilesAfter(server, Infinity);
  const page = await phone.open();
  await areaReady(page);
  const fetched = [...first.passed, ...second.passed, ...third.passed];
  expect(
    third.passed.filter((path) => atKill.includes(path)),
    'fetched twice',
  ).toEqual([]);
  expect(new Set(await storedTiles(page))).toEqual(new Set(fetched.filter(isDrawn)));

  await closeSheet(page);
  await page.getByRole('button', { name: 'Settings' }).click();
  const row = await page.getByRole('button', { name: /North lot Ready for offline/ }).innerText();
  const [estimate, stored] = [quoted, row].map((text) => Number(/([\d.]+) MB/.exec(text)![1]));
  expect(Math.abs(estimate! / stored! - 1)).toBeLessThan(0.3);

  await page.getByRole('button', { name: 'Sign out' }).click();
  await page.getByRole('alertdialog').getByRole('button', { name: 'Sign out' }).click();
  await expect.poll(() => storedTiles(page)).toEqual([]);
});

test('an area that a full disk held up has its maps and photos', async ({
  server,
  northLot,
  device,
}) => {
  const viewer = await server.api(VIEWER);
  const [early, late] = [randomUUID(), randomUUID()];
  const upload = async (key: string) => postPhoto(server.url, viewer.token, await jpeg(), { key });
  const payload = { title: 'Culvert', photoKeys: [early, late] };
  await viewer.push({ entity: 'note', planId: northLot.id, payload });
  await upload(early);
  const { page, context } = await device(OWNER);

  await test.step('a full disk stops the download, which can be tried again', async () => {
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
  });

  await test.step('a photo that follows its note is fetched', async () => {
    const fetched = page.waitForResponse(
      (reply) => reply.ok() && reply.url().endsWith(`${late}/thumbnail`),
      { timeout: 45_000 },
    );
    await upload(late);
    await (await fetched).finished();
  });

  await test.step('stored tiles draw without the network, and online the map goes on past them', async () => {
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

  await test.step('with the server gone, the other basemap and both photos are there', async () => {
    await server.stop();
    await chooseLayers(page, 'Topographic');
    await moveMap(page, LAKE, 17);
    await expectBasemap(page, 'topographic');
    await button(await openNote(page, 'Culvert'), 'Open photo 1').click();
    const shown = page.getByRole('dialog', { name: /^Photo/ });
    await pictureDrawn(shown, 'Photo 1 of 2', 800);
    await button(shown, 'Next').click();
    await pictureDrawn(shown, 'Photo 2 of 2', 800);
  });
});
