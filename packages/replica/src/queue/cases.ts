import { t } from '@tallmo/domain/language';
import { groupBy } from '@tallmo/domain/lists';
import { keyOf, type RecordRef } from '@tallmo/domain/records/kinds';
import { redoReshaping } from '@tallmo/domain/reshaping/refit';
import { readCopiesOf, type Copy } from '../storage/copies';
import type { Reader } from '../storage/rows';
import type { Store } from '../store';
import { PlanView, type PlanReader } from '../view/planView';
import {
  isUnsettled,
  movesGround,
  reshapes,
  standOf,
  stepsIn,
  toldChange,
  type Action,
  type Step,
} from './action';
import type { ActionList } from './actionList';
import type { AnyEdit } from './buildAction';
import { compareSides, disputedBy, stepsInDispute } from './disputes';
import { outlookOf } from './overlay';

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

export const touchesGround = ({ recipe, changes }: Action) => !!recipe || changes.some(movesGround);

export interface Refit {
  /** They have redrawn or deleted a stand that the action does. */
  clashes: boolean;
  edits?: AnyEdit[];
  unfit?: string;
}

/** How a conflicting action that moves ground comes out on their plan. */
export async function refitOf(found: Case): Promise<Refit | undefined> {
  const { head, stakes, readPlan, newId, earlierSeq } = found;
  if (earlierSeq !== undefined || !touchesGround(head)) return undefined;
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
