import { randomUUID } from 'node:crypto';
import { existsSync, mkdirSync, readdirSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { importPlanFile } from '@tallmo/server/import/importPlanFile';
import { beforeEach, expect, onTestFinished } from 'vitest';
import { change, pull, push } from '../../../../apps/server/test/support/plans';
import { useServer } from '../../../../apps/server/test/support/useServer';
import { NORTH_LOT_FEATURES } from '../../../../dev/authority/northLot';
import { httpTransport } from '../../../../dev/device/transport';
import { startMapServices } from '../../../../dev/mapServices';
import { inRoot } from '../../../../dev/paths';
import { openMaps, type MapPorts } from '../../src';
import { noAnswer, startDevice } from './device';
import { startPhotos } from './photos';

/** After an install, the first download also waits for the stand-in to draw every tile. */
export const soon = <Value>(read: () => Value) => expect.poll(read, { timeout: 90_000 });

/** Starts a server with the stand-in authority and basemaps. Gives North lot on a device of its own. */
export function useNorthLot(settings: Record<string, string> = {}) {
  const services = {} as Awaited<ReturnType<typeof startMapServices>>;
  const server = useServer(async () => {
    Object.assign(services, await startMapServices());
    const own = { AUTHORITY_CACHE_SECONDS: '0', ...settings };
    return { ...services, settings: { ...services.settings, ...own } };
  });
  beforeEach(() => {
    // The server's last good copies would answer for a failing authority.
    rmSync(join(server.context.settings.DATA_DIR, 'layers'), { recursive: true, force: true });
    services.authority.load(NORTH_LOT_FEATURES);
    services.authority.pageSize = 1_000;
    services.basemaps.beforeAnswer = async () => {};
  });

  async function northLot() {
    const owner = await server.signUp();
    const file = inRoot('dev/data/north-lot/stands.geojson');
    const plan = { owner: owner.email, name: 'North lot', municipality: 'Falun' };
    const { planId } = await importPlanFile(server.pool, file, plan);
    const phone = await startMaps(server.url, await startDevice(server.url, owner, planId), planId);
    /** Changes a stand on the server, or with no such number makes it, and syncs the device. */
    phone.standChanges = async (number: string, fields: object) => {
      const { changes } = await pull(owner, planId);
      const { id = randomUUID(), version = 0 } =
        changes.find(({ data }) => data?.number === number) ?? {};
      await push(owner, change(planId, 'stand', id, version, { number, ...fields }));
      await phone.device.sync();
    };
    return Object.assign(phone, { owner });
  }
  return { server, services, northLot };
}

/** A device's layers and offline areas, with real files. */
async function startMaps(serverUrl: string, device, planId: string) {
  const album = await startPhotos(serverUrl, device, planId);
  const at = (path: string) => join(dirname(device.file), path);
  const filesIn = (folder: string, recursive = false) =>
    (existsSync(at(folder)) ? readdirSync(at(folder), { recursive, encoding: 'utf8' }) : [])
      .map((name) => [name, statSync(at(`${folder}/${name}`))] as const)
      .flatMap(([name, stats]) => (stats.isFile() ? [[name, stats.size] as const] : []));
  const faults: unknown[] = [];
  const unanswered = () => ({ reply: noAnswer(), abort() {} });

  const ports: MapPorts = {
    transport: (request) =>
      device.wire
        ? { reply: device.wire(request), abort() {} }
        : httpTransport(serverUrl, device.token)(request),
    getBytes(path) {
      if (device.wire) return unanswered();
      const request = new AbortController();
      const headers = { Authorization: `Bearer ${device.token}` };
      const reply = fetch(serverUrl + path, { headers, signal: request.signal }).then(
        async (response) => ({
          status: response.status,
          headers: Object.fromEntries(response.headers),
          bytes: new Uint8Array(await response.arrayBuffer()),
        }),
      );
      return { reply, abort: () => request.abort() };
    },
    files: {
      async write(path, bytes) {
        phone.beforeWrite?.(path);
        mkdirSync(dirname(at(path)), { recursive: true });
        writeFileSync(at(path), bytes);
      },
      list: async (folder) => new Map(filesIn(folder)),
      remove: async (path) => rmSync(at(path), { recursive: true, force: true }),
      freeBytes: async () => phone.freeBytes,
    },
    photoFolder: 'photos',
    onFault: (error) => faults.push(error),
    clock: {
      now: () => Date.now() + phone.aheadMs,
      after(delayMs, callback) {
        const timer = setTimeout(callback, delayMs);
        return () => clearTimeout(timer);
      },
    },
  };

  async function open() {
    Object.assign(phone, await openMaps(device.replica, album.photos, ports));
    phone.plan = phone.layers.of(planId);
  }
  const phone: any = {
    device,
    album,
    planId,
    aheadMs: 0,
    freeBytes: 1e9,
    openPlan: () => phone.follow(device.view),
    stand: (number: string) => device.view.list('stand').find((stand) => stand.number === number),
    protection: (number: string) =>
      phone.plan.surveyor.settledProtection(device.view, phone.stand(number)),
    layerState: (id: string) => phone.plan.fetcher.states().find(({ layer }) => layer.id === id),
    state: () => phone.offline.stateOf(device.replica.plans()[0]),
    area: () => phone.offline.of(planId).area,
    tiles: () => new Map(filesIn(`${device.replica.userId}/tiles/${planId}`, true)),
    download: async () => phone.offline.download((await phone.offline.quote(planId)).area),
    reaches: (kind: string) => soon(() => phone.state().kind).toBe(kind),
    async setOffline(offline: boolean) {
      device.wire = offline ? noAnswer : undefined;
      await device.sync();
    },
    async restart({ offline = false } = {}) {
      await stop();
      await album.restart();
      await phone.setOffline(offline);
      await open();
    },
  };
  async function stop() {
    phone.close();
    await phone.offline.advance();
  }
  await open();
  onTestFinished(async () => {
    await stop();
    expect(faults).toEqual([]);
  });
  return phone;
}
