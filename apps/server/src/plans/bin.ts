import { randomUUID } from 'node:crypto';
import { LIMITS } from '@tallmo/domain/limits';
import { keyOf } from '@tallmo/domain/records/kinds';
import type { DeletedPlan } from '@tallmo/domain/sync/wire';
import { id } from '@tallmo/domain/values';
import { Router } from 'express';
import type { Pool } from 'pg';
import { requireUser, senderOf, userOf } from '../auth/requireUser';
import type { Context } from '../context';
import { transaction, type Queryable } from '../db/pool';
import { refuse } from '../http/errors';
import { answerInEpoch } from '../sync/epoch';
import { write } from '../sync/push/apply';
import { emptyBatch } from '../sync/push/batch';
import { commitBatch } from '../sync/push/commit';
import type { Sender } from '../sync/store/log';
import { readRecords } from '../sync/store/records';
import { isoTime } from '../sync/store/tables';
import { lockPlans } from './access';
import { erasePlan } from './lifecycle';

/** A deleted plan's last change is its delete. */
const KEPT_UNTIL = `(updated_at + interval '${LIMITS.binDays} days')`;

async function listBin(db: Queryable, ownerId: string) {
  const { rows } = await db.query<DeletedPlan>(
    `SELECT id, name, ${isoTime('updated_at')} AS "deletedAt", ${isoTime(KEPT_UNTIL)} AS "keptUntil"
     FROM plans WHERE owner_id = $1 AND deleted AND ${KEPT_UNTIL} > now()
     ORDER BY updated_at DESC`,
    [ownerId],
  );
  return rows;
}

/** A plan that is not deleted stays as it is, so that a lost answer can be asked for again. */
async function restorePlan(db: Queryable, { userId, sessionId }: Sender, planId: string) {
  const plans = await lockPlans(db, [planId], userId);
  const role = plans.get(planId)?.role;
  const [plan] = await readRecords(db, [{ planId, entity: 'plan', id: planId }]);
  if (!plan || role !== 'owner')
    throw refuse(role && !plan?.deleted ? 'owner_edits_plan' : 'not_a_member');
  if (!plan.deleted) return { version: plan.version, feeds: [] };
  if (!(await listBin(db, userId)).some((kept) => kept.id === planId)) {
    throw refuse('plan_erased', { days: LIMITS.binDays });
  }

  const batch = { ...emptyBatch(userId, plans), sessionId };
  batch.records.set(keyOf(plan), plan);
  const action = randomUUID();
  const { version } = write(batch, plan, 'restore', {}, { id: action, action });
  await db.query(
    `UPDATE past_access SET role_at_deletion = NULL
     WHERE plan_id = $1 AND role_at_deletion IS NOT NULL`,
    [planId],
  );
  return { version, feeds: await commitBatch(db, batch) };
}

/** Housekeeping: erases the plans that can no longer be restored, each in its own transaction. */
export async function emptyBin(pool: Pool): Promise<void> {
  async function eraseOne(db: Queryable) {
    const { rows } = await db.query<{ id: string }>(
      `SELECT id FROM plans WHERE deleted AND owner_id IS NOT NULL AND ${KEPT_UNTIL} <= now()
       LIMIT 1 FOR NO KEY UPDATE SKIP LOCKED`,
    );
    if (rows[0]) await erasePlan(db, rows[0].id);
    return rows[0];
  }
  while (await transaction(pool, eraseOne));
}

export function binRoutes(context: Context): Router {
  const { pool, signals } = context;
  const signedIn = requireUser(context);
  return Router()
    .get('/plans/deleted', signedIn, async (request, response) => {
      await answerInEpoch(pool, request, response);
      response.json({ plans: await listBin(pool, userOf(response).id) });
    })

    .post('/plans/:id/restore', signedIn, async (request, response) => {
      await answerInEpoch(pool, request, response);
      const planId = id.safeParse(request.params.id).data;
      if (!planId) throw refuse('not_a_member');
      const { version, feeds } = await transaction(pool, (db) =>
        restorePlan(db, senderOf(response), planId),
      );
      signals.announce(feeds);
      response.json({ version });
    });
}
