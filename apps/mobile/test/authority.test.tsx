import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { SWEDISH_CATALOGUE } from '@tallmo/domain/authority/swedishLayers';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { confirmOperation } from '@/components/authority/confirmOperation';
import { MapView } from '@/components/map/MapView';
import { planView$ } from '@/stores/plan';
import { replica } from '@/stores/replica';
import { navigate, press, renderPlan, renderSheet } from './support/app';
import { PLAN_ID, RECORDS, standId } from './support/northLot';
import { mapRoutes } from './support/server';

const HABITATS = JSON.parse(
  readFileSync(join(__dirname, '../../../dev/data/north-lot/layer-key-habitats.geojson'), 'utf8'),
).features;

const CLEAR = 'Nothing registered in these layers as of 5 Jan 2027';

const collection = (features: object[], more = {}) => ({
  type: 'FeatureCollection',
  fetchedAt: '2027-01-05T12:00:00.000Z',
  features,
  ...more,
});

/** Replies by layer id, where null is a failure and 0 is no answer. Any other layer is empty. */
function serve(replies: Record<string, unknown> = {}, catalogue = SWEDISH_CATALOGUE) {
  const all: Record<string, unknown> = { 'key-habitats': collection(HABITATS), ...replies };
  mapRoutes.answer = (path) => {
    const id = /^\/layers\/([a-z-]+)/.exec(path)?.[1];
    if (!id) return catalogue;
    if (all[id] === 0) throw new Error('No answer');
    return id in all ? all[id] : collection([]);
  };
}

const openStand = (number: string) => renderSheet('Stand', { standId: standId(number) });

beforeEach(() => serve());

test('a stand says what covers it, and leads on to the area itself', async () => {
  await openStand('12');
  await screen.findByText('26 % of the stand · data from 5 Jan 2027');
  await press(/Key habitat covers 1.16 ha/);
  await screen.findByText(CLEAR);
  await screen.findByText(/consult the Forest Agency/);
  await press(/Key habitat covers 1.16 ha/);
  for (const fact of ['Åsen öster om tjärnen', 'Barrskog', '4 Jun 2019', 'N 9001-2019']) {
    expect(await screen.findByText(fact)).toBeOnTheScreen();
  }
});

test('a stand is not clear while one layer fails, and is after a retry', async () => {
  serve({ 'swamp-forests': null });
  await openStand('5');
  await screen.findByText(/could not be loaded/);
  await screen.findByText('Not checked: Swamp forests');
  expect(screen.queryByText(CLEAR)).toBeNull();

  serve();
  await press(/Not checked/);
  await press(/Retry/);
  await waitFor(() => expect(screen.queryByText('Not checked')).not.toBeOnTheScreen());
});

test('a layer that only the server lists is checked too', async () => {
  const [habitats] = SWEDISH_CATALOGUE.layers;
  const layers = [habitats!, { ...habitats!, id: 'reserves', singular: 'Nature reserve' }];
  serve({ reserves: collection(HABITATS) }, { layers, omissions: '' });
  await openStand('14');
  expect(await screen.findByText(/Nature reserve touches the stand/)).toBeOnTheScreen();
});

test("the server's older copy does not replace the device's", async () => {
  await openStand('12');
  await press(/Key habitat covers/);
  serve({ 'key-habitats': collection([], { stale: true, fetchedAt: '2026-01-05T12:00:00.000Z' }) });
  await press(/Update now/);
  await screen.findByText(/an earlier copy/);
  expect(screen.getByText('Key habitat covers 1.16 ha')).toBeOnTheScreen();
});

test('the map hatches the layers that are on, and tells of one that is missing', async () => {
  serve({ 'swamp-forests': 0 });
  await renderPlan('Map');
  await screen.findByText('Layer unavailable offline');
  const layout = { x: 0, y: 0, width: 390, height: 844 };
  fireEvent(screen.UNSAFE_getByType(MapView).children[0] as any, 'layout', {
    nativeEvent: { layout },
  });
  const source = () =>
    screen.UNSAFE_root.find(
      ({ type, props }) => (type as string) === 'GeoJSONSource' && props.id === 'authority',
    );
  await waitFor(() => expect(JSON.parse(source().props.data).features).toHaveLength(2));
  expect(screen.UNSAFE_getByType('Images' as any).props.images).toHaveProperty('hatch-rising');
});

test('a stand that an update affects is listed until it is marked as read', async () => {
  await openStand('5');
  await press(new RegExp(CLEAR));
  const { geometry } = RECORDS.find(({ id }) => id === standId('5'))!.data!;
  serve({ 'nature-values': collection([{ type: 'Feature', geometry, properties: {} }]) });
  await press(/Update now/);
  await screen.findByText('North lot: Stand 5 is newly affected');
  expect(screen.getByText(/before any work$/, { includeHiddenElements: true })).toBeTruthy();
  await navigate('AuthorityNews', undefined);
  await screen.findByText('Site with nature values covers 2.41 ha');
  await press('Mark as read');
  await waitFor(async () =>
    expect(await replica().planShelf(PLAN_ID).get('authority/news')).toEqual([]),
  );
});

test('a thinning in a key habitat waits for an answer', async () => {
  await openStand('12');
  await screen.findByText('Key habitat covers 1.16 ha');
  const stand = planView$.peek()!.get('stand', standId('12'))!;
  expect(await confirmOperation(stand, 'planting')).toBe(true);
  const answer = confirmOperation(stand, 'thinning');
  await screen.findByText('Thinning in stand 12?');
  await press('Cancel');
  expect(await answer).toBe(false);
});

test('an area that is no longer registered warns until that is acknowledged', async () => {
  await openStand('12');
  await press(/Key habitat covers/);
  serve({ 'key-habitats': collection([]) });
  await press(/Update now/);
  await screen.findByText('Key habitat: No longer registered since 5 Jan 2027');
  await screen.findByText('North lot: Areas in stands 12, 13, 14 are no longer registered');
  await press('Acknowledge');
  await screen.findByText(/^Key habitats, Habitat protection areas/);
});

test('the picker folds away the layers that have nothing near the plan', async () => {
  await renderSheet('MapLayers', undefined);
  await screen.findByText('None nearby');
  expect(screen.getAllByRole('switch')).toHaveLength(3);
  await press(/5 more layers/);
  expect(screen.getAllByRole('switch')).toHaveLength(8);
});
