import { dequal } from 'dequal';
import { groupBy } from './lists';
import { isPersonal, type RecordRef, type Values } from './records/kinds';
import { mayWrite, type Role } from './roles';
import type { Authorship, HistoryEntry } from './sync/wire';
import type { ToldChange } from './wording/changes';
import { wordedFields } from './wording/fields';

/** A history entry as a reader needs it. */
export interface Happening extends HistoryEntry {
  /** The fields to show. */
  fields: string[];
  /** Those whose value lost a conflict. */
  lost: string[];
}

/** What one Save did, or would have done if it had not met a conflict. */
export interface PastAction
  extends Authorship, Pick<HistoryEntry, 'seq' | 'at' | 'kind' | 'details' | 'applied'> {
  /** In the order they were made. */
  changes: Happening[];
}

const shares = (a: Values, b: Values, field: string) => field in b && dequal(a[field], b[field]);

/** A creation logs no values, but the first change to each field tells what it began as. */
const firstValues = (newestFirst: readonly HistoryEntry[]): Values =>
  newestFirst.reduce((values, { previous }) => Object.assign(values, previous), {});

/**
 * The server logs a conflicting change as not applied, and what its author keeps as a new change
 * that `settles` it. This tells each of a record's values once, and marks those that lost.
 */
function tellRecord(newestFirst: readonly HistoryEntry[]): Happening[] {
  const told: Happening[] = [];
  const setters = new Map<string, Happening>();
  /** The changes that met a conflict, by their own id and by their author's. */
  const refusals = new Map<string | null | undefined, Happening>();
  const repeated = new Set<Happening>();

  for (const entry of [...newestFirst].reverse()) {
    const { applied, op, userId, changeId } = entry;
    const values = op === 'create' && applied ? firstValues(newestFirst) : entry.values;
    const worded = wordedFields(entry.entity, values);
    // What equalled the other side's value was never in dispute.
    const fields = worded.filter((field) => applied || !shares(values, entry.previous, field));
    const happening = { ...entry, values, fields, lost: applied ? [] : fields };
    told.push(happening);

    // A change with no `action` does not say what it answers.
    const refused = refusals.get(changeId) ?? refusals.get(entry.action ? entry.settles : userId);
    if (refused) {
      const left = refused.fields.filter((field) => !shares(refused.values, values, field));
      const again = entry.action ? [] : refused.fields.filter((field) => !left.includes(field));
      const kept = entry.settles ? worded : again;
      if (left.length === 0 && (refused.op !== 'delete' || op === 'delete')) repeated.add(refused);
      refused.lost = refused.fields = left;
      for (const field of applied ? kept : []) {
        const setter = setters.get(field);
        const isOverruled =
          setter && wasUnseen(setter, refused) && !shares(setter.values, values, field);
        if (isOverruled) setter.lost.push(field);
      }
    }

    if (applied) {
      refusals.delete(userId);
      for (const field of fields) setters.set(field, happening);
    } else {
      if (fields.length === 0 && op !== 'delete') repeated.add(happening);
      refusals.set(changeId, happening).set(userId, happening);
    }
  }
  return told.filter((happening) => !repeated.has(happening));
}

/** Whether it came between what a refused change was based on and the version that it met. */
const wasUnseen = ({ op, version }: Happening, refused: Happening) =>
  op !== 'create' &&
  version > (refused.baseVersion || refused.version - 1) &&
  version <= refused.version;

/** Entries as the actions that made them. Both lists are newest first. */
export function tellHistory(entries: readonly HistoryEntry[]): PastAction[] {
  const happenings = [...groupBy(entries, ({ entityId }) => entityId).values()]
    .flatMap(tellRecord)
    .sort((a, b) => b.seq - a.seq);
  const actions = groupBy(
    happenings,
    ({ action, changeId, applied }) => `${action ?? changeId} ${applied}`,
  );
  return Array.from(actions.values(), (changes) => {
    const { seq, at, kind, details, applied, userId, userName, madeAt } = changes[0] as Happening;
    return {
      seq,
      at,
      kind,
      details,
      applied,
      userId,
      userName,
      madeAt,
      changes: changes.reverse(),
    };
  });
}

/** Who last set each field of a record up to this version, and who `deleted` it. */
export function authorsOf(newestFirst: readonly HistoryEntry[], id: string, version: number) {
  const authors: Record<string, Authorship> = {};
  for (const entry of newestFirst) {
    if (entry.entityId !== id || !entry.applied || entry.version > version) continue;
    const fields = entry.op === 'delete' ? ['deleted'] : Object.keys(entry.values);
    for (const field of fields) authors[field] ??= entry;
  }
  return authors;
}

type Change = ToldChange & { ref: RecordRef };

/** An entry in the shape that a waiting change has, so that both are worded alike. */
export function toldEntry(entry: HistoryEntry, plan: { id: string; name: string }): Change {
  const { entity, entityId: id, op, applied, values, previous, record } = entry;
  return {
    ref: { planId: plan.id, entity, id },
    planName: plan.name,
    name: record.name,
    standNumber: entity === 'stand' ? record.name : record.standNumber,
    action: op,
    values,
    previous: applied ? previous : {},
  };
}

/** A stand in memory has no boundary, but two boundaries hardly share an area to the square metre. */
export const holdsValue = (record: Values, field: string, values: Values) =>
  field === 'geometry' && 'areaHa' in values
    ? record.areaHa === values.areaHa
    : dequal(record[field], values[field]);

interface Reader {
  role: Role;
  isAuthor: boolean;
  /** The record as the plan shows it now. */
  shown(ref: RecordRef): Values | undefined;
}

/** Whether an undo is worth offering: the reader may make it, and something would change. */
export function offersUndo(changes: readonly Change[], { role, isAuthor, shown }: Reader): boolean {
  const allowed = changes.every(
    (change) =>
      mayWrite(role, change.ref.entity) &&
      (isAuthor || !isPersonal(change.ref.entity)) &&
      (change.ref.entity !== 'plan' || change.action === 'update'),
  );
  const stands = ({ ref, action, values, previous }: Change) => {
    const record = shown(ref);
    if (action === 'delete') return !record && !isPersonal(ref.entity);
    if (!record || action !== 'update') return !!record;
    return wordedFields(ref.entity, values).some((field) => !holdsValue(record, field, previous));
  };
  return allowed && changes.some(stands);
}
