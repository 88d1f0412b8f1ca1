import type { Boundary } from '@tallmo/domain/geo/geometry';
import { SEASON_FIELDS, seasonOf } from '@tallmo/domain/growth';
import { keyOf, kindOf, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import type { Change, ChangeResult } from '@tallmo/domain/sync/wire';
import { id } from '@tallmo/domain/values';
import type { Queryable } from '../../db/pool';
import { holdOrganisations } from '../../organisations/queries';
import { lockPlans, type LockedPlan } from '../../plans/access';
import { seenThrough, type Head } from '../pull/cursor';
import { findUnseen } from '../store/history';
import {
  readResults,
  readSetters,
  type LogEntry,
  type Remembered,
  type Sender,
  type SetterOf,
} from '../store/log';
import { readBoundaries, readRecords, type StoredRecord } from '../store/records';
import { TABLES } from '../store/tables';
import { isChange, type Envelope } from './envelope';

/**
 * A change makes a new one, so that an action can be taken back. A stored stand's `data` is whole
 * only with its `boundary`, and else has `standFieldsFor` the batch.
 */
export interface BatchRecord extends StoredRecord {
  /** A stand's outline, when a change in the batch may need it. */
  boundary?: Boundary;
  redrawn?: boolean;
  /** Its `seq` before the batch changed it. */
  seqBefore?: number;
}

/** All that a push reads, held in memory while its changes are judged one by one. */
export interface Batch extends Sender {
  at: string;
  season: number;
  plans: Map<string, LockedPlan>;
  /** The sender's organisations by id, each with whether they are its admin. */
  organisations: Map<string, boolean>;
  results: Map<string, Remembered>;
  records: Map<string, BatchRecord>;
  /** For the changes to notes and comments that are sent again after a restore from backup. */
  setters: Map<Change, SetterOf>;
  /** For the deletes that would take work which their author had not seen. */
  unseen: Map<Change, { count: number; seqs: number[] }>;
  log: LogEntry[];
  /** Each with the record as it was met. */
  conflicts: {
    change: Change;
    record: BatchRecord;
    result: Extract<ChangeResult, { status: 'conflict' }>;
  }[];
  /** The plan whose results are to say what the server set. */
  newsPlanId?: string;
}

export const emptyBatch = (userId: string, plans: Map<string, LockedPlan>): Batch => ({
  userId,
  sessionId: null,
  at: new Date().toISOString(),
  season: seasonOf(),
  plans,
  organisations: new Map(),
  results: new Map(),
  records: new Map(),
  setters: new Map(),
  unseen: new Map(),
  log: [],
  conflicts: [],
});

export const refOf = ({ planId, entity, entityId }: Change): RecordRef => ({
  planId,
  entity,
  id: entityId,
});

export const targetOf = (batch: Batch, change: Change) => batch.records.get(keyOf(refOf(change)));

export const changedRecords = (batch: Batch) =>
  [...batch.records.values()].filter(({ written }) => written);

export const headOf = (batch: Batch, planId: string, epoch: string): Head => ({
  planId,
  epoch,
  counter: batch.plans.get(planId)?.counter ?? 0,
});

/** The stand that a record or a payload names as its parent. */
export function parentOf(planId: string, values: Values | undefined): RecordRef | undefined {
  const standId = values?.standId && id.safeParse(values.standId).data;
  return typeof standId === 'string' && standId
    ? { planId, entity: 'stand', id: standId }
    : undefined;
}

const distinct = <Item>(items: (Item | undefined)[]) =>
  [...new Set(items)].filter((item) => item !== undefined);

export async function loadBatch(
  db: Queryable,
  { userId, sessionId }: Sender,
  epoch: string,
  envelopes: Envelope[],
) {
  const changes = envelopes.filter(isChange);
  const placesPlans = changes.some(({ entity }) => entity === 'plan');
  const organisations = placesPlans ? await holdOrganisations(db, userId) : new Map();
  const plans = await lockPlans(db, distinct(envelopes.map((sent) => sent.planId)), userId);
  const batch = { ...emptyBatch(userId, plans), sessionId, organisations };
  const named = [
    ...envelopes.map((sent) => sent.id),
    ...changes.flatMap(({ after = [] }) => after),
  ];
  batch.results = await readResults(db, userId, distinct(named));

  const allowed = changes.filter(
    ({ planId }) => plans.get(planId)?.role && !plans.get(planId)?.deleted,
  );
  const standFields = standFieldsFor(allowed);
  await loadRecords(db, batch, allowed.map(refOf), standFields);
  const parents = allowed
    .filter(({ entity }) => entity !== 'stand')
    .flatMap(
      (change) =>
        parentOf(change.planId, change.payload) ??
        parentOf(change.planId, targetOf(batch, change)?.data) ??
        [],
    );
  await loadRecords(db, batch, parents, standFields);
  const onStored = allowed.filter((change) => targetOf(batch, change));
  await loadUnseen(db, batch, epoch, onStored);
  await loadSetters(db, batch, onStored);
  await loadWholeStands(db, batch, onStored);
  return batch;
}

/** What the changes set, the seasons that come with that, and what tells of a deleted stand. */
function standFieldsFor(changes: Change[]): string[] {
  const set = new Set(changes.flatMap(({ payload }) => Object.keys(payload)));
  const named = TABLES.stand.fields.filter((field) => set.has(field));
  return [...named, ...Object.values(SEASON_FIELDS), 'number', 'labelPoint'];
}

async function loadRecords(db: Queryable, batch: Batch, refs: RecordRef[], standFields: string[]) {
  const wanted = new Map(refs.map((ref) => [keyOf(ref), ref]));
  for (const key of batch.records.keys()) wanted.delete(key);
  for (const record of await readRecords(db, [...wanted.values()], standFields))
    batch.records.set(keyOf(record), record);
}

/** How many entries of unseen work are listed for one delete, and for all of a push's together. */
const LISTED = { each: 50, all: 1_000 };

async function loadUnseen(db: Queryable, batch: Batch, epoch: string, changes: Change[]) {
  const doomed = changes.flatMap((change) => {
    const { planId, entity, entityId, op, seen: cursor } = change;
    if (op !== 'delete' || cursor === undefined || (entity !== 'stand' && entity !== 'plan'))
      return [];
    const head = headOf(batch, planId, epoch);
    const seen = seenThrough(head, cursor);
    return seen < head.counter ? { change, planId, id: entityId, seen } : [];
  });
  const found = await findUnseen(db, doomed, {
    sessionId: batch.sessionId,
    knownIds: [...batch.results.keys()],
    most: Math.min(LISTED.each, Math.ceil(LISTED.all / doomed.length)),
  });
  doomed.forEach(({ change }, place) => {
    const { count = 0, seqs } = found[place] ?? {};
    if (seqs) batch.unseen.set(change, { count, seqs });
  });
}

async function loadSetters(db: Queryable, batch: Batch, changes: Change[]) {
  const resent = changes.filter(
    ({ first, entity }) => first && kindOf(entity).conflictRule === 'author',
  );
  const setters = await readSetters(
    db,
    resent.map((change) => targetOf(batch, change) as BatchRecord),
  );
  resent.forEach((change, place) => batch.setters.set(change, setters[place] as SetterOf));
}

/** The reply to a conflict holds the whole record, and a new boundary's history holds the old. */
async function loadWholeStands(db: Queryable, batch: Batch, changes: Change[]) {
  const met = new Set<BatchRecord>();
  const needed = new Set<BatchRecord>();
  for (const change of changes) {
    if (change.entity !== 'stand') continue;
    const stand = targetOf(batch, change) as BatchRecord;
    const mayConflict =
      met.has(stand) ||
      change.baseVersion !== stand.version ||
      change.lost ||
      batch.unseen.has(change);
    if (mayConflict || change.payload.geometry) needed.add(stand);
    met.add(stand);
  }
  const stands = [...needed];
  const boundaries = await readBoundaries(db, stands);
  const wholes = await readRecords(db, stands);
  stands.forEach((stand, place) =>
    Object.assign(stand, wholes[place], { boundary: boundaries[place] }),
  );
}
