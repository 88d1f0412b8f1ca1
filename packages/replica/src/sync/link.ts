import { refusalWords, type Refused } from '@tallmo/domain/refusals';
import type { ErrorReply } from '@tallmo/domain/sync/wire';
import type { Transport, TransportReply, TransportRequest } from '../ports';
import type { Revision } from '../queue/queue';
import type { Transaction } from '../storage/database';
import type { Store } from '../store';
import { enterEpoch } from './recovery';

/** Why a round of sync stopped. Nothing is lost, and a later round tries again. */
export class Interruption extends Error {
  constructor(readonly reason: 'offline' | 'serverTrouble' | 'signedOut' | 'abandoned') {
    super(reason);
  }
}

/** Our server's own 4xx: asking again in the same way will not help. */
export class Refusal extends Error {
  constructor(
    readonly status: number,
    readonly refusal: Refused,
  ) {
    super(refusalWords(refusal));
  }
}

export interface Answer<Reply> {
  reply: Reply;
  epoch: string;
}

export const toQuery = (parameters: Record<string, string | number | undefined>) =>
  Object.entries(parameters)
    .flatMap(([name, value]) => (value ? `${name}=${encodeURIComponent(value)}` : []))
    .join('&');

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

const PASSING_FAULTS = [408, 409, 429];

/** The line to the server. It tells our server's answers from anything else, and minds the epoch. */
export class Link {
  private readonly open = new Set<{ isPoll: boolean; abandon(): void }>();
  private closed = false;

  constructor(
    private readonly store: Store,
    private readonly transport: Transport,
  ) {}

  async ask<Reply>(
    request: Omit<TransportRequest, 'epoch'>,
    isReply: (body: Partial<Reply>) => boolean,
    { isPoll = false } = {},
  ): Promise<Answer<Reply>> {
    const sentEpoch = this.store.syncState.get('epoch');
    const { status, epoch, body: text } = await this.send({ ...request, epoch: sentEpoch }, isPoll);
    const body = Object(parseJson(text)) as Partial<Reply> & Partial<ErrorReply>;
    const accepted = status === 200 && epoch !== undefined && isReply(body);
    const message = body.error?.message;

    // A hotel's login page, or a proxy with no server behind it.
    if (!accepted && typeof message !== 'string') {
      throw new Interruption(status >= 500 ? 'serverTrouble' : 'offline');
    }
    if (epoch && epoch !== sentEpoch) await this.meetEpoch(epoch, sentEpoch);
    if (accepted) return { reply: body as Reply, epoch };
    if (status === 401) throw new Interruption('signedOut');
    const isFinal = status >= 400 && status < 500 && !PASSING_FAULTS.includes(status);
    throw isFinal ? new Refusal(status, body.error as Refused) : new Interruption('serverTrouble');
  }

  /** Stores what an answer brought, unless the server's past has changed since it was given. */
  revise<Result>(
    { epoch }: { epoch: string | undefined },
    work: (tx: Transaction, revision: Revision) => Promise<Result>,
  ) {
    return this.store.revise((tx, revision) => {
      const isStale = this.closed || epoch !== this.store.syncState.get('epoch');
      if (isStale) throw new Interruption('abandoned');
      return work(tx, revision);
    });
  }

  abandonRequests(): void {
    for (const request of [...this.open]) request.abandon();
  }

  abandonPolls(): void {
    for (const request of [...this.open]) if (request.isPoll) request.abandon();
  }

  close(): void {
    this.closed = true;
    this.abandonRequests();
  }

  private send(request: TransportRequest, isPoll: boolean) {
    return new Promise<TransportReply>((resolve, reject) => {
      if (this.closed) throw new Interruption('abandoned');
      const call = this.transport(request);
      const entry = {
        isPoll,
        abandon: () => {
          this.open.delete(entry);
          reject(new Interruption('abandoned'));
          call.abort();
        },
      };
      this.open.add(entry);
      void call.reply
        .then(resolve, () => reject(new Interruption('offline')))
        .then(() => this.open.delete(entry));
    });
  }

  private async meetEpoch(epoch: string, sentEpoch: string | undefined): Promise<void> {
    const { syncState } = this.store;
    await this.store.revise(async (tx, revision) => {
      // Another answer has brought news of the epoch since this request left.
      if (this.closed || syncState.get('epoch') !== sentEpoch) return;
      await syncState.put(tx, [['epoch', epoch]]);
      if (sentEpoch === undefined) return;
      await enterEpoch(this.store, tx, revision);
      tx.afterCommit(() => this.abandonRequests());
    });
    if (sentEpoch !== undefined) throw new Interruption('abandoned');
  }
}

/** How much to put in one request. It shrinks on a weak link until requests get through. */
export class RequestWindow {
  private current: number;

  constructor(private readonly widest: number) {
    this.current = widest;
  }

  get size(): number {
    return this.current;
  }

  /** A request of `tried` items failed. */
  shrink(tried = this.current): void {
    this.current = Math.ceil(tried / 2);
  }

  grow(): void {
    this.current = Math.min(this.widest, this.current * 2);
  }

  reset(): void {
    this.current = this.widest;
  }
}
