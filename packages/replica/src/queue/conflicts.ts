import { BOUNDARY_FIGURES } from '@tallmo/domain/geo/boundaryFigures';
import { kindOf, type Values } from '@tallmo/domain/records/kinds';
import { dequal } from 'dequal';
import type { Copy } from '../storage/copies';
import { SHAPE_FIELD } from '../storage/shapes';
import type { Store } from '../store';
import { readCopiesBehind } from './copiesBehind';
import { withChange, withoutChange, type LocalChange, type Pending } from './pending';
import { renewed } from './rules';

export interface Conflict extends Pick<Pending, 'ref' | 'planName' | 'standNumber'> {
  status: 'ready';
  seq: number;
  /** A choice counts only for the change, and the server's past, that it was made on. */
  changeId: string;
  epoch: string | undefined;
  kind: 'bothEdited' | 'theyDeleted' | 'iDeleted';
  /** The record before either side's change, less its shape. Empty after a restore from backup. */
  earlier: Values;
  /** The fields that I set, with `areaHa` beside a boundary. */
  mine: Values;
  /** The newest copy, with its shape. */
  theirs: Copy;
  theirUserId: string | null;
  theirTime: string;
  /** Fields that we both changed, to different values. */
  contested: string[];
  onlyMine: string[];
  onlyTheirs: string[];
}

/** A conflict can't be shown until their version is here, nor while a form holds the record. */
export type ConflictReading =
  | Conflict
  | { status: 'needsPull' }
  | { status: 'formOpen'; formKey: string }
  | { status: 'settled' };

export interface Choice {
  conflict: Conflict;
  /** All of my change, none of it, or these of its fields. */
  keep: 'mine' | 'theirs' | string[];
}

// The base holds no shape, but these figures move with one.
const SHAPE_FIGURES = [...BOUNDARY_FIGURES, 'lengthM'];

function sortFields({ ref, base }: Pending, { payload }: LocalChange, theirs: Copy) {
  const differs = (field: string) => !dequal(base.values[field], theirs[field]);
  const theyChanged = (field: string) =>
    field === SHAPE_FIELD[ref.entity] ? SHAPE_FIGURES.some(differs) : differs(field);
  const baseKnown = Object.keys(base.values).length > 0;
  const fields = Object.keys(kindOf(ref.entity).fields);
  const mine = fields.filter((field) => field in payload && !dequal(payload[field], theirs[field]));
  return {
    contested: mine.filter(theyChanged),
    onlyMine: mine.filter((field) => !theyChanged(field)),
    onlyTheirs: fields.filter((field) => baseKnown && !(field in payload) && theyChanged(field)),
  };
}

function describe(
  pending: Pending,
  theirs: Copy | undefined,
  epoch: string | undefined,
): ConflictReading {
  const change = pending.changes.at(-1) as LocalChange;
  const { seq } = change;
  const { ref, planName, standNumber, forms } = pending;
  if (forms[0]) return { status: 'formOpen', formKey: forms[0].key };
  if (!theirs || theirs.version < (change.version ?? 0)) return { status: 'needsPull' };

  // A deleted entry in a pull names nobody, but the conflict's reply did.
  const rival = theirs.deleted ? change.rival : { userId: theirs.updatedBy, at: theirs.updatedAt };
  return {
    status: 'ready',
    seq,
    changeId: change.id,
    epoch,
    ref,
    planName,
    standNumber,
    kind: change.op === 'delete' ? 'iDeleted' : theirs.deleted ? 'theyDeleted' : 'bothEdited',
    earlier: pending.base.values,
    mine: change.figures ? { ...change.payload, areaHa: change.figures.areaHa } : change.payload,
    theirs,
    theirUserId: rival?.userId as string | null,
    theirTime: rival?.at as string,
    ...sortFields(pending, change, theirs),
  };
}

export function readConflicts({ db, queue, marks }: Store, seqs: number[]) {
  return db.read(async (sql) => {
    const wanted = new Set(seqs);
    const disputed = new Map<number, Pending>();
    for (const pending of queue.all()) {
      const last = pending.changes.at(-1);
      if (last?.state === 'conflict' && wanted.has(last.seq)) disputed.set(last.seq, pending);
    }
    const copies = await readCopiesBehind(sql, [...disputed.values()]);
    return seqs.map((seq): ConflictReading => {
      const pending = disputed.get(seq);
      return pending
        ? describe(pending, copies.get(pending), marks.get('epoch'))
        : { status: 'settled' };
    });
  });
}

/** My change again, on the version that the dialog showed. If that is old, it conflicts anew. */
function chosen(pending: Pending, change: LocalChange, { conflict, keep }: Choice, id: string) {
  if (keep === 'theirs' || keep.length === 0) return withoutChange(pending, change);
  const kept = Object.entries(change.payload).filter(
    ([field]) => keep === 'mine' || keep.includes(field),
  );
  const payload = Object.fromEntries(kept);
  const { [SHAPE_FIELD[pending.ref.entity] ?? '']: _shape, ...values } = conflict.theirs;
  return {
    ...withChange(pending, {
      ...renewed(change, id),
      payload,
      figures: payload.geometry ? change.figures : undefined,
      restores: conflict.kind === 'theyDeleted' || undefined,
    }),
    base: { version: conflict.theirs.version, values },
  };
}

/** Work that was refused because its stand was deleted goes again, after the stand's restoring. */
function orphansOf({ queue }: Store, { ref }: Conflict): Pending[] {
  return queue.ofPlan(ref.planId).flatMap((pending) => {
    const last = pending.changes.at(-1);
    const standId = last?.payload.standId ?? pending.base.values.standId;
    if (last?.failure?.code !== 410 || standId !== ref.id) return [];
    const again = { ...renewed(last, queue.newChangeId()), seq: queue.nextSeq() };
    return { ...pending, changes: [...pending.changes.slice(0, -1), again] };
  });
}

export function resolveConflicts(store: Store, choices: Choice[]): Promise<void> {
  const { db, queue, marks } = store;
  return db.write(async (tx) => {
    const updated = choices.flatMap((choice) => {
      const { conflict, keep } = choice;
      const pending = queue.get(conflict.ref);
      const change = pending?.changes.find((held) => held.id === conflict.changeId);
      const isCurrent = change?.state === 'conflict' && conflict.epoch === marks.get('epoch');
      if (!pending || !isCurrent || pending.forms.length > 0) return [];
      const restores = conflict.kind === 'theyDeleted' && keep !== 'theirs';
      return [
        chosen(pending, change, choice, queue.newChangeId()),
        ...(restores ? orphansOf(store, conflict) : []),
      ];
    });
    await queue.put(tx, updated);
  });
}
