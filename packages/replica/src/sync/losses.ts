import { withRepairedArea } from '@tallmo/domain/geo/repair';
import { groupBy } from '@tallmo/domain/lists';
import { isPersonal, type Values } from '@tallmo/domain/records/kinds';
import { writeRefusal, type Role } from '@tallmo/domain/roles';
import type { HistoryEntry } from '@tallmo/domain/sync/wire';
import { stepsIn, withFigures, type LocalChange } from '../queue/action';
import { nameRecords } from '../queue/buildAction';
import { outlookOf } from '../queue/overlay';
import { reconcile } from '../queue/reconcile';
import {
  differingValues,
  namesIn,
  pickValues,
  sameValue,
  valueNames,
  withoutShape,
} from '../queue/values';
import { compareWithFormer, forgetFormer, parentsFirst, type Comparison } from '../storage/former';
import type { Reader } from '../storage/rows';
import type { Download, Store } from '../store';
import { askHistory } from './history';
import type { Link } from './link';
import { resending } from './recovery';

/* What a device has seen and a restored server lacks becomes a `lost` action, and stays in sight. */

/** What the server lacks of a record, beyond what the device's own waiting changes will bring. */
function lossIn(store: Store, { ref, was, now }: Comparison): LocalChange | undefined {
  const { entity } = ref;
  const own = store.queue.steps(ref).map(({ change }) => change);
  const exists = !!now || own.some(({ op }) => op === 'create');
  const last = own.at(-1);
  if (!was || (last?.op === 'delete' && (was.deleted || (last.version ?? 0) > was.version)))
    return undefined;
  const previous = withoutShape(entity, now ?? {});
  const asChange = (op: LocalChange['op'], names: string[]) => ({
    ...resending(store, ref, was, names),
    op,
    previous,
  });

  if (was.deleted) return exists && !now?.deleted ? asChange('delete', []) : undefined;
  if (!exists)
    return {
      ...asChange('create', valueNames(entity)),
      madeAt: was.createdAt as string | undefined,
    };
  if (now?.deleted) {
    const isRestorable = !isPersonal(entity) && !own.some(({ op }) => op === 'restore');
    return isRestorable ? asChange('restore', valueNames(entity)) : undefined;
  }
  const differing = now ? differingValues(entity, was, now) : valueNames(entity);
  // An unsound outline goes back repaired, and is then no loss.
  const asSent = differing.includes('geometry') ? withRepairedArea<Values>(was) : was;
  const isBrought = (name: string) =>
    own.some(
      ({ payload, version = 0 }) =>
        name in payload && (version > was.version || sameValue(entity, name, payload, asSent)),
    );
  const names = (now ? differingValues(entity, asSent, now, differing) : differing).filter(
    (name) => !isBrought(name),
  );
  return names.length > 0 ? asChange('update', names) : undefined;
}

async function readLosses(store: Store, sql: Reader, planId: string) {
  const compared = await compareWithFormer(sql, planId);
  const deleted = new Set(
    compared.filter(({ was, now }) => was?.deleted && !now).map(({ ref }) => ref.id),
  );
  const losses = compared
    .filter(({ was }) => !deleted.has(was?.standId as string))
    .sort(parentsFirst)
    .flatMap((comparison) => lossIn(store, comparison) ?? []);
  return { compared, losses };
}

const seenAt = ({ first }: LocalChange) => first?.at ?? '';

/** A value that the history shows to have been there since was replaced, not lost. */
function stillLost(
  loss: LocalChange,
  history: Map<string, HistoryEntry[]>,
): LocalChange | undefined {
  const { ref, op, payload, figures } = loss;
  const later = (history.get(ref.id) ?? []).filter(
    ({ at, applied }) => applied && at >= seenAt(loss),
  );
  if (op === 'create' || later.length === 0) return loss;
  if (op !== 'update' && !later.some((entry) => entry.op === 'delete')) return loss;
  const held = { ...payload, ...figures };
  const { taken = {} } = later[0] as HistoryEntry;
  const told = [taken, ...later.flatMap(({ values, previous }) => [values, previous])];
  const names = namesIn(ref.entity, payload).filter(
    (name) =>
      !told.some(
        (values) =>
          (name in values || values === taken) && sameValue(ref.entity, name, held, values),
      ),
  );
  if (names.length === 0) return undefined;
  return {
    ...loss,
    ...withFigures(ref.entity, pickValues(ref.entity, payload, names)),
    previous: { ...loss.previous, ...pickValues(ref.entity, taken, names) },
  };
}

/** A plan's history by record, as far back as it can tell something about these losses. */
async function readHistory(link: Link, planId: string, losses: LocalChange[]) {
  const entries: HistoryEntry[] = [];
  let history = new Map<string, HistoryEntry[]>();
  let open = losses.filter(({ op }) => op !== 'create');
  while (open.length > 0) {
    const { reply } = await askHistory(link, planId, 'taken', entries.at(-1)?.seq);
    entries.push(...reply.entries);
    history = groupBy(entries, ({ entityId }) => entityId);
    const reached = reply.more ? entries.at(-1)?.at : undefined;
    open = open.filter((loss) => reached && reached >= seenAt(loss) && stillLost(loss, history));
  }
  return history;
}

/** The stands, and the plan, on which the server has something that this device had not seen. */
function withNews(compared: Comparison[]): Set<unknown> {
  const ids = new Set<unknown>();
  for (const { ref, was, now } of compared) {
    if (!now || now.deleted || (was && differingValues(ref.entity, was, now).length === 0))
      continue;
    ids.add(ref.planId).add(ref.id).add(now.standId).add(was?.standId);
  }
  return ids;
}

/** Compares a plan that has been pulled afresh with what it was, and trusts its copies again. */
export async function reviewLosses(
  store: Store,
  link: Link,
  planId: string,
  pulled: { epoch: string },
) {
  const { db, downloads, planCopies, userId } = store;
  const found = await db.read((sql) => readLosses(store, sql, planId));
  const history = await readHistory(link, planId, found.losses);

  await link.revise(pulled, async (tx, revision) => {
    const {
      unconfirmed,
      formerEpoch: _epoch,
      ...download
    } = downloads.get(planId) ?? ({} as Download);
    if (!unconfirmed || !download.cursor) return;
    // Read again, since the user may have saved or discarded meanwhile.
    const { compared, losses } = await readLosses(store, tx, planId);
    const changes = losses.flatMap((loss) => stillLost(loss, history) ?? []);
    const planName =
      (await nameRecords(store, outlookOf(store, tx, revision), planId, changes)) ?? '';
    const role = (planCopies.get(planId)?.role ?? 'viewer') as Role;
    const authors = new Map(
      compared.map(({ ref, was, now }) => [ref.id, was?.authorId ?? now?.authorId]),
    );
    for (const change of changes) {
      const { ref, op, payload } = change;
      const record = authors.get(ref.id) !== userId ? 'theirs' : op === 'create' ? 'new' : 'own';
      const failure = writeRefusal(role, {
        entity: ref.entity,
        op: op === 'delete' ? op : 'upsert',
        payload,
        record,
      });
      const lost = { ...change, failure: failure ?? undefined };
      revision.add({
        planId,
        planName,
        createdAt: seenAt(change) || new Date(store.clock.now()).toISOString(),
        changes: [lost],
        state: 'lost',
      });
    }

    const news = withNews(compared);
    for (const step of revision.ofPlan(planId).flatMap(stepsIn)) {
      const { sawAll, ref } = step.change;
      if (sawAll)
        revision.amend(step, { sawAll: undefined, seen: news.has(ref.id) ? '' : download.cursor });
    }
    await forgetFormer(tx, planId);
    await downloads.put(tx, [[planId, download]]);
    await reconcile(tx, revision, planId, true);
    tx.afterCommit(() => store.copiesPulled.send({ planId }));
  });
}

/** Lets go of lost values that have come back, and been replaced before this device saw them. */
export async function recheckLosses({ queue, syncState }: Store, link: Link): Promise<void> {
  const outdated = queue.all().filter((action) => action.state === 'lost' && action.outdated);
  for (const [planId, actions] of groupBy(outdated, (action) => action.planId)) {
    const epoch = syncState.get('epoch');
    const history = await readHistory(
      link,
      planId,
      actions.flatMap(({ changes }) => changes),
    );
    await link.revise({ epoch }, async (_tx, revision) => {
      for (const action of actions.filter((checked) => revision.at(checked.place) === checked)) {
        const changes = action.changes.flatMap((change) => stillLost(change, history) ?? []);
        revision.update(action, { changes, outdated: undefined });
      }
    });
  }
}
