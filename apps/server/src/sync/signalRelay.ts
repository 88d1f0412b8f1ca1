import { randomUUID } from 'node:crypto';
import { setTimeout as rest } from 'node:timers/promises';
import pg from 'pg';
import type { Logger } from 'pino';
import type { Queryable } from '../db/pool';

const CHANNEL = 'tallmo_feeds';
const RECONNECT_MS = 1_000;
/** Signals that follow one this closely go out together. */
const GATHER_MS = 25;

interface Listeners {
  heard(feeds: string[]): void;
  /** Anything may have changed while the line was down. */
  reconnected(): void;
}

/** Every server but the sender wakes its polls of these feeds. */
export const tellServers = (db: Queryable, sender: string, feeds: string[]) =>
  db.query('SELECT pg_notify($1, unnest($2::text[]))', [
    CHANNEL,
    feeds.map((feed) => `${sender} ${feed}`),
  ]);

/**
 * Carries signals between the servers of one database. A lost signal only delays a poll, so
 * NOTIFY stays out of the push's transaction, where its global lock would queue every commit.
 */
export async function openRelay(connectionString: string, log: Logger, listeners: Listeners) {
  const ownName = randomUUID();
  const untold = new Set<string>();
  let line: pg.Client | undefined;
  let telling = Promise.resolve();
  let retry: NodeJS.Timeout | undefined;
  let closed = false;

  async function connect() {
    const client = new pg.Client({ connectionString, keepAlive: true });
    client.on('error', (error) => log.warn({ err: error }, 'lost the line to other servers'));
    client.on('notification', ({ payload = '' }) => {
      const [sender, feed] = payload.split(' ');
      if (feed && sender !== ownName) listeners.heard([feed]);
    });
    client.once('end', () => {
      line = undefined;
      if (!closed) retry = setTimeout(connect, RECONNECT_MS);
    });
    try {
      await client.connect();
      await client.query(`LISTEN ${CHANNEL}`);
    } catch {
      return client.end();
    }
    if (closed) return client.end();
    line = client;
    listeners.reconnected();
  }

  async function flush() {
    const feeds = [...untold];
    untold.clear();
    if (feeds.length === 0 || !line) return;
    await tellServers(line, ownName, feeds).catch((error: unknown) =>
      log.warn({ err: error }, 'could not signal other servers'),
    );
    await rest(GATHER_MS);
  }

  await connect();
  return {
    tell(feeds: string[]) {
      for (const feed of feeds) untold.add(feed);
      telling = telling.then(flush);
    },
    async close() {
      closed = true;
      clearTimeout(retry);
      await telling;
      await line?.end();
    },
  };
}
