import { keyOf } from '@tallmo/domain/records/kinds';
import { takeApplied } from '../queue/applied';
import { forgetAnswers } from '../queue/progress';
import { restart } from '../queue/rules';
import { writePlanCopies, zeroVersions } from '../storage/copies';
import type { Transaction } from '../storage/database';
import { clearShelf, planShelfName } from '../storage/shelf';
import type { Store } from '../store';

export const HISTORY_KEYS = 'history/';

/** Keeps the plan's copies on screen, but trusts none of them until a fresh pull confirms it. */
export async function distrustPlan(store: Store, tx: Transaction, planId: string): Promise<void> {
  const download = store.downloads.get(planId);
  if (!download) return;
  await zeroVersions(tx, planId);
  await clearShelf(tx, planShelfName(planId), HISTORY_KEYS);
  const afresh = { ...download, cursor: undefined, standsPulled: 0, unconfirmed: true };
  await store.downloads.put(tx, [[planId, afresh]]);
  tx.afterCommit(() => store.copiesPulled.send({ planId }));
}

/** The server was restored from a backup, so its versions and cursors now mean other things. */
export async function enterEpoch(store: Store, tx: Transaction): Promise<void> {
  const { queue, marks, planCopies } = store;
  for (const planId of store.downloads.all.keys()) await distrustPlan(store, tx, planId);

  const plans = Array.from(planCopies.values(), (plan) => ({ ...plan, version: 0 }));
  await writePlanCopies(tx, plans);
  await marks.put(tx, [['listCursor', '']]);
  tx.afterCommit(() => plans.forEach((plan) => planCopies.set(plan.id, plan)));

  const restarted = new Map(queue.all().map((held) => [keyOf(held.ref), restart(held, [])]));
  for (const applied of await takeApplied(tx)) {
    const held = queue.get(applied.ref) ?? { ...applied, changes: [] };
    restarted.set(keyOf(applied.ref), restart(held, applied.changes));
  }
  await queue.put(tx, [...restarted.values()]);
  await forgetAnswers(tx);
}
