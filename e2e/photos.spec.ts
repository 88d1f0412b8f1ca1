import sharp from 'sharp';
import { getPhoto, jpeg, picture } from '../apps/server/test/support/photos';
import { untilWritten } from './steps/disk';
import { addPhotos, listedNote, openNote, pictureDrawn, startNote } from './steps/notes';
import { closeSheet, showTab, tabOf } from './steps/plans';
import { button, saveForm } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { expect, OWNER, test, VIEWER } from './support/test';

/** As a camera held upright stores it: on its side. The right way up, its top half is blue. */
async function sidewaysPhoto() {
  const sky = await picture('blue', 2_000, 3_000).png().toBuffer();
  return picture('green', 4_000, 3_000)
    .composite([{ input: sky, left: 0, top: 0 }])
    .withMetadata({ orientation: 6 })
    .jpeg()
    .toBuffer();
}

test('check 10: photos that are taken offline upload later, and show on a second device', async ({
  server,
  northLot,
  device,
}) => {
  const at = tabOf(northLot, 'Notes');
  const phone = await device(VIEWER, { at });
  await phone.goOffline();
  const editor = await startNote(phone.page, 'Windthrow');
  await addPhotos(phone.page, 'Camera', [await sidewaysPhoto()]);
  await addPhotos(phone.page, 'Gallery', [await jpeg('red')]);
  await pictureDrawn(editor, 'Photo 2', 400);
  await saveForm(editor);
  await expect(listedNote(phone.page, 'Windthrow')).toContainText('upload pending');
  await expect(phone.page.getByText('Saved', { exact: true })).toBeHidden();

  await phone.reopen();
  const card = listedNote(phone.page, 'Windthrow');
  await expect(card).toContainText('upload pending');
  await pictureDrawn(card, 'Photo', 300);
  await phone.goOnline();
  await expect(card).not.toContainText('upload pending', { timeout: 60_000 });

  const { page } = await device(OWNER, { at });
  await pictureDrawn(listedNote(page, 'Windthrow'), 'Photo', 300);
  const sheet = await openNote(page, 'Windthrow');
  await pictureDrawn(sheet, 'Photo 1', 300);
  await pictureDrawn(sheet, 'Photo 2', 400);
  await button(sheet, 'Open photo 1').click();
  const viewer = page.getByRole('dialog', { name: /^Photo/ });
  await pictureDrawn(viewer, 'Photo 1 of 2', 1_200);
  expect(await seriousFaults(page)).toEqual([]);
  const shownWidth = async () => (await viewer.getByAltText('Photo 1 of 2').boundingBox())!.width;
  const fitted = await shownWidth();
  await viewer.dblclick();
  await expect.poll(shownWidth).toBeGreaterThan(2 * fitted);
  await button(viewer, 'Next').click();
  await pictureDrawn(viewer, 'Photo 2 of 2', 800);

  // A swipe whose last move leaps off the photo.
  const frame = (await viewer.getByAltText('Photo 2 of 2').boundingBox())!;
  await page.mouse.move(frame.x + 50, frame.y + 50);
  await page.mouse.down();
  await page.mouse.move(frame.x + 80, frame.y + 50, { steps: 2 });
  await page.mouse.move(frame.x + 250, frame.y - 10);
  await page.mouse.up();
  await pictureDrawn(viewer, 'Photo 1 of 2', 1_200);

  const [owner, outsider] = [await server.api(OWNER), await server.api('outsider@example.com')];
  const [note] = await owner.records(northLot.id, 'note');
  const address = `/photos/${note!.photoKeys[0]}`;
  expect((await getPhoto(server.url, outsider.token, address)).status).toBe(404);
  const { bytes } = await getPhoto(server.url, owner.token, address);
  const { data, info } = await sharp(bytes).raw().toBuffer({ resolveWithObject: true });
  expect(info).toMatchObject({ width: 1_200, height: 1_600 });
  expect([data[2]! > 200, data.at(-1)! > 200], 'blue at the top alone').toEqual([true, false]);

  await button(await openNote(phone.page, 'Windthrow'), 'Delete note').click();
  await button(phone.page, 'Delete').click();
  await expect
    .poll(async () => (await server.pool.query('SELECT FROM photo_files')).rowCount)
    .toBe(0);
});

test('photos outlast a reload in a draft, and a sign-out in the queue', async ({
  server,
  northLot,
  device,
}) => {
  const at = tabOf(northLot, 'Notes');
  const phone = await device(VIEWER, { at });

  await test.step('a draft comes back with its photos, of which a note takes ten', async () => {
    const editor = await startNote(phone.page, 'Ditch');
    await addPhotos(phone.page, 'Gallery', [Buffer.from('Not a picture')]);
    await expect(editor.getByText("That file can't be read as a photo.")).toBeVisible();
    await untilWritten(phone.page, async () => {
      await addPhotos(phone.page, 'Gallery', Array(11).fill(await jpeg()));
      await expect(editor.getByText('10 of 10')).toBeVisible();
    });
    await expect(editor.getByText('A note can have at most 10 photos.')).toBeVisible();
    await expect(button(editor, 'Camera')).toBeDisabled();
    expect(await seriousFaults(phone.page)).toEqual([]);

    await phone.page.reload();
    await expect(editor.getByLabel('Title')).toHaveValue('Ditch');
    await pictureDrawn(editor, 'Photo 10', 400);
    await closeSheet(phone.page);
    await button(phone.page, 'Discard').click();
    await expect(phone.page.getByText('No notes yet')).toBeVisible();
    expect((await server.pool.query('SELECT FROM photos')).rowCount).toBe(0);
  });

  await test.step("the note syncs but its photo doesn't: the badge stays, and others see a placeholder", async () => {
    const other = await device(OWNER, { at });
    await phone.context.route('**/photos', (route) => route.abort());
    let looks = 0;
    other.page.on('request', (request) => (looks += Number(request.url().endsWith('/thumbnail'))));
    const editor = await startNote(phone.page, 'Bark beetle');
    await addPhotos(phone.page, 'Gallery', [await jpeg()]);
    await pictureDrawn(editor, 'Photo 1', 400);
    await saveForm(editor);

    const sheet = await openNote(other.page, 'Bark beetle');
    await expect(sheet.getByText('Not uploaded yet')).toBeVisible();
    await expect(listedNote(phone.page, 'Bark beetle')).toContainText('upload pending');

    // The photo is all that is unsent. Signing out says so, and keeps it.
    await showTab(phone.page, 'Settings');
    await button(phone.page, 'Sign out').click();
    const question = phone.page.getByRole('alertdialog');
    await expect(question).toContainText(/\b1 /);
    await question.getByRole('button', { name: 'Sign out' }).click();
    await phone.context.unroute('**/photos');
    // After this many tries, a backoff would have grown to a quarter of a minute or more.
    await expect.poll(() => looks, { timeout: 60_000 }).toBeGreaterThan(12);
    await Promise.all([phone.page.waitForResponse('**/photos'), phone.signIn(VIEWER)]);
    await expect(sheet.getByText('Not uploaded yet')).toBeHidden({ timeout: 8_000 });
    await pictureDrawn(sheet, 'Photo 1', 400);
  });
});
