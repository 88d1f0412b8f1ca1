import type { Basemap, BasemapId, Tile } from '@tallmo/domain/maps/basemaps';
import { isAxiosError } from 'axios';
import { http } from './httpClient';
import { serverUrl } from './serverUrl';

export const TILES_URL = `${serverUrl}/tiles`;

export const fetchBasemaps = async () =>
  (await http.get<{ basemaps: Basemap[] }>(TILES_URL)).data.basemaps;

export const gotNoAnswer = (error: unknown) => isAxiosError(error) && !error.response;

/** A tile to keep. It has no bytes where the basemap has nothing to show. */
export async function fetchTile(id: BasemapId, { z, x, y }: Tile, signal?: AbortSignal) {
  const { status, headers, data } = await http
    .get<ArrayBuffer>(`${TILES_URL}/${id}/${z}/${x}/${y}?offline`, {
      responseType: 'arraybuffer',
      signal,
    })
    .catch((cause: unknown) => {
      if (gotNoAnswer(cause)) throw cause;
      throw new Error(`The server could not send the ${id} map. Try again later.`, { cause });
    });
  if (status === 204) return new Uint8Array();
  if (!String(headers['content-type']).startsWith('image/')) {
    throw new Error('This network sends pages of its own. Sign in to it, or use another.');
  }
  return new Uint8Array(data);
}
