import { formatAgo, formatBytes, formatDateTime } from '@/helpers/format';

const NOW = '2027-01-07T12:00:00';

test.each([
  ['2027-01-07T12:03:00', 'just now'],
  ['2027-01-07T11:58:00', '2 min ago'],
  ['2027-01-07T08:30:00', '3 h ago'],
  ['2027-01-06T09:00:00', 'yesterday'],
  ['2026-12-24T15:00:00', '24 Dec 2026'],
])('%s reads as %s', (moment, words) => {
  expect(formatAgo(moment, NOW)).toBe(words);
});

test('a moment names its day and its time', () => {
  jest.useFakeTimers({ now: new Date(NOW) });
  expect(formatDateTime('2027-01-07T09:12:00')).toBe('today at 09:12');
  expect(formatDateTime('2027-01-05T17:40:00')).toBe('5 Jan 2027 at 17:40');
  jest.useRealTimers();
});

test('sizes read as people say them', () => {
  expect([0, 640e3, 4.2e6, 42e6, 1.3e9].map(formatBytes)).toEqual([
    '0 kB',
    '640 kB',
    '4.2 MB',
    '42 MB',
    '1.3 GB',
  ]);
});
