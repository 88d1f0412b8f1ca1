import type { Page } from '@playwright/test';
import { NORTH_LOT_FEATURES } from '../dev/authority/northLot';
import { loadDemoLayers } from '../dev/demoPlan';
import { IN_KEY_HABITAT, isHatched, layerSwitch, middleOf } from './steps/authority';
import { moveMap, tapMap } from './steps/map';
import { downloadArea } from './steps/offline';
import { closeSheet, openPlan, openStand, showTab } from './steps/plans';
import { answer, button } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { expect, OWNER, test } from './support/test';

test.beforeEach(({ northLot }) => void northLot);

const OFFLINE = 'Layer unavailable offline';
const CLEAR = /Nothing registered in these layers as of \d+ \w+ \d{4}/;
const COVERED = 'Key habitat covers 1.16 ha';

const expectHatching = (page: Page, drawn = true) => expect.poll(() => isHatched(page)).toBe(drawn);

async function expectStand(page: Page, number: string, words: string | RegExp) {
  const sheet = await openStand(page, number);
  await expect(sheet).toContainText(words);
  if (words !== CLEAR) await expect(sheet).not.toContainText(CLEAR);
  await closeSheet(page);
}

async function listOverlapsOnly(page: Page, only: boolean) {
  await page.getByRole('button', { name: 'Sort and filter' }).click();
  await page.getByRole('switch', { name: 'Authority overlap' }).setChecked(only);
  await closeSheet(page);
}

test('check 11: key habitats are unavailable offline, and drawn once online', async ({
  server,
  northLot,
  device,
}) => {
  await (await server.api(OWNER)).editStand(northLot.id, '5', { goalClass: 'NS' });
  const { authority } = server.maps;
  authority.fault = () => 'unavailable';
  const phone = await device(OWNER);
  const { page } = phone;
  await openPlan(page);
  await phone.goOffline();
  authority.load(NORTH_LOT_FEATURES);

  const habitats = await layerSwitch(page, 'Key habitats');
  await habitats.uncheck();
  await habitats.check();
  await expect(habitats).toContainText(OFFLINE);
  expect(await seriousFaults(page)).toEqual([]);
  await closeSheet(page);
  await expect(page.getByRole('button', { name: OFFLINE })).toBeVisible();
  await expectHatching(page, false);
  await expectStand(page, '12', 'Not checked');

  await showTab(page, 'Map');
  await phone.goOnline();
  await expectHatching(page);
  await expect(page.getByText(OFFLINE)).toBeHidden();

  await test.step('a tapped area tells its facts and leads to its stand', async () => {
    await tapMap(page, IN_KEY_HABITAT);
    const area = page.getByRole('dialog', { name: 'Key habitat' });
    const facts = ['Åsen öster om tjärnen', 'Barrskog', '4 Jun 2019', '1.29 ha', 'N 9001-2019'];
    for (const words of [...facts, 'consult the Forest Agency', '© Skogsstyrelsen']) {
      await expect(area).toContainText(words);
    }
    expect(await seriousFaults(page)).toEqual([]);
    await area.getByRole('button', { name: 'Open stand 12' }).click();
    await expect(page.getByRole('dialog', { name: 'Stand 12' })).toContainText(COVERED);
    await closeSheet(page);
  });

  await test.step('the list filters on overlaps', async () => {
    await showTab(page, 'Stands');
    await page.getByRole('searchbox', { name: 'Search stands' }).clear();
    await listOverlapsOnly(page, true);
    await expect(page.getByText(/^8 (of 29 )?stands/)).toBeVisible();
    await expectStand(page, '14', 'Key habitat touches the stand');
    await listOverlapsOnly(page, false);
  });

  await test.step('work in an overlapped or set-aside stand warns first, offline too', async () => {
    await expectStand(page, '5', CLEAR);
    await phone.goOffline();

    const save = () => button(page, 'Save').click();
    async function enter(number: string, action: string, type: string) {
      await (await openStand(page, number)).getByRole('button', { name: action }).click();
      await page.getByLabel('Type').selectOption({ label: type });
      await save();
    }
    const warning = page.getByRole('alertdialog');

    await enter('12', 'Propose operation', 'Thinning');
    await expect(warning).toContainText(COVERED);
    await answer(page, 'Cancel');
    await expect(page.getByText('1 change waiting')).toHaveCount(0);
    await save();
    await answer(page, 'Save anyway');
    await expect(page.getByText('1 change waiting').first()).toBeAttached();
    await expect(page.getByLabel('Type')).toHaveCount(0);
    await closeSheet(page);

    await enter('5', 'Add operation done', 'Final felling');
    await expect(warning).toContainText('its goal class is NS');
  });
});

test('check 11: with the area downloaded, layers, toggles and warnings last offline', async ({
  server,
  device,
}) => {
  await loadDemoLayers(server.pool);
  const phone = await device(OWNER);
  await downloadArea(phone.page);
  await server.stop();
  await phone.goOffline();
  let page = await phone.reopen();
  await openPlan(page);

  await expectHatching(page);
  const [protectedArea, swamp] = ['habitat-protection', 'swamp-forests'].map((id) =>
    middleOf(NORTH_LOT_FEATURES[id]![0]!),
  );
  await moveMap(page, protectedArea!, 16);
  await expect.poll(() => isHatched(page, protectedArea, 'purple')).toBe(true);
  await expect.poll(() => isHatched(page, swamp, 'blue')).toBe(true);
  await moveMap(page, [15.27, 60.64], 16);
  await expect(page.getByText('Authority layers end near the plan')).toBeVisible();
  await expect(page.getByText(OFFLINE)).toBeHidden();
  await (await layerSwitch(page, 'Key habitats')).uncheck();
  await closeSheet(page);
  await expectHatching(page, false);
  await expectStand(page, '12', COVERED);
  await expectStand(page, '18', CLEAR);
  await expectStand(page, '5', 'Nature reserve covers 2.12 ha');
  await expectStand(page, '16', 'Ancient remain lies 12 m from the stand');

  page = await phone.reopen();
  await showTab(page, 'Map');
  const habitats = await layerSwitch(page, 'Key habitats');
  await expect(habitats).not.toBeChecked();
  await habitats.check();
  await closeSheet(page);
  await expectHatching(page);
});
