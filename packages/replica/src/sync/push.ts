import { LIMITS } from '@tallmo/domain/limits';
import type { RecordRef } from '@tallmo/domain/records/kinds';
import { ROLE_MESSAGE } from '@tallmo/domain/roles';
import type { Change, PushReply } from '@tallmo/domain/sync/wire';
import { isUnsettled, withChange, type LocalChange, type Pending } from '../queue/pending';
import { settle, type Outcome } from '../queue/rules';
import type { Transaction } from '../storage/database';
import type { Download, Store } from '../store';
import { Refusal, RequestWindow, type Link } from './link';
import { reconcile } from './reconcile';

const BATCH_CHARACTERS = 2_000_000;
/** What a 16 kbit/s link carries of JSON once it is compressed. */
const SLOWEST_CHARACTERS_A_MS = 10;
const BASE_TIMEOUT_MS = 15_000;

interface Outgoing {
  ref: RecordRef;
  id: string;
  json: string;
  /** If it has never been sent before, its plan's download as it leaves. Each page replaces that. */
  download: Download | undefined;
}

/** The next change of each record, in queue order. */
function readyToSend({ queue }: Store) {
  const ready: { pending: Pending; change: LocalChange }[] = [];
  let firstHeldBack = Infinity;
  queue.all().forEach((pending) => {
    const change = pending.changes.find(isUnsettled);
    if (change?.state !== 'queued' && change?.state !== 'sending') return;
    ready.push({ pending, change });
    // Work on a stand's children must not overtake the change that brings the stand back.
    const restoring = pending.changes.find(
      (later) => later.restores && later !== change && isUnsettled(later),
    );
    if (restoring) firstHeldBack = Math.min(firstHeldBack, restoring.seq);
  });
  return ready
    .sort((a, b) => a.change.seq - b.change.seq)
    .filter(({ change }, index) => index === 0 || change.seq < firstHeldBack);
}

export const hasChangesToSend = (store: Store) =>
  store.queue.all().some(({ changes }) => changes.find(isUnsettled)?.state === 'queued');

function onTheWire({ ref, base }: Pending, { id, op, payload, createdAt }: LocalChange): Change {
  const { planId, entity, id: entityId } = ref;
  return { id, entityId, entity, planId, op, baseVersion: base.version, payload, createdAt };
}

/** Whether a pull may have brought the change's version before its answer did. */
const mayBePulled = ({ downloads }: Store, { ref, download }: Outgoing) =>
  ref.entity === 'plan' || !download || download !== downloads.get(ref.planId);

export class Pusher {
  readonly window = new RequestWindow(LIMITS.pushChanges);

  constructor(
    private readonly store: Store,
    private readonly link: Link,
  ) {}

  /** Sends all that is queued. `answered` hears of each record that the server has judged. */
  async pushAll(answered: (ref: RecordRef, outcome: Outcome) => void): Promise<void> {
    for (let batch = await this.takeBatch(); batch.length > 0; batch = await this.takeBatch()) {
      try {
        const outcomes = await this.send(batch);
        outcomes.forEach((outcome, index) => answered((batch[index] as Outgoing).ref, outcome));
      } catch (error) {
        this.window.shrink(batch.length);
        await this.requeue(batch);
        if (!(error instanceof Refusal)) throw error;
      }
    }
  }

  /** Marks a batch as sent before it leaves, so that no later edit can change it. */
  private takeBatch(): Promise<Outgoing[]> {
    const { store } = this;
    return store.db.write(async (tx) => {
      const batch: Outgoing[] = [];
      const sending: Pending[] = [];
      let characters = 0;
      for (const { pending, change } of readyToSend(store).slice(0, this.window.size)) {
        const json = JSON.stringify(onTheWire(pending, change));
        characters += json.length;
        if (characters > BATCH_CHARACTERS && batch.length > 0) break;
        const { ref } = pending;
        const download = change.sent ? undefined : store.downloads.get(ref.planId);
        batch.push({ ref, id: change.id, json, download });
        sending.push(withChange(pending, { ...change, state: 'sending', sent: true }));
      }
      await store.queue.putProgress(tx, sending);
      return batch;
    });
  }

  private async send(batch: Outgoing[]): Promise<Outcome[]> {
    const body = `[${batch.map((change) => change.json).join()}]`;
    const timeoutMs = BASE_TIMEOUT_MS + Math.round(body.length / SLOWEST_CHARACTERS_A_MS);
    try {
      const answer = await this.link.ask<PushReply>(
        { method: 'POST', path: '/sync/push', body, timeoutMs },
        ({ results }) => batch.every((change, index) => results?.[index]?.id === change.id),
      );
      const { results, at } = answer.reply;
      await this.link.commit(answer, (tx) => this.record(tx, batch, results, at));
      this.window.grow();
      return results;
    } catch (error) {
      const isFinal = error instanceof Refusal && (error.status === 403 || batch.length === 1);
      if (!isFinal) throw error;
      const message = error.status === 403 ? ROLE_MESSAGE : error.message;
      const outcomes = batch.map((): Outcome => ({
        status: 'rejected',
        code: error.status,
        message,
      }));
      await this.store.db.write((tx) => this.record(tx, batch, outcomes, ''));
      return outcomes;
    }
  }

  /** What has become of a batch's changes. Their author may have discarded some meanwhile. */
  private stillSending(batch: Outgoing[]) {
    const found: { pending: Pending; change: LocalChange; index: number }[] = [];
    batch.forEach(({ ref, id }, index) => {
      const pending = this.store.queue.get(ref);
      const change = pending?.changes.find((held) => held.id === id && held.state === 'sending');
      if (pending && change) found.push({ pending, change, index });
    });
    return found;
  }

  private async record(tx: Transaction, batch: Outgoing[], outcomes: Outcome[], at: string) {
    const { store } = this;
    const context = { at, newChangeId: store.queue.newChangeId };
    const aheadOfCopies: Pending[] = [];
    const others: Pending[] = [];
    this.stillSending(batch).forEach(({ pending, change, index }) => {
      const outcome = outcomes[index] as Outcome;
      const isAhead = outcome.status === 'applied' && !mayBePulled(store, batch[index] as Outgoing);
      (isAhead ? aheadOfCopies : others).push(settle(pending, change, outcome, context));
    });
    const redrawn = aheadOfCopies.map(({ ref }) => ref);
    await store.queue.putProgress(tx, aheadOfCopies, redrawn);
    await reconcile(store, tx, others);
    // Only the whole list lets go of a lost plan's applied changes, and it may have come already.
    if (others.some(({ ref }) => !store.planCopies.has(ref.planId))) {
      await store.marks.put(tx, [['listCursor', '']]);
    }
  }

  private requeue(batch: Outgoing[]): Promise<void> {
    return this.store.db.write((tx) =>
      this.store.queue.putProgress(
        tx,
        this.stillSending(batch).map(({ pending, change }) =>
          withChange(pending, { ...change, state: 'queued' }),
        ),
      ),
    );
  }
}
