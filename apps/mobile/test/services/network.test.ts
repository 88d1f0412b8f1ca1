import { randomBytes } from 'node:crypto';
import type { ServerResponse } from 'node:http';
import { gunzipSync } from 'node:zlib';
import { isCancel } from 'axios';
import { files } from '@/services/files';
import { errorMessage, http } from '@/services/httpClient';
import { photoPorts } from '@/services/photos/ports';
import { transportFor } from '@/services/transport';
import { serve, slowTo } from '../support/network';

jest.unmock('@/services/transport');

let received: { headers: Record<string, any>; body: Buffer };
let answer: (response: ServerResponse) => void;

serve(async (request, response) => {
  received = { headers: request.headers, body: Buffer.concat(await request.toArray()) };
  answer(response);
});

beforeEach(() => void (answer = (response) => response.end('{}')));

const push = (body: string) =>
  transportFor('token')({
    method: 'POST',
    path: '/sync/push',
    body,
    epoch: '1',
    timeoutMs: 15_000,
  });

test('a short push arrives as it is, and a long one gzipped under a header that says so', async () => {
  await push('["Gärdsjö"]').reply;
  expect(received.headers['content-encoding']).toBeUndefined();
  expect(String(received.body)).toBe('["Gärdsjö"]');

  const long = JSON.stringify(Array(500).fill('Gärdsjö'));
  await push(long).reply;
  expect(received.headers['content-encoding']).toBe('gzip');
  expect(String(gunzipSync(received.body))).toBe(long);
});

test('a push outlasts its time limit while it makes progress', async () => {
  slowTo(16);
  const { status } = await push(JSON.stringify(randomBytes(200_000).toString('hex'))).reply;
  expect(status).toBe(200);
});

test('a photo takes seven minutes each way, and arrives whole', async () => {
  const jpeg = randomBytes(2_100_000);
  const ports = photoPorts('user', 'token');
  await files.write('user/photos/up.jpg', new Uint8Array(jpeg));
  slowTo(40);
  expect(await ports.upload({ key: 'key', planId: 'plan' }, 'up.jpg')).toMatchObject({
    status: 200,
  });
  expect(received.headers['content-type']).toMatch(/^multipart\/form-data; boundary=/);
  expect(received.body.includes(jpeg)).toBe(true);

  answer = (response) => response.setHeader('Content-Type', 'image/jpeg').end(jpeg);
  expect(await ports.download('/photos/key', 'down.jpg')).toBe(true);
  expect(jpeg.equals((await files.read('user/photos/down.jpg'))!)).toBe(true);
});

test("a layer's answer outlasts its time limit, and letters that two chunks share survive", async () => {
  const names = Array(100_000).fill('Åsjö');
  answer = (response) => response.end(JSON.stringify(names));
  slowTo(100);
  expect((await http.get('/layers/large')).data).toEqual(names);
});

test('a request ends once it has been silent for its time limit, before or after its first bytes', async () => {
  for (answer of [() => {}, (response: ServerResponse) => response.write('{')]) {
    expect(await http.get('/', { timeout: 50 }).catch(errorMessage)).toMatch(/^No connection/);
  }
});

test('a request that its caller gives up counts as cancelled, not as a lost connection', async () => {
  const request = new AbortController();
  answer = () => request.abort();
  expect(await http.get('/', { signal: request.signal }).catch(isCancel)).toBe(true);
});
