import { TransformRequestManager } from '@maplibre/maplibre-react-native';
import { Directory, File, Paths } from 'expo-file-system';
import { files } from '@/services/files';
import { signTileRequests } from '@/services/mapResources';
import { recoverPhotos, takePhoto } from '@/services/photos/picker';
import { storeShrunk } from '@/services/photos/storeShrunk';
import { saveDownload, saveFile, savePdf } from '@/services/saveFile';
import { serverUrl } from '@/services/serverUrl';
import { cached, cachedFiles } from '../support/cache';

const mockCached = cached;
const mockPhone = { textSize: 130, pending: null as any, shared: [] as File[], mayUseCamera: true };

jest.mock('expo-image-manipulator', () => require('../support/imageManipulator'));

// ImagePickerModule.kt 73 and MediaHandler.swift 501–510 leave the picture in the cache.
jest.mock('expo-image-picker', () => ({
  requestCameraPermissionsAsync: async () => ({ granted: mockPhone.mayUseCamera }),
  launchCameraAsync: async () => ({
    assets: [mockCached('ImagePicker', { width: 3_000, height: 4_000 })],
  }),
  getPendingResultAsync: async () => mockPhone.pending,
}));

// PrintPDFRenderTask.kt 41–63: a WebView, whose text follows the phone's setting, on US Letter.
jest.mock('expo-print', () => ({
  printToFileAsync: async ({ width = 612, height = 792, textZoom = mockPhone.textSize }) =>
    mockCached('Print', { width, height, textZoom }),
}));

// SharingModule.kt 90–104 and SharingModule.swift 17–19 take only a local file that can be read.
jest.mock('expo-sharing', () => ({
  async shareAsync(uri: string) {
    const file = new (require('expo-file-system').File)(uri);
    if (!uri.startsWith('file:') || !file.exists) throw new Error('Not allowed to read file');
    mockPhone.shared.push(file);
  },
}));

const sizeAt = (path: string) => JSON.parse(new File(Paths.document, path).textSync());

beforeEach(() => new Directory(Paths.cache).list().forEach((entry) => entry.delete()));

test('a zip is shared once it has arrived whole, and never in part', async () => {
  const arriving = (ending: 'close' | 'error') =>
    new ReadableStream({
      start(stream) {
        for (const byte of [80, 75]) stream.enqueue(Uint8Array.of(byte));
        stream[ending]();
      },
    });
  await saveDownload('North lot.zip', arriving('close'));
  await expect(saveDownload('Cut off.zip', arriving('error'))).rejects.toBeUndefined();
  expect(mockPhone.shared.at(-1)!.name).toBe('North-lot.zip');
  expect(mockPhone.shared.at(-1)!.textSync()).toBe('PK');
});

test("a report is A4 whatever the phone's text size, under a name that a file can have", async () => {
  await savePdf('<p>Stands</p>', 'Berg 1:4 / 50%');
  const pdf = mockPhone.shared.at(-1)!;
  expect(pdf.name).toBe('Berg-1-4-50-.pdf');
  expect(JSON.parse(pdf.textSync())).toEqual({ width: 595, height: 842, textZoom: 100 });
});

test('a photo is stored in each size, and a part of it is cut within its edges', async () => {
  const [uri] = await takePhoto();
  await storeShrunk(uri!, [
    { path: 'full', edge: 2_000 },
    { path: 'small', edge: 200 },
  ]);
  await storeShrunk(uri!, [{ path: 'part', edge: 9_000 }], { x: 0.5, y: 0, width: 0.5, height: 1 });
  expect(['full', 'small', 'part'].map(sizeAt)).toEqual([
    { width: 1_500, height: 2_000 },
    { width: 150, height: 200 },
    { width: 1_500, height: 4_000 },
  ]);
  expect(cachedFiles()).toEqual([uri]);
});

test('a refused camera and one that failed behind a killed app are told apart from backing out', async () => {
  expect(await recoverPhotos()).toEqual([]);
  Object.assign(mockPhone, { mayUseCamera: false, pending: { code: 'ERR', message: 'Failed' } });
  expect(await takePhoto()).toBe('denied');
  await expect(recoverPhotos()).rejects.toThrow('The camera closed without a photo.');
  mockPhone.mayUseCamera = true;
});

test('no copy of a photo, an import or an export outlasts the clearing of copies', async () => {
  await takePhoto();
  cached('DocumentPicker', 'a plan');
  await saveFile({ name: 'stands.csv', text: 'number', mimeType: 'text/csv' });
  await savePdf('<p>Stands</p>', 'Report');
  expect(cachedFiles()).toHaveLength(4);
  await files.clearCopies();
  expect(cachedFiles()).toEqual([]);
});

test("the map sends the token to the server's tiles and nowhere else", () => {
  signTileRequests('secret');
  const { match } = jest.mocked(TransformRequestManager.addHeader).mock.lastCall![0];
  // TransformRequestInterceptor.kt 90 makes a Java pattern of it, to be found anywhere in the URL.
  const literally = (_: string, text: string) => text.replace(/\W/g, '\\$&');
  const pattern = new RegExp(String(match).replace(/\\Q(.*?)\\E/g, literally));
  const tile = `${serverUrl}/tiles/aerial/1/2/3`;
  const urls = [tile, `https://example.org/?from=${tile}`, `${serverUrl}.example.org/tiles/1`];
  expect(urls.filter((url) => pattern.test(url))).toEqual([tile]);

  signTileRequests(undefined);
  expect(TransformRequestManager.removeHeader).toHaveBeenCalledWith('session');
});
