import { promisify } from 'node:util';
import { gzip } from 'node:zlib';
import type { PullReply } from '@tallmo/domain/sync/wire';
import { IN_LARGE_STEPS } from '../../http/zlibOptions';

/** A reply to a pull, with each entry already written as JSON. */
export interface Page extends Omit<PullReply, 'changes'> {
  epoch: string;
  entries: string[];
  /** Its text, if that was compressed ahead of the request. */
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

/** If this fails, the page is compressed on its way out, like any other reply. */
export const gzipPage = (page: Page) =>
  promisify(gzip)(pageBytes(page), IN_LARGE_STEPS).catch(() => undefined);

export const IN_ONE_SNAPSHOT = 'BEGIN ISOLATION LEVEL REPEATABLE READ READ ONLY';
