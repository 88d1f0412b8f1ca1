import { Directory, File, Paths } from 'expo-file-system';
import { deleteDatabase, openDatabase } from '@/services/database';
import { files } from '@/services/files';
import { instantStorage, tokenVault } from '@/services/keyValue';

// The files are those of expo-file-system's own stand-in, which its makers keep true to the module.

const mockPhone = { isLocked: false };

// SecureStoreModule.swift 98 and 197–209: an item is readable on a locked phone only if it says so.
jest.mock('expo-secure-store', () => {
  const items = new Map<string, string[]>();
  return {
    AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 'afterFirstUnlock',
    setItemAsync: async (key: string, value: string, options: any) =>
      void items.set(key, [value, options?.keychainAccessible]),
    deleteItemAsync: async (key: string) => void items.delete(key),
    async getItemAsync(key: string) {
      const [value = null, access] = items.get(key) ?? [];
      if (value && mockPhone.isLocked && !access)
        throw new Error('User interaction is not allowed');
      return value;
    },
  };
});

// SQLiteModule.kt 550–565 and SQLiteModule.swift 546–562: an open database can't be deleted.
jest.mock('expo-sqlite', () => {
  const sqlite = require('../support/sqlite');
  const open = new Set<string>();
  return {
    async openDatabaseAsync(name: string) {
      open.add(name);
      return {
        ...(await sqlite.openDatabaseAsync(name)),
        closeAsync: async () => open.delete(name),
      };
    },
    async deleteDatabaseAsync(name: string) {
      if (open.has(name)) throw new Error('Unable to delete a database that is open');
      await sqlite.deleteDatabaseAsync(name);
    },
  };
});

test('a track that wakes the app in a pocket can read the token', async () => {
  await tokenVault.write('tallmo.session', 'secret');
  mockPhone.isLocked = true;
  expect(await tokenVault.read('tallmo.session')).toBe('secret');
  await tokenVault.remove('tallmo.session');
  expect(await tokenVault.read('tallmo.session')).toBeNull();
});

test('an instant text is there at once, and may be removed twice', () => {
  instantStorage.write('place', 'Map');
  expect(instantStorage.read('place')).toBe('Map');
  // FileSystemPath.kt 88–90 and FileSystemPath.swift 40–42 refuse to delete what is not there.
  instantStorage.remove('place');
  instantStorage.remove('place');
  expect(instantStorage.read('place')).toBeNull();
});

test('each account has a database of its own, until it is deleted', async () => {
  const tablesOf = async (userId: string) => {
    const sql = await openDatabase(userId);
    return sql.all('SELECT name FROM sqlite_master WHERE type = ?', ['table']).finally(sql.close);
  };
  await (await openDatabase('anna')).exec('CREATE TABLE queue (change)');
  expect(await tablesOf('anna')).toEqual([{ name: 'queue' }]);
  expect(await tablesOf('bo')).toEqual([]);
  await deleteDatabase('anna');
  expect(await tablesOf('anna')).toEqual([]);
});

test('a file is written into new folders, replaced, listed and removed with them', async () => {
  await files.write('user/tiles/1', new Uint8Array(3));
  await files.write('user/tiles/1', new Uint8Array([7, 8]));
  await files.write('user/tiles/deeper/2', new Uint8Array(1));
  expect([...(await files.read('user/tiles/1'))!]).toEqual([7, 8]);
  expect([...(await files.list('user/tiles'))]).toEqual([['1', 2]]);

  await files.remove('user');
  await files.remove('user');
  expect(new Directory(Paths.document, 'user').exists).toBe(false);
  expect(await files.open('user/tiles/1')).toBeUndefined();
  expect((await files.list('user/tiles')).size).toBe(0);
});

test('a write that fails leaves the earlier file, and nothing half written in the list', async () => {
  await files.write('photos/kept', new Uint8Array(5));
  // FileSystemFile.kt 100–102 and FileSystemFile.swift 114 write in place.
  jest.spyOn(File.prototype, 'write').mockImplementationOnce(() => {
    throw new Error('ENOSPC');
  });
  await expect(files.write('photos/kept', new Uint8Array(9))).rejects.toThrow('ENOSPC');
  expect([...(await files.list('photos'))]).toEqual([['kept', 5]]);
});
