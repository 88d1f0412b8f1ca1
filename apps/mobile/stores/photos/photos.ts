import { useValue } from '@legendapp/state/react';
import { PHOTO_EDGES, PHOTO_SIZES } from '@tallmo/domain/notes/photos';
import { photoPath, STORAGE_FULL, type Photos, type UnsentPhoto } from '@tallmo/replica';
import { AppState } from 'react-native';
import { files } from '@/services/files';
import { photoFolder, photoPorts } from '@/services/photos/ports';
import type { Crop } from '@/services/photos/shrinking';
import { storeShrunk } from '@/services/photos/storeShrunk';
import { recordRef } from '../plan';
import { replica, signedIn } from '../replica';
import { accountState, type Store } from '../scope';

/** Room for a photo, and for the note that is to name it. */
const ROOM_BYTES = 5_000_000;

const unsent$ = accountState<readonly UnsentPhoto[]>([]);

const opening$ = accountState<Promise<Photos> | undefined>(undefined);

/** The signed-in account's photos. */
export const photos = async () => signedIn(opening$.peek());

/** Runs the photo queue, and gives it a fresh try whenever the app returns to the screen. */
export const photoStore: Store = {
  account({ replica, session, own, hasEnded }) {
    const opening = replica.openPhotos(photoPorts(replica.storageId, session.token));
    opening$.set(opening);
    function start(opened: Photos) {
      const publish = () => unsent$.set(opened.unsent());
      const returning = AppState.addEventListener('change', (state) => {
        if (state === 'active') void opened.sendNow();
      });
      own(
        () => opened.close(),
        () => returning.remove(),
        opened.on.unsent(publish),
      );
      if (hasEnded()) return;
      publish();
      void opened.sendNow();
    }
    opening.then(start, (error: unknown) => {
      if (!hasEnded()) console.error("Photos can't be read on this device", error);
    });
  },
  countUnsent: async () => (await photos()).unsent().length,
  erase: (storageId) => files.remove(photoFolder(storageId)),
};

/** From a path that `photos()` gives to one that `files` takes. */
export const inPhotoFolder = (path: string) => `${photoFolder(replica().storageId)}/${path}`;

/** Takes in the picture at an address. Gives its key, for a note of the open plan to name. */
export async function addPhoto(uri: string, crop?: Crop): Promise<string> {
  const { planId, id: key } = recordRef('note');
  const photo = { planId, key };
  if ((await files.freeBytes()) < ROOM_BYTES) throw new Error(STORAGE_FULL);
  const copies = PHOTO_SIZES.map((size) => ({
    path: inPhotoFolder(photoPath(photo, size)),
    edge: PHOTO_EDGES[size],
  }));
  await (await photos()).add(photo, () => storeShrunk(uri, copies, crop));
  return key;
}

/** Those whose note the server already has: of one plan, or of all. */
export const unsentPhotoCount = (ofPlanId?: string) =>
  unsent$.get().filter(({ state, planId }) => state === 'queued' && planId === (ofPlanId ?? planId))
    .length;

export const useUnsentPhotoCount = (planId?: string) => useValue(() => unsentPhotoCount(planId));

/** What Sync now does. The photos are tried at once too, whatever their backoff. */
export async function syncWithPhotos() {
  const outcome = await replica().syncNow();
  if (outcome === 'synced') await (await photos()).sendNow();
  return outcome;
}

export const useRefusedPhotos = () =>
  useValue(unsent$.get).filter(({ state }) => state === 'refused');

/** Whether any of these pictures has yet to reach the server, or was refused by it. */
export const useUploadState = (keys: readonly string[]) =>
  useValue(() => {
    const unsent = unsent$.get().filter(({ key }) => keys.includes(key));
    if (unsent.length === 0) return 'sent';
    return unsent.some(({ state }) => state === 'refused') ? 'refused' : 'pending';
  });
