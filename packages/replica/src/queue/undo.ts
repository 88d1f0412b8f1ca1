import { withRepairedArea } from '@tallmo/domain/geo/repair';
import type { PastAction } from '@tallmo/domain/history';
import { t } from '@tallmo/domain/language';
import { isPersonal, kindOf, STAND_CHILDREN, type RecordRef } from '@tallmo/domain/records/kinds';
import { fitUndo } from '@tallmo/domain/reshaping/refit';
import { standsAroundWork, type ReworkEdit } from '@tallmo/domain/reshaping/rework';
import { deletedWords, thisRecord } from '@tallmo/domain/wording/kinds';
import { ReplicaError } from '../errors';
import { readCard } from '../storage/actions';
import type { Reader } from '../storage/rows';
import { setsShape } from '../storage/shapes';
import type { Store } from '../store';
import { PlanView, type PlanReader } from '../view/planView';
import {
  isUnsettled,
  movesGround,
  standOf,
  stepsIn,
  toldChange,
  type ActionLabel,
  type RecordChange,
} from './action';
import { buildAction, type AnyEdit } from './buildAction';
import { dependentsOf, dropSteps } from './dependencies';
import { outlookOf, readOverlaid, unlessDeleted } from './overlay';
import { reviseByHand } from './reconcile';
import { labelled, partsOfSave, queueEdits } from './save';
import { differingValues, namesIn, pickValues } from './values';

/** The card that a save gave, or an action in a plan's history. */
export type UndoTarget = number | { planId: string; action: PastAction };

export interface UndoPreview {
  /** What the undo would do. */
  changes: RecordChange[];
  /** What has been done since, and would be overwritten or deleted. */
  changedSince: RecordChange[];
  /** Why it can't be undone. */
  impossible?: string;
}

interface Done {
  label?: ActionLabel;
  at: string;
  /** A history tells what a new record began as only from the versions that it knows of. */
  changes: (RecordChange & { knownVersion?: number })[];
}

const refuse = (message: string) => new ReplicaError('gone', message);

async function readDone({ planCopies }: Store, sql: Reader, target: UndoTarget): Promise<Done> {
  if (typeof target === 'number') {
    const actions = (await readCard(sql, target)).filter(({ state }) => state !== 'lost');
    const at = actions[0]?.applied?.at ?? actions[0]?.createdAt ?? '';
    return { at, label: actions[0]?.label, changes: actions.flatMap(stepsIn).map(toldChange) };
  }
  const { planId, action } = target;
  const planName = (planCopies.get(planId)?.name as string | undefined) ?? '';
  const changes = action.changes
    .filter(({ applied }) => applied)
    .map(({ entity, entityId: id, op, values, previous, record }) => ({
      ref: { planId, entity, id },
      planName,
      standNumber: entity === 'stand' ? record.name : record.standNumber,
      action: op,
      values,
      previous,
      knownVersion: record.version,
    }));
  return {
    at: action.at,
    label: action.kind ? { kind: action.kind, details: action.details } : undefined,
    changes,
  };
}

/** The work that has been put on a stand since an action made or restored it. */
function workSince(
  plan: PlanReader,
  stand: RecordChange,
  done: Set<string>,
  at: string,
): RecordChange[] {
  return STAND_CHILDREN.flatMap((entity) =>
    plan
      .ofStand(entity, stand.ref.id)
      .filter(({ id, updatedAt }) => !done.has(id) && (stand.action === 'create' || updatedAt > at))
      .map((child): RecordChange => {
        const ref = { planId: plan.planId, entity, id: child.id };
        return { ...stand, ref, action: 'create', values: { ...child }, previous: {} };
      }),
  );
}

/** The edits that put the earlier values back. It throws if there are none, or they can't be made. */
async function invert(store: Store, sql: Reader, { label, at, changes: done }: Done) {
  const outlook = outlookOf(store, sql, store.queue);
  const refs = done.map(({ ref }) => ref);
  const shaped = done.filter(({ ref, values }) => setsShape(ref.entity, values));
  const recordOf = await readOverlaid(
    outlook,
    refs,
    shaped.map(({ ref }) => ref),
  );
  let edits: AnyEdit[] = [];
  const changedSince: RecordChange[] = [];
  const homes: RecordRef[] = [];
  const isBulk =
    done.length > 1 && shaped.length === 0 && done.every(({ action }) => action === 'update');

  for (const change of done) {
    const { ref, action, values, previous } = change;
    const { entity } = ref;
    const kind = kindOf(entity);
    const record = recordOf(ref);
    const shown = unlessDeleted(record);
    const names = namesIn(entity, values);
    if (entity === 'plan' && action !== 'update') {
      throw refuse(t('A plan is deleted and restored from the list of plans.'));
    } else if (action === 'update') {
      // Of many like edits, those that are left can still be put back.
      if (!shown && isBulk) continue;
      if (!shown) throw refuse(deletedWords(thisRecord(entity)));
      edits.push({
        op: 'update',
        ref,
        fields: withRepairedArea(pickValues(entity, previous, names)),
      });
    } else if (action !== 'delete') {
      if (shown) edits.push({ op: 'delete', ref });
    } else if (isPersonal(entity)) {
      if (done.length === 1) throw refuse(t('Notes and comments are deleted for good.'));
    } else if (record && !shown)
      edits.push({ op: 'restore', ref, fields: {}, standNumber: change.standNumber });

    const edit = edits.at(-1)?.ref === ref ? edits.at(-1) : undefined;
    const home = edit && standOf({ ref, payload: edit.fields ?? {}, previous: record ?? {} });
    if (home) homes.push(home);
    const isUntold =
      action === 'create' && !!shown && shown.version > (change.knownVersion ?? Infinity);
    const began = isUntold ? { ...kind.defaults, ...values } : values;
    const since = shown ? differingValues(entity, began, shown, namesIn(entity, began)) : [];
    if (shown && since.length > 0) {
      const area = since.includes('geometry') && { areaHa: shown.areaHa };
      const now = { ...pickValues(entity, shown, since), ...area };
      changedSince.push({
        ...change,
        action: 'update',
        values: now,
        previous: isUntold ? {} : { ...shown, ...values },
      });
    }
  }

  const standAt = await readOverlaid(outlook, homes);
  const restored = new Set(edits.filter(({ op }) => op === 'restore').map(({ ref }) => ref.id));
  if (homes.some((home) => !unlessDeleted(standAt(home)) && !restored.has(home.id))) {
    throw refuse(t('Its stand has been deleted. Restore the stand first.'));
  }
  edits = standsAroundWork(edits);

  const moved = edits.find(({ fields = {}, ...edit }) => movesGround({ ...edit, payload: fields }));
  if (moved) {
    const plan = await PlanView.asShown(store, sql, moved.ref.planId);
    const doneIds = new Set(refs.map(({ id }) => id));
    const made = done.filter(
      ({ ref, action }) =>
        (action === 'create' || action === 'restore') && plan.get('stand', ref.id),
    );
    changedSince.push(...made.flatMap((stand) => workSince(plan, stand, doneIds, at)));
    try {
      // To undo an overlap's repair is to ask for the overlap back.
      if (label?.kind !== 'overlap') edits = fitUndo(edits as ReworkEdit[], done, plan);
    } catch (error) {
      throw refuse((error as Error).message);
    }
  }
  return { edits, changedSince };
}

const NOTHING_TO_UNDO = t('There is nothing left to undo.');

export const previewUndo = (store: Store, target: UndoTarget) =>
  store.db.read(async (sql): Promise<UndoPreview> => {
    try {
      const done = await readDone(store, sql, target);
      const { edits, changedSince } = await invert(store, sql, done);
      const planId = edits[0]?.ref.planId ?? '';
      const action = await buildAction(store, sql, store.queue, planId, edits);
      if (action.changes.length === 0) throw refuse(NOTHING_TO_UNDO);
      return {
        changes: partsOfSave(action)
          .flat()
          .map((change) => toldChange({ action, change })),
        changedSince,
      };
    } catch (error) {
      if (!(error instanceof ReplicaError)) throw error;
      return { changes: [], changedSince: [], impossible: error.message };
    }
  });

/** Saves a new action that puts the earlier values back. One that never left is just taken back. */
export const undo = (store: Store, target: UndoTarget) =>
  reviseByHand(store, async (tx, revision) => {
    const undoes = typeof target === 'number' ? target : undefined;
    const actions = undoes === undefined ? [] : await readCard(tx, undoes);
    if (undoes !== undefined && actions.length > 0) {
      const steps = revision.ofCards(undoes).flatMap(stepsIn);
      const isUntouched =
        actions.every((action) => isUnsettled(action) && !action.unanswered) &&
        steps.every(({ action, change }) => revision.steps(change.ref).at(-1)?.action === action) &&
        dependentsOf(revision, steps).length === 0;
      if (isUntouched) return dropSteps(revision, steps);
    }
    const done = await readDone(store, tx, target);
    const { edits } = await invert(store, tx, done);
    const label = labelled({ kind: 'undo', details: { of: done.label } });
    const card = await queueEdits(store, tx, revision, edits, { ...label, undoes });
    if (card === undefined) throw refuse(NOTHING_TO_UNDO);
  });
