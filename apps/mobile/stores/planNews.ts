import { newsOfPlan, type PlanNews } from '@tallmo/domain/ownership';
import { observe } from '@legendapp/state';
import { plans$ } from './plans';
import { replica } from './replica';
import { accountState, type Store } from './scope';

export interface PlanNotice {
  planId: string;
  name: string;
  news: PlanNews;
  ownerName?: string;
}

/** What has happened to the account's plans elsewhere. It stays until it is read. */
export const planNotices$ = accountState<readonly PlanNotice[]>([]);

/** The plans that the user is leaving or handing over on this device. */
const expected$ = accountState<ReadonlySet<string>>(new Set());

const shelf = () => replica().shelf<readonly PlanNotice[]>('planNews');

function keep(notices: readonly PlanNotice[]): void {
  planNotices$.set(notices);
  // On a full device they last until the app closes.
  shelf()
    .put('unread', notices)
    .catch(() => {});
}

export const planNewsStore: Store = {
  account({ replica, own, hasEnded }) {
    let before = plans$.peek();

    function compare() {
      const now = new Map(plans$.get().map((plan) => [plan.id, plan]));
      const deletedHere = (id: string) =>
        replica
          .waiting()
          .some(({ changes }) =>
            changes.some(({ ref, action }) => ref.id === id && action === 'delete'),
          );
      const fresh = before.flatMap((was): PlanNotice[] => {
        const { id: planId, name } = was;
        const news = newsOfPlan(was, now.get(planId));
        if (!news || expected$.peek().has(planId) || deletedHere(planId)) return [];
        return [{ planId, name, news, ownerName: now.get(planId)?.ownerName }];
      });
      before = plans$.peek();
      const renewed = new Set(fresh.map(({ planId }) => planId));
      const unread = planNotices$.peek();
      const stillTrue = unread.filter(
        ({ planId, news }) => !renewed.has(planId) && (news === 'gone') !== now.has(planId),
      );
      if (fresh.length > 0 || stillTrue.length < unread.length) keep([...stillTrue, ...fresh]);
    }

    function start(unread: readonly PlanNotice[] = []) {
      if (hasEnded()) return;
      planNotices$.set(unread);
      own(observe(compare));
    }
    shelf()
      .get('unread')
      .then(start, () => start());
  },
};

export const markRead = (read: readonly PlanNotice[]) =>
  keep(planNotices$.peek().filter((notice) => !read.includes(notice)));

/** Asks the server to move these plans, and fetches the outcome with no notice of it. */
export async function movePlansOnServer(
  plans: readonly { id: string }[],
  ask: () => Promise<unknown>,
) {
  // Unsent work may be refused afterwards, and the server must see the plans as the user did.
  await replica().syncNow();
  expected$.set(new Set(plans.map(({ id }) => id)));
  try {
    await ask();
    await replica().syncNow();
  } finally {
    expected$.set(new Set());
  }
}
