import { LIMITS } from '@tallmo/domain/limits';
import { groupBy } from '@tallmo/domain/lists';
import { ENTITIES } from '@tallmo/domain/records/kinds';
import type { PullReply } from '@tallmo/domain/sync/wire';
import { dequal } from 'dequal';
import { resubmit } from '../queue/dependencies';
import type { Revision } from '../queue/queue';
import { followCopies } from '../queue/reconcile';
import {
  mergeEntries,
  removePlanContents,
  removePlanCopy,
  writePlanCopies,
  type Copy,
  type Merged,
  type OwnEntry,
} from '../storage/copies';
import type { Transaction } from '../storage/database';
import { forgetFormer } from '../storage/former';
import { readShapes } from '../storage/shapes';
import { clearShelf, planShelfName } from '../storage/shelf';
import type { Download, Store } from '../store';
import { awaitLostPlan, keepWithdrawnPlan } from './recovery';

/** The server's list has the plan. One that a restore has left unconfirmed has version 0. */
export const isListed = ({ planCopies }: Store, planId: string) =>
  !!planCopies.get(planId)?.version;

async function forgetContents(store: Store, tx: Transaction, planId: string): Promise<void> {
  await removePlanContents(tx, planId);
  await clearShelf(tx, planShelfName(planId));
  await store.downloads.remove(tx, planId);
  tx.afterCommit(() => store.copiesPulled.send({ planId }));
}

/** Frees the space that a plan takes, unless the server may have lost it. Its unsent work stays. */
export const removeDownload = (store: Store, planId: string) =>
  store.db.write(async (tx) => {
    const mayBeTheLast = !!store.downloads.get(planId)?.unconfirmed;
    if (!mayBeTheLast) await forgetContents(store, tx, planId);
    return !mayBeTheLast;
  });

export async function removePlan(store: Store, tx: Transaction, planId: string): Promise<void> {
  tx.afterCommit(() => store.planCopies.delete(planId));
  await removePlanCopy(tx, planId);
  await forgetFormer(tx, planId);
  await forgetContents(store, tx, planId);
}

/** With its plan gone, waiting work goes on to the server, whose refusal keeps it in sight. */
export function letGo(revision: Revision, planId: string): void {
  for (const action of revision.ofPlan(planId)) {
    if (action.state === 'applied') revision.settle(action);
    // One that follows another of its record would take that one's base unchecked, if the plan returned.
    const follows = action.changes.some(
      ({ ref }) => revision.unsettled(ref, action.place).length > 0,
    );
    if (action.adrift && !follows) revision.update(action, { adrift: undefined });
    if (action.state === 'conflict') resubmit(revision, action);
  }
}

/** Takes in the account's list of plans, or the changes to it. */
export async function applyList(
  store: Store,
  tx: Transaction,
  revision: Revision,
  list: PullReply,
) {
  const { planCopies, downloads, syncState } = store;
  const listed = new Set(list.changes.map(({ id }) => id));
  const gone = new Set(list.changes.filter(({ deleted }) => deleted).map(({ id }) => id));
  for (const planId of new Set([...planCopies.keys(), ...downloads.all.keys()])) {
    const copy = planCopies.get(planId);
    const isUnconfirmed = downloads.get(planId)?.unconfirmed;
    if (gone.has(planId)) {
      if (isUnconfirmed && (await keepWithdrawnPlan(store, tx, revision, planId)))
        gone.delete(planId);
    } else if (!list.partial && !listed.has(planId)) {
      const stays = isUnconfirmed
        ? await awaitLostPlan(store, tx, revision, planId)
        : !copy || (copy.version > 0 && !syncState.get('formerUserId'));
      if (!stays) gone.add(planId);
    }
    if (gone.has(planId)) await removePlan(store, tx, planId);
  }

  const changed = list.changes.flatMap(({ id, version, data }): Copy[] => {
    const plan = { ...data, id, version };
    const held = planCopies.get(id);
    return data && version >= (held?.version ?? 0) && !dequal(plan, held) ? [plan] : [];
  });
  await writePlanCopies(tx, changed);
  await syncState.put(tx, Object.entries({ listCursor: list.cursor, formerUserId: '' }));
  tx.afterCommit(() => {
    for (const plan of changed) planCopies.set(plan.id, plan);
    store.listPulled.send();
  });

  for (const planId of new Set(revision.all().map((action) => action.planId))) {
    if (gone.has(planId)) letGo(revision, planId);
    else await followCopies(store, tx, revision, planId);
  }
}

const SYNC_TIME_PRECISION_MS = 5_000;

/** Open views follow page by page, but read a first download, or a fresh one, whole at its end. */
async function announce(
  store: Store,
  tx: Transaction,
  planId: string,
  merged: Merged[],
  { isLastPage, more }: Record<'isLastPage' | 'more', boolean>,
) {
  const { complete, unconfirmed } = store.downloads.get(planId) as Download;
  if (isLastPage && (unconfirmed || !complete)) {
    tx.afterCommit(() => store.copiesPulled.send({ planId }));
  } else if (complete) {
    const stands = merged.find(({ entity }) => entity === 'stand');
    const boundaries = await readShapes(tx, planId, 'stand', stands?.reshapedIds ?? []);
    tx.afterCommit(() => store.copiesPulled.send({ planId, merged, boundaries, more }));
  }
}

export interface PageRequest {
  planId: string;
  since: string | undefined;
}

/** Stores a page of a plan's feed with its cursor. False if the page does not follow on. */
export async function applyPage(
  store: Store,
  tx: Transaction,
  { planId, since }: PageRequest,
  page: PullReply,
  own: OwnEntry[] = [],
): Promise<boolean> {
  const { downloads, people } = store;
  const download = downloads.get(planId);
  if (!download || download.cursor !== since) return false;
  const now = store.clock.now();
  const justSynced = Math.abs(now - (download.syncedAt ?? 0)) < SYNC_TIME_PRECISION_MS;
  if (page.cursor === since && justSynced) return true;

  const byEntity = groupBy(own.concat(page.changes), (entry) => entry.entity);
  const merged: Merged[] = [];
  for (const entity of ENTITIES) {
    const entries = byEntity.get(entity);
    // The plan's own copy comes from the account's list, which has the role too.
    if (entries && entity !== 'plan') merged.push(await mergeEntries(tx, planId, entity, entries));
  }
  // A full push is as a rule followed by another.
  const more = page.more || own.length >= LIMITS.pushChanges;
  await announce(store, tx, planId, merged, { isLastPage: !page.more, more });

  const renamed = (page.members ?? []).filter(
    ({ id, displayName }) => people.get(id) !== displayName,
  );
  await people.put(
    tx,
    renamed.map(({ id, displayName }) => [id, displayName]),
  );

  const { cursor } = page;
  const standsPulled = download.standsPulled + (byEntity.get('stand')?.length ?? 0);
  const next: Download = page.more
    ? { ...download, cursor, standsPulled }
    : { ...download, cursor, standsPulled: 0, complete: true, syncedAt: now };
  await downloads.put(tx, [[planId, next]]);
  return true;
}
