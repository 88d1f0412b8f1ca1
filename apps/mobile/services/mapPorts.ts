import type { MapPorts } from '@tallmo/replica';
import { files } from './files';
import { bearer, http } from './httpClient';
import { photoFolder } from './photos/ports';
import { transportFor } from './transport';

export const mapPorts = (storageId: string, token: string): MapPorts => ({
  files,
  photoFolder: photoFolder(storageId),
  transport: transportFor(token),
  getBytes(path) {
    const request = new AbortController();
    const reply = http
      .get<ArrayBuffer>(path, {
        headers: { Authorization: bearer(token) },
        responseType: 'arraybuffer',
        signal: request.signal,
        validateStatus: null,
      })
      .then(({ status, headers, data }) => ({ status, headers, bytes: new Uint8Array(data) }));
    return { reply, abort: () => request.abort() };
  },
  onFault: (error) => console.warn("Could not update the authority's layers", error),
});
