import { t } from '@tallmo/domain/language';
import { refusalWords } from '@tallmo/domain/refusals';
import type { ErrorReply } from '@tallmo/domain/sync/wire';
import axios, { AxiosError, isAxiosError, type AxiosAdapter, type AxiosProgressEvent } from 'axios';
import { fetch } from 'expo/fetch';
import { serverUrl } from './serverUrl';

const TIMEOUT_MS = 30_000;

/** Has `timeout` limit a silence, not the whole request, so that one on a weak link finishes. */
const whileProgressing: AxiosAdapter = async (config) => {
  const request = new AbortController();
  const abort = () => request.abort();
  let silence = setTimeout(abort, config.timeout);
  const heardBy = (listener: typeof config.onUploadProgress) => (event: AxiosProgressEvent) => {
    clearTimeout(silence);
    silence = setTimeout(abort, config.timeout);
    listener?.(event);
  };
  config.signal?.addEventListener?.('abort', abort);
  try {
    return await axios.getAdapter(axios.defaults.adapter)({
      ...config,
      timeout: 0,
      signal: request.signal,
      onUploadProgress: heardBy(config.onUploadProgress),
      onDownloadProgress: heardBy(config.onDownloadProgress),
    });
  } catch (error) {
    if (!request.signal.aborted || config.signal?.aborted) throw error;
    throw new AxiosError('The server has fallen silent.', AxiosError.ETIMEDOUT, config);
  } finally {
    clearTimeout(silence);
    config.signal?.removeEventListener?.('abort', abort);
  }
};

export const createHttpClient = () =>
  axios.create({ baseURL: serverUrl, timeout: TIMEOUT_MS, adapter: whileProgressing });

export const bearer = (token: string) => `Bearer ${token}`;

/** Calls the server as whoever is signed in, unless the request brings its own Authorization. */
export const http = createHttpClient();

let signer: { token: string; onRefused(): Promise<void> } | undefined;

/** Gives `http` its token, and what to do once the server refuses it. Undefined takes it away. */
export const signRequests = (next: typeof signer) => void (signer = next);

http.interceptors.request.use(
  (request) => {
    request.headers.set('Authorization', signer && bearer(signer.token), false);
    return request;
  },
  null,
  // The token is then that of the account which made the call, whoever signs in next.
  { synchronous: true },
);

http.interceptors.response.use(null, async (error: unknown) => {
  // A late answer to an earlier token says nothing of the present one.
  if (
    signer &&
    isAxiosError(error) &&
    error.response?.status === 401 &&
    error.config?.headers.get('Authorization') === bearer(signer.token)
  ) {
    await signer.onRefused();
  }
  throw error;
});

const NO_CONNECTION = t('No connection to the server. Try again when you have coverage.');
const UNREACHABLE = t("The server can't be reached. Try again later.");

const wordsOf = (reply: Partial<ErrorReply> | null) =>
  reply?.error?.message ? refusalWords(reply.error) : UNREACHABLE;

/** For a file too large to hold in a phone's memory, as `http` would. */
export async function postForFile(path: string, json: object, signal: AbortSignal) {
  const headers = {
    Authorization: bearer(signer?.token ?? ''),
    'Content-Type': 'application/json',
  };
  const request = { method: 'POST', headers, body: JSON.stringify(json), signal };
  const reply = await fetch(serverUrl + path, request).catch((cause: unknown) => {
    throw new Error(NO_CONNECTION, { cause });
  });
  if (reply.ok && reply.body) return reply.body;
  const refusal = (await reply.json().catch(() => null)) as Partial<ErrorReply> | null;
  throw new Error(wordsOf(refusal));
}

/** What to tell the user about a failure. */
export function errorMessage(error: unknown): string {
  if (!isAxiosError<Partial<ErrorReply> | null>(error)) {
    return error instanceof Error ? error.message : t('Something went wrong. Try again.');
  }
  if (!error.response) return NO_CONNECTION;
  return wordsOf(error.response.data);
}
