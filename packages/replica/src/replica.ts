import type { Entity, RecordRef } from '@tallmo/domain/records/kinds';
import { openPhotos } from './photos/photos';
import type { PhotoPorts } from './photos/ports';
import type { Ports } from './ports';
import { readConflicts, type ConflictReading } from './queue/conflicts';
import { Form, listDrafts, type WholeRecord } from './queue/form';
import { readWhole } from './queue/overlay';
import { previewChoice, resolveConflicts, type Choice } from './queue/resolve';
import { holdKey, saveEdits, type Edit, type SaveLabel } from './queue/save';
import { previewUndo, undo, type UndoTarget } from './queue/undo';
import { discardCards, listDependents, listWaiting, retryCards } from './queue/waiting';
import { storedBytes } from './storage/copies';
import { storageFault } from './storage/database';
import { planShelfName, Shelf } from './storage/shelf';
import { openStore } from './store';
import { deletedPlans, History, restorePlan } from './sync/history';
import { Link } from './sync/link';
import { Schedule } from './sync/schedule';
import { removeDownload } from './sync/storePull';
import { Syncer } from './sync/syncer';
import { listPlans } from './view/planList';
import { PlanView } from './view/planView';

export type Replica = Awaited<ReturnType<typeof openReplica>>;

/** One account's data on one device. Every read is local, and every write is queued. */
export async function openReplica(ports: Ports) {
  const store = await openStore(ports).catch((error: unknown) => {
    throw storageFault(error);
  });
  const { db, queue } = store;
  const link = new Link(store, ports.transport);
  const syncer = new Syncer(store, link);
  const schedule = new Schedule(store, link, syncer);

  return {
    userId: ports.userId,
    storageId: ports.storageId ?? ports.userId,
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
      /** The database has proved damaged. Close the replica, and `rescue` its work. */
      damage: (listener: () => void) => db.damaged.listen(listener),
    },

    /** Reads a plan into memory and keeps it current, until the view is closed. */
    openPlan: (planId: string) => PlanView.open(store, planId),
    readWhole: <E extends Entity>(ref: RecordRef<E>) =>
      db.read((sql) => readWhole(store, sql, ref)) as Promise<WholeRecord<E> | undefined>,

    /** Saves edits to records as they are shown now, as one action. Gives its card, if anything differs. */
    save: (edits: Edit[], label?: SaveLabel) => saveEdits(store, edits, label),
    openForm: <E extends Entity, Draft = unknown>(key: string, ref: RecordRef<E>) =>
      Form.open<E, Draft>(store, key, ref),
    /** Until this form is closed, every save of the record rests on the version that is shown now. */
    hold: <E extends Entity>(ref: RecordRef<E>) => Form.open<E, unknown>(store, holdKey(ref), ref),
    retry: (seqs: number | number[]) => retryCards(store, seqs),
    /** The cards that can't stand without these. Discarding drops them too, so ask first. */
    dependents: (seqs: number | number[]) => listDependents(store, seqs),
    discard: (seqs: number | number[]) => discardCards(store, seqs),
    readConflicts: (seqs: number[]) => readConflicts(store, seqs),
    readConflict: async (seq: number) => (await readConflicts(store, [seq]))[0] as ConflictReading,
    /** What else a choice drops, and the facts that it keeps. Ask first if it drops any. */
    previewChoice: (choice: Choice) => previewChoice(store, choice),
    resolve: (choices: Choice[]) => resolveConflicts(store, choices),
    history: (ref: RecordRef) => new History(store, link, ref),
    previewUndo: (target: UndoTarget) => previewUndo(store, target),
    undo: (target: UndoTarget) => undo(store, target),
    deletedPlans: () => deletedPlans(link),
    async restorePlan(planId: string): Promise<void> {
      await restorePlan(link, planId);
      await schedule.syncNow();
    },
    openPhotos: (io: PhotoPorts) => openPhotos(store, syncer, io),

    /** Keeps a plan's records here from now on. An interrupted download goes on by itself. */
    download: async (planId: string) => schedule.follow(await syncer.download(planId)),
    removeDownload: (planId: string) => removeDownload(store, planId),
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
