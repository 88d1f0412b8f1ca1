import { observable } from '@legendapp/state';
import { openMaps, tilesFolder, type Maps } from '@tallmo/replica';
import { files } from '@/services/files';
import { mapPorts } from '@/services/mapPorts';
import { photos } from './photos/photos';
import { signedIn } from './replica';
import { accountState, planScope$, type Store } from './scope';

const maps$ = accountState<Maps | undefined>(undefined);

/** The signed-in account's authority layers and offline areas. */
export const maps = () => signedIn(maps$.peek());

/** Whether what the device holds of them has been read, or could not be. */
export const mapsRead$ = accountState(false);

const revisions$ = observable({ layers: 0, basemaps: 0, offline: 0 });

/** For selectors, which then run again whenever anything in it changes. */
export const layers$ = { get: () => (revisions$.layers.get(), maps$.get()?.layers) };
export const basemaps$ = { get: () => (revisions$.basemaps.get(), maps$.get()?.basemaps.known) };
export const offline$ = { get: () => (revisions$.offline.get(), maps$.get()?.offline) };

function followOpenPlan() {
  const [plan, opened] = [planScope$.peek(), maps$.peek()];
  if (plan && opened) plan.own(opened.follow(plan.view));
}

export const mapsStore: Store = {
  async account({ replica, session, own, hasEnded }) {
    // Tiles can be fetched again. If this fails, they only make the phone's backup larger.
    files.excludeFromBackup(tilesFolder(replica.storageId)).catch(() => {});
    try {
      const opened = await openMaps(
        replica,
        await photos(),
        mapPorts(replica.storageId, session.token),
      );
      own(opened.close);
      if (hasEnded()) return;
      for (const name of ['layers', 'basemaps', 'offline'] as const) {
        own(opened[name].changed.listen(() => revisions$[name].set((count) => count + 1)));
      }
      maps$.set(opened);
      followOpenPlan();
    } catch (error) {
      if (hasEnded()) return;
      console.error("The stored maps can't be read on this device", error);
    }
    mapsRead$.set(true);
  },
  plan: followOpenPlan,
  erase: (storageId) => files.remove(tilesFolder(storageId)),
};
