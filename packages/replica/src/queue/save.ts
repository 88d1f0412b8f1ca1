import { boxesMeet, type Box } from '@tallmo/domain/geo/geometry';
import { grouped, t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { groupBy } from '@tallmo/domain/lists';
import type { Entity, Fields, RecordRef } from '@tallmo/domain/records/kinds';
import type { Recipe } from '@tallmo/domain/reshaping/tools';
import { ReplicaError } from '../errors';
import { readCopiesOf } from '../storage/copies';
import type { Transaction } from '../storage/database';
import type { Reader } from '../storage/rows';
import type { Store } from '../store';
import {
  boxesMovedBy,
  movesGround,
  type Action,
  type ActionLabel,
  type FormState,
  type LocalChange,
} from './action';
import { buildAction, type AnyEdit } from './buildAction';
import { hindrances } from './dependencies';
import type { Revision } from './queue';
import { reviseByHand } from './reconcile';

export type Edit = {
  [E in Entity]:
    | {
        op: 'create' | 'update' | 'restore';
        ref: RecordRef<E>;
        fields: Partial<Fields<E>>;
        /** Whether it outlives a conflict that its action loses, and with which fields changed. */
        fact?: boolean | Partial<Fields<E>>;
      }
    | { op: 'delete'; ref: RecordRef<E> };
}[Entity];

export interface SaveLabel extends ActionLabel {
  /** Stays on the device, for making a reshaping afresh. */
  recipe?: Recipe;
}

// A character takes up to three bytes.
const ACTION_CHARACTERS = LIMITS.pushBytes / 4;

/** The key of the form that holds a record for whatever edits it. */
export const holdKey = ({ id }: RecordRef) => `hold ${id}`;

/** Cuts changes into lists that each fit a push. */
export function inParts(changes: LocalChange[]): LocalChange[][] {
  const parts: LocalChange[][] = [];
  let characters = Infinity;
  for (const change of changes) {
    const size = JSON.stringify(change.payload).length;
    characters += size;
    if (characters > ACTION_CHARACTERS || parts.at(-1)?.length === LIMITS.pushChanges) {
      parts.push([]);
      characters = size;
    }
    parts.at(-1)?.push(change);
  }
  return parts;
}

/** Stands that only come, or only go, can do so in turns. Any other outlines fit only each other. */
function mustBeWhole({ changes, recipe }: Pick<Action, 'changes' | 'recipe'>): boolean {
  const ops = changes.filter(movesGround).map(({ op }) => op);
  return !!recipe || (ops.length > 1 && ops.some((op) => op === 'update' || op !== ops[0]));
}

/** The actions that a save is sent as. Half a reshaping would leave an overlap or a gap. */
export function partsOfSave(action: Pick<Action, 'changes' | 'recipe'>): LocalChange[][] {
  const parts = inParts(action.changes);
  if (parts.length < 2 || !mustBeWhole(action)) return parts;
  const limits = { most: grouped(LIMITS.pushChanges), mb: ACTION_CHARACTERS / 1e6 };
  throw new ReplicaError(
    'invalid',
    t(
      'This is too much to redraw at once. It can change at most {{most}} records and {{mb}} MB of outlines, counting the operations, comments and plots that follow. Take less at a time.',
      limits,
    ),
  );
}

export function labelled(given: SaveLabel | undefined): Pick<Action, 'label' | 'recipe'> {
  if (!given) return {};
  const { kind, details, recipe } = given;
  // They only word the action, so too many of them must not cost the work.
  const fits = JSON.stringify(details ?? {}).length <= LIMITS.actionDetailsLength;
  return { label: { kind, details: fits ? details : undefined }, recipe };
}

/** Outlines of mine that are held up may hide others of theirs. A split or a merge fits either. */
async function holdIfBesideHeld(sql: Reader, revision: Revision, action: Action) {
  const { planId, recipe } = action;
  if (recipe?.tool !== 'border' && recipe?.tool !== 'newStand') return;
  const held = hindrances(revision);
  const refs = revision
    .ofPlan(planId)
    .filter(({ place }) => place < action.place && held.has(place))
    .flatMap(({ changes }) => changes.filter(movesGround).map(({ ref }) => ref));
  const copyOf = await readCopiesOf(sql, refs);
  const boxes = boxesMovedBy(action);
  const seen = { ...recipe.seen };
  for (const ref of refs) {
    const theirs = copyOf(ref)?.box as Box | undefined;
    // Only their outline reaches here, and no digest of it was seen.
    if (theirs && boxes.some((box) => boxesMeet(box, theirs))) seen[ref.id] ??= '';
  }
  if (refs.some(({ id }) => id in seen)) {
    revision.update(action, { unfitted: true, recipe: { ...recipe, seen } });
  }
}

/** Adds edits to the queue, under one card for each plan. Gives the last card, if anything differs. */
export async function queueEdits(
  store: Store,
  tx: Transaction,
  revision: Revision,
  edits: AnyEdit[],
  { form, ...about }: Pick<Action, 'label' | 'recipe' | 'undoes'> & { form?: FormState } = {},
): Promise<number | undefined> {
  const holdOn = (ref: RecordRef) => revision.form(ref.planId, holdKey(ref));
  let card: number | undefined;
  for (const [planId, ofPlan] of groupBy(edits, ({ ref }) => ref.planId)) {
    const action = await buildAction(store, tx, revision, planId, ofPlan, { form, holdOn });
    let seq: number | undefined;
    for (const changes of partsOfSave({ ...action, ...about })) {
      const added = revision.add({ ...action, ...about, changes, seq });
      await holdIfBesideHeld(tx, revision, added);
      card = seq = added.seq;
    }
    if (ofPlan.some(({ op, ref }) => op === 'create' && ref.entity === 'plan')) {
      await store.downloads.put(tx, [[planId, { complete: true, standsPulled: 0 }]]);
    }
  }
  return card;
}

export const saveEdits = (store: Store, edits: Edit[], label?: SaveLabel) =>
  reviseByHand(store, (tx, revision) => queueEdits(store, tx, revision, edits, labelled(label)));
