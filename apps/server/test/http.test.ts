import { connect } from 'node:net';
import { text } from 'node:stream/consumers';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { startTestServer } from './support/server';

let server: Awaited<ReturnType<typeof startTestServer>>;
let token: string;
beforeAll(async () => {
  server = await startTestServer({ PUBLIC_URL: 'https://forest.example.com/' });
  ({ token } = await server.signUp());
});
afterAll(() => server.close());

/** By hand, since fetch would mend or refuse a malformed request. */
async function send(start: string, headers: string[] = [], body = '') {
  const socket = connect(Number(new URL(server.url).port), '127.0.0.1');
  const usual = ['Host: tallmo', 'Connection: close', `Authorization: Bearer ${token}`];
  const head = [`${start} HTTP/1.1`, ...usual, `Content-Length: ${body.length}`, ...headers];
  socket.write(`${head.join('\r\n')}\r\n\r\n${body}`);
  const reply = await text(socket);
  return { status: Number(reply.split(' ')[1]), body: reply.slice(reply.indexOf('\r\n\r\n')) };
}

const JSON_TYPE = 'Content-Type: application/json';

test.each<[string, number, string, string[]?, string?]>([
  ['an unknown address', 404, 'GET /nothing'],
  ['an unknown method', 404, 'PATCH /health'],
  ['a broken escape', 400, 'GET /plans/%E0%A4%A/members'],
  ['a NUL in the address', 404, 'GET /%00'],
  ['a path that leaves the web app', 404, 'GET /../package.json'],
  ['a space in the address', 400, 'GET /two words'],
  ['an address that is too long', 431, `GET /${'a'.repeat(20_000)}`],
  ['a missing body', 400, 'POST /auth/token'],
  ['broken JSON', 400, 'POST /auth/token', [JSON_TYPE], '{"grant":'],
  ['JSON of the wrong shape', 400, 'POST /auth/token', [JSON_TYPE], '{"grant":[1]}'],
  ['broken compression', 400, 'POST /auth/token', [JSON_TYPE, 'Content-Encoding: gzip'], '{}'],
  ['a body past the limit', 413, 'POST /auth/token', [JSON_TYPE], ' '.repeat(100_001)],
  [
    'a push of nothing but brackets',
    413,
    'POST /sync/push',
    [JSON_TYPE],
    `[[${'{},'.repeat(2e6)}0]]`,
  ],
])('answers %s with %i in JSON', async (_name, status, start, headers, body) => {
  const reply = await send(start, headers, body);
  expect(reply.status).toBe(status);
  expect(JSON.parse(reply.body)).toMatchObject({
    error: { code: expect.any(String), reason: expect.any(String), message: expect.any(String) },
  });
});

test('is ready, with its security headers', async () => {
  const { status, headers } = await fetch(`${server.url}/health`);
  expect(status).toBe(200);
  expect(Object.fromEntries(headers)).toMatchObject({
    'cache-control': 'no-store',
    'content-security-policy': expect.stringContaining("script-src 'self' 'wasm-unsafe-eval';"),
    'referrer-policy': 'no-referrer',
    'strict-transport-security': 'max-age=31536000',
    'x-content-type-options': 'nosniff',
  });
  expect(headers.get('content-security-policy')).toContain("form-action 'self' tallmo:");
  expect(headers.has('x-powered-by')).toBe(false);
});
