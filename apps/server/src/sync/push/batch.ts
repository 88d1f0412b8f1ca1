import type { Boundary } from '@tallmo/domain/geo/geometry';
import { keyOf, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import type { Change } from '@tallmo/domain/sync/wire';
import { id } from '@tallmo/domain/values';
import type { Queryable } from '../../db/pool';
import { organisationIdsOf } from '../../organisations/queries';
import { lockPlans, type LockedPlan } from '../../plans/access';
import { readResults, type LogEntry, type LoggedResult } from '../store/log';
import { readBoundaries, readRecords, type StoredRecord } from '../store/records';
import type { Envelope } from './envelope';

export interface BatchRecord extends StoredRecord {
  /** A stand's outline, when a change in the batch may need it. */
  boundary?: Boundary;
}

/** All that a push reads, held in memory while its changes are judged one by one. */
export interface Batch {
  userId: string;
  at: string;
  plans: Map<string, LockedPlan>;
  organisationIds: Set<string>;
  results: Map<string, LoggedResult>;
  records: Map<string, BatchRecord>;
  changed: Set<BatchRecord>;
  redrawn: Map<BatchRecord, Boundary>;
  log: LogEntry[];
}

export const refOf = ({ planId, entity, entityId }: Change): RecordRef => ({
  planId,
  entity,
  id: entityId,
});

/** The stand that a record or a payload names as its parent. */
export function parentOf(planId: string, values: Values | undefined): RecordRef[] {
  const standId = values?.standId && id.safeParse(values.standId).data;
  return typeof standId === 'string' && standId ? [{ planId, entity: 'stand', id: standId }] : [];
}

export function emptyBatch(userId: string, plans: Map<string, LockedPlan>): Batch {
  return {
    userId,
    at: new Date().toISOString(),
    plans,
    organisationIds: new Set(),
    results: new Map(),
    records: new Map(),
    changed: new Set(),
    redrawn: new Map(),
    log: [],
  };
}

const distinct = (ids: (string | undefined)[]) =>
  [...new Set(ids)].filter((value) => value !== undefined);

export async function loadBatch(db: Queryable, userId: string, envelopes: Envelope[]) {
  const plans = await lockPlans(db, distinct(envelopes.map((sent) => sent.planId)), userId);
  const batch = emptyBatch(userId, plans);
  batch.results = await readResults(db, userId, distinct(envelopes.map((sent) => sent.id)));

  const changes = envelopes.filter((sent): sent is Change => !('fault' in sent));
  if (changes.some(({ payload }) => payload.orgId)) {
    batch.organisationIds = await organisationIdsOf(db, userId);
  }

  async function load(refs: RecordRef[]) {
    const records = await readRecords(db, refs);
    for (const record of records) batch.records.set(keyOf(record), record);
    return records;
  }
  const allowed = changes.filter((change) => plans.get(change.planId)?.role);
  const targets = await load(allowed.map(refOf));
  await load([
    ...targets.flatMap((record) => parentOf(record.planId, record.data)),
    ...allowed.flatMap((change) => parentOf(change.planId, change.payload)),
  ]);
  await loadBoundaries(db, batch, allowed);
  return batch;
}

/** The reply to a conflict holds the whole record, and a new boundary's history holds the old. */
async function loadBoundaries(db: Queryable, batch: Batch, changes: Change[]) {
  const met = new Set<BatchRecord>();
  const needed = new Set<BatchRecord>();
  for (const change of changes) {
    const record = batch.records.get(keyOf(refOf(change)));
    if (!record || change.entity !== 'stand') continue;
    const mayConflict = met.has(record) || change.baseVersion !== record.version;
    if (mayConflict || change.payload.geometry) needed.add(record);
    met.add(record);
  }
  const stands = [...needed];
  const boundaries = await readBoundaries(db, stands);
  stands.forEach((stand, place) => (stand.boundary = boundaries[place] as Boundary));
}
