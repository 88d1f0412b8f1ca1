import type { Store } from '../store';
import { retryDelayMs } from '../timing';
import type { Link } from './link';
import { hasChangesToSend } from './push';
import type { Syncer, SyncOutcome } from './syncer';

const ROUND_INTERVAL_MS = 60_000;
/** Keeps a server that answers polls at once from being asked in a tight loop. */
const SHORTEST_POLL_MS = 200;

/** Decides when to sync: on a timer, after a save, after a failure, and by one waiting poll. */
export class Schedule {
  private started = false;
  private inForeground = true;
  private failures = 0;
  private progressed = false;
  private pushing = false;
  private polling = false;
  private cancelTimer = () => {};

  constructor(
    private readonly store: Store,
    private readonly link: Link,
    private readonly syncer: Syncer,
  ) {
    store.queue.changed.listen(() => void this.pushIfDue());
    syncer.progressed.listen(() => (this.progressed = true));
  }

  start(): void {
    this.started = true;
    void this.syncNow();
  }

  stop(): void {
    this.started = false;
    this.cancelTimer();
  }

  /** Always tries, whatever the phone says of its connection. */
  async syncNow(): Promise<SyncOutcome> {
    let outcome = await this.syncer.round();
    // A new epoch or a new connection cut the round short.
    if (outcome === 'abandoned') outcome = await this.syncer.round();
    this.follow(outcome);
    if (outcome === 'synced') this.planRound(ROUND_INTERVAL_MS);
    return outcome;
  }

  /** Requests made on the old connection may never end, so they are given up. */
  connectionChanged(): void {
    this.link.abandonRequests();
    this.syncer.forgetLinkSpeed();
    this.failures = Math.min(this.failures, 1);
    if (this.started) void this.syncNow();
  }

  setForeground(inForeground: boolean): void {
    this.inForeground = inForeground;
    this.link.abandonPolls();
    if (inForeground && this.started) void this.syncNow();
  }

  /** Points the waiting poll at a plan, or with none at the account's list. */
  watch(planId: string | undefined): void {
    this.syncer.watch(planId);
    this.link.abandonPolls();
  }

  /** Plans what comes after an attempt. */
  follow(outcome: SyncOutcome): SyncOutcome {
    if (outcome === 'synced') {
      this.failures = 0;
      void this.pushIfDue();
      void this.keepPolling();
    } else if (outcome === 'signedOut') {
      this.stop();
    } else {
      // A link that carried something is weak, not gone, and is worth another try soon.
      this.failures = this.progressed ? 1 : this.failures + 1;
      this.progressed = false;
      this.planRound(retryDelayMs(this.failures));
    }
    return outcome;
  }

  private planRound(delayMs: number): void {
    this.cancelTimer();
    if (this.started) this.cancelTimer = this.store.clock.after(delayMs, () => void this.syncNow());
  }

  private async pushIfDue(): Promise<void> {
    if (!this.started || this.failures > 0 || this.pushing || !hasChangesToSend(this.store)) return;
    this.pushing = true;
    const outcome = await this.syncer.push();
    this.pushing = false;
    if (this.follow(outcome) === 'synced') this.follow(await this.syncer.catchUp());
  }

  private async keepPolling(): Promise<void> {
    if (this.polling) return;
    this.polling = true;
    const { clock } = this.store;
    while (this.started && this.inForeground && this.failures === 0) {
      const pause = new Promise<void>((resolve) => clock.after(SHORTEST_POLL_MS, resolve));
      const outcome = await this.syncer.poll();
      if (outcome !== 'synced' && outcome !== 'abandoned') this.follow(outcome);
      await pause;
    }
    this.polling = false;
  }
}
