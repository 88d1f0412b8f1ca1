import { seasonOf, withSeasons } from '@tallmo/domain/growth';
import { LIMITS } from '@tallmo/domain/limits';
import { checkPayload, completeRecord } from '@tallmo/domain/records/checkPayload';
import { keyOf, kindOf, type Values } from '@tallmo/domain/records/kinds';
import { NOT_A_MEMBER, writeRefusal } from '@tallmo/domain/roles';
import type { Change } from '@tallmo/domain/sync/wire';
import { grouped } from '@tallmo/domain/values';
import { parentOf, refOf, type Batch, type BatchRecord } from './batch';
import type { Envelope } from './envelope';

export type Verdict =
  | { status: 'rejected'; code: 403 | 410 | 422; message: string }
  | { status: 'conflict'; change: Change; values: Values; record: BatchRecord }
  | { status: 'applied'; change: Change; values: Values; record: BatchRecord | undefined };

export const TOO_MANY_STANDS = `A plan can have at most ${grouped(LIMITS.planStands)} stands.`;

const rejected = (code: 403 | 410 | 422, message: string): Verdict => ({
  status: 'rejected',
  code,
  message,
});

function forbiddenBecause(batch: Batch, change: Change, record: BatchRecord | undefined) {
  const plan = batch.plans.get(change.planId);
  const createsPlan = !plan && change.entity === 'plan' && change.baseVersion === 0;
  const role = createsPlan && change.op === 'upsert' ? 'owner' : plan?.role;
  if (!role) return NOT_A_MEMBER;
  const { entity, op, payload } = change;
  const whose = !record ? 'new' : record.data.authorId === batch.userId ? 'own' : 'theirs';
  return writeRefusal(role, { entity, op, payload, record: whose });
}

function goneBecause(batch: Batch, change: Change, record: BatchRecord | undefined) {
  if (batch.plans.get(change.planId)?.deleted) return 'The plan has been deleted.';
  const kind = kindOf(change.entity);
  const isGone = record
    ? record.deleted && kind.conflictRule === 'author'
    : change.op === 'delete' || change.baseVersion > 0;
  if (isGone) return `The ${kind.label.toLowerCase()} has been deleted.`;
  if (!('standId' in kind.fields)) return null;
  const parents = [record?.data, change.payload].flatMap((data) => parentOf(change.planId, data));
  const orphaned = parents.some((stand) => batch.records.get(keyOf(stand))?.deleted !== false);
  return orphaned ? 'The stand has been deleted.' : null;
}

/** The season in which its author made it, unless that device's clock was plainly wrong. */
function seasonOfChange({ createdAt }: Change, now: string) {
  const [claimed, present] = [seasonOf(createdAt), seasonOf(now)];
  return claimed <= present && claimed >= present - 10 ? claimed : present;
}

/** Checks a change that is no replay, in the protocol's order: 403, 410, 422, conflict. */
export function judge(batch: Batch, change: Envelope): Verdict {
  const plan = batch.plans.get(change.planId ?? '');
  if ('fault' in change) {
    return plan && !plan.role ? rejected(403, NOT_A_MEMBER) : rejected(422, change.fault);
  }
  const { entity, op, payload, baseVersion } = change;
  const record = batch.records.get(keyOf(refOf(change)));

  const refusal = forbiddenBecause(batch, change, record);
  if (refusal) return rejected(403, refusal);
  const absence = goneBecause(batch, change, record);
  if (absence) return rejected(410, absence);

  let checked = checkPayload(entity, payload);
  if (checked.ok && entity === 'stand')
    checked.value = withSeasons(checked.value, seasonOfChange(change, batch.at));
  if (checked.ok && !record) checked = completeRecord(entity, checked.value);
  if (!checked.ok) return rejected(422, checked.message);
  const values = checked.value;

  const { orgId } = values;
  if (typeof orgId === 'string' && orgId !== record?.data.orgId) {
    if (!batch.organisationIds.has(orgId)) return rejected(403, "You aren't in that organisation.");
  }
  const addsStand = entity === 'stand' && op === 'upsert' && (!record || record.deleted);
  if (addsStand && plan && plan.standCount >= LIMITS.planStands) {
    return rejected(422, TOO_MANY_STANDS);
  }

  const isStale = record && kindOf(entity).conflictRule === 'ask' && record.version !== baseVersion;
  return isStale
    ? { status: 'conflict', change, values, record }
    : { status: 'applied', change, values, record };
}
