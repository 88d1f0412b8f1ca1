import type { Entity, RecordRef } from '@tallmo/domain/records/kinds';
import { openPhotos } from './photos/photos';
import type { PhotoPorts } from './photos/ports';
import type { Ports } from './ports';
import {
  readConflicts,
  resolveConflicts,
  type Choice,
  type ConflictReading,
} from './queue/conflicts';
import { readWhole, saveEdits, type Edit } from './queue/edits';
import { Form, type WholeRecord } from './queue/form';
import { discardChange, listDrafts, listWaiting, retryChange } from './queue/waiting';
import { storedBytes } from './storage/copies';
import { planShelfName, Shelf } from './storage/shelf';
import { openStore } from './store';
import { removeDownload } from './sync/storePull';
import { History } from './sync/history';
import { Link } from './sync/link';
import { Schedule } from './sync/schedule';
import { Syncer } from './sync/syncer';
import { listPlans } from './view/planList';
import { PlanView } from './view/planView';

export type Replica = Awaited<ReturnType<typeof openReplica>>;

/** One account's data on one device. Every read is local, and every write is queued. */
export async function openReplica(ports: Ports) {
  const store = await openStore(ports);
  const { db, queue } = store;
  const link = new Link(store, ports.transport);
  const syncer = new Syncer(store, link);
  const schedule = new Schedule(store, link, syncer);

  return {
    userId: ports.userId,
    newId: ports.newId,

    plans: () => listPlans(store),
    waiting: () => listWaiting(store),
    drafts: () => listDrafts(store),
    people: () => store.people.all,
    status: () => syncer.status,
    on: {
      plans(listener: () => void) {
        store.listPulled.listen(listener);
        store.downloads.changed.listen(listener);
        queue.changed.listen((refs) => refs.some((ref) => ref.entity === 'plan') && listener());
      },
      /** Waiting changes or drafts have changed. */
      queue: (listener: () => void) => queue.changed.listen(listener),
      /** A pull has changed some plan's records. */
      pull: (listener: () => void) => store.copiesPulled.listen(listener),
      people: (listener: () => void) => store.people.changed.listen(listener),
      status: (listener: () => void) => syncer.statusChanged.listen(listener),
      fault: (listener: (error: unknown) => void) => syncer.faulted.listen(listener),
    },

    /** Reads a plan into memory and keeps it current, until the view is closed. */
    async openPlan(planId: string): Promise<PlanView> {
      const view = new PlanView(store, planId);
      await view.load();
      return view;
    },
    readWhole: <E extends Entity>(ref: RecordRef<E>) =>
      db.read((sql) => readWhole(store, sql, ref)) as Promise<WholeRecord<E> | undefined>,

    /** Saves edits to records as they are shown now, in one transaction. */
    save: (edits: Edit[]) => saveEdits(store, edits),
    openForm: <E extends Entity, Draft = unknown>(key: string, ref: RecordRef<E>) =>
      Form.open<E, Draft>(store, key, ref),
    retry: (seq: number) => retryChange(store, seq),
    discard: (seq: number) => discardChange(store, seq),
    readConflicts: (seqs: number[]) => readConflicts(store, seqs),
    readConflict: async (seq: number) => (await readConflicts(store, [seq]))[0] as ConflictReading,
    resolve: (choices: Choice[]) => resolveConflicts(store, choices),
    history: (ref: RecordRef) => new History(store, link, ref),
    openPhotos: (io: PhotoPorts) => openPhotos(store, syncer, io),

    /** Keeps a plan's records here from now on. An interrupted download goes on by itself. */
    download: async (planId: string) => schedule.follow(await syncer.download(planId)),
    removeDownload: (planId: string) => db.write((tx) => removeDownload(store, tx, planId)),
    storedBytes: (planId: string) =>
      db.read((sql) => storedBytes(sql, planId, planShelfName(planId))),

    /** Device-only values of the account. They outlive any plan. */
    shelf: <Value>(name: string) => new Shelf<Value>(db, `account/${name}`),
    /** Device-only values of one plan. They go when the plan or its download does. */
    planShelf: <Value>(planId: string) => new Shelf<Value>(db, planShelfName(planId)),

    /** Starts syncing by itself. Until then it syncs only when told to. */
    start: () => schedule.start(),
    syncNow: () => schedule.syncNow(),
    push: syncer.push,
    watch: (planId: string | undefined) => schedule.watch(planId),
    connectionChanged: () => schedule.connectionChanged(),
    setForeground: (inForeground: boolean) => schedule.setForeground(inForeground),

    /** Stops all work. Once this resolves, the caller may close the database. */
    async close(): Promise<void> {
      schedule.stop();
      link.close();
      await db.close();
    },
  };
}
