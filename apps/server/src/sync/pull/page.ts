import type { ServerResponse } from 'node:http';
import { promisify } from 'node:util';
import { constants, gzip } from 'node:zlib';
import type { PullReply } from '@tallmo/domain/sync/wire';
import type { ChangeSignals } from '../changeSignals';

// Each step of zlib's waits for a turn of the event loop, which a download keeps busy.
export const IN_LARGE_STEPS = { chunkSize: 512 * 1024 };

/** A page of a feed or of a history ends at about this size. */
export const PAGE_BYTES = 1_000_000;

/** A reply to a pull, with each entry already written as JSON. */
export interface Page extends Omit<PullReply, 'changes'> {
  epoch: string;
  entries: string[];
  /** Its text, compressed once for all its readers. */
  gzipped?: Promise<Buffer | undefined>;
}

const escaped = (character: string) =>
  `\\u${character.charCodeAt(0).toString(16).padStart(4, '0')}`;
const inAscii = (json: string) => json.replace(/[\x80-\uffff]/g, escaped);

/** In ASCII, because a single "ö" makes a whole page slow to encode and decode. */
export function pageBytes({ epoch, entries, gzipped, ...head }: Page): Buffer {
  const opening = inAscii(JSON.stringify(head)).slice(0, -1);
  return Buffer.from(`${opening},"changes":[${entries.map(inAscii).join()}]}`, 'ascii');
}

// Ids and coordinates are full of short repeats, which cost more to point to than to spell out.
const FOR_RECORDS = { ...IN_LARGE_STEPS, strategy: constants.Z_FILTERED };

/** If this fails, the page is compressed on its way out, like any other reply. */
export const gzipPage = (page: Page) =>
  (page.gzipped ??= promisify(gzip)(pageBytes(page), FOR_RECORDS).catch(() => undefined));

export const IN_ONE_SNAPSHOT = 'BEGIN ISOLATION LEVEL REPEATABLE READ READ ONLY';

/** Reads until a page has entries or the time is up. Between reads it holds no connection. */
export async function waitForPage(
  signals: ChangeSignals,
  { feeds, seconds, response }: { feeds: string[]; seconds: number; response: ServerResponse },
  read: () => Promise<Page>,
): Promise<Page> {
  if (seconds === 0) return read();
  let timeIsUp = false;
  let wake = () => {};
  const timer = setTimeout(() => {
    timeIsUp = true;
    wake();
  }, seconds * 1_000);
  const watches = feeds.map((feed) => signals.watch(feed, () => wake()));
  response.once('close', () => wake());
  try {
    for (;;) {
      // Armed before the read, so that a change during it is not slept through.
      const woken = new Promise<void>((resolve) => (wake = resolve));
      const page = await read();
      if (page.entries.length > 0 || timeIsUp || signals.closing || response.closed) return page;
      await woken;
      if (response.closed) return page;
    }
  } finally {
    clearTimeout(timer);
    for (const unwatch of watches) unwatch();
  }
}
