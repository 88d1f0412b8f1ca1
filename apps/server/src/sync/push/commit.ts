import type { Queryable } from '../../db/pool';
import { readerIds, rememberReaders, saveCounters } from '../../plans/access';
import { enrolOwners, erasePlan, summarisePlan } from '../../plans/lifecycle';
import { appendToLog } from '../store/log';
import { writeBoundaries, writeRecords } from '../store/records';
import type { Batch } from './batch';

/** Stores the batch's records and its log, with a few statements however many changes it has. */
export async function writeBatch(db: Queryable, batch: Batch): Promise<void> {
  await writeRecords(db, batch.changed);
  await writeBoundaries(
    db,
    Array.from(batch.redrawn, ([{ planId, id }, geometry]) => ({ planId, id, geometry })),
  );
  await appendToLog(db, batch.userId, batch.at, batch.log);
  const logged = new Set(batch.log.map((entry) => 'planId' in entry && entry.planId));
  await saveCounters(
    db,
    [...batch.plans.values()].filter((plan) => logged.has(plan.id)),
  );
}

function plansWithNewOutlines(batch: Batch): Set<string> {
  const planIds = new Set(Array.from(batch.redrawn.keys(), (stand) => stand.planId));
  for (const entry of batch.log) {
    if (entry.status === 'applied' && entry.entity === 'stand' && entry.op !== 'update') {
      planIds.add(entry.planId);
    }
  }
  return planIds;
}

/** Stores the batch and all that follows from it. Returns the feeds that changed. */
export async function commitBatch(db: Queryable, batch: Batch): Promise<string[]> {
  const changed = [...batch.changed];
  const planRecords = changed.filter((record) => record.entity === 'plan');
  const planIds = planRecords.map((plan) => plan.id);
  const reshaped = plansWithNewOutlines(batch);
  const feeds = [changed.map((record) => record.planId)];

  if (planIds.length > 0) feeds.push(await rememberReaders(db, planIds));
  await writeBatch(db, batch);
  if (planIds.length > 0) await enrolOwners(db, planIds);
  for (const planId of reshaped) await summarisePlan(db, planId);
  for (const plan of planRecords) if (plan.deleted) await erasePlan(db, plan.id);

  const relisted = [...planIds, ...reshaped];
  if (relisted.length > 0) feeds.push(await readerIds(db, relisted));
  return feeds.flat();
}
