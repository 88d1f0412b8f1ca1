import { randomUUID } from 'node:crypto';
import type { BoundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import { LIMITS } from '@tallmo/domain/limits';
import { placementAfter } from '@tallmo/domain/ownership';
import { checkPayload, completeRecord } from '@tallmo/domain/records/checkPayload';
import type { Entity, Fields, Values } from '@tallmo/domain/records/kinds';
import { mayWrite } from '@tallmo/domain/roles';
import type { Queryable } from '../db/pool';
import { refuse } from '../http/errors';
import { createRecord } from '../sync/push/apply';
import { emptyBatch } from '../sync/push/batch';
import { commitBatch, writeBatch } from '../sync/push/commit';
import { lockPlans, readerIds } from './access';
import { summarisePlan } from './lifecycle';

/** A stand that has passed the domain's checks, with its boundary's figures worked out. */
export interface NewStand extends Fields<'stand'>, BoundaryFigures {
  operations: Omit<Fields<'operation'>, 'standId'>[];
}

/** Makes an empty plan, in the caller's transaction, and returns its id. */
export async function createPlan(
  db: Queryable,
  ownerId: string,
  fields: { name: string; municipality?: string; orgId?: string },
): Promise<string> {
  const checked = checkPayload('plan', { ...fields, ...placementAfter(undefined, fields) });
  const whole = checked.ok ? completeRecord('plan', checked.value) : checked;
  if (!whole.ok) throw refuse('import_refused', { fault: whole.message });
  const batch = emptyBatch(ownerId, new Map());
  const planId = randomUUID();
  createRecord(batch, { planId, entity: 'plan', id: planId }, whole.value, {
    id: planId,
    createdAt: batch.at,
  });
  await commitBatch(db, batch);
  return planId;
}

/**
 * Puts stands into a plan that has none, in the caller's transaction. Each chunk is written
 * before the next is asked for. Returns the feeds to announce after the commit.
 */
export async function fillPlan(
  db: Queryable,
  planId: string,
  userId: string,
  chunks: Iterable<NewStand[]> | AsyncIterable<NewStand[]>,
): Promise<string[]> {
  const plans = await lockPlans(db, [planId], userId);
  const plan = plans.get(planId);
  if (!plan?.role || plan.deleted) throw refuse('not_a_member');
  if (!mayWrite(plan.role, 'stand')) throw refuse('viewer_imports');
  if (plan.standCount > 0) throw refuse('plan_not_empty');

  const action = randomUUID();
  for await (const stands of chunks) {
    const batch = emptyBatch(userId, plans);
    function add(entity: Entity, values: Values) {
      const id = randomUUID();
      createRecord(batch, { planId, entity, id }, values, {
        id,
        action,
        kind: 'import',
        createdAt: batch.at,
      });
      return id;
    }
    for (const { operations, ...stand } of stands) {
      const standId = add('stand', stand);
      for (const operation of operations) add('operation', { ...operation, standId });
    }
    if (plan.standCount > LIMITS.planStands)
      throw refuse('too_many_stands', { most: LIMITS.planStands });
    await writeBatch(db, batch);
  }
  await summarisePlan(db, planId);
  return [planId, ...(await readerIds(db, [planId]))];
}
