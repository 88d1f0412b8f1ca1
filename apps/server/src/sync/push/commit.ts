import type { Boundary } from '@tallmo/domain/geo/geometry';
import { boundaryTexts } from '@tallmo/domain/geo/packing';
import type { Queryable } from '../../db/pool';
import { mapGivingWay } from '../../giveWay';
import { readerIds, rememberReaders, saveCounters } from '../../plans/access';
import { endSharing, enrolOwners, summarisePlan } from '../../plans/lifecycle';
import { appendToLog } from '../store/log';
import { writeBoundaries, writeRecords } from '../store/records';
import { changedRecords, type Batch } from './batch';

async function storeRecords(db: Queryable, batch: Batch): Promise<void> {
  const changed = changedRecords(batch);
  await writeRecords(db, changed, [batch.at, batch.userId]);
  const boundaries = await mapGivingWay(
    changed.filter(({ redrawn }) => redrawn),
    ({ planId, id, boundary }) => ({ planId, id, ...boundaryTexts(boundary as Boundary) }),
  );
  const logged = new Set(batch.log.map((entry) => 'seq' in entry && entry.planId));
  const moved = [...batch.plans.values()].filter((plan) => logged.has(plan.id));
  await Promise.all([writeBoundaries(db, boundaries), saveCounters(db, moved)]);
}

const LOGGED_AT_ONCE = 200;

function sendLog(db: Queryable, batch: Batch) {
  const { log, logged } = batch;
  const stored = Promise.all([
    logged.stored,
    appendToLog(db, batch, batch.at, log.slice(logged.count)),
  ]);
  // Its failure is heard when the batch is written.
  stored.catch(() => {});
  batch.logged = { count: log.length, stored };
  return stored;
}

/** Call between actions. PostgreSQL then stores a long push's log while the rest is judged. */
export function logAhead(db: Queryable, batch: Batch): void {
  if (batch.log.length - batch.logged.count >= LOGGED_AT_ONCE) void sendLog(db, batch);
}

/** A few statements do for any batch. */
export const writeBatch = (db: Queryable, batch: Batch) =>
  Promise.all([storeRecords(db, batch), sendLog(db, batch)]);

/** The plans whose extent or totals may have changed. */
export function reshapedPlans(batch: Batch): Set<string> {
  const planIds = new Set<string>();
  for (const entry of batch.log) {
    if (entry.status !== 'applied' || entry.entity !== 'stand') continue;
    if (entry.op !== 'update' || entry.values?.geometry) planIds.add(entry.planId);
  }
  return planIds;
}

/** Stores the batch and all that follows from it. Returns the feeds that changed. */
export async function commitBatch(db: Queryable, batch: Batch): Promise<string[]> {
  const changed = changedRecords(batch);
  const planRecords = changed.filter((record) => record.entity === 'plan');
  const planIds = planRecords.map((plan) => plan.id);
  const reshaped = reshapedPlans(batch);
  const feeds = [changed.map((record) => record.planId)];

  if (planIds.length > 0) feeds.push(await rememberReaders(db, planIds));
  await writeBatch(db, batch);
  if (planIds.length > 0) await enrolOwners(db, planIds);
  for (const planId of reshaped) await summarisePlan(db, planId);
  for (const plan of planRecords) if (plan.deleted) await endSharing(db, plan.id);

  const relisted = [...planIds, ...reshaped];
  if (relisted.length > 0) feeds.push(await readerIds(db, relisted));
  return feeds.flat();
}
