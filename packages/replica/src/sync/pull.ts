import { LIMITS } from '@tallmo/domain/limits';
import type { PullReply } from '@tallmo/domain/sync/wire';
import type { Store } from '../store';
import { applyList, applyPage } from './storePull';
import { Interruption, Refusal, RequestWindow, type Link } from './link';
import { distrustPlan } from './newEpoch';

const PAGE_TIMEOUT_MS = 30_000;
const READY_TO_STORE = { geometry: 'packed', stands: 'text' };

export interface PullOptions {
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
    const since = store.marks.get('listCursor');
    const appliedBefore = this.listsApplied;
    const answer = await this.ask({ since }, options);
    const inTime = await this.link.commit(answer, async (tx) => {
      // The cursor is a hash, which can return to an old value, so it can't tell a late answer.
      if (this.listsApplied !== appliedBefore) return false;
      if (answer.reply.cursor === since) return true;
      await applyList(store, tx, answer.reply);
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
      await store.db.write((tx) => distrustPlan(store, tx, planId));
      return this.pullPlan(planId);
    }
  }

  private async pullPages(planId: string, options: PullOptions): Promise<boolean> {
    const { store } = this;
    const askFrom = (since: string | undefined, how: PullOptions = {}) => {
      const query = { plan: planId, since, limit: this.window.size, ...READY_TO_STORE };
      const answer = this.ask(query, how);
      // Awaited below, unless the page before it fails first.
      answer.catch(() => {});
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
      const followsOn = await this.link.commit(answer, (tx) => applyPage(store, tx, current, page));
      if (page.more) this.onFullPage();
      planChanged ||= wasComplete && page.changes[0]?.entity === 'plan';
      if (page.more && options.pullRest) return (await options.pullRest()) || planChanged;
      request = followsOn ? ahead : askFromStored();
    }
    // An open view may be reading the plan afresh, and the pull is not over until it shows.
    await store.db.idle();
    return planChanged;
  }

  private async ask(query: Record<string, string | number | undefined>, { wait }: PullOptions) {
    const waitSeconds = wait ? LIMITS.pollSeconds : 0;
    const search = Object.entries({ ...query, wait: waitSeconds })
      .flatMap(([name, value]) => (value ? `${name}=${encodeURIComponent(value)}` : []))
      .join('&');
    const timeoutMs = PAGE_TIMEOUT_MS + waitSeconds * 1_000;
    const askedAt = this.store.clock.now();
    try {
      const answer = await this.link.ask<PullReply>(
        { method: 'GET', path: `/sync/pull?${search}`, timeoutMs },
        (body) => typeof body.cursor === 'string' && Array.isArray(body.changes),
        { isPoll: wait },
      );
      // A page that only just arrived in time would not at twice the size.
      const wasQuick = this.store.clock.now() - askedAt < PAGE_TIMEOUT_MS / 3;
      if (answer.reply.more && wasQuick) this.window.grow();
      return answer;
    } catch (error) {
      if (query.plan && error instanceof Interruption && error.reason !== 'abandoned') {
        this.window.shrink();
      }
      throw error;
    }
  }
}
