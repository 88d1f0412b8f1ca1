import { afterAll, beforeAll, expect, test } from 'vitest';
import { openPool, prepared, transaction } from '../src/db/pool';
import { createTestDatabase } from './support/database';

const ADD = prepared('INSERT INTO numbers VALUES ($1)');
const COUNT = prepared('SELECT count(*)::int FROM numbers');
let database, pool;

beforeAll(async () => {
  database = await createTestDatabase();
  pool = openPool(database.url, 1);
  await pool.query('CREATE TABLE numbers (number int PRIMARY KEY)');
});

afterAll(async () => {
  await pool.end();
  await database.drop();
});

test('statements sent together all tell of the first failure, and the connection goes on', async () => {
  let outcomes;
  const failing = transaction(pool, async (db) => {
    const sent = [db.query(ADD, [1]), db.query(ADD, [1]), db.query(COUNT), db.query(COUNT)];
    outcomes = await Promise.allSettled(sent);
  });
  await expect(failing).rejects.toMatchObject({ code: '23505' });
  expect(outcomes.map(({ reason }) => reason?.code)).toEqual([
    undefined,
    '23505',
    '23505',
    '23505',
  ]);
  expect((await pool.query(COUNT)).rows).toEqual([{ count: 0 }]);
});

test('work that outlives its failed transaction stores nothing', async () => {
  let late;
  const failing = transaction(pool, async (db) => {
    late = () => db.query(ADD, [2]);
    throw new Error('Refused');
  });
  await expect(failing).rejects.toThrow('Refused');
  await expect(late()).rejects.toThrow('The transaction has ended.');
  expect((await pool.query(COUNT)).rows).toEqual([{ count: 0 }]);
});
