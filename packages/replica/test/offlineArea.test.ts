import { rmSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { sumOf } from '@tallmo/domain/lists';
import { totalEstimate } from '@tallmo/domain/maps/offlineArea';
import { tileCount } from '@tallmo/domain/maps/tileCover';
import { expect, test } from 'vitest';
import { change, push } from '../../../apps/server/test/support/plans';
import { STORAGE_FULL, tilePath } from '../src';
import { soon, useNorthLot } from './support/maps';

const { server, services, northLot } = useNorthLot({
  BASEMAP_TOPOGRAPHIC_MAX_ZOOM: '14',
  BASEMAP_AERIAL_MAX_ZOOM: '16',
});

const triangleAt = (lon: number, lat: number) => ({
  type: 'Polygon',
  coordinates: [
    [
      [lon, lat],
      [lon + 0.002, lat],
      [lon, lat + 0.001],
      [lon, lat],
    ],
  ],
});
const FAR_EAST = triangleAt(15.29, 60.64);

/** Lets this many more tiles through, and holds the rest for good. */
function holdTilesAfter(count: number) {
  const passed: string[] = [];
  services.basemaps.beforeAnswer = async (path) =>
    passed.length < count ? void passed.push(path) : new Promise(() => {});
  return passed;
}

const breakAerial = () => {
  services.basemaps.beforeAnswer = async (path) => {
    if (path.startsWith('/aerial')) throw new Error('Down');
  };
};

const onDisk = (phone) => sumOf([...phone.tiles()], ([, bytes]) => bytes);
const counted = (phone) => sumOf<any>(phone.area().basemaps, ({ bytes }) => bytes);

async function readyPhone() {
  const phone = await northLot();
  await phone.download();
  await phone.reaches('ready');
  return phone;
}

test('a download pauses and outlives a restart, fetches no stored tile again, and is near its quote', async () => {
  const phone = await northLot();
  const { area } = await phone.offline.quote(phone.planId);
  holdTilesAfter(40);
  await phone.offline.download(area);
  await soon(() => phone.tiles().size).toBeGreaterThan(20);
  await phone.offline.pause(phone.planId);
  expect(phone.state().kind).toBe('paused');
  await phone.offline.resume(phone.planId);
  phone.close();

  const stored = phone.tiles();
  const fetched = holdTilesAfter(Infinity);
  await phone.restart();
  await phone.reaches('ready');
  const fileOf = (path: string) => path.replace(/^\/(.*)\/(\d+)\/(\d+)$/, '$1/$3/$2');
  expect(fetched.filter((path) => phone.tiles().has(fileOf(path))).length).toBeGreaterThan(20);
  expect(fetched.filter((path) => stored.has(fileOf(path)))).toEqual([]);
  expect(counted(phone)).toBe(onDisk(phone));
  expect(Math.abs(totalEstimate(area.basemaps) / onDisk(phone) - 1)).toBeLessThan(0.3);
});

test('a failing source and a lost link are named, and the download then goes on', async () => {
  const phone = await northLot();
  const { area } = await phone.offline.quote(phone.planId);
  breakAerial();
  await phone.offline.download(area);
  await soon(phone.state).toMatchObject({
    missing: ['aerial'],
    reason: expect.stringMatching(/aerial map/),
  });

  await phone.setOffline(true);
  holdTilesAfter(Infinity);
  await phone.offline.resume(phone.planId);
  await soon(() => phone.state().reason).toMatch(/No connection/);
  await phone.setOffline(false);
  await phone.reaches('ready');
});

test('a full disk stops the download, and gives back the zoom that it was storing', async () => {
  const phone = await northLot();
  let topTiles = 0;
  phone.beforeWrite = (path: string) => {
    if (path.includes('aerial/16/') && ++topTiles > 5) throw new Error('No space left');
  };
  await phone.download();
  await soon(phone.state).toMatchObject({ kind: 'stuck', reason: STORAGE_FULL });
  expect([...phone.tiles().keys()].join()).not.toContain('aerial/16/');
  expect(counted(phone)).toBe(onDisk(phone));

  phone.beforeWrite = undefined;
  await phone.offline.resume(phone.planId);
  await phone.reaches('ready');
});

test('a download that outgrows its estimate stops at a zoom within 500 MB', async () => {
  const phone = await northLot();
  const { area } = await phone.offline.quote(phone.planId);
  const [topographic, aerial] = area.basemaps;
  Object.assign(topographic, {
    done: true,
    recheckAt: null,
    bytes: 500e6 - aerial.estimatedBytes * 0.6,
  });
  await phone.offline.download(area);
  await phone.reaches('ready');
  expect(phone.area().basemaps[1]).toMatchObject({ topZoom: 15, bytes: onDisk(phone) });
  expect(counted(phone)).toBeLessThanOrEqual(500e6);
});

test('a new stand outside the area gets only its own maps, also while the authority fails', async () => {
  const phone = await readyPhone();
  const before = phone.tiles();
  services.authority.fault = () => 'unavailable';
  await phone.standChanges('30', { geometry: FAR_EAST });
  await soon(phone.state).toMatchObject({ kind: 'outgrown', standsOutside: 1 });

  const written: string[] = [];
  phone.beforeWrite = (path: string) => written.push(path);
  await phone.download();
  await soon(phone.state).toMatchObject({ kind: 'stuck', missing: ['authority'] });
  expect(written.length).toBeGreaterThan(10);
  expect(phone.tiles().size).toBe(before.size + written.length);

  services.authority.load({});
  await phone.offline.resume(phone.planId);
  await phone.reaches('ready');
});

test('tiles leave with a cancelled download, and with a lost plan', async () => {
  const phone = await readyPhone();
  await phone.offline.cancel(phone.planId);
  expect([phone.state().kind, phone.tiles().size]).toEqual(['none', 0]);

  await phone.download();
  await phone.reaches('ready');
  const [{ id, version }] = phone.device.replica.plans();
  await push(phone.owner, change(id, 'plan', id, version));
  await phone.device.sync();
  await soon(() => phone.tiles().size).toBe(0);
});

test("a note's photo that is not on the device is fetched with the area", async () => {
  const phone = await northLot();
  const { key } = await phone.album.writeNote();
  await phone.album.sync();
  await phone.album.photos.evict(phone.planId);
  expect(phone.album.stored()).toEqual([]);
  await phone.download();
  await phone.reaches('ready');
  expect(phone.album.stored()).toEqual([key]);
});

test('what was stored stays and is counted while an area grows, and outlives a cancel', async () => {
  const phone = await readyPhone();
  const [before, bytes] = [phone.tiles(), onDisk(phone)];
  await phone.standChanges('30', { geometry: FAR_EAST });
  const { area } = await phone.offline.quote(phone.planId);
  services.basemaps.beforeAnswer = async (path) =>
    path.startsWith('/aerial/16') && new Promise(() => {});
  await phone.offline.download(area);
  expect(counted(phone)).toBe(bytes);
  await soon(() => phone.tiles().size).toBeGreaterThan(before.size + 5);
  await phone.offline.pause(phone.planId);
  await phone.restart({ offline: true });
  expect(counted(phone)).toBe(onDisk(phone));

  await phone.offline.cancel(phone.planId);
  expect([phone.tiles(), counted(phone)]).toEqual([before, bytes]);
  await soon(phone.state).toMatchObject({ kind: 'outgrown', standsOutside: 1 });
});

test('a source that fails is named in the quote, and the other map downloads', async () => {
  const phone = await northLot();
  breakAerial();
  const { area, failing } = await phone.offline.quote(phone.planId);
  expect(failing).toEqual(['aerial']);
  await phone.offline.download(area);
  await soon(phone.state).toMatchObject({ kind: 'stuck', missing: ['aerial'] });
  expect(phone.area().basemaps[0]).toMatchObject({ done: true, bytes: onDisk(phone) });
});

test.each([
  ['every tile', /aerial/],
  ['its top zoom', /aerial\/16/],
  ['some tiles', /aerial\/15\/\d+[02468]\//],
])('a map whose source answers 404 for %s is missing, and is tried again', async (_name, paths) => {
  const phone = await northLot();
  const { area } = await phone.offline.quote(phone.planId);
  services.basemaps.beforeAnswer = async (path) => paths.test(path) && 'notFound';
  await phone.offline.download(area);
  await soon(phone.state).toMatchObject({ kind: 'stuck', missing: ['aerial'] });
  holdTilesAfter(Infinity);
  await phone.reaches('ready');
  const top = [...phone.tiles().keys()].filter((path) => path.startsWith('aerial/16'));
  expect(top).toHaveLength(tileCount(area.cover));
});

test('a gap beside the stands leaves the area ready, and is asked for again after a day', async () => {
  const phone = await northLot();
  const { area } = await phone.offline.quote(phone.planId);
  const topRow = Math.min(...area.cover.rows.map(([y]) => y));
  services.basemaps.beforeAnswer = async (path) => path.endsWith(`/${topRow}`) && 'notFound';
  await phone.offline.download(area);
  await phone.reaches('ready');
  const { size } = phone.tiles();
  holdTilesAfter(Infinity);
  phone.aheadMs = 25 * 3_600_000;
  await phone.restart();
  await soon(() => phone.tiles().size).toBeGreaterThan(size);
});

test('a stand with a stray corner is named and left out, and the maps keep their zoom', async () => {
  const phone = await northLot();
  // As an earlier version could store it.
  await server.pool.query("UPDATE stands SET box = '{0,0,15.23,60.64}' WHERE id = $1", [
    phone.stand('7').id,
  ]);
  await phone.offline.remove(phone.planId);
  await phone.download();
  await phone.reaches('ready');
  expect(phone.area()).toMatchObject({
    strays: ['7'],
    basemaps: [{ topZoom: 14 }, { topZoom: 16 }],
  });
});

test('the maps do not wait for an authority that hangs, which is named', async () => {
  services.authority.fault = () => 'hang';
  const phone = await northLot();
  await phone.download();
  await soon(phone.state).toEqual({ kind: 'awaitingLayers', isSlow: true });
  expect(phone.area().basemaps).toMatchObject([{ done: true }, { done: true }]);
});

test('what 0.2.0 stored opens offline, and online its blank map is fetched again', async () => {
  const phone = await readyPhone();
  await phone.layers.refresh();
  phone.close();
  const { replica } = phone.device;
  const [tiles, area, shelf] = [phone.tiles(), phone.area(), replica.planShelf(phone.planId)];
  const since = ['recheckAt', 'strays', 'company-key-habitats', 'forest-history'];
  const asThen = (value) =>
    JSON.parse(
      JSON.stringify(value, (key, held) =>
        since.includes(key) ? undefined : key === 'shape' ? 'digest' : held,
      ),
    );
  const layers = phone.layers.catalogue.layers.filter(({ id }) => !since.includes(id));
  await replica.shelf('authority').put('catalogue', { layers, omissions: '' });
  await shelf.put('authority/survey', asThen(await shelf.get('authority/survey')));
  for (const key of ['knownWork', 'patch/company', 'patch/forest'])
    await shelf.clear(`authority/${key}`);
  const basemaps = [area.basemaps[0], { ...area.basemaps[1], bytes: 0 }];
  await replica.shelf('offlineAreas').put(phone.planId, asThen({ ...area, basemaps }));
  for (const name of tiles.keys()) {
    if (!name.startsWith('aerial')) continue;
    const file = join(dirname(phone.device.file), tilePath(area), name);
    rmSync(file);
    writeFileSync(`${file}.blank`, '');
  }

  await phone.restart({ offline: true });
  await phone.reaches('ready');
  expect((await phone.protection('12')).state).toBe('overlaps');
  expect((await phone.protection('18')).state).toBe('clear');
  await phone.setOffline(false);
  await soon(() => counted(phone)).toBe(sumOf([...tiles], ([, bytes]) => bytes));
  await phone.layers.refresh();
  expect((await phone.protection('18')).clear).toHaveLength(7);
  expect(phone.plan.surveyor.news).toEqual([]);
});
