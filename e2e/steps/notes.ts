import { expect, type Locator, type Page } from '@playwright/test';
import { showTab } from './plans';
import { button } from './stand';

export const noteEditor = (page: Page) => page.getByRole('dialog', { name: /^(New|Edit) note$/ });

export const noteSheet = (page: Page) => page.getByRole('dialog', { name: 'Note', exact: true });

/** A note's card on a phone, or its row in the inbox. */
export const listedNote = (page: Page, title: string) =>
  page
    .getByRole('main')
    .locator('[role=button], [role=row]')
    .filter({ hasText: title, visible: true });

/** From any tab. Gives the editor. */
export async function startNote(page: Page, title: string) {
  await showTab(page, 'Notes');
  await button(page, 'New note').click();
  await noteEditor(page).getByLabel('Title').fill(title);
  return noteEditor(page);
}

export async function openNote(page: Page, title: string) {
  await showTab(page, 'Notes');
  await listedNote(page, title).click();
  await noteSheet(page).getByRole('heading', { name: title }).waitFor();
  return noteSheet(page);
}

export async function addPhotos(page: Page, source: 'Camera' | 'Gallery', photos: Buffer[]) {
  const chooser = page.waitForEvent('filechooser');
  await button(noteEditor(page), source).click();
  const files = photos.map((buffer) => ({ name: 'photo.jpg', mimeType: 'image/jpeg', buffer }));
  await (await chooser).setFiles(files);
}

/** Waits until the picture with this name is drawn, at this many pixels across. */
export const pictureDrawn = (within: Locator, name: string, width: number) =>
  expect(within.getByAltText(name, { exact: true })).toHaveJSProperty('naturalWidth', width, {
    timeout: 45_000,
  });

/** Draws one stroke through places given in shares of the sketch's side. */
export async function drawStroke(page: Page, places: [number, number][], steps = 5) {
  const pad = page.getByRole('dialog', { name: 'Sketch' }).getByLabel('Sketch', { exact: true });
  await pad.hover();
  const { x, y, width } = (await pad.boundingBox())!;
  for (const [index, [right, down]] of places.entries()) {
    await page.mouse.move(x + right * width, y + down * width, { steps });
    if (index === 0) await page.mouse.down();
  }
  await page.mouse.up();
}
