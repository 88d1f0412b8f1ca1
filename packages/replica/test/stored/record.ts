// Keeps what this version stores, for every later one to open. Run it once for each release:
//   npx tsx packages/replica/test/stored/record.ts
import { randomUUID } from 'node:crypto';
import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { newRecording } from '@tallmo/domain/field/recording';
import { reshape } from '@tallmo/domain/reshaping/tools';
import { loadLayer } from '../../../../apps/server/src/layers/load';
import { renewEpoch } from '../../../../apps/server/src/sync/epoch';
import { furnishedPlan, payloadsFor } from '../../../../apps/server/test/support/everyRoute';
import { change, push, revoke, share, square } from '../../../../apps/server/test/support/plans';
import { startTestServer } from '../../../../apps/server/test/support/server';
import { openSqlite } from '../../../../dev/device/sqlite';
import { httpTransport } from '../../../../dev/device/transport';
import { startMapServices } from '../../../../dev/mapServices';
import { providePostgres } from '../../../../dev/postgres';
import { version } from '../../../../package.json';
import { openReplica } from '../../src/replica';
import { openRecorder } from '../../src/trackRecorder';
import { deviceContents, openShelves, serverContents } from './contents';
import { keep } from './keep';

const folder = join(import.meta.dirname, version);
mkdirSync(folder);
const stopPostgres = await providePostgres();
const services = await startMapServices();
services.authority.load({});
const server = await startTestServer({ AUTHORITY_URL: services.settings.AUTHORITY_URL });
const { owner, editor, planId, standIds, ids, key, orgId } = await furnishedPlan(server);

const sql = openSqlite(':memory:');
const transport = httpTransport(server.url, editor.token);
const replica = await openReplica({ userId: editor.id, sql, transport, newId: randomUUID });
const ref = (entity, id: string = randomUUID()) => ({ planId, entity, id });
const edit = (id, fields) => replica.save([{ op: 'update', ref: ref('stand', id), fields }]);
const save = (op, entity, id, fields?) => replica.save([{ op, ref: ref(entity, id), fields }]);
async function ownerMakes(entity: string, fields: object, inPlan = planId) {
  const id = randomUUID();
  await push(owner, change(entity === 'plan' ? id : inPlan, entity, id, 0, fields));
  return id;
}

// An organisation's own plan, one in the bin for good, and one that only the device may still have.
await ownerMakes('plan', { name: "Dalskog's own", county: 'Dalarna', orgId });
const binnedId = await ownerMakes('plan', { name: 'Deleted' });
await push(owner, change(binnedId, 'plan', binnedId, 1));
await server.pool.query("UPDATE plans SET updated_at = '2199-01-01' WHERE id = $1", [binnedId]);
const lostId = await ownerMakes('plan', { name: 'Lost' });
await ownerMakes('stand', { number: '1', geometry: square() }, lostId);
await share(owner, lostId, editor, 'editor');
await replica.syncNow();
await replica.download(lostId);
await revoke(owner, lostId, editor);
await renewEpoch(server.pool);

const figures = {
  lot: '1',
  ageYears: 80,
  ageSeason: 2017,
  volumeM3Ha: 250,
  volumeSeason: 2017,
  growthM3Ha: 5.5,
  diameterCm: 28,
  basalAreaM2Ha: 27,
  stemsHa: 600,
};
const others: string[] = [];
for (const column of [4, 5, 6, 7, 8]) {
  others.push(
    await ownerMakes('stand', { number: `${column}`, geometry: square(column), ...figures }),
  );
}
await replica.syncNow();
await replica.download(planId);
const view = await replica.openPlan(planId);
function split(standId) {
  const [lon] = view.get('stand', standId)!.labelPoint;
  const by: any = { type: 'LineString', coordinates: [59.99, 60.01].map((lat) => [lon, lat]) };
  const { edits, label } = reshape(view, { tool: 'split', standId, by }, randomUUID);
  return replica.save(edits, label);
}

// An applied change, a conflict and a failed change.
await push(owner, change(planId, 'stand', standIds[1], 1, { ageYears: 52 }));
await edit(standIds[0], { comment: 'Gammal tall på åsen' });
await edit(standIds[1], { ageYears: 50 });
await replica.save([{ op: 'update', ref: ref('plan', planId), fields: { name: 'Refused' } }]);
await replica.syncNow();

// An applied split, delete and harvest. A split in conflict, and work on a stand that is deleted.
await split(others[0]);
await save('delete', 'track', ids.track);
await save('update', 'operation', ids.operation, {
  status: 'done',
  removalPercent: 30,
  volumeM3: 45,
});
await save('create', 'comment', undefined, { standId: others[2], text: 'Too late' });
await split(others[1]);
await push(
  owner,
  change(planId, 'stand', others[1], 1, { geometry: square(5, 0.0015) }),
  change(planId, 'stand', others[2], 1),
);
await ownerMakes('track', payloadsFor('').track.create);
await replica.syncNow();
await replica.history(ref('plan', planId)).fetchNewer();

// Unsent changes and a draft.
await split(others[3]);
await save('delete', 'stand', others[4]);
await edit(ids.stand, { landClass: 'mire' });
await edit(standIds[0], { heightM: 1.5, geometry: square(0, 0.002) });
const { layers, offline, photos, close } = await openShelves(replica, transport);
const photo = { planId, key: randomUUID() };
await photos.add(photo, async () => {});
await save('create', 'note', undefined, { title: 'Never sent', photoKeys: [photo.key] });
await (await replica.openForm('form', ref('stand', standIds[2]))).keepDraft({ ageYears: '6' });

const recorder = openRecorder(replica, () => {});
await recorder.start(newRecording({ id: randomUUID(), planId, name: 'Not saved' }, 0));
await recorder.add(
  [0, 1, 2].map((step) => ({ point: [15, 60 + step / 2_000], accM: 5, at: step * 20_000 })),
);

// Layers, of which one is loaded late and so is news, and an offline area.
const { settings } = server.context;
const reserve = join(settings.DATA_DIR, 'reserve.geojson');
writeFileSync(
  reserve,
  JSON.stringify({ type: 'Feature', properties: { NAMN: 'Åsen' }, geometry: square(1, 0.0005) }),
);
await layers.of(planId).update('now');
await loadLayer(server.pool, settings, 'nature-reserves', [reserve], { covers: 'SE' });
await layers.of(planId).update('again');
await layers.of(planId).toggle('swamp-forests', false);
await offline.download((await offline.quote(planId)).area);
await offline.pause(planId);
await close();

const scene = { planId, standIds, key, orgId, owner: owner.email, editor: editor.email };
const contents = {
  scene,
  server: await serverContents(owner, scene),
  device: await deviceContents(replica, planId),
};
await keep(folder, sql, server, 'contents.json', contents);

await replica.close();
await server.close();
await services.close();
await stopPostgres();
