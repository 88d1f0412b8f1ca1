import { isDeepStrictEqual } from 'node:util';
import { boundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import type { Boundary } from '@tallmo/domain/geo/geometry';
import { keyOf, makerField, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import type { Change, ChangeResult } from '@tallmo/domain/sync/wire';
import type { LockedPlan } from '../../plans/access';
import type { LoggedChange } from '../store/log';
import { refOf, type Batch, type BatchRecord } from './batch';
import type { Sound } from './judge';

/** What the log keeps of a change besides its values. */
type Origin = Pick<
  Change,
  'id' | 'createdAt' | 'action' | 'kind' | 'details' | 'settles' | 'first' | 'relayed'
>;
type Happening = Pick<
  LoggedChange,
  'status' | 'op' | 'version' | 'baseVersion' | 'values' | 'previous'
>;

const planOf = (batch: Batch, { planId }: RecordRef) => batch.plans.get(planId) as LockedPlan;

export const wholeData = ({ data, boundary }: BatchRecord): Values =>
  boundary ? { ...data, geometry: boundary } : data;

/** A note written in the forest on Monday is dated Monday, unless that clock was plainly wrong. */
function believableTime(claimed: string, now: string): string {
  const YEAR_MS = 365 * 24 * 3_600_000;
  const made = new Date(claimed);
  const age = Date.parse(now) - made.getTime();
  return age > 0 && age < YEAR_MS ? made.toISOString() : now;
}

function log(batch: Batch, ref: RecordRef, origin: Origin, happening: Happening): number {
  const { id, action, kind, details, settles, first, relayed } = origin;
  const { planId, entity, id: entityId } = ref;
  const seq = ++planOf(batch, ref).counter;
  const madeAt = believableTime(origin.createdAt, batch.at);
  const entry = Object.assign(happening, {
    id,
    planId,
    seq,
    entity,
    entityId,
    madeAt,
    action,
    kind,
    details,
    settles,
    first,
    relayed,
  });
  batch.log.push(entry);
  batch.results.set(id, entry);
  return seq;
}

/** What the history keeps of a change: the values it sets, and those it meets. */
function beforeAndAfter(record: BatchRecord, written: Values) {
  const held = wholeData(record);
  const values: Values = {};
  const previous: Values = {};
  for (const field in written) {
    if (field === 'labelPoint' || field === 'box') continue;
    values[field] = written[field];
    previous[field] = held[field];
  }
  return { values, previous };
}

/** Logs a change, and gives the record's next version its place in the batch. */
export function write(
  batch: Batch,
  record: BatchRecord,
  op: Happening['op'],
  values: Values,
  origin: Origin,
) {
  const version = record.version + 1;
  const history = op !== 'create' && beforeAndAfter(record, values);
  const seq = log(batch, record, origin, { status: 'applied', op, version, ...history });
  const deleted = op === 'delete';
  const seqBefore = record.seqBefore ?? record.seq;
  // A spread that adds fields is many times slower than Object.assign.
  const next = Object.assign({}, record, { version, deleted, seq, seqBefore });
  if (record.deleted) next.wholeSeq = seq;

  const stamp = { updatedAt: batch.at, updatedBy: batch.userId };
  next.written = Object.assign({}, record.written, values, stamp);
  if (record.entity === 'plan') planOf(batch, record).deleted = deleted;
  if (record.entity === 'stand') {
    planOf(batch, record).standCount += Number(record.deleted) - Number(deleted);
    if (values.geometry) {
      const { geometry, ...written } = next.written;
      Object.assign(next, { written, boundary: geometry, redrawn: true });
    }
  }
  next.data = op === 'create' ? next.written : Object.assign({}, record.data, next.written);
  batch.records.set(keyOf(record), next);
  return next;
}

function makersMark(batch: Batch, { entity }: RecordRef, { createdAt }: Origin): Values {
  const maker = makerField(entity);
  return maker ? { [maker]: batch.userId, createdAt: believableTime(createdAt, batch.at) } : {};
}

/** `values` holds every field, and a stand's holds its boundary's figures too. */
export function createRecord(batch: Batch, ref: RecordRef, values: Values, origin: Origin) {
  if (ref.entity === 'plan') {
    batch.plans.set(ref.id, {
      id: ref.id,
      counter: 0,
      standCount: 0,
      deleted: true,
      role: 'owner',
    });
  }
  const written = makersMark(batch, ref, origin);
  const { planId, entity, id } = ref;
  const unmade = {
    planId,
    entity,
    id,
    isNew: true,
    version: 0,
    deleted: true,
    seq: 0,
    wholeSeq: 0,
    data: {},
    written,
  };
  return write(batch, unmade, 'create', values, origin);
}

const withFigures = ({ change, values }: Sound): Values =>
  change.entity === 'stand' && values.geometry
    ? { ...values, ...boundaryFigures(values.geometry as Boundary) }
    : values;

/** Where these fields of the record are not as the change's payload has them. */
function setByServer(record: BatchRecord, fields: Values, { payload }: Change) {
  const held = wholeData(record);
  let set: Values | undefined;
  for (const field in fields) {
    if (!isDeepStrictEqual(held[field], payload[field])) (set ??= {})[field] = held[field];
  }
  return set;
}

export function applyChange(batch: Batch, sound: Sound): ChangeResult {
  const { change, record } = sound;
  const [ref, values] = [refOf(change), withFigures(sound)];
  const op = change.op === 'delete' ? 'delete' : record?.deleted ? 'restore' : 'update';
  const next = record
    ? write(batch, record, op, values, change)
    : createRecord(batch, ref, values, change);
  const result = { id: change.id, status: 'applied', version: next.version } as const;
  if (change.planId !== batch.newsPlanId) return result;
  const named = { ...change.payload, ...values, ...(!record && makersMark(batch, ref, change)) };
  return Object.assign(result, { set: setByServer(next, named, change) });
}

/** Enters the change in the history as not applied, once. */
export function logConflict(batch: Batch, sound: Sound, record: BatchRecord): void {
  const { change, baseVersion } = sound;
  if (batch.results.has(change.id)) return;
  log(batch, record, change, {
    status: 'conflict',
    op: change.op === 'delete' ? 'delete' : 'update',
    version: record.version,
    baseVersion,
    ...beforeAndAfter(record, withFigures(sound)),
  });
}
