import { withRepairedArea } from '@tallmo/domain/geo/repair';
import { phrase } from '@tallmo/domain/language';
import type { RecordRef } from '@tallmo/domain/records/kinds';
import {
  isUnsettled,
  planRefOf,
  withFigures,
  type Action,
  type LocalChange,
} from '../queue/action';
import { shownRecord } from '../queue/overlay';
import type { Revision } from '../queue/queue';
import { inParts } from '../queue/save';
import { pickValues, valueNames } from '../queue/values';
import { takeSettled } from '../storage/actions';
import { writePlanCopies, type Copy } from '../storage/copies';
import type { Transaction } from '../storage/database';
import { compareWithFormer, keepFormer, parentsFirst } from '../storage/former';
import { clearShelf, planShelfName } from '../storage/shelf';
import type { Store } from '../store';

/* What a device does when the server has been restored from a backup. losses.ts has the rest. */

export const HISTORY_KEYS = 'history/';

/** The action, with nothing left in it that the server's past gave meaning to. */
function setAdrift(
  revision: Revision,
  action: Action,
  cursor: string | undefined,
): Partial<Action> {
  const { state, applied } = action;
  const isFailed = state === 'failed';
  const changes = action.changes.map((change): LocalChange => {
    const { id, seen, version = 0, failure } = change;
    const repaired = withRepairedArea(change.payload);
    return {
      ...change,
      ...(repaired !== change.payload && withFigures(change.ref.entity, repaired)),
      id: failure && !isFailed ? revision.newId() : id,
      base: 0,
      seen: seen === undefined ? seen : '',
      sawAll: change.sawAll || (seen !== undefined && (!!applied || seen === cursor)) || undefined,
      first: change.first ?? (applied && { ...applied, version }),
      rival: undefined,
      failure: isFailed ? failure : undefined,
    };
  });
  const unanswered = action.unanswered || !!applied;
  return {
    state: isFailed ? state : 'queued',
    adrift: true,
    unanswered,
    applied: undefined,
    outdated: undefined,
    changes,
  };
}

/** Keeps a plan's copies on screen, but trusts none of them until a fresh pull has been compared. */
export async function distrustPlan(
  store: Store,
  tx: Transaction,
  revision: Revision,
  planId: string,
) {
  const { downloads, syncState } = store;
  const download = downloads.get(planId);
  for (const action of revision.ofPlan(planId)) {
    if (!isUnsettled(action) && action.state !== 'applied') continue;
    revision.update(action, setAdrift(revision, action, download?.cursor));
  }
  for (const form of revision.forms()) {
    if (form.ref.planId === planId) revision.putForm({ ...form, adrift: true });
  }
  await keepFormer(tx, planId);
  await clearShelf(tx, planShelfName(planId), HISTORY_KEYS);
  const complete = download?.complete ?? false;
  const formerEpoch = download?.formerEpoch ?? syncState.get('epoch');
  const afresh = {
    complete,
    standsPulled: 0,
    syncedAt: download?.syncedAt,
    unconfirmed: true,
    formerEpoch,
  };
  await downloads.put(tx, [[planId, afresh]]);
  tx.afterCommit(() => store.copiesPulled.send({ planId }));
}

/** The server's versions and cursors now mean other things, and it may lack what it has applied. */
export async function enterEpoch(store: Store, tx: Transaction, revision: Revision): Promise<void> {
  const { downloads, syncState, planCopies } = store;
  // A plan that is still listed has been brought back since it was deleted.
  const isUndone = ({ op, ref }: LocalChange) =>
    op === 'delete' && ref.entity === 'plan' && planCopies.has(ref.id);
  const settled = (await takeSettled(tx)).filter(({ changes }) => !changes.every(isUndone));
  const actions = [...settled, ...revision.all()].sort((a, b) => a.place - b.place);
  for (const action of actions) revision.remove(action);
  for (const action of actions) revision.add(action);

  const worked = [...actions, ...revision.forms().map(({ ref }) => ref)].map(
    ({ planId }) => planId,
  );
  for (const planId of new Set([...downloads.all.keys(), ...worked])) {
    await distrustPlan(store, tx, revision, planId);
  }
  const plans = Array.from(planCopies.values(), (plan) => ({ ...plan, version: 0 }));
  await writePlanCopies(tx, plans);
  await syncState.put(tx, [['listCursor', '']]);
  tx.afterCommit(() => plans.forEach((plan) => planCopies.set(plan.id, plan)));
}

/** A change that gives the server these values of a record as the device last saw it. */
export function resending(
  store: Store,
  ref: RecordRef,
  was: Copy,
  names = valueNames(ref.entity),
): LocalChange {
  const epoch = store.downloads.get(ref.planId)?.formerEpoch ?? '';
  return {
    id: store.queue.newId(),
    ref,
    op: 'create',
    ...withFigures(ref.entity, withRepairedArea(pickValues(ref.entity, was, names))),
    base: 0,
    previous: {},
    standNumber: was.number as string | undefined,
    first: { epoch, version: was.version, at: (was.updatedAt as string | undefined) ?? '' },
  };
}

/** Queues all that its owner may send of a plan, in place of the applied changes that led to it. */
async function sendBack(store: Store, tx: Transaction, revision: Revision, plan: Copy) {
  const planId = plan.id;
  const records = await compareWithFormer(tx, planId);
  const held = new Map(records.map(({ ref, was }) => [ref.id, was]));
  const isLive = (id: unknown) => !!held.get(id as string) && !held.get(id as string)?.deleted;
  const contents = records
    .filter(
      ({ ref, was }) =>
        ref.entity !== 'plan' && isLive(ref.id) && (!was?.standId || isLive(was.standId)),
    )
    .filter(({ was }) => was?.authorId === undefined || was.authorId === store.userId)
    .sort(parentsFirst)
    .map(({ ref, was }) => ({
      ...resending(store, ref, was as Copy),
      madeAt: was?.createdAt as string | undefined,
    }));

  for (const action of revision.ofPlan(planId).filter(isUnsettled)) {
    const changes = action.changes.filter(({ ref, op, version = Infinity }) => {
      const was = held.get(ref.id);
      return !was || (op !== 'create' && version > was.version);
    });
    revision.update(action, { changes });
  }
  // Sharing does not come back, and the organisation may be lost too.
  const changes = [resending(store, planRefOf(planId), { ...plan, orgId: null }), ...contents];
  const about = {
    seq: store.queue.nextPlace(),
    planId,
    planName: plan.name as string,
    createdAt: new Date(store.clock.now()).toISOString(),
    label: { kind: 'sendBack' },
  };
  revision.addBefore(
    0,
    inParts(changes).map((part) => ({ ...about, changes: part, state: 'queued' })),
  );
}

const AWAITS_OWNER = phrase('Only its owner can send it back, and must then share it again.');
const WITHDRAWN = phrase(
  'It has been deleted, or is no longer shared with you. This copy stays until you discard it, since it may hold work that the server has lost.',
);

/** Gives a plan a card, which keeps it here until it is listed again or the card is discarded. */
function markLost(store: Store, revision: Revision, plan: Copy, message: string): void {
  const planId = plan.id;
  const changes = [{ ...resending(store, planRefOf(planId), plan, []), failure: { message } }];
  const card = revision
    .ofPlan(planId)
    .find((action) => action.state === 'lost' && action.changes[0]?.ref.id === planId);
  const [planName, createdAt] = [plan.name as string, plan.updatedAt as string];
  if (card) revision.update(card, { changes });
  else revision.add({ planId, planName, createdAt, changes, state: 'lost' });
}

/**
 * Keeps a plan that a restored server lists as deleted or revoked, since there is no pull to tell
 * what it has lost of it. False if the device does not show the plan.
 */
export async function keepWithdrawnPlan(
  store: Store,
  tx: Transaction,
  revision: Revision,
  planId: string,
) {
  const { planCopies, userId } = store;
  const held = planCopies.get(planId);
  if (!held || !shownRecord(held, revision.steps(planRefOf(planId)), userId)) return false;
  const plan = { ...held, version: 0 };
  await writePlanCopies(tx, [plan]);
  tx.afterCommit(() => planCopies.set(planId, plan));
  markLost(store, revision, plan, WITHDRAWN);
  return true;
}

/** Sees to a plan that a restored server does not list. False if the device holds nothing of it. */
export async function awaitLostPlan(
  store: Store,
  tx: Transaction,
  revision: Revision,
  planId: string,
) {
  const plan = store.planCopies.get(planId);
  const ref = planRefOf(planId);
  const making = revision.steps(ref).find(({ change }) => change.op === 'create')?.action;
  if (making && !making.adrift) return true;

  if (plan?.role === 'owner' && store.downloads.get(planId)?.complete) {
    await sendBack(store, tx, revision, plan);
  } else if (making) revision.update(making, { adrift: undefined });
  else if (plan) markLost(store, revision, plan, AWAITS_OWNER);
  return !!(plan ?? making);
}

/** An account that was made after the backup returns under a new id, and takes over its own work. */
export async function followAccount({ db, syncState, userId }: Store): Promise<void> {
  const formerUserId = syncState.get('userId') ?? '';
  if (formerUserId === userId) return;
  await db.write(async (tx) => {
    await syncState.put(tx, [['userId', userId]]);
    if (!formerUserId) return;
    await syncState.put(tx, Object.entries({ formerUserId, listCursor: '' }));
    for (const table of ['copies', 'former']) {
      await tx.run(`UPDATE ${table} SET json = replace(json, ?, ?)`, [formerUserId, userId]);
    }
  });
}
