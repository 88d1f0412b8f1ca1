import { seasonOf, withSeasons } from '@tallmo/domain/growth';
import { checkPayload, completeRecord, type Checked } from '@tallmo/domain/records/checkPayload';
import {
  isPersonal,
  keyOf,
  kindOf,
  type Entity,
  type RecordRef,
  type Values,
} from '@tallmo/domain/records/kinds';
import type { Stand } from '@tallmo/domain/records/stand';
import { deletedWords, thisRecord } from '@tallmo/domain/wording/kinds';
import { ReplicaError } from '../errors';
import { hasOtherLot } from '../storage/copies';
import type { Reader } from '../storage/rows';
import { setsShape, SHAPE_FIELD } from '../storage/shapes';
import type { Store } from '../store';
import {
  isStuck,
  planRefOf,
  standOf,
  valuesAfter,
  withFigures,
  type FormState,
  type LocalChange,
} from './action';
import { isSameRecord, type ActionList } from './actionList';
import { outlookOf, overlaid, readOverlaid, unlessDeleted, type Outlook } from './overlay';
import type { NewAction } from './queue';
import { differingValues, isEmpty, namesIn, pickValues, withoutShape } from './values';

/** An edit of any kind of record. */
export interface AnyEdit extends Pick<LocalChange, 'op' | 'ref' | 'fact' | 'standNumber'> {
  fields?: Values;
}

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
  op === 'delete' ? entity === 'stand' : op !== 'create' && setsShape(entity, payload);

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
  const last = !isPersonal(ref.entity) ? waiting.at(-1)?.change : undefined;
  return last
    ? { base: last.base, previous: valuesAfter(last) }
    : { base: (shown.version as number | undefined) ?? 0, previous: shown };
}

interface Circumstances {
  /** The form that the edits come from. Its edit is taken even if the record has gone since. */
  form?: FormState;
  holdOn?(ref: RecordRef): FormState | undefined;
  /** Where the action will stand, if not last. */
  beforePlace?: number;
}

/** Turns edits to one plan's records into an action. It has no changes if they alter nothing. */
export async function buildAction(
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
      else if (isPersonal(entity)) footing.previous = own.initial;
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
