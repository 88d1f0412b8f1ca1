import type { ServerResponse } from 'node:http';

/** Aborts once the caller is gone, which can be before the route has got this far. */
export function hangUpSignal(response: ServerResponse): AbortSignal {
  if (response.closed) return AbortSignal.abort();
  const hangUp = new AbortController();
  response.once('close', () => hangUp.abort());
  return hangUp.signal;
}
