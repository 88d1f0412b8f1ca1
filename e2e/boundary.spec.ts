import type { Page } from '@playwright/test';
import { outlineOf } from '@tallmo/domain/drawing/outline';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { dragHandle, mapView, moveMap, tapMap } from './steps/map';
import { expectColor } from './steps/northLotMap';
import { closePlan, closeSheet, openPlan, openStand } from './steps/plans';
import { button, closeSheets, fillIn, saveForm, sheet } from './steps/stand';
import { startPlanOffline, takeOffline } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { EDITOR, expect, OWNER, test } from './support/test';

const panel = (page: Page) => page.getByRole('group', { name: 'Boundary', exact: true });

/** Metres east and north of a point, at 60.6° N. */
const moved = ([lon, lat]: LonLat, east: number, north: number): LonLat => [
  lon + east / 54_786,
  lat + north / 111_422,
];
const at = (east: number, north: number) => moved([15.2, 60.6], east, north);
const apart = (east: number, north: number) => at(1_000 + east, north);

async function draw(page: Page, ...corners: LonLat[]) {
  await panel(page).waitFor();
  for (const corner of corners) await tapMap(page, corner);
}

test("a new plan's stands are drawn on the map", async ({ server, device }) => {
  const api = await server.api(OWNER);
  const phone = await device(OWNER);
  const page = await startPlanOffline(phone, 'Home farm');

  await test.step('stands are drawn offline, and a corner snaps to its neighbour', async () => {
    await button(page, 'Draw').click();
    await moveMap(page, at(80, 30), 16);

    await draw(page, at(0, 0), at(100, 0), at(0, 100), at(100, 100));
    await expect(panel(page)).toContainText('The outline crosses itself');
    await expect(button(page, 'Next')).toBeDisabled();
    await expectColor(page, at(25, 0), '#b80d32', 0.03);
    expect(await seriousFaults(page)).toEqual([]);
    await button(page, 'Undo').click();
    await dragHandle(page, 'Add a corner after corner 2', at(100, 100), { inOneLeap: true });
    await expect(panel(page)).toContainText(/(0\.99|1\.0[01]) ha/);
    await draw(page, at(-20, 50));
    await button(page, 'Corner 5').click();
    await button(page, 'Remove corner').click();

    // A plan with no stands remembers no view, and would open on all of Sweden.
    await closePlan(page);
    await openPlan(page, 'Home farm');
    await expect.poll(async () => (await mapView(page)).zoom).toBeGreaterThan(16);
    await expect(button(page, 'Corner 3')).toBeInViewport();

    await button(page, 'Next').click();
    await closeSheet(page);
    await button(page, 'Next').click();
    await fillIn(page, { Number: '39:1', 'Site index': 'T24' });
    await saveForm(page);
    await sheet(page, 'Stand 39:1').waitFor();
    await closeSheet(page);

    await button(page, 'New stand').click();
    await draw(page, at(102, 2), at(170, 0), at(170, 80));
    await button(page, 'Next').click();
    await fillIn(page, { Number: '40' });
    await saveForm(page);

    await phone.goOnline();
    await expect.poll(async () => (await api.plans())[0]?.standCount).toBe(2);
    const [plan] = await api.plans();
    const ringOf = async (number: string) =>
      (await api.stand(plan!.id, number)).geometry.coordinates[0];
    const [first, second] = [await ringOf('39:1'), await ringOf('40')];
    expect([first.length, second.length]).toEqual([5, 4]);
    expect(second[0]).toEqual(first[1]);
    await closeSheets(page, 'Stand 40');
  });

  await test.step('a hole and a part are added to a stand, and removed again', async () => {
    const cornersOnServer = async () => {
      const [plan] = await api.plans();
      const stand = plan && (await api.stand(plan.id, '1'));
      return stand && outlineOf(stand.geometry).map((rings) => rings.map(({ length }) => length));
    };
    await button(page, 'New stand').click();
    await moveMap(page, apart(130, 60), 15);
    await draw(page, apart(0, 0), apart(250, 0), apart(250, 200), apart(0, 200));

    await button(page, 'Cut a hole').click();
    await draw(page, apart(-50, 50));
    await expect(page.getByText('Start the hole inside the stand.')).toBeVisible();
    await draw(page, apart(50, 50), apart(150, 50));
    await moveMap(page, at(0, 0), 17);
    await closePlan(page);
    await openPlan(page, 'Home farm');
    await expect(button(page, 'Cancel the hole')).toBeVisible();
    await expect(button(page, 'Next')).toBeDisabled();
    await expect(button(page, 'Corner 1 of hole 1')).toBeInViewport();
    await moveMap(page, apart(130, 60), 15);
    await draw(page, apart(150, 150), apart(50, 150));
    await expect(panel(page)).toContainText('4.00 ha');
    await button(page, 'Finish the hole').click();

    await button(page, 'Add a part').click();
    await draw(page, apart(-60, 0));
    await button(page, 'Cancel the part').click();
    await button(page, 'Add a part').click();
    await draw(page, apart(0, 260), apart(100, 260), apart(100, 360));
    await expect(panel(page)).toContainText('4.50 ha');
    expect(await seriousFaults(page)).toEqual([]);
    await button(page, 'Next').click();
    await fillIn(page, { Number: '1' });
    await saveForm(page);
    await expect.poll(cornersOnServer).toEqual([[4, 4], [3]]);

    await button(page, 'Edit boundary').click();
    await button(page, 'Corner 3 of hole 1').click();
    await button(page, 'Remove hole').click();
    await expect(panel(page)).toContainText('5.50 ha');
    await button(page, 'Corner 2').click();
    await button(page, 'Remove part').click();
    await expect(panel(page)).toContainText('0.50 ha');
    await button(page, 'Corner 2').click();
    await expect(button(page, 'Remove corner')).toBeDisabled();
    await expect(button(page, 'Remove part')).toBeHidden();
    await saveForm(page);
    await expect.poll(cornersOnServer).toEqual([[3]]);
  });
});

test("a stand's boundary is edited", async ({ server, northLot, device }) => {
  const api = await server.api(EDITOR);
  const phone = await device(OWNER);
  let page = await takeOffline(phone);

  await test.step('a boundary edit keeps its hole, and outlives the app', async () => {
    const { geometry, areaHa } = await api.stand(northLot.id, '18');
    const [outline, hole] = geometry.coordinates;
    await button(await openStand(page, '18'), 'Edit boundary').click();
    await expect(panel(page)).toContainText('3.93 ha');
    await expect(button(page, 'Save')).toBeDisabled();
    const top = outline.reduce((a: LonLat, b: LonLat) => (b[1] > a[1] ? b : a));
    await draw(page, moved(top, 0, 40));
    await expect(panel(page)).toContainText('3.96 ha');
    // Opening a plan waits for earlier writes, so the draft is on disk before the browser quits.
    await closePlan(page);
    await openPlan(page);
    await expect(panel(page)).toContainText('3.96 ha');

    page = await phone.reopen();
    await expect(panel(page)).toContainText('3.96 ha');
    await saveForm(page);
    await phone.goOnline();
    await expect
      .poll(async () => (await api.stand(northLot.id, '18')).areaHa)
      .toBeGreaterThan(areaHa);
    const { coordinates } = (await api.stand(northLot.id, '18')).geometry;
    expect([coordinates[0].length, coordinates[1]]).toEqual([outline.length + 1, hole]);
  });

  await test.step("a boundary edit never overwrites a colleague's", async () => {
    await button(await openStand(page, '21'), 'Edit boundary').click();
    const { labelPoint, geometry } = await api.stand(northLot.id, '21');
    await draw(page, labelPoint);
    geometry.coordinates[0].splice(3, 5);
    const pulled = page.waitForResponse(/sync\/pull/);
    await api.editStand(northLot.id, '21', { geometry });
    await pulled;
    await saveForm(page);
    await expect(sheet(page, 'Stand 21 was redrawn twice')).toBeVisible();
    expect((await api.stand(northLot.id, '21')).geometry).toEqual(geometry);
  });
});
