import { TILE_PIXELS, type Tile } from '@tallmo/domain/maps/basemaps';
import { EQUATOR_M } from '@tallmo/domain/maps/mercator';
import { getStreamAsBuffer } from 'get-stream';
import { takeBasicLogin } from '../http/basicLogin';
import type { TileSource } from './source';

const MAX_TILE_BYTES = 5_000_000;
const USUAL_TOP_ZOOM = 17;

type Addressing = (tile: Tile) => URL;

function xyzAddressing(template: string): Addressing | undefined {
  if (![/\{z\}/, /\{x\}/, /\{-?y\}/].every((part) => part.test(template))) return undefined;
  return (tile) => {
    const values: Record<string, number> = { ...tile, '-y': 2 ** tile.z - 1 - tile.y };
    return new URL(template.replace(/\{(z|x|-?y)\}/g, (_, name) => String(values[name])));
  };
}

function wmsAddressing(address: string): Addressing | undefined {
  const given = Object.fromEntries(
    [...new URL(address).searchParams].map(([name, value]) => [name.toUpperCase(), value]),
  );
  if (!given.LAYERS) return undefined;
  const defaults = { VERSION: '1.1.1', STYLES: '', FORMAT: 'image/jpeg' };

  return ({ z, x, y }) => {
    const side = EQUATOR_M / 2 ** z;
    const [west, north] = [x * side - EQUATOR_M / 2, EQUATOR_M / 2 - y * side];
    const ours = {
      ...Object.fromEntries(Object.entries(defaults).filter(([name]) => !(name in given))),
      SERVICE: 'WMS',
      REQUEST: 'GetMap',
      [given.VERSION === '1.3.0' ? 'CRS' : 'SRS']: 'EPSG:3857',
      BBOX: [west, north - side, west + side, north].join(),
      WIDTH: String(TILE_PIXELS),
      HEIGHT: String(TILE_PIXELS),
    };
    const url = new URL(address);
    const kept = [...url.searchParams].filter(([name]) => !(name.toUpperCase() in ours));
    url.search = String(new URLSearchParams([...kept, ...Object.entries(ours)]));
    return url;
  };
}

async function fetchTile(url: URL, signal: AbortSignal) {
  const headers = new Headers({ 'User-Agent': 'Tallmo' });
  const authorization = takeBasicLogin(url);
  if (authorization) headers.set('Authorization', authorization);
  const response = await fetch(url, { headers, signal });
  if (response.status !== 200) {
    await response.body?.cancel();
    if (response.status === 204) return undefined;
    if (response.status === 404) return 'doubtful';
    throw new Error(`it answered with status ${response.status}`);
  }
  return getStreamAsBuffer(response.body as ReadableStream, { maxBuffer: MAX_TILE_BYTES });
}

export function openTileService(address: string): TileSource {
  const addressOf = URL.canParse(address) && (xyzAddressing(address) ?? wmsAddressing(address));
  if (!addressOf)
    throw new Error('must be an address with {z}, {x} and {y}, or a WMS with LAYERS=');
  return {
    minZoom: 0,
    maxZoom: USUAL_TOP_ZOOM,
    // Many services forbid copies, so the operator must say that this one allows them.
    offline: false,
    read: (tile, signal) => fetchTile(addressOf(tile), signal),
  };
}
