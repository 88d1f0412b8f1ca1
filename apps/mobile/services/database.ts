import type { Sql } from '@tallmo/replica';
import { deleteDatabaseAsync, openDatabaseAsync, type SQLiteStatement } from 'expo-sqlite';
import { tokenVault } from './keyValue';

// One file an account, so that a queue is never seen by, or sent as, someone else.
const fileOf = (storageId: string) => `tallmo-${storageId}.db`;

/** A statement for many rows is seldom the same twice. */
const MOST_PARAMETERS_KEPT = 20;

export async function openDatabase(storageId: string): Promise<Sql & { close(): Promise<void> }> {
  const db = await openDatabaseAsync(fileOf(storageId));
  // A query that is prepared already starts on SQLite's thread at once, while this one goes on.
  const idle: Record<string, SQLiteStatement[]> = {};
  async function prepared<Result>(
    query: string,
    work: (statement: SQLiteStatement) => Promise<Result>,
  ) {
    const statement = idle[query]?.pop() ?? (await db.prepareAsync(query));
    try {
      const result = await work(statement);
      (idle[query] ??= []).push(statement);
      return result;
    } catch (error) {
      await statement.finalizeAsync();
      throw error;
    }
  }
  return {
    exec: (script) => db.execAsync(script),
    async run(query, parameters) {
      if (parameters.length > MOST_PARAMETERS_KEPT) await db.runAsync(query, parameters);
      else await prepared(query, (statement) => statement.executeAsync(parameters));
    },
    all: <Row>(query: string, parameters: Parameters<Sql['all']>[1]) =>
      prepared(query, async (statement) =>
        (await statement.executeAsync<Row>(parameters)).getAllAsync(),
      ),
    async close() {
      const statements = Object.values(idle).flatMap((alike) => alike.splice(0));
      await Promise.all(statements.map((statement) => statement.finalizeAsync()));
      await db.closeAsync();
    },
  };
}

export const deleteDatabase = (storageId: string) => deleteDatabaseAsync(fileOf(storageId));

const STORAGE_IDS = 'tallmo.storageIds';

const readStorageIds = async () =>
  new Map(
    JSON.parse((await tokenVault.read(STORAGE_IDS)) ?? '[]') as [email: string, id: string][],
  );

/**
 * What an account's database and folders are named by: the id that it first had on this device. One
 * that a restored server has lost comes back under a new id, and must find its work.
 */
export async function storageIdOf({ id, email }: { id: string; email: string }): Promise<string> {
  const ids = await readStorageIds();
  if (!ids.has(email)) await tokenVault.write(STORAGE_IDS, JSON.stringify([...ids.set(email, id)]));
  return ids.get(email) ?? id;
}

export async function forgetStorageId(storageId: string): Promise<void> {
  const others = [...(await readStorageIds())].filter(([, id]) => id !== storageId);
  await tokenVault.write(STORAGE_IDS, JSON.stringify(others));
}
