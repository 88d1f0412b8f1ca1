import { hash } from 'node:crypto';
import type { Pool } from 'pg';
import { prepared } from '../../db/pool';
import { checkEpoch } from '../epoch';
import { TABLES } from '../store/tables';
import type { Page } from './page';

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

const LIST = prepared(`SELECT sync_epoch() AS epoch, to_json(ARRAY(
     SELECT format('{"entity":"plan","id":"%s","version":%s,%s}', r.id, r.version,
       CASE WHEN a.role IS NULL THEN '"deleted":true' ELSE '"data":' || ${LISTED}::text END)
     FROM (
       SELECT plan_id, max(role) AS role FROM (
         SELECT plan_id, role FROM plan_access WHERE user_id = $1
         UNION ALL SELECT plan_id, NULL FROM past_access WHERE user_id = $1
       ) known GROUP BY plan_id
     ) a JOIN plans r ON r.id = a.plan_id
     ORDER BY r.id
   )) AS entries`);

/** The whole list, or nothing if `since` is its hash. */
export async function readAccountPage(
  pool: Pool,
  { userId, since, seenEpoch }: AccountPull,
): Promise<Page> {
  const { rows } = await pool.query<{ epoch: string; entries: string[] }>(LIST, [userId]);
  const { epoch, entries } = rows[0] as (typeof rows)[number];
  checkEpoch(epoch, seenEpoch);
  const cursor = hash('sha256', entries.join(), 'base64url').slice(0, 22);
  return { epoch, cursor, more: false, entries: cursor === since ? [] : entries };
}
