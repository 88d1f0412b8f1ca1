import { boxesMeet, type Boundary, type Box } from '@tallmo/domain/geo/geometry';
import type { Values } from '@tallmo/domain/records/kinds';
import type { DeletedStand } from '@tallmo/domain/refusals';
import type { Recipe } from '@tallmo/domain/reshaping/tools';
import type { Authorship, UnseenWork } from '@tallmo/domain/sync/wire';
import type { Copy } from '../storage/copies';
import type { Store } from '../store';
import {
  boxesMovedBy,
  movesGround,
  toldChange,
  valuesAfter,
  type Action,
  type ActionLabel,
  type RecordChange,
} from './action';
import { concession, isHere, readCases, refitOf, type Case, type Refit, type Stake } from './cases';
import { compareSides } from './disputes';
import { falloutOf, groundOwner, type Fallout } from './fallout';

/** One record that both sides have changed. */
export interface Dispute extends Pick<RecordChange, 'ref' | 'planName' | 'standNumber'> {
  kind: 'bothEdited' | 'theyDeleted' | 'iDeleted';
  /** The record before either side's change. */
  earlier: Values;
  /** The fields that my waiting changes set, with `areaHa` beside a boundary. */
  mine: Values;
  /** The newest copy, with its shape. */
  theirs: Copy;
  /** Who last changed the record, and when that reached the server. */
  theirUserId: string | null;
  theirTime: string;
  /** Who set each of their fields, or `deleted`, and when they did. Empty while that is not known. */
  setBy: Record<string, Authorship>;
  /** Their work that my delete would take. */
  unseen?: UnseenWork;
  /** Fields that we both changed, to different values. */
  contested: string[];
  onlyMine: string[];
  onlyTheirs: string[];
}

export interface StandBoundary {
  id: string;
  number: string;
  geometry: Boundary;
}

/** A card's conflict. As a `Dispute`, it is its first. */
export interface Conflict extends Dispute {
  status: 'ready';
  seq: number;
  label?: ActionLabel;
  disputes: Dispute[];
  /** What Keep theirs drops besides my side of the disputes, and what it keeps as facts. */
  goesWith: RecordChange[];
  facts: RecordChange[];
  /** My work on a stand that they deleted, and the stand that now has its ground. */
  orphans: RecordChange[];
  heir?: { id: string; number: string };
  /** We both changed an outline, so the choice is all or nothing. */
  outlines?: { mine: StandBoundary[]; theirs: StandBoundary[]; unfit?: string; recipe?: Recipe };
  /** A choice counts only for the changes, and the server's past, that it was made on. */
  changeId: string;
  epoch: string | undefined;
}

/** A conflict can't be shown until their version is here, nor while a form holds a record of it. */
export type ConflictReading =
  | Conflict
  | { status: 'needsPull' }
  | { status: 'formOpen'; formKey: string }
  | { status: 'behind'; earlierSeq: number }
  | { status: 'settled' };

const deletedStandIn = ({ orphans }: Stake) =>
  orphans.find(({ change }) => change.failure?.reason === 'stand_deleted')?.change.failure
    ?.values as DeletedStand | undefined;

function disputeOf(stake: Stake, { planName }: Action): Dispute {
  const { ref, steps, orphans } = stake;
  const theirs = stake.theirs as Copy;
  const {
    deletes,
    cancelled: _cancelled,
    theyChanged,
    ...sides
  } = compareSides(ref, steps, theirs);
  const rival = steps.find(({ change }) => change.rival)?.change.rival;
  // A deleted entry in a pull names nobody, but the conflict's reply did.
  const last = theirs.deleted ? rival : { userId: theirs.updatedBy, at: theirs.updatedAt };
  return {
    ref,
    planName,
    standNumber: (steps.at(-1) ?? orphans[0])?.change.standNumber ?? deletedStandIn(stake)?.number,
    kind: theirs.deleted ? 'theyDeleted' : deletes ? 'iDeleted' : 'bothEdited',
    ...sides,
    ...(deletes && { contested: [], onlyMine: [], onlyTheirs: theyChanged }),
    theirs,
    theirUserId: (last?.userId ?? null) as string | null,
    theirTime: (last?.at ?? '') as string,
    setBy: (rival?.version === theirs.version && rival.setBy) || {},
    unseen: rival?.unseen,
  };
}

async function outlinesOf({ head, readPlan }: Case, { edits, unfit }: Refit) {
  const plan = await readPlan();
  const moved = head.changes.filter(movesGround);
  const boxes = boxesMovedBy(head);
  const isNear = (box: Box) => boxes.some((own) => boxesMeet(own, box));
  const theirs = plan
    .list('stand')
    .filter(({ box }) => isNear(box))
    .map(({ id, number }) => ({ id, number, geometry: plan.boundary(id) as Boundary }));

  const mine = new Map(edits ? theirs.map((stand) => [stand.id, stand]) : []);
  const asSaved = moved.map((change) => ({ ...change, fields: valuesAfter(change) }));
  for (const { op, ref, fields } of edits ?? asSaved) {
    const { id } = ref;
    const number = fields?.number ?? plan.get('stand', id)?.number;
    if (op === 'delete') mine.delete(id);
    else if (ref.entity === 'stand' && fields?.geometry) {
      mine.set(id, { id, number, geometry: fields.geometry } as StandBoundary);
    }
  }
  return { mine: [...mine.values()], theirs, unfit, recipe: head.recipe };
}

export const toldFallout = ({ dropped, facts }: Fallout) => ({
  goesWith: dropped.map(toldChange),
  facts: facts.map(({ action, change, patch }) =>
    toldChange({ action, change: { ...change, ...patch } }),
  ),
});

async function readingOf(store: Store, found: Case | undefined): Promise<ConflictReading> {
  if (!found) return { status: 'settled' };
  const { queue, syncState } = store;
  const { head, stakes, changeId, readPlan } = found;
  const form = stakes.flatMap(({ ref }) => queue.formsOf(ref))[0];
  if (form) return { status: 'formOpen', formKey: form.key };
  if (!stakes.every(isHere)) return { status: 'needsPull' };
  if (found.earlierSeq !== undefined) return { status: 'behind', earlierSeq: found.earlierSeq };
  const refit = await refitOf(found);
  // The next sync redoes it on their figures.
  if (refit?.edits && !refit.clashes) return { status: 'needsPull' };

  const disputes = stakes.map((stake) => disputeOf(stake, head));
  const { lost, falling } = concession(found, !!refit);
  const fallout = await falloutOf(queue, lost, falling, readPlan);
  const bereft = stakes.find(({ orphans }) => orphans.length > 0);
  const stand = bereft && deletedStandIn(bereft);
  const ground = stand ? [stand.lon, stand.lat] : bereft?.theirs?.labelPoint;
  const heir = bereft && groundOwner(await readPlan(), ground);
  return {
    ...(disputes[0] as Dispute),
    status: 'ready',
    seq: head.seq,
    label: head.label,
    disputes,
    ...toldFallout(fallout),
    orphans: stakes.flatMap(({ orphans }) => orphans.map(toldChange)),
    heir: heir && { id: heir.id, number: heir.number },
    outlines: refit && (await outlinesOf(found, refit)),
    changeId,
    epoch: syncState.get('epoch'),
  };
}

export const readConflicts = (store: Store, seqs: number[]) =>
  store.db.read(async (sql) => {
    const caseOf = await readCases(store, sql, store.queue, seqs);
    const readings: ConflictReading[] = [];
    for (const seq of seqs) readings.push(await readingOf(store, caseOf(seq)));
    return readings;
  });
