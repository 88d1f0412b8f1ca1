import { makerField } from '@tallmo/domain/records/kinds';
import type { Copy } from '../storage/copies';
import { SHAPE_FIELD } from '../storage/shapes';
import { isStuck, type LocalChange, type Pending } from './pending';

/** The fields that a change sets, as a copy would hold them. */
export function fieldsOf(pending: Pending, { payload, figures }: LocalChange) {
  const shapeField = SHAPE_FIELD[pending.ref.entity];
  if (!shapeField || !(shapeField in payload)) return payload;
  const { [shapeField]: _shape, ...fields } = payload;
  return { ...fields, ...figures };
}

/** The shape that the record's changes give it, if any does. */
export function pendingShape({ ref, changes }: Pending): unknown {
  const field = SHAPE_FIELD[ref.entity] ?? '';
  return changes.reduce<unknown>((shape, change) => change.payload[field] ?? shape, undefined);
}

/** What a screen shows: the server's copy with this device's changes laid over it. */
export function shownRecord(
  copy: Copy | undefined,
  pending: Pending | undefined,
  userId: string,
): Copy | undefined {
  let record = copy;
  let visible = copy !== undefined && !copy.deleted;
  if (!pending) return visible ? record : undefined;

  for (const change of pending.changes) {
    if (change.op === 'delete') {
      if (!isStuck(change)) visible = false;
      continue;
    }
    if (!record && change.creates) {
      const maker = makerField(pending.ref.entity);
      const made = maker && { [maker]: userId, createdAt: change.createdAt };
      record = { id: pending.ref.id, version: 0, ...made };
      visible = true;
    }
    if (!record) continue;
    if (change.restores) visible = true;
    record = Object.assign({ ...record }, fieldsOf(pending, change), {
      version: Math.max(record.version, change.state === 'applied' ? (change.version ?? 0) : 0),
      updatedAt: change.createdAt,
      updatedBy: userId,
    });
  }
  return visible ? record : undefined;
}
