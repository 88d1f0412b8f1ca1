import { LIMITS } from '@tallmo/domain/limits';
import { groupBy } from '@tallmo/domain/lists';
import { ENTITIES, keyOf, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import { refused, type Refused } from '@tallmo/domain/refusals';
import type { Change } from '@tallmo/domain/sync/wire';
import { id, list, oneOf, text, whole } from '@tallmo/domain/values';
import * as z from 'zod';
import { mapGivingWay } from '../../giveWay';

const isObject = (value: unknown): value is Values =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

const flag = z.boolean('must be true or false');
const version = whole(0, 2 ** 31 - 1);

/** Left out or null, it is not there. */
const optional = <Schema extends z.ZodType>(schema: Schema) =>
  schema
    .nullable()
    .transform((value) => value ?? undefined)
    .optional();

/** PostgreSQL stores neither a NUL nor half of a surrogate pair, which JSON writes like this. */
const UNSTORABLE = /\\u(0000|d[89a-f])/;

function fitsTheLog(details: unknown): boolean {
  try {
    const json = JSON.stringify(details);
    return isObject(details) && json.length <= LIMITS.actionDetailsLength && !UNSTORABLE.test(json);
  } catch {
    // It is nested too deeply to be written.
    return false;
  }
}

export const changeSchema = z
  .object({
    id,
    entity: oneOf(ENTITIES),
    entityId: id,
    planId: id,
    op: oneOf(['upsert', 'delete']),
    payload: z.custom<Values>(isObject, 'must be an object').nullish(),
    baseVersion: version,
    // Clocks decide nothing, so a broken one costs no edit.
    createdAt: z.string().catch(''),
    action: optional(id),
    // Nor does a label that can't be kept.
    kind: text(40).optional().catch(undefined),
    details: z.custom<Values>(fitsTheLog).optional().catch(undefined),
    after: optional(list(id)),
    seen: optional(z.string('must be a cursor')),
    settles: optional(id),
    lost: optional(flag),
    relayed: optional(flag),
    was: optional(z.object({ photoKeys: list(z.string('must be text')) }, 'must be an object')),
    first: optional(z.object({ epoch: text(100), version, at: text(100) }, 'must be an object')),
  })
  .refine((sent) => sent.op === 'delete' || sent.payload, {
    path: ['payload'],
    error: 'is required',
  })
  .refine((sent) => sent.entity !== 'plan' || sent.entityId === sent.planId, {
    path: ['planId'],
    error: "must be the plan's own entityId",
  });

const change = z.compile(changeSchema);

/** What can be read of a change that is not well formed. */
interface Malformed {
  id: string | undefined;
  planId: string | undefined;
  action: string | undefined;
  fault: Refused;
}

export interface OpenedChange extends Change {
  /** The record that it is for. */
  ref: RecordRef;
  key: string;
  /** Its `createdAt` in milliseconds, or NaN. */
  madeAt: number;
}

export type Envelope = OpenedChange | Malformed;

export const isChange = (sent: Envelope): sent is OpenedChange => !('fault' in sent);

function openEnvelope(sent: unknown): Envelope {
  const fields = isObject(sent) ? sent : {};
  const parsed = change.safeParse(fields);
  if (!parsed.success) {
    const issue = parsed.error.issues[0];
    return {
      id: id.safeParse(fields.id).data,
      planId: id.safeParse(fields.planId).data,
      action: id.safeParse(fields.action).data,
      fault: refused('malformed_change', {
        fault: `A change's ${issue?.path.join('.')} ${issue?.message}`,
      }),
    };
  }
  const { planId, entity, entityId, op, payload, createdAt } = parsed.data;
  const ref = { planId, entity, id: entityId };
  const opened = Object.assign(parsed.data, {
    ref,
    key: keyOf(ref),
    madeAt: Date.parse(createdAt),
  });
  // A note has `deleted` among its fields, so that is a second way to delete one.
  return !payload || op === 'delete' || (entity === 'note' && payload.deleted === true)
    ? { ...opened, op: 'delete', payload: {} }
    : (opened as OpenedChange);
}

/** A push's changes in their order, with those of one action together. */
export async function openActions(sent: unknown[]): Promise<Envelope[][]> {
  const runs: [Envelope, ...Envelope[]][] = [];
  for (const envelope of await mapGivingWay(sent, openEnvelope)) {
    const run = runs.at(-1);
    if (envelope.action && envelope.action === run?.[0].action) run.push(envelope);
    else runs.push([envelope]);
  }
  const runsOf = groupBy(runs, ([first]) => first.action);
  return runs.map((run) => {
    const [first] = run;
    const changes = run.filter(isChange);
    const isScattered =
      (first.action && runsOf.get(first.action)?.length !== 1) ||
      changes.some(({ planId }) => planId !== changes[0]?.planId);
    if (isScattered) {
      return run.map(({ id, planId, action }) => ({
        id,
        planId,
        action,
        fault: refused('scattered_action'),
      }));
    }
    for (const change of changes) {
      change.kind = changes[0]?.kind;
      change.details = changes[0]?.details;
    }
    return run;
  });
}

/** The id that the sender will look for in the reply, exactly as it was sent. */
export const idAsSent = (sent: unknown) =>
  isObject(sent) && typeof sent.id === 'string' ? sent.id.slice(0, 100) : '';
