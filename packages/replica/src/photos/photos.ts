import type { PhotoRef } from '@tallmo/domain/notes/photos';
import { Signal } from '../signal';
import type { Store } from '../store';
import { coalesce, retryDelayMs } from '../timing';
import type { Syncer } from '../sync/syncer';
import { photoDownloader } from './downloads';
import { Outbox, queueAwaited, sendQueued } from './outbox';
import type { PhotoPorts } from './ports';
import { pendingKeys, readUses, Tidier } from './tidy';

export type Photos = Awaited<ReturnType<typeof openPhotos>>;

/** The account's photos on this device, with an upload queue apart from that of the records. */
export async function openPhotos(store: Store, syncer: Syncer, ports: PhotoPorts) {
  const outbox = await Outbox.load(store.db);
  const tidier = new Tidier(store, outbox, ports.files);
  const tidied = new Signal<string>();
  const untidy = new Set(store.downloads.all.keys());
  for (const { planId } of outbox.all()) untidy.add(planId);
  const lastPending = new Map<string, string>();
  let checkedEpoch: string | undefined;
  let wasSynced = false;
  let failures = 0;
  let cancelRetry: (() => void) | undefined;
  let closed = false;

  const tidy = coalesce(async () => {
    for (const planId of [...untidy]) {
      untidy.delete(planId);
      await tidier.tidy(planId).catch((error: unknown) => {
        untidy.add(planId);
        throw error;
      });
      tidied.send(planId);
    }
  });

  /** Once at each start, and after a restore whenever lost notes have been sent again. */
  const isCheckDue = () =>
    syncer.status.outcome === 'synced' && store.syncState.get('epoch') !== checkedEpoch;

  const countResentNotes = () =>
    store.queue
      .all()
      .filter(({ state }) => state !== 'applied')
      .flatMap(({ changes }) => changes.filter(({ ref, first }) => ref.entity === 'note' && first))
      .length;
  let resentNotes = countResentNotes();

  async function attempt(): Promise<boolean> {
    await tidy();
    const settled = await sendQueued(outbox, ports);
    if (!isCheckDue()) return settled;
    const epoch = store.syncState.get('epoch');
    const waiting = resentNotes;
    await queueAwaited(outbox, ports);
    if (waiting === resentNotes) checkedEpoch = epoch;
    return settled && sendQueued(outbox, ports);
  }

  const send = coalesce(async () => {
    cancelRetry?.();
    if (closed) return;
    failures = (await attempt().catch(() => false)) ? 0 : failures + 1;
    if (failures > 0 && !closed) cancelRetry = store.clock.after(retryDelayMs(failures), send);
  });

  async function review(planId: string): Promise<void> {
    untidy.add(planId);
    // A fault here comes up again in `send`, which retries.
    await tidy().catch(() => {});
    if (failures === 0) void send();
  }

  const stops = [
    outbox.left.listen(({ planId }) => void review(planId)),
    store.queue.changed.listen((refs) => {
      const notes = refs.filter(({ entity }) => entity === 'note');
      if (notes.length === 0) return;
      const before = resentNotes;
      resentNotes = countResentNotes();
      if (resentNotes < before) checkedEpoch = undefined;
      for (const planId of new Set(notes.map((ref) => ref.planId))) {
        const keys = pendingKeys(store, planId);
        for (const key of keys.unsent) tidier.fresh.delete(key);
        const summary = JSON.stringify(keys);
        if (summary !== lastPending.get(planId)) void review(planId);
        lastPending.set(planId, summary);
      }
    }),
    store.copiesPulled.listen(({ planId, merged }) => {
      if (!merged || merged.some(({ entity }) => entity === 'note')) void review(planId);
    }),
    syncer.statusChanged.listen(() => {
      const isSynced = syncer.status.outcome === 'synced';
      if ((isSynced && !wasSynced) || (failures === 0 && isCheckDue())) void send();
      wasSynced = isSynced;
    }),
  ];
  void send();

  return {
    unsent: () => outbox.all(),
    on: {
      unsent: (listener: () => void) => outbox.changed.listen(listener),
      /** A plan's notes may name other photos than before. */
      plan: (listener: (planId: string) => void) => tidied.listen(listener),
    },

    /** Takes in a new photo, whose files `write` stores. A draft or a note must then name it. */
    async add(photo: PhotoRef, write: () => Promise<void>): Promise<void> {
      tidier.fresh.add(photo.key);
      await write();
      await outbox.put(photo, 'held');
    },
    ...photoDownloader(ports, store.clock),
    /** The photos that a plan's notes name on the server. */
    keysOf: async (planId: string) => [...(await readUses(store, planId)).onServer],
    evict: (planId: string) => tidier.evict(planId),

    /** Tries now, whatever the backoff. It never rejects. */
    sendNow: send,
    async retry(photo: PhotoRef): Promise<void> {
      await outbox.put(photo, 'queued');
      void send();
    },
    discard: (photo: PhotoRef) => outbox.remove(photo),

    close(): void {
      closed = true;
      cancelRetry?.();
      for (const stop of stops) stop();
    },
  };
}
