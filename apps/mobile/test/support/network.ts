import { once } from 'node:events';
import { createServer, request, type ClientRequest, type RequestListener } from 'node:http';
import { StringDecoder } from 'node:string_decoder';
import { createGunzip, gzipSync } from 'node:zlib';
import axios from 'axios';
import { File } from 'expo-file-system';
import { DeviceEventEmitter } from 'react-native';

// Importing this puts Android's network under the app: axios and React Native's own script run as
// on a phone, over a stand-in for NetworkingModule.kt (React Native 0.86), whose lines are cited.

jest.mock('react-native/Libraries/Network/RCTNetworking', () =>
  jest.requireActual('react-native/Libraries/Network/RCTNetworking.android.js'),
);
jest.mock('react-native/Libraries/Network/NativeNetworkingAndroid', () => ({
  __esModule: true,
  default: mockNetworkingModule,
}));

/** Line 1062. */
const CHUNK_BYTES = 8 * 1_024;
const BOUNDARY = 'a-boundary-that-no-part-holds';

export const network = {
  /** Where on loopback the server's name leads. */
  port: 0,
  hasCoverage: true,
  /** With this and fake timers, the clock moves on as bytes cross. */
  kbitPerSecond: undefined as number | undefined,
};

function carry(bytes: number) {
  if (network.kbitPerSecond) jest.advanceTimersByTime((bytes * 8) / network.kbitPerSecond);
}

function* chunksOf(bytes: Buffer) {
  for (let at = 0; at < bytes.length; at += CHUNK_BYTES) yield bytes.subarray(at, at + CHUNK_BYTES);
}

/** Lines 901–1012. */
function multipart(parts: any[]) {
  const encoded = parts.flatMap(({ headers, string, uri }) => {
    if (string === undefined && !uri) throw new Error('Unrecognized FormData part.');
    if (uri && !new Map(headers).has('content-type')) {
      throw new Error('Binary FormData part needs a content-type header.');
    }
    const head = headers.map((header: string[]) => `${header.join(': ')}\r\n`).join('');
    return [`--${BOUNDARY}\r\n${head}\r\n`, string ?? new File(uri).bytesSync(), '\r\n'];
  });
  return Buffer.concat([...encoded, `--${BOUNDARY}--\r\n`].map((piece) => Buffer.from(piece)));
}

function bodyOf(data: any, headers: Record<string, string>): Buffer {
  // Lines 1041–1045.
  if (!('string' in data)) delete headers['content-encoding'];
  // Lines 578–596.
  if (data.formData) {
    const type = headers['content-type'] ?? 'multipart/form-data';
    if (!type.startsWith('multipart/')) throw new Error(`multipart != ${type}`);
    headers['content-type'] = `${type}; boundary=${BOUNDARY}`;
    return multipart(data.formData);
  }
  if (!('string' in data || 'base64' in data)) return Buffer.alloc(0);
  // Lines 453 and 505.
  if (!headers['content-type']) throw new Error('Payload is set but no content-type header');
  if ('base64' in data) return Buffer.from(data.base64, 'base64');
  // Lines 465–468.
  return headers['content-encoding'] === 'gzip' ? gzipSync(data.string) : Buffer.from(data.string);
}

const calls = new Map<number, ClientRequest>();

const mockNetworkingModule = {
  addListener() {},
  removeListeners() {},
  abortRequest: (id: number) => calls.get(id)?.destroy(new Error('Canceled')),

  async sendRequest(
    method: string,
    url: string,
    id: number,
    headerList: [string, string][],
    data: object,
    responseType: 'text' | 'base64',
    incremental: boolean,
    timeout: number,
  ) {
    const emit = (event: string, ...values: unknown[]) =>
      DeviceEventEmitter.emit(event, [id, ...values]);
    // Lines 416–418: it limits the whole call, however well that is going.
    const timeOut = () => emit('didCompleteNetworkResponse', 'timeout', true);
    const limit = timeout ? setTimeout(timeOut, timeout) : undefined;
    try {
      // Line 620: the call runs on another thread.
      await Promise.resolve();
      if (!network.hasCoverage) throw new Error('Unable to resolve host');
      const headers = Object.fromEntries(headerList);
      const body = bodyOf(data, headers);
      const { pathname, search } = new URL(url);
      const call = request(`http://127.0.0.1:${network.port}${pathname}${search}`, {
        method,
        agent: false,
        // Lines 656–658.
        headers: { ...headers, 'accept-encoding': 'gzip', 'content-length': body.length },
      });
      calls.set(
        id,
        call.on('error', () => {}),
      );
      const answered = once(call, 'response');

      // Lines 790–817.
      let sent = 0;
      for (const chunk of chunksOf(body)) {
        carry(chunk.length);
        call.write(chunk);
        emit('didSendNetworkData', (sent += chunk.length), body.length);
      }
      call.end();

      const [response] = await answered;
      emit('didReceiveNetworkResponse', response.statusCode, response.headers, url);
      const gunzip = response.headers['content-encoding'] && response.pipe(createGunzip());
      response.on('error', (error: Error) => gunzip?.destroy(error));
      const inPieces = incremental && responseType === 'text';
      const decoder = new StringDecoder();
      const whole: Buffer[] = [];
      let received = 0;
      for await (const bytes of gunzip ?? response) {
        const crossed = gunzip ? gunzip.bytesWritten - received : bytes.length;
        carry(crossed);
        received += crossed;
        whole.push(bytes);
        // Lines 846–858 for a text, and 377–403 for the rest.
        for (const chunk of inPieces ? chunksOf(bytes) : []) {
          emit('didReceiveNetworkIncrementalData', decoder.write(chunk), -1, -1);
        }
        if (incremental && !inPieces) emit('didReceiveNetworkDataProgress', received, -1);
      }
      // Lines 730–761.
      const encoding = responseType === 'text' ? 'utf8' : 'base64';
      if (!inPieces) emit('didReceiveNetworkData', Buffer.concat(whole).toString(encoding));
      emit('didCompleteNetworkResponse', null);
    } catch (error: any) {
      emit('didCompleteNetworkResponse', error.message);
    } finally {
      clearTimeout(limit);
      calls.delete(id);
    }
  },
};

globalThis.XMLHttpRequest = require('react-native/Libraries/Network/XMLHttpRequest').default;
// axios looks for XMLHttpRequest as it loads, which it has done by now.
jest.isolateModules(
  () => void (axios.defaults.adapter = jest.requireActual('axios').getAdapter('xhr')),
);

/** Has this answer the test file's requests. */
export function serve(answer: RequestListener) {
  const server = createServer(answer);
  beforeAll(async () => {
    await once(server.listen(0, '127.0.0.1'), 'listening');
    network.port = (server.address() as any).port;
  });
  afterAll(() => void server.close().closeAllConnections());
}

/** From here to the end of the test, time passes only as bytes cross a link of this speed. */
export function slowTo(kbitPerSecond: number) {
  jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate'] });
  network.kbitPerSecond = kbitPerSecond;
}

afterEach(async () => {
  jest.useRealTimers();
  // A call that was given up reports its end a little later, which must not be after the file's.
  for (const call of calls.values()) call.destroy(new Error('Canceled'));
  while (calls.size > 0) await new Promise(setImmediate);
  Object.assign(network, { hasCoverage: true, kbitPerSecond: undefined });
});
