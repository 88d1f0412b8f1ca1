import type { Role } from '@tallmo/domain/roles';
import { id } from '@tallmo/domain/values';
import { prepared, type Queryable } from '../db/pool';
import { refuse } from '../http/errors';

/** The user's role, or a 403 that does not tell whether the plan exists. */
export async function requireMember(db: Queryable, planId: unknown, userId: string): Promise<Role> {
  const { rows } = await db.query<{ role: Role }>(
    'SELECT role FROM plan_access WHERE plan_id = $1 AND user_id = $2',
    [id.safeParse(planId).data, userId],
  );
  if (!rows[0]) throw refuse('not_a_member');
  return rows[0].role;
}

/** Everyone who may open one of these plans. */
export async function readerIds(db: Queryable, planIds: string[]): Promise<string[]> {
  const { rows } = await db.query<{ id: string }>(
    'SELECT DISTINCT user_id AS id FROM plan_access WHERE plan_id = ANY($1)',
    [planIds],
  );
  return rows.map((row) => row.id);
}

/**
 * Call before anything that may take a plan from someone, so that their list can say that it is
 * gone. Returns those who could be affected.
 */
export async function rememberReaders(db: Queryable, planIds: string[]): Promise<string[]> {
  await db.query(
    `INSERT INTO past_access (user_id, plan_id)
     SELECT user_id, plan_id FROM plan_access WHERE plan_id = ANY($1)
     ON CONFLICT DO NOTHING`,
    [planIds],
  );
  return readerIds(db, planIds);
}

export interface LockedPlan {
  id: string;
  counter: number;
  standCount: number;
  deleted: boolean;
  /** The user's role, now or when the plan was deleted. */
  role: Role | undefined;
}

/**
 * Holds the plans until the commit. Whatever changes a plan's records or members takes this lock
 * first, so that changes commit in the counter's order and a role can't change under a write.
 */
export async function lockPlans(db: Queryable, planIds: string[], userId: string) {
  const [plans, grants] = await Promise.all([
    db.query<LockedPlan>(
      prepared(`SELECT id, counter::float8, stand_count AS "standCount", deleted
       FROM plans WHERE id = ANY($1) ORDER BY id FOR NO KEY UPDATE`),
      [planIds],
    ),
    // A statement of its own, so that it sees what the lock's last holder committed.
    db.query<{ id: string; role: Role }>(
      prepared(`SELECT plan_id AS id, role FROM plan_access WHERE plan_id = ANY($1) AND user_id = $2
       UNION ALL
       SELECT plan_id, role_at_deletion FROM past_access
       WHERE plan_id = ANY($1) AND user_id = $2 AND role_at_deletion IS NOT NULL`),
      [planIds, userId],
    ),
  ]);
  const roles = new Map(grants.rows.map(({ id, role }) => [id, role]));
  return new Map(plans.rows.map((plan) => [plan.id, { ...plan, role: roles.get(plan.id) }]));
}

export async function saveCounters(db: Queryable, plans: LockedPlan[]): Promise<void> {
  if (plans.length === 0) return;
  await db.query(
    prepared(`UPDATE plans SET counter = moved.counter
     FROM unnest($1::uuid[], $2::int8[]) moved(id, counter) WHERE plans.id = moved.id`),
    [plans.map((plan) => plan.id), plans.map((plan) => plan.counter)],
  );
}
