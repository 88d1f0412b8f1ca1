import { getHeapStatistics } from 'node:v8';
import { parentPort } from 'node:worker_threads';
import type { ImportPreview } from '@tallmo/domain/transfer/wire';
import { readPlan, type ReadRequest } from './reader/readPlan';

/** The last message of a reading. Each before it is the path of a chunk. */
export interface Outcome {
  preview: ImportPreview;
  heapBytes: number;
}

const send = (message: string | Outcome) => parentPort?.postMessage(message);

parentPort?.on('message', async (request: ReadRequest) => {
  const preview = await readPlan(request, send);
  send({ preview, heapBytes: getHeapStatistics().used_heap_size });
});
