import { on } from 'node:events';
import { refuse } from '../http/errors';
import { READER_MB } from './memory';
import type { ReadRequest } from './reader/readPlan';
import { keepThread, takeThread } from './readerThreads';
import type { Outcome } from './worker';

const TIME_LIMIT_MINUTES = 3;
/** A thread that holds more is ended, which is the sure way to get its memory back. */
const KEPT_HEAP_BYTES = 80e6;

interface Following {
  cancel?: AbortSignal;
  /** Gets the path of each chunk of stands. They count only if the preview has no errors. */
  onChunk?(path: string): void;
}

/** Runs the reader where no file can stall the server or use up its memory. */
export async function readInThread(request: ReadRequest, { cancel, onChunk }: Following = {}) {
  cancel?.throwIfAborted();
  const worker = takeThread();
  const timeLimit = AbortSignal.timeout(TIME_LIMIT_MINUTES * 60_000);
  const signal = AbortSignal.any([timeLimit, cancel ?? []].flat());
  worker.postMessage(request);
  try {
    let message: unknown;
    for await ([message] of on(worker, 'message', { signal })) {
      if (typeof message !== 'string') break;
      onChunk?.(message);
    }
    const { preview, heapBytes } = message as Outcome;
    if (heapBytes < KEPT_HEAP_BYTES) keepThread(worker);
    else await worker.terminate();
    return preview;
  } catch (error) {
    await worker.terminate();
    const outOfMemory = (error as NodeJS.ErrnoException).code === 'ERR_WORKER_OUT_OF_MEMORY';
    if (!outOfMemory && !timeLimit.aborted) throw error;
    const limit = outOfMemory ? `${READER_MB} MB of memory` : `${TIME_LIMIT_MINUTES} minutes`;
    throw refuse('import_too_heavy', { limit });
  }
}
