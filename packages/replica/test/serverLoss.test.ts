import { execa } from 'execa';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { clientFor } from '../../../apps/server/test/support/client';
import { pull, sharedPlan } from '../../../apps/server/test/support/plans';
import { startPostgres } from '../../../dev/postgres';
import { postgresProgram } from '../../../dev/programs';
import { accountFor, tokenFor } from '../../../dev/testLogins';
import { launchServer } from '../../../e2e/support/server';
import { startDevice } from './support/device';

let postgres, server;
beforeAll(async () => {
  postgres = await startPostgres();
  server = await launchServer({ DATABASE_URL: postgres.url });
});
afterAll(async () => {
  await server.close();
  await postgres.close();
});

async function signUp() {
  const user = await accountFor(server.pool, `${crypto.randomUUID()}@example.com`);
  const token = await tokenFor(server.pool, user.email);
  return { ...user, token, request: clientFor(server.url, token) };
}

/** Holds the next push after it has written its records, and before its log and its commit. */
async function catchMidPush() {
  const blocker = await server.pool.connect();
  await blocker.query('BEGIN; LOCK changes IN SHARE MODE');
  const waiters = async () =>
    (await blocker.query('SELECT FROM pg_locks WHERE NOT granted')).rowCount;
  return {
    caught: () => expect.poll(waiters, { timeout: 20_000 }).toBe(1),
    release: () => blocker.release(true),
  };
}

test.each(['the server', 'PostgreSQL'])(
  'killing %s mid-push loses and doubles nothing',
  async (name) => {
    const victim = name === 'PostgreSQL' ? postgres : server;
    const { owner, planId, standIds } = await sharedPlan({ signUp }, 30);
    const device = await startDevice(server.url, owner, planId);
    async function work(ageYears: number) {
      for (const standId of standIds) {
        await device.edit(standId, { ageYears });
        await device.create('operation', { standId, type: 'thinning', status: 'done' });
      }
    }
    async function onServer() {
      const { changes } = await pull(owner, planId);
      const of = (entity: string) => changes.filter((entry) => entry.entity === entity);
      const stands = of('stand').map(({ version, data }) => `${data.ageYears} at ${version}`);
      return { stands: [...new Set(stands)], operations: of('operation').length };
    }

    await work(50);
    expect(await device.sync()).toBe('synced');

    await work(51);
    const trap = await catchMidPush();
    const cutShort = device.sync();
    await trap.caught();
    await victim.kill();
    trap.release();
    expect(await cutShort).not.toBe('synced');
    await victim.start();
    expect(await onServer()).toEqual({ stands: ['50 at 2'], operations: 30 });

    // Now after the commit, and before the reply arrives.
    device.wire = async (_request, send) => {
      await send();
      await victim.kill();
      throw new Error('Connection reset');
    };
    await device.sync();
    device.wire = undefined;
    await victim.start();
    expect(await device.sync()).toBe('synced');
    expect(device.waiting()).toEqual([]);
    expect(await onServer()).toEqual({ stands: ['51 at 3'], operations: 60 });
  },
);

test('after pg_restore, a device that is ahead of the backup brings its work back', async () => {
  const { owner, editor, planId, standIds, onServer } = await sharedPlan({ signUp });
  const [ahead, behind] = [
    await startDevice(server.url, editor, planId),
    await startDevice(server.url, owner, planId),
  ];
  await ahead.edit(standIds[0], { ageYears: 41 });
  await ahead.sync();
  const dump = await execa(postgresProgram('pg_dump'), ['-Fc', postgres.url], {
    encoding: 'buffer',
    stripFinalNewline: false,
  });

  await ahead.edit(standIds[0], { ageYears: 42 });
  await ahead.edit(standIds[1], { ageYears: 60 });
  const noteId = await ahead.create('note', { title: 'After the backup' });
  await ahead.sync();
  await behind.sync();

  await server.stop();
  await execa(postgresProgram('pg_restore'), ['--clean', '--if-exists', '-d', postgres.url], {
    input: dump.stdout,
  });
  await server.start();
  expect(await behind.sync()).toBe('synced');
  await expect.poll(() => behind.view.list('note')).toEqual([]);
  expect(behind.waiting().map(({ state }) => state)).toEqual(['lost', 'lost', 'lost']);

  expect(await ahead.sync()).toBe('synced');
  await behind.sync();
  expect([ahead.waiting(), behind.waiting()]).toEqual([[], []]);
  expect(await onServer(standIds[0])).toMatchObject({ version: 3, data: { ageYears: 42 } });
  expect(behind.stand(standIds[1]).ageYears).toBe(60);
  expect(behind.view.get('note', noteId).title).toBe('After the backup');
});
