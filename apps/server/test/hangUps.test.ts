import { afterAll, expect, test, vi } from 'vitest';
import { listen } from '../src/http/listen';
import { emptyPlan } from './import/emptyPlan';
import { FEATURES, geoJson, importForm } from './import/files';
import { startTestServer } from './support/server';

const source = await listen(0, '127.0.0.1');
const server = await startTestServer({
  BASEMAP_AERIAL: `${source.url}/{z}/{x}/{y}`,
  BASEMAP_AERIAL_ATTRIBUTION: '© Survey',
});
afterAll(() => Promise.all([server.close(), source.close()]));

const { owner, planId, preview } = await emptyPlan(server);
const headers = { Authorization: `Bearer ${owner.token}` };

/** The caller is gone before the route has begun, as when a busy database is slow to admit it. */
async function hangUpAtTheDoor(path: string, request: RequestInit = {}) {
  const door = await server.pool.connect();
  await door.query('BEGIN; LOCK sessions');
  const caller = new AbortController();
  const ended = fetch(server.url + path, { ...request, headers, signal: caller.signal });
  const waiting = `SELECT FROM pg_locks WHERE pg_backend_pid() = ANY (pg_blocking_pids(pid))`;
  await vi.waitUntil(async () => (await door.query(waiting)).rowCount, { timeout: 30_000 });
  caller.abort();
  await expect(ended).rejects.toThrow();
  // By the time of this answer, the server has seen the other connection close.
  await fetch(`${server.url}/health`);
  await door.query('COMMIT');
  door.release();
}

test('a tile that the device has given up is not asked of its source', async () => {
  const asked: unknown[] = [];
  source.http.on(
    'request',
    ({ url }, response) => (asked.push(url), response.writeHead(204).end()),
  );
  await hangUpAtTheDoor('/tiles/aerial/3/4/2');
  await fetch(`${server.url}/tiles/aerial/3/4/3`, { headers });
  expect(asked).toEqual(['/3/4/3']);
});

test("uploads that were given up don't use up the account's turns", async () => {
  const file = geoJson(FEATURES.slice(5, 8));
  for (let turn = 0; turn < 3; turn++) {
    const upload = { method: 'POST', body: importForm(file) };
    await hangUpAtTheDoor(`/plans/${planId}/import/preview`, upload);
  }
  expect(await preview(file)).toMatchObject({ status: 200 });
});
