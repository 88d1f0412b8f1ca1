import { observable } from '@legendapp/state';
import { openMaps, tilesFolder, type Maps } from '@tallmo/replica';
import { files } from '@/services/files';
import { mapPorts } from '@/services/mapPorts';
import { photos } from './photos/photos';
import { signedIn } from './replica';
import { accountState, planState, type AccountScope, type Store } from './scope';

const maps$ = accountState<Maps | undefined>(undefined);

/** The signed-in account's authority layers and offline areas. */
export const maps = () => signedIn(maps$.peek());

const opening$ = accountState<Promise<void> | undefined>(undefined);

/** Whether what the device holds of them for the open plan has been read, or could not be. */
export const mapsRead$ = planState(false);

const revisions$ = observable({ layers: 0, basemaps: 0, offline: 0 });

/** For selectors, which then run again whenever anything in it changes. */
export const layers$ = { get: () => (revisions$.layers.get(), maps$.get()?.layers) };
export const basemaps$ = { get: () => (revisions$.basemaps.get(), maps$.get()?.basemaps.known) };
export const offline$ = { get: () => (revisions$.offline.get(), maps$.get()?.offline) };

async function open({ replica, session, own, hasEnded }: AccountScope) {
  // Tiles can be fetched again. If this fails, they only make the phone's backup larger.
  files.excludeFromBackup(tilesFolder(replica.storageId)).catch(() => {});
  try {
    const ports = mapPorts(replica.storageId, session.token);
    const opened = await openMaps(replica, await photos(), ports);
    own(opened.close);
    if (hasEnded()) return;
    for (const name of ['layers', 'basemaps', 'offline'] as const) {
      own(opened[name].changed.listen(() => revisions$[name].set((count) => count + 1)));
    }
    maps$.set(opened);
  } catch (error) {
    if (!hasEnded()) console.error("The stored maps can't be read on this device", error);
  }
}

export const mapsStore: Store = {
  account: (scope) => opening$.set(open(scope)),
  async plan({ view, own, hasEnded }) {
    await opening$.peek();
    const opened = maps$.peek();
    if (opened && !hasEnded()) {
      // Read first, the areas are in the map's first drawing. The map meets any failure again.
      const areas = opened.layers.of(view.planId).areasInReach('shown');
      own(opened.follow(view));
      await areas.catch(() => {});
    }
    if (!hasEnded()) mapsRead$.set(true);
  },
  erase: (storageId) => files.remove(tilesFolder(storageId)),
};
