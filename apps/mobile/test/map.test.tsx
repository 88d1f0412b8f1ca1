import { validateStyleMin } from '@maplibre/maplibre-gl-style-spec';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { AxiosError } from 'axios';
import { Asset } from 'expo-asset';
import { File, Paths } from 'expo-file-system';
import { MapView } from '@/components/map/MapView';
import { buildStyle } from '@/helpers/mapStyle';
import { files } from '@/services/files';
import { http } from '@/services/httpClient';
import { serverUrl } from '@/services/serverUrl';
import { drawings$ } from '@/stores/map/drawings';
import { areaOf, tilePath } from '@/stores/offline/areas';
import { quoteDownload } from '@/stores/offline/quote';
import { storeTiles } from '@/stores/offline/storeTiles';
import { replica } from '@/stores/replica';
import { navigate, press, renderApp, renderPlan } from './support/app';
import { updateStand } from './support/edits';
import { Map as NativeMap, TransformRequestManager } from './support/mapLibre';
import { PLAN_ID, standId } from './support/northLot';

const TOPOGRAPHIC = {
  id: 'topographic',
  attribution: '© Survey',
  minZoom: 12,
  maxZoom: 14,
  offline: true,
};
const TILE_BYTES = 1_000;

const propsOf = (type: string) =>
  screen.UNSAFE_queryAllByType(type as any).map(({ props }) => props);
const dataOf = (id: string) => propsOf('GeoJSONSource').find((source) => source.id === id)?.data;

async function layOutMap() {
  await screen.findByRole('button', { name: 'Map layers' });
  const nativeEvent = { layout: { width: 390, height: 844 } };
  fireEvent(screen.UNSAFE_getByType(MapView).children[0] as any, 'layout', { nativeEvent });
  await waitFor(() => expect(dataOf('stands')).toBeDefined());
  act(() => propsOf('Map')[0]!.onDidFinishLoadingStyle());
}

const freeBytes = jest.spyOn(files, 'freeBytes');

beforeEach(() => {
  freeBytes.mockResolvedValue(1e9);
  http.defaults.adapter = async (config) => {
    if (!config.url!.includes('/tiles')) {
      throw new AxiosError('Failed', undefined, config, {}, { status: 502 } as any);
    }
    const data = config.url!.endsWith('/tiles')
      ? { basemaps: [TOPOGRAPHIC] }
      : new ArrayBuffer(TILE_BYTES);
    return { data, status: 200, statusText: '', headers: { 'content-type': 'image/png' }, config };
  };
  const shipped = new File(Paths.cache, 'shipped.pbf');
  shipped.write('glyphs');
  const downloadAsync = async () => ({ localUri: shipped.uri });
  jest.spyOn(Asset, 'fromModule').mockReturnValue({ downloadAsync } as any);
});

test('the phone draws a valid style with glyphs from disk, and a tap opens the stand', async () => {
  await renderPlan('Map');
  await layOutMap();
  const { mapStyle, onPress } = propsOf('Map')[0]!;
  expect(validateStyleMin(buildStyle(drawings$.peek(), { ground: '#fff', ...mapStyle }))).toEqual(
    [],
  );
  const glyphs = (range: string) =>
    new File(mapStyle.glyphs.replace('{fontstack}', 'Inter_700Bold').replace('{range}', range));
  expect(await glyphs('0-255').text()).toBe('glyphs');
  expect(await glyphs('55296-55551').text()).toBe('');
  expect(TransformRequestManager.addHeader).toHaveBeenLastCalledWith(
    expect.objectContaining({ value: 'Bearer owner', match: `^\\Q${serverUrl}/tiles/\\E.*` }),
  );

  const stand = { properties: { id: standId('12') }, geometry: { type: 'Point' } };
  (NativeMap.methods.queryRenderedFeatures as jest.Mock).mockImplementation(
    async (_, { layers }) => (layers[0].startsWith('stands') ? [stand] : []),
  );
  await act(async () => onPress({ nativeEvent: { lngLat: [15.226, 60.64] } }));
  await screen.findByRole('heading', { name: 'Stand 12' });
});

test('an edit sends the map only that stand, and a theme sends it no data', async () => {
  await renderPlan('Map');
  await layOutMap();
  const before = { data: dataOf('stands'), style: propsOf('Map')[0]!.mapStyle };

  await act(() => updateStand(standId('12'), { comment: 'Not on the map' }));
  expect(dataOf('edited-stands')).toBeUndefined();
  await act(() => updateStand(standId('12'), { ageYears: null }));
  expect(JSON.parse(dataOf('edited-stands')).features).toMatchObject([
    { properties: { number: '12', age: 'none' } },
  ]);

  await press('Map layers');
  await press('Age class', 'radio');
  await press('Close');
  await screen.findByText('Unknown');
  expect({ data: dataOf('stands'), style: propsOf('Map')[0]!.mapStyle }).toEqual(before);
});

test('a download leaves room on the disk, gives the map files, and is removed', async () => {
  await renderPlan('Map');
  await layOutMap();
  await act(() => updateStand(standId('12'), { ageYears: 97 }));
  freeBytes.mockResolvedValue(40e6);
  await navigate('OfflineArea', { planId: PLAN_ID });
  await screen.findByText('This device is short of space');
  await press(/^Download about/);
  await screen.findByText('The storage is full. Free some space and try again.');
  expect(areaOf(PLAN_ID)!.basemaps).toMatchObject([{ bytes: 0 }]);

  freeBytes.mockResolvedValue(1e9);
  await press('Try again');
  await screen.findByText('Missing: authority layers');
  const { tiles } = propsOf('RasterSource').find(({ id }) => id.startsWith('stored'))!;
  const tile = new File(tiles[0].replace('{z}', 14).replace('{x}', 8885).replace('{y}', 4699));
  expect(tile.size).toBe(TILE_BYTES);

  await press(/Remove download/);
  await press('Remove');
  await screen.findByText('Not on this device');
  expect(tile.exists).toBe(false);
  expect(replica().waiting()).toMatchObject([{ values: { ageYears: 97 } }]);
});

test('a download that outgrows its estimate stops at a zoom within 500 MB', async () => {
  await renderApp();
  const { area } = await act(() => quoteDownload(PLAN_ID));
  const basemap = area.basemaps[0]!;
  area.basemaps.push({ ...basemap, id: 'aerial', done: true, bytes: 500e6 - 8 * TILE_BYTES });
  await storeTiles({ area, basemap, signal: new AbortController().signal, onProgress() {} });
  expect(basemap).toMatchObject({ done: true, topZoom: 13 });
  expect(basemap.bytes).toBeLessThanOrEqual(8 * TILE_BYTES);
  expect((await files.list(tilePath(area, 'topographic', 14, 4699))).size).toBe(0);
});
