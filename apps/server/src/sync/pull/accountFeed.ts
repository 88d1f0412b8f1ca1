import { LIMITS } from '@tallmo/domain/limits';
import pLimit from 'p-limit';
import type { Pool, QueryConfig } from 'pg';
import { batched, prepared } from '../../db/pool';
import { checkEpoch } from '../epoch';
import { TABLES } from '../store/tables';
import { listCursor, snapshotIn } from './cursor';
import type { Page } from './page';

const LISTED = TABLES.plan.dataJson(
  'a.role',
  '(SELECT coalesce(display_name, email) FROM users WHERE id = r.owner_id) AS "ownerName"',
  '(SELECT name FROM organisations WHERE id = r.org_id) AS "orgName"',
  'r.stand_count AS "standCount"',
  'r.area_ha AS "areaHa"',
);

interface AccountPull {
  userId: string;
  since: string | undefined;
  seenEpoch: string | undefined;
  changesOnly: boolean;
}

/** `plans` gives each `plan_id` with the user's `role`, which is null where they have lost it. */
const entriesOf = (plans: string) =>
  prepared(`WITH a AS MATERIALIZED (${plans})
   SELECT to_json(ARRAY(
     SELECT format('{"entity":"plan","id":"%s","version":%s,%s}', r.id, r.version,
       CASE WHEN a.role IS NULL THEN '"deleted":true' ELSE '"data":' || ${LISTED}::text END)
     FROM a, LATERAL (SELECT * FROM plans WHERE id = a.plan_id LIMIT 1) r
     ORDER BY r.id
   )) AS entries`);

const WHOLE_LIST = entriesOf(`
  SELECT plan_id, max(role) AS role FROM (
    SELECT plan_id, role FROM plan_access WHERE user_id = $1
    UNION ALL SELECT plan_id, NULL FROM past_access WHERE user_id = $1
  ) known GROUP BY plan_id`);

const THESE_PLANS = entriesOf(`
  SELECT plan_id, (SELECT role FROM plan_access WHERE plan_id = k.plan_id AND user_id = $1) AS role
  FROM unnest((SELECT $2::uuid[])) k(plan_id)`);

interface ListHead {
  epoch: string;
  snapshot: string;
  /** The plans that have changed since the cursor, or null if only the whole list can tell. */
  changed: string[] | null;
}

/**
 * A cursor holds the snapshot that it was made in, so a slow transaction can't commit behind it,
 * and an organisation's writers need share no lock.
 */
async function readHeads(pool: Pool, pulls: readonly AccountPull[]): Promise<ListHead[]> {
  const { rows } = await pool.query<ListHead>(
    // A restored dump holds the transaction ids of another cluster, which may lie in the future.
    prepared(`SELECT (SELECT sync_epoch()) AS epoch, present::text AS snapshot, (
       SELECT coalesce(array_agg(DISTINCT subject_id), '{}')::text[]
       FROM unnest(k.user_id || ARRAY(SELECT org_id FROM organisation_members WHERE user_id = k.user_id)) list,
       LATERAL (
         SELECT pg_snapshot_xmax(seen), pg_snapshot_xmax(present)
         UNION ALL SELECT unfinished, unfinished FROM pg_snapshot_xip(seen) unfinished
       ) unseen(first, last),
       LATERAL (
         SELECT subject_id FROM list_changes WHERE list_id = list
           AND changed_in BETWEEN first AND last AND changed_in < pg_snapshot_xmax(present)
         ORDER BY changed_in LIMIT $3
       ) news
       HAVING pg_snapshot_xmax(seen) <= pg_snapshot_xmax(present) AND count(*) < $3
         AND count((SELECT id FROM plans WHERE id = subject_id)) = count(*)
     ) AS changed
     FROM pg_current_snapshot() present,
       unnest((SELECT $1::uuid[]), (SELECT $2::pg_snapshot[])) WITH ORDINALITY k(user_id, seen, place)
     ORDER BY place`),
    [
      pulls.map(({ userId }) => userId),
      pulls.map(({ since }) => snapshotIn(since)),
      LIMITS.pullRecords,
    ],
  );
  return rows;
}

/** One edit wakes a whole organisation, whose reads must leave connections for everyone else. */
const READS_AT_ONCE = 2;

function entryReader(pool: Pool, statement: QueryConfig) {
  const inTurn = pLimit(READS_AT_ONCE);
  return async (...values: unknown[]) => {
    const { rows } = await inTurn(() =>
      pool.query<{ entries: string[] }>({ ...statement, values }),
    );
    return rows.flatMap(({ entries }) => entries);
  };
}

/** An account's plans: none if nothing has changed, and else the changed ones or all of them. */
export function accountFeed(pool: Pool): (pull: AccountPull) => Promise<Page> {
  const headFor = batched((pulls: readonly AccountPull[]) => readHeads(pool, pulls));
  const readWholeList = entryReader(pool, WHOLE_LIST);
  const readPlans = entryReader(pool, THESE_PLANS);

  return async (pull) => {
    const { userId, since } = pull;
    const { epoch, snapshot, changed } = await headFor(pull);
    checkEpoch(epoch, pull.seenEpoch);
    // The entries are read after the cursor's snapshot, so at worst one is sent twice.
    const page = { epoch, cursor: listCursor(userId, epoch, snapshot), more: false };
    if (changed && since?.startsWith(listCursor(userId, epoch, ''))) {
      if (changed.length === 0) return { ...page, cursor: since, entries: [] };
      if (pull.changesOnly) {
        return { ...page, partial: true, entries: await readPlans(userId, changed) };
      }
    }
    return { ...page, entries: await readWholeList(userId) };
  };
}
