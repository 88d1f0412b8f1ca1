import { once } from 'node:events';
import { createServer } from 'node:http';
import { setTimeout as pause } from 'node:timers/promises';
import { expect, onTestFinished, test } from 'vitest';
import { httpTransport } from '../device/transport';

test('a reply that trickles in outlasts the time limit, and one that stalls does not', async () => {
  const server = createServer(async ({ url }, response) => {
    for (let piece = 0; piece < 30; piece += 1) response.write(await pause(50, '.'));
    if (url === '/ends') response.end();
  }).listen(0, '127.0.0.1');
  await once(server, 'listening');
  onTestFinished(() => void server.close());
  const transport = httpTransport(`http://127.0.0.1:${(server.address() as any).port}`, 'token');
  const ask = (path: string) =>
    transport({ method: 'GET', path, epoch: undefined, timeoutMs: 1_000 }).reply;

  await Promise.all([
    expect(ask('/ends')).resolves.toMatchObject({ body: '.'.repeat(30) }),
    expect(ask('/stalls')).rejects.toThrow(),
  ]);
});
