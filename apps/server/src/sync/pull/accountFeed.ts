import { hash } from 'node:crypto';
import type { Pool } from 'pg';
import { transaction, type Queryable } from '../../db/pool';
import { requireEpoch } from '../epoch';
import { TABLES } from '../store/tables';
import { IN_ONE_SNAPSHOT, type Page } from './page';

const LISTED = TABLES.plan.dataJson(
  'a.role',
  'r.stand_count AS "standCount"',
  'r.area_ha AS "areaHa"',
);

interface AccountPull {
  userId: string;
  since: string | undefined;
  seenEpoch: string | undefined;
}

/** The whole list, or nothing if `since` is its hash. */
export const accountFeed = (pool: Pool) => (pull: AccountPull) =>
  transaction(pool, (db) => readList(db, pull), IN_ONE_SNAPSHOT);

async function readList(db: Queryable, { userId, since, seenEpoch }: AccountPull): Promise<Page> {
  const epoch = await requireEpoch(db, seenEpoch);
  const { rows } = await db.query<{ entry: string }>(
    `SELECT format('{"entity":"plan","id":"%s","version":%s,%s}', r.id, r.version,
       CASE WHEN a.role IS NULL THEN '"deleted":true' ELSE '"data":' || ${LISTED}::text END) AS entry
     FROM (
       SELECT plan_id, max(role) AS role FROM (
         SELECT plan_id, role FROM plan_access WHERE user_id = $1
         UNION ALL SELECT plan_id, NULL FROM past_access WHERE user_id = $1
       ) known GROUP BY plan_id
     ) a JOIN plans r ON r.id = a.plan_id
     ORDER BY r.id`,
    [userId],
  );
  const entries = rows.map((row) => row.entry);
  const cursor = hash('sha256', entries.join(), 'base64url').slice(0, 22);
  return { epoch, cursor, more: false, entries: cursor === since ? [] : entries };
}
