import { once } from 'node:events';
import { Readable } from 'node:stream';
import type { ImportPreview } from '@tallmo/domain/transfer/wire';
import { runJob } from '../files/jobs';
import type { ReadRequest } from './reader/readPlan';
import { readChunk, type WrittenStand } from './spool';

export interface Reading {
  /** They come as they are read. If the files then turn out to have errors, this throws. */
  chunks: AsyncIterable<WrittenStand[]>;
  /** Set once the files have been read to their end with no error. */
  preview?: ImportPreview;
}

interface Storing<Result> {
  cancel?: AbortSignal;
  refusal(errors: ImportPreview['errors']): Error;
  /** Called when the first stands are ready. */
  store(reading: Reading): Promise<Result>;
}

/** Stores the first stands while the worker reads the rest, which nearly halves an import's time. */
export async function storeWhileReading<Result>(
  request: ReadRequest,
  { cancel, refusal, store }: Storing<Result>,
) {
  const paths = new Readable({ objectMode: true, read() {} });
  async function* chunks() {
    for await (const path of paths) yield readChunk(path);
  }
  const reading: Reading = { chunks: chunks() };
  const storingEnded = new AbortController();

  async function read() {
    const spooled = { ...request, spoolAs: 'records' } as const;
    const preview = await runJob('readPlan', spooled, {
      cancel: AbortSignal.any([storingEnded.signal, cancel ?? []].flat()),
      onChunk: (path) => paths.push(path),
    });
    if (preview.errors.length > 0) throw refusal(preview.errors);
    reading.preview = preview;
    paths.push(null);
  }
  // The error reaches `store` through the chunks, whenever it asks for the next.
  const ended = read().catch((error: Error) => paths.on('error', () => {}).destroy(error));
  try {
    await once(paths, 'readable');
    return { stored: await store(reading), ...(reading.preview as ImportPreview) };
  } finally {
    storingEnded.abort();
    await ended;
  }
}
