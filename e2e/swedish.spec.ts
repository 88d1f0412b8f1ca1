import type { Page } from '@playwright/test';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { inLanguage, t } from '@tallmo/domain/language';
import { FULL_ZIP } from '../apps/server/test/import/files';
import { inRoot } from '../dev/paths';
import swedish from '../packages/domain/src/swedish.json' with { type: 'json' };
import { pathFrom, standAt } from './steps/field';
import { mapDrawn, tapMap } from './steps/map';
import { LAKE, middleOf, squareAt } from './steps/northLotMap';
import { printedPages } from './steps/reports';
import { faultsInSwedish, holdsEnglish } from './support/proofreading';
import { DESKTOP, EDITOR, expect, OWNER, SMALL_PHONE, test } from './support/test';

const PLAN = 'Norra skiftet';
/** Of A4, in pixels. */
const WITHIN_MARGINS = { width: 697, height: 1026 };

const sv = (...text: Parameters<typeof t>) => inLanguage('sv', () => t(...text));

/** A name that starts with any Swedish for this English. Other text is a pattern as it stands. */
function named(english: string) {
  const meanings = Object.entries(swedish)
    .filter(([key]) => key.replace(/_\w+$/, '') === english)
    .map(([, text]) => text.replace(/[.?()]/g, '\\$&').replace(/{{\w+}}/g, '.+'));
  return new RegExp(`^(${meanings.join('|') || english})(?!\\p{L})`, 'u');
}

function tourOf(page: Page) {
  let stops = 0;
  const layers = page.locator('[role=dialog], [role=alertdialog]');

  async function look(name: string, at = page) {
    expect.soft(await faultsInSwedish(at), name).toEqual([]);
    if (!process.env.PICTURES) return;
    const path = test.info().outputPath(`${100 + ++stops} ${name.replace(/\W+/g, ' ')}.png`);
    await at.screenshot({ path, fullPage: at !== page });
  }

  function press(label: string) {
    const [button, tab, radio] = (['button', 'tab', 'radio'] as const).map((role) =>
      page.getByRole(role, { name: named(label) }),
    );
    return button!.or(tab!).or(radio!).first().click();
  }

  /** Taps each control in turn, and reads what it leads to. */
  async function tap(...labels: string[]) {
    for (const label of labels) {
      await press(label);
      await look(label);
    }
  }

  /** Of sheets and questions. Some come and go by themselves, so a mere count may be too early. */
  const expectOpen = (count: number) => expect(layers).toHaveCount(count);

  async function closeAll(count: number, { but = 0 } = {}) {
    await expectOpen(count);
    for (let open = count; open > but; open--) {
      await page.keyboard.press('Escape');
      await expect(layers).not.toHaveCount(open);
      if ((await layers.count()) > open) await tap('Discard');
      await expectOpen(open - 1);
    }
  }

  /** Each control opens a sheet or a question, which is read and closed. */
  async function visit(...labels: string[]) {
    const below = await layers.count();
    for (const [place, label] of labels.entries()) {
      await press(label);
      await expectOpen(below + place + 1);
      await look(label);
    }
    await closeAll(below + labels.length, { but: below });
  }

  const type = (label: string, text: string) =>
    page
      .getByRole('textbox', { name: named(label) })
      .first()
      .fill(text);

  async function openStand(stand: string) {
    await page.getByRole('tab', { name: named('Stands') }).click();
    await page.getByRole('searchbox').fill(stand);
    await page
      .getByRole('button')
      .getByText(sv('Stand {{stand}}', { stand }), { exact: true })
      .click();
    await expectOpen(1);
    await look(`stand ${stand}`);
  }

  return { look, tap, expectOpen, closeAll, visit, type, openStand };
}

test('a Swedish phone shows no English and no cut-off word', async ({
  server,
  northLot,
  device,
}) => {
  test.slow();
  await server.pool.query('UPDATE plans SET name = $1', [PLAN]);
  await server.pool.query(
    "UPDATE users SET display_name = CASE WHEN email <> $1 THEN 'Åsa Lindqvist' END",
    [OWNER],
  );
  const colleague = await server.api(EDITOR);
  const phone = await device(undefined, { locale: 'sv-SE', viewport: SMALL_PHONE });
  const { page } = phone;
  page.setDefaultTimeout(20_000);
  const { look, tap, expectOpen, closeAll, visit, type, openStand } = tourOf(page);

  async function pick(label: string, file: Parameters<Page['setInputFiles']>[1]) {
    const chooser = page.waitForEvent('filechooser');
    await tap(label);
    await (await chooser).setFiles(file);
  }

  await test.step('the proofreading finds what it looks for', async () => {
    const sample = await phone.context.newPage();
    await sample.setContent(`<html lang="sv"><body style="width: 50px"><a aria-label="Keep mine">Ja</a>
      <p style="overflow-wrap: anywhere">Slutavverkning<p style="overflow: hidden">Markberedning`);
    expect(await faultsInSwedish(sample)).toHaveLength(3);
    await sample.close();
  });

  await test.step('signing in, and the plans', async () => {
    await page.getByRole('button').waitFor();
    await look('welcome');
    await page.getByRole('button', { name: named('Sign in') }).click();
    await type('E-mail address', OWNER);
    await look('address');
    await page.keyboard.press('Enter');
    await type('Code', '000000');
    await Promise.all([page.waitForEvent('load'), page.keyboard.press('Enter')]);
    await look('wrong code');
    await type('Code', server.mail.codeFor(OWNER));
    await page.keyboard.press('Enter');
    await type('Your name', 'Märta Öberg');
    await look('name');
    await page.keyboard.press('Enter');
    await page.getByText(PLAN).waitFor();
    await phone.appStored();
    await look('plans');
    await visit('Download for offline use');
    const secondTab = await phone.context.newPage();
    await secondTab.goto('/');
    await secondTab.getByRole('button', { name: named('Use here') }).waitFor();
    await look('second tab', secondTab);
    await secondTab.close();
  });

  await test.step('a new plan and its import', async () => {
    await tap('Create plan');
    await type('Name', 'Hemskogen');
    await tap('Create plan', 'Hemskogen', 'Import');
    const [name, content] = FULL_ZIP;
    await pick('Choose the stand map', {
      name,
      mimeType: 'application/zip',
      buffer: Buffer.from(content),
    });
    await page.getByRole('dialog').getByText('95,87 ha').waitFor({ timeout: 30_000 });
    await look('preview');
    await closeAll(1);
    await tap('Settings', 'All plans');
  });

  await test.step('the map and its tools', async () => {
    await tap(PLAN);
    await mapDrawn(page);
    await look('map');
    await visit('Map layers');
    await tap('Measure');
    for (const stand of ['12', '13', '14']) await tapMap(page, middleOf(stand));
    await look('measured');
    await tap('Close', 'New stand');
    for (const corner of squareAt([LAKE[0], LAKE[1] + 0.003]).coordinates[0]!.slice(1))
      await tapMap(page, corner as LonLat);
    await tap('Next', 'Save');
    await page.getByRole('button', { name: named('History') }).waitFor();
    await closeAll(1);
  });

  await test.step('a track', async () => {
    const [start, ...rest] = pathFrom(middleOf('12'), '0,0 60,0 60,60');
    await standAt(page, start!);
    await tap('Track', 'Start');
    for (const [leg, place] of rest.entries()) {
      await standAt(page, place);
      await page.getByText(`· ${60 * (leg + 1)} m`).waitFor();
    }
    await tap('Stop', 'Close into area', 'Save as area');
    await expectOpen(0);
    await visit('Track', 'Track {{day}} {{time}}');
    await standAt(page, LAKE);
  });

  await test.step('stands', async () => {
    await tap('Stands');
    await visit('Sort and filter');
    await tap('Select stands', 'Select all');
    await tap('Change', 'Propose operation');
    await closeAll(1);
    await tap('Stop selecting');
    await openStand('12');
    await visit('Nyckelbiotop', 'Nyckelbiotop');
    await tap('Add operation done', 'Final felling', 'Save');
    await closeAll(3, { but: 1 });
    for (const label of ['Propose operation', 'Add comment', 'Delete stand']) await visit(label);
    await tap('New sample plot');
    await tapMap(page, middleOf('12'));
    await tap('Add {{species}}');
    await closeAll(1);
  });

  await test.step('reshaping', async () => {
    await openStand('13');
    await tap('Edit boundary', 'Stop drawing');
    await openStand('11');
    await tap('Add operation done', 'Final felling', 'Only part of it');
    for (const end of pathFrom(middleOf('11'), '0,200 0,-200')) await tapMap(page, end);
    await tap('Next', '11\\.1', 'Save', 'Save felling');
    await expectOpen(0);
    await openStand('11');
    await tap('Navigate', 'Stop navigating');
    await openStand('17');
    await tap('Merge');
    await tapMap(page, middleOf('18'));
    await tap('Next', 'Merge into stand {{stand}}');
    await expectOpen(0);
  });

  await test.step("a colleague's stand, on taken and protected ground", async () => {
    const payload = { number: '40', geometry: squareAt(middleOf('9')) };
    await colleague.push({ entity: 'stand', planId: northLot.id, payload });
    await visit('Stand {{number}} is newly affected');
    await openStand('40');
    await visit('{{pairs}} pairs of stands overlap ({{named}}), so {{area}} is counted twice.');
    await closeAll(1);
  });

  await test.step('notes', async () => {
    await tap('Notes', 'New note');
    await type('Title', 'Vindfällen');
    await pick('Gallery', inRoot('apps/mobile/assets/icon.png'));
    await visit('Open photo {{number}}');
    await tap('Add a place');
    await tapMap(page, middleOf('12'));
    await tap('Done', 'Add a sketch', 'Draw here', 'Blue', 'Done', 'Save', '.*Vindfällen');
    for (const label of ['Proposed operation', 'Comment', 'Delete note']) await visit(label);
    await closeAll(1);
  });

  await test.step('waiting changes, a conflict and its history', async () => {
    await phone.goOffline();
    for (const stand of ['3', '4']) {
      await openStand(stand);
      await tap('Edit');
      await type('Age', '5000');
      await look('a refused age');
      await type('Age', '50');
      await tap('Save');
      await page.getByRole('button', { name: named('History') }).waitFor();
      await closeAll(1);
      await colleague.editStand(northLot.id, stand, { ageYears: 52, heightM: 15 });
    }
    await visit('Offline');
    await phone.goOnline();
    await page.getByRole('dialog').waitFor();
    await look('conflicts');
    await tap('Avdelning 3', 'Keep mine', 'Avdelning 4', 'Keep theirs');
    await expectOpen(0);
    await openStand('3');
    await visit('History', 'Use again');
    await closeAll(1);
  });

  await test.step('reports and their PDFs', async () => {
    await page.getByRole('searchbox').clear();
    await tap('Reports');
    for (const report of ['Stand register', 'Operation summary', 'Area summary']) {
      await tap(report);
      const html = await printedPages(page, sv('Export to PDF'));
      const paper = await phone.context.newPage();
      await paper.setViewportSize(WITHIN_MARGINS);
      await paper.emulateMedia({ media: 'print' });
      await paper.setContent(html);
      await look(`${report} on paper`, paper);
      await paper.close();
      await page.getByRole('button', { name: named('Close') }).click();
    }
  });

  await test.step('settings', async () => {
    await tap('Settings');
    for (const row of [
      PLAN,
      'History',
      'Export plan',
      'Delete plan',
      'Devices',
      'Sign out',
      'Delete account',
      'Credits',
    ])
      await visit(row);
    await tap('Share plan');
    await type('E-mail address', 'granne@example.com');
    await tap('Invite', 'Åsa Lindqvist');
    await closeAll(2);
    await tap('Organisations');
    await type('Name of a new organisation', 'Skogslaget');
    await tap('Create organisation');
    await page.getByRole('dialog', { name: 'Skogslaget' }).waitFor();
    await type('E-mail address', 'granne@example.com');
    await tap('Add member');
    await closeAll(2);
  });

  await test.step('the code and both invitations, by mail', async () => {
    await expect.poll(() => server.mail.messages).toHaveLength(3);
    const mails = server.mail.messages.map(({ subject, text }) => `${subject}\n${text}`);
    expect(mails.filter(holdsEnglish)).toEqual([]);
  });

  await test.step('the tables of a desk', async () => {
    await page.setViewportSize(DESKTOP);
    await tap('Stands', 'Notes', 'Settings');
  });

  await test.step('the choice of English outlasts a restart', async () => {
    await tap('Language');
    await page.getByRole('button', { name: 'English' }).click();
    await expect(page.getByRole('tab', { name: 'Settings', selected: true })).toBeVisible();
    await expect(page.locator('html')).toHaveAttribute('lang', 'en');
    await expect(page).toHaveTitle(`Settings · ${PLAN} · Tallmo`);
  });

  await test.step('an account that was deleted elsewhere', async () => {
    await page.getByRole('button', { name: 'Language' }).click();
    await page.getByRole('button', { name: 'Svenska' }).click();
    await page.getByRole('tab', { name: named('Settings') }).waitFor();
    await page.setViewportSize(SMALL_PHONE);
    await (await server.api(OWNER)).request('DELETE', '/account');
    await page.getByRole('button', { name: named('Remove from this device') }).waitFor();
    await look('deleted account');
  });
});
