import type { Placement } from '@tallmo/domain/ownership';
import type { Invitation, Membership } from '@tallmo/domain/sharing';
import type { Queryable } from '../db/pool';
import { refuse } from '../http/errors';
import { holdOrganisations } from '../organisations/queries';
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
    `SELECT m.invited_email AS email, m.status, u.id AS "userId", u.display_name AS "displayName",
       m.role AS "invitedAs", o.email IS NOT NULL AS "inOrganisation",
       CASE WHEN o.email IS NULL THEN m.role ELSE greatest(m.role, 'editor') END AS role
     FROM memberships m JOIN plans p ON p.id = m.plan_id LEFT JOIN users u ON u.id = m.user_id
       LEFT JOIN organisation_members o ON o.org_id = p.org_id AND o.email = m.invited_email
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

/** Gives their account's id, if they have one. */
export async function revokeMember(db: Queryable, planId: string, email: string) {
  const { rows } = await db.query<{ userId: string | null }>(
    `WITH revoked AS (
       UPDATE memberships SET status = 'revoked' WHERE plan_id = $1 AND invited_email = $2
       RETURNING user_id
     ), remembered AS (
       INSERT INTO past_access (user_id, plan_id)
       SELECT user_id, $1 FROM revoked WHERE user_id IS NOT NULL ON CONFLICT DO NOTHING
     )
     SELECT user_id AS "userId" FROM revoked`,
    [planId, email],
  );
  if (!rows[0]) throw refuse('not_shared_with');
  return rows[0].userId;
}

/**
 * Locks a plan that the user may hand to this address, and gives that account's id. The owner may,
 * and so may the admin of an organisation whose own plan it is.
 */
export async function lockForHeir(db: Queryable, planId: string, userId: string, email: string) {
  const heirs = await db.query<{ id: string }>('SELECT id FROM users WHERE email = $1', [email]);
  const heirId = heirs.rows[0]?.id;
  const ofUser = await holdOrganisations(db, userId);
  const ofHeir = heirId ? await holdOrganisations(db, heirId) : undefined;
  const roleOf = async (id: string) => (await lockPlans(db, [planId], id)).get(planId)?.role;
  const role = await roleOf(userId);
  const plans = await db.query<Pick<Placement, 'orgId'>>(
    'SELECT org_id AS "orgId" FROM plans WHERE id = $1 AND org_owns',
    [planId],
  );
  const orgId = plans.rows[0]?.orgId;
  if (role !== 'owner' && !(orgId && ofUser.get(orgId))) throw refuse('owner_shares_plan');
  if (!heirId || !(await roleOf(heirId))) throw refuse('heir_not_a_member');
  if (orgId && !ofHeir?.has(orgId)) throw refuse('heir_not_in_organisation');
  return heirId;
}

/** Refuses unless the user would lose the plan with their invitation. */
export async function lockToLeave(db: Queryable, planId: string, userId: string): Promise<void> {
  const plans = await lockPlans(db, [planId], userId);
  if (plans.get(planId)?.role === 'owner') throw refuse('owner_stays');
  const { rowCount } = await db.query(
    'SELECT FROM plans p JOIN organisation_members m USING (org_id) WHERE p.id = $1 AND m.user_id = $2',
    [planId, userId],
  );
  if (rowCount) throw refuse('plan_through_organisation');
}
