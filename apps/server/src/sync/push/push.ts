import { LIMITS } from '@tallmo/domain/limits';
import { groupBy } from '@tallmo/domain/lists';
import { kindOf } from '@tallmo/domain/records/kinds';
import type { Authorship, ChangeResult, PushReply } from '@tallmo/domain/sync/wire';
import pg from 'pg';
import { forgetOldRejections, requirePlanRoom } from '../../accountLimits';
import type { Context } from '../../context';
import { transaction, type Queryable } from '../../db/pool';
import { mapGivingWay } from '../../giveWay';
import { HttpError, refuse } from '../../http/errors';
import { readCursor, writeCursor } from '../pull/cursor';
import type { Page } from '../pull/page';
import { readPlan, type PlanPull } from '../pull/planFeed';
import { emptyPage } from '../pull/planPage';
import { readEntries } from '../store/history';
import { readSetters, type Sender } from '../store/log';
import { answerAction } from './actions';
import { changedRecords, headOf, loadBatch, type Batch } from './batch';
import { commitBatch, logAhead, reshapedPlans } from './commit';
import { idAsSent, openActions } from './envelope';

/** Each conflict repeats its whole record, so a small push could ask for a reply of gigabytes. */
async function requireSendable({ conflicts }: Batch) {
  let bytes = 0;
  await mapGivingWay(conflicts, ({ result }) => {
    bytes += JSON.stringify(result).length;
    if (bytes > LIMITS.pushBytes)
      throw refuse('conflicts_too_large', { mb: LIMITS.pushBytes / 1e6 });
  });
}

async function keepWithinLimits(db: Queryable, { settings }: Context, batch: Batch) {
  if (changedRecords(batch).some(({ entity, isNew }) => entity === 'plan' && isNew)) {
    await requirePlanRoom(db, settings, batch.userId);
  }
  if (batch.log.some(({ status }) => status === 'rejected')) {
    await forgetOldRejections(db, settings, batch.userId);
  }
}

async function tellWhoSetWhat(db: Queryable, batch: Batch) {
  const conflicts = batch.conflicts.filter(({ change }) => change.action);
  const setters = await readSetters(
    db,
    conflicts.map(({ record }) => record),
  );
  conflicts.forEach(({ record, result }, place) => {
    const setBy: Record<string, Authorship> = (result.setBy = {});
    for (const field of [
      ...Object.keys(kindOf(record.entity).fields),
      ...(record.deleted ? ['deleted'] : []),
    ]) {
      const setter = setters[place]?.(field);
      if (setter)
        setBy[field] = { userId: setter.userId, userName: setter.userName, madeAt: setter.madeAt };
    }
  });
}

async function listUnseenWork(db: Queryable, batch: Batch, epoch: string) {
  const deletes = batch.conflicts.flatMap(({ change, result }) => {
    const work = batch.unseen.get(change);
    return work ? { ...work, planId: change.planId, result } : [];
  });
  for (const [planId, ofPlan] of groupBy(deletes, (refused) => refused.planId)) {
    const entries = await readEntries(
      db,
      planId,
      [...new Set(ofPlan.flatMap(({ seqs }) => seqs))],
      true,
    );
    const cursor = writeCursor(headOf(batch, planId, epoch));
    for (const { result, seqs, count } of ofPlan) {
      result.unseen = { entries: entries.filter(({ seq }) => seqs.includes(seq)), count, cursor };
    }
  }
}

/** The plan's next page, less the records that the sender can bring up to date from its results. */
async function readNews({ pool }: Context, batch: Batch, epoch: string, pull: PlanPull) {
  const { planId, since } = pull;
  const plan = batch.plans.get(planId);
  if (!plan?.role || plan.deleted) return (await readPlan(pool, pull)).page;

  const head = headOf(batch, planId, epoch);
  const { reached } = readCursor(head, since);
  const logged = batch.log
    .filter((entry) => entry.status !== 'rejected')
    .filter((entry) => entry.planId === planId);
  const restored = new Set(
    logged.filter(({ op }) => op === 'restore').map(({ entityId }) => entityId),
  );
  const changed = changedRecords(batch).filter((record) => record.planId === planId);
  const told = changed.filter(
    ({ entity, id, seqBefore = 0 }) =>
      seqBefore <= reached && entity !== 'plan' && !restored.has(id),
  );
  const isAllTold = reached + logged.length === head.counter && told.length === changed.length;
  if (isAllTold && !reshapedPlans(batch).has(planId)) return emptyPage(head);
  return (await readPlan(pool, { ...pull, seenEpoch: epoch, except: told.map(({ seq }) => seq) }))
    .page;
}

const UNIQUE_VIOLATION = '23505';
const DEADLOCK = '40P01';

/** A plan that does not exist yet has no row to lock, so a doubled request can race its twin. */
const lostRace = (error: unknown) =>
  error instanceof pg.DatabaseError && (error.code === UNIQUE_VIOLATION || error.code === DEADLOCK);

export interface Push extends Sender {
  sent: unknown[];
  /** A change with no `action` gets its own id for one, so that no id need travel twice. */
  namesLoneChanges: boolean;
  seenEpoch: string | undefined;
  /** The pull that the reply is also to answer. */
  pull: PlanPull | undefined;
}

export async function pushChanges(
  context: Context,
  push: Push,
): Promise<{ epoch: string; reply: Omit<PushReply, 'news'>; news?: Page }> {
  const { sent, pull } = push;
  const actions = await openActions(sent);
  const envelopes = actions.flat();
  if (push.namesLoneChanges) for (const envelope of envelopes) envelope.action ??= envelope.id;
  const attempt = () =>
    transaction(context.pool, async (db) => {
      const { epoch, batch } = await loadBatch(db, push, push.seenEpoch, envelopes);
      batch.newsPlanId = pull?.planId;
      const results: ChangeResult[] = [];
      for (const action of actions) {
        results.push(...(await answerAction(batch, action)));
        logAhead(db, batch);
      }
      await requireSendable(batch);
      const feeds = await commitBatch(db, batch);
      await keepWithinLimits(db, context, batch);
      await tellWhoSetWhat(db, batch);
      await listUnseenWork(db, batch, epoch);
      return { epoch, batch, results, feeds };
    });

  const { epoch, batch, results, feeds } = await attempt().catch((error: unknown) => {
    if (lostRace(error)) return attempt();
    throw error;
  });
  context.signals.announce(feeds);

  const asSent = results.map((result, place) => {
    const id = idAsSent(sent[place]);
    return result.id === id ? result : { ...result, id };
  });
  // The results stand, also for someone who may no longer pull the plan.
  const news =
    pull &&
    (await readNews(context, batch, epoch, pull).catch((error: unknown) => {
      if (error instanceof HttpError) return undefined;
      throw error;
    }));
  return { epoch, reply: { results: asSent, at: batch.at }, news };
}
