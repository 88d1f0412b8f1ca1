import { isDeepStrictEqual } from 'node:util';
import { boundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import type { Boundary } from '@tallmo/domain/geo/geometry';
import { keyOf, makerField, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import type { ChangeResult } from '@tallmo/domain/sync/wire';
import type { LockedPlan } from '../../plans/access';
import type { LoggedChange } from '../store/log';
import type { Batch, BatchRecord } from './batch';
import type { OpenedChange } from './envelope';
import type { Sound } from './judge';

/** What the log keeps of a change besides its values. */
type Origin = Pick<
  LoggedChange,
  'id' | 'madeAt' | 'action' | 'kind' | 'details' | 'settles' | 'first' | 'relayed'
>;
interface Happening extends Pick<LoggedChange, 'status' | 'op' | 'version' | 'baseVersion'> {
  history?: ReturnType<typeof beforeAndAfter>;
}

const planOf = (batch: Batch, { planId }: RecordRef) => batch.plans.get(planId) as LockedPlan;

export const wholeData = ({ data, boundary }: BatchRecord): Values =>
  boundary ? { ...data, geometry: boundary } : data;

const YEAR_MS = 365 * 24 * 3_600_000;

/** A note written in the forest on Monday is dated Monday, unless that clock was plainly wrong. */
const believed = (madeAt = 0, { now }: Batch) =>
  madeAt < now && madeAt > now - YEAR_MS ? madeAt : undefined;

function log(batch: Batch, ref: RecordRef, origin: Origin, happening: Happening): number {
  const entry: LoggedChange = {
    id: origin.id,
    planId: ref.planId,
    seq: ++planOf(batch, ref).counter,
    entity: ref.entity,
    entityId: ref.id,
    status: happening.status,
    op: happening.op,
    version: happening.version,
    baseVersion: happening.baseVersion,
    values: happening.history?.values,
    previous: happening.history?.previous,
    madeAt: believed(origin.madeAt, batch),
    action: origin.action,
    kind: origin.kind,
    details: origin.details,
    settles: origin.settles,
    first: origin.first,
    relayed: origin.relayed,
  };
  batch.log.push(entry);
  batch.results.set(entry.id, entry);
  return entry.seq;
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

/** Logs a change, and brings the record to its next version. */
export function write(
  batch: Batch,
  record: BatchRecord,
  op: Happening['op'],
  values: Values,
  origin: Origin,
) {
  const version = ++record.version;
  const history = op === 'create' ? undefined : beforeAndAfter(record, values);
  record.seqBefore ??= record.seq;
  record.seq = log(batch, record, origin, { status: 'applied', op, version, history });
  if (record.deleted) record.wholeSeq = record.seq;

  const deleted = op === 'delete';
  let fields = values;
  if (record.entity === 'plan') planOf(batch, record).deleted = deleted;
  if (record.entity === 'stand') {
    planOf(batch, record).standCount += Number(record.deleted) - Number(deleted);
    if (values.geometry) {
      const { geometry, ...figures } = values;
      Object.assign(record, { boundary: geometry, redrawn: true });
      fields = figures;
    }
  }
  record.deleted = deleted;
  Object.assign(record.data, fields, { updatedAt: batch.at, updatedBy: batch.userId });
  if (!record.isNew) record.written = Object.assign({}, record.written, fields);
  return record;
}

function makersMark(batch: Batch, { entity }: RecordRef, { madeAt }: Origin): Values {
  const maker = makerField(entity);
  const createdAt = believed(madeAt, batch) ?? batch.now;
  return maker ? { [maker]: batch.userId, createdAt: new Date(createdAt).toISOString() } : {};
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
  const data = makersMark(batch, ref, origin);
  const { planId, entity, id } = ref;
  const unmade = { planId, entity, id, isNew: true, version: 0, deleted: true, seq: 0, data };
  batch.records.set(keyOf(ref), unmade);
  return write(batch, unmade, 'create', values, origin);
}

const withFigures = ({ change, values }: Sound): Values =>
  change.entity === 'stand' && values.geometry
    ? { ...values, ...boundaryFigures(values.geometry as Boundary) }
    : values;

/** Where these fields of the record are not as the change's payload has them. */
function setByServer(record: BatchRecord, fields: Values, { payload }: OpenedChange) {
  const held = wholeData(record);
  let set: Values | undefined;
  for (const field in fields) {
    if (!isDeepStrictEqual(held[field], payload[field])) (set ??= {})[field] = held[field];
  }
  return set;
}

export function applyChange(batch: Batch, sound: Sound): ChangeResult {
  const { change, record } = sound;
  const [ref, values] = [change.ref, withFigures(sound)];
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
    history: beforeAndAfter(record, withFigures(sound)),
  });
}
