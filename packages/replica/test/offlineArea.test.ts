import { sumOf } from '@tallmo/domain/lists';
import { totalEstimate } from '@tallmo/domain/maps/offlineArea';
import { expect, test } from 'vitest';
import { change, push } from '../../../apps/server/test/support/plans';
import { STORAGE_FULL } from '../src';
import { soon, useNorthLot } from './support/maps';

const { services, northLot } = useNorthLot({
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
  await soon(() => phone.tiles().size).toBeGreaterThan(30);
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
  Object.assign(topographic, { done: true, bytes: 500e6 - aerial.estimatedBytes * 0.6 });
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
