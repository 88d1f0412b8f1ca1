import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { tellHistory } from '@tallmo/domain/history';
import { onTestFinished } from 'vitest';
import { sharedPlan } from '../../../../apps/server/test/support/plans';
import { useServer } from '../../../../apps/server/test/support/useServer';
import { openSqlite } from '../../../../dev/device/sqlite';
import { httpTransport } from '../../../../dev/device/transport';
import { openReplica } from '../../src/replica';

export const noAnswer = () => Promise.reject(new Error('No answer'));

export const refusal = (status: number) => async () => ({
  status,
  body: JSON.stringify({ error: { code: 'refused', message: `Refused with ${status}` } }),
});

/** A real replica on a SQLite file. A test can stand on its `wire` and before its `disk`. */
export async function startDevice(serverUrl: string, user, planId: string) {
  const folder = mkdtempSync(join(tmpdir(), 'tallmo-device-'));
  const device: any = {
    file: join(folder, 'device.db'),
    userId: user.id,
    token: user.token,
    wire: undefined,
    disk: undefined,
    ref: (id: string, entity = 'stand') => ({ planId, entity, id }),
    stand: (id: string) => device.view.get('stand', id),
    edit: (id: string, fields, entity = 'stand') =>
      device.replica.save([{ op: 'update', ref: device.ref(id, entity), fields }]),
    remove: (id: string, entity = 'stand') =>
      device.replica.save([{ op: 'delete', ref: device.ref(id, entity) }]),
    async create(entity: string, fields) {
      const ref = device.ref(randomUUID(), entity);
      await device.replica.save([{ op: 'create', ref, fields }]);
      return ref.id;
    },
    sync: () => device.replica.syncNow(),
    waiting: () => device.replica.waiting(),
    /** The waiting cards in brief. */
    cards: () =>
      device.waiting().map(({ state, action, ref }) => `${state} ${action} ${ref.entity}`),
    conflict: () => device.replica.readConflict(device.waiting()[0].seq),
    past: async (id: string, entity = 'stand', step = 'fetchNewer') =>
      tellHistory((await device.replica.history(device.ref(id, entity))[step]()).entries),
    async choose(keep) {
      await device.replica.resolve([{ conflict: await device.conflict(), keep }]);
      await device.sync();
    },
    async open() {
      const sql = (device.sql = openSqlite(device.file));
      const guarded = (call) => async (statement, parameters) => {
        device.disk?.(statement);
        return call(statement, parameters);
      };
      device.replica = await openReplica({
        userId: device.userId,
        newId: randomUUID,
        sql: { ...sql, exec: guarded(sql.exec), run: guarded(sql.run) },
        transport(request) {
          const send = () => httpTransport(serverUrl, device.token)(request);
          if (!device.wire) return send();
          return { reply: device.wire(request, () => send().reply), abort() {} };
        },
      });
      device.view = await device.replica.openPlan(planId);
    },
    async close() {
      await device.replica.close();
      await device.sql.exec('ROLLBACK').catch(() => {});
      device.sql.close();
    },
    async restart() {
      await device.close();
      device.wire = device.disk = undefined;
      await device.open();
    },
  };
  await device.open();
  onTestFinished(async () => {
    await device.close();
    rmSync(folder, { recursive: true });
  });
  await device.sync();
  await device.replica.download(planId);
  return device;
}

/** A plan on an editor's device, `mine`, and on its owner's, `theirs`. */
export async function twoDevices(server, standCount?: number) {
  const plan = await sharedPlan(server, standCount);
  const mine = await startDevice(server.url, plan.editor, plan.planId);
  const theirs = await startDevice(server.url, plan.owner, plan.planId);
  return { ...plan, server, mine, theirs };
}

/** Starts a server for the test file. */
export function useTwoDevices() {
  const server = useServer();
  return (standCount?: number) => twoDevices(server, standCount);
}
