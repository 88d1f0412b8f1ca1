import type { Sql } from '@tallmo/replica';
import { deleteDatabaseAsync, openDatabaseAsync } from 'expo-sqlite';

// One file an account, so that a queue is never seen by, or sent as, someone else.
const fileOf = (userId: string) => `tallmo-${userId}.db`;

export async function openDatabase(userId: string): Promise<Sql & { close(): Promise<void> }> {
  const db = await openDatabaseAsync(fileOf(userId));
  return {
    exec: (script) => db.execAsync(script),
    run: async (statement, parameters) => void (await db.runAsync(statement, parameters)),
    all: (statement, parameters) => db.getAllAsync(statement, parameters),
    close: () => db.closeAsync(),
  };
}

export const deleteDatabase = (userId: string) => deleteDatabaseAsync(fileOf(userId));
