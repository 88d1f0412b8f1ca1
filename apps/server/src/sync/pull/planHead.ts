import { id } from '@tallmo/domain/values';
import { prepared, type Queryable } from '../../db/pool';
import { refuse } from '../../http/errors';
import { checkEpoch } from '../epoch';

export interface Reader {
  userId: string;
  planId: string;
  seenEpoch: string | undefined;
}

/** Enough to tell whether a pull may be answered, and whether there is anything to say. */
export interface PlanHead {
  epoch: string;
  /** Null for anyone but a member. */
  counter: number | null;
}

export async function readHeads(db: Queryable, readers: readonly Reader[]): Promise<PlanHead[]> {
  const { rows } = await db.query<PlanHead>(
    prepared(`SELECT (SELECT sync_epoch()) AS epoch, counter_for_member(k.plan_id, k.user_id)::float8 AS counter
     FROM unnest($1::uuid[], $2::uuid[]) WITH ORDINALITY k(plan_id, user_id, place)
     ORDER BY place`),
    [readers.map(({ planId }) => id.safeParse(planId).data), readers.map(({ userId }) => userId)],
  );
  return rows;
}

export function admit({ seenEpoch }: Reader, { epoch, counter }: PlanHead) {
  checkEpoch(epoch, seenEpoch);
  if (counter === null) throw refuse('not_a_member');
  return { epoch, counter };
}
