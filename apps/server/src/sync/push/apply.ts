import { boundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import type { Boundary } from '@tallmo/domain/geo/geometry';
import { keyOf, makerField, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import type { Change, ChangeResult } from '@tallmo/domain/sync/wire';
import type { LockedPlan } from '../../plans/access';
import type { LoggedChange } from '../store/log';
import { refOf, type Batch, type BatchRecord } from './batch';
import type { Verdict } from './judge';

type Happening = Pick<LoggedChange, 'id' | 'status' | 'op' | 'values' | 'previous'>;

const planOf = (batch: Batch, { planId }: RecordRef) => batch.plans.get(planId) as LockedPlan;

/** As it is now. A later change in the batch leaves this alone. */
const wholeData = ({ data, boundary }: BatchRecord): Values =>
  boundary ? { ...data, geometry: boundary } : { ...data };

function log(batch: Batch, record: BatchRecord, happening: Happening): number {
  const { planId, entity, id: entityId, version } = record;
  const seq = ++planOf(batch, record).counter;
  const { id, status, op, values, previous } = happening;
  batch.log.push({ id, status, planId, seq, entity, entityId, op, version, values, previous });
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

function write(batch: Batch, record: BatchRecord, values: Values, happening: Happening) {
  const deleted = happening.op === 'delete';
  let fields = values;
  if (record.entity === 'stand') {
    planOf(batch, record).standCount += Number(record.deleted) - Number(deleted);
    if (values.geometry) {
      const { geometry, ...attributes } = values;
      record.boundary = geometry as Boundary;
      batch.redrawn.set(record, record.boundary);
      fields = attributes;
    }
  }
  record.written = { ...record.written, ...fields, updatedAt: batch.at, updatedBy: batch.userId };
  Object.assign(record.data, record.written);
  record.version += 1;
  record.seq = log(batch, record, happening);
  if (record.deleted) record.wholeSeq = record.seq;
  record.deleted = deleted;
  batch.changed.add(record);
}

/** A note written in the forest on Monday is dated Monday, unless that clock was plainly wrong. */
function believableTime(claimed: string, now: string): string {
  const YEAR_MS = 365 * 24 * 3_600_000;
  const age = Date.parse(now) - Date.parse(claimed);
  return age >= 0 && age < YEAR_MS ? new Date(claimed).toISOString() : now;
}

/** `values` holds every field, and a stand's holds its boundary's figures too. */
export function createRecord(
  batch: Batch,
  ref: RecordRef,
  values: Values,
  change: Pick<Change, 'id' | 'createdAt'>,
): BatchRecord {
  if (ref.entity === 'plan') {
    batch.plans.set(ref.id, {
      id: ref.id,
      counter: 0,
      standCount: 0,
      deleted: false,
      role: 'owner',
    });
  }
  const maker = makerField(ref.entity);
  const data = maker
    ? { [maker]: batch.userId, createdAt: believableTime(change.createdAt, batch.at) }
    : {};
  const record = {
    ...ref,
    isNew: true,
    version: 0,
    deleted: true,
    seq: 0,
    wholeSeq: 0,
    data,
    written: data,
  };
  batch.records.set(keyOf(ref), record);
  write(batch, record, values, { id: change.id, status: 'applied', op: 'create' });
  return record;
}

/** Carries out the verdict on a change that was not rejected. */
export function carryOut(batch: Batch, verdict: Exclude<Verdict, { code: number }>): ChangeResult {
  const { status, change, record } = verdict;
  const { id } = change;
  const boundary = change.entity === 'stand' && (verdict.values.geometry as Boundary | undefined);
  const values = boundary ? { ...verdict.values, ...boundaryFigures(boundary) } : verdict.values;
  if (!record) {
    const { version } = createRecord(batch, refOf(change), values, change);
    return { id, status: 'applied', version };
  }

  const restores = record.deleted && status === 'applied';
  const op = change.op === 'delete' ? 'delete' : restores ? 'restore' : 'update';
  const happening: Happening = { id, status, op, ...beforeAndAfter(record, values) };
  if (status === 'conflict') {
    if (!batch.results.has(id)) log(batch, record, happening);
    const server = { version: record.version, data: wholeData(record) };
    return { id, status, server: record.deleted ? { ...server, deleted: true } : server };
  }

  write(batch, record, values, happening);
  if (record.entity === 'plan') planOf(batch, record).deleted = record.deleted;
  return { id, status, version: record.version };
}
