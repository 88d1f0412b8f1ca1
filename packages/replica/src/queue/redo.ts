import { ReshapeError } from '@tallmo/domain/drawing/reshape';
import { keyOf } from '@tallmo/domain/records/kinds';
import { isRedrawnSince, redoReshaping } from '@tallmo/domain/reshaping/refit';
import type { Reader } from '../storage/rows';
import type { Store } from '../store';
import { PlanView, type PlanReader } from '../view/planView';
import { movesGround, stepsIn, toldChange, type Action } from './action';
import { buildAction, type AnyEdit } from './buildAction';
import { isHere, readCases, refitOf, touchesGround } from './cases';
import { drawnAround, release, setLaterAdrift } from './dependencies';
import { outlookOf } from './overlay';
import type { Revision } from './queue';
import { reviseByHand } from './reconcile';

export interface Settling {
  store: Store;
  sql: Reader;
  revision: Revision;
}

export const planBefore = ({ store, sql, revision }: Settling, planId: string, place: number) =>
  PlanView.once(outlookOf(store, sql, revision, place), planId);

/** Replaces a reshaping's changes with those that it gives on their plan. */
export async function redoOn({ store, sql, revision }: Settling, head: Action, edits: AnyEdit[]) {
  const place = { beforePlace: head.place };
  const { changes, adrift } = await buildAction(store, sql, revision, head.planId, edits, place);
  const former = new Map(head.changes.map((change) => [keyOf(change.ref), change]));
  for (const change of changes) {
    const old = former.get(keyOf(change.ref));
    change.fact ??= old?.fact;
    if (old?.rival) change.settles = old.id;
  }
  for (const change of [...head.changes, ...changes]) {
    setLaterAdrift(revision, { action: head, change });
    for (const form of revision.formsOf(change.ref)) revision.putForm({ ...form, adrift: true });
  }
  revision.update(head, { changes, adrift });
  release(revision, head);
}

/** Gives nothing if the action's own stands have been redrawn: the server finds that conflict. */
function fittedEdits(plan: PlanReader, action: Action, newId: () => string) {
  const { recipe, changes } = action;
  const ownIds = changes.flatMap((one) =>
    movesGround(one) && one.op !== 'create' ? one.ref.id : [],
  );
  if (!recipe || isRedrawnSince(plan, recipe, ownIds)) return undefined;
  try {
    return redoReshaping(plan, recipe, stepsIn(action).map(toldChange), newId);
  } catch (error) {
    if (error instanceof ReshapeError) return undefined;
    throw error;
  }
}

/** Fits each border that waited for the outlines around it, if those are settled. */
export async function fitWaiting(settling: Settling) {
  const { revision } = settling;
  for (const { place, planId } of revision.all().filter(({ unfitted }) => unfitted)) {
    const action = revision.at(place) as Action;
    if (drawnAround(revision, action).length > 0) continue;
    const plan = await planBefore(settling, planId, place);
    const edits = fittedEdits(plan, action, () => revision.newId());
    revision.update(action, { unfitted: undefined });
    if (edits) await redoOn(settling, action, edits);
  }
}

/** Redoes each reshaping whose conflict left the outlines alone. Call it with the plans pulled. */
export const redoReshapings = (store: Store) =>
  reviseByHand(store, async (sql, revision) => {
    const seqs = revision
      .all()
      .filter((action) => action.state === 'conflict' && touchesGround(action))
      .map(({ seq }) => seq);
    const caseOf = await readCases(store, sql, revision, seqs);
    for (const seq of seqs) {
      const found = caseOf(seq);
      const refit = found?.stakes.every(isHere) && (await refitOf(found));
      if (found && refit && refit.edits && !refit.clashes) {
        await redoOn({ store, sql, revision }, found.head, refit.edits);
      }
    }
    await fitWaiting({ store, sql, revision });
  });
