import { EPOCH_HEADER } from '@tallmo/domain/sync/wire';
import type { Transport } from '@tallmo/replica';
import { gzipSync, strToU8 } from 'fflate';
import { bearer, createHttpClient } from './httpClient';

const WORTH_COMPRESSING = 1_000;

const client = createHttpClient();

/** Bound to one token, so that a queue can't go out under a later account's name. */
export function transportFor(token: string): Transport {
  return ({ method, path, body, epoch, timeoutMs }) => {
    const request = new AbortController();
    const compress = body !== undefined && body.length > WORTH_COMPRESSING;
    const reply = client
      .request<string>({
        method,
        url: path,
        data: compress ? gzipSync(strToU8(body), { level: 3 }).slice().buffer : body,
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
