import { DATED_FIGURES, seasonOf, withSeasons } from '@tallmo/domain/growth';
import { LIMITS } from '@tallmo/domain/limits';
import { mergePhotoKeys } from '@tallmo/domain/notes/photos';
import { placementAfter, takesOut, UNPLACED, type Placement } from '@tallmo/domain/ownership';
import { checkPayload, completeRecord } from '@tallmo/domain/records/checkPayload';
import { keyOf, kindOf, type Values } from '@tallmo/domain/records/kinds';
import { refused, type Refused } from '@tallmo/domain/refusals';
import { writeRefusal } from '@tallmo/domain/roles';
import type { FirstApplied } from '@tallmo/domain/sync/wire';
import type { Setter } from '../store/log';
import { parentOf, targetOf, type Batch, type BatchRecord } from './batch';
import { isChange, type Envelope, type OpenedChange } from './envelope';

/** A change that is allowed and well formed, with its values in their stored form. */
export interface Sound {
  change: OpenedChange;
  /** What it meets. */
  record: BatchRecord | undefined;
  values: Values;
  baseVersion: number;
  conflicts: boolean;
}

function forbiddenBecause(batch: Batch, change: OpenedChange, record: BatchRecord | undefined) {
  const plan = batch.plans.get(change.planId);
  const createsPlan = !plan && change.entity === 'plan' && change.baseVersion === 0;
  const role = createsPlan && change.op === 'upsert' ? 'owner' : plan?.role;
  if (!role) return refused('not_a_member');
  const { entity, op, payload } = change;
  const whose = !record ? 'new' : record.data.authorId === batch.userId ? 'own' : 'theirs';
  return writeRefusal(role, { entity, op, payload, record: whose });
}

function misplacedBecause({ organisations }: Batch, held: Placement | undefined, next: Placement) {
  if (held?.orgId && takesOut(held, next) && !organisations.get(held.orgId)) {
    return refused('admin_takes_plan_out');
  }
  const intrudes = next.orgId && next.orgId !== held?.orgId && !organisations.has(next.orgId);
  return intrudes ? refused('not_in_organisation') : null;
}

function goneBecause(batch: Batch, change: OpenedChange, record: BatchRecord | undefined) {
  const { planId, entity, payload } = change;
  if (batch.plans.get(planId)?.deleted) return refused('plan_deleted');
  const kind = kindOf(entity);
  if (record?.deleted && kind.conflictRule === 'author')
    return refused('record_deleted', { entity });
  if (!record && (change.op === 'delete' || change.baseVersion > 0 || change.lost)) {
    return refused('record_missing', { entity });
  }

  // Only the stand that it will be on counts, so work can be moved off a deleted one.
  const parent =
    'standId' in kind.fields && (parentOf(planId, payload) ?? parentOf(planId, record?.data));
  if (!parent) return null;
  const stand = batch.records.get(keyOf(parent));
  if (!stand) return refused('stand_missing', { standId: parent.id });
  if (!stand.deleted) return null;
  const [lon, lat] = stand.data.labelPoint as [number, number];
  const { id: standId, version } = stand;
  return refused('stand_deleted', {
    standId,
    number: String(stand.data.number),
    version,
    lon,
    lat,
  });
}

/** The season in which its author made it, unless that device's clock was plainly wrong. */
function seasonOfChange({ madeAt }: OpenedChange, present: number) {
  const claimed = seasonOf(madeAt);
  return claimed <= present && claimed >= present - 10 ? claimed : present;
}

function checkedValues(batch: Batch, change: OpenedChange, record: BatchRecord | undefined) {
  const { entity, payload } = change;
  const checked = checkPayload(entity, payload);
  if (!checked.ok) return checked;
  if (entity === 'stand' && DATED_FIGURES.some((figure) => figure in payload)) {
    checked.value = withSeasons(checked.value, seasonOfChange(change, batch.season));
  }
  return record ? checked : completeRecord(entity, checked.value);
}

/** Versions from two epochs can't be compared. The server's own times can. */
function cameLater({ first, receivedAt }: Setter, than: FirstApplied): boolean {
  if (first?.epoch === than.epoch) return first.version > than.version;
  return new Date(first?.at ?? receivedAt) > new Date(than.at);
}

/** What a change to a note or a comment sets, given what its author's other devices have set. */
function besideOtherDevices(
  batch: Batch,
  change: OpenedChange,
  record: BatchRecord,
  sent: Values,
): Values {
  const { first, was } = change;
  const values: Values = {};
  for (const field in sent) {
    const setter = batch.setters.get(change)?.(field);
    if (field === 'photoKeys' && was) {
      values[field] = mergePhotoKeys(
        record.data[field] as string[],
        was.photoKeys,
        sent[field] as string[],
      );
    } else if (!(first && setter && cameLater(setter, first))) values[field] = sent[field];
  }
  return values;
}

/** The later of the version that its author saw, and that which their own earlier change made. */
function baseOf(batch: Batch, { baseVersion, entityId, after = [] }: OpenedChange): number {
  let base = baseVersion;
  for (const id of after) {
    const earlier = batch.results.get(id);
    if (earlier?.status === 'applied' && earlier.entityId === entityId)
      base = Math.max(base, earlier.version);
  }
  return base;
}

/** Checks a change that is no replay, in the protocol's order: 403, 410, 422, conflict. */
export function judge(batch: Batch, change: Envelope): Sound | Refused {
  const plan = batch.plans.get(change.planId ?? '');
  if (!isChange(change)) return plan && !plan.role ? refused('not_a_member') : change.fault;
  const { entity, op } = change;
  const record = targetOf(batch, change);
  const refusal = forbiddenBecause(batch, change, record) ?? goneBecause(batch, change, record);
  if (refusal) return refusal;

  const checked = checkedValues(batch, change, record);
  if (!checked.ok)
    return refused('invalid_field', { entity, field: checked.field ?? '', fault: checked.message });
  const asks = kindOf(entity).conflictRule === 'ask';
  const values =
    record && !asks ? besideOtherDevices(batch, change, record, checked.value) : checked.value;

  if (entity === 'plan') {
    const held = record?.data as Placement | undefined;
    const next = op === 'delete' ? UNPLACED : placementAfter(held, values);
    const misplaced = misplacedBecause(batch, held, next);
    if (misplaced) return misplaced;
    if (next.orgOwns !== (values.orgOwns ?? held?.orgOwns)) values.orgOwns = next.orgOwns;
  }
  const { photoKeys } = values;
  if (Array.isArray(photoKeys) && photoKeys.length > LIMITS.notePhotos) {
    return refused('too_many_photos', { most: LIMITS.notePhotos });
  }
  const baseVersion = baseOf(batch, change);
  const isStale = asks && record?.version !== baseVersion;
  const conflicts = Boolean(record && (isStale || change.lost || batch.unseen.has(change)));
  const addsStand = entity === 'stand' && op === 'upsert' && (!record || record.deleted);
  if (addsStand && !conflicts && plan && plan.standCount >= LIMITS.planStands) {
    return refused('too_many_stands', { most: LIMITS.planStands });
  }
  return { change, record, values, baseVersion, conflicts };
}
