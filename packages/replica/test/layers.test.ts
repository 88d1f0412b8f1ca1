import { randomUUID } from 'node:crypto';
import { overlapWords, protectionOf, warningsOf } from '@tallmo/domain/authority/protection';
import { digest } from '@tallmo/domain/digest';
import { formatDate } from '@tallmo/domain/figures';
import { expect, test } from 'vitest';
import { change, push } from '../../../apps/server/test/support/plans';
import { NORTH_LOT_FEATURES } from '../../../dev/authority/northLot';
import expectedLayers from '../../../dev/data/north-lot/expected-layers.json';
import { loadDemoLayers } from '../../../dev/demoPlan';
import { soon, useNorthLot } from './support/maps';

const { server, services, northLot } = useNorthLot({ AUTHORITY_TIMEOUT_SECONDS: '2' });

const COVERED = 'Key habitat covers 1.16 ha';
const TWO_DAYS_MS = 48 * 3_600_000;

async function checkedPhone() {
  const phone = await northLot();
  await phone.layers.refresh();
  return phone;
}

async function says(phone, number: string) {
  const { state, overlaps } = await phone.protection(number);
  return state === 'overlaps' ? overlaps.map(overlapWords).join() : state;
}

const named = (phone, kind?: string) =>
  phone.plan.surveyor.news
    .filter((item) => item.kind === kind)
    .map(({ number }) => number)
    .sort();

const over = (phone, number: string) => ({
  type: 'Feature' as const,
  geometry: phone.device.view.boundary(phone.stand(number).id),
  properties: {},
});

test('layers, toggles and warnings last through a restart with no network', async () => {
  const phone = await checkedPhone();
  await phone.plan.toggle('key-habitats', false);
  await phone.restart({ offline: true });
  phone.openPlan();
  expect(await says(phone, '12')).toBe(COVERED);
  expect(await says(phone, '18')).toBe('clear');
  expect((await phone.plan.areasInReach('all')).size).toBe(4);
  expect((await phone.plan.areasInReach('shown')).size).toBe(2);
});

test('a stand that 0.2.0 has checked stays checked after an edit', async () => {
  const phone = await checkedPhone();
  const { replica, view } = phone.device;
  const shelf = replica.planShelf(view.planId);
  const { patches, findings } = await shelf.get('authority/survey');
  for (const id in findings) findings[id].shape = digest(view.boundaryText(id));
  await shelf.put('authority/survey', { patches, findings });
  await phone.restart({ offline: true });
  phone.openPlan();
  await phone.plan.surveyor.check(phone.device.view);

  const ref = { planId: view.planId, entity: 'stand', id: phone.stand('18').id };
  await phone.device.replica.save([{ op: 'update', ref, fields: { ageYears: 321 } }]);
  const { patches: held, surveyor } = phone.plan;
  const evidence = {
    layers: phone.layers.catalogue.layers,
    patches: held,
    survey: surveyor.survey,
  };
  expect(protectionOf(phone.stand('18'), phone.device.view, evidence).state).toBe('clear');
  expect([await says(phone, '12'), surveyor.news]).toEqual([COVERED, []]);
});

test.each([
  ['an error sent as 200', () => 'errorAs200'],
  ['a failure on page two', ({ offset }) => (offset > 0 ? 'unavailable' : undefined)],
  ['a hang', () => 'hang'],
])('%s gives "not checked" or the last good copy, never clear', async (_name, fault: any) => {
  const { authority } = services;
  const breakHabitats = () => {
    authority.fault = (question) =>
      question.service === 'Nyckelbiotop' ? fault(question) : undefined;
  };
  // Stand 12's habitat is then on page two.
  const features = { 'key-habitats': [...NORTH_LOT_FEATURES['key-habitats']!].reverse() };
  authority.load(features);
  authority.pageSize = 1;
  breakHabitats();
  const phone = await checkedPhone();
  expect([await says(phone, '12'), await says(phone, '5')]).toEqual(['notChecked', 'notChecked']);
  expect(phone.layerState('key-habitats').gap).toBe('failed');

  authority.load(features);
  await phone.plan.update('now');
  breakHabitats();
  const [other] = await Promise.all([checkedPhone(), phone.plan.update('again')]);
  expect(phone.layerState('key-habitats').failure).toMatch(/an earlier copy/);
  expect([await says(phone, '12'), await says(other, '12')]).toEqual([COVERED, COVERED]);
});

test("a portal's page is no layer, and the link's return brings what is missing", async () => {
  services.authority.fault = () => 'unavailable';
  const phone = await checkedPhone();
  phone.device.wire = async () => ({ status: 200, body: '<h1>Log in to the wifi</h1>' });
  await phone.plan.update('now');
  expect(await says(phone, '5')).toBe('notChecked');

  await phone.setOffline(true);
  expect(phone.layerState('key-habitats').gap).toBe('offline');
  services.authority.load(NORTH_LOT_FEATURES);
  await phone.setOffline(false);
  await soon(() => says(phone, '5')).toBe('clear');
});

test('a closed plan refreshes after a day, and keeps its news until it is read', async () => {
  const phone = await checkedPhone();
  services.authority.load({ ...NORTH_LOT_FEATURES, 'conservation-agreements': [over(phone, '5')] });
  await phone.restart();
  await phone.layers.refresh();
  expect(phone.plan.surveyor.news).toEqual([]);

  phone.aheadMs = TWO_DAYS_MS;
  await phone.layers.refresh();
  await phone.restart({ offline: true });
  expect(await says(phone, '5')).toBe('Conservation agreement covers 2.41 ha');
  expect(phone.plan.surveyor.news).toMatchObject([
    { number: '5', layerId: 'conservation-agreements' },
  ]);
});

test("a colleague's new boundary is checked, or not checked where the authority fails", async () => {
  const phone = await checkedPhone();
  phone.openPlan();
  const { geometry } = over(phone, '12');
  await phone.standChanges('5', { geometry });
  expect(await says(phone, '5')).toBe(COVERED);

  services.authority.fault = () => 'unavailable';
  const farEast = geometry.coordinates[0].map(([lon, lat]) => [lon + 0.1, lat]);
  await phone.standChanges('5', { geometry: { type: 'Polygon', coordinates: [farEast] } });
  await soon(() => phone.layerState('key-habitats').gap).toBe('failed');
  expect([await says(phone, '5'), await says(phone, '18')]).toEqual(['notChecked', 'clear']);
});

test('an area that one empty answer leaves out warns until that is acknowledged', async () => {
  const phone = await checkedPhone();
  services.authority.load({ ...NORTH_LOT_FEATURES, 'key-habitats': [] });
  await phone.plan.update('again');
  await phone.restart({ offline: true });
  expect(warningsOf(await phone.protection('12'))).toEqual([
    `Key habitat: No longer registered since ${formatDate(Date.now())}`,
  ]);
  expect(named(phone, 'withdrawn')).toEqual(['12', '13', '14']);

  await phone.plan.surveyor.acknowledge(phone.stand('12').id);
  await phone.restart();
  expect([await says(phone, '12'), await says(phone, '13')]).toEqual(['clear', 'withdrawn']);
  services.authority.load(NORTH_LOT_FEATURES);
  await phone.plan.update('again');
  expect([named(phone), named(phone, 'withdrawn')]).toEqual([['12'], []]);
});

test('a stand that is moved or added onto a far habitat is named', async () => {
  const phone = await checkedPhone();
  phone.openPlan();
  const [moved, added] = [0.1, 0.2].map((east) => ({
    type: 'Polygon' as const,
    coordinates: [over(phone, '12').geometry.coordinates[0].map(([lon, lat]) => [lon + east, lat])],
  }));
  const far = [moved!, added!].map((geometry) => ({ ...over(phone, '12'), geometry }));
  services.authority.load({
    ...NORTH_LOT_FEATURES,
    'key-habitats': [...NORTH_LOT_FEATURES['key-habitats']!, ...far],
  });
  await phone.device.edit(phone.stand('5').id, { geometry: moved });
  await phone.standChanges('30', { geometry: added });
  await soon(() => named(phone)).toEqual(['30', '5']);
});

test('a felling that arrives for a key habitat is named, but not one that was proposed here', async () => {
  const phone = await checkedPhone();
  phone.openPlan();
  await phone.protection('9');
  const felling = (number: string) => ({
    standId: phone.stand(number).id,
    type: 'finalFelling',
    status: 'proposed',
  });
  await phone.device.create('operation', felling('9'));
  const arriving = ['14', '1'].map((number) =>
    change(phone.planId, 'operation', randomUUID(), 0, felling(number)),
  );
  await push(phone.owner, ...arriving);
  await phone.device.sync();
  await soon(() => named(phone, 'work')).toEqual(['14']);
});

// Last, since a loaded layer stays on the server.
test('layers from files are left out until they are loaded, and then warn as GEOS finds, offline too', async () => {
  const phone = await checkedPhone();
  expect(await says(phone, '5')).toBe('clear');
  expect(phone.layers.catalogue.omissions).toMatch(/Nature reserves.*Ancient remains/);
  await loadDemoLayers(server.pool);
  await phone.plan.update('again');
  await phone.restart({ offline: true });

  const areas = await phone.plan.areasInReach('all');
  const found = { reserveOverlapHa: {}, remainsWithin20M: {} };
  for (const { number } of phone.device.view.list('stand')) {
    const { overlaps, unchecked } = await phone.protection(number);
    expect(unchecked).toEqual([]);
    for (const { layer, areaHa, areaIds, distanceM = 0 } of overlaps) {
      if (layer.id === 'nature-reserves')
        found.reserveOverlapHa[number] = expect.closeTo(areaHa, 3);
      if (layer.id !== 'ancient-remains') continue;
      for (const id of areaIds)
        (found.remainsWithin20M[areas.get(id).facts.name] ??= {})[number] = distanceM;
    }
  }
  expect(expectedLayers).toEqual(found);
  expect(phone.layers.catalogue.omissions).toBe('');
  expect(named(phone)).toEqual(expect.arrayContaining(['5', '16']));
});
