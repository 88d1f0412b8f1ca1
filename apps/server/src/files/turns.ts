/** Bounds the processes, connections and disk that imports and exports take, so that sync keeps its share. */
import pLimit from 'p-limit';
import { refuse } from '../http/errors';
import { JOBS_AT_ONCE } from './memory';

const ADMITTED = 12;
const ADMITTED_A_USER = 3;

const admitted: string[] = [];

/** Around a whole request, its upload or download too. */
export async function admit(userId: string, work: () => Promise<void>) {
  if (admitted.filter((id) => id === userId).length >= ADMITTED_A_USER) {
    throw refuse('imports_by_account', { most: ADMITTED_A_USER });
  }
  if (admitted.length >= ADMITTED) throw refuse('imports_on_server');
  admitted.push(userId);
  await work().finally(() => admitted.splice(admitted.indexOf(userId), 1));
}

/** Around the work itself. */
export const inTurn = pLimit(JOBS_AT_ONCE);
