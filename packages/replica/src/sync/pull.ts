import { LIMITS } from '@tallmo/domain/limits';
import type { PullReply } from '@tallmo/domain/sync/wire';
import { followCopies } from '../queue/reconcile';
import type { Store } from '../store';
import { applyList, applyPage, type PageRequest } from './storePull';
import { Interruption, Refusal, RequestWindow, toQuery, type Link } from './link';
import { reviewLosses } from './losses';
import { distrustPlan } from './recovery';

const PAGE_TIMEOUT_MS = 30_000;

/** Asks for a plan's next page, in the form that is ready to store. */
export const feedQuery = ({ planId, since }: PageRequest, limit?: number) =>
  toQuery({ plan: planId, since, limit, geometry: 'packed', stands: 'text' });

interface PullOptions {
  /** Hold an empty answer until something changes. */
  wait?: boolean;
  /** Pulls the pages after the first, and answers as `pullPlan` does. */
  pullRest?: () => Promise<boolean>;
}

export class Puller {
  readonly window = new RequestWindow(LIMITS.pullRecords);
  private listsApplied = 0;

  constructor(
    private readonly store: Store,
    private readonly link: Link,
    private readonly onFullPage: () => void,
  ) {}

  async pullList(options: PullOptions = {}): Promise<void> {
    const { store } = this;
    const since = store.syncState.get('listCursor');
    const appliedBefore = this.listsApplied;
    const answer = await this.ask(toQuery({ since, list: 'changes' }), options);
    const inTime = await this.link.revise(answer, async (tx, revision) => {
      if (this.listsApplied !== appliedBefore) return false;
      // The cursor has been dropped meanwhile, by something that needs the whole list.
      if (since && !store.syncState.get('listCursor')) return false;
      if (answer.reply.cursor === since) return true;
      await applyList(store, tx, revision, answer.reply);
      tx.afterCommit(() => (this.listsApplied += 1));
      return true;
    });
    if (!inTime) await this.pullList();
  }

  /** Pulls a downloaded plan to its end. True if there is reason to pull the account's list. */
  async pullPlan(planId: string, options: PullOptions = {}): Promise<boolean> {
    const { store } = this;
    try {
      return await this.pullPages(planId, options);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      if (error.status === 403) return true;
      if (error.status !== 400 || !store.downloads.get(planId)?.cursor) throw error;
      await store.revise((tx, revision) => distrustPlan(store, tx, revision, planId));
      return this.pullPlan(planId);
    }
  }

  private async pullPages(planId: string, options: PullOptions): Promise<boolean> {
    const { store } = this;
    const askFrom = (since: string | undefined, how: PullOptions = {}) => {
      const answer = this.ask(feedQuery({ planId, since }, this.window.size), how);
      answer.catch((error: unknown) => {
        if (error instanceof Interruption && error.reason !== 'abandoned') this.window.shrink();
      });
      return { planId, since, answer };
    };
    const askFromStored = (how?: PullOptions) => {
      const download = store.downloads.get(planId);
      return download && askFrom(download.cursor, how);
    };

    let planChanged = false;
    for (let request = askFromStored(options); request;) {
      const current = request;
      const answer = await current.answer;
      const page = answer.reply;
      // The server makes the next page while this one is stored.
      const ahead = page.more && !options.pullRest ? askFrom(page.cursor) : undefined;
      const wasComplete = store.downloads.get(planId)?.complete ?? false;
      const followsOn = await this.link.revise(answer, async (tx, revision) => {
        if (!(await applyPage(store, tx, current, page))) return false;
        if (page.cursor !== current.since)
          await followCopies(store, tx, revision, planId, !page.more);
        return true;
      });
      if (page.more) this.onFullPage();
      planChanged ||= wasComplete && page.changes[0]?.entity === 'plan';
      if (page.more && options.pullRest) return (await options.pullRest()) || planChanged;
      if (followsOn && !page.more && store.downloads.get(planId)?.unconfirmed) {
        await reviewLosses(store, this.link, planId, answer);
      }
      // A poll that a push's news has overtaken just begins again.
      request = followsOn || options.wait ? ahead : askFromStored();
    }
    // An open view may be reading the plan afresh, and the pull is not over until it shows.
    await store.db.idle();
    return planChanged;
  }

  private async ask(query: string, { wait }: PullOptions) {
    const waitSeconds = wait ? LIMITS.pollSeconds : 0;
    const search = [query, toQuery({ wait: waitSeconds })].filter(Boolean).join('&');
    const timeoutMs = PAGE_TIMEOUT_MS + waitSeconds * 1_000;
    const askedAt = this.store.clock.now();
    const answer = await this.link.ask<PullReply>(
      { method: 'GET', path: `/sync/pull?${search}`, timeoutMs },
      (body) => typeof body.cursor === 'string' && Array.isArray(body.changes),
      { isPoll: wait },
    );
    // On a slow link, a larger page would lose more when it is cut off.
    const wasQuick = this.store.clock.now() - askedAt < PAGE_TIMEOUT_MS / 3;
    if (answer.reply.more && wasQuick) this.window.grow();
    return answer;
  }
}
