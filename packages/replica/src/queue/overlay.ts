import { mergePhotoKeys } from '@tallmo/domain/notes/photos';
import { makerField, type RecordRef } from '@tallmo/domain/records/kinds';
import { readCopiesOf, type Copy } from '../storage/copies';
import type { Reader } from '../storage/rows';
import { SHAPE_FIELD } from '../storage/shapes';
import type { Store } from '../store';
import { isStuck, type Step } from './action';
import type { ActionList } from './actionList';
import { withoutShape } from './values';

const isInCopy = ({ action, change }: Step, copy: Copy | undefined) =>
  action.state === 'applied' && (copy?.version ?? 0) >= (change.version ?? 0);

/** The shape that a record's changes give it, if any does. */
export const ownShape = (copy: Copy | undefined, steps: readonly Step[]) =>
  steps.reduce<unknown>((shape, step) => {
    const { ref, payload } = step.change;
    return (isInCopy(step, copy) ? undefined : payload[SHAPE_FIELD[ref.entity] ?? '']) ?? shape;
  }, undefined);

/** The server's copy with this device's changes laid over it, also if it is deleted. */
export function overlaid(copy: Copy | undefined, steps: readonly Step[], userId: string) {
  let record = copy;
  for (const step of steps) {
    if (isInCopy(step, copy)) continue;
    const { action, change } = step;
    const { ref, op, payload, previous } = change;
    if (op === 'delete') {
      if (record && !isStuck(action)) record = { ...record, deleted: true };
      continue;
    }
    if (!record && op === 'create') {
      const maker = makerField(ref.entity);
      const made = maker && { [maker]: userId, createdAt: action.createdAt };
      record = { id: ref.id, version: 0, ...made };
    } else if (!record?.updatedAt) {
      // It is not here, or was deleted before this device had its values.
      continue;
    }
    const next: Copy = Object.assign({ ...record }, withoutShape(ref.entity, payload), {
      ...change.figures,
      version: action.state === 'applied' ? (change.version ?? 0) : record.version,
      updatedAt: action.createdAt,
      updatedBy: userId,
    });
    if (payload.photoKeys && previous.photoKeys) {
      const [held, was, sent] = [record, previous, payload].map((one) => one.photoKeys as string[]);
      next.photoKeys = mergePhotoKeys(held ?? [], was ?? [], sent ?? []);
    }
    if (op === 'restore') delete next.deleted;
    record = next;
  }
  return record;
}

export const unlessDeleted = (record: Copy | undefined) => (record?.deleted ? undefined : record);

/** What a screen shows. */
export const shownRecord = (copy: Copy | undefined, steps: readonly Step[], userId: string) =>
  unlessDeleted(overlaid(copy, steps, userId));

/** The copies, with all of a list's actions laid over them or only those before a place. */
export interface Outlook {
  sql: Reader;
  userId: string;
  list: ActionList;
  beforePlace?: number;
}

/** Gives a function from each ref to its overlaid record. Those in `shaped` have their shapes. */
export async function readOverlaid(outlook: Outlook, refs: RecordRef[], shaped: RecordRef[] = []) {
  const copyOf = await readCopiesOf(outlook.sql, refs, shaped);
  const shapedIds = new Set(shaped.map(({ id }) => id));
  return (ref: RecordRef): Copy | undefined => {
    const steps = outlook.list.steps(ref, outlook.beforePlace);
    const record = overlaid(copyOf(ref), steps, outlook.userId);
    const shape = shapedIds.has(ref.id) && ownShape(copyOf(ref), steps);
    return record && shape ? { ...record, [SHAPE_FIELD[ref.entity] ?? '']: shape } : record;
  };
}

export const outlookOf = (
  { userId }: Store,
  sql: Reader,
  list: ActionList,
  beforePlace?: number,
): Outlook => ({ sql, userId, list, beforePlace });

/** The record as a screen shows it, with its shape. */
export const readWhole = async (store: Store, sql: Reader, ref: RecordRef) =>
  unlessDeleted((await readOverlaid(outlookOf(store, sql, store.queue), [ref], [ref]))(ref));
