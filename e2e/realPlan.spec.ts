import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { seasonOf } from '@tallmo/domain/growth';
import { openStand, tabOf } from './steps/plans';
import { button, editStand, figure, sheet } from './steps/stand';
import { leaveCoverage, sendAll } from './steps/sync';
import { runTallmo } from './support/serverProcess';
import { EDITOR, expect, OWNER, test } from './support/test';

const { SAMPLES_DIR } = process.env;

if (SAMPLES_DIR) {
  test('a real plan is imported, edited offline on two devices, and settled', async ({
    server,
    device,
  }) => {
    const file = join(SAMPLES_DIR, 'finland-282.geojson');
    await runTallmo(server.settings, 'import', file, '--owner', OWNER, '--plan', 'Finland');

    const api = await server.api(OWNER);
    const planId = (await api.plans())[0]!.id;
    const expected = JSON.parse(await readFile(file.replace('.geojson', '.expected.json'), 'utf8'));
    const stands = await api.records(planId, 'stand');
    expect(stands).toHaveLength(expected.stands);
    const misses = stands.map((s) => Math.abs(s.areaHa - expected.areaHaByStand[s.number]));
    expect(Math.max(...misses)).toBeLessThanOrEqual(0.002);
    await api.request('POST', `/plans/${planId}/members`, { email: EDITOR, role: 'editor' });

    const at = tabOf({ id: planId });
    const [first, second] = [await device(OWNER, { at }), await device(EDITOR, { at })];
    await editStand(await leaveCoverage(first), '2', { Age: '20', Volume: '101,5' });
    await editStand(await leaveCoverage(second), '2', { Height: '9,1', Volume: '110' });
    await sendAll(first);
    await second.goOnline();
    const dialog = sheet(second.page, 'Stand 2 was changed twice');
    await expect(dialog).toContainText(
      /Volume · was 97\.6 m³\/haMine110 m³\/haYou.*Theirs101\.5 m³\/haOwner/s,
    );
    await button(dialog, 'Keep mine').click();

    for (const { page } of [first, second]) {
      await expect(await openStand(page, '2')).not.toContainText(/not sent yet|conflict/);
      for (const shown of ['Age: 20 years', 'Height: 9.1 m', 'Volume: 110 m³/ha']) {
        await expect(figure(page, shown)).toBeVisible();
      }
    }
    const { updatedAt, updatedBy, ...imported } = stands.find(({ number }) => number === '2')!;
    expect(await api.stand(planId, '2')).toMatchObject({
      ...imported,
      version: 3,
      ageYears: 20,
      ageSeason: seasonOf(),
      heightM: 9.1,
      volumeM3Ha: 110,
      volumeSeason: seasonOf(),
    });
  });
}
