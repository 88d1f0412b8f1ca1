import { EPOCH_HEADER } from '@tallmo/domain/sync/wire';
import type { Transport } from '@tallmo/replica';
import { gzipSync, strToU8 } from 'fflate';
import { bearer, createHttpClient } from './httpClient';

const WORTH_COMPRESSING = 1_000;

const client = createHttpClient();

/**
 * A phone gzips a text by itself when the header asks for it. Android drops that header from any
 * other kind of body, so it must not be handed gzipped bytes.
 */
const forGzip = (body: string) =>
  process.env.EXPO_OS === 'web' ? gzipSync(strToU8(body), { level: 3 }).slice().buffer : body;

/** Bound to one token, so that a queue can't go out under a later account's name. */
export function transportFor(token: string): Transport {
  return ({ method, path, body, epoch, timeoutMs }) => {
    const request = new AbortController();
    const compress = body !== undefined && body.length > WORTH_COMPRESSING;
    const reply = client
      .request<string>({
        method,
        url: path,
        data: compress ? forGzip(body) : body,
        // axios would parse the text, only to see that it is JSON.
        transformRequest: [],
        headers: {
          Authorization: bearer(token),
          'Content-Type': body && 'application/json',
          'Content-Encoding': compress ? 'gzip' : undefined,
          [EPOCH_HEADER]: epoch,
        },
        timeout: timeoutMs,
        signal: request.signal,
        responseType: 'text',
        validateStatus: null,
      })
      .then(({ status, headers, data }) => ({
        status,
        epoch: headers[EPOCH_HEADER.toLowerCase()] as string | undefined,
        body: data,
      }));
    return { reply, abort: () => request.abort() };
  };
}
