import { once } from 'node:events';
import { connect, createServer, type Socket } from 'node:net';
import { expect, test } from 'vitest';
import { createTestDatabase } from './support/database';
import { startTestServer } from './support/server';

test('/health answers 503 while the database is silent, and 200 once it speaks', async () => {
  const database = await createTestDatabase();
  const url = new URL(database.url);
  const { hostname, port } = url;
  const lines: Socket[] = [];
  const relay = createServer((line) => {
    lines.push(line);
    line.pipe(connect(Number(port || 5432), hostname)).pipe(line);
  }).listen(0, '127.0.0.1');
  await once(relay, 'listening');
  url.host = `127.0.0.1:${(relay.address() as any).port}`;
  const server = await startTestServer({ DATABASE_URL: url.href });
  const health = async () => (await fetch(`${server.url}/health`)).status;

  const statuses = [await health()];
  for (const line of lines) line.cork();
  statuses.push(await health());
  for (const line of lines) line.uncork();
  statuses.push(await health());

  await server.close();
  await once(relay.close(), 'close');
  await database.drop();
  expect(statuses).toEqual([200, 503, 200]);
});
