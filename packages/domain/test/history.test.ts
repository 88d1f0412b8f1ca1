import { expect, test } from 'vitest';
import { tellHistory } from '../src/history';
import type { HistoryEntry } from '../src/sync/wire';

type Logged = Partial<HistoryEntry>;

const age = (userId: string, version: number, from: number, to: number): Logged => ({
  userId,
  version,
  previous: { ageYears: from },
  values: { ageYears: to },
});
const refused = (entry: Logged) => ({ ...entry, applied: false });
const CREATED: Logged = { op: 'create', userId: 'A', version: 1 };

/** Oldest first, both ways. */
function tell(...log: Logged[]) {
  const blank = {
    entity: 'stand',
    entityId: 'one',
    op: 'update',
    applied: true,
    values: {},
    previous: {},
  };
  const entries = log.map(
    (entry, seq) => ({ ...blank, seq, changeId: `${seq}`, ...entry }) as HistoryEntry,
  );
  return tellHistory(entries.reverse())
    .flatMap(({ changes }) => changes)
    .map(({ userId, op, fields, lost, values }) =>
      [userId, op, ...fields.map((f) => `${values[f]}${lost.includes(f) ? ' lost' : ''}`)].join(
        ' ',
      ),
    )
    .reverse();
}

test('a stand began with the values that its first changes replaced', () => {
  expect(tell(CREATED, age('A', 2, 48, 50), age('B', 3, 50, 52))).toEqual([
    'A create 48',
    'A update 50',
    'B update 52',
  ]);
});

test('after Keep theirs, mine is the value that lost', () => {
  expect(tell(age('A', 2, 48, 50), refused(age('B', 2, 50, 52)))).toEqual([
    'A update 50',
    'B update 52 lost',
  ]);
});

test('after Keep mine, theirs lost and mine is told once, even past a third edit', () => {
  const again = [age('A', 3, 50, 51), refused(age('B', 3, 51, 52))];
  expect(
    tell(age('A', 2, 48, 50), refused(age('B', 2, 50, 52)), ...again, age('B', 4, 51, 52)),
  ).toEqual(['A update 50', 'A update 51 lost', 'B update 52']);
});

test('an edit that equalled theirs lost nothing', () => {
  expect(tell(age('A', 2, 48, 50), refused(age('B', 2, 50, 50)))).toEqual(['A update 50']);
});

test('a deletion that was insisted on is told once', () => {
  const deletion: Logged = { op: 'delete', userId: 'B', version: 2 };
  expect(tell(age('A', 2, 48, 50), refused(deletion), deletion)).toEqual([
    'A update 50',
    'B delete',
  ]);
});
