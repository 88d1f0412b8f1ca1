import { boundaryOf, type Outline } from '@tallmo/domain/drawing/outline';
import type { BoundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import { withRepairedArea } from '@tallmo/domain/geo/repair';
import type { RecordRef, Values } from '@tallmo/domain/records/kinds';
import { valuesAfter, withFigures, type Action, type FormState } from '../queue/action';
import { writeActions, writeReceipts } from './actions';
import type { Transaction } from './database';
import { upsertRows } from './rows';
import { readShelf } from './shelf';

/* Migration 3. Until then the queue was a list of changes for each record, and these were its rows. */

interface OldChange {
  seq: number;
  id: string;
  op: 'upsert' | 'delete';
  payload: Values;
  figures?: BoundaryFigures;
  createdAt: string;
  state: 'queued' | 'sending' | 'applied' | 'conflict' | 'failed';
  sent: boolean;
  creates?: boolean;
  restores?: boolean;
  version?: number;
  appliedAt?: string;
  rival?: { userId: string | null; at: string };
  failure?: { message: string };
}

interface OldRecord {
  ref: RecordRef;
  planName: string;
  standNumber?: string;
}

interface OldPending extends OldRecord {
  base: { version: number; values: Values };
  changes: OldChange[];
  forms: { key: string; initial?: Values; draft?: unknown }[];
}

/** How far 0.2.0's changes had come since their rows were written. */
interface Progress {
  unanswered?: string[];
  applied?: [id: string, version: number, at: string][];
}

function actionOf(
  record: OldRecord,
  old: OldChange,
  base: OldPending['base'],
  epoch: string,
  cursor = '',
): Action {
  const { ref, planName, standNumber } = record;
  const { id, seq, createdAt, version = 0 } = old;
  const state = old.state === 'sending' ? 'queued' : old.state;
  const op =
    old.op === 'delete' ? old.op : old.creates ? 'create' : old.restores ? 'restore' : 'update';
  const takesWork = op === 'delete' && (ref.entity === 'stand' || ref.entity === 'plan');
  const isApplied = state === 'applied';
  const payload = isApplied ? old.payload : withRepairedArea(old.payload);
  return {
    id,
    place: seq,
    seq,
    planId: ref.planId,
    planName,
    createdAt,
    state,
    unanswered: state === 'queued' && old.sent,
    // A restore from backup had set its base to 0.
    adrift: (state === 'queued' && base.version === 0 && op !== 'create') || undefined,
    outdated: state === 'conflict' || undefined,
    applied: isApplied ? { epoch, at: old.appliedAt ?? '' } : undefined,
    changes: [
      {
        id,
        ref,
        op,
        ...(payload === old.payload
          ? { payload, figures: old.figures }
          : withFigures(ref.entity, payload)),
        base: base.version,
        previous: op === 'create' ? {} : base.values,
        standNumber,
        seen: takesWork ? cursor : undefined,
        version: isApplied ? version : undefined,
        rival: state === 'conflict' ? { userId: null, at: '', ...old.rival, version } : undefined,
        failure: old.failure && { message: old.failure.message },
      },
    ],
  };
}

/** A new stand's drawing takes the id of the form that its outline was handed to, and so ends with it. */
const withJoinedDrawings = (drafts: FormState[]) =>
  drafts.map((form) => {
    const { outline } = form.draft as { outline?: Outline };
    const drawn = !form.initial && outline && JSON.stringify(boundaryOf(outline));
    const next = drafts.find(
      ({ key, ref }) =>
        drawn && ref.entity === 'stand' && ref.planId === form.ref.planId && key.includes(drawn),
    );
    return { ...form, ref: (next ?? form).ref };
  });

const readRows = async <Row>(tx: Transaction, table: string) =>
  (await tx.all<{ json: string }>(`SELECT json FROM ${table}`, [])).map(
    ({ json }) => JSON.parse(json) as Row,
  );

/** Makes each change an action of its own, under the same id and in the same place. */
export async function changesToActions(tx: Transaction): Promise<void> {
  const progress: Progress = Object.fromEntries(await readShelf(tx, 'queue'));
  const unanswered = new Set(progress.unanswered);
  const answers = new Map(
    progress.applied?.map(([id, version, appliedAt]) => [id, { version, appliedAt }]),
  );
  const downloads = new Map(await readShelf<{ cursor?: string }>(tx, 'downloads'));
  const epoch = new Map(await readShelf<string>(tx, 'marks')).get('epoch') ?? '';
  const settled: Action[] = [];
  const queued: Action[] = [];
  const drafts: FormState[] = [];

  for (const { change, ...record } of await readRows<OldRecord & { change: OldChange }>(
    tx,
    'applied',
  )) {
    if (change.state !== 'applied') continue;
    settled.push(actionOf(record, change, { version: 0, values: {} }, epoch));
  }

  for (const { changes, forms, base: began, ...record } of await readRows<OldPending>(
    tx,
    'pending',
  )) {
    const cursor = downloads.get(record.ref.planId)?.cursor ?? '';
    let base = began;
    for (const stored of changes) {
      const answer = stored.state === 'applied' ? undefined : answers.get(stored.id);
      const old: OldChange = answer
        ? { ...stored, ...answer, state: 'applied' }
        : { ...stored, sent: stored.sent || unanswered.has(stored.id) };
      const action = actionOf(record, old, base, epoch, cursor);
      queued.push(action);
      if (stored.state === 'applied') continue;
      const values = Object.assign({}, ...action.changes.map(valuesAfter)) as Values;
      base = { version: answer?.version ?? base.version, values };
    }
    for (const form of forms.filter(({ draft }) => draft !== undefined)) {
      const adrift = base.version === 0 && form.initial !== undefined;
      drafts.push({
        ...record,
        ...form,
        base: base.version,
        previous: base.values,
        seen: cursor,
        adrift,
      });
    }
  }

  await writeActions(tx, settled);
  await writeReceipts(tx, settled, { settled: true });
  await writeActions(tx, queued);
  const draftRows = withJoinedDrawings(drafts).map((form) => [
    `${form.ref.planId}/${form.key}`,
    JSON.stringify(form),
  ]);
  await upsertRows(tx, 'drafts', [], draftRows);
  await tx.exec(`
    DROP TABLE pending;
    DROP TABLE applied;
    DELETE FROM shelves WHERE shelf = 'queue';

    -- A kept history was a stand's own, and its entries did not name their record.
    UPDATE shelves SET json = json_set(json, '$.partial', json('true'), '$.entries', (
      SELECT json_group_array(json_set(value,
        '$.entity', 'stand',
        '$.entityId', substr(shelves.key, length('history/') + 1),
        '$.madeAt', value->>'at',
        '$.record', json_object('version', value->>'version', 'deleted', json('false'))
      )) FROM json_each(shelves.json, '$.entries')
    )) WHERE shelf LIKE 'plan/%' AND key LIKE 'history/%';

    -- Copies that a restore from backup had left unconfirmed.
    INSERT INTO former
    SELECT plan_id, entity, id, json_set(json, '$.version', 1), shape FROM copies LEFT JOIN shapes USING (slot)
    WHERE json->>'version' = 0;
  `);
}
