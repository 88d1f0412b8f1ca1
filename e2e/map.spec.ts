import type { Page } from '@playwright/test';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { showsBox, NO_PADDING } from '@tallmo/domain/maps/viewport';
import { chooseLayers, mapDrawn, mapView, moveMap, rgbOf, tapMap } from './steps/map';
import {
  BARE_GROUND,
  expectBasemap,
  expectColor,
  expectNumber,
  LAKE,
  middleOf,
  squareAt,
} from './steps/northLotMap';
import { closeSheet, createPlan, openPlan } from './steps/plans';
import { seriousFaults } from './support/accessibility';
import { DESKTOP, EDITOR, expect, OWNER, test } from './support/test';

const [PINE, SPRUCE, FELLING, NO_CLASS] = ['#df8e1d', '#179299', '#d20f39', '#acb0be'];

/** A theme's colour as it shows over the plain basemap. */
function expectFill(page: Page, point: LonLat, hex: string) {
  const mixed = rgbOf(hex).map((value, at) => 0.56 * value + 0.44 * rgbOf(BARE_GROUND)[at]!);
  return expectColor(page, point, `#${Buffer.from(mixed).toString('hex')}`, 0.25);
}

test('each plan remembers its view, theme and basemap', async ({ northLot: _, device }) => {
  const phone = await device(OWNER);
  await createPlan(phone.page, 'Lake ridge');
  await openPlan(phone.page);
  await expectBasemap(phone.page, 'topographic');
  await moveMap(phone.page, LAKE, 16, 40);
  await chooseLayers(phone.page, 'Aerial', 'Age class');
  await phone.page.getByRole('button', { name: 'Back to plans' }).click();

  await openPlan(phone.page, 'Lake ridge');
  await expect(phone.page.getByRole('heading', { name: 'No stands yet' })).toBeVisible();
  expect((await mapView(phone.page)).zoom).toBe(12);
  await phone.page.getByRole('button', { name: 'Back to plans' }).click();
  await openPlan(phone.page);
  await mapDrawn(phone.page);

  const page = await phone.reopen();
  expect(await mapView(page)).toMatchObject({ center: LAKE, zoom: 16, bearing: 40 });
  await expect(page.getByRole('list', { name: 'Legend: Age class' })).toBeVisible();
  await expectBasemap(page, 'aerial');
  await expect(page.getByText('Invented terrain')).toBeVisible();
  await expect(page.getByRole('img', { name: 'Scale: 20 m' })).toBeVisible();

  await page.getByRole('button', { name: 'Compass' }).click();
  expect((await mapView(page)).bearing).toBe(0);
  await page.getByRole('button', { name: 'Show the whole plan' }).click();
  await expect(page.getByRole('button', { name: 'Show the whole plan' })).toBeHidden();
});

test("the map draws the plan's stands, offline and as they change", async ({
  server,
  northLot,
  device,
}) => {
  const editor = await server.api(EDITOR);
  const planId = northLot.id;
  await editor.editStand(planId, '13', { number: 'åäö' });
  const phone = await device(OWNER);
  const { page } = phone;

  await test.step('a map that is first opened offline draws the stands and their numbers', async () => {
    await page.getByRole('button', { name: 'Download for offline use' }).click();
    await page.getByRole('button', { name: /^Download about/ }).waitFor();
    await closeSheet(page);
    await server.stop();
    await phone.goOffline();

    await openPlan(page);
    await expectNumber(page, middleOf('13'));
    await expectFill(page, middleOf('13'), PINE);
    await page.getByRole('button', { name: 'Layer unavailable offline' }).first().click();
    await expect(page.getByRole('radio', { name: 'Aerial' })).toContainText(
      'Layer unavailable offline',
    );
    expect(await seriousFaults(page)).toEqual([]);
    await closeSheet(page);

    await server.start();
    await phone.goOnline();
    await expectBasemap(page, 'topographic');
  });

  await test.step('a tap opens the stand, and each theme colours the stands as its legend says', async () => {
    const stand = middleOf('13');
    await tapMap(page, [stand[0] + 0.001, stand[1]]);
    await expect(page.getByRole('dialog', { name: 'Stand åäö' })).toBeVisible();
    await closeSheet(page);
    expect(await seriousFaults(page)).toEqual([]);

    for (const [theme, label, color] of [
      ['Main species', 'Pine', PINE],
      ['Age class', '120+ years', '#6a1b8a'],
      ['Proposed operation', 'Final felling', FELLING],
      ['Site index', '28–31 m', '#982d90'],
    ] as const) {
      await chooseLayers(page, 'Plain', theme);
      await expect(page.getByRole('list', { name: `Legend: ${theme}` })).toContainText(label);
      await expectFill(page, stand, color);
    }
    await chooseLayers(page, 'None');
    await expect(page.getByRole('list', { name: 'Legend: Site index' })).toBeHidden();
    await expectFill(page, stand, BARE_GROUND);
    await tapMap(page, [stand[0] + 0.001, stand[1]]);
    await expect(page.getByRole('dialog', { name: 'Stand åäö' })).toBeVisible();
    await closeSheet(page);
  });

  await test.step("a colleague's edits appear on the open map", async () => {
    await chooseLayers(page, 'Main species');

    await editor.editStand(planId, 'åäö', { number: '13', species: { spruce: 100 } });
    await expectFill(page, middleOf('13'), SPRUCE);
    await expectFill(page, middleOf('2'), PINE);

    await editor.editStand(planId, '13', { geometry: squareAt(LAKE) });
    await expectFill(page, LAKE, SPRUCE);
    await expectColor(page, middleOf('13'), BARE_GROUND, 0.99);

    await chooseLayers(page, 'Proposed operation');
    await expectFill(page, LAKE, FELLING);
    const stand = await editor.stand(planId, '13');
    const operations = await editor.records(planId, 'operation');
    const felling = operations.find(({ standId }) => standId === stand.id)!;
    const remove = (entity: 'stand' | 'operation', { id, version }: typeof stand) =>
      editor.push({ entity, planId, op: 'delete', entityId: id, baseVersion: version });
    await remove('operation', felling);
    await expectFill(page, LAKE, NO_CLASS);
    await remove('stand', stand);
    await expectColor(page, LAKE, BARE_GROUND, 0.99);
  });
});

test.describe('a server with no topographic map', () => {
  test.use({ settings: { BASEMAP_TOPOGRAPHIC: '' } });

  test('still gives the planner a map', async ({ server, northLot, device }) => {
    const { page } = await device(OWNER, { viewport: DESKTOP });
    await openPlan(page);

    await test.step('the picker says so, and the other is shown', async () => {
      await expectBasemap(page, 'aerial');
      await page.getByRole('button', { name: 'Map layers' }).click();
      const topographic = page.getByRole('radio', { name: 'Topographic' });
      await expect(topographic).toContainText('Your server has no source for this map');
      await expect(topographic).toBeDisabled();
      await closeSheet(page);
    });

    await test.step('beside the register, the open stand is outlined and brought into view', async () => {
      const stand = await (await server.api(OWNER)).stand(northLot.id, '2');
      await moveMap(page, middleOf('28.1'), 16);
      await page.getByRole('rowheader').getByText('2', { exact: true }).click();
      await expect
        .poll(async () => showsBox(await mapView(page), stand.box, NO_PADDING))
        .toBe(true);
      await expectColor(page, stand.geometry.coordinates[0][0], '#fe640b', 0.05);
    });
  });
});
