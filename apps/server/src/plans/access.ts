import type { Role } from '@tallmo/domain/roles';
import { id } from '@tallmo/domain/values';
import type { Queryable } from '../db/pool';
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
