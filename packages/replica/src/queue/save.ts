import { boxesMeet, type Box } from '@tallmo/domain/geo/geometry';
import { seasonOf, withSeasons } from '@tallmo/domain/growth';
import { LIMITS } from '@tallmo/domain/limits';
import { groupBy } from '@tallmo/domain/lists';
import { checkPayload, completeRecord, type Checked } from '@tallmo/domain/records/checkPayload';
import {
  keyOf,
  kindOf,
  type Entity,
  type Fields,
  type RecordRef,
  type Values,
} from '@tallmo/domain/records/kinds';
import type { Stand } from '@tallmo/domain/records/stand';
import type { Recipe } from '@tallmo/domain/reshaping/tools';
import { deletedWords, thisRecord } from '@tallmo/domain/wording/kinds';
import { ReplicaError } from '../errors';
import { hasOtherLot, readCopiesOf } from '../storage/copies';
import type { Transaction } from '../storage/database';
import type { Reader } from '../storage/rows';
import { SHAPE_FIELD } from '../storage/shapes';
import type { Store } from '../store';
import {
  boxesMovedBy,
  isStuck,
  movesGround,
  planRefOf,
  standOf,
  valuesAfter,
  withFigures,
  type Action,
  type ActionLabel,
  type FormState,
  type LocalChange,
} from './action';
import { hindrances } from './dependencies';
import { overlaid, readOverlaid, unlessDeleted, type Outlook } from './overlay';
import { isSameRecord, type ActionList, type NewAction, type Revision } from './queue';
import { reviseByHand } from './reconcile';
import { differingValues, isEmpty, namesIn, pickValues, withoutShape } from './values';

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

/** An edit of any kind of record. */
export interface AnyEdit extends Pick<LocalChange, 'op' | 'ref' | 'fact' | 'standNumber'> {
  fields?: Values;
}

// A character takes up to three bytes.
const ACTION_CHARACTERS = LIMITS.pushBytes / 4;
const DETAILS_CHARACTERS = 2_000;

export const outlookOf = (
  { userId }: Store,
  sql: Reader,
  list: ActionList,
  beforePlace?: number,
): Outlook => ({ sql, userId, list, beforePlace });

/** The record as a screen shows it, with its shape. */
export const readWhole = async (store: Store, sql: Reader, ref: RecordRef) =>
  unlessDeleted((await readOverlaid(outlookOf(store, sql, store.queue), [ref], [ref]))(ref));

function valid(checked: Checked<Values>): Values {
  if (!checked.ok) throw new ReplicaError('invalid', checked.message);
  return checked.value;
}

/** One edit for each record. */
function joinEdits(edits: AnyEdit[]): AnyEdit[] {
  const joined = new Map<string, AnyEdit>();
  for (const edit of edits) {
    const key = keyOf(edit.ref);
    const earlier = joined.get(key);
    if (earlier && earlier.op !== 'delete' && edit.op !== 'delete') {
      joined.set(key, { ...edit, ...earlier, fields: { ...earlier.fields, ...edit.fields } });
      continue;
    }
    joined.delete(key);
    if (earlier?.op !== 'create') joined.set(key, edit);
  }
  return [...joined.values()];
}

/** The server takes changes in order, so a stand comes before the work on it, and goes after it. */
function inWorkingOrder(edits: AnyEdit[]): AnyEdit[] {
  const isWork = edits.map(({ ref }) => 'standId' in kindOf(ref.entity).fields);
  const [first, last] = [isWork.indexOf(true), isWork.lastIndexOf(true)];
  function turnOf({ op, ref: { entity } }: AnyEdit, index: number) {
    if (op === 'update') return index;
    if (entity === 'plan') return op === 'delete' ? edits.length : -1;
    if (entity !== 'stand' || first < 0) return index;
    return op === 'delete' ? Math.max(index, last + 0.5) : Math.min(index, first - 0.5);
  }
  return edits
    .map((edit, index) => ({ edit, turn: turnOf(edit, index) }))
    .sort((a, b) => a.turn - b.turn)
    .map(({ edit }) => edit);
}

const replacesShape = (op: LocalChange['op'], entity: Entity, payload: Values = {}) =>
  op === 'delete' ? entity === 'stand' : op !== 'create' && (SHAPE_FIELD[entity] ?? '') in payload;

/** `record` as the change's `previous`. It keeps only a shape that an undo would need. */
export function previousFor(
  { op, ref, payload }: Pick<LocalChange, 'op' | 'ref' | 'payload'>,
  record: Values,
  shapeFrom: Values,
): Values {
  const field = SHAPE_FIELD[ref.entity] ?? '';
  return replacesShape(op, ref.entity, payload)
    ? { ...record, [field]: record[field] ?? shapeFrom[field] }
    : withoutShape(ref.entity, record);
}

type Footing = Pick<FormState, 'base' | 'previous' | 'adrift'>;

/** What a change or a form that begins now is based on: as the record's waiting changes are. */
export function footingOf(
  store: Store,
  list: ActionList,
  ref: RecordRef,
  shown: Values = {},
  beforePlace?: number,
): Footing {
  const waiting = list.unsettled(ref, beforePlace);
  const isUnsure =
    store.downloads.get(ref.planId)?.unconfirmed ||
    waiting.some(({ action, change }) => action.adrift || change.first);
  if (isUnsure) return { base: 0, previous: shown, adrift: true };
  const last = kindOf(ref.entity).conflictRule === 'ask' ? waiting.at(-1)?.change : undefined;
  return last
    ? { base: last.base, previous: valuesAfter(last) }
    : { base: (shown.version as number | undefined) ?? 0, previous: shown };
}

/** The key of the form that holds a record for whatever edits it. */
export const holdKey = ({ id }: RecordRef) => `hold ${id}`;

interface Circumstances {
  /** The form that the edits come from. Its edit is taken even if the record has gone since. */
  form?: FormState;
  holdOn?(ref: RecordRef): FormState | undefined;
  /** Where the action will stand, if not last. */
  beforePlace?: number;
}

/** Turns edits to one plan's records into an action. It has no changes if they alter nothing. */
export async function draftAction(
  store: Store,
  sql: Reader,
  list: ActionList,
  planId: string,
  given: AnyEdit[],
  { form, holdOn, beforePlace }: Circumstances = {},
): Promise<NewAction> {
  const edits = inWorkingOrder(joinEdits(given));
  const outlook = outlookOf(store, sql, list, beforePlace);
  const recordOf = await readOverlaid(
    outlook,
    edits.map(({ ref }) => ref),
    edits
      .filter(({ op, ref, fields }) => replacesShape(op, ref.entity, fields))
      .map(({ ref }) => ref),
  );
  const changes: LocalChange[] = [];
  const season = seasonOf(store.clock.now());
  let adrift: boolean | undefined;

  for (const edit of edits) {
    const { ref, fact } = edit;
    const { entity } = ref;
    const own = form && isSameRecord(form.ref, ref) ? form : holdOn?.(ref);
    const record = recordOf(ref);
    const before = own?.initial ?? (edit.op === 'restore' ? record : unlessDeleted(record));
    if (!before && edit.op !== 'create') {
      throw new ReplicaError('gone', deletedWords(thisRecord(entity)));
    }

    let { op } = edit;
    let payload = op === 'delete' ? {} : valid(checkPayload(entity, edit.fields ?? {}));
    const last = list.unsettled(ref, beforePlace).at(-1);
    const dated = (values: Values) => (entity === 'stand' ? withSeasons(values, season) : values);
    if (op === 'create') payload = valid(completeRecord(entity, dated(payload)));
    else if (op !== 'delete') {
      const named = namesIn(entity, payload);
      // A deleted copy holds what this device last saw, which may not be what the server has.
      const isUnknown = op === 'restore' && (record?.deleted || payload.geometry);
      const changed = isUnknown ? named : differingValues(entity, payload, before ?? {}, named);
      payload = dated(pickValues(entity, payload, changed));
      // A season that comes alone takes its figure along.
      for (const name of changed) if (!(name in payload)) payload[name] = before?.[name];
      if (isEmpty(payload) && (op === 'update' || !record?.deleted)) continue;
      const followsDelete = last?.change.op === 'delete' && !isStuck(last.action);
      op = followsDelete || (op === 'restore' && record?.deleted) ? 'restore' : 'update';
    }

    let footing = footingOf(store, list, ref, record, beforePlace);
    if (own?.initial) {
      // What has been saved since the form opened may rest on more than the form has shown.
      const isApart = own.adrift || footing.adrift || (last && footing.base !== own.base);
      if (isApart) footing = { base: 0, previous: own.initial, adrift: true };
      else if (kindOf(entity).conflictRule === 'author') footing.previous = own.initial;
      else if (!last) footing = own;
    }
    adrift ||= footing.adrift || own?.adrift;

    const takesWork = op === 'delete' && (entity === 'stand' || entity === 'plan');
    changes.push({
      id: store.queue.newId(),
      ref,
      op,
      ...withFigures(entity, payload),
      base: op === 'create' ? 0 : footing.base,
      previous:
        op === 'create' ? {} : previousFor({ op, ref, payload }, footing.previous, before ?? {}),
      seen: takesWork ? (own?.seen ?? store.downloads.get(planId)?.cursor ?? '') : undefined,
      fact,
      standNumber: edit.standNumber ?? own?.standNumber,
    });
  }

  const planName = await nameRecords(store, outlook, planId, changes);
  const createdAt = new Date(store.clock.now()).toISOString();
  return {
    planId,
    planName: planName ?? form?.planName ?? '',
    createdAt,
    changes,
    state: 'queued',
    adrift,
  };
}

type Named = Pick<LocalChange, 'ref' | 'payload' | 'previous' | 'standNumber'>;

/** Gives each its stand's name, and returns the plan's name. */
export async function nameRecords(store: Store, outlook: Outlook, planId: string, named: Named[]) {
  const recordOf = await readOverlaid(
    outlook,
    named.flatMap((change) => standOf(change) ?? []),
  );
  const planRef = planRefOf(planId);
  const plan = overlaid(store.planCopies.get(planId), outlook.list.steps(planRef), store.userId);
  let planName = plan?.name;
  const stands = new Map<string, Values>();
  for (const { ref, payload, previous } of named) {
    const lot = 'lot' in payload ? payload.lot : previous.lot;
    if (ref.entity === 'stand')
      stands.set(ref.id, { lot, number: payload.number ?? previous.number });
    if (ref.entity === 'plan') planName = payload.name ?? planName;
  }
  let hasLots: Promise<boolean> | undefined;
  for (const change of named) {
    const ref = change.ref.entity === 'stand' ? change.ref : standOf(change);
    const { lot, number } = ((ref && (stands.get(ref.id) ?? recordOf(ref))) ??
      {}) as Partial<Stand>;
    const showsLot = lot && (await (hasLots ??= hasOtherLot(outlook.sql, planId, lot)));
    if (number) change.standNumber = showsLot ? `${lot}:${number}` : number;
  }
  return planName as string | undefined;
}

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

export function labelled(given: SaveLabel | undefined): Pick<Action, 'label' | 'recipe'> {
  if (!given) return {};
  const { kind, details, recipe } = given;
  // They only word the action, so too many of them must not cost the work.
  const fits = JSON.stringify(details ?? {}).length <= DETAILS_CHARACTERS;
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
  const copyOf = await readCopiesOf(sql, refs, []);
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
    const action = await draftAction(store, tx, revision, planId, ofPlan, { form, holdOn });
    let seq: number | undefined;
    const parts = inParts(action.changes);
    for (const changes of parts) {
      const added = revision.add({ ...action, ...about, changes, seq });
      // A recipe makes a whole card afresh, never a part of one.
      if (parts.length === 1) await holdIfBesideHeld(tx, revision, added);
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
