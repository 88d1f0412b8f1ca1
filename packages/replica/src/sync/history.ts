import { t } from '@tallmo/domain/language';
import { isPersonal, kindOf, type RecordRef } from '@tallmo/domain/records/kinds';
import type { DeletedPlan, HistoryEntry, HistoryReply } from '@tallmo/domain/sync/wire';
import { ReplicaError } from '../errors';
import { planShelfName, putOnShelf, Shelf } from '../storage/shelf';
import type { Store } from '../store';
import { Refusal, toQuery, type Answer, type Link } from './link';
import { HISTORY_KEYS } from './recovery';

const TIMEOUT_MS = 20_000;

/**
 * A page of a record's history, where a stand's includes its operations and plots. `taken` gives the
 * plan's, with what each delete took.
 */
export function askHistory(link: Link, planId: string, of: RecordRef | 'taken', before?: number) {
  const record = of === 'taken' || of.entity === 'plan' ? '' : `/${of.id}`;
  const extra = of === 'taken' ? of : of.entity === 'stand' ? 'work' : undefined;
  const path = `/plans/${planId}/history${record}?${toQuery({ with: extra, before })}`;
  return link.ask<HistoryReply>({ method: 'GET', path, timeoutMs: TIMEOUT_MS }, (body) =>
    Array.isArray(body.entries),
  );
}

const orElse = (message: string) => (error: unknown) => {
  throw error instanceof Refusal
    ? new ReplicaError('gone', error.message)
    : new ReplicaError('unreachable', message);
};

/** Tells each record as its newest entry does. A deleted note or comment leaves no text behind. */
function upToDate(newestFirst: HistoryEntry[]): HistoryEntry[] {
  const records = new Map<string, HistoryEntry['record']>();
  return newestFirst.map((entry) => {
    const record = records.get(entry.entityId) ?? entry.record;
    records.set(entry.entityId, record);
    const isErased = record.deleted && isPersonal(entry.entity);
    return { ...entry, record, ...(isErased && { values: {}, previous: {} }) };
  });
}

/** A history that an earlier version kept lacks some entries, so the next fetch replaces it. */
type KeptHistory = HistoryReply & { partial?: boolean };

/** A record's history, or with a plan's ref the whole plan's. It is kept once seen. */
export class History {
  private readonly shelfName: string;
  private readonly key: string;

  constructor(
    private readonly store: Store,
    private readonly link: Link,
    private readonly ref: RecordRef,
  ) {
    this.shelfName = planShelfName(ref.planId);
    this.key = HISTORY_KEYS + ref.id;
  }

  /** What the device has seen of it. Needs no network. */
  kept(): Promise<KeptHistory | undefined> {
    return new Shelf<KeptHistory>(this.store.db, this.shelfName).get(this.key);
  }

  /** Fetches the newest page. What is kept stays behind it, if the two meet. */
  async fetchNewer(): Promise<HistoryReply> {
    const reading = this.kept();
    // A failure must not reach the screen ahead of what is kept.
    const [answer, kept] = await Promise.all([this.ask().finally(() => reading), reading]);
    const newestKept = (!kept?.partial && kept?.entries[0]?.seq) || 0;
    return this.keep(answer, newestKept, (page) => {
      const oldest = page.entries.at(-1)?.seq ?? 0;
      if (!kept || oldest > newestKept || !page.more) return page;
      const older = kept.entries.filter(({ seq }) => seq < oldest);
      return { entries: [...page.entries, ...older], more: older.length === 0 || kept.more };
    });
  }

  /** Adds a page of what is older than what is kept. */
  async fetchOlder(): Promise<HistoryReply> {
    const newer = (await this.kept())?.entries ?? [];
    return this.keep(await this.ask(newer.at(-1)?.seq), 0, (page) => ({
      ...page,
      entries: [...newer, ...page.entries],
    }));
  }

  private ask(before?: number) {
    return askHistory(this.link, this.ref.planId, this.ref, before).catch(
      orElse(t('The rest of the history needs a connection.')),
    );
  }

  /** A page never ends within an action that can be undone, since half an undo would be none. */
  private async keep(
    first: Answer<HistoryReply>,
    keptUpTo: number,
    joined: (page: HistoryReply) => HistoryReply,
  ) {
    let entries: HistoryEntry[] = [];
    for (let answer = first; ; answer = await this.ask(entries.at(-1)?.seq)) {
      const { more } = answer.reply;
      entries = entries.concat(answer.reply.entries.filter(({ entity }) => kindOf(entity)));
      const last = entries.at(-1);
      const mayBeCut = more && last?.action && last.kind !== 'import' && last.seq > keptUpTo;
      const whole = mayBeCut
        ? entries.filter(({ action, at }) => action !== last.action || at !== last.at)
        : entries;
      if (mayBeCut && whole.length === 0) continue;
      const page = joined({ entries: whole, more });
      const history = { more: page.more, entries: upToDate(page.entries) };
      await this.link.revise(answer, (tx) => putOnShelf(tx, this.shelfName, [[this.key, history]]));
      return history;
    }
  }
}

/** The account's own plans that can still be brought back. */
export async function deletedPlans(link: Link): Promise<DeletedPlan[]> {
  const request = { method: 'GET', path: '/plans/deleted', timeoutMs: TIMEOUT_MS } as const;
  const { reply } = await link
    .ask<{ plans: DeletedPlan[] }>(request, ({ plans }) => Array.isArray(plans))
    .catch(orElse(t('Deleted plans are kept on the server, so this needs a connection.')));
  return reply.plans;
}

export async function restorePlan(link: Link, planId: string): Promise<void> {
  const path = `/plans/${planId}/restore`;
  await link
    .ask<{ version: number }>(
      { method: 'POST', path, timeoutMs: TIMEOUT_MS },
      ({ version }) => !!version,
    )
    .catch(orElse(t('Restoring a plan needs a connection.')));
}
