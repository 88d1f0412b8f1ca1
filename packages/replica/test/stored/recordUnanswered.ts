// As record.ts, for a device that was cut off in the middle of its syncing:
//   npx tsx packages/replica/test/stored/recordUnanswered.ts
import { randomUUID } from 'node:crypto';
import { mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { change, push, sharedPlan, square } from '../../../../apps/server/test/support/plans';
import { startTestServer } from '../../../../apps/server/test/support/server';
import { openSqlite } from '../../../../dev/device/sqlite';
import { httpTransport } from '../../../../dev/device/transport';
import { providePostgres } from '../../../../dev/postgres';
import { version } from '../../../../package.json';
import { openReplica } from '../../src/replica';
import { keep } from './keep';

const folder = join(import.meta.dirname, version, 'unanswered');
mkdirSync(folder, { recursive: true });
const stopPostgres = await providePostgres();
const server = await startTestServer();
const { owner, editor, planId, standIds } = await sharedPlan(server, 4);

let answersArrive = true;
const sql = openSqlite(':memory:');
function transport(request) {
  const call = httpTransport(server.url, editor.token)(request);
  return answersArrive ? call : { ...call, reply: call.reply.then(() => Promise.reject()) };
}
const replica = await openReplica({ userId: editor.id, sql, transport, newId: randomUUID });
const save = (op, entity, id, fields?) =>
  replica.save([{ op, ref: { planId, entity, id }, fields }]);
await replica.syncNow();
await replica.download(planId);

// A conflict, a history that has been seen, and a change that is applied but not pulled.
await push(owner, change(planId, 'stand', standIds[0], 1, { ageYears: 52 }));
await save('update', 'stand', standIds[0], { ageYears: 50 });
await replica.syncNow();
await replica.history({ planId, entity: 'stand', id: standIds[0]! }).fetchNewer();
await save('update', 'stand', standIds[1], { ageYears: 60 });
await replica.push();

// The server applies these, and the answer is lost.
await save('update', 'stand', standIds[1], { heightM: 20 });
await save('create', 'operation', randomUUID(), {
  standId: standIds[2],
  type: 'thinning',
  status: 'done',
});
await save('create', 'comment', randomUUID(), { standId: standIds[2], text: 'Sent once' });
answersArrive = false;
await replica.push();

// These are never sent.
const newStandId = randomUUID();
await save('update', 'stand', standIds[1], { heightM: 21 });
await save('delete', 'stand', standIds[3]);
await save('create', 'stand', newStandId, { number: '5', geometry: square(5) });
await save('create', 'operation', randomUUID(), {
  standId: newStandId,
  type: 'planting',
  status: 'proposed',
});

const scene = { planId, standIds, owner: owner.email, editor: editor.email };
await keep(folder, sql, server, 'scene.json', scene);

await replica.close();
await server.close();
await stopPostgres();
