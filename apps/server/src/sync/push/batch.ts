import type { Boundary } from '@tallmo/domain/geo/geometry';
import { DATED_FIGURES, SEASON_FIELDS, seasonOf } from '@tallmo/domain/growth';
import { keyOf, kindOf, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import type { ChangeResult } from '@tallmo/domain/sync/wire';
import { id } from '@tallmo/domain/values';
import type { Queryable } from '../../db/pool';
import { holdOrganisations } from '../../organisations/queries';
import { lockPlans, type LockedPlan } from '../../plans/access';
import { requireEpoch } from '../epoch';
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
import { isChange, type Envelope, type OpenedChange } from './envelope';

/** A stored stand's `data` is whole only with its `boundary`, and else has `standFieldsFor` the batch. */
export interface BatchRecord extends StoredRecord {
  /** A stand's outline, when a change in the batch may need it. */
  boundary?: Boundary;
  redrawn?: boolean;
  /** Its `seq` before the batch changed it. */
  seqBefore?: number;
}

/** All that a push reads, held in memory while its changes are judged one by one. */
export interface Batch extends Sender {
  /** The server's time, as text and in milliseconds. */
  at: string;
  now: number;
  season: number;
  plans: Map<string, LockedPlan>;
  /** The sender's organisations by id, each with whether they are its admin. */
  organisations: Map<string, boolean>;
  results: Map<string, Remembered>;
  records: Map<string, BatchRecord>;
  /** For the changes to notes and comments that are sent again after a restore from backup. */
  setters: Map<OpenedChange, SetterOf>;
  /** For the deletes that would take work which their author had not seen. */
  unseen: Map<OpenedChange, { count: number; seqs: number[] }>;
  log: LogEntry[];
  /** How many of the log's entries PostgreSQL has been sent, and when it has stored them. */
  logged: { count: number; stored?: Promise<unknown> };
  /** Each with the record as it was met. */
  conflicts: {
    change: OpenedChange;
    record: BatchRecord;
    result: Extract<ChangeResult, { status: 'conflict' }>;
  }[];
  /** The plan whose results are to say what the server set. */
  newsPlanId?: string;
}

export const emptyBatch = (
  userId: string,
  plans: Map<string, LockedPlan>,
  now = Date.now(),
): Batch => ({
  userId,
  sessionId: null,
  at: new Date(now).toISOString(),
  now,
  season: seasonOf(now),
  plans,
  organisations: new Map(),
  results: new Map(),
  records: new Map(),
  setters: new Map(),
  unseen: new Map(),
  log: [],
  logged: { count: 0 },
  conflicts: [],
});

export const targetOf = (batch: Batch, { key }: OpenedChange) => batch.records.get(key);

/** As it is now, whatever later changes do to it. */
export const snapshotOf = (record: BatchRecord) => ({ ...record, data: { ...record.data } });

export const changedRecords = (batch: Batch) =>
  [...batch.records.values()].filter(({ isNew, written }) => isNew || written);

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
  seenEpoch: string | undefined,
  envelopes: Envelope[],
) {
  const changes = envelopes.filter(isChange);
  const placesPlans = changes.some(({ entity }) => entity === 'plan');
  const organisations = placesPlans ? await holdOrganisations(db, userId) : new Map();
  const [epoch, plans] = await Promise.all([
    requireEpoch(db, seenEpoch),
    lockPlans(db, distinct(envelopes.map((sent) => sent.planId)), userId),
  ]);
  const batch = { ...emptyBatch(userId, plans), sessionId, organisations };

  const allowed = changes.filter(
    ({ planId }) => plans.get(planId)?.role && !plans.get(planId)?.deleted,
  );
  const standFields = standFieldsFor(allowed);
  const named = [...envelopes.map(({ id }) => id), ...changes.flatMap(({ after }) => after)];
  [, batch.results] = await Promise.all([
    loadRecords(db, batch, new Map(allowed.map(({ key, ref }) => [key, ref])), standFields),
    readResults(db, userId, distinct(named)),
  ]);
  const parents = new Map<string, RecordRef>();
  for (const change of allowed.filter(({ entity }) => entity !== 'stand')) {
    const { planId, payload } = change;
    const parent = parentOf(planId, payload) ?? parentOf(planId, targetOf(batch, change)?.data);
    if (parent && !batch.records.has(keyOf(parent))) parents.set(keyOf(parent), parent);
  }
  await loadRecords(db, batch, parents, standFields);
  const onStored = allowed.filter((change) => targetOf(batch, change));
  await loadUnseen(db, batch, epoch, onStored);
  await loadSetters(db, batch, onStored);
  await loadWholeStands(db, batch, onStored);
  return { epoch, batch };
}

/** What the changes set, the seasons that come with that, and what tells of a deleted parent. */
function standFieldsFor(changes: OpenedChange[]): string[] {
  const fields = new Set<string>();
  for (const { entity, payload } of changes) {
    if (entity !== 'stand') fields.add('number').add('labelPoint');
    else for (const field in payload) fields.add(field);
  }
  for (const figure of DATED_FIGURES) if (fields.has(figure)) fields.add(SEASON_FIELDS[figure]);
  return TABLES.stand.fields.filter((field) => fields.has(field));
}

async function loadRecords(
  db: Queryable,
  batch: Batch,
  wanted: Map<string, RecordRef>,
  standFields: string[],
) {
  for (const record of await readRecords(db, [...wanted.values()], standFields))
    batch.records.set(keyOf(record), record);
}

/** How many entries of unseen work are listed for one delete, and for all of a push's together. */
const LISTED = { each: 50, all: 1_000 };

async function loadUnseen(db: Queryable, batch: Batch, epoch: string, changes: OpenedChange[]) {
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

async function loadSetters(db: Queryable, batch: Batch, changes: OpenedChange[]) {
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
async function loadWholeStands(db: Queryable, batch: Batch, changes: OpenedChange[]) {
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
  const [boundaries, wholes] = await Promise.all([
    readBoundaries(db, stands),
    readRecords(db, stands),
  ]);
  stands.forEach((stand, place) =>
    Object.assign(stand, wholes[place], { boundary: boundaries[place] }),
  );
}
