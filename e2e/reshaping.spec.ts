import type { Page } from '@playwright/test';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import cases from '../dev/data/north-lot/reshape.json' with { type: 'json' };
import { untilWritten } from './steps/disk';
import { mapView, moveMap, tapMap } from './steps/map';
import { middleOf } from './steps/northLotMap';
import { closeSheet, openPlan, openStand, showTab } from './steps/plans';
import { answer, button, sheet } from './steps/stand';
import { banner, sendAll, takeOffline } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { EDITOR, expect, OWNER, test } from './support/test';

const SMALL = { viewport: { width: 360, height: 640 } };
const BENT_LINE = cases[0]!.by!.coordinates as LonLat[];
const SQUARE = cases.at(-1)!.draw!;

const panel = (page: Page, name: string) => page.getByRole('group', { name, exact: true });

async function tapAll(page: Page, points: LonLat[]) {
  for (const point of points) await tapMap(page, point);
}

async function startSplit(page: Page, number: string) {
  await button(await openStand(page, number), 'Split').click();
  await panel(page, 'Split').waitFor();
}

async function expectWholeEstate(page: Page, stands: number) {
  await showTab(page, 'Stands');
  await page.getByRole('searchbox').clear();
  await expect(page.getByText(`${stands} stands · 95.87 ha`).last()).toBeVisible();
}

test('a small phone cuts out a key habitat, merges and moves a border offline', async ({
  server,
  northLot,
  device,
}) => {
  const phone = await device(OWNER, SMALL);
  const { page } = phone;
  await openPlan(page);
  const warning = button(await openStand(page, '12'), /Key habitat covers/);
  await warning.waitFor();
  await phone.goOffline();

  await test.step('the key habitat is cut out in three taps', async () => {
    await warning.click();
    await button(page, 'Make this its own stand').click();
    await expect(panel(page, 'Split')).toContainText('12: 3.37 ha12.1: 1.16 ha');
    await expect(page.getByRole('radio', { name: 'NO' })).toBeChecked();
    expect(await seriousFaults(page)).toEqual([]);
    await button(page, 'Save').click();
  });

  await test.step('two stands are merged in four', async () => {
    await button(await openStand(page, '17'), 'Merge').click();
    await panel(page, 'Merge').waitFor();
    await tapMap(page, middleOf('18'));
    await button(page, 'Next').click();
    await expect(sheet(page, 'Merge stands')).toContainText('Total volume');
    expect(await seriousFaults(page)).toEqual([]);
    await button(page, 'Merge into stand 18').click();
  });

  await test.step('a border moves in both stands', async () => {
    await button(await openStand(page, '13'), 'Edit boundary').click();
    const editor = panel(page, 'Boundary');
    await editor.waitFor();
    await mapView(page);
    const handle = button(page, /^Corner \d+$/).first();
    await handle.hover();
    const { x, y } = (await handle.boundingBox())!;
    await page.mouse.down();
    await page.mouse.move(x + 32, y + 32, { steps: 4 });
    await expect(editor).toContainText(/13: [\d.]+ ha[\d.]+: [\d.]+ ha/);
    await page.mouse.up();
    await button(editor, 'Undo').click();

    await button(editor, 'Redraw').click();
    const [[lon, lat], beyond] = [middleOf('13'), middleOf('14')];
    await tapAll(page, [[lon, lat + 0.0002], beyond, [lon, lat - 0.0002]]);
    await button(editor, 'Use').click();
    await expect(editor).toContainText(/14: [\d.]+ ha/);
    await button(editor, 'Save').click();
  });

  await expect(banner(page)).toContainText('3 changes waiting');
  await expectWholeEstate(page, 29);
  await expect(await openStand(page, '12.1')).toContainText('Key habitat covers 1.16 ha');
  await closeSheet(page);
  await sendAll(phone);
  const api = await server.api(OWNER);
  expect(await api.stand(northLot.id, '12.1')).toMatchObject({ goalClass: 'NO' });
  expect(await api.plans()).toMatchObject([{ standCount: 29, areaHa: expect.closeTo(95.87, 2) }]);
});

test('two phones split one stand in different ways, and both end with the one that is kept', async ({
  northLot: _,
  device,
}) => {
  const [first, second] = [
    await device(EDITOR, SMALL),
    await device(OWNER, { ...SMALL, colorScheme: 'dark' }),
  ];
  const theirs = await takeOffline(first);
  const mine = await takeOffline(second);

  await startSplit(mine, '12');
  await tapAll(mine, BENT_LINE.slice(0, 2));
  await expect(panel(mine, 'Split')).toContainText('The line does not cut through the stand.');
  await expect(button(mine, 'Save')).toBeDisabled();
  await tapAll(mine, BENT_LINE.slice(2));
  await expect(panel(mine, 'Split')).toContainText(/12: 2\.5[78] ha12\.1: 1\.9[67] ha/);
  await button(mine, 'Save').click();

  await startSplit(theirs, '12');
  const [lon, lat] = middleOf('12');
  await tapAll(theirs, [
    [lon - 0.004, lat],
    [lon + 0.004, lat],
  ]);
  await button(theirs, 'Save').click();
  await expect(banner(theirs)).toContainText('1 change waiting');
  await sendAll(first);

  await second.goOnline();
  await button(mine, 'Keep mine').click();
  await expect(banner(mine)).toBeHidden();
  for (const page of [mine, theirs]) {
    await showTab(page, 'Stands');
    await expect(button(page, /Stand 12\.1/)).toContainText(/1\.9[67] ha/);
    await expectWholeEstate(page, 30);
  }
});

test('a new stand takes its ground, once, and an overlap from elsewhere is named until repaired', async ({
  server,
  northLot,
  device,
}) => {
  const { page } = await device(OWNER, SMALL);
  await openPlan(page);
  await button(page, 'New stand').click();
  await moveMap(page, SQUARE.coordinates[0]![0] as LonLat, 19);
  await tapAll(page, SQUARE.coordinates[0]!.slice(1) as LonLat[]);
  await untilWritten(page, async () => {
    await button(page, 'Next').click();
    await sheet(page, 'New stand').waitFor();
  });

  await page.reload();
  await button(sheet(page, 'New stand'), 'Save').click();
  await expect(page.getByText('Take 1.40 ha from 3 stands?')).toBeVisible();
  await answer(page, 'Take the ground');
  await sheet(page, 'Stand 29').waitFor();
  await closeSheet(page);
  await expect(button(page, 'New stand')).toBeVisible();
  await expectWholeEstate(page, 30);

  await (
    await server.api(EDITOR)
  ).editStand(northLot.id, '29', {
    geometry: {
      ...SQUARE,
      coordinates: [
        SQUARE.coordinates[0]!.map(([lon, lat]) => [lon, lat! > 60.639 ? lat! + 0.0003 : lat]),
      ],
    },
  });
  await showTab(page, 'Reports');
  const notice = /Stands 12 and 29 overlap, so 0\.3\d ha is counted twice\./;
  await button(page, /^Area summary/).click();
  await expect(sheet(page, 'Area summary')).toContainText(notice);
  await closeSheet(page);
  await button(page, notice).click();
  await button(page, 'Give to 29').click();
  await expect(page.getByText('No ground is counted twice')).toBeVisible();
  await closeSheet(page);
  await expectWholeEstate(page, 30);
});
