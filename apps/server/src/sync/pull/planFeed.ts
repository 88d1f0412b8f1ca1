import { id } from '@tallmo/domain/values';
import { LRUCache } from 'lru-cache';
import type { Pool } from 'pg';
import { batched, prepared, transaction, type Queryable } from '../../db/pool';
import { refuse } from '../../http/errors';
import { checkEpoch } from '../epoch';
import { readCursor } from './cursor';
import { gzipPage, IN_ONE_SNAPSHOT, type Page } from './page';
import { emptyPage, readPlanPage, type PageRequest } from './planPage';

interface Reader {
  userId: string;
  planId: string;
  seenEpoch: string | undefined;
}

/** Enough to tell whether a pull may be answered, and whether there is anything to say. */
interface PlanHead {
  epoch: string;
  /** Null for anyone but a member. */
  counter: number | null;
}

async function readHeads(db: Queryable, readers: readonly Reader[]): Promise<PlanHead[]> {
  const { rows } = await db.query<PlanHead>(
    prepared(`SELECT (SELECT sync_epoch()) AS epoch, counter_for_member(k.plan_id, k.user_id)::float8 AS counter
     FROM unnest($1::uuid[], $2::uuid[]) WITH ORDINALITY k(plan_id, user_id, place)
     ORDER BY place`),
    [readers.map(({ planId }) => id.safeParse(planId).data), readers.map(({ userId }) => userId)],
  );
  return rows;
}

function admit({ planId, seenEpoch }: Reader, { epoch, counter }: PlanHead) {
  checkEpoch(epoch, seenEpoch);
  if (counter === null) throw refuse('not_a_member');
  return { planId, epoch, counter };
}

export interface PlanPull extends Reader, PageRequest {}

/** One page, with the plan's counter as it stood in the same snapshot. */
export const readPlan = (pool: Pool, pull: PlanPull) =>
  transaction(
    pool,
    async (db) => {
      const head = admit(pull, (await readHeads(db, [pull]))[0] as PlanHead);
      return { counter: head.counter, page: await readPlanPage(db, head, pull) };
    },
    IN_ONE_SNAPSHOT,
  );

/** Pages read ahead of their request. Each holds about a megabyte. */
const READ_AHEAD = { max: 32, ttl: 60_000, ttlAutopurge: true };
const PAGES_AHEAD = 2;

/**
 * A push wakes all of a plan's polls at once, so they share one look at the heads and one page.
 * In a download, the next pages are read and compressed while this one travels.
 */
export function planFeed(pool: Pool): (pull: PlanPull) => Promise<Page> {
  const headFor = batched((readers: readonly Reader[]) => readHeads(pool, readers));
  const reads = new LRUCache<string, Promise<{ counter: number; page: Page }>>(READ_AHEAD);

  return async (pull) => {
    const { planId, limit, packed, asText } = pull;
    const head = admit(pull, await headFor(pull));
    if (readCursor(head, pull.since).reached === head.counter) {
      return emptyPage(head);
    }

    const keyOf = (since = '') =>
      [planId, head.epoch, head.counter, since, limit, packed, asText].join();
    function startReading(since: string | undefined) {
      const reading = readPlan(pool, { ...pull, since, seenEpoch: head.epoch });
      reads.set(keyOf(since), reading);
      return reading;
    }

    async function prepareAfter(page: Page) {
      for (let ahead = 0; page.more && ahead < PAGES_AHEAD; ahead += 1) {
        ({ page } = await (reads.get(keyOf(page.cursor)) ?? startReading(page.cursor)));
        void gzipPage(page);
      }
    }

    const key = keyOf(pull.since);
    const started = reads.get(key);
    const shared = started && (await started.catch(() => undefined));
    // Another's page will do only if it holds nothing from after this reader was admitted.
    const { page } = shared?.counter === head.counter ? shared : await startReading(pull.since);
    reads.delete(key);
    prepareAfter(page).catch(() => {});
    return page;
  };
}
