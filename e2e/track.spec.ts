import {
  expectFigure,
  offset,
  pathFrom,
  recordWalk,
  standAt,
  stopTrack,
  trackPanel,
  walk,
} from './steps/field';
import { test } from './steps/inForest';
import { colorsAround, shareOf } from './steps/map';
import { closeSheet } from './steps/plans';
import { button } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { EDITOR, expect, OWNER, VIEWER } from './support/test';

const [BLUE, GREY] = ['#1e66f5', '#8c8fa1'];
const SQUARE = '0,0 100,0 100,100 0,100 0,0';

test('check 6: a closed walk shows its area, and its note has a polygon', async ({ forest }) => {
  const { page, goOnline } = await forest.enter();
  await recordWalk(page, pathFrom(forest.origin, SQUARE));
  expect(await seriousFaults(page)).toEqual([]);
  const sheet = await stopTrack(page);
  await button(sheet, 'Close into area').click();
  await expectFigure(sheet, 'Area: 1.00 ha');
  expect(await seriousFaults(page)).toEqual([]);

  // A note that is given up leaves the track as it was.
  const note = page.getByRole('dialog', { name: 'New note' });
  await button(sheet, 'Save as note').click();
  await note.getByLabel('Title').fill('Second thoughts');
  await button(note, 'Close').click();
  await button(page.getByRole('alertdialog'), 'Discard').click();

  await button(sheet, 'Save as note').click();
  await button(note, 'Save').click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(trackPanel(page)).toBeHidden();
  await goOnline();
  const [saved] = await forest.synced('note', 1);
  expect(saved!.geometry).toMatchObject({ type: 'Polygon', coordinates: [{ length: 5 }] });
});

test('walks are discarded, saved as a line and made a stand', async ({
  forest,
  server,
  northLot,
}) => {
  const { page, goOnline, goOffline } = await forest.enter(EDITOR);

  await test.step('a weak signal leaves a grey gap, and a pause adds no length', async () => {
    const place = (east: number, north = 0) => offset(forest.origin, east, north);
    await recordWalk(page, [place(0), place(100)]);
    await standAt(page, place(150, 400), 45);
    await expect(trackPanel(page)).toContainText('Waiting for GPS');
    await walk(page, [place(200)]);
    await expect(trackPanel(page)).toContainText('200 m');
    expect(shareOf(await colorsAround(page, place(50), 6), BLUE)).toBeGreaterThan(0.15);
    const gap = await colorsAround(page, place(150), 6);
    expect(shareOf(gap, GREY)).toBeGreaterThan(0.08);
    expect(shareOf(gap, BLUE)).toBe(0);

    await button(page, 'Pause').click();
    await expect(trackPanel(page)).toContainText('Paused');
    await standAt(page, place(5_000));
    await expect(page.getByText('Outside the stands')).toBeVisible();
    await button(page, 'Resume').click();
    await expect(trackPanel(page)).toContainText('Recording');
    await walk(page, [place(5_050)]);
    await expect(trackPanel(page)).toContainText('250 m');

    await button(await stopTrack(page), 'Discard').click();
    await button(page.getByRole('alertdialog'), 'Discard').click();
    await expect(button(page, 'Measure')).toBeVisible();
    await expect(trackPanel(page)).toBeHidden();
  });

  await test.step('a figure of eight gets no area', async () => {
    await recordWalk(page, pathFrom(forest.origin, '0,0 120,100 120,0 0,80 0,0'));
    const sheet = await stopTrack(page);
    await button(sheet, 'Close into area').click();
    await expect(sheet.getByRole('alert')).toContainText('The outline crosses itself');
    await expect(sheet).not.toContainText(/\d ha/);
    await sheet.getByLabel('Name').fill('Skid road');
    await button(sheet, 'Save as line').click();
    await goOnline();
    expect(await forest.synced('track', 1)).toMatchObject([
      { name: 'Skid road', closedAreaHa: null, points: { length: 5 } },
    ]);
  });

  await test.step("a colleague's line is shown and deleted", async () => {
    const [walked] = await forest.synced('track', 1);
    // The line that was just saved stays on the map, so this one lies beside it.
    const points = walked!.points.map((point: { lon: number; lat: number }) => {
      const [lon, lat] = offset([point.lon, point.lat], 200, 0);
      return { ...point, lon, lat };
    });
    const payload = { name: 'Ditch', points };
    await (await server.api(OWNER)).push({ entity: 'track', planId: northLot.id, payload });
    const blueOnTheWay = async () =>
      shareOf(await colorsAround(page, offset(forest.origin, 320, 50), 4), BLUE);
    const openSaved = async () => {
      await button(page, 'Track').click();
      await button(page, /^Ditch/).click();
    };
    await openSaved();
    await goOffline();
    await button(page, 'Show on map').click();
    await expect.poll(blueOnTheWay).toBeGreaterThan(0.2);
    await openSaved();
    await button(page, 'Delete track').click();
    await button(page, 'Delete').click();
    await expect(button(page, /^(Skid road|Ditch)/)).toHaveText([/Skid road/]);
    await closeSheet(page);
    await goOnline();
    await forest.synced('track', 1);
    expect(await blueOnTheWay()).toBe(0);
  });

  await test.step('a walk that overshoots its start becomes a stand', async () => {
    await goOffline();
    await recordWalk(page, pathFrom(forest.origin, '-6,0 100,0 100,100 0,100 0,-9'));
    const sheet = await stopTrack(page);
    await button(sheet, 'Close into area').click();
    await expect(sheet.getByText('Small loops are left out')).toBeVisible();
    await button(sheet, 'Make a stand').click();
    await button(page.getByRole('dialog', { name: 'New stand' }), 'Save').click();
    await button(page, 'Take the ground').click();
    await expectFigure(page.getByRole('dialog', { name: 'Stand 29' }), 'Area: 1.00 ha');
    await closeSheet(page);
    await expect(button(page, 'Measure')).toBeVisible();
    await expect(trackPanel(page)).toBeHidden();
    await goOnline();
    await forest.synced('stand', 30);
  });
});

test("a killed app has every point and resumes, and a viewer's track becomes a note", async ({
  forest,
}) => {
  const phone = await forest.enter(VIEWER, { permissions: ['geolocation'] });
  const corners = pathFrom(forest.origin, SQUARE);
  await recordWalk(phone.page, corners.slice(0, 3));

  const page = await phone.reopen();
  await expect(trackPanel(page)).toContainText('200 m');
  await walk(page, corners.slice(3));
  const sheet = await stopTrack(page);
  await expectFigure(sheet, 'Length: 400 m');
  await expect(button(sheet, /^(Save as line|Make a stand)/)).toHaveCount(0);
  await button(sheet, 'Save as note').click();
  await button(page.getByRole('dialog', { name: 'New note' }), 'Save').click();
  await phone.goOnline();
  const [note] = await forest.synced('note', 1);
  expect(note!.geometry).toMatchObject({ type: 'LineString', coordinates: { length: 5 } });
});
