import assert from 'node:assert/strict';
import { pull } from '../../../../apps/server/test/support/plans';
import { openMaps } from '../../src/maps';
import { openRecorder } from '../../src/trackRecorder';
import { PLAN_ENTITIES } from '../../src/storage/copies';

/** All that the owner can read from the server. */
export async function serverContents(owner, { planId, standIds, orgId }) {
  const get = async (path: string) => (await owner.request('GET', path)).body;
  return {
    list: (await pull(owner)).changes,
    records: (await pull(owner, planId)).changes,
    history: await get(`/plans/${planId}/history/${standIds[1]}`),
    members: await get(`/plans/${planId}/members`),
    organisation: await get(`/organisations/${orgId}/members`),
    planHistory: await get(`/plans/${planId}/history`),
    bin: await get('/plans/deleted'),
    reserves: await get('/layers/nature-reserves?bbox=14.9,59.9,15.2,60.1'),
  };
}

/** A device's photos, layers and offline areas, less their files. No photo gets through. */
export async function openShelves(replica, transport) {
  const noAnswer = () => Promise.reject(new Error('No answer'));
  const files = { exists: async () => true, remove: async () => {}, freeBytes: async () => 1e9 };
  const photos = await replica.openPhotos({
    files: { ...files, list: async () => [] },
    upload: noAnswer,
    download: noAnswer,
    awaited: noAnswer,
  });
  const ports: any = {
    transport,
    files: { ...files, list: async () => new Map() },
    onFault: assert.ifError,
  };
  const maps = await openMaps(replica, photos, ports);
  async function close() {
    maps.close();
    photos.close();
    await Promise.all([maps.offline.advance(), photos.sendNow()]);
  }
  return { ...maps, photos, close };
}

async function shelfContents(replica, view) {
  const { planId } = view;
  const unanswered = () => ({ reply: Promise.reject(new Error('No answer')), abort() {} });
  const { layers, offline, photos, close } = await openShelves(replica, unanswered);
  const plan = layers.of(planId);
  const protections = {};
  for (const stand of view.list('stand')) {
    const { state, overlaps } = await plan.surveyor.settledProtection(view, stand);
    const hectares = overlaps.map(({ layer, areaHa }) => [layer.id, areaHa.toFixed(2)]);
    protections[stand.number] = { state, hectares };
  }
  const contents = {
    protections,
    areas: Array.from((await plan.areasInReach('all')).values(), ({ facts }) => facts),
    toggles: plan.toggles,
    news: plan.surveyor.news,
    offlineCover: offline.of(planId).area?.cover,
    photos: photos.unsent(),
    track: await new Promise((resolve) => openRecorder(replica, resolve)),
    history: await replica.history({ planId, entity: 'plan', id: planId }).kept(),
  };
  await close();
  return contents;
}

/** All that a device shows with no network. */
export async function deviceContents(replica, planId: string) {
  const view = await replica.openPlan(planId);
  const records = {};
  for (const entity of PLAN_ENTITIES) {
    for (const { id } of view.list(entity))
      records[id] = await replica.readWhole({ planId, entity, id });
  }
  const waiting = replica.waiting();
  const [conflict, ...laterConflicts] = await replica.readConflicts(
    waiting.filter(({ state }) => state === 'conflict').map(({ seq }) => seq),
  );
  return {
    plans: replica.plans(),
    records,
    waiting,
    conflict,
    laterConflicts,
    drafts: replica.drafts(),
    ...(await shelfContents(replica, view)),
  };
}
