import type { ListedPlan } from '@tallmo/domain/sync/wire';
import { planRefOf } from '../queue/action';
import { shownRecord } from '../queue/overlay';
import type { Store } from '../store';

export interface PlanEntry extends ListedPlan {
  /** Whether the plan's records are on this device. */
  records: 'absent' | 'downloading' | 'here';
  /** While downloading, how many of `standCount` have arrived. */
  standsPulled: number;
  /** When it last matched the server, by this device's clock. */
  syncedAt: number | undefined;
}

const NEW_PLAN = { role: 'owner', extent: null, standCount: 0, areaHa: 0 };

/** The account's plans, with those made, renamed or deleted here laid over them. */
export function listPlans({ planCopies, downloads, queue, userId }: Store): PlanEntry[] {
  const planIds = new Set([...planCopies.keys(), ...queue.all().map(({ planId }) => planId)]);
  return [...planIds].flatMap((id) => {
    const plan = shownRecord(planCopies.get(id), queue.steps(planRefOf(id)), userId);
    if (!plan) return [];
    const download = downloads.get(id);
    return {
      ...({ ...NEW_PLAN, ...plan } as unknown as ListedPlan),
      records: !download ? 'absent' : download.complete ? 'here' : 'downloading',
      standsPulled: download?.standsPulled ?? 0,
      syncedAt: download?.syncedAt,
    };
  });
}
