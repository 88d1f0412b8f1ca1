import { ALL_STANDS, NO_FILTER } from '@tallmo/domain/register/standQuery';
import { destinationAt, pathOf, queryIn, searchOf } from '@/helpers/address';

test.each([
  ['/', '/'],
  ['/settings', '/settings'],
  ['/plan/p1/notes/s1', '/plan/p1/notes/s1'],
  ['/plan/P1/Stands/', '/plan/p1/stands'],
  ['/plan/p1', '/plan/p1/map'],
  ['/plan/p1/nowhere', '/plan/p1/map'],
  ['/plan/', '/'],
  ['/index.html', '/'],
])('%s leads to %s', (typed, path) => expect(pathOf(destinationAt(typed))).toBe(path));

test('an address carries the search, the sort and every filter', () => {
  const chosen = Object.entries(NO_FILTER).map(([name, none]) => [
    name,
    typeof none === 'boolean' ? true : ['a, b', 'Gården & 2'],
  ]);
  const query = {
    search: '28,1 #å=?',
    sort: { by: 'number', descending: true },
    filter: Object.fromEntries(chosen),
  } as const;
  expect(queryIn(searchOf(query))).toEqual(query);
  expect(searchOf(ALL_STANDS)).toBe('');
  expect(queryIn('?sort=-colour&unsent=no&from=mail&%')).toEqual(ALL_STANDS);
});
