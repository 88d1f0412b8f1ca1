import type { Invitation, Membership } from '@tallmo/domain/sharing';
import type { Queryable } from '../db/pool';
import { refuse } from '../http/errors';
import { lockPlans, requireMember } from '../plans/access';

export async function requireOwnPlan(db: Queryable, planId: unknown, userId: string) {
  const role = await requireMember(db, planId, userId);
  if (role !== 'owner') throw refuse('owner_shares_plan');
  const { rows } = await db.query('SELECT id, name FROM plans WHERE id = $1', [planId]);
  return rows[0] as { id: string; name: string };
}

/** Checks again under the lock: the plan may have been deleted since. */
export async function lockOwnPlan(db: Queryable, planId: string, userId: string): Promise<void> {
  await lockPlans(db, [planId], userId);
  await requireOwnPlan(db, planId, userId);
}

export async function listMembers(db: Queryable, planId: string, email: string | null = null) {
  const { rows } = await db.query<Membership>(
    `SELECT m.invited_email AS email, m.role, m.status, u.id AS "userId",
       u.display_name AS "displayName"
     FROM memberships m LEFT JOIN users u ON u.id = m.user_id
     WHERE m.plan_id = $1 AND m.status <> 'revoked' AND m.invited_email = coalesce($2, m.invited_email)
     ORDER BY m.role DESC, m.invited_email`,
    [planId, email],
  );
  return rows;
}

export async function saveMember(db: Queryable, planId: string, { email, role }: Invitation) {
  await db.query(
    `INSERT INTO memberships (plan_id, invited_email, user_id, role, status)
     SELECT $1, $2, account.id, $3, CASE WHEN account.id IS NULL THEN 'pending' ELSE 'active' END
     FROM (SELECT (SELECT id FROM users WHERE email = $2)) account
     ON CONFLICT (plan_id, invited_email) DO UPDATE
     SET user_id = excluded.user_id, role = excluded.role, status = excluded.status`,
    [planId, email, role],
  );
  return (await listMembers(db, planId, email))[0] as Membership;
}

export async function revokeMember(db: Queryable, planId: string, email: string) {
  const { rowCount } = await db.query(
    "UPDATE memberships SET status = 'revoked' WHERE plan_id = $1 AND invited_email = $2",
    [planId, email],
  );
  return rowCount === 1;
}
