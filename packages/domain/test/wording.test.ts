import { expect, test } from 'vitest';
import { kindOf, type Entity, type Values } from '../src/records/kinds';
import { mixOf } from '../src/species';
import { describeChange, type ToldChange } from '../src/wording/changes';

const mix = (pine: number, spruce: number, birch: number) => ({
  ...mixOf(() => 0),
  pine,
  spruce,
  birch,
});
const geometry = { type: 'Polygon', coordinates: [] };

type Row = [words: string, Entity, ToldChange['action'], previous: Values, values: Values];

test.each<Row>([
  [
    'Stand 12: species 70/20/10 → 60/30/10',
    'stand',
    'update',
    { species: mix(70, 20, 10) },
    { species: mix(60, 30, 10) },
  ],
  [
    'Stand 12: species 100/0/0 → –, age 96 years → 1 year, height 0 m',
    'stand',
    'update',
    { species: mix(100, 0, 0), ageYears: 96, heightM: null },
    { heightM: 0, ageYears: 1, species: null },
  ],
  [
    'Stand 12: boundary 4.54 → 4.70 ha',
    'stand',
    'update',
    { areaHa: 4.54 },
    { geometry, areaHa: 4.7 },
  ],
  [
    'Stand 12: added, boundary 1.00 ha',
    'stand',
    'create',
    {},
    { number: '12', geometry, areaHa: 1 },
  ],
  ['Stand 12: restored, comment “Wet”', 'stand', 'restore', { comment: '' }, { comment: 'Wet' }],
  ['Stand 12: age 50 years', 'stand', 'update', {}, { ageYears: 50 }],
  [
    'Thinning in stand 12: added, status Proposed, planned year 2031',
    'operation',
    'create',
    {},
    { standId: 'id', type: 'thinning', status: 'proposed', plannedYear: 2031 },
  ],
  [
    'Operation in stand 12: status Proposed → Done, date 5 Jan 2027',
    'operation',
    'update',
    { type: 'other', status: 'proposed' },
    { status: 'done', doneDate: '2027-01-05' },
  ],
  ['Comment on stand 12: “Wet” → “Dry”', 'comment', 'update', { text: 'Wet' }, { text: 'Dry' }],
  [
    'Sample plot in stand 12: added, trees 10 spruce at 20 cm, mean height 18 m',
    'samplePlot',
    'create',
    {},
    { trees: [{ species: 'spruce', count: 10, dbhCm: 20 }], meanHeightM: 18 },
  ],
  [
    'Note “Windfall”: added, place Area, photos 2',
    'note',
    'create',
    {},
    { title: 'Windfall', geometry, photoKeys: ['a', 'b'], sketchMapKey: 'c' },
  ],
  [
    'Track: added, route 3 points, length 1.25 km',
    'track',
    'create',
    {},
    { points: [1, 2, 3], lengthM: 1250 },
  ],
  ['Plan “North lot”: deleted', 'plan', 'delete', { name: 'North lot' }, {}],
])('%s', (words, entity, action, previous, given) => {
  const values = action === 'create' ? { ...kindOf(entity).defaults, ...given } : given;
  const where = { ref: { entity }, planName: 'North lot', standNumber: '12' };
  expect(describeChange({ ...where, action, previous, values })).toBe(words);
});
