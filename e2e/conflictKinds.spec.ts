import { mergeBoundaries } from '@tallmo/domain/drawing/reshape';
import { mapDrawn, tapMap } from './steps/map';
import { closeSheet, openStand, showTab } from './steps/plans';
import { expect, test } from './steps/rivals';
import { answer, button, closeSheets, editStand, fillIn, saveForm, sheet } from './steps/stand';
import { banner, leaveCoverage, takeOffline } from './steps/sync';
import { seriousFaults } from './support/accessibility';
import { OWNER } from './support/test';

test('conflicts over a plan, an operation and deleted stands are settled', async ({
  server,
  northLot,
  phone,
  rival,
}) => {
  const { page } = phone;

  await test.step('a plan renamed on two devices is settled as a stand is', async () => {
    await showTab(page, 'Settings');
    await button(page, /Rename/).click();
    await fillIn(page, { Name: 'North ridge' });
    await saveForm(page);
    const api = await server.api(OWNER);
    const plan = { entity: 'plan', planId: northLot.id, entityId: northLot.id } as const;
    await api.push({ ...plan, baseVersion: 1, payload: { name: 'Norrskiftet' } });
    await phone.goOnline();

    const dialog = sheet(page, /^Plan .* was changed twice/);
    await expect(dialog).toContainText(/Name · was “North lot”MineNorth ridge.*TheirsNorrskiftet/s);
    await button(dialog, 'Keep mine').click();
    await expect.poll(api.plans).toMatchObject([{ name: 'North ridge' }]);
  });

  await test.step('an operation changed twice is settled as a stand is', async () => {
    await leaveCoverage(phone);
    await button(await openStand(page, '3'), /^Thinning/).click();
    await fillIn(page, { 'Planned year': '2029' });
    await saveForm(page);
    const { id } = await rival.stand('3');
    const thinning = async () => (await rival.records('operation')).find((o) => o.standId === id)!;
    await rival.change('operation', await thinning(), {
      plannedYear: 2030,
      comment: 'Frozen ground',
    });
    await phone.goOnline();

    const dialog = sheet(page, 'Thinning in stand 3 was changed twice');
    await expect(dialog).toContainText(/Planned year · was 2027Mine2029.*Theirs2030/s);
    await button(dialog, 'Keep mine').click();
    await expect.poll(thinning).toMatchObject({ plannedYear: 2029, comment: 'Frozen ground' });
    await closeSheets(page, 'Stand 3');
  });

  await test.step('a stand that they deleted is restored with my edit and my comment, or let go', async () => {
    await leaveCoverage(phone);
    for (const number of ['6', '8']) {
      await editStand(page, number, { Age: '50' });
      await rival.change('stand', await rival.stand(number));
    }
    await button(await openStand(page, '6'), 'Add comment').click();
    await fillIn(page, { Comment: 'Still standing' });
    await saveForm(page);
    await closeSheet(page);
    await phone.goOnline();

    await button(sheet(page, 'Conflicts'), /^Stand 6/).click();
    const dialog = sheet(page, 'Stand 6 was changed and deleted');
    await expect(dialog).toContainText('Editor deleted this stand');
    await expect(dialog).toContainText('Age 33 → 50 years');
    await button(dialog, 'Restore with my work').click();
    await button(sheet(page, 'Conflicts'), /^Stand 8/).click();
    await button(page, 'Leave it deleted').click();

    await expect(await openStand(page, '6')).toContainText('ThinningProposed 2027');
    await rival.expectStand('6', { ageYears: 50 });
    await expect.poll(() => rival.records('comment')).toMatchObject([{ text: 'Still standing' }]);
    expect(await rival.stand('8')).toBeUndefined();
    await closeSheet(page);
    await expect(banner(page)).toBeHidden();
  });

  await test.step('a stand that I deleted is kept with their work, or deleted anyway', async () => {
    await leaveCoverage(phone);
    for (const number of ['2', '5']) {
      const stand = await openStand(page, number);
      await button(stand, 'Delete stand').click();
      await answer(page, 'Cancel');
      await button(stand, 'Delete stand').click();
      await answer(page, 'Delete');
      await expect(page.getByRole('dialog')).toBeHidden();
    }
    await expect(banner(page)).toHaveText('Offline – 2 changes waiting');
    await rival.edit('2', { ageYears: 50 });
    await rival.create('comment', { standId: (await rival.stand('5')).id, text: 'Eagle nest' });
    await phone.goOnline();

    await button(sheet(page, 'Conflicts'), /^Stand 2/).click();
    await expect(sheet(page, /^Stand 2 was/)).toContainText(
      'Their workStand 2: age 66 → 50 yearsEditor · today',
    );
    await button(page, 'Keep the stand').click();
    await button(sheet(page, 'Conflicts'), /^Stand 5/).click();
    await expect(sheet(page, /^Stand 5 was/)).toContainText(
      'Comment on stand 5: added, “Eagle nest”',
    );
    await button(page, 'Delete anyway').click();
    await expect.poll(() => rival.stand('5')).toBeUndefined();
    await expect(await openStand(page, '2')).toContainText('50 years');
  });
});

test('conflicts over work in the field are settled', async ({ device, rival }) => {
  const {
    id,
    labelPoint: [lon, lat],
  } = await rival.stand('6');
  const trees = [{ species: 'spruce', count: 10, dbhCm: 20 }];
  await rival.create('samplePlot', { standId: id, lon, lat, trees, meanHeightM: 18, ageYears: 48 });
  const points = [0, 0.001].map((north) => ({
    lon,
    lat: lat + north,
    accM: 5,
    t: new Date().toISOString(),
  }));
  await rival.create('track', { name: 'Ditch', points, lengthM: 111 });

  const phone = await device(OWNER);
  const page = await takeOffline(phone);

  await test.step('a sample plot and a track are settled as a stand is', async () => {
    await button(page, 'Track').click();
    await button(page, /^Ditch/).click();
    await button(page, 'Delete track').click();
    await answer(page, 'Delete');
    await expect(button(page, 'Start')).toBeVisible();
    await closeSheet(page);
    await button(await openStand(page, '6'), /^Plot 1/).click();
    await fillIn(page, { Age: '50' });
    await saveForm(page);
    await rival.change('samplePlot', (await rival.records('samplePlot'))[0]!, { ageYears: 52 });
    await rival.change('track', (await rival.records('track'))[0]!, { name: 'Brook' });
    await phone.goOnline();

    await button(sheet(page, 'Conflicts'), /^Sample plot in stand 6/).click();
    await expect(sheet(page, /twice/)).toContainText(
      /Age · was 48 yearsMine50 years.*Theirs52 years/s,
    );
    await button(page, 'Keep mine').click();
    await button(sheet(page, 'Conflicts'), /^Track “Ditch”/).click();
    await expect(sheet(page, /deleted/)).toContainText('Name “Ditch” → “Brook”');
    await button(page, 'Delete anyway').click();
    await expect.poll(() => rival.records('samplePlot')).toMatchObject([{ ageYears: 50 }]);
    await expect.poll(() => rival.records('track')).toEqual([]);
    await closeSheets(page, 'Stand 6');
  });

  await test.step('a split that no longer fits is tried again, on the stand that has its ground', async () => {
    await leaveCoverage(phone);
    const [stand, heir] = [await rival.stand('3'), await rival.stand('4')];
    const [, south, , north] = stand.box;
    await button(await openStand(page, '3'), 'Split').click();
    await mapDrawn(page);
    for (const lat of [south - 0.0001, north + 0.0001])
      await tapMap(page, [stand.labelPoint[0], lat]);
    await saveForm(page);
    await rival.edit('4', { geometry: mergeBoundaries([heir.geometry, stand.geometry]) });
    await rival.change('stand', stand);
    await phone.goOnline();

    await expect(page.getByText('has been deleted or merged')).toBeVisible();
    expect(await seriousFaults(page)).toEqual([]);
    await button(page, 'Try again').click();
    await button(page.getByRole('alertdialog'), 'Keep theirs').click();
    await expect(page.getByRole('group', { name: 'Split', exact: true })).toContainText(
      /4\.1: [\d.]+ ha/,
    );
  });
});
