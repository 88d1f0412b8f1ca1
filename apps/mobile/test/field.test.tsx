import { act, screen, waitFor, within } from '@testing-library/react-native';
import { Linking, Platform } from 'react-native';
import { onTrackFixes } from '@/services/location/trackUpdates';
import { recordFixes } from '@/stores/field/track';
import { access$ } from '@/stores/field/locationAccess';
import { toolTapped } from '@/stores/map/tools';
import { replica } from '@/stores/replica';
import squares from '../../../dev/data/true-squares.json';
import { navigate, press, renderPlan, renderSheet, restartApp, type } from './support/app';
import { blankPhone, gpsFinds, locationAt, phone, runTask } from './support/location';
import { feedEntry, RECORDS, standId, USERS } from './support/northLot';

onTrackFixes(recordFixes);

const HECTARE = squares[6]!.ring as [number, number][];

const middleOf = (number: string) =>
  RECORDS.find(({ id }) => id === standId(number))!.data!.labelPoint as [number, number];

async function standAt(...fix: Parameters<typeof locationAt>) {
  await waitFor(() => expect(phone.positionWatches.size).toBe(1));
  await act(async () => phone.positionWatches.forEach((tell) => tell(locationAt(...fix))));
}

const plot = (fields: object) =>
  feedEntry('samplePlot', {
    standId: standId('12'),
    lon: 15,
    lat: 60,
    createdBy: USERS.owner.id,
    ...fields,
  });
const PLOTS = [plot({ basalAreas: [{ species: 'birch', m2Ha: 20 }], meanHeightM: 16 }), plot({})];

const queued = () =>
  replica()
    .waiting()
    .flatMap(({ changes }) => changes)
    .map(({ ref, values }) => [ref.entity, values]);

beforeEach(() => {
  Object.assign(phone, blankPhone());
  access$.set(undefined);
});

test('the position is asked for at first use, and the GPS rests away from the map', async () => {
  await renderPlan('Map');
  await screen.findByLabelText('GPS follow');
  expect(phone).toMatchObject({ permission: 'undetermined', positionWatches: new Set() });

  await press('GPS follow', 'switch');
  await standAt(middleOf('12'));
  expect(screen.getByRole('button', { name: 'You are in stand 12 · ±6 m' })).toBeVisible();
  await press('Settings', 'tab');
  await waitFor(() => expect(phone.positionWatches.size).toBe(0));
});

test('a refusal disables Track, and leads to the settings', async () => {
  phone.answer = 'denied';
  await renderPlan('Map');
  await press('GPS follow', 'switch');
  await press('Location is off · Open settings');
  expect(Linking.openSettings).toHaveBeenCalled();
  expect(screen.getByRole('button', { name: 'Track' })).toBeDisabled();
});

test("the arrow follows the phone's heading, until the stand is reached", async () => {
  await renderSheet('Stand', { standId: standId('12') });
  await press('Navigate');
  const [lon, lat] = middleOf('12');
  await standAt([lon, lat - 0.1]);
  expect(screen.getByLabelText("Towards 12 o'clock on the map")).toBeVisible();
  await act(async () =>
    phone.headingWatches.forEach((tell) => tell({ trueHeading: -1, magHeading: 90 })),
  );
  expect(screen.getByLabelText("Towards 9 o'clock")).toBeVisible();
  await standAt([lon, lat]);
  expect(screen.getByText('You have arrived')).toBeVisible();
  expect(phone.headingWatches.size).toBe(0);
});

test('Navigate goes on under Measure and after a restart, and no weak fix ends it', async () => {
  await renderSheet('Stand', { standId: standId('13') });
  await press('Navigate');
  await press('Measure');
  await standAt(middleOf('13'), 800);
  expect(screen.getByLabelText('Navigate')).toHaveTextContent(/To stand 13.*±800 m.*too weak/);
  expect(screen.queryByText(/arrived|reached/)).toBeNull();

  await restartApp();
  await screen.findByLabelText('Navigate');
  await standAt(middleOf('13'));
  expect(screen.getByText('You have arrived')).toBeVisible();
  await press('Stop navigating');
  await restartApp();
  await screen.findByText(/^You are in stand 13/);
  expect(screen.queryByLabelText('Navigate')).toBeNull();
});

test('a walk that was saved as a line is closed later', async () => {
  const points = HECTARE.map(([lon, lat]) => ({
    lon,
    lat,
    t: '2026-06-01T10:00:00.000Z',
    accM: 5,
  }));
  const track = feedEntry('track', { name: 'Windfall', points, lengthM: 400 });
  await renderSheet('SavedTrack', { trackId: track.id }, { records: [track] });
  await press('Close into area');
  expect(await screen.findByLabelText('Area: 1.00 ha')).toBeVisible();
  expect(screen.getByRole('button', { name: 'Make a stand' })).toBeVisible();
  expect(queued()).toEqual([['track', { closedAreaHa: expect.closeTo(1, 3) }]]);
});

test('a track runs the background task only while it records, and is saved as an area', async () => {
  await renderPlan('Map');
  await press('Track');
  await press('Start');
  await waitFor(() => expect(phone.updates).toBeDefined());
  await act(() => runTask({ data: { locations: HECTARE.map((corner) => locationAt(corner)) } }));
  await press('Pause');
  await waitFor(() => expect(phone.updates).toBeUndefined());

  await press('Track');
  await press('Allow all the time');
  await waitFor(() => expect(screen.queryByText('Allow all the time')).not.toBeOnTheScreen());
  await press('Stop');
  await press('Close into area');
  await type('Name', 'Windfall');
  await press('Save as area');
  await press('Track');
  await press(/^Windfall/);
  expect(await screen.findByLabelText('Area: 1.00 ha')).toBeVisible();
  expect(queued()).toMatchObject([['track', { lengthM: expect.closeTo(400, 0) }]]);
});

test('a track that is started with Location off says so, and records once it is on', async () => {
  phone.locationIsOn = false;
  await renderPlan('Map');
  await press('Track');
  await press('Start');
  const panel = within(await screen.findByLabelText('Current track'));
  expect(panel.getByText('Location is off')).toBeVisible();
  const system = jest.replaceProperty(Platform, 'OS', 'android');
  await press('Location is off · Open settings');
  system.restore();
  expect(Linking.sendIntent).toHaveBeenCalledWith('android.settings.LOCATION_SOURCE_SETTINGS');

  phone.locationIsOn = true;
  await panel.findByText('Waiting for GPS');
  await waitFor(() => expect(phone.gpsIsAsked).toBe(true));
  for (const corner of HECTARE) await act(() => gpsFinds(locationAt(corner)));
  expect(panel.getByText(/400 m$/)).toBeVisible();
});

test('Measure gives an area from three points, and takes a point back', async () => {
  await renderPlan('Map');
  await press('Measure');
  for (const corner of HECTARE.slice(0, 3)) await act(async () => toolTapped.send(corner));
  expect(screen.getByLabelText('Area: 0.50 ha')).toBeVisible();
  await press('Undo point');
  expect(screen.getByLabelText('Distance: 100 m')).toBeVisible();
});

test('a plot and the edit of its stand are queued together', async () => {
  await renderSheet('SamplePlot', { standId: standId('12'), centre: middleOf('12') });
  await press('Basal area', 'radio');
  await type('Pine', '12,5');
  await type('Spruce', '37.5');
  await type('Mean height', '20');
  expect(screen.getByLabelText('Volume: 500 m³/ha')).toBeVisible();
  await press('Apply to stand');
  expect(await screen.findByText('255 → 500 m³/ha')).toBeVisible();
  expect(queued()).toEqual([]);
  await press('Apply');
  await waitFor(() =>
    expect(queued()).toMatchObject([
      ['samplePlot', { computedVolumeM3Ha: 500, appliedToStand: true }],
      ['stand', { species: { pine: 25, spruce: 75 }, volumeM3Ha: 500, heightM: 20 }],
    ]),
  );
});

test('a viewer reads the plots and their mean, and can change nothing', async () => {
  await renderSheet('Stand', { standId: standId('12') }, { role: 'viewer', records: PLOTS });
  expect(await screen.findByText('10.0 m²/ha · 80 m³/ha · 0/0/100')).toBeVisible();
  expect(screen.queryByText(/^(Apply|New sample plot)/)).toBeNull();
  await navigate('SamplePlot', { plotId: PLOTS[0]!.id });
  const sheet = within(await screen.findByLabelText('Sample plot'));
  expect(sheet.getByText('Birch 20 m²/ha')).toBeVisible();
  expect(sheet.queryByText('Save')).toBeNull();
});
