import { t } from '@tallmo/domain/language';
import type { AwaitedPhotos } from '@tallmo/domain/notes/photos';
import type { PhotoPorts } from '@tallmo/replica';
import { files } from '../files';
import { bearer, http } from '../httpClient';

/** The system may buffer a whole photo, which then crosses a 2G link with no sign of progress. */
const UPLOAD_MS = 5 * 60_000;

export const photoFolder = (storageId: string) => `${storageId}/photos`;

/** Bound to one token, so that a photo can't go out under a later account's name. */
export function photoPorts(storageId: string, token: string): PhotoPorts {
  const at = (path: string) => `${photoFolder(storageId)}/${path}`;
  const headers = { Authorization: bearer(token) };
  return {
    files: {
      list: async (folder) => [...(await files.list(at(folder))).keys()],
      exists: (path) => files.exists(at(path)),
      remove: (path) => files.remove(at(path)),
    },

    async upload({ key, planId }, path) {
      const form = new FormData();
      form.append('key', key);
      form.append('planId', planId);
      form.append('photo', await files.formPart(at(path), 'image/jpeg'));
      const { status, data } = await http.postForm<unknown>('/photos', form, {
        headers,
        timeout: UPLOAD_MS,
        validateStatus: null,
      });
      return { status, body: data };
    },

    async download(address, path) {
      const reply = await http.get<ArrayBuffer>(address, {
        headers,
        responseType: 'arraybuffer',
        validateStatus: (status) => status === 200 || status === 404,
      });
      if (reply.status === 404) return false;
      if (!String(reply.headers['content-type']).startsWith('image/')) {
        throw new Error(
          t('The network answered in place of the server. Sign in to it, and try again.'),
        );
      }
      await files.write(at(path), new Uint8Array(reply.data));
      return true;
    },

    awaited: async () =>
      (await http.get<AwaitedPhotos>('/photos/awaited', { headers })).data.photos,
  };
}
