/** Bounds the processes, connections and disk that imports and exports take, so that sync keeps its share. */
import type { Response } from 'express';
import pLimit from 'p-limit';
import { userOf } from '../auth/requireUser';
import { refuse } from '../http/errors';
import { withScratch } from '../import/spool';
import { warmWorker } from './workerPool';
import { JOBS_AT_ONCE } from './memory';

const ADMITTED = 12;
const ADMITTED_A_USER = 3;

const admitted: string[] = [];

/** Around a whole request, its upload or download too. `cancel` tells that the caller has hung up. */
export async function admit(
  response: Response,
  work: (scratch: string, cancel: AbortSignal) => Promise<unknown>,
) {
  const userId = userOf(response).id;
  if (admitted.filter((id) => id === userId).length >= ADMITTED_A_USER) {
    throw refuse('imports_by_account', { most: ADMITTED_A_USER });
  }
  if (admitted.length >= ADMITTED) throw refuse('imports_on_server');
  admitted.push(userId);
  const hungUp = new AbortController();
  response.on('close', () => hungUp.abort());
  try {
    warmWorker();
    await withScratch(async (scratch) => {
      // The caller may be gone already, and Multer would wait for good for such an upload.
      if (!response.closed) await work(scratch, hungUp.signal);
    });
  } catch (error) {
    if (!hungUp.signal.aborted) throw error;
  } finally {
    admitted.splice(admitted.indexOf(userId), 1);
  }
}

/** Around the work itself. */
export const inTurn = pLimit(JOBS_AT_ONCE);
