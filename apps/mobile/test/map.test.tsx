import { validateStyleMin } from '@maplibre/maplibre-gl-style-spec';
import { areaHa } from '@tallmo/domain/geo/geodesy';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Asset } from 'expo-asset';
import { File, Paths } from 'expo-file-system';
import { MapView } from '@/components/map/MapView';
import { FILL_OPACITY } from '@/components/map/standLayers';
import { FOREST_FROM_ABOVE } from '@/constants/map';
import { classColors } from '@/constants/mapThemes';
import { themes } from '@/constants/theme';
import { buildStyle } from '@/helpers/mapStyle';
import { files } from '@/services/files';
import { http } from '@/services/httpClient';
import { serverUrl } from '@/services/serverUrl';
import { rememberForMap } from '@/stores/map/choices';
import { drawings$ } from '@/stores/map/drawings';
import { maps } from '@/stores/maps';
import { openView } from '@/stores/plan';
import { replica } from '@/stores/replica';
import { navigate, press, renderPlan, renderSheet } from './support/app';
import { updateStand } from './support/edits';
import { Map as NativeMap, TransformRequestManager } from './support/mapLibre';
import { PLAN_ID, standId } from './support/northLot';
import { mapRoutes } from './support/server';

jest.mock('@tallmo/domain/maps/specks', () => ({
  ...jest.requireActual('@tallmo/domain/maps/specks'),
}));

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

let tileBytes: number;
let tileStatus: number;

beforeEach(() => {
  [tileBytes, tileStatus] = [TILE_BYTES, 200];
  freeBytes.mockResolvedValue(1e9);
  mapRoutes.answer = (path) => path === '/tiles' && { basemaps: [TOPOGRAPHIC] };
  http.defaults.adapter = async (config) => {
    const data = new ArrayBuffer(tileBytes);
    return {
      data,
      status: tileStatus,
      statusText: '',
      headers: { 'content-type': 'image/png' },
      config,
    };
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
  const labels = drawings$
    .peek()
    .flatMap(({ layers }) => layers.filter(({ type }) => type === 'symbol'));
  // A size that grows with the zoom has its least at the first stop.
  const sizes = labels.flatMap(
    ({ layout }: any) => layout['text-size']?.[4] ?? layout['text-size'] ?? [],
  );
  expect(Math.min(...sizes)).toBe(13);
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
  expect(screen.getByLabelText('Legend: Age class')).toHaveTextContent(/^Age class/);
  expect({ data: dataOf('stands'), style: propsOf('Map')[0]!.mapStyle }).toEqual(before);
});

test('a large plan is specks from afar, and has boundaries wherever the map comes close', async () => {
  const limit = jest.replaceProperty(
    require('@tallmo/domain/maps/specks'),
    'MOST_WITHOUT_SPECKS',
    9,
  );
  await renderPlan('Map');
  const { labelPoint } = openView().get('stand', standId('12'))!;
  const view = (zoom: number) => ({ center: labelPoint, zoom, bearing: 0 });
  const drawn = () => JSON.parse(dataOf('stands')).features as any[];
  const specksOf = (features: any[]) => features.flatMap(({ geometry }) => geometry.coordinates);
  await screen.findByRole('button', { name: 'Map layers' });
  act(() => rememberForMap({ view: view(7) }));
  await layOutMap();
  act(() => propsOf('Map')[0]!.onDidFinishRenderingMapFully());
  expect(drawn().map(({ properties }) => properties)).toContainEqual({ species: 'pine' });
  expect(areaHa({ type: 'MultiPolygon', coordinates: specksOf(drawn()) })).toBeCloseTo(95.87, 0);

  act(() => rememberForMap({ theme: 'age' }));
  await act(() => updateStand(standId('12'), { ageYears: null }));
  expect(specksOf(drawn().filter(({ properties }) => properties.age === 'none'))).toHaveLength(1);
  expect(specksOf(drawn())).toHaveLength(29);

  (NativeMap.methods.queryRenderedFeatures as jest.Mock).mockResolvedValue([]);
  await act(async () => propsOf('Map')[0]!.onPress({ nativeEvent: { lngLat: labelPoint } }));
  await screen.findByRole('heading', { name: 'Stand 12' });

  await act(async () => propsOf('Map')[0]!.onRegionDidChange({ nativeEvent: view(15) }));
  expect(drawn().filter(({ properties }) => properties.number)).toHaveLength(29);
  expect(dataOf('stands')).toContain(openView().boundaryText(standId('12')));
  limit.restore();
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
  expect(maps().offline.of(PLAN_ID).area!.basemaps).toMatchObject([{ bytes: 0 }]);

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

test('a download past the limit says that it loses detail, and can be cancelled', async () => {
  tileBytes = 1e6;
  mapRoutes.answer = () => ({ basemaps: [{ ...TOPOGRAPHIC, maxZoom: 18 }] });
  freeBytes.mockResolvedValue(0);
  await renderSheet('OfflineArea', { planId: PLAN_ID });
  await screen.findByText(/To stay within 500 MB it stops at zoom 17 of 18/);
  await press(/^Download about/);
  await press('Cancel');
  await press('Cancel download');
  await screen.findByText(/No maps stored/);
});

const restAt = (center: number[], zoom: number) =>
  act(async () =>
    propsOf('Map')[0]!.onRegionDidChange({ nativeEvent: { center, zoom, bearing: 0 } }),
  );

test('the map says where the layers end, and that a source fails', async () => {
  await renderPlan('Map');
  await layOutMap();
  await waitFor(() => expect(dataOf('layers-edge')).toContain('[15.25,60.66]'));
  tileStatus = 502;
  await restAt([15.4, 60.64], 15);
  await screen.findByText('The source of the topographic map is failing');
  tileStatus = 200;
  await restAt([15.5, 60.64], 15);
  await waitFor(() => expect(screen.queryByText(/is failing/)).not.toBeOnTheScreen());
});

test('over a photograph of any forest, each class looks most like its own swatch', () => {
  const rgb = (hex: string) => [...Buffer.from(hex.slice(1), 'hex')];
  const over = (ground: string, color: string) =>
    rgb(color).map(
      (value, i) => value * FILL_OPACITY.aerial + rgb(ground)[i]! * (1 - FILL_OPACITY.aerial),
    );
  const [oldSpruce, youngPine, clearing] = ['#243a28', '#5f7a45', '#8f8767'];
  for (const classes of Object.values(themes).flatMap((theme) =>
    Object.values(classColors(theme)),
  )) {
    const colors: string[] = Object.values(classes);
    for (const ground of [oldSpruce, youngPine, clearing]) {
      const likest = colors.map((color) => {
        const gap = (swatch: string) =>
          Math.hypot(
            ...over(ground, color).map((value, i) => value - over(FOREST_FROM_ABOVE, swatch)[i]!),
          );
        return colors.reduce((a, b) => (gap(b) < gap(a) ? b : a));
      });
      expect(likest).toEqual(colors);
    }
  }
});
