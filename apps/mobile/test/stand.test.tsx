import { seasonOf } from '@tallmo/domain/growth';
import { screen } from '@testing-library/react-native';
import { replica } from '@/stores/replica';
import { press, renderSheet, type } from './support/app';
import { feedEntry, RECORDS, standId, USERS } from './support/northLot';

async function save() {
  await press('Save');
  await screen.findByText('Saved');
  return replica().waiting();
}

test('a stand shows its figures, and its form sends only what was changed', async () => {
  await renderSheet('Stand', { standId: standId('12') });
  expect(await screen.findByLabelText('Volume: 255 m³/ha')).toBeVisible();
  await press('Edit');
  await press('Decrease Pine');
  expect(screen.getByText('Species must total 100 %')).toBeVisible();
  expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
  for (const typed of ['2', '2.', '2.5']) await type('Pine', typed);
  expect(screen.getByLabelText('Pine')).toHaveDisplayValue('2.5');
  expect(screen.getByText('Use a whole number from 0 to 100')).toBeVisible();
  await press('No trees', 'switch');
  await type('Height', '1,5');
  await type('Site index', ' ');
  expect((await save())[0]?.values).toEqual({
    species: null,
    heightM: 1.5,
    siteIndex: null,
    volumeM3Ha: 0,
    volumeSeason: seasonOf(),
  });
  expect(screen.getByLabelText('Site index: –')).toBeVisible();
});

test('a new stand takes the next number, and moves its note into the plan', async () => {
  const freeGround = [
    [15.3, 60.6],
    [15.301, 60.6],
    [15.301, 60.601],
    [15.3, 60.6],
  ];
  const geometry: any = { type: 'Polygon', coordinates: [freeGround] };
  const note = feedEntry('note', { title: 'Bog', geometry, authorId: USERS.viewer.id });
  await renderSheet(
    'NewStand',
    { geometry, comment: 'Bog', fromNoteId: note.id },
    { records: [note] },
  );
  expect(await screen.findByLabelText('Number')).toHaveDisplayValue('29');
  await type('Number', '12');
  expect(screen.getByText('Another stand has this number too.')).toBeVisible();
  await type('Number', '12b');
  expect((await save())[0]?.changes).toMatchObject([
    { action: 'create', values: { number: '12b', comment: 'Bog', geometry, species: null } },
    { ref: { id: note.id }, values: { importedToPlan: true } },
  ]);
  expect(await screen.findByRole('heading', { name: 'Stand 12b' })).toBeVisible();
});

test('a done operation with no date gets none from an edit of its comment', async () => {
  const done = feedEntry('operation', { standId: standId('2'), type: 'planting', status: 'done' });
  await renderSheet(
    'Operation',
    { standId: standId('2'), operationId: done.id },
    { records: [done] },
  );
  await type('Comment', 'Spruce');
  expect((await save())[0]?.values).toEqual({ comment: 'Spruce' });
});

test('a final felling of young pine names the lowest age and the duty to notify', async () => {
  const pine = { pine: 100, spruce: 0, birch: 0, otherBroadleaf: 0, otherConifer: 0 };
  const stand = feedEntry('stand', {
    ...RECORDS[0]!.data,
    number: '40',
    species: pine,
    ageYears: 33,
    siteIndex: 'T24',
  });
  const felling = feedEntry('operation', {
    standId: stand.id,
    type: 'finalFelling',
    status: 'proposed',
  });
  await renderSheet(
    'Operation',
    { standId: stand.id, operationId: felling.id, status: 'done' },
    { records: [stand, felling] },
  );
  await press('Save');
  expect(await screen.findByText(/At 33 years.*T24 is 70 years.*notified/s)).toBeVisible();
  await press('Cancel');
  expect(replica().waiting()).toEqual([]);
});

test('a corrected removal does not thin the stand again', async () => {
  const done = feedEntry('operation', {
    standId: standId('2'),
    type: 'thinning',
    status: 'done',
    removalPercent: 30,
  });
  await renderSheet(
    'Operation',
    { standId: standId('2'), operationId: done.id },
    { records: [done] },
  );
  await type('Removal', '35');
  expect((await save())[0]?.changes).toMatchObject([{ values: { removalPercent: 35 } }]);
});

test('a comment shows with its author, and as unsent', async () => {
  await renderSheet('Stand', { standId: standId('2') }, { role: 'editor' });
  await press('Add comment');
  await type('Comment', '  ');
  expect(screen.getByText('Comment is required')).toBeVisible();
  await type('Comment', 'Track is soft');
  await save();
  expect(screen.getByText('You · today')).toBeVisible();
  expect(await screen.findByText('Not sent yet')).toBeVisible();
});

test("an imported file's other columns are shown with the stand", async () => {
  const otherColumns = { A: 1, B: null, C: true, D: 'Wet', E: 'Steep', F: 6 };
  const stand = feedEntry('stand', { ...RECORDS[0]!.data, number: '40', otherColumns });
  await renderSheet('Stand', { standId: stand.id }, { records: [stand], role: 'viewer' });
  await press('Show all 6');
  expect(screen.getByText('Steep')).toBeVisible();
  expect(screen.queryByRole('button', { name: 'Edit' })).toBeNull();
});

test('with no coverage, the history still shows what is unsent', async () => {
  await renderSheet('Stand', { standId: standId('12') });
  await press('Edit');
  await type('Age', '97');
  await save();
  await press(/^History/);
  expect(await screen.findByText('96 → 97 years')).toBeVisible();
  expect(await screen.findByText('The rest of the history needs a connection.')).toBeVisible();
});
