import { LIMITS } from '@tallmo/domain/limits';
import { sumOf } from '@tallmo/domain/lists';
import { isPersonal } from '@tallmo/domain/records/kinds';
import { refused } from '@tallmo/domain/refusals';
import type { Change, ChangeResult, PushReply } from '@tallmo/domain/sync/wire';
import { movesGround, valuesAfter, type Action, type LocalChange } from '../queue/action';
import type { ActionList } from '../queue/actionList';
import { buildsOn, hindrances } from '../queue/dependencies';
import type { Revision } from '../queue/queue';
import { followCopies, moveBase } from '../queue/reconcile';
import { Signal } from '../signal';
import type { OwnEntry } from '../storage/copies';
import type { Transaction } from '../storage/database';
import type { Store } from '../store';
import { Interruption, Refusal, RequestWindow, type Answer, type Link } from './link';
import { feedQuery } from './pull';
import { applyPage, isListed } from './storePull';

const BATCH_CHARACTERS = 2_000_000;
/** What a 16 kbit/s link carries of JSON once it is compressed. */
const SLOWEST_CHARACTERS_A_MS = 10;
const BASE_TIMEOUT_MS = 15_000;
/** Ending a poll costs a new connection, which is more than the echo of fewer changes. */
const ECHO_WORTH_AVOIDING = 20;

/** The actions that nothing holds back, and the conflicts whose other side has moved on. */
function readyToSend({ queue }: Store): Action[] {
  const hindered = hindrances(queue);
  return queue
    .all()
    .filter(({ state, place, outdated, adrift }) =>
      state === 'queued'
        ? !hindered.has(place)
        : state === 'conceded' || (state === 'conflict' && outdated && !adrift),
    );
}

export const hasChangesToSend = (store: Store) => readyToSend(store).length > 0;

function onTheWire(list: ActionList, action: Action): Change[] {
  const isConceded = action.state === 'conceded';
  return action.changes.map((change, index) => {
    const { id, ref, op, payload, previous } = change;
    const after = isConceded
      ? []
      : buildsOn(list, { action, change }).map((step) => step.change.id);
    const label = index === 0 ? action.label : undefined;
    const photoKeys = payload.photoKeys ? (previous.photoKeys as string[] | undefined) : undefined;
    return {
      id,
      action: action.changes.length > 1 ? action.id : undefined,
      entityId: ref.id,
      entity: ref.entity,
      planId: ref.planId,
      op: op === 'delete' ? op : 'upsert',
      baseVersion: change.base,
      payload,
      createdAt: change.madeAt ?? action.createdAt,
      kind: label?.kind,
      details: label?.details,
      after: after.length > 0 ? after : undefined,
      seen: change.seen,
      settles: change.settles,
      lost: isConceded || undefined,
      relayed: action.label?.kind === 'sendBack' || undefined,
      was: photoKeys && { photoKeys },
      first: isPersonal(ref.entity) ? change.first : undefined,
    };
  });
}

type Verdict = ChangeResult | ({ status: 'rejected' } & LocalChange['failure']);

function judged(change: LocalChange, verdict: Verdict): LocalChange {
  const cleared = { ...change, rival: undefined, failure: undefined };
  if (verdict.status === 'rejected') {
    const { reason, values, message } = verdict;
    return { ...cleared, failure: { reason, values, message } as LocalChange['failure'] };
  }
  if (verdict.status !== 'conflict') return cleared;
  const { server, setBy, unseen } = verdict;
  const { updatedBy, updatedAt } = server.data as { updatedBy: string | null; updatedAt: string };
  return {
    ...cleared,
    rival: { version: server.version, userId: updatedBy, at: updatedAt, setBy, unseen },
  };
}

function takeVerdicts(
  revision: Revision,
  action: Action,
  verdicts: Verdict[],
  applied: Action['applied'],
) {
  if (verdicts.every((verdict) => verdict.status === 'applied')) {
    const versions = verdicts.map(({ version }) => version);
    revision.takeReceipt(action, { applied, versions });
    action.changes.forEach((change, index) =>
      moveBase(revision, change, versions[index] as number, () => ({
        ...valuesAfter(change),
        ...verdicts[index]?.set,
      })),
    );
    return;
  }
  const changes = action.changes.flatMap((change, index) => {
    const verdict = verdicts[index] as Verdict;
    return verdict.status === 'applied' ? [] : judged(change, verdict);
  });
  // Work on a stand that they deleted has a way forward, so it is a conflict.
  const isRefused = changes.some(({ failure }) => failure && failure.reason !== 'stand_deleted');
  const isDisputed = changes.some(({ rival, failure }) => rival ?? failure);
  const state = isRefused ? 'failed' : isDisputed ? 'conflict' : 'queued';
  revision.update(action, { state, unanswered: false, outdated: undefined, changes });
}

/** What the news leaves out: the records of its plan, as this push has made them. */
function ownEntries({ userId }: Store, planId: string, sent: LocalChange[], reply: PushReply) {
  const stamp = { updatedAt: reply.at, updatedBy: userId };
  const entries: OwnEntry[] = [];
  reply.results.forEach((result, index) => {
    const { ref, op, payload } = sent[index] as LocalChange;
    if (result.status !== 'applied' || ref.planId !== planId) return;
    const data = op === 'delete' ? undefined : Object.assign({}, payload, stamp, result.set);
    entries.push({ entity: ref.entity, id: ref.id, version: result.version, data, isOwn: true });
  });
  return entries;
}

/** What a push has left for pulls to fetch. */
interface Aftermath {
  stalePlanIds: string[];
  /** The plan that its news has brought up to date. */
  freshPlanId?: string;
  listIsStale: boolean;
}

/** What an answer has brought besides its verdicts. */
interface Tidings extends Pick<Action, 'applied'>, Pick<Aftermath, 'freshPlanId'> {
  pulled?: { id: string }[];
}

interface Batch {
  actions: Action[];
  body: string;
}

export class Pusher {
  readonly window = new RequestWindow(LIMITS.pushChanges);
  /** The plan whose news a push asks for. Without one, that of its first action. */
  openPlanId: string | undefined;
  /** A poll waits for this, or it would bring back all that is being sent. */
  quiet: Promise<unknown> = Promise.resolve();
  private readonly departed = new Signal();

  constructor(
    private readonly store: Store,
    private readonly link: Link,
  ) {}

  /** Waits until a batch is on the wire, or `pushing` has ended without one. */
  async departure(pushing: Promise<unknown>): Promise<void> {
    if (this.store.queue.sending.size > 0) return;
    let stop = () => {};
    await new Promise((resolve) => {
      stop = this.departed.listen(resolve);
      pushing.then(resolve, resolve);
    });
    stop();
  }

  /** Sends all that can go. */
  async pushAll(answered: (aftermath: Aftermath) => void): Promise<void> {
    for (let batch = await this.takeBatch(); batch; batch = await this.takeBatch()) {
      const size = sumOf(batch.actions, ({ changes }) => changes.length);
      const sending = this.send(batch);
      this.departed.send();
      if (size > ECHO_WORTH_AVOIDING) {
        this.quiet = sending.catch(() => {});
        this.link.abandonPolls();
      }
      try {
        answered(await sending);
      } catch (error) {
        this.window.shrink(size);
        if (!(error instanceof Refusal)) throw error;
      } finally {
        this.store.queue.setSending([]);
      }
    }
  }

  /** Notes that a batch may have arrived before it leaves. A batch never cuts an action. */
  private takeBatch(): Promise<Batch | undefined> {
    const { store } = this;
    return store.revise((tx, revision) => {
      const actions: Action[] = [];
      const texts: string[] = [];
      let [size, characters] = [0, 0];
      for (const action of readyToSend(store)) {
        size += action.changes.length;
        if (size > this.window.size && actions.length > 0) break;
        const text = JSON.stringify(onTheWire(store.queue, action)).slice(1, -1);
        characters += text.length;
        if (characters > BATCH_CHARACTERS && actions.length > 0) break;
        actions.push(action);
        texts.push(text);
        if (!action.unanswered && action.state === 'queued') revision.takeReceipt(action, {});
      }
      if (actions.length === 0) return undefined;
      tx.afterCommit(() => store.queue.setSending(actions));
      return { actions, body: `[${texts.join()}]` };
    });
  }

  private newsFor({ actions }: Batch) {
    for (const planId of [this.openPlanId ?? '', actions[0]?.planId ?? '']) {
      const download = this.store.downloads.get(planId);
      if (download?.complete && !download.unconfirmed) return { planId, since: download.cursor };
    }
    return undefined;
  }

  private async send(batch: Batch): Promise<Aftermath> {
    const { store, link } = this;
    const { actions, body } = batch;
    const sent = actions.flatMap(({ changes }) => changes);
    const news = this.newsFor(batch);
    const path = `/sync/push?lone=action${news ? `&${feedQuery(news)}` : ''}`;
    const timeoutMs = BASE_TIMEOUT_MS + Math.round(body.length / SLOWEST_CHARACTERS_A_MS);
    let answer: Answer<PushReply>;
    try {
      answer = await link.ask<PushReply>({ method: 'POST', path, body, timeoutMs }, ({ results }) =>
        sent.every(({ id }, index) => results?.[index]?.id === id),
      );
    } catch (error) {
      const isFinal = error instanceof Refusal && (error.status === 403 || actions.length === 1);
      if (!isFinal) throw error;
      const failure = error.status === 403 ? refused('role_forbids') : error.refusal;
      const verdicts = sent.map((): Verdict => ({ status: 'rejected', ...failure }));
      return store.revise((tx, revision) => this.record(tx, revision, actions, verdicts));
    }

    const { results, at, news: page } = answer.reply;
    // What holds an action is in the same batch, so sending this one again would change nothing.
    if (results.every(({ status }) => status === 'held')) throw new Interruption('serverTrouble');
    this.window.grow();
    return link.revise(answer, async (tx, revision) => {
      const own = news ? ownEntries(store, news.planId, sent, answer.reply) : [];
      const isTaken = news && page && (await applyPage(store, tx, news, page, own));
      const applied = { epoch: answer.epoch, at };
      const freshPlanId = isTaken && !page.more ? news.planId : undefined;
      const after = await this.record(tx, revision, actions, results, {
        applied,
        pulled: page?.changes,
        freshPlanId,
      });
      if (!isTaken) return after;
      if (!after.stalePlanIds.includes(news.planId))
        await followCopies(store, tx, revision, news.planId);
      return {
        stalePlanIds: [...after.stalePlanIds, news.planId],
        freshPlanId,
        listIsStale: after.listIsStale || page.changes[0]?.entity === 'plan',
      };
    });
  }

  /** Takes in a verdict for each change that was sent. Their author may have changed some since. */
  private async record(
    tx: Transaction,
    revision: Revision,
    sent: Action[],
    verdicts: Verdict[],
    { applied, pulled = [], freshPlanId }: Tidings = {},
  ): Promise<Aftermath> {
    const { store } = this;
    const changes = sent.flatMap((action) => action.changes);
    const verdictOn = new Map(changes.map(({ id }, index) => [id, verdicts[index] as Verdict]));
    for (const { place } of revision.all()) {
      // An earlier one's verdict may have moved its base.
      const action = revision.at(place) as Action;
      if (action.adrift || !action.changes.every(({ id }) => verdictOn.has(id))) continue;
      const own = action.changes.map(({ id }) => verdictOn.get(id) as Verdict);
      if (action.state === 'conceded') revision.remove(action);
      else takeVerdicts(revision, action, own, applied);
      // The news has brought all but the plan's own copy up to date, so none need be read to see that.
      const taken = revision.at(place);
      const isFresh = taken?.state === 'applied' && taken.planId === freshPlanId;
      if (isFresh && taken.changes.every(({ ref }) => ref.entity !== 'plan'))
        revision.settle(taken);
    }

    const stalePlanIds = [...new Set(sent.map(({ planId }) => planId))];
    const touched = new Set([...changes.map(({ ref }) => ref), ...pulled].map(({ id }) => id));
    for (const planId of stalePlanIds) {
      await followCopies(store, tx, revision, planId, false, touched);
    }
    // Only the whole list lets go of a lost plan's applied actions, and it may have come already.
    const isUnlisted = stalePlanIds.some((planId) => !isListed(store, planId));
    if (isUnlisted) await store.syncState.put(tx, [['listCursor', '']]);
    const listIsStale =
      isUnlisted ||
      verdicts.some(({ status }) => status === 'rejected') ||
      changes.some((change) => change.ref.entity === 'plan' || movesGround(change));
    return { stalePlanIds, listIsStale };
  }
}
