import { groupBy } from '@tallmo/domain/lists';
import { ENTITIES } from '@tallmo/domain/records/kinds';
import type { PullReply } from '@tallmo/domain/sync/wire';
import { mergeEntries, removeUnconfirmed, type Merged } from '../storage/copies';
import type { Transaction } from '../storage/database';
import { readShapes } from '../storage/shapes';
import type { Download, Store } from '../store';
import { reconcile } from './reconcile';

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
