import { once } from 'node:events';
import { request as httpRequest, type IncomingMessage } from 'node:http';
import { gunzipSync, gzipSync } from 'node:zlib';
import { EPOCH_HEADER } from '@tallmo/domain/sync/wire';
import type { Transport } from '@tallmo/replica';

/** Built on node:http, since fetch needs WebAssembly and so can't run with `--jitless`. */
export function httpTransport(serverUrl: string, token: string, meter = { bytes: 0 }): Transport {
  return ({ method, path, body, epoch, timeoutMs }) => {
    const request = httpRequest(serverUrl + path, {
      method,
      timeout: timeoutMs,
      headers: {
        Authorization: `Bearer ${token}`,
        'Accept-Encoding': 'gzip',
        ...(epoch && { [EPOCH_HEADER]: epoch }),
        ...(body && { 'Content-Type': 'application/json', 'Content-Encoding': 'gzip' }),
      },
    });
    // A fault after the headers also ends the reply's stream, which is where it is reported.
    request.on('error', () => {});
    request.on('timeout', () => request.destroy(new Error('The server has fallen silent.')));
    const sent = body === undefined ? undefined : gzipSync(body);
    request.end(sent);

    async function receive() {
      const [response] = (await once(request, 'response')) as [IncomingMessage];
      const received = Buffer.concat(await response.toArray());
      meter.bytes += (sent?.length ?? 0) + received.length;
      return {
        status: response.statusCode ?? 0,
        epoch: response.headers[EPOCH_HEADER.toLowerCase()] as string | undefined,
        body: String(response.headers['content-encoding'] ? gunzipSync(received) : received),
      };
    }
    return { reply: receive(), abort: () => request.destroy(new Error('Aborted')) };
  };
}
