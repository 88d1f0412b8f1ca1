import { t } from '@tallmo/domain/language';
import { refusalWords } from '@tallmo/domain/refusals';
import type { ErrorReply } from '@tallmo/domain/sync/wire';
import { ReplicaError } from './errors';
import type { Call, Clock, Transport } from './ports';
import type { Replica } from './replica';
import { Signal } from './signal';
import { letScreenDraw } from './slices';
import { systemClock } from './timing';
import type { PlanEntry } from './view/planList';
import type { PlanView } from './view/planView';

export interface MapPorts {
  transport: Transport;
  /** A signed GET whose body is not text. */
  getBytes(
    path: string,
  ): Call<{ status: number; headers: Record<string, unknown>; bytes: Uint8Array }>;
  files: {
    /** Makes the folders. No file is ever left half written. */
    write(path: string, bytes: Uint8Array): Promise<void>;
    /** The size of each file directly in a folder, by its name. */
    list(folder: string): Promise<Map<string, number>>;
    /** A file, or a folder with all in it. It need not exist. */
    remove(path: string): Promise<void>;
    freeBytes(): Promise<number>;
  };
  /** Where among `files` the account's photos are. */
  photoFolder: string;
  /** Hears of a fault in the device itself, for the log. */
  onFault(error: unknown): void;
  clock?: Clock;
}

/** A source that keeps failing is asked this seldom. */
export const LONGEST_RETRY_MS = 30 * 60_000;

export const NO_CONNECTION = t('No connection to the server. Try again when you have coverage.');

const LONG_REPLY = 500_000;

/** Requests that are given up together. Their failures are fit to show to the user. */
export class Requests {
  stopped = false;
  readonly stopping = new Signal();

  constructor(private readonly ports: MapPorts) {}

  stop(): void {
    this.stopped = true;
    this.stopping.send();
  }

  bytes = (path: string) => this.send(() => this.ports.getBytes(path));

  /** A captive portal answers 200 too, and its page must not pass for an empty answer. */
  async json<Reply>(path: string, schema: { parse(body: unknown): Reply }, timeoutMs = 30_000) {
    const { status, body } = await this.send(() =>
      this.ports.transport({ method: 'GET', path, epoch: undefined, timeoutMs }),
    );
    // Receiving megabytes has taken a frame's time already.
    if (body.length > LONG_REPLY) await letScreenDraw();
    let message: string;
    try {
      if (status === 200) return schema.parse(JSON.parse(body));
      message = refusalWords((JSON.parse(body) as ErrorReply).error);
    } catch {
      message = t("The server's answer could not be read. Try again later.");
    }
    throw Object.assign(new Error(message), { status });
  }

  private async send<Reply>(start: () => Call<Reply>): Promise<Reply> {
    if (this.stopped) throw new Error(t('The download was stopped.'));
    const call = start();
    const stopListening = this.stopping.listen(() => call.abort());
    try {
      return await call.reply;
    } catch {
      throw new ReplicaError('unreachable', NO_CONNECTION);
    } finally {
      stopListening();
    }
  }
}

/** What the layers and the offline areas both need of the device. */
export class MapDevice {
  readonly clock: Clock;
  readonly plansChanged = new Signal();
  /** Sync has reached the server, for the first time or after a failure. */
  readonly linkReturned = new Signal();
  readonly closing = new Signal();
  closed = false;
  openView: PlanView | undefined;
  private plansRead: Map<string, PlanEntry> | undefined;

  constructor(
    readonly replica: Replica,
    readonly ports: MapPorts,
  ) {
    this.clock = ports.clock ?? systemClock;
    replica.on.plans(() => {
      this.plansRead = undefined;
      if (!this.closed) this.plansChanged.send();
    });
    let { outcome } = replica.status();
    replica.on.status(() => {
      const before = outcome;
      outcome = replica.status().outcome;
      if (outcome === 'synced' && before !== outcome && !this.closed) this.linkReturned.send();
    });
  }

  get plans(): ReadonlyMap<string, PlanEntry> {
    return (this.plansRead ??= new Map(this.replica.plans().map((plan) => [plan.id, plan])));
  }

  get isOffline(): boolean {
    return this.replica.status().outcome === 'offline';
  }

  hasRecords = (planId: string) => this.plans.get(planId)?.records === 'here';

  viewIfOpen = (planId: string) => (this.openView?.planId === planId ? this.openView : undefined);

  /** Lends a plan's records to `work`, reading them from the disk unless the plan is open. */
  async withView<Result>(planId: string, work: (view: PlanView) => Result | Promise<Result>) {
    const lent = this.viewIfOpen(planId);
    const view = lent ?? (await this.replica.openPlan(planId));
    try {
      return await work(view);
    } finally {
      if (!lent) view.close();
    }
  }

  /** A timer that ends with the account. Gives a function to cancel it. */
  after(delayMs: number, callback: () => unknown): () => void {
    if (this.closed) return () => {};
    const cancel = () => stops.forEach((stop) => stop());
    const stops: (() => void)[] = [
      this.closing.listen(cancel),
      this.clock.after(delayMs, () => (cancel(), callback())),
    ];
    return cancel;
  }

  close(): void {
    this.closed = true;
    this.closing.send();
  }
}
