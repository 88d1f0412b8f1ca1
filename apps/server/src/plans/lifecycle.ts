import { ENTITIES } from '@tallmo/domain/records/kinds';
import type { Queryable } from '../db/pool';
import { TABLES } from '../sync/store/tables';

export async function enrolOwners(db: Queryable, planIds: string[]): Promise<void> {
  await db.query(
    `INSERT INTO memberships (plan_id, invited_email, user_id, role, status)
     SELECT p.id, u.email, u.id, 'owner', 'active'
     FROM plans p JOIN users u ON u.id = p.owner_id WHERE p.id = ANY($1)
     ON CONFLICT (plan_id, invited_email) DO UPDATE
     SET user_id = excluded.user_id, role = 'owner', status = 'active'`,
    [planIds],
  );
}

/** Puts each plan's own record in its feed again, at the same version. */
export async function resendPlans(db: Queryable, planIds: string[]): Promise<void> {
  await db.query('UPDATE plans SET counter = counter + 1, seq = counter + 1 WHERE id = ANY($1)', [
    planIds,
  ]);
}

/** Brings the extent and the totals in line with the plan's stands. */
export async function summarisePlan(db: Queryable, planId: string): Promise<void> {
  const { rows } = await db.query<{ moved: boolean }>(
    `UPDATE plans SET extent = now.extent, stand_count = now.stands, area_ha = now.area_ha
     FROM plans was, (
       SELECT count(*) AS stands, round(coalesce(sum(area_ha), 0)::numeric, 4) AS area_ha,
         CASE WHEN count(*) > 0
           THEN ARRAY[min(box[1]), min(box[2]), max(box[3]), max(box[4])] END AS extent
       FROM stands WHERE plan_id = $1 AND NOT deleted
     ) now
     WHERE plans.id = $1 AND was.id = $1
     RETURNING was.extent IS DISTINCT FROM now.extent AS moved`,
    [planId],
  );
  if (rows[0]?.moved) await resendPlans(db, [planId]);
}

/** Takes a deleted plan from everyone. Their roles are kept, to answer their late changes. */
export async function endSharing(db: Queryable, planId: string): Promise<void> {
  const statements = [
    `INSERT INTO past_access (user_id, plan_id, role_at_deletion)
     SELECT user_id, plan_id, role FROM plan_access WHERE plan_id = $1
     ON CONFLICT (user_id, plan_id) DO UPDATE SET role_at_deletion = excluded.role_at_deletion`,
    'DELETE FROM memberships WHERE plan_id = $1',
    'UPDATE plans SET org_id = NULL, org_owns = false WHERE id = $1',
  ];
  for (const statement of statements) await db.query(statement, [planId]);
}

/** Leaves only what is needed to answer late changes, and to tell devices that it is gone. */
export async function erasePlan(db: Queryable, planId: string): Promise<void> {
  await endSharing(db, planId);
  const childrenFirst = ENTITIES.filter((entity) => entity !== 'plan').reverse();
  const statements = [
    'DELETE FROM stand_boundaries WHERE plan_id = $1',
    ...childrenFirst.map((entity) => `DELETE FROM ${TABLES[entity].name} WHERE plan_id = $1`),
    `UPDATE changes SET new_values = NULL, old_values = NULL, details = NULL
     WHERE plan_id = $1 AND value_bytes > 0`,
    `UPDATE plans SET deleted = true, name = '', municipality = '', county = NULL, owner_id = NULL,
       extent = NULL, stand_count = 0, area_ha = 0
     WHERE id = $1`,
  ];
  for (const statement of statements) await db.query(statement, [planId]);
}
