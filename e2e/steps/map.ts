import { expect, type Page } from '@playwright/test';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { centerPlacing, toPixel, type Pixel, type Viewport } from '@tallmo/domain/maps/viewport';
import sharp from 'sharp';
import { closeSheet } from './plans';

export type Rgb = [red: number, green: number, blue: number];

/** MapLibre writes the view to the address bar at most this often. */
const ADDRESS_MS = 300;
/** A quick hand outruns the handle that it drags. */
const LEAP_PIXELS = 40;

export const mapOf = (page: Page) => page.locator('canvas.maplibregl-canvas');

export async function mapDrawn(page: Page): Promise<void> {
  await page.evaluate(() => new Promise(requestAnimationFrame));
  await expect(mapOf(page)).toHaveAttribute('aria-busy', 'false', { timeout: 30_000 });
}

/** What the map shows, as the address bar rounds it, and where the map is on the page. */
export async function mapView(page: Page): Promise<Viewport & { x: number; y: number }> {
  await mapDrawn(page);
  // By the page's own timers, which on a busy machine run late but in order.
  await page.evaluate((ms) => new Promise((resolve) => setTimeout(resolve, ms)), ADDRESS_MS);
  const address = new URLSearchParams(await page.evaluate(() => location.hash.slice(1)));
  const [zoom, lat, lon, bearing = 0] = address.get('map')!.split('/').map(Number);
  return { ...(await mapOf(page).boundingBox())!, center: [lon!, lat!], zoom: zoom!, bearing };
}

/** Moves the map as a user does who types a place into the address bar. */
export async function moveMap(page: Page, [lon, lat]: LonLat, zoom: number, bearing = 0) {
  await page.evaluate((hash) => {
    history.replaceState(history.state, '', hash);
    dispatchEvent(new HashChangeEvent('hashchange'));
  }, `#map=${zoom}/${lat}/${lon}/${bearing}`);
  await mapDrawn(page);
}

/**
 * The page's pixel that shows a point exactly. The map is nudged by under a pixel to make it so,
 * or panned if the point is out of view or under a control.
 */
export async function pixelOf(page: Page, point: LonLat): Promise<Pixel> {
  const view = await mapView(page);
  const onPage = ([x, y]: Pixel): Pixel => [Math.round(view.x + x), Math.round(view.y + y)];
  const present = onPage(toPixel(view, point));
  const isFree = await mapOf(page).evaluate(
    (canvas, [x, y]) => document.elementFromPoint(x, y) === canvas,
    present,
  );
  const [x, y] = isFree ? present : onPage([view.width / 2, view.height * 0.4]);
  const center = centerPlacing(view, point, [x - view.x, y - view.y]);
  await moveMap(page, center, view.zoom, view.bearing);
  return [x, y];
}

export async function tapMap(page: Page, point: LonLat): Promise<void> {
  await page.mouse.click(...(await pixelOf(page, point)));
}

/** Drags the corner handle with this label to a point, which must be in view. */
export async function dragHandle(
  page: Page,
  label: string,
  to: LonLat,
  { inOneLeap = false } = {},
) {
  const view = await mapView(page);
  await moveMap(page, view.center, view.zoom, view.bearing);
  await page.getByRole('button', { name: label, exact: true }).hover();
  const [x, y] = toPixel(view, to);
  await page.mouse.down();
  if (!inOneLeap) await page.mouse.move(view.x + x, view.y + y + LEAP_PIXELS, { steps: 5 });
  await page.mouse.move(view.x + x, view.y + y);
  await page.mouse.up();
}

/** The colours drawn in a square that reaches `radius` pixels from a point. */
export async function colorsAround(page: Page, point: LonLat, radius = 12): Promise<Rgb[]> {
  await page.evaluate('isLookedAt = true');
  const [x, y] = await pixelOf(page, point);
  const side = 2 * radius + 1;
  const clip = { x: x - radius, y: y - radius, width: side, height: side };
  const bytes = await sharp(await page.screenshot({ clip }))
    .removeAlpha()
    .raw()
    .toBuffer();
  await page.evaluate('isLookedAt = false');
  return Array.from(
    { length: bytes.length / 3 },
    (_, index) => [...bytes.subarray(index * 3, index * 3 + 3)] as Rgb,
  );
}

export const colorAt = async (page: Page, point: LonLat) =>
  (await colorsAround(page, point, 0))[0]!;

export const rgbOf = (hex: string) => [...Buffer.from(hex.slice(1, 7), 'hex')] as Rgb;

/** The share of the colours, from 0 to 1, that are within `tolerance` of `#rrggbb`. */
export function shareOf(colors: Rgb[], hex: string, tolerance = 24): number {
  const wanted = rgbOf(hex);
  const isNear = (color: Rgb) =>
    color.every((value, channel) => Math.abs(value - wanted[channel]!) <= tolerance);
  return colors.filter(isNear).length / colors.length;
}

/** Picks themes or basemaps in the layers sheet, and closes it. */
export async function chooseLayers(page: Page, ...names: string[]): Promise<void> {
  await page.getByRole('button', { name: 'Map layers' }).click();
  for (const name of names) await page.getByRole('radio', { name }).click();
  await closeSheet(page);
  await page.getByRole('dialog').waitFor({ state: 'detached' });
}
