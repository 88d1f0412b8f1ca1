import { readFileSync } from 'node:fs';
import { asShown, projected, seasonOf } from '@tallmo/domain/growth';
import { areaSummary } from '@tallmo/domain/reports/areaSummary';
import { standRegister } from '@tallmo/domain/reports/standRegister';
import { grouped } from '@tallmo/domain/language';
import { expect, test, vi } from 'vitest';
import { emptyPlan } from '../../../apps/server/test/import/emptyPlan';
import { northLotPath } from '../../../apps/server/test/import/files';
import expected from '../../../dev/data/north-lot/expected-2018.json';
import { startDevice, useTwoDevices } from './support/device';

const twoDevices = useTwoDevices();
const sample = (name: string): any => [name, readFileSync(northLotPath(name))];

test('a plan from 2018 reports its expected figures on 9 January 2027', async () => {
  const { server } = await twoDevices(0);
  const { owner, planId, importFile } = await emptyPlan(server);
  await importFile(sample('two-lots.zip'), { register: sample('register-2018.csv') });
  const { view } = await startDevice(server.url, owner, planId);
  const source: any = { stands: view.list('stand'), operations: [], protections: new Map() };

  vi.setSystemTime('2027-01-09T12:00');
  const [summary, register] = [areaSummary(source), standRegister(source)];
  const stand = source.stands.find(({ lot, number }) => lot === '1' && number === '12');
  const today = projected(stand);
  vi.useRealTimers();

  const { asMeasured, afterSeason2026 } = expected;
  expect(
    Object.fromEntries(summary.figures.map(({ label, value }) => [label, value])),
  ).toMatchObject({
    Area: `${expected.areaHa} ha`,
    'Productive forest': `${expected.productiveHa} ha`,
    Volume: `${grouped(afterSeason2026.volumeM3)} m³`,
    'Yearly growth': `${expected.growthM3} m³`,
    'Set aside': `${expected.setAsidePercent} %`,
  });
  expect(register.notes.join()).toContain(
    `${grouped(asMeasured.volumeM3)} m³, or ${asMeasured.meanM3Ha} m³/ha`,
  );
  expect(register.tables[0]!.lines).toHaveLength(expected.productiveStands + 1);
  expect(today).toMatchObject(afterSeason2026.lot1stand12);
  expect(stand).toMatchObject({ ageYears: 96, volumeM3Ha: 255, volumeSeason: asMeasured.season });
});

test('one device corrects a projected age and another the volume, and nothing grows twice', async () => {
  const { mine, theirs, standId } = await twoDevices(1);
  const measured = seasonOf() - 9;
  await theirs.edit(standId, {
    ageYears: 96,
    ageSeason: measured,
    volumeM3Ha: 255,
    volumeSeason: measured,
    growthM3Ha: 4.3,
  });
  await theirs.sync();
  await mine.sync();

  // The age goes back to the stored number, so only its season differs.
  await mine.edit(standId, { ageYears: 96, ageSeason: seasonOf() });
  await theirs.edit(standId, { volumeM3Ha: 280 });
  await theirs.sync();
  await mine.sync();
  expect(await mine.conflict()).toMatchObject({
    contested: [],
    onlyMine: ['ageYears'],
    onlyTheirs: ['volumeM3Ha'],
  });
  await mine.choose('mine');
  await theirs.sync();
  for (const device of [mine, theirs]) {
    expect(asShown(device.stand(standId))).toMatchObject({ ageYears: 96, volumeM3Ha: 280 });
    expect(projected(device.stand(standId), seasonOf() + 1)).toMatchObject({
      ageYears: 97,
      volumeM3Ha: 284.3,
    });
  }
});
