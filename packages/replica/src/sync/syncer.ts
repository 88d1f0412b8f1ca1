import { ReplicaError } from '../errors';
import { redoReshapings } from '../queue/redo';
import { Signal } from '../signal';
import type { Store } from '../store';
import { coalesce } from '../timing';
import { Interruption, Refusal, type Link } from './link';
import { recheckLosses } from './losses';
import { Puller } from './pull';
import { hasChangesToSend, Pusher } from './push';
import { isListed } from './storePull';

export type SyncOutcome = 'synced' | 'storageFull' | 'deviceTrouble' | Interruption['reason'];

export interface SyncStatus {
  /** How the last attempt ended. Only a request proves the link. */
  outcome: Exclude<SyncOutcome, 'abandoned'> | 'untried';
  /** A push or a full round is under way. A waiting poll does not count. */
  busy: boolean;
  /** When a round or a poll last ended well, since the app started. */
  syncedAt?: number;
}

function outcomeOf(error: unknown): SyncOutcome {
  if (error instanceof Interruption) return error.reason;
  if (error instanceof Refusal) return 'serverTrouble';
  const code = error instanceof ReplicaError && error.code;
  if (code === 'closed') return 'abandoned';
  return code === 'storageFull' ? code : 'deviceTrouble';
}

/** Carries out sync when asked. None of its promises rejects. */
export class Syncer {
  status: SyncStatus = { outcome: 'untried', busy: false };
  readonly statusChanged = new Signal();
  /** A change was answered, or a page of many arrived. */
  readonly progressed = new Signal();
  /** A fault in the device itself, for the log. */
  readonly faulted = new Signal<unknown>();

  private readonly pusher: Pusher;
  private readonly puller: Puller;
  private readonly planPulls = new Map<string, () => Promise<boolean>>();
  /** Plans that have had changes answered since they were last pulled. */
  private readonly stalePlans = new Set<string>();
  private listIsStale = false;
  private running = 0;

  constructor(
    private readonly store: Store,
    private readonly link: Link,
  ) {
    this.pusher = new Pusher(store, link);
    this.puller = new Puller(store, link, () => this.progressed.send());
  }

  private readonly pushAll = coalesce(() =>
    this.pusher.pushAll(({ stalePlanIds, freshPlanId = '', listIsStale }) => {
      for (const planId of stalePlanIds) this.stalePlans.add(planId);
      this.stalePlans.delete(freshPlanId);
      this.listIsStale ||= listIsStale;
      this.progressed.send();
    }),
  );

  /** Sends the queue. The answer brings the open plan's news. */
  readonly push = () => this.attempt(this.pushAll);

  /** Pulls what the answered changes have touched. */
  readonly catchUp = coalesce(() => this.attempt(() => this.pullStale()));

  /** Pushes, then pulls the account's list and every downloaded plan. */
  readonly round = coalesce(() =>
    this.attempt(async () => {
      for (const planId of this.store.downloads.all.keys()) this.stalePlans.add(planId);
      const pushing = this.pushAll();
      // The list is asked for beside the push, which saves a round trip unless the push changes it.
      // It leaves second, so that the longer request gets the connection that is already open.
      const listing = this.pusher.departure(pushing).then(() => this.puller.pullList());
      listing.catch(() => {});
      // A push that the server chokes on must not keep others' work from arriving.
      const pushFault = await pushing.catch((error: unknown) => {
        if (outcomeOf(error) !== 'serverTrouble') throw error;
        return error;
      });
      await listing;
      await this.pullStale();
      if (pushFault) throw pushFault;
      // What has been pulled may have freed waiting actions.
      while (hasChangesToSend(this.store)) {
        await this.pushAll();
        await this.pullStale();
      }
    }),
  );

  download(planId: string): Promise<SyncOutcome> {
    return this.attempt(async () => {
      await this.keep(planId);
      if (await this.pullPlan(planId)) await this.puller.pullList();
    });
  }

  watch(planId: string | undefined): void {
    this.pusher.openPlanId = planId;
  }

  /** Waits for news of the open plan, or else of the account's list. */
  poll(): Promise<SyncOutcome> {
    return this.report(async () => {
      await this.pusher.quiet;
      const { openPlanId: planId = '' } = this.pusher;
      const isWhole = isListed(this.store, planId) && this.store.downloads.get(planId)?.complete;
      if (!isWhole) return this.puller.pullList({ wait: true });
      // A round may be after the same pages, so the poll takes its turn for them.
      const options = { wait: true, pullRest: () => this.pullPlan(planId) };
      if (await this.puller.pullPlan(planId, options)) await this.puller.pullList();
    });
  }

  /** A new link says nothing of how much the old one carried. */
  forgetLinkSpeed(): void {
    this.pusher.window.reset();
    this.puller.window.reset();
  }

  private keep(planId: string): Promise<void> {
    const { db, downloads, planCopies } = this.store;
    return db.write(async (tx) => {
      if (downloads.get(planId) || !planCopies.has(planId)) return;
      await downloads.put(tx, [[planId, { complete: false, standsPulled: 0 }]]);
    });
  }

  private pullPlan(planId: string): Promise<boolean> {
    const pull = this.planPulls.get(planId) ?? coalesce(() => this.puller.pullPlan(planId));
    this.planPulls.set(planId, pull);
    return pull();
  }

  private async pullStale(): Promise<void> {
    const { store } = this;
    await this.pullListIfStale();
    // A conflict is settled against the copies, and bases are found there, so they must be here.
    for (const { planId, state, adrift } of store.queue.all()) {
      if ((state !== 'conflict' && !adrift) || store.downloads.get(planId)) continue;
      await this.keep(planId);
      this.stalePlans.add(planId);
    }
    for (const planId of [...this.stalePlans]) {
      this.stalePlans.delete(planId);
      if (isListed(store, planId) && (await this.pullPlan(planId))) this.listIsStale = true;
    }
    await this.pullListIfStale();
    await redoReshapings(store);
    await recheckLosses(store, this.link);
  }

  private async pullListIfStale(): Promise<void> {
    if (!this.listIsStale) return;
    this.listIsStale = false;
    await this.puller.pullList();
  }

  private attempt(work: () => Promise<void>): Promise<SyncOutcome> {
    this.running += 1;
    this.update({});
    return this.report(() => work().finally(() => (this.running -= 1)));
  }

  private async report(work: () => Promise<void>): Promise<SyncOutcome> {
    try {
      await work();
      this.update({ outcome: 'synced', syncedAt: this.store.clock.now() });
      return 'synced';
    } catch (error) {
      const outcome = outcomeOf(error);
      if (outcome === 'deviceTrouble') this.faulted.send(error);
      this.update(outcome === 'abandoned' ? {} : { outcome });
      return outcome;
    }
  }

  private update(news: Partial<SyncStatus>): void {
    this.status = { ...this.status, ...news, busy: this.running > 0 };
    this.statusChanged.send();
  }
}
