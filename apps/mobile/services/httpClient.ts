import type { ErrorReply } from '@tallmo/domain/sync/wire';
import axios, { isAxiosError } from 'axios';
import { serverUrl } from './serverUrl';

const TIMEOUT_MS = 30_000;

export const createHttpClient = () => axios.create({ baseURL: serverUrl, timeout: TIMEOUT_MS });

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

/** What to tell the user about a failure. */
export function errorMessage(error: unknown): string {
  if (!isAxiosError<Partial<ErrorReply> | null>(error)) {
    return error instanceof Error ? error.message : 'Something went wrong. Try again.';
  }
  if (!error.response) return 'No connection to the server. Try again when you have coverage.';
  return error.response.data?.error?.message ?? "The server can't be reached. Try again later.";
}
