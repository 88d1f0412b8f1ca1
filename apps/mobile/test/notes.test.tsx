import { randomUUID } from 'node:crypto';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { File, Paths } from 'expo-file-system';
import * as Picker from 'expo-image-picker';
import { files } from '@/services/files';
import { http } from '@/services/httpClient';
import { countUnsent, signOut } from '@/app/scopes';
import { replica } from '@/stores/replica';
import { press, renderPlan, renderSheet, restartApp, sync, type } from './support/app';
import { cached, cachedFiles } from './support/cache';
import { feedEntry, PLAN_ID, RECORDS, standId, USERS } from './support/northLot';
import { server } from './support/server';

jest.mock('expo-image-picker', () => ({
  requestCameraPermissionsAsync: jest.fn(async () => ({ granted: true })),
  launchCameraAsync: jest.fn(),
  launchImageLibraryAsync: jest.fn(),
  getPendingResultAsync: jest.fn(async () => null),
}));
jest.mock('expo-image-manipulator', () => require('./support/imageManipulator'));

const picker: any = Picker;

/** What a picker gives: a file in the cache. */
const picked = (width: number, height: number) => ({
  assets: [cached('ImagePicker', { width, height })],
});

const FOLDER = `${USERS.owner.id}/photos/${PLAN_ID}`;

const note = feedEntry('note', {
  title: 'Windthrow',
  text: '<script>=1+1</script>',
  authorId: USERS.viewer.id,
  geometry: {
    type: 'Point',
    coordinates: RECORDS.find(({ id }) => id === standId('13'))!.data!.labelPoint,
  },
  photoKeys: [randomUUID()],
  sketchPath: 'red 1,2 30,40\n"/><image href="x"/>\nblue 5,5',
  plannedAction: true,
  dueDate: '2031-09-01',
});
const withNote = { records: [note] };

test('the list shows who wrote each note and when, and can be searched', async () => {
  const moved = feedEntry('note', {
    title: 'Gate',
    authorId: USERS.owner.id,
    importedToPlan: true,
  });
  await renderPlan('Notes', { records: [note, moved] });
  expect(await screen.findByText('2 notes · 1 to review')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: /Gate/ })).toHaveTextContent(/You · .*In plan/);
  expect(await screen.findByLabelText('Photo: Needs coverage')).toBeOnTheScreen();

  fireEvent.changeText(screen.getByLabelText('Search notes'), 'viewer');
  await waitFor(() => expect(screen.queryByText('Gate')).not.toBeOnTheScreen());
  expect(screen.getByText('Planned · 1 Sep 2031')).toBeOnTheScreen();
});

test("a photo that isn't on the device says how to get it", async () => {
  await renderSheet('Note', { noteId: note.id }, withNote);
  expect(await screen.findByText('Point in stand 13')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Edit note' })).toBeNull();
  await press('Open photo 1');
  expect(await screen.findByText(/Download the plan for offline use/)).toBeOnTheScreen();
});

test('a sketch says why it has no map under it', async () => {
  const sketched = feedEntry('note', { ...note.data, sketchMapKey: randomUUID() });
  await renderSheet('Note', { noteId: sketched.id }, { records: [sketched] });
  expect(await screen.findByText('Its map needs coverage')).toBeOnTheScreen();
});

test('a comment and the mark on its note are saved together', async () => {
  await renderSheet('Note', { noteId: note.id }, { ...withNote, role: 'editor' });
  await press('Proposed operation');
  expect(await screen.findByLabelText('Planned year')).toHaveDisplayValue('2031');
  await press('Close');
  await press('Comment');
  await press('Save');
  expect(await screen.findByText('In plan')).toBeOnTheScreen();
  expect(
    replica()
      .waiting()[0]!
      .changes.map(({ values }) => values),
  ).toEqual([
    { standId: standId('13'), text: 'Windthrow\n<script>=1+1</script>' },
    { importedToPlan: true },
  ]);
});

test('an edit of the sketch sends nothing else', async () => {
  await renderSheet('NoteEditor', { noteId: note.id }, { ...withNote, role: 'viewer' });
  for (const name of ['Edit sketch', 'Undo', 'Done', 'Save']) await press(name);
  await waitFor(() =>
    expect(replica().waiting()[0]?.values).toEqual({ sketchPath: 'red 1,2 30,40' }),
  );
});

test('a place that was handed over is not dropped without a question', async () => {
  await renderSheet('NoteEditor', { geometry: note.data!.geometry as any, title: 'Measured' });
  await screen.findByText('Point in stand 13');
  await press('Edit place');
  await screen.findByText("The note's place");
  await press('Close');
  expect(await screen.findByLabelText('Title')).toHaveDisplayValue('Measured');
  await press('Close');
  expect(await screen.findByText('Discard changes?')).toBeOnTheScreen();
});

test('with the camera denied, the gallery gives a photo, and no copy stays in the cache', async () => {
  const photo = picked(3_000, 4_000);
  picker.requestCameraPermissionsAsync.mockResolvedValueOnce({ granted: false });
  picker.launchImageLibraryAsync.mockResolvedValueOnce(photo);
  await renderSheet('NoteEditor', { title: 'Ditch' });
  await press('Camera');
  expect(await screen.findByRole('button', { name: 'Open settings' })).toBeOnTheScreen();
  await press('Gallery');
  await screen.findByText('1 of 10');
  await press('Save');
  await waitFor(() => expect(replica().waiting()).toHaveLength(1));

  expect(cachedFiles().join()).not.toMatch(/Image(Picker|Manipulator)/);
  const imported = cached('DocumentPicker', 'a plan');
  const [key] = replica().waiting()[0]!.values.photoKeys as string[];
  const kept = new File(Paths.document, `${FOLDER}/${key}.full.jpg`);
  expect(JSON.parse(await kept.text())).toEqual({ width: 1_200, height: 1_600 });
  expect(await countUnsent()).toBe(2);
  await act(signOut);
  expect([kept.exists, imported.exists]).toEqual([true, false]);
});

test('a photo whose upload fails is shown as waiting, until Sync now gets it through', async () => {
  picker.launchCameraAsync.mockResolvedValueOnce(picked(400, 300));
  await renderSheet('NoteEditor', { title: 'Ditch' });
  server.judge = ({ id }) => ({ id, status: 'applied', version: 1 });
  await press('Camera');
  await screen.findByText('1 of 10');
  await press('Save');
  await sync();
  expect(await screen.findByRole('button', { name: /^Sync now/ })).toBeVisible();
  await waitFor(() => expect(screen.getAllByText(/1 photo waiting/).length).toBe(3));
  expect(screen.queryByText(/Synced/)).toBeNull();

  jest.spyOn(http, 'postForm').mockImplementationOnce(async (_, form: any) => ({
    status: 200,
    data: { key: form.getAll('key')[0] },
  }));
  await press(/^Sync now/);
  await screen.findByText('Everything is synced');
  expect(screen.queryByText(/photo waiting/)).toBeNull();
});

test('beside a disabled Save stands the field that holds it up', async () => {
  await renderSheet('NoteEditor', { geometry: note.data!.geometry as any });
  expect(await screen.findByText("Can't save yet: check Title.")).toBeVisible();
  await type('Title', 'Ditch');
  expect(screen.queryByText(/^Can't save/)).toBeNull();
});

test('the draft and the photo come back when the app is killed behind the camera', async () => {
  picker.launchCameraAsync.mockReturnValueOnce(new Promise(() => {}));
  await renderSheet('NoteEditor', {});
  fireEvent.changeText(await screen.findByLabelText('Title'), 'Bark beetle');
  await press('Camera');
  await waitFor(() => expect(picker.launchCameraAsync).toHaveBeenCalled());

  picker.getPendingResultAsync.mockResolvedValueOnce(picked(4_000, 3_000));
  await restartApp();
  expect(await screen.findByText('1 of 10')).toBeOnTheScreen();
  expect(screen.getByLabelText('Title')).toHaveDisplayValue('Bark beetle');
});

test("signing out with nothing unsent removes the account's photos", async () => {
  const path = `${FOLDER}/${(note.data!.photoKeys as string[])[0]}.thumbnail.jpg`;
  await files.write(path, new Uint8Array(9));
  await renderPlan('Notes', withNote);
  await screen.findByLabelText('Photo');
  await act(signOut);
  expect(await files.exists(path)).toBe(false);
});
