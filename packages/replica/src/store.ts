import type { Clock, Ports } from './ports';
import { Queue, type Revision } from './queue/queue';
import { Signal } from './signal';
import { readPlanCopies, type Copy, type Merged } from './storage/copies';
import type { Database, Transaction } from './storage/database';
import { growRecords, migrate } from './storage/migrations';
import { MirroredShelf } from './storage/shelf';
import { followAccount } from './sync/recovery';
import { systemClock } from './timing';
import type { PlanView } from './view/planView';

/** A plan whose records this device keeps. */
export interface Download {
  cursor?: string;
  /** The whole plan has been here: it was made here, or a pull has reached the end. */
  complete: boolean;
  /** When a pull last reached the end, by this device's clock. */
  syncedAt?: number;
  /** How many stands the first pull has brought so far. */
  standsPulled: number;
  /** Its copies were set to version 0, and have yet to be compared with a fresh pull. */
  unconfirmed?: boolean;
  /** The epoch that they had their versions in. */
  formerEpoch?: string;
}

/** The device's data, shared by the parts of a replica. */
export interface Store {
  userId: string;
  clock: Clock;
  db: Database;
  queue: Queue;
  /** A transaction that may change the queue. */
  revise<Result>(
    work: (tx: Transaction, revision: Revision) => Promise<Result> | Result,
  ): Promise<Result>;
  /** The form that last opened each key. An earlier one, still on its way out, has no say. */
  formHolders: Map<string, object>;
  views: Set<PlanView>;
  /** The copy of each plan in the account's list. */
  planCopies: Map<string, Copy>;
  downloads: MirroredShelf<Download>;
  /** Display names, by user id. */
  people: MirroredShelf<string>;
  /** The server's `epoch`, the `listCursor`, the `userId`, and the `kinds` and `fields` that the copies have. */
  syncState: MirroredShelf<string>;
  listPulled: Signal;
  /** Copies of a plan changed. Without `merged`, any of them may have, or gone. */
  copiesPulled: Signal<{
    planId: string;
    merged?: Merged[];
    boundaries?: Map<string, string>;
    more?: boolean;
  }>;
}

export async function openStore({
  sql,
  userId,
  clock = systemClock,
  newId,
}: Ports): Promise<Store> {
  const db = await migrate(sql);
  // Asked for together, since each answer is a trip from SQLite's thread.
  const [plans, queue, downloads, people, syncState] = await Promise.all([
    readPlanCopies(sql),
    Queue.load(sql, newId()),
    MirroredShelf.load<Download>(sql, 'downloads'),
    MirroredShelf.load<string>(sql, 'people'),
    MirroredShelf.load<string>(sql, 'marks'),
  ]);
  const store: Store = {
    userId,
    clock,
    db,
    queue,
    revise: (work) => db.write((tx) => queue.revise(tx, (revision) => work(tx, revision))),
    formHolders: new Map(),
    views: new Set(),
    planCopies: new Map(plans.map((plan) => [plan.id, plan])),
    downloads,
    people,
    syncState,
    listPulled: new Signal(),
    copiesPulled: new Signal(),
  };
  await growRecords(store);
  await followAccount(store);
  return store;
}
