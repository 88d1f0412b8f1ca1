import { groupBy } from '@tallmo/domain/lists';
import { ENTITIES } from '@tallmo/domain/records/kinds';
import type { PullReply } from '@tallmo/domain/sync/wire';
import { dequal } from 'dequal';
import { keepApplied } from '../queue/applied';
import { losePlan } from '../queue/rules';
import {
  mergeEntries,
  removePlanContents,
  removePlanCopy,
  removeUnconfirmed,
  writePlanCopies,
  type Copy,
  type Merged,
} from '../storage/copies';
import type { Transaction } from '../storage/database';
import { readShapes } from '../storage/shapes';
import { clearShelf, planShelfName } from '../storage/shelf';
import type { Download, Store } from '../store';
import { reconcile } from './reconcile';

/** Frees the space that a plan takes. Its unsent work is elsewhere, and stays. */
export async function removeDownload(store: Store, tx: Transaction, planId: string): Promise<void> {
  await removePlanContents(tx, planId);
  await clearShelf(tx, planShelfName(planId));
  await store.downloads.remove(tx, planId);
  tx.afterCommit(() => store.copiesPulled.send({ planId }));
}

async function removePlan(store: Store, tx: Transaction, planId: string): Promise<void> {
  tx.afterCommit(() => store.planCopies.delete(planId));
  await removePlanCopy(tx, planId);
  await removeDownload(store, tx, planId);
}

/** The plans that the list says are gone, and those that a restored server never had. */
function lostPlans({ planCopies, queue }: Store, { changes }: PullReply): Set<string> {
  const lost = new Set<string>();
  for (const { id, version } of planCopies.values()) {
    const mine = queue.get({ planId: id, entity: 'plan', id });
    if (version === 0 && !mine?.changes.some((change) => change.creates)) lost.add(id);
  }
  for (const { id, deleted } of changes) {
    if (deleted) lost.add(id);
    else lost.delete(id);
  }
  return lost;
}

/** Takes in the account's whole list of plans. */
export async function applyList(store: Store, tx: Transaction, list: PullReply): Promise<void> {
  const { planCopies, downloads, queue } = store;
  const lost = lostPlans(store, list);
  for (const planId of lost) {
    if (planCopies.has(planId) || downloads.get(planId)) await removePlan(store, tx, planId);
  }

  const changed = list.changes.flatMap(({ id, version, data }): Copy[] => {
    const plan = { ...data, id, version };
    const held = planCopies.get(id);
    return data && version >= (held?.version ?? 0) && !dequal(plan, held) ? [plan] : [];
  });
  await writePlanCopies(tx, changed);
  await store.marks.put(tx, [['listCursor', list.cursor]]);
  tx.afterCommit(() => {
    for (const plan of changed) planCopies.set(plan.id, plan);
    store.listPulled.send();
  });

  const work = queue.all();
  const orphans = work.filter(({ ref }) => lost.has(ref.planId)).map(losePlan);
  await keepApplied(tx, orphans);
  await queue.put(
    tx,
    orphans.map(({ next }) => next),
  );
  await reconcile(
    store,
    tx,
    work.filter(({ ref }) => ref.entity === 'plan' && !lost.has(ref.id)),
  );
}

const SYNC_TIME_PRECISION_MS = 5_000;

/** Open views follow page by page, but read a first download, or a swept one, whole at its end. */
async function announce(
  store: Store,
  tx: Transaction,
  planId: string,
  merged: Merged[],
  page: PullReply,
) {
  const { complete, unconfirmed } = store.downloads.get(planId) as Download;
  if (!page.more && (unconfirmed || !complete)) {
    tx.afterCommit(() => store.copiesPulled.send({ planId }));
  } else if (complete) {
    const stands = merged.find(({ entity }) => entity === 'stand');
    const boundaries = await readShapes(tx, planId, 'stand', stands?.reshapedIds ?? []);
    tx.afterCommit(() => store.copiesPulled.send({ planId, merged, boundaries, more: page.more }));
  }
}

/** Stores a page of a plan's feed with its cursor. False if the page does not follow on. */
export async function applyPage(
  store: Store,
  tx: Transaction,
  { planId, since }: { planId: string; since: string | undefined },
  page: PullReply,
): Promise<boolean> {
  const { downloads, people } = store;
  const download = downloads.get(planId);
  if (!download || download.cursor !== since) return false;
  const now = store.clock.now();
  const justSynced = Math.abs(now - (download.syncedAt ?? 0)) < SYNC_TIME_PRECISION_MS;
  if (page.cursor === since && justSynced) return true;

  const byEntity = groupBy(page.changes, (entry) => entry.entity);
  const merged: Merged[] = [];
  for (const entity of ENTITIES) {
    const entries = byEntity.get(entity);
    // The plan's own copy comes from the account's list, which has the role too.
    if (entries && entity !== 'plan') merged.push(await mergeEntries(tx, planId, entity, entries));
  }
  if (download.unconfirmed && !page.more) await removeUnconfirmed(tx, planId);
  await announce(store, tx, planId, merged, page);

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
    : { cursor, standsPulled: 0, complete: true, syncedAt: now };
  await downloads.put(tx, [[planId, next]]);

  const work = store.queue.ofPlan(planId);
  if (work.length > 0) {
    const pulled = new Set(page.changes.map((entry) => entry.id));
    await reconcile(
      store,
      tx,
      work.filter(({ ref }) => pulled.has(ref.id)),
    );
  }
  return true;
}
