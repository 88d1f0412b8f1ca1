import type { ImportPreview } from '@tallmo/domain/transfer/wire';
import { act, screen, waitFor } from '@testing-library/react-native';
import { http } from '@/services/httpClient';
import { saveFile } from '@/services/saveFile';
import { toolTapped } from '@/stores/map/tools';
import { replica } from '@/stores/replica';
import { actThrough, navigate, press, renderApp, renderPlan, renderSheet } from './support/app';
import { createPlan } from './support/edits';
import { standId } from './support/northLot';

jest.mock('@/services/saveFile', () => ({ saveFile: jest.fn() }));
jest.mock('expo-document-picker', () => ({
  getDocumentAsync: async () => ({ assets: [{ uri: 'file:///a.zip', name: 'a.zip', size: 9e3 }] }),
}));

const PREVIEW: ImportPreview = {
  errors: [],
  warnings: [{ message: 'Numbers that several stands share (1): 4.' }],
  layers: ['a'],
  files: [
    { role: 'boundaries', name: 'a.shp', columns: [{ name: 'IKA', example: '81' }], match: {} },
  ],
  crsName: 'SWEREF99 TM',
  totals: { stands: 2, areaHa: 3.5, volumeM3: null, operations: 0 },
  extent: [15, 60, 15.01, 60.01],
  outlines: [[15, 60, 15.01, 60, 15, 60.01]],
};

test('an import is previewed, and stored only once it is confirmed', async () => {
  const post = jest.spyOn(http, 'postForm').mockResolvedValue({ data: PREVIEW });
  await renderApp();
  const planId = await act(() => createPlan({ name: 'Home farm' }));
  await navigate('Plan', { planId, screen: 'Settings' });
  await press(/Import stands/);
  await press(/Choose the stand map/);
  await screen.findByText('3.50 ha');
  screen.getByText(PREVIEW.warnings[0]!.message);
  await press(/IKA/);
  await press('Age', 'radio');
  await screen.findByRole('button', { name: 'Import 2 stands', busy: false });
  await press('Import 2 stands');
  await screen.findByText('2 stands imported');
  const routes = post.mock.calls.map(([path]) => path.split('/').at(-1));
  expect(routes).toEqual(['preview', 'preview', 'import']);
});

test('a plan with stands takes no import', async () => {
  await renderSheet('Import', undefined);
  expect(await screen.findByText('This plan already has stands')).toBeTruthy();
});

test('the export is handed on as a file', async () => {
  await renderSheet('Export', undefined, { role: 'viewer' });
  await press('Export');
  await waitFor(() => expect(saveFile).toHaveBeenCalled());
  expect(JSON.parse(jest.mocked(saveFile).mock.calls[0]![0].text).features).toHaveLength(29);
});

test('a drawn outline leads to the form of a new stand', async () => {
  await renderPlan('Map');
  await press('New stand');
  await screen.findByRole('button', { name: 'Next', disabled: true });
  for (const [lon, lat] of [
    [15, 60],
    [15.002, 60],
    [15, 60.001],
  ] as const) {
    await actThrough(() => toolTapped.send([lon, lat]));
  }
  await screen.findByText('0.62 ha');
  await press('Next');
  await press('Save');
  await waitFor(() => expect(replica().waiting()).toHaveLength(1));
  await waitFor(() => expect(replica().drafts()).toEqual([]));
});

test("a kept boundary's route opens it on the map", async () => {
  await renderSheet('Boundary', { standId: standId('18') });
  expect(await screen.findByText('3.93 ha')).toBeTruthy();
});
