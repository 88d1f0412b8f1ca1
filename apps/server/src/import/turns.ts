import pLimit from 'p-limit';
import { tooMany } from '../http/errors';
import { IMPORTS_AT_ONCE } from './memory';

const ADMITTED = 12;
const ADMITTED_A_USER = 3;

/** Bounds the threads, connections and disk that imports take, so that sync keeps its share. */
export function importTurns() {
  const admitted: string[] = [];
  return {
    /** Around a whole request, its upload too. */
    async admit(userId: string, work: () => Promise<void>) {
      if (admitted.filter((id) => id === userId).length >= ADMITTED_A_USER) {
        throw tooMany(`You can run ${ADMITTED_A_USER} imports at once. Wait for one to end.`);
      }
      if (admitted.length >= ADMITTED) {
        throw tooMany('The server is busy with other imports. Try again in a minute.');
      }
      admitted.push(userId);
      await work().finally(() => admitted.splice(admitted.indexOf(userId), 1));
    },
    /** Around the reading and the storing. */
    inTurn: pLimit(IMPORTS_AT_ONCE),
  };
}
