import type { Role } from '@tallmo/domain/roles';
import { prepared, type Queryable } from '../db/pool';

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
  const plans = await db.query<LockedPlan>(
    prepared(`SELECT id, counter::float8, stand_count AS "standCount", deleted
     FROM plans WHERE id = ANY($1) ORDER BY id FOR NO KEY UPDATE`),
    [planIds],
  );
  // A statement of its own, so that it sees what the lock's last holder committed.
  const grants = await db.query<{ id: string; role: Role }>(
    prepared(`SELECT plan_id AS id, role FROM plan_access WHERE plan_id = ANY($1) AND user_id = $2
     UNION ALL
     SELECT plan_id, role_at_deletion FROM past_access
     WHERE plan_id = ANY($1) AND user_id = $2 AND role_at_deletion IS NOT NULL`),
    [planIds, userId],
  );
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
