/**
 * What becomes of plans when people and organisations go. Each function returns the feeds to
 * announce after the commit. As in a push, organisations' members are locked before any plan.
 */
import type { Queryable } from '../db/pool';
import { leaveOrganisations } from '../organisations/queries';
import { readerIds, rememberReaders } from './access';
import { enrolOwners, erasePlan, resendPlans } from './lifecycle';

/** Locks the plans of an owner, of an organisation, or of one in the other. */
async function lockHoldings(
  db: Queryable,
  { ownerId, orgId }: { ownerId?: string; orgId?: string },
) {
  const { rows } = await db.query<{ id: string; orgOwns: boolean }>(
    `SELECT id, org_owns AS "orgOwns" FROM plans
     WHERE ($1::uuid IS NULL OR owner_id = $1) AND ($2::uuid IS NULL OR org_id = $2)
     ORDER BY id FOR NO KEY UPDATE`,
    [ownerId, orgId],
  );
  const idsOf = (owned: boolean) =>
    rows.filter((plan) => plan.orgOwns === owned).map(({ id }) => id);
  return { kept: idsOf(true), lent: idsOf(false), all: rows.map(({ id }) => id) };
}

/** Gives those of the plans whose organisation has an admin. */
async function passToAdmins(db: Queryable, planIds: string[]): Promise<string[]> {
  const { rows } = await db.query<{ id: string }>(
    `UPDATE plans p SET owner_id = admin.user_id FROM organisation_members admin
     WHERE p.id = ANY($1) AND admin.org_id = p.org_id AND admin.is_admin RETURNING p.id`,
    [planIds],
  );
  const passed = rows.map(({ id }) => id);
  await seatNewOwners(db, passed);
  return passed;
}

/** A former owner stays as an editor, but has an organisation's own plan only as its member. */
async function seatNewOwners(db: Queryable, planIds: string[]): Promise<void> {
  await db.query(
    `UPDATE memberships m
     SET role = 'editor', status = CASE WHEN p.org_owns THEN 'revoked' ELSE 'active' END
     FROM plans p WHERE p.id = ANY($1) AND m.plan_id = p.id AND m.role = 'owner'`,
    [planIds],
  );
  await enrolOwners(db, planIds);
  await resendPlans(db, planIds);
}

async function takeOut(db: Queryable, planIds: string[]): Promise<void> {
  await db.query('UPDATE plans SET org_id = NULL, org_owns = false WHERE id = ANY($1)', [planIds]);
  await resendPlans(db, planIds);
}

/** The caller holds the plan's lock. */
export async function handOverPlan(db: Queryable, planId: string, heirId: string) {
  await db.query('UPDATE plans SET owner_id = $2 WHERE id = $1', [planId, heirId]);
  await seatNewOwners(db, [planId]);
  return [planId, ...(await readerIds(db, [planId]))];
}

/** For someone who has just been taken off an organisation's list. Only their own plans are locked. */
export async function releaseMember(db: Queryable, orgId: string, userId: string) {
  const { kept, lent, all } = await lockHoldings(db, { ownerId: userId, orgId });
  const readers = await readerIds(db, all);
  await db.query(
    `INSERT INTO past_access (user_id, plan_id) SELECT $2, id FROM plans WHERE org_id = $1
     ON CONFLICT DO NOTHING`,
    [orgId, userId],
  );
  await rememberReaders(db, lent);
  await passToAdmins(db, kept);
  await takeOut(db, lent);
  await db.query(
    `UPDATE memberships m SET status = 'revoked' FROM plans p
     WHERE m.user_id = $2 AND p.id = m.plan_id AND p.org_id = $1 AND p.org_owns`,
    [orgId, userId],
  );
  return [userId, ...all, ...readers];
}

/** Its own plans become the admin's, and the lent ones stay with their owners. */
export async function dissolveOrganisation(db: Queryable, orgId: string) {
  await db.query('SELECT FROM organisation_members WHERE org_id = $1 FOR UPDATE', [orgId]);
  const { kept, all } = await lockHoldings(db, { orgId });
  const readers = await rememberReaders(db, all);
  await passToAdmins(db, kept);
  await takeOut(db, all);
  await db.query('DELETE FROM organisations WHERE id = $1', [orgId]);
  return [...all, ...readers];
}

/**
 * Clears the way for deleting a user. A plan in an organisation passes to that organisation's
 * admin. The user's other plans are erased, with those in their bin.
 */
export async function releaseAccount(db: Queryable, userId: string) {
  const left = await leaveOrganisations(db, userId);
  const { all } = await lockHoldings(db, { ownerId: userId });
  const readers = await readerIds(db, all);
  const passed = new Set(await passToAdmins(db, all));
  for (const planId of all) if (!passed.has(planId)) await erasePlan(db, planId);

  await db.query(
    `DELETE FROM organisations o WHERE id = ANY($1)
       AND NOT EXISTS (SELECT FROM plans WHERE org_id = o.id)
       AND NOT EXISTS (SELECT FROM organisation_members WHERE org_id = o.id AND is_admin)`,
    [left],
  );
  return [userId, ...all, ...readers];
}
