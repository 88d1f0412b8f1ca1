import type { LonLat } from '@tallmo/domain/geo/geometry';
import { readSketch } from '@tallmo/domain/notes/sketch';
import { mapDrawn, tapMap } from './steps/map';
import { drawStroke, listedNote, noteEditor, noteSheet, openNote, startNote } from './steps/notes';
import { closeSheet, openPlan, openStand, showTab, tabOf } from './steps/plans';
import { answer, button, saveForm } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { DESKTOP, EDITOR, expect, OWNER, test, VIEWER } from './support/test';

const point = (coordinates: LonLat) => ({ type: 'Point', coordinates });

const triangleAround = ([lon, lat]: LonLat): LonLat[] => [
  [lon - 0.0006, lat - 0.0002],
  [lon + 0.0006, lat - 0.0002],
  [lon, lat + 0.0004],
];

test("check 4: a viewer can't edit a stand, and their note reaches the owner", async ({
  northLot,
  device,
}) => {
  const { page: viewer } = await device(VIEWER, { at: tabOf(northLot) });
  const { page: owner } = await device(OWNER, { at: tabOf(northLot) });
  const edit = { name: /^Edit( stand)?$/ };
  await expect((await openStand(owner, '12')).getByRole('button', edit)).toBeVisible();
  await expect((await openStand(viewer, '12')).getByRole('button', edit)).toHaveCount(0);
  for (const page of [viewer, owner]) await closeSheet(page);

  const title = '<script>document.title = "run"</script>';
  const editor = await startNote(viewer, title);
  await editor.getByLabel('Text').fill('x'.repeat(2_001));
  await expect(editor.getByText('Text can be at most 2,000 characters')).toBeVisible();
  await expect(button(editor, 'Save')).toBeDisabled();
  await editor.getByLabel('Text').fill('=1+1');
  await saveForm(editor);

  await showTab(owner, 'Notes');
  await expect(listedNote(owner, title)).toContainText('Viewer · today');
  expect(await seriousFaults(owner)).toEqual([]);
  const sheet = await openNote(owner, title);
  await expect(sheet.getByText('=1+1', { exact: true })).toBeVisible();
  await expect(sheet.getByRole('button', { name: /Edit note|Delete note/ })).toHaveCount(0);
  await expect(owner).not.toHaveTitle('run');
  expect(await seriousFaults(owner)).toEqual([]);

  const own = await openNote(viewer, title);
  await expect(own.getByText('Move into the plan')).toHaveCount(0);
  await button(own, 'Delete note').click();
  await button(viewer, 'Delete').click();
  await expect(sheet.getByText('This note has been deleted')).toBeVisible();
});

test('the inbox is worked by keyboard, and makes comments and stands of notes', async ({
  server,
  northLot,
  device,
}) => {
  const [api, viewer] = [await server.api(OWNER), await server.api(VIEWER)];
  const { labelPoint } = await api.stand(northLot.id, '13');
  const { labelPoint: spring } = await api.stand(northLot.id, '12');
  const corners = triangleAround(labelPoint);
  for (const payload of [
    { title: 'Old spring', geometry: point(spring) },
    { title: 'Clearing', geometry: { type: 'Polygon', coordinates: [[...corners, corners[0]]] } },
    { title: 'Gate', text: '=1+1 <b>locked</b>' },
  ]) {
    await viewer.push({ entity: 'note', planId: northLot.id, payload });
  }
  const { page } = await device(OWNER, { viewport: DESKTOP });
  const { keyboard } = page;
  async function tabTo(name: string) {
    const focused = () =>
      page.evaluate(() => document.activeElement!.ariaLabel ?? document.activeElement!.textContent);
    for (let presses = 0; (await focused()) !== name; presses += 1) {
      expect(presses, `Tab reaches ${name}`).toBeLessThan(25);
      await keyboard.press('Tab');
    }
  }
  await openPlan(page);
  await showTab(page, 'Notes');
  await page.getByRole('radio', { name: 'To review' }).click();

  await tabTo('Inbox of notes');
  for (const key of ['ArrowDown', 'ArrowDown', 'Enter']) await keyboard.press(key);
  await expect(noteSheet(page).getByRole('heading', { name: 'Clearing' })).toBeVisible();
  await keyboard.press('ArrowUp');
  await expect(noteSheet(page).getByRole('heading', { name: 'Gate' })).toBeVisible();
  await tabTo('Comment');
  await keyboard.press('Enter');
  await expect(button(page, 'Save')).toBeDisabled();
  await tabTo('Find another stand');
  await keyboard.type('21\n');
  await tabTo('Save');
  await keyboard.press('Enter');
  await expect(listedNote(page, 'Gate')).toHaveCount(0);

  const newStand = page.getByRole('dialog', { name: 'New stand' });
  async function saveOverOthers() {
    await button(newStand, 'Save').click();
    await button(page, 'Take the ground').click();
    await newStand.waitFor({ state: 'detached' });
  }
  await button(await openNote(page, 'Clearing'), 'New stand').click();
  await saveOverOthers();

  await button(await openNote(page, 'Old spring'), 'New stand').click();
  for (const corner of triangleAround(spring)) await tapMap(page, corner);
  await button(page, 'Done').click();
  await saveOverOthers();
  await expect(page.getByText('Nothing to review')).toBeVisible();

  const onServer = (entity: 'note' | 'stand') => api.records(northLot.id, entity);
  await expect.poll(() => onServer('note')).toMatchObject(Array(3).fill({ importedToPlan: true }));
  expect((await onServer('stand')).map(({ comment }) => comment)).toEqual(
    expect.arrayContaining(['Clearing', 'Old spring']),
  );
  await expect((await openStand(page, '21')).getByText('=1+1 <b>locked</b>')).toBeVisible();
});

test("a viewer's notes are placed on the map, and reach the desk", async ({
  server,
  northLot,
  device,
}) => {
  const api = await server.api(OWNER);
  const stand = await api.stand(northLot.id, '13');
  const { page: phone, goOffline, goOnline } = await device(VIEWER, { paintsMap: true });
  const { page: desk } = await device(EDITOR, { viewport: DESKTOP });
  await openPlan(phone);
  await expect(button(phone, 'Measure')).toBeVisible();
  await expect(button(phone, 'New stand')).toBeHidden();

  await test.step('a place and a sketch are made on the map, offline, and reach the others', async () => {
    const [lon, lat] = stand.labelPoint;
    const spot: LonLat = [lon, lat + 0.0006];
    await goOffline();
    const editor = await startNote(phone, 'New road');

    await editor.getByRole('button', { name: 'Add a place' }).click();
    await phone.getByRole('radio', { name: 'Line' }).click();
    await tapMap(phone, [lon - 0.001, spot[1]]);
    await expect(button(phone, 'Done')).toBeDisabled();
    await tapMap(phone, [lon + 0.001, spot[1]]);
    await button(phone, 'Done').click();
    await expect(editor.getByText('Line in stand 13')).toBeInViewport();
    await expect(editor.getByLabel('Title')).toHaveValue('New road');

    await editor.getByRole('button', { name: 'Add a sketch' }).click();
    await mapDrawn(phone);
    await expect(phone.getByText('unsaved draft')).toHaveCount(0);
    await button(phone, 'Draw here').click();
    // In one leap off the pad, and another back.
    await drawStroke(
      phone,
      [
        [0.2, 0.2],
        [0.5, 1.1],
        [0.8, 0.3],
      ],
      1,
    );
    await drawStroke(phone, [
      [0.1, 0.9],
      [0.9, 0.9],
    ]);
    await button(phone, 'Undo').click();
    await phone.getByRole('radio', { name: 'Blue' }).click();
    await drawStroke(phone, [[0.5, 0.5]]);
    expect(await seriousFaults(phone)).toEqual([]);
    await button(phone, 'Done').click();
    await saveForm(editor);
    await expect(listedNote(phone, 'New road')).toContainText('upload pending');
    await goOnline();

    await expect.poll(() => api.records(northLot.id, 'note')).toHaveLength(1);
    await openPlan(desk);
    const [note] = await api.records(northLot.id, 'note');
    const [line, dot, ...rest] = readSketch(note!.sketchPath);
    expect([line!.ink, dot!.ink, rest]).toEqual(['red', 'blue', []]);
    expect(line!.points.slice(1)).toEqual([
      [expect.closeTo(500, -1), 1_000],
      [expect.closeTo(800, -1), expect.closeTo(300, -1)],
    ]);

    await tapMap(desk, [lon + 0.001, spot[1]]);
    const sketch = noteSheet(desk).getByLabel('Sketch', { exact: true });
    await expect(sketch.locator('path')).toHaveCount(3);
    await expect(sketch.getByAltText('Map under the sketch')).toBeVisible();
    await closeSheet(desk);
  });

  await test.step('a note is moved into the plan at the desk, and stays there when its author edits it', async () => {
    const editor = await startNote(phone, 'Too dense');
    await editor.getByRole('switch', { name: 'Planned action' }).click();
    await editor.getByLabel('Date').fill('2031-09-01');
    await editor.getByRole('button', { name: 'Add a place' }).click();
    await tapMap(phone, stand.labelPoint);
    await button(phone, 'Done').click();
    await saveForm(editor);

    await showTab(desk, 'Notes');
    await expect(listedNote(desk, 'Too dense').getByRole('cell').first()).toHaveText('13');
    await button(await openNote(desk, 'Too dense'), 'Proposed operation').click();
    const form = desk.getByRole('dialog', { name: 'Propose operation' });
    await expect(form.getByRole('radio', { name: 'Stand 13' })).toBeChecked();
    await form.getByLabel('Type').selectOption({ label: 'Thinning' });
    expect(await seriousFaults(desk)).toEqual([]);
    await saveForm(form);
    await expect(desk.getByRole('alertdialog')).toContainText('Key habitat covers 0.13 ha');
    await answer(desk, 'Save anyway');

    await expect(listedNote(phone, 'Too dense')).toContainText('In plan');
    expect(await api.records(northLot.id, 'operation')).toContainEqual(
      expect.objectContaining({
        standId: stand.id,
        type: 'thinning',
        status: 'proposed',
        plannedYear: 2031,
        comment: 'Too dense',
      }),
    );

    await button(await openNote(phone, 'Too dense'), 'Edit note').click();
    await noteEditor(phone).getByLabel('Title').fill('Far too thick');
    await saveForm(noteEditor(phone));
    await expect(listedNote(desk, 'Far too thick')).toContainText('In plan');
    await expect(noteSheet(phone).getByText('In plan')).toBeVisible();
  });
});
