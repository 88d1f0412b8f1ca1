import type { Sql } from '@tallmo/replica';
import { deleteDatabaseAsync, openDatabaseAsync } from 'expo-sqlite';
import { tokenVault } from './keyValue';

// One file an account, so that a queue is never seen by, or sent as, someone else.
const fileOf = (storageId: string) => `tallmo-${storageId}.db`;

export async function openDatabase(storageId: string): Promise<Sql & { close(): Promise<void> }> {
  const db = await openDatabaseAsync(fileOf(storageId));
  return {
    exec: (script) => db.execAsync(script),
    run: async (statement, parameters) => void (await db.runAsync(statement, parameters)),
    all: (statement, parameters) => db.getAllAsync(statement, parameters),
    close: () => db.closeAsync(),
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
