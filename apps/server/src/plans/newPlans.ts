import { randomUUID } from 'node:crypto';
import { LIMITS } from '@tallmo/domain/limits';
import { placementAfter } from '@tallmo/domain/ownership';
import { checkPayload, completeRecord } from '@tallmo/domain/records/checkPayload';
import type { Entity, Values } from '@tallmo/domain/records/kinds';
import { mayWrite } from '@tallmo/domain/roles';
import type { Queryable } from '../db/pool';
import { refuse } from '../http/errors';
import type { WrittenStand } from '../import/spool';
import { createRecord } from '../sync/push/apply';
import { emptyBatch } from '../sync/push/batch';
import { commitBatch, writeBatch } from '../sync/push/commit';
import { writeBoundaries } from '../sync/store/records';
import { lockPlans, readerIds } from './access';
import { summarisePlan } from './lifecycle';

const CHUNKS_AT_ONCE = 3;

/** With ids in no order, a device would write its whole index anew for each page that it pulls. */
function risingIds(): () => string {
  const start = randomUUID().slice(0, -8);
  let made = 0;
  return () => start + (made++).toString(16).padStart(8, '0');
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
  createRecord(batch, { planId, entity: 'plan', id: planId }, whole.value, { id: planId });
  await commitBatch(db, batch);
  return planId;
}

/**
 * Puts stands into a plan that has none, in the caller's transaction. The next chunks are
 * made ready while PostgreSQL stores one. Returns the feeds to announce after the commit.
 */
export async function fillPlan(
  db: Queryable,
  planId: string,
  userId: string,
  chunks: Iterable<WrittenStand[]> | AsyncIterable<WrittenStand[]>,
): Promise<string[]> {
  const plans = await lockPlans(db, [planId], userId);
  const plan = plans.get(planId);
  if (!plan?.role || plan.deleted) throw refuse('not_a_member');
  if (!mayWrite(plan.role, 'stand')) throw refuse('viewer_imports');
  if (plan.standCount > 0) throw refuse('plan_not_empty');

  const action = randomUUID();
  const newId = risingIds();
  async function store(stands: WrittenStand[]) {
    const batch = emptyBatch(userId, plans);
    function add(entity: Entity, values: Values) {
      const id = newId();
      createRecord(batch, { planId, entity, id }, values, { id, action, kind: 'import' });
      return id;
    }
    const boundaries = stands.map(([values, operations, texts]) => {
      const standId = add('stand', values);
      for (const operation of operations) add('operation', { ...operation, standId });
      return { planId, id: standId, ...texts };
    });
    if (Number(plan?.standCount) > LIMITS.planStands)
      throw refuse('too_many_stands', { most: LIMITS.planStands });
    await writeBatch(db, batch);
    await writeBoundaries(db, boundaries);
  }

  const underWay: Promise<void>[] = [];
  for await (const stands of chunks) {
    const storing = store(stands);
    // Its failure is heard in its turn.
    storing.catch(() => {});
    if (underWay.push(storing) === CHUNKS_AT_ONCE) await underWay.shift();
  }
  for (const storing of underWay) await storing;
  await summarisePlan(db, planId);
  return [planId, ...(await readerIds(db, [planId]))];
}
