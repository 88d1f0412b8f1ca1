import type { Sql } from '@tallmo/replica';
import { deleteDatabaseAsync, openDatabaseAsync, type SQLiteStatement } from 'expo-sqlite';
import { tokenVault } from './keyValue';

// One file an account, so that a queue is never seen by, or sent as, someone else.
const fileOf = (storageId: string) => `tallmo-${storageId}.db`;

export async function openDatabase(storageId: string): Promise<Sql & { close(): Promise<void> }> {
  const db = await openDatabaseAsync(fileOf(storageId));
  // A query that is prepared already starts on SQLite's thread at once, while this one goes on.
  const idle: Record<string, SQLiteStatement[]> = {};
  return {
    exec: (script) => db.execAsync(script),
    run: async (statement, parameters) => void (await db.runAsync(statement, parameters)),
    async all<Row>(query: string, parameters: Parameters<Sql['all']>[1]) {
      const statement = idle[query]?.pop() ?? (await db.prepareAsync(query));
      try {
        const rows = await (await statement.executeAsync<Row>(parameters)).getAllAsync();
        (idle[query] ??= []).push(statement);
        return rows;
      } catch (error) {
        await statement.finalizeAsync();
        throw error;
      }
    },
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
