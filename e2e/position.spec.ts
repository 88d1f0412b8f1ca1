import type { Locator, Page } from '@playwright/test';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { toPixel } from '@tallmo/domain/maps/viewport';
import { offset, pathFrom, recordWalk, standAt } from './steps/field';
import { test } from './steps/inForest';
import { colorAt, colorsAround, mapView, shareOf, tapMap } from './steps/map';
import { closeSheet, openPlan, openStand } from './steps/plans';
import { button } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { expect, OWNER, SMALL_PHONE } from './support/test';

async function denyLocation(page: Page) {
  const browser = await page.context().newCDPSession(page);
  await browser.send('Browser.setPermission', {
    permission: { name: 'geolocation' },
    setting: 'denied',
  });
}

test('check 9: with location denied, Track is disabled with a settings prompt, and the map works', async ({
  forest,
}) => {
  const { page } = await forest.enter();
  await denyLocation(page);
  await expect(button(page, 'Track')).toBeDisabled();
  await expect(page.getByRole('switch', { name: 'GPS follow' })).toBeDisabled();
  await button(page, 'Location is off · Open settings').click();
  await expect(page.getByRole('alertdialog')).toContainText('set Location to Allow');
  await button(page, 'OK').click();

  await tapMap(page, forest.origin);
  await expect(page.getByRole('dialog', { name: 'Stand 12' })).toBeVisible();
  await button(page, 'New sample plot').click();
  await expect(button(page, 'Open settings')).toBeVisible();
  await expect(button(page, 'Use my position')).toHaveCount(0);
  expect(await seriousFaults(page)).toEqual([]);
  await tapMap(page, forest.origin);
  await expect(page.getByRole('dialog', { name: 'New sample plot' })).toContainText('Stand 12');
  await closeSheet(page);

  await standAt(page, forest.origin);
  await expect(button(page, 'Track')).toBeEnabled();
});

test('the position is shown, followed and navigated from, until it is stale', async ({
  forest,
}) => {
  const { page } = await forest.enter();

  await test.step('the dot shows its accuracy, and the map follows it until it is moved by hand', async () => {
    await standAt(page, forest.origin);
    await expect(button(page, 'You are in stand 12 · ±6 m')).toBeVisible();
    expect(shareOf(await colorsAround(page, forest.origin, 3), '#1e66f5')).toBe(1);

    const nearby = offset(forest.origin, 50, 0);
    const outsideCircle = await colorAt(page, nearby);
    await standAt(page, forest.origin, 70);
    await expect(button(page, 'You are near stand 12 · ±70 m')).toBeVisible();
    expect((await colorAt(page, nearby))[2]).toBeGreaterThan(outsideCircle[2] + 10);

    const follow = page.getByRole('switch', { name: 'GPS follow' });
    await follow.click();
    const farOff = offset(forest.origin, 2_000, 0);
    await standAt(page, farOff, 12);
    await expect(page.getByText('Outside the stands · ±12 m')).toBeVisible();
    const offCentre = async () => {
      const view = await mapView(page);
      const [x, y] = toPixel(view, farOff);
      return Math.hypot(x - view.width / 2, y - view.height / 2);
    };
    await expect.poll(offCentre).toBeLessThan(120);
    await page.mouse.move(200, 300);
    await page.mouse.down();
    await page.mouse.move(120, 240, { steps: 5 });
    await page.mouse.up();
    await expect(follow).not.toBeChecked();
  });

  await test.step('Navigate counts down to the stand, turns with the device, and tells of arrival', async () => {
    await standAt(page, offset(forest.origin, 0, -5_000));
    await button(await openStand(page, '12'), 'Navigate').click();
    const panel = page.getByRole('group', { name: 'Navigate' });
    await expect(panel).toContainText(/To stand 12\s*4\.8\d km · N \d+°/);

    const faceWest = () =>
      dispatchEvent(
        new DeviceOrientationEvent('deviceorientationabsolute', { alpha: 90, absolute: true }),
      );
    // A compass reports again and again.
    await expect(async () => {
      await page.evaluate(faceWest);
      expect(await panel.getByRole('img').getAttribute('aria-label')).toBe("Towards 3 o'clock");
    }).toPass({ timeout: 20_000 });
    await standAt(page, offset(forest.origin, 800, 0));
    await expect(panel).toContainText(/[67]\d\d m · W \d+°/);
    expect(await seriousFaults(page)).toEqual([]);

    await standAt(page, forest.origin);
    await expect(panel).toContainText('You have arrived');
    await button(panel, 'Stop navigating').click();
    await expect(panel).toBeHidden();
  });

  await test.step('a fix that is minutes old shows as stale, and centres no plot', async () => {
    await page.clock.install();
    await standAt(page, forest.origin, 5);
    await expect(button(page, 'You are in stand 12 · ±5 m')).toBeVisible();
    await page.clock.fastForward('05:10');
    await expect(page.getByText('Position is stale · 5 min ago')).toBeVisible();
    expect(shareOf(await colorsAround(page, forest.origin, 3), '#8c8fa1')).toBe(1);

    await button(await openStand(page, '12'), 'New sample plot').click();
    await expect(button(page, 'Use my position')).toBeDisabled();
    await page.clock.setSystemTime(Date.now());
    await standAt(page, forest.origin, 80);
    await expect(page.getByText('The signal is too weak · ±80 m')).toBeVisible();
    await standAt(page, forest.origin);
    await button(page, 'Use my position').click();
    await expect(page.getByRole('dialog', { name: 'New sample plot' })).toContainText('Stand 12');
  });
});

test("a small phone's panels cover neither the first view nor the way to a stand", async ({
  forest,
  server,
  device,
}) => {
  const [plan] = await (await server.api(OWNER)).plans();
  const [west, south] = plan!.extent;
  const { page } = await device(OWNER, { viewport: SMALL_PHONE });
  const topOf = async (panel: Locator) => (await panel.boundingBox())!.y;
  const rowOf = async (point: LonLat) => toPixel(await mapView(page), point)[1];

  await standAt(page, forest.origin);
  await openPlan(page);
  const pillTop = await topOf(button(page, /^You are in/));
  expect(await rowOf([west, south])).toBeLessThan(pillTop);

  await recordWalk(page, pathFrom(forest.origin, '40,0 0,0'));
  await button(await openStand(page, '5'), 'Navigate').click();
  const panelsTop = await topOf(page.getByRole('group', { name: 'Navigate' }));
  expect(panelsTop).toBeGreaterThan(0.55 * SMALL_PHONE.height);
  await expect.poll(() => rowOf(forest.origin)).toBeLessThan(panelsTop);
});
