import { Asset } from 'expo-asset';
import type { AddProtocolAction } from 'maplibre-gl';
import { GLYPH_FILES } from '@/constants/map';
import { files } from './files';
import { bearer } from './httpClient';
import { serverUrl } from './serverUrl';

export const storedUrl = (path: string) => `stored://${path}`;

// On a 404 the map enlarges a tile from a lower zoom, and reports no error.
const notFound = () => Object.assign(new Error('Not stored'), { status: 404 });

export const readStored: AddProtocolAction = async ({ url }) => {
  const bytes = await files.read(url.slice(storedUrl('').length));
  if (!bytes) throw notFound();
  return { data: bytes.buffer };
};

// For a range that the app lacks, the map draws with the browser's own fonts.
export const readGlyphs: AddProtocolAction = async ({ url }) => {
  const shipped = GLYPH_FILES[url.slice(url.lastIndexOf('/') + 1)];
  if (!shipped) throw notFound();
  return { data: await (await fetch(Asset.fromModule(shipped).uri)).arrayBuffer() };
};

export const prepareGlyphs = async () => 'glyphs://{fontstack}/{range}';

let headers = {};

export function signTileRequests(token: string | undefined): void {
  headers = token ? { Authorization: bearer(token) } : {};
}

export const transformRequest = (url: string) =>
  url.startsWith(`${serverUrl}/tiles/`) ? { url, headers } : { url };
