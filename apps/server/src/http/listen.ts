import { once } from 'node:events';
import { createServer } from 'node:http';
import { isIPv6, type AddressInfo } from 'node:net';
import { answerClientError } from './errors';

// Longer than a proxy keeps an idle connection, so that it never reuses one that is closing.
const KEEP_ALIVE_MS = 125_000;
// A photo on a weak link takes longer than Node's five minutes.
const UPLOAD_MS = 15 * 60_000;
// Docker kills a container ten seconds after it asks it to stop.
const GRACE_MS = 8_000;
const IDLE_CHECK_MS = 20;

export async function listen(port: number, host: string) {
  const http = createServer({ keepAliveTimeout: KEEP_ALIVE_MS, requestTimeout: UPLOAD_MS });
  http.on('clientError', answerClientError);
  await once(http.listen(port, host), 'listening');
  return {
    http,
    url: `http://${isIPv6(host) ? `[${host}]` : host}:${(http.address() as AddressInfo).port}`,

    /** Takes no new connection, and lets the requests in progress finish. */
    async close() {
      const idle = setInterval(() => http.closeIdleConnections(), IDLE_CHECK_MS);
      const overdue = setTimeout(() => http.closeAllConnections(), GRACE_MS);
      await once(http.close(), 'close');
      clearInterval(idle);
      clearTimeout(overdue);
    },
  };
}
