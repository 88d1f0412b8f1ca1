import { boxesMeet, type Boundary, type Box } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { groupBy } from '@tallmo/domain/lists';
import { keyOf, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import type { DeletedStand } from '@tallmo/domain/refusals';
import { redoReshaping } from '@tallmo/domain/reshaping/refit';
import type { Recipe } from '@tallmo/domain/reshaping/tools';
import type { Authorship, UnseenWork } from '@tallmo/domain/sync/wire';
import { readCopiesOf, type Copy } from '../storage/copies';
import type { Reader } from '../storage/rows';
import type { Store } from '../store';
import { PlanView, type PlanReader } from '../view/planView';
import {
  boxesMovedBy,
  isUnsettled,
  movesGround,
  reshapes,
  standOf,
  stepsIn,
  valuesAfter,
  type Action,
  type ActionLabel,
  type Step,
} from './action';
import { compareSides, disputedBy, stepsInDispute } from './disputes';
import { falloutOf, groundOwner, type Fallout } from './fallout';
import type { ActionList } from './queue';
import { outlookOf, type AnyEdit } from './save';
import { toldChange, type RecordChange } from './waiting';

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

export interface Outlined {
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
  outlines?: { mine: Outlined[]; theirs: Outlined[]; unfit?: string; recipe?: Recipe };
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

/** The waiting changes behind a dispute. */
export interface Stake {
  ref: RecordRef;
  version: number;
  steps: Step[];
  /** If it is a stand that they deleted, my work on it. */
  orphans: Step[];
  theirs: Copy | undefined;
}

/** A card's conflict, as the queue and the copies hold it. */
export interface Case {
  actions: Action[];
  head: Action;
  stakes: Stake[];
  changeId: string;
  /** Their plan, with only my earlier actions laid over it. */
  readPlan(): Promise<PlanReader>;
  newId(): string;
  /** An earlier conflict that may hold up a reshaping, which hides their outlines until it goes. */
  earlierSeq: number | undefined;
}

/** The cases of those among these cards that are in conflict. */
export async function readCases(store: Store, sql: Reader, list: ActionList, seqs: number[]) {
  const cards = groupBy(list.ofCards(seqs), ({ seq }) => seq);
  const disputedIn = (actions: Action[]) =>
    actions
      .filter(({ state }) => state === 'conflict')
      .flatMap(({ changes }) => changes.flatMap((change) => disputedBy(change) ?? []));
  const refs = disputedIn([...cards.values()].flat()).map(({ ref }) => ref);
  const ids = new Set<unknown>(refs.map(({ id }) => id));
  const work = list
    .all()
    .flatMap(({ changes }) => changes.filter(({ previous }) => ids.has(previous.standId)));
  const copyOf = await readCopiesOf(sql, [...refs, ...work.map(({ ref }) => ref)], refs);
  /** They moved it to another stand before they deleted this one. */
  const hasLeft = (ref: RecordRef, standId: string) =>
    (copyOf(ref)?.standId ?? standId) !== standId &&
    !list.steps(ref).some(({ change }) => change.payload.standId === standId);

  /** Reads the list afresh, since settling one card can change another. */
  return (seq: number): Case | undefined => {
    let actions = (cards.get(seq) ?? []).flatMap(({ place }) => list.at(place) ?? []);
    if (actions.length === 0) actions = list.ofCards(seq);
    const head = actions.find(({ state }) => state === 'conflict');
    if (!head) return undefined;
    const workOn = ({ id }: RecordRef) =>
      list
        .ofPlan(head.planId)
        .filter(isUnsettled)
        .flatMap(stepsIn)
        .filter(({ change }) => standOf(change)?.id === id || change.previous.standId === id)
        .filter(({ change }) => !hasLeft(change.ref, id));
    const disputed = new Map(disputedIn(actions).map((one) => [keyOf(one.ref), one]));
    const stakes = Array.from(disputed.values(), ({ ref, version }): Stake => {
      const theirs = copyOf(ref);
      const orphans = ref.entity === 'stand' && theirs?.deleted ? workOn(ref) : [];
      return { ref, version, steps: stepsInDispute(list, ref, head), orphans, theirs };
    });
    const steps = stakes.flatMap(({ steps, orphans }) => [...steps, ...orphans]);
    const needsOutlines =
      head.changes.some(movesGround) ||
      stakes.some(({ ref, theirs }) => ref.entity === 'stand' && theirs?.deleted);
    const earlier = (needsOutlines ? list.ofPlan(head.planId) : []).filter(
      (other) => other.place < head.place && isUnsettled(other),
    );
    const lastReshaping = earlier.filter(reshapes).at(-1)?.place ?? -Infinity;
    let plan: Promise<PlanReader> | undefined;
    return {
      actions,
      head,
      stakes,
      changeId: steps.map(({ change }) => change.id).join(),
      newId: () => store.queue.newId(),
      earlierSeq: earlier.find(({ state, place }) => state === 'conflict' && place <= lastReshaping)
        ?.seq,
      readPlan: () =>
        (plan ??= PlanView.once(outlookOf(store, sql, list, head.place), head.planId)),
    };
  };
}

export const isHere = ({ theirs, version }: Stake) => (theirs?.version ?? 0) >= version;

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

export interface Reshaping {
  /** They have redrawn or deleted a stand that the action does. */
  clashes: boolean;
  edits?: AnyEdit[];
  unfit?: string;
}

/** How a conflicting action that moves ground comes out on their plan. */
export async function reshapingOf({
  head,
  stakes,
  readPlan,
  newId,
  earlierSeq,
}: Case): Promise<Reshaping | undefined> {
  if (earlierSeq !== undefined) return undefined;
  if (!reshapes(head) && !head.changes.some(movesGround)) return undefined;
  const clashes = stakes.some(
    ({ ref, steps, theirs }) =>
      theirs &&
      ref.entity === 'stand' &&
      (theirs.deleted || compareSides(ref, steps, theirs).theyChanged.includes('geometry')),
  );
  const plan = await readPlan();
  try {
    const changes = stepsIn(head).map(toldChange);
    if (head.recipe) return { clashes, edits: redoReshaping(plan, head.recipe, changes, newId) };
  } catch (error) {
    return { clashes, unfit: (error as Error).message };
  }
  const unfit = t('Your outlines no longer fit, since the stands have been redrawn.');
  return clashes && reshapes(head) && !head.changes[0]?.first ? { clashes, unfit } : undefined;
}

async function outlinesOf({ head, readPlan }: Case, { edits, unfit }: Reshaping) {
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
      mine.set(id, { id, number, geometry: fields.geometry } as Outlined);
    }
  }
  return { mine: [...mine.values()], theirs, unfit, recipe: head.recipe };
}

/** The changes that lose, and the actions that fall as a whole, if I keep theirs throughout. */
export function concession({ actions, head, stakes }: Case, allOrNothing: boolean) {
  if (allOrNothing) {
    const lost = stakes.flatMap(({ steps }) => steps).filter(({ action }) => action === head);
    return { lost, falling: actions };
  }
  const lost = stakes.flatMap(lostWith);
  const isOfOneKind = ({ changes }: Action) =>
    changes.every(({ ref }) => ref.entity === changes[0]?.ref.entity);
  const touched = [...new Set(lost.map(({ action }) => action))];
  // A later bulk edit loses only this record.
  const others = touched.filter((action) => !actions.includes(action) && !isOfOneKind(action));
  return { lost, falling: touched.includes(head) ? [...actions, ...others] : others };
}

/** To keep a record that I deleted is not to give up my earlier edits of it. */
export function lostWith({ steps, orphans, theirs }: Stake): Step[] {
  const last = steps.at(-1);
  return last?.change.op === 'delete' && !theirs?.deleted ? [last] : [...steps, ...orphans];
}

export const toldFallout = ({ dropped, facts }: Fallout) => ({
  goesWith: dropped.map(toldChange),
  facts: facts.map(({ action, change, patch }) =>
    toldChange({ action, change: { ...change, ...patch } }),
  ),
});

async function readingOf(store: Store, found: Case | undefined): Promise<ConflictReading> {
  if (!found) return { status: 'settled' };
  const { queue, marks } = store;
  const { head, stakes, changeId, readPlan } = found;
  const form = stakes.flatMap(({ ref }) => queue.formsOf(ref))[0];
  if (form) return { status: 'formOpen', formKey: form.key };
  if (!stakes.every(isHere)) return { status: 'needsPull' };
  if (found.earlierSeq !== undefined) return { status: 'behind', earlierSeq: found.earlierSeq };
  const reshaping = await reshapingOf(found);
  // The next sync redoes it on their figures.
  if (reshaping?.edits && !reshaping.clashes) return { status: 'needsPull' };

  const disputes = stakes.map((stake) => disputeOf(stake, head));
  const { lost, falling } = concession(found, !!reshaping);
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
    outlines: reshaping && (await outlinesOf(found, reshaping)),
    changeId,
    epoch: marks.get('epoch'),
  };
}

export const readConflicts = (store: Store, seqs: number[]) =>
  store.db.read(async (sql) => {
    const caseOf = await readCases(store, sql, store.queue, seqs);
    const readings: ConflictReading[] = [];
    for (const seq of seqs) readings.push(await readingOf(store, caseOf(seq)));
    return readings;
  });
