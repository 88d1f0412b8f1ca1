import { ENTITIES, type Values } from '@tallmo/domain/records/kinds';
import type { Change } from '@tallmo/domain/sync/wire';
import { id, oneOf, whole } from '@tallmo/domain/values';
import { z } from 'zod';

const isObject = (value: unknown): value is Values =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

const shape = z
  .object({
    id,
    entity: oneOf(ENTITIES),
    entityId: id,
    planId: id,
    op: oneOf(['upsert', 'delete']),
    payload: z.custom<Values>(isObject, 'must be an object').nullish(),
    baseVersion: whole(0, 2 ** 31 - 1),
    // Clocks decide nothing, so a broken one costs no edit.
    createdAt: z.string().catch(''),
  })
  .refine((sent) => sent.op === 'delete' || sent.payload, {
    path: ['payload'],
    error: 'is required',
  })
  .refine((sent) => sent.entity !== 'plan' || sent.entityId === sent.planId, {
    path: ['planId'],
    error: "must be the plan's own entityId",
  });

const change = z.compile(shape);

/** What can be read of a change that is not well formed. */
export interface Malformed {
  id: string | undefined;
  planId: string | undefined;
  fault: string;
}

export type Envelope = Change | Malformed;

export function openEnvelope(sent: unknown): Envelope {
  const fields = isObject(sent) ? sent : {};
  const parsed = change.safeParse(fields);
  if (!parsed.success) {
    const issue = parsed.error.issues[0];
    return {
      id: id.safeParse(fields.id).data,
      planId: id.safeParse(fields.planId).data,
      fault: `A change's ${issue?.path.join('.')} ${issue?.message}`,
    };
  }
  const { entity, op, payload } = parsed.data;
  // A note has `deleted` among its fields, so that is a second way to delete one.
  return !payload || op === 'delete' || (entity === 'note' && payload.deleted === true)
    ? { ...parsed.data, op: 'delete', payload: {} }
    : (parsed.data as Change);
}

/** The id that the sender will look for in the reply, exactly as it was sent. */
export const idAsSent = (sent: unknown) =>
  isObject(sent) && typeof sent.id === 'string' ? sent.id.slice(0, 100) : '';
